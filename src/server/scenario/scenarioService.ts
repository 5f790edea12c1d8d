import { omit } from 'es-toolkit';
import type { LibraryReferences } from '~/domain/calculation/libraryReferences';
import { buildSearchText } from '~/domain/searchText';
import type { ListQuery, Page } from '~/schemas/list';
import { type MeasureBody, measureSchema } from '~/schemas/measure';
import type { Baseline, ScenarioBody, ScenarioUpdate } from '~/schemas/scenario';
import { recordAuditEvent } from '~/server/core/audit';
import type { CompanyContext } from '~/server/core/context';
import type { Prisma } from '~/server/core/database/client';
import { buildPageArguments, buildSearchFilter, loadPage } from '~/server/core/database/lists';
import { NEXT_REVISION, rejectStaleRevision, requireRecord } from '~/server/core/database/records';
import { runInTransaction } from '~/server/core/database/transaction';
import { assertReferencesVisible } from '~/server/core/visibility';
import {
  FOOTPRINT_INCLUDE,
  getFootprint,
  restoreSubmittedNames,
} from '~/server/footprint/footprintService';

const include = {
  footprint: { include: FOOTPRINT_INCLUDE },
  timeRange: true,
  measures: { orderBy: { index: 'asc' } },
} as const;

type ScenarioRow = Prisma.ScenarioGetPayload<{ include: typeof include }>;
export type ScenarioRecord = Omit<ScenarioRow, 'measures'> & { measures: MeasureBody[] };

function convertToRecord({ footprint, measures, ...row }: ScenarioRow): ScenarioRecord {
  return {
    ...row,
    footprint: footprint && restoreSubmittedNames(footprint),
    measures: measures.map((measure) => measureSchema.parse(measure)),
  };
}

function omitRelations(scenario: ScenarioRecord): object {
  return omit(scenario, ['footprint', 'timeRange']);
}

/** The three fields of the baseline are always set together. */
function buildScenarioData({
  footprintId = null,
  timeRangeId = null,
  boundary = null,
  ...body
}: ScenarioBody) {
  return {
    ...omit(body, ['measures']),
    footprintId,
    timeRangeId,
    boundary,
    searchText: buildSearchText(body.name),
  };
}

function buildMeasureRows(measures: readonly MeasureBody[] = []) {
  return { data: measures.map((measure, index) => ({ ...measure, index })) };
}

export function listReplacements(measures: readonly MeasureBody[] = []): LibraryReferences[] {
  return measures.filter(
    (measure) => measure.kind === 'replaceCoefficient' || measure.kind === 'replaceRoute'
  );
}

/** A target needs no check, because it is only ever compared with the ids inside the baseline. */
export async function assertScenarioReferences(
  context: CompanyContext,
  body: Baseline & { measures?: MeasureBody[] }
): Promise<void> {
  if (body.footprintId) await getFootprint(context, body.footprintId);
  await assertReferencesVisible(context, [body, ...listReplacements(body.measures)]);
}

export async function findScenarios(
  { database, companyId }: CompanyContext,
  query: Pick<Prisma.ScenarioFindManyArgs, 'where' | 'orderBy' | 'skip' | 'take'>
): Promise<ScenarioRecord[]> {
  const rows = await database.scenario.findMany({
    ...query,
    where: { ...query.where, companyId },
    include,
  });
  return rows.map(convertToRecord);
}

export function listScenarios(
  context: CompanyContext,
  { footprintId, ...query }: ListQuery & { footprintId?: string }
): Promise<Page<ScenarioRecord>> {
  const { database, companyId } = context;
  const where = {
    companyId,
    ...buildSearchFilter(query.search),
    ...(footprintId && { footprintId }),
  };
  return loadPage(
    findScenarios(context, { where, ...buildPageArguments(query) }),
    database.scenario.count({ where })
  );
}

export async function getScenario(
  context: CompanyContext,
  scenarioId: string
): Promise<ScenarioRecord> {
  const [scenario] = await findScenarios(context, { where: { id: scenarioId } });
  return requireRecord(scenario, 'scenario', { scenarioId, companyId: context.companyId });
}

export function createScenario(
  context: CompanyContext,
  body: ScenarioBody
): Promise<ScenarioRecord> {
  return runInTransaction(context, async (transaction) => {
    const { database, companyId } = transaction;
    await assertScenarioReferences(transaction, body);
    const data = {
      ...buildScenarioData(body),
      companyId,
      measures: { createMany: buildMeasureRows(body.measures) },
    };
    const scenario = convertToRecord(await database.scenario.create({ data, include }));
    await recordAuditEvent(transaction, {
      action: 'create',
      entityType: 'scenario',
      after: omitRelations(scenario),
    });
    return scenario;
  });
}

export function updateScenario(
  context: CompanyContext,
  scenarioId: string,
  { revision, ...body }: ScenarioUpdate
): Promise<ScenarioRecord> {
  return runInTransaction(context, async (transaction) => {
    const before = omitRelations(await getScenario(transaction, scenarioId));
    await assertScenarioReferences(transaction, body);
    const measures = body.measures
      ? { deleteMany: {}, createMany: buildMeasureRows(body.measures) }
      : {};
    const row = await rejectStaleRevision(
      transaction.database.scenario.update({
        where: { id: scenarioId, revision },
        data: { ...buildScenarioData(body), measures, ...NEXT_REVISION },
        include,
      })
    );
    const scenario = convertToRecord(row);
    await recordAuditEvent(transaction, {
      action: 'update',
      entityType: 'scenario',
      before,
      after: omitRelations(scenario),
    });
    return scenario;
  });
}

export function deleteScenario(context: CompanyContext, scenarioId: string): Promise<void> {
  return runInTransaction(context, async (transaction) => {
    const before = omitRelations(await getScenario(transaction, scenarioId));
    await transaction.database.scenario.delete({ where: { id: scenarioId } });
    await recordAuditEvent(transaction, { action: 'delete', entityType: 'scenario', before });
  });
}
