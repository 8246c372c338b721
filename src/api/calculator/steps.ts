// How a result came about, from the evaluator's own figures, with the standard's section for each step.
import type { Big, BigSource } from 'big.js';
import type { Fact } from '../language/facts';
import { atBaseName, baseName, unitSymbol, weighingFormula, type I18n } from '../language/labels';
import { convertExactly, QUANTITY_DECIMALS, type Unit } from '../measure/units';
import { weighedDensityKgM3, weightOf } from '../measure/weight';
import {
  ALPHA_1980_DECIMALS,
  BASES,
  DECIMALS,
  DENSITY_SCALES,
  evaluateTable,
  type Base,
  type Evaluation,
  type Evaluation1980,
  type TableEvaluation,
} from '../petroleum';
import type { CalculatorResult } from './calculation';
import { resultFacts } from './facts';
import { quantitiesOf, weightBasis } from './quantities';

export interface Step {
  title: string;
  /** Of API MPMS 11.1-2004, unless it names another source. */
  section?: string;
  formula?: string;
  facts: Fact[];
}

/** As the standard's worked examples print them. */
const FACTOR_DECIMALS = 12;
const WORKING_DECIMALS = 9;
const WEIGHT_FACTOR_DIGITS = 10;

/** A fact, or none where the evaluation has no such figure. */
function figure(
  name: string,
  label: string,
  amount: BigSource | undefined,
  decimals?: number,
  unit?: Unit,
): Fact[] {
  return amount === undefined ? [] : [{ name, label, value: { amount, decimals, unit } }];
}

function bandFacts({ t }: I18n, { band }: TableEvaluation): Fact[] {
  if (!band) return [];
  return [
    { name: 'band', label: t('steps.band'), value: t(`steps.bandName.${band.name}`) },
    ...figure('k0', 'K₀', band.k0),
    ...figure('k1', 'K₁', band.k1),
    ...figure('k2', 'K₂', band.k2),
  ];
}

function glassStep({ t }: I18n, { glass }: TableEvaluation): Step {
  const facts = [
    ...figure('glassFactor', t('steps.factor'), glass?.factor, FACTOR_DECIMALS),
    ...figure('glassDensity', t('steps.correctedReading'), glass?.correctedKgM3, WORKING_DECIMALS, 'density'),
  ];
  return { title: t('quantity.glass'), section: 'ASTM D1298', facts };
}

function currentSteps(i18n: I18n, evaluation: TableEvaluation & Evaluation): Step[] {
  const { t } = i18n;
  const { table, base, band, densityKgM3, gaugePsi } = evaluation;
  const isMetric = BASES[base].unit === 'C';
  const ctlTo = (to: Base): string => t('steps.ctlTo', { base: baseName(i18n, to) });
  const densitySection = table.kind === 'correction' ? '11.1.6.2' : isMetric ? '11.1.7.1' : '11.1.5.1';
  return [
    {
      title: atBaseName(i18n, 'density', '60F'),
      section: densitySection,
      facts: figure('density60', 'ρ₆₀', densityKgM3?.['60F'], WORKING_DECIMALS, 'density'),
    },
    {
      title: t('quantity.atBase.alphaF'),
      section: '11.1.6.1',
      formula: band && 'α = K₀ / ρ*² + K₁ / ρ* + K₂',
      facts: [
        ...bandFacts(i18n, evaluation),
        ...figure(
          'shiftedDensity',
          'ρ* (IPTS-68)',
          evaluation.shiftedDensityKgM3,
          WORKING_DECIMALS,
          'density',
        ),
        ...figure('alpha', 'α', evaluation.alphaPerF, FACTOR_DECIMALS, 'perF'),
      ],
    },
    {
      title: t('steps.shiftedTemperature'),
      section: '11.1.5.3',
      facts: figure(
        'shiftedTemperature',
        't* (IPTS-68)',
        evaluation.shiftedTemperatureF,
        WORKING_DECIMALS,
        'F',
      ),
    },
    {
      title: t('steps.temperatureFactor'),
      section: isMetric ? '11.1.6.1, 11.1.7' : '11.1.6.1',
      formula: 'CTL = exp(−α·Δt·(1 + 0.8·α·(Δt + 0.01374979547)))\nΔt = t* − 60.0068749',
      facts: [
        ...(isMetric ? figure('ctlTo60F', ctlTo('60F'), evaluation.ctlTo60F, FACTOR_DECIMALS) : []),
        ...(isMetric
          ? figure(
              'ctlOfBase',
              `÷ CTL, ${baseName(i18n, base)} → ${baseName(i18n, '60F')}`,
              evaluation.ctlOfBase,
              FACTOR_DECIMALS,
            )
          : []),
        ...figure('exactCtl', ctlTo(base), evaluation.ctl, FACTOR_DECIMALS),
      ],
    },
    {
      title: t('steps.pressureFactor'),
      section: '11.1.6.1',
      formula: 'Fp = exp(−1.9947 + 0.00013427·t* + (793920 + 2326·t*) / ρ*²)\nCPL = 1 / (1 − 10⁻⁵·Fp·P)',
      facts: [
        ...figure('gaugePsi', 'P', gaugePsi, gaugePsi > 0 ? WORKING_DECIMALS : 0, 'psi'),
        ...figure('fp', 'Fp', evaluation.fp, FACTOR_DECIMALS),
        ...figure('exactCpl', 'CPL', evaluation.cpl, FACTOR_DECIMALS),
        ...figure('exactCtpl', 'CTPL = CTL × CPL', evaluation.ctpl, FACTOR_DECIMALS),
      ],
    },
  ];
}

