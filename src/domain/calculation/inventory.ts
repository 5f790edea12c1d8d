import { union } from 'es-toolkit';
import { getOrInsert } from '~/domain/collections';
import { getRatingBasis, type RatingBasis } from '~/domain/dataQuality/QualityIndex';
import type { Stage } from '~/domain/lifeCycle';
import { type CountedItem, getItemReference } from './countedItems';
import type { LibraryIndex } from './LibraryIndex';
import type { Problem } from './problems';

/** The counted terms of the items that have the same `stage` and `ratingBasis.key`. */
export interface TermGroup {
  stage: Stage;
  ratingBasis: RatingBasis;
  /** Parallel arrays with one element per term, because inventories are kept in memory. */
  recordIds: string[];
  quantities: number[];
}

/**
 * The life cycle inventory of some items: how much of each coefficient, process and route they use.
 * It holds no emissions, so a change of a record's value leaves it valid.
 */
export interface Inventory {
  termGroups: TermGroup[];
  problems: Problem[];
  /** The stages that have an item, whether or not it is counted. */
  stages: Stage[];
}

/** `items` may hold activities that are not counted. */
export function buildInventory(library: LibraryIndex, items: readonly CountedItem[]): Inventory {
  const groupsByStage = new Map<Stage, Map<string, TermGroup>>();
  const problems: Problem[] = [];
  for (const item of items) {
    const { kind, input, result } = item;
    const { stage, name } = input;
    const groupsByKey = getOrInsert(groupsByStage, stage, () => new Map());
    for (const code of result.problemCodes) {
      problems.push({ code, stage, name, ...getItemReference(item) });
    }
    if (kind === 'activity' && result.status !== 'counted') continue;

    const ratingBasis = getRatingBasis(library, item);
    const group = getOrInsert(groupsByKey, ratingBasis.key, () => ({
      stage,
      ratingBasis,
      recordIds: [],
      quantities: [],
    }));
    for (const { recordId, quantity } of result.terms) {
      group.recordIds.push(recordId);
      group.quantities.push(quantity);
    }
  }
  const termGroups = [...groupsByStage.values()].flatMap((groups) => [...groups.values()]);
  return { termGroups, problems, stages: [...groupsByStage.keys()] };
}

export function combineInventories(first: Inventory, second: Inventory): Inventory {
  return {
    termGroups: [...first.termGroups, ...second.termGroups],
    problems: [...first.problems, ...second.problems],
    stages: union(first.stages, second.stages),
  };
}

export function visitTerms(
  { recordIds, quantities }: TermGroup,
  visitTerm: (recordId: string, quantity: number) => void
): void {
  recordIds.forEach((recordId, index) => {
    const quantity = quantities[index];
    if (quantity === undefined) throw new Error(`term has no quantity: recordId=${recordId}`);
    visitTerm(recordId, quantity);
  });
}
