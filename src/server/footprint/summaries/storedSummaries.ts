import { pick } from 'es-toolkit';
import { CALCULATION_VERSION } from '~/domain/calculation/calculateFootprint';
import type { CompanyContext } from '~/server/core/context';
import { insertRows } from '~/server/core/database/bulk';
import type {
  FootprintSnapshot,
  FootprintSourceTotals,
  FootprintSummary,
} from '~/server/core/database/client';
import { classifyDatabaseError } from '~/server/core/database/databaseErrors';
import type { FootprintState } from '../inputs/inputBatches';
import type { LibraryRevisions } from '../inputs/loadFootprintInputs';
import { readSnapshotHeader } from '../snapshots/snapshotFormat';

export const SUMMARY_FIELDS = ['isComplete', 'totalKgCo2e', 'details'] as const;
export type Summary = Pick<FootprintSummary, (typeof SUMMARY_FIELDS)[number]>;

/** A draft with the revisions that its summary needs. */
export type StaleFootprint = FootprintState & LibraryRevisions;

type StoredRow = StaleFootprint &
  (Summary | { details: null }) &
  (Pick<FootprintSnapshot, 'formatVersion' | 'header'> | { header: null });

/** The footprints of the company `$1`, each with its `summary` only if all four stamps are current. */
const FOOTPRINTS_WITH_SUMMARIES = `
  "Footprint" footprint
  JOIN "Company" company ON company.id = footprint."companyId" AND company.id = $1::uuid
  LEFT JOIN "FootprintSummary" summary ON summary."footprintId" = footprint.id
    AND summary."dataRevision" = footprint."dataRevision"
    AND summary."companyLibraryRevision" = company."libraryRevision"
    AND summary."platformLibraryRevision" = (SELECT "libraryRevision" FROM "SystemSetting")
    AND summary."calculationVersion" = ${CALCULATION_VERSION}`;

/** Returns the summaries that need no calculation, by footprint id, and the drafts without one. */
export async function readStoredSummaries(
  { database, companyId }: CompanyContext,
  footprintIds: readonly string[]
): Promise<{ summaries: Map<string, Summary>; staleFootprints: StaleFootprint[] }> {
  const rows = await database.$queryRawUnsafe<StoredRow[]>(
    `SELECT footprint.id, footprint."dataRevision", footprint."snapshotId", summary."isComplete",
       summary."totalKgCo2e", summary.details, snapshot."formatVersion", snapshot.header,
       company."libraryRevision" AS "companyLibraryRevision",
       (SELECT "libraryRevision" FROM "SystemSetting") AS "platformLibraryRevision"
     FROM ${FOOTPRINTS_WITH_SUMMARIES}
     LEFT JOIN "FootprintSnapshot" snapshot ON snapshot.id = footprint."snapshotId"
     WHERE footprint.id = ANY($2::uuid[]) ORDER BY footprint.id`,
    companyId,
    `{${footprintIds}}`
  );

  const summaries = new Map<string, Summary>();
  const staleFootprints: StaleFootprint[] = [];
  for (const row of rows) {
    if (row.header) {
      const { totalKgCo2e, details } = readSnapshotHeader(row);
      summaries.set(row.id, { isComplete: true, totalKgCo2e, details });
    } else if (row.details) {
      summaries.set(row.id, pick(row, SUMMARY_FIELDS));
    } else {
      staleFootprints.push(row);
    }
  }
  return { summaries, staleFootprints };
}

export async function listStaleDraftIds({
  database,
  companyId,
}: CompanyContext): Promise<string[]> {
  const rows = await database.$queryRawUnsafe<{ id: string }[]>(
    `SELECT footprint.id FROM ${FOOTPRINTS_WITH_SUMMARIES}
     WHERE footprint."snapshotId" IS NULL AND summary."footprintId" IS NULL`,
    companyId
  );
  return rows.map(({ id }) => id);
}

export async function saveCachedResults(
  { database }: CompanyContext,
  table: 'FootprintSummary' | 'FootprintSourceTotals',
  rows: FootprintSummary[] | FootprintSourceTotals[]
): Promise<void> {
  try {
    await insertRows(database, table, rows, ['footprintId']);
  } catch (error) {
    // A footprint was deleted, or summarised by another request, meanwhile. The next read retries.
    const errorKind = classifyDatabaseError(error);
    if (errorKind !== 'foreignKeyViolation' && errorKind !== 'uniqueViolation') throw error;
  }
}
