import * as fc from 'fast-check';
import { FULL_HD, usb } from '../../../fakes/nativeMicroscope';
import { phone } from '../../../fakes/phone';
import { setAppState } from '../../../fakes/packages/react-native';
import { launch, listPhotos, showScope } from '../support/app';
import { bannerOf, eachTestOnFakeTime, RAW, stateOf, wait } from '../support/microscope';
import { holds } from '../support/property';
import { expectSoundStore, newPhone } from '../support/store';

eachTestOnFakeTime();

const attach = (id, traits) => () =>
  usb.devices.has(id) || usb.attach({ id, modes: [FULL_HD, RAW], ...traits });
const pressBannerButton = (app) => app.microscope[bannerOf(app).action ?? 'grant']();

const EVENTS = {
  attach: attach('scope'),
  attachPermitted: attach('scope', { isPermitted: true }),
  attachSecond: attach('second', { sends: (mode) => mode.format === 'YUYV' }),
  attachKeyboard: attach('keyboard', { isVideo: false }),
  repeatAttach: (app) => app.microscope.rescan(),
  detach: () => usb.detach('scope'),
  detachSecond: () => usb.detach('second'),
  allow: () => usb.answer(true),
  deny: () => usb.answer(false),
  stall: () => usb.stall(),
  background: () => setAppState('background'),
  foreground: () => setAppState('active'),
  hide: (app) => app.microscope.setScopeShown(false),
  show: showScope,
  loseSurface: () => usb.emit('surface', { isAvailable: false }),
  pickSize: (app) => app.microscope.pickSize(RAW),
  pickAutomatic: (app) => app.microscope.pickSize(null),
  freeze: (app) => app.microscope.setFrozen(true),
  pressBannerButton,
  capture: (app, captures) => captures.push(app.capture.takePhoto().catch((error) => error)),
};
const LIKELY = ['attachPermitted', 'allow', 'foreground', 'show', 'capture', 'capture'];
const event = fc.tuple(
  fc.constantFrom(...Object.keys(EVENTS), ...LIKELY),
  fc.constantFrom(0, 0, 30, 400, 400, 4000),
);

test('no order of events gives two streams, a hung capture or a state with no way on', async () => {
  let photosTaken = 0;
  await holds(
    fc.property(
      fc.array(event, { maxLength: 40, size: 'max' }),
      fc.constantFrom(0, 20, 90),
      fc.boolean(),
      async (events, latencyMs, hasCamera) => {
        newPhone();
        setAppState('active');
        const app = await launch();
        Object.assign(phone, { hasCamera, cameraAnswers: ['denied'] });
        usb.latencyMs = latencyMs;
        showScope(app);
        const captures = [];
        for (const [name, pauseMs] of events) {
          EVENTS[name](app, captures);
          if (pauseMs) await wait(pauseMs);
        }

        await wait(17_000);
        expect(['idle', 'live']).toContain(stateOf(app).stream);
        expect(usb.opened !== null).toBe(stateOf(app).stream === 'live');
        expect(Boolean(usb.stream?.frozen)).toBe(stateOf(app).isFrozen);
        const saved = (await Promise.all(captures)).filter((result) => result.code !== 'noFrame');
        expect((await listPhotos(app)).map(({ id }) => id).sort()).toEqual(
          saved.map(({ id }) => id).sort(),
        );
        photosTaken += saved.length;
        expectSoundStore();

        // Doing what the banner offers leads to a picture.
        setAppState('active');
        showScope(app);
        for (let tries = 0; tries < 3; tries++) {
          if (bannerOf(app).action) pressBannerButton(app);
          await wait(500);
          usb.answer(true);
          await wait(6500);
        }
        const first = [...usb.devices.values()].find(({ isVideo }) => isVideo);
        expect([stateOf(app).stream, usb.opened?.id]).toEqual(
          first ? ['live', first.id] : ['idle', undefined],
        );
        expect(usb.misuses).toEqual([]);
        app.stop();
        await wait(500);
      },
    ),
    200,
  );
  expect(photosTaken).toBeGreaterThan(20);
}, 300_000);
