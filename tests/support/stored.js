// Stored text as docs/stored-data.md gives it, without the app's encoder: first version 1, then 2.
import mapValues from 'lodash/mapValues';
import { entitlement } from '../../src/state/entitlement';
import { LISTS } from '../../src/state/lists';
import { entryText, readEntry } from '../../src/state/persistence/entry';
import { upgradeCalibration } from '../../src/state/persistence/version1/calibration';
import { calibrationsVersion1 } from '../../src/state/persistence/version1/formats';
import { settings } from '../../src/state/settings';
import { HEADER, RUNS } from '../reference/proving';

export const entry = (data) => JSON.stringify({ version: 1, data, unreadable: [] });

export const PREMIUM = { entitlement: entry({ status: 'premium', productId: 'premium' }) };

const DATE = '2027-01-05T09:30:00.000Z';
const uuid = (n) => `00000000-0000-4000-8000-${String(n).padStart(12, '0')}`;

export const calculationRow = (n) =>
  n % 2 === 0
    ? [uuid(n), DATE, '54B', 835, 30, 12500, false, 0.98716, null, 12339.5, `Tank ${n}`]
    : [uuid(n), DATE, '53B', 835, 30, null, false, 0.98741, 845.6, null, `Sample ${n}`];

export const calibrationRecord = (n, runCount = 3) => ({
  id: uuid(n),
  status: 'finished',
  createdAt: DATE,
  updatedAt: DATE,
  header: { ...HEADER, meterTag: `FT-${n}` },
  runs: Array.from({ length: runCount }, (_, i) => Object.values(RUNS[i % RUNS.length])),
});

export const listOf = (count, make) => entry(Array.from({ length: count }, (_, n) => make(n)));

/** Version 2: the entries of a list, or of the settings, from pairs of id and data. */
export const entriesOf = (name, pairs) =>
  Object.fromEntries(pairs.map(([id, data]) => [`${name}/${id}`, JSON.stringify({ version: 2, data })]));

export const recordEntries = (name, records) =>
  entriesOf(
    name,
    records.map((record) => [record.id, record]),
  );

/** Entries of version 2 as the app would store them today. */
export const renewed = (entries) =>
  mapValues(entries, (text, key) => {
    const [name, id] = key.split('/');
    const slice = { settings, entitlement, ...LISTS }[name];
    return entryText(slice, readEntry(slice, id, text).value);
  });

/** Records of today's shape, as the app stores them. */
export const storedToday = (list, records) =>
  Object.fromEntries(records.map((record) => [`${list.name}/${record.id}`, entryText(list, record)]));

/** What `calculationRow(n)` is in version 2. */
export const calculationRecord = (n) => ({
  id: uuid(n),
  createdAt: DATE,
  updatedAt: DATE,
  ...(n % 2 === 0
    ? {
        table: '54B',
        inputs: { value: 835, temperature: 30, volume: '12500' },
        result: { vcf: 0.98716, standardVolume: '12339.500' },
        note: `Tank ${n}`,
      }
    : {
        table: '53B',
        inputs: { value: 835, temperature: 30 },
        result: { vcf: 0.98741, base: 845.6 },
        note: `Sample ${n}`,
      }),
});

/** A store of version 2: Premium, with so many calculations and finished calibrations. */
export function version2Store(calculationCount, calibrationCount = 0, runCount = 3) {
  const { upgrade } = calibrationsVersion1(upgradeCalibration);
  const some = (length, make) => Array.from({ length }, (_, n) => make(n));
  return {
    ...entriesOf('entitlement', [['current', { status: 'premium', productId: 'premium' }]]),
    ...recordEntries('history', some(calculationCount, calculationRecord)),
    ...recordEntries(
      'calibrations',
      some(calibrationCount, (n) => upgrade(calibrationRecord(n, runCount)).data),
    ),
  };
}
