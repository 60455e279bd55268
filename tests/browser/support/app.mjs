// What a practitioner does, in the stand-in. The browser tests and the benchmark share it.
import { expect } from '@playwright/test';

export const button = (scope, name) => scope.getByRole('button', { name, exact: true });
export const field = (page, name) => page.getByRole('textbox', { name, exact: true });
export const shown = (page, testId) => page.getByTestId(testId).filter({ visible: true });
export const text = (page, words) => page.getByText(words).filter({ visible: true });
export const photos = (page) => shown(page, 'photo');
export const dialog = (page) => page.getByRole('dialog');
export const openTab = (page, name) => page.getByRole('tab', { name }).click();

export async function launch(page) {
  await page.goto('/');
  await expect(button(page, 'Capture')).toBeVisible();
}

export async function plugIn(page, options) {
  const hasCamera = await page.evaluate(() => localStorage['standIn.cameraPermission']);
  await page.evaluate((given) => standIn.attach(given), options);
  await allow(page, hasCamera ? 1 : 2);
}

export async function allow(page, prompts) {
  for (let prompt = 0; prompt < prompts; prompt++) await button(page, 'Allow').click();
  await expect(button(page, 'Capture')).toBeEnabled();
}

export async function addCustomer(page, name, fields = {}) {
  await openTab(page, 'Customers');
  await button(page, 'Add customer').click();
  for (const [label, value] of Object.entries({ Name: name, ...fields })) {
    await field(page, label).fill(value);
  }
  await button(page, 'Save').click();
  await expect(button(page, 'Set as active and open Scope')).toBeVisible();
}

export async function addActiveCustomer(page, name, fields) {
  await addCustomer(page, name, fields);
  await button(page, 'Set as active and open Scope').click();
  await expect(page.getByTestId('active-customer')).toContainText(name);
}

export async function openCustomer(page, name) {
  await openTab(page, 'Customers');
  await shown(page, 'customer').filter({ hasText: name }).click();
}

export async function zoomIn(page, steps) {
  for (let step = 0; step < steps; step++) await button(page, 'Zoom in').click();
}

/** The file in the toast tells a new photo from the last, also when a rotation redraws it. */
export async function capture(page, count = 1) {
  const toastPicture = () =>
    page.evaluate(() => document.querySelector('[data-testid=toast] img')?.dataset.path);
  for (let taken = 0; taken < count; taken++) {
    const last = await toastPicture();
    await button(page, 'Capture').click();
    await expect.poll(async () => ((await toastPicture()) || last) !== last).toBe(true);
  }
}

export async function select(page, indexes) {
  await button(page, 'Select').click();
  for (const index of indexes) await photos(page).nth(index).click();
}
