import { getConversionFactor } from '~/domain/units/unit';
import type { ReplacementTarget } from '~/schemas/replacement';
import { getCoefficient } from '~/server/coefficient/coefficientService';
import type { CompanyContext } from '~/server/core/context';
import type { Coefficient, Prisma } from '~/server/core/database/client';
import { InvalidRequestError } from '~/server/core/errors';
import { loadUnitIndex } from '~/server/unit/unitService';
import { USE_FILTER_BUILDERS } from '../useFilters';

/** Each filter matches the company's records that the replacement changes. */
interface TargetFilters {
  activity: Prisma.ActivityWhereInput;
  rawMaterial: Prisma.RawMaterialWhereInput;
  process: Prisma.ProcessWhereInput;
  transportRoute: Prisma.TransportRouteWhereInput;
  emissionSource: Prisma.EmissionSourceWhereInput;
  scenario: Prisma.ScenarioWhereInput;
  /** The measures that have the original as their target or as its successor. */
  targetingMeasure: Prisma.ScenarioMeasureWhereInput;
  /** The measures that target the original in a baseline of drafts alone. */
  draftMeasure: Prisma.ScenarioMeasureWhereInput;
}

export interface ReplacementPlan {
  original: Coefficient;
  replacement: Coefficient;
  filters: TargetFilters;
  recordCounts: Record<ReplacementTarget, number>;
}

function buildTargetFilters(companyId: string, coefficientId: string): TargetFilters {
  const uses = USE_FILTER_BUILDERS.coefficient(coefficientId);
  // A company cannot edit a platform raw material, so its activities get their own coefficient.
  const inheritsFromPlatform = {
    coefficientId: null,
    processId: null,
    rawMaterial: { companyId: null, coefficientId },
  };
  const targetingMeasure = {
    companyId,
    OR: [
      { targetCoefficientId: coefficientId },
      { successorCoefficientIds: { has: coefficientId } },
    ],
  };
  // A submitted footprint keeps the original, so a measure on such a baseline keeps its target.
  const submittedFootprint = { companyId, status: { not: 'draft' } } as const;
  const draftMeasure: Prisma.ScenarioMeasureWhereInput = {
    companyId,
    targetCoefficientId: coefficientId,
    scenario: {
      OR: [
        { footprint: { status: 'draft' } },
        { timeRange: { footprints: { none: submittedFootprint } } },
      ],
    },
  };
  return {
    activity: {
      companyId,
      footprint: { status: 'draft' },
      OR: [{ coefficientId }, inheritsFromPlatform],
    },
    rawMaterial: { ...uses.rawMaterial, companyId },
    process: { ...uses.process, companyId },
    transportRoute: { ...uses.transportRoute, companyId },
    emissionSource: { ...uses.emissionSource, companyId },
    scenario: { companyId, measures: { some: { OR: [{ coefficientId }, targetingMeasure] } } },
    targetingMeasure,
    draftMeasure,
  };
}

/**
 * Returns the drafts that have an activity to change. It is a separate query, because without
 * planner statistics for `companyId`, PostgreSQL repeats a subquery for each footprint.
 */
export async function listAffectedDraftIds(
  { database }: CompanyContext,
  { filters }: ReplacementPlan
): Promise<string[]> {
  const groups = await database.activity.groupBy({ by: ['footprintId'], where: filters.activity });
  return groups.map(({ footprintId }) => footprintId);
}

async function findViolation(
  context: CompanyContext,
  { original, replacement, recordCounts }: ReplacementPlan
): Promise<'sameCoefficient' | 'archived' | 'notTransport' | 'otherDimension' | null> {
  if (replacement.id === original.id) return 'sameCoefficient';
  if (replacement.isArchived) return 'archived';
  if (recordCounts.transportRoute > 0 && !replacement.transportMode) return 'notTransport';

  const units = await loadUnitIndex(context);
  if (getConversionFactor(units, original.unit, replacement.unit) !== null) return null;
  // Unlike an activity, a process input or a certificate has no mass or equivalent to convert by.
  const certificateCount = await context.database.energyCertificate.count({
    where: { companyId: context.companyId, coefficientId: original.id },
  });
  return recordCounts.process + certificateCount > 0 ? 'otherDimension' : null;
}

/** Finds what a replacement would change, or throws a 400 if a record could not take it. */
export async function planReplacement(
  context: CompanyContext,
  coefficientId: string,
  replacementId: string
): Promise<ReplacementPlan> {
  const { database, companyId } = context;
  const filters = buildTargetFilters(companyId, coefficientId);
  const plan = {
    original: await getCoefficient(context, coefficientId),
    replacement: await getCoefficient(context, replacementId),
    filters,
    recordCounts: {
      activity: await database.activity.count({ where: filters.activity }),
      rawMaterial: await database.rawMaterial.count({ where: filters.rawMaterial }),
      process: await database.process.count({ where: filters.process }),
      transportRoute: await database.transportRoute.count({ where: filters.transportRoute }),
      emissionSource: await database.emissionSource.count({ where: filters.emissionSource }),
      scenario: await database.scenario.count({ where: filters.scenario }),
    },
  };
  const violation = await findViolation(context, plan);
  if (!violation) return plan;
  throw new InvalidRequestError(
    `invalid replacement: coefficientId=${coefficientId}, replacementId=${replacementId}, violation=${violation}`,
    { key: `coefficient.replacement.errors.${violation}` },
    'replacementId'
  );
}
