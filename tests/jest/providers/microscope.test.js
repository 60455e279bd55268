import { FULL_HD, usb } from '../../../fakes/nativeMicroscope';
import { phone } from '../../../fakes/phone';
import { setAppState } from '../../../fakes/packages/react-native';
import { clock, launch, showScope } from '../support/app';
import { bannerOf, eachTestOnFakeTime, stateOf, wait } from '../support/microscope';

const HD = { ...FULL_HD, width: 1280, height: 720 };
const RAW = { format: 'YUYV', width: 640, height: 480, fps: 25 };

let app;
eachTestOnFakeTime();
beforeEach(async () => {
  app = await launch();
  showScope(app);
});

async function act(action, ms) {
  action();
  await wait(ms);
}
const plugIn = (traits) => act(() => usb.attach({ isPermitted: true, ...traits }));
const leaveAndReturn = async () => {
  await act(() => setAppState('background'));
  await act(() => setAppState('active'));
};

describe('permission', () => {
  test('asks for the camera, then USB, then streams', async () => {
    phone.hasCamera = false;
    await act(() => usb.attach());
    expect(phone.prompts).toEqual(['camera', 'usb']);
    expect(bannerOf(app).title).toBe('Permission needed');
    await act(() => usb.answer(true));
    expect([bannerOf(app).title, stateOf(app).stream]).toEqual(['Connected', 'live']);
  });

  test('when it is held, connects without a prompt or a flash of "Permission needed"', async () => {
    const titles = new Set();
    app.microscope.store.subscribe(() => titles.add(bannerOf(app).title));
    await plugIn();
    expect([phone.prompts, [...titles]]).toEqual([[], ['Not connected', 'Connected']]);
  });

  test('after a denial only Grant asks again, never a resume or a repeated attach', async () => {
    await act(() => usb.attach());
    await act(() => usb.answer(false));
    await leaveAndReturn();
    await act(() => usb.attach());
    expect([phone.prompts, bannerOf(app).action]).toEqual([['usb'], 'Grant']);
    await act(app.microscope.grant);
    expect(phone.prompts).toEqual(['usb', 'usb']);
  });

  test('a camera denied for good leads to the settings, and is noticed on return', async () => {
    Object.assign(phone, { hasCamera: false, cameraAnswers: ['never_ask_again'] });
    await act(() => usb.attach());
    await leaveAndReturn();
    expect(bannerOf(app).action).toBe('Open settings');
    await act(app.microscope.grant);
    expect(phone.prompts).toEqual(['camera', 'settings']);
    phone.hasCamera = true;
    await leaveAndReturn();
    expect(bannerOf(app).action).toBe('Grant');
  });

  test("a grant through Android's own dialog connects, whatever ours answers later", async () => {
    await act(() => usb.attach());
    await plugIn();
    await act(() => usb.answer(false));
    expect(stateOf(app).stream).toBe('live');
  });

  test('an instant denial on Android 10 names the cause, and a slow one does not', async () => {
    phone.apiLevel = 29;
    await act(() => usb.attach());
    usb.answer(false);
    expect(bannerOf(app).detail).toMatch(/Android 10/);
    await act(app.microscope.grant, 2000);
    usb.answer(false);
    expect(bannerOf(app).detail).not.toMatch(/Android 10/);
  });
});

