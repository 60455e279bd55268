import { expect } from '@playwright/test';

const STEPS = 12;

/** Real touch events. Each finger goes from one [x, y] to another, measured from the target's centre. */
export async function touch(page, target, fingers) {
  const box = await target.boundingBox();
  const session = await page.context().newCDPSession(page);
  const send = async (type, part) => {
    const touchPoints = (type === 'touchEnd' ? [] : fingers).map(([from, to], id) => ({
      id,
      x: box.x + box.width / 2 + from[0] + (to[0] - from[0]) * part,
      y: box.y + box.height / 2 + from[1] + (to[1] - from[1]) * part,
    }));
    await session.send('Input.dispatchTouchEvent', { type, touchPoints });
    await page.evaluate(() => new Promise(requestAnimationFrame));
  };
  await send('touchStart', 0);
  for (let step = 1; step <= STEPS; step++) await send('touchMove', step / STEPS);
  await send('touchEnd');
  await session.detach();
}

export const spread = (page, target, from, to) =>
  touch(
    page,
    target,
    [-1, 1].map((side) => [
      [side * from, 0],
      [side * to, 0],
    ]),
  );

/** Two fingers turn clockwise about the centre, in radians. */
export const twist = (page, target, turn) =>
  touch(
    page,
    target,
    [-80, 80].map((arm) => [
      [arm, 0],
      [arm * Math.cos(turn), arm * Math.sin(turn)],
    ]),
  );

export const drag = (page, target, by) => touch(page, target, [[[0, 0], by]]);

export async function centreOf(target) {
  const { x, y, width, height } = await target.boundingBox();
  return [x + width / 2, y + height / 2];
}

/**
 * Two real taps on one spot. It needs `page.clock.install()`: the page's clock stands still, so that
 * a slow machine cannot stretch the gap. The second tap waits for `hasChanged`.
 */
export async function tapTwice(page, place, gapMs, hasChanged) {
  await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 2000);
  await page.touchscreen.tap(...place);
  for (let passed = 0; passed < gapMs; passed += 10) {
    await page.waitForTimeout((await hasChanged()) ? 0 : 300);
    await page.clock.runFor(10);
  }
  expect(await hasChanged()).toBe(true);
  await page.touchscreen.tap(...place);
  await page.clock.runFor(500);
  await page.clock.resume();
}

/** Call before a reload. `window.commits` then counts React's renders. */
export const countCommits = (page) =>
  page.addInitScript(() => {
    window.commits = 0;
    window.__REACT_DEVTOOLS_GLOBAL_HOOK__ = {
      supportsFiber: true,
      inject: () => 1,
      onCommitFiberRoot: () => window.commits++,
    };
  });
