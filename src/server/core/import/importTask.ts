import type { ImportResult } from '~/schemas/import';
import type { UserContext } from '../context';
import { createJobHandler } from '../jobs/jobHandler';
import type { TaskHandler } from '../jobs/task';
import { loadTranslator } from '../translations';
import { getImportTaskType, type ImportDefinition, type ImportRequest } from './definition';
import type { ImportTable } from './ImportTable';
import { buildImportResult } from './importResult';
import { loadTable, resolveMapping } from './loadTable';
import type { ParsedFile } from './parser/parsedFile';
import { parseInWorker } from './parser/parseInWorker';
import { saveMapping } from './savedMappings';

const PARSED_PROGRESS = 0.4;

interface PreparedImport {
  file: ParsedFile;
  preloaded: unknown;
}

async function parseUpload(
  { fileStorage }: UserContext,
  { file, options }: ImportRequest
): Promise<ParsedFile> {
  const content = await (await fileStorage.openFile(file.id)).arrayBuffer();
  return parseInWorker(file.name, content, options.encoding);
}

function rejectForbiddenUpdates(
  { actor, companyId }: UserContext,
  table: ImportTable,
  definition: Pick<ImportDefinition, 'updateAccess' | 'platformUpdateAccess'>
): void {
  const updateAccess = companyId ? definition.updateAccess : definition.platformUpdateAccess;
  if (!updateAccess || actor.permissionCodes.includes(updateAccess)) return;
  for (const row of table.rows) {
    if (row.action === 'update') row.addError(null, { key: 'importer.errors.updateForbidden' });
  }
}

/** No row may disappear silently, so a row without an outcome is a bug in the subject's plan. */
function assertRowsPlanned({ rows, errors }: ImportTable): void {
  const unplannedRow = rows.find(({ action }) => action === null);
  if (unplannedRow && errors.length === 0) {
    throw new Error(`import row has no action: rowNumber=${unplannedRow.rowNumber}`);
  }
}

async function importFile<Options, Params>(
  transaction: UserContext,
  definition: ImportDefinition<Options, Params>,
  { file, preloaded }: PreparedImport,
  request: ImportRequest<Options, Params>
): Promise<ImportResult> {
  const { table, isMapped } = await loadTable(transaction, definition, file, request);
  const t = await loadTranslator(transaction);
  if (!isMapped) return buildImportResult(t, file, table, {}, false);

  const plan = await definition.plan(transaction, table, request, preloaded);
  rejectForbiddenUpdates(transaction, table, definition);
  assertRowsPlanned(table);

  const shouldWrite = table.errors.length === 0 && !request.options.dryRun;
  if (shouldWrite) {
    const { headers } = table.mappedSheet;
    const corrections = resolveMapping(request.options, headers);
    await plan.write();
    await saveMapping(transaction, definition.name, headers, corrections);
  }
  return buildImportResult(t, file, table, plan, shouldWrite);
}

/** One task serves the subject's company routes and its platform routes. */
export function createImportTask<Options, Params>(
  definition: ImportDefinition<Options, Params>
): TaskHandler {
  return createJobHandler(getImportTaskType(definition), {
    async prepare(context, request, reportProgress): Promise<PreparedImport> {
      const [file, preloaded] = await Promise.all([
        parseUpload(context, request),
        definition.preload?.(context),
      ]);
      await reportProgress(PARSED_PROGRESS);
      return { file, preloaded };
    },
    commit: (transaction, prepared, request) =>
      importFile(transaction, definition, prepared, request),
  });
}
