import { memoize, uniq } from 'es-toolkit';
import type { ActivityInput } from '~/domain/calculation/footprintInputs';
import type { CompanyContext } from '~/server/core/context';
import type { Activity } from '~/server/core/database/client';

export type SortedActivity = ActivityInput & Pick<Activity, 'sortIndex'>;

export interface ActivityRows {
  activities: SortedActivity[];
  /** The transactions that last wrote those rows, from PostgreSQL's system column `xmin`. */
  transactionIds: string[];
}

const COLUMN_NAMES = [
  'xmin',
  'id',
  'parentId',
  'sortIndex',
  'lineageId',
  'stage',
  'category',
  'name',
  'itemNo',
  'supplier',
  'basis',
  'quantity',
  'unit',
  'scrapRate',
  'coefficientId',
  'processId',
  'rawMaterialId',
  'sourceScope',
  'isRecycled',
  'massKgPerUnit',
  'unitEquivalent',
  'transportRouteId',
  'dataSourceType',
  'qualityScores',
  'isExcluded',
  'exclusionReason',
  'estimatedKgCo2e',
] as const;

type SelectedRow = Activity & { xmin: string };
type Columns = { [Name in (typeof COLUMN_NAMES)[number]]: SelectedRow[Name][] };

/** For an `index` that is known to be in range. */
function getElement<T>(values: readonly T[], index: number): T {
  return values[index] as T;
}

/** Returns a function that builds compact inputs: they share the strings that repeat among rows. */
function createRowBuilder(): (columns: Columns, index: number) => SortedActivity {
  const internText = memoize(<Text>(text: Text): Text => text);
  return (columns, index) => {
    const id = getElement(columns.id, index);
    const lineageId = getElement(columns.lineageId, index);
    return {
      id,
      parentId: internText(getElement(columns.parentId, index)),
      sortIndex: getElement(columns.sortIndex, index),
      lineageId: lineageId === id ? id : lineageId,
      stage: internText(getElement(columns.stage, index)),
      category: internText(getElement(columns.category, index)),
      name: getElement(columns.name, index),
      itemNo: getElement(columns.itemNo, index),
      supplier: internText(getElement(columns.supplier, index)),
      basis: internText(getElement(columns.basis, index)),
      quantity: getElement(columns.quantity, index),
      unit: internText(getElement(columns.unit, index)),
      scrapRate: getElement(columns.scrapRate, index),
      coefficientId: internText(getElement(columns.coefficientId, index)),
      processId: internText(getElement(columns.processId, index)),
      rawMaterialId: internText(getElement(columns.rawMaterialId, index)),
      sourceScope: getElement(columns.sourceScope, index),
      isRecycled: getElement(columns.isRecycled, index),
      massKgPerUnit: getElement(columns.massKgPerUnit, index),
      unitEquivalent: getElement(columns.unitEquivalent, index),
      transportRouteId: internText(getElement(columns.transportRouteId, index)),
      dataSourceType: internText(getElement(columns.dataSourceType, index)),
      qualityScores: getElement(columns.qualityScores, index),
      isExcluded: getElement(columns.isExcluded, index),
      exclusionReason: getElement(columns.exclusionReason, index),
      estimatedKgCo2e: getElement(columns.estimatedKgCo2e, index),
    };
  };
}

/**
 * Returns the rows of each footprint, unsorted and by footprint id, apart from those that one of
 * `omittedTransactionIds` wrote last.
 */
export async function selectActivityRows(
  { database, companyId }: CompanyContext,
  footprintIds: readonly string[],
  omittedTransactionIds: readonly string[] = []
): Promise<(footprintId: string) => ActivityRows> {
  // One JSON array per column reads more than twice as fast as rows, whose values convert one by one.
  const aggregates = COLUMN_NAMES.map((name) => `'${name}', json_agg("${name}")`);
  const groups = await database.$queryRawUnsafe<{ footprintId: string; columnsJson: string }[]>(
    `SELECT "footprintId", json_build_object(${aggregates})::text AS "columnsJson" FROM "Activity"
     WHERE "companyId" = $1::uuid AND "footprintId" = ANY($2::uuid[]) AND xmin <> ALL($3::xid[])
     GROUP BY "footprintId"`,
    companyId,
    footprintIds,
    omittedTransactionIds
  );
  const buildRow = createRowBuilder();
  const rowsByFootprintId = new Map<string, ActivityRows>();
  for (const { footprintId, columnsJson } of groups) {
    const columns: Columns = JSON.parse(columnsJson);
    rowsByFootprintId.set(footprintId, {
      activities: columns.id.map((_id, index) => buildRow(columns, index)),
      transactionIds: uniq(columns.xmin),
    });
  }
  return (footprintId) =>
    rowsByFootprintId.get(footprintId) ?? { activities: [], transactionIds: [] };
}

/** By footprint id. A footprint without activities is absent. */
export async function countActivities(
  { database }: CompanyContext,
  footprintIds: readonly string[]
): Promise<Map<string, number>> {
  if (footprintIds.length === 0) return new Map();
  const rows = await database.$queryRaw<{ footprintId: string; count: number }[]>`
    SELECT "footprintId", count(*)::int FROM "Activity"
    WHERE "footprintId" = ANY(${footprintIds}::uuid[]) GROUP BY "footprintId"`;
  return new Map(rows.map(({ footprintId, count }) => [footprintId, count]));
}
