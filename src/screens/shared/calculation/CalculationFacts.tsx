import type { ReactNode } from 'react';
import type { CalculatorResult } from '../../../api/calculator/calculation';
import { inputFacts, resultFacts } from '../../../api/calculator/facts';
import { tableName } from '../../../api/language/labels';
import { TABLE_BY_ID } from '../../../api/petroleum';
import { useI18n } from '../hooks/context';
import { Hint } from '../layout/messages';
import { Facts, Section } from '../layout/Section';

/** Its table, standard, inputs and results. */
export function CalculationFacts({ calculation }: { calculation: CalculatorResult }): ReactNode {
  const i18n = useI18n();
  const table = TABLE_BY_ID[calculation.table];
  return (
    <Section testID="calculation" title={tableName(i18n, table)}>
      <Hint>{table.method.standard}</Hint>
      <Facts facts={inputFacts(i18n, calculation)} />
      <Facts strong facts={resultFacts(i18n, calculation)} />
    </Section>
  );
}
