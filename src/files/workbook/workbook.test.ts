import fc from 'fast-check';
import { strToU8, unzipSync, zipSync } from 'fflate';
import readWithLibrary from 'read-excel-file/universal';
import { edited, imported, noProgress, sample, workbookOf } from '../../../test/salesFiles';
import { portableCodec } from '../portableCodec';
import { readWorkbook } from './workbook';

const day = (text) => new Date(`${text}T00:00:00Z`);
const HEADINGS = ['Tanggal', 'Omzet'];
const SHEET = /worksheets\/sheet1.xml$/;

/** A workbook whose second row is this XML. Its style 1 is a date. */
async function withRow(xml) {
  const workbook = await workbookOf({ Sheet1: [HEADINGS, [day('2026-01-15'), 1]] });
  return edited(workbook, SHEET, (sheet) => sheet.replace(/<row r="2".*<\/row>/, xml));
}
const withAmount = (xml) => withRow(`<row r="2"><c r="A2" s="1"><v>46037</v></c>${xml}</row>`);

test('any workbook has the values that read-excel-file finds in it', async () => {
  const cell = fc.oneof(
    fc.constant(null),
    fc.double({ min: -1e13, max: 1e13, noNaN: true }).map((number) => number + 0),
    fc.string({ unit: fc.constantFrom(...'aé😀<>&"\'=/c1'), minLength: 1 }),
    fc.date({ min: day('2022-01-01'), max: day('2099-01-01'), noInvalidDate: true }),
  );
  const plain = (value) => (value instanceof Date ? value.toISOString().slice(0, 10) : value);
  const filled = (rows) =>
    rows.flatMap(({ number, cells }) =>
      cells.flatMap((value, at) => (value === null || value === '' ? [] : [[number, at, value]])),
    );
  await fc.assert(
    fc.asyncProperty(fc.array(fc.array(cell, { maxLength: 30, size: 'max' })), async (data) => {
      const noon = (value) => (value instanceof Date ? new Date(`${plain(value)}T12:00Z`) : value);
      const bytes = await workbookOf({ 'A & B': [['x'], ...data.map((row) => row.map(noon))] });
      const [theirs] = await readWithLibrary(bytes);
      const [ours] = await readWorkbook(bytes, portableCodec, noProgress);
      expect(ours.name).toBe(theirs.sheet);
      expect(filled(ours.rows)).toEqual(
        filled(theirs.data.map((cells, at) => ({ number: at + 1, cells: cells.map(plain) }))),
      );
    }),
    { numRuns: 40 },
  );
});

test.each`
  form                              | xml
  ${'a formula'}                    | ${'<c r="B2"><f>2*2500</f><v>5000</v></c>'}
  ${'a formula that is text'}       | ${'<c r="B2" t="str"><f>"5.000"</f><v>5.000</v></c>'}
  ${'text in formatted runs'}       | ${'<c r="B2" t="inlineStr"><is><r><rPr><color rgb="FF0000"/></rPr><t>5</t></r><r><t xml:space="preserve">.000 </t></r></is></c>'}
  ${'a cell with no address'}       | ${'<c><v>5E3</v></c><c r="C2" s="1"/>'}
  ${'a cell with its address last'} | ${'<c r="C2"/><c t="n" s="0" r="B2"><v>5000</v></c>'}
  ${'XML laid out over lines'}      | ${'\n  <c r="B2">\n    <v>5000</v>\n  </c>\n'}
`('an amount may be $form', async ({ xml }) => {
  expect((await imported(await withAmount(xml))).turnover).toEqual({ '2026-01': 5000 });
});

test.each`
  form                              | xml                                           | value
  ${'an error'}                     | ${'<c r="B2" t="e"><f>X</f><v>#REF!</v></c>'} | ${'#REF!'}
  ${'a formula that was never run'} | ${'<c r="B2"><f>2*2500</f><v></v></c>'}       | ${'=…'}
  ${'a date'}                       | ${'<c r="B2" s="1"><v>46143</v></c>'}         | ${'2026-05-01'}
`('$form in place of an amount stops the import', async ({ xml, value }) => {
  expect((await imported(await withAmount(xml))).refusal).toContain(`Row 2: "${value}"`);
});

