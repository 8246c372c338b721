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
