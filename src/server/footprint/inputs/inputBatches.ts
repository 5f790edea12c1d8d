import { noop } from 'es-toolkit';
import type { CompanyContext } from '~/server/core/context';
import type { Footprint } from '~/server/core/database/client';
import { countActivities } from './activityRows';
import { type FootprintRevision, getCachedActivities } from './loadActivityInputs';

/** Bounds the memory of company-wide work, and the time for which it blocks other requests. */
const MAX_ROWS_PER_BATCH = 20_000;
/** A snapshot also holds its own library, results and study, which count as this many rows. */
const SNAPSHOT_OVERHEAD_ROW_COUNT = 1000;

/** A request leaves a recalculation to the worker if it would have to read more rows than this. */
export const REQUEST_ROW_BUDGET = 220_000;

export type FootprintState = FootprintRevision & Pick<Footprint, 'snapshotId'>;

export interface BatchPlan {
  /** The footprint ids of each batch, in the given order. */
  batches: string[][];
  /** The rows that must be read. Those that are already in memory do not count. */
  rowCount: number;
}

/** Groups `footprints` so that each group's inputs can be loaded at once. */
export async function planBatches(
  context: CompanyContext,
  footprints: readonly FootprintState[]
): Promise<BatchPlan> {
  const uncachedIds = footprints
    .filter((footprint) => footprint.snapshotId || !getCachedActivities(footprint))
    .map(({ id }) => id);
  const activityCounts = await countActivities(context, uncachedIds);

  const plan: BatchPlan = { batches: [], rowCount: 0 };
  let batchRowCount = 0;
  for (const footprint of footprints) {
    const { id, snapshotId } = footprint;
    const readRowCount =
      (activityCounts.get(id) ?? 0) + (snapshotId ? SNAPSHOT_OVERHEAD_ROW_COUNT : 1);
    // Reading earlier batches can evict this footprint's cached rows, which are then read too.
    const mayBeEvicted = !snapshotId && plan.rowCount > MAX_ROWS_PER_BATCH;
    const evictedRowCount = mayBeEvicted ? (getCachedActivities(footprint)?.length ?? 0) : 0;
    const rowCount = readRowCount + evictedRowCount;
    const batch = plan.batches.at(-1);
    if (batch && batchRowCount + rowCount <= MAX_ROWS_PER_BATCH) {
      batch.push(id);
      batchRowCount += rowCount;
    } else {
      plan.batches.push([id]);
      batchRowCount = rowCount;
    }
    plan.rowCount += readRowCount;
  }
  return plan;
}

/**
 * Yields the result of `processBatch` for each of `batches`, in order, until one fails. Two run at a
 * time, so that PostgreSQL reads one while this process calculates the other.
 */
export async function* mapBatches<Result>(
  batches: readonly string[][],
  processBatch: (footprintIds: string[]) => Promise<Result>
): AsyncGenerator<Result> {
  let previousResult: Promise<Result> | undefined;
  for (const batch of batches) {
    const result = processBatch(batch);
    // It can reject before it is awaited, which must not count as an unhandled rejection.
    result.catch(noop);
    if (previousResult) yield await previousResult;
    previousResult = result;
  }
  if (previousResult) yield await previousResult;
}
