import { buildSync } from 'esbuild';
import { execFileSync } from 'node:child_process';
import Papa from 'papaparse';
import { LANGUAGE_CODES } from '../../locales';
import { shownGrid } from '../../src/api/generator/grid';
import { fitsInText, tableReport } from '../../src/api/generator/report';
import { reportCsv } from '../../src/api/reports/csv';
import { reportHtml } from '../../src/api/reports/html';
import { reportText } from '../../src/api/reports/text';
import { i18nIn, IMPRINT, sampleReport, TAG } from '../support/sampleReports';

const english = i18nIn('en');
const german = i18nIn('de');
const linesOf = ({ content }) => content.slice(1).split('\r\n').slice(0, -1);
const messageOf = (report) =>
  reportText(english, report).replaceAll('\u202f', '_').replaceAll('\u00a0', ' ').split('\n');
const pagesOf = (report) => reportHtml(english, report, IMPRINT).html.split('<div class="sheet">').slice(1);

describe('a generated table', () => {
  const REQUEST = {
    table: '54B',
    rowFrom: -10,
    rowTo: 30,
    rowStep: 40,
    colFrom: 835,
    colTo: 835,
    colStep: 1,
  };
  const reportOf = (i18n, changes) => tableReport(i18n, shownGrid({ ...REQUEST, ...changes }));

  test('as CSV', () => {
    expect(reportCsv(english, reportOf(english))).toEqual({
      name: 'D1250_54B_-10_to_30_C_835_to_835_kgm3.csv',
      mimeType: 'text/csv',
      content: [
        '\ufeffTable,54B · Refined products',
        'Standard,ASTM D1250-08 (IP 200/08)',
        'Base temperature,15 °C',
        'Cells,VCF to 15 °C',
        'Rows,Observed temperature (°C)',
        'Columns,Density at 15 °C in vacuum (kg/m³)',
        '',
        '°C \\ kg/m³,835.0',
        '-10.0,1.02118',
        '30.0,0.98716',
        '',
      ].join('\r\n'),
    });
  });

  test('with a decimal comma has semicolons, and bare negative numbers', () => {
    const lines = linesOf(reportCsv(german, reportOf(german)));
    expect(lines[0]).toMatch(/^Tabelle;54B/);
    expect(lines.slice(-3)).toEqual(['°C \\ kg/m³;835,0', '-10,0;1,02118', '30,0;0,98716']);
  });

  test('names its own edition', () => {
    const report = reportOf(english, { table: '54B-1980', rowFrom: 15, rowTo: 15 });
    const { content } = reportCsv(english, report);
    expect(content).toMatch(/\r\n15\.0,1\.0000\r\n$/);
    for (const output of [content, reportText(english, report), reportHtml(english, report, IMPRINT).html]) {
      expect(output.match(/ASTM D1250-\d+/g)).toEqual(['ASTM D1250-80']);
    }
  });

  test('has no solution as a dash in text, and as nothing in a file', () => {
    const report = reportOf(english, {
      table: '53B',
      rowFrom: 15,
      rowTo: 40,
      rowStep: 25,
      colFrom: 600,
      colTo: 600,
    });
    expect(linesOf(reportCsv(english, report)).slice(-2)).toEqual(['15.0,', '40.0,625.1']);
    const lines = reportText(english, report).replaceAll('\u2007', '_').split('\n');
    expect(lines[0]).toBe('Table: 53B · Refined products');
    expect(lines.slice(-4)).toEqual(['', '____ | 600.0', '15.0 | ____—', '40.0 | 625.1']);
  });

  test.each([
    [30, 3, true],
    [31, 3, false],
    [30, 4, false],
  ])('of %d × %d fits in text: %s', (rows, cols, fits) => {
    const size = { rowFrom: 1, rowTo: rows, rowStep: 1, colFrom: 801, colTo: 800 + cols };
    expect(fitsInText(shownGrid({ ...REQUEST, ...size }))).toBe(fits);
  });
});

