import { memoize } from 'es-toolkit';
import {
  type CalculatedFootprint,
  FootprintCalculator,
} from '~/domain/calculation/calculateFootprint';
import { listReachedCoefficientIds } from '~/domain/calculation/emissionLines';
import type { ActivityInput } from '~/domain/calculation/footprintInputs';
import { indexById, LibraryIndex } from '~/domain/calculation/LibraryIndex';
import type { Library } from '~/domain/calculation/libraryInputs';
import { LIBRARY_GWP_SET } from '~/domain/library/libraryValue';
import { getTargetId, listTargetCoefficientIds, type Measure } from './measure';

/** Returns the activities with `targetedIds`, with their descendants and ancestors. */
function selectBranches(
  { inputs, calculation }: CalculatedFootprint,
  targetedIds: ReadonlySet<string>
): ActivityInput[] {
  if (targetedIds.size === 0) return [];
  const activitiesById = indexById(inputs.activities);
  const parentsFirst = calculation.activities.flatMap(
    ({ activityId }) => activitiesById.get(activityId) ?? []
  );
  const selectedIds = new Set(targetedIds);
  for (const { id, parentId } of parentsFirst) {
    if (parentId && selectedIds.has(parentId)) selectedIds.add(id);
  }
  for (const { id, parentId } of parentsFirst.toReversed()) {
    if (parentId && selectedIds.has(id)) selectedIds.add(parentId);
  }
  return parentsFirst.filter(({ id }) => selectedIds.has(id));
}

/**
 * Drops the activities that no measure can change. The totals of the result are partial, but each
 * measure saves the same in them, and is much faster to calculate.
 */
export function restrictToTargets<T extends CalculatedFootprint>(
  footprints: readonly T[],
  measures: readonly Measure[]
): T[] {
  const targets = measures.map(({ target }) => target);
  const itemIds = new Set(targets.flatMap((target) => ('itemIds' in target ? target.itemIds : [])));
  const coefficientIds = new Set(targets.flatMap(listTargetCoefficientIds));
  const getCalculator = memoize((library: Library) => new FootprintCalculator(library));
  const getRecordMatcher = memoize((library: Library) => {
    const index = new LibraryIndex(library, LIBRARY_GWP_SET);
    // The uses of the company's own products stay too, because effective weights depend on them.
    const isNeeded = (id: string) => coefficientIds.has(id) || index.productLinks.has(id);
    return memoize((recordId: string) =>
      listReachedCoefficientIds(index, [{ recordId }]).some(isNeeded)
    );
  });

  return footprints.map((footprint) => {
    const { library, activities } = footprint.inputs;
    const isTargetedRecord = getRecordMatcher(library);
    const targetedIds = new Set([
      ...activities.filter((activity) => itemIds.has(getTargetId(activity))).map(({ id }) => id),
      ...footprint.calculation.activities
        .filter(({ terms }) => terms.some(({ recordId }) => isTargetedRecord(recordId)))
        .map(({ activityId }) => activityId),
    ]);
    const inputs = { ...footprint.inputs, activities: selectBranches(footprint, targetedIds) };
    return { ...footprint, inputs, calculation: getCalculator(library).calculate(inputs) };
  });
}
