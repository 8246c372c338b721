import escape from 'escape-html';
import type { Layout } from './layout';
import { heightPt, pt } from './measure';
import type { Piece } from './pages';

export function paragraph(text: string, fontPt: number, { roomPt, paddingPt }: Layout, tag = 'p'): Piece {
  return {
    html: `<${tag} style="font-size:${pt(fontPt)}">${escape(text)}</${tag}>`,
    heightPt: heightPt(text, fontPt, roomPt) + paddingPt,
  };
}
