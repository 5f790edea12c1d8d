import { memoize } from 'es-toolkit';
import type { Cell, MergedRange } from '~/domain/import/sheet';
import { removeFloatingPointNoise } from '~/domain/numberFormat';

// read-excel-file reports no number formats, error values or merged ranges. Without them, 3% would
// read as 0.03, the part number 00150 as 150, and #REF! or a merged stage as a blank.

/** ECMA-376 part 1, 18.8.30. */
const BUILT_IN_PERCENT_FORMATS = [
  ['9', '0%'],
  ['10', '0.00%'],
] as const;

/** Matches the start tag of a cell that has content, and captures its address. */
const CELL_ADDRESS_PATTERN =
  /<(?:\w+:)?c(?=\s)(?=[^<>]*?\sr\s*=\s*["']([^"']*))[^<>]*[^<>/]>(?!<\/)/g;
/** Captures the attributes of such a cell, unless it is a shared string and so has no number format. */
const VALUE_CELL_PATTERN = /<(?:\w+:)?c\s(?![^<>]*\bt="s")([^<>]*[^<>/])>(?!<\/)/g;
const UNCALCULATED_FORMULA_PATTERN =
  /<c ([^<>]*)><f[^<>]*>[^<]*(?:<\/f>)?(?:<v ?\/>|<v><\/v>)?<\/c>/g;

/** In a number format, quoted or escaped text is only displayed. `_%` is a space as wide as `%`. */
const LITERAL_TEXT_PATTERN = /&quot;.*?&quot;|\\./g;
const PADDING_PATTERN = /_./g;

function listTags(xml: string, name: string): string[] {
  return xml.match(new RegExp(`<(\\w+:)?${name}\\b[^<>]*>`, 'g')) ?? [];
}

const getAttributePattern = memoize(
  (name: string) => new RegExp(`(?:^|\\s)${name}\\s*=\\s*["']([^"']*)`)
);

function getAttribute(tag: string, name: string): string {
  return getAttributePattern(name).exec(tag)?.[1] ?? '';
}

function parseAddress(address: string): { rowIndex: number; columnIndex: number } {
  const digitIndex = address.search(/\d/);
  let columnNumber = 0;
  for (let index = 0; index < digitIndex; index += 1) {
    columnNumber = columnNumber * 26 + address.charCodeAt(index) - 64;
  }
  return { rowIndex: Number(address.slice(digitIndex)) - 1, columnIndex: columnNumber - 1 };
}

/** Returns the XML of each worksheet, in the workbook's order. */
export function listWorksheetXml(xmlByPath: ReadonlyMap<string, string>): string[] {
  const relationships = listTags(xmlByPath.get('xl/_rels/workbook.xml.rels') ?? '', 'Relationship');
  const pathsById = new Map(
    relationships
      .filter((tag) => getAttribute(tag, 'Type').endsWith('/worksheet'))
      .map((tag) => [
        getAttribute(tag, 'Id'),
        getAttribute(tag, 'Target').replace(/^\/?(xl\/)?/, 'xl/'),
      ])
  );
  return listTags(xmlByPath.get('xl/workbook.xml') ?? '', 'sheet').flatMap(
    (tag) => xmlByPath.get(pathsById.get(getAttribute(tag, 'r:id')) ?? '') ?? []
  );
}

/** Returns the number format of each cell style. */
export function listNumberFormats(stylesXml: string): string[] {
  const formatsById = new Map<string, string>(BUILT_IN_PERCENT_FORMATS);
  for (const tag of listTags(stylesXml, 'numFmt')) {
    const format = getAttribute(tag, 'formatCode').replace(PADDING_PATTERN, '');
    formatsById.set(getAttribute(tag, 'numFmtId'), format);
  }
  return listTags(stylesXml.split(/<\/?(?:\w+:)?cellXfs/)[1] ?? '', 'xf').map(
    (tag) => formatsById.get(getAttribute(tag, 'numFmtId')) ?? ''
  );
}

export function measureWorksheet(xml: string): { rowCount: number; columnCount: number } {
  const size = { rowCount: 0, columnCount: 0 };
  for (const [, address = ''] of xml.matchAll(CELL_ADDRESS_PATTERN)) {
    const { rowIndex, columnIndex } = parseAddress(address);
    size.rowCount = Math.max(size.rowCount, rowIndex + 1);
    size.columnCount = Math.max(size.columnCount, columnIndex + 1);
  }
  return size;
}

function applyNumberFormat(value: number, format: string): Cell {
  if (format.includes('%')) {
    const isScaled = format.replace(LITERAL_TEXT_PATTERN, '').includes('%');
    return `${isScaled ? removeFloatingPointNoise(value * 100) : value}%`;
  }
  const isZeroPadded = /^0{2,}$/.test(format) && Number.isInteger(value) && value >= 0;
  return isZeroPadded ? String(value).padStart(format.length, '0') : value;
}

function updateCell(rows: Cell[][], tag: string, update: (cell: Cell) => Cell): void {
  const { rowIndex, columnIndex } = parseAddress(getAttribute(tag, 'r'));
  const cells = rows[rowIndex];
  if (cells && columnIndex in cells) cells[columnIndex] = update(cells[columnIndex] ?? null);
}

/** Changes `rows` to hold what the user sees in the worksheet. */
export function applyCellMarkup(rows: Cell[][], xml: string, numberFormats: string[]): void {
  for (const [, tag = ''] of xml.matchAll(VALUE_CELL_PATTERN)) {
    const format = numberFormats[Number(getAttribute(tag, 's'))];
    if (getAttribute(tag, 't') === 'e') {
      updateCell(rows, tag, () => '#ERROR!');
    } else if (format) {
      updateCell(rows, tag, (cell) =>
        typeof cell === 'number' ? applyNumberFormat(cell, format) : cell
      );
    }
  }
  for (const [, tag = ''] of xml.matchAll(UNCALCULATED_FORMULA_PATTERN)) {
    // A formula whose result is empty text has the type `str`.
    if (getAttribute(tag, 't') !== 'str') updateCell(rows, tag, () => '#ERROR!');
  }
}

/** Copies the value of each merged cell down its rows, and returns those ranges. */
export function fillMergedRanges(rows: Cell[][], xml: string): MergedRange[] {
  return listTags(xml, 'mergeCell').flatMap((tag) => {
    const [first, last] = getAttribute(tag, 'ref').split(':').map(parseAddress);
    const value = first && rows[first.rowIndex]?.[first.columnIndex];
    if (!first || !last || value == null) return [];

    const { columnIndex } = first;
    const [startRowIndex, endRowIndex] = [first.rowIndex + 1, last.rowIndex + 1];
    for (const cells of rows.slice(startRowIndex, endRowIndex)) cells[columnIndex] = value;
    return { columnIndex, startRowIndex, endRowIndex };
  });
}
