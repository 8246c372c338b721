import { useState, type ReactNode } from 'react';
import { readNumber } from '../../api/form/readField';
import type { TypedNumber } from '../../api/form/typedNumber';
import { goToRowField, type ShownGrid } from '../../api/generator/grid';
import { rangeText } from '../../api/language/labels';
import { nearestIndex } from '../../api/petroleum';
import { NumberInput } from '../shared/form/NumberInput';
import { useI18n, useReadContext } from '../shared/hooks/context';

/** Follows each keystroke to the nearest row. */
export function GoToRow({ grid, onRow }: { grid: ShownGrid; onRow: (row: number) => void }): ReactNode {
  const i18n = useI18n();
  const context = useReadContext();
  const [typed, setTyped] = useState<TypedNumber>();
  const field = goToRowField(grid);
  const change = (_: string, changed: TypedNumber | undefined): void => {
    setTyped(changed);
    const { number } = readNumber(field, changed, context);
    if (number) onRow(nearestIndex(grid.standardAxes.row, number.value));
  };
  return (
    <NumberInput
      read={readNumber(field, typed, context)}
      autoFocus
      placeholder={rangeText(i18n, field.range, field.unit === 'kgL' ? field.unit : undefined)}
      onChange={change}
    />
  );
}
