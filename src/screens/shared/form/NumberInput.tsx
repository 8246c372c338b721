import { createContext, memo, use, useRef, useState, type ReactNode } from 'react';
import isEqual from 'react-fast-compare';
import { StyleSheet, View } from 'react-native';
import { amountText } from '../../../api/form/facts';
import {
  hasSign,
  isBeginning,
  MAX_NUMBER_LENGTH,
  mayHideCellBreak,
  toggleSign,
  withCellBreaks,
} from '../../../api/form/numberText';
import { problemText, type FieldProblem } from '../../../api/form/problems';
import type { ReadNumber } from '../../../api/form/readField';
import type { TypedNumber } from '../../../api/form/typedNumber';
import { numberWithUnit, phraseText, rangeText, withUnit } from '../../../api/language/labels';
import type { MetricDensityUnit } from '../../../api/measure/units';
import { KEEP_FOCUS } from '../controls/browserInput';
import { Button, ButtonRow, IconButton } from '../controls/buttons';
import { useI18n, useServices } from '../hooks/context';
import { useLatest } from '../hooks/useLatest';
import { usePause } from '../hooks/usePause';
import { LockLine, useLockNotice } from '../layout/LockNotice';
import { FeetAndInches } from './FeetAndInches';
import { useShowsProblems } from './Form';
import { LineInput, type LineHandle } from './LineInput';
import { MeantAs } from './MeantAs';

/** How the tool changes its unit of density. A number that was impossible in the old one then takes the new. */
export const DensityUnitContext = createContext<(unit: MetricDensityUnit) => void>(() => {});

const TOO_LONG: FieldProblem = { kind: 'tooLong' };

/** Phones' number pads often lack a minus. A component of its own, so that a keystroke does not render it. */
function SignButton({
  name,
  label,
  latestPress,
}: {
  name: string;
  label: string;
  latestPress: () => () => void;
}): ReactNode {
  const { t } = useI18n();
  return (
    <View {...KEEP_FOCUS}>
      <IconButton
        testID={`${name}-sign`}
        icon="plus-minus-variant"
        mode="contained-tonal"
        label={t('common.changeSign', { field: label })}
        onPress={() => latestPress()()}
      />
    </View>
  );
}

export interface NumberInputProps {
  read: ReadNumber;
  /** An emptied field is as one never typed in, but where that would bring a preset or link back under the cursor. */
  onChange: (name: string, typed: TypedNumber | undefined) => void;
  /** The standard's range unless given. */
  hint?: string;
  placeholder?: string;
  autoFocus?: boolean;
  /** Beside the input, such as a choice of unit. */
  button?: ReactNode;
  /** In the label's row. */
  besideLabel?: ReactNode;
}

