import * as fc from 'fast-check';
import { phone } from '../../../fakes/phone';
import { addCustomer, clock, fieldsOf } from '../support/app';
import { holds } from '../support/property';
import { expectSoundStore, HOUR, rows } from '../support/store';
import { eachTestWithServer } from './realServer';
import {
  eachTestWithStillTime,
  everything,
  restart,
  restoreFromServer,
  takePhone,
  takePhotos,
  turnOn,
  WHOLE,
} from './support';

const HISTORIES = Number(process.env.HISTORIES ?? 12);
const server = eachTestWithServer();
eachTestWithStillTime();

const choose = (table, pick) => {
  const all = rows(`SELECT * FROM ${table} ORDER BY rowid`);
  return all[pick % all.length];
};

/** Each text is unique, so that any one can be looked for in the server's files. */
function createWorld() {
  const texts = [];
  const newText = () => (texts.push(`Text${texts.length}.`), texts.at(-1));
  const ofPhoto = (change) => (app, pick) =>
    choose('photos', pick) && change(app.records, choose('photos', pick).id, pick);
  const ofCustomer = (change) => (app, pick) =>
    choose('customers', pick) && change(app.records, choose('customers', pick).id);
  const edits = {
    capture: (app, pick) => takePhotos(app, 1 + (pick % 3), choose('customers', pick)?.id ?? null),
    add: (app) => addCustomer(app, newText()),
    rename: ofCustomer(({ customers }, id) => customers.save(id, fieldsOf(newText()))),
    note: ofCustomer(({ visitNotes }, id) =>
      visitNotes.save(id, { day: '2027-01-05', note: newText() }),
    ),
    deleteCustomer: ofCustomer(({ customers }, id) => customers.delete(id)),
    caption: ofPhoto(({ captions }, id) => captions.save(id, { caption: newText(), tags: [] })),
    sample: ofPhoto(({ samples }, id) =>
      samples.save(id, { title: newText(), category: 'A', description: '' }),
    ),
    unsample: ofPhoto(({ samples }, id) => samples.delete(id)),
    move: ofPhoto(({ photos }, id, pick) =>
      photos.move([id], choose('customers', pick >> 2)?.id ?? null),
    ),
    deletePhoto: ofPhoto(({ photos }, id) => photos.delete([id])),
    setting: (app) => app.settings.updatePractice({ practiceName: newText() }),
    clock: (_app, pick) => (clock.now += (pick - 60) * HOUR),
  };
  return { texts, edits };
}

const edit = fc.record({
  name: fc.constantFrom(...Object.keys(createWorld().edits), 'capture'),
  pick: fc.nat(99),
});
const round = fc.record({
  edits: fc.array(edit, { minLength: 2, maxLength: 6 }),
  /** What becomes of each request of the round's run, in turn. An edit is made while it is under way. */
  fates: fc.array(fc.oneof(fc.constantFrom(null, null, 'drop', 'lose', 'delay', 'delay'), edit), {
    maxLength: 6,
  }),
  killAppAfter: fc.option(fc.nat(80), { freq: 2 }),
  killsServer: fc.nat(24).map((roll) => roll === 7),
  deliversLate: fc.boolean(),
});

test(
  'after any history and a last good run, a restore equals the device and nothing deleted remains',
  () =>
    holds(
      fc.asyncProperty(fc.array(round, { minLength: 6, maxLength: 10 }), async (rounds) => {
        const { relay } = server;
        const { texts, edits } = createWorld();
        await server.erase();
        let app = await turnOn(await takePhone(), server.url, server.key);
        const apply = ({ name, pick }) => edits[name](app, pick);

        for (const { fates, killAppAfter, killsServer, deliversLate, ...step } of rounds) {
          for (const change of step.edits) await apply(change);
          const coming = [...fates];
          let meanwhile = Promise.resolve();
          relay.meddle = async () => {
            const fate = coming.shift();
            if (killsServer && coming.length === fates.length - 1)
              meanwhile = server.killAndStart();
            if (!fate?.name || killAppAfter !== null) return fate?.name ? null : fate;
            await (meanwhile = meanwhile.then(() => apply(fate)));
          };
          // A dead app writes nothing more.
          let steps = 0;
          if (killAppAfter !== null) phone.fault = () => steps++ >= killAppAfter && 'before';
          await app.backup.run();
          await meanwhile;
          relay.meddle = () => null;
          if (killAppAfter !== null) app = await restart();
          if (deliversLate) await relay.deliverLate();
        }

        await app.backup.backUpNow();
        expect(await app.backup.status()).toEqual({
          lastBackupAt: clock.now,
          waiting: 0,
          failed: 0,
          hasUnsentChanges: false,
          problem: null,
        });
        await relay.deliverLate();
        const device = everything(app);
        const kept = JSON.stringify(device);
        expect(texts.filter((text) => !kept.includes(text) && server.holds(text))).toEqual([]);
        expect(server.files()).toHaveLength(device.files.length);

        app = await takePhone();
        expect(await restoreFromServer(app, server)).toMatchObject(WHOLE);
        expect(everything(app)).toEqual(device);
        expectSoundStore();
      }),
      HISTORIES,
    ),
  HISTORIES * 20_000,
);
