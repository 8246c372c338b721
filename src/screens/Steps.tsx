import type { ReactNode } from 'react';
import { stepsReport } from '../api/calculator/report';
import { CalculationFacts } from './shared/calculation/CalculationFacts';
import { StepList } from './shared/calculation/StepList';
import { ExportActions } from './shared/controls/ExportActions';
import { useI18n } from './shared/hooks/context';
import { Body } from './shared/layout/Body';
import { Screen } from './shared/layout/Screen';
import type { ScreenProps } from './shared/routes';

export function Steps({ route: { params: calculation } }: ScreenProps<'steps'>): ReactNode {
  const i18n = useI18n();
  return (
    <Screen
      title={i18n.t('steps.title')}
      actions={<ExportActions inHeader formats={['text']} report={() => stepsReport(i18n, calculation)} />}
    >
      <Body>
        <CalculationFacts calculation={calculation} />
        <StepList calculation={calculation} />
      </Body>
    </Screen>
  );
}
