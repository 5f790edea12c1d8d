import { isEqual } from 'es-toolkit';
import { groupIntoMap } from '~/domain/collections';
import type { ImportRow } from './ImportRow';

interface UpsertInput<Values, Existing> {
  rows: readonly ImportRow[];
  /** Returns null for a row that it has skipped or given an error. */
  parseRow(row: ImportRow): Values | null;
  existing: readonly Existing[];
  /** Any JSON value. */
  getKey(record: NoInfer<Values | Existing>): unknown;
  /** Rows with one key and different values become separate records, instead of an error. */
  allowsSharedKeys?: boolean;
  /**
   * A row whose key has no record left updates a record that has the same fallback key, unless a
   * row has that record's own key.
   */
  getFallbackKey?(record: NoInfer<Values | Existing>): unknown;
}

type DefinedValues<Values> = { [Field in keyof Values]: Exclude<Values[Field], undefined> };

export interface UpsertPlan<Values, Existing> {
  creates: Values[];
  updates: { before: Existing; after: Existing & DefinedValues<Values> }[];
}

interface ParsedRow<Values> {
  row: ImportRow;
  values: Values;
}

interface KeyGroup<Values, Existing> {
  parsedRows: ParsedRow<Values>[];
  records: Existing[];
}

/** An undefined value stands for a column that the file lacks, and matches anything. */
export function hasValues(record: object, values: object): boolean {
  return Object.keys(values).every((field) => {
    const value = Reflect.get(values, field);
    const storedValue = Reflect.get(record, field) ?? null;
    return value === undefined || value === storedValue || isEqual(value, storedValue);
  });
}

/** Returns `record` with those of `values` that are not undefined. */
export function applyValues<Existing extends object, Values extends object>(
  record: Existing,
  values: Values
): Existing & DefinedValues<Values> {
  const result = { ...record };
  for (const field in values) {
    if (values[field] !== undefined) Reflect.set(result, field, values[field]);
  }
  return result as Existing & DefinedValues<Values>;
}

function groupByKey<Values extends object, Existing>(
  input: UpsertInput<Values, Existing>
): Map<string, KeyGroup<Values, Existing>> {
  const groups = new Map<string, KeyGroup<Values, Existing>>();
  for (const row of input.rows) {
    const values = input.parseRow(row);
    if (!values || row.hasErrors || row.action === 'skip') continue;

    const key = JSON.stringify(input.getKey(values));
    const group = groups.get(key) ?? { parsedRows: [], records: [] };
    groups.set(key, group);
    const [first] = group.parsedRows;
    if (!first || input.allowsSharedKeys) {
      group.parsedRows.push({ row, values });
      if (first) row.addNote({ key: 'importer.sharedKey', values: { row: first.row.rowNumber } });
    } else if (isEqual(first.values, values)) {
      row.skip({ key: 'importer.skipped.duplicate', values: { row: first.row.rowNumber } });
    } else {
      row.addError(null, {
        key: 'importer.errors.duplicateKey',
        values: { row: first.row.rowNumber },
      });
    }
  }
  for (const record of input.existing) {
    groups.get(JSON.stringify(input.getKey(record)))?.records.push(record);
  }
  return groups;
}

/** Returns a function that removes and returns the fallback record of a row's values. */
function createFallbackLookup<Values, Existing>(
  { existing, getKey, getFallbackKey }: UpsertInput<Values, Existing>,
  groups: ReadonlyMap<string, unknown>
): (values: Values) => Existing | undefined {
  if (!getFallbackKey) return () => undefined;
  const recordsByKey = groupIntoMap(
    existing.filter((record) => !groups.has(JSON.stringify(getKey(record)))),
    (record) => JSON.stringify(getFallbackKey(record))
  );
  return (values) => recordsByKey.get(JSON.stringify(getFallbackKey(values)))?.shift();
}

/**
 * Pairs the rows with the existing records that have their key, and sets each row's action.
 * `unpaired` holds the records of those keys that are left over.
 */
export function planUpserts<Values extends object, Existing extends object>(
  input: UpsertInput<Values, Existing>
): UpsertPlan<Values, Existing> & { unpaired: Existing[] } {
  const plan: UpsertPlan<Values, Existing> = { creates: [], updates: [] };
  const unpaired: Existing[] = [];
  const groups = groupByKey(input);
  const takeFallbackRecord = createFallbackLookup(input, groups);
  for (const { parsedRows, records } of groups.values()) {
    // Equal records pair first, so that reordering rows with one key changes nothing.
    for (const { row, values } of parsedRows) {
      const recordIndex = records.findIndex((record) => hasValues(record, values));
      if (recordIndex < 0) continue;
      records.splice(recordIndex, 1);
      row.action = 'unchanged';
    }
    for (const { row, values } of parsedRows) {
      if (row.action === 'unchanged') continue;
      const before = records.shift() ?? takeFallbackRecord(values);
      row.action = before ? 'update' : 'create';
      if (before) plan.updates.push({ before, after: applyValues(before, values) });
      else plan.creates.push(values);
    }
    unpaired.push(...records);
  }
  return { ...plan, unpaired };
}
