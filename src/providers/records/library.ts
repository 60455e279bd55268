import pLimit from 'p-limit';
import type { Losses, PhotoFiles } from '../../types/records';
import { adoptFoundPhotos } from '../database/rescue/foundPhotos';
import type { RecordNeeds } from './needs';

const BATCH_SIZE = 200;
/** Leaves the file threads free for a capture. */
const FILES_AT_ONCE = 4;

export function createLibrary({ database, files, removals, changed }: RecordNeeds) {
  return {
    hasSetAside: database.hasSetAside,
    eraseSetAside: database.eraseSetAside,

    /** A lost log takes the last rows with it, and leaves their files. */
    async adoptFoundPhotos() {
      if (!(await adoptFoundPhotos(database, files))) return;
      changed(['everything']);
      await removals.erase();
    },

    async losses(): Promise<Losses | null> {
      const row = await database.one<{ foundPhotos: number; lostTables: string }>(
        "SELECT foundPhotos, lostTables FROM library WHERE foundPhotos > 0 OR lostTables <> '[]'",
      );
      return row && { ...row, lostTables: JSON.parse(row.lostTables) as string[] };
    },

    async forgetLosses() {
      await database.run("UPDATE library SET foundPhotos = 0, lostTables = '[]'");
      changed(['library']);
    },

    /** Photos, thumbnails and the database. Triggers keep the sum, so no library makes it slow. */
    async storage() {
      const row = await database.one<{ bytes: number }>(
        `SELECT pictureBytes + page_count * page_size AS bytes
         FROM library, pragma_page_count, pragma_page_size`,
      );
      return { usedBytes: row?.bytes ?? 0, freeBytes: await files.freeBytes() };
    },

    /** Format 1 kept no sizes. Looking at every file would hold up the migration. */
    async measureUnknownSizes() {
      const limit = pLimit(FILES_AT_ONCE);
      for (;;) {
        const batch = await database.all<PhotoFiles & { id: string }>(
          `SELECT id, file, thumbnailFile FROM photos WHERE bytes IS NULL LIMIT ${BATCH_SIZE}`,
        );
        if (batch.length === 0) return;
        const sizes = await limit.map(batch, async ({ id, file, thumbnailFile }) => [
          id,
          (await files.size(file)) ?? 0,
          (await files.size(thumbnailFile)) ?? 0,
        ]);
        await database.run(
          `UPDATE photos SET bytes = value ->> 1, thumbnailBytes = value ->> 2
           FROM json_each(?) WHERE photos.id = value ->> 0`,
          [JSON.stringify(sizes)],
        );
        changed(['library']);
      }
    },
  };
}