test('a rupiah format is not taken for a date', async () => {
  const formats = ['"Rp"\\ #,##0;[Red]\\-"Rp"\\ #,##0', '[$IDR]\\ #,##0', 'IDR #,##0'];
  const rows = formats.map((format) => [day('2026-01-15'), { value: 50_000, format }]);
  const workbook = await workbookOf({ Sheet1: [HEADINGS, ...rows] });
  expect((await imported(workbook)).turnover).toEqual({ '2026-01': 150_000 });
});

test('dates may count from 1904', async () => {
  const workbook = edited(
    await withAmount('<c r="B2"><v>5000</v></c>'),
    /xl\/workbook.xml$/,
    (xml) => xml.replace('<sheets>', '<workbookPr date1904="1"/><sheets>'),
  );
  expect((await imported(workbook)).turnover).toEqual({ '2030-01': 5000 });
});

test('tags may have a namespace prefix', async () => {
  const workbook = edited(await withAmount('<c r="B2"><v>5000</v></c>'), /^xl.*\.xml$/, (xml) =>
    xml.replace(/<(\/?)(?=\w)/g, '<$1x:'),
  );
  expect((await imported(workbook)).turnover).toEqual({ '2026-01': 5000 });
});

describe('a workbook of several sheets', () => {
  const january = [HEADINGS, [day('2026-01-15'), 5000]];
  const february = [['Februari'], HEADINGS, [day('2026-02-15'), 7000]];

  test('is read from every sheet with the headings of the sales', async () => {
    const Belanja = [
      ['Tanggal', 'Barang', 'Jumlah'],
      [day('2026-01-15'), 'Tepung', 2000],
    ];
    const workbook = await workbookOf({ Catatan: [['Halo']], Belanja, january, february });
    expect(await imported(workbook)).toMatchObject({
      turnover: { '2026-01': 5000, '2026-02': 7000 },
      notes: ['sheetsRead', 'sheetsSkipped'],
    });
  });

  test('asks before adding up two sheets that share a month', async () => {
    const workbook = await workbookOf({ Toko: january, Salinan: january });
    expect((await imported(workbook)).refusal).toMatch(/Toko and Salinan .* January 2026/);
    expect((await imported(workbook, { sheet: 'Toko' })).turnover).toEqual({ '2026-01': 5000 });
    expect((await imported(workbook, { sheet: '*' })).turnover).toEqual({ '2026-01': 10_000 });
  });

  test("does not take a chart's sheet for the worksheet of the same number", async () => {
    const workbook = edited(
      await workbookOf({ january, Grafik: [] }),
      /workbook.xml.rels$/,
      (xml) => xml.replace('worksheets/sheet2.xml', '/xl/chartsheets/sheet1.xml'),
    );
    expect((await imported(workbook)).turnover).toEqual({ '2026-01': 5000 });
  });

  test('names the sheet of a bad row', async () => {
    const workbook = await workbookOf({ january, Feb: [...february, ['30/02/2026', 1000]] });
    expect((await imported(workbook)).refusal).toMatch(/^Sheet Feb, row 4: "30\/02\/2026"/);
  });
});

test('a workbook that was cut short is refused', async () => {
  const workbook = await withAmount('');
  expect((await imported(workbook.slice(0, -100))).refusal).toMatch(/damaged/);
});

test('a workbook may be stored without compression', async () => {
  const stored = zipSync(unzipSync(await withAmount('<c r="B2"><v>5000</v></c>')), { level: 0 });
  expect((await imported(stored)).turnover).toEqual({ '2026-01': 5000 });
});

test('a workbook may be a Zip64 archive', async () => {
  expect((await imported(sample('zip64.xlsx'))).turnover).toEqual({ '2026-01': 5000 });
});

test('a workbook with any byte changed is read or refused, and never crashes', async () => {
  const workbook = await withAmount('<c r="B2"><v>5000</v></c>');
  const changes = [fc.nat(workbook.length - 1), fc.nat(255)];
  await fc.assert(
    fc.asyncProperty(...changes, async (at, byte) => {
      const { turnover, refusal } = await imported(
        Uint8Array.from(workbook).fill(byte, at, at + 1),
      );
      expect(turnover ?? refusal).toBeDefined();
    }),
  );
});

test('an archive that is no workbook is refused', async () => {
  const archive = zipSync({ 'content.xml': strToU8('<a/>') });
  expect((await imported(archive)).refusal).toMatch(/not a CSV or xlsx/);
});
