import { setImmediate } from 'node:timers/promises';
import { newScooter } from '@scooter/api/endpoints/staff-fleet';
import { CITY_IDS, type CityId } from '@scooter/cities/city';
import { plateKey } from '@scooter/domain/plate';
import { isRefusal, type Refusal } from '../../refusal';
import type { NewScooter } from '../fleet/change-scooters';
import { readSheets, type Sheet, unreadable } from './read-sheets';
import { whyMisplaced } from './register';

export type FleetRow = NewScooter & { row: number };
export interface RowError {
  row: number;
  message: string;
}

/** Each column's headings, simplified, the plainest first. */
const HEADINGS = {
  id: ['id', 'scooterid', 'mopedid', 'vehicleid', 'fleetid'],
  plate: ['plate', 'licenceplate', 'licenseplate', 'numberplate', 'registration', 'matricula', 'targa'],
  cityId: ['cityid', 'city', 'ciudad', 'cidade', 'citta'],
  lat: ['lat', 'latitude', 'latitud', 'latitudine'],
  lng: ['lng', 'lon', 'long', 'longitude', 'longitud', 'longitudine'],
};
type Field = keyof typeof HEADINGS;
const FIELDS = Object.keys(HEADINGS) as Field[];

const ROWS_AT_A_TIME = 1000;

const LOCAL_CITY_NAMES = new Map<string, CityId>([
  ['lisboa', 'lisbon'],
  ['roma', 'rome'],
  ['milano', 'milan'],
]);

const RULES: Partial<Record<Field, string>> = {
  cityId: `Must be one of ${CITY_IDS.join(', ')}`,
  lat: 'Must be a latitude in decimal degrees',
  lng: 'Must be a longitude in decimal degrees',
};

const simplified = (text: string): string =>
  text
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[^a-z0-9]/g, '');

/** Degrees have no thousands, so a comma can only be the decimal one. */
function degreesOf(text: string): number {
  const plain = text
    .normalize('NFKC')
    .replace(/^'|°$/g, '')
    .replace(',', '.')
    .replace(/^[\u2212\u2013]/, '-');
  return /^[+-]?(\d+\.?\d*|\.\d+)(e[+-]?\d+)?$/i.test(plain) ? Number(plain) : Number.NaN;
}

function placesOf(header: string[], field: Field): number[] {
  const headings = header.map(simplified);
  const used = HEADINGS[field].find((heading) => headings.includes(heading));
  return headings.flatMap((heading, place) => (heading === used ? [place] : []));
}

const isHeader = (row: string[]): boolean => FIELDS.filter((field) => placesOf(row, field).length > 0).length >= 3;

/** An empty row, a comment, or the total under a table. */
const isFiller = (line: string[]): boolean => /^(#|\s*$|total[\s\d:.,-]*$)/i.test(line.join(' '));

function readRow(cells: Record<Field, string>): NewScooter | string[] {
  // A spreadsheet turns a long number into 3.56938E+14, and the digits are gone.
  if (/^\d[.,]\d+E\+\d+$/i.test(cells.id)) return ['The id was rounded by a spreadsheet. Format the column as text'];
  const city = simplified(cells.cityId);
  const parsed = newScooter.safeParse({
    ...cells,
    cityId: LOCAL_CITY_NAMES.get(city) ?? city,
    lat: degreesOf(cells.lat),
    lng: degreesOf(cells.lng),
  });
  if (!parsed.success) {
    return parsed.error.issues.map(({ path, message }) => {
      const field = path[0] as Field;
      return cells[field] === ''
        ? `The ${field} cell is empty`
        : `The ${field} cell has ${JSON.stringify(cells[field].slice(0, 40))}. ${RULES[field] ?? message}`;
    });
  }
  const problem = whyMisplaced(parsed.data);
  return problem ? [problem] : parsed.data;
}

/** Gives a function that says when a row has the id or the plate of an earlier one. */
function repeatFinder(): (moped: Record<'id' | 'plate', string>, row: number) => string[] {
  const [rowOfId, rowOfPlate] = [new Map<string, number>(), new Map<string, number>()];
  return ({ id, plate }, row) => {
    const key = plateKey(plate);
    const [sameId, samePlate] = [id && rowOfId.get(id), key && rowOfPlate.get(key)];
    rowOfId.set(id, row);
    rowOfPlate.set(key, row);
    if (sameId) return [`The id ${id.slice(0, 100)} is also in row ${sameId}`];
    return samePlate ? [`The plate ${plate.slice(0, 100)} is also in row ${samePlate}`] : [];
  };
}

async function readSheet(sheet: Sheet): Promise<{ rows: FleetRow[]; errors: RowError[] } | Refusal> {
  const headerAt = sheet.findIndex(isHeader);
  const header = sheet[headerAt] ?? [];
  const places = FIELDS.map((field) => [field, placesOf(header, field)] as const);
  for (const [field, { length }] of places) {
    if (length !== 1)
      return unreadable(
        `The header in row ${headerAt + 1} has ${length === 0 ? 'no' : 'more than one'} "${field}" column`,
      );
  }

  const rows: FleetRow[] = [];
  const errors: RowError[] = [];
  const repeatsIn = repeatFinder();
  for (const [i, line] of sheet.entries()) {
    if (i % ROWS_AT_A_TIME === 0) await setImmediate();
    if (i <= headerAt || isFiller(line) || line.join() === header.join()) continue;
    const cells = Object.fromEntries(
      places.map(([field, [place = 0]]) => [field, line[place]?.trim() ?? '']),
    ) as Record<Field, string>;
    const overflows = line.slice(header.length).some((cell) => cell.trim() !== '');
    const read = overflows
      ? ['It has more cells than the header. Put a value that contains a comma in quotation marks']
      : readRow(cells);
    const problems = Array.isArray(read) ? [...read, ...repeatsIn(cells, i + 1)] : repeatsIn(read, i + 1);
    errors.push(...problems.map((message) => ({ row: i + 1, message })));
    if (!Array.isArray(read) && problems.length === 0) rows.push({ ...read, row: i + 1 });
  }
  return rows.length + errors.length === 0 ? unreadable('The file has a header and no mopeds') : { rows, errors };
}

/** Finds the header under any title rows, in whichever sheet has it. Other columns are ignored. */
export async function readFleetFile(bytes: Buffer): Promise<{ rows: FleetRow[]; errors: RowError[] } | Refusal> {
  const sheets = await readSheets(bytes, isHeader);
  if (isRefusal(sheets)) return sheets;
  const [sheet, another] = sheets.filter((candidate) => candidate.some(isHeader));
  if (!sheet)
    return unreadable(`No row has the headings ${FIELDS.join(', ')}. The file must be .xlsx, or CSV in UTF-8`);
  return another ? unreadable('Several sheets list mopeds. Put them on one') : readSheet(sheet);
}
