// The life of a draft, on a list of the test's own: one declaration is all that a list needs.
import { LISTS } from '../../src/state/lists';
import { fakeStorage } from '../support/standIns';
import { openTab, settle, start, tabViews } from './app';

jest.useFakeTimers();

jest.mock('../../src/state/lists', () => {
  const z = require('zod/mini');
  const schema = z
    .strictObject({
      ...require('../../src/api/records/draft').draftStamps,
      name: z.string(),
      rows: z.array(z.strictObject({ id: z.string(), litres: z.number() })),
      nameForm: z.optional(z.string()),
      rowForm: z.optional(z.strictObject({ rowId: z.string() })),
      figures: z.optional(z.number()),
    })
    .check(z.refine(({ rows, rowForm }) => !rowForm || rows.some(({ id }) => id === rowForm.rowId)));
  const declared = { name: 'jobs', schema, limit: 3, typing: ['nameForm', 'rowForm'] };
  const { LISTS: real } = jest.requireActual('../../src/state/lists');
  return { LISTS: { ...real, jobs: require('../../src/state/draftList').draftList(declared) } };
});

const { jobs } = LISTS;
const BLANK = { name: '', rows: [] };
const set = (fields, id = 'a') => jobs.change(id, (job) => ({ ...job, ...fields }), BLANK);
const addRow = (litres) =>
  jobs.change('a', (job) => ({ ...job, rows: [...job.rows, { id: `r${litres}`, litres }] }), BLANK);
const finish = jobs.finish('a', ({ rows }) =>
  rows.length ? rows.reduce((sum, row) => sum + row.litres, 0) : undefined,
);
const jobsIn = (app) => jobs.selectAll(app.state());
const litresIn = (app) =>
  jobsIn(app)
    .map(({ rows }) => rows.map(({ litres }) => litres).join())
    .sort();

test('a draft exists only while it differs from the blank one', async () => {
  const storage = fakeStorage();
  const app = await start(storage);
  await app.run(set({ name: '', nameForm: undefined }));
  expect(storage.entries).toEqual({});
  await app.run(set({ name: 'F' }));
  expect(Object.keys(storage.entries)).toEqual(['jobs/a']);
  await app.run(set({ name: '' }));
  expect(storage.entries).toEqual({});
  expect(await app.run(jobs.change('a', () => ({ ...BLANK, name: 'F' })))).toBe('missing');
});

test('keystrokes that never pause are stored about once a second', async () => {
  const storage = Object.assign(fakeStorage(), { beforeWrite: jest.fn() });
  const app = await start(storage);
  for (let count = 1; count <= 100; count++) {
    app.store.dispatch(set({ name: 'x'.repeat(count) }));
    expect(jobsIn(app)[0].name).toHaveLength(count);
    await settle(100);
    expect(storage.entries['jobs/a']).toContain('x'.repeat(Math.max(1, count - 11)));
  }
  await settle();
  expect(storage.beforeWrite.mock.calls.length).toBeLessThan(13);
  expect(jobsIn(await start(storage))).toEqual(jobsIn(app));
});

test('a record that Android could not read back is not written, says so, and holds up no other', async () => {
  const storage = fakeStorage();
  const app = await start(storage);
  await app.run(set({ name: 'short' }));
  await Promise.all([app.run(set({ name: '油'.repeat(700_000) })), app.run(set({ name: 'other' }, 'b'))]);
  await settle();
  expect([app.notices(), jobs.selectIsUnstored(app.state(), 'a')]).toEqual([{ tooLarge: ['jobs'] }, true]);
  expect(Object.values(storage.entries).map((text) => JSON.parse(text).data.name)).toEqual([
    'short',
    'other',
  ]);
  await app.run(set({ name: 'x'.repeat(700_000) }));
  expect(app.notices()).toEqual({});
  expect(jobsIn(await start(storage))).toEqual(expect.arrayContaining(jobsIn(app)));
});

test('a finished record keeps its figures, and takes no change until it is reopened', async () => {
  const storage = fakeStorage();
  const first = await start(storage);
  await first.run(set({ name: 'F' }));
  expect(await first.run(finish)).toBe('invalid');
  for (const action of [addRow(5), addRow(7), finish]) expect(await first.run(action)).toBeUndefined();
  const app = await start(storage);
  for (const action of [addRow(9), set(BLANK), jobs.finish('a', () => 99)])
    expect(await app.run(action)).toBe('finished');
  expect(jobsIn(app)).toMatchObject([{ status: 'finished', figures: 12 }]);
  await app.run(jobs.reopen('a'));
  expect(jobsIn(app)).toMatchObject([{ status: 'draft', figures: undefined }]);
  await app.run(addRow(9));
  expect(litresIn(await start(storage))).toEqual(['5,7,9']);
});

