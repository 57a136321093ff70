import { sql } from 'drizzle-orm';
import { type Database, queryRows } from '../db/database';

export interface StoredTable {
  name: string;
  columns: { name: string; type: string }[];
}

/** Read from the database itself, so that a new table is backed up without anyone remembering to. */
export function storedTables(db: Database): Promise<StoredTable[]> {
  return queryRows(
    db,
    sql`select relname as name,
          json_agg(json_build_object('name', attname, 'type', format_type(atttypid, atttypmod)) order by attnum) as columns
        from pg_class join pg_attribute on attrelid = pg_class.oid
        where relnamespace = 'public'::regnamespace and relkind = 'r'
          and attnum > 0 and not attisdropped and attgenerated = ''
          and not exists (select from pg_depend where objid = pg_class.oid and deptype = 'e')
        group by relname order by relname`,
  );
}

export function usedSequences(db: Database): Promise<{ name: string; value: string }[]> {
  return queryRows(
    db,
    sql`select sequencename as name, last_value::text as value from pg_sequences
        where schemaname = 'public' and last_value is not null order by 1`,
  );
}

/** The statements that drop and remake each key and index, in an order in which they can be made. */
export async function keysAndIndexes(db: Database): Promise<{ drop: string; make: string; isReference: boolean }[]> {
  const tables = sql.param((await storedTables(db)).map(({ name }) => name));
  const ours = sql`(select quote_ident(name)::regclass from unnest(${tables}::text[]) name)`;
  return queryRows(
    db,
    sql`select format('alter table %s drop constraint %I', conrelid::regclass, conname) as drop,
          format('alter table %s add constraint %I %s', conrelid::regclass, conname, pg_get_constraintdef(oid)) as make,
          contype = 'f' as "isReference"
        from pg_constraint where contype in ('p', 'u', 'f') and conrelid in ${ours}
        union all
        select format('drop index %s', indexrelid::regclass), pg_get_indexdef(indexrelid), false
        from pg_index where indrelid in ${ours} and not exists (select from pg_constraint where conindid = indexrelid)
        order by "isReference", make`,
  );
}
