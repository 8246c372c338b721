// Each point against a tolerance band. A point outside it differs in shape too, for a printer without colour.
import escape from 'escape-html';
import type { I18n } from '../../language/labels';
import { formatNumber } from '../../language/numberFormat';
import { readerText } from '../cells';
import type { ChartBlock } from '../report';
import { pt } from './measure';
import type { Piece } from './pages';

const HEIGHT_PT = 130;
const INSET_PT = { left: 44, top: 16, bottom: 26 };

/** The next of 1, 2, 4, 6, 8, 10, 20…, whose halves are round too. */
function roundReach(least: number): number {
  const exponent = Math.floor(Math.log10(least));
  return [1, 2, 4, 6, 8, 10].map((digit) => Number(`${digit}e${exponent}`)).find((reach) => reach >= least)!;
}

export function chartPiece(i18n: I18n, chart: ChartBlock, roomPt: number): Piece {
  const { points, tolerance } = chart;
  const band = Number(tolerance?.amount ?? 0);
  const reach = roundReach(1.1 * Math.max(band, ...points.map(({ value }) => Math.abs(value))) || 0.1);
  const { left, top } = INSET_PT;
  const [width, height] = [roomPt - left, HEIGHT_PT - top - INSET_PT.bottom];
  const yOf = (value: number): number => top + (height / 2) * (1 - value / reach);
  const label = (text: string, x: number, y: number, anchor: string): string =>
    `<text x="${x}" y="${y}" text-anchor="${anchor}">${escape(text)}</text>`;

  const scale = [-1, -0.5, 0, 0.5, 1].map((share) => {
    const y = yOf(share * reach);
    const line = `<path class="${share === 0 ? 'zero' : 'rule'}" d="M${left} ${y}h${width}"/>`;
    return line + label(formatNumber(share * reach, i18n.mark), left - 5, y + 3, 'end');
  });
  const marks = points.map((point, index) => {
    const [x, y] = [left + (width * (index + 0.5)) / points.length, yOf(point.value)];
    const mark = point.outside
      ? `<path class="outside" d="M${x - 3} ${y - 3}l6 6m0 -6l-6 6"/>`
      : `<circle cx="${x}" cy="${y}" r="2.8"/>`;
    return mark + label(point.label, x, top + height + 11, 'middle');
  });
  const shapes = [
    tolerance &&
      `<rect class="band" x="${left}" y="${yOf(band)}" width="${width}" height="${yOf(-band) - yOf(band)}"/>`,
    tolerance && label(`± ${readerText(i18n, tolerance)}`, roomPt, 9, 'end'),
    label(chart.yLabel, 0, 9, 'start'),
    label(chart.xLabel, left + width / 2, HEIGHT_PT - 3, 'middle'),
    ...scale,
    ...marks,
  ];
  const size = `viewBox="0 0 ${roomPt} ${HEIGHT_PT}" style="width:${pt(roomPt)};height:${pt(HEIGHT_PT)}"`;
  return { html: `<svg ${size}>${shapes.join('')}</svg>`, heightPt: HEIGHT_PT };
}
