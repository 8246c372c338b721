// How closely a page is set. Lengths are in points.
export interface Spacing {
  fontPt: number;
  /** The largest that a table is set in. */
  tableFontPt: number;
  /** Never under 6, which is the least that Android's WebView draws. */
  smallFontPt: number;
  /** Between blocks. */
  gapPt: number;
  /** Above and below a fact, a cell or a paragraph. */
  paddingPt: number;
  factsPerLine: number;
  signingRoomPt: number;
  chartPt: number;
  cellSidePt: number;
  /** Small tables stand side by side, or under one row of headings. */
  pairsTables: boolean;
}

/** From the usual one to the closest. */
export const SPACINGS: Spacing[] = [
  {
    fontPt: 9,
    tableFontPt: 8.5,
    smallFontPt: 7,
    gapPt: 12,
    paddingPt: 2.25,
    factsPerLine: 2,
    signingRoomPt: 36,
    chartPt: 130,
    cellSidePt: 2.25,
    pairsTables: false,
  },
  {
    fontPt: 8,
    tableFontPt: 7.5,
    smallFontPt: 6.5,
    gapPt: 8,
    paddingPt: 1.5,
    factsPerLine: 2,
    signingRoomPt: 30,
    chartPt: 115,
    cellSidePt: 2.25,
    pairsTables: false,
  },
  {
    fontPt: 7.5,
    tableFontPt: 7,
    smallFontPt: 6,
    gapPt: 6,
    paddingPt: 0.75,
    factsPerLine: 3,
    signingRoomPt: 26,
    chartPt: 95,
    cellSidePt: 1.5,
    pairsTables: true,
  },
  {
    fontPt: 7,
    tableFontPt: 6.5,
    smallFontPt: 6,
    gapPt: 4,
    paddingPt: 0.375,
    factsPerLine: 3,
    signingRoomPt: 22,
    chartPt: 80,
    cellSidePt: 1.5,
    pairsTables: true,
  },
];

export interface Layout extends Spacing {
  /** The width between the margins. */
  roomPt: number;
  /** For two tables under one row of headings: the upper has all of them, and the lower none. */
  headings?: 'all' | 'none';
}

export const MARGIN_PT = 36;
/** The footer stands in it. */
export const BOTTOM_MARGIN_PT = 31;
export const COLUMN_GAP_PT = 15;
export const RULE_PT = 0.75;
