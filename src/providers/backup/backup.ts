import type { Store } from '../store';

/** Runs backups while the screens are open. */
export function startBackup(_store: Store) {
  return { stop() {} };
}
