import * as fc from 'fast-check';
import { entryText, readEntry } from '../../src/state/persistence/entry';
import { flipped } from './app';

const slice = {
  migrations: [({ litres }) => ({ volume: litres.toFixed(1) }), (data, id) => ({ ...data, id })],
  read: (value) => ({ value }),
};

const sealed = (version, data) => entryText({ migrations: Array(version - 2) }, data);

test.each([
  ['{"version":2,"data":{"litres":5}}', { value: { volume: '5.0', id: 'a' }, outdated: true }],
  [sealed(3, { volume: '6' }), { value: { volume: '6', id: 'a' }, outdated: true }],
  [sealed(4, { volume: '7' }), { value: { volume: '7' }, outdated: false }],
  [sealed(5, { volume: '8' }), { problem: 'newer' }],
  ['{"version":2,"data":{}}', { problem: 'damaged' }],
  ['{"version":4,"data":{"volume":"9"}}', { problem: 'damaged' }],
])('an entry is checked, and goes through the migrations that follow its version: %s', (text, read) => {
  expect(readEntry(slice, 'a', text)).toEqual(read);
});

test('the checksum is the CRC-32 of the version and the data, with the fields sorted', () => {
  // From Python: zlib.crc32('[4,{"a":"é","b":[1.5,null]}]'.encode())
  expect(JSON.parse(entryText(slice, { b: [1.5, null], c: undefined, a: 'é' })).checksum).toBe('b36df33e');
});

test('no change of one bit shows as a true figure, or passes for a newer version', () => {
  const data = { vcf: 0.98464, runs: [{ litres: 1000.2 }, { litres: 999.8, note: 'slow' }] };
  const text = entryText(slice, data);
  for (let at = 0; at < text.length; at++)
    for (let bit = 0; bit < 8; bit++) {
      const { value, problem } = readEntry(slice, 'a', flipped(text, at, bit));
      expect(value ?? problem).toEqual(problem ? 'damaged' : data);
    }
});

test('any list of objects comes back as it was stored', () => {
  const { rows } = fc.letrec((tie) => ({
    value: fc.oneof(
      { maxDepth: 2 },
      fc.constantFrom(0, 1, '', null, undefined, [1]),
      tie('row'),
      tie('rows'),
    ),
    row: fc.dictionary(fc.constantFrom('a', 'b', 'c'), tie('value')),
    rows: fc.array(tie('row'), { maxLength: 4 }),
  }));
  fc.assert(
    fc.property(rows, (data) => {
      expect(readEntry(slice, 'a', entryText(slice, data)).value).toStrictEqual(
        JSON.parse(JSON.stringify(data)),
      );
    }),
  );
});

test('units, marks and absent fields cost a long list next to nothing', () => {
  const sizeWith = (number) => {
    const tank = (_, i) => ({
      id: i,
      volume: number(`${300 + i}.75`),
      water: i % 3 ? undefined : number(`${i}`),
    });
    return entryText(slice, Array.from({ length: 60 }, tank)).length;
  };
  expect(sizeWith((text) => ({ text, unit: 'm3', mark: '.' })) - sizeWith((text) => text)).toBeLessThan(70);
});
