import { useAppDispatch } from '../../../state/store';
import { undoable } from '../../../state/undo';
import { useToast } from '../layout/Toast';
import { useLocale } from './context';

/** Runs `act`. If that costs typing in a calculator or the generator, it says `text` and offers Undo. */
export function useUndoable(): (text: string, act: () => void) => void {
  const dispatch = useAppDispatch();
  const toast = useToast();
  const { mark } = useLocale();
  return (text, act) => {
    const undo = dispatch(undoable(act, mark));
    if (undo) toast(text, undo);
  };
}
