import { setImmediate as yieldToEventLoop } from 'node:timers/promises';
import { chunk, noop, partition, pick } from 'es-toolkit';
import { type Database, Prisma } from './client';

// Prisma converts values one at a time, which takes seconds for 50,000 rows. The writes here pass
// the rows as one JSON text instead, and PostgreSQL does the conversion.

const ROWS_PER_STATEMENT = 1000;
const OWNERSHIP_COLUMNS = ['id', 'companyId'];

type Row<Table extends Prisma.ModelName> = Prisma.TypeMap['model'][Table]['payload']['scalars'];

function hasColumn(table: Prisma.ModelName, column: string): boolean {
  return column in Prisma[`${table}ScalarFieldEnum`];
}

function quoteName(name: string): string {
  return `"${name}"`;
}

/** Returns the names of the table's columns that at least one row sets. */
function listColumns(table: Prisma.ModelName, rows: readonly object[]): string[] {
  const columns: string[] = Object.values(Prisma[`${table}ScalarFieldEnum`]);
  return columns.filter((column) => rows.some((row) => column in row));
}

/**
 * Returns two JSON texts: the values that all `rows` share, and each row's other values. Most columns
 * of an import are constant or null, so this halves what PostgreSQL parses.
 */
function serializeRows(
  columns: readonly string[],
  rows: readonly Record<string, unknown>[]
): [sharedValues: string, ownValues: string] {
  const [firstRow = {}] = rows;
  const [sharedColumns, ownColumns] = partition(columns, (column) => {
    const firstValue = firstRow[column];
    return rows.every((row) => row[column] === firstValue);
  });
  return [
    JSON.stringify(pick(firstRow, sharedColumns)),
    JSON.stringify(rows.map((row) => pick(row, ownColumns))),
  ];
}

/**
 * Runs one statement for each chunk of `rows`. Each is serialized and sent while PostgreSQL runs the
 * one before it, so only a transaction keeps their order. After a failure, none is left running.
 */
async function writeChunks<Values>(
  rows: readonly Values[],
  runStatement: (statementRows: Values[]) => Promise<unknown>
): Promise<void> {
  let previousStatement: Promise<unknown> | undefined;
  for (const statementRows of chunk(rows, ROWS_PER_STATEMENT)) {
    const statement = runStatement(statementRows);
    // Prisma sends a query once it has a handler, and queues it if another starts in the same tick.
    const settlement = statement.catch(noop);
    try {
      await (previousStatement ?? yieldToEventLoop());
    } catch (error) {
      await settlement;
      throw error;
    }
    previousStatement = statement;
  }
  await previousStatement;
}

/** Reads the parameters `$1` and `$2`, which come from `serializeRows`. */
function buildRowSource(table: Prisma.ModelName): string {
  return `json_populate_recordset(json_populate_record(NULL::"${table}", $1::json), $2::json)`;
}

/** Until the transaction ends. By default, each row's foreign key check scans a small table whole. */
async function preferIndexScans(database: Database): Promise<void> {
  await database.$executeRaw`SELECT set_config('random_page_cost', '1.1', true)`;
}

/**
 * Inserts `rows` in order. A column that no row sets gets its SQL default, and one that only some
 * rows set is null in the others. Each row needs its own `id`, which has no SQL default.
 * With `upsertKey`, a row overwrites the existing row that has the same values in those columns.
 */
export async function insertRows<Table extends Prisma.ModelName>(
  database: Database,
  table: Table,
  rows: readonly Partial<Row<Table>>[],
  upsertKey?: readonly (keyof Row<Table> & string)[]
): Promise<void> {
  const columns = listColumns(table, rows);
  const assignments = columns
    .filter((column) => !OWNERSHIP_COLUMNS.includes(column))
    .map((column) => `"${column}" = EXCLUDED."${column}"`);
  const conflictClause = upsertKey
    ? `ON CONFLICT (${upsertKey.map(quoteName)}) DO UPDATE SET ${assignments}`
    : '';
  const columnList = columns.map(quoteName).join(', ');
  if (rows.length > ROWS_PER_STATEMENT) await preferIndexScans(database);
  await writeChunks(rows, (statementRows) =>
    database.$executeRawUnsafe(
      `INSERT INTO "${table}" (${columnList})
       SELECT ${columnList} FROM ${buildRowSource(table)} ${conflictClause}`,
      ...serializeRows(columns, statementRows)
    )
  );
}

/**
 * Compares `target` with `source`, not with a constant. Without planner statistics for `companyId`,
 * PostgreSQL estimates a constant at one row, and then compares all pairs of rows.
 */
function buildOwnerCondition(table: Prisma.ModelName, companyId: string | null): string {
  if (hasColumn(table, 'companyId')) {
    return 'target."companyId" IS NOT DISTINCT FROM source."companyId"';
  }
  // All rows of such a table are the platform's.
  return companyId === null ? 'TRUE' : 'FALSE';
}

/**
 * Updates, by `id`, rows that `companyId` owns, and increments their `revision` if they have one.
 * Every row must set the same columns, because an omitted value is written as null.
 */
export async function updateRows<Table extends Prisma.ModelName>(
  database: Database,
  table: Table,
  companyId: string | null,
  rows: readonly (Partial<Row<Table>> & { id: string })[]
): Promise<void> {
  const ownedRows = rows.map((row) => ({ ...row, companyId }));
  const columns = listColumns(table, ownedRows);
  const assignments = columns
    .filter((column) => ![...OWNERSHIP_COLUMNS, 'revision'].includes(column))
    .map((column) => `"${column}" = source."${column}"`);
  if (hasColumn(table, 'revision')) assignments.push('"revision" = target."revision" + 1');
  const ownerCondition = buildOwnerCondition(table, companyId);
  await writeChunks(ownedRows, (statementRows) =>
    database.$executeRawUnsafe(
      `UPDATE "${table}" AS target SET ${assignments.join(', ')}
       FROM ${buildRowSource(table)} AS source
       WHERE target."id" = source."id" AND ${ownerCondition}`,
      ...serializeRows(columns, statementRows)
    )
  );
}

interface RowSelection<Table extends Prisma.ModelName, Column> {
  columns: readonly Column[];
  /** A UUID column. A row is selected if its value there is one of `ids`. */
  idColumn: keyof Row<Table> & string;
  ids: readonly string[];
}

/**
 * Selects, in no particular order, from the rows that `companyId` or the platform owns. It is faster
 * than `findMany`, and takes any number of ids.
 */
export async function selectRows<
  Table extends Prisma.ModelName,
  Column extends keyof Row<Table> & string,
>(
  database: Database,
  table: Table,
  companyId: string | null,
  { columns, idColumn, ids }: RowSelection<Table, Column>
): Promise<Pick<Row<Table>, Column>[]> {
  if (ids.length === 0) return [];
  return database.$queryRawUnsafe(
    `SELECT ${columns.map(quoteName)} FROM "${table}"
     WHERE "${idColumn}" = ANY($1::uuid[]) AND ("companyId" = $2::uuid OR "companyId" IS NULL)`,
    `{${ids}}`,
    companyId
  );
}
