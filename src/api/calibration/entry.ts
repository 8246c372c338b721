// A field's text is read under the unit and the decimal mark with which it was typed, and shown under today's.
import type { Big } from 'big.js';
import { fieldText, readNumber, type ReadContext } from '../form/fields';
import { MAX_NUMBER_LENGTH, parseNumber, underMark } from '../form/numberText';
import type { FieldProblem } from '../form/problems';
import { formatNumber, type DecimalMark } from '../language/numberFormat';
import type { DensityCommodity } from '../petroleum';
import type { Entry } from './calibration';
import { numberField, type NumberName } from './fields';
import { amountIn, type Measure, type MeasureUnit } from './measures';

export interface ReadEntry {
  /** The field's, and that of whatever is typed next. */
  unit: MeasureUnit;
  text: string;
  problem?: FieldProblem;
  /** In its own unit. None if the field is empty or has a problem. */
  measure?: Measure;
  /** What was entered, while the field is in another unit. */
  original?: Measure;
  /** The text that was entered, if it would also be sound in the field's unit. */
  unconverted?: string;
}

export interface EntryOptions {
  group?: DensityCommodity;
  /** For a field that is usually required. */
  optional?: boolean;
  /** A value that the free range does not lock, since it was saved with full access. */
  unlocked?: Measure | null;
  /** The app's own value, which nobody can have meant in another unit. */
  isPreset?: boolean;
  /** None where there is no way to that unit. */
  convert?: (measure: Measure, unit: MeasureUnit) => Big | undefined;
}

/** The entry that reads as `measure`. */
export function entryOf(name: NumberName, [amount, unit]: Measure): Entry {
  const text = fieldText(numberField(name, unit), amount, '.');
  // Only a fraction that was typed without its leading zero can have grown past the limit.
  return { text: text.length > MAX_NUMBER_LENGTH ? text.replace('0.', '.') : text, mark: '.', unit };
}

function convertedText(name: NumberName, amount: Big, unit: MeasureUnit, mark: DecimalMark): string {
  if (name === 'density') return formatNumber(amount, mark, numberField(name, unit).decimals);
  return formatNumber(amount.abs().gte(1) ? amount.round(3) : amount.prec(4).round(12), mark);
}

export function readEntry(
  name: NumberName,
  entry: Entry | undefined,
  unit: MeasureUnit,
  context: ReadContext,
  options: EntryOptions = {},
): ReadEntry {
  const { group, optional, unlocked, isPreset, convert = amountIn } = options;
  const { text: typed = '', unit: ownUnit = unit, mark = context.mark } = entry ?? ({} as Partial<Entry>);
  const text = underMark(typed, mark, context.mark);
  const field = numberField(name, ownUnit, group);
  const parsed = parseNumber(text, context.mark, field.unit);
  if (!parsed.ok) {
    const { problem } = parsed;
    if (problem.kind === 'empty' && (optional || field.optional)) return { unit, text };
    return { unit, text, problem };
  }

  const given: Measure = [parsed.value, ownUnit];
  const fullAccess = context.fullAccess || (unlocked?.[0] === parsed.value && unlocked[1] === ownUnit);
  const { problem } = readNumber(field, text, { ...context, fullAccess });
  const read = { unit, problem, measure: problem ? undefined : given };
  if (ownUnit === unit) return { ...read, text };
  const asTyped = readEntry(name, { text, mark: context.mark, unit }, unit, context, options);

  const unconverted = isPreset || parsed.value === 0 || !asTyped.measure ? undefined : text;
  const converted = convert(given, unit);
  if (!converted) return { unit, text: '', problem: { kind: 'empty' }, original: given, unconverted };
  return { ...read, text: convertedText(name, converted, unit, context.mark), original: given, unconverted };
}
