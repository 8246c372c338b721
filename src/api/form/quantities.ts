// What the tools' fields are made of: a quantity has its units and its limit.
import { inputPhrase } from '../language/labels';
import { LENGTH_UNITS } from '../measure/levels';
import {
  METRIC_DENSITY_UNITS,
  QUANTITY_RANGE,
  TEMPERATURE_UNITS,
  TRADE_VOLUME_UNITS,
  WEIGHT_UNITS,
  type LengthUnit,
  type MetricDensityUnit,
  type TradeVolumeUnit,
  type Unit,
  type WeightUnit,
} from '../measure/units';
import {
  DECIMALS,
  isByDensity,
  isUnderPressure,
  limitOf,
  PRESSURE_LIMITS,
  PRESSURE_UNITS,
  SPECIAL_DENSITY_LIMIT,
  TABLES,
  type Input,
  type PressureUnit,
  type Range,
  type Table,
} from '../petroleum';
import type { FieldSpecs, FormView, NumberSpec, SwitchSpec } from './fields';
import { ruleProblem, type FieldProblem } from './problems';

type Quantity<Setup> = Omit<NumberSpec<Setup>, 'label'>;

export const VOLUME = {
  kind: 'number',
  units: TRADE_VOLUME_UNITS,
  unit: ({ volumeUnit }) => volumeUnit,
} satisfies Quantity<{ volumeUnit?: TradeVolumeUnit }>;

export const WEIGHT = {
  kind: 'number',
  units: WEIGHT_UNITS,
  unit: ({ weightUnit }) => weightUnit,
} satisfies Quantity<{ weightUnit: WeightUnit }>;

/** Beyond the tallest tank, the widest and the longest. */
const MAX_LENGTHS: Record<LengthUnit, number> = {
  mm: 200_000,
  cm: 20_000,
  m: 200,
  in: 7800,
  ftIn: 7800,
  ft: 650,
};

/** A level, or any other length. In `ftIn` it counts inches. */
export const LEVEL = {
  kind: 'number',
  units: LENGTH_UNITS,
  unit: ({ levelUnit }) => levelUnit,
  range: (unit) => ({ min: 0, max: MAX_LENGTHS[unit as LengthUnit] }),
  decimals: (unit) => (unit === 'm' ? 2 : 0),
} satisfies Quantity<{ levelUnit: LengthUnit }>;

export const LEVEL_CORRECTION = {
  ...LEVEL,
  range: (unit) => ({ min: -LEVEL.range(unit).max, max: LEVEL.range(unit).max }),
} satisfies Quantity<{ levelUnit: LengthUnit }>;

export const PERCENT = { kind: 'number', units: ['pct'], unit: () => 'pct' } satisfies Quantity<unknown>;

export const RATIO = { kind: 'number', units: ['ratio'], unit: () => 'ratio' } satisfies Quantity<unknown>;

export const ABOVE_ZERO: Range = { min: 0.001, max: QUANTITY_RANGE.max };

export const PRESSURE = {
  kind: 'number',
  label: 'quantity.pressure',
  optional: true,
  units: PRESSURE_UNITS,
  unit: ({ pressureUnit }) => pressureUnit,
  limit: (unit) => PRESSURE_LIMITS[unit as PressureUnit],
} satisfies NumberSpec<{ pressureUnit: PressureUnit }>;

export function isPressurised(form: FormView<unknown>): boolean {
  return isUnderPressure({ pressure: form.number('pressure')?.value });
}

/** A density at 15 °C is not one at 20 °C, but one that was observed is the same on either base. */
export function meansTheSame(input: Input, ...tables: [Table, Table]): boolean {
  const [one, other] = tables.map((table) => {
    const isAtBase = input === 'value' && table.kind === 'vcf' && isByDensity(table);
    return limitOf(table, input).unit + (isAtBase ? table.base : '');
  });
  return one === other;
}

export interface TableSetup {
  table: Table;
  /** kg/m³, unless given. */
  densityUnit?: MetricDensityUnit;
}

/** The unit in which a number of the standard's `unit` is typed and shown. */
export function chosenUnit<Given extends Unit>(
  unit: Given,
  { densityUnit }: Pick<TableSetup, 'densityUnit'>,
): Given | MetricDensityUnit {
  return (unit === 'density' && densityUnit) || unit;
}

export const VALUE_UNITS = [...new Set(TABLES.map(({ input }) => input)), 'kgL'] as const;

/** One of a table's two inputs. It is in the table's unit, and is cleared when that or its base changes. */
export function tableInput<Setup extends TableSetup>(
  input: Input,
  tableOf = (setup: Setup): Table => setup.table,
): NumberSpec<Setup> {
  return {
    kind: 'number',
    label: (setup) => inputPhrase(tableOf(setup), input),
    units: input === 'value' ? VALUE_UNITS : TEMPERATURE_UNITS,
    unit: (setup) => chosenUnit(limitOf(tableOf(setup), input).unit, setup),
    limit: (_, setup) => limitOf(tableOf(setup), input),
    keeps: (from, to) => meansTheSame(input, tableOf(from), tableOf(to)),
  };
}

export function onSameBase(from: { table: Table }, to: { table: Table }): boolean {
  return from.table.base === to.table.base;
}

function noPressureTerm({ id, method }: Table): FieldProblem {
  return ruleProblem('pressureNotCovered', ({ t }) =>
    t((method.aboutPressure ?? 'problem.noPressure') as 'problem.noPressure', { table: id }),
  );
}

/** A pressure under a table, and the density that a table of coefficients then needs. */
export const PRESSURE_FIELDS = {
  pressure: {
    ...PRESSURE,
    shown: ({ setup, values }) => setup.table.method.hasPressure || !!values.pressure,
    check: ({ value }, { setup }) =>
      isUnderPressure({ pressure: value }) && !setup.table.method.hasPressure && noPressureTerm(setup.table),
  },
  // By its range, not as the standard's input: such a table has only the free range's limit on temperature.
  density: {
    kind: 'number',
    label: ({ table }) => ['quantity.atBase.density', table.base],
    units: METRIC_DENSITY_UNITS,
    unit: (setup) => chosenUnit('density', setup),
    range: SPECIAL_DENSITY_LIMIT.range,
    decimals: DECIMALS.density,
    shown: ({ setup, values }) => !isByDensity(setup.table) && !!values.pressure,
    optional: (form) => !isPressurised(form),
    keeps: onSameBase,
  },
} satisfies FieldSpecs<TableSetup & { pressureUnit: PressureUnit }>;

export const GLASS = {
  kind: 'switch',
  label: 'quantity.glass',
  hint: 'quantity.glassHint',
  reported: true,
} satisfies SwitchSpec;
