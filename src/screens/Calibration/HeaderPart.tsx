import type { ReactNode } from 'react';
import type { Calibration, Header } from '../../api/calibration/calibration';
import type { ComputedCalibration } from '../../api/calibration/compute';
import { calibrationTitle, headerDigest, headerFacts } from '../../api/calibration/facts';
import { coefficientWarning } from '../../api/calibration/warnings';
import { useI18n } from '../shared/hooks/context';
import { Warning } from '../shared/layout/messages';
import { Facts } from '../shared/layout/Section';
import { FoldRow } from '../shared/records/FoldRow';
import type { Change } from '../shared/records/useDraft';
import { HeaderFields } from './HeaderFields';

interface Props {
  header: Header;
  read: ComputedCalibration;
  isFinished: boolean;
  /** Once there are runs. */
  folds: boolean;
  open: boolean;
  onFold: (open: boolean) => void;
  change: Change<Calibration>;
}

/** The header: one row, which opens to its fields, or to its facts once the calibration is finished. */
export function HeaderPart({ header, read, isFinished, folds, open, onFold, change }: Props): ReactNode {
  const i18n = useI18n();
  const { basis } = read;
  const title = open ? i18n.t('calibration.header') : calibrationTitle(i18n, header);
  const detail = open
    ? undefined
    : basis
      ? headerDigest(i18n, header, basis)
      : i18n.t('calibration.needsHeader');
  const warning = basis && coefficientWarning(i18n, basis);
  return (
    <>
      {folds && <FoldRow testID="header" title={title} detail={detail} open={open} onFold={onFold} />}
      {warning && (!open || isFinished) && <Warning testID="coefficient-warning" text={warning[0]} />}
      {open && !isFinished && <HeaderFields read={read.header} change={change} />}
      {open && isFinished && <Facts facts={headerFacts(i18n, header, basis!)} />}
    </>
  );
}
