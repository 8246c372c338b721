// The formulas that one calibration used, in the words of its report's own headings.
import { amountIn, type FieldUnit, type Measure } from '../form/typedNumber';
import { withUnit, type I18n } from '../language/labels';
import { formatNumber } from '../language/numberFormat';
import type { Unit } from '../measure/units';
import type { CalibrationFigures, RunReadings } from './calibration';
import { meterFactorName, percentText } from './facts';
import { GROUP_SHARE } from './groups';
import { isNeck, isNeckVolume } from './measures';

/** Far more than any volume shows. */
const FACTOR_DIGITS = 10;

/** Each works on the figures as they are printed: a reading in another unit is named with it, and converted. */
export function formulaLines(
  i18n: I18n,
  { basis, groups, runs: proved }: CalibrationFigures,
  runs: readonly RunReadings[],
): string[] {
  const { t, mark } = i18n;
  const { volumeUnit, nominalVolume, certifiedTemp, coefficient } = basis;
  const toBase = meterFactorName(basis.register, runs);
  const named = (name: string, unit?: FieldUnit): string =>
    `[${withUnit(i18n, t(`calibration.${name as 'meterFactor'}`), unit as Unit | undefined)}]`;
  const sizeOf = (unit: FieldUnit, to: FieldUnit): string =>
    formatNumber(amountIn([1, unit], to).prec(FACTOR_DIGITS), mark);

  const volume = (name: string, [, unit]: Measure): string => {
    if (unit === volumeUnit) return named(name);
    const isLarger = amountIn([1, unit], volumeUnit).gt(1);
    return `${named(name, unit)} ${isLarger ? `× ${sizeOf(unit, volumeUnit)}` : `/ ${sizeOf(volumeUnit, unit)}`}`;
  };
  const indicated = ({ meterStart, meterEnd, rolloverAt }: RunReadings): string =>
    `(${volume('meterEnd', meterEnd)}${rolloverAt ? ` + ${volume('rolloverAt', rolloverAt)}` : ''} − ${volume('meterStart', meterStart)})`;
  const held = ({ proverReading: reading }: RunReadings): string => {
    const nominal = volume('nominalVolume', nominalVolume);
    if (isNeckVolume(reading[1])) return `(${nominal} + ${volume('neckReading', reading)})`;
    return isNeck(reading[1]) ? `${nominal} × (1 + {neckReading} / 100)` : volume('proverReading', reading);
  };
  const shell = ({ shellTemp: [, unit] }: RunReadings): string => {
    if (unit === certifiedTemp[1]) return '{shellTemp}';
    const [given, ratio] = [named('shellTemp', unit), formatNumber(1.8, mark)];
    return unit === 'C' ? `${given} × ${ratio} + 32` : `(${given} − 32) / ${ratio}`;
  };
  const per = certifiedTemp[1] === 'F' ? 'perF' : 'perC';
  const expansion = named('coefficient', per === coefficient[1] ? undefined : per);

  const formulas = [
    ...runs.map((run) => `{ctsProver} = 1 + ${expansion} × (${shell(run)} − {certifiedTemp})`),
    ...runs.map((run) => `{meterCorrected} = ${indicated(run)} × {${toBase}}`),
    ...runs.map((run) => `{proverCorrected} = ${held(run)} × {ctlProver} × {ctsProver}`),
    '{meterFactor} = {proverCorrected} / {meterCorrected}',
    '{errorPct} = ({meterCorrected} − {proverCorrected}) / {proverCorrected} × 100',
    ...runs.map(
      ({ proverReading: [, unit] }, i) =>
        proved[i].neckError &&
        `${named('neckError', unit)} = ({meterCorrected} − {proverCorrected}) × ${sizeOf(volumeUnit, unit)}`,
    ),
    runs.length > 1 && '{repeatability} = (max {meterFactor} − min {meterFactor}) / min {meterFactor} × 100',
    basis.multiplier && '{newMultiplier} = {multiplier} × {averageFactor}',
    basis.kFactor && '{newKFactor} = {kFactor} / {averageFactor}',
  ].filter((formula) => typeof formula === 'string');
  return [
    t('calibration.method.factors'),
    ...(toBase === 'ctlMeter' ? [] : [t(`calibration.method.${toBase}`)]),
    ...(groups ? [t('calibration.method.groups', { share: percentText(i18n, GROUP_SHARE * 100) })] : []),
    ...[...new Set(formulas)].map((formula) =>
      formula.replace(/\{(\w+)\}/g, (_, name: string) => named(name)),
    ),
  ];
}