function steps1980(i18n: I18n, evaluation: TableEvaluation & Evaluation1980): Step[] {
  const { t } = i18n;
  const section = 'ASTM D1250-80';
  const alpha = figure('alpha', 'α', evaluation.alphaPerC, ALPHA_1980_DECIMALS, 'perC');
  return [
    {
      title: t('quantity.atBase.alphaC'),
      section,
      formula: 'α = K₀ / ρ² + K₁ / ρ + K₂',
      facts: [...bandFacts(i18n, evaluation), ...alpha],
    },
    {
      title: t('steps.temperatureFactor'),
      section,
      formula: 'CTL = exp(−α·Δt·(1 + 0.8·α·Δt))\nΔt = t − 15',
      facts: figure('exactCtl', 'CTL', evaluation.ctl, FACTOR_DECIMALS),
    },
  ];
}

type Densities = Partial<Record<Base | 'atConditions', number>>;

function densityStep(i18n: I18n, densities: Densities): Step {
  const at60 = densities['60F'];
  const facts = [
    ...figure(
      'densityObserved',
      i18n.t('steps.densityObserved'),
      densities.atConditions,
      DECIMALS.density,
      'density',
    ),
    ...(['api', 'rd'] as const).flatMap((unit) =>
      figure(
        unit,
        atBaseName(i18n, unit, '60F'),
        at60 && DENSITY_SCALES[unit].fromKgM3(at60),
        DECIMALS[unit],
        unit,
      ),
    ),
    ...(Object.keys(BASES) as Base[]).flatMap((base) =>
      figure(
        `densityAt${base}`,
        atBaseName(i18n, 'density', base),
        densities[base],
        DECIMALS.density,
        'density',
      ),
    ),
  ];
  return { title: i18n.t('steps.densities'), facts };
}

function weightStep(i18n: I18n, calculation: CalculatorResult): Step[] {
  const basis = weightBasis(calculation);
  if (!basis) return [];
  const [density, units] = basis;
  const per = `${unitSymbol(i18n, units.weight)}/${unitSymbol(i18n, units.volume)}`;
  const facts = [
    ...figure(
      'weighedDensity',
      i18n.t(`steps.density.${units.weighing}`),
      weighedDensityKgM3(density, units.weighing).round(WORKING_DECIMALS),
      undefined,
      'density',
    ),
    ...figure(
      'weightFactor',
      `${i18n.t('steps.weightFactor')} (${per})`,
      weightOf(1, ...basis).prec(WEIGHT_FACTOR_DIGITS),
    ),
  ];
  return [
    {
      title: i18n.t(`quantity.weight.${units.weighing}`),
      ...weighingFormula(i18n, density.base, units.weighing),
      facts,
    },
  ];
}

/** A standard volume moves to another base by the ratio of the unrounded densities. */
function otherBasesStep(
  i18n: I18n,
  { units }: CalculatorResult,
  from: Base,
  volume: Big | undefined,
  densities: Densities,
): Step {
  const own = units?.volume;
  const facts = (Object.keys(BASES) as Base[]).flatMap((base) => {
    const density = densities[base];
    if (base === from || !volume || !density) return [];
    const moved = volume.times(densities[from]!).div(density);
    // The trade reckons in barrels at 60 °F and in cubic metres on the metric bases.
    const usual = BASES[base].unit === 'F' ? 'bbl' : 'm3';
    const alsoUsual = own && own !== usual && BASES[base].unit !== BASES[from].unit;
    return [
      ...figure(`volumeAt${base}`, baseName(i18n, base), moved, QUANTITY_DECIMALS, own),
      ...(alsoUsual
        ? figure(
            `usualVolumeAt${base}`,
            baseName(i18n, base),
            convertExactly(moved, own, usual),
            QUANTITY_DECIMALS,
            usual,
          )
        : []),
    ];
  });
  return { title: i18n.t('steps.otherBases'), section: '11.1.7', facts };
}

export function stepsOf(i18n: I18n, calculation: CalculatorResult): Step[] {
  const { table, inputs, units } = calculation;
  const evaluation = evaluateTable(table, inputs.value, inputs.temperature, {
    ...inputs,
    pressureUnit: units?.pressure,
  });
  if (!evaluation.ok) return [];
  const densities: Densities = evaluation.densityKgM3 ?? {};
  const isCurrent = evaluation.edition !== 1980;
  const steps = [
    glassStep(i18n, evaluation),
    ...(isCurrent ? currentSteps(i18n, evaluation) : steps1980(i18n, evaluation)),
    {
      title: i18n.t('steps.rounded'),
      section: isCurrent ? '11.1.5.4' : undefined,
      facts: resultFacts(i18n, calculation),
    },
    ...weightStep(i18n, calculation),
    densityStep(i18n, densities),
    otherBasesStep(i18n, calculation, evaluation.base, quantitiesOf(calculation).standardVolume, densities),
  ];
  return steps.filter(({ facts }) => facts.length > 0);
}
