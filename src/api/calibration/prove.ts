// Proving a meter against an open tank. Factors from the tables are used as printed. Everything else is
// carried unrounded in decimal arithmetic, so that ties round as on paper.
import { Big } from 'big.js';
import { factorToBase, indicatedVolume, needsTemperature } from '../form/register';
import { amountIn, type Measure } from '../form/typedNumber';
import { decimalsToShow, formatNumber } from '../language/numberFormat';
import { FLOW_UNITS, TRADE_VOLUME_UNITS } from '../measure/units';
import {
  D1250,
  evaluate,
  isUnderPressure,
  liquidAtBase,
  printedFactors,
  type Factors,
  type Liquid,
  type PressureUnit,
  type TemperatureUnit,
} from '../petroleum';
import type { Basis, Group, Run, RunFigures, RunReadings, Summary } from './calibration';
import { groupsByFlowRate, repeatabilityLimitOf } from './groups';
import { isNeckVolume, meaningOf, proverVolume } from './measures';

const FACTOR_DECIMALS = 5;
const CTS_DECIMALS = 6;
const PERCENT_DECIMALS = 3;
const NECK_DECIMALS = 1;
const FLOW_DIGITS = 4;
/** The same objects each time, so that `amountIn` converts each once. */
const ONE_OF = Object.fromEntries(TRADE_VOLUME_UNITS.map((unit): [string, Measure] => [unit, [1, unit]]));
/** Far below the shown digits, so that a division's last digit cannot tip a figure over its limit. */
const JUDGED_DECIMALS = 12;

export interface Results {
  /** None for a run that cannot be computed with this header, and must be opened and mended. */
  runs: (RunFigures | undefined)[];
  /** None unless there are runs, and all have figures. */
  summary?: Summary;
  groups?: Group[];
}

export function hasPressure({ pressure }: Pick<Run, 'pressure'>): boolean {
  return isUnderPressure({ pressure: pressure?.[0] });
}

function evaluateAt(
  { baseTemp }: Basis,
  liquid: Liquid,
  [temperature, unit]: Measure,
  pressure?: Measure,
): Factors | undefined {
  const conditions = {
    temperature,
    temperatureUnit: unit as TemperatureUnit,
    pressure: pressure?.[0],
    pressureUnit: pressure?.[1] as PressureUnit | undefined,
  };
  const evaluation = evaluate(liquid, conditions, baseTemp);
  return evaluation.ok ? evaluation : undefined;
}

function meterToBaseOf(basis: Basis, liquid: Liquid, run: RunReadings): number | undefined {
  if (!run.meterTemp) return needsTemperature(basis.register, hasPressure(run)) ? undefined : 1;
  const atMeter = evaluateAt(basis, liquid, run.meterTemp, run.pressure);
  return atMeter && factorToBase(basis.register, atMeter, D1250);
}

function ctsOf({ coefficient, certifiedTemp }: Basis, shellTemp: Measure): Big {
  const degrees = coefficient[1].endsWith('F') ? 'F' : 'C';
  const perDegree = amountIn(coefficient, `per${degrees}`);
  return amountIn(shellTemp, degrees).minus(amountIn(certifiedTemp, degrees)).times(perDegree).plus(1);
}

type Unrounded = Record<Exclude<keyof RunFigures, 'neckError'>, Big>;

function proveRun(basis: Basis, liquid: Liquid, run: RunReadings): Unrounded | undefined {
  const meterToBase = meterToBaseOf(basis, liquid, run);
  const atProver = evaluateAt(basis, liquid, run.liquidTemp);
  if (meterToBase === undefined || !atProver) return undefined;
  const ctlProver = Big(printedFactors(atProver, D1250).ctl);
  const ctsProver = ctsOf(basis, run.shellTemp);
  const meterCorrected = indicatedVolume(run, basis.volumeUnit).times(meterToBase);
  const held = proverVolume(run.proverReading, basis.nominalVolume, basis.volumeUnit);
  const proverCorrected = ctsProver.times(ctlProver).times(held);
  if (meterCorrected.lte(0)) return undefined;
  const meterFactor = proverCorrected.div(meterCorrected);
  if (meterFactor.lte(0)) return undefined;
  const errorPct = meterCorrected.minus(proverCorrected).times(100).div(proverCorrected);
  const volumes = { meterCorrected, proverCorrected };
  return { meterToBase: Big(meterToBase), ctlProver, ctsProver, ...volumes, meterFactor, errorPct };
}

/** Whether a percentage, of either sign, is beyond a limit. A figure as shown gives the same answer. */
export function exceeds(percent: Big | string, limitPct: number | undefined): boolean {
  return limitPct !== undefined && Big(percent).abs().gt(limitPct);
}

