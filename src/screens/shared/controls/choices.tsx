// One of several: laid out in a row when they are few, behind a button when they are many.
import { useRef, useState, type ReactNode } from 'react';
import { Keyboard, StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import { Icon, Text, TouchableRipple } from 'react-native-paper';
import { FieldFrame } from '../form/FieldFrame';
import { useMembership, useShowsProblems } from '../form/Form';
import { useI18n } from '../hooks/context';
import { useRevealer } from '../layout/Body';
import { Hint } from '../layout/messages';
import { Sheet } from '../layout/Sheet';
import { RADIUS_DP, SPACE, STRONG, TOUCH_DP, useColors } from '../theme';
import { pressOnSpace } from './browserInput';

export interface Option<Value> {
  value: Value;
  label: string;
  detail?: string;
}

interface OptionProps {
  testID: string;
  label: string;
  detail?: string;
  /** For a screen reader, where the label leans on headings around it. */
  fullLabel?: string;
  checked: boolean;
  style?: StyleProp<ViewStyle>;
  onPress: () => void;
}

export function OptionButton({
  testID,
  label,
  detail,
  fullLabel,
  checked,
  style,
  onPress,
}: OptionProps): ReactNode {
  const colors = useColors();
  return (
    <TouchableRipple
      testID={testID}
      role="radio"
      aria-checked={checked}
      aria-label={fullLabel}
      style={[
        styles.option,
        { backgroundColor: colors.surface, borderColor: colors.outline },
        style,
        checked && { backgroundColor: colors.primaryContainer, borderColor: colors.primary },
      ]}
      {...pressOnSpace(onPress)}
    >
      <View style={styles.words}>
        <Text variant="bodyLarge" style={checked && STRONG}>
          {label}
        </Text>
        {!!detail && <Hint>{detail}</Hint>}
      </View>
    </TouchableRipple>
  );
}

interface Props<Value> {
  /** Each option's is this, a hyphen and its value. */
  testID: string;
  label?: string;
  hint?: string;
  options: readonly Option<Value>[];
  /** None until a choice that has no default is made. */
  value: Value | undefined;
  onChange: (value: Value) => void;
}

export function OptionButtons<Value extends string>(
  props: Props<Value> & { style?: StyleProp<ViewStyle> },
): ReactNode {
  return props.options.map(({ value, label, detail }) => (
    <OptionButton
      key={value}
      testID={`${props.testID}-${value}`}
      label={label}
      detail={detail}
      checked={value === props.value}
      style={props.style}
      onPress={() => props.onChange(value)}
    />
  ));
}

interface ChoiceProps<Value> extends Props<Value> {
  required?: boolean;
  /** The label is for screen readers only. */
  unlabelled?: boolean;
}

export function Choice<Value extends string>(props: ChoiceProps<Value>): ReactNode {
  const { t } = useI18n();
  const { reveal } = useRevealer();
  const frame = useRef<View>(null);
  const missing = !!props.required && props.value === undefined;
  const showsProblems = useShowsProblems();
  // Next passes one that is answered. An optional one may share its name with the field that it fills.
  useMembership(missing ? props.testID : undefined, missing, () => reveal(frame.current));
  return (
    <FieldFrame
      ref={frame}
      testID={props.testID}
      label={props.unlabelled ? undefined : props.label}
      hint={props.hint}
      error={missing && showsProblems ? t('problem.notChosen') : undefined}
    >
      <View role="radiogroup" aria-label={props.label} style={styles.row}>
        <OptionButtons {...props} style={styles.inRow} />
      </View>
    </FieldFrame>
  );
}

interface DropdownProps {
  testID: string;
  /** The dialog's. */
  sheetID: string;
  label: string;
  chosen: string;
  style?: StyleProp<ViewStyle>;
  children: (close: () => void) => ReactNode;
}

/** A button that shows what is chosen, and opens a dialog in which to choose. */
export function Dropdown({ testID, sheetID, label, chosen, style, children }: DropdownProps): ReactNode {
  const colors = useColors();
  const [isOpen, setOpen] = useState(false);
  const open = (): void => {
    Keyboard.dismiss();
    setOpen(true);
  };
  const close = (): void => setOpen(false);
  return (
    <>
      <TouchableRipple
        testID={testID}
        role="button"
        aria-label={`${label}: ${chosen}`}
        style={[
          styles.option,
          styles.dropdown,
          { backgroundColor: colors.surface, borderColor: colors.outline },
          style,
        ]}
        onPress={open}
      >
        <View style={styles.chosen}>
          <Text variant="titleMedium" style={styles.chosenText}>
            {chosen}
          </Text>
          <View>
            <Icon source="menu-down" size={24} />
          </View>
        </View>
      </TouchableRipple>
      {isOpen && (
        <Sheet testID={sheetID} title={label} onClose={close}>
          {children(close)}
        </Sheet>
      )}
    </>
  );
}

export function Picker<Value extends string>(props: Props<Value> & { label: string }): ReactNode {
  const { testID, label, options, value, onChange } = props;
  return (
    <FieldFrame testID={testID} label={label} hint={props.hint}>
      <Dropdown
        testID={`${testID}-picker`}
        sheetID={`${testID}-options`}
        label={label}
        chosen={options.find((option) => option.value === value)?.label ?? ''}
      >
        {(close) => (
          <View role="radiogroup" aria-label={label}>
            <OptionButtons
              {...props}
              onChange={(chosen) => {
                close();
                onChange(chosen);
              }}
            />
          </View>
        )}
      </Dropdown>
    </FieldFrame>
  );
}

export const BOXED = { borderWidth: 1, borderRadius: RADIUS_DP };

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.s },
  option: {
    minHeight: TOUCH_DP,
    justifyContent: 'center',
    paddingHorizontal: SPACE.m,
    paddingVertical: SPACE.xs,
  },
  words: { maxWidth: '100%' },
  dropdown: { ...BOXED, paddingRight: SPACE.xs },
  inRow: { ...BOXED, flexGrow: 1, minWidth: TOUCH_DP, maxWidth: '100%', alignItems: 'center' },
  // Not by growing the text: on phones that widens the button to all the room that it may take.
  chosen: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between' },
  // A browser lets a long word push the arrow out, unless its box may be narrower than the word.
  chosenText: { flexShrink: 1, minWidth: 0 },
});
