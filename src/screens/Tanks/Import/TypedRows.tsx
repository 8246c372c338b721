import { useImperativeHandle, useRef, type ReactNode, type Ref } from 'react';
import { View } from 'react-native';
import { nextOrder, type FormValues } from '../../../api/form/fields';
import { readForm } from '../../../api/form/readForm';
import { amountIn } from '../../../api/form/typedNumber';
import { valueText } from '../../../api/language/facts';
import { exactValue } from '../../../api/tank/facts';
import { ROW_FIELDS, type RowUnits, type TypedRow } from '../../../api/tank/import/fields';
import { blankSiteTank } from '../../../api/tank/site';
import { Button, IconButton } from '../../shared/controls/buttons';
import { VolumeUnitPicker } from '../../shared/controls/VolumeUnitPicker';
import { Fields } from '../../shared/form/Fields';
import { Form, type FormHandle } from '../../shared/form/Form';
import { LevelUnitPicker } from '../../shared/form/levelControls';
import { useI18n, useReadContext, useSetting } from '../../shared/hooks/context';
import { useTyping } from '../../shared/hooks/useTyping';
import { RecordRow } from '../../shared/records/RecordRow';

export interface TypedTable {
  units: RowUnits;
  rows: TypedRow[];
  /** The row that has yet to be added. */
  values: FormValues<typeof ROW_FIELDS>;
}

export interface TypedRowsHandle {
  /** Adds the row that is being typed, and gives them all. None if that row has a problem, which is shown. */
  finish(): TypedRow[] | undefined;
}

/** It outlives the screen, until it is saved. */
export function useTypedTable(siteId: string): [TypedTable, (table: Partial<TypedTable>) => void] {
  const { levelUnit, volumeUnit } = blankSiteTank('', '', useSetting('defaultBase'));
  const [typed, setTyped] = useTyping<Partial<TypedTable>>(`rows ${siteId}`);
  return [{ units: { levelUnit, volumeUnit }, rows: [], values: {}, ...typed }, setTyped];
}

export const isBegun = ({ values }: TypedTable): boolean => Object.values(values).some(Boolean);

const ROW_ORDER = nextOrder(ROW_FIELDS);

/** A table of levels and volumes, one row at a time. Its units are chosen before the first. */
export function TypedRows({
  ref,
  typed,
  onChange,
}: {
  ref: Ref<TypedRowsHandle>;
  typed: TypedTable;
  onChange: (table: TypedTable) => void;
}): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const { units, rows, values } = typed;
  const form = useRef<FormHandle>(null);
  const { fields, numbers, problem } = readForm(ROW_FIELDS, values, units, useReadContext());
  const add = (): TypedRow[] | undefined => {
    if (problem) return void form.current?.showProblems();
    const level = amountIn(numbers.rowLevel!, units.levelUnit).toNumber();
    const volume = amountIn(numbers.rowVolume!, units.volumeUnit).toNumber();
    const all: TypedRow[] = [[level, volume], ...rows];
    onChange({ units, rows: all, values: {} });
    form.current?.restart();
    return all;
  };
  useImperativeHandle(ref, () => ({ finish: () => (isBegun(typed) ? add() : rows) }));
  const choose = (choice: Partial<RowUnits>): void => onChange({ ...typed, units: { ...units, ...choice } });
  const unitButtons = {
    rowLevel: {
      button: <LevelUnitPicker value={units.levelUnit} onChange={(levelUnit) => choose({ levelUnit })} />,
    },
    rowVolume: {
      button: (
        <VolumeUnitPicker beside value={units.volumeUnit} onChange={(volumeUnit) => choose({ volumeUnit })} />
      ),
    },
  };
  return (
    <>
      <Form ref={form} order={ROW_ORDER}>
        <Fields
          fields={fields}
          onChange={(name, value) => onChange({ ...typed, values: { ...values, [name]: value } })}
          extras={rows.length === 0 ? unitButtons : undefined}
        />
      </Form>
      <Button testID="add-row" icon="plus" onPress={add}>
        {t('tank.import.addRow')}
      </Button>
      <View>
        {rows.map((row, at) => {
          const level = valueText(i18n, exactValue(i18n, row[0], units.levelUnit));
          return (
            <RecordRow
              key={rows.length - at}
              testID="typed-row"
              title={level}
              figure={valueText(i18n, exactValue(i18n, row[1], units.volumeUnit))}
              end={
                <IconButton
                  testID="delete-row"
                  icon="delete-outline"
                  label={`${t('common.delete')}: ${level}`}
                  onPress={() => onChange({ ...typed, rows: rows.filter((each) => each !== row) })}
                />
              }
            />
          );
        })}
      </View>
    </>
  );
}
