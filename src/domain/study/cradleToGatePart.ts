import { sumBy } from 'es-toolkit';
import type { CalculatedFootprint } from '~/domain/calculation/calculateFootprint';
import { listCountedItems } from '~/domain/calculation/countedItems';
import { createLibraryIndex } from '~/domain/calculation/emissionLines';
import {
  addExclusions,
  type FootprintResult,
  sumInventoryEmissions,
} from '~/domain/calculation/footprintResult';
import { buildInventory } from '~/domain/calculation/inventory';
import { QualityIndex } from '~/domain/dataQuality/QualityIndex';
import {
  averageLineQuality,
  listRatedLines,
  type RatedLine,
} from '~/domain/dataQuality/ratedLines';
import { isBeforeGate } from '~/domain/lifeCycle';

/** For the footprint's declared amount. */
export type CradleToGateSums = Pick<
  FootprintResult,
  | 'totalKgCo2e'
  | 'breakdown'
  | 'aircraftKgCo2e'
  | 'primaryDataShare'
  | 'excludedKgCo2e'
  | 'excludedShare'
  | 'dataQualityRating'
>;

function sumExcludedKgCo2e({ inputs, calculation }: CalculatedFootprint): number {
  const roots = inputs.activities.filter((input) => !input.parentId && isBeforeGate(input));
  const rootIds = new Set(roots.map(({ id }) => id));
  return sumBy(calculation.activities, ({ activityId, subtreeExcludedKgCo2e }) =>
    rootIds.has(activityId) ? subtreeExcludedKgCo2e : 0
  );
}

/** Sums the existing results instead of recalculating, so a snapshot keeps its frozen values. */
export function selectCradleToGatePart(footprint: CalculatedFootprint): {
  result: CradleToGateSums;
  lines: RatedLine[];
} {
  const { inputs, calculation } = footprint;
  const library = createLibraryIndex(footprint);
  const items = listCountedItems(inputs, calculation).filter(({ input }) => isBeforeGate(input));
  const lines = listRatedLines(footprint).filter(({ item }) => isBeforeGate(item.input));
  const qualityIndex = new QualityIndex(library, inputs.site);
  const sums = sumInventoryEmissions(
    library,
    qualityIndex,
    inputs.scope,
    buildInventory(library, items)
  );
  const result = {
    ...addExclusions(sums, sumExcludedKgCo2e(footprint)),
    // `qualityIndex` derives the current scores, while the lines hold the frozen ones.
    dataQualityRating: averageLineQuality(lines)?.rating ?? null,
  };
  return { result, lines };
}
