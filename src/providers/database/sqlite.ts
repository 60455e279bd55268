import { deleteDatabaseAsync, openDatabaseAsync, type SQLiteStatement } from 'expo-sqlite';
import type { Sql, SqlValue } from '../../types/storage';

/**
 * Statements are prepared once. The library's own shorthand costs two more trips to SQLite's
 * thread each time, and in the browser it replaces SQLite's reason for a failure with its own.
 */
export async function openSql(name: string): Promise<Sql> {
  const connection = await openDatabaseAsync(name);
  const prepared = new Map<string, SQLiteStatement>();

  async function withStatement<Result>(
    source: string,
    work: (statement: SQLiteStatement) => Promise<Result>,
  ) {
    const statement = prepared.get(source) ?? (await connection.prepareAsync(source));
    prepared.set(source, statement);
    try {
      return await work(statement);
    } catch (error) {
      // SQLite repeats the error when a failed statement is reset or finalized.
      prepared.delete(source);
      await statement.finalizeAsync().catch(() => {});
      throw error;
    }
  }

  return {
    exec: (source) => connection.execAsync(source),
    transaction: (work) => connection.withTransactionAsync(work),
    close: () => connection.closeAsync(),
    run: (source, params = []) =>
      withStatement(source, (statement) => statement.executeAsync(params)),
    all: <Row>(source: string, params: SqlValue[] = []) =>
      withStatement(source, async (statement) =>
        (await statement.executeAsync<Row>(params)).getAllAsync(),
      ),
  };
}

export async function removeSql(name: string): Promise<void> {
  // The browser's SQLite leaves the log behind, and Android's rejects for a missing file.
  for (const file of [`${name}-wal`, name]) {
    await deleteDatabaseAsync(file).catch((error: unknown) => {
      if (!/not found/i.test(String(error))) throw error;
    });
  }
}
