import { calculationSchema, type CalculatorResult } from '../api/calculator/calculation';
import { NOTE_FIELD } from '../api/calculator/fields';
import { acceptedText, checkText } from '../api/form/readField';
import { revised } from '../api/records/record';
import { unchanged } from './persistence/storedSlice';
import { historyVersion1 } from './persistence/version1/formats';
import type { AppThunk } from './store';
import { recordsPut, storedList } from './storedList';

export const history = storedList({
  name: 'history',
  schema: calculationSchema,
  limit: 4500,
  migrations: [unchanged],
  titleOf: ({ note, table }) => note ?? table,
  version1: historyVersion1,
});

/** `notStored`: in the list, and waiting for a write to succeed. */
export type SaveOutcome = 'saved' | 'notStored' | 'unavailable' | 'full';

const noteOf = (typed: string): string | undefined => acceptedText(NOTE_FIELD, typed) || undefined;

/** A record that already has this `id` only takes the note. */
export function saveCalculation(
  figures: CalculatorResult,
  note: string,
  id?: string,
): AppThunk<Promise<SaveOutcome>> {
  return async (dispatch, getState, services) => {
    const { newId, nowMs, storages } = services;
    await storages.history.opened;
    const old = history.selectOne(getState(), id ?? '');
    const problem = old ? undefined : history.selectAddProblem(getState());
    if (problem) return problem === 'full' ? 'full' : 'unavailable';
    const now = new Date(nowMs()).toISOString();
    const stamps = old ? revised(old, old, services) : { id: id ?? newId(), createdAt: now, updatedAt: now };
    // What the schema refuses could not be read back, and must not pass for saved.
    const record = calculationSchema.parse({ ...figures, ...stamps, note: noteOf(note) });
    dispatch(recordsPut(history, [record]));
    await storages.history.write();
    return history.selectIsUnstored(getState(), record.id) ? 'notStored' : 'saved';
  };
}

export function changeNote(id: string, typed: string): AppThunk<void> {
  return (dispatch, getState, services) => {
    const old = history.selectOne(getState(), id);
    const note = noteOf(typed);
    if (!old || old.note === note || checkText(NOTE_FIELD, typed)) return;
    dispatch(recordsPut(history, [revised(old, { ...old, note }, services)]));
  };
}
