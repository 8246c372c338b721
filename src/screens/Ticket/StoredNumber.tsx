import type { ReactNode } from 'react';
import type { ReadNumbers } from '../../api/form/fields';
import { underMark } from '../../api/form/numberText';
import { NumberInput, type NumberInputProps } from '../shared/form/NumberInput';
import { useLocale } from '../shared/hooks/context';

/** Whatever holds the field: a gauging, a meter or the ticket. */
interface Holder<Name extends string> {
  texts: Record<Name, string>;
  problems: ReadNumbers<Name>['problems'];
  onType: (name: Name, text: string) => void;
}

type Props<Name extends string> = Pick<
  NumberInputProps<Name>,
  'field' | 'hint' | 'placeholder' | 'autoFocus' | 'button'
> & {
  of: Holder<NoInfer<Name>>;
};

/** Shows stored text with the device's decimal mark, and gives back text to store. */
export function StoredNumber<Name extends string>(props: Props<Name>): ReactNode {
  const { field, of, hint, placeholder, autoFocus, button } = props;
  const { texts, problems, onType } = of;
  const { mark } = useLocale();
  const store = (name: Name, text: string): void => onType(name, underMark(text, mark, '.'));
  // Each by its name, so that a key in another field renders nothing here.
  return (
    <NumberInput
      field={field}
      value={underMark(texts[field.name], '.', mark)}
      problem={problems[field.name]}
      hint={hint}
      placeholder={placeholder}
      autoFocus={autoFocus}
      button={button}
      onChange={store}
    />
  );
}
