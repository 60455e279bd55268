import { access, constants, mkdir, open, rm, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { errorCode } from '../../refusal.ts';
import type { PhotoStore } from './photoStore.ts';

export async function openFolderStore(path: string): Promise<PhotoStore> {
  await mkdir(path, { recursive: true });
  const folder = await open(path);

  return {
    async write(file, content) {
      await writeFile(join(path, file), content, { flag: 'wx', flush: true });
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