/** Every keystroke reads the whole form anew, so its props are compared by value. */
export const NumberInput = memo(function NumberInput(props: NumberInputProps): ReactNode {
  const { read, onChange } = props;
  const { field, text: value, problem, typed: own } = read;
  const { name, typedUnit } = field;
  const testID = field.testID ?? name;
  const i18n = useI18n();
  const { pastedText } = useServices();
  const lock = useLockNotice();
  const showsProblems = useShowsProblems();
  const [typing, setTyping] = useState(false);
  const [overflow, setOverflow] = useState(false);
  const line = useRef<LineHandle>(null);
  /** What ± has made of a selected number, and whether the digits that replace it get a minus. */
  const flipped = useRef<{ text: string; owesMinus: boolean }>(undefined);
  const paused = usePause(value) && (showsProblems || !isBeginning(value));

  const put = (text: string, unit = typedUnit): void =>
    onChange(name, text === '' && !field.fillsItself ? undefined : { text, unit, mark: i18n.mark });
  const take = (text: string): void => {
    // Refused whole: cutting a pasted number short would make it another number.
    const tooLong = text.length > MAX_NUMBER_LENGTH && text.length > value.length;
    setOverflow(tooLong);
    if (tooLong) return;
    setTyping(true);
    put(text);
  };
  const change = (typed: string, replaces: boolean): void => {
    const owesMinus = replaces && flipped.current?.text === value && flipped.current.owesMinus;
    const text = owesMinus && typed !== '' && !hasSign(typed) ? `-${typed}` : typed;
    flipped.current = undefined;
    const hasFeet = field.unit === 'ftIn' && /['′’]/.test(text);
    if (hasFeet || !mayHideCellBreak(value, text)) return take(text);
    void pastedText()
      .catch(() => '')
      .then((pasted) => take(withCellBreaks(text, pasted)));
  };
  const leave = (): void => {
    flipped.current = undefined;
    setTyping(false);
    setOverflow(false);
    if (problem?.kind === 'locked') lock.openOnce(`${problem.value} ${field.unit}`);
  };
  const changeSign = useLatest(() => {
    const text = toggleSign(value, i18n.mark);
    // ± and then digits is how a negative number is typed, whatever the sign of the one that it replaces.
    const owesMinus = !hasSign(text) && flipped.current?.text !== value;
    flipped.current = { text, owesMinus };
    take(text);
    line.current?.resume(hasSign(text) ? 1 : 0);
  });

  const due = problem?.kind === 'empty' ? showsProblems : !typing || paused;
  const shown = overflow ? TOO_LONG : due ? problem : undefined;
  const message = shown && problemText(i18n, shown, field);
  const locked = shown?.kind === 'locked';
  const isConverted = own.field.typedUnit !== field.typedUnit;
  const chooseDensityUnit = use(DensityUnitContext);
  const fitsIn = shown?.kind === 'outOfRange' && !isConverted && shown.fitsIn;
  const meanings = fitsIn
    ? [{ text: numberWithUnit(i18n, value.trim(), fitsIn), take: () => chooseDensityUnit(fitsIn) }]
    : (shown?.kind === 'ambiguous' ? shown.meanings : []).map((text) => ({
        text,
        take: () => put(text, own.field.typedUnit),
      }));
  const { offers = [], source } = read;
  const byNext = offers[0]?.takesTap ? undefined : offers[0];
  const label = withUnit(i18n, phraseText(i18n, field.label), field.unit);
  const enteredAs =
    own.digits &&
    isConverted &&
    i18n.t('calibration.enteredAs', { value: amountText(i18n, own.field, own.digits) });
  return (
    <LineInput
      ref={line}
      numeric
      testID={testID}
      label={label}
      besideLabel={props.besideLabel}
      value={value}
      placeholder={props.placeholder ?? (field.optional ? i18n.t('common.optional') : undefined)}
      autoFocus={props.autoFocus}
      // The digits that follow ± must not replace its minus.
      selects={!typing}
      hasProblem={!!problem}
      hint={
        locked
          ? undefined
          : source?.label ||
            enteredAs ||
            (props.hint ?? (field.standard && rangeText(i18n, field.range, field.unit)))
      }
      error={locked ? undefined : message}
      onChange={change}
      onLeave={leave}
      under={
        field.unit === 'ftIn' &&
        field.range.min >= 0 && <FeetAndInches testID={testID} label={label} text={value} onChange={take} />
      }
      onNext={byNext && (() => onChange(name, byNext.typed))}
      wraps={!!props.button || offers.length > 0}
      buttons={
        <>
          {field.range.min < 0 && <SignButton name={testID} label={label} latestPress={changeSign} />}
          {props.button}
          {offers.map((offer) => (
            <View key={offer.testID} style={styles.offer} {...KEEP_FOCUS}>
              <Button testID={offer.testID} onPress={() => onChange(name, offer.typed)}>
                {[offer.label, offer.text].filter(Boolean).join(': ')}
              </Button>
            </View>
          ))}
        </>
      }
      remedy={
        locked ? (
          <LockLine testID={`${testID}-lock`} text={message!} />
        ) : read.mayBeMeant ? (
          <MeantAs
            testID={testID}
            value={amountText(i18n, field, own.digits!)}
            onPress={() => put(own.text)}
          />
        ) : (
          meanings.length > 0 && (
            <ButtonRow>
              {meanings.map((offer, i) => (
                <Button key={offer.text} testID={`${testID}-offer-${i}`} onPress={offer.take}>
                  {offer.text}
                </Button>
              ))}
            </ButtonRow>
          )
        )
      }
    />
  );
}, isEqual);

const styles = StyleSheet.create({ offer: { maxWidth: '100%' } });
