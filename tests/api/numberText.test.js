import * as fc from 'fast-check';
import { decimalsToShow, formatNumber, groupDigits } from '../../src/api/language/numberFormat';
import { mayHideCellBreak, parseNumber, toggleSign, withCellBreaks } from '../../src/api/form/numberText';

const marks = fc.constantFrom('.', ',');

test('an ambiguous number comes with both readings, each of which reads as itself', () => {
  expect(parseNumber('12,500', '.').problem.meanings).toEqual(['12.5', '12500']);
  expect(parseNumber('-1.025', ',').problem.meanings).toEqual(['-1,025', '-1025']);
  expect(parseNumber('-1,025', ',').value).toBe(-1.025);
});

test('no text throws or yields NaN', () => {
  const numberish = fc.string({ unit: fc.constantFrom(...'0123456789.,+- −e५９') });
  fc.assert(
    fc.property(fc.oneof(numberish, fc.string({ unit: 'binary' })), marks, (text, mark) => {
      const parsed = parseNumber(text, mark);
      expect(parsed.ok ? Number.isFinite(parsed.value) : 'kind' in parsed.problem).toBe(true);
    }),
    { numRuns: 5000 },
  );
});

test('whatever is shown reads back as the same number', () => {
  fc.assert(
    fc.property(fc.integer(), fc.integer({ min: 0, max: 12 }), marks, (digits, decimals, mark) => {
      const value = Number(`${digits}e-${decimals}`);
      expect(parseNumber(groupDigits(formatNumber(value, mark)), mark).value).toBe(value);
    }),
  );
});

test.each([
  [10.05, '.', 1, '10.0'],
  [10.15, ',', 1, '10,2'],
  [-1e-7, '.', 5, '0.00000'],
  [1e-7, '.', undefined, '0.0000001'],
  [1234567.5, ',', 3, '1234567,500'],
])('%d with "%s" to %s decimals is %s', (value, mark, decimals, text) => {
  expect(formatNumber(value, mark, decimals)).toBe(text);
});

test('an input is padded but never rounded', () => {
  expect([835, 835.25, 1e-7, 1200, '0.50'].map((value) => decimalsToShow(value, 1))).toEqual([1, 2, 7, 1, 1]);
});

test('± toggles any minus', () => {
  expect(['', '5', '-5', '−5', '+5', ' －5', 'ー5'].map((text) => toggleSign(text, '.'))).toEqual([
    '-',
    '-5',
    '5',
    '5',
    '-5',
    '5',
    '5',
  ]);
});

test('results are grouped with thin spaces from five digits on, and never after the mark', () => {
  const grouped = ['1163.8', '98848.000', '-1234567,12345', '0.987160'].map(groupDigits);
  expect(grouped).toEqual(['1163.8', '98\u202f848.000', '-1\u202f234\u202f567,12345', '0.987160']);
});

test('a line break that a field made a space is found again, and a typed space is left alone', () => {
  expect([mayHideCellBreak('', '250 300'), mayHideCellBreak('123456', '250 300')]).toEqual([true, true]);
  expect([mayHideCellBreak('250 30', '250 300'), mayHideCellBreak('250300', '250 300')]).toEqual([
    false,
    false,
  ]);
  expect(withCellBreaks('250 300', '250\r\n300\r\n')).toBe('250\t300');
  expect(withCellBreaks('250 300', '250 300\n')).toBe('250 300');
});

test('a gap between digits that the clipboard does not explain counts as a break', () => {
  expect(withCellBreaks('12 500', 'an older\ncopy')).toBe('12\t500');
  expect(withCellBreaks('१२ ५००', '')).toBe('१२\t५००');
  expect(withCellBreaks('12\u202f500 L', '')).toBe('12\u202f500 L');
});
