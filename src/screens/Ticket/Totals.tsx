import type { ReactNode } from 'react';
import { Pressable, StyleSheet, useWindowDimensions, View } from 'react-native';
import { NO_VALUE } from '../../api/language/labels';
import { problemAt, type TicketProblem } from '../../api/ticket/compute';
import { ticketProblemText } from '../../api/ticket/names';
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
import { useCramped, useLandscape, useShort } from '../shared/layout/Screen';
import { MAX_FONT_SCALE, PANEL, SPACE, TOUCH_DP } from '../shared/theme';
import { displayLines, type Line } from './displayLines';
import { useShownTicket } from './shownTicket';

interface NoTotalsProps {
  problem: TicketProblem;
  isDue: boolean;
  onPress: (problem: TicketProblem) => void;
}

/** Stands in the total's place, and names the tank that keeps it away. */
function NoTotals({ problem, isDue, onPress }: NoTotalsProps): ReactNode {
  const text = ticketProblemText(useI18n(), problem);
  if (!isDue) return <DisplayText variant="headlineLarge">{NO_VALUE}</DisplayText>;
  if (problem.kind === 'locked') return <DisplayLock text={text} />;
  return (
    <Pressable
      testID="prompt"
      role="button"
      disabled={!problem.field}
      style={styles.prompt}
      onPress={() => onPress(problem)}
    >
      <DisplayText variant="bodyMedium" style={problem.field && styles.bright}>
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

/** A component of its own, so that a keystroke does not render its text. */
function MainLabel({ label }: Pick<Line, 'label'>): ReactNode {
  return (
    <DisplayText testID="totals-label" variant="titleSmall" style={styles.heading}>
      {label}
    </DisplayText>
  );
}

function MainFigure({ testID, text }: Pick<Line, 'testID' | 'text'>): ReactNode {
  const { width, fontScale } = useWindowDimensions();
  const roomDp = (useLandscape() ? LANDSCAPE_SHARE * width : width) - 2 * SPACE.l;
  const fittingDp = Math.floor(roomDp / (text.length * CHARACTER_EM * Math.min(fontScale, MAX_FONT_SCALE)));
  const fontSize = Math.min(FIGURE_DP.full, Math.max(FIGURE_DP.least, fittingDp));
  return (
    <DisplayFigure testID={testID} style={{ fontSize, lineHeight: fontSize + SPACE.xs }}>
      {text}
    </DisplayFigure>
  );
}

interface Props {
  /** Its problem is named before any other. */
  open?: Place;
  onProblem: (problem: TicketProblem) => void;
}

/** The stock or the movement, in the quantity that the paper is in, and the difference from the paper. */
export function Totals({ open, onProblem }: Props): ReactNode {
  const shown = useShownTicket();
  const i18n = useI18n();
  const { ticket, problems } = shown;
  const isLow = [useWindowDimensions().height < TALL_DP, useShort()].includes(true);
  const cramped = useCramped();
  const isCompact = cramped || (isLow && !ticket.figures && (!!open || hasMovement(ticket)));
  const own = problemAt(shown, open);
  // The 9 of 991 is out of range too, so a problem waits for the typing that caused it.
  const paused = usePause(own && (own.row?.gauging ?? ticket.meter));
  const isDue = paused || !own || own.kind === 'missing';
  const noTotals = <NoTotals problem={own ?? problems[0]} isDue={isDue} onPress={onProblem} />;

  const { lines, hasFigures, isOfSeveral } = displayLines(i18n, ticket, shown, open, isCompact);
  const spoken = hasFigures ? lines.map(({ label, text }) => `${label}: ${text}`).join('. ') : undefined;
  const plain = lines.map((line, i) => <DisplayLine key={i} {...line} />);

  if (isCompact || isOfSeveral)
    return (
      <LiveRegion testID="totals" text={spoken} style={styles.compact}>
        {hasFigures ? plain : noTotals}
      </LiveRegion>
    );
  return (
    <LiveRegion testID="totals" text={spoken} style={DISPLAY_PADDING}>
      <MainLabel label={lines[0].label} />
      <View style={styles.main}>{hasFigures ? <MainFigure {...lines[0]} /> : noTotals}</View>
      {plain.slice(1)}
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
