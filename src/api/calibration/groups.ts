// A meter's error depends on its flow rate, so runs are compared only with runs at about the same one.
import type { Big } from 'big.js';
import { amountIn } from '../form/typedNumber';
import type { Basis, RunReadings } from './calibration';

/** Of the fastest rate in a group, the least that joins it. */
export const GROUP_SHARE = 0.8;

/** The indices of each group's runs, fastest group first. Runs without a rate are in that one. */
export function groupsByFlowRate(runs: readonly Pick<RunReadings, 'flowRate'>[]): number[][] {
  // Every other unit converts to this one without a remainder.
  const rates = runs.map(({ flowRate }) => flowRate && amountIn(flowRate, 'm3/h'));
  const floors: Big[] = [];
  for (const rate of rates.filter((each) => each !== undefined).sort((a, b) => b.cmp(a)))
    if (floors.every((floor) => rate.lt(floor))) floors.push(rate.times(GROUP_SHARE));
  const places = rates.map((rate) => (rate ? floors.findIndex((floor) => rate.gte(floor)) : 0));
  return Array.from({ length: Math.max(1, floors.length) }, (_, group) =>
    places.flatMap((place, i) => (place === group ? i : [])),
  );
}

/** For the group at this place, counted from 0. */
export function toleranceOf({ tolerance, slowTolerance }: Basis, group: number): number | undefined {
  return ((group > 0 && slowTolerance) || tolerance)?.[0];
}

/** The inspector's limit, or else that of the warning. */
export function repeatabilityLimitOf({ repeatabilityLimit, plausible }: Basis): number | undefined {
  return repeatabilityLimit?.[0] ?? plausible.repeatabilityPct;
}
