// A report as pages of HTML, which the platform turns into a PDF.
import escape from 'escape-html';
import type { I18n } from '../../language/labels';
import { readerText } from '../cells';
import type { PageSize, Printable } from '../exporter';
import { fileNameOf, type Report } from '../report';
import { blockFlows, paragraph } from './blocks';
import { BODY_FONT_PT, MARGIN_PT, widthPt } from './measure';
import { joined, paginate, type Piece } from './pages';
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
const FOOTER_PT = 4;

/** On every page, since pages get separated. */
function headerOf(i18n: I18n, report: Report, companyName: string, roomPt: number, titlePt: number): Piece {
  const { title, subject, standard, draft } = report;
  const draftText = i18n.t('report.draft');
  const besidePt = draft ? roomPt - widthPt(draftText.toUpperCase(), 11) - 24 : roomPt;
  const lines = joined([
    ...(companyName ? [paragraph(companyName, 11, besidePt, 'h3')] : []),
    paragraph(subject ? `${title}: ${readerText(i18n, subject)}` : title, titlePt, besidePt, 'h1'),
    ...(standard ? [paragraph(standard, BODY_FONT_PT, besidePt)] : []),
  ]);
  const mark = draft ? `<b class="draft">${escape(draftText)}</b>` : '';
  return { html: `<header>${mark}${lines.html}</header>`, heightPt: lines.heightPt + HEADER_RULE_PT };
}

export function reportHtml(i18n: I18n, report: Report, imprint: Imprint): Printable {
  const { t } = i18n;
  const page = imprint.regionCode === 'US' || imprint.regionCode === 'CA' ? LETTER : A4;
  const roomPt = page.widthPt - 2 * MARGIN_PT;
  const bodyPt = page.heightPt - SHEET_SLACK_PT - 2 * MARGIN_PT - FOOTER_PT;
  const [first, later] = [16, 11].map((titlePt) =>
    headerOf(i18n, report, imprint.companyName.trim(), roomPt, titlePt),
  );
  const bodies = paginate(
    report.blocks.flatMap((block) => blockFlows(i18n, block, roomPt)),
    { first: bodyPt - first.heightPt, later: bodyPt - later.heightPt },
  );
  const printedAt = readerText(i18n, { instant: new Date(imprint.nowMs).toISOString() });
  const made = escape(`${t('appName')} ${imprint.appVersion} · ${printedAt}`);
  const sheets = bodies.map((body, index) => {
    const number = escape(t('report.page', { page: index + 1, pages: bodies.length }));
    const footer = `<footer><span>${made}</span><span>${number}</span></footer>`;
    return `<div class="sheet">${(index === 0 ? first : later).html}${body}${footer}</div>`;
  });
  const name = fileNameOf(report, 'pdf');
  // A browser offers the title as the file's name.
  const title = escape(name.replace(/\.pdf$/, ''));
  const head = `<meta charset="utf-8"><title>${title}</title><style>${styleSheet(page)}</style>`;
  const html = `<!DOCTYPE html><html lang="${escape(i18n.languageTag)}"><head>${head}</head><body>${sheets.join('')}</body></html>`;
  return { name, html, page };
}
