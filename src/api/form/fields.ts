// A field is declared once. Its input, its check, its label and its line in a report derive from that.
import type { BigSource } from 'big.js';
import { asTyped, type Fact } from '../language/facts';
import type { I18n } from '../language/labels';
import { decimalsToShow, formatNumber, type DecimalMark } from '../language/numberFormat';
import { QUANTITY_RANGE, type Unit } from '../measure/units';
import { DECIMALS, within, type Limit, type Range } from '../petroleum';
import { isLocked } from './freeRange';
import { parseNumber, type TypedNumber } from './numberText';
import type { FieldProblem } from './problems';

interface Labelled<Name extends string> {
  /** Its key in a form, and its testID. */
  name: Name;
  /** Without the unit. */
  label: (i18n: I18n) => string;
  optional?: boolean;
}

export interface NumberField<Name extends string = string> extends Labelled<Name> {
  unit?: Unit;
  range: Range;
  /** The least that a report shows. */
  decimals: number;
  /** For an input of the standard: its exact limit, of which `range` is the rounded form. The free range applies. */
  standard?: Limit;
}

export interface TextField<Name extends string = string> extends Labelled<Name> {
  maxLength: number;
}

export interface ReadContext {
  mark: DecimalMark;
  fullAccess: boolean;
}

export function standardField<Name extends string>(
  labelled: Labelled<Name>,
  standard: Limit,
): NumberField<Name> {
  const { unit, range } = standard;
  return { ...labelled, unit, range, decimals: DECIMALS[unit], standard };
}

/** A volume or a weight. */
export function quantityField<Name extends string>(labelled: Labelled<Name>, unit?: Unit): NumberField<Name> {
  return { ...labelled, unit, range: QUANTITY_RANGE, decimals: 0 };
}

function accepts({ standard, range }: NumberField, value: number): boolean {
  return standard ? standard.accepts(value) : within(value, range);
}

/** Neither, for an optional field that is empty. */
export interface ReadNumber {
  number?: TypedNumber;
  problem?: FieldProblem;
}

/** Checks in this order: a number, within the field's limit, within the free range. */
export function readNumber(field: NumberField, text: string, { mark, fullAccess }: ReadContext): ReadNumber {
  const { unit, standard } = field;
  const parsed = parseNumber(text, mark, unit);
  if (!parsed.ok) return parsed.problem.kind === 'empty' && field.optional ? {} : { problem: parsed.problem };
  const { value, digits } = parsed;
  if (!accepts(field, value)) {
    const thousandfold = Number(`${digits}e3`);
    const asKgM3 = unit === 'density' && accepts(field, thousandfold) ? thousandfold : undefined;
    return { problem: { kind: 'outOfRange', value, asKgM3 } };
  }
  if (standard && isLocked(standard.unit, value, fullAccess)) return { problem: { kind: 'locked', value } };
  return { number: { value, digits } };
}

export interface ReadNumbers<Name extends string> {
  numbers: Partial<Record<Name, TypedNumber>>;
  /** Holds only the fields that have one. */
  problems: Partial<Record<Name, FieldProblem>>;
}

export function readNumbers<Name extends string>(
  fields: readonly NumberField<Name>[],
  texts: Partial<Record<NoInfer<Name>, string>>,
  context: ReadContext,
): ReadNumbers<Name> {
  const read: ReadNumbers<Name> = { numbers: {}, problems: {} };
  for (const field of fields) {
    const { number, problem } = readNumber(field, texts[field.name] ?? '', context);
    if (number) read.numbers[field.name] = number;
    if (problem) read.problems[field.name] = problem;
  }
  return read;
}

export function checkText({ maxLength, optional }: TextField, text: string): FieldProblem | undefined {
  const { length } = text.trim();
  if (length === 0) return optional ? undefined : { kind: 'empty' };
  return length > maxLength ? { kind: 'textTooLong', length, max: maxLength } : undefined;
}

/** What may be stored or printed of a text: nothing, if it is too long. */
export function acceptedText(field: TextField, text: string): string {
  return checkText(field, text) ? '' : text.trim();
}

/** What to put in a field so that it reads as `amount`. */
export function fieldText({ decimals }: NumberField, amount: BigSource, mark: DecimalMark): string {
  return formatNumber(amount, mark, decimalsToShow(amount, decimals));
}

export function fieldFact(i18n: I18n, field: NumberField, amount: BigSource): Fact {
  return {
    name: field.name,
    label: field.label(i18n),
    value: asTyped(amount, field.decimals, field.unit),
  };
}

export function textFact(i18n: I18n, field: TextField, typed: string): Fact {
  return { name: field.name, label: field.label(i18n), value: { typed } };
}
