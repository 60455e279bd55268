// The Backup part of Settings. The browser tests and the benchmark share it.
import { button, field, openTab } from './app.mjs';

export const backupSwitch = (page) => page.getByRole('switch', { name: 'Cloud backup' });

export async function typeAccess(page, { url, key = '' }) {
  await openTab(page, 'Settings');
  await field(page, 'Server address').fill(url);
  await page.getByLabel('Access key').fill(key);
}

export async function backUpNow(page) {
  await openTab(page, 'Settings');
  await backupSwitch(page).check();
  await button(page, 'Back up now').click();
}

/** The SHA-256 of each file below a folder of the origin's storage, by its name. */
export const checksumsIn = (page, name) =>
  page.evaluate(async (top) => {
    const sums = {};
    async function walk(folder) {
      for await (const entry of folder.values()) {
        // Thumbnails pass through it in the background.
        if (entry.name === 'incoming') continue;
        if (entry.kind === 'directory') await walk(entry);
        else {
          const digest = await crypto.subtle.digest(
            'SHA-256',
            await (await entry.getFile()).arrayBuffer(),
          );
          sums[entry.name] = String(new Uint8Array(digest));
        }
      }
    }
    await walk(await (await navigator.storage.getDirectory()).getDirectoryHandle(top));
    return sums;
  }, name);
