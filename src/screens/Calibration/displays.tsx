import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from 'react-native-paper';
import type { CalibrationFigures } from '../../api/calibration/calibration';
import type { ComputedCalibration } from '../../api/calibration/compute';
import {
  averageFacts,
  neckErrorFigure,
  percentText,
  settingFacts,
  summaryNotes,
} from '../../api/calibration/facts';
import type { OpenedRun } from '../../api/calibration/openedRun';
import { repeatabilityWarning, verdictReasons, verdictText } from '../../api/calibration/verdict';
import { shownFigure, valueText } from '../../api/language/facts';
import { NO_VALUE } from '../../api/language/labels';
import { useI18n } from '../shared/hooks/context';
import {
  DISPLAY_PADDING,
  DisplayFigure,
  DisplayLine,
  DisplayLock,
  DisplayText,
} from '../shared/layout/Display';
import { LiveRegion } from '../shared/layout/LiveRegion';
import { useCramped, useShort } from '../shared/layout/Screen';
import { PANEL, SPACE, THEMES } from '../shared/theme';

/** The display is dark in both themes. */
const FAILED_COLOR = THEMES.dark.paper.colors.error;

function Headline({ figures }: { figures: CalibrationFigures }): ReactNode {
  const i18n = useI18n();
  const { passed, poorRepeatability } = figures.verdict;
  const reasons = verdictReasons(i18n, figures).join(' ');
  const warning = repeatabilityWarning(i18n, figures);
  const short = useShort();
  const word = verdictText(i18n, passed);
  const color = passed === false ? FAILED_COLOR : PANEL.text;
  const isLarge = passed !== undefined && !short;
  return (
    <LiveRegion testID="verdict" text={`${word}. ${reasons} ${warning ?? ''}`.trim()} style={styles.headline}>
      <View style={styles.word}>
        {passed !== undefined && (
          <Icon source={passed ? 'check-circle' : 'close-circle'} size={isLarge ? 32 : 20} color={color} />
        )}
        <DisplayText variant={isLarge ? 'headlineLarge' : 'titleMedium'} style={[styles.shrinks, { color }]}>
          {word}
        </DisplayText>
      </View>
      {!short && (
        <DisplayText variant="bodySmall" style={styles.reasons}>
          {reasons}
        </DisplayText>
      )}
      {(warning || (poorRepeatability && (short || passed === undefined))) && (
        <View testID="repeatability-warning" style={styles.word}>
          <Icon source="alert" size={20} color={PANEL.accent} />
          <DisplayText variant="bodySmall" style={[styles.shrinks, styles.warning]}>
            {(!short && warning) || i18n.t('calibration.poorRepeatability')}
          </DisplayText>
        </View>
      )}
    </LiveRegion>
  );
}

interface FigureProps {
  testID: string;
  label: string;
  /** For a screen reader, where the label is cut short. */
  fullLabel?: string;
  text: string;
}

function Figure({ testID, label, fullLabel = label, text }: FigureProps): ReactNode {
  return (
    <View accessible aria-label={`${fullLabel}: ${text}`} role="group" style={styles.figureBox}>
      <DisplayText style={styles.figureLabel}>{label}</DisplayText>
      <DisplayFigure testID={testID} style={styles.figure}>
        {text}
      </DisplayFigure>
    </View>
  );
}

/** While a run is open, its own figures: the verdict does not count it yet. */
export function RunDisplay({ run: { readings, figures } }: { run: OpenedRun }): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const factor = valueText(i18n, figures ? shownFigure(figures.meterFactor) : null);
  const atNeck = readings && figures && neckErrorFigure(readings, figures);
  const error = figures ? percentText(i18n, figures.errorPct) : NO_VALUE;
  return (
    <LiveRegion
      text={figures && `${t('calibration.errorPct')}: ${error}`}
      style={[DISPLAY_PADDING, styles.figures]}
    >
      <Figure testID="run-factor" label={t('calibration.meterFactor')} text={factor} />
      {atNeck && (
        <Figure testID="run-neckError" label={t('calibration.neckError')} text={valueText(i18n, atNeck)} />
      )}
      <Figure testID="run-error" label={t('calibration.errorPct')} text={error} />
    </LiveRegion>
  );
}

/** The verdict and the averages, pinned in view. On a short screen the rest stands under the runs. */
export function VerdictDisplay({ read }: { read: ComputedCalibration }): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const cramped = useCramped();
  const short = useShort();
  const { figures, basis, runs, header } = read;
  const summary = figures?.summary;
  if (runs.length > 0 && !basis && header.problem?.kind === 'locked')
    return (
      <View style={DISPLAY_PADDING}>
        <DisplayLock text={t('lock.title')} />
      </View>
    );
  const missing = runs.length === 0 ? 'start' : basis ? 'runsIncomplete' : 'needsHeader';
  return (
    <View style={[DISPLAY_PADDING, styles.column]}>
      {figures ? (
        <Headline figures={figures} />
      ) : (
        !cramped && (
          <DisplayText
            testID="prompt"
            variant="bodyMedium"
            style={runs.length > 0 && !short && styles.inVerdictsPlace}
          >
            {t(`calibration.${missing}`)}
          </DisplayText>
        )
      )}
      {runs.length > 0 && (
        <View testID="summary" style={styles.figures}>
          {averageFacts(i18n, summary).map(({ name, label, value }) => (
            <Figure
              key={name}
              testID={`shown-${name}`}
              label={t(`calibration.short.${name}`)}
              fullLabel={label}
              text={valueText(i18n, value)}
            />
          ))}
        </View>
      )}
      {!short &&
        settingFacts(i18n, summary).map(({ name, label, value }) => (
          <DisplayLine key={name} testID={`shown-${name}`} label={label} text={valueText(i18n, value)} />
        ))}
      {!short &&
        figures &&
        summaryNotes(i18n, figures).map((note) => (
          <DisplayText key={note} variant="bodySmall">
            {note}
          </DisplayText>
        ))}
    </View>
  );
}

const styles = StyleSheet.create({
  column: { gap: SPACE.xs },
  headline: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: SPACE.l },
  word: { flexDirection: 'row', alignItems: 'center', gap: SPACE.s, maxWidth: '100%' },
  // So that the form does not jump while a number is half typed.
  inVerdictsPlace: { minHeight: 40 },
  warning: { color: PANEL.accent },
  shrinks: { flexShrink: 1, minWidth: 0 },
  reasons: { flexGrow: 1, flexShrink: 1, flexBasis: 170, minWidth: 0 },
  figures: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between', columnGap: SPACE.s },
  figureBox: { maxWidth: '100%', justifyContent: 'flex-end' },
  figureLabel: { fontSize: 13, lineHeight: 16 },
  figure: { color: PANEL.accent, fontSize: 22, lineHeight: 28 },
});
