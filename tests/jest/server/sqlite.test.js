import { randomUUID as newId } from 'node:crypto';
import * as fc from 'fast-check';
import { startServer } from '../../support/server.cjs';
import { SEED } from '../support/property';
import { clientOf, eventually, newJpeg } from './client';
import { folderStores } from './stores';
import { testServerOn } from './suite';

const given = testServerOn(folderStores);

test('the first start prints one line, a key of 140 bits, and listens on loopback', () => {
  expect(given.server.said.stdout).toMatch(/^Access key: [0-9A-Z]{4}(-[0-9A-Z]{4}){6}\n$/);
  expect(given.server.url).toMatch(/^http:\/\/127\.0\.0\.1:/);
});

test('no deleted name lingers in any file, however the pages were rebalanced', async () => {
  const { app, stores } = given;
  const shape = fc.record({ id: fc.uuid(), length: fc.nat(60), round: fc.nat(39) });
  const customers = (await fc.sample(shape, { seed: SEED, numRuns: 4000, unbiased: true })).map(
    ({ id, length, round }) => ({ id, name: `Round${round}.`.repeat(1 + length / 3), round }),
  );
  for (let from = 0; from < customers.length; from += 500) {
    await app.putRecords({ customers: customers.slice(from, from + 500) });
  }
  for (let round = 0; round < 40; round++) {
    const leaving = customers.filter((customer) => customer.round === round);
    expect(stores.holdsText(`Round${round}.`)).toBe(true);
    await app.putRecords({ deleted: leaving.map(({ id }) => ({ kind: 'customers', id })) });
    expect(stores.holdsText(`Round${round}.`)).toBe(false);
  }
});

test('a start after a crash erases what was half uploaded', async () => {
  const { app, stores } = given;
  const crashed = await startServer(stores.env);
  await app.through(crashed.url).startUpload(newId(), newJpeg());
  await eventually(() => stores.files().length === 1);
  await crashed.stop('SIGKILL');
  await (await startServer(stores.env)).stop();
  expect(stores.files()).toEqual([]);
});

test('a disk that takes no more gives a 5xx, and keeps nothing of the photo or the batch', async () => {
  const stores = folderStores();
  const server = await startServer(stores.env, ['/bin/bash', '-c', 'ulimit -f 300; exec "$@"', '']);
  try {
    const app = clientOf(server.url, server.key);
    const customers = Array.from({ length: 400 }, () => ({ id: newId() }));
    expect((await app.putPhoto(newId(), newJpeg(900_000))).status).toBe(503);
    expect((await app.putRecords({ customers })).status).toBe(503);
    expect(stores.files()).toEqual([]);
    expect((await app.summary()).counts).toEqual({});
    expect((await app.putPhoto(newId(), newJpeg())).status).toBe(200);
  } finally {
    await server.stop();
    stores.stop();
  }
});

test.each([
  [{ PORT: 'eighty' }, 'PORT'],
  [{ DATABASE_URL: 'mysql://secret' }, 'DATABASE_URL: must be a postgres:// URL'],
  [{ S3_BUCKET: 'photos' }, 'S3_ACCESS_KEY_ID: must be set too'],
  [{ TLS_CERT: 'cert.pem' }, 'TLS_KEY: must be set too'],
])('the setting %j is refused by name', (env, message) =>
  expect(startServer({ ...given.stores.env, ...env })).rejects.toThrow(message),
);
