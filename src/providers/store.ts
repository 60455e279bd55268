import { createStore } from 'zustand/vanilla';
import { INCOMING, PHOTOS, THUMBNAILS } from '../helpers/fileNames';
import type { StorePlatform } from '../types/platform';
import type { Progress } from '../types/records';
import { openDatabase } from './database/database';
import { createRecords } from './records/records';
import { loadSettings } from './settings/settings';
import { createSharing } from './sharing/sharing';
import { storePlatform } from './storePlatform';

const DATABASE_NAME = 'records.db';

/** How far a migration has come; null before one starts. */
export const upgrade = createStore<Progress | null>(() => null);

/** Opens what is stored, and finishes whatever the last run left half done. */
export async function openStore(platform: StorePlatform) {
  const { files, shareSheet, now, newId } = platform;
  const [database, settings] = await Promise.all([
    openDatabase(
      () => platform.openSql(DATABASE_NAME),
      () => files.exists(PHOTOS),
      (progress) => upgrade.setState(progress, true),
    ),
    loadSettings(platform.keyValues, now),
  ]);
  const sharing = createSharing({ database, files, shareSheet, now });
  const records = createRecords({ database, files, settings, sharing, now, newId });

  await Promise.all([files.makeFolder(INCOMING), files.makeFolder(THUMBNAILS)]);
  await Promise.all([records.intake.recover(), records.customers.forgetIfGone()]);
  const housekeeping = Promise.allSettled([
    records.removals.erase(),
    records.library.measureUnknownSizes(),
  ]);

  return { database, files, settings, sharing, records, now, newId, housekeeping };
}

export type Store = Awaited<ReturnType<typeof openStore>>;

let opening: Promise<Store> | null = null;

/** The screens and a background task share one: a second recovery would destroy a capture. */
export function processStore(): Promise<Store> {
  opening ??= openStore(storePlatform).catch((error: unknown) => {
    opening = null;
    throw error;
  });
  return opening;
}
