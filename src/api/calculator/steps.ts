// How a result came about: its method's steps, then those that every method shares.
import type { Big, BigSource } from 'big.js';
import sortBy from 'lodash/sortBy';
import type { Fact } from '../language/facts';
import {
  atBaseName,
  baseName,
  perUnit,
  phraseText,
  tableName,
  weighingFormula,
  type I18n,
} from '../language/labels';
import { convertExactly, QUANTITY_DECIMALS, type Unit } from '../measure/units';
import { weighedDensityKgM3, weightOf } from '../measure/weight';
import {
  BASE_NAMES,
  BASES,
  DECIMALS,
  DENSITY_SCALES,
  WORKING_DECIMALS,
  type Base,
  type MethodStep,
  type Table,
  type Translate,
} from '../petroleum';
import type { CalculatorResult } from './calculation';
import { inputFacts, resultFacts } from './facts';
import { tablesFor } from './fields';
import { quantitiesOf, weightBasis } from './quantities';
import { evaluationOf } from './read';

export type Step = Omit<MethodStep, 'figures'> & { facts: Fact[] };

const WEIGHT_FACTOR_DIGITS = 10;

/** A fact, or none where the evaluation has no such figure. */
function figure(
  name: string,
  label: string,
  amount: BigSource | undefined,
  decimals?: number,
  unit?: Unit,
): Fact[] {
  if (amount === undefined) return [];
  return [{ name, label, value: typeof amount === 'string' ? amount : { amount, decimals, unit } }];
}

type Densities = Partial<Record<Base | 'atConditions', number>>;

function densityStep(i18n: I18n, densities: Densities): Step {
  const { '60F': at60, atConditions } = densities;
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
        `${unit}Observed`,
        i18n.t(`steps.observed.${unit}`),
        atConditions && DENSITY_SCALES[unit].fromKgM3(atConditions),
        DECIMALS[unit],
        unit,
      ),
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
    ...BASE_NAMES.flatMap((base) =>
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
  const per = perUnit(i18n, units.weight, units.volume);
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
  { base: from, method }: Table,
  volume: Big | undefined,
  densities: Densities,
): Step {
  const own = units?.volume;
  const facts = BASE_NAMES.flatMap((base) => {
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
  return { title: i18n.t('steps.otherBases'), section: method.sections?.otherBases, facts };
}

function sampleStep(i18n: I18n, calculation: CalculatorResult): Step[] {
  if (calculation.inputs.observedValue === undefined) return [];
  const correctionTable = tablesFor(calculation.table).correctionTable!;
  const facts = inputFacts(i18n, calculation).filter(({ name }) =>
    ['observedValue', 'sampleTemperature', 'glass', 'value'].includes(name),
  );
  return [
    {
      title: tableName(i18n, correctionTable),
      section: correctionTable.method.standard,
      facts: sortBy(facts, ({ name }) => name === 'value'),
    },
  ];
}

export function stepsOf(i18n: I18n, calculation: CalculatorResult): Step[] {
  const evaluation = evaluationOf(calculation);
  if (!evaluation.ok) return [];
  const densities: Densities = evaluation.densityKgM3 ?? {};
  const { method } = evaluation.table;
  const translate: Translate = (key, at) => phraseText(i18n, [key, at]);
  const steps = [
    ...sampleStep(i18n, calculation),
    ...method
      .steps(evaluation.table, evaluation, translate)
      .map(({ figures, ...step }) => ({ ...step, facts: figures.flatMap((each) => figure(...each)) })),
    {
      title: i18n.t('steps.rounded'),
      section: method.sections?.rounding,
      facts: resultFacts(i18n, calculation),
    },
    ...weightStep(i18n, calculation),
    densityStep(i18n, densities),
    otherBasesStep(i18n, calculation, evaluation.table, quantitiesOf(calculation).standardVolume, densities),
  ];
  return steps.filter(({ facts }) => facts.length > 0);
}
