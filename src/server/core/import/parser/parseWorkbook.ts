import { buffer as readBuffer } from 'node:stream/consumers';
import { finished } from 'node:stream/promises';
import readExcelFile from 'read-excel-file/node';
import { fromBufferPromise as openZipFile } from 'yauzl';
import { BYTES_PER_MB } from '~/schemas/limits';
import {
  convertToCell,
  FileError,
  getMaxSheetRowCount,
  type ParsedFile,
  type ParseRequest,
} from './parsedFile';
import {
  applyCellMarkup,
  fillMergedRanges,
  listNumberFormats,
  listWorksheetXml,
  measureWorksheet,
} from './worksheetMarkup';

/** Returns the XML parts by path. yauzl fails on an entry that is larger than its header claims. */
async function unpackWorkbook(bytes: Buffer, maxUnpackedMb: number): Promise<Map<string, string>> {
  const zipFile = await openZipFile(bytes);
  const xmlByPath = new Map<string, string>();
  let unpackedBytes = 0;
  for await (const entry of zipFile.eachEntry()) {
    unpackedBytes += entry.uncompressedSize;
    if (unpackedBytes > maxUnpackedMb * BYTES_PER_MB) throw new FileError('unpackedTooLarge');
    const stream = await zipFile.openReadStreamPromise(entry);
    if (/\.(xml|rels)$/.test(entry.fileName))
      xmlByPath.set(entry.fileName, String(await readBuffer(stream)));
    else await finished(stream.resume());
  }
  return xmlByPath;
}

export async function parseWorkbook(bytes: Buffer, request: ParseRequest): Promise<ParsedFile> {
  const xmlByPath = await unpackWorkbook(bytes, request.limits.unpackedMb);
  if (!xmlByPath.has('xl/workbook.xml')) throw new FileError('unsupportedFormat');

  // read-excel-file allocates the whole rectangle, so one distant cell would exhaust the heap.
  const worksheets = listWorksheetXml(xmlByPath);
  const maxCellCount = (request.limits.rowCount + 1) * request.limits.columnCount;
  let cellCount = 0;
  for (const { rowCount, columnCount } of worksheets.map(measureWorksheet)) {
    if (rowCount > getMaxSheetRowCount(request)) throw new FileError('tooManyRows');
    if (columnCount > request.limits.columnCount) throw new FileError('tooManyColumns');
    cellCount += rowCount * columnCount;
    if (cellCount > maxCellCount) throw new FileError('fileTooComplex');
  }

  const numberFormats = listNumberFormats(xmlByPath.get('xl/styles.xml') ?? '');
  const sheets = (await readExcelFile(bytes)).map(({ sheet, data }, sheetIndex) => {
    const rows = data.map((values) => values.map(convertToCell));
    const xml = worksheets[sheetIndex] ?? '';
    applyCellMarkup(rows, xml, numberFormats);
    return { name: sheet.trim(), rows, mergedRanges: fillMergedRanges(rows, xml) };
  });
  return { sheets, encoding: null, delimiter: null };
}