/** With as many more digits as it takes to stand on the right side of its limits: 0.0504, not 0.050. */
function shownPercent(exact: Big, ...limitsPct: (number | undefined)[]): string {
  const judged = exact.round(JUDGED_DECIMALS);
  for (let decimals = PERCENT_DECIMALS; ; decimals++) {
    const shown = formatNumber(exact, '.', decimals);
    const isFair = limitsPct.every((limit) => exceeds(shown, limit) === exceeds(judged, limit));
    if (isFair || decimals === JUDGED_DECIMALS) return shown;
  }
}

function shownError(errorPct: Big, { tolerance, slowTolerance }: Basis): string {
  return shownPercent(errorPct, tolerance?.[0], slowTolerance?.[0]);
}

function shownRun(run: Unrounded, { proverReading: [, unit] }: RunReadings, basis: Basis): RunFigures {
  const { meterCorrected, proverCorrected } = run;
  const neckError =
    isNeckVolume(unit) &&
    meterCorrected.minus(proverCorrected).times(amountIn(ONE_OF[basis.volumeUnit], unit));
  return {
    meterToBase: formatNumber(run.meterToBase, '.', FACTOR_DECIMALS),
    ctlProver: formatNumber(run.ctlProver, '.', FACTOR_DECIMALS),
    ctsProver: formatNumber(run.ctsProver, '.', CTS_DECIMALS),
    meterCorrected: formatNumber(meterCorrected, '.', basis.volumeDecimals),
    proverCorrected: formatNumber(proverCorrected, '.', basis.volumeDecimals),
    meterFactor: formatNumber(run.meterFactor, '.', FACTOR_DECIMALS),
    errorPct: shownError(run.errorPct, basis),
    ...(neckError && { neckError: formatNumber(neckError, '.', NECK_DECIMALS) }),
  };
}

/** To `decimals`, or more where the setting in use has more, or where they would be too few digits. */
function shownSetting(setting: Big, inUse: number, decimals: number, digits: number): string {
  return formatNumber(setting, '.', Math.max(decimalsToShow(inUse, decimals), digits - 1 - setting.e));
}

function mean(values: Big[]): Big {
  return values.reduce((sum, value) => sum.plus(value)).div(values.length);
}

type Averages = Omit<Group, 'runs' | 'flowRate'>;

function averagesOf(runs: Unrounded[], basis: Basis): Averages {
  const factors = runs.map((run) => run.meterFactor).sort((a, b) => a.cmp(b));
  const [lowest, highest] = [factors[0], factors[factors.length - 1]];
  const spreadPct = highest.minus(lowest).times(100).div(lowest);
  return {
    meterFactor: formatNumber(mean(factors), '.', FACTOR_DECIMALS),
    errorPct: shownError(mean(runs.map((run) => run.errorPct)), basis),
    repeatabilityPct: runs.length > 1 ? shownPercent(spreadPct, repeatabilityLimitOf(basis)) : undefined,
  };
}

/** They follow from the factor as shown, so that they can be checked from the certificate. */
function newSettings(meterFactor: string, basis: Basis): Pick<Summary, 'newMultiplier' | 'newKFactor'> {
  if (Number(meterFactor) <= 0) return {};
  const [multiplier, kFactor] = [basis.multiplier?.[0], basis.kFactor?.[0]];
  return {
    newMultiplier: multiplier
      ? shownSetting(Big(multiplier).times(meterFactor), multiplier, 5, 5)
      : undefined,
    newKFactor: kFactor ? shownSetting(Big(kFactor).div(meterFactor), kFactor, 3, 6) : undefined,
  };
}

function shownFlowRate(runs: RunReadings[], { volumeUnit }: Basis): string {
  const rate = mean(
    runs.flatMap(({ flowRate }) => (flowRate ? amountIn(flowRate, FLOW_UNITS[volumeUnit]) : [])),
  );
  return formatNumber(rate.prec(Math.max(FLOW_DIGITS, rate.e + 1), Big.roundHalfEven), '.');
}

export function prove(basis: Basis, runs: readonly RunReadings[]): Results {
  const made = liquidAtBase(meaningOf(basis.density[1], basis.tableGroup), basis.density[0]);
  const unrounded = runs.map((run) => (made.ok ? proveRun(basis, made.liquid, run) : undefined));
  const shown = unrounded.map((run, i) => run && shownRun(run, runs[i], basis));
  if (runs.length === 0 || unrounded.includes(undefined)) return { runs: shown };
  const members = groupsByFlowRate(runs);
  const averages = members.map((indices) =>
    averagesOf(
      indices.map((i) => unrounded[i]!),
      basis,
    ),
  );
  const summary = { ...averages[0], ...newSettings(averages[0].meterFactor, basis) };
  if (members.length === 1) return { runs: shown, summary };
  const groups = members.map((indices, group) => ({
    runs: indices.map((i) => i + 1),
    flowRate: shownFlowRate(
      indices.map((i) => runs[i]),
      basis,
    ),
    ...averages[group],
  }));
  return { runs: shown, summary, groups };
}
