import { useRef, type ReactNode } from 'react';
import type { TableKind } from '../../api/petroleum';
import type { FormHandle } from '../shared/form/Form';
import { useI18n } from '../shared/hooks/context';
import { Body } from '../shared/layout/Body';
import { WithDisplay } from '../shared/layout/Display';
import { Screen } from '../shared/layout/Screen';
import { CalculatorProvider } from './CalculatorState';
import { ClearAndShare } from './ClearAndShare';
import { Inputs } from './Inputs';
import { Readout } from './Readout';
import { SaveResult } from './SaveResult';

/** Both calculators: they differ in the tables that they offer. */
export function Calculator({ route: { name: kind } }: { route: { name: TableKind } }): ReactNode {
  const { t } = useI18n();
  const form = useRef<FormHandle>(null);
  const restart = (): void => form.current?.restart();
  return (
    <CalculatorProvider kind={kind}>
      <Screen
        title={t(`calculator.${kind}`)}
        actions={<ClearAndShare onCleared={restart} />}
        footer={<SaveResult onSaved={restart} />}
      >
        <WithDisplay display={<Readout />}>
          <Body>
            <Inputs ref={form} kind={kind} onSaved={restart} />
          </Body>
        </WithDisplay>
      </Screen>
    </CalculatorProvider>
  );
}
