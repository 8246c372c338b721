import { useState, type ReactNode } from 'react';
import { checkText, type TextField } from '../../../api/form/fields';
import { problemText } from '../../../api/form/problems';
import { useI18n } from '../hooks/context';
import { useRefused } from './Form';
import { LineInput } from './LineInput';

/** A field holds more than its limit, so that a long paste can be shortened, but not without end. */
const ROOM_FACTOR = 4;

/** Pasted control characters would break lines on screen and in a report. */
const CONTROL = /[\u0000-\u001f]/g;

interface Props<Name extends string> {
  field: TextField<Name>;
  value: string;
  onChange: (name: Name, text: string) => void;
  hint?: string;
  autoFocus?: boolean;
  /** Beside the input. */
  button?: ReactNode;
}

/** Never cuts text short: what is too long gets a message. */
export function FreeTextInput<Name extends string>({
  field,
  value,
  onChange,
  hint,
  autoFocus,
  button,
}: Props<Name>): ReactNode {
  const i18n = useI18n();
  const refused = useRefused();
  const [overflow, setOverflow] = useState<string>();
  const change = (text: string): void => {
    const tooLong = text.length > ROOM_FACTOR * field.maxLength && text.length > value.length;
    setOverflow(tooLong ? text : undefined);
    if (!tooLong) onChange(field.name, text.replace(CONTROL, ' '));
  };
  const problem = checkText(field, overflow ?? value);
  return (
    <LineInput
      testID={field.name}
      label={field.label(i18n)}
      value={value}
      hint={hint}
      placeholder={field.optional ? i18n.t('common.optional') : undefined}
      autoFocus={autoFocus}
      hasProblem={!!problem}
      error={problem && (refused || problem.kind !== 'empty') ? problemText(i18n, problem) : undefined}
      buttons={button}
      onChange={change}
      onLeave={() => setOverflow(undefined)}
    />
  );
}
