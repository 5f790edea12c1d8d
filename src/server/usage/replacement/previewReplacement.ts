import { isEqual } from 'es-toolkit';
import { FootprintCalculator } from '~/domain/calculation/calculateFootprint';
import { indexById } from '~/domain/calculation/LibraryIndex';
import type { Library } from '~/domain/calculation/libraryInputs';
import type { FootprintChange, ReplacementPreview } from '~/schemas/replacement';
import type { CompanyContext } from '~/server/core/context';
import {
  FOOTPRINT_INCLUDE,
  type FootprintRecord,
  formatFootprintName,
} from '~/server/footprint/footprintService';
import { planBatches } from '~/server/footprint/inputs/inputBatches';
import { loadFootprintInputs } from '~/server/footprint/inputs/loadFootprintInputs';
import { listAffectedDraftIds, planReplacement, type ReplacementPlan } from './replacementPlan';

/** Through a library record or an emission source, the coefficient can reach any draft. */
async function findCandidateDrafts(
  context: CompanyContext,
  plan: ReplacementPlan
): Promise<FootprintRecord[]> {
  const { database, companyId } = context;
  const hasIndirectUse = Object.entries(plan.recordCounts).some(
    ([target, count]) => target !== 'activity' && count > 0
  );
  return database.footprint.findMany({
    where: {
      companyId,
      status: 'draft',
      ...(!hasIndirectUse && { id: { in: await listAffectedDraftIds(context, plan) } }),
    },
    include: FOOTPRINT_INCLUDE,
    orderBy: { id: 'asc' },
  });
}

/** Giving the original's id to the replacement has the same effect as changing every reference. */
function substituteCoefficient(
  library: Library,
  { original, replacement }: ReplacementPlan
): Library {
  const coefficients = library.coefficients.map((coefficient) =>
    coefficient.id === original.id ? { ...replacement, id: original.id } : coefficient
  );
  return { ...library, coefficients };
}

async function calculateChanges(
  context: CompanyContext,
  plan: ReplacementPlan,
  draftsById: ReadonlyMap<string, FootprintRecord>,
  footprintIds: string[]
): Promise<FootprintChange[]> {
  const { footprints, library } = await loadFootprintInputs(context, footprintIds);
  const changedLibrary = substituteCoefficient(library, plan);
  const calculator = new FootprintCalculator(library);
  const changedCalculator = new FootprintCalculator(changedLibrary);

  return footprints.flatMap(({ footprint: { id, productId, declaredAmount }, inputs }) => {
    const before = calculator.calculate(inputs).result;
    const after = changedCalculator.calculate({ ...inputs, library: changedLibrary }).result;
    const isChanged =
      before.totalKgCo2e !== after.totalKgCo2e || !isEqual(before.problems, after.problems);
    const draft = draftsById.get(id);
    if (!draft || !isChanged) return [];
    const { declaredUnit } = inputs.product;
    return {
      id,
      productId,
      name: formatFootprintName(draft),
      declaredUnit,
      declaredAmount,
      before,
      after,
    };
  });
}

export async function previewReplacement(
  context: CompanyContext,
  coefficientId: string,
  replacementId: string
): Promise<ReplacementPreview> {
  const plan = await planReplacement(context, coefficientId, replacementId);
  const drafts = await findCandidateDrafts(context, plan);
  const draftsById = indexById(drafts);
  const { batches } = await planBatches(context, drafts);
  const footprints: FootprintChange[] = [];
  for (const footprintIds of batches) {
    footprints.push(...(await calculateChanges(context, plan, draftsById, footprintIds)));
  }
  return { recordCounts: plan.recordCounts, footprints };
}
