import type { DraftProblem } from '../../../state/draftList';
import { useAppDispatch, useAppSelector } from '../../../state/store';
import type { StoredList } from '../../../state/storedList';
import { useI18n } from '../hooks/context';
import { useToast } from '../layout/Toast';

const PROBLEMS = {
  loading: 'storage.notSaved',
  unavailable: 'storage.notSaved',
  invalid: 'storage.notSaved',
  full: 'records.full',
  missing: 'records.gone',
  finished: 'records.readOnly',
} as const;

/** Says why the list refused, if it did. Gives whether the change was made. */
export function useTellProblem({ limit }: { limit: number }): (problem: DraftProblem | undefined) => boolean {
  const { t } = useI18n();
  const toast = useToast();
  return (problem) => {
    if (problem) toast(t(PROBLEMS[problem], { max: limit }));
    return !problem;
  };
}

/** Tells of records that were deleted, and offers to bring them back. */
export function useOfferUndo<Item>(list: StoredList<Item>): (text: string, deleted: Item[]) => void {
  const dispatch = useAppDispatch();
  const toast = useToast();
  return (text, deleted) => {
    if (deleted.length > 0) toast(text, () => dispatch(list.putBack(deleted)));
  };
}

/** The mark of a record whose last change is waiting for a write to succeed. */
export function useUnstoredMark<Item>(list: StoredList<Item>, id: string): string | undefined {
  const { t } = useI18n();
  return useAppSelector((state) => list.selectIsUnstored(state, id)) ? t('records.notStored') : undefined;
}
