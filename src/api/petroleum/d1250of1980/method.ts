// Table 54B of ASTM D1250-80, which bunker papers still use. It works on 15 °C and per °C, and knows
// neither the temperature shift nor pressure.
import { bandAt, type Band } from '../d1250/bands';
import { expansionCoefficient } from '../d1250/ctl';
import { TEMPERATURE_LIMITS } from '../d1250/limits';
import { D1250 } from '../d1250/method';
import { bandFigures, FACTOR_DECIMALS } from '../d1250/steps';
import { rangeLimit } from '../limits';
import type { Evaluation, Method, TableRow } from '../method';
import type { Range } from '../quantities';
import { roundHalfEven } from '../rounding';

const { exp } = Math;

/** Table 54B: the densities at 15 °C that it covers. */
const RANGE_KG_M3: Range = { min: 653, max: 1075 };

/** Table 54B: α per °C, by the density at 15 °C. */
const BANDS: readonly Band[] = [
  { name: 'fuelOils', fromKgM3: 838.75, k0: 186.9696, k1: 0.4862, k2: 0 },
  { name: 'jet', fromKgM3: 787.75, k0: 594.5418, k1: 0, k2: 0 },
  { name: 'transition', fromKgM3: 770.25, k0: 2680.3206, k1: 0, k2: -0.00336312 },
  { name: 'gasolines', fromKgM3: RANGE_KG_M3.min, k0: 346.4228, k1: 0.4388, k2: 0 },
];

/** Table 54B rounds α to 7 decimals before it is used. */
const ALPHA_DECIMALS = 7;

interface Liquid1980 {
  band: Band;
  /** Rounded, as it is used. */
  alphaPerC: number;
}

function liquidOf(density15KgM3: number): Liquid1980 {
  const band = bandAt(BANDS, density15KgM3);
  const fitted = expansionCoefficient(density15KgM3, band.k0, band.k1, band.k2);
  return { band, alphaPerC: roundHalfEven(fitted, 10 ** ALPHA_DECIMALS) };
}

function ctlOf({ alphaPerC }: Liquid1980): (celsius: number) => number {
  return (celsius) => {
    const expansion = alphaPerC * (celsius - 15);
    return exp(-expansion * (1 + 0.8 * expansion));
  };
}

type Row = TableRow & { kind: 'vcf'; commodity: 'B'; input: 'density'; base: '15C' };

export const D1250_OF_1980: Method<Row, number, Evaluation & Liquid1980> = {
  standard: 'ASTM D1250-80 (IP 200/80)',
  shortName: 'D1250',
  olderEdition: 1980,
  vcfDecimals: 4,
  hasPressure: false,
  aboutPressure: 'problem.pressureNotCovered',
  hasGlass: false,
  round: roundHalfEven,
  usualRange: D1250.usualRange,
  limits: () => ({ value: rangeLimit('density', RANGE_KG_M3), temperature: TEMPERATURE_LIMITS.C }),
  prepareTemperature: (celsius) => celsius,
  prepareValue: (_, density15KgM3) => ctlOf(liquidOf(density15KgM3)),
  evaluate(_, density15KgM3, { temperature }) {
    const liquid = liquidOf(density15KgM3);
    const ctl = ctlOf(liquid)(temperature);
    const densityKgM3 = { atConditions: density15KgM3 * ctl, '15C': density15KgM3 };
    return { ok: true, ...liquid, ctl, cpl: 1, ctpl: ctl, densityKgM3 };
  },
  steps: (_, { band, alphaPerC, ctl }, translate) => [
    {
      title: translate('quantity.atBase.alphaC'),
      section: 'ASTM D1250-80',
      formula: 'α = K₀ / ρ² + K₁ / ρ + K₂',
      figures: [...bandFigures(band, translate), ['alpha', 'α', alphaPerC, ALPHA_DECIMALS, 'perC']],
    },
    {
      title: translate('steps.temperatureFactor'),
      section: 'ASTM D1250-80',
      formula: 'CTL = exp(−α·Δt·(1 + 0.8·α·Δt))\nΔt = t − 15',
      figures: [['exactCtl', 'CTL', ctl, FACTOR_DECIMALS]],
    },
  ],
};
