import { useEffect, useRef, useState, type RefObject } from 'react';
import type { TextInput, TextInputProps } from 'react-native';
import { hasSign } from '../../../api/form/numberText';
import { isRetyping, select } from '../controls/browserInput';
import { useLatest } from '../hooks/useLatest';

interface Selection {
  selectAll(): void;
  resume(start: number, focused: boolean): void;
  inputProps: TextInputProps;
}

/** Knows whether the next keystroke replaces a field's value: a phone's field cannot be asked. */
export function useSelection(
  input: RefObject<TextInput | null>,
  value: string,
  onChange: (text: string, replaces: boolean) => void,
): Selection {
  const isSelected = useRef(false);
  const [resumed, setResumed] = useState<{ start?: number }>();
  const selectFrom = useLatest((start: number) => {
    select(input.current, start, value.length);
    isSelected.current = start < value.length;
  });
  // Once the new text is in the field.
  useEffect(() => {
    if (!resumed) return;
    input.current?.focus();
    if (resumed.start !== undefined) selectFrom()(resumed.start);
  }, [input, resumed, selectFrom]);

  const type = (text: string): void => {
    const replaces = isSelected.current;
    isSelected.current = false;
    onChange(text, replaces);
  };
  return {
    selectAll: () => selectFrom()(0),
    resume: (start, focused) => setResumed(isSelected.current || !focused ? { start } : {}),
    inputProps: {
      onChangeText: type,
      onSelectionChange({ nativeEvent }) {
        // iOS can report a keystroke's caret before its text.
        if ('text' in nativeEvent && (nativeEvent.text ?? value) !== value) return;
        const { start, end } = nativeEvent.selection;
        isSelected.current = start < end && start <= (hasSign(value) ? 1 : 0) && end >= value.length;
      },
      onKeyPress(event) {
        if (!isSelected.current || !isRetyping(event, value)) return;
        event.preventDefault();
        type(value);
        select(input.current, value.length, value.length);
      },
    },
  };
}
