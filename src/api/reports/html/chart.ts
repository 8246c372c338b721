// Each point against a tolerance band. A point outside it differs in shape too, for a printer without colour.
import escape from 'escape-html';
import type { I18n } from '../../language/labels';
import { formatNumber } from '../../language/numberFormat';
import { readerText } from '../cells';
import { chartLayout, roundReach } from '../chartLayout';
import type { ChartBlock } from '../report';
import type { Layout } from './layout';
import { pt } from './measure';
import type { Piece } from './pages';

const INSET_PT = { left: 44, top: 16, bottom: 26 };

export function chartPiece(i18n: I18n, chart: ChartBlock, { roomPt, chartPt }: Layout): Piece {
  const { points } = chart;
  const { shares, ticks, bands } = chartLayout(i18n, chart);
  const band = Math.max(0, ...bands.map(({ tolerance }) => Number(tolerance.amount)));
  const reach = roundReach(1.1 * Math.max(band, ...points.map(({ value }) => Math.abs(value))) || 0.1);
  const { left, top } = INSET_PT;
  const [width, height] = [roomPt - left, chartPt - top - INSET_PT.bottom];
  const xOf = (share: number): number => left + width * share;
  const yOf = (value: number): number => top + (height / 2) * (1 - value / reach);
  const label = (text: string, x: number, y: number, anchor: string): string =>
    `<text x="${x}" y="${y}" text-anchor="${anchor}">${escape(text)}</text>`;

  const scale = [-1, -0.5, 0, 0.5, 1].map((share) => {
    const y = yOf(share * reach);
    const line = `<path class="${share === 0 ? 'zero' : 'rule'}" d="M${left} ${y}h${width}"/>`;
    return line + label(formatNumber(share * reach, i18n.mark), left - 5, y + 3, 'end');
  });
  const marks = points.map((point, index) => {
    const [x, y] = [xOf(shares[index]), yOf(point.value)];
    return point.outside
      ? `<path class="outside" d="M${x - 3} ${y - 3}l6 6m0 -6l-6 6"/>`
      : `<circle cx="${x}" cy="${y}" r="2.8"/>`;
  });
  const shapes = [
    ...bands.map(({ from, to, tolerance }) => {
      const [upper, lower] = [1, -1].map((sign) => yOf(sign * Number(tolerance.amount)));
      const box = `<rect class="band" x="${xOf(from)}" y="${upper}" width="${width * (to - from)}" height="${lower - upper}"/>`;
      return box + label(`± ${readerText(i18n, tolerance)}`, xOf(to), 9, 'end');
    }),
    ...ticks.map((tick) => label(tick.label, xOf(tick.share), top + height + 11, 'middle')),
    label(chart.yLabel, 0, 9, 'start'),
    label(chart.xLabel, left + width / 2, chartPt - 3, 'middle'),
    ...scale,
    ...marks,
  ];
  const size = `viewBox="0 0 ${roomPt} ${chartPt}" style="width:${pt(roomPt)};height:${pt(chartPt)}"`;
  return { html: `<svg ${size}>${shapes.join('')}</svg>`, heightPt: chartPt };
}
