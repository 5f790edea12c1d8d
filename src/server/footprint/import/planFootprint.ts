import { indexById } from '~/domain/calculation/LibraryIndex';
import { activityBodySchema } from '~/schemas/activity';
import type { Activity } from '~/server/core/database/client';
import { createUuidSequence } from '~/server/core/database/uuids';
import type { ImportTable } from '~/server/core/import/ImportTable';
import { hasValues } from '~/server/core/import/planUpserts';
import { assertActivityCount, requireValidDepth } from '../activities/activityValidation';
import type { BomLibrary } from './bomLibrary';
import type { BomItem } from './expandBom';
import { alignStages, removeActivities, restateChildQuantities } from './keptChildren';
import { type EvidenceFile, type FootprintContents, matchActivities } from './matchActivities';
import { createActivity, mergeActivity } from './mergeActivity';
import { resolveQuantityBases } from './quantityBasis';

export interface FootprintPlan {
  footprintId: string;
  /** All activities of the footprint after the import. */
  activitiesById: Map<string, Activity>;
  /** Parents come before their children. */
  creates: Activity[];
  updates: { before: Activity; after: Activity }[];
  removedActivities: Activity[];
  /** Existing activities whose row is now in another file, or at another position in it. */
  origins: Pick<Activity, 'id' | 'importKey' | 'importFileId' | 'importRowNumber'>[];
  /** Null if the footprint already has the same content as evidence, or cells were pasted. */
  newFile: EvidenceFile | null;
  replacedFileNames: string[];
}

function reportOutcome(
  { row }: BomItem,
  activity: Activity,
  action: 'create' | 'update' | null
): void {
  row.validate(activityBodySchema, activity);
  row.showValue('stage', { key: `terms.stageShort.${activity.stage}` });
  row.showValue('category', { key: `terms.category.${activity.category}` });
  if (activity.rawMaterialId) row.showValue('rawMaterial', { key: 'common.yes' });
  row.action = action ?? row.action ?? 'unchanged';
}

/** Plans the changes that make one footprint's activities match `items`. */
export function planFootprint(
  table: ImportTable,
  library: BomLibrary,
  items: readonly BomItem[],
  contents: FootprintContents & { footprintId: string },
  upload: EvidenceFile | null
): FootprintPlan {
  const { footprintId, activities, files } = contents;
  const file = files.find(({ sha256 }) => sha256 === upload?.sha256) ?? upload;
  const { activitiesByItem, importKeys, removedActivities, replacedFileNames } = matchActivities(
    table,
    items,
    contents,
    file
  );
  const hasHierarchy = table.hasColumn('level') || table.hasColumn('parent');
  const storedById = indexById(activities);
  const activitiesById = new Map(storedById);
  const idsByItem = new Map<BomItem | null, string>();
  const origins: FootprintPlan['origins'] = [];
  const firstSortIndex = (activities.at(-1)?.sortIndex ?? -1) + 1;
  const createUuid = createUuidSequence(items.length);

  for (const [index, item] of items.entries()) {
    const stored = activitiesByItem.get(item);
    const position = {
      id: createUuid(),
      companyId: library.companyId,
      footprintId,
      sortIndex: firstSortIndex + index,
    };
    const activity = mergeActivity(stored ?? createActivity(table, item, position), item, library);
    if (hasHierarchy) activity.parentId = idsByItem.get(item.parent) ?? null;
    const origin = file && {
      importKey: importKeys.get(item) ?? null,
      importFileId: file.id,
      importRowNumber: item.row.rowNumber,
    };
    if (!stored) Object.assign(activity, origin);
    else if (origin && stored.importFileId && !hasValues(stored, origin)) {
      origins.push({ id: stored.id, ...origin });
    }
    idsByItem.set(item, activity.id);
    activitiesById.set(activity.id, activity);
  }
  resolveQuantityBases(table, activitiesByItem, activitiesById);
  restateChildQuantities(activitiesById, storedById, table.units.byCode);
  removeActivities(activitiesById, removedActivities);
  alignStages(activitiesById);
  assertActivityCount(activitiesById.size);

  const newFile = file === upload ? file : null;
  const plan: FootprintPlan = {
    removedActivities,
    replacedFileNames,
    footprintId,
    activitiesById,
    origins,
    newFile,
    creates: [],
    updates: [],
  };
  const itemsById = new Map([...idsByItem].map(([item, id]) => [id, item]));
  for (const after of activitiesById.values()) {
    const before = storedById.get(after.id);
    const isUpdated = before && before !== after && !hasValues(before, after);
    requireValidDepth(after, activitiesById);
    if (!before) plan.creates.push(after);
    if (isUpdated) plan.updates.push({ before, after });
    const item = itemsById.get(after.id);
    if (item) reportOutcome(item, after, before ? (isUpdated ? 'update' : null) : 'create');
  }
  return plan;
}
