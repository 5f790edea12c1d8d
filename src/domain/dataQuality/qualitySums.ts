import { zipObject } from 'es-toolkit';
import { QUALITY_INDICATORS, type QualityScores } from './indicators';
import { PACT_INDICATORS, type PactRatings } from './pactRatings';
import type { LineQuality } from './rating';

const INDICATOR_COUNT = QUALITY_INDICATORS.length;
const SUM_COUNT = 2 + INDICATOR_COUNT + PACT_INDICATORS.length;

/**
 * The weight of some lines, then the weighted sums of their rating, five grades and three PACT
 * ratings. It is added up once per term, and a typed array keeps its numbers together in memory.
 */
export type QualitySums = Float64Array;

/** Weighted means over lines. */
export interface MeanQuality {
  rating: number;
  /** The mean grade of each indicator. */
  indicators: QualityScores;
  pact: PactRatings;
}

export function createQualitySums(): QualitySums {
  return new Float64Array(SUM_COUNT);
}

export function convertToQualitySums(
  { rating, grades, pact }: LineQuality,
  weight: number
): QualitySums {
  const figures = [
    1,
    rating,
    ...QUALITY_INDICATORS.map((indicator) => grades[indicator]),
    ...PACT_INDICATORS.map((indicator) => pact[indicator]),
  ];
  return new Float64Array(figures.map((figure) => figure * weight));
}

/** Adds `quantity` × `addend` to `sums` in place. */
export function addToQualitySums(sums: QualitySums, addend: QualitySums, quantity: number): void {
  for (let index = 0; index < SUM_COUNT; index += 1) {
    sums[index] = (sums[index] ?? 0) + (addend[index] ?? 0) * quantity;
  }
}

/** Returns null if the lines have no weight. */
export function calculateMeanQuality([weight, ...sums]: QualitySums): MeanQuality | null {
  if (!weight) return null;
  const [rating = 0, ...means] = sums.map((sum) => sum / weight);
  return {
    rating,
    indicators: zipObject(QUALITY_INDICATORS, means.slice(0, INDICATOR_COUNT)),
    pact: zipObject(PACT_INDICATORS, means.slice(INDICATOR_COUNT)),
  };
}
