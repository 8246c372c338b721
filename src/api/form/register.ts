// A meter's register, on a ticket and in a calibration alike.
import type { Big } from 'big.js';
import { phraseText, type Phrase } from '../language/labels';
import { QUANTITY_RANGE } from '../measure/units';
import { printedFactors, type Factors, type Method } from '../petroleum';
import type { ChoiceSpec, FormView, NumberSpec, SwitchSpec } from './fields';
import { ruleProblem } from './problems';
import { amountIn, typedAs, type FieldUnit, type Measure, type Reading } from './typedNumber';

/** It has no default: the wrong one gives a plausible figure that is out by the whole temperature correction. */
export const REGISTER = {
  kind: 'choice',
  label: 'register.label',
  hint: 'register.hint',
  options: { gross: 'register.gross', net: 'register.net' },
} satisfies ChoiceSpec;

/** It reads gross volume, or is temperature-compensated. */
export type Register = keyof typeof REGISTER.options;

/** A compensated register needs it only for the liquid's compressibility. */
export function needsTemperature(register: unknown, underPressure: boolean): boolean {
  return register !== 'net' || underPressure;
}

/** As printed. A compensated register has applied CTL itself, which leaves CPL: 1 without pressure. */
export function factorToBase(register: Register, atMeter: Factors, method: Method): number {
  const { ctpl, cpl } = printedFactors(atMeter, method);
  return register === 'gross' ? ctpl : cpl;
}

type Readings = Record<'meterStart' | 'meterEnd', Measure | Reading> & { rolloverAt?: Measure | Reading };

export function indicatedVolume({ meterStart, meterEnd, rolloverAt }: Readings, unit: FieldUnit): Big {
  const difference = amountIn(meterEnd, unit).minus(amountIn(meterStart, unit));
  return rolloverAt ? difference.plus(amountIn(rolloverAt, unit)) : difference;
}

/** Above 0 if the reading is above the start, or if either is missing. */
function pastStart(reading: Reading | undefined, form: FormView<unknown>): number {
  const start = form.number('meterStart');
  return reading && start ? amountIn(reading, start.unit!).cmp(start.digits) : 1;
}

interface RegisterFields<Setup> {
  meterStart: NumberSpec<Setup>;
  meterEnd: NumberSpec<Setup>;
  rolledOver: SwitchSpec;
  rolloverAt: NumberSpec<Setup> & Required<Pick<NumberSpec<Setup>, 'shown'>>;
}

/** Each tool has its own words for the two readings, and for one that is not above the start. */
export function registerFields<Setup>(
  volume: Omit<NumberSpec<Setup>, 'label'>,
  words: Record<'start' | 'end' | 'endNotAbove' | 'rolloverNotAbove', Phrase>,
): RegisterFields<Setup> {
  const [endNotAbove, rolloverNotAbove] = (['endNotAbove', 'rolloverNotAbove'] as const).map((rule) =>
    ruleProblem(rule, (i18n) => phraseText(i18n, words[rule])),
  );
  return {
    meterStart: { ...volume, label: words.start },
    meterEnd: {
      ...volume,
      label: words.end,
      check(end, form) {
        const direction = pastStart(end, form);
        return (direction === 0 || (direction < 0 && !form.values.rolledOver)) && endNotAbove;
      },
    },
    rolledOver: {
      kind: 'switch',
      testID: 'rolled-over',
      label: 'calibration.rolledOver',
      shown: (form) => pastStart(form.number('meterEnd'), form) < 0,
    },
    rolloverAt: {
      ...volume,
      label: 'calibration.rolloverAt',
      decimals: 0,
      shown: (form) => form.isOn('rolledOver'),
      // A register has as many wheels as its reading near the top has digits.
      preset(form) {
        const { value, unit } = form.number('meterStart')!;
        return typedAs(Math.min(10 ** String(Math.floor(value)).length, QUANTITY_RANGE.max), unit);
      },
      check: (top, form) => pastStart(top, form) <= 0 && rolloverNotAbove,
    },
  };
}
