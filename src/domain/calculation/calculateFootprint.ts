import { memoize, sumBy } from 'es-toolkit';
import {
  allocateEmissionSource,
  type EmissionSourceResult,
} from '~/domain/allocation/allocateEmissionSource';
import { calculateOutputQuantity } from '~/domain/allocation/allocationShare';
import type { SiteInputs } from '~/domain/allocation/siteInputs';
import { calculateSourceTotal } from '~/domain/allocation/sourceTotal';
import { QualityIndex } from '~/domain/dataQuality/QualityIndex';
import type { QualityGroup } from '~/domain/dataQuality/ratedLines';
import { STAGES_BY_BOUNDARY } from '~/domain/lifeCycle';
import { indexUnits, type UnitsByCode } from '~/domain/units/unit';
import {
  type ActivityResult,
  type CalculatedActivity,
  type CalculationBasis,
  calculateActivities,
} from './calculateActivities';
import type { CalculatedSource, CountedItem } from './countedItems';
import type { FootprintInputs, FootprintParameters } from './footprintInputs';
import {
  addExclusions,
  type FootprintResult,
  type FootprintSums,
  sumInventoryEmissions,
} from './footprintResult';
import type { GwpSet } from './globalWarmingPotentials';
import type { SerializedIntensity } from './intensity';
import { buildInventory, combineInventories, type Inventory } from './inventory';
import { createDependencySerializer } from './inventoryDependencies';
import { LibraryIndex } from './LibraryIndex';
import type { Library } from './libraryInputs';
import type { ReferencedIds } from './libraryReferences';
import { addOwnProductProblems } from './ownProducts';

/** Increment this with any change that alters a result. It invalidates the cached summaries. */
export const CALCULATION_VERSION = 4;

/** Plain JSON. All numbers are for the footprint's declared amount. */
export interface FootprintCalculation {
  result: FootprintResult;
  /** One per activity, in depth-first order. */
  activities: ActivityResult[];
  /** One per emission source that is active in the time range and inside the boundary. */
  emissionSources: EmissionSourceResult[];
  /** Set in a snapshot. Lines and traces use these instead of deriving them from the inputs. */
  frozen?: { intensities: SerializedIntensity[]; qualityGroups: QualityGroup[] };
}

export interface CalculatedFootprint {
  inputs: FootprintInputs;
  calculation: FootprintCalculation;
}

/**
 * Calculates footprints whose inputs hold `sharedLibrary`. It reduces the library, and sums the
 * records of each distinct `inputs.site` object, only once.
 */
export class FootprintCalculator {
  private readonly units: UnitsByCode;
  private readonly getLibraryIndex = memoize(
    (gwpSet: GwpSet) => new LibraryIndex(this.sharedLibrary, gwpSet)
  );
  private readonly getQualityIndexes = memoize((library: LibraryIndex) =>
    memoize((site: SiteInputs) => new QualityIndex(library, site))
  );
  private readonly getDependencySerializer = memoize(createDependencySerializer);
  private readonly listSourceTotals = memoize(({ emissionSources, timeRange }: SiteInputs) =>
    emissionSources.map((source) => ({
      source,
      total: calculateSourceTotal(this.units, source, timeRange),
    }))
  );

  constructor(private readonly sharedLibrary: Library) {
    this.units = indexUnits(sharedLibrary.units);
  }

  calculate(inputs: FootprintInputs): FootprintCalculation {
    const activities = calculateActivities(this.getBasis(inputs), inputs.activities);
    const sources = this.allocateSources(inputs);
    const sums = this.sumItems(inputs, this.buildItemInventory(inputs, activities), sources);
    return {
      result: addExclusions(sums, sumBy(activities, getRootExclusionKgCo2e)),
      activities: activities.map(({ result }) => result),
      emissionSources: sources.map(({ result }) => result),
    };
  }

  buildActivityInventory(inputs: FootprintInputs): Inventory {
    const activities = calculateActivities(this.getBasis(inputs), inputs.activities);
    return this.buildItemInventory(inputs, activities);
  }

  /**
   * The same activities and scope have the same inventory for as long as this text stays the same.
   * `referencedIds` are those of the activities.
   */
  serializeInventoryDependencies(
    parameters: FootprintParameters,
    referencedIds: ReferencedIds
  ): string {
    const { library, outputQuantity } = this.getBasis(parameters);
    return `${outputQuantity}:${this.getDependencySerializer(library)(referencedIds)}`;
  }

  /** Returns the same sums as `calculate`, with `activityInventory` in place of the activities. */
  calculateSums(parameters: FootprintParameters, activityInventory: Inventory): FootprintSums {
    return this.sumItems(parameters, activityInventory, this.allocateSources(parameters));
  }

  private getBasis(parameters: FootprintParameters): CalculationBasis {
    const { scope } = parameters;
    const outputQuantity = calculateOutputQuantity(this.units, parameters);
    return { library: this.getLibraryIndex(scope.gwpSet), scope, outputQuantity };
  }

  private allocateSources(parameters: FootprintParameters): CalculatedSource[] {
    const basis = this.getBasis(parameters);
    const countedStages = STAGES_BY_BOUNDARY[parameters.scope.boundary];
    return this.listSourceTotals(parameters.site)
      .filter(({ source, total }) => total.isActive && countedStages.includes(source.stage))
      .map(({ source, total }) => ({
        kind: 'emissionSource',
        input: source,
        result: allocateEmissionSource(basis, parameters, source, total),
      }));
  }

  /** Also adds the problems with the company's own products to the results of `items`. */
  private buildItemInventory(
    { scope, product }: FootprintParameters,
    items: readonly CountedItem[]
  ): Inventory {
    const library = this.getLibraryIndex(scope.gwpSet);
    addOwnProductProblems(library, product.id, items);
    return buildInventory(library, items);
  }

  private sumItems(
    parameters: FootprintParameters,
    activityInventory: Inventory,
    sources: readonly CalculatedSource[]
  ): FootprintSums {
    const { scope, site } = parameters;
    const library = this.getLibraryIndex(scope.gwpSet);
    const sourceInventory = this.buildItemInventory(parameters, sources);
    const inventory = combineInventories(activityInventory, sourceInventory);
    return sumInventoryEmissions(library, this.getQualityIndexes(library)(site), scope, inventory);
  }
}

function getRootExclusionKgCo2e({ input, result }: CalculatedActivity): number {
  return input.parentId ? 0 : result.subtreeExcludedKgCo2e;
}

export function calculateFootprint(inputs: FootprintInputs): FootprintCalculation {
  return new FootprintCalculator(inputs.library).calculate(inputs);
}
