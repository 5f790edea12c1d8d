const PRINTABLE_ASCII_PATTERN = /^[ -~]*$/;

/**
 * Folds the differences that a search ignores: letter case, character width, Unicode compatibility
 * characters, and the variant characters 台/臺 and 銹/鏽.
 */
export function normalizeSearchText(text: string): string {
  if (PRINTABLE_ASCII_PATTERN.test(text)) return text.toLowerCase();
  return text.normalize('NFKC').toLowerCase().replaceAll('台', '臺').replaceAll('銹', '鏽');
}

/** Returns the value of a record's `searchText` column. */
export function buildSearchText(...fields: (string | null | undefined)[]): string {
  return normalizeSearchText(fields.filter(Boolean).join('\n'));
}

export function splitSearchTerms(search: string): string[] {
  return normalizeSearchText(search).split(/\s+/).filter(Boolean);
}

export function matchesSearch(text: string, search: string): boolean {
  const normalizedText = normalizeSearchText(text);
  return splitSearchTerms(search).every((term) => normalizedText.includes(term));
}