describe('devices', () => {
  test.each([
    [0x2ce3, 0x3828, '2ce3:3828'],
    [0xa168, 0x0615, 'a168:0615'],
  ])('one that is not UVC is named as not supported', async (vendorId, productId, ids) => {
    await act(() => usb.attach({ isVideo: false, vendorId, productId }));
    expect(bannerOf(app).detail).toContain(`${ids} is not supported`);
    expect(phone.prompts).toEqual([]);
  });

  test('an unsupported device is named also after a microscope was unplugged', async () => {
    await plugIn();
    await act(usb.detach);
    await act(() => usb.attach({ id: 'other', isVideo: false }));
    expect(bannerOf(app).detail).toMatch(/not supported/);
  });

  test('a second microscope and other devices change nothing', async () => {
    await plugIn();
    await act(() => [usb.attach({ id: 'second' }), usb.attach({ id: 'keyboard', isVideo: false })]);
    await act(() => [usb.detach('keyboard'), usb.detach('second')]);
    expect([usb.starts.length, phone.prompts, stateOf(app).stream]).toEqual([1, [], 'live']);
  });

  test('an unplug says so at once, and a replug resumes', async () => {
    await plugIn();
    usb.detach();
    expect(bannerOf(app)).toMatchObject({
      title: 'Not connected',
      detail: 'Microscope disconnected',
    });
    await plugIn();
    expect([stateOf(app).stream, usb.misuses]).toEqual(['live', []]);
  });

  test('one with no modes streams without being sent one', async () => {
    await plugIn({ modes: [] });
    expect([usb.starts[0].mode, stateOf(app).stream]).toEqual([null, 'live']);
  });

  test('YUYV is opened with the platform quirks, and MJPEG without', async () => {
    await plugIn({ modes: [RAW, HD] });
    await act(() => app.microscope.pickSize(RAW));
    expect(usb.starts).toMatchObject([
      { mode: HD, withQuirks: false },
      { mode: RAW, withQuirks: true },
    ]);
  });

  test('the picked size is remembered across a restart', async () => {
    await plugIn({ modes: [FULL_HD, HD] });
    await act(() => app.microscope.pickSize(HD));
    showScope((app = await launch()));
    await plugIn({ modes: [FULL_HD, HD] });
    expect(usb.starts).toMatchObject([{ mode: HD }]);
  });
});

describe('the stream', () => {
  test.each([
    ['Scope is hidden', (is) => app.microscope.setScopeShown(is)],
    ['the app is in the background', (is) => setAppState(is ? 'active' : 'background')],
    ['the surface is lost', (is) => usb.emit('surface', { isAvailable: is })],
  ])('stops, unfreezes and stays Connected while %s, then resumes', async (_when, setShown) => {
    await plugIn();
    app.microscope.setFrozen(true);
    await act(() => setShown(false), 20_000);
    expect([usb.opened, bannerOf(app).title, stateOf(app).isFrozen]).toEqual([
      null,
      'Connected',
      false,
    ]);
    await act(() => setShown(true));
    expect(stateOf(app).stream).toBe('live');
  });

  test('with no first frame in 5 s it tries a smaller mode and says so', async () => {
    await plugIn({ modes: [FULL_HD, HD], sends: (mode) => mode.width < 1920 });
    await wait(4800);
    expect(stateOf(app).stream).toBe('waiting');
    await wait(300);
    expect(stateOf(app).stream).toBe('live');
    expect(bannerOf(app).detail).toContain('1280×720');
  });

  test('when that fails too it is an Error, and Retry tries the other format and quirks', async () => {
    await plugIn({
      modes: [FULL_HD, HD, RAW],
      sends: (mode, withQuirks) => mode.format === 'YUYV' && !withQuirks,
    });
    await wait(10_100);
    expect([bannerOf(app).title, bannerOf(app).action, usb.opened]).toEqual([
      'Error',
      'Retry',
      null,
    ]);
    await act(app.microscope.retry, 5200);
    expect(stateOf(app).stream).toBe('live');
  });

  test.each([
    [30, 3000],
    [1, 6000],
  ])('at %i fps a stall is an Error after %i ms, and Retry recovers', async (fps, limit) => {
    await plugIn({ modes: [{ ...FULL_HD, fps }] });
    await act(usb.stall, limit - 100);
    expect(bannerOf(app).title).toBe('Connected');
    await wait(400);
    expect(bannerOf(app).title).toBe('Error');
    await act(app.microscope.retry);
    expect(stateOf(app).stream).toBe('live');
  });

  test.each([{ isBusy: true }, { openMs: 60_000 }])(
    'opening with %j ends in an Error',
    async (traits) => {
      await plugIn(traits);
      await wait(10_000);
      expect(bannerOf(app).detail).toMatch(/could not be opened/);
    },
  );
});

test("the microscope's button counts once per press, and only while Scope shows", async () => {
  const onPress = jest.fn();
  app.microscope.onPress(onPress);
  await plugIn();
  usb.press();
  usb.press();
  expect(onPress).toHaveBeenCalledTimes(2);

  const heldAfter = (ms) => {
    clock.now += ms;
    usb.emit('button', { isPressed: true });
  };
  [0, 200, 200, 200].forEach(heldAfter);
  expect(onPress).toHaveBeenCalledTimes(3);
  heldAfter(2000);
  expect(onPress).toHaveBeenCalledTimes(4);

  app.microscope.setScopeShown(false);
  heldAfter(2000);
  expect(onPress).toHaveBeenCalledTimes(4);
});
