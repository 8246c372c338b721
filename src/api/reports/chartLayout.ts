// Where a chart's parts stand along its width, in shares of it: the same on a screen and on paper.
import { Big } from 'big.js';
import type { Figure } from '../language/facts';
import type { I18n } from '../language/labels';
import { formatNumber } from '../language/numberFormat';
import type { ChartBlock } from './report';

export interface ChartLayout {
  /** One for each point. */
  shares: number[];
  ticks: { share: number; label: string }[];
  bands: { from: number; to: number; tolerance: Figure }[];
}

/** The next of 1, 2, 4, 6, 8, 10, 20…, whose halves are round too. */
export function roundReach(least: number): number {
  const exponent = Math.floor(Math.log10(least));
  return [1, 2, 4, 6, 8, 10].map((digit) => Number(`${digit}e${exponent}`)).find((reach) => reach >= least)!;
}

export function chartLayout({ mark }: I18n, { points, tolerance, lowBand }: ChartBlock): ChartLayout {
  const most = Math.max(...points.map(({ x = 0 }) => x));
  const reach = most > 0 ? roundReach(most * 1.05) : undefined;
  const shares = points.map(({ x = 0 }, i) => (reach ? x / reach : (i + 0.5) / points.length));
  const ticks = reach
    ? [0, 0.25, 0.5, 0.75].map((share) => ({ share, label: formatNumber(Big(reach).times(share), mark) }))
    : points.map(({ label }, i) => ({ share: shares[i], label }));
  const step = reach && lowBand ? lowBand.upToX / reach : 0;
  const bands = [
    ...(lowBand ? [{ from: 0, to: step, tolerance: lowBand.tolerance }] : []),
    ...(tolerance ? [{ from: step, to: 1, tolerance }] : []),
  ];
  return { shares, ticks, bands };
}
