import { setImmediate as yieldToEventLoop } from 'node:timers/promises';
import { chunk } from 'es-toolkit';
import type { CalculatedFootprint } from '~/domain/calculation/calculateFootprint';
import type { CompanyContext } from '~/server/core/context';
import {
  type FootprintState,
  mapBatches,
  planBatches,
} from '~/server/footprint/inputs/inputBatches';
import { loadFootprintCalculator } from '~/server/footprint/results/calculatedFootprint';

const FOOTPRINTS_PER_CALCULATION = 20;

/** Adds its inputs and calculation to each entry, with only a few in memory at a time. */
export async function* loadFootprintBatches<T extends { record: FootprintState }>(
  context: CompanyContext,
  entries: readonly T[]
): AsyncGenerator<(T & CalculatedFootprint)[]> {
  const entriesById = new Map(entries.map((entry) => [entry.record.id, entry]));
  const { batches } = await planBatches(
    context,
    entries.map(({ record }) => record)
  );
  const loadedBatches = mapBatches(batches, async (batch) => ({
    batch,
    calculate: await loadFootprintCalculator(context, batch),
  }));
  for await (const { batch, calculate } of loadedBatches) {
    for (const footprintIds of chunk(batch, FOOTPRINTS_PER_CALCULATION)) {
      yield footprintIds.flatMap((id) => {
        const entry = entriesById.get(id);
        const footprint = calculate(id);
        return entry && footprint ? { ...entry, ...footprint } : [];
      });
      await yieldToEventLoop();
    }
  }
}
