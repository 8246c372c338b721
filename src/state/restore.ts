// Adds a backup to what is there, and tells what became of each part of it.
import { toByteArray } from 'base64-js';
import attempt from 'lodash/attempt';
import isError from 'lodash/isError';
import pTimeout from 'p-timeout';
import isEqual from 'react-fast-compare';
import type { StoredRecord } from '../api/records/record';
import { BACKED_UP, lists, selectAllRead } from './backup';
import type { AnyList, ListName } from './lists';
import { readAttachment, readAttachmentBytes } from './persistence/attachmentFiles';
import { MAX_BACKUP_MB, readBackup, type Backup, type FileProblem } from './persistence/backupFile';
import { pacer } from './persistence/batches';
import { unseal, versionIn } from './persistence/entry';
import { merge, type Merged } from './persistence/merge';
import { entriesChanged, type ReadValue } from './persistence/storedSlice';
import { upgraded } from './persistence/version1/migrate';
import { selectChosenSettings, settings } from './settings';
import { selectHealth } from './storageHealth';
import type { AppThunk, RootState } from './store';
import { attachmentsOf, recordsPut } from './storedList';

/** A file in a cloud drive may never arrive, and a write may never end. */
const PATIENCE_MS = 60_000;

/** Each record and setting of the file is counted once, and so is each attachment that was not here. */
const NONE = {
  added: 0,
  replaced: 0,
  keptBoth: 0,
  present: 0,
  attachments: 0,
  settings: 0,
  settingsLeftOut: 0,
  unreadable: 0,
  unstored: 0,
};

type Counts = typeof NONE;

export interface Restored {
  /** `partly` and `nothing`: some of the file could not be read or stored. */
  verdict: 'whole' | 'nothingNew' | 'partly' | 'nothing';
  counts: Counts;
  keptBoth: { list: ListName; title?: string; createdAt: string }[];
}

export type RestoreProblem =
  | { problem: FileProblem | 'tooLarge' | 'notOpened' | 'unavailable' }
  | { problem: 'full'; list: ListName; limit: number; excess: number };

async function readRecords(list: AnyList, stored: unknown[] = []): Promise<ReadValue<StoredRecord>[]> {
  const reads: ReadValue<StoredRecord>[] = [];
  const pace = pacer();
  for (const each of stored) {
    await pace();
    const { data } = (each ?? {}) as { data?: StoredRecord };
    reads.push(versionIn(each) === 1 ? { ...upgraded(list, data) } : unseal(list, data?.id ?? '', each));
  }
  return reads;
}

/** By list. One that is over its limit in the file may be as long here, so an empty install takes any backup. */
function plan(state: RootState, offered: StoredRecord[][]): Merged[][] | RestoreProblem {
  if (!selectAllRead(state)) return { problem: 'unavailable' };
  const merged = lists.map((list, i) => merge(list.selectAll(state), offered[i]));
  for (const [i, { name, limit, selectAll }] of lists.entries()) {
    const added = merged[i].filter(({ outcome }) => outcome === 'added').length;
    const excess = selectAll(state).length + added - Math.max(limit, merged[i].length);
    if (added > 0 && excess > 0) return { problem: 'full', list: name, limit, excess };
  }
  return merged;
}

/** Writes it unless it is here and sound. */
function restoreAttachment(
  { attachments }: AnyList,
  id: string,
  text = '',
): AppThunk<Promise<keyof Counts | undefined>> {
  return async (dispatch, getState, { attachmentStorage }) => {
    const { kind } = attachments!;
    const { problem } = await readAttachment(attachmentStorage, kind, id);
    if (!problem || problem === 'newer') return undefined;
    const bytes = attempt(() => toByteArray(text));
    if (isError(bytes) || readAttachmentBytes(kind, id, bytes).problem) return 'unreadable';
    try {
      await attachmentStorage.write(id, bytes);
    } catch {
      return 'unstored';
    }
    if (kind.select(getState(), id)) await dispatch(kind.load([id]));
    return 'attachments';
  };
}

