import type { ReactNode } from 'react';
import type { Header } from '../../api/calibration/calibration';
import { calibrationTitle, headerFacts, measureText } from '../../api/calibration/facts';
import type { ReadHeader, Setup } from '../../api/calibration/header';
import type { I18n } from '../../api/language/labels';
import { useI18n } from '../shared/hooks/context';
import { Facts } from '../shared/layout/Section';
import { FoldRow } from '../shared/records/FoldRow';
import { HeaderFields } from './HeaderFields';
import type { Change } from './useCalibration';

function digest(i18n: I18n, { register, density, nominalVolume }: Setup): string {
  return [
    i18n.t(`register.${register}`),
    measureText(i18n, 'density', density),
    measureText(i18n, 'nominalVolume', nominalVolume),
  ].join(' · ');
}

interface Props {
  header: Header;
  read: ReadHeader;
  isFinished: boolean;
  /** Once there are runs. */
  folds: boolean;
  open: boolean;
  onFold: (open: boolean) => void;
  change: Change;
}

/** The header: one row, which opens to its fields, or to its facts once the calibration is finished. */
export function HeaderPart({ header, read, isFinished, folds, open, onFold, change }: Props): ReactNode {
  const i18n = useI18n();
  const { setup, numbers } = read;
  const title = open ? i18n.t('calibration.header') : calibrationTitle(i18n, header);
  const detail = open ? undefined : setup ? digest(i18n, setup) : i18n.t('calibration.needsHeader');
  return (
    <>
      {folds && <FoldRow testID="header" title={title} detail={detail} open={open} onFold={onFold} />}
      {open && !isFinished && <HeaderFields header={header} numbers={numbers} change={change} />}
      {open && isFinished && setup && <Facts facts={headerFacts(i18n, header, setup)} />}
    </>
  );
}
