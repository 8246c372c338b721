import { useAppDispatch } from '../../../state/store';
import { undoable } from '../../../state/undo';
import { useToast } from '../layout/Toast';

/** Runs `act`. If that costs typing in a calculator or the generator, it says `text` and offers Undo. */
export function useUndoable(): (text: string, act: () => void) => void {
  const dispatch = useAppDispatch();
  const toast = useToast();
  return (text, act) => {
    const undo = dispatch(undoable(act));
    if (undo) toast(text, undo);
  };
}
