import { compact, memoize, once, sortBy, uniqBy } from 'es-toolkit';
import { indexById } from '~/domain/calculation/LibraryIndex';
import { indexByName, type NameIndex } from '~/domain/import/nameIndex';
import type { UserContext } from '~/server/core/context';
import type { Coefficient } from '~/server/core/database/client';

/** The end of a version 7 UUID is random, unlike its start. */
const ID_SUFFIX_LENGTH = 8;
const ID_SUFFIX_END_PATTERN = /[\]］]$/;

export interface ReferencedRecord {
  id: string;
  companyId: string | null;
  name: string;
  nameEn?: string | null;
  isArchived: boolean;
  unit?: string;
  kgCo2ePerUnit?: number | null;
}

/** Converts between library records and the text that stands for them in a spreadsheet. */
export interface ReferenceIndex<T> {
  /** A name finds active records: the company's own if it has any, and otherwise the platform's. */
  findRecords: NameIndex<T>;
  /** Returns the text that finds exactly this record: its name, with an id suffix if needed. */
  getLabel(id: string | null): string | null;
}

function formatQualifiedName({ id, name }: ReferencedRecord): string {
  return `${name} [${id.slice(-ID_SUFFIX_LENGTH)}]`;
}

function listActiveNames({ name, nameEn, isArchived }: ReferencedRecord): string[] {
  return isArchived ? [] : compact([name, nameEn]);
}

/**
 * A publisher's full dataset repeats the starter coefficients that were taken from it. Copies of one
 * value are not an ambiguity, so only the oldest is kept.
 */
function omitRepeatedValues<T extends ReferencedRecord>(records: readonly T[]): T[] {
  return uniqBy(sortBy(records, ['id']), ({ id, unit, kgCo2ePerUnit }) =>
    kgCo2ePerUnit == null ? id : `${kgCo2ePerUnit}/${unit}`
  );
}

export function createReferenceIndex<T extends ReferencedRecord>(
  records: readonly T[]
): ReferenceIndex<T> {
  // A library can be large, and most imports need only one of these indexes.
  const getRecordsById = once(() => indexById(records));
  const getNameIndex = once(() => indexByName(records, listActiveNames));
  const getQualifiedNameIndex = once(() =>
    indexByName(records, (record) => [formatQualifiedName(record), ...listActiveNames(record)])
  );

  function findRecords(text: string): readonly T[] {
    const findByName = ID_SUFFIX_END_PATTERN.test(text) ? getQualifiedNameIndex() : getNameIndex();
    const matches = findByName(text);
    const ownMatches = matches.filter(({ companyId }) => companyId !== null);
    return ownMatches.length > 0 ? ownMatches : omitRepeatedValues(matches);
  }

  function getLabel(id: string | null): string | null {
    const record = getRecordsById().get(id ?? '');
    if (!record) return null;
    const matches = findRecords(record.name);
    return matches.length === 1 && matches[0] === record
      ? record.name
      : formatQualifiedName(record);
  }

  return { findRecords: memoize(findRecords), getLabel };
}

const REFERENCE_FIELDS = { id: true, companyId: true, name: true, isArchived: true } as const;

export type LibraryCoefficient = ReferencedRecord &
  Pick<Coefficient, 'unit' | 'kgCo2ePerUnit' | 'source'>;
export type CoefficientIndex = ReferenceIndex<LibraryCoefficient>;

/** The company's own come first. This is SQL, because a library can hold tens of thousands. */
export function loadLibraryCoefficients({
  database,
  companyId,
}: UserContext): Promise<LibraryCoefficient[]> {
  return database.$queryRaw`
    SELECT "id", "companyId", "isArchived", "name", "nameEn", "unit", "kgCo2ePerUnit", "source"
    FROM "Coefficient" WHERE "companyId" = ${companyId}::uuid OR "companyId" IS NULL
    ORDER BY "companyId" NULLS LAST, "id"`;
}

export async function loadCoefficientIndex(context: UserContext): Promise<CoefficientIndex> {
  return createReferenceIndex(await loadLibraryCoefficients(context));
}

export interface ReferenceIndexes {
  coefficients: CoefficientIndex;
  processes: ReferenceIndex<ReferencedRecord>;
  transportRoutes: ReferenceIndex<ReferencedRecord>;
}

/** The platform has no processes or routes. */
export async function loadReferenceIndexes(context: UserContext): Promise<ReferenceIndexes> {
  const { database, companyId } = context;
  const query = companyId && { where: { companyId }, select: REFERENCE_FIELDS };
  return {
    coefficients: await loadCoefficientIndex(context),
    processes: createReferenceIndex(query ? await database.process.findMany(query) : []),
    transportRoutes: createReferenceIndex(
      query ? await database.transportRoute.findMany(query) : []
    ),
  };
}
