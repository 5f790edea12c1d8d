import { hash } from 'node:crypto';
import { sumBy } from 'es-toolkit';
import { LRUCache } from 'lru-cache';
import type { FootprintCalculator } from '~/domain/calculation/calculateFootprint';
import type { FootprintInputs, FootprintParameters } from '~/domain/calculation/footprintInputs';
import type { Inventory } from '~/domain/calculation/inventory';
import { collectReferencedIds, type ReferencedIds } from '~/domain/calculation/libraryReferences';
import { BYTES_PER_MB } from '~/schemas/limits';
import type { FootprintRevision } from '../inputs/loadActivityInputs';

const MAX_CACHED_MB = 40;
const BYTES_PER_ENTRY = 1000;
const BYTES_PER_TERM_GROUP = 400;
const BYTES_PER_TERM = 25;
const BYTES_PER_REFERENCED_ID = 25;
const BYTES_PER_PROBLEM = 200;

interface CacheEntry {
  dataRevision: number;
  referencedIds: ReferencedIds;
  dependencyHash: string;
  inventory: Inventory;
}

function estimateBytes({ inventory, referencedIds }: CacheEntry): number {
  return (
    BYTES_PER_ENTRY +
    inventory.termGroups.length * BYTES_PER_TERM_GROUP +
    sumBy(inventory.termGroups, ({ recordIds }) => recordIds.length) * BYTES_PER_TERM +
    sumBy(Object.values(referencedIds), ({ length }) => length) * BYTES_PER_REFERENCED_ID +
    inventory.problems.length * BYTES_PER_PROBLEM
  );
}

/** By footprint id. It has its own limit, so that reading activities evicts no inventory. */
const entries = new LRUCache<string, CacheEntry>({
  maxSize: MAX_CACHED_MB * BYTES_PER_MB,
  sizeCalculation: estimateBytes,
});

function hashDependencies(
  calculator: FootprintCalculator,
  parameters: FootprintParameters,
  referencedIds: ReferencedIds
): string {
  return hash('sha256', calculator.serializeInventoryDependencies(parameters, referencedIds));
}

/** Returns, by footprint id, the entries that have their footprint's `dataRevision`. */
export function getCacheEntries(footprints: readonly FootprintRevision[]): Map<string, CacheEntry> {
  const entriesById = new Map<string, CacheEntry>();
  for (const { id, dataRevision } of footprints) {
    const entry = entries.get(id);
    if (entry?.dataRevision === dataRevision) entriesById.set(id, entry);
  }
  return entriesById;
}

/** Returns the entry's inventory. Evicts it instead if `dataRevision` or `dependencyHash` differs. */
export function revalidateEntry(
  calculator: FootprintCalculator,
  { id, dataRevision }: FootprintRevision,
  parameters: FootprintParameters,
  entry: CacheEntry
): Inventory | undefined {
  const isValid =
    entry.dataRevision === dataRevision &&
    entry.dependencyHash === hashDependencies(calculator, parameters, entry.referencedIds);
  if (isValid) return entry.inventory;
  entries.delete(id);
  return undefined;
}

export function cacheInventory(
  calculator: FootprintCalculator,
  { id, dataRevision }: FootprintRevision,
  inputs: FootprintInputs,
  inventory: Inventory
): void {
  const referencedIds = collectReferencedIds(inputs.activities);
  const dependencyHash = hashDependencies(calculator, inputs, referencedIds);
  entries.set(id, { dataRevision, referencedIds, dependencyHash, inventory });
}
