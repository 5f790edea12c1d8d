import { v7 as createUuid } from 'uuid';
import { z } from 'zod';
import { inferMeterUnit } from '~/domain/bom/bomCells';
import {
  findHeaderCoefficientUnit,
  hasGasName,
  isPerOtherUnit,
  splitCoefficientUnit,
} from '~/domain/import/coefficientUnit';
import { parseNumberCell } from '~/domain/import/numberCell';
import { removeFloatingPointNoise } from '~/domain/numberFormat';
import { getConversionFactor } from '~/domain/units/unit';
import { nameSchema, numberSchema, optionalNameSchema, quantitySchema } from '~/schemas/fields';
import type { ImportRow } from '~/server/core/import/ImportRow';
import type { ImportTable } from '~/server/core/import/ImportTable';
import { hasValues } from '~/server/core/import/planUpserts';
import type {
  LibraryCoefficient,
  ReferencedRecord,
  ReferenceIndex,
} from '~/server/library/referenceIndex';
import type { BomLibrary } from './bomLibrary';

const statedCoefficientSchema = z.object({
  coefficient: nameSchema,
  coefficientValue: numberSchema,
  coefficientSource: optionalNameSchema,
});

/** A negative value needs its biogenic uptake, which only a record in the library can state. */
const newCoefficientSchema = z.object({ coefficientValue: quantitySchema });

/** Returns the one record that the cell names. Any other name gets a note, and links nothing. */
export function readLink<T extends ReferencedRecord>(
  row: ImportRow,
  field: string,
  { findRecords }: ReferenceIndex<T>
): T | undefined {
  const name = row.readText(field);
  if (!name) return undefined;
  const records = findRecords(name);
  if (records.length === 1) return records[0];
  const key = records.length === 0 ? 'bom.notes.unknownName' : 'bom.notes.ambiguousName';
  row.addNote({ key, values: { name } });
  return undefined;
}

/** A name can start with digits too, as 304不鏽鋼 does. */
function isCoefficientValue(row: ImportRow, { coefficients }: BomLibrary): boolean {
  const text = row.getText('coefficient');
  if (!text || coefficients.findRecords(text).length > 0) return false;
  const suffix = parseNumberCell(text)?.suffix;
  return suffix === '' || hasGasName(suffix ?? '');
}

/** The unit follows the value, or is in the unit column or the value's header. */
function readIntensity(
  table: ImportTable,
  row: ImportRow,
  field: string
): { unit: string; kgCo2ePerUnit: number } | null {
  const value = row.readNumberAndSuffix(field);
  if (!value) return null;
  const header = findHeaderCoefficientUnit(table.getHeader(field));
  const unitText =
    value.suffix || row.readText('coefficientUnit') || table.getHeaderQualifier(field) || '';
  const stated = splitCoefficientUnit(unitText);
  const unit = table.units.resolve(stated?.perUnit ?? unitText, inferRowMeterUnit(row));
  const emissionUnit = stated?.emissionUnit || header?.emissionUnit || 'kg';
  const factor = getConversionFactor(
    table.units.byCode,
    table.units.resolve(emissionUnit) ?? '',
    'kg'
  );
  if (unit === null || factor === null) {
    return row.addError('coefficientUnit', { key: 'bom.errors.invalidCoefficientUnit' });
  }
  // A cell that states the whole unit overrides the header. A bare one must agree with it.
  if (!stated && isPerOtherUnit(table.units, header, unit)) {
    const values = { header: table.getHeader(field) };
    return row.addError('coefficientUnit', { key: 'coefficient.errors.conflictingUnits', values });
  }
  return { unit, kgCo2ePerUnit: removeFloatingPointNoise(value.number * factor) };
}

/** Reuses a coefficient with the same name, unit and value, so that a second import adds none. */
function readStatedCoefficient(
  table: ImportTable,
  row: ImportRow,
  library: BomLibrary,
  field: 'coefficient' | 'coefficientValue'
): LibraryCoefficient | null {
  const intensity = readIntensity(table, row, field);
  const stated = row.validate(statedCoefficientSchema, {
    coefficient:
      (field === 'coefficientValue' && row.readText('coefficient')) || row.getText('name'),
    coefficientValue: intensity?.kgCo2ePerUnit,
    coefficientSource: row.readText('coefficientSource'),
  });
  if (!intensity || !stated) return null;

  const { coefficient: name, coefficientSource: source = null } = stated;
  const key = JSON.stringify([name, intensity, source]);
  const known =
    library.findActiveCoefficients(name).find((record) => hasValues(record, intensity)) ??
    library.newCoefficients.get(key);
  if (known) return known;
  if (!row.validate(newCoefficientSchema, stated)) return null;
  if (!library.canCreateCoefficients) {
    return row.addError(field, { key: 'bom.errors.coefficientForbidden' });
  }

  const id = createUuid();
  const { companyId } = library;
  const coefficient = {
    id,
    companyId,
    name,
    nameEn: null,
    source,
    isArchived: false,
    ...intensity,
  };
  library.newCoefficients.set(key, coefficient);
  row.addNote({ key: 'bom.notes.newCoefficient', values: { name } });
  return coefficient;
}

export function inferRowMeterUnit(row: ImportRow): string | null {
  return inferMeterUnit(row.getText('name') ?? '');
}

/** A row gives its coefficient by name, or by value. */
export function readCoefficient(
  table: ImportTable,
  row: ImportRow,
  library: BomLibrary
): LibraryCoefficient | null | undefined {
  if (row.getCell('coefficientValue') != null) {
    return readStatedCoefficient(table, row, library, 'coefficientValue');
  }
  return isCoefficientValue(row, library)
    ? readStatedCoefficient(table, row, library, 'coefficient')
    : readLink(row, 'coefficient', library.coefficients);
}
