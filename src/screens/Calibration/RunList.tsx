import { useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Run, RunFigures } from '../../api/calibration/calibration';
import type { ComputedCalibration } from '../../api/calibration/compute';
import { neckErrorFigure, readingFacts, readingText, resultFacts } from '../../api/calibration/facts';
import { warningTexts } from '../../api/calibration/warnings';
import { applicable, shownFigure, valueText } from '../../api/language/facts';
import { NO_VALUE } from '../../api/language/labels';
import { useI18n } from '../shared/hooks/context';
import { Warning } from '../shared/layout/messages';
import { Facts } from '../shared/layout/Section';
import { RecordRow } from '../shared/records/RecordRow';
import { SPACE } from '../shared/theme';

interface RowProps {
  run: Run;
  number: number;
  figures: RunFigures | undefined;
  isOutside: boolean;
  isImplausible: boolean;
  /** The header is sound, and yet the run has no figures. */
  isIncomplete: boolean;
  onOpen: (runId: number) => void;
}

function RunRow({
  run,
  number,
  figures,
  isOutside,
  isImplausible,
  isIncomplete,
  onOpen,
}: RowProps): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const detail = (['proverReading', 'liquidTemp', 'flowRate'] as const)
    .flatMap((name) => (run[name] ? readingText(i18n, name, run[name]) : []))
    .join(' · ');
  const errors = figures
    ? [neckErrorFigure(run, figures), shownFigure(figures.errorPct, 'pct')].flatMap((each) =>
        each ? valueText(i18n, each) : [],
      )
    : [];
  const warnings = [
    isIncomplete && t('calibration.runIncomplete'),
    isOutside && t('calibration.outside'),
    isImplausible && t('calibration.implausible'),
  ];
  return (
    <RecordRow
      testID={`run-${number}`}
      title={t('calibration.run', { number })}
      detail={detail}
      figure={figures ? errors.join(' · ') : NO_VALUE}
      figureDetail={figures && valueText(i18n, shownFigure(figures.meterFactor))}
      warning={warnings.filter(Boolean).join(' · ')}
      onPress={() => onOpen(run.id)}
    />
  );
}

function RunDetails({ run, index, read }: { run: Run; index: number; read: ComputedCalibration }): ReactNode {
  const i18n = useI18n();
  const { basis } = read;
  const figures = read.runs[index];
  if (!basis || !figures) return null;
  const results = resultFacts(i18n, basis, run, figures);
  return (
    <View testID="run-details" style={styles.details}>
      {read.warnings[index].map((warning) => (
        <Warning
          key={warning}
          testID="run-warning"
          text={warningTexts(i18n, warning, basis, run, figures)[0]}
        />
      ))}
      <Facts facts={applicable([...readingFacts(i18n, run), ...results])} />
    </View>
  );
}

interface Props {
  runs: Run[];
  read: ComputedCalibration;
  /** Without it, a row opens in place to all its figures. */
  onEdit?: (runId: number) => void;
}

export function RunList({ runs, read, onEdit }: Props): ReactNode {
  const [shownId, setShownId] = useState<number>();
  const toggle = (runId: number): void => setShownId((old) => (old === runId ? undefined : runId));
  return (
    <View style={styles.list}>
      {runs.flatMap((run, i) => [
        <RunRow
          key={run.id}
          run={run}
          number={i + 1}
          figures={read.runs[i]}
          isOutside={!!read.figures?.verdict.outside.includes(i + 1)}
          isImplausible={read.warnings[i].length > 0}
          isIncomplete={!!read.basis && !read.runs[i]}
          onOpen={onEdit ?? toggle}
        />,
        run.id === shownId && <RunDetails key="details" run={run} index={i} read={read} />,
      ])}
    </View>
  );
}

const styles = StyleSheet.create({
  // Rows run from edge to edge, as in every list.
  list: { marginHorizontal: -SPACE.l },
  details: { paddingHorizontal: SPACE.l, paddingVertical: SPACE.s, gap: SPACE.s },
});
