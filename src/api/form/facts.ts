// A form's lines in a report. A number stands as it was typed, in its own unit.
import type { BigSource } from 'big.js';
import { asTyped, valueText, type Fact, type Value } from '../language/facts';
import { baseName, phraseText, unitSymbol, type I18n } from '../language/labels';
import { shownAmount } from '../measure/units';
import { numberFieldOf, numberSpecs, type Field, type FieldSpecs, type NumberField } from './fields';
import { formatLevel } from './levelText';
import type { ReadField } from './readForm';
import type { Measure } from './typedNumber';

/** `before` names the computed figure before which it stands. */
export type FieldFact = Fact & Pick<Field, 'before'>;

function factOf(i18n: I18n, { name, label, before }: Field, value: Value): FieldFact {
  return { name, label: phraseText(i18n, label), value, before };
}

export function numberFact(i18n: I18n, field: NumberField, amount: BigSource | undefined): FieldFact {
  if (amount !== undefined && field.unit === 'ftIn')
    return factOf(i18n, field, formatLevel(amount, i18n.mark, 'ftIn'));
  return factOf(
    i18n,
    field,
    amount === undefined ? '' : asTyped(shownAmount(amount, field.unit), field.decimals, field.unit),
  );
}

/** With all that it takes to understand it without its label. */
export function amountText(i18n: I18n, field: NumberField, amount: BigSource): string {
  const text = valueText(i18n, numberFact(i18n, field, amount).value);
  if (field.unit === 'rd') return `${unitSymbol(i18n, 'rd')}\u00a0${text}`;
  const base = field.standard?.unit === 'density' && Array.isArray(field.label) && field.label[1];
  return base ? i18n.t('calibration.atBase', { density: text, base: baseName(i18n, base) }) : text;
}

/** One for each field, with an empty value where it holds nothing. */
export function fieldFacts(i18n: I18n, fields: ReadField[]): FieldFact[] {
  return fields.map((read) => {
    if (read.kind === 'number') return numberFact(i18n, read.typed.field, read.typed.digits);
    const fact = (value: Value | false | undefined): FieldFact => factOf(i18n, read.field, value || '');
    if (read.kind === 'switch') return fact(read.value && read.field.reported && i18n.t('common.yes'));
    if (read.kind === 'choice') return fact(read.value && phraseText(i18n, read.field.options[read.value]));
    return fact(!read.problem && read.value.trim() && { typed: read.value.trim() });
  });
}

/** The same for numbers that were saved. */
export function measureFacts<Setup>(
  i18n: I18n,
  specs: FieldSpecs<Setup>,
  measures: object,
  setup: Setup,
): FieldFact[] {
  return numberSpecs(specs).map(([name, spec]) => {
    const [amount, unit] = (measures as Record<string, Measure | undefined>)[name] ?? [];
    return numberFact(i18n, numberFieldOf(name, spec, setup, unit), amount);
  });
}

/** Each reading before the figure that it leads to. */
export function interleave(readings: FieldFact[], figures: Fact[]): Fact[] {
  const leadingTo = (name?: string): Fact[] => readings.filter(({ before }) => before === name);
  return [...leadingTo(), ...figures.flatMap((figure) => [...leadingTo(figure.name), figure])];
}
