import { writeFileSync } from 'node:fs';
import { button, capture, plugIn, text } from './support/app.mjs';
import { installLibrary } from './support/library.mjs';
import { filesIn, replaceDatabase } from './support/storage.mjs';
import { expect, test } from './support/test.mjs';

test('a damaged database gives a clear screen and keeps the photos', async ({ page }, testInfo) => {
  await plugIn(page);
  await capture(page);
  writeFileSync(testInfo.outputPath('damaged.db'), Buffer.alloc(8192, 'noise'));
  await replaceDatabase(page, testInfo.outputPath('damaged.db'));
  await page.goto('/');
  await expect(text(page, 'The records database is damaged')).toBeVisible();
  expect(await filesIn(page, 'photos')).toHaveLength(1);
});

test('a newer database gives a clear screen', async ({ page }) => {
  await installLibrary(page, { extend: (database) => database.exec('PRAGMA user_version = 99') });
  await page.goto('/');
  await expect(text(page, 'saved by a newer version')).toBeVisible();
});

test('a second tab says that the app is open, and opens once the first is closed', async ({
  page,
  context,
}) => {
  const second = await context.newPage();
  await second.goto('/');
  await expect(text(second, 'open in another tab')).toBeVisible();
  await page.close();
  await expect(async () => {
    await button(second, 'Try again')
      .click({ timeout: 1000 })
      .catch(() => {});
    await expect(button(second, 'Capture')).toBeVisible({ timeout: 2000 });
  }).toPass();
});
