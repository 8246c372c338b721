// Large data that a record names by id. It is written once, before the record, and loaded only when needed.
import { createAction, type UnknownAction } from '@reduxjs/toolkit';
import isEmpty from 'lodash/isEmpty';
import * as z from 'zod/mini';
import { attachmentBytes, readAttachment } from './persistence/attachmentFiles';
import { pacer } from './persistence/batches';
import type { Format, Migration, ReadValue } from './persistence/storedSlice';
import type { AppThunk, RootState } from './store';

/** By id, those that are in memory, or why they could not be loaded. */
export type LoadedAttachments = Record<string, ReadValue<unknown> | undefined>;

const loadedChanged = createAction<LoadedAttachments>('attachments/loadedChanged');

/** Not through Immer, which would walk megabytes. */
export function attachments(state: LoadedAttachments = {}, action: UnknownAction): LoadedAttachments {
  return loadedChanged.match(action) ? { ...state, ...action.payload } : state;
}

/** Frees their memory. They stay stored. */
export function unloadAttachments(ids: string[]): UnknownAction {
  return loadedChanged(Object.fromEntries(ids.map((id) => [id, undefined])));
}

export interface AttachmentKind<Data> extends Format<Data> {
  /** Gives the id for a record to name, or none if it could not be stored. */
  store(data: Data): AppThunk<Promise<string | undefined>>;
  /**
   * Keeps each one's `value` or `problem` for `select`, in one change of the state. A problem gets another try.
   * It gives up once they are no longer wanted.
   */
  load(ids: string[], isWanted?: () => boolean): AppThunk<Promise<void>>;
  /** None until it is loaded. */
  select(state: RootState, id: string): ReadValue<Data> | undefined;
}

export function attachmentKind<Data>(
  schema: z.ZodMiniType<Data>,
  migrations: readonly Migration[] = [],
): AttachmentKind<Data> {
  const kind: AttachmentKind<Data> = {
    migrations,
    read: (data) => ({ value: schema.parse(data) }),
    select: (state, id) => state.attachments[id] as ReadValue<Data> | undefined,
    store:
      (data) =>
      async (_, __, { attachmentStorage, newId }) => {
        const id = newId();
        try {
          // What the schema refuses could not be read back.
          await attachmentStorage.write(id, attachmentBytes(kind, schema.parse(data)));
          return id;
        } catch {
          return undefined;
        }
      },
    load:
      (ids, isWanted = () => true) =>
      async (dispatch, getState, { attachmentStorage }) => {
        const read: LoadedAttachments = {};
        // A phone reads its files at once, so nothing else would let the screen draw between sixty tables.
        const pace = pacer();
        for (const id of ids) {
          if (kind.select(getState(), id)?.value) continue;
          await pace();
          const { value, problem } = await readAttachment(attachmentStorage, kind, id);
          if (!isWanted()) return;
          read[id] = { value, problem };
        }
        if (!isEmpty(read)) dispatch(loadedChanged(read));
      },
  };
  return kind;
}
