import type { QualityIndex } from '~/domain/dataQuality/QualityIndex';
import {
  addToQualitySums,
  calculateMeanQuality,
  createQualitySums,
  type MeanQuality,
} from '~/domain/dataQuality/qualitySums';
import { createStageTotals, STAGES_BY_BOUNDARY, type Stage } from '~/domain/lifeCycle';
import type { FootprintScope } from './footprintInputs';
import { addToProfile, createEmissionProfile, type EmissionProfile } from './intensity';
import { type Inventory, visitTerms } from './inventory';
import type { LibraryIndex } from './LibraryIndex';
import { type ConsumedProduct, listConsumedProducts } from './ownProducts';
import type { Problem } from './problems';

export const BREAKDOWN_PARTS = [
  'fossil',
  'biogenicCo2',
  'biogenicNonCo2',
  'biogenicUptake',
  'landUseChange',
] as const;
export type BreakdownPart = (typeof BREAKDOWN_PARTS)[number];

/** What the counted items of a footprint add up to. */
export interface FootprintSums {
  isComplete: boolean;
  /** While the result is incomplete, the sum of what could be calculated. */
  totalKgCo2e: number;
  kgCo2ePerFunctionalUnit: number | null;
  stages: Record<Stage, number>;
  /** The parts sum to the total. */
  breakdown: Record<BreakdownPart, number>;
  /** Part of the total, not an addition to it. */
  aircraftKgCo2e: number;
  primaryDataShare: number;
  /** From 1 (best) to 5. This and `dataQuality` are null while no line has emissions. */
  dataQualityRating: number | null;
  dataQuality: Omit<MeanQuality, 'rating'> | null;
  consumedProducts: ConsumedProduct[];
  problems: Problem[];
}

export interface FootprintResult extends FootprintSums {
  excludedKgCo2e: number;
  excludedShare: number;
}

export function calculateShare(part: number, whole: number): number {
  return whole === 0 ? 0 : part / whole;
}

function splitProfile(profile: EmissionProfile): Record<BreakdownPart, number> {
  const { total, biogenicCo2, biogenicNonCo2, biogenicUptake, landUseChange } = profile;
  const fossil = total - biogenicCo2 - biogenicNonCo2 - biogenicUptake - landUseChange;
  return { fossil, biogenicCo2, biogenicNonCo2, biogenicUptake, landUseChange };
}

function listEmptyStageProblems(scope: FootprintScope, { stages }: Inventory): Problem[] {
  return STAGES_BY_BOUNDARY[scope.boundary]
    .filter((stage) => !stages.includes(stage) && !scope.emptyStageReasons[stage])
    .map((stage) => ({ code: 'emptyStage', stage }));
}

/** Multiplies each quantity of `inventory` by its record's emissions. */
export function sumInventoryEmissions(
  library: LibraryIndex,
  qualityIndex: QualityIndex,
  scope: FootprintScope,
  inventory: Inventory
): FootprintSums {
  const stages = createStageTotals();
  const profile = createEmissionProfile();
  const qualitySums = createQualitySums();
  for (const group of inventory.termGroups) {
    const groupProfile = createEmissionProfile();
    const rater = qualityIndex.getRater(group.ratingBasis);
    visitTerms(group, (recordId, quantity) => {
      const recordSums = rater.getRecordSums(recordId);
      addToProfile(groupProfile, recordSums.profile, quantity);
      addToQualitySums(qualitySums, recordSums.qualitySums, quantity);
    });
    if (group.ratingBasis.dataSourceType === 'estimated') groupProfile.primaryWeight = 0;
    stages[group.stage] += groupProfile.total;
    addToProfile(profile, groupProfile, 1);
  }

  const { declaredAmount, functionalUnitsPerProduct } = scope;
  const problems = [...inventory.problems, ...listEmptyStageProblems(scope, inventory)];
  const quality = calculateMeanQuality(qualitySums);
  return {
    isComplete: problems.length === 0,
    totalKgCo2e: profile.total,
    kgCo2ePerFunctionalUnit: functionalUnitsPerProduct
      ? profile.total / declaredAmount / functionalUnitsPerProduct
      : null,
    stages,
    breakdown: splitProfile(profile),
    aircraftKgCo2e: profile.aircraft,
    primaryDataShare: calculateShare(profile.primaryWeight, profile.weight),
    dataQualityRating: quality?.rating ?? null,
    dataQuality: quality && { indicators: quality.indicators, pact: quality.pact },
    consumedProducts: listConsumedProducts(library, inventory),
    problems,
  };
}

export function addExclusions(sums: FootprintSums, excludedKgCo2e: number): FootprintResult {
  const excludedShare = calculateShare(excludedKgCo2e, sums.totalKgCo2e + excludedKgCo2e);
  return { ...sums, excludedKgCo2e, excludedShare };
}
