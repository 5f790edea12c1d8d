import { strFromU8, strToU8, unzipSync, zipSync } from 'fflate';
import { encode } from 'iconv-lite';
import { bomImportRoutes } from '~/schemas/bomImport';
import { createImportTarget } from '~/server/testing/bomImport';
import { buildWorkbookWithClaimedSize, createXlsxFile } from '~/server/testing/imports';
import { setUpTestApp } from '~/server/testing/testApp';

// File formats are tested through one subject, the activity import.

const HEADER = 'name,quantity,unit';

const app = setUpTestApp();
let client;
let target;

beforeEach(async () => {
  client = await app.signInToNewCompany();
  target = await createImportTarget(client);
});

/** Returns a valid workbook after `editEntries` has changed its ZIP entries. */
async function createEditedWorkbook(editEntries) {
  const file = await createXlsxFile({
    BOM: [
      [...HEADER.split(','), 'scrap'],
      ['A', 1, 'kg', 7],
    ],
  });
  const entries = unzipSync(new Uint8Array(await file.arrayBuffer()));
  editEntries(entries);
  return new File([zipSync(entries, { level: 1 })], 'bom.xlsx');
}

function createEditedSheet(pattern, replacement) {
  return createEditedWorkbook((entries) => {
    const path = 'xl/worksheets/sheet1.xml';
    entries[path] = strToU8(strFromU8(entries[path]).replace(pattern, replacement));
  });
}

describe('a text file', () => {
  const TEXT = '品名,數量,單位\n不鏽鋼螺絲,2.5,公斤';

  test.each([
    ['a byte order mark and CRLF', `\uFEFF${TEXT.replace('\n', '\r\n')}`],
    ['CR line endings', TEXT.replace('\n', '\r')],
    ['UTF-16 and tabs', encode(TEXT.replaceAll(',', '\t'), 'utf-16le', { addBOM: true })],
    ['Big5', encode(TEXT, 'big5')],
    ['semicolons and decimal commas', '用量表, 2024\n\n品名;數量;單位\n不鏽鋼螺絲;2,5;公斤'],
    ['a row of units below the header', '品名,用量\n-,kg\n不鏽鋼螺絲,2.5'],
    ['a unit in the quantity', ' NAME , Qty \n不鏽鋼螺絲,２．５ kg'],
    ['a unit in a header of two rows', '品名,用量\n,(kg)\n不鏽鋼螺絲,2.5'],
    [
      'sections, page headers and totals',
      `${TEXT}\n小計,2.5,\n\n品名,數量,單位\n包材,,\n合計,2.5,`,
    ],
  ])('with %s reads as the clean file does', async (_title, content) => {
    await target.importFile(new File([content], 'bom.csv'));

    expect(await target.listActivities()).toMatchObject([
      { name: '不鏽鋼螺絲', quantity: 2.5, unit: 'kg' },
    ]);
  });

  test.each([
    ['數量(千)', 'multiplierInHeader'],
    ['用量(kg/KPCS)', 'multiplierInHeader'],
    ['用量(g/pcs)', 'conflictingUnits'],
  ])('with kilograms under the header %s is refused with %s', async (header, code) => {
    const { errors } = await target.importFile([`品名,${header},單位`, 'A,5,kg']);

    expect(errors).toMatchObject([{ row: 2, code }]);
  });

  test('is decoded with the chosen encoding', async () => {
    const file = new File([encode(`${HEADER}\nGehäuse,1,kg`, 'windows-1252')], 'bom.csv');

    await target.importFile(file, { encoding: 'windows-1252' });

    expect(await target.listActivities()).toMatchObject([{ name: 'Gehäuse' }]);
  });
});

