import type { ReactNode } from 'react';
import type { Entry } from '../../api/calibration/calibration';
import type { ReadEntry } from '../../api/calibration/entry';
import { measureText } from '../../api/calibration/facts';
import { numberField, type NumberName } from '../../api/calibration/fields';
import type { FieldProblem } from '../../api/form/problems';
import type { DensityCommodity } from '../../api/petroleum';
import { MeantAs } from '../shared/form/MeantAs';
import { NumberInput } from '../shared/form/NumberInput';
import { useI18n } from '../shared/hooks/context';

/** One object for every empty field, so that a key in another does not render it again. */
const EMPTY: FieldProblem = { kind: 'empty' };

interface Props<Name extends NumberName> {
  name: Name;
  read: ReadEntry;
  group?: DensityCommodity;
  hint?: string;
  placeholder?: string;
  autoFocus?: boolean;
  button?: ReactNode;
  onType: (name: Name, entry: Entry) => void;
}

/** A number that keeps the unit it was typed in. Under another unit it is converted, and says so. */
export function MeasureInput<Name extends NumberName>(props: Props<Name>): ReactNode {
  const { name, group, hint, placeholder, autoFocus, button, onType } = props;
  const { unit, text, problem, original, unconverted } = props.read;
  const i18n = useI18n();
  const { t, mark } = i18n;
  const entered = original && t('calibration.enteredAs', { value: measureText(i18n, name, original) });
  const field = numberField(name, unit, group);
  const type = (typed: string): void => onType(name, { text: typed, mark, unit });
  return (
    <>
      <NumberInput
        field={field}
        value={text}
        problem={problem?.kind === 'empty' ? EMPTY : problem}
        hint={entered ?? hint}
        placeholder={placeholder}
        autoFocus={autoFocus}
        button={button}
        onChange={(_, typed) => type(typed)}
      />
      {!!unconverted && (
        <MeantAs
          field={field.name}
          value={measureText(i18n, name, [original![0], unit])}
          onPress={() => type(unconverted)}
        />
      )}
    </>
  );
}
