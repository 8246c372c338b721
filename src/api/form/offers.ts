// A number from elsewhere is offered with its value and source, and counts once it is taken. It is then a link.
import { mapNumbers } from './changeSetup';
import type { FieldSpecs, FormView, NumberSpec } from './fields';
import { readInAnyUnit, type ReadContext, type ReadNumber } from './readField';
import type { TypedNumber } from './typedNumber';

/** Another form, such as the tank before this one. */
export interface Source {
  id: string;
  /** "Same as 1P". */
  label?: string;
  /** What it offers, by the field's name. One with no text is not known yet, and will follow. */
  values: Record<string, TypedNumber | undefined>;
  /** Starts the testID of its offers: `same`, unless given. */
  testID?: string;
  /** It may well be wrong here, so the keyboard's Next does not take it. */
  takesTap?: boolean;
}

export interface Offer extends Pick<Source, 'label' | 'takesTap'> {
  testID: string;
  /** As the field would show it. */
  text: string;
  typed: TypedNumber;
}

/** To a source that holds `typed`, or nothing yet. */
export function linkTo(link: string, typed: TypedNumber | undefined): TypedNumber {
  return { text: '', ...typed, link };
}

/** Adds where a link is from, and what an empty field could take. */
export function withSources<Setup>(
  read: ReadNumber,
  spec: NumberSpec<Setup>,
  form: FormView<Setup>,
  sources: Source[],
  context: ReadContext,
): ReadNumber {
  const { field } = read;
  const link = (form.values[field.name] as TypedNumber | undefined)?.link;
  const linked = link
    ? {
        ...read,
        mayBeMeant: false,
        source: { id: link, label: sources.find(({ id }) => id === link)?.label },
      }
    : read;
  if (!spec.offers || sources.length === 0 || read.typed.text.trim() !== '') return linked;
  const offers = sources.flatMap(({ id, label, values, testID = 'same', takesTap }): Offer[] => {
    const given = values[field.name];
    if (!given || id === link) return [];
    const { text, number } = readInAnyUnit(field, spec, form.setup, given, { ...context, fullAccess: true });
    if (given.text !== '' && !number) return [];
    return [{ testID: `${testID}-${spec.offers!.id}`, label, text, typed: linkTo(id, given), takesTap }];
  });
  if (offers.length === 0 || spec.offers.unless?.(form)) return linked;
  return { ...linked, field: { ...field, optional: false }, problem: { kind: 'empty' }, offers };
}

export function hasLinks(values: object): boolean {
  // Not just `value?.link`: every string has a method of that name.
  return Object.values(values).some((value) => typeof value?.link === 'string');
}

/** `follow` gives a link as it should be now, or none if its source is gone. The same object if none changes. */
export function withLinksFollowed<Setup, Form extends Record<string, unknown>>(
  specs: FieldSpecs<Setup>,
  values: Form,
  follow: (linked: TypedNumber, name: string) => TypedNumber | undefined,
): Form {
  if (!hasLinks(values)) return values;
  return mapNumbers(specs, values, (typed, _, name) => {
    const now = typed.link ? follow(typed, name) : typed;
    return now?.text === typed.text && now.unit === typed.unit && now.mark === typed.mark ? typed : now;
  });
}
