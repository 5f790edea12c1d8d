import type { EmissionSourceResult } from '~/domain/allocation/allocateEmissionSource';
import type { EmissionSourceInput } from '~/domain/allocation/siteInputs';
import type { ActivityResult, CalculatedActivity } from './calculateActivities';
import type { FootprintInputs } from './footprintInputs';
import { indexById } from './LibraryIndex';

export interface CalculatedSource {
  kind: 'emissionSource';
  input: EmissionSourceInput;
  result: EmissionSourceResult;
}

/** An activity or emission source that is part of the total, with its result. */
export type CountedItem = CalculatedActivity | CalculatedSource;

export interface ItemReference {
  activityId?: string;
  emissionSourceId?: string;
}

export function getItemReference({ kind, input }: CountedItem): ItemReference {
  return kind === 'activity' ? { activityId: input.id } : { emissionSourceId: input.id };
}

export function listCountedItems(
  inputs: FootprintInputs,
  results: { activities: ActivityResult[]; emissionSources: EmissionSourceResult[] }
): CountedItem[] {
  const activitiesById = indexById(inputs.activities);
  const sourcesById = indexById(inputs.site.emissionSources);
  const items: CountedItem[] = [];
  for (const result of results.activities) {
    const input = activitiesById.get(result.activityId);
    if (input && result.status === 'counted') items.push({ kind: 'activity', input, result });
  }
  for (const result of results.emissionSources) {
    const input = sourcesById.get(result.emissionSourceId);
    if (input) items.push({ kind: 'emissionSource', input, result });
  }
  return items;
}
