import { pick, uniq } from 'es-toolkit';
import { type Bom, listLines } from '~/domain/bom/bom';
import { sumMaterialMass } from '~/domain/bom/materialMass';
import { groupIntoMap } from '~/domain/collections';
import type { BomDetails, BomOptions } from '~/schemas/bomImport';
import { PASTED_FILE_NAME } from '~/schemas/import';
import type { CompanyContext } from '~/server/core/context';
import type { Product } from '~/server/core/database/client';
import type { ImportPlan, ImportRequest } from '~/server/core/import/definition';
import type { ImportTable } from '~/server/core/import/ImportTable';
import { loadLibraryIndex } from '~/server/library/loadLibraryIndex';
import { selectActivities } from '../activities/selectActivities';
import type { BomLibrary } from './bomLibrary';
import { createBomExpander } from './expandBom';
import type { FootprintContents } from './matchActivities';
import { planFootprint } from './planFootprint';
import type { RowLine } from './readBoms';
import { writeBomImport } from './writeBomImport';

/** A product's tree in the file, and the draft that receives it. */
export interface BomTarget {
  bom: Bom<RowLine>;
  product: Pick<Product, 'name' | 'itemNo' | 'declaredUnit' | 'netMassKg'>;
  footprintId: string;
  createsFootprint: boolean;
}

/** Blocks edits and submission until the import commits. Read the statuses after this. */
export async function lockFootprints(
  { database, companyId }: CompanyContext,
  footprintIds: readonly string[]
): Promise<void> {
  await database.$executeRaw`
    SELECT FROM "Footprint" WHERE "companyId" = ${companyId}::uuid AND "id" = ANY(${footprintIds}::uuid[])
    ORDER BY "id" FOR NO KEY UPDATE`;
}

export async function loadFootprintContents(
  context: CompanyContext,
  footprintIds: string[]
): Promise<(footprintId: string) => FootprintContents & { footprintId: string }> {
  const { database, companyId } = context;
  const activities = await selectActivities(context, 'footprintId', footprintIds);
  activities.sort((first, second) => first.sortIndex - second.sortIndex);
  const attachments = await database.attachment.findMany({
    where: { companyId, footprintId: { in: footprintIds } },
    include: { file: true },
  });
  const activitiesByFootprintId = groupIntoMap(activities, ({ footprintId }) => footprintId);
  const attachmentsByFootprintId = groupIntoMap(attachments, ({ footprintId }) => footprintId);
  return (footprintId) => ({
    footprintId,
    activities: activitiesByFootprintId.get(footprintId) ?? [],
    files: attachmentsByFootprintId.get(footprintId)?.map(({ file }) => file) ?? [],
  });
}

export async function planBomImport(
  transaction: CompanyContext,
  table: ImportTable,
  library: BomLibrary,
  { options, file }: ImportRequest<BomOptions>,
  targets: readonly BomTarget[]
): Promise<ImportPlan> {
  const footprintIds = targets.map(({ footprintId }) => footprintId);
  const getContents = await loadFootprintContents(transaction, footprintIds);
  const expandBom = createBomExpander(table, library, options);
  const upload = file.name === PASTED_FILE_NAME ? null : file;

  const outcomes = targets.map((target) => {
    const { items, productQuantity } = expandBom(target.bom);
    const plan = planFootprint(table, library, items, getContents(target.footprintId), upload);
    return { target, items, productQuantity, plan };
  });
  // The expansion reaches every row, apart from those below a skipped one.
  for (const { row } of targets.flatMap(({ bom }) => listLines(bom.roots))) {
    if (!row.action && !row.hasErrors && table.errors.length === 0) {
      row.skip({ key: 'bom.skipped.parentSkipped' });
    }
  }

  const plans = outcomes.map(({ plan }) => plan);
  const rawMaterialIds = uniq(
    plans.flatMap((plan) => Array.from(plan.activitiesById.values(), (row) => row.rawMaterialId))
  );
  const libraryIndex = await loadLibraryIndex(
    transaction,
    rawMaterialIds.map((rawMaterialId) => ({ rawMaterialId }))
  );
  const details: BomDetails = {
    isMultiLevel: outcomes.some(({ items }) => items.some(({ parent }) => parent)),
    products: outcomes.map(({ target, productQuantity, plan }) => ({
      ...pick(target.product, ['name', 'itemNo', 'declaredUnit', 'netMassKg']),
      ...sumMaterialMass(libraryIndex, plan.activitiesById),
      productQuantity,
      createsFootprint: target.createsFootprint,
      replacedFileNames: plan.replacedFileNames,
    })),
  };
  // A row with an error is missing from its plan, and would be listed as removed.
  const removals = (table.errors.length > 0 ? [] : outcomes).flatMap(({ target, plan }) =>
    plan.removedActivities.map(({ itemNo, name }) =>
      [targets.length > 1 && target.product.name, itemNo, name].filter(Boolean).join(' · ')
    )
  );
  return { details, removals, write: () => writeBomImport(transaction, library, plans, file) };
}
