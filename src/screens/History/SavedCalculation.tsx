import { useState, type ReactNode } from 'react';
import type { Calculation } from '../../api/calculator/calculation';
import { NOTE_FIELD } from '../../api/calculator/fields';
import { calculationReport } from '../../api/calculator/report';
import { dateText } from '../../api/language/dates';
import { changeNote, history } from '../../state/history';
import { useAppDispatch, useAppSelector } from '../../state/store';
import { CalculationFacts } from '../shared/calculation/CalculationFacts';
import { StepList } from '../shared/calculation/StepList';
import { useOpenInCalculator } from '../shared/calculation/useOpenInCalculator';
import { Button } from '../shared/controls/buttons';
import { ExportActions } from '../shared/controls/ExportActions';
import { FreeTextInput } from '../shared/form/FreeTextInput';
import { useI18n } from '../shared/hooks/context';
import { Body } from '../shared/layout/Body';
import { EmptyState, Warning } from '../shared/layout/messages';
import { Screen } from '../shared/layout/Screen';
import { DeleteRecord } from '../shared/records/DeleteRecord';
import { useUnstoredMark } from '../shared/records/useRecordActions';
import type { ScreenProps } from '../shared/routes';

/** Stored as it is typed, while it is within its limit. */
function Note({ record }: { record: Calculation }): ReactNode {
  const dispatch = useAppDispatch();
  const [typed, setTyped] = useState(record.note ?? '');
  const change = (_: string, text: string): void => {
    setTyped(text);
    dispatch(changeNote(record.id, text));
  };
  return <FreeTextInput withholds field={NOTE_FIELD} value={typed} onChange={change} />;
}

export function SavedCalculation({ route: { params } }: ScreenProps<'calculation'>): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const open = useOpenInCalculator();
  const record = useAppSelector((state) => history.selectOne(state, params.id));
  const unstored = useUnstoredMark(history, params.id);
  if (!record) {
    return (
      <Screen title={t('calculator.result')}>
        <EmptyState icon="delete-outline" title={t('records.gone')} />
      </Screen>
    );
  }
  const date = dateText(i18n, record.createdAt);
  const actions = (
    <>
      <ExportActions inHeader formats={['text']} report={() => calculationReport(i18n, record)} />
      <DeleteRecord
        testID="delete-record"
        list={history}
        id={record.id}
        name={record.note ?? `${record.table}, ${date}`}
      />
    </>
  );
  return (
    <Screen title={date} actions={actions}>
      <Body>
        {unstored && <Warning testID="unstored" text={unstored} />}
        <CalculationFacts calculation={record} />
        <Note record={record} />
        <Button testID="open-in-calculator" mode="contained" icon="calculator" onPress={() => open(record)}>
          {t('calculator.open')}
        </Button>
        <StepList calculation={record} />
      </Body>
    </Screen>
  );
}
