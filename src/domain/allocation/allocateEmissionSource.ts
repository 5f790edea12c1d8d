import { sumBy } from 'es-toolkit';
import type { CalculationBasis } from '~/domain/calculation/calculateActivities';
import {
  addProblem,
  addTerm,
  type ItemEmissions,
  isRecycledWaste,
} from '~/domain/calculation/emissionTerms';
import type { FootprintParameters } from '~/domain/calculation/footprintInputs';
import type { LibraryIndex } from '~/domain/calculation/LibraryIndex';
import { isProblem, type OrProblem } from '~/domain/calculation/problems';
import type { DateRange } from '~/domain/calendarDate';
import { convertMeasurement, type UnitsByCode } from '~/domain/units/unit';
import { calculateAllocationShare, calculateDriverValue } from './allocationShare';
import type { EmissionSourceInput } from './siteInputs';
import type { SourceTotal } from './sourceTotal';

/** The fraction of a source's consumption that one energy certificate replaces. */
export interface CertificateShare {
  coefficientId: string;
  share: number;
}

/** A product's part of one emission source. */
export interface EmissionSourceResult extends ItemEmissions {
  emissionSourceId: string;
  /** The whole site's quantity in the time range, in the source's unit. */
  sourceTotal: number | null;
  gaps: DateRange[];
  driverValue: number | null;
  allocationShare: number | null;
  certificateShares: CertificateShare[];
  /** For the declared amount, in the source's unit. */
  quantity: number | null;
  kgCo2e: number;
}

/** Certificates replace at most the consumption. An excess reduces all of them in proportion. */
function calculateCertificateShares(
  units: UnitsByCode,
  { certificates, unit }: EmissionSourceInput,
  sourceTotal: number
): OrProblem<CertificateShare[]> {
  const claimedKwh = sumBy(certificates, ({ quantityKwh }) => quantityKwh);
  if (claimedKwh === 0) return [];

  const consumedKwh = convertMeasurement(units, { quantity: sourceTotal, unit }, 'kWh');
  if (consumedKwh === null) return 'incompatibleUnit';
  return certificates.map(({ coefficientId, quantityKwh }) => ({
    coefficientId,
    share: quantityKwh / Math.max(consumedKwh, claimedKwh),
  }));
}

/** Returns the fraction of the consumption that no certificate replaces. */
export function calculateGridShare(certificateShares: readonly CertificateShare[]): number {
  return Math.max(0, 1 - sumBy(certificateShares, ({ share }) => share));
}

/** Returns `value`, or null after adding its problem to `emissions`. */
function unwrapValue<T extends object | number>(
  emissions: ItemEmissions,
  value: OrProblem<T>
): T | null {
  if (!isProblem(value)) return value;
  addProblem(emissions, value);
  return null;
}

function addSourceTerms(
  emissions: ItemEmissions,
  library: LibraryIndex,
  source: EmissionSourceInput,
  { quantity, certificateShares }: Pick<EmissionSourceResult, 'quantity' | 'certificateShares'>
): void {
  const { coefficientId, transportRouteId } = source;
  const scaleQuantity = (share: number) => (quantity === null ? null : quantity * share);

  if (!isRecycledWaste(source)) {
    if (coefficientId) {
      addTerm(emissions, library, source, {
        kind: 'source',
        recordId: coefficientId,
        quantity: scaleQuantity(calculateGridShare(certificateShares)),
      });
    } else {
      addProblem(emissions, 'missingCoefficient');
    }
  }
  for (const certificate of certificateShares) {
    addTerm(emissions, library, source, {
      kind: 'certificate',
      recordId: certificate.coefficientId,
      quantity: scaleQuantity(certificate.share),
    });
  }
  if (transportRouteId) {
    addTerm(emissions, library, source, {
      kind: 'transport',
      recordId: transportRouteId,
      quantity,
    });
  }
}

/** The product's quantity is `sourceTotal × allocationShare / outputQuantity` per declared unit. */
export function allocateEmissionSource(
  { library, scope, outputQuantity }: CalculationBasis,
  inputs: FootprintParameters,
  source: EmissionSourceInput,
  total: SourceTotal
): EmissionSourceResult {
  const emissions: ItemEmissions = { terms: [], problemCodes: [] };
  const rule = inputs.site.allocationRules.find(({ id }) => id === source.allocationRuleId);
  const driverValue = rule ? calculateDriverValue(library.units, rule, inputs) : null;
  const share = rule ? calculateAllocationShare(rule, driverValue) : 'missingAllocationRule';

  if (!outputQuantity) addProblem(emissions, 'missingOutputQuantity');
  if (total.gaps.length > 0) addProblem(emissions, 'incompleteRecords');
  const sourceTotal = unwrapValue(emissions, total.quantity);
  // A driver that derives from the output is not reported as missing in addition to the output.
  const isDriverPending = !outputQuantity && rule !== undefined && rule.driver !== 'custom';
  const allocationShare = isDriverPending ? null : unwrapValue(emissions, share);
  const certificateShares =
    unwrapValue(emissions, calculateCertificateShares(library.units, source, sourceTotal ?? 0)) ??
    [];
  const allocation = {
    emissionSourceId: source.id,
    sourceTotal,
    gaps: total.gaps,
    driverValue,
    allocationShare,
    certificateShares,
  };

  // The product does not use this source, so no other input can change its part.
  if (allocationShare === 0) {
    return { ...allocation, terms: [], problemCodes: [], quantity: 0, kgCo2e: 0 };
  }

  const quantity =
    sourceTotal !== null && allocationShare !== null && outputQuantity
      ? ((sourceTotal * allocationShare) / outputQuantity) * scope.declaredAmount
      : null;
  addSourceTerms(emissions, library, source, { quantity, certificateShares });
  const kgCo2e = sumBy(emissions.terms, (term) => term.kgCo2e);
  return { ...allocation, ...emissions, quantity, kgCo2e };
}
