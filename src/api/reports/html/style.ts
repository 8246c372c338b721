import type { PageSize } from '../exporter';
import { FACT } from './blocks';
import { BOOK } from './grid';
import { BOTTOM_MARGIN_PT, COLUMN_GAP_PT, MARGIN_PT, RULE_PT, type Spacing } from './layout';
import { LINE_HEIGHT } from './measure';

/** A sheet that was a hair taller than the paper would add a blank page. */
export const SHEET_SLACK_PT = 8;

const [INK, FAINT, RULE, ACCENT, ERROR, SHADE] = [
  '#15181b',
  '#4a5057',
  '#c4c8cc',
  '#ad4300',
  '#b0102f',
  '#f1f2f3',
];

/**
 * The margins are the sheet's own padding, as each print engine ignores some other way of setting them.
 * The sheet is as wide as the paper, so that WebKit scales it as Chromium does.
 * `font-size-adjust` gives a wider font the digits that were measured.
 */
export function styleSheet({ widthPt, heightPt }: PageSize, spacing: Spacing): string {
  const { fontPt, gapPt, paddingPt, signingRoomPt, cellSidePt } = spacing;
  return `
@page { size: ${widthPt}pt ${heightPt}pt; margin: 0 }
* { box-sizing: border-box; margin: 0; padding: 0 }
html { -webkit-text-size-adjust: none; -webkit-print-color-adjust: exact }
body { color: ${INK}; background: white; font: ${fontPt}pt/${LINE_HEIGHT} Roboto, "Helvetica Neue", Arial, sans-serif; font-size-adjust: ch-width 0.56; font-variant-numeric: tabular-nums; overflow-wrap: break-word }
.sheet { position: relative; width: ${widthPt}pt; min-height: ${heightPt - SHEET_SLACK_PT}pt; padding: ${MARGIN_PT}pt ${MARGIN_PT}pt ${BOTTOM_MARGIN_PT}pt }
.sheet + .sheet { page-break-before: always }
header { border-bottom: 1.5pt solid ${ACCENT}; padding-bottom: 3pt }
header p, footer, .fact span, .signer p, .small, table + p { color: ${FAINT} }
footer { position: absolute; left: ${MARGIN_PT}pt; right: ${MARGIN_PT}pt; bottom: 18pt; display: flex; justify-content: space-between; font-size: 7.5pt }
.draft { float: right; margin-left: 8pt; padding: 0 6pt; border: 1.5pt solid ${ERROR}; color: ${ERROR}; font-size: 11pt; text-transform: uppercase }
section { padding-top: ${gapPt}pt }
h1, h2, h3, p { padding-bottom: ${paddingPt}pt }
p, th, .words { white-space: pre-line }
.figure { text-align: right }
td.figure, b.figure { white-space: nowrap }
.line { display: grid; column-gap: ${COLUMN_GAP_PT}pt }
.stack > * + * { padding-top: ${gapPt}pt }
thead:empty + tbody { border-top: ${RULE_PT}pt solid ${INK} }
.wide { grid-column: 1 / -1 }
.fact { display: flex; align-items: baseline; padding: ${paddingPt}pt 0; border-bottom: 0.5pt solid ${RULE} }
.fact span { flex: 1; min-width: 0; margin-right: ${FACT.gapPt}pt }
.fact b { max-width: ${100 * FACT.valueShare}%; font-weight: normal; text-align: right }
.wide b { text-align: left }
.prominent b { font-size: ${FACT.prominentScale}em; font-weight: bold }
table { table-layout: fixed; border-collapse: collapse; width: 100% }
tr, .line, .verdict { page-break-inside: avoid }
thead th { padding: ${paddingPt}pt ${cellSidePt}pt; vertical-align: bottom }
thead th, h4 { background: ${SHADE}; border: solid ${INK}; border-width: 0.75pt 0 }
table .words { text-align: left }
table .figure + .words { text-align: center }
td { padding: ${paddingPt}pt ${cellSidePt}pt; vertical-align: top; border-bottom: 0.5pt solid ${RULE} }
.totals td { font-weight: bold; border: solid ${INK}; border-width: 0.75pt 0 }
.book { position: relative; z-index: 0; white-space: pre; font-size: ${BOOK.fontPt}pt; line-height: ${BOOK.linePt}pt; font-kerning: none }
.book::before, .book::after { content: ""; position: absolute; z-index: -1; top: 0; bottom: 0; background: ${SHADE}; border: 0 solid ${INK} }
.book::before { left: 0; width: var(--left); border-right-width: 0.5pt }
.book::after { right: 0; width: var(--right); border-left-width: 0.5pt }
.book h4 { padding: ${BOOK.headPaddingPt}pt 0 ${BOOK.headPaddingPt}pt var(--overhang) }
.book span { position: absolute; left: 2pt; font-weight: normal }
.book div { padding: ${BOOK.groupGapPt}pt 0 0 var(--overhang) }
.verdict { padding: ${gapPt / 2}pt; border: 1.5pt solid ${INK} }
.failed { border-color: ${ERROR} }
.failed h3 { color: ${ERROR} }
.signer { margin-top: ${signingRoomPt}pt; padding-top: ${paddingPt}pt; border-top: 0.75pt solid ${INK} }
svg { display: block; font-size: 8px; fill: ${INK} }
.band { fill: #ffefe3; stroke: ${ACCENT}; stroke-width: 0.6; stroke-dasharray: 3 2 }
.rule { stroke: ${RULE}; stroke-width: 0.4 }
.zero { stroke: ${INK}; stroke-width: 0.6 }
.outside { stroke: ${ERROR}; stroke-width: 1.6 }`;
}
