// The formulas that one calibration used, in the words of its report's own headings.
import type { I18n } from '../language/labels';
import type { Basis, RunReadings } from './calibration';
import { meterFactorName } from './facts';
import { isNeck } from './measures';

const INDICATED = {
  plain: '({meterEnd} − {meterStart})',
  rolledOver: '({meterEnd} + {rolloverAt} − {meterStart})',
};

const HELD = {
  volume: '{proverReading}',
  neck: '({nominalVolume} + {neckReading})',
  percent: '{nominalVolume} × (1 + {neckReading} / 100)',
};

function heldOf({ proverReading: [, unit] }: RunReadings): string {
  if (!isNeck(unit)) return HELD.volume;
  return unit === 'pct' ? HELD.percent : HELD.neck;
}

export function formulaLines({ t }: I18n, basis: Basis, runs: readonly RunReadings[]): string[] {
  const toBase = meterFactorName(basis.register, runs);
  const used = (termOf: (run: RunReadings) => string): string[] => [...new Set(runs.map(termOf))];
  const formulas = [
    '{ctsProver} = 1 + {coefficient} × ({shellTemp} − {certifiedTemp})',
    ...used(
      (run) => `{meterCorrected} = ${INDICATED[run.rolloverAt ? 'rolledOver' : 'plain']} × {${toBase}}`,
    ),
    ...used((run) => `{proverCorrected} = ${heldOf(run)} × {ctlProver} × {ctsProver}`),
    '{meterFactor} = {proverCorrected} / {meterCorrected}',
    '{errorPct} = ({meterCorrected} − {proverCorrected}) / {proverCorrected} × 100',
    runs.length > 1 && '{repeatability} = (max {meterFactor} − min {meterFactor}) / min {meterFactor} × 100',
    basis.multiplier && '{newMultiplier} = {multiplier} × {averageFactor}',
    basis.kFactor && '{newKFactor} = {kFactor} / {averageFactor}',
  ];
  return [
    t('calibration.method.factors'),
    ...(toBase === 'ctlMeter' ? [] : [t(`calibration.method.${toBase}`)]),
    ...formulas
      .filter((formula) => typeof formula === 'string')
      .map((formula) =>
        formula.replace(/\{(\w+)\}/g, (_, name: 'meterFactor') => `[${t(`calibration.${name}`)}]`),
      ),
  ];
}
