import { Readable } from 'node:stream';
import { stringify } from 'csv-stringify/sync';
import type { Page, PageQuery } from '../../db/paging';
import type { Download } from '../../feature';
import { isRefusal, type Refusal } from '../../refusal';

type Cell = string | number | boolean | null | undefined;

/** Each column's heading, and how to read it from a row. */
export type CsvColumns<Row> = Record<string, (row: Row) => Cell>;

const ROWS_PER_PAGE = 1000;

// A spreadsheet runs text that starts with = + - or @, so it gets an apostrophe. Numbers keep their sign.
const FORMAT = {
  record_delimiter: 'windows',
  quoted_match: /[;\r\n\t]/,
  escape_formulas: true,
  cast: {
    // A cell with options of its own is slow to write, so only those that need them have any.
    number: (value: number) => (value < 0 ? { value: String(value), escape_formulas: false } : String(value)),
    boolean: String,
  },
} as const;

export { isoTime as csvTime } from '../../iso-time';

export function csvEuros(cents: number | null): number | null {
  return cents === null ? null : cents / 100;
}

/** Streams a paged list, reading one page ahead of what is being sent. */
export async function csvExport<Row>(
  name: string,
  columns: CsvColumns<Row>,
  list: (page: PageQuery) => Promise<Page<Row> | Refusal>,
): Promise<Download | Refusal> {
  const first = await list({ limit: ROWS_PER_PAGE });
  if (isRefusal(first)) return first;
  const readers = Object.values(columns);

  async function* chunks(page: Page<Row>): AsyncGenerator<string> {
    // Without the byte order mark, Excel misreads accents.
    yield stringify([Object.keys(columns)], { ...FORMAT, bom: true });
    for (;;) {
      const coming = page.next === null ? null : list({ after: page.next, limit: ROWS_PER_PAGE });
      // Nobody awaits it if the reader leaves first.
      coming?.catch(() => undefined);
      yield stringify(
        page.items.map((row) => readers.map((read) => read(row))),
        FORMAT,
      );
      const next = await coming;
      if (next === null) return;
      if (isRefusal(next)) throw new Error(`The export of ${name} was refused part of the way: ${next.code}`);
      page = next;
    }
  }
  return { filename: `${name}.csv`, content: Readable.from(chunks(first), { objectMode: false }) };
}
