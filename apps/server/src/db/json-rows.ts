import { type SQL, sql } from 'drizzle-orm';
import { toSnakeCase } from 'drizzle-orm/casing';
import type { PgColumn } from 'drizzle-orm/pg-core';
import { isInstant } from './columns';

// Rows that cross as JSON in the code's own shape cost one `JSON.parse` or `JSON.stringify`, which is
// many times less than the driver's work on each value.

type Columns = Record<string, PgColumn>;

function list(columns: Columns, part: (field: string, column: PgColumn) => SQL): SQL {
  return sql.join(
    Object.entries(columns).map(([field, column]) => part(field, column)),
    sql`, `,
  );
}

export function columnNames(columns: Columns): SQL {
  return list(columns, (field) => sql`${sql.identifier(toSnakeCase(field))}`);
}

/** A select list that `to_json` turns into the code's row. */
export function asFields(columns: Columns): SQL {
  return list(columns, (field, column) => {
    const value = isInstant(column) ? sql`(date_part('epoch', ${column}) * 1000)::int8` : column;
    return sql`${value} as ${sql.identifier(field)}`;
  });
}

/** Selects these columns, in their order, from the code's row as `jsonb`. */
export function selectColumns(columns: Columns, row: SQL): SQL {
  const values = list(columns, (field, column) =>
    isInstant(column) ? sql`to_timestamp(${sql.identifier(field)} / 1000)` : sql`${sql.identifier(field)}`,
  );
  const types = list(
    columns,
    (field, column) => sql`${sql.identifier(field)} ${sql.raw(isInstant(column) ? 'float8' : column.getSQLType())}`,
  );
  return sql`select ${values} from jsonb_to_record(${row}) as given(${types})`;
}
