// Units stay with their numbers for a reader, and plain for a spreadsheet and the parser.
import { LANGUAGE_CODES } from '../../locales';
import { parseNumber } from '../../src/api/form/numberText';
import { UNIT_SYMBOLS } from '../../locales/unitSymbols';
import { valueText } from '../../src/api/language/facts';
import { baseName, perUnit, rangeText, unitSymbol } from '../../src/api/language/labels';
import { reportCsv } from '../../src/api/reports/csv';
import { i18nIn } from '../support/sampleReports';

const ru = i18nIn('ru');

test('no line can end between a number and its unit, or after a unit’s slash', () => {
  expect(baseName(ru, '15C')).toBe('15\u00a0°C');
  expect(rangeText(ru, { min: 720, max: 904 }, 'density')).toMatch(/904,0\u00a0кг\/\u2060м³$/);
  expect(perUnit(ru, 't', 'm3')).toBe('т/\u2060м³');
  expect(perUnit(i18nIn('en'), 't', 'm3')).toBe('t/m³');
});

test.each(LANGUAGE_CODES)('a figure copied from a screen in %s reads back with its unit', (code) => {
  const i18n = i18nIn(code, '.');
  // Feet and inches are shown with their own signs, and no symbol after them.
  const misread = Object.keys(UNIT_SYMBOLS).filter(
    (unit) =>
      unit !== 'ftIn' && parseNumber(valueText(i18n, { amount: 12345.5, unit }), '.', unit).value !== 12345.5,
  );
  expect(misread).toEqual([]);
});

test('a CSV file has invisible characters only where the user typed them', () => {
  const facts = [
    { label: baseName(ru, '15C'), value: { amount: 835, unit: 'density' } },
    { label: 'A', value: unitSymbol(ru, 'impGal') },
    { label: 'B', value: { typed: 'a\u00a0b\u2060c' } },
  ];
  const { content } = reportCsv(ru, { title: 'T', fileName: ['t'], blocks: [{ kind: 'facts', facts }] });
  expect(content.split('\r\n').slice(-4, -1)).toEqual([
    '15 °C (кг/м³);835',
    'A;imp gal',
    'B;a\u00a0b\u2060c',
  ]);
});
