// One file with everything that the user made, and adding such a file to what is there.
import sum from 'lodash/sum';
import pTimeout from 'p-timeout';
import type { StoredRecord } from '../api/records/record';
import type { TextFile } from '../api/reports/exporter';
import { LISTS, type ListName } from './lists';
import { backupFile, readBackup, type Backup, type FileProblem } from './persistence/backupFile';
import { pacer } from './persistence/batches';
import { readVersioned, versioned, versionOf } from './persistence/entry';
import { entriesChanged } from './persistence/storedSlice';
import { upgraded } from './persistence/version1/migrate';
import { selectChosenSettings, settings } from './settings';
import { selectHealth, selectIsLoading } from './storageHealth';
import type { AppThunk, RootState } from './store';
import { recordsPut, type StoredList } from './storedList';

/** Several times what full lists make, and little enough for a phone to parse. */
export const MAX_BACKUP_MB = 50;

/** A file in a cloud drive may never arrive. */
const READ_LIMIT_MS = 60_000;

const lists = Object.entries(LISTS) as [ListName, StoredList<StoredRecord>][];
const BACKED_UP = [...lists.map(([name]) => name), 'settings'] as const;

const selectAllRead = (state: RootState): boolean =>
  BACKED_UP.every((name) => selectHealth(state, name).read === 'done');

/** A backup made meanwhile would lack whole lists. */
export function selectIsStillLoading(state: RootState): boolean {
  return BACKED_UP.some((name) => selectIsLoading(state, name));
}

/** `incomplete`: it lacks something that the storage would not hand over. */
export function makeBackup(): AppThunk<{ file: TextFile; incomplete: boolean }> {
  return (_, getState, { nowMs, shelves }) => {
    const state = getState();
    const unreadable = BACKED_UP.flatMap((name) => shelves[name].unreadable());
    const records = lists.map(([name, list]) => [
      name,
      list.selectAll(state).map((data) => ({ version: versionOf(list), data })),
    ]);
    const backup = {
      records: Object.fromEntries(records),
      settings: Object.fromEntries(
        [...settings.entriesOf(selectChosenSettings(state))].map(([name, data]) => [
          name,
          { version: versionOf(settings), data },
        ]),
      ),
      unreadable,
    };
    const incomplete = !selectAllRead(state) || unreadable.some(({ text }) => text === null);
    return { file: backupFile(backup, nowMs()), incomplete };
  };
}

export interface Restored {
  added: number;
  /** The backup's copy was the newer. */
  replaced: number;
  /** The same or a newer copy was here. */
  present: number;
  /** In the backup, and not readable. */
  unreadable: number;
  settings: number;
  /** False while a write is still to succeed. */
  stored: boolean;
}

export type RestoreRefusal =
  | { problem: FileProblem | 'tooLarge' | 'notOpened' | 'unavailable' }
  | { problem: 'full'; list: ListName; limit: number; excess: number };

function recordIn(list: StoredList<StoredRecord>, stored: unknown): StoredRecord | undefined {
  const { version, data } = versioned.safeParse(stored).data ?? {};
  if (version === 1) return upgraded(list, data)?.value;
  return readVersioned(list, (data as StoredRecord | null)?.id ?? '', stored).value;
}

async function soundRecords(list: StoredList<StoredRecord>, stored: unknown[] = []): Promise<StoredRecord[]> {
  const records: StoredRecord[] = [];
  const pace = pacer();
  for (const each of stored) {
    await pace();
    const record = recordIn(list, each);
    if (record) records.push(record);
  }
  return records;
}

/** Those that are not here, or are newer than the copy that is. */
function news(
  list: StoredList<StoredRecord>,
  state: RootState,
  records: StoredRecord[],
): { taken: StoredRecord[]; added: number } {
  const held = list.entriesOf({ records: list.selectAll(state) });
  const taken = new Map<string, StoredRecord>();
  for (const record of records) {
    const rival = taken.get(record.id) ?? held.get(record.id);
    if (!rival || list.outranks!(record, rival)) taken.set(record.id, record);
  }
  return { taken: [...taken.values()], added: [...taken.keys()].filter((id) => !held.has(id)).length };
}

function restore(backup: Backup): AppThunk<Promise<Restored | RestoreRefusal>> {
  return async (dispatch, getState, { shelves }) => {
    const isNewer = ([name, list]: (typeof lists)[number]): boolean =>
      !!backup.records[name]?.some(
        (each) => (versioned.safeParse(each).data?.version ?? 0) > versionOf(list),
      );
    if (lists.some(isNewer)) return { problem: 'newer' };
    const sound = await Promise.all(lists.map(([name, list]) => soundRecords(list, backup.records[name])));

    // Nothing is awaited from here until all is in the state: it is added whole or not at all.
    const state = getState();
    if (!selectAllRead(state)) return { problem: 'unavailable' };
    const plans = lists.map(([name, list], i) => ({ name, list, ...news(list, state, sound[i]) }));
    for (const { name, list, added } of plans) {
      const excess = list.selectAll(state).length + added - list.limit;
      if (list.selectRefusal(state, added)) return { problem: 'full', list: name, limit: list.limit, excess };
    }
    const chosen = settings.entriesOf(selectChosenSettings(state));
    const offered = Object.entries(backup.settings).map(
      ([name, data]) => [name, readVersioned(settings, name, data).value] as const,
    );
    const soundSettings = offered.filter(([, value]) => value !== undefined);
    const newSettings = new Map(soundSettings.filter(([name]) => !chosen.has(name)));
    for (const { list, taken } of plans) if (taken.length > 0) dispatch(recordsPut(list, taken));
    if (newSettings.size > 0) dispatch(entriesChanged(settings.name, newSettings));

    await Promise.all(BACKED_UP.map((name) => shelves[name].write()));
    const [added, taken] = [
      sum(plans.map((plan) => plan.added)),
      sum(plans.map((plan) => plan.taken.length)),
    ];
    const inFile = Object.values(backup.records).flat().length + offered.length + backup.unreadable.length;
    return {
      added,
      replaced: taken - added,
      present: sound.flat().length - taken,
      unreadable: inFile - sound.flat().length - soundSettings.length,
      settings: newSettings.size,
      stored: BACKED_UP.every((name) => Object.keys(selectHealth(getState(), name).unstored).length === 0),
    };
  };
}

/** Asks for a file. Gives nothing if the user cancels. */
export function restoreBackup(
  onPicked?: () => void,
): AppThunk<Promise<Restored | RestoreRefusal | undefined>> {
  return async (dispatch, _, { pickFile }) => {
    let text: string;
    try {
      const file = await pickFile();
      if (!file) return undefined;
      onPicked?.();
      if ((file.sizeBytes ?? 0) > MAX_BACKUP_MB * 1e6) return { problem: 'tooLarge' };
      text = await pTimeout(file.text(), { milliseconds: READ_LIMIT_MS });
    } catch {
      return { problem: 'notOpened' };
    }
    const backup = readBackup(text);
    return typeof backup === 'string' ? { problem: backup } : dispatch(restore(backup));
  };
}
