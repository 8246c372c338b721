import type { ReactNode, Ref } from 'react';
import { CALCULATOR_FIELDS, NOTE_FIELD, noWeightInAirText, weighingUnder } from '../../api/calculator/fields';
import { offeredFor } from '../../api/calculator/noAnswer';
import { nextOrder } from '../../api/form/fields';
import { isShown } from '../../api/form/readForm';
import { isByDensity, type Input, type Table, type TableId, type TableKind } from '../../api/petroleum';
import { DensityKind } from '../shared/controls/DensityKind';
import { DensityUnitPicker } from '../shared/controls/DensityUnitPicker';
import { OfferedTable } from '../shared/controls/OfferedTable';
import { PressureUnitPicker } from '../shared/controls/PressureUnitPicker';
import { TablePicker } from '../shared/controls/TablePicker';
import { VolumeUnitPicker } from '../shared/controls/VolumeUnitPicker';
import { WeightUnitPicker } from '../shared/controls/WeightUnitPicker';
import { Fields } from '../shared/form/Fields';
import { Form, type FormHandle } from '../shared/form/Form';
import { DensityUnitContext } from '../shared/form/NumberInput';
import { useI18n } from '../shared/hooks/context';
import { useUndoable } from '../shared/hooks/useUndoable';
import { useCalculator } from './CalculatorState';
import { Carry } from './Carry';
import { Note } from './SaveResult';

/** Next passes the quantity that is not in use. */
const [ORDER, ORDER_BY_WEIGHT] = ['weight', 'volume'].map((passed) =>
  [...nextOrder(CALCULATOR_FIELDS), NOTE_FIELD.name].filter((name) => name !== passed),
);

interface Props {
  kind: TableKind;
  ref: Ref<FormHandle>;
  onSaved: () => void;
}

export function Inputs({ kind, ref, onSaved }: Props): ReactNode {
  const { table, form, read, change, type } = useCalculator();
  const { volumeUnit, weightUnit, weighing, pressureUnit, densityUnit } = read.setup;
  const i18n = useI18n();
  const { t } = i18n;
  const undoably = useUndoable();
  const chooseTable = (id: TableId): void =>
    undoably(t('calculator.clearedFor', { table: id }), () => change({ table: id }));
  const clearPressure = (): void =>
    undoably(t('calculator.pressureCleared'), () => change({ pressure: undefined }));
  const offers = (each: Table): boolean => each.kind === kind;
  const offer = offeredFor(table, read.fields);
  const offered = (input: Input): ReactNode =>
    offer?.for === input && <OfferedTable offer={offer} onChoose={chooseTable} />;
  const density = {
    below: offered('value'),
    button:
      table.input === 'density' ? <DensityUnitPicker beside table={table} unit={densityUnit} /> : undefined,
    besideLabel: read.setup.correctionTable ? (
      <DensityKind base={table.base} isObserved={!!form.isObserved} onChange={change} />
    ) : undefined,
  };
  const extras = {
    isObserved: { hidden: true },
    value: density,
    observedValue: density,
    temperature: { below: offered('temperature') },
    sampleTemperature: { hint: form.sampleTemperature ? undefined : t('calculator.sampleHint') },
    volume: {
      hint: volumeUnit || !isByDensity(table) ? undefined : t('calculator.volumeHint'),
      button: (
        <VolumeUnitPicker
          beside
          value={volumeUnit}
          onChange={(unit) => change({ volumeUnit: unit })}
          onClear={() => change({ volumeUnit: undefined })}
        />
      ),
    },
    weight: {
      placeholder: t('calculator.orWeight'),
      hint:
        weighingUnder(read.setup, read.calculation?.inputs.value) === weighing
          ? undefined
          : noWeightInAirText(i18n),
      button: <WeightUnitPicker beside unit={weightUnit} weighing={weighing} onChange={change} />,
    },
    pressure: {
      button: <PressureUnitPicker value={pressureUnit} onChange={(unit) => change({ pressureUnit: unit })} />,
    },
  };
  return (
    <Form ref={ref} order={form.weight && isShown(read, 'weight') ? ORDER_BY_WEIGHT : ORDER}>
      <TablePicker offers={offers} value={table.id} onChange={chooseTable} />
      <DensityUnitContext value={(unit) => change({ densityUnit: unit })}>
        <Fields
          fields={read.fields}
          extras={extras}
          moreLabel={t('calculator.more')}
          onChange={type}
          onFold={clearPressure}
        />
      </DensityUnitContext>
      <Note onSaved={onSaved} />
      {table.kind === 'correction' && <Carry table={table} />}
    </Form>
  );
}
