import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { noSolutionReason } from '../../api/calculator/noAnswer';
import type { ReadCalculator } from '../../api/calculator/read';
import { formProblemText } from '../../api/form/readForm';
import { NO_VALUE } from '../../api/language/labels';
import { useI18n } from '../shared/hooks/context';
import { DisplayLock, DisplayText } from '../shared/layout/Display';
import { LiveRegion } from '../shared/layout/LiveRegion';
import { PANEL } from '../shared/theme';

/** Stands in the result's place, and says what keeps it away. A mistake waits until typing has `paused`. */
export function NoResult({ read, paused }: { read: ReadCalculator; paused: boolean }): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const { factorProblem: problem, numbers, setup } = read;
  if (problem?.kind === 'missing')
    return (
      <DisplayText testID="prompt" variant="bodyLarge" style={styles.fill}>
        {numbers.value || numbers.observedValue || numbers.temperature
          ? formProblemText(i18n, problem)
          : t('calculator.prompt')}
      </DisplayText>
    );
  if (!paused) return <DisplayText variant="headlineLarge">{NO_VALUE}</DisplayText>;
  if (problem?.kind === 'locked') return <DisplayLock text={t('lock.title')} />;
  if (problem)
    return (
      <DisplayText testID="prompt" variant="titleMedium" style={[styles.fill, styles.bright]}>
        {formProblemText(i18n, problem)}
      </DisplayText>
    );
  const reason = noSolutionReason(i18n, setup.table);
  return (
    <LiveRegion testID="no-solution" text={`${t('problem.noSolution')}. ${reason}`} style={styles.fill}>
      <DisplayText variant="titleMedium" style={styles.bright}>
        {t('problem.noSolution')}
      </DisplayText>
      <DisplayText variant="bodySmall">{reason}</DisplayText>
    </LiveRegion>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1, minWidth: 0 }, bright: { color: PANEL.text } });
