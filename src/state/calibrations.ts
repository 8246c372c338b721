import { calibrationSchema } from '../api/calibration/calibration';
import { draftList } from './draftList';
import { calibrationToVersion3 } from './migrations/calibrations';
import { upgradeCalibration } from './persistence/version1/calibration';
import { calibrationsVersion1 } from './persistence/version1/formats';

export const calibrations = draftList({
  name: 'calibrations',
  schema: calibrationSchema,
  limit: 300,
  titleOf: ({ header }) => header.meterTag,
  migrations: [calibrationToVersion3],
  typing: ['runForm'],
  version1: calibrationsVersion1(upgradeCalibration),
});
