import { getTableColumns, getTableName, sql, type Column, type SQL } from 'drizzle-orm';
import { toSnakeCase } from 'drizzle-orm/casing';
import type { PgColumn, PgTable } from 'drizzle-orm/pg-core';
import type { Db } from './database';

// Drizzle's multi-row VALUES costs a parameter for every cell and stops at 65,535 of them.
// These send one array for each column instead. Every row must have the first row's keys.

type Row = Record<string, unknown>;

/** A table's row, whose times may be epoch milliseconds. */
export type RowOf<Table extends PgTable, Fields = Table['$inferInsert']> = {
  [Key in keyof Fields]: Date extends Fields[Key] ? Fields[Key] | number : Fields[Key];
};

/** Undefined if there is nothing to write. */
export type Write = SQL | undefined;

function arrayElement(value: unknown): string {
  if (value === null || value === undefined) return 'NULL';
  if (typeof value === 'string') return `"${value.replace(/["\\]/g, '\\$&')}"`;
  return value instanceof Date ? value.toISOString() : `${value}`;
}

/** Both drivers would quote and escape every number, which costs more than the rules do. */
const arrayLiteral = (values: readonly unknown[]) => `{${values.map(arrayElement).join()}}`;

/** JSON holds no line break, so lines need no escaping. */
const jsonLines = (values: readonly unknown[]) =>
  values
    .map((value) => (value === null || value === undefined ? '-' : JSON.stringify(value)))
    .join('\n');

const sqlNames = new Map<PgColumn | undefined, string>();

function nameOf(column: PgColumn | undefined) {
  if (!sqlNames.has(column)) sqlNames.set(column, `"${toSnakeCase(column?.name ?? '')}"`);
  return sqlNames.get(column) ?? '';
}

/** `head` and `tail` go before and after a table named `incoming` that holds the rows. */
export function withRows(
  table: PgTable,
  rows: Row[],
  around: (names: string[]) => [head: string, tail: string],
): Write {
  if (!rows[0]) return undefined;
  const columns: Record<string, PgColumn> = getTableColumns(table);
  const keys = Object.keys(rows[0]);
  const names = keys.map((key) => nameOf(columns[key]));
  const [head, tail] = around(names);
  const strings = [`${head} rows from (`];
  const arrays = keys.map((key, index) => {
    const type = columns[key]?.getSQLType();
    const isTime = columns[key]?.dataType === 'date';
    const values = rows.map(({ [key]: value }) =>
      isTime && typeof value === 'number' ? new Date(value) : value,
    );
    const isJson = type === 'json' || columns[key]?.dataType === 'custom';
    strings[index] += `${index > 0 ? ', ' : ''}unnest(${isJson ? 'string_to_array(' : ''}`;
    strings.push(`${isJson ? `, E'\\n', '-')` : ''}::${type}[])`);
    return isJson ? jsonLines(values) : arrayLiteral(values);
  });
  strings[keys.length] += `) as incoming(${names.join()}) ${tail}`;
  return sql(Object.assign(strings, { raw: strings }), ...arrays);
}

export const inserting = <Table extends PgTable>(table: Table, rows: RowOf<Table>[]) =>
  withRows(table, rows, (names) => [
    `insert into ${getTableName(table)} (${names.join()}) select * from`,
    '',
  ]);

/** Each id may appear once. `valueOf` can make a column's new value from its name. */
export function updating<Table extends PgTable & { id: PgColumn }>(
  table: Table,
  rows: (Partial<RowOf<Table>> & { id: string })[],
  valueOf = (name: string) => `incoming.${name}`,
) {
  const target = getTableName(table);
  const changes = (names: string[]) =>
    names.filter((name) => name !== '"id"').map((name) => `${name} = ${valueOf(name)}`);
  return withRows(table, rows, (names) => [
    `update ${target} set ${changes(names).join()} from`,
    `where ${target}.id = incoming.id`,
  ]);
}

export async function execute(db: Db, write: Write) {
  if (write) await db.execute(write);
}

export const insertAll = <Table extends PgTable>(db: Db, table: Table, rows: RowOf<Table>[]) =>
  execute(db, inserting(table, rows));

/** One statement, so one round trip. No part sees what another writes, and no two may write one row. */
export function together(writes: Write[], result: SQL): SQL {
  const parts = writes.flatMap((write, index) =>
    write ? sql`${sql.raw(`write${index}`)} as (${write})` : [],
  );
  return parts.length > 0 ? sql`with ${sql.join(parts, sql`, `)} ${result}` : result;
}

/** Like IN, with one parameter however long the list. */
export const anyOf = (column: Column, values: readonly string[]) =>
  sql`${column} = any(${arrayLiteral(values)})`;
