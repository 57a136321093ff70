import { strToU8, zipSync } from 'fflate';
import { afterAll, beforeAll, describe, expect, test } from 'vitest';
import { startRide } from '../../testing/rides';
import { signInStaff } from '../../testing/sign-in-staff';
import { refusalOf, startTestServer } from '../../testing/test-server';
import { readFleetFile } from './read-fleet-file';

const HEADER = 'id,plate,cityId,lat,lng\n';

/** The least that Excel accepts as a workbook. */
function workbook(...sheets) {
  const cell = (value, ref) =>
    typeof value === 'number'
      ? `<c r="${ref}"><v>${value}</v></c>`
      : `<c r="${ref}" t="inlineStr"><is><t>${value}</t></is></c>`;
  const xml = (rows) =>
    rows
      .map((row, r) => `<row r="${r + 1}">${row.map((value, c) => cell(value, 'ABCDEF'[c] + (r + 1))).join('')}</row>`)
      .join('');
  const each = (make) => sheets.map((_, i) => make(i + 1)).join('');
  const relations = 'http://schemas.openxmlformats.org/officeDocument/2006/relationships';
  const files = {
    'xl/workbook.xml': `<workbook xmlns:r="${relations}"><sheets>${each((n) => `<sheet name="Sheet${n}" sheetId="${n}" r:id="r${n}"/>`)}</sheets></workbook>`,
    'xl/_rels/workbook.xml.rels': `<Relationships>${each((n) => `<Relationship Id="r${n}" Type="${relations}/worksheet" Target="worksheets/sheet${n}.xml"/>`)}</Relationships>`,
    ...Object.fromEntries(
      sheets.map((rows, i) => [
        `xl/worksheets/sheet${i + 1}.xml`,
        `<worksheet><sheetData>${xml(rows)}</sheetData></worksheet>`,
      ]),
    ),
  };
  return zipSync(Object.fromEntries(Object.entries(files).map(([name, text]) => [name, strToU8(text)])));
}

describe('reading a file', () => {
  const read = (content) => readFleetFile(Buffer.from(content));
  const LISTED = [
    ['id', 'plate', 'cityId', 'lat', 'lng'],
    ['007', 'AA-12-BB', 'lisbon', 38.72, -9.14],
  ];

  test.each([
    ['plain', `${HEADER}007,AA-12-BB,lisbon,38.72,-9.14`, 2],
    [
      'Excel in Portugal',
      '\uFEFFID;Matrícula;Cidade;Latitude;Longitude;\r\n007;aa–12–bb;Lisboa;38,72;−9,14;\r\n;;;;;\r\n',
      2,
    ],
    [
      'a title, other columns and a total',
      'Fleet, March\n\nNotes,Lng,Lat,City ID,Plate,Vehicle ID\n"new, red", -9.14 ,"38,72",LISBON,AA-12-BB,007\nTotal,,,,,1\n',
      4,
    ],
    [
      'Unicode text',
      Buffer.from('\uFEFFid\tplate\tcity\tlat\tlon\r\n007\tAA-12-BB\tlisbon\t38.72\t-9.14\r\n', 'utf16le'),
      2,
    ],
    ['the second sheet of a workbook', workbook([['Read me']], [['Fleet'], [], ...LISTED]), 4],
  ])('%s', async (_, content, row) => {
    expect(await read(content)).toEqual({
      rows: [{ id: '007', plate: 'AA-12-BB', cityId: 'lisbon', lat: 38.72, lng: -9.14, row }],
      errors: [],
    });
  });

  test.each([
    ['a,P1,paris,48.8,2.3', /cityId cell has "paris". Must be one of/],
    ['a,P1,lisbon,,-9.14', /lat cell is empty/],
    ['a,P1,lisbon,-9.14,38.72', /wrong way round/],
    ['a,P1,lisbon,38.72,9.14', /km from Lisbon/],
    ['a,P1,lisbon,38,72,-9,14', /more cells than the header/],
    ['a,P1,lisbon,38.720.000,-9.14', /decimal degrees/],
    ['3.56938E+14,P1,lisbon,38.72,-9.14', /id was rounded by a spreadsheet/],
    ['a b,P1,lisbon,38.72,-9.14', /id cell has "a b"/],
  ])('the row %s is an error', async (line, message) => {
    expect(await read(`${HEADER}\n${line}`)).toEqual({
      rows: [],
      errors: [{ row: 3, message: expect.stringMatching(message) }],
    });
  });

  test('a repeat is named although its first row has another error', async () => {
    const { errors } = await read(`${HEADER}a,P1,paris,48.8,2.3\na,P2,lisbon,38.72,-9.14`);
    expect(errors.at(-1)).toEqual({ row: 3, message: 'The id a is also in row 2' });
  });

  test.each([
    ['empty', '', /No row has the headings/],
    ['a picture', Buffer.from('ffd8ffe000104a464946', 'hex'), /No row has the headings/],
    ['only a header', HEADER, /no mopeds/],
    ['a missing column', 'id,plate,lat,lng\na,P1,1,1', /no "cityId" column/],
    ['a doubled column', 'id,plate,cityId,lat,lng,lat\n', /more than one "lat"/],
    ['an open quote', `${HEADER}a,"P1,lisbon,38.72,-9.14\n`, /Row 2 has a quotation mark/],
    ['an old workbook', Buffer.from('d0cf11e0a1b11ae1', 'hex'), /Save it as .xlsx/],
    ['half a workbook', workbook(LISTED).slice(0, 200), /cannot be opened/],
    ['two sheets of mopeds', workbook(LISTED, LISTED), /Several sheets/],
  ])('%s is refused with its cause', async (_, content, detail) => {
    expect((await read(content)).facts.detail).toMatch(detail);
  });
});

