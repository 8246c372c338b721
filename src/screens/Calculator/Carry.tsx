import type { ReactNode } from 'react';
import { carryTarget } from '../../api/calculator/form';
import type { CorrectionTable } from '../../api/petroleum';
import { carrySample } from '../../state/calculators';
import { useAppDispatch } from '../../state/store';
import { Button } from '../shared/controls/buttons';
import { useI18n, useLocale } from '../shared/hooks/context';
import { useLatest } from '../shared/hooks/useLatest';
import { useUndoable } from '../shared/hooks/useUndoable';
import { useAppNavigation } from '../shared/routes';
import { useCalculator, useCalculatorForm } from './CalculatorState';

/** Takes the value at base to its VCF table, which has the tank's own temperature. */
export function Carry({ table }: { table: CorrectionTable }): ReactNode {
  const calculator = useCalculator();
  const latest = useLatest(calculator);
  const { t } = useI18n();
  const dispatch = useAppDispatch();
  const locale = useLocale();
  const navigation = useAppNavigation();
  const undoably = useUndoable();
  const target = carryTarget(table, useCalculatorForm('vcf').table);
  const carry = (): void => {
    const { whole, title } = latest();
    const sample = { table: target, value: whole!.result.base!, note: title };
    undoably(t('calculator.replaced'), () => dispatch(carrySample(sample, locale)));
    navigation.navigate('vcf');
  };
  return (
    <Button testID="carry" icon="arrow-right" disabled={!calculator.whole} onPress={carry}>
      {t('calculator.carry', { table: target })}
    </Button>
  );
}
