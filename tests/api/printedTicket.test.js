// A ticket's page can be checked by hand: each result follows from the figures that are printed with it.
import { Decimal } from 'decimal.js';
import * as fc from 'fast-check';
import mapValues from 'lodash/mapValues';
import { TRADE_VOLUME_UNITS, WEIGHT_UNITS } from '../../src/api/measure/units';
import { reportHtml } from '../../src/api/reports/html';
import { reportText } from '../../src/api/reports/text';
import { ticketReport } from '../../src/api/ticket/report';
import { DEPOT } from '../reference/tickets';
import { FULL_ACCESS } from '../support/forms';
import { i18nIn, IMPRINT } from '../support/sampleReports';
import { shipTicket, shoreTicket } from '../support/soundedTickets';
import { ticketOf } from '../support/tickets';

const D = Decimal.clone({ precision: 40, rounding: Decimal.ROUND_HALF_EVEN });
const english = i18nIn('en');
function reportOf(ticket) {
  const report = ticketReport(english, ticket, FULL_ACCESS);
  expect(report.problem).toBeUndefined();
  return report;
}
const all = (text, pattern) => [...text.matchAll(pattern)].map((match) => match.slice(1));

/** What a reader finds: facts and rows as numbers by their labels, and the small print. */
function read(ticket) {
  const html = reportHtml(english, reportOf(ticket), IMPRINT)
    .html.replace(/[\u202f\u2060]/g, '')
    .replaceAll('\u00a0', ' ')
    .replaceAll('&amp;', '&');
  const nameOf = (label) =>
    label
      .split('\n')[0]
      .replace(/ \(.*| (to|at) \d.*/, '')
      .replace(/^CTPL/, 'VCF');
  const numbers = (pairs) =>
    Object.fromEntries(pairs.map(([label, text]) => [nameOf(label), /^[+-]?[\d.]+/.exec(text)?.[0]]));
  const repeats = all(html, /([A-Z][\w ]+): same as ([\w ]+)\./g);
  const tables = {};
  let labels;
  for (const [title, body] of all(html, /<h2[^>]*>((?:Levels · )?\w+)[^<]*<\/h2><table(.*?)<\/table>/gs)) {
    const cellsOf = (tag) =>
      body
        .split('<tr')
        .map((row) => all(row, new RegExp(`<${tag} [^>]*>([^<]*)`, 'g')).flat())
        .filter((cells) => cells.length > 0);
    // A closing may stand under its opening's headings.
    labels = cellsOf('th')[0] ?? labels;
    const rows = cellsOf('td');
    tables[title] = rows.map((cells, at) => {
      const row = { ...tables[title]?.[at], ...numbers(cells.map((cell, col) => [labels[col], cell])) };
      return { ...Object.fromEntries(repeats.map(([label, other]) => [label, row[other]])), ...row };
    });
  }
  const facts = (kind) =>
    all(html, new RegExp(`class="fact${kind}"><span>([^<]*)</span><b[^>]*>([^<]*)`, 'g'));
  return {
    html,
    tables,
    facts: numbers(facts('')),
    result: numbers(facts(' prominent').filter(([, text]) => !text.endsWith('%'))),
    percents: facts(' prominent')
      .filter(([, text]) => text.endsWith('%'))
      .map(([, text]) => text.slice(0, -2)),
  };
}

/** It is the exact figure, rounded to the decimals that it has. `slack` is what the figures behind it lack. */
function expectPrinted(printed, exact, slack = 0) {
  const half = D(10)
    .pow(-(printed.split('.')[1]?.length ?? 0))
    .div(2);
  const isRounded = D(printed).minus(exact).abs().lte(half.plus(slack));
  if (!isRounded) throw new Error(`${printed} is printed for ${exact}`);
}

/** By the small print's formula, with the constants that it gives. */
function weightFactorOf(html, row) {
  const [, slope = 1, offset = 0, m3 = 1, kg = 1] =
    /Weight factor = \((?:([\d.]+)·)?ρ(?: − ([\d.]+))?\)(?: × ([\d.]+))?(?: \/ ([\d.]+))?/.exec(html);
  const water = /ρ = .*?× ([\d.]+)/.exec(html)?.[1];
  const density = row.Density ?? D(141.5).div(D(row['API gravity']).plus(131.5)).times(water);
  return D(density).times(slope).minus(offset).times(m3).div(kg);
}

function expectOil(html, row, observed, weight, slack = 0) {
  const weightSlack = D(slack).times(row['Weight factor']);
  const gross = observed.times(row.VCF);
  const net = gross.times(D(100).minus(row['S&W'] ?? 0)).div(100);
  expectPrinted(row['Gross standard volume'], gross, slack);
  expectPrinted(row['Net standard volume'], net, slack);
  expectPrinted(row['Weight factor'], weightFactorOf(html, row));
  expectPrinted(row[weight], net.times(weightFactorOf(html, row)), weightSlack);
  expectPrinted(
    row[weight],
    net.times(row['Weight factor']),
    net.times(row['Weight factor']).times(5e-10).plus(weightSlack),
  );
}

function expectDifference({ result, percents }, weight) {
  const theirs = result[`Other party’s ${weight.toLowerCase()}`];
  const difference = D(result[weight]).minus(theirs);
  expectPrinted(result['Difference in weight'], difference);
  expectPrinted(percents[0], difference.times(100).div(theirs));
}

const decimal = (min, max, decimals) =>
  fc
    .integer({ min: Math.round(min * 10 ** decimals), max: Math.round(max * 10 ** decimals) })
    .map((n) => (n / 10 ** decimals).toFixed(decimals));
const orNone = (arbitrary) => fc.oneof(fc.constant(''), arbitrary);
const volume = fc.oneof(decimal(1, 9, 4), decimal(10, 900, 2), decimal(1e4, 9e5, 0));
const oil = {
  temperature: decimal(5, 60, 1),
  value: decimal(0, 1, 3),
  sedimentPct: orNone(decimal(0, 2, 2)),
};
const gauging = fc.record({ ...oil, volume, freeWater: orNone(decimal(0, 0.5, 3)) });
const header = fc.record({
  table: fc.constantFrom('54B', '54B-1980', '60A', '6A', '6B'),
  volumeUnit: fc.constantFrom(...TRADE_VOLUME_UNITS),
  weightUnit: fc.constantFrom(...WEIGHT_UNITS),
  weighing: fc.constantFrom('air', 'vacuum'),
  theirWeight: decimal(1, 5000, 1),
});
/** From a share of the table's range to a density. */
const under = ({ table }, { value, ...rest }) => ({
  ...rest,
  value: (/^6[AB]/.test(table) ? 12 + 50 * value : 720 + 270 * value).toFixed(1),
});

test('of tanks: each row, the totals, the movement and the difference', () => {
  const pairs = fc.array(fc.tuple(gauging, gauging), { minLength: 1, maxLength: 4 });
  const property = fc.property(header, pairs, (given, tanks) => {
    // What an opening has, its closing must say too.
    const said = ([opening, closing]) => mapValues(closing, (text, name) => text || (opening[name] && '0'));
    const stage = (at) => tanks.map((pair) => under(given, at === 0 ? pair[0] : said(pair)));
    const page = read(ticketOf({ ...given, tanks: stage(0), closings: stage(1) }));
    const weight = `Weight in ${given.weighing}`;
    const [opening, closing] = [page.tables.Opening, page.tables.Closing].map((table) => {
      const [rows, totals] = [table.slice(0, -1), table.at(-1)];
      expect(rows).toHaveLength(tanks.length);
      for (const row of rows) {
        const observed = D(row['Total observed volume']).minus(row['Free water'] ?? 0);
        expectPrinted(row['Gross observed volume'], observed);
        expectOil(page.html, row, observed, weight);
      }
      for (const [name, total] of Object.entries(totals))
        if (total) expect(D.sum(...rows.map((row) => row[name] ?? 0)).eq(total)).toBe(true);
      return totals;
    });
    const sign = page.html.includes('Delivered = Opening − Closing') ? -1 : 1;
    for (const name of ['Gross observed volume', 'Net standard volume', weight])
      expectPrinted(page.result[name], D(closing[name]).minus(opening[name]).times(sign));
    expectDifference(page, weight);
  });
  fc.assert(property, { seed: 22, numRuns: 60 });
});

// A level's volume is carried unrounded, so each printed one may be half of its last digit off.
test.each([
  ['a ship’s tanks', shipTicket, 0.001],
  ['shore tanks', shoreTicket, 0.01],
])('of %s from levels: to one in the last digit', (_, make, digit) => {
  const { html, tables } = read(make(6));
  const [alpha, madeAt] = /CTSh = \(1 \+ ([\d.]+) × \(Shell temperature − (\d+)/.exec(html)?.slice(1) ?? [];
  const [reference, perApi] =
    /Roof adjustment = \(([\d.]+) °API − .*?\) × ([\d.]+)/.exec(html)?.slice(1) ?? [];
  for (const stage of ['Opening', 'Closing']) {
    expect(tables[`Levels · ${stage}`]).toHaveLength(6);
    tables[`Levels · ${stage}`].forEach((level, at) => {
      const row = tables[stage][at];
      expect(level['Total observed volume']).toBe(row['Total observed volume']);
      if (make === shipTicket) {
        expectPrinted(level['Level in the table'], D(level.Dip).plus(level['List correction']));
      } else {
        expectPrinted(row.CTSh, D(level['Shell temperature']).minus(madeAt).times(alpha).plus(1).pow(2));
        const api = level['API gravity at the observed temperature'];
        expectPrinted(row['Roof adjustment'], D(reference).minus(api).times(perApi));
      }
      const oil = D(row['Total observed volume']).minus(row['Free water'] ?? 0);
      const observed = oil.times(row.CTSh ?? 1).plus(row['Roof adjustment'] ?? 0);
      expectPrinted(row['Gross observed volume'], observed, digit);
      expectOil(html, row, observed, 'Weight in air', digit);
    });
  }
});

test('of a meter: from its registers to the difference', () => {
  const meter = fc.record({
    ...oil,
    meterFactor: decimal(0.995, 1.005, 4),
    pressure: orNone(decimal(1, 900, 0)),
  });
  const property = fc.property(header, meter, volume, volume, (given, readings, start, moved) => {
    fc.pre(!readings.pressure || given.table !== '54B-1980');
    const registers = { register: 'gross', meterStart: start, meterEnd: D(start).plus(moved).toFixed() };
    const page = read(ticketOf({ ...given, meter: { ...under(given, readings), ...registers } }));
    const [{ facts }, weight] = [page, `Weight in ${given.weighing}`];
    const indicated = D(facts['Closing register']).minus(facts['Opening register']);
    expectPrinted(facts['Indicated volume'], indicated);
    expectOil(page.html, { ...facts, ...page.result }, indicated.times(facts['Meter factor']), weight);
    expectDifference(page, weight);
  });
  fc.assert(property, { seed: 22, numRuns: 40 });
});

test('of a depot: a loss is its stock and movements, and a message keeps them under their product', () => {
  const text = reportText(english, reportOf(DEPOT)).replace(/[\u202f]/g, '');
  const products = all(text, /— (\w+) · Loss —\n(.*?)(?=\n\n)/gs);
  expect(products.map(([name]) => name)).toEqual(['Diesel', 'Petrol']);
  for (const [, lines] of products) {
    const [loss, pct, opening, receipts, sales, closing] = all(lines, /: ([\d.]+)\u00a0[L%]/g).flat();
    expectPrinted(loss, D(opening).minus(closing).plus(receipts).minus(sales));
    expectPrinted(pct, D(loss).times(100).div(sales));
  }
});

test.each([
  ['gal', ['gal: US gallon']],
  ['impGal', ['imp gal: imperial gallon']],
  ['bbl', null],
])('a page in %s says which gallon it means', (volumeUnit, named) => {
  const { html } = read(ticketOf({ volumeUnit, tanks: [{ volume: '5', value: '835', temperature: '15' }] }));
  expect(html.match(/(imp )?gal: \w+ gallon/g)).toEqual(named);
});

test('the message of six tanks is about 20 lines, with the result first', () => {
  const lines = reportText(english, reportOf(shipTicket(6))).split('\n');
  expect(lines.slice(1, 3)).toEqual(['— Received —', expect.stringMatching(/^Weight in air: /)]);
  expect(lines.filter((line) => /^\d[PS]: .* → .* · .* → /.test(line))).toHaveLength(6);
  expect(lines.slice(0, lines.indexOf('— Remarks —')).filter(Boolean).length).toBeLessThanOrEqual(22);
});
