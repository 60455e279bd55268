import type { BackupSummary } from '../../src/types/backupFormat.ts';
import { wrongKey } from '../refusal.ts';
import type { Database, Queries } from './database/schema.ts';
import { type Caller, hold } from './holding.ts';
import { type Photos, releasePhotos } from './photos.ts';

export function createBackups(database: Database, photos: Photos) {
  const { read } = database;

  async function summary({ backupId, installId }: Caller): Promise<BackupSummary> {
    const [backup, kinds, files] = await Promise.all([
      read
        .selectFrom('backups')
        .selectAll()
        .where('id', '=', backupId)
        .executeTakeFirstOrThrow(wrongKey),
      read
        .selectFrom('records')
        .select(({ fn }) => ['kind', fn.countAll<number>().as('count')])
        .where('backupId', '=', backupId)
        .groupBy('kind')
        .execute(),
      read
        .selectFrom('photos')
        .select(({ fn }) => fn.sum<number | null>('bytes').as('bytes'))
        .where('backupId', '=', backupId)
        .executeTakeFirstOrThrow(),
    ]);
    return {
      format: backup.format,
      counts: Object.fromEntries(kinds.map(({ kind, count }) => [kind, count])),
      photoCount: backup.photoCount,
      bytes: files.bytes ?? 0,
      changedAt: backup.changedAt === null ? null : new Date(backup.changedAt).toISOString(),
      isHolder: backup.holder === installId,
    };
  }

  /** Empties a backup that `lock` has locked, and erases what it held. */
  async function empty(backupId: string, lock: (queries: Queries) => Promise<unknown>) {
    await database.write(async (queries) => {
      await lock(queries);
      await releasePhotos(queries, backupId, 'all');
      await queries.deleteFrom('records').where('backupId', '=', backupId).execute();
      await queries
        .updateTable('backups')
        .set({ holder: null, revision: 0, format: 1, changedAt: null })
        .where('id', '=', backupId)
        .execute();
    });
    await database.emptyLog();
    await photos.sweep(backupId);
  }

  return {
    summary,
    empty,
    erase: (caller: Caller) => empty(caller.backupId, (queries) => hold(queries, caller)),
    claim: (caller: Caller) =>
      database.write((queries) => hold(queries, caller, { isClaim: true })),
  };
}

export type Backups = ReturnType<typeof createBackups>;