describe('importing', () => {
  let server, staff;
  beforeAll(async () => {
    server = await startTestServer({ scootersPerCity: 2 });
    staff = await signInStaff(server, { role: 'operations' });
  });
  afterAll(() => server.close());

  const send = (text, commit = 'true', by = staff) =>
    by('POST /api/v1/staff/fleet-imports', { upload: new Blob([text]), query: { commit } });
  const inRome = (...rows) => HEADER + rows.map((row) => `${row},rome,41.9,12.5`).join('\n');

  test('a preview changes nothing, the import does, and a repeat has nothing left to do', async () => {
    const file = inRome('a,AA 1', 'ROM-0001,AA 2', 'ROM-0002,0002 ROM');
    const counts = { added: 1, updated: 1, unchanged: 1, errorCount: 0 };
    expect(await send(file, 'false')).toMatchObject({
      ...counts,
      committed: false,
      preview: [{ id: 'a' }, { was: '0001 ROM, Rome' }],
    });
    expect(server.ctx.fleet.get('a')).toBeUndefined();

    expect(await send(file)).toMatchObject({ ...counts, committed: true });
    expect(['a', 'ROM-0001'].map((id) => server.ctx.fleet.get(id).plate)).toEqual(['AA 1', 'AA 2']);
    expect(await send(file)).toMatchObject({ added: 0, updated: 0, unchanged: 3 });
  });

  test('one bad row stops them all, and each is named', async () => {
    const { plate } = await startRide(await server.rider());
    const rented = `MAD-${plate.slice(0, 4)}`;
    const report = await send(inRome('b,BB 1', 'b,BB 2', 'c,bb-1', 'd,0001LIS', `${rented},BB 3`));
    expect(report.errors).toEqual([
      { row: 3, message: 'The id b is also in row 2' },
      { row: 4, message: 'The plate BB-1 is also in row 2' },
      { row: 5, message: 'Moped LIS-0001 already has the plate 0001LIS' },
      { row: 6, message: `Moped ${rented} is rented now, so it cannot be changed` },
    ]);
    expect(report.committed).toBe(false);
    expect(server.ctx.fleet.get('b')).toBeUndefined();
  });

  test("a member cannot add to another city, or take another city's moped", async () => {
    const local = await signInStaff(server, { role: 'operations', cityIds: ['rome'] });
    const { errors } = await send(`${inRome('MIL-0001,CC 1')}\ne,CC 2,milan,45.46,9.19`, 'true', local);
    expect(errors.map(({ row }) => row)).toEqual([2, 3]);
  });

  test('the same file sent twice at once is taken once', async () => {
    const reports = await Promise.all([send(inRome('f,DD 1')), send(inRome('f,DD 1'))]);
    expect(reports.map(({ added }) => added).sort()).toEqual([0, 1]);
  });

  test('the export can be imported again, and a file over the limit cannot', async () => {
    const exported = await staff('GET /api/v1/staff/scooters.csv');
    expect(await send(exported)).toMatchObject({ errorCount: 0, unchanged: server.ctx.fleet.size });
    expect((await refusalOf(send(' '.repeat(5_000_001)))).code).toBe('too_large');
  });
});
