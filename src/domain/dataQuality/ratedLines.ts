import type { CalculatedFootprint } from '~/domain/calculation/calculateFootprint';
import { type CountedItem, listCountedItems } from '~/domain/calculation/countedItems';
import {
  createLibraryIndex,
  type EmissionLine,
  listEmissionLines,
  listReachedCoefficientIds,
} from '~/domain/calculation/emissionLines';
import { groupIntoMap } from '~/domain/collections';
import { getRatingBasis, QualityIndex } from './QualityIndex';
import {
  addToQualitySums,
  calculateMeanQuality,
  convertToQualitySums,
  createQualitySums,
  type MeanQuality,
} from './qualitySums';
import type { LineQuality } from './rating';

export interface RatedLine extends EmissionLine {
  quality: LineQuality;
}

/** The line qualities of the items that share their scores and origin. */
export interface QualityGroup {
  itemIds: string[];
  qualitiesByCoefficientId: Record<string, LineQuality>;
}

function rateItems(footprint: CalculatedFootprint, items: CountedItem[]): QualityGroup[] {
  const library = createLibraryIndex(footprint);
  const qualityIndex = new QualityIndex(library, footprint.inputs.site);
  const itemsByRater = groupIntoMap(items, (item) =>
    qualityIndex.getRater(getRatingBasis(library, item))
  );
  return Array.from(itemsByRater, ([rater, groupItems]) => {
    const terms = groupItems.flatMap(({ result }) => result.terms);
    return {
      itemIds: groupItems.map(({ input }) => input.id),
      qualitiesByCoefficientId: Object.fromEntries(
        listReachedCoefficientIds(library, terms).map((id) => [id, rater.getLineQuality(id)])
      ),
    };
  });
}

/** A submitted footprint keeps the scores and ratings that it was submitted with. */
export function listQualityGroups(footprint: CalculatedFootprint): QualityGroup[] {
  const { inputs, calculation } = footprint;
  return (
    calculation.frozen?.qualityGroups ?? rateItems(footprint, listCountedItems(inputs, calculation))
  );
}

export function listRatedLines(footprint: CalculatedFootprint): RatedLine[] {
  const groupsByItemId = new Map(
    listQualityGroups(footprint).flatMap((group) => group.itemIds.map((id) => [id, group] as const))
  );
  return listEmissionLines(footprint).map((line) => {
    const { coefficientId } = line;
    const itemId = line.item.input.id;
    const quality = groupsByItemId.get(itemId)?.qualitiesByCoefficientId[coefficientId];
    if (quality) return Object.assign(line, { quality });
    throw new Error(`line has no quality: itemId=${itemId}, coefficientId=${coefficientId}`);
  });
}

/** Returns null if `lines` have no weight. */
export function averageLineQuality(lines: readonly RatedLine[]): MeanQuality | null {
  const sums = createQualitySums();
  for (const { quality, weight } of lines) {
    addToQualitySums(sums, convertToQualitySums(quality, weight), 1);
  }
  return calculateMeanQuality(sums);
}
