import { createReadStream } from 'node:fs';
import { createInterface } from 'node:readline';
import { pipeline } from 'node:stream';
import { createGunzip } from 'node:zlib';
import { z } from 'zod';
import { ExpectedFailure } from '../expected-failure';

/**
 * A backup is gzipped JSON, one record a line: a header, batches of rows, files, and an end. Values
 * are in PostgreSQL's text form, which both engines read and write exactly.
 */
export const FORMAT = 1;
export const SIGNATURE = 'scooter-sharing backup';

const header = z.object({
  kind: z.literal(SIGNATURE),
  format: z.int(),
  createdAt: z.string(),
  schemaVersion: z.array(z.number()),
  mode: z.enum(['sandbox', 'production']),
});
export type Header = z.output<typeof header>;

const record = z.discriminatedUnion('kind', [
  z.object({
    kind: z.literal('rows'),
    table: z.string(),
    columns: z.array(z.string()),
    rows: z.array(z.array(z.string().nullable())),
  }),
  z.object({ kind: z.literal('sequence'), name: z.string(), value: z.string() }),
  z.object({ kind: z.literal('file'), key: z.string(), base64: z.string() }),
  z.object({ kind: z.literal('end') }),
]);
export type BackupRecord = z.output<typeof record>;

export interface Totals {
  rows: number;
  files: number;
}

/** Newer versions of `readline` also end a line at the two Unicode separators, which JSON leaves bare. */
const asLine = (json: string): string => `${json.replaceAll('\u2028', '\\u2028').replaceAll('\u2029', '\\u2029')}\n`;

export function lineOf(value: Header | BackupRecord): string {
  return asLine(JSON.stringify(value));
}

/** The database writes each row's JSON, which is too much to parse only to write it again. */
export function lineOfRows(table: string, columns: string[], rowsJson: string[]): string {
  return asLine(
    `{"kind":"rows","table":${JSON.stringify(table)},"columns":${JSON.stringify(columns)},"rows":[${rowsJson.join()}]}`,
  );
}

async function* linesOf<Schema extends z.ZodType>(
  path: string,
  schema: Schema,
  isWanted: (line: string, index: number) => boolean,
): AsyncGenerator<z.output<Schema>> {
  const input = pipeline(createReadStream(path), createGunzip(), () => undefined);
  let index = 0;
  try {
    for await (const line of createInterface({ input }))
      if (isWanted(line, index++)) yield schema.parse(JSON.parse(line));
  } catch (error) {
    if (error instanceof Error && 'syscall' in error) throw Object.assign(error, { path });
    throw notABackup(path);
  } finally {
    input.destroy();
  }
}

const notABackup = (path: string): ExpectedFailure =>
  new ExpectedFailure(`${path} is not a whole scooter-sharing backup: it is damaged, cut short, or something else.`);

export async function readHeader(path: string): Promise<Header> {
  for await (const first of linesOf(path, header.pick({ kind: true, format: true }).loose(), () => true)) {
    if (first.format > FORMAT) {
      throw new ExpectedFailure('This backup was written by a newer version of scooter-sharing. Upgrade the program.');
    }
    const { data } = header.safeParse(first);
    if (data) return data;
    break;
  }
  throw notABackup(path);
}

/** Throws at the end if the file was cut short or its checksum is wrong, so read it inside a transaction. */
export async function* readRecords(path: string): AsyncGenerator<BackupRecord> {
  let ended = false;
  for await (const next of linesOf(path, record, (_, index) => index > 0)) {
    ended = next.kind === 'end';
    yield next;
  }
  if (!ended) throw notABackup(path);
}

/** For a backup that `readRecords` has found sound. The rows, which are most of it, are not parsed again. */
export async function* readFiles(path: string): AsyncGenerator<{ key: string; content: Buffer }> {
  for await (const next of linesOf(path, record, (line, index) => index > 0 && !line.startsWith('{"kind":"rows"'))) {
    if (next.kind === 'file') yield { key: next.key, content: Buffer.from(next.base64, 'base64') };
  }
}
