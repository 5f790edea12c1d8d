import { memoize, unionBy } from 'es-toolkit';
import type { SiteInputs } from '~/domain/allocation/siteInputs';
import {
  type CalculatedFootprint,
  FootprintCalculator,
} from '~/domain/calculation/calculateFootprint';
import type { ItemEmissions } from '~/domain/calculation/emissionTerms';
import { LibraryIndex } from '~/domain/calculation/LibraryIndex';
import type { Library } from '~/domain/calculation/libraryInputs';
import { groupIntoMap } from '~/domain/collections';
import { LIBRARY_GWP_SET } from '~/domain/library/libraryValue';
import { changeActivities, changeSite, reachesCoefficient } from './changeItems';
import { DerivedLibrary } from './DerivedLibrary';
import { getTargetId, listTargetCoefficientIds, type Measure, type MeasureTarget } from './measure';

function containsTarget(
  index: LibraryIndex,
  { inputs, calculation }: CalculatedFootprint,
  target: MeasureTarget
): boolean {
  if ('itemIds' in target) {
    const items = [...inputs.site.emissionSources, ...inputs.activities];
    return items.some((item) => target.itemIds.includes(getTargetId(item)));
  }
  const usesTarget = ({ terms }: ItemEmissions) =>
    terms.some(({ recordId }) => reachesCoefficient(index, recordId, target.coefficientId));
  return calculation.emissionSources.some(usesTarget) || calculation.activities.some(usesTarget);
}

/** Returns the changed footprint for each of `footprints`, whose inputs all hold `sharedLibrary`. */
function applyToSharedLibrary<T extends CalculatedFootprint>(
  sharedLibrary: Library,
  footprints: readonly T[],
  measure: Measure,
  replacements: Library
): [T, T][] {
  // The baseline's record comes first, so a coefficient that a snapshot froze keeps its value.
  const coefficients = unionBy(
    sharedLibrary.coefficients,
    replacements.coefficients,
    ({ id }) => id
  );
  const units = unionBy(sharedLibrary.units, replacements.units, ({ code }) => code);
  const extendedLibrary = { ...sharedLibrary, coefficients, units };
  // Only units and composition are read from this index, and they do not depend on the GWP set.
  const index = new LibraryIndex(extendedLibrary, LIBRARY_GWP_SET);
  const derived = new DerivedLibrary(extendedLibrary, index, measure);
  const getChangedSite = memoize((site: SiteInputs) => changeSite(derived, site));
  const changes = footprints.map((footprint) => {
    if (!containsTarget(index, footprint, measure.target)) return { footprint };
    const { activities, site } = footprint.inputs;
    const items = { activities: changeActivities(derived, activities), site: getChangedSite(site) };
    return { footprint, items };
  });

  const library = derived.buildLibrary(replacements);
  const calculator = new FootprintCalculator(library);
  return changes.map(({ footprint, items }) => {
    const inputs = { ...footprint.inputs, ...items, library };
    const calculation = items ? calculator.calculate(inputs) : footprint.calculation;
    return [footprint, { ...footprint, inputs, calculation }];
  });
}

/** A draft uses the replacement of a coefficient, while a submitted footprint keeps the original. */
function groupByTarget<T extends CalculatedFootprint>(
  sharedLibrary: Library,
  footprints: T[],
  target: MeasureTarget
): Map<MeasureTarget, T[]> {
  const candidates = listTargetCoefficientIds(target).map((coefficientId) => ({ coefficientId }));
  if (candidates.length <= 1) return new Map([[target, footprints]]);

  const index = new LibraryIndex(sharedLibrary, LIBRARY_GWP_SET);
  return groupIntoMap(
    footprints,
    (footprint) =>
      candidates.find((candidate) => containsTarget(index, footprint, candidate)) ?? target
  );
}

/**
 * Returns `footprints` after `measure`, in the same order, without mutating them. `replacements`
 * holds the coefficient or route that the measure introduces.
 */
export function applyMeasure<T extends CalculatedFootprint>(
  footprints: readonly T[],
  measure: Measure,
  replacements: Library
): T[] {
  const groups = groupIntoMap(footprints, ({ inputs }) => inputs.library);
  const changedByOriginal = new Map(
    [...groups].flatMap(([library, group]) =>
      [...groupByTarget(library, group, measure.target)].flatMap(([target, targetGroup]) =>
        applyToSharedLibrary(library, targetGroup, { ...measure, target }, replacements)
      )
    )
  );
  return footprints.map((footprint) => changedByOriginal.get(footprint) ?? footprint);
}
