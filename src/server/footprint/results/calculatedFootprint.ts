import { pick } from 'es-toolkit';
import {
  type CalculatedFootprint,
  FootprintCalculator,
} from '~/domain/calculation/calculateFootprint';
import type { CompanyContext } from '~/server/core/context';
import { selectRows } from '~/server/core/database/bulk';
import { requireRecord } from '~/server/core/database/records';
import { loadFootprintInputs } from '../inputs/loadFootprintInputs';
import { loadSnapshotContents } from '../snapshots/snapshotService';

type LoadedCalculator = (footprintId: string) => CalculatedFootprint | undefined;

async function loadDraftCalculator(
  context: CompanyContext,
  footprintIds: string[]
): Promise<LoadedCalculator> {
  if (footprintIds.length === 0) return () => undefined;
  const { footprints, library } = await loadFootprintInputs(context, footprintIds);
  const inputsById = new Map(footprints.map(({ footprint, inputs }) => [footprint.id, inputs]));
  const calculator = new FootprintCalculator(library);
  return (footprintId) => {
    const inputs = inputsById.get(footprintId);
    return inputs && { inputs, calculation: calculator.calculate(inputs) };
  };
}

/**
 * Loads the footprints, and returns a function that calculates a draft or gets a submitted
 * footprint's snapshot. It returns undefined for an id that is not the company's.
 */
export async function loadFootprintCalculator(
  context: CompanyContext,
  footprintIds: readonly string[]
): Promise<LoadedCalculator> {
  const rows = await selectRows(context.database, 'Footprint', context.companyId, {
    columns: ['id', 'snapshotId'],
    idColumn: 'id',
    ids: footprintIds,
  });
  const draftIds = rows.flatMap(({ id, snapshotId }) => (snapshotId ? [] : id));
  const snapshotIds = new Map(
    rows.flatMap(({ id, snapshotId }) => (snapshotId ? [[id, snapshotId]] : []))
  );
  const calculateDraft = await loadDraftCalculator(context, draftIds);
  const contents = await loadSnapshotContents(context, [...snapshotIds.values()]);
  return (footprintId) => {
    const content = contents.get(snapshotIds.get(footprintId) ?? '');
    return content ? pick(content, ['inputs', 'calculation']) : calculateDraft(footprintId);
  };
}

/** Every screen, report and export gets a footprint's numbers from here. */
export async function getCalculatedFootprint(
  context: CompanyContext,
  footprintId: string
): Promise<CalculatedFootprint> {
  const { companyId } = context;
  const calculate = await loadFootprintCalculator(context, [footprintId]);
  return requireRecord(calculate(footprintId), 'footprint', { footprintId, companyId });
}
