import { memoize } from 'es-toolkit';
import type { SiteInputs } from '~/domain/allocation/siteInputs';
import type { CountedItem } from '~/domain/calculation/countedItems';
import type { EmissionProfile } from '~/domain/calculation/intensity';
import type { LibraryIndex } from '~/domain/calculation/LibraryIndex';
import { getOrInsert } from '~/domain/collections';
import {
  addToQualitySums,
  convertToQualitySums,
  createQualitySums,
  type QualitySums,
} from './qualitySums';
import { type LineQuality, rateLine } from './rating';
import { resolveItemScores, type ScoredItem } from './scores';

/** What the rating of a line takes from its item. */
export interface RatingBasis extends ScoredItem {
  /** Null for the site's country. */
  originCountryCode: string | null;
  /** Equal for items that have the same scores and origin. */
  key: string;
}

export function getRatingBasis(library: LibraryIndex, { kind, input }: CountedItem): RatingBasis {
  const { dataSourceType = 'calculated', qualityScores } = input;
  const rawMaterialId = kind === 'activity' && input.rawMaterialId;
  const origin = rawMaterialId && library.rawMaterials.get(rawMaterialId)?.originCountryCode;
  const key =
    dataSourceType + (origin || '') + (qualityScores ? JSON.stringify(qualityScores) : '');
  return { dataSourceType, qualityScores, originCountryCode: origin || null, key };
}

/** What one unit of a coefficient, process or transport route adds to a result. */
interface RecordSums {
  profile: EmissionProfile;
  qualitySums: QualitySums;
}

/** Rates the lines of all items that have the same scores and origin. */
interface ItemRater {
  getLineQuality(coefficientId: string): LineQuality;
  getRecordSums(recordId: string): RecordSums;
}

/** Rates the lines of one site and time range, and each distinct line and record only once. */
export class QualityIndex {
  private readonly library: LibraryIndex;
  private readonly site: SiteInputs;
  private readonly raters = new Map<string, ItemRater>();

  constructor(library: LibraryIndex, site: SiteInputs) {
    this.library = library;
    this.site = site;
  }

  getRater(basis: RatingBasis): ItemRater {
    return getOrInsert(this.raters, basis.key, () => this.createRater(basis));
  }

  private createRater(basis: RatingBasis): ItemRater {
    const { library, site } = this;
    const itemScores = resolveItemScores(basis);
    const originCountryCode = basis.originCountryCode ?? site.countryCode;

    const getLineQuality = memoize((coefficientId: string) => {
      const coefficient = library.requireCoefficient(coefficientId);
      // A material is made in its country of origin, and is transported there and near the site.
      const countryCodes = coefficient.transportMode
        ? [originCountryCode, site.countryCode]
        : [originCountryCode];
      return rateLine(itemScores, coefficient, { timeRange: site.timeRange, countryCodes });
    });
    const getRecordSums = memoize((recordId: string): RecordSums => {
      const { profile, coefficientQuantities } = library.requireIntensity(recordId);
      if (library.coefficients.has(recordId)) {
        const qualitySums = convertToQualitySums(getLineQuality(recordId), profile.weight);
        return { profile, qualitySums };
      }
      const qualitySums = createQualitySums();
      for (const [coefficientId, quantity] of coefficientQuantities) {
        addToQualitySums(qualitySums, getRecordSums(coefficientId).qualitySums, quantity);
      }
      return { profile, qualitySums };
    });
    return { getLineQuality, getRecordSums };
  }
}
