import { calculateOutputQuantity } from '~/domain/allocation/allocationShare';
import type { Stage } from '~/domain/lifeCycle';
import { indexUnits } from '~/domain/units/unit';
import type { FootprintParameters } from './footprintInputs';
import type { FootprintSums } from './footprintResult';
import type { ConsumedProduct } from './ownProducts';

/** What lists show of a result, besides its total. */
export interface SummaryDetails {
  stages: Record<Stage, number>;
  problemCount: number;
  primaryDataShare: number;
  dataQualityRating: number | null;
  /** The product's output in the time range, in `declaredUnit`. */
  outputQuantity: number | null;
  declaredUnit: string;
  consumedProducts: ConsumedProduct[];
}

export function summarizeFootprint(
  inputs: FootprintParameters,
  sums: FootprintSums
): SummaryDetails {
  const { stages, problems, primaryDataShare, dataQualityRating, consumedProducts } = sums;
  return {
    stages,
    problemCount: problems.length,
    primaryDataShare,
    dataQualityRating,
    outputQuantity: calculateOutputQuantity(indexUnits(inputs.library.units), inputs),
    declaredUnit: inputs.product.declaredUnit,
    consumedProducts,
  };
}
