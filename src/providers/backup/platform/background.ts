import BackgroundFetch from 'react-native-background-fetch';
import type { BackgroundScheduler } from '../../../types/backupPlatform';

/** Android stops scheduling an app whose tasks do not report their end. */
async function runAndFinish(task: () => Promise<void>, taskId: string) {
  await task().catch(() => {});
  BackgroundFetch.finish(taskId);
}

/** For when the app has ended. A run that outlasts its time is safe to freeze or kill. */
export const registerHeadlessTask = (task: () => Promise<void>): void =>
  BackgroundFetch.registerHeadlessTask(async ({ taskId, timeout }) =>
    timeout ? BackgroundFetch.finish(taskId) : runAndFinish(task, taskId),
  );

export const background: BackgroundScheduler = {
  async start(task) {
    await BackgroundFetch.configure(
      {
        minimumFetchInterval: 15,
        requiredNetworkType: BackgroundFetch.NETWORK_TYPE_UNMETERED,
        stopOnTerminate: false,
        startOnBoot: true,
        enableHeadless: true,
      },
      (taskId) => void runAndFinish(task, taskId),
      (taskId) => BackgroundFetch.finish(taskId),
    );
  },

  stop: async () => void (await BackgroundFetch.stop()),
};
