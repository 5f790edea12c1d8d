import { pick } from 'es-toolkit';
import { v7 as createUuid } from 'uuid';
import { type Bom, listLines, mergeBoms } from '~/domain/bom/bom';
import { indexByName } from '~/domain/import/nameIndex';
import type { MultiProductBomOptions } from '~/schemas/bomImport';
import { recordAuditEvents } from '~/server/core/audit';
import type { CompanyContext } from '~/server/core/context';
import type { Footprint, Product } from '~/server/core/database/client';
import type { ImportDefinition } from '~/server/core/import/definition';
import type { ImportTable } from '~/server/core/import/ImportTable';
import { requireCompanyContext } from '~/server/core/jobs/jobHandler';
import { assertReferencesVisible } from '~/server/core/visibility';
import { buildFootprintEvent, FOOTPRINT_INCLUDE, SCOPE_FIELDS } from '../footprintService';
import { loadLatestStudyTexts } from '../study/studyTexts';
import { type BomLibrary, loadBomLibrary } from './bomLibrary';
import { listBomColumns } from './columns';
import { type BomTarget, lockFootprints, planBomImport } from './planBomImport';
import { type RowLine, readBoms, rejectBom } from './readBoms';

type SitePeriod = Pick<Footprint, 'siteId' | 'timeRangeId'>;
type ProductTarget = BomTarget & { product: Product };

async function readProductBoms(
  { database, companyId }: CompanyContext,
  table: ImportTable
): Promise<Map<Product, Bom<RowLine>[]>> {
  const products = await database.product.findMany({ where: { companyId, isArchived: false } });
  const productsByItemNo = new Map(products.map((product) => [product.itemNo, product]));
  const findProducts = indexByName(products, ({ itemNo, name }) => [itemNo, name]);
  const bomsByProduct = new Map<Product, Bom<RowLine>[]>();
  for (const bom of readBoms(table, ({ itemNo }) => productsByItemNo.has(itemNo ?? ''))) {
    const name = bom.productKey ?? '';
    const matches = findProducts(name);
    const product = matches.length === 1 ? matches[0] : productsByItemNo.get(name);
    if (product) {
      bomsByProduct.set(product, [...(bomsByProduct.get(product) ?? []), bom]);
      for (const { row } of listLines(bom.roots)) row.showValue('product', product.itemNo);
    } else {
      const key = name ? 'bom.errors.unknownProduct' : 'bom.errors.missingProduct';
      rejectBom(table, bom, { key, values: { name } });
    }
  }
  return bomsByProduct;
}

/** Returns each product's newest footprint, by product id. */
async function loadNewestFootprints(
  transaction: CompanyContext,
  sitePeriod: SitePeriod,
  productIds: string[],
  shouldLock: boolean
): Promise<Map<string, Footprint>> {
  const { database, companyId } = transaction;
  const where = { companyId, ...sitePeriod, productId: { in: productIds } };
  if (shouldLock) {
    const footprints = await database.footprint.findMany({ where, select: { id: true } });
    await lockFootprints(
      transaction,
      footprints.map(({ id }) => id)
    );
  }
  const footprints = await database.footprint.findMany({ where, orderBy: { version: 'asc' } });
  return new Map(footprints.map((footprint) => [footprint.productId, footprint]));
}

async function createFootprints(
  transaction: CompanyContext,
  sitePeriod: SitePeriod,
  targets: readonly ProductTarget[]
): Promise<void> {
  const productIds = targets.map(({ product }) => product.id);
  const latestTexts = await loadLatestStudyTexts(transaction, productIds);
  const footprints = await transaction.database.footprint.createManyAndReturn({
    data: targets.map(({ footprintId, product }) => ({
      ...pick(product, [...SCOPE_FIELDS, 'companyId']),
      ...sitePeriod,
      id: footprintId,
      productId: product.id,
      studyTexts: latestTexts.get(product.id) ?? {},
      version: 1,
    })),
    include: FOOTPRINT_INCLUDE,
  });
  const events = footprints.map((footprint) => buildFootprintEvent('create', footprint, {}));
  await recordAuditEvents(transaction, events);
}

/** Imports each product's rows into its draft of one site and time range, creating it if needed. */
export const multiProductBomImport: ImportDefinition<MultiProductBomOptions, unknown, BomLibrary> =
  {
    name: 'multiProductBom',
    titleKey: 'bom.multiProductTitle',
    columns: listBomColumns('product'),
    checkRequest: (context, { options }) => assertReferencesVisible(context, [options]),
    preload: (context) => loadBomLibrary(requireCompanyContext(context)),
    async plan(context, table, request, library) {
      const transaction = requireCompanyContext(context);
      const { siteId, timeRangeId, dryRun } = request.options;
      if (!siteId || !timeRangeId) {
        table.addError(null, { key: 'bom.errors.missingSitePeriod' });
        return planBomImport(transaction, table, library, request, []);
      }

      const sitePeriod = { siteId, timeRangeId };
      const bomsByProduct = await readProductBoms(transaction, table);
      const productIds = [...bomsByProduct.keys()].map(({ id }) => id);
      const footprints = await loadNewestFootprints(transaction, sitePeriod, productIds, !dryRun);
      const targets: ProductTarget[] = [];
      for (const [product, boms] of bomsByProduct) {
        const bom = mergeBoms(boms);
        const footprint = footprints.get(product.id);
        if (footprint && footprint.status !== 'draft') {
          rejectBom(table, bom, { key: 'bom.errors.notDraft', values: { name: product.name } });
        } else {
          const footprintId = footprint?.id ?? createUuid();
          targets.push({ bom, product, footprintId, createsFootprint: !footprint });
        }
      }

      const plan = await planBomImport(transaction, table, library, request, targets);
      const newTargets = targets.filter(({ createsFootprint }) => createsFootprint);
      return {
        ...plan,
        write: () => createFootprints(transaction, sitePeriod, newTargets).then(plan.write),
      };
    },
  };
