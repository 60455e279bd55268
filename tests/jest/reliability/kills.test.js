import { execFileSync, spawn } from 'node:child_process';
import { once } from 'node:events';
import { createInterface } from 'node:readline';
import * as fc from 'fast-check';
import fakes from '../../../fakes/byPackage';
import { onDisk, phone } from '../../../fakes/phone';
import { launch, listPhotos, quit } from '../support/app';
import { SEED } from '../support/property';
import { eachTestOnNewPhone, expectSoundStore } from '../support/store';

eachTestOnNewPhone();

async function runUntilKilled(script, { after, delayMs }, onEvent) {
  const child = spawn(process.execPath, ['--no-warnings', script, phone.root], {
    stdio: ['ignore', 'pipe', 'inherit'],
  });
  createInterface(child.stdout).on('line', (line) => {
    const [event, id] = JSON.parse(line);
    if (event === after) setTimeout(() => child.kill('SIGKILL'), delayMs);
    onEvent(event, id);
  });
  const [, signal] = await once(child, 'close');
  expect(signal).toBe('SIGKILL');
}

test('200 kills at random moments lose no photo whose toast was due', async () => {
  const script = onDisk('busyPractice.cjs');
  execFileSync('node_modules/.bin/esbuild', [
    require.resolve('./busyPractice'),
    ...['--bundle', '--platform=node', '--log-level=error', `--outfile=${script}`],
    ...Object.entries(fakes).map(([name, path]) => `--alias:${name}=${path}`),
  ]);
  const moment = fc.record({
    after: fc.constantFrom('starting', 'live', 'live', 'live'),
    delayMs: fc.nat(40),
  });
  const lastEvent = new Map();
  const having = (wanted) =>
    [...lastEvent].flatMap(([id, event]) => (event === wanted ? [id] : []));

  const moments = await fc.sample(fc.noBias(moment), { seed: SEED, numRuns: 200 });
  for (const [round, when] of moments.entries()) {
    await runUntilKilled(script, when, (event, id) => id && lastEvent.set(id, event));
    // Every other mess is left for the next child, so that recovery gets killed too.
    if (round % 2 === 0) continue;
    const present = new Set((await listPhotos(await launch())).map(({ id }) => id));
    expect(having('toast').filter((id) => !present.has(id))).toEqual([]);
    expect(having('deleted').filter((id) => present.has(id))).toEqual([]);
    expectSoundStore();
    quit();
  }
  expect(having('toast').length).toBeGreaterThan(20);
}, 600_000);
