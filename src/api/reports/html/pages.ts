// WebKit, which prints on iOS, does not repeat a table's headings, so the pages are broken here.
import sumBy from 'lodash/sumBy';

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
  /** After its last piece. */
  footnote?: Piece;
  startsPage?: boolean;
  /** On one page with the next flow, if a page can hold them. */
  keepsWithNext?: boolean;
}

export function joined(pieces: Piece[]): Piece {
  return {
    html: pieces.map(({ html }) => html).join(''),
    heightPt: sumBy(pieces, 'heightPt'),
  };
}

/** A flow up to this share of a page moves to the next one whole, rather than be split. */
const KEPT_WHOLE = 0.25;
/** A longer one starts only where this many of its pieces fit. */
const LEAST_PIECES = 3;

/** The HTML of each page's body. */
export function paginate(flows: Flow[], roomPt: { first: number; later: number }, gapPt: number): string[] {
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
  const filled = flows.filter(({ pieces }) => pieces.length > 0);
  const wholePt = ({ open, pieces, footnote }: Flow): number =>
    gapPt + open.heightPt + sumBy(pieces, 'heightPt') + (footnote?.heightPt ?? 0);
  const keptPt = (at: number): number =>
    at < filled.length ? wholePt(filled[at]) + (filled[at].keepsWithNext ? keptPt(at + 1) : 0) : 0;

  filled.forEach(({ open, pieces, close, footnote = joined([]), startsPage, keepsWithNext }, at) => {
    const start = { html: `<section>${open.html}`, heightPt: gapPt + open.heightPt };
    const isKept = keptPt(at) <= roomPt.later * (keepsWithNext ? 1 : KEPT_WHOLE);
    const firstPt = isKept ? keptPt(at) : joined([start, ...pieces.slice(0, LEAST_PIECES)]).heightPt;
    if (pages[pages.length - 1] && (startsPage || firstPt > leftPt)) turnPage();
    write(start);
    pieces.forEach((piece, index) => {
      const belowPt = index === pieces.length - 1 ? footnote.heightPt : 0;
      if (index > 0 && piece.heightPt + belowPt > leftPt) {
        write({ html: `${close}</section>`, heightPt: 0 });
        turnPage();
        write(start);
      }
      write(piece);
    });
    write({ html: `${close}${footnote.html}</section>`, heightPt: footnote.heightPt });
  });
  return pages;
}
