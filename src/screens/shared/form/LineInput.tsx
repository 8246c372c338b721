import { useImperativeHandle, useRef, useState, type ReactNode, type Ref } from 'react';
import { Platform, StyleSheet, TextInput, View } from 'react-native';
import { SELECTS_BY_ITSELF } from '../controls/browserInput';
import { useI18n } from '../hooks/context';
import { useRevealer } from '../layout/Body';
import { useDismissToast } from '../layout/Toast';
import { RADIUS_DP, REGULAR, SPACE, STRONG, TABULAR, TOUCH_DP, useColors } from '../theme';
import { FieldFrame } from './FieldFrame';
import { useMembership } from './Form';
import { useSelection } from './useSelection';

/** More characters than fit the narrowest field at full size. */
const LONG_NUMBER = 8;

/** Android paints the colour behind selected text just as it is given. */
const SELECTION_ALPHA = Platform.OS === 'android' ? '55' : '';

export interface LineHandle {
  /** Takes the keyboard after a button has changed the text. Unless it was being edited, selects it from `start`. */
  resume(start: number): void;
}

interface Props {
  ref?: Ref<LineHandle>;
  testID: string;
  label: string;
  value: string;
  /** `replaces` if the old value was selected. */
  onChange: (text: string, replaces: boolean) => void;
  onLeave?: () => void;
  /** At the keyboard's Next or Done, before that moves on. */
  onNext?: () => void;
  /** Where Next leads from an input that is only a part of a field. */
  next?: () => void;
  /** For a sentence, which wraps. */
  multiline?: boolean;
  numeric?: boolean;
  /** The label is for screen readers only. */
  unlabelled?: boolean;
  /** Whether or not it shows yet. */
  hasProblem: boolean;
  besideLabel?: ReactNode;
  hint?: string;
  error?: string;
  remedy?: ReactNode;
  placeholder?: string;
  autoFocus?: boolean;
  /** A tap selects the old value, so that typing replaces it. */
  selects?: boolean;
  /** Beside the input. */
  buttons?: ReactNode;
  /** Between the input and its message. */
  under?: ReactNode;
  /** The buttons drop below, rather than leave too little room for a long number. */
  wraps?: boolean;
}

/**
 * One line of typing, which stays in view with its message. Not Paper's input: with the label outside it,
 * that would add only a border, and much work at each keystroke.
 */
export function LineInput({ ref, ...props }: Props): ReactNode {
  const { testID, label, value, onChange, onLeave, numeric, error, remedy, selects } = props;
  const { t } = useI18n();
  const colors = useColors();
  const { reveal, hold } = useRevealer();
  const dismissToast = useDismissToast();
  const frame = useRef<View>(null);
  const input = useRef<TextInput>(null);
  const [focused, setFocused] = useState(false);
  const [wasLeft, setWasLeft] = useState(false);
  const selection = useSelection(input, value, (text, replaces) => {
    // An Undo that outlived further typing would take that typing back too.
    dismissToast();
    onChange(text, replaces);
  });
  const nextInForm = useMembership(testID, props.hasProblem, () => {
    // On a phone a button leaves the focus where it was, so none arrives to select the number.
    if (focused && numeric) selection.selectAll();
    input.current?.focus();
    reveal(frame.current);
  });
  const next = props.next ?? nextInForm;
  useImperativeHandle(ref, () => ({ resume: (start) => selection.resume(start, focused) }));

  // iOS labels the button above a number pad only as the field mounts. A field in use is not replaced.
  const padLabel = t(next ? 'common.next' : 'common.done');
  const [mountedLabel, setMountedLabel] = useState(padLabel);
  if (Platform.OS === 'ios' && numeric && !focused && mountedLabel !== padLabel) setMountedLabel(padLabel);

  const focus = (): void => {
    if (selects) selection.selectAll();
    setFocused(true);
    hold(frame.current);
  };
  const blur = (): void => {
    setFocused(false);
    setWasLeft(true);
    hold(null);
    onLeave?.();
  };
  const submit = (): void => {
    props.onNext?.();
    next?.();
  };
  const borderColor = error ? colors.error : focused ? colors.primary : colors.outline;
  // A placeholder is words, even in a field for numbers.
  const showsFigures = numeric && value !== '';
  // A question must be seen even if the field has been left.
  const followGrowth = focused || (!!error && !!remedy);
  return (
    <FieldFrame
      ref={frame}
      testID={testID}
      label={props.unlabelled ? undefined : label}
      besideLabel={props.besideLabel}
      hint={props.hint}
      error={error}
      remedy={remedy}
      onLayout={() => followGrowth && reveal(frame.current)}
    >
      <View style={[styles.row, props.wraps && styles.wrapping]}>
        <TextInput
          key={mountedLabel}
          ref={input}
          testID={testID}
          aria-label={label}
          aria-invalid={!!error}
          value={value}
          placeholder={props.placeholder}
          placeholderTextColor={colors.onSurfaceVariant}
          inputMode={numeric ? 'decimal' : 'text'}
          autoFocus={props.autoFocus && !wasLeft}
          autoComplete="off"
          autoCorrect={false}
          disableFullscreenUI
          enterKeyHint={next ? 'next' : 'done'}
          // iOS writes the button above a number pad in English otherwise.
          inputAccessoryViewButtonLabel={padLabel}
          multiline={props.multiline}
          blurOnSubmit={!next || props.multiline}
          onSubmitEditing={submit}
          {...selection.inputProps}
          onBlur={blur}
          onFocus={focus}
          // Left on, Android selects at the next layout too, and the second key replaces the first.
          selectTextOnFocus={SELECTS_BY_ITSELF && !!selects && !focused}
          selectionColor={colors.primary + SELECTION_ALPHA}
          cursorColor={colors.primary}
          selectionHandleColor={colors.primary}
          style={[
            styles.input,
            props.wraps && styles.roomy,
            props.multiline && styles.tall,
            showsFigures && styles.figures,
            showsFigures && value.length > LONG_NUMBER && styles.longFigures,
            (focused || !!error) && styles.marked,
            { color: colors.onSurface, backgroundColor: colors.surface, borderColor },
          ]}
        />
        {props.buttons}
      </View>
      {props.under}
    </FieldFrame>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACE.s },
  input: {
    ...REGULAR,
    flex: 1,
    minWidth: 0,
    minHeight: TOUCH_DP,
    paddingHorizontal: SPACE.m,
    paddingVertical: 0,
    fontSize: 18,
    borderWidth: 1,
    borderRadius: RADIUS_DP,
    outlineWidth: 0,
    outlineStyle: 'solid',
  },
  // The thicker border must not move the text.
  marked: { borderWidth: 2, paddingHorizontal: SPACE.m - 1 },
  wrapping: { flexWrap: 'wrap' },
  tall: { minHeight: 3 * TOUCH_DP, paddingVertical: SPACE.s, fontSize: 16, textAlignVertical: 'top' },
  roomy: { minWidth: 136 },
  longFigures: { fontSize: 16 },
  figures: { ...STRONG, ...TABULAR, fontSize: 22 },
});
