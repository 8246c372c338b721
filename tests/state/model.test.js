// Saves, edits, deletes, failed writes, damage and restarts in random order, against a plain model.
import * as fc from 'fast-check';
import { changeNote, history } from '../../src/state/history';
import { fakeStorage } from '../support/standIns';
import { calculationRecord, calculationRow, listOf } from '../support/stored';
import { fail, PHONES, settle, start } from './app';

jest.useFakeTimers();

const GONE = undefined;

/** `shown`: each record's note now. `mayReturn`: the notes that it may have after a restart. */
async function play(platform, steps) {
  const storage = fakeStorage({ history: listOf(3, calculationRow) }, platform);
  const { multiSet } = storage;
  let writes = 'work';
  let count = 0;
  storage.beforeWrite = () => (writes === 'fail' || (writes === 'flicker' && ++count % 2 === 1)) && fail();
  storage.multiSet = (entries) => multiSet(entries).then(() => writes === 'lie' && fail());
  const shown = new Map([0, 1, 2].map(calculationRecord).map(({ id, note }) => [id, note]));
  const mayReturn = new Map([...shown].map(([id, note]) => [id, [note]]));
  const damagedIds = new Set();
  let app;

  const became = (id, note) => {
    if (note === GONE) shown.delete(id);
    else shown.set(id, note);
    mayReturn.set(id, [...(mayReturn.get(id) ?? [GONE]), note]);
  };
  const notes = () => new Map(app.history().map(({ id, note }) => [id, note]));

  async function restart() {
    app = await start(storage);
    const found = notes();
    for (const id of new Set([...found.keys(), ...mayReturn.keys()])) {
      expect(mayReturn.get(id)).toContain(found.get(id));
      became(id, found.get(id));
    }
  }

  const STEPS = {
    async save(note) {
      const outcome = await app.save(note);
      const { id } = app.history().find((record) => record.note === note);
      if (history.selectIsUnstored(app.state(), id)) expect(outcome).toBe('notStored');
      became(id, note);
    },
    async edit(note, id) {
      if (!id) return;
      await app.run(changeNote(id, note));
      became(id, note);
    },
    async delete(_, id) {
      if (!id) return;
      await app.run(history.remove(id));
      became(id, GONE);
    },
    damage(_, id) {
      const key = `history/${id}`;
      if (!storage.entries[key]) return;
      storage.entries[key] = storage.entries[key].slice(0, -1);
      damagedIds.add(id);
      // One that was still being migrated comes back as it was.
      mayReturn.get(id).push(GONE, ...[0, 1, 2].map((n) => calculationRecord(n).note));
    },
    wait: () => settle(3000),
    restart,
  };

  for (const [n, [step, pick]] of [steps[0], ['restart', 0], ...steps].entries()) {
    if (n === 0 && step in STEPS) continue;
    if (!(step in STEPS)) writes = step;
    else await STEPS[step](`note ${n}`, [...shown.keys()][pick % shown.size]);
    if (!app) continue;
    expect(notes()).toEqual(shown);
    // Whatever is not marked as waiting has been reported saved.
    for (const id of mayReturn.keys())
      if (!history.selectIsUnstored(app.state(), id) && !damagedIds.has(id))
        mayReturn.set(id, [shown.get(id)]);
  }
  writes = 'work';
  await settle(3200);
  expect(app.notices().writeFailed).toBeUndefined();
  for (const id of mayReturn.keys()) if (!damagedIds.has(id)) mayReturn.set(id, [shown.get(id)]);
  await restart();
}

test.each(PHONES)(
  'on $os, no record that was reported saved is lost, except one that was damaged',
  async (platform) => {
    const names = [
      'save',
      'save',
      'edit',
      'delete',
      'damage',
      'wait',
      'restart',
      'work',
      'fail',
      'flicker',
      'lie',
    ];
    const steps = fc.array(fc.tuple(fc.constantFrom(...names), fc.nat(20)), {
      minLength: 1,
      maxLength: 30,
      size: 'max',
    });
    await fc.assert(fc.asyncProperty(fc.constant(platform), steps, play), { numRuns: 150 });
  },
);
