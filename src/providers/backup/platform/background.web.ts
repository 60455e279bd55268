import type { BackgroundScheduler } from '../../../types/backupPlatform';

let scheduled: (() => Promise<void>) | null = null;

/** A browser has no scheduler, so the task runs when a test says so. */
export const runBackgroundTask = async (): Promise<void> => scheduled?.();

export const background: BackgroundScheduler = {
  start: (task) => Promise.resolve(void (scheduled = task)),
  stop: () => Promise.resolve(void (scheduled = null)),
};
