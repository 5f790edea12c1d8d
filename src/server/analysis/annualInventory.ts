import { orderBy } from 'es-toolkit';
import { selectRepresentatives, sumAnnualEmissions } from '~/domain/annualEmissions';
import type { Stage } from '~/domain/lifeCycle';
import type { InventoryChoice, InventoryScope, InventoryTotal } from '~/schemas/annualAnalysis';
import type { CompanyContext } from '~/server/core/context';
import type { TimeRange } from '~/server/core/database/client';
import { FOOTPRINT_INCLUDE, type FootprintRecord } from '~/server/footprint/footprintService';
import { convertToVersion } from '~/server/footprint/footprintTotals';
import { REQUEST_ROW_BUDGET } from '~/server/footprint/inputs/inputBatches';
import type { Summary } from '~/server/footprint/summaries/storedSummaries';
import { getSummariesWithinBudget } from '~/server/footprint/summaries/summaryService';
import { getTimeRange } from '~/server/timeRange/timeRangeService';

export interface SummedFootprint {
  record: FootprintRecord;
  declaredAmount: number;
  declaredUnit: string;
  totalKgCo2e: number;
  stages: Record<Stage, number>;
  outputQuantity: number;
  /** Without what the company's own products consume. */
  netOutputQuantity: number;
  /** Turns emissions for the declared amount into annual emissions. */
  weight: number;
}

/** The footprints of one time range and boundary, each product and site once. */
export interface AnnualInventory extends InventoryTotal {
  timeRange: TimeRange;
  footprints: SummedFootprint[];
  /** Some summaries were beyond the row budget, so nothing else in the inventory may be shown. */
  isRecalculating: boolean;
}

function sumInventory(
  timeRange: TimeRange,
  boundary: InventoryScope['boundary'],
  records: readonly FootprintRecord[],
  summaries: ReadonlyMap<string, Summary>
): AnnualInventory {
  const versions = records.flatMap((record) => {
    const summary = summaries.get(record.id);
    return summary ? { ...convertToVersion(record), ...summary, ...summary.details } : [];
  });
  const { kgCo2e, summedFootprints, omittedFootprints } = sumAnnualEmissions(versions, boundary);
  return {
    timeRange,
    isRecalculating: versions.length < records.length,
    annualKgCo2e: kgCo2e,
    summedCount: summedFootprints.length,
    footprints: summedFootprints.map((footprint) => ({
      ...footprint,
      outputQuantity: footprint.outputQuantity ?? 0,
      weight: footprint.netOutputQuantity / footprint.declaredAmount,
    })),
    omittedFootprints: omittedFootprints.map(({ record, isComplete }) => ({
      ...record,
      isComplete,
    })),
  };
}

export async function listInventoryFootprints(
  { database, companyId }: CompanyContext,
  { timeRangeId, boundary }: InventoryScope
): Promise<FootprintRecord[]> {
  const versions = await database.footprint.findMany({
    where: { companyId, timeRangeId, boundary },
    include: FOOTPRINT_INCLUDE,
    orderBy: { id: 'asc' },
  });
  return selectRepresentatives(versions.map(convertToVersion)).map(({ record }) => record);
}

/** If the result `isRecalculating`, the caller must enqueue that recalculation. */
export async function loadAnnualInventory(
  context: CompanyContext,
  scope: InventoryScope,
  rowBudget: number = REQUEST_ROW_BUDGET
): Promise<AnnualInventory> {
  const timeRange = await getTimeRange(context, scope.timeRangeId);
  const records = await listInventoryFootprints(context, scope);
  const footprintIds = records.map(({ id }) => id);
  const summaries = await getSummariesWithinBudget(context, footprintIds, rowBudget);
  return sumInventory(timeRange, scope.boundary, records, summaries);
}

export async function listInventories({
  database,
  companyId,
}: CompanyContext): Promise<InventoryChoice[]> {
  const groups = await database.footprint.groupBy({
    by: ['timeRangeId', 'boundary'],
    where: { companyId },
    _count: true,
  });
  const timeRanges = await database.timeRange.findMany({
    where: { id: { in: groups.map(({ timeRangeId }) => timeRangeId) } },
    orderBy: [{ endDate: 'desc' }, { startDate: 'desc' }, { id: 'asc' }],
  });
  const sortedGroups = orderBy(groups, ['_count', 'boundary'], ['desc', 'asc']);
  return timeRanges.flatMap((timeRange) =>
    sortedGroups
      .filter(({ timeRangeId }) => timeRangeId === timeRange.id)
      .map(({ boundary }) => ({ timeRange, boundary }))
  );
}
