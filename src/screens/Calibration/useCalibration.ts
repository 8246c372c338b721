import {
  blankCalibration,
  type Calibration,
  type CalibrationContent,
} from '../../api/calibration/calibration';
import { readCalibration, type ReadCalibration } from '../../api/calibration/read';
import { calibrations } from '../../state/calibrations';
import { useAppDispatch, useAppSelector } from '../../state/store';
import { useReadContext, useSetting } from '../shared/hooks/context';
import { useTellRefusal } from '../shared/records/useRecordActions';

/** A blank one until something is entered. */
export function useCalibration(id: string): CalibrationContent & Partial<Calibration> {
  const blank = blankCalibration(useSetting('defaultBase'));
  return useAppSelector((state) => calibrations.selectOne(state, id)) ?? blank;
}

/** A hook of its own, so that a key in a run's form does not prove every saved run again. */
export function useRead({
  header,
  runs,
  figures,
}: Pick<Calibration, 'header' | 'runs' | 'figures'>): ReadCalibration {
  return readCalibration(header, runs, figures, useReadContext());
}

/** `update` is given the calibration as it is stored now. Gives whether the change was made. */
export type Change = (update: (current: CalibrationContent) => CalibrationContent) => boolean;

/** It does not depend on the calibration, so a keystroke renders only the controls that it changes. */
export function useChange(id: string): Change {
  const dispatch = useAppDispatch();
  const tell = useTellRefusal(calibrations);
  const base = useSetting('defaultBase');
  return (update) => tell(dispatch(calibrations.change(id, update, blankCalibration(base))));
}
