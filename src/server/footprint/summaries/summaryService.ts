import { chunk, pick } from 'es-toolkit';
import type { CalculatedFootprint } from '~/domain/calculation/calculateFootprint';
import { getOrInsert } from '~/domain/collections';
import type { CompanyContext } from '~/server/core/context';
import { insertRows } from '~/server/core/database/bulk';
import type { FootprintSummary, Prisma } from '~/server/core/database/client';
import { isInTransaction } from '~/server/core/database/transaction';
import {
  type FootprintState,
  mapBatches,
  planBatches,
  REQUEST_ROW_BUDGET,
} from '../inputs/inputBatches';
import { getLibraryRevisions, type InputFootprint } from '../inputs/loadFootprintInputs';
import {
  buildSummaryRow,
  recalculateFromActivities,
  recalculateFromInventories,
} from './recalculateSummaries';
import { enqueueRecalculation, type RecalculationTask } from './recalculationTask';
import {
  listStaleDraftIds,
  readStoredSummaries,
  type StaleFootprint,
  SUMMARY_FIELDS,
  type Summary,
} from './storedSummaries';

export const REFRESH_SUMMARIES_TASK: RecalculationTask = { name: 'refreshSummaries' };

/** Bounds the time for which a recalculation blocks other requests. */
const INVENTORIES_PER_BATCH = 1000;

/** By the stale footprints with their revisions, so a request never joins one that predates its edit. */
const runningRecalculations = new Map<string, Promise<FootprintSummary[]>>();

/** A submitted footprint's values are read from its snapshot, but lists sort by this row. */
export async function saveSubmittedSummary(
  transaction: CompanyContext,
  footprint: InputFootprint,
  { inputs, calculation }: CalculatedFootprint
): Promise<void> {
  const libraryRevisions = await getLibraryRevisions(transaction);
  const row = buildSummaryRow(footprint, inputs, calculation.result, libraryRevisions);
  await insertRows(transaction.database, 'FootprintSummary', [row], ['footprintId']);
}

async function recalculateWithinBudget(
  context: CompanyContext,
  footprints: readonly FootprintState[],
  rowBudget: number
): Promise<FootprintSummary[]> {
  const rows: FootprintSummary[] = [];
  for (const batch of chunk(footprints, INVENTORIES_PER_BATCH)) {
    rows.push(...(await recalculateFromInventories(context, batch)));
  }

  const currentIds = new Set(rows.map(({ footprintId }) => footprintId));
  const remainingFootprints = footprints.filter(({ id }) => !currentIds.has(id));
  const { batches, rowCount } = await planBatches(context, remainingFootprints);
  if (rowCount > rowBudget) return rows;

  const results = mapBatches(batches, (batch) => recalculateFromActivities(context, batch));
  for await (const batchRows of results) rows.push(...batchRows);
  return rows;
}

/** After a library edit, all of a company's users find the same summaries stale at once. */
function shareRecalculation(
  context: CompanyContext,
  footprints: readonly StaleFootprint[],
  rowBudget: number
): Promise<FootprintSummary[]> {
  const recalculate = () => recalculateWithinBudget(context, footprints, rowBudget);
  // A transaction's revisions may be rolled back, and then used again for other data.
  if (isInTransaction(context)) return recalculate();

  const key = JSON.stringify([footprints, rowBudget]);
  return getOrInsert(runningRecalculations, key, () =>
    recalculate().finally(() => runningRecalculations.delete(key))
  );
}

/**
 * Returns the current summary of each footprint, by footprint id. It never returns a stale one. If
 * the stale ones without a cached inventory exceed `rowBudget`, those are absent.
 */
export async function getSummariesWithinBudget(
  context: CompanyContext,
  footprintIds: readonly string[],
  rowBudget: number
): Promise<Map<string, Summary>> {
  const { summaries, staleFootprints } = await readStoredSummaries(context, footprintIds);
  for (const row of await shareRecalculation(context, staleFootprints, rowBudget)) {
    summaries.set(row.footprintId, pick(row, SUMMARY_FIELDS));
  }
  return summaries;
}

export function enqueueSummaryRefresh(context: CompanyContext): Promise<void> {
  return enqueueRecalculation(context, REFRESH_SUMMARIES_TASK, {});
}

/** `getSummariesWithinBudget`, after which the worker recalculates the absent ones. */
export async function getCurrentSummaries(
  context: CompanyContext,
  footprintIds: readonly string[],
  rowBudget: number = REQUEST_ROW_BUDGET
): Promise<Map<string, Summary>> {
  const summaries = await getSummariesWithinBudget(context, footprintIds, rowBudget);
  if (footprintIds.some((id) => !summaries.has(id))) await enqueueSummaryRefresh(context);
  return summaries;
}

/** `getCurrentSummaries` for the company's footprints that match `where`. */
export async function findCurrentSummaries(
  context: CompanyContext,
  where: Prisma.FootprintWhereInput,
  rowBudget?: number
): Promise<Map<string, Summary>> {
  const footprints = await context.database.footprint.findMany({
    where: { ...where, companyId: context.companyId },
    select: { id: true },
  });
  const footprintIds = footprints.map(({ id }) => id);
  return getCurrentSummaries(context, footprintIds, rowBudget);
}

/** Makes the stored summaries that match `where` current, without reading those that already are. */
export async function refreshStaleSummaries(
  context: CompanyContext,
  where: Prisma.FootprintWhereInput,
  rowBudget?: number
): Promise<void> {
  const staleIds = await listStaleDraftIds(context);
  if (staleIds.length === 0) return;
  await findCurrentSummaries(context, { ...where, id: { in: staleIds } }, rowBudget);
}
