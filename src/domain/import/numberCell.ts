import { type Cell, normalizeCellText } from './sheet';

export type DecimalSeparator = 'point' | 'comma';
export type ShareScale = 'percent' | 'fraction';

/** The value under each decimal separator, which is null if the text is invalid under it. */
export interface NumberReadings extends Record<DecimalSeparator, number | null> {
  /** What follows the number, such as `g` or `%`. */
  suffix: string;
}

const NUMBER_AND_SUFFIX_PATTERN = /^([+-]?[.,]?\d(?:[\d.,' ]*\d)?\.?(?:e[+-]?\d+)?)\s*(\D.*)?$/i;
const LEADING_LETTER_PATTERN = /^\p{L}/u;
const NUMBER_PATTERNS = {
  point: /^[+-]?([1-9]\d{0,2}([,' ]\d{3})+|\d*)(\.\d*)?(e[+-]?\d+)?$/i,
  comma: /^[+-]?([1-9]\d{0,2}([.' ]\d{3})+(?!e)|\d*)(,\d*)?(e[+-]?\d+)?$/i,
};
const GROUP_SEPARATOR_PATTERNS = { point: /[,' ]/g, comma: /[.' ]/g };

function parseDigits(digits: string, separator: DecimalSeparator): number | null {
  if (!NUMBER_PATTERNS[separator].test(digits)) return null;
  return Number(digits.replace(GROUP_SEPARATOR_PATTERNS[separator], '').replace(',', '.'));
}

/** Returns null unless the cell starts with a number. */
export function parseNumberCell(cell: Cell): NumberReadings | null {
  if (cell === null) return null;
  if (typeof cell === 'number' || /^\d+$/.test(cell)) {
    return { point: Number(cell), comma: Number(cell), suffix: '' };
  }
  if (LEADING_LETTER_PATTERN.test(cell)) return null;

  const text = normalizeCellText(cell).replaceAll('−', '-').replaceAll('’', "'");
  const [, digits, suffix = ''] = NUMBER_AND_SUFFIX_PATTERN.exec(text) ?? [];
  if (digits === undefined) return null;
  const [point, comma] = [parseDigits(digits, 'point'), parseDigits(digits, 'comma')];
  return point === null && comma === null ? null : { point, comma, suffix };
}

export function isNumericCell(cell: Cell): boolean {
  const suffix = parseNumberCell(cell)?.suffix;
  return suffix === '' || suffix === '%';
}

/**
 * Returns the decimal separator of a column, or null if it could be either. `1,234` alone is always
 * ambiguous. `1.234` is ambiguous only in a file that shows other signs of decimal commas.
 */
export function detectDecimalSeparator(
  cells: readonly Cell[],
  mayUseDecimalComma: boolean
): DecimalSeparator | null {
  const readings = cells.flatMap((cell) => parseNumberCell(cell) ?? []);
  const hasDecimalPoint = readings.some(({ comma }) => comma === null);
  const hasDecimalComma = readings.some(({ point }) => point === null);
  if (hasDecimalPoint && hasDecimalComma) return null;
  if (hasDecimalPoint || hasDecimalComma) return hasDecimalPoint ? 'point' : 'comma';

  const hasComma = readings.some(({ point, comma }) => Math.abs(point ?? 0) > Math.abs(comma ?? 0));
  return hasComma || mayUseDecimalComma ? null : 'point';
}

/** Returns what a column's numbers without a percent sign mean, or null if it could be either. */
export function detectShareScale(header: string, cells: readonly Cell[]): ShareScale | null {
  const hasValueAboveOne = cells
    .map(parseNumberCell)
    .some((readings) => readings?.suffix === '' && (readings.point ?? readings.comma ?? 0) > 1);
  return hasValueAboveOne || /[%％]|percent|百分/i.test(header) ? 'percent' : null;
}
