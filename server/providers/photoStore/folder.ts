import { once } from 'node:events';
import { createWriteStream } from 'node:fs';
import { access, constants, mkdir, open, rm } from 'node:fs/promises';
import { join } from 'node:path';
import { pipeline } from 'node:stream/promises';
import { errorCode } from '../../refusal.ts';
import type { PhotoStore } from './photoStore.ts';

export async function openFolderStore(path: string): Promise<PhotoStore> {
  await mkdir(path, { recursive: true });
  const folder = await open(path);

  return {
    async write(file, content) {
      // A stream with room joins the chunks that arrive together into one write.
      const options = { flags: 'wx', flush: true, highWaterMark: 512 * 1024 };
      const stream = createWriteStream(join(path, file), options);
      // Open before anything can fail, or the file could appear after it has been erased.
      await once(stream, 'ready');
      await pipeline(content, stream);
      await folder.sync();
    },

    read: (file) =>
      open(join(path, file)).then(
        (handle) => handle.createReadStream(),
        (error: unknown) => {
          if (errorCode(error) === 'ENOENT') return null;
          throw error;
        },
      ),

    async erase(files) {
      await Promise.all(files.map((file) => rm(join(path, file), { force: true })));
      await folder.sync();
    },

    check: () => access(path, constants.W_OK),
  };
}
