import { once } from 'node:events';
import type { Config } from './config.ts';
import type { Services } from './providers/services.ts';
import { errorCode } from './refusal.ts';
import { createApp } from './routes/app.ts';

const SWEEP_MS = 60_000;

/** Resolves after a signal to stop, once the requests in progress are answered. */
export async function serve(services: Services, config: Config) {
  const { photos, keys } = services;
  const stopSignal = Promise.race([once(process, 'SIGTERM'), once(process, 'SIGINT')]);
  const sweep = () =>
    photos.sweep().catch((error) => console.error(`Erasing files failed: ${errorCode(error)}`));

  // On SQLite no other copy is running, so whatever is half uploaded was left by a crash.
  if (!config.DATABASE_URL) await photos.withdrawUploads().then(sweep);

  const app = await createApp(services, config);
  const firstKey = await keys.addFirst();
  // A key is shown only once, so also when the port turns out to be taken.
  const address = await app
    .listen({ host: config.HOST, port: config.PORT })
    .finally(() => firstKey && console.log(`Access key: ${firstKey}`));
  console.error(`The backup server is at ${address}`);

  const sweeper = setInterval(() => void sweep(), SWEEP_MS);
  await stopSignal;
  clearInterval(sweeper);
  await app.close();
}
