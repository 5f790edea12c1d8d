import type { CalculatedFootprint } from '~/domain/calculation/calculateFootprint';
import { summarizeFootprint } from '~/domain/calculation/summary';
import type { WeightedFootprint } from '~/domain/scenario/effectiveWeights';
import type { Baseline, ScenarioResult } from '~/schemas/scenario';
import { loadAnnualInventory } from '~/server/analysis/annualInventory';
import { loadFootprintBatches } from '~/server/analysis/footprintBatches';
import type { CompanyContext } from '~/server/core/context';
import { getCalculatedFootprint } from '~/server/footprint/results/calculatedFootprint';

export interface LoadedBaseline extends Pick<ScenarioResult, 'isComplete' | 'omittedFootprints'> {
  /** Turns weighted emissions into annual ones. Null for a footprint without an output. */
  annualFactor: number | null;
  /** It can be iterated only once. */
  batches: AsyncIterable<WeightedFootprint[]> | Iterable<WeightedFootprint[]>;
}

export function buildFootprintBaseline(
  footprintId: string,
  { inputs, calculation }: CalculatedFootprint
): LoadedBaseline {
  const { outputQuantity } = summarizeFootprint(inputs, calculation.result);
  return {
    isComplete: calculation.result.isComplete,
    omittedFootprints: [],
    annualFactor: outputQuantity === null ? null : outputQuantity / inputs.scope.declaredAmount,
    batches: [[{ footprintId, inputs, calculation, weight: 1 }]],
  };
}

export async function loadBaseline(
  context: CompanyContext,
  { footprintId, timeRangeId, boundary }: Baseline
): Promise<LoadedBaseline> {
  if (footprintId) {
    return buildFootprintBaseline(footprintId, await getCalculatedFootprint(context, footprintId));
  }
  if (!timeRangeId || !boundary) {
    throw new Error(`baseline is not defined: timeRangeId=${timeRangeId}, boundary=${boundary}`);
  }
  const { footprints, omittedFootprints } = await loadAnnualInventory(
    context,
    { timeRangeId, boundary },
    Number.POSITIVE_INFINITY
  );
  return {
    isComplete: omittedFootprints.length === 0,
    omittedFootprints,
    annualFactor: 1,
    batches: loadFootprintBatches(
      context,
      footprints.map(({ record, weight }) => ({ record, footprintId: record.id, weight }))
    ),
  };
}
