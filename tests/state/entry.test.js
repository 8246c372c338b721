import * as fc from 'fast-check';
import { entryText, parseJson, readEntry } from '../../src/state/persistence/entry';

const slice = {
  migrations: [({ litres }) => ({ volume: litres.toFixed(1) }), (data, id) => ({ ...data, id })],
  read: (value) => ({ value }),
};

test.each([
  ['{"version":2,"data":{"litres":5}}', { value: { volume: '5.0', id: 'a' } }],
  ['{"version":3,"data":{"volume":"6"}}', { value: { volume: '6', id: 'a' } }],
  [entryText(slice, { volume: '7' }), { value: { volume: '7' } }],
  ['{"version":5}', { trouble: 'newer' }],
  ['{"version":2,"data":{}}', { trouble: 'damaged' }],
])('an entry goes through the migrations that follow its version: %s', (text, read) => {
  expect(readEntry(slice, 'a', text)).toEqual(read);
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
      expect(parseJson(entryText(slice, data)).data).toStrictEqual(JSON.parse(JSON.stringify(data)));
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
