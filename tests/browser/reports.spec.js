// The reports' pages as Chromium lays them out and prints them, and the browser's ways of sharing.
import { buildSync } from 'esbuild';
import { shownGrid } from '../../src/api/generator/grid';
import { calibrationReport } from '../../src/api/calibration/report';
import { tableReport } from '../../src/api/generator/report';
import { reportHtml } from '../../src/api/reports/html';
import { ticketReport } from '../../src/api/ticket/report';
import { fullCalibration } from '../support/calibrations';
import { FULL_ACCESS } from '../support/forms';
import { i18nIn, IMPRINT, SAMPLE_LANGUAGES, sampleReport, TAG } from '../support/sampleReports';
import { shipTicket, shoreTicket } from '../support/soundedTickets';
import { expect, test } from './app';

/** Runs in the page. */
function layoutFaults() {
  const faults = [];
  for (const sheet of document.querySelectorAll('.sheet')) {
    const { right } = sheet.querySelector('header').getBoundingClientRect();
    const { bottom } = [...sheet.querySelectorAll('section')].pop().getBoundingClientRect();
    if (bottom > sheet.querySelector('footer').getBoundingClientRect().top)
      faults.push('runs into the footer');
    for (const table of sheet.querySelectorAll('table')) if (!table.tHead) faults.push('has no headings');
    for (const cell of sheet.querySelectorAll('th, td, .fact b')) {
      const range = document.createRange();
      range.selectNodeContents(cell);
      const [text, box] = [range.getBoundingClientRect(), cell.getBoundingClientRect()];
      const isWrapped = cell.matches('td.figure, b.figure') && range.getClientRects().length > 1;
      const isCut = text.width > 0 && text.right > Math.min(box.right, right) + 0.5;
      if (isWrapped || isCut) faults.push(`cuts or wraps ${cell.textContent}`);
    }
  }
  return faults;
}

async function expectSoundPages(page, { html }) {
  await page.setContent(html);
  expect(await page.evaluate(layoutFaults)).toEqual([]);
  // The print engine breaks no page of its own, so nothing is split and no heading is missing.
  const pdf = (await page.pdf({ preferCSSPageSize: true })).toString('latin1');
  await expect(page.locator('.sheet')).toHaveCount(pdf.match(/\/Type \/Page\b/g).length);
}

const SIZES = [
  { rowCount: 60, columnCount: 13 },
  { rowCount: 20, columnCount: 16 },
  // Set as closely as can be.
  { rowCount: 9, columnCount: 12 },
  { rowCount: 60, columnCount: 13, scale: 1e9 },
];

for (const language of SAMPLE_LANGUAGES) {
  test(`the largest tickets and certificates fit A4 and Letter in ${language}`, async ({ page }) => {
    for (const regionCode of ['GB', 'US']) {
      for (const size of SIZES) {
        const imprint = { ...IMPRINT, regionCode, companyName: `${TAG} ${'W'.repeat(70)}` };
        await expectSoundPages(page, reportHtml(i18nIn(language), sampleReport(language, size), imprint));
        await expect(page.locator('td.figure')).toHaveCount(2 * (size.rowCount + 1) * (size.columnCount - 1));
        await expect(page.locator('h1').last()).toContainText(TAG);
      }
    }
  });
}

const PAPERS = {
  'a ticket of six ship’s tanks from levels': (i18n) => ticketReport(i18n, shipTicket(6), FULL_ACCESS),
  'a ticket of six shore tanks from levels': (i18n) => ticketReport(i18n, shoreTicket(6), FULL_ACCESS),
  'a certificate of five runs': (i18n) => calibrationReport(i18n, fullCalibration(5), FULL_ACCESS),
};

for (const [name, reportIn] of Object.entries(PAPERS)) {
  test(`${name} is one page in English, and sound in German and Russian`, async ({ page }) => {
    for (const language of ['en', 'de', 'ru']) {
      for (const regionCode of ['GB', 'US']) {
        const i18n = i18nIn(language);
        await expectSoundPages(page, reportHtml(i18n, reportIn(i18n), { ...IMPRINT, regionCode }));
        if (language === 'en') await expect(page.locator('.sheet')).toHaveCount(1);
      }
    }
  });
}

