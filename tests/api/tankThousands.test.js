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
