import { button, capture, launch, openTab, plugIn, text } from './support/app.mjs';
import { ANY_MARKER, fillEveryField, MARKER } from './support/markers.mjs';
import { reportingTest } from './support/reports.mjs';
import { expect, test } from './support/test.mjs';

const MICROSCOPE = { vendorId: 0x05e3, productId: 0xf12a };
const SWITCH = { name: 'Send crash reports' };

const throwUncaught = (page, message) =>
  page.evaluate(
    (words) =>
      void setTimeout(() => {
        throw new TypeError(words);
      }),
    message,
  );

async function stall(page) {
  await page.evaluate(() => standIn.stall());
  await expect(page.getByTestId('status')).toContainText('The picture stopped');
}

// The fixture fails on any request that leaves the app.
test('with default settings the app makes no request, and does not load Sentry', async ({
  page,
}) => {
  await plugIn(page, MICROSCOPE);
  await capture(page);
  await stall(page);
  for (const tab of ['Customers', 'Album', 'Samples', 'Settings']) await openTab(page, tab);
  await expect(text(page, 'Storage used')).toBeVisible();
  await expect(page.getByRole('switch', SWITCH)).toHaveCount(0);
  expect(await page.evaluate(() => '__SENTRY__' in window)).toBe(false);
});

reportingTest.describe('built with a DSN', () => {
  // In one worker, so that it is built once.
  reportingTest.describe.configure({ mode: 'default' });
  reportingTest.beforeEach(async ({ page, app }) => {
    app.received.length = 0;
    await launch(page);
    await plugIn(page, MICROSCOPE);
  });

  reportingTest(
    "reports carry the microscope's ids and nothing that was typed",
    async ({ page, app }) => {
      await fillEveryField(page);
      expect(app.received).toEqual([]);

      await openTab(page, 'Scope');
      await expect(button(page, 'Capture')).toBeEnabled();
      await stall(page);
      await throwUncaught(page, `No row for ${MARKER}`);
      // Lines of a note that a stack parser takes for frames.
      await throwUncaught(
        page,
        `${'long '.repeat(500)}\n at ${MARKER} (${MARKER}.js:1:2)\n${MARKER}@mail.js:3:4`,
      );
      await page.evaluate((marker) => {
        console.error(marker);
        const named = Object.assign(new Error(marker, { cause: new Error(marker) }), {
          name: marker,
        });
        for (const reason of [marker, { [marker]: marker }, named]) void Promise.reject(reason);
        // Makes the next zoom label fail as it renders.
        const { toFixed } = Number.prototype;
        Number.prototype.toFixed = function (digits) {
          if (this.valueOf() === 1.1) throw new RangeError(marker);
          return toFixed.call(this, digits);
        };
      }, MARKER);
      await button(page, 'Zoom in').click();
      await expect(text(page, 'Something went wrong')).toBeVisible();

      await expect.poll(() => app.events().length).toBeGreaterThanOrEqual(7);
      const events = app.events();
      expect(JSON.stringify(app.received)).not.toMatch(ANY_MARKER);
      for (const { tags } of events)
        expect(tags).toMatchObject({ vendorId: '05e3', productId: 'f12a' });
      expect(events.map(({ message }) => message)).toContain('Stream error: stalled');
      const exceptions = events.flatMap(({ exception }) => exception?.values ?? []);
      expect(
        exceptions.find(({ type }) => type === 'RangeError').stacktrace.frames.length,
      ).toBeGreaterThan(1);
    },
  );

  reportingTest('the switch stops reports, and starts them again', async ({ page, app }) => {
    await openTab(page, 'Settings');
    await page.getByRole('switch', SWITCH).uncheck();
    await page.evaluate(() => void Promise.reject(new RangeError()));
    await openTab(page, 'Scope');
    await expect(button(page, 'Capture')).toBeEnabled();
    await stall(page);

    await openTab(page, 'Settings');
    await page.getByRole('switch', SWITCH).check();
    await throwUncaught(page, 'After');
    await expect
      .poll(() => app.events().map(({ exception }) => exception?.values[0].type))
      .toEqual(['TypeError']);
  });
});
