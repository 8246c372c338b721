// WebKit, which prints on iOS, does not repeat a table's headings, so the pages are broken here.
import sum from 'lodash/sum';

/** What is never split between pages. */
export interface Piece {
  html: string;
  heightPt: number;
}

/** Pieces that may go on over pages, and what encloses them on each: a title, a table's headings. */
export interface Flow {
  open: Piece;
  pieces: Piece[];
  close: string;
  startsPage?: boolean;
}

export const FLOW_GAP_PT = 12;

export function joined(pieces: Piece[]): Piece {
  return {
    html: pieces.map(({ html }) => html).join(''),
    heightPt: sum(pieces.map(({ heightPt }) => heightPt)),
  };
}

/** A flow up to this share of a page moves to the next one whole, rather than be split. */
const KEPT_WHOLE = 0.25;
/** A longer one starts only where this many of its pieces fit. */
const LEAST_PIECES = 3;

/** The HTML of each page's body. */
export function paginate(flows: Flow[], roomPt: { first: number; later: number }): string[] {
  const pages = [''];
  let leftPt = roomPt.first;
  const write = ({ html, heightPt }: Piece): void => {
    pages[pages.length - 1] += html;
    leftPt -= heightPt;
  };
  const turnPage = (): void => {
    pages.push('');
    leftPt = roomPt.later;
  };
  for (const { open, pieces, close, startsPage } of flows) {
    if (pieces.length === 0) continue;
    const start = { html: `<section>${open.html}`, heightPt: FLOW_GAP_PT + open.heightPt };
    const end = { html: `${close}</section>`, heightPt: 0 };
    const wholePt = sum(pieces.map(({ heightPt }) => heightPt));
    const firstPt =
      wholePt <= roomPt.later * KEPT_WHOLE ? wholePt : joined(pieces.slice(0, LEAST_PIECES)).heightPt;
    if (pages[pages.length - 1] && (startsPage || start.heightPt + firstPt > leftPt)) turnPage();
    write(start);
    pieces.forEach((piece, index) => {
      if (index > 0 && piece.heightPt > leftPt) {
        write(end);
        turnPage();
        write(start);
      }
      write(piece);
    });
    write(end);
  }
  return pages;
}
