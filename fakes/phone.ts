import { mkdirSync } from 'node:fs';
import { join } from 'node:path';

/** An I/O step fails on either side of its effect, or for lack of space. */
type Fault = 'before' | 'after' | 'full';

const newPhone = (root: string) => ({
  root,
  freeBytes: 1e10,
  openFiles: 0,
  undeletable: (() => false) as (path: string) => boolean,
  fault: (() => null) as (step: string) => Fault | null | false,
  apiLevel: 35,
  hasCamera: true,
  cameraAnswers: [] as string[],
  prompts: [] as string[],
  shares: [] as unknown[],
  shareResult: { success: true } as { success: boolean } | Error,
});

/** The state that the fakes share. Its storage is a real folder. */
export const phone = newPhone('');

// React Native has it, and Node does not.
Object.assign(globalThis, { requestIdleCallback: (work: () => void) => process.nextTick(work) });

const resets: (() => void)[] = [];

/** For a fake with state of its own. */
export function onNewPhone(reset: () => void): void {
  resets.push(reset);
  reset();
}

export function resetPhone(root: string): void {
  for (const folder of ['files', 'cache']) mkdirSync(join(root, folder), { recursive: true });
  Object.assign(phone, newPhone(root));
  resets.forEach((reset) => reset());
}

/** Takes an Android path or its file URI. */
export const onDisk = (path: string): string => join(phone.root, path.replace('file://', ''));

export async function io<Result>(step: string, work: () => Result): Promise<Awaited<Result>> {
  await Promise.resolve();
  const fault = phone.fault(step);
  if (fault === 'full')
    throw new Error(step.startsWith('sql') ? 'database or disk is full' : 'ENOSPC');
  if (fault === 'before') throw new Error(`disk I/O error in ${step}`);
  const result = await work();
  if (fault === 'after') throw new Error(`disk I/O error in ${step}`);
  return result;
}
