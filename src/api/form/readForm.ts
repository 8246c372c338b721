// From a form's values to each field's number or problem.
import type { BigSource } from 'big.js';
import compact from 'lodash/compact';
import mapValues from 'lodash/mapValues';
import { phraseText, type I18n } from '../language/labels';
import { shownAmount } from '../measure/units';
import {
  fieldOf,
  numberFieldOf,
  numberSpecs,
  type ChoiceSpec,
  type Field,
  type FieldSpec,
  type FieldSpecs,
  type FormValues,
  type FormView,
  type Measures,
  type SwitchSpec,
  type TextField,
  type TextSpec,
} from './fields';
import { withSources, type Source } from './offers';
import type { FieldProblem } from './problems';
import { checkText, readInAnyUnit, type ReadContext, type ReadNumber } from './readField';
import { measureOf, typedAs, type FieldUnit, type Reading, type TypedNumber } from './typedNumber';

interface ReadOther<Kind, Own, Value> {
  kind: Kind;
  field: Field & Own;
  value: Value;
  problem?: FieldProblem;
}

export type ReadField =
  | ReadNumber
  | ReadOther<'text', Pick<TextSpec, 'maxLength'>, string>
  | ReadOther<'switch', Pick<SwitchSpec, 'hint' | 'reported'>, boolean>
  | ReadOther<'choice', Pick<ChoiceSpec, 'hint' | 'options'>, string | undefined>;

export interface ReadForm<Specs = Record<string, unknown>> {
  /** Those that are shown, in their order. */
  fields: ReadField[];
  /** The sound ones. */
  numbers: Partial<Record<keyof Specs, Reading>>;
  problem?: FormProblem;
}

/** The field that keeps a form from having figures. */
export interface FormProblem {
  kind: 'locked' | 'wrong' | 'missing';
  field: Field;
  /** Where the field's name would not tell what is wrong. */
  reason?: (i18n: I18n) => string;
}

/** A lock or a mistake comes before a field that is merely not filled in yet. */
export function firstProblem(fields: ReadField[]): FormProblem | undefined {
  const first = (
    kind: FormProblem['kind'],
    matches: (problem: FieldProblem) => boolean,
  ): FormProblem | undefined => {
    const found = fields.find(({ problem }) => problem && matches(problem));
    return found && { kind, field: found.field };
  };
  return (
    first('locked', ({ kind }) => kind === 'locked') ??
    first('wrong', ({ kind }) => kind !== 'empty') ??
    first('missing', () => true)
  );
}

export function formProblemText(i18n: I18n, { kind, field, reason }: FormProblem): string {
  if (reason) return reason(i18n);
  if (kind === 'locked') return i18n.t('lock.title');
  // A choice's label is half a sentence, which its options end.
  const options = 'options' in field && Object.values(field.options as ChoiceSpec['options']);
  if (options)
    return i18n.t('calculator.choose', {
      options: options.map((each) => phraseText(i18n, each)).join(' / '),
    });
  return i18n.t(kind === 'missing' ? 'calculator.enter' : 'calculator.check', {
    field: phraseText(i18n, field.label),
  });
}

function readField<Setup>(
  name: string,
  spec: FieldSpec<Setup>,
  form: FormView<Setup>,
  context: ReadContext,
  sources: Source[],
): ReadField {
  const { setup } = form;
  const value = form.values[name];
  const optional = typeof spec.optional === 'function' ? spec.optional(form) : spec.optional;
  if (spec.kind === 'number') {
    const field = { ...numberFieldOf(name, spec, setup), optional };
    const preset = value ? undefined : spec.preset?.(form);
    const read = readInAnyUnit(field, spec, setup, preset ?? (value as TypedNumber), context);
    const problem = read.number && spec.check?.(read.number, form);
    if (!preset) return withSources(problem ? { ...read, problem } : read, spec, form, sources, context);
    if (problem) return { ...read, problem };
    // Nobody typed it. Where it follows another field, that one says what is wrong.
    return { ...read, problem: undefined, mayBeMeant: false, isPreset: true };
  }
  const field = { ...spec, ...fieldOf(name, spec, setup), optional };
  if (spec.kind === 'switch') return { kind: 'switch', field, value: !!value };
  const text = value as string | undefined;
  const problem =
    spec.kind === 'text' ? checkText(field as TextField, text ?? '') : text ? undefined : { kind: 'empty' };
  return { kind: spec.kind, field, value: text ?? (spec.kind === 'text' ? '' : text), problem } as ReadField;
}

export function readForm<Setup, Specs extends FieldSpecs<Setup>>(
  specs: Specs,
  values: FormValues<Specs>,
  setup: Setup,
  context: ReadContext,
  sources: Source[] = [],
): ReadForm<Specs> {
  // A declaration may ask for any other field, so each is read when it is first asked for.
  const known = new Map<string, ReadField | undefined>();
  const get = (name: string): ReadField | undefined => {
    const spec = specs[name];
    if (!known.has(name))
      known.set(
        name,
        spec.shown?.(form) === false ? undefined : readField(name, spec, form, context, sources),
      );
    return known.get(name);
  };
  const form: FormView<Setup> = {
    setup,
    values,
    number: (name) => (get(name) as ReadNumber | undefined)?.number,
    isOn: (name) => !!values[name] && !!get(name),
  };
  const fields = compact(Object.keys(specs).map(get));
  const numbers: Record<string, Reading> = {};
  for (const read of fields)
    if (read.kind === 'number' && read.number && !read.problem) numbers[read.field.name] = read.number;
  return { fields, numbers: numbers as ReadForm<Specs>['numbers'], problem: firstProblem(fields) };
}

/** None while a number has a problem. */
export function measuresOf<Specs>({ fields, numbers }: ReadForm<Specs>): Measures<Specs> | undefined {
  if (fields.some(({ kind, problem }) => kind === 'number' && problem)) return undefined;
  return mapValues(numbers as Record<string, Reading>, measureOf) as Measures<Specs>;
}

/** The form that gives them again. */
export function valuesOf<Setup, Specs extends FieldSpecs<Setup>>(
  specs: Specs,
  measures: Partial<Record<keyof Specs, [BigSource, FieldUnit | undefined] | undefined>>,
  setup: Setup,
): FormValues<Specs> {
  const typed = numberSpecs<Setup>(specs).flatMap(([name, spec]) => {
    const [amount, unit = spec.unit(setup)] = measures[name] ?? [];
    if (amount === undefined) return [];
    const field = numberFieldOf(name, spec, setup, unit);
    return [[name, typedAs(shownAmount(amount, field.unit), unit, field.decimals)]];
  });
  return Object.fromEntries(typed);
}

export function isShown({ fields }: Pick<ReadForm, 'fields'>, name: string): boolean {
  return fields.some(({ field }) => field.name === name);
}
