// API MPMS 11.2.4 (GPA TP-27): LPG and NGL at their own vapour pressure. Inputs are rounded before use.
import type { Limit } from '../limits';
import type { Method, TableRow } from '../method';
import { fail } from '../problems';
import {
  BASES,
  DECIMALS,
  DENSITY_SCALES,
  mapBases,
  within,
  type Range,
  type TemperatureUnit,
} from '../quantities';
import { roundHalfAway } from '../rounding';
import { BASE_K, blendOf, fromKelvin, prepareCtl, toKelvin, type Blend } from './liquid';
import { bracketOf, solveRd60, type PreparedTemperature } from './solve';
import { lpgSteps, type LpgEvaluation } from './steps';

type Row = TableRow & { commodity: 'E' } & (
    { input: 'rd'; base: '60F' } | { input: 'density'; base: '15C' | '20C' }
  );
type InputUnit = Row['input'] | TemperatureUnit;

/** Inputs go to 0.0001, 0.1 kg/m³, 0.1 °F and 0.05 °C. */
const INPUT_SCALES: Record<InputUnit, number> = { rd: 1e4, density: 10, F: 10, C: 20 };

const TEMPERATURES: Record<TemperatureUnit, Range> = {
  F: { min: -50.8, max: 199.4 },
  C: { min: -46, max: 93 },
};

const AT_BASE: Record<Row['base'], Range> = {
  '60F': { min: 0.35, max: 0.688 },
  '15C': { min: 351.7, max: 687.8 },
  // The standard says 331.7, but has no answer there (its example 60/18).
  '20C': { min: 331.8, max: 683.6 },
};

/** In kg/m³, those that give a relative density that rounds into the same range. */
const OBSERVED: Record<Row['input'], Range> = {
  rd: { min: 0.21, max: 0.74 },
  density: { min: 209.8, max: 739.3 },
};

/** From propane to butane, in a tank outdoors. */
const USUAL_RANGES = {
  F: { from: 10, to: 100, step: 5 },
  C: { from: -10, to: 35, step: 2.5 },
  rd: { from: 0.5, to: 0.58, step: 0.04 },
  density: { from: 500, to: 580, step: 40 },
};

const rounded = (value: number, unit: InputUnit): number => roundHalfAway(value, INPUT_SCALES[unit]);

function limitOnRounded(unit: InputUnit, range: Range): Limit {
  return { unit, range, accepts: (value) => within(rounded(value, unit), range) };
}

function prepareTemperature(degrees: number, unit: TemperatureUnit): PreparedTemperature {
  return { kelvin: toKelvin(rounded(degrees, unit), unit) };
}

const PREPARED_BASES = mapBases((base): PreparedTemperature => ({ kelvin: BASE_K[base] }));
const WATER_KG_M3 = DENSITY_SCALES.rd.toKgM3(1);

function roundedRd({ input }: Row, value: number): number {
  return input === 'rd' ? rounded(value, input) : rounded(value, input) / WATER_KG_M3;
}

/** Every value within the limits has one. */
function blendAtBase(table: Row, value: number): Blend {
  const rd = roundedRd(table, value);
  return blendOf(table.base === '60F' ? rd : solveRd60(rd, PREPARED_BASES[table.base])!);
}

function evaluationOf(table: Row, blend: Blend, value: number, degrees: number, ctl: number): LpgEvaluation {
  const { kind, input, base } = table;
  const { rd60, pair } = blend;
  const givenKgM3 = DENSITY_SCALES[input].toKgM3(value);
  const atBases = mapBases((each) => pair.rdAt(rd60, BASE_K[each]) * WATER_KG_M3);
  const densityKgM3 =
    kind === 'vcf'
      ? { ...atBases, [base]: givenKgM3, atConditions: givenKgM3 * ctl }
      : {
          ...atBases,
          ...(degrees === BASES[base].degrees && { [base]: givenKgM3 }),
          atConditions: givenKgM3,
        };
  const valueAtBase = kind === 'vcf' ? undefined : DENSITY_SCALES[input].fromKgM3(densityKgM3[base]);
  return { ctl, cpl: 1, ctpl: ctl, densityKgM3, valueAtBase, blend, rounded: { value, degrees } };
}

export const LPG: Method<Row, PreparedTemperature, LpgEvaluation> = {
  standard: 'API MPMS 11.2.4 (GPA TP-27)',
  shortName: 'TP-27',
  vcfDecimals: 5,
  hasPressure: false,
  hasGlass: false,
  liquidOnly: true,
  hasCriticalPoint: true,
  offered: { for: 'value', words: 'method.lpgOffer' },
  sections: { note: 'method.lpgNote' },
  round: roundHalfAway,
  usualRange: (unit) => USUAL_RANGES[unit],
  limits: ({ kind, input, base }) => ({
    value: limitOnRounded(input, kind === 'vcf' ? AT_BASE[base] : OBSERVED[input]),
    temperature: limitOnRounded(BASES[base].unit, TEMPERATURES[BASES[base].unit]),
  }),
  prepareTemperature,
  prepareValue(table, value) {
    const baseK = BASE_K[table.base];
    if (table.kind === 'vcf') return prepareCtl(blendAtBase(table, value), baseK);
    const rd = roundedRd(table, value);
    if (table.base === '60F') return (at) => solveRd60(rd, at);
    return (at) => {
      const rd60 = solveRd60(rd, at);
      return rd60 && blendOf(rd60).pair.rdAt(rd60, baseK) * WATER_KG_M3;
    };
  },
  evaluate(table, given, { temperature, temperatureUnit: unit }) {
    const [value, degrees] = [rounded(given, table.input), rounded(temperature, unit)];
    const at = prepareTemperature(degrees, unit);
    const baseK = BASE_K[table.base];
    if (table.kind === 'vcf') {
      const blend = blendAtBase(table, value);
      const ctl = prepareCtl(blend, baseK)(at);
      if (ctl !== null) return { ok: true, ...evaluationOf(table, blend, value, degrees, ctl) };
      const scale = 10 ** DECIMALS[unit];
      const max = Math.floor(fromKelvin(blend.criticalK, unit) * scale) / scale;
      return fail({ kind: 'aboveCritical', field: 'temperature', max });
    }
    const rd = roundedRd(table, value);
    const rd60 = solveRd60(rd, at);
    if (rd60 === null) {
      const { isCritical, low } = bracketOf(rd, at);
      return fail(
        isCritical && rd < low ? { kind: 'aboveCritical', field: 'temperature' } : { kind: 'noSolution' },
      );
    }
    const blend = blendOf(rd60);
    return { ok: true, ...evaluationOf(table, blend, value, degrees, rd / blend.pair.rdAt(rd60, baseK)) };
  },
  steps: lpgSteps,
};
