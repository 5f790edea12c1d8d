import { mapValues, orderBy, sumBy } from 'es-toolkit';
import {
  createLibraryIndexer,
  listSourceRows,
  SOURCE_CLASSES,
  type SourceFilter,
  SourceSums,
  type SourceTotals,
  sumByCoefficient,
} from '~/domain/analysis/sourceTotals';
import { indexById } from '~/domain/calculation/LibraryIndex';
import { matchesSearch } from '~/domain/searchText';
import type {
  InventoryScope,
  SourceAnalysis,
  SourceUse,
  SourceUseQuery,
} from '~/schemas/annualAnalysis';
import { type Page, parseSort } from '~/schemas/list';
import type { CompanyContext } from '~/server/core/context';
import { selectRows } from '~/server/core/database/bulk';
import { buildPageArguments } from '~/server/core/database/lists';
import {
  mapBatches,
  planBatches,
  REQUEST_ROW_BUDGET,
} from '~/server/footprint/inputs/inputBatches';
import {
  enqueueRecalculation,
  type RecalculationTask,
} from '~/server/footprint/summaries/recalculationTask';
import { getSummariesWithinBudget } from '~/server/footprint/summaries/summaryService';
import {
  listInventoryFootprints,
  loadAnnualInventory,
  type SummedFootprint,
} from './annualInventory';
import { loadFootprintBatches } from './footprintBatches';
import { planSourceTotals, refreshSourceTotals, visitSourceTotals } from './sourceTotalsCache';

export const REFRESH_SOURCE_TOTALS_TASK: RecalculationTask<InventoryScope> = {
  name: 'refreshSourceTotals',
};

/** Recalculates a batch's summaries and source totals in one pass, so its rows are read once. */
export async function refreshSourceAnalysis(
  context: CompanyContext,
  scope: InventoryScope
): Promise<void> {
  const records = await listInventoryFootprints(context, scope);
  const recordsById = indexById(records);
  const { batches } = await planBatches(context, records);
  const footprintCounts = mapBatches(batches, async (footprintIds) => {
    await getSummariesWithinBudget(context, footprintIds, Number.POSITIVE_INFINITY);
    const batchRecords = footprintIds.flatMap((id) => recordsById.get(id) ?? []);
    await refreshSourceTotals(context, batchRecords);
    return batchRecords.length;
  });
  for await (const footprintCount of footprintCounts) {
    context.logger.debug({ footprintCount }, 'source totals refreshed');
  }
}

/** Returns null while the worker recalculates what exceeds `rowBudget`. */
export async function getSourceAnalysis(
  context: CompanyContext,
  scope: InventoryScope,
  rowBudget: number = REQUEST_ROW_BUDGET
): Promise<SourceAnalysis | null> {
  const inventory = await loadAnnualInventory(context, scope, rowBudget);
  const plan = await planSourceTotals(context, inventory.footprints);
  const staleRecords = plan.staleFootprints.map(({ record }) => record);
  if (
    inventory.isRecalculating ||
    (await planBatches(context, staleRecords)).rowCount > rowBudget
  ) {
    await enqueueRecalculation(context, REFRESH_SOURCE_TOTALS_TASK, scope);
    return null;
  }

  const sourceSums = new SourceSums();
  await visitSourceTotals(context, plan, ({ weight }, footprintTotals) =>
    sourceSums.addTotals(footprintTotals, weight)
  );
  const totals = sourceSums.getTotals();
  const coefficients = await selectRows(context.database, 'Coefficient', context.companyId, {
    columns: ['id', 'name', 'nameEn'],
    idColumn: 'id',
    ids: [...sumByCoefficient(totals).keys()],
  });
  const coefficientsById = indexById(coefficients);
  const groups = mapValues(totals, (sums) =>
    sums
      .map(([key, annualKgCo2e]) => ({ key, annualKgCo2e, coefficient: coefficientsById.get(key) }))
      .sort((first, second) => second.annualKgCo2e - first.annualKgCo2e)
  );
  return { ...inventory, groups };
}

function sumMatchingTotals(totals: SourceTotals, { dimension, key }: SourceFilter): number {
  const dimensions = dimension ? [dimension] : SOURCE_CLASSES;
  return sumBy(dimensions, (name) => totals[name].find(([sumKey]) => sumKey === key)?.[1] ?? 0);
}

/** The cached totals select the page, so only its footprints are loaded. */
export async function listSourceUses(
  context: CompanyContext,
  query: SourceUseQuery
): Promise<Page<SourceUse>> {
  const inventory = await loadAnnualInventory(context, query, Number.POSITIVE_INFINITY);
  const footprints = inventory.footprints.filter(({ record: { product } }) =>
    matchesSearch(`${product.name} ${product.itemNo}`, query.search)
  );
  const uses: (SummedFootprint & { annualKgCo2e: number })[] = [];
  await visitSourceTotals(
    context,
    await planSourceTotals(context, footprints),
    (footprint, totals) => {
      const annualKgCo2e = sumMatchingTotals(totals, query) * footprint.weight;
      if (annualKgCo2e !== 0) uses.push({ ...footprint, annualKgCo2e });
    }
  );
  const { skip, take } = buildPageArguments(query);
  const { direction } = parseSort(query.sort);
  const sortedUses = orderBy(uses, ['annualKgCo2e', ({ record }) => record.id], [direction, 'asc']);

  const items: SourceUse[] = [];
  const getLibraryIndex = createLibraryIndexer();
  for await (const batch of loadFootprintBatches(context, sortedUses.slice(skip, skip + take))) {
    for (const use of batch) {
      const rows = listSourceRows(use, query, getLibraryIndex(use)).map((row) => ({
        ...row,
        annualKgCo2e: row.kgCo2e * use.weight,
      }));
      items.push({ ...use.record, annualKgCo2e: use.annualKgCo2e, rows });
    }
  }
  return { items, totalCount: uses.length };
}
