import { addActiveCustomer, capture } from './app.mjs';

export const MARKER = 'Quokka';

export async function fillEveryField(page) {
  await addActiveCustomer(page, `${MARKER} name`, { Notes: `${MARKER} notes` });
  await capture(page);
}
