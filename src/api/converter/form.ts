// The converter's form: what it remembers, its two fields, and what each shows.
import * as z from 'zod/mini';
import { offeredTable, type TableOffer } from '../calculator/noAnswer';
import { inKgL, standardField, type NumberField } from '../form/fields';
import { ruleProblem } from '../form/problems';
import { readNumber, type ReadContext, type ReadNumber } from '../form/readField';
import { readingUnit, type Reading, type TypedNumber } from '../form/typedNumber';
import { atBaseName, baseName, unitSymbol, type I18n, type Phrase } from '../language/labels';
import { formatNumber } from '../language/numberFormat';
import {
  DENSITY_BASES,
  DENSITY_COMMODITIES,
  limitOnBasis,
  tableOnBasis,
  type DensityBasis,
} from '../measure/density';
import { isTemperature, QUANTITY_RANGE, shownAmount, type MetricDensityUnit } from '../measure/units';
import { inScale, type Range, type TemperatureUnit } from '../petroleum';
import { convert, convertDensity } from './convert';
import {
  CATEGORIES,
  CONVERTER_UNITS,
  isDensity,
  type Category,
  type ConverterUnit,
  type PlainUnit,
} from './units';

export type End = 'from' | 'to';
export const OTHER_END: Record<End, End> = { from: 'to', to: 'from' };

function pairOf<Unit extends string>(units: readonly Unit[]): z.ZodMiniType<Record<End, Unit>> {
  return z.strictObject({ from: z.enum(units), to: z.enum(units) });
}

export const converterChoicesSchema = z.strictObject({
  category: z.enum(CATEGORIES),
  commodity: z.enum(DENSITY_COMMODITIES),
  volume: pairOf(CONVERTER_UNITS.volume),
  weight: pairOf(CONVERTER_UNITS.weight),
  density: pairOf(CONVERTER_UNITS.density),
  temperature: pairOf(CONVERTER_UNITS.temperature),
  pressure: pairOf(CONVERTER_UNITS.pressure),
});
export type ConverterChoices = z.infer<typeof converterChoicesSchema>;

export const FIRST_CHOICES: ConverterChoices = {
  category: 'volume',
  commodity: 'B',
  volume: { from: 'bbl', to: 'm3' },
  weight: { from: 't', to: 'longTon' },
  density: { from: 'api', to: 'kgM3At15C' },
  temperature: { from: 'F', to: 'C' },
  pressure: { from: 'psi', to: 'kPa' },
};

/** Only what was typed is kept. The other field is derived, so no rounded figure is fed back in. Its picker says what it is in. */
export interface Typed {
  end: End;
  number?: TypedNumber;
}

const basisOf = (unit: ConverterUnit): DensityBasis => readingUnit(unit) as DensityBasis;

/** The same density, in kg/m³ or in kg/L. */
export function inMetricUnit(unit: ConverterUnit, metric: MetricDensityUnit): ConverterUnit {
  return `${metric === 'kgL' ? metric : 'kgM3'}At${DENSITY_BASES[basisOf(unit)].base as '15C'}`;
}

export function converterUnitSymbol(i18n: I18n, unit: ConverterUnit): string {
  if (!isDensity(unit)) return unitSymbol(i18n, unit);
  const { input, base } = DENSITY_BASES[basisOf(unit)];
  return `${unitSymbol(i18n, basisOf(unit) === unit ? input : 'kgL')}, ${baseName(i18n, base)}`;
}

export function converterUnitName(i18n: I18n, unit: ConverterUnit): string {
  if (!isDensity(unit)) return i18n.t(`unitName.${unit}`);
  return atBaseName(i18n, DENSITY_BASES[basisOf(unit)].input, DENSITY_BASES[basisOf(unit)].base);
}

const ABSOLUTE_ZERO: Record<TemperatureUnit, number> = { F: -459.67, C: -273.15 };
const MILLION = 1e6;

function plainRange(category: Category, unit: PlainUnit): Range {
  if (isTemperature(unit)) return { min: ABSOLUTE_ZERO[unit], max: MILLION };
  // A gauge reads below 0 in a vacuum.
  return category === 'pressure' ? { min: -MILLION, max: MILLION } : QUANTITY_RANGE;
}

function converterField(choices: ConverterChoices, end: End): NumberField {
  const { category, commodity } = choices;
  const unit = choices[category][end];
  const field = { name: end, testID: `convert-${end}` };
  if (!isDensity(unit))
    return { ...field, label: `converter.${category}`, unit, range: plainRange(category, unit), decimals: 0 };
  const { input, base } = DENSITY_BASES[basisOf(unit)];
  const named = { ...field, label: [`quantity.atBase.${input}`, base] as Phrase };
  const limit = limitOnBasis(basisOf(unit), commodity);
  const inStandardUnit = limit
    ? standardField(named, limit)
    : { ...named, unit: input, range: QUANTITY_RANGE, decimals: 0 };
  return basisOf(unit) === unit ? inStandardUnit : inKgL(inStandardUnit);
}

const NO_CONVERSION = ruleProblem('noConversion', ({ t }) => t('converter.noConversion'));

export function readConverter(
  choices: ConverterChoices,
  { end, number: typed }: Typed,
  context: ReadContext,
): Record<End, ReadNumber> {
  const read = readNumber(converterField(choices, end), typed, context);
  const field = converterField(choices, OTHER_END[end]);
  const { [end]: from, [OTHER_END[end]]: to } = choices[choices.category];
  const resultOf = ({ value, digits }: Reading): string => {
    if (!isDensity(from)) return formatNumber(convert(digits, from, to as PlainUnit), context.mark);
    const density = convertDensity(value, basisOf(from), basisOf(to), choices.commodity);
    return density === undefined
      ? ''
      : formatNumber(shownAmount(density, field.unit), context.mark, field.decimals);
  };
  const text = read.number ? resultOf(read.number) : '';
  const given = read.number && !text ? { ...read, problem: NO_CONVERSION } : read;
  const result: ReadNumber = { kind: 'number', field, text, typed: { field, text } };
  return end === 'from' ? { from: given, to: result } : { from: result, to: given };
}

/** The table of another product, if the density is beyond this one's and fits that. */
export function offeredProduct(
  { category, commodity, density }: ConverterChoices,
  end: End,
  { typed }: ReadNumber,
): TableOffer | undefined {
  const basis = basisOf(density[end]);
  const table = category === 'density' && tableOnBasis(basis, commodity);
  if (!table) return undefined;
  return offeredTable(table, inScale(Number(typed.digits), DENSITY_BASES[basis].input, table.input), NaN);
}
