import { useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Run, RunFigures } from '../../api/calibration/calibration';
import { doubtTexts } from '../../api/calibration/doubts';
import {
  measureText,
  meterFactorName,
  percentText,
  readingFacts,
  resultFacts,
  shownFigure,
} from '../../api/calibration/facts';
import type { ReadCalibration } from '../../api/calibration/read';
import { valueText } from '../../api/language/facts';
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
  isDoubted: boolean;
  /** The header is sound, and yet the run has no figures. */
  isIncomplete: boolean;
  onOpen: (runId: number) => void;
}

function RunRow({ run, number, figures, isOutside, isDoubted, isIncomplete, onOpen }: RowProps): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const detail = (['proverReading', 'liquidTemp', 'flowRate'] as const)
    .flatMap((name) => (run[name] ? measureText(i18n, name, run[name]) : []))
    .join(' · ');
  const warnings = [
    isIncomplete && t('calibration.runIncomplete'),
    isOutside && t('calibration.outside'),
    isDoubted && t('calibration.implausible'),
  ];
  return (
    <RecordRow
      testID={`run-${number}`}
      title={t('calibration.run', { number })}
      detail={detail}
      figure={figures ? percentText(i18n, figures.errorPct) : NO_VALUE}
      figureDetail={figures && valueText(i18n, shownFigure(figures.meterFactor))}
      warning={warnings.filter(Boolean).join(' · ')}
      onPress={() => onOpen(run.id)}
    />
  );
}

function RunDetails({ run, index, read }: { run: Run; index: number; read: ReadCalibration }): ReactNode {
  const i18n = useI18n();
  const { setup } = read;
  const figures = read.runs[index];
  if (!setup || !figures) return null;
  const results = resultFacts(i18n, figures, meterFactorName(setup.register, [run]), setup.volumeUnit);
  return (
    <View testID="run-details" style={styles.details}>
      {read.doubts[index].map((doubt) => (
        <Warning key={doubt} testID="doubt" text={doubtTexts(i18n, doubt, setup, run, figures)[0]} />
      ))}
      <Facts facts={[...readingFacts(i18n, run), ...results]} />
    </View>
  );
}

interface Props {
  runs: Run[];
  read: ReadCalibration;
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
          isOutside={!!read.verdict?.outside.includes(i + 1)}
          isDoubted={read.doubts[i].length > 0}
          isIncomplete={!!read.setup && !read.runs[i]}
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
