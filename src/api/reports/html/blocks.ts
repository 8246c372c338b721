// Each block's HTML with its height. The lengths here are those of the style sheet.
import escape from 'escape-html';
import chunk from 'lodash/chunk';
import sortBy from 'lodash/sortBy';
import { isFigure } from '../../language/facts';
import type { I18n } from '../../language/labels';
import { readerText } from '../cells';
import { tablesLike } from '../columns';
import {
  isSmallPrint,
  type Block,
  type FactsBlock,
  type NotesBlock,
  type SignaturesBlock,
  type VerdictBlock,
} from '../report';
import { chartPiece } from './chart';
import { gridFlows } from './grid';
import { COLUMN_GAP_PT, RULE_PT, type Layout } from './layout';
import { heightPt, widthPt } from './measure';
import { joined, type Flow, type Piece } from './pages';
import { paragraph } from './paragraph';
import { tableFlows } from './tables';

export const FACT = { gapPt: 6, prominentScale: 1.25, valueShare: 0.75 };

export function boxed(className: string, pieces: Piece[], extraPt = 0): Piece {
  const inside = joined(pieces);
  return { html: `<div class="${className}">${inside.html}</div>`, heightPt: inside.heightPt + extraPt };
}

export function sideBySide(pieces: Piece[], count: number): Piece {
  return {
    html: `<div class="line" style="grid-template-columns:repeat(${count},minmax(0,1fr))">${joined(pieces).html}</div>`,
    heightPt: Math.max(...pieces.map((piece) => piece.heightPt)),
  };
}

export function oneOf(count: number, layout: Layout): Layout {
  return { ...layout, roomPt: (layout.roomPt + COLUMN_GAP_PT) / count - COLUMN_GAP_PT };
}

/** Several to a line, and a long one, such as a remark, on a line of its own. */
function factPieces(i18n: I18n, { facts, prominent }: FactsBlock, layout: Layout): Piece[] {
  const { factsPerLine, paddingPt } = layout;
  const slotPt = oneOf(factsPerLine, layout).roomPt;
  const fontPt = layout.fontPt * (prominent ? FACT.prominentScale : 1);
  const lines: Piece[][] = [];
  let freeSlots = 0;
  for (const { label, value } of facts) {
    const text = readerText(i18n, value);
    const textPt = widthPt(text, fontPt);
    const wide = textPt > slotPt * (isFigure(value) ? FACT.valueShare - 0.05 : 1.2);
    const linePt = (wide ? layout.roomPt : slotPt) - FACT.gapPt;
    const valuePt = Math.min(textPt, linePt * FACT.valueShare);
    const labelPt = heightPt(label, layout.fontPt, linePt - valuePt) + fontPt - layout.fontPt;
    const classes = ['fact', wide && 'wide', prominent && 'prominent'].filter(Boolean).join(' ');
    const piece = {
      html: `<div class="${classes}"><span>${escape(label)}</span><b class="${isFigure(value) ? 'figure' : 'words'}">${escape(text)}</b></div>`,
      heightPt: Math.max(labelPt, heightPt(text, fontPt, valuePt || 1)) + 2 * paddingPt + RULE_PT,
    };
    if (wide || freeSlots === 0) {
      lines.push([]);
      freeSlots = factsPerLine;
    }
    lines[lines.length - 1].push(piece);
    freeSlots = wide ? 0 : freeSlots - 1;
  }
  return lines.map((line) => sideBySide(line, factsPerLine));
}

function verdictPiece({ label, text, passed, reasons }: VerdictBlock, layout: Layout): Piece {
  const edgesPt = layout.gapPt + 4;
  const inside = { ...layout, roomPt: layout.roomPt - edgesPt };
  const lines = [
    paragraph(`${label}: ${text}`, layout.fontPt + 5, inside, 'h3'),
    ...reasons.map((reason) => paragraph(reason, layout.fontPt, inside)),
  ];
  return boxed(passed ? 'verdict' : 'verdict failed', lines, edgesPt);
}

/** Small print is in two columns. */
function notePieces(i18n: I18n, block: NotesBlock, layout: Layout): Piece[] {
  const texts = block.lines.map((line) => readerText(i18n, line));
  if (!isSmallPrint(block)) return texts.map((text) => paragraph(text, layout.fontPt, layout));
  const lines = texts.map((text) => paragraph(text, layout.smallFontPt, oneOf(2, layout)));
  const splits = lines.map((_, at) =>
    sideBySide([boxed('small', lines.slice(0, at + 1)), boxed('small', lines.slice(at + 1))], 2),
  );
  return sortBy(splits, 'heightPt').slice(0, 1);
}

function signaturePieces({ t }: I18n, { signers }: SignaturesBlock, layout: Layout): Piece[] {
  const half = oneOf(2, layout);
  const lines = signers.map(({ role, name }) =>
    boxed(
      'signer',
      [
        paragraph(name ? `${role}: ${name}` : role, layout.fontPt, half, 'h3'),
        paragraph(t('report.signHere'), layout.smallFontPt, half),
      ],
      layout.signingRoomPt + layout.paddingPt + RULE_PT,
    ),
  );
  return chunk(lines, 2).map((pair) => sideBySide(pair, 2));
}

function untitledFlows(i18n: I18n, block: Block, all: Block[], layout: Layout): Flow[] {
  const plain = (pieces: Piece[]): Flow[] => [{ open: joined([]), pieces, close: '' }];
  switch (block.kind) {
    case 'facts':
      return plain(factPieces(i18n, block, layout));
    case 'table':
      return tableFlows(i18n, block, tablesLike(block, all), layout);
    case 'grid':
      return gridFlows(i18n, block, layout.roomPt);
    case 'verdict':
      return plain([verdictPiece(block, layout)]);
    case 'notes':
      return plain(notePieces(i18n, block, layout));
    case 'chart':
      return plain(block.points.length > 0 ? [chartPiece(i18n, block, layout)] : []);
    case 'signatures':
      return plain(signaturePieces(i18n, block, layout));
  }
}

/** `all` are the report's blocks. */
export function blockFlows(i18n: I18n, block: Block, all: Block[], layout: Layout): Flow[] {
  const flows = untitledFlows(i18n, block, all, layout);
  if (!block.title) return flows;
  const fontPt = isSmallPrint(block) ? layout.smallFontPt : layout.fontPt + 1.5;
  return flows.map((flow, index) => {
    const title = flows.length > 1 ? `${block.title} (${index + 1}/${flows.length})` : block.title!;
    return { ...flow, open: joined([paragraph(title, fontPt, layout, 'h2'), flow.open]) };
  });
}
