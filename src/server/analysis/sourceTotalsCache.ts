import { chunk, noop, partition } from 'es-toolkit';
import {
  createLibraryIndexer,
  type SourceTotals,
  sumSources,
} from '~/domain/analysis/sourceTotals';
import { CALCULATION_VERSION } from '~/domain/calculation/calculateFootprint';
import type { CompanyContext } from '~/server/core/context';
import { selectRows } from '~/server/core/database/bulk';
import type { FootprintState } from '~/server/footprint/inputs/inputBatches';
import { getLibraryRevisions } from '~/server/footprint/inputs/loadFootprintInputs';
import { saveCachedResults } from '~/server/footprint/summaries/storedSummaries';
import { loadFootprintBatches } from './footprintBatches';

const STORED_TOTALS_PER_QUERY = 100;

interface FootprintEntry {
  record: FootprintState;
}

interface SourceTotalsPlan<Entry> {
  currentFootprints: Entry[];
  staleFootprints: Entry[];
  getStamp(footprint: FootprintEntry): string;
}

/**
 * Finds the footprints whose stored totals are stale. Revisions are read before the inputs, so a
 * concurrent edit can leave an old stamp on new totals, but never a current stamp on old ones.
 */
export async function planSourceTotals<Entry extends FootprintEntry>(
  context: CompanyContext,
  footprints: readonly Entry[]
): Promise<SourceTotalsPlan<Entry>> {
  const { companyLibraryRevision, platformLibraryRevision } = await getLibraryRevisions(context);
  const getStamp = ({ record: { snapshotId, dataRevision } }: FootprintEntry) => {
    const draftStamp = `${dataRevision}:${companyLibraryRevision}:${platformLibraryRevision}`;
    return `${CALCULATION_VERSION}:${snapshotId ?? draftStamp}`;
  };
  const rows = await selectRows(context.database, 'FootprintSourceTotals', context.companyId, {
    columns: ['footprintId', 'stamp'],
    idColumn: 'footprintId',
    ids: footprints.map(({ record }) => record.id),
  });
  const storedStamps = new Map(rows.map(({ footprintId, stamp }) => [footprintId, stamp]));
  const [currentFootprints, staleFootprints] = partition(
    footprints,
    (footprint) => storedStamps.get(footprint.record.id) === getStamp(footprint)
  );
  return { currentFootprints, staleFootprints, getStamp };
}

/** Visits each footprint with its current totals, in any order, and stores those that it calculates. */
export async function visitSourceTotals<Entry extends FootprintEntry>(
  context: CompanyContext,
  { currentFootprints, staleFootprints, getStamp }: SourceTotalsPlan<Entry>,
  visitFootprint: (footprint: Entry, totals: SourceTotals) => void
): Promise<void> {
  const { database, companyId } = context;
  const uncalculatedFootprints = [...staleFootprints];
  for (const footprints of chunk(currentFootprints, STORED_TOTALS_PER_QUERY)) {
    const rows = await selectRows(database, 'FootprintSourceTotals', companyId, {
      columns: ['footprintId', 'stamp', 'totals'],
      idColumn: 'footprintId',
      ids: footprints.map(({ record }) => record.id),
    });
    const rowsById = new Map(rows.map((row) => [row.footprintId, row]));
    for (const footprint of footprints) {
      const row = rowsById.get(footprint.record.id);
      // Another request can have overwritten the row since the plan was made.
      if (row?.stamp === getStamp(footprint)) visitFootprint(footprint, row.totals);
      else uncalculatedFootprints.push(footprint);
    }
  }

  const getLibraryIndex = createLibraryIndexer();
  const entries = uncalculatedFootprints.map((footprint) => ({
    record: footprint.record,
    footprint,
  }));
  for await (const batch of loadFootprintBatches(context, entries)) {
    const rows = batch.map(({ inputs, calculation, footprint }) => {
      const totals = sumSources({ inputs, calculation }, getLibraryIndex({ inputs, calculation }));
      visitFootprint(footprint, totals);
      return { footprintId: footprint.record.id, companyId, stamp: getStamp(footprint), totals };
    });
    await saveCachedResults(context, 'FootprintSourceTotals', rows);
  }
}

export async function refreshSourceTotals(
  context: CompanyContext,
  records: readonly FootprintState[]
): Promise<void> {
  const footprints = records.map((record) => ({ record }));
  const plan = await planSourceTotals(context, footprints);
  await visitSourceTotals(context, { ...plan, currentFootprints: [] }, noop);
}
