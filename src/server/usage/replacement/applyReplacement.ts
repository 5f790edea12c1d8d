import { isRouteAllowed } from '~/schemas/access';
import type { NamedRecord } from '~/schemas/fields';
import { REPLACEMENT_TARGETS, type ReplacementTarget } from '~/schemas/replacement';
import type { Route } from '~/schemas/route';
import { type AuditEventInput, recordAuditEvents } from '~/server/core/audit';
import type { CompanyContext } from '~/server/core/context';
import { NEXT_REVISION } from '~/server/core/database/records';
import { runInTransaction } from '~/server/core/database/transaction';
import { ForbiddenError } from '~/server/core/errors';
import { updateDeletedActivities } from './deletedActivities';
import { listAffectedDraftIds, planReplacement, type ReplacementPlan } from './replacementPlan';

const EDIT_ACCESS: Record<ReplacementTarget, Route['access']> = {
  activity: 'product_all',
  rawMaterial: 'rm_library_put',
  process: 'process_library_put',
  transportRoute: 'common_distance_put',
  emissionSource: ['single_data_creation_put', 'system_14064_data_put'],
  scenario: 'product_all',
};

type ChangedRecords = Record<ReplacementTarget, (NamedRecord & { footprintId?: string })[]>;

/** A replacement must not edit a record that the caller could not edit directly. */
function assertTargetsEditable({ actor }: CompanyContext, { recordCounts }: ReplacementPlan): void {
  for (const target of REPLACEMENT_TARGETS) {
    if (recordCounts[target] > 0 && !isRouteAllowed(actor, { access: EDIT_ACCESS[target] })) {
      throw new ForbiddenError(
        `permission is missing: target=${target}, access=${EDIT_ACCESS[target]}`
      );
    }
  }
}

async function updateActivities(
  transaction: CompanyContext,
  plan: ReplacementPlan
): Promise<ChangedRecords['activity']> {
  const { database, companyId } = transaction;
  const { filters, replacement } = plan;
  const affectedIds = await listAffectedDraftIds(transaction, plan);
  // As in `editDraft`, this invalidates the cached results and locks the drafts against submission.
  const drafts = await database.footprint.updateManyAndReturn({
    where: {
      companyId,
      status: 'draft',
      OR: [{ id: { in: affectedIds } }, { deletions: { some: {} } }],
    },
    data: { dataRevision: { increment: 1 } },
    select: { id: true },
  });
  const draftIds = drafts.map(({ id }) => id);
  await updateDeletedActivities(transaction, plan, draftIds);
  return database.activity.updateManyAndReturn({
    where: { ...filters.activity, footprintId: { in: draftIds } },
    data: { coefficientId: replacement.id, ...NEXT_REVISION },
    select: { id: true, name: true, footprintId: true },
  });
}

async function updateRecords(
  transaction: CompanyContext,
  plan: ReplacementPlan
): Promise<ChangedRecords> {
  const { database, companyId } = transaction;
  const { filters, original, replacement } = plan;
  const revisionUpdate = { data: NEXT_REVISION, select: { id: true, name: true } } as const;
  const changedRecords = {
    activity: await updateActivities(transaction, plan),
    rawMaterial: await database.rawMaterial.updateManyAndReturn({
      ...revisionUpdate,
      where: filters.rawMaterial,
    }),
    process: await database.process.updateManyAndReturn({
      ...revisionUpdate,
      where: filters.process,
    }),
    transportRoute: await database.transportRoute.updateManyAndReturn({
      ...revisionUpdate,
      where: filters.transportRoute,
    }),
    emissionSource: await database.emissionSource.updateManyAndReturn({
      ...revisionUpdate,
      where: filters.emissionSource,
    }),
    scenario: await database.scenario.updateManyAndReturn({
      ...revisionUpdate,
      where: filters.scenario,
    }),
  };

  // The references change last, because the filters above find their records by them.
  const referenceUpdate = {
    where: { companyId, coefficientId: original.id },
    data: { coefficientId: replacement.id },
  };
  await database.rawMaterial.updateMany(referenceUpdate);
  await database.processInput.updateMany(referenceUpdate);
  await database.transportLeg.updateMany(referenceUpdate);
  await database.emissionSource.updateMany(referenceUpdate);
  await database.emissionSourceSetting.updateMany(referenceUpdate);
  await database.energyCertificate.updateMany({
    ...referenceUpdate,
    data: { ...referenceUpdate.data, ...NEXT_REVISION },
  });
  await database.scenarioMeasure.updateMany(referenceUpdate);
  await database.scenarioMeasure.updateMany({
    where: filters.draftMeasure,
    data: { targetCoefficientId: replacement.id },
  });
  await database.scenarioMeasure.updateMany({
    where: {
      ...filters.targetingMeasure,
      NOT: { successorCoefficientIds: { has: replacement.id } },
    },
    data: { successorCoefficientIds: { push: replacement.id } },
  });
  return changedRecords;
}

export function applyReplacement(
  context: CompanyContext,
  coefficientId: string,
  replacementId: string
): Promise<Pick<ReplacementPlan, 'recordCounts'>> {
  return runInTransaction(context, async (transaction) => {
    const plan = await planReplacement(transaction, coefficientId, replacementId);
    assertTargetsEditable(transaction, plan);
    const changedRecords = await updateRecords(transaction, plan);
    const events = REPLACEMENT_TARGETS.flatMap((entityType) =>
      changedRecords[entityType].map(
        ({ id, name, footprintId }): AuditEventInput => ({
          action: 'update',
          entityType,
          entityId: id,
          entityName: name,
          footprintId,
          before: { coefficientId },
          after: { coefficientId: replacementId },
        })
      )
    );
    await recordAuditEvents(transaction, events);
    return plan;
  });
}
