import { v7 as createUuid } from 'uuid';
import { isSiteOperation } from '~/domain/allocation/inventoryCategories';
import { isRouteAllowed } from '~/schemas/access';
import { registerRowRoutes } from '~/schemas/registerRow';
import type { CompanyContext } from '~/server/core/context';
import { ForbiddenError } from '~/server/core/errors';
import type { ImportDefinition } from '~/server/core/import/definition';
import { createExportResponse } from '~/server/core/import/exportWorkbook';
import { planUpserts } from '~/server/core/import/planUpserts';
import { requireCompanyContext } from '~/server/core/jobs/jobHandler';
import { lockLibrary } from '~/server/library/libraryLock';
import { attachImportedFile } from '../importEvidence';
import { getInventory } from './inventoryService';
import { createRowParser } from './parseRegisterRow';
import { REGISTER_COLUMNS } from './registerColumns';
import { deleteRegisterRows, listRegisterRows, saveRegisterRows } from './registerService';
import { createSourceFinder } from './registerSources';

export const registerImport: ImportDefinition<unknown, { carbonEmissionTaskId: string }> = {
  name: 'register',
  titleKey: 'register.title',
  columns: REGISTER_COLUMNS,
  updateAccess: 'system_14064_data_put',
  checkRequest: (context, { params }) =>
    getInventory(requireCompanyContext(context), params.carbonEmissionTaskId),

  async plan(context, table, { params: { carbonEmissionTaskId }, file }) {
    const transaction = requireCompanyContext(context);
    await lockLibrary(transaction);
    const inventory = await getInventory(transaction, carbonEmissionTaskId);
    const findSource = await createSourceFinder(transaction, inventory.siteId);
    const existing = await listRegisterRows(transaction, carbonEmissionTaskId);
    const { creates, updates, unpaired } = planUpserts({
      rows: table.rows,
      parseRow: createRowParser(table, findSource, existing),
      existing,
      getKey: ({ sourceName, inventoryCategory }) => [sourceName, inventoryCategory],
      // A register has one row for each of several identical air conditioners.
      allowsSharedKeys: true,
      // A row that differs only in its category is a correction.
      getFallbackKey: ({ sourceName, inventoryCategory, quantity, unit }) => [
        sourceName,
        isSiteOperation(inventoryCategory),
        quantity,
        unit,
      ],
    });
    if (unpaired.length > 0 && !isRouteAllowed(context.actor, registerRowRoutes.delete)) {
      throw new ForbiddenError(`import would delete register rows: rowCount=${unpaired.length}`);
    }
    const changes = [
      ...creates.map((after) => ({ id: createUuid(), after })),
      ...updates.map((change) => ({ id: change.before.id, ...change })),
    ];

    async function write(): Promise<void> {
      if (changes.length + unpaired.length === 0) return;
      await deleteRegisterRows(transaction, unpaired);
      await saveRegisterRows(transaction, inventory, changes);
      await attachImportedFile(transaction, file, 'carbonEmissionTaskId', [inventory]);
    }
    return { write, removals: unpaired.map(({ sourceName }) => sourceName) };
  },
};

export async function exportRegister(
  context: CompanyContext,
  carbonEmissionTaskId: string
): Promise<Response> {
  const rows = await listRegisterRows(context, carbonEmissionTaskId);
  return createExportResponse(context, 'register.title', REGISTER_COLUMNS, rows);
}
