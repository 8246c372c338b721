// Removes the attachments that nothing names. It runs once, after start-up, so that Undo finds its own.
import { LISTS, type AnyList } from './lists';
import { selectHealth } from './storageHealth';
import type { AppThunk, RootState } from './store';
import { attachmentsOf } from './storedList';

/** Outlasts the offer of Undo in another tab. */
const UNDO_MS = 60_000;
/** Another tab may still be trying to store the record that names a new one. */
const NEW_MS = 24 * 60 * 60 * 1000;

/** None while a record that could not be read might name any. */
function selectNamed(state: RootState, lists: AnyList[]): Set<string> | undefined {
  const healths = lists.map(({ name }) => selectHealth(state, name));
  if (healths.some(({ read, unreadable }) => read !== 'done' || Object.keys(unreadable).length > 0))
    return undefined;
  return new Set(lists.flatMap((list) => attachmentsOf(list, list.selectAll(state))));
}

export function sweepAttachments(): AppThunk<Promise<void>> {
  return async (_, getState, { attachmentStorage, nowMs, storages }) => {
    const lists = (Object.values(LISTS) as AnyList[]).filter((list) => list.attachments);
    // Its turn comes once the list has told how the read went.
    await Promise.all(lists.map(({ name }) => storages[name].write(Infinity)));
    const namedAtStart = selectNamed(getState(), lists);
    if (!namedAtStart) return;
    await new Promise((resolve) => setTimeout(resolve, UNDO_MS));
    for (const id of await attachmentStorage.list().catch(() => [])) {
      const file = namedAtStart.has(id) ? undefined : await attachmentStorage.read(id).catch(() => undefined);
      if (file && nowMs() - file.writtenMs > NEW_MS && selectNamed(getState(), lists)?.has(id) === false)
        await attachmentStorage.remove(id).catch(() => undefined);
    }
  };
}
