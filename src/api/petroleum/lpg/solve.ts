// 5.1.2.3: the relative density at 60 °F, from that at another temperature.
import { BASE_K, PAIRS, type Pair } from './liquid';

export const LIGHTEST_RD60 = 0.35;
const CONVERGED = 1e-8;
const MAX_STEPS = 10;
const LEAST_SHARE = 0.001;

/** The liquids of one pair that exist at a temperature: their ends at 60 °F, and at that temperature. */
interface Bracket {
  pair: Pair;
  low60: number;
  low: number;
  high60: number;
  high: number;
  /** Any lighter liquid is above its critical temperature. */
  isCritical: boolean;
}

export interface PreparedTemperature {
  kelvin: number;
  /** Worked out when first needed: a VCF table needs them only at its base. */
  brackets?: Bracket[];
}

function bracketsAt(kelvin: number): Bracket[] {
  const brackets: Bracket[] = [];
  let before: Bracket | undefined;
  for (let i = 0; i < PAIRS.length; i++) {
    const pair = PAIRS[i];
    const { light, heavy, rdAt, saturated } = pair;
    if (kelvin > heavy.criticalK) continue;
    const high = rdAt(heavy.rd60, kelvin);
    const share = (kelvin - light.criticalK) / (heavy.criticalK - light.criticalK);
    const critical60 = light.rd60 + (heavy.rd60 - light.rd60) * share;
    const isCritical = share > 0 && critical60 >= LIGHTEST_RD60;
    const low60 = before ? before.high60 : isCritical ? critical60 : LIGHTEST_RD60;
    // τ is exactly 0 there. Worked out, its last bit would show in the sixth digit of τ^0.35.
    const low = isCritical
      ? (low60 * saturated(share, 0)) / saturated(share, 1 - BASE_K['60F'] / kelvin)
      : before
        ? before.high
        : rdAt(low60, kelvin);
    before = { pair, low60, low, high60: heavy.rd60, high, isCritical };
    brackets.push(before);
  }
  return brackets;
}

/** The lightest whose heavy end is denser than `rd`, or else the heaviest. */
export function bracketOf(rd: number, at: PreparedTemperature): Bracket {
  const brackets = (at.brackets ??= bracketsAt(at.kelvin));
  const last = brackets.length - 1;
  let i = 0;
  while (i < last && brackets[i].high <= rd) i++;
  return brackets[i];
}

/** Null if no liquid of the standard has this relative density there. */
export function solveRd60(rd: number, at: PreparedTemperature): number | null {
  const { kelvin } = at;
  const bracket = bracketOf(rd, at);
  const { rdAt } = bracket.pair;
  let { low60, low, high60, high } = bracket;
  if (rd > high || rd < low) return null;
  for (let step = 0; step < MAX_STEPS; step++) {
    let share = (rd - low) / (high - low);
    if (share < LEAST_SHARE) share = LEAST_SHARE;
    else if (share > 1 - LEAST_SHARE) share = 1 - LEAST_SHARE;
    const mid60 = low60 + share * (high60 - low60);
    const mid = rdAt(mid60, kelvin);
    if ((rd <= mid && mid60 - low60 < CONVERGED) || (rd >= mid && high60 - mid60 < CONVERGED)) return mid60;

    // The parabola through the three points, in Newton's form, which loses no digits as they close in.
    const lowSlope = (mid60 - low60) / (mid - low);
    const highSlope = (high60 - mid60) / (high - mid);
    let trial60 = mid60 + (rd - mid) * (lowSlope + ((rd - low) * (highSlope - lowSlope)) / (high - low));
    if (trial60 < low60) trial60 = mid60 + (rd - mid) * lowSlope;
    else if (trial60 > high60) trial60 = mid60 + (rd - mid) * highSlope;
    const trial = rdAt(trial60, kelvin);
    const miss = trial - rd;
    if (miss < CONVERGED && miss > -CONVERGED) return trial60;

    if (miss > 0) {
      high60 = trial60;
      high = trial;
      if (mid < rd) {
        low60 = mid60;
        low = mid;
      }
    } else {
      low60 = trial60;
      low = trial;
      if (mid > rd) {
        high60 = mid60;
        high = mid;
      }
    }
  }
  return null;
}
