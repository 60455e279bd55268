import { heldByAnother, Refusal, wrongKey } from '../refusal.ts';
import type { Queries } from './database/schema.ts';

export interface Caller {
  backupId: string;
  keyHash: string;
  installId: string;
  /** Without one, a write counts as the newest. */
  sequence: number | undefined;
}

/**
 * Begins every write: locks the backup's row, and refuses a caller who may not write. The lock
 * orders the writes of all copies of the server.
 */
export async function hold(queries: Queries, caller: Caller, { isClaim = false } = {}) {
  const { backupId, keyHash, installId } = caller;
  // An update that changes nothing is the row lock that both databases have.
  const backup = await queries
    .updateTable('backups')
    .set((row) => ({ sequence: row.ref('sequence') }))
    .where('id', '=', backupId)
    .where('keyHash', '=', keyHash)
    .returningAll()
    .executeTakeFirstOrThrow(wrongKey);
  if (!isClaim && backup.holder !== null && backup.holder !== installId) throw heldByAnother();

  const last = backup.lastWriter === installId ? backup.sequence : 0;
  const { sequence = last } = caller;
  if (sequence < last) throw new Refusal(412, 'A newer request has overtaken this one.');

  if (backup.holder !== installId || sequence > last) {
    await queries
      .updateTable('backups')
      .set({ holder: installId, lastWriter: installId, sequence })
      .where('id', '=', backupId)
      .execute();
  }
  return backup;
}
