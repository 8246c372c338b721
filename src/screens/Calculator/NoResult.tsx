import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { noSolutionReason } from '../../api/calculator/facts';
import type { CalculatorFields } from '../../api/calculator/fields';
import { NO_VALUE } from '../../api/language/labels';
import type { CorrectionTable, Table } from '../../api/petroleum';
import { useI18n } from '../shared/hooks/context';
import { DisplayLock, DisplayText } from '../shared/layout/Display';
import { LiveRegion } from '../shared/layout/LiveRegion';
import { PANEL } from '../shared/theme';
import type { Complaint } from './useComplaint';

interface Props {
  table: Table;
  fields: CalculatorFields;
  complaint: Complaint;
}

/** Stands in the result's place, and says what keeps it away. */
export function NoResult({ table, fields, complaint }: Props): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  switch (complaint.kind) {
    case 'typing':
      return <DisplayText variant="headlineLarge">{NO_VALUE}</DisplayText>;
    case 'locked':
      return <DisplayLock text={t('lock.title')} />;
    case 'missing': {
      const [name, another] = complaint.names;
      return (
        <DisplayText testID="prompt" variant="bodyLarge" style={styles.fill}>
          {another ? t('calculator.prompt') : t('calculator.enter', { field: fields[name]!.label(i18n) })}
        </DisplayText>
      );
    }
    case 'wrong':
      return (
        <DisplayText testID="prompt" variant="titleMedium" style={[styles.fill, styles.bright]}>
          {t('calculator.check', { field: fields[complaint.name]!.label(i18n) })}
        </DisplayText>
      );
    case 'unsolved': {
      const reason = noSolutionReason(i18n, table as CorrectionTable, complaint.value);
      return (
        <LiveRegion testID="no-solution" text={`${t('problem.noSolution')}. ${reason}`} style={styles.fill}>
          <DisplayText variant="titleMedium" style={styles.bright}>
            {t('problem.noSolution')}
          </DisplayText>
          <DisplayText variant="bodySmall">{reason}</DisplayText>
        </LiveRegion>
      );
    }
  }
}

const styles = StyleSheet.create({ fill: { flex: 1, minWidth: 0 }, bright: { color: PANEL.text } });
