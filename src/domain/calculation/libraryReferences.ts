import { mapValues } from 'es-toolkit';

export interface LibraryReferences {
  coefficientId?: string | null;
  processId?: string | null;
  rawMaterialId?: string | null;
  transportRouteId?: string | null;
}

/** The distinct values of each field of some `LibraryReferences`. */
export type ReferencedIds = Record<keyof LibraryReferences, string[]>;

function createIdSets(): Record<keyof LibraryReferences, Set<string>> {
  return {
    coefficientId: new Set(),
    processId: new Set(),
    rawMaterialId: new Set(),
    transportRouteId: new Set(),
  };
}

export function collectReferencedIds(
  ...referenceLists: (readonly LibraryReferences[])[]
): ReferencedIds {
  const idSets = createIdSets();
  for (const references of referenceLists) {
    for (const { coefficientId, processId, rawMaterialId, transportRouteId } of references) {
      if (coefficientId) idSets.coefficientId.add(coefficientId);
      if (processId) idSets.processId.add(processId);
      if (rawMaterialId) idSets.rawMaterialId.add(rawMaterialId);
      if (transportRouteId) idSets.transportRouteId.add(transportRouteId);
    }
  }
  return mapValues(idSets, (ids) => [...ids]);
}

export function mergeReferencedIds(idsList: readonly ReferencedIds[]): ReferencedIds {
  return mapValues(createIdSets(), (idSet, field) => {
    for (const ids of idsList) {
      for (const id of ids[field]) idSet.add(id);
    }
    return [...idSet];
  });
}
