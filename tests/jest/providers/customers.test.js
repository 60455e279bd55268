import { createHash } from 'node:crypto';
import { readFileSync } from 'node:fs';
import * as fc from 'fast-check';
import { customerLabel } from '../../../src/helpers/labels';
import { phone } from '../../../fakes/phone';
import { addCustomer, fieldsOf, launch, listCustomers } from '../support/app';
import { holds } from '../support/property';
import { eachTestOnNewPhone, expectSoundStore, filesIn, stored } from '../support/store';

let app;
eachTestOnNewPhone();
beforeEach(async () => (app = await launch()));

const namesFor = async (query) => (await listCustomers(app, query)).map(({ name }) => name);

const FOUND_BY = {
  'José García': ['jose', 'GARCIA', 'garcia, jose', ' ＪＯＳＥ\u00a0', 'Jose\u0301'],
  'İpek Işık': ['ipek', 'isik', 'IŞIK'],
  Søren: ['soren'],
  Иван: ['иван'],
  王小明: ['小明'],
  'Siobhán O’Brien': ["o'brien", 'o´brien', 'obrien'],
  'Anne-Marie Weiß': ['anne marie', 'WEISS', 'anne–marie'],
  'Łukasz Đặng': ['lukasz dang'],
  Οδυσσέας: ['ΟΔΥΣΣΕΑΣ', 'οδυσ'],
  مُحَمَّد: ['محمد'],
  राम: ['राम'],
  रोमा: ['रोमा'],
  김민준: ['민준'],
  '100% Board_7': ['%', '_', 'd_7'],
};

test('search ignores case, accents and apostrophes in any script, and takes % and _ as they are', async () => {
  for (const name of Object.keys(FOUND_BY)) await addCustomer(app, name);
  for (const [name, queries] of Object.entries(FOUND_BY)) {
    for (const query of queries) expect([query, await namesFor(query)]).toEqual([query, [name]]);
  }
  expect(await namesFor('" OR 1=1 --')).toEqual([]);
  expect(await namesFor(Array.from({ length: 5000 }, (_, word) => `w${word}`).join(' '))).toEqual(
    [],
  );
});

test('search matches phone digits however they are written', async () => {
  await addCustomer(app, 'Ann', { phone: '+1 555 010-2030' });
  await addCustomer(app, 'Bea', { phone: '555 777' });
  await addCustomer(app, 'Cy');
  for (const query of ['0102030', '(555) 010-2030', '٢٠٣٠', '+1 555.010', 'ann 555']) {
    expect([query, await namesFor(query)]).toEqual([query, ['Ann']]);
  }
});

test('any name is found by itself in capitals, in small letters and decomposed', async () => {
  await holds(
    fc.property(fc.string({ unit: 'grapheme', minLength: 1, maxLength: 8 }), async (name) => {
      await addCustomer(app, name);
      for (const query of [name.toUpperCase(), name.toLowerCase(), name.normalize('NFD')]) {
        expect(await namesFor(query)).toContain(name);
      }
    }),
    150,
  );
});

test('names sort by their folded key, across pages of namesakes', async () => {
  const names = ['adam', ...Array(60).fill('Émile'), 'Zoe'];
  for (const name of names.toReversed()) await addCustomer(app, name);
  expect(await namesFor('')).toEqual(names);
});

test('only namesakes get a hint', async () => {
  await addCustomer(app, 'Ann Lee', { birthYear: 1984 });
  await addCustomer(app, 'ann lee', { phone: '555 010-2030' });
  await addCustomer(app, 'Ann Lée');
  await addCustomer(app, 'Bea', { birthYear: 1990 });
  expect((await listCustomers(app)).map(customerLabel).sort()).toEqual([
    'Ann Lee (1984)',
    'Ann Lée (no. 1)',
    'Bea',
    'ann lee (…2030)',
  ]);
});

test('a failed save says so without what was typed', async () => {
  phone.fault = () => 'before';
  const error = await addCustomer(app, 'Private Name').catch((thrown) => thrown);
  expect(error.code).toBe('databaseFailed');
  expect(`${error.stack} ${JSON.stringify(error.cause)}`).not.toMatch(/Private|INSERT/);
});

// With secure_delete alone, a few in a thousand stay behind in pages that were rebalanced.
test("deleted customers' text is in neither the database nor its log", async () => {
  const mark = (index) =>
    `q${createHash('sha1').update(String(index)).digest('hex').slice(0, 12)}q`;
  const sizes = await fc.sample(fc.noBias(fc.integer({ min: 1, max: 60 })), {
    seed: 1,
    numRuns: 900,
  });
  const fields = (index, size) =>
    fieldsOf(mark(index).repeat(1 + (size % 4)), { notes: mark(index).repeat(size) });
  const ids = sizes.map((_size, index) => mark(-index - 1));
  for (const [index, size] of sizes.entries()) {
    await app.records.customers.save(ids[index], fields(index, size));
    const edited = (size * 7919) % (index + 1);
    await app.records.customers.save(ids[edited], fields(edited, size));
  }
  const isOnDisk = (text) =>
    filesIn('/files').some((file) => readFileSync(stored(file)).includes(text));
  const lingering = [];
  for (const [index, id] of ids.slice(0, 600).entries()) {
    await app.records.customers.delete(id);
    if (isOnDisk(mark(index))) lingering.push(index);
  }
  expect([lingering, isOnDisk(mark(600))]).toEqual([[], true]);
  expect(await listCustomers(app)).toHaveLength(300);
  expectSoundStore();
});
