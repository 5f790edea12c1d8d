import { groupBy, sortBy } from 'es-toolkit';
import type { Library, ProcessDefinition } from '~/domain/calculation/libraryInputs';
import {
  collectReferencedIds,
  type LibraryReferences,
  mergeReferencedIds,
  type ReferencedIds,
} from '~/domain/calculation/libraryReferences';
import type { UserContext } from '~/server/core/context';
import { selectRows } from '~/server/core/database/bulk';

const COEFFICIENT_COLUMNS = [
  'id',
  'name',
  'nameEn',
  'unit',
  'kgCo2ePerUnit',
  'gases',
  'breakdown',
  'transportMode',
  'primaryDataShare',
  'geometricStandardDeviation',
  'source',
  'dataYear',
  'publicationYear',
  'region',
  'boundary',
  'seriesKey',
  'qualityScores',
  'productLink',
] as const;

const RAW_MATERIAL_COLUMNS = [
  'id',
  'name',
  'itemNo',
  'supplier',
  'originCountryCode',
  'unit',
  'massKgPerUnit',
  'unitEquivalent',
  'coefficientId',
  'processId',
  'transportRouteId',
] as const;

/** Loads the processes with `rootIds`, and every process nested in them. */
async function loadProcesses(
  { database, companyId }: UserContext,
  rootIds: string[]
): Promise<ProcessDefinition[]> {
  if (rootIds.length === 0) return [];
  const reachedProcesses = await database.$queryRaw<{ id: string }[]>`
    WITH RECURSIVE reached(id) AS (
      SELECT unnest(${rootIds}::uuid[])
      UNION
      SELECT "processId" FROM "ProcessInput" JOIN reached ON "parentProcessId" = reached.id
      WHERE "processId" IS NOT NULL
    )
    SELECT id FROM reached`;
  const ids = reachedProcesses.map(({ id }) => id);

  const processes = await selectRows(database, 'Process', companyId, {
    columns: ['id', 'name', 'outputQuantity', 'outputUnit'],
    idColumn: 'id',
    ids,
  });
  const inputs = await selectRows(database, 'ProcessInput', companyId, {
    columns: ['parentProcessId', 'index', 'coefficientId', 'processId', 'quantity', 'unit'],
    idColumn: 'parentProcessId',
    ids,
  });
  const inputsByProcessId = groupBy(sortBy(inputs, ['index']), (input) => input.parentProcessId);
  return processes.map((process) => ({ ...process, inputs: inputsByProcessId[process.id] ?? [] }));
}

/** Loads the records with `ids`, and all that those refer to in turn. */
export async function loadLibraryByIds(context: UserContext, ids: ReferencedIds): Promise<Library> {
  const { database, companyId } = context;
  const units = await database.unit.findMany({
    select: { code: true, dimension: true, factorToBase: true },
  });
  const rawMaterials = await selectRows(database, 'RawMaterial', companyId, {
    columns: RAW_MATERIAL_COLUMNS,
    idColumn: 'id',
    ids: ids.rawMaterialId,
  });
  const itemIds = mergeReferencedIds([ids, collectReferencedIds(rawMaterials)]);
  const processes = await loadProcesses(context, itemIds.processId);
  const routeIds = itemIds.transportRouteId;
  const transportRoutes =
    companyId === null || routeIds.length === 0
      ? []
      : await database.transportRoute.findMany({
          where: { companyId, id: { in: routeIds } },
          select: {
            id: true,
            name: true,
            legs: { select: { coefficientId: true, distanceKm: true }, orderBy: { index: 'asc' } },
          },
        });
  const processInputs = processes.flatMap(({ inputs }) => inputs);
  const legs = transportRoutes.flatMap((route) => route.legs);
  const coefficients = await selectRows(database, 'Coefficient', companyId, {
    columns: COEFFICIENT_COLUMNS,
    idColumn: 'id',
    ids: mergeReferencedIds([itemIds, collectReferencedIds(processInputs, legs)]).coefficientId,
  });
  return { units, coefficients, processes, transportRoutes, rawMaterials };
}

export function loadLibrary(
  context: UserContext,
  references: readonly LibraryReferences[]
): Promise<Library> {
  return loadLibraryByIds(context, collectReferencedIds(references));
}
