import type { ReactNode } from 'react';
import { Pressable, StyleSheet, useWindowDimensions, View } from 'react-native';
import { valueText } from '../../api/language/facts';
import { NO_VALUE } from '../../api/language/labels';
import { isByDensity } from '../../api/petroleum';
import { gapFacts, noTotalsText, quantityFacts, quantityLabel } from '../../api/ticket/facts';
import { faultAt, type PlacedFault } from '../../api/ticket/reckon';
import type { Place } from '../../api/ticket/tanks';
import { hasMovement } from '../../api/ticket/ticket';
import { useI18n } from '../shared/hooks/context';
import { usePause } from '../shared/hooks/usePause';
import {
  DISPLAY_PADDING,
  DisplayFigure,
  DisplayLine,
  DisplayLock,
  DisplayText,
} from '../shared/layout/Display';
import { LiveRegion } from '../shared/layout/LiveRegion';
import { useCramped, useLandscape } from '../shared/layout/Screen';
import { MAX_FONT_SCALE, PANEL, SPACE, TOUCH_DP } from '../shared/theme';
import { useReckoned } from './reckoned';

interface ComplaintProps {
  fault: PlacedFault | undefined;
  isDue: boolean;
  onPress: (fault: PlacedFault) => void;
}

/** Stands in the total's place, and names the tank that keeps it away. */
function Complaint({ fault, isDue, onPress }: ComplaintProps): ReactNode {
  const text = noTotalsText(useI18n(), fault);
  if (!isDue) return <DisplayText variant="headlineLarge">{NO_VALUE}</DisplayText>;
  if (fault?.kind === 'locked') return <DisplayLock text={text} />;
  return (
    <Pressable
      testID="prompt"
      role="button"
      disabled={!fault}
      style={styles.prompt}
      onPress={() => onPress(fault!)}
    >
      <DisplayText variant="bodyMedium" style={fault && styles.bright}>
        {text}
      </DisplayText>
    </Pressable>
  );
}

/** A character's share of the font's size, with room for the unit's letters. */
const CHARACTER_EM = 0.55;
/** Of the width, where the display stands beside the form. */
const LANDSCAPE_SHARE = 0.4;
const FIGURE_DP = { full: 44, least: 20 };
/** On a lower phone a keyboard, the buttons and the full display would leave no room for a field. */
const TALL_DP = 720;

function MainFigure({ text }: { text: string }): ReactNode {
  const { width, fontScale } = useWindowDimensions();
  const roomDp = (useLandscape() ? LANDSCAPE_SHARE * width : width) - 2 * SPACE.l;
  const fittingDp = Math.floor(roomDp / (text.length * CHARACTER_EM * Math.min(fontScale, MAX_FONT_SCALE)));
  const fontSize = Math.min(FIGURE_DP.full, Math.max(FIGURE_DP.least, fittingDp));
  return (
    <DisplayFigure testID="total-volume" style={{ fontSize, lineHeight: fontSize + SPACE.xs }}>
      {text}
    </DisplayFigure>
  );
}

interface Props {
  /** Its fault is named before any other. */
  open?: Place;
  onFault: (fault: PlacedFault) => void;
}

/** The stock or the movement, and the gap to the other party's figure. */
export function Totals({ open, onFault }: Props): ReactNode {
  const { ticket, reckoning } = useReckoned();
  const i18n = useI18n();
  const { basis, figures, faults } = reckoning;
  const isLow = useWindowDimensions().height < TALL_DP;
  const cramped = useCramped();
  const isCompact = cramped || (isLow && !ticket.figures && (!!open || hasMovement(ticket)));
  const own = faultAt(reckoning, open);
  // The 9 of 991 is out of range too, so a complaint waits for the typing that caused it.
  const paused = usePause(own && (own.row?.gauging ?? ticket.meter));
  const isDue = paused || !own || own.kind === 'missing';
  const complaint = <Complaint fault={own ?? faults[0]} isDue={isDue} onPress={onFault} />;

  const [volume, weight]: (string | undefined)[] = quantityFacts(
    i18n,
    basis,
    figures?.result ?? {},
    'netVolume',
    'weight',
  ).map(({ value }) => valueText(i18n, value));
  const resultName = figures ? i18n.t(`ticket.result.${figures.result.kind}`) : '';
  const heading = [resultName, quantityLabel(i18n, basis, 'netVolume')].filter(Boolean).join(' · ');
  const weightLine = {
    testID: weight && 'total-weight',
    label: quantityLabel(i18n, basis, 'weight'),
    text: weight ?? NO_VALUE,
  };
  const gapLines = (figures && !(isCompact && open) ? gapFacts(i18n, basis, ticket, figures) : []).map(
    ({ name, amount, pct }) => ({
      testID: name === 'theirVolume' ? 'gap-volume' : 'gap-weight',
      label: amount.label,
      text: `${valueText(i18n, amount.value)} · ${valueText(i18n, pct.value)}`,
    }),
  );
  const lines = [...(isByDensity(basis.table) ? [weightLine] : []), ...gapLines];
  const spoken =
    volume &&
    [{ label: heading, text: volume }, ...lines].map(({ label, text }) => `${label}: ${text}`).join('. ');
  const lesser = lines.map((line) => <DisplayLine key={line.label} {...line} />);

  if (isCompact)
    return (
      <LiveRegion testID="totals" text={spoken} style={styles.compact}>
        {volume ? (
          <DisplayLine testID="total-volume" label={cramped ? resultName : heading} text={volume} />
        ) : (
          complaint
        )}
        {!!volume && lesser}
      </LiveRegion>
    );
  return (
    <LiveRegion testID="totals" text={spoken} style={DISPLAY_PADDING}>
      <DisplayText testID="totals-label" variant="titleSmall" style={styles.heading}>
        {heading}
      </DisplayText>
      <View style={styles.main}>{volume ? <MainFigure text={volume} /> : complaint}</View>
      {lesser}
    </LiveRegion>
  );
}

const styles = StyleSheet.create({
  compact: {
    paddingHorizontal: SPACE.l,
    paddingVertical: SPACE.xs,
    minHeight: TOUCH_DP + 2 * SPACE.xs,
    justifyContent: 'center',
  },
  heading: { color: PANEL.accent },
  main: { minHeight: TOUCH_DP, justifyContent: 'center' },
  prompt: { minHeight: TOUCH_DP, justifyContent: 'center' },
  bright: { color: PANEL.text },
});
