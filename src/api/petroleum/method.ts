// What a standard's procedure tells the rest of the app, which tests no table's id, edition or product group.
import type { ParseKeys } from 'i18next';
import type { AxisRange } from './axis';
import type { Conditions } from './conditions';
import type { Input, Limit } from './limits';
import type { Outcome } from './problems';
import type { Base, CoefficientUnit, DensityUnit, TemperatureUnit, Unit } from './quantities';

/** A VCF table takes a value at base, and a correction table an observed one. */
export type TableKind = 'vcf' | 'correction';

export interface TableRow {
  id: string;
  kind: TableKind;
  commodity: string;
  input: DensityUnit | CoefficientUnit;
  base: Base;
}

export interface TableOptions extends Pick<Conditions, 'pressure' | 'pressureUnit'> {
  /** The observed value was read from a glass hydrometer. Correction tables only. */
  glass?: boolean;
  /** kg/m³ at base. Only for a table of coefficients, which needs it under pressure. */
  density?: number;
}

/** From the conditions to the base. */
export interface Factors {
  ctl: number;
  cpl: number;
  /** The VCF. Without pressure it is CTL. */
  ctpl: number;
}

/** One cell, unrounded. A method adds the figures of its own steps. */
export interface Evaluation extends Factors {
  /** Those that the method knows. The one that was given comes back exactly. */
  densityKgM3?: Partial<Record<Base | 'atConditions', number>>;
  /** Correction tables only: in the table's unit. */
  valueAtBase?: number;
}

/** One without an amount is left out. */
export type StepFigure = [
  name: string,
  label: string,
  amount: number | string | undefined,
  decimals?: number,
  unit?: Unit | 'perC' | 'perF',
];

export interface MethodStep {
  title: string;
  section?: string;
  formula?: string;
  figures: StepFigure[];
}

/** Gives a phrase in the user's language, with the name of a base where it has one. */
export type Translate = (phrase: ParseKeys, base?: Base) => string;

/** `At` is a temperature as the method prepares it. Inputs reach it only within its limits. */
export interface Method<Row extends TableRow = TableRow, At = any, Own extends Evaluation = Evaluation> {
  /** As reports name it. */
  standard: string;
  /** In the names of files. */
  shortName: string;
  /** The year of an edition that a later one has replaced. */
  olderEdition?: number;
  vcfDecimals: number;
  hasPressure: boolean;
  /** Without one: what to do about a pressure, where there is more to say than to clear it. */
  aboutPressure?: ParseKeys;
  hasGlass: boolean;
  /** The vapour above the liquid holds product too, which no figure counts. */
  liquidOnly?: true;
  /** A liquid can be too hot to be one, at a temperature within the limits. */
  hasCriticalPoint?: true;
  /** Its tables are offered, in these words, when this input is beyond another table. */
  offered?: { for: Input; words: ParseKeys };
  /** Where it says how to round and to change the base, and a note on which text its sections are of. */
  sections?: { rounding?: string; otherBases?: string; note: ParseKeys };
  /** A result, to 1/`scale`. Standards differ on halves. */
  round(value: number, scale: number): number;
  /** Where the generator starts: small enough to share as text, and within 20 columns when swapped. */
  usualRange(unit: Row['input'] | TemperatureUnit): AxisRange;
  limits(table: Row): Record<Input, Limit>;
  /** For a grid, each axis is prepared once. A cell is the unrounded VCF or value at base, or null. */
  prepareTemperature(degrees: number, unit: TemperatureUnit): At;
  prepareValue(table: Row, value: number): (at: At) => number | null;
  evaluate(table: Row, value: number, conditions: Conditions, options: TableOptions): Outcome<Own>;
  steps(table: Row, evaluation: Own, translate: Translate): MethodStep[];
}

/** 11.1.5.4: each is rounded from its unrounded figure, so CTL times CPL need not give CTPL. */
export function printedFactors(
  { ctl, cpl, ctpl }: Factors,
  { vcfDecimals, round }: Pick<Method, 'vcfDecimals' | 'round'>,
): Factors {
  const scale = 10 ** vcfDecimals;
  return { ctl: round(ctl, scale), cpl: round(cpl, scale), ctpl: round(ctpl, scale) };
}
