import { execFileSync } from 'node:child_process';
import {
  addActiveCustomer,
  button,
  capture,
  field,
  openCustomer,
  plugIn,
  text,
} from './support/app.mjs';
import { filesIn, replaceFile } from './support/storage.mjs';
import { expect, test } from './support/test.mjs';

test('a report names a damaged photo, takes a message, and is shared as previewed', async ({
  page,
}) => {
  await plugIn(page);
  await addActiveCustomer(page, 'Ana');
  await capture(page, 3);
  await replaceFile(page, (await filesIn(page, 'photos'))[0], 'damaged');
  await openCustomer(page, 'Ana');
  await button(page, 'Report').click();
  await expect(text(page, '1 photo missing or damaged')).toBeVisible();
  await expect(button(page, 'Share report')).toBeDisabled();
  await button(page, 'Leave out and go on').click();
  await expect(text(page, 'Page 1 of 1')).toBeVisible();

  await button(page, 'Contents').click();
  await expect(page.getByRole('checkbox', { checked: true })).toHaveCount(2);
  await button(page, 'Done').click();
  await button(page, 'Message').click();
  await field(page, 'Message').fill('See you in twelve weeks.\n'.repeat(35));
  await button(page, 'Save').click();
  await expect(text(page, 'Page 1 of 2')).toBeVisible();
  await button(page, 'Back').click();
  await button(page, 'Keep editing').click();

  await button(page, 'Share report').click();
  await expect.poll(() => page.evaluate(() => standIn.shared[0]?.type)).toBe('application/pdf');
  const pdf = await page.evaluate(async () => (await standIn.shared[0].bytes()).toBase64());
  const info = execFileSync('pdfinfo', ['-'], { input: Buffer.from(pdf, 'base64') });
  expect(String(info)).toMatch(/Pages: +2\n/);
  await button(page, 'Back').click();
  await expect(button(page, 'Report')).toBeVisible();
});
