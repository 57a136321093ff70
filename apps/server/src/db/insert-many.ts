import { getTableColumns, sql } from 'drizzle-orm';
import type { PgTable } from 'drizzle-orm/pg-core';
import type { Database } from './database';
import { columnNames, selectColumns } from './json-rows';

/** Inserts thousands of rows as one parameter. Every row must have the same keys as the first. */
export async function insertMany<Table extends PgTable>(
  db: Database,
  table: Table,
  rows: readonly Table['$inferInsert'][],
): Promise<void> {
  const [first] = rows;
  if (!first) return;
  const columns = Object.fromEntries(Object.entries(getTableColumns(table)).filter(([field]) => field in first));
  await db.execute(sql`
    insert into ${table} (${columnNames(columns)})
    select given.* from jsonb_array_elements(${JSON.stringify(rows)}::text::jsonb) as fields,
      lateral (${selectColumns(columns, sql`fields`)}) given`);
}