describe('a report with every kind of block', () => {
  const litres = (amount) => ({ amount, decimals: 3, unit: 'L' });
  const REPORT = {
    title: 'Ticket',
    subject: { typed: TAG },
    standard: 'ASTM D1250-08 (IP 200/08)',
    draft: true,
    fileName: ['ticket', TAG],
    blocks: [
      { kind: 'facts', facts: [{ label: 'Gap', value: litres(-12345.5) }] },
      { kind: 'verdict', label: 'Verdict', passed: false, text: 'Fail', reasons: ['Too far'] },
      {
        kind: 'table',
        title: 'Opening',
        columns: [{ label: 'Tank' }, { label: 'Volume' }, { label: 'VCF', filesOnly: true }],
        rows: [
          [{ typed: '1P' }, litres(98848), { amount: 0.98716 }],
          [{ typed: '007' }, litres(0), null],
        ],
        totals: ['Total', litres(98848), ''],
      },
      { kind: 'chart', xLabel: 'Run', yLabel: 'Error', points: [{ label: '1', value: 0 }] },
      { kind: 'notes', title: 'Formulas', smallPrint: true, lines: ['GSV = GOV × VCF'] },
      { kind: 'signatures', signers: [{ role: 'Surveyor' }] },
    ],
  };

  test('as text leads with its result, and has grouped figures with their units and a line a row', () => {
    expect(messageOf(REPORT)).toEqual([
      ...['Ticket: <b>&=1+1', 'Status: Draft', 'Verdict: Fail', 'Too far', ''],
      ...['Standard: ASTM D1250-08 (IP 200/08)', 'Gap: -12_345.500 L', ''],
      ...['— Opening —', 'Tank: Volume', '1P: 98_848.000 L', '007: 0.000 L', 'Total: 98_848.000 L'],
    ]);
  });

  test('as CSV has bare numbers, and their units in the labels', () => {
    expect(linesOf(reportCsv(english, REPORT))).toEqual([
      ...['Ticket,<b>&=1+1', 'Standard,ASTM D1250-08 (IP 200/08)', 'Status,Draft', 'Gap (L),-12345.500', ''],
      ...['Verdict,Fail,Too far', ''],
      ...['Opening', 'Tank,Volume (L),VCF', '1P,98848.000,0.98716', "'007,0.000,", 'Total,98848.000,', ''],
      ...['Formulas', 'GSV = GOV × VCF'],
    ]);
  });

  test('as HTML is in the app’s language, and lets no text become markup', () => {
    const report = sampleReport('ru', { rowCount: 3, columnCount: 4 });
    const { html } = reportHtml(i18nIn('ru'), report, { ...IMPRINT, companyName: TAG });
    expect(html).toContain('<html lang="ru">');
    expect(html).not.toContain(TAG);
    // The company and the subject on each page; a fact, two tables, a note and a signer.
    expect(html.match(/&lt;b&gt;&amp;=1\+1/g)).toHaveLength(2 * html.match(/<header>/g).length + 5);
  });

  test('as HTML has a chart whose scale holds even when every point is 0', () => {
    expect(reportHtml(english, REPORT, IMPRINT).html).toMatch(
      />-0\.1<.*>0\.1<.*<circle cx="[\d.]+" cy="[\d.]+"/,
    );
  });
});

