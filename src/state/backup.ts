// One file with everything that the user made.
import { fromByteArray } from 'base64-js';
import type { TextFile } from '../api/reports/exporter';
import { LISTS, type AnyList } from './lists';
import { readAttachment } from './persistence/attachmentFiles';
import { backupFile, MAX_ATTACHED_CHARACTERS, type Backup } from './persistence/backupFile';
import { pacer } from './persistence/batches';
import { selectChosenSettings, settings } from './settings';
import { selectHealth, selectIsLoading } from './storageHealth';
import type { AppThunk, RootState } from './store';
import { attachmentsOf } from './storedList';

export const lists = Object.values(LISTS) as AnyList[];
export const BACKED_UP = [...lists.map(({ name }) => name), 'settings'] as const;

export const selectAllRead = (state: RootState): boolean =>
  BACKED_UP.every((name) => selectHealth(state, name).read === 'done');

/** A backup made meanwhile would lack whole lists. */
export function selectIsStillLoading(state: RootState): boolean {
  return BACKED_UP.some((name) => selectIsLoading(state, name));
}

/** `incomplete`: it lacks something that could not be read, or did not fit. */
export function makeBackup(): AppThunk<Promise<{ file: TextFile; incomplete: boolean }>> {
  return async (_, getState, { attachmentStorage, nowMs, storages }) => {
    const state = getState();
    const unreadable = BACKED_UP.flatMap((name) => storages[name].unreadable());
    const backup: Backup = { records: {}, settings: {}, attachments: {}, unreadable };
    let incomplete = !selectAllRead(state) || unreadable.some(({ text }) => text === null);
    let room = MAX_ATTACHED_CHARACTERS;
    const pace = pacer();
    for (const [name, value] of settings.entriesOf(selectChosenSettings(state)))
      backup.settings[name] = storages.settings.sealed(name, value);
    for (const list of lists) {
      backup.records[list.name] = [];
      for (const record of list.selectAll(state)) {
        await pace();
        backup.records[list.name].push(storages[list.name].sealed(record.id, record));
      }
      for (const id of attachmentsOf(list, list.selectAll(state))) {
        await pace();
        const { bytes, problem } = await readAttachment(attachmentStorage, list.attachments!.kind, id);
        const text = bytes ? fromByteArray(bytes) : '';
        incomplete ||= !!problem || text.length > room;
        if (!text || text.length > room) continue;
        backup.attachments[id] = text;
        room -= text.length;
      }
    }
    return { file: backupFile(backup, nowMs()), incomplete };
  };
}
