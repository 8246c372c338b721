// "1,004" read as 1.004 is a plausible figure, and nothing marks it in a column of corrections.
import * as fc from 'fast-check';
import { tablesIn, tablesInText } from '../../src/api/tank';
import { range, textOf } from '../support/tankFiles';

const HEADINGS = ['Dip cm', 'Volume L', 'Corr trim 1', 'Corr trim -1'];
const written = (rows, write) =>
  rows.map((row) => row.map((cell) => (typeof cell === 'number' ? write(cell) : cell)));
const inEnglish = new Intl.NumberFormat('en-US').format;
const inGerman = new Intl.NumberFormat('de-DE').format;
const rowsOf = ({ columns, levels }) => levels.map((_, row) => columns.map(({ cells }) => cells[row]));

const SAVED = {
  'with semicolons': (rows) => textOf(written(rows, inEnglish), ';'),
  'in German': (rows) => textOf(written(rows, inGerman), ';'),
  'with tabs and CR LF': (rows) => textOf(written(rows, inEnglish), '\t').replaceAll('\n', '\r\n'),
  'in quotes': (rows) => textOf(written(rows, (cell) => `"${inEnglish(cell)}"`)),
  'in full-width commas': (rows) => textOf(written(rows, (cell) => inEnglish(cell).replaceAll(',', '，'))),
  'with a gap after the minus': (rows) =>
    textOf(
      written(rows, (cell) => inEnglish(cell).replace('-', '- ')),
      ';',
    ),
};

/** Its corrections pass 1,000 in five rows only. */
function peakingAt(peak, volumeAt) {
  return range(201, (level) => {
    const correction = 1004 - 2 * Math.abs(level - peak);
    return [level, volumeAt(level), correction, -correction];
  });
}

describe.each(Object.entries(SAVED))('a table saved %s', (_, save) => {
  test('has its thousands read in whichever rows they are', () => {
    const volumes = fc.constantFrom(
      (level) => 20 + level * 730,
      (level) => 20.5 + level * 730,
      (level) => 20 + level * 4,
    );
    const property = fc.property(fc.integer({ min: 15, max: 185 }), volumes, (peak, volumeAt) => {
      const rows = peakingAt(peak, volumeAt);
      const [table] = tablesInText(save([HEADINGS, ...rows])).tables;
      expect(rowsOf(table)).toEqual(rows);
      expect(table.questions).not.toContain('decimalMark');
    });
    fc.assert(property, { seed: 20, numRuns: 12 });
  });

  test('has them read in columns that the long tables around it do not have', () => {
    const long = range(300, (level) => [level, 20.5 + level * 730]);
    const short = range(8, (level) => [level, 90_000.5 + level * 730, 1100 + level, -1100 - level]);
    const rows = [long, long.slice(0, 45), short, long].flatMap((each, at) => [
      [`Tank ${at + 1}`],
      HEADINGS.slice(0, each[0].length),
      ...each,
    ]);
    expect(rowsOf(tablesInText(save(rows)).tables[2])).toEqual(short);
  });
});

test.each(['?', '\ufffd'])('thousands are read after a minus that became %s', (sign) => {
  const rows = peakingAt(200, (level) => 20.5 + level * 730);
  const text = textOf([HEADINGS, ...written(rows, (cell) => inEnglish(cell).replace('-', sign))], ';');
  expect(rowsOf(tablesIn(tablesInText(text).sheets, { lostMinus: true }).tables[0])).toEqual(rows);
});

describe('among numbers with three decimals', () => {
  const correctionsOf = (rows, save) => tablesInText(save([HEADINGS, ...rows])).tables[0].columns[2].cells;

  test.each(Object.entries(SAVED))('a whole number %s keeps its thousands', (_, save) => {
    const rows = range(201, (level) => [level, 20 + level * 4, 1004 - 4.125 * Math.abs(level - 110), -1]);
    expect(correctionsOf(rows, save).slice(109, 112)).toEqual([999.875, 1004, 999.875]);
  });

  test('one that was typed with the other mark keeps its decimals', () => {
    const rows = range(201, (level) => [level, 20.5 + level * 4, (1 + level / 1000).toFixed(3), -1]);
    const save = (all) => textOf(all, ';').replace('1.110', '1,110');
    expect(correctionsOf(rows, save).slice(109, 112)).toEqual([1.109, 1.11, 1.111]);
  });

  test('a whole number in the first row does not make thousands of them', () => {
    const rows = range(200, (level) => [level, 2 + level * 0.125]);
    expect(rowsOf(tablesInText(SAVED['in German'](rows)).tables[0])).toEqual(rows);
  });
});

describe('"10,1 200" is parted as its headings are', () => {
  const lines = range(9, (at) => `${10 + at},1 ${200 + at * 70}`);
  const firstRowUnder = (heading) => rowsOf(tablesInText([heading, ...lines].join('\n')).tables[0])[0];

  test.each(['Dip,Volume', 'Dip (cm),Volume (L)', 'Dip cm, Volume L', 'mm,L', 'Dip,Litres'])(
    'by the comma of %s',
    (heading) => expect(firstRowUnder(heading)).toEqual([10, 1200]),
  );

  test.each([
    'Dip Volume',
    'Dip,cm Volume',
    'Dip, cm Volume',
    'Dip Volume, L',
    'Tank 5, port\nDip Volume',
    'Sounding table, tank 5',
    'Sounding table, tank 5\nDip Volume',
  ])('by the space of %j', (heading) => expect(firstRowUnder(heading)).toEqual([10.1, 200]));
});
