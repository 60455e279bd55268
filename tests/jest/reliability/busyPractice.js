// A child process that captures, moves and deletes until it is killed, and reports as it goes.
import { writeSync } from 'node:fs';
import { resetPhone } from '../../../fakes/phone';
import { addCustomer, captureFor, clock, launchLive } from '../support/app';

const report = (...event) => writeSync(1, `${JSON.stringify(event)}\n`);

async function work() {
  resetPhone(process.argv[2]);
  clock.now = Date.now();
  report('starting');
  const app = await launchLive();
  report('live');
  for (;;) {
    const kept = await addCustomer(app, 'Kept');
    const leaving = await addCustomer(app, 'Leaving');
    const [first, second, third] = await Promise.all(
      [kept, null, leaving].map(async (owner) => {
        const { id } = await captureFor(app, owner);
        report('toast', id);
        return id;
      }),
    );
    await app.records.photos.move([first, second], kept);
    for (const [id, remove] of [
      [second, () => app.records.photos.delete([second])],
      [third, () => app.records.customers.delete(leaving)],
    ]) {
      report('deleting', id);
      await remove();
      report('deleted', id);
    }
  }
}

work();
