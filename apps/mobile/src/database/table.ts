import { type Database, type Model } from '@nozbe/watermelondb';

const LONE_SURROGATE_PATTERN = /[\uD800-\uDFFF]/gu;

export interface Column {
  /** A `json` column stores its value as JSON text. */
  type: 'string' | 'number' | 'boolean' | 'json';
  isOptional?: boolean;
  isIndexed?: boolean;
}

export const STRING: Column = { type: 'string' };
export const OPTIONAL_STRING: Column = { type: 'string', isOptional: true };
export const NUMBER: Column = { type: 'number' };
export const OPTIONAL_NUMBER: Column = { type: 'number', isOptional: true };
export const BOOLEAN: Column = { type: 'boolean' };
export const JSON_TEXT: Column = { type: 'json' };

export interface Row {
  id: string;
}

export interface TableDefinition {
  name: string;
  columns: Record<string, Column>;
  /** Each entry lists the columns of one multi-column index. */
  compositeIndexes?: string[][];
  /** An index of only the rows in which the boolean column `filterColumn` is true. */
  partialIndex?: { columnNames: string[]; filterColumn: string };
  /** A column that is null in most rows. Its index omits those, so SQLite never uses it for `is null`. */
  sparseIndexColumn?: string;
  /**
   * Keeps the rows out of WatermelonDB's record cache, which never evicts. They can be inserted and deleted but
   * not replaced, and are read with `fetchUncachedRows`.
   */
  isUncached?: boolean;
}

/** A table with one column, of the same name, for each field of `T`. */
export interface Table<T extends Row> extends TableDefinition {
  columns: Record<Exclude<keyof T, 'id'>, Column>;
}

export type RawValues = Record<string, string | number | boolean | null>;

// Storing one result encodes and decodes four rows.
const columnLists = new WeakMap<object, [name: string, column: Column][]>();

function listColumns(columns: TableDefinition['columns']): [name: string, column: Column][] {
  const columnList = columnLists.get(columns) ?? Object.entries(columns);
  columnLists.set(columns, columnList);
  return columnList;
}

function encodeValue({ type }: Column, value: unknown): unknown {
  if (type === 'json') return JSON.stringify(value);
  // On a phone, WatermelonDB parses each batch with simdjson, which rejects all of it for one lone surrogate.
  return typeof value === 'string' ? value.replace(LONE_SURROGATE_PATTERN, '\uFFFD') : value;
}

export function encodeRow({ columns }: TableDefinition, row: Row): RawValues {
  const values: Record<string, unknown> = {};
  for (const [name, column] of listColumns(columns))
    values[name] = encodeValue(column, row[name as keyof Row]);
  return values as RawValues;
}

function decodeValue({ type }: Column, value: unknown): unknown {
  if (type === 'json') return JSON.parse(String(value));
  // SQLite returns a boolean as 0 or 1.
  return type === 'boolean' ? Boolean(value) : value;
}

export function decodeRow<T extends Row>(table: Table<T>, rawRecord: Row): T {
  const row: Record<string, unknown> = { id: rawRecord.id };
  for (const [name, column] of listColumns(table.columns))
    row[name] = decodeValue(column, rawRecord[name as keyof Row]);
  return row as T;
}

const decodedRows = new WeakMap<Model, Row>();

/** Returns the same object until the record changes, so that memoized components skip unchanged rows. */
export function decodeRecord<T extends Row>(table: Table<T>, record: Model): T {
  const row = (decodedRows.get(record) as T | undefined) ?? decodeRow(table, record._raw);
  decodedRows.set(record, row);
  return row;
}

export function invalidateDecodedRow(record: Model): void {
  decodedRows.delete(record);
}

export type AppDatabase = Database;
