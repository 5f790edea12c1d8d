import { mapValues, maxBy, omit } from 'es-toolkit';
import { type ColumnMapping, type ImportColumn, normalizeLabel } from '~/domain/import/columns';
import { findHeaderRow, type HeaderRow } from '~/domain/import/headerRow';
import type { Sheet } from '~/domain/import/sheet';
import { UnitResolver } from '~/domain/import/UnitResolver';
import { IMPORT_LIMITS, type ImportOptions } from '~/schemas/import';
import type { UserContext } from '../context';
import { InvalidRequestError } from '../errors';
import {
  type ImportDefinition,
  type ImportLayout,
  type ImportRequest,
  loadColumns,
} from './definition';
import { ImportTable } from './ImportTable';
import type { ParsedFile } from './parser/parsedFile';
import { createFileError } from './parser/parseInWorker';
import { loadSavedMapping } from './savedMappings';

interface TableLocation {
  sheet: Sheet;
  layoutName: string | null;
  columns: readonly ImportColumn[];
  header: HeaderRow;
}

/** Prefers a publisher's layout, and otherwise the sheet with the most recognized columns. */
function locateTable(
  { sheets }: ParsedFile,
  subjectColumns: readonly ImportColumn[],
  layouts: readonly ImportLayout[],
  options: ImportOptions
): TableLocation {
  const chosenSheets = sheets.filter(({ name }) => !options.sheet || name === options.sheet);
  const listLocations = (layoutName: string | null, columns: readonly ImportColumn[]) =>
    chosenSheets.map((sheet) => {
      const header = findHeaderRow(sheet.rows, columns, options.headerRow);
      return { sheet, layoutName, columns, header };
    });

  const location =
    layouts
      .flatMap(({ name, columns }) => listLocations(name, columns))
      .find(({ header }) => header.hasRequiredColumns) ??
    maxBy(listLocations(null, subjectColumns), ({ header }) => header.score);
  if (location) return location;
  throw new InvalidRequestError(`sheet not found: sheet=${options.sheet}`, {
    key: 'importer.errors.unknownSheet',
    values: { sheets: sheets.map(({ name }) => name).join(', ') },
  });
}

/** Replaces each header in the option `mapping` with its column's index. */
export function resolveMapping({ mapping = {} }: ImportOptions, headers: string[]): ColumnMapping {
  return mapValues(mapping, (column) => {
    if (column === null) return null;
    const columnIndex =
      typeof column === 'number'
        ? column
        : headers.map(normalizeLabel).indexOf(normalizeLabel(column));
    if (columnIndex in headers) return columnIndex;
    throw new InvalidRequestError(`mapped column not found: column=${column}`, {
      key: 'importer.errors.unknownColumn',
      values: { column },
    });
  });
}

/** Without a header row, every column has a blank header. */
function listHeaders({ sheet, header }: TableLocation): string[] {
  if (header.rowNumber > 0) return header.headers;
  return (maxBy(sheet.rows, (cells) => cells.length) ?? []).map(() => '');
}

/** Finds the subject's table in a file. Unless it `isMapped`, its rows cannot be read. */
export async function loadTable<Options, Params>(
  context: UserContext,
  definition: ImportDefinition<Options, Params>,
  file: ParsedFile,
  { params, options }: ImportRequest<Options, Params>
): Promise<{ table: ImportTable; isMapped: boolean }> {
  const subjectColumns = await loadColumns(context, definition, params);
  const location = locateTable(file, subjectColumns, definition.layouts ?? [], options);
  const {
    mapping: recognizedMapping,
    duplicatedFields,
    rowNumber: headerRowNumber,
  } = location.header;
  const headers = listHeaders(location);
  const mapping = {
    ...omit(recognizedMapping, duplicatedFields),
    ...(await loadSavedMapping(context, definition.name, headers)),
    ...resolveMapping(options, headers),
  };
  const { sheet, layoutName, columns } = location;
  const table = new ImportTable(
    // A spread would give each import's object a new V8 hidden class, and deoptimize every cell read.
    { sheet, layoutName, columns, delimiter: file.delimiter, headerRowNumber, headers, mapping },
    options,
    new UnitResolver(await context.database.unit.findMany({ orderBy: { id: 'asc' } })),
    context.language
  );
  if (table.rows.length > IMPORT_LIMITS.rowCount) throw createFileError('tooManyRows');

  const rowErrorCount = table.errors.length;
  for (const { field, isRequired } of columns) {
    const values = { column: table.getHeader(field) };
    if (duplicatedFields.includes(field) && !(field in mapping)) {
      table.addError(field, { key: 'importer.errors.duplicateColumn', values });
    } else if (isRequired && !table.hasColumn(field)) {
      table.addError(field, { key: 'importer.errors.missingColumn', values });
    }
  }
  if (table.rows.length === 0) table.addError(null, { key: 'importer.errors.noRows' });
  return { table, isMapped: table.errors.length === rowErrorCount };
}
