import { checkLimit, type Limit, type LimitProblem } from './limits';
import { DECIMALS, type Unit } from './quantities';

export const MAX_AXIS_DECIMALS = 6;
/** Axes count in whole millionths, where steps add up exactly. */
const MICRO = 10 ** MAX_AXIS_DECIMALS;

export const AXIS_PARTS = ['from', 'to', 'step'] as const;
export type AxisPart = (typeof AXIS_PARTS)[number];
export type AxisRange = Record<AxisPart, number>;

export type AxisProblem = { part: AxisPart } & (
  | LimitProblem
  | { kind: 'tooManyDecimals' | 'stepNotPositive' | 'endBeforeStart' }
  | { kind: 'tooMany'; count: number; max: number; fittingStep: number }
);

export interface Axis {
  unit: Unit;
  values: number[];
  /** Enough to print every value in full. */
  decimals: number;
}

/** One more than the most allowed, if no allowed count prints the value in full. */
function decimalsOf(value: number): number {
  let decimals = 0;
  while (decimals <= MAX_AXIS_DECIMALS && Number(value.toFixed(decimals)) !== value) decimals++;
  return decimals;
}

function inMicros({ from, to, step }: AxisRange): { first: number; span: number; stride: number } {
  const first = Math.round(from * MICRO);
  const span = Math.round(to * MICRO) - first;
  return { first, span, stride: Math.min(Math.round(step * MICRO), span + 1) };
}

/** How many headings a sound range has. An end between steps stops at the last step before it. */
export function countAxis(range: AxisRange): number {
  const { span, stride } = inMicros(range);
  return Math.floor(span / stride) + 1;
}

/** The smallest of 1, 2, 5, 10, 20… millionths that gives at most `maxCount` headings. */
function fittingStep(range: AxisRange, maxCount: number): number {
  for (let decade = 1; ; decade *= 10) {
    const steps = [1, 2, 5].map((digit) => (digit * decade) / MICRO);
    const fitting = steps.find((step) => countAxis({ ...range, step }) <= maxCount);
    if (fitting) return fitting;
  }
}

function checkPart(part: AxisPart, value: number, limit: Limit): AxisProblem | null {
  if (!Number.isFinite(value)) return { part, kind: 'notANumber' };
  if (part === 'step' && value <= 0) return { part, kind: 'stepNotPositive' };
  const outside = part === 'step' ? null : checkLimit(limit, value);
  if (outside) return { part, ...outside };
  return decimalsOf(value) > MAX_AXIS_DECIMALS ? { part, kind: 'tooManyDecimals' } : null;
}

/** Every problem of a range, at most one for each part. Its cost does not depend on the range's size. */
export function checkAxis(range: AxisRange, limit: Limit, maxCount: number): AxisProblem[] {
  const [from, to, step] = AXIS_PARTS.map((part) => checkPart(part, range[part], limit));
  const order: AxisProblem | null =
    !from && !to && range.to < range.from ? { part: 'to', kind: 'endBeforeStart' } : null;
  const problems = [from, to, order, step].filter((problem) => problem !== null);
  if (problems.length > 0) return problems;
  const count = countAxis(range);
  if (count <= maxCount) return [];
  return [{ part: 'step', kind: 'tooMany', count, max: maxCount, fittingStep: fittingStep(range, maxCount) }];
}

export function buildAxis(range: AxisRange, unit: Unit): Axis {
  const { first, stride } = inMicros(range);
  const count = countAxis(range);
  const values: number[] = [];
  // One correctly rounded division gives the very double that typing the heading would.
  for (let i = 0; i < count; i++) values[i] = (first + i * stride) / MICRO + 0;
  const stepDecimals = count > 1 ? decimalsOf(range.step) : 0;
  return { unit, values, decimals: Math.max(DECIMALS[unit], decimalsOf(range.from), stepDecimals) };
}

export function nearestIndex({ values }: Axis, value: number): number {
  if (values.length === 1) return 0;
  const index = Math.round((value - values[0]) / (values[1] - values[0]));
  return Math.min(Math.max(index, 0), values.length - 1);
}
