import { useRef, useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { nextOrder, type FormValues } from '../../../api/form/fields';
import { readForm } from '../../../api/form/readForm';
import { amountIn } from '../../../api/form/typedNumber';
import { valueText } from '../../../api/language/facts';
import { TRADE_VOLUME_UNITS } from '../../../api/measure/units';
import { exactValue } from '../../../api/tank/facts';
import { ROW_FIELDS, type RowUnits, type TypedRow } from '../../../api/tank/import/fields';
import { blankSiteTank } from '../../../api/tank/site';
import { Button, IconButton } from '../../shared/controls/buttons';
import { UnitPicker } from '../../shared/controls/UnitPicker';
import { Fields } from '../../shared/form/Fields';
import { Form, type FormHandle } from '../../shared/form/Form';
import { LevelUnitPicker } from '../../shared/form/levelControls';
import { useI18n, useReadContext, useSetting } from '../../shared/hooks/context';
import { useTyping } from '../../shared/hooks/useTyping';
import { RecordRow } from '../../shared/records/RecordRow';

export interface TypedTable {
  units: RowUnits;
  rows: TypedRow[];
}

/** It outlives the screen, until it is saved. */
export function useTypedTable(siteId: string): [TypedTable, (table: Partial<TypedTable>) => void] {
  const { levelUnit, volumeUnit } = blankSiteTank('', '', useSetting('defaultBase'));
  const [typed, setTyped] = useTyping<Partial<TypedTable>>(`rows ${siteId}`);
  return [{ units: { levelUnit, volumeUnit }, rows: [], ...typed }, setTyped];
}

const ROW_ORDER = nextOrder(ROW_FIELDS);

/** A table of levels and volumes, one row at a time. Its units are chosen before the first. */
export function TypedRows({
  typed,
  onChange,
}: {
  typed: TypedTable;
  onChange: (table: TypedTable) => void;
}): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const { units, rows } = typed;
  const form = useRef<FormHandle>(null);
  const [values, setValues] = useState<FormValues<typeof ROW_FIELDS>>({});
  const { fields, numbers, problem } = readForm(ROW_FIELDS, values, units, useReadContext());
  const add = (): void => {
    if (problem) return form.current?.showProblems();
    const level = amountIn(numbers.rowLevel!, units.levelUnit).toNumber();
    const volume = amountIn(numbers.rowVolume!, units.volumeUnit).toNumber();
    onChange({ units, rows: [[level, volume], ...rows] });
    setValues({});
    form.current?.restart();
  };
  const choose = (choice: Partial<RowUnits>): void => onChange({ rows, units: { ...units, ...choice } });
  const unitButtons = {
    rowLevel: {
      button: <LevelUnitPicker value={units.levelUnit} onChange={(levelUnit) => choose({ levelUnit })} />,
    },
    rowVolume: {
      button: (
        <UnitPicker
          beside
          testID="volume-unit"
          label={t('quantity.volumeUnit')}
          units={TRADE_VOLUME_UNITS}
          value={units.volumeUnit}
          onChange={(volumeUnit) => choose({ volumeUnit })}
        />
      ),
    },
  };
  return (
    <>
      <Form ref={form} order={ROW_ORDER}>
        <Fields
          fields={fields}
          onChange={(name, value) => setValues((old) => ({ ...old, [name]: value }))}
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
                  onPress={() => onChange({ units, rows: rows.filter((each) => each !== row) })}
                />
              }
            />
          );
        })}
      </View>
    </>
  );
}