function verdictOf(counts: Counts): Restored['verdict'] {
  const changed = counts.added + counts.replaced + counts.keptBoth + counts.attachments + counts.settings > 0;
  if (counts.unreadable + counts.unstored > 0) return changed ? 'partly' : 'nothing';
  return changed ? 'whole' : 'nothingNew';
}

function restore(backup: Backup): AppThunk<Promise<Restored | RestoreProblem>> {
  return async (dispatch, getState, { storages }) => {
    const reads = await Promise.all(lists.map((list) => readRecords(list, backup.records[list.name])));
    const offeredSettings = Object.entries(backup.settings).map(([name, stored]) => ({
      name,
      ...unseal(settings, name, stored),
    }));
    if ([...reads.flat(), ...offeredSettings].some(({ problem }) => problem === 'newer'))
      return { problem: 'newer' };
    const offered = reads.map((each) => each.flatMap(({ value }) => value ?? []));
    const counts = { ...NONE };
    counts.unreadable =
      Object.values(backup.records).flat().length - offered.flat().length + backup.unreadable.length;

    const before = getState();
    let merged = plan(before, offered);
    if ('problem' in merged) return merged;
    const pace = pacer();
    for (const [i, list] of lists.entries())
      for (const id of attachmentsOf(
        list,
        merged[i].map(({ record }) => record),
      )) {
        await pace();
        const outcome = await dispatch(restoreAttachment(list, id, backup.attachments[id]));
        if (outcome) counts[outcome]++;
      }

    // Nothing is awaited from here until all is in the state: it is added whole or not at all.
    if (getState() !== before) merged = plan(getState(), offered);
    if ('problem' in merged) return merged;
    const parts: { list: (typeof BACKED_UP)[number]; id: string; outcome?: keyof Counts }[] = [];
    const keptBoth: Restored['keptBoth'] = [];
    for (const [i, list] of lists.entries()) {
      const taken = merged[i].flatMap(({ outcome, record }) => (outcome === 'present' ? [] : record));
      if (taken.length > 0) dispatch(recordsPut(list, taken));
      for (const { outcome, record } of merged[i]) {
        parts.push({ list: list.name, id: record.id, outcome });
        if (outcome === 'keptBoth')
          keptBoth.push({ list: list.name, title: list.titleOf?.(record), createdAt: record.createdAt });
      }
    }
    const chosen = settings.entriesOf(selectChosenSettings(getState()));
    for (const { name, value } of offeredSettings) {
      if (value === undefined) counts.unreadable++;
      else if (value === '') continue;
      else if (chosen.has(name) && !isEqual(chosen.get(name), value)) counts.settingsLeftOut++;
      else {
        parts.push({ list: 'settings', id: name, outcome: chosen.has(name) ? undefined : 'settings' });
        dispatch(entriesChanged(settings.name, new Map([[name, value]])));
      }
    }

    await Promise.all(BACKED_UP.map((name) => storages[name].write(PATIENCE_MS)));
    for (const { list, id, outcome } of parts)
      if (selectHealth(getState(), list).unstored[id]) counts.unstored++;
      else if (outcome) counts[outcome]++;
    return { verdict: verdictOf(counts), counts, keptBoth };
  };
}

/** Asks for a file. Gives nothing if the user cancels. */
export function restoreBackup(
  onPicked?: () => void,
): AppThunk<Promise<Restored | RestoreProblem | undefined>> {
  return async (dispatch, _, { pickFile }) => {
    let text: string;
    try {
      const file = await pickFile();
      if (!file) return undefined;
      onPicked?.();
      if ((file.sizeBytes ?? 0) > MAX_BACKUP_MB * 1e6) return { problem: 'tooLarge' };
      text = await pTimeout(file.text(), { milliseconds: PATIENCE_MS });
    } catch {
      return { problem: 'notOpened' };
    }
    const backup = readBackup(text);
    return typeof backup === 'string' ? { problem: backup } : dispatch(restore(backup));
  };
}
