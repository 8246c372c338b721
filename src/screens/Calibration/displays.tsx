import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from 'react-native-paper';
import type { RunFigures } from '../../api/calibration/calibration';
import type { ComputedCalibration } from '../../api/calibration/compute';
import { averageFacts, percentText, settingFacts, shownFigure } from '../../api/calibration/facts';
import { verdictReasons, verdictText } from '../../api/calibration/verdict';
import { valueText } from '../../api/language/facts';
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
import { useCramped } from '../shared/layout/Screen';
import { PANEL, SPACE, THEMES } from '../shared/theme';

/** The display is dark in both themes. */
const FAILED_COLOR = THEMES.dark.paper.colors.error;

function Headline({ passed, reasons }: { passed: boolean | undefined; reasons: string }): ReactNode {
  const cramped = useCramped();
  const word = verdictText(useI18n(), passed);
  const color = passed === false ? FAILED_COLOR : PANEL.text;
  const isLarge = passed !== undefined && !cramped;
  return (
    <LiveRegion testID="verdict" text={`${word}. ${reasons}`} style={styles.headline}>
      <View style={styles.word}>
        {passed !== undefined && (
          <Icon source={passed ? 'check-circle' : 'close-circle'} size={isLarge ? 32 : 20} color={color} />
        )}
        <DisplayText variant={isLarge ? 'headlineLarge' : 'titleMedium'} style={[styles.shrinks, { color }]}>
          {word}
        </DisplayText>
      </View>
      {!cramped && (
        <DisplayText variant="bodySmall" style={styles.reasons}>
          {reasons}
        </DisplayText>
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
export function RunDisplay({ figures }: { figures: RunFigures | undefined }): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const factor = valueText(i18n, figures ? shownFigure(figures.meterFactor) : null);
  const error = figures ? percentText(i18n, figures.errorPct) : NO_VALUE;
  return (
    <LiveRegion
      text={figures && `${t('calibration.errorPct')}: ${error}`}
      style={[DISPLAY_PADDING, styles.figures]}
    >
      <Figure testID="run-factor" label={t('calibration.meterFactor')} text={factor} />
      <Figure testID="run-error" label={t('calibration.errorPct')} text={error} />
    </LiveRegion>
  );
}

/** The verdict and the averages, pinned in view. */
export function VerdictDisplay({ read }: { read: ComputedCalibration }): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const cramped = useCramped();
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
        <Headline passed={figures.verdict.passed} reasons={verdictReasons(i18n, figures).join(' ')} />
      ) : (
        !cramped && (
          <DisplayText testID="prompt" variant="bodyMedium" style={runs.length > 0 && styles.inVerdictsPlace}>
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
      {!cramped &&
        settingFacts(i18n, summary).map(({ name, label, value }) => (
          <DisplayLine key={name} testID={`shown-${name}`} label={label} text={valueText(i18n, value)} />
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
  shrinks: { flexShrink: 1, minWidth: 0 },
  reasons: { flexGrow: 1, flexShrink: 1, flexBasis: 170, minWidth: 0 },
  figures: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between', columnGap: SPACE.s },
  figureBox: { maxWidth: '100%', justifyContent: 'flex-end' },
  figureLabel: { fontSize: 13, lineHeight: 16 },
  figure: { color: PANEL.accent, fontSize: 22, lineHeight: 28 },
});
