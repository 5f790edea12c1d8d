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

function getEntry({ id, dataRevision }: FootprintRevision): CacheEntry | undefined {
  const entry = entries.get(id);
  return entry?.dataRevision === dataRevision ? entry : undefined;
}

function hashDependencies(
  calculator: FootprintCalculator,
  parameters: FootprintParameters,
  referencedIds: ReferencedIds
): string {
  return hash('sha256', calculator.serializeInventoryDependencies(parameters, referencedIds));
}

/** Returns the ids that the footprint's activities refer to, if their inventory is cached. */
export function getCachedReferencedIds(footprint: FootprintRevision): ReferencedIds | undefined {
  return getEntry(footprint)?.referencedIds;
}

/** Returns the inventory of the footprint's activities, unless something that it depends on has changed. */
export function getCachedInventory(
  calculator: FootprintCalculator,
  footprint: FootprintRevision,
  parameters: FootprintParameters
): Inventory | undefined {
  const entry = getEntry(footprint);
  if (!entry) return undefined;
  const dependencyHash = hashDependencies(calculator, parameters, entry.referencedIds);
  if (dependencyHash === entry.dependencyHash) return entry.inventory;
  entries.delete(footprint.id);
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
