import { execFile } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, rmSync } from 'node:fs';
import { createServer } from 'node:http';
import { join } from 'node:path';
import { text } from 'node:stream/consumers';
import { promisify } from 'node:util';
import { test } from '@playwright/test';
import sirv from 'sirv';

async function listen(handle) {
  const server = createServer(handle).listen(0, '127.0.0.1');
  await once(server, 'listening');
  return { server, host: `127.0.0.1:${server.address().port}` };
}

/** Builds the stand-in with a DSN that names a receiver on this machine, and serves both. */
async function startReportingApp() {
  const received = [];
  const receiver = await listen(async (request, response) => {
    received.push({ url: request.url, headers: request.headers, body: await text(request) });
    response.writeHead(200, { 'Access-Control-Allow-Origin': '*' }).end('{}');
  });

  // Expo exports only to a folder inside the project.
  const folder = mkdtempSync(join('dist', 'reports-'));
  await promisify(execFile)('expo', ['export', '--platform', 'web', '--output-dir', folder], {
    env: { ...process.env, EXPO_PUBLIC_SENTRY_DSN: `http://key@${receiver.host}/1` },
  });
  const app = await listen(sirv(folder));

  return {
    url: `http://${app.host}`,
    received,
    /** An envelope's lines are its header, then each item's header and content. */
    events: () => received.map(({ body }) => JSON.parse(body.split('\n')[2])),
    stop() {
      for (const { server } of [app, receiver]) server.close().closeAllConnections();
      rmSync(folder, { recursive: true });
    },
  };
}

export const reportingTest = test.extend({
  app: [
    // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from here.
    async ({}, run) => {
      const app = await startReportingApp();
      await run(app);
      app.stop();
    },
    { scope: 'worker', timeout: 300_000 },
  ],
  baseURL: ({ app }, run) => run(app.url),
});
