import { writeFileSync } from 'node:fs';
import { usb } from '../../../fakes/nativeMicroscope';
import { onDisk, phone } from '../../../fakes/phone';
import {
  activeId,
  addCustomer,
  captureFor,
  clock,
  launch,
  launchLive,
  listPhotos,
} from '../support/app';
import {
  contentOf,
  eachTestOnNewPhone,
  expectSoundStore,
  HOUR,
  NOON,
  pictureFiles,
  rows,
} from '../support/store';

const MB = 1024 * 1024;

let app;
let ann;
eachTestOnNewPhone();
beforeEach(async () => {
  app = await launchLive();
  ann = await addCustomer(app, 'Ann');
});

test('orders the centre crop at quality 90, unmirrored, and keeps the source size', async () => {
  app.capture.setZoom(40);
  const { file } = await captureFor(app, ann);
  expect(contentOf(file)).toMatchObject({
    crop: { x: 720, y: 405, width: 480, height: 270 },
    output: { width: 569, height: 320 },
    quality: 90,
    mirror: false,
  });
  expect(rows('SELECT * FROM photos')).toMatchObject([
    {
      customerId: ann,
      day: '2027-01-05',
      zoomTenths: 40,
      width: 569,
      sourceWidth: 1920,
      sourceHeight: 1080,
    },
  ]);
});

test('rapid presses each give a photo in one session, for the customer at the press', async () => {
  app.settings.setActiveCustomer(ann);
  const presses = Array.from({ length: 12 }, app.capture.takePhoto);
  expect(usb.framesTaken).toBe(12);
  app.settings.setActiveCustomer(null);
  await Promise.all(presses);
  expect(await listPhotos(app, { customerId: ann })).toHaveLength(12);
  expect(rows('SELECT day FROM sessions')).toEqual([{ day: '2027-01-05' }]);
  expectSoundStore();
});

test('a frozen frame is saved as often as asked, until the customer changes', async () => {
  app.settings.setActiveCustomer(ann);
  app.microscope.setFrozen(true);
  const frame = async () => contentOf((await app.capture.takePhoto()).file).frame;
  expect([await frame(), await frame()]).toEqual([1, 1]);
  app.settings.setActiveCustomer(null);
  expect(await frame()).toBe(2);
});

test('under 50 MB it refuses and leaves nothing; at 50 MB, or unknown, it saves', async () => {
  phone.freeBytes = 50 * MB - 1;
  await expect(app.capture.takePhoto()).rejects.toThrow(/^Storage full/);
  expect(pictureFiles()).toEqual([]);
  for (phone.freeBytes of [50 * MB, -1]) await app.capture.takePhoto();
  expect(await listPhotos(app)).toHaveLength(2);
});

test('an unplug before the frame leaves nothing, and one after it keeps the photo', async () => {
  const taken = app.capture.takePhoto();
  usb.stall();
  const missed = app.capture.takePhoto();
  usb.detach();
  await expect(missed).rejects.toMatchObject({ code: 'noFrame' });
  const { id } = await taken;
  await expect(app.capture.takePhoto()).rejects.toMatchObject({ code: 'noFrame' });
  expect(await listPhotos(app)).toMatchObject([{ id }]);
  expectSoundStore();
});

test('a photo that could not be filed appears at the next start, unassigned if its customer is gone', async () => {
  phone.fault = (step) => step.startsWith('sql INSERT INTO photos') && 'before';
  await expect(captureFor(app, ann)).rejects.toMatchObject({ code: 'filingDelayed' });
  phone.fault = () => null;
  await app.records.customers.delete(ann);
  expect(await listPhotos(await launch())).toMatchObject([{ customerId: null, capturedAt: NOON }]);
  expectSoundStore();
});

test.each(['write rest', 'sql INSERT INTO pending', 'move'])(
  'a failure in %s asks for the photo again',
  async (failing) => {
    phone.fault = (step) => step.startsWith(failing) && 'before';
    await expect(captureFor(app, ann)).rejects.toThrow('could not be saved');
    expect(pictureFiles()).toEqual([]);
  },
);

test('a commit that fails once is retried at once', async () => {
  const faults = ['before'];
  phone.fault = (step) => step.startsWith('sql INSERT INTO photos') && faults.pop();
  await captureFor(app, ann);
  expect([faults, await listPhotos(app)]).toMatchObject([[], [{ customerId: ann }]]);
});

describe('the active customer', () => {
  const MIDNIGHT = NOON + 12 * HOUR;

  test.each([
    ['an hour on', NOON, NOON + HOUR, true],
    ['after seven idle hours', NOON, NOON + 7 * HOUR, false],
    ['hours after a visit that crossed midnight', MIDNIGHT + 1, MIDNIGHT + 9 * HOUR, false],
    ['after the clock was corrected by a minute', NOON, NOON - HOUR / 60, true],
    ['after the clock was set back', NOON, NOON - HOUR / 6, false],
    ['just past midnight', MIDNIGHT - HOUR / 2, MIDNIGHT + HOUR / 2, true],
    ['over an hour on, the next day', MIDNIGHT - HOUR / 2, MIDNIGHT + HOUR / 2 + 1, false],
  ])('%s', async (_when, chosenAt, pressedAt, isKept) => {
    clock.now = chosenAt;
    app.settings.setActiveCustomer(ann);
    clock.now = pressedAt;
    expect((await app.capture.takePhoto()).customerId).toBe(isKept ? ann : null);
  });

  test('is renewed by each capture', async () => {
    clock.now = MIDNIGHT - HOUR;
    app.settings.setActiveCustomer(ann);
    for (clock.now of [MIDNIGHT - 1, MIDNIGHT + HOUR / 2]) await app.capture.takePhoto();
    expect(rows('SELECT day FROM sessions')).toEqual([
      { day: '2027-01-05' },
      { day: '2027-01-06' },
    ]);
  });

  test('survives a restart, unless the id names nobody', async () => {
    await captureFor(app, ann);
    app = await launch();
    expect(activeId(app)).toBe(ann);
    app.settings.setActiveCustomer('nobody');
    expect(activeId(await launch())).toBeNull();
  });

  test.each(['{"activeCus', 'null', '[]', '{"activeCustomer":7,"resolution":{"width":"wide"}}'])(
    'and the resolution are their defaults when the settings read %s',
    async (damaged) => {
      writeFileSync(onDisk('settings'), damaged);
      expect((await launch()).settings.store.getState()).toMatchObject({
        activeCustomer: null,
        resolution: null,
      });
    },
  );
});
