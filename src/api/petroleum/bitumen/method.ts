// ASTM D4311: bitumen. The density only chooses a line, and the two bases are tables of their own.
import { FACTOR_DECIMALS } from '../d1250/steps';
import { rangeLimit } from '../limits';
import type { Evaluation, Method, TableRow } from '../method';
import { BASES, DENSITY_SCALES, type Range } from '../quantities';
import { roundHalfAway } from '../rounding';

type Row = TableRow & { kind: 'vcf'; commodity: 'bitumen' } & (
    { input: 'rd'; base: '60F' } | { input: 'density'; base: '15C' }
  );

interface Line {
  name: string;
  c: [number, number, number];
}

interface Constants {
  /** The standard names no top. */
  values: Range;
  temperatures: Range;
  /** Where line A starts, inclusive. */
  denseFrom: number;
  dense: Line;
  light: Line;
}

/** The 2004 edition's. Later ones print them too short to give 1.0000 at the base. */
const CONSTANTS: Record<Row['base'], Constants> = {
  '15C': {
    values: { min: 850, max: 1200 },
    temperatures: { min: -25, max: 275 },
    denseFrom: 966,
    dense: { name: 'A', c: [1.0094684142, -6.33413410744e-4, 1.45710416212e-7] },
    light: { name: 'B', c: [1.0108020095, -7.2343515319e-4, 2.1996598346e-7] },
  },
  '60F': {
    values: { min: 0.85, max: 1.2 },
    temperatures: { min: 0, max: 500 },
    denseFrom: 0.967,
    dense: { name: 'A', c: [1.0211326242, -3.548988118e-4, 4.49881e-8] },
    light: { name: 'B', c: [1.02413769, -4.0641418e-4, 6.79176e-8] },
  },
};

/** Where bitumen is stored and loaded, and one density on each line. */
const USUAL_RANGES = {
  F: { from: 220, to: 400, step: 10 },
  C: { from: 110, to: 200, step: 5 },
  rd: { from: 0.95, to: 1.02, step: 0.07 },
  density: { from: 950, to: 1020, step: 70 },
};

function lineOf({ base }: Row, value: number): Line {
  const { denseFrom, dense, light } = CONSTANTS[base];
  return value >= denseFrom ? dense : light;
}

function ctlOf({ c: [c0, c1, c2] }: Line): (degrees: number) => number {
  return (degrees) => c0 + (c1 + c2 * degrees) * degrees;
}

export const BITUMEN: Method<Row, number, Evaluation & { line: Line }> = {
  standard: 'ASTM D4311',
  shortName: 'ASTM',
  vcfDecimals: 4,
  hasPressure: false,
  hasGlass: false,
  offered: { for: 'temperature', words: 'method.bitumenOffer' },
  round: roundHalfAway,
  usualRange: (unit) => USUAL_RANGES[unit],
  limits: ({ input, base }) => ({
    value: rangeLimit(input, CONSTANTS[base].values),
    temperature: rangeLimit(BASES[base].unit, CONSTANTS[base].temperatures),
  }),
  prepareTemperature: (degrees) => degrees,
  prepareValue: (table, value) => ctlOf(lineOf(table, value)),
  evaluate(table, value, { temperature }) {
    const line = lineOf(table, value);
    const ctl = ctlOf(line)(temperature);
    const kgM3 = DENSITY_SCALES[table.input].toKgM3(value);
    const atConditions = temperature === BASES[table.base].degrees ? kgM3 : kgM3 * ctl;
    const densityKgM3 = { atConditions, [table.base]: kgM3 };
    return { ok: true, line, ctl, cpl: 1, ctpl: ctl, densityKgM3 };
  },
  steps: ({ base }, { line, ctl }, translate) => [
    {
      title: translate('steps.temperatureFactor'),
      section: 'ASTM D4311',
      formula: 'CTL = c₀ + c₁·t + c₂·t²',
      figures: [
        ['band', translate('steps.band'), line.name],
        ['c0', 'c₀', line.c[0]],
        ['c1', 'c₁', line.c[1]],
        ['c2', 'c₂', line.c[2]],
        ['exactCtl', translate('steps.ctlTo', base), ctl, FACTOR_DECIMALS],
      ],
    },
  ],
};
