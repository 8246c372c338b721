// Calibrations as they are stored, from plain numbers.
import { finishingCalibration } from '../../src/api/calibration/compute';
import { DIESEL, runOf, RUNS } from '../reference/proving';
import { FULL_ACCESS, typed } from './forms';

/**
 * The `n`th calibration, of the reference runs over and over, with a tolerance of 0.15 %. It is finished
 * unless `status` is 'draft'. `header` changes its header, and any other option replaces that field.
 */
export function storedCalibration(n, runCount = 3, { header: change, ...fields } = {}) {
  const record = {
    id: `00000000-0000-4000-9000-${String(n).padStart(12, '0')}`,
    createdAt: '2027-01-05T09:30:00.000Z',
    updatedAt: '2027-01-05T10:05:00.000Z',
    status: 'finished',
    header: { ...DIESEL, meterTag: `FT-${n}`, product: 'Diesel', tolerance: typed(0.15, 'pct'), ...change },
    runs: Array.from({ length: runCount }, (_, i) => ({ id: i + 1, ...runOf(RUNS[i % RUNS.length]) })),
    ...fields,
  };
  return record.status === 'finished'
    ? { figures: finishingCalibration(record, FULL_ACCESS).figures, ...record }
    : record;
}

/** The widest certificate of so many runs: every particular, pressure, a neck, and two rates of flow. */
export function fullCalibration(runCount) {
  const header = {
    baseTemp: '60F',
    density: typed(35, 'api'),
    nominalVolume: typed(100, 'gal'),
    tolerance: typed(0.3, 'pct'),
    slowTolerance: typed(0.5, 'pct'),
    multiplier: typed(1.0004, 'ratio'),
    kFactor: typed(1000, 'ratio'),
    serialNumber: '20-448871',
    sealNumbers: 'A 10442, A 10443',
    place: 'Loading rack, bay 3',
    inspector: 'Weights and Measures',
  };
  const runs = Array.from({ length: runCount }, (_, i) => ({
    id: i + 1,
    meterStart: [148210 + 100 * i, 'gal'],
    meterEnd: [148310 + 100 * i, 'gal'],
    meterTemp: [71 + i / 2, 'F'],
    pressure: [35, 'psi'],
    proverReading: [10 + 15 * (i % 3), 'in3'],
    liquidTemp: [71.5 + i / 2, 'F'],
    shellTemp: [70, 'F'],
    flowRate: [i % 5 < 3 ? 60 : 15, 'gal/min'],
  }));
  return storedCalibration(1, runCount, { header, runs });
}
