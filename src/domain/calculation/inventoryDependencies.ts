import { compact, memoize } from 'es-toolkit';
import { isFactorInRange } from './emissionTerms';
import { getSourceId, type LibraryIndex } from './LibraryIndex';
import type { RawMaterialInput } from './libraryInputs';
import type { ReferencedIds } from './libraryReferences';
import { isProblem } from './problems';

/**
 * Returns a function that serializes everything that the inventory of some activities takes from
 * `library`, given the ids that they refer to. A record's value is not part of it, unless the
 * record is one of the company's own products.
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
  const serializeRecords = (ids: string[]) => ids.map(serializeRecord).join();
  return (referencedIds) =>
    [unitsText, ...Object.values(referencedIds).map(serializeRecords)].join();
}
