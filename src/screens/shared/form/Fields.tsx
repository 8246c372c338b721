import { Fragment, memo, useState, type ReactNode } from 'react';
import isEqual from 'react-fast-compare';
import type { FieldValue } from '../../../api/form/fields';
import type { ReadField } from '../../../api/form/readForm';
import type { TypedNumber } from '../../../api/form/typedNumber';
import { phraseText } from '../../../api/language/labels';
import { Choice } from '../controls/choices';
import { Disclosure } from '../controls/Disclosure';
import { SwitchRow } from '../controls/SwitchRow';
import { useI18n } from '../hooks/context';
import { usePause } from '../hooks/usePause';
import { useShowsProblems } from './Form';
import { FreeTextInput } from './FreeTextInput';
import { NumberInput, type NumberInputProps } from './NumberInput';

/** What a screen adds to a field. */
export type Extras = Omit<NumberInputProps, 'read' | 'onChange'> & {
  above?: ReactNode;
  below?: ReactNode;
  hidden?: boolean;
  multiline?: boolean;
};

type OnChange = (name: string, value: FieldValue) => void;

/** Every keystroke reads the whole form anew, so its props are compared by value. */
const FieldInput = memo(function FieldInput({
  read,
  onChange,
  ...extras
}: Extras & { read: ReadField; onChange: OnChange }): ReactNode {
  const i18n = useI18n();
  if (read.kind === 'number') return <NumberInput {...extras} read={read} onChange={onChange} />;
  const { name, testID = name } = read.field;
  const put = (value: FieldValue): void => onChange(name, value || undefined);
  if (read.kind === 'text')
    return (
      <FreeTextInput {...extras} field={read.field} value={read.value} onChange={(_, text) => put(text)} />
    );
  const { label, hint } = read.field;
  const words = { testID, label: phraseText(i18n, label), hint: hint && phraseText(i18n, hint) };
  if (read.kind === 'switch') return <SwitchRow {...words} value={read.value} onChange={put} />;
  const options = Object.entries(read.field.options).map(([value, phrase]) => ({
    value,
    label: phraseText(i18n, phrase),
  }));
  return <Choice required {...words} options={options} value={read.value} onChange={put} />;
}, isEqual);

interface Props {
  fields: ReadField[];
  onChange: OnChange;
  /** By the field's name. */
  extras?: Record<string, Extras | undefined>;
  moreLabel?: string;
  /** More starts folded, whatever is typed in it. */
  folded?: boolean;
  /** Clears what must not count unseen. With it, More is open for as long as anything in it is typed. */
  onFold?: () => void;
}

function isTyped(read: ReadField): boolean {
  return read.kind === 'number' ? !read.isPreset && read.typed.text !== '' : !!read.value;
}

/** A form's fields as they are declared. More opens by itself for a problem. */
export function Fields({ fields, onChange, extras, moreLabel, folded, onFold }: Props): ReactNode {
  const behindMore = fields.filter(({ field }) => field.more);
  const holdsTyping = behindMore.some(isTyped);
  const [open, setOpen] = useState(holdsTyping && !folded);
  if (!open && ((onFold && holdsTyping) || behindMore.some(({ problem }) => problem))) setOpen(true);
  const toggle = (opens: boolean): void => {
    if (!opens) onFold?.();
    setOpen(opens);
  };
  return fields.map((read) => {
    const { name, more } = read.field;
    const { above, below, hidden, ...own } = extras?.[name] ?? {};
    const isFolded = more && !open;
    return (
      <Fragment key={name}>
        {read === behindMore[0] && (
          <Disclosure testID="more" label={moreLabel!} open={open} onChange={toggle} />
        )}
        {!isFolded && above}
        {!isFolded && !hidden && <FieldInput {...own} read={read} onChange={onChange} />}
        {!isFolded && below}
      </Fragment>
    );
  });
}

/** Every end is below its start until its last digits are typed, so the rollover's switch waits for a pause. */
export function useRolloverExtras({
  meterEnd,
  rolledOver,
}: {
  meterEnd?: TypedNumber;
  rolledOver?: boolean;
}): Extras {
  const [hasPaused, showsProblems] = [usePause(meterEnd?.text), useShowsProblems()];
  return { hidden: !(hasPaused || showsProblems || rolledOver) };
}
