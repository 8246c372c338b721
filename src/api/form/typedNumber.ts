// A number keeps the unit and the decimal mark under which it was typed. It is never rewritten, only shown
// converted, so no tap can lose a number or make it another.
import { Big, type BigSource } from 'big.js';
import * as z from 'zod/mini';
import { decimalsToShow, formatNumber, type DecimalMark } from '../language/numberFormat';
import { DENSITY_BASIS_NAMES, type DensityBasis } from '../measure/density';
import { convertExactly, type Convertible, type Unit } from '../measure/units';
import { MAX_NUMBER_LENGTH, type ParsedNumber } from './numberText';

export type FieldUnit = Unit | DensityBasis | keyof typeof IN_KG_M3 | 'ratio';

const IN_KG_M3 = { kgL: 'density', kgLAt15C: 'kgM3At15C', kgLAt20C: 'kgM3At20C' } as const;

/** A density at a base, on each scale that it can be typed in. */
export const DENSITY_SCALE_UNITS = [...DENSITY_BASIS_NAMES, 'kgLAt15C', 'kgLAt20C'] as const;
export type DensityScaleUnit = (typeof DENSITY_SCALE_UNITS)[number];

/** The unit of a reading that was typed in `unit`. */
export function readingUnit<Given extends FieldUnit | undefined>(unit: Given): Given | FieldUnit {
  return IN_KG_M3[unit as 'kgL'] ?? unit;
}

/** Without a unit it is in its field's, and without a mark under the device's. */
export interface TypedNumber {
  text: string;
  unit?: FieldUnit;
  mark?: DecimalMark;
  /** The id of the source that it was taken from, and follows. Nobody read it here. */
  link?: string;
}

/** A typed number that is sound. One in kg/L is read as kg/m³. */
export interface Reading extends ParsedNumber {
  unit?: FieldUnit;
}

/** A reading as a saved run or a finished record keeps it. */
export type Measure = [amount: number, unit: FieldUnit];

export function typedNumberSchema(units: readonly FieldUnit[]): z.ZodMiniType<TypedNumber> {
  return z.strictObject({
    text: z.string(),
    unit: z.optional(z.enum(units)),
    mark: z.optional(z.enum(['.', ','])),
    link: z.optional(z.string()),
  });
}

export function measureOf({ value, unit }: Reading): Measure {
  return [value, unit!];
}

/** What reads as `amount`, with at least so many decimals. */
export function typedAs(amount: BigSource, unit: FieldUnit | undefined, leastDecimals = 0): TypedNumber {
  const text = formatNumber(amount, '.', decimalsToShow(amount, leastDecimals));
  // Only a fraction that was typed without its leading zero can have grown past the limit.
  return { text: text.length > MAX_NUMBER_LENGTH ? text.replace('0.', '.') : text, unit, mark: '.' };
}

/** Far below any digit that is shown, and short enough to divide by at every keystroke. */
const DECIMALS_CARRIED = 20;

/** A saved reading is converted again at every keystroke in its record, and each time takes a long division. */
const converted = new WeakMap<Measure | Reading, Partial<Record<FieldUnit, Big>>>();

/** In another unit of the same quantity. */
export function amountIn(given: Measure | Reading, to: FieldUnit): Big {
  const [amount, from = to] = Array.isArray(given) ? given : [given.digits, given.unit];
  if (from === to) return Big(amount);
  if (!converted.has(given)) converted.set(given, {});
  return (converted.get(given)![to] ??= Big(
    convertExactly(amount, from as Convertible, to as Convertible).round(DECIMALS_CARRIED),
  ));
}

export function isZero(typed: TypedNumber | undefined): boolean {
  return !!typed && /^[0.,]+$/.test(typed.text.trim());
}
