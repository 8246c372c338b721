import type { ReactNode } from 'react';
import { carryTarget } from '../../api/calculator/form';
import type { CorrectionTable } from '../../api/petroleum';
import { useOpenInCalculator } from '../shared/calculation/useOpenInCalculator';
import { Button } from '../shared/controls/buttons';
import { useI18n } from '../shared/hooks/context';
import { useLatest } from '../shared/hooks/useLatest';
import { useCalculator, useCalculatorForm } from './CalculatorState';

/** Takes the value at base to its VCF table, where the tank's own temperature is asked for. */
export function Carry({ table }: { table: CorrectionTable }): ReactNode {
  const calculator = useCalculator();
  const latest = useLatest(calculator);
  const { t } = useI18n();
  const open = useOpenInCalculator();
  const target = carryTarget(table, useCalculatorForm('vcf').table);
  return (
    <Button
      testID="carry"
      icon="arrow-right"
      disabled={!calculator.whole}
      onPress={() =>
        open({ table: target, inputs: { value: latest().whole!.result.base }, note: latest().title })
      }
    >
      {t('calculator.carry', { table: target })}
    </Button>
  );
}