test('a change that could not be read back is refused, and so is one record too many', async () => {
  const app = await start(fakeStorage());
  for (const id of 'abc') await app.run(set({ name: id }, id));
  expect(await app.run(addRow(NaN))).toBe('invalid');
  expect(await app.run(set({ undeclared: 1 }))).toBe('invalid');
  expect(await app.run(set({ name: 'd' }, 'd'))).toBe('full');
  expect(await app.run(set({ name: 'A' }))).toBeUndefined();
  expect(jobsIn(app).map(({ name }) => name)).toEqual(['c', 'b', 'A']);
});

test('each change is later than the last, even if the clock is set back', async () => {
  const app = await start(fakeStorage());
  await app.run(set({ name: 'F' }));
  app.billing.clockMs -= 1e9;
  await app.run(set({ name: 'FT' }));
  expect(jobsIn(app)[0].updatedAt).toBe('2027-01-06T08:00:00.001Z');
});

test.each([
  ['"rowId":"r5"', '"rowId":"gone"', { nameForm: 'typed' }],
  ['"nameForm":"typed"', '"nameForm":7', { rowForm: { rowId: 'r5' } }],
])('bad typing costs only itself: %s as %s', async (good, bad, left) => {
  const storage = fakeStorage();
  const first = await start(storage);
  await first.run(addRow(5));
  await first.run(set({ nameForm: 'typed', rowForm: { rowId: 'r5' } }));
  storage.entries['jobs/a'] = JSON.stringify({ version: 2, data: jobsIn(first)[0] }).replace(good, bad);
  const app = await start(storage);
  expect(jobsIn(app)).toMatchObject([{ rows: [{ litres: 5 }], ...left }]);
  await app.run(addRow(7));
  expect(Object.values(storage.entries).join()).toContain(bad);
  expect(litresIn(await start(storage))).toEqual(['5,7']);
});

describe('with one record open in two tabs', () => {
  async function twoTabs() {
    const storage = fakeStorage();
    const views = tabViews(storage);
    const [first, second] = [await start(views[0]), await openTab(views[1])];
    await first.run(addRow(1));
    return { storage, view: views[0], first, second };
  }

  test('each builds on the other’s work, and sees its Finish', async () => {
    const { storage, first, second } = await twoTabs();
    await second.run(addRow(2));
    await first.run(addRow(3));
    await second.run(finish);
    expect(await first.run(set({ name: 'stale' }))).toBe('finished');
    expect(jobsIn(first)).toMatchObject([{ name: '', figures: 6 }]);
    expect(litresIn(await start(storage))).toEqual(['1,2,3']);
  });

  test('deleting the row that the other is editing costs only that typing', async () => {
    const { storage, first, second } = await twoTabs();
    await first.run(addRow(2));
    await first.run(set({ rowForm: { rowId: 'r2' } }));
    await second.run(jobs.change('a', (job) => ({ ...job, rows: job.rows.slice(0, 1) })));
    const app = await start(storage);
    expect([litresIn(app), app.notices()]).toEqual([['1'], {}]);
  });

  test.each(['full', 'deaf'])('changes that cross are both kept, when one tab is %s', async (how) => {
    const { storage, view, first, second } = await twoTabs();
    view[how] = true;
    const order = [() => first.run(addRow(2)), () => second.run(addRow(3))];
    for (const step of how === 'full' ? order : order.reverse()) await step();
    view[how] = false;
    await settle(3200);
    for (const app of [first, second, await start(storage)]) expect(litresIn(app)).toEqual(['1,2', '1,3']);
  });

  test.each([
    [addRow(2), jobs.remove('a')],
    [jobs.remove('a'), addRow(2)],
  ])('a delete that crosses a change does not take it: %#', async (late, early) => {
    const { storage, view, first, second } = await twoTabs();
    view.full = true;
    await first.run(late);
    await second.run(early);
    view.full = false;
    await settle(3200);
    expect(litresIn(await start(storage))).toEqual(['1,2']);
  });
});
