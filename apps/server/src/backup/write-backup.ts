import { open, rename, rm } from 'node:fs/promises';
import { pipeline } from 'node:stream/promises';
import { createGzip } from 'node:zlib';
import { getTableName, sql } from 'drizzle-orm';
import type { FileStore } from '../adapters/files/file-store';
import { type Database, queryRows } from '../db/database';
import type { Mode } from '../db/installation';
import { schemaVersion } from '../db/migrate';
import { changes, rateCounters } from '../db/tables';
import { type StoredTable, storedTables, usedSequences } from './catalogue';
import { FORMAT, lineOf, lineOfRows, SIGNATURE, type Totals } from './format';

/** These matter for minutes, and transaction ids mean nothing in another database. */
const LEFT_OUT: string[] = [changes, rateCounters].map(getTableName);
/** A batch starts small and grows towards this, since one row can hold a city's streets. */
const BATCH_CHARACTERS = 2_000_000;
const MAX_BATCH_ROWS = 5000;

async function* rowsOf(tx: Database, { name, columns }: StoredTable, totals: Totals): AsyncGenerator<string> {
  const values = sql.join(
    columns.map((column) => sql`${sql.identifier(column.name)}::text`),
    sql`, `,
  );
  await tx.execute(
    sql`declare backup no scroll cursor for select to_json(array[${values}])::text as row from ${sql.identifier(name)}`,
  );
  for (let size = 1; ; ) {
    const batch = await queryRows<{ row: string }>(tx, sql.raw(`fetch ${size} from backup`));
    if (batch.length === 0) break;
    totals.rows += batch.length;
    const rows = batch.map(({ row }) => row);
    const line = lineOfRows(
      name,
      columns.map((column) => column.name),
      rows,
    );
    size = Math.min(size * 8, MAX_BATCH_ROWS, Math.ceil((size * BATCH_CHARACTERS) / line.length));
    yield line;
  }
  await tx.execute(sql`close backup`);
}

async function* linesOf(tx: Database, files: FileStore, mode: Mode, totals: Totals): AsyncGenerator<string> {
  await tx.execute(sql`set local datestyle = 'ISO'`);
  await tx.execute(sql`set local extra_float_digits = 1`);
  const version = [...(await schemaVersion(tx))];
  yield lineOf({ kind: SIGNATURE, format: FORMAT, createdAt: new Date().toISOString(), schemaVersion: version, mode });
  for (const table of await storedTables(tx)) if (!LEFT_OUT.includes(table.name)) yield* rowsOf(tx, table, totals);
  for (const sequence of await usedSequences(tx)) yield lineOf({ kind: 'sequence', ...sequence });
  // After the rows: a file is stored before the row that names it, so every named one is here unless it was purged.
  for await (const key of files.keys()) {
    const content = await files.get(key);
    if (!content) continue;
    totals.files++;
    yield lineOf({ kind: 'file', key, base64: content.toString('base64') });
  }
  yield lineOf({ kind: 'end' });
}

/** Reads one snapshot, so the service may keep running. An earlier file is replaced only by a whole one. */
export async function writeBackup(db: Database, files: FileStore, mode: Mode, path: string): Promise<Totals> {
  const totals = { rows: 0, files: 0 };
  const draft = `${path}.${process.pid}.partial`;
  try {
    const file = await open(draft, 'w', 0o600);
    await db.transaction(
      (tx) =>
        pipeline(linesOf(tx, files, mode, totals), createGzip({ level: 3 }), file.createWriteStream({ flush: true })),
      { isolationLevel: 'repeatable read', accessMode: 'read only' },
    );
    await rename(draft, path);
    return totals;
  } catch (error) {
    await rm(draft, { force: true });
    throw (error as NodeJS.ErrnoException).path === draft ? Object.assign(error as Error, { path }) : error;
  }
}
