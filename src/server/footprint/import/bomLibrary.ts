import { once } from 'es-toolkit';
import { indexByName, type NameIndex } from '~/domain/import/nameIndex';
import type { CompanyContext } from '~/server/core/context';
import type { Process } from '~/server/core/database/client';
import {
  createReferenceIndex,
  type LibraryCoefficient,
  loadLibraryCoefficients,
  type ReferencedRecord,
  type ReferenceIndex,
} from '~/server/library/referenceIndex';

/** The records that a file's rows can name. */
export interface BomLibrary {
  companyId: string;
  coefficients: ReferenceIndex<LibraryCoefficient>;
  /** Finds the platform's unarchived coefficients as well as the company's. */
  findActiveCoefficients: NameIndex<LibraryCoefficient>;
  processes: ReferenceIndex<Process>;
  transportRoutes: ReferenceIndex<ReferencedRecord>;
  /** Each record's `name` is its item number. */
  rawMaterials: ReferenceIndex<ReferencedRecord>;
  canCreateCoefficients: boolean;
  /** The coefficients that the file gives by value and the library lacks, by their content. */
  newCoefficients: Map<string, LibraryCoefficient>;
}

export async function loadBomLibrary(context: CompanyContext): Promise<BomLibrary> {
  const { database, companyId, actor } = context;
  const coefficients = await loadLibraryCoefficients(context);
  const rawMaterials = await database.$queryRaw<ReferencedRecord[]>`
    SELECT "id", "companyId", "isArchived", "itemNo" AS "name"
    FROM "RawMaterial" WHERE "companyId" = ${companyId}::uuid OR "companyId" IS NULL`;
  const where = { companyId };
  // Only a file that states coefficient values needs this index.
  const getActiveIndex = once(() =>
    indexByName(coefficients.filter(({ isArchived }) => !isArchived))
  );
  return {
    companyId,
    coefficients: createReferenceIndex(coefficients),
    findActiveCoefficients: (name) => getActiveIndex()(name),
    processes: createReferenceIndex(await database.process.findMany({ where })),
    transportRoutes: createReferenceIndex(await database.transportRoute.findMany({ where })),
    rawMaterials: createReferenceIndex(rawMaterials),
    canCreateCoefficients: actor.permissionCodes.includes('coef_library_post'),
    newCoefficients: new Map(),
  };
}
