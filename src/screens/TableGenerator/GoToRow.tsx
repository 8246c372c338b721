import { useState, type ReactNode } from 'react';
import { readNumber } from '../../api/form/fields';
import { goToRowField } from '../../api/generator/form';
import { rangeText } from '../../api/language/labels';
import { nearestIndex, type Axis } from '../../api/petroleum';
import { NumberInput } from '../shared/form/NumberInput';
import { useReadContext, useI18n } from '../shared/hooks/context';

/** Follows each keystroke to the nearest row. */
export function GoToRow({ axis, onRow }: { axis: Axis; onRow: (row: number) => void }): ReactNode {
  const i18n = useI18n();
  const context = useReadContext();
  const [text, setText] = useState('');
  const field = goToRowField(axis);
  const change = (_: string, typed: string): void => {
    setText(typed);
    const { number } = readNumber(field, typed, context);
    if (number) onRow(nearestIndex(axis, number.value));
  };
  return (
    <NumberInput
      field={field}
      autoFocus
      placeholder={rangeText(i18n, field.range)}
      value={text}
      problem={readNumber(field, text, context).problem}
      onChange={change}
    />
  );
}
