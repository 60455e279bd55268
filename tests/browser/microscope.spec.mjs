import { button, dialog, launch, openTab, plugIn, text } from './support/app.mjs';
import { filesIn } from './support/storage.mjs';
import { expect, test } from './support/test.mjs';

const radio = (page, name) => page.getByRole('radio', { name });

test('a press during a stall saves no stale frame, and both messages name the stall', async ({
  page,
}) => {
  await plugIn(page);
  await page.evaluate(() => {
    standIn.stall();
    standIn.pressButton();
  });
  await expect(page.getByTestId('status')).toContainText('The picture stopped');
  await expect(text(page, 'The live image stopped')).toBeVisible();
  await expect(text(page, 'the microscope sent no picture')).toBeVisible();
  expect(await filesIn(page, 'photos')).toEqual([]);
});

test('an unsupported device is not answered with advice to connect one', async ({ page }) => {
  await page.evaluate(() => standIn.attach({ uvc: false }));
  await expect(text(page, 'The app needs a UVC microscope')).toBeVisible();
  await expect(text(page, 'OTG')).toHaveCount(0);
});

test('an unplug closes the resolution dialog, and a replug does not bring it back', async ({
  page,
}) => {
  await plugIn(page);
  await button(page, 'Resolution, 1920×1080').click();
  await expect(radio(page, '1920×1080')).toBeChecked();
  await page.evaluate(() => standIn.detach());
  await expect(dialog(page)).toHaveCount(0);
  await plugIn(page);
  await expect(radio(page, '1920×1080')).toHaveCount(0);
});

test("Settings offers Automatic and the last microscope's modes, also when unplugged", async ({
  page,
}) => {
  const openPicker = async () => {
    await openTab(page, 'Settings');
    await page.getByRole('button', { name: 'Default resolution' }).click();
  };
  await plugIn(page);
  await launch(page);
  await openPicker();
  await expect(page.getByRole('radio')).toHaveText([
    /Automatic/,
    /1920×1080/,
    /1280×720/,
    /640×480/,
  ]);
  await expect(radio(page, 'Automatic')).toBeChecked();
  await radio(page, '1280×720').click();

  await launch(page);
  await plugIn(page);
  await expect(button(page, 'Resolution, 1280×720')).toBeVisible();
  await openPicker();
  await radio(page, 'Automatic').click();
  await openTab(page, 'Scope');
  await expect(button(page, 'Resolution, 1920×1080')).toBeVisible();
});
