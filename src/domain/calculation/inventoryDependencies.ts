import { compact, memoize } from 'es-toolkit';
import { isFactorInRange } from './emissionTerms';
import { getSourceId, type LibraryIndex } from './LibraryIndex';
import type { RawMaterialInput } from './libraryInputs';
import type { ReferencedIds } from './libraryReferences';
import { isProblem } from './problems';

/**
 * Returns a function that serializes everything that the inventory of some activities takes from
 * `library`, given the ids that they refer to. The records' emissions are not part of it.
 */
export function createDependencySerializer(library: LibraryIndex): (ids: ReferencedIds) => string {
  const unitsText = JSON.stringify([...library.units.values()]);

  function serializeIntensity(recordId: string): string {
    const intensity = library.getIntensity(recordId);
    if (isProblem(intensity)) return intensity;
    const links = library.listLinkedQuantities(recordId).map(([link]) => link);
    return JSON.stringify([intensity.unit, isFactorInRange(intensity.profile.total), ...links]);
  }

  function serializeRawMaterial(rawMaterial: RawMaterialInput): string {
    const recordIds = compact([getSourceId(rawMaterial), rawMaterial.transportRouteId]);
    return JSON.stringify([rawMaterial, ...recordIds.map(serializeIntensity)]);
  }

  const serializeRecord = memoize((id: string) => {
    const rawMaterial = library.rawMaterials.get(id);
    return rawMaterial ? serializeRawMaterial(rawMaterial) : serializeIntensity(id);
  });
  return (ids) =>
    unitsText +
    Object.values(ids)
      .map((list) => list.map(serializeRecord))
      .join();
}