/** Runs in the page: each cell with its headings, and how far any on the first page ends from where its heading does. */
function readBook() {
  const numbers = (line) => line.split('\t').map(Number);
  const books = [...document.querySelectorAll('.book')];
  const printed = books.flatMap(({ children: [head, ...groups] }) => {
    const headings = numbers(head.textContent).slice(1);
    const rows = groups.flatMap(({ textContent }) => textContent.split('\n').map(numbers));
    return rows.flatMap(([name, ...cells]) => headings.map((heading, c) => [name, heading, cells[c]].join()));
  });
  const endsIn = (node, line, from) =>
    line.split('\t').map((_, c, texts) => {
      const end = from + texts.slice(0, c + 1).join('\t').length;
      if (!/\d/.test(node.data[end - 1])) return undefined;
      const range = document.createRange();
      range.setStart(node, end - 1);
      range.setEnd(node, end);
      return range.getBoundingClientRect().right;
    });
  const linesIn = (node) => [...node.data.matchAll(/.+/g)].map((line) => endsIn(node, line[0], line.index));
  const [[stops], ...groups] = [...books[0].children].map(({ lastChild }) => linesIn(lastChild));
  const offsets = groups
    .flat()
    .flatMap((ends) => ends.flatMap((x, c) => (x && stops[c] ? Math.abs(x - stops[c]) : [])));
  return { printed, offLinePx: offsets.reduce((a, b) => Math.max(a, b)) };
}

const GRIDS = {
  'minus signs and gaps': {
    table: '5B',
    rowFrom: -20,
    rowTo: 200,
    rowStep: 20,
    colFrom: -12,
    colTo: 108,
    colStep: 12,
  },
  '2,000 × 20': {
    table: '54B',
    rowFrom: -40,
    rowTo: 59.95,
    rowStep: 0.05,
    colFrom: 800,
    colTo: 895,
    colStep: 5,
  },
  'the longest headings': {
    table: '54C',
    ...{ rowFrom: -49.000001, rowTo: 50, rowStep: 1, colFrom: 1000.000001, colTo: 1020, colStep: 1 },
  },
};

for (const [name, request] of Object.entries(GRIDS)) {
  test(`a table of ${name} prints every cell under its headings`, async ({ page }) => {
    const [i18n, grid] = [i18nIn('en'), shownGrid(request)];
    await expectSoundPages(page, reportHtml(i18n, tableReport(i18n, grid), IMPRINT));
    const { printed, offLinePx } = await page.evaluate(readBook);
    expect(offLinePx).toBeLessThan(1);
    const { row, col } = grid.axes;
    const cells = grid.cells.flatMap((line, r) =>
      line.map((cell, c) => [row.values[r], col.values[c], cell ?? NaN].join()),
    );
    expect(printed.sort().join('\n')).toBe(cells.sort().join('\n'));
  });
}

test.describe('the browser’s exporter', () => {
  test.beforeEach(async ({ page }) => {
    const { outputFiles } = buildSync({
      entryPoints: ['src/api/device/share.web.ts'],
      bundle: true,
      write: false,
      globalName: 'share',
      alias: { 'react-native': 'react-native-web' },
      resolveExtensions: ['.web.ts', '.web.tsx', '.web.js', '.ts', '.tsx', '.js'],
      loader: { '.js': 'jsx' },
      define: { __DEV__: 'false', global: 'window' },
      banner: { js: 'var process = { env: {} };' },
    });
    // Answered here, so nothing is sent. Unlike localhost, it is not a secure context.
    await page.route('**/*', (route) =>
      route.fulfill({ contentType: 'text/html', body: '<title>App</title><textarea></textarea>' }),
    );
    await page.goto('http://plain.test/');
    await page.addScriptTag({ content: outputFiles[0].text });
  });

  test('copies text over plain HTTP', async ({ page }) => {
    const text = 'Ticket: Счётчик\nVCF: 0.98716';
    expect(await page.evaluate(() => [typeof navigator.clipboard, typeof navigator.share])).toEqual([
      'undefined',
      'undefined',
    ]);
    expect(await page.evaluate((text) => window.share.deviceExporter.shareText(text), text)).toBe('copied');
    await page.locator('textarea').press('ControlOrMeta+v');
    await expect(page.locator('textarea')).toHaveValue(text);
  });

  test('prints the report and not the app, under the file’s name', async ({ page }) => {
    const printable = reportHtml(i18nIn('en'), sampleReport('en', SIZES[1]), IMPRINT);
    const printed = await page.evaluate(async (printable) => {
      await window.share.deviceExporter.makePdf(printable);
      const handOver = await window.share.deviceExporter.makePdf(printable);
      const seen = [];
      for (const { contentWindow, contentDocument } of document.querySelectorAll('iframe')) {
        contentWindow.print = () =>
          seen.push(document.title, contentDocument.querySelector('h1').textContent);
        seen.push('a frame');
      }
      await handOver();
      return [...seen, document.title];
    }, printable);
    expect(printed).toEqual(['a frame', 'sample_-b-1-1', `Tank: ${TAG}`, 'App']);
  });
});
