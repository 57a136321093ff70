import { sql } from 'drizzle-orm';
import type { FileStore } from '../adapters/files/file-store';
import type { Database } from '../db/database';
import { migrate, refuseUnknownVersion } from '../db/migrate';
import { ExpectedFailure } from '../expected-failure';
import { keysAndIndexes, type StoredTable, storedTables } from './catalogue';
import { type BackupRecord, readFiles, readHeader, readRecords, type Totals } from './format';

async function insertRows(tx: Database, tables: StoredTable[], batch: BackupRecord & { kind: 'rows' }): Promise<void> {
  const stored = tables.find(({ name }) => name === batch.table)?.columns;
  const values = batch.columns.map((column, i) => {
    const type = stored?.find(({ name }) => name === column)?.type;
    if (!type) throw new ExpectedFailure(`The backup holds ${batch.table}.${column}, which its own schema lacks.`);
    return sql.raw(`(given ->> ${i})::${type}`);
  });
  const names = batch.columns.map((column) => sql.identifier(column));
  await tx.execute(
    sql`insert into ${sql.identifier(batch.table)} (${sql.join(names, sql`, `)}) overriding system value
        select ${sql.join(values, sql`, `)} from jsonb_array_elements(${JSON.stringify(batch.rows)}::text::jsonb) as given`,
  );
}

/** Tables then load in any order, each index is built once, and each reference is checked when its key comes back. */
async function withoutKeys(tx: Database, load: () => Promise<void>): Promise<void> {
  const keys = await keysAndIndexes(tx);
  for (const { drop } of keys.toReversed()) await tx.execute(sql.raw(drop));
  await load();
  for (const { make } of keys) await tx.execute(sql.raw(make));
}

/**
 * Builds the schema as it was when the backup was taken, loads it, and then migrates it like any
 * other database. All in one transaction, so a damaged file leaves the database empty.
 */
export async function restoreBackup(db: Database, files: FileStore, path: string): Promise<Totals> {
  const { schemaVersion } = await readHeader(path);
  refuseUnknownVersion(schemaVersion, 'This backup');
  const totals = { rows: 0, files: 0 };

  await db.transaction(async (tx) => {
    if ((await storedTables(tx)).length > 0) {
      throw new ExpectedFailure('This database is not empty. Restore into a new one, or into a new DATA_DIR.');
    }
    await migrate(tx, schemaVersion);
    const tables = await storedTables(tx);
    await withoutKeys(tx, async () => {
      for await (const record of readRecords(path)) {
        if (record.kind === 'rows') {
          await insertRows(tx, tables, record);
          totals.rows += record.rows.length;
        } else if (record.kind === 'sequence') {
          await tx.execute(sql`select setval(quote_ident(${record.name}), ${record.value}::text::bigint)`);
        }
      }
    });
    await migrate(tx);
    // A second pass, once the whole file is known to be sound: a file store cannot roll back.
    for await (const { key, content } of readFiles(path)) {
      await files.put(key, content);
      totals.files++;
    }
  });
  await db.execute(sql`analyze`);
  return totals;
}
