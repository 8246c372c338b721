import { calibrationSchema } from '../api/calibration/calibration';
import { finalFigures } from '../api/calibration/read';
import type { ReadContext } from '../api/form/fields';
import { draftList } from './draftList';
import { upgradeCalibration } from './persistence/version1/calibration';
import { calibrationsVersion1 } from './persistence/version1/formats';

export const calibrations = draftList({
  name: 'calibrations',
  schema: calibrationSchema,
  limit: 300,
  titleOf: ({ header }) => header.meterTag,
  typing: ['runForm'],
  version1: calibrationsVersion1(upgradeCalibration),
});

export function finishCalibration(id: string, context: ReadContext): ReturnType<typeof calibrations.finish> {
  return calibrations.finish(id, (calibration) => finalFigures(calibration, context));
}
