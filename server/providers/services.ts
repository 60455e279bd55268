import { join } from 'node:path';
import type { Config } from '../config.ts';
import { createBackups } from './backups.ts';
import { openPostgres } from './database/postgres.ts';
import { openSqlite } from './database/sqlite.ts';
import { createKeys } from './keys.ts';
import { createPhotos } from './photos.ts';
import { openFolderStore } from './photoStore/folder.ts';
import { createRecords } from './records.ts';

export async function openServices({ DATABASE_URL, DATA_DIR, s3 }: Config) {
  const database = await (DATABASE_URL ? openPostgres(DATABASE_URL) : openSqlite(DATA_DIR));
  const store = s3
    ? (await import('./photoStore/s3.ts')).openS3Store(s3)
    : await openFolderStore(join(DATA_DIR, 'photos'));
  const photos = createPhotos(database, store);
  const backups = createBackups(database, photos);

  return {
    photos,
    backups,
    records: createRecords(database, photos),
    keys: createKeys(database, backups),
    check: () =>
      Promise.all([database.read.selectFrom('milestones').selectAll().execute(), store.check()]),
    close: () => database.read.destroy(),
  };
}

export type Services = Awaited<ReturnType<typeof openServices>>;
