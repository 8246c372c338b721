import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { inputFacts, resultFacts } from '../../api/calculator/facts';
import { noAnswerText } from '../../api/calculator/noAnswer';
import { resultOf } from '../../api/calculator/read';
import type { ShownGrid } from '../../api/generator/grid';
import { valueText } from '../../api/language/facts';
import { calculate, type Input } from '../../api/petroleum';
import { StepList } from '../shared/calculation/StepList';
import { useOpenInCalculator } from '../shared/calculation/useOpenInCalculator';
import { Button, IconButton } from '../shared/controls/buttons';
import { useI18n } from '../shared/hooks/context';
import { LiveRegion } from '../shared/layout/LiveRegion';
import { Hint } from '../shared/layout/messages';
import { Facts } from '../shared/layout/Section';
import { SPACE } from '../shared/theme';

interface Props {
  grid: ShownGrid;
  row: number;
  col: number;
  onClose: () => void;
}

export function CellDetails({
  grid: { table, standardAxes: axes, inputs: sides, valueUnit },
  row,
  col,
  onClose,
}: Props): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const openInCalculator = useOpenInCalculator();
  const inputs = { [sides.row]: axes.row.values[row], [sides.col]: axes.col.values[col] } as Record<
    Input,
    number
  >;
  const cell = { table: table.id, inputs, units: valueUnit === 'kgL' ? { density: valueUnit } : undefined };
  const calculation = resultOf(cell);
  const given = inputFacts(i18n, cell);
  const results = calculation ? resultFacts(i18n, calculation) : [];
  const answer = calculate(table.id, inputs.value, inputs.temperature);
  const unsolved = !answer.ok && noAnswerText(i18n, table, answer.problem);
  const spoken = [...given, ...results].map(({ label, value }) => `${label}: ${valueText(i18n, value)}`);
  return (
    <View style={styles.details}>
      <LiveRegion testID="cell-details" text={[...spoken, unsolved].filter(Boolean).join('. ')}>
        <Facts facts={given} />
        {unsolved ? <Hint>{unsolved}</Hint> : <Facts strong facts={results} />}
      </LiveRegion>
      <View style={styles.actions}>
        <Button
          testID="open-in-calculator"
          mode="contained"
          style={styles.open}
          onPress={() => openInCalculator(cell)}
        >
          {t('generator.openInCalculator')}
        </Button>
        <IconButton testID="close-cell" icon="close" label={t('common.close')} onPress={onClose} />
      </View>
      {calculation && <StepList calculation={calculation} />}
    </View>
  );
}

const styles = StyleSheet.create({
  details: { gap: SPACE.s },
  actions: { flexDirection: 'row', gap: SPACE.xs },
  open: { flex: 1 },
});
