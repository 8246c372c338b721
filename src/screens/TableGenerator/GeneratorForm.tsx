import { useRef, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import type { TypedNumber } from '../../api/form/typedNumber';
import {
  firstGridForm,
  offeredForGrid,
  readGridForm,
  withGridChoices,
  type GridForm,
} from '../../api/generator/form';
import { NO_VALUE } from '../../api/language/labels';
import {
  AXIS_PARTS,
  gridField,
  inputsBySide,
  SIDES,
  TABLE_BY_ID,
  usualTable,
  type Input,
  type Side,
  type TableId,
} from '../../api/petroleum';
import { settingsChanged } from '../../state/settings';
import { useAppDispatch } from '../../state/store';
import { Button } from '../shared/controls/buttons';
import { DensityUnitPicker } from '../shared/controls/DensityUnitPicker';
import { OfferedTable } from '../shared/controls/OfferedTable';
import { TablePicker } from '../shared/controls/TablePicker';
import { Form, type FormHandle } from '../shared/form/Form';
import { DensityUnitContext } from '../shared/form/NumberInput';
import { useI18n, useReadContext, useSetting } from '../shared/hooks/context';
import { useLatest } from '../shared/hooks/useLatest';
import { useUndoable } from '../shared/hooks/useUndoable';
import { Body } from '../shared/layout/Body';
import { LiveRegion } from '../shared/layout/LiveRegion';
import { useLockNotice } from '../shared/layout/LockNotice';
import { Screen } from '../shared/layout/Screen';
import { useAppNavigation } from '../shared/routes';
import { SPACE, TABULAR } from '../shared/theme';
import { RangeFields } from './RangeFields';

const ORDER = SIDES.flatMap((side) => AXIS_PARTS.map((part) => gridField(side, part)));

export function GeneratorForm(): ReactNode {
  const navigation = useAppNavigation();
  const { t } = useI18n();
  const dispatch = useAppDispatch();
  const lock = useLockNotice();
  const undoably = useUndoable();
  const fieldset = useRef<FormHandle>(null);
  const defaultBase = useSetting('defaultBase');
  const form = useSetting('generator') ?? firstGridForm(usualTable('vcf', defaultBase).id);
  const inputs = inputsBySide(form.rows);
  const { sides, onlyLocked, request } = readGridForm(form, useReadContext());
  const latest = useLatest({ form, request, onlyLocked });

  // No handler depends on the form, so a keystroke renders only the field that it changes.
  const change = (part: Partial<GridForm>): void =>
    void dispatch(settingsChanged({ generator: { ...latest().form, ...part } }));
  const type = (input: Input, part: string, typed: TypedNumber | undefined): void =>
    change({ [input]: { ...latest().form[input], [part]: typed } });
  const chooseTable = (id: TableId): void =>
    undoably(t('calculator.clearedFor', { table: id }), () =>
      change(withGridChoices(latest().form, { table: id })),
    );
  const generate = (): void => {
    const now = latest();
    if (now.request) navigation.navigate('table', now.request);
    else if (now.onlyLocked) lock.open();
    else fieldset.current?.showProblems();
  };

  const offer = offeredForGrid(form, sides);
  const rangeFields = (side: Side): ReactNode => (
    <>
      <RangeFields
        table={TABLE_BY_ID[form.table]}
        side={side}
        input={inputs[side]}
        fields={sides[side].fields}
        onType={type}
      />
      {offer?.for === inputs[side] && <OfferedTable offer={offer} onChoose={chooseTable} />}
    </>
  );
  const size = SIDES.map((side) => {
    const { count } = sides[side];
    return count === undefined ? NO_VALUE : t(`generator.${side}Count`, { count });
  }).join(' × ');
  const footer = (
    <View style={styles.footer}>
      <LiveRegion text={size.includes(NO_VALUE) ? undefined : size} style={styles.size}>
        <Text testID="grid-size" variant="titleSmall" style={TABULAR}>
          {size}
        </Text>
      </LiveRegion>
      <Button
        testID="generate"
        style={styles.generate}
        mode="contained"
        icon={onlyLocked ? 'lock' : 'table-large'}
        onPress={generate}
      >
        {t('generator.generate')}
      </Button>
    </View>
  );

  return (
    <Screen title={t('generator.title')} footer={footer}>
      <Body>
        <DensityUnitContext value={(densityUnit) => change(withGridChoices(latest().form, { densityUnit }))}>
          <Form ref={fieldset} order={ORDER}>
            <TablePicker value={form.table} onChange={chooseTable} />
            <DensityUnitPicker table={TABLE_BY_ID[form.table]} unit={form.densityUnit} />
            {rangeFields('row')}
            <Button
              testID="swap-axes"
              mode="text"
              icon="swap-vertical"
              onPress={() => change({ rows: inputs.col })}
            >
              {t('generator.swap')}
            </Button>
            {rangeFields('col')}
          </Form>
        </DensityUnitContext>
      </Body>
    </Screen>
  );
}

const styles = StyleSheet.create({
  footer: { flexDirection: 'row', alignItems: 'center', gap: SPACE.m },
  generate: { flexGrow: 1 },
  size: { flexShrink: 1, flexGrow: 1 },
});
