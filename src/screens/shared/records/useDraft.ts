// A ticket or a calibration in its editor.
import { useState } from 'react';
import type { ReadContext } from '../../../api/form/readField';
import { contentOf, isUnlocked, type Content, type Draft } from '../../../api/records/draft';
import type { DraftList } from '../../../state/draftList';
import { useAppDispatch, useAppSelector } from '../../../state/store';
import { useI18n, useReadContext } from '../hooks/context';
import { useDismissToast, useToast } from '../layout/Toast';
import { useTellProblem } from './useRecordActions';

/** A stored draft, or one that is not stored yet. */
export type Shown<Item extends Draft> = Content<Item> & Partial<Item>;

/** `update` is given the record as it is stored now. With `told`, a toast says that and offers Undo. Gives whether the change was made. */
export type Change<Item extends Draft> = (
  update: (current: Content<Item>) => Content<Item>,
  told?: string,
) => boolean;

/** How a record is read: with full access too, while it is as a trial left it. */
export function useRecordContext(record: Partial<Draft>): ReadContext {
  const { mark, fullAccess: hasAccess } = useReadContext();
  const fullAccess = hasAccess || isUnlocked(record);
  return { mark, fullAccess };
}

/** It is `blank` until something is typed. Every keystroke goes straight to the store, and `change` stays the same function. */
export function useDraft<Item extends Draft>(
  list: DraftList<Item>,
  id: string,
  first: Content<Item>,
): [Shown<Item>, Change<Item>] {
  const { t } = useI18n();
  const dispatch = useAppDispatch();
  const tell = useTellProblem(list);
  const toast = useToast();
  const dismissToast = useDismissToast();
  const [blank] = useState(first);
  const record = useAppSelector((state) => list.selectOne(state, id));
  const stored = (): Item | undefined => dispatch((_, getState) => list.selectOne(getState(), id));
  const apply: Change<Item> = (update) => tell(dispatch(list.change(id, update, blank)));
  const change: Change<Item> = (update, told) => {
    // Undo brings back the whole record, and would take a later change back too: this one, or another tab's.
    dismissToast();
    const before = stored();
    if (!apply(update)) return false;
    const after = stored();
    const changedAt = after?.updatedAt;
    const undo = (): void => {
      const now = stored()?.updatedAt;
      if (now === changedAt) apply(() => (before ? contentOf(before) : blank));
      else toast(t('records.changedElsewhere'));
    };
    if (told && after !== before) toast(told, undo);
    return true;
  };
  return [(record ?? blank) as Shown<Item>, change];
}
