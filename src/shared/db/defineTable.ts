import type { QueryClient } from '@tanstack/react-query';
import type { SQLiteBindValue, SQLiteDatabase } from 'expo-sqlite';
import { z, type ZodType } from 'zod';

import { storedQuery, type StoredQuery } from './queries';
import { StorageError } from './StorageError';
import type { Change } from './store';

type StoredRow = Record<string, SQLiteBindValue>;

export interface TableContents<Row> {
  rows: Row[];
  /** Rows that fail the schema. They stay in the file and are reported. */
  unreadable: StoredRow[];
}

interface TableShape<Row> {
  name: string;
  key: keyof Row & string;
  /** An object or a union of objects. Its fields are the table's columns. */
  schema: ZodType<Row> & ({ shape: object } | { options: readonly { shape: object }[] });
}

export interface Table<Row> {
  read: (db: SQLiteDatabase) => Promise<TableContents<Row>>;
  query: StoredQuery<TableContents<Row>>;
  insert: (rows: readonly Row[]) => Change;
  update: (rows: readonly Row[]) => Change;
  remove: (keys: readonly string[]) => Change;
  clear: () => Change;
}

/** A run that touches no row has not done what the saver will be told it did, so it fails. */
async function runForEach(
  db: SQLiteDatabase,
  sql: string,
  runs: readonly SQLiteBindValue[][]
): Promise<void> {
  if (runs.length === 0) return;
  const statement = await db.prepareAsync(sql);
  try {
    for (const values of runs) {
      if ((await statement.executeAsync(values)).changes === 0) throw new StorageError('unusable');
    }
  } finally {
    await statement.finalizeAsync();
  }
}

/** A table whose rows are read whole, in the order in which they were added. */
export function defineTable<Row>({ name, key, schema }: TableShape<Row>): Table<Row> {
  const variants = 'options' in schema ? schema.options : [schema];
  const columns = [...new Set(variants.flatMap(({ shape }) => Object.keys(shape)))];
  const slots = columns.map(() => '?');
  const keyOf = (row: Row): string => String(row[key]);

  async function read(db: SQLiteDatabase): Promise<TableContents<Row>> {
    // One JSON text crosses from SQLite several times faster than a value for each cell.
    const table = await db.getFirstAsync<{ json: string }>(
      `SELECT json_group_array(json_object(${columns.map((column) => `'${column}', ${column}`)})) AS json
       FROM (SELECT * FROM ${name} ORDER BY rowid)`
    );
    const rowSchema = z.compile(schema);
    const contents: TableContents<Row> = { rows: [], unreadable: [] };
    for (const stored of JSON.parse(table?.json ?? '[]') as StoredRow[]) {
      const { data } = rowSchema.safeParse(stored);
      if (data) contents.rows.push(data);
      else contents.unreadable.push(stored);
    }
    return contents;
  }

  function valuesOf(row: Row): SQLiteBindValue[] {
    const stored = schema.encode(row) as StoredRow;
    return columns.map((column) => stored[column] ?? null);
  }

  const query = storedQuery(name, read);

  /** A change of no rows leaves the contents as they are, so that nothing is derived again. */
  const show =
    (count: number, edit: (old: TableContents<Row>) => Partial<TableContents<Row>>) =>
    (client: QueryClient) => {
      if (count > 0) client.setQueryData(query.queryKey, (old) => old && { ...old, ...edit(old) });
    };

  return {
    read,
    query,
    insert: (added) => ({
      write: (db) =>
        runForEach(db, `INSERT INTO ${name} (${columns}) VALUES (${slots})`, added.map(valuesOf)),
      show: show(added.length, ({ rows }) => ({ rows: [...rows, ...added] })),
      statements: added.length,
    }),
    update: (edited) => ({
      write: (db) =>
        runForEach(
          db,
          `UPDATE ${name} SET (${columns}) = (${slots}) WHERE ${key} = ?`,
          edited.map((row) => [...valuesOf(row), keyOf(row)])
        ),
      show: show(edited.length, ({ rows }) => {
        const byKey = new Map(edited.map((row) => [keyOf(row), row]));
        return { rows: rows.map((row) => byKey.get(keyOf(row)) ?? row) };
      }),
      erases: edited.length > 0,
      statements: edited.length,
    }),
    remove: (keys) => ({
      write: (db) =>
        runForEach(
          db,
          `DELETE FROM ${name} WHERE ${key} = ?`,
          keys.map((removed) => [removed])
        ),
      show: show(keys.length, ({ rows, unreadable }) => {
        const removed = new Set(keys);
        return {
          rows: rows.filter((row) => !removed.has(keyOf(row))),
          unreadable: unreadable.filter((row) => !removed.has(String(row[key]))),
        };
      }),
      erases: keys.length > 0,
      statements: keys.length,
    }),
    clear: () => ({
      write: (db) => db.runAsync(`DELETE FROM ${name}`),
      show: (client) => client.setQueryData(query.queryKey, { rows: [], unreadable: [] }),
      erases: true,
    }),
  };
}
