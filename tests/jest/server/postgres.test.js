import { randomUUID as newId } from 'node:crypto';
import { startServer } from '../../support/server.cjs';
import { eventually, newJpeg } from './client';
import { sharedStores } from './stores';
import { testServerOn } from './suite';

const given = testServerOn(sharedStores);

test('while the database is down every answer is 503, and afterwards the server carries on', async () => {
  const { app, stores } = given;
  const id = newId();
  const upload = await app.startUpload(id, newJpeg());
  await eventually(() => stores.holdsText(id));
  stores.postgres.crash();
  try {
    expect(await upload.finish()).toBe(503);
    expect((await app.putRecords({ customers: [{ id }] })).status).toBe(503);
    expect((await app.send('GET', '/health')).status).toBe(503);
  } finally {
    stores.postgres.start();
  }
  expect((await app.send('GET', '/health')).status).toBe(200);
  await app.putRecords({ deleted: [{ kind: 'photos', id }] });
  expect(await stores.files()).toEqual([]);
});

test('a bucket that refuses a photo is never a success', async () => {
  const copy = await startServer({ ...given.stores.env, S3_SECRET_ACCESS_KEY: 'wrong' });
  const app = given.app.through(copy.url);
  const replies = [await app.putPhoto(newId(), newJpeg()), await app.send('GET', '/health')];
  await copy.stop();
  expect(replies.map(({ status }) => status)).toEqual([503, 503]);
  expect(await given.app.summary()).toMatchObject({ photoCount: 0 });
});
