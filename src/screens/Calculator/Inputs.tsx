import { useState, type ReactNode, type Ref } from 'react';
import type { NumberName } from '../../api/calculator/fields';
import { TRADE_VOLUME_UNITS } from '../../api/measure/units';
import { isByDensity, type Table, type TableId, type TableKind } from '../../api/petroleum';
import { Disclosure } from '../shared/controls/Disclosure';
import { GlassSwitch } from '../shared/controls/GlassSwitch';
import { PressureUnitPicker } from '../shared/controls/PressureUnitPicker';
import { TablePicker } from '../shared/controls/TablePicker';
import { UnitPicker } from '../shared/controls/UnitPicker';
import { WeightUnitPicker } from '../shared/controls/WeightUnitPicker';
import { Form, type FormHandle } from '../shared/form/Form';
import { NumberInput, type NumberInputProps } from '../shared/form/NumberInput';
import { useI18n } from '../shared/hooks/context';
import { useUndoable } from '../shared/hooks/useUndoable';
import { useCalculator } from './CalculatorState';
import { Carry } from './Carry';
import { Note } from './SaveResult';

const ORDER = ['value', 'temperature', 'volume', 'pressure', 'density', 'note'];
/** Next passes the quantity that is not in use. */
const ORDER_BY_WEIGHT = ORDER.map((name) => (name === 'volume' ? 'weight' : name));

type InputProps = { name: NumberName } & Pick<
  NumberInputProps<NumberName>,
  'hint' | 'placeholder' | 'button'
>;

/** Nothing, where the table has no such field. */
function Input({ name, hint, placeholder, button }: InputProps): ReactNode {
  const { fields, form, read, type } = useCalculator();
  const [field, value, problem] = [fields[name], form[name], read.problems[name]];
  return (
    field && (
      <NumberInput
        field={field}
        value={value}
        problem={problem}
        hint={hint}
        placeholder={placeholder}
        button={button}
        onChange={type}
      />
    )
  );
}

/** The volume and, once that has a unit, the weight that can be typed instead. */
function Quantities(): ReactNode {
  const { t } = useI18n();
  const { table, units, change } = useCalculator();
  const volumeUnit = (
    <UnitPicker
      beside
      testID="volume-unit"
      label={t('quantity.volumeUnit')}
      units={TRADE_VOLUME_UNITS}
      value={units.volume}
      onChange={(unit) => change({ volumeUnit: unit })}
      onClear={() => change({ volumeUnit: undefined })}
    />
  );
  return (
    <>
      <Input
        name="volume"
        hint={units.volume || !isByDensity(table) ? undefined : t('calculator.volumeHint')}
        button={volumeUnit}
      />
      <Input
        name="weight"
        placeholder={t('calculator.orWeight')}
        button={<WeightUnitPicker beside unit={units.weight} weighing={units.weighing} onChange={change} />}
      />
    </>
  );
}

/** Behind More, until one is typed. Folding it away clears it: a pressure must not count unseen. */
function Pressure(): ReactNode {
  const { t } = useI18n();
  const { table, form, units, change } = useCalculator();
  const [more, setMore] = useState(false);
  const isTyped = form.pressure !== '';
  // Also so that emptying the field does not fold it away under the keyboard.
  if (isTyped && !more) setMore(true);
  const isCovered = table.method.hasPressure;
  const undoably = useUndoable();
  const fold = (open: boolean): void => {
    if (!open) undoably(t('calculator.pressureCleared'), () => change({ pressure: '' }));
    setMore(open);
  };
  return (
    <>
      {isCovered && <Disclosure testID="more" label={t('calculator.more')} open={more} onChange={fold} />}
      {(isTyped || (more && isCovered)) && (
        <Input
          name="pressure"
          button={
            <PressureUnitPicker value={units.pressure} onChange={(unit) => change({ pressureUnit: unit })} />
          }
        />
      )}
      {isTyped && <Input name="density" />}
    </>
  );
}

interface Props {
  kind: TableKind;
  ref: Ref<FormHandle>;
  onSaved: () => void;
}

export function Inputs({ kind, ref, onSaved }: Props): ReactNode {
  const { table, form, fields, change } = useCalculator();
  const { glass } = form;
  const { t } = useI18n();
  const undoably = useUndoable();
  const chooseTable = (id: TableId): void =>
    undoably(t('calculator.clearedFor', { table: id }), () => change({ table: id }));
  const offers = (each: Table): boolean => each.kind === kind;
  return (
    <Form ref={ref} order={form.weight && fields.weight ? ORDER_BY_WEIGHT : ORDER}>
      <TablePicker offers={offers} value={table.id} onChange={chooseTable} />
      <Input name="value" />
      <Input name="temperature" />
      {kind === 'vcf' ? (
        <Quantities />
      ) : (
        <GlassSwitch value={glass} onChange={(on) => change({ glass: on })} />
      )}
      <Pressure />
      <Note onSaved={onSaved} />
      {table.kind === 'correction' && <Carry table={table} />}
    </Form>
  );
}
