import { randomUUID } from 'node:crypto';
import { sql } from 'kysely';
import { Refusal } from '../refusal.ts';
import { checkedJpeg } from './checkedJpeg.ts';
import type { Database, Queries } from './database/schema.ts';
import { type Caller, hold } from './holding.ts';
import type { PhotoStore } from './photoStore/photoStore.ts';

export const MAX_UPLOAD_MS = 10 * 60 * 1000;
const ERASED_AT_ONCE = 100;

const countChange = (queries: Queries, backupId: string, photos: number) =>
  queries
    .updateTable('backups')
    .set((row) => ({ photoCount: row('photoCount', '+', photos), changedAt: Date.now() }))
    .where('id', '=', backupId)
    .execute();

/** Gives up photos, or all of a backup's, and their uploads in progress. `sweep` erases the files. */
export async function releasePhotos(queries: Queries, backupId: string, ids: string[] | 'all') {
  if (ids.length === 0) return 0;
  const chosen = (column: string) =>
    sql<boolean>`"backupId" = ${backupId} ${
      ids === 'all' ? sql`` : sql`AND ${sql.ref(column)} IN (${sql.join(ids)})`
    }`;
  await queries.updateTable('looseFiles').set({ eraseAt: 0 }).where(chosen('photoId')).execute();
  await queries
    .insertInto('looseFiles')
    .columns(['file', 'backupId', 'photoId', 'eraseAt'])
    .expression(
      queries
        .selectFrom('photos')
        .select(['file', 'backupId', 'id', sql.lit(0).as('eraseAt')])
        .where(chosen('id')),
    )
    .execute();
  const deleted = await queries.deleteFrom('photos').where(chosen('id')).executeTakeFirstOrThrow();
  const count = Number(deleted.numDeletedRows);
  if (count > 0) await countChange(queries, backupId, -count);
  return count;
}

/** Every file is named by `photos` or by `looseFiles` at all times, so no crash can strand one. */
export function createPhotos(database: Database, store: PhotoStore) {
  const find = (queries: Queries, backupId: string, id: string) =>
    queries
      .selectFrom('photos')
      .selectAll()
      .where('backupId', '=', backupId)
      .where('id', '=', id)
      .executeTakeFirst();

  async function erase(files: string[]) {
    await store.erase(files);
    await database.write((queries) =>
      queries.deleteFrom('looseFiles').where('file', 'in', files).execute(),
    );
  }

  async function sweep(backupId?: string) {
    let due = database.read.selectFrom('looseFiles').where('eraseAt', '<=', Date.now());
    if (backupId) due = due.where('backupId', '=', backupId);
    for (;;) {
      const rows = await due.select('file').limit(ERASED_AT_ONCE).execute();
      if (rows.length === 0) return;
      await erase(rows.map(({ file }) => file));
    }
  }

  async function put(caller: Caller, id: string, sha256: string, upload: AsyncIterable<Buffer>) {
    const { backupId } = caller;
    const file = `${randomUUID()}.jpg`;
    const loose = { file, backupId, photoId: id, eraseAt: Date.now() + 2 * MAX_UPLOAD_MS };
    await database.write((queries) => queries.insertInto('looseFiles').values(loose).execute());

    const jpeg = checkedJpeg(upload, sha256);
    await store.write(file, jpeg.content).catch(async (error: unknown) => {
      await erase([file]);
      throw error;
    });

    const replaced = await database
      .write(async (queries) => {
        await hold(queries, caller);
        await queries
          .deleteFrom('looseFiles')
          .where('file', '=', file)
          .where('eraseAt', '>', Date.now())
          .returning('file')
          .executeTakeFirstOrThrow(() => new Refusal(503, 'The upload was withdrawn meanwhile.'));
        const old = await find(queries, backupId, id);
        if (old) {
          const released = { ...loose, file: old.file, eraseAt: 0 };
          await queries.insertInto('looseFiles').values(released).execute();
        }
        const content = { file, sha256, bytes: jpeg.bytes() };
        await queries
          .insertInto('photos')
          .values({ backupId, id, ...content })
          .onConflict((conflict) => conflict.columns(['backupId', 'id']).doUpdateSet(content))
          .execute();
        await countChange(queries, backupId, old ? 0 : 1);
        return old;
      })
      .catch(async (error: unknown) => {
        // Any other error may hide a commit that did happen. If none did, the sweep finds the file.
        if (error instanceof Refusal) await erase([file]);
        throw error;
      });
    if (replaced) await erase([replaced.file]);
  }

  async function get(backupId: string, id: string) {
    const photo = await find(database.read, backupId, id);
    const content = photo && (await store.read(photo.file));
    return content && { content, sha256: photo.sha256 };
  }

  /** Resolves to whether the photo was held. */
  async function remove(caller: Caller, id: string) {
    const count = await database.write(async (queries) => {
      await hold(queries, caller);
      return releasePhotos(queries, caller.backupId, [id]);
    });
    await sweep(caller.backupId);
    return count > 0;
  }

  const withdrawUploads = () =>
    database.write((queries) => queries.updateTable('looseFiles').set({ eraseAt: 0 }).execute());

  return { put, get, remove, sweep, withdrawUploads };
}

export type Photos = ReturnType<typeof createPhotos>;
