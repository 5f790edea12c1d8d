import { orderBy, sumBy, uniqBy } from 'es-toolkit';
import { combineSites, sumWeightedStages } from '~/domain/analysis/siteCombination';
import { calculateChangeShare } from '~/domain/annualEmissions';
import { groupIntoMap } from '~/domain/collections';
import type { InventoryScope, ProductAnalysis, ProductTotal } from '~/schemas/annualAnalysis';
import type { CompanyContext } from '~/server/core/context';
import type { TimeRange } from '~/server/core/database/client';
import { enqueueSummaryRefresh } from '~/server/footprint/summaries/summaryService';
import {
  type AnnualInventory,
  listInventories,
  loadAnnualInventory,
  type SummedFootprint,
} from './annualInventory';

/** One product in one time range, across its sites. */
interface ProductPeriod
  extends Pick<ProductTotal, 'product' | 'kgCo2ePerUnit' | 'outputQuantity' | 'isComplete'> {
  timeRange: TimeRange;
  footprints: SummedFootprint[];
}

/** A snapshot keeps its declared unit, and results in different units cannot be combined. */
function buildProductKey({ record, declaredUnit }: SummedFootprint): string {
  return `${record.productId}:${declaredUnit}`;
}

function combineProducts({
  timeRange,
  footprints,
  omittedFootprints,
}: AnnualInventory): Map<string, ProductPeriod> {
  const incompleteProductIds = new Set(omittedFootprints.map(({ product }) => product.id));
  const periods = new Map<string, ProductPeriod>();
  for (const [key, group] of groupIntoMap(footprints, buildProductKey)) {
    const [first] = group;
    if (!first) continue;
    const product = { ...first.record.product, declaredUnit: first.declaredUnit };
    const isComplete = !incompleteProductIds.has(product.id);
    periods.set(key, { timeRange, product, isComplete, footprints: group, ...combineSites(group) });
  }
  return periods;
}

/** `history` is oldest first. */
function calculateProductChange(current: ProductPeriod, history: ProductPeriod[]): number | null {
  const previous = history.findLast(
    ({ timeRange }) => timeRange.endDate < current.timeRange.startDate
  );
  if (!previous?.isComplete || !current.isComplete) return null;
  const gwpSets = uniqBy(
    [...previous.footprints, ...current.footprints],
    ({ record }) => record.gwpSet
  );
  return gwpSets.length === 1
    ? calculateChangeShare(current.kgCo2ePerUnit, previous.kgCo2ePerUnit)
    : null;
}

function buildProductTotal(current: ProductPeriod, history: ProductPeriod[]): ProductTotal {
  const sites = current.footprints.map((footprint) => ({
    ...combineSites([footprint]),
    footprintId: footprint.record.id,
    site: footprint.record.site,
    status: footprint.record.status,
    annualKgCo2e: footprint.totalKgCo2e * footprint.weight,
  }));
  return {
    ...current,
    annualKgCo2e: sumBy(sites, ({ annualKgCo2e }) => annualKgCo2e),
    consumedQuantity: sumBy(
      current.footprints,
      (footprint) => footprint.outputQuantity - footprint.netOutputQuantity
    ),
    changeShare: calculateProductChange(current, history),
    sites,
    history,
  };
}

export async function getProductAnalysis(
  context: CompanyContext,
  scope: InventoryScope
): Promise<ProductAnalysis | null> {
  const selected = await loadAnnualInventory(context, scope);
  const inventories: AnnualInventory[] = [];
  for (const { timeRange, boundary } of await listInventories(context)) {
    if (boundary !== scope.boundary) continue;
    const isSelected = timeRange.id === scope.timeRangeId;
    const inventory = isSelected
      ? selected
      : await loadAnnualInventory(context, { timeRangeId: timeRange.id, boundary });
    if (inventory.isRecalculating) {
      await enqueueSummaryRefresh(context);
      return null;
    }
    inventories.unshift(inventory);
  }

  const periodIndexes = inventories.map(combineProducts);
  const products = Array.from(combineProducts(selected), ([key, period]) =>
    buildProductTotal(
      period,
      periodIndexes.flatMap((periods) => periods.get(key) ?? [])
    )
  );
  return {
    ...selected,
    products: orderBy(products, ['annualKgCo2e'], ['desc']),
    trend: inventories.map((inventory) => ({
      ...inventory,
      stages: sumWeightedStages(inventory.footprints),
      omittedCount: inventory.omittedFootprints.length,
    })),
  };
}
