/**
 * Works through the items a few at a time. The first failure starts no more of them, and is thrown
 * once the others have ended, so that nothing still writes when the caller goes on.
 */
export async function inParallel<Item>(
  items: Item[],
  atOnce: number,
  work: (item: Item) => Promise<void>,
): Promise<void> {
  const errors: unknown[] = [];
  let next = 0;
  async function worker() {
    while (errors.length === 0 && next < items.length) {
      await work(items[next++] as Item).catch((error: unknown) => errors.push(error));
    }
  }
  await Promise.all(Array.from({ length: atOnce }, worker));
  if (errors.length > 0) throw errors[0];
}
