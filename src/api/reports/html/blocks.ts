// Each block's HTML with its height. The lengths here are those of the style sheet.
import escape from 'escape-html';
import chunk from 'lodash/chunk';
import { isFigure } from '../../language/facts';
import type { I18n } from '../../language/labels';
import { readerText } from '../cells';
import type { Block, FactsBlock, SignaturesBlock, VerdictBlock } from '../report';
import { chartPiece } from './chart';
import { gridFlows } from './grid';
import { BODY_FONT_PT, heightPt, pt, widthPt } from './measure';
import { joined, type Flow, type Piece } from './pages';
import { tableFlows } from './tables';

export const PAIR_GAP_PT = 20;
export const FACT = { gapPt: 8, paddingPt: 2, prominentFontPt: 11, valueShare: 0.7 };
export const VERDICT_PADDING_PT = 8;
export const SIGNING_ROOM_PT = 36;
export const PARAGRAPH_GAP_PT = 2;
const NOTE_FONT_PT = 8;

export function paragraph(text: string, fontPt: number, roomPt: number, tag = 'p'): Piece {
  return {
    html: `<${tag} style="font-size:${pt(fontPt)}">${escape(text)}</${tag}>`,
    heightPt: heightPt(text, fontPt, roomPt) + PARAGRAPH_GAP_PT,
  };
}

function boxed(className: string, pieces: Piece[], extraPt: number): Piece {
  const inside = joined(pieces);
  return { html: `<div class="${className}">${inside.html}</div>`, heightPt: inside.heightPt + extraPt };
}

function sideBySide(pair: Piece[]): Piece {
  return { html: boxed('pair', pair, 0).html, heightPt: Math.max(...pair.map((piece) => piece.heightPt)) };
}

/** Two to a line, and a long one, such as a remark, on a line of its own. */
function factPieces(i18n: I18n, { facts, prominent }: FactsBlock, roomPt: number): Piece[] {
  const halfPt = (roomPt - PAIR_GAP_PT) / 2;
  const fontPt = prominent ? FACT.prominentFontPt : BODY_FONT_PT;
  const lines: Piece[][] = [];
  let hasRoomBeside = false;
  for (const { label, value } of facts) {
    const text = readerText(i18n, value);
    const textPt = widthPt(text, fontPt);
    const wide = textPt > halfPt * 1.2;
    const linePt = (wide ? roomPt : halfPt) - FACT.gapPt;
    const valuePt = Math.min(textPt, linePt * FACT.valueShare);
    const tallestPt = Math.max(
      heightPt(label, BODY_FONT_PT, linePt - valuePt),
      heightPt(text, fontPt, valuePt || 1),
    );
    const classes = ['fact', wide && 'wide', prominent && 'prominent'].filter(Boolean).join(' ');
    const piece = {
      html: `<div class="${classes}"><span>${escape(label)}</span><b class="${isFigure(value) ? 'figure' : 'words'}">${escape(text)}</b></div>`,
      heightPt: tallestPt + 2 * FACT.paddingPt + 1,
    };
    if (hasRoomBeside && !wide) lines[lines.length - 1].push(piece);
    else lines.push([piece]);
    hasRoomBeside = !wide && !hasRoomBeside;
  }
  return lines.map(sideBySide);
}

function verdictPiece({ label, text, passed, reasons }: VerdictBlock, roomPt: number): Piece {
  const edgesPt = 2 * (VERDICT_PADDING_PT + 2);
  const lines = [
    paragraph(`${label}: ${text}`, 14, roomPt - edgesPt, 'h3'),
    ...reasons.map((reason) => paragraph(reason, BODY_FONT_PT, roomPt - edgesPt)),
  ];
  return boxed(passed ? 'verdict' : 'verdict failed', lines, edgesPt);
}

function signaturePieces({ t }: I18n, { signers }: SignaturesBlock, roomPt: number): Piece[] {
  const halfPt = (roomPt - PAIR_GAP_PT) / 2;
  const lines = signers.map(({ role, name }) =>
    boxed(
      'signer',
      [
        paragraph(name ? `${role}: ${name}` : role, BODY_FONT_PT, halfPt, 'h3'),
        paragraph(t('report.signHere'), NOTE_FONT_PT, halfPt),
      ],
      SIGNING_ROOM_PT + 4,
    ),
  );
  return chunk(lines, 2).map(sideBySide);
}

function untitledFlows(i18n: I18n, block: Block, roomPt: number): Flow[] {
  const plain = (pieces: Piece[]): Flow[] => [{ open: joined([]), pieces, close: '' }];
  switch (block.kind) {
    case 'facts':
      return plain(factPieces(i18n, block, roomPt));
    case 'table':
      return tableFlows(i18n, block, roomPt);
    case 'grid':
      return gridFlows(i18n, block, roomPt);
    case 'verdict':
      return plain([verdictPiece(block, roomPt)]);
    case 'notes':
      return plain(block.lines.map((line) => paragraph(readerText(i18n, line), NOTE_FONT_PT, roomPt)));
    case 'chart':
      return plain(block.points.length > 0 ? [chartPiece(i18n, block, roomPt)] : []);
    case 'signatures':
      return plain(signaturePieces(i18n, block, roomPt));
  }
}

export function blockFlows(i18n: I18n, block: Block, roomPt: number): Flow[] {
  const flows = untitledFlows(i18n, block, roomPt);
  if (!block.title) return flows;
  return flows.map((flow, index) => {
    const title = flows.length > 1 ? `${block.title} (${index + 1}/${flows.length})` : block.title!;
    return { ...flow, open: joined([paragraph(title, 10.5, roomPt, 'h2'), flow.open]) };
  });
}
