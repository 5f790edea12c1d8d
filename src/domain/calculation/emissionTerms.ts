import type { ActivityCategory } from '~/domain/lifeCycle';
import { getItemConversionFactor } from './itemConversion';
import type { LibraryIndex } from './LibraryIndex';
import type { ItemMeasures } from './libraryInputs';
import { isProblem, type ProblemCode } from './problems';

/** Far above any real quantity or intensity, and so low that no sum of their products overflows. */
const MAX_FACTOR = 1e50;

export const TERM_KINDS = ['source', 'transport', 'certificate'] as const;
export type TermKind = (typeof TERM_KINDS)[number];

/** One quantity × intensity. A footprint's total is the sum of its counted terms. */
export class EmissionTerm {
  constructor(
    readonly kind: TermKind,
    /** The id of the coefficient, process or transport route. */
    readonly recordId: string,
    /** For the declared amount, in the record's unit. A route's unit is the tonne. */
    readonly quantity: number,
    readonly kgCo2e: number
  ) {}
}

/** The emissions of an activity or emission source itself, without its descendants. */
export interface ItemEmissions {
  /** Add to these with `addTerm` and `addProblem`, because items can share an empty list. */
  terms: EmissionTerm[];
  problemCodes: ProblemCode[];
}

export interface TermRequest {
  kind: TermKind;
  recordId: string;
  /** In the item's unit. With null, the record and unit are checked but no term is added. */
  quantity: number | null;
}

/** Recycled waste adds only its transport and earns no credit. */
export function isRecycledWaste(item: {
  category: ActivityCategory;
  isRecycled?: boolean;
}): boolean {
  return item.category === 'waste' && item.isRecycled === true;
}

export function isFactorInRange(factor: number): boolean {
  return Math.abs(factor) <= MAX_FACTOR;
}

export function addProblem(emissions: ItemEmissions, code: ProblemCode): void {
  if (!emissions.problemCodes.includes(code))
    emissions.problemCodes = emissions.problemCodes.concat(code);
}

/** Adds to `emissions` either the requested term or the problem that prevents it. */
export function addTerm(
  emissions: ItemEmissions,
  library: LibraryIndex,
  item: ItemMeasures,
  request: TermRequest
): void {
  const term = calculateTerm(library, item, request);
  if (term === null) return;
  if (isProblem(term)) addProblem(emissions, term);
  else emissions.terms = emissions.terms.toSpliced(emissions.terms.length, 0, term);
}

function calculateTerm(
  library: LibraryIndex,
  item: ItemMeasures,
  { kind, recordId, quantity }: TermRequest
): EmissionTerm | ProblemCode | null {
  const intensity = library.getIntensity(recordId);
  if (isProblem(intensity)) return intensity;

  const factor = getItemConversionFactor(library.units, item, intensity.unit);
  if (factor === null) return kind === 'transport' ? 'missingMass' : 'incompatibleUnit';
  if (quantity === null) return null;

  const recordQuantity = quantity * factor;
  const { total } = intensity.profile;
  return isFactorInRange(recordQuantity) && isFactorInRange(total)
    ? new EmissionTerm(kind, recordId, recordQuantity, recordQuantity * total)
    : 'quantityOutOfRange';
}
