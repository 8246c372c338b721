// From what is typed in one field to its number or its problem.
import { Big } from 'big.js';
import { decimalsToShow, formatNumber, type DecimalMark } from '../language/numberFormat';
import { isLengthUnit } from '../measure/levels';
import { isDensityUnit, shownAmount, type MetricDensityUnit, type Unit } from '../measure/units';
import { within } from '../petroleum';
import { numberFieldOf, type NumberField, type NumberSpec, type TextField } from './fields';
import { isLocked } from './freeRange';
import { formatLevel, parseLevel } from './levelText';
import { parseNumber, underMark, type Parsed, type ParsedNumber } from './numberText';
import type { Offer, Source } from './offers';
import type { FieldProblem } from './problems';
import { amountIn, readingUnit, type Reading, type TypedNumber } from './typedNumber';

export interface ReadContext {
  mark: DecimalMark;
  fullAccess: boolean;
}

/** It has neither number nor problem if it is optional and empty. */
export interface ReadNumber {
  kind: 'number';
  field: NumberField;
  /** As the field shows it: under the device's mark, and in the field's unit. */
  text: string;
  number?: Reading;
  problem?: FieldProblem;
  /** As it was typed, and the field in that unit. It has digits whatever the limits say: it stays readable. */
  typed: { field: NumberField; text: string; digits?: string };
  /** It is shown converted, and would be sound in the field's unit too. */
  mayBeMeant?: boolean;
  isPreset?: boolean;
  /** While it is empty. */
  offers?: Offer[];
  /** Where it is from, if it is a link. */
  source?: Pick<Source, 'id' | 'label'>;
}

function accepts({ standard, range }: NumberField, value: number): boolean {
  return standard ? standard.accepts(value) : within(value, range);
}

const OTHER_DENSITY_UNIT: Partial<Record<Unit, MetricDensityUnit>> = { density: 'kgL', kgL: 'density' };

function timesTenTo(exponent: number, digits: string): ParsedNumber {
  const scaled = Big(`${digits}e${exponent}`).toFixed();
  return { value: Number(scaled), digits: scaled };
}

/** A density is in the unit that follows it, or else in its field's, and comes out in kg/m³. */
function parseInField(text: string, mark: DecimalMark, unit: Unit | undefined): Parsed {
  if (unit && isLengthUnit(unit)) return parseLevel(text, mark, unit);
  const inOwn = parseNumber(text, mark, unit);
  const other = unit && !inOwn.ok && inOwn.problem.kind === 'otherUnit' && OTHER_DENSITY_UNIT[unit];
  const inOther = other && parseNumber(text, mark, other);
  const [parsed, saidUnit] =
    inOther && (inOther.ok || inOther.problem.kind === 'ambiguous') ? [inOther, other] : [inOwn, unit];
  return parsed.ok && saidUnit === 'kgL' ? { ok: true, ...timesTenTo(3, parsed.digits) } : parsed;
}

/** In the field's own unit. Checks in this order: a number, within the field's limit, within the free range. */
export function readNumber(
  field: NumberField,
  given: TypedNumber | undefined,
  { mark, fullAccess }: ReadContext,
): ReadNumber {
  const { unit, standard } = field;
  const text = given ? underMark(given.text, given.mark ?? mark, mark) : '';
  const parsed = parseInField(text, mark, unit);
  const read = {
    kind: 'number',
    field,
    text,
    typed: { field, text, digits: parsed.ok ? parsed.digits : undefined },
  } as const;
  if (!parsed.ok)
    return parsed.problem.kind === 'empty' && field.optional ? read : { ...read, problem: parsed.problem };
  const { value, digits } = parsed;
  if (!accepts(field, value)) {
    const other = unit && OTHER_DENSITY_UNIT[unit];
    const inOther = other && timesTenTo(other === 'kgL' ? 3 : -3, digits).value;
    const fitsIn = inOther && accepts(field, inOther) ? other : undefined;
    return { ...read, problem: { kind: 'outOfRange', value, fitsIn } };
  }
  if (standard && isLocked(standard.unit, value, fullAccess))
    return { ...read, problem: { kind: 'locked', value } };
  return { ...read, number: { value, digits, unit: readingUnit(field.typedUnit) } };
}

function convertedText(
  { unit, decimals }: NumberField,
  amount: Big,
  isExact: boolean,
  mark: DecimalMark,
): string {
  if (unit === 'ftIn') return formatLevel(amount, mark, unit, 3);
  // Between kg/L and kg/m³ only the mark moves, so no digit is lost.
  const shown = shownAmount(amount, unit);
  if (isDensityUnit(unit))
    return formatNumber(shown, mark, isExact ? decimalsToShow(shown, decimals) : decimals);
  return formatNumber(amount.abs().gte(1) ? amount.round(3) : amount.prec(4).round(12), mark);
}

/** Reads a number in the unit that it was typed in, and shows it in the one that is chosen now. */
export function readInAnyUnit<Setup>(
  field: NumberField,
  spec: NumberSpec<Setup>,
  setup: Setup,
  given: TypedNumber | undefined,
  context: ReadContext,
): ReadNumber {
  const [from, to] = [given?.unit, field.typedUnit];
  const unconverted = readNumber(field, given, context);
  if (!from || !to || from === to) return unconverted;
  const ownField = { ...numberFieldOf(field.name, spec, setup, from), optional: field.optional };
  const read = { ...readNumber(ownField, given, context), field };
  const { digits } = read.typed;
  if (!digits) return read;
  const reading = { value: Number(digits), digits, unit: readingUnit(from) };
  const isExact = reading.unit === readingUnit(to);
  const converted = isExact ? Big(digits) : (spec.convert ?? amountIn)(reading, readingUnit(to), setup);
  const mayBeMeant = !!unconverted.number && !converted?.eq(unconverted.number.digits);
  if (!converted) return { ...read, mayBeMeant, text: '', number: undefined, problem: { kind: 'empty' } };
  return { ...read, mayBeMeant, text: convertedText(field, converted, isExact, context.mark) };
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
