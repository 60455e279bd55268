import type * as Real from 'expo-sqlite';
import { existsSync, rmSync } from 'node:fs';
import type { DatabaseSync as Connection, SQLInputValue } from 'node:sqlite';
import { io, onDisk } from '../phone';

// Jest's resolver does not know this module.
const { DatabaseSync } = process.getBuiltinModule('node:sqlite');

/** As the library does, it keeps one connection for each name. */
const connections = new Map<string, Connection>();
const pathOf = (name: string) => onDisk(`/files/${name}`);

/** The one opened last. */
export const rawDatabase = () => [...connections.values()].at(-1);

export function closeDatabases(): void {
  connections.forEach((connection) => connection.close());
  connections.clear();
}

const step = <Result>(source: string, work: () => Result) =>
  io(`sql ${source.trim().slice(0, 40)}`, work);

function prepare(connection: Connection, source: string) {
  const statement = connection.prepare(source);
  const execute = <Row>(params: unknown) => {
    const values = params as SQLInputValue[];
    const hasRows = statement.columns().length > 0;
    const rows = hasRows ? statement.all(...values).map((row) => ({ ...row }) as Row) : [];
    return {
      changes: hasRows ? 0 : Number(statement.run(...values).changes),
      getAllAsync: () => Promise.resolve(rows),
    } satisfies Partial<Real.SQLiteExecuteAsyncResult<Row>> as Real.SQLiteExecuteAsyncResult<Row>;
  };
  return {
    executeAsync: <Row>(params: unknown) => step(source, () => execute<Row>(params)),
    finalizeAsync: () => Promise.resolve(),
  } satisfies Partial<Real.SQLiteStatement> as unknown as Real.SQLiteStatement;
}

export const openDatabaseAsync: typeof Real.openDatabaseAsync = async (name) => {
  await Promise.resolve();
  // As on Android, foreign keys start off.
  const connection =
    connections.get(name) ?? new DatabaseSync(pathOf(name), { enableForeignKeyConstraints: false });
  connections.set(name, connection);
  const execAsync = (source: string) => step(source, () => connection.exec(source));
  return {
    execAsync,
    prepareAsync: (source) => Promise.resolve().then(() => prepare(connection, source)),
    closeAsync: () =>
      io('close database', () => {
        connections.delete(name);
        connection.close();
      }),
    async withTransactionAsync(task) {
      try {
        await execAsync('BEGIN');
        await task();
        await execAsync('COMMIT');
      } catch (error) {
        await execAsync('ROLLBACK').catch(() => {});
        throw error;
      }
    },
  } satisfies Partial<Real.SQLiteDatabase> as Real.SQLiteDatabase;
};

export const deleteDatabaseAsync: typeof Real.deleteDatabaseAsync = (name) =>
  io('delete database', () => {
    if (connections.has(name)) throw new Error('The database is open');
    if (!existsSync(pathOf(name))) throw new Error(`Database '${name}' not found`);
    rmSync(pathOf(name));
  });
