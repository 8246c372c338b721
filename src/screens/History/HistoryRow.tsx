import type { ReactNode } from 'react';
import type { Calculation } from '../../api/calculator/calculation';
import { inputFacts, resultFacts } from '../../api/calculator/facts';
import { dateText } from '../../api/language/dates';
import { valueText } from '../../api/language/facts';
import { tableName } from '../../api/language/labels';
import { TABLE_BY_ID } from '../../api/petroleum';
import { history } from '../../state/history';
import { useI18n } from '../shared/hooks/context';
import { RecordRow } from '../shared/records/RecordRow';
import { useUnstoredMark } from '../shared/records/useRecordActions';
import { useAppNavigation } from '../shared/routes';

export function HistoryRow({ record }: { record: Calculation }): ReactNode {
  const i18n = useI18n();
  const navigation = useAppNavigation();
  const { id, note, table, createdAt, result } = record;
  const [main, ...lesser] = resultFacts(i18n, record);
  const given = inputFacts(i18n, record);
  const inputs = given.filter(
    ({ name }) => name === 'value' || name === 'temperature' || name === 'pressure',
  );
  // The volume that was asked for: that of a weight, or else the standard volume.
  const volume = lesser.find(
    ({ name }) => name === (result.observedVolume ? 'observedVolume' : 'standardVolume'),
  );
  const weight = [...lesser, ...given].find(({ name }) => name === 'weight');
  const quantities = [
    volume && valueText(i18n, volume.value),
    weight && `${weight.label} ${valueText(i18n, weight.value)}`,
  ];
  const details = [
    dateText(i18n, createdAt, 'time'),
    ...(note ? [table] : []),
    ...inputs.map(({ value }) => valueText(i18n, value)),
    ...(record.inputs.glass ? [i18n.t('calculator.glassOn')] : []),
  ];
  return (
    <RecordRow
      testID="history-item"
      title={note ?? tableName(i18n, TABLE_BY_ID[table])}
      detail={details.join(' · ')}
      figure={valueText(i18n, main.value)}
      figureDetail={quantities.filter(Boolean).join(' · ')}
      warning={useUnstoredMark(history, id)}
      onPress={() => navigation.navigate('calculation', { id })}
    />
  );
}
