import { memoize, pick, uniq } from 'es-toolkit';
import type { SiteInputs } from '~/domain/allocation/siteInputs';
import type {
  FootprintInputs,
  FootprintParameters,
  ProductInput,
} from '~/domain/calculation/footprintInputs';
import type { Library } from '~/domain/calculation/libraryInputs';
import {
  collectReferencedIds,
  mergeReferencedIds,
  type ReferencedIds,
} from '~/domain/calculation/libraryReferences';
import type { CompanyContext } from '~/server/core/context';
import type { Footprint } from '~/server/core/database/client';
import { isInTransaction, runInTransaction } from '~/server/core/database/transaction';
import { SCOPE_FIELDS } from '../footprintService';
import { loadActivityInputs } from './loadActivityInputs';
import { loadCachedLibrary, loadCachedSiteData } from './sharedInputCache';

export interface LibraryRevisions {
  companyLibraryRevision: number;
  platformLibraryRevision: number;
}

const INPUT_SCOPE_FIELDS = [...SCOPE_FIELDS, 'emptyStageReasons'] as const;

export type InputFootprint = Pick<
  Footprint,
  | 'id'
  | 'companyId'
  | 'productId'
  | 'siteId'
  | 'timeRangeId'
  | 'dataRevision'
  | 'snapshotId'
  | (typeof INPUT_SCOPE_FIELDS)[number]
>;

/** The current inputs of several footprints, as they all stood at one instant. */
export interface InputBatch<Inputs = FootprintInputs> {
  footprints: { footprint: InputFootprint; inputs: Inputs }[];
  /** Shared by the inputs of all footprints. */
  library: Library;
  libraryRevisions: LibraryRevisions;
}

export async function getLibraryRevisions({
  database,
  companyId,
}: CompanyContext): Promise<LibraryRevisions> {
  const [revisions] = await database.$queryRaw<[LibraryRevisions]>`
    SELECT company."libraryRevision" AS "companyLibraryRevision",
      platform."libraryRevision" AS "platformLibraryRevision"
    FROM "Company" company, "SystemSetting" platform WHERE company.id = ${companyId}::uuid`;
  return revisions;
}

type SelectedFootprint = InputFootprint & { product: ProductInput };

function selectFootprints(
  { database, companyId }: CompanyContext,
  footprintIds: readonly string[]
): Promise<SelectedFootprint[]> {
  return database.$queryRaw`
    SELECT id, "companyId", "productId", "siteId", "timeRangeId", "dataRevision", "snapshotId",
      boundary, "declaredAmount", "gwpSet", "functionalUnit", "functionalUnitsPerProduct", "pcrId",
      "emptyStageReasons",
      (SELECT to_json(product) FROM (
        SELECT id, name, "itemNo", "declaredUnit", "netMassKg" FROM "Product" WHERE id = "productId"
      ) product) AS product
    FROM "Footprint" WHERE "companyId" = ${companyId}::uuid AND id = ANY(${footprintIds}::uuid[])
    ORDER BY id`;
}

function collectSourceReferences({ emissionSources }: SiteInputs): ReferencedIds {
  return collectReferencedIds(
    emissionSources.flatMap((source) => [source, ...source.certificates])
  );
}

async function readParameters(
  transaction: CompanyContext,
  footprints: readonly SelectedFootprint[],
  referencedIds: ReferencedIds,
  isCacheable: boolean
): Promise<InputBatch<FootprintParameters>> {
  const libraryRevisions = await getLibraryRevisions(transaction);
  const revisionKey = isCacheable
    ? JSON.stringify([transaction.companyId, libraryRevisions])
    : null;
  const loadSiteData = memoize(
    (footprint: InputFootprint) => loadCachedSiteData(transaction, revisionKey, footprint),
    { getCacheKey: ({ siteId, timeRangeId }) => `${siteId}:${timeRangeId}` }
  );

  const entries = [];
  for (const footprint of footprints) {
    const { product } = footprint;
    const { site, outputsByProductId } = await loadSiteData(footprint);
    const inputs = {
      scope: pick(footprint, INPUT_SCOPE_FIELDS),
      product,
      production: outputsByProductId.get(product.id)?.production ?? null,
      site,
    };
    entries.push({ footprint, inputs });
  }

  const sites = uniq(entries.map(({ inputs }) => inputs.site));
  const libraryIds = mergeReferencedIds([referencedIds, ...sites.map(collectSourceReferences)]);
  const library = await loadCachedLibrary(transaction, revisionKey, libraryIds);
  return {
    footprints: entries.map(({ footprint, inputs }) => ({
      footprint,
      inputs: { ...inputs, library },
    })),
    library,
    libraryRevisions,
  };
}

/** Runs `read` in a repeatable-read transaction. One that it joins may have written already. */
function runRepeatableRead<Result>(
  context: CompanyContext,
  read: (transaction: CompanyContext, isCacheable: boolean) => Promise<Result>
): Promise<Result> {
  const isCacheable = !isInTransaction(context);
  return runInTransaction(
    context,
    (transaction) => read(transaction, isCacheable),
    'RepeatableRead'
  );
}

/** Reads in one repeatable-read transaction. An id that is not the company's is left out. */
export function loadFootprintInputs(
  context: CompanyContext,
  footprintIds: readonly string[]
): Promise<InputBatch> {
  return runRepeatableRead(context, async (transaction, isCacheable) => {
    const footprints = await selectFootprints(transaction, footprintIds);
    const activitiesByFootprintId = await loadActivityInputs(transaction, footprints, isCacheable);
    const referencedIds = collectReferencedIds(...activitiesByFootprintId.values());
    const batch = await readParameters(transaction, footprints, referencedIds, isCacheable);
    return {
      ...batch,
      footprints: batch.footprints.map(({ footprint, inputs }) => ({
        footprint,
        inputs: { ...inputs, activities: activitiesByFootprintId.get(footprint.id) ?? [] },
      })),
    };
  });
}

/** `loadFootprintInputs` without the activities. The library includes `referencedIds` instead. */
export function loadFootprintParameters(
  context: CompanyContext,
  footprintIds: readonly string[],
  referencedIds: ReferencedIds
): Promise<InputBatch<FootprintParameters>> {
  return runRepeatableRead(context, async (transaction, isCacheable) => {
    const footprints = await selectFootprints(transaction, footprintIds);
    return readParameters(transaction, footprints, referencedIds, isCacheable);
  });
}
