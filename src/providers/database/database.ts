import pLimit from 'p-limit';
import { createStore } from 'zustand/vanilla';
import { databaseFailure, Failure } from '../../helpers/failures';
import type { OnProgress } from '../../types/records';
import type { Sql, SqlValue, Statements } from '../../types/storage';
import { prepare, readFormat } from './connection';
import { eraseOldText } from './oldText';

/** Until it is folded in, the log is the only copy of a commit. */
const FOLD_LOG_AFTER_MS = 1000;

/** A refused database is left open: closing it would fold its log into it. */
export async function openDatabase(
  openSql: () => Promise<Sql>,
  hasPhotoFiles: () => Promise<boolean>,
  onProgress: OnProgress,
) {
  let sql: Sql;
  try {
    sql = await openSql();
    const format = await readFormat(sql);
    // SQLite takes an emptied file for a new database, which would hide every photo.
    if (format <= 0 && (await hasPhotoFiles())) throw new Failure('databaseDamaged');
    await prepare(sql, format, onProgress);
  } catch (error) {
    throw databaseFailure('open', error);
  }

  const queue = pLimit(1);
  /** Once damage shows, nothing more is read or written. */
  const damage = createStore<Failure | null>(() => null);
  let hasForeignKeys = false;
  let foldTimer: ReturnType<typeof setTimeout> | undefined;

  const enqueue = <Result>(work: () => Promise<Result>) =>
    queue(async () => {
      const found = damage.getState();
      if (found) throw found;
      try {
        if (!hasForeignKeys) await sql.exec('PRAGMA foreign_keys = ON');
        hasForeignKeys = true;
        return await work();
      } catch (error) {
        const failure = databaseFailure('query', error);
        if (failure.code === 'databaseDamaged') damage.setState(failure, true);
        throw failure;
      }
    });

  function stopFolding() {
    clearTimeout(foldTimer);
    foldTimer = undefined;
  }

  function foldLog() {
    stopFolding();
    return enqueue(() => sql.exec('PRAGMA wal_checkpoint(TRUNCATE)'));
  }

  function write<Result>(work: () => Promise<Result>) {
    foldTimer ??= setTimeout(() => void foldLog().catch(() => {}), FOLD_LOG_AFTER_MS);
    return enqueue(work);
  }

  const all = <Row>(source: string, params?: SqlValue[]) =>
    enqueue(() => sql.all<Row>(source, params));

  return {
    damage,
    all,
    stop: stopFolding,
    one: async <Row>(source: string, params?: SqlValue[]) =>
      (await all<Row>(source, params))[0] ?? null,
    run: (source: string, params?: SqlValue[]) => write(() => sql.run(source, params)),

    transaction: <Result>(work: (statements: Statements) => Promise<Result>) =>
      write(async () => {
        let result: Result | undefined;
        await sql.transaction(async () => void (result = await work(sql)));
        return result as Result;
      }),

    /** Leaves no trace of deleted or replaced text, in the file or its log. */
    async eraseOldText() {
      await enqueue(() => {
        hasForeignKeys = false;
        return eraseOldText(sql);
      });
      await foldLog();
    },
  };
}

export type Database = Awaited<ReturnType<typeof openDatabase>>;
