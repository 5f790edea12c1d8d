import type { ProductionInput, SiteInputs } from '~/domain/allocation/siteInputs';
import type { DataSourceType, QualityScores } from '~/domain/dataQuality/indicators';
import type { ActivityCategory, Boundary, Stage } from '~/domain/lifeCycle';
import type { GwpSet } from './globalWarmingPotentials';
import type { ItemProperties, Library } from './libraryInputs';

export const QUANTITY_BASES = ['perUnit', 'periodTotal'] as const;
export type QuantityBasis = (typeof QUANTITY_BASES)[number];

export const SOURCE_SCOPES = ['processingOnly', 'wholeAssembly'] as const;
export type SourceScope = (typeof SOURCE_SCOPES)[number];

export interface ActivityInput extends ItemProperties {
  id: string;
  parentId?: string | null;
  /** Shared by an activity and its copies in other footprints. */
  lineageId?: string;
  stage: Stage;
  category: ActivityCategory;
  name: string;
  itemNo?: string | null;
  supplier?: string | null;
  basis?: QuantityBasis;
  quantity?: number | null;
  scrapRate?: number;
  rawMaterialId?: string | null;
  sourceScope?: SourceScope | null;
  isRecycled?: boolean;
  dataSourceType?: DataSourceType;
  qualityScores?: Partial<QualityScores> | null;
  isExcluded?: boolean;
  exclusionReason?: string | null;
  /** The size of an exclusion that cannot be calculated, per one declared unit. */
  estimatedKgCo2e?: number | null;
}

export interface ProductInput {
  id: string;
  name: string;
  itemNo: string;
  declaredUnit: string;
  netMassKg?: number | null;
}

/** Why a stage inside the boundary has no emission data. */
export type EmptyStageReasons = Partial<Record<Stage, string>>;

export interface FootprintScope {
  boundary: Boundary;
  declaredAmount: number;
  gwpSet: GwpSet;
  functionalUnit?: string | null;
  functionalUnitsPerProduct?: number | null;
  emptyStageReasons: EmptyStageReasons;
}

/** A footprint's inputs, apart from its activities. */
export interface FootprintParameters {
  scope: FootprintScope;
  product: ProductInput;
  /** The product's output at the footprint's site in its time range. */
  production: ProductionInput | null;
  site: SiteInputs;
  library: Library;
}

/** Everything that one footprint's result depends on. It is plain JSON and is never mutated. */
export interface FootprintInputs extends FootprintParameters {
  /** Siblings are in display order. */
  activities: readonly ActivityInput[];
}
