// A report as pages of HTML, which the platform turns into a PDF.
import escape from 'escape-html';
import difference from 'lodash/difference';
import type { I18n } from '../../language/labels';
import { readerText } from '../cells';
import type { PageSize, Printable } from '../exporter';
import { gallonFacts } from '../gallons';
import { fileNameOf, isSigned, isSmallPrint, listOf, resultOf, type Block, type Report } from '../report';
import { flowsOf } from './flows';
import { BOTTOM_MARGIN_PT, MARGIN_PT, SPACINGS, type Layout, type Spacing } from './layout';
import { widthPt } from './measure';
import { joined, paginate, type Piece } from './pages';
import { paragraph } from './paragraph';
import { SHEET_SLACK_PT, styleSheet } from './style';

/** Who prints, where and when. */
export interface Imprint {
  companyName: string;
  appVersion: string;
  regionCode: string | null;
  nowMs: number;
}

const A4: PageSize = { widthPt: 595, heightPt: 842 };
const LETTER: PageSize = { widthPt: 612, heightPt: 792 };
const HEADER_RULE_PT = 5;
const MAX_PAGES_TO_TIGHTEN = 3;

/** On every page, since pages get separated. */
function headerOf(i18n: I18n, report: Report, companyName: string, layout: Layout, titlePt: number): Piece {
  const { title, subject, standard, draft } = report;
  const draftText = i18n.t('report.draft');
  const beside = {
    ...layout,
    roomPt: layout.roomPt - (draft ? widthPt(draftText.toUpperCase(), 11) + 24 : 0),
  };
  const lines = joined([
    ...(companyName ? [paragraph(companyName, layout.fontPt + 2, beside, 'h3')] : []),
    paragraph(subject ? `${title}: ${readerText(i18n, subject)}` : title, titlePt, beside, 'h1'),
    ...(standard ? [paragraph(standard, layout.fontPt, beside)] : []),
  ]);
  const mark = draft ? `<b class="draft">${escape(draftText)}</b>` : '';
  return { html: `<header>${mark}${lines.html}</header>`, heightPt: lines.heightPt + HEADER_RULE_PT };
}

/** Each page's header and body. The signatures and the small print end the report, under its result. */
function pagesOf(
  i18n: I18n,
  report: Report,
  companyName: string,
  page: PageSize,
  spacing: Spacing,
): string[] {
  const layout = { ...spacing, roomPt: page.widthPt - 2 * MARGIN_PT };
  const bodyPt = page.heightPt - SHEET_SLACK_PT - MARGIN_PT - BOTTOM_MARGIN_PT;
  const [first, later] = [1.75, 1.25].map((scale) =>
    headerOf(i18n, report, companyName, layout, scale * layout.fontPt),
  );
  const ending = [
    ...report.blocks.filter(({ kind }) => kind === 'signatures'),
    ...report.blocks.filter(isSmallPrint),
  ];
  const body = flowsOf(i18n, difference(report.blocks, ending), report.blocks, layout);
  const endingWith = (blocks: Block[]): string[] =>
    paginate(
      [
        ...body,
        ...flowsOf(i18n, blocks, report.blocks, layout).map((flow) => ({ ...flow, keepsWithNext: true })),
      ],
      { first: bodyPt - first.heightPt, later: bodyPt - later.heightPt },
      layout.gapPt,
    );
  const [plain, result] = [endingWith(ending), resultOf(report)];
  const bodies = plain.length > 1 && result.length > 0 ? endingWith([...result, ...ending]) : plain;
  return bodies.map((each, index) => (index === 0 ? first : later).html + each);
}

/** A paper that is to be signed is set closer, where that saves it a page. */
function bestPages(i18n: I18n, report: Report, companyName: string, page: PageSize): [Spacing, string[]] {
  let best: [Spacing, string[]] | undefined;
  for (const spacing of SPACINGS) {
    const pages = pagesOf(i18n, report, companyName, page, spacing);
    if (!best || pages.length < best[1].length) best = [spacing, pages];
    if (pages.length === 1 || pages.length > MAX_PAGES_TO_TIGHTEN || !isSigned(report)) break;
  }
  return best!;
}

export function reportHtml(i18n: I18n, report: Report, imprint: Imprint): Printable {
  const { t } = i18n;
  const paper = imprint.regionCode === 'US' || imprint.regionCode === 'CA' ? LETTER : A4;
  const page = listOf(report) ? { widthPt: paper.heightPt, heightPt: paper.widthPt } : paper;
  const [spacing, bodies] = bestPages(i18n, report, imprint.companyName.trim(), page);
  const printedAt = readerText(i18n, { instant: new Date(imprint.nowMs).toISOString() });
  const gallons = gallonFacts(i18n, report).map(({ label, value }) => `${label}: ${value}`);
  const made = escape([`${t('appName')} ${imprint.appVersion}`, printedAt, ...gallons].join(' · '));
  const sheets = bodies.map((body, index) => {
    const number = escape(t('report.page', { page: index + 1, pages: bodies.length }));
    const footer = `<footer><span>${made}</span><span>${number}</span></footer>`;
    return `<div class="sheet">${body}${footer}</div>`;
  });
  const name = fileNameOf(report, 'pdf');
  // A browser offers the title as the file's name.
  const title = escape(name.replace(/\.pdf$/, ''));
  const head = `<meta charset="utf-8"><title>${title}</title><style>${styleSheet(page, spacing)}</style>`;
  const html = `<!DOCTYPE html><html lang="${escape(i18n.languageTag)}"><head>${head}</head><body>${sheets.join('')}</body></html>`;
  return { name, html, page };
}
