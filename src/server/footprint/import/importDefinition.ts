import { type Bom, listLines, mergeBoms } from '~/domain/bom/bom';
import { indexByName } from '~/domain/import/nameIndex';
import type { BomOptions } from '~/schemas/bomImport';
import type { CompanyContext } from '~/server/core/context';
import type { ImportDefinition } from '~/server/core/import/definition';
import type { ImportTable } from '~/server/core/import/ImportTable';
import { requireCompanyContext } from '~/server/core/jobs/jobHandler';
import { createNotDraftError } from '../draftEdit';
import { type FootprintRecord, getFootprint } from '../footprintService';
import { type BomLibrary, loadBomLibrary } from './bomLibrary';
import { listBomColumns, MOENV_LAYOUT } from './columns';
import { lockFootprints, planBomImport } from './planBomImport';
import { type RowLine, readBoms, rejectBom } from './readBoms';

async function getDraft(context: CompanyContext, footprintId: string): Promise<FootprintRecord> {
  const footprint = await getFootprint(context, footprintId);
  if (footprint.status === 'draft') return footprint;
  throw createNotDraftError(footprint);
}

/** From a file with several products, takes the rows of this one. */
export async function readOwnBom(
  { database, companyId }: CompanyContext,
  table: ImportTable,
  product: { id: string; itemNo: string }
): Promise<Bom<RowLine>> {
  const boms = readBoms(table, ({ itemNo }) => itemNo === product.itemNo);
  if (boms.length === 1) return mergeBoms(boms);

  const findProducts = indexByName(
    await database.product.findMany({ where: { companyId } }),
    ({ itemNo, name }) => [itemNo, name]
  );
  const ownBoms: Bom<RowLine>[] = [];
  for (const bom of boms) {
    const products = findProducts(bom.productKey ?? product.itemNo);
    const values = { name: bom.productKey ?? '' };
    if (products.some(({ id }) => id === product.id)) {
      ownBoms.push(bom);
    } else if (products.length === 0 && !bom.productLine && bom.roots[0]?.line.parentKey) {
      // A mistyped parent looks like another product, and its rows must not be skipped.
      rejectBom(table, bom, { key: 'bom.errors.unknownProduct', values });
    }
  }
  const ownBom = mergeBoms(ownBoms);
  const ownLines = new Set(listLines(ownBom.roots));
  for (const line of listLines(boms.flatMap(({ roots }) => roots))) {
    if (!ownLines.has(line) && !line.row.action) line.row.skip({ key: 'bom.skipped.otherProduct' });
  }
  if (ownBoms.length === 0) {
    table.addError(null, {
      key: 'bom.errors.productNotInFile',
      values: { itemNo: product.itemNo },
    });
  }
  return ownBom;
}

export const bomImport: ImportDefinition<BomOptions, { footprintId: string }, BomLibrary> = {
  name: 'activity',
  titleKey: 'bom.title',
  columns: listBomColumns(),
  layouts: [MOENV_LAYOUT],
  checkRequest: (context, { params }) =>
    getDraft(requireCompanyContext(context), params.footprintId),
  preload: (context) => loadBomLibrary(requireCompanyContext(context)),
  async plan(context, table, request, library) {
    const transaction = requireCompanyContext(context);
    const { footprintId } = request.params;
    if (!request.options.dryRun) await lockFootprints(transaction, [footprintId]);
    const footprint = await getDraft(transaction, footprintId);
    const bom = await readOwnBom(transaction, table, footprint.product);
    const target = { bom, product: footprint.product, footprintId, createsFootprint: false };
    return planBomImport(transaction, table, library, request, [target]);
  },
};
