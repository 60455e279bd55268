import { expect } from '@playwright/test';
import { allow, button, field, openTab, photos, shown, text } from './app.mjs';

/** The stand-in draws a field of 10 mm. */
export const FIELD_MM = 10;

export const picture = (page) => shown(page, 'picture').first();

/** A place in the photo on screen, as fractions of it. */
export async function spot(page, x, y = 0.5) {
  const box = await picture(page).boundingBox();
  return [box.x + x * box.width, box.y + y * box.height];
}

export const tapPhoto = async (page, x, y) => page.mouse.click(...(await spot(page, x, y)));

/** Waits for the screen to slide in, and for the guard against double taps to lift. */
export const settled = (page) => page.waitForTimeout(700);

export async function plugInRuler(page) {
  await button(page, 'Ruler').click();
  await allow(page, 2);
}

export async function photographRuler(page) {
  await openTab(page, 'Settings');
  await text(page, /^Calibration$/).click();
  await expect(text(page, 'step 1 of 3')).toBeVisible();
  await button(page, 'Capture').click();
  await expect(text(page, 'Step 2 of 3')).toBeVisible();
  await settled(page);
}

export async function typeLength(page, length, name = '60×') {
  await field(page, 'Length between the points').fill(length);
  await field(page, 'Dial setting').fill(name);
  await button(page, 'Save').click();
}

export async function calibrate(page) {
  await photographRuler(page);
  await tapPhoto(page, 0.1);
  await tapPhoto(page, 0.9);
  await button(page, 'Next').click();
  await typeLength(page, '8');
  await expect(button(page, 'Calibration: 60×')).toBeVisible();
}

export async function measureNewest(page) {
  await openTab(page, 'Album');
  await photos(page).first().click();
  await button(page, 'Measure').click();
  await expect(button(page, 'Distance')).toBeVisible();
  await settled(page);
}

export async function addMark(page, tool, ...spots) {
  await button(page, tool).click();
  for (const [x, y] of spots) await tapPhoto(page, x, y);
}

export async function millimetresIn(words) {
  const [amount, unit] = (await words.textContent()).split(' ');
  return Number(amount) * { mm: 1, µm: 0.001 }[unit];
}

/** How wide something is by the scale bar on screen, in mm. */
export async function widthByBar(page, target) {
  const [{ width }, bar] = [
    await target.boundingBox(),
    await shown(page, 'scale-bar').boundingBox(),
  ];
  return (width / bar.width) * (await millimetresIn(shown(page, 'scale')));
}
