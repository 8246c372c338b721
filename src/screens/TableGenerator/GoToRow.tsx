import { useState, type ReactNode } from 'react';
import { readNumber } from '../../api/form/readField';
import type { TypedNumber } from '../../api/form/typedNumber';
import { goToRowField } from '../../api/generator/form';
import { rangeText } from '../../api/language/labels';
import { nearestIndex, type Axis } from '../../api/petroleum';
import { NumberInput } from '../shared/form/NumberInput';
import { useI18n, useReadContext } from '../shared/hooks/context';

/** Follows each keystroke to the nearest row. */
export function GoToRow({ axis, onRow }: { axis: Axis; onRow: (row: number) => void }): ReactNode {
  const i18n = useI18n();
  const context = useReadContext();
  const [typed, setTyped] = useState<TypedNumber>();
  const field = goToRowField(axis);
  const change = (_: string, changed: TypedNumber | undefined): void => {
    setTyped(changed);
    const { number } = readNumber(field, changed, context);
    if (number) onRow(nearestIndex(axis, number.value));
  };
  return (
    <NumberInput
      read={readNumber(field, typed, context)}
      autoFocus
      placeholder={rangeText(i18n, field.range)}
      onChange={change}
    />
  );
}
