import { CALCULATION_VERSION, FootprintCalculator } from '~/domain/calculation/calculateFootprint';
import type { FootprintParameters } from '~/domain/calculation/footprintInputs';
import type { FootprintSums } from '~/domain/calculation/footprintResult';
import type { Inventory } from '~/domain/calculation/inventory';
import { mergeReferencedIds } from '~/domain/calculation/libraryReferences';
import { summarizeFootprint } from '~/domain/calculation/summary';
import type { CompanyContext } from '~/server/core/context';
import type { FootprintSummary } from '~/server/core/database/client';
import { isInTransaction } from '~/server/core/database/transaction';
import type { FootprintRevision } from '../inputs/loadActivityInputs';
import {
  type InputBatch,
  type InputFootprint,
  type LibraryRevisions,
  loadFootprintInputs,
  loadFootprintParameters,
} from '../inputs/loadFootprintInputs';
import { cacheInventory, getCacheEntries, revalidateEntry } from './inventoryCache';
import { saveCachedResults } from './storedSummaries';

/** Returns the inventory of a footprint's activities, or undefined to leave its summary stale. */
type InventoryProvider<Inputs> = (
  calculator: FootprintCalculator,
  footprint: InputFootprint,
  inputs: Inputs
) => Inventory | undefined;

export function buildSummaryRow(
  footprint: InputFootprint,
  parameters: FootprintParameters,
  sums: FootprintSums,
  libraryRevisions: LibraryRevisions
): FootprintSummary {
  return {
    footprintId: footprint.id,
    companyId: footprint.companyId,
    dataRevision: footprint.dataRevision,
    ...libraryRevisions,
    calculationVersion: CALCULATION_VERSION,
    isComplete: sums.isComplete,
    totalKgCo2e: sums.totalKgCo2e,
    details: summarizeFootprint(parameters, sums),
  };
}

async function recalculateBatch<Inputs extends FootprintParameters>(
  context: CompanyContext,
  { footprints, library, libraryRevisions }: InputBatch<Inputs>,
  getInventory: InventoryProvider<Inputs>
): Promise<FootprintSummary[]> {
  const calculator = new FootprintCalculator(library);
  // One that was submitted since it was found stale is left to the next read.
  const drafts = footprints.filter(({ footprint }) => !footprint.snapshotId);
  const rows = drafts.flatMap(({ footprint, inputs }) => {
    const inventory = getInventory(calculator, footprint, inputs);
    if (!inventory) return [];
    const sums = calculator.calculateSums(inputs, inventory);
    return buildSummaryRow(footprint, inputs, sums, libraryRevisions);
  });
  await saveCachedResults(context, 'FootprintSummary', rows);
  return rows;
}

export async function recalculateFromActivities(
  context: CompanyContext,
  footprintIds: readonly string[]
): Promise<FootprintSummary[]> {
  const batch = await loadFootprintInputs(context, footprintIds);
  return recalculateBatch(context, batch, (calculator, footprint, inputs) => {
    const inventory = calculator.buildActivityInventory(inputs);
    // A transaction's revisions may be rolled back, and then used again for other data.
    if (!isInTransaction(context)) cacheInventory(calculator, footprint, inputs, inventory);
    return inventory;
  });
}

/** Reads no activities, and so leaves out each footprint that has no valid inventory in memory. */
export async function recalculateFromInventories(
  context: CompanyContext,
  footprints: readonly FootprintRevision[]
): Promise<FootprintSummary[]> {
  // Read once, because the library is loaded for these entries, not for ones that replace them.
  const entriesById = getCacheEntries(footprints);
  if (entriesById.size === 0) return [];

  const referencedIds = mergeReferencedIds(
    Array.from(entriesById.values(), (entry) => entry.referencedIds)
  );
  const batch = await loadFootprintParameters(context, [...entriesById.keys()], referencedIds);
  return recalculateBatch(context, batch, (calculator, footprint, parameters) => {
    const entry = entriesById.get(footprint.id);
    return entry && revalidateEntry(calculator, footprint, parameters, entry);
  });
}