describe('a workbook', () => {
  test('is read as displayed: percentages, leading zeros and merged text', async () => {
    const file = await createXlsxFile({
      Cover: [['Bill of materials']],
      BOM: [
        ['stage', 'item no', 'name', 'quantity', 'unit', 'scrap rate'],
        [{ value: 'use', rowSpan: 2 }, 1, 'A', 1, 'kg', null],
        [null, { value: 150, format: '00000' }, 'B', 1, 'kg', { value: 0.005, format: '0.0%' }],
      ],
    });

    await target.importFile(file);

    const [, activity] = await target.listActivities();
    expect(activity).toMatchObject({ stage: 'use', itemNo: '00150', scrapRate: 0.005 });
  });

  test('applies a merged number to each of its rows', async () => {
    const file = await createXlsxFile({
      BOM: [
        ['name', 'quantity', 'unit', 'base quantity'],
        ['A', 5, 'kg', { value: 1000, rowSpan: 2 }],
        ['B', 8, 'kg', null],
      ],
    });

    await target.importFile(file);

    expect(await target.listValues('quantity')).toEqual([0.005, 0.008]);
  });

  test('reads headers that are merged over two rows', async () => {
    const file = await createXlsxFile({
      BOM: [
        ['name', 'quantity', 'unit'].map((value) => ({ value, rowSpan: 2 })),
        [null, null, null],
        ['A', 5, 'kg'],
      ],
    });

    await target.importFile(file);

    expect(await target.listValues('quantity')).toEqual([5]);
  });

  test('counts an item once if it is merged over the rows of its manufacturers', async () => {
    const file = await createXlsxFile({
      BOM: [
        ['name', 'quantity', 'unit', 'approved source'],
        [...['A', 5, 'kg'].map((value) => ({ value, rowSpan: 2 })), 'First'],
        [null, null, null, 'Second'],
      ],
    });

    await target.importFile(file);

    expect(await target.listValues('quantity')).toEqual([5]);
  });

  test.each([5, '5'])('refuses the quantity %j if it is merged over two items', async (value) => {
    const file = await createXlsxFile({
      BOM: [
        ['name', 'quantity', 'unit'],
        ['A', { value, rowSpan: 2 }, 'kg'],
        ['B', null, 'kg'],
      ],
    });

    const { errors } = await target.importFile(file);

    expect(errors).toMatchObject([{ row: 3, column: 'quantity', code: 'mergedQuantity' }]);
  });

  test('does not scale a number whose format has a percent sign as text', async () => {
    const file = await createXlsxFile({
      BOM: [
        ['name', 'quantity', 'unit', 'scrap rate'],
        ['A', { value: 2, format: '0.0_%' }, 'kg', { value: 0.5, format: '0.0" %"' }],
      ],
    });

    await target.importFile(file);

    expect(await target.listActivities()).toMatchObject([{ quantity: 2, scrapRate: 0.005 }]);
  });

  test.each([
    ['an error value', '<c r="D2" t="e"><v>#DIV/0!</v></c>'],
    ['a formula that was never calculated', '<c r="D2"><f>B2/100</f></c>'],
  ])('with %s in an optional column has an error, not a blank', async (_title, cellXml) => {
    const { errors } = await target.importFile(
      await createEditedSheet(/<c r="D2".*?<\/c>/, cellXml)
    );

    expect(errors).toMatchObject([
      { sheet: 'BOM', row: 2, column: 'scrap', code: 'invalidNumber' },
    ]);
  });

  test('that is the template imports its example row', async () => {
    const response = await client.fetch(bomImportRoutes.template, { params: target.params });

    const result = await target.importFile(new File([await response.blob()], 'template.xlsx'));

    expect(result).toMatchObject({ rowCount: 1, errors: [] });
  });
});

describe('the job fails for', () => {
  test.each([
    ['50,001 rows', 'tooManyRows', () => [HEADER, ...Array(50_001).fill('A,1,kg')]],
    ['201 columns', 'tooManyColumns', () => [Array(201).fill('name').join()]],
    ['an unclosed quote', 'unclosedQuote', () => [HEADER, '"A,1,kg', 'B,1,kg']],
    [
      'an .xls file',
      'unsupportedFormat',
      () => new File([Buffer.from('d0cf11e0', 'hex')], 'a.xls'),
    ],
    [
      'an .ods file',
      'unsupportedFormat',
      () => new File([zipSync({ 'content.xml': strToU8('<a/>') })], 'a.ods'),
    ],
    ['a truncated workbook', 'unreadableFile', () => new File(['PK\x03\x04'], 'a.xlsx')],
    [
      'a stray cell at XFD1048576',
      'tooManyRows',
      () =>
        createEditedSheet(
          '</sheetData>',
          '<row r="1048576"><c r="XFD1048576"><v>1</v></c></row>$&'
        ),
    ],
    [
      'a stray cell with a lower-case address',
      'tooManyColumns',
      () => createEditedSheet('</sheetData>', '<row r="50"><c r="zzzzzz50"><v>1</v></c></row>$&'),
    ],
    [
      'a stray cell that spans 20 million cells',
      'fileTooComplex',
      () =>
        createEditedSheet('</sheetData>', "<row r='100000'><c r='GR100000'><v>1</v></c></row>$&"),
    ],
    [
      'a workbook that claims to unpack to 300 MB',
      'unpackedTooLarge',
      () => new File([buildWorkbookWithClaimedSize(300_000_000)], 'a.xlsx'),
    ],
  ])('%s, with the code %s', async (_title, code, createFile) => {
    const job = await target.runImportJob(await createFile());

    expect(job).toMatchObject({ status: 'failed', error: { code } });
  });
});
