import { readdirSync } from 'node:fs';
import { join } from 'node:path';
import { filesBelow, newFolder, removeFolder, startServer } from '../../support/server.cjs';
import { clientOf } from '../server/client';
import { startRelay } from './support';

/** Gives each test the real server with an empty backup, behind a relay at `url`. */
export function eachTestWithServer() {
  const env = { DATA_DIR: newFolder() };
  let process;
  const server = {
    photoFolder: join(env.DATA_DIR, 'photos'),
    files: () => readdirSync(server.photoFolder),
    holds: (bytes) => filesBelow(env.DATA_DIR).some((content) => content.includes(bytes)),
    client: (installId) => clientOf(process.url, server.key, installId),

    async erase() {
      const stranger = server.client();
      await stranger.send('POST', '/backup/claim');
      await stranger.send('DELETE', '/backup');
    },

    async killAndStart() {
      await process.stop('SIGKILL');
      process = await startServer(env);
      server.relay.target = process.url;
    },
  };

  beforeAll(async () => {
    process = await startServer(env);
    server.key = process.key;
  });
  beforeEach(async () => {
    await server.erase();
    server.relay = await startRelay(process.url);
    server.url = server.relay.url;
  });
  afterEach(() => server.relay.stop());
  afterAll(() => process.stop('SIGKILL').then(() => removeFolder(env.DATA_DIR)));
  return server;
}