describe('an opening and its closing', () => {
  const LABELS = ['Tank', 'Total', 'Water', 'Observed', 'Roof', 'CTL', 'CTS', 'Gross', 'Net'];
  const columns = LABELS.map((label) => ({ label, main: ['Observed', 'Net'].includes(label) }));
  const m3 = (amount, decimals) => ({ amount, decimals, unit: 'm3' });
  const row = (name, total, water = 0) => [
    ...[{ typed: name }, m3(total), water ? m3(water) : '', m3(total - water, 1), null],
    ...[{ amount: 1 }, { amount: 1 }, m3(total - water, 1), m3(total - water, 1)],
  ];
  const reportOf = (opening, closing) => ({
    title: 'Ticket',
    fileName: ['ticket'],
    blocks: [
      { kind: 'table', title: 'Opening', columns, rows: opening },
      { kind: 'table', title: 'Closing', columns, rows: closing, isLater: true },
    ],
  });
  const headings = (page) =>
    page.match(/<thead.*?<\/thead>/gs).map((head) => head.match(/(?<=">)\w+/g).join(' '));

  test('line up, and keep a column that either needs', () => {
    const [page] = pagesOf(reportOf([row('1P', 5)], [row('A much longer name', 1234567, 2)]));
    expect(headings(page)).toEqual([
      'Tank Total Observed CTL CTS Net',
      'Tank Total Water Observed CTL CTS Net',
    ]);
    const [opening, closing] = page.match(/<table.*?<thead/g);
    expect(opening).toBe(closing);
  });

  test('leave out what is empty or repeats, and say so, but the CSV has it', () => {
    const report = reportOf([row('1P', 5)], [row('1P', 7)]);
    const [page] = pagesOf(report);
    expect(headings(page)).toEqual(Array(2).fill('Tank Observed CTL CTS Net'));
    expect(page.match(/\w+: same as \w+/g)).toEqual(['Total: same as Observed', 'Gross: same as Net']);
    expect(linesOf(reportCsv(english, report))).toContain('1P,7,,7.0,,1,1,7.0,7.0');
  });

  test('are a line a tank in a message, or a line a figure for one tank', () => {
    expect(
      messageOf(reportOf([row('1P', 5), row('1S', 3)], [row('1P', 7, 1), row('1S', 3)])).slice(2),
    ).toEqual([
      ...['— Opening → Closing —', 'Tank: Observed · Net'],
      ...['1P: 5.0 → 6.0 m³ · 5.0 → 6.0 m³', '1S: 3.0 m³ · 3.0 m³'],
    ]);
    expect(messageOf(reportOf([row('1P', 5)], [row('1P', 7, 1)])).slice(3)).toEqual([
      ...['▸ 1P', 'Total: 5 → 7 m³', 'Water: — → 1 m³', 'Observed: 5.0 → 6.0 m³'],
      ...['CTL: 1', 'CTS: 1', 'Net: 5.0 → 6.0 m³'],
    ]);
  });
});

test('at any length, the last page has the result once, then the signatures, then the small print', () => {
  const lengths = new Set();
  for (let rowCount = 1; rowCount <= 60; rowCount += 1) {
    const pages = pagesOf(sampleReport('en', { rowCount, columnCount: 6 }));
    lengths.add(pages.length);
    const marks = pages.map((page) => page.match(/(?<=class=")(verdict|signer|small)|prominent/g)?.join(' '));
    const result = 'verdict prominent prominent';
    expect(marks.pop()).toBe(`${result} signer signer small small`);
    expect(marks.filter(Boolean)).toEqual(pages.length > 1 ? [result] : []);
  }
  expect([...lengths].slice(0, 3)).toEqual([1, 2, 4]);
});

test('a list is a plain table, with a column for a unit that changes from row to row', () => {
  const table = {
    kind: 'table',
    columns: [{ label: 'Note' }, { label: 'Density' }, { label: 'Volume', unit: 'perRow' }],
    rows: [
      [{ typed: 'Tank 7' }, { amount: 835, decimals: 1, unit: 'density' }, { amount: 5, unit: 'L' }],
      [{ typed: '' }, { amount: -5, decimals: 1, unit: 'api' }, null],
    ],
  };
  expect(linesOf(reportCsv(english, { title: 'History', fileName: ['history'], blocks: [table] }))).toEqual([
    'Note,Density,Density: unit,Volume,Volume: unit',
    'Tank 7,835.0,kg/m³,5,L',
    ',-5.0,°API,,',
  ]);
});

describe.each([english, german])('typed text in a CSV whose mark is $mark', (i18n) => {
  const fileOf = (typed) =>
    reportCsv(i18n, {
      title: 'Tag',
      subject: { typed },
      fileName: ['calibration', typed],
      blocks: [{ kind: 'facts', facts: [] }],
    });
  const cellOf = (typed) => {
    const { name, content } = fileOf(typed);
    expect(name).toMatch(/^calibration_[^/\\:*?"<>|%#\s]{1,40}\.csv$/);
    return Papa.parse(content, { delimiter: i18n.mark === ',' ? ';' : ',' }).data[0][1];
  };
  const unmarked = (tags) => tags.filter((tag) => cellOf(tag) !== `'${tag}`);

  test.each([
    ['a formula', ['=1+1', '+1', '-A1', '@SUM(A1)', '\t=1', '\r=1', ' =1', '=1\n+1', '＝1+1']],
    [
      'a number',
      ['-5', '-5,5', '007', '1E5', '1e-5', '5%', '(5)', '$5', 'R$ 5', 'Rp 5', '5 р.', '₹5', '１２', '१२'],
    ],
    [
      'a date',
      [
        '1/2',
        'MAR-1',
        'Mar1',
        '1 Sept',
        '5 de maio',
        '5 янв. 2027 г.',
        '1月5日',
        'R5.1.1',
        '2027-01-05T10:00Z',
      ],
    ],
    ['a time', ['10:30', '10 AM', '10pm', '10 p.m.', '1 P', '10時30分', '午前10:00']],
    ['a truth value or error', ['TRUE', 'wahr', 'FAUX', 'ЛОЖЬ', '#N/A', '#DIV/0!']],
  ])('is marked where it would open as %s', (_, tags) => expect(unmarked(tags)).toEqual([]));

  test.each(LANGUAGE_CODES)('is marked where it holds a month as %s writes it', (language) => {
    const names = ['short', 'long'].flatMap((month) =>
      Array.from({ length: 12 }, (_, index) => new Date(2027, index, 15).toLocaleString(language, { month })),
    );
    expect(unmarked(names.flatMap((name) => [`${name.toUpperCase()}-1`, `5 ${name}`]))).toEqual([]);
  });

  test('is otherwise left as it is', () => {
    const tags = [
      'FT-101',
      '1P',
      '2S',
      'T1',
      'E5',
      'M-1',
      'Tank 7',
      'Margot 1',
      'May',
      '#2',
      '4 inch',
      '../x',
    ];
    tags.push('a "b"; c, d', 'Счётчик 5', '流量計 １', 'Maersk 2', 'a,=1+1', 'x'.repeat(200));
    expect(tags.map(cellOf)).toEqual(tags);
  });

  test.each(['a,=1+1', 'a;=1+1', 'a\t=1+1'])('is quoted where an import could split %j', (tag) => {
    expect(fileOf(tag).content).toContain(`"${tag}"`);
  });
});

test('at 23:46 on 5 January in Los Angeles, every report and its name say so', () => {
  // A process of its own: Jest cannot change the time zone.
  const contents = `
    import { reportCsv } from './src/api/reports/csv';
    import { reportHtml } from './src/api/reports/html';
    import { reportText } from './src/api/reports/text';
    import { IMPRINT, i18nIn } from './tests/support/sampleReports';
    const [i18n, value] = [i18nIn('en'), { instant: '2027-01-06T07:46:00.000Z' }];
    const report = { title: 'T', fileName: ['t', value], blocks: [{ kind: 'facts', facts: [{ label: 'Made', value }] }] };
    const { html } = reportHtml(i18n, report, { ...IMPRINT, nowMs: Date.parse('2027-07-01T06:59:00Z') });
    console.log(JSON.stringify({ ...reportCsv(i18n, report), text: reportText(i18n, report), html }));`;
  const { outputFiles } = buildSync({ stdin: { contents, resolveDir: '.' }, bundle: true, write: false });
  const env = { ...process.env, TZ: 'America/Los_Angeles' };
  expect(JSON.parse(execFileSync(process.execPath, { input: outputFiles[0].text, env }))).toMatchObject({
    name: 't_2027-01-05.csv',
    content: expect.stringContaining('Made,2027-01-05 23:46 UTC-08:00'),
    text: expect.stringMatching(/Made: Jan 5, 2027, 11:46\sPM UTC-08:00/),
    html: expect.stringMatching(
      /Jan 5, 2027, 11:46\sPM UTC-08:00.*9\.8\.7 · Jun 30, 2027, 11:59\sPM UTC-07:00/,
    ),
  });
});
