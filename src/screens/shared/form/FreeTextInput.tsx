import { useRef, useState, type ReactNode } from 'react';
import type { TextField } from '../../../api/form/fields';
import { problemText } from '../../../api/form/problems';
import { checkText } from '../../../api/form/readField';
import { phraseText } from '../../../api/language/labels';
import { useI18n } from '../hooks/context';
import { useShowsProblems } from './Form';
import { LineInput } from './LineInput';

/** A field holds more than its limit, so that a long paste can be shortened, but not without end. */
const ROOM_FACTOR = 4;

/** Pasted control characters would break lines on screen and in a report. */
const CONTROL = /[\u0000-\u001f]/g;

interface Props {
  field: TextField;
  value: string;
  onChange: (name: string, text: string) => void;
  hint?: string;
  autoFocus?: boolean;
  /** For text that is in use as soon as it is typed: while too long, it stays here, and the text from before the edit holds. */
  withholds?: boolean;
  multiline?: boolean;
  /** Beside the input. */
  button?: ReactNode;
}

/** Never cuts text short: what is too long gets a message. */
export function FreeTextInput({
  field,
  value,
  onChange,
  hint,
  autoFocus,
  withholds,
  multiline,
  button,
}: Props): ReactNode {
  const i18n = useI18n();
  const showsProblems = useShowsProblems();
  const [overflow, setOverflow] = useState<string>();
  const [withheld, setWithheld] = useState<string>();
  const beforeEdit = useRef<string>(undefined);
  const shown = withheld ?? value;
  const change = (typed: string): void => {
    const text = typed.replace(CONTROL, ' ');
    const overflows = text.length > ROOM_FACTOR * field.maxLength && text.length > shown.length;
    const isWithheld = withholds && checkText(field, text)?.kind === 'textTooLong';
    const earlier = beforeEdit.current ?? value;
    beforeEdit.current = earlier;
    setOverflow(overflows ? text : undefined);
    if (!overflows) setWithheld(isWithheld ? text : undefined);
    if (isWithheld) onChange(field.name, earlier);
    else if (!overflows) onChange(field.name, text);
  };
  const leave = (): void => {
    setOverflow(undefined);
    beforeEdit.current = undefined;
  };
  const problem = checkText(field, overflow ?? shown);
  return (
    <LineInput
      testID={field.testID ?? field.name}
      multiline={multiline}
      label={phraseText(i18n, field.label)}
      value={shown}
      hint={hint}
      placeholder={field.optional ? i18n.t('common.optional') : undefined}
      autoFocus={autoFocus}
      hasProblem={!!problem}
      error={problem && (showsProblems || problem.kind !== 'empty') ? problemText(i18n, problem) : undefined}
      buttons={button}
      onChange={change}
      onLeave={leave}
    />
  );
}
