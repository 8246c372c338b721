import type { ReactNode } from 'react';
import type { Calibration } from '../../api/calibration/calibration';
import { computeCalibration } from '../../api/calibration/compute';
import { calibrationTitle, percentText } from '../../api/calibration/facts';
import { HEADER_FIELDS } from '../../api/calibration/fields';
import { verdictText } from '../../api/calibration/verdict';
import { textsIn } from '../../api/form/fields';
import { dateText } from '../../api/language/dates';
import { calibrations } from '../../state/calibrations';
import { useI18n } from '../shared/hooks/context';
import { EmptyState } from '../shared/layout/messages';
import { DraftListScreen } from '../shared/records/DraftListScreen';
import { RecordRow } from '../shared/records/RecordRow';
import { useRecordContext } from '../shared/records/useDraft';
import { useUnstoredMark } from '../shared/records/useRecordActions';
import { useAppNavigation } from '../shared/routes';

function CalibrationRow({ record }: { record: Calibration }): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const navigation = useAppNavigation();
  const { id, header, runs, status, createdAt } = record;
  const computed = computeCalibration(header, runs, record.figures, useRecordContext(record));
  const { summary, verdict } = computed.figures ?? {};
  const details = [dateText(i18n, createdAt, 'time'), t(`records.${status}`), header.product?.trim()];
  const warnings = [
    useUnstoredMark(calibrations, id),
    verdict && verdict.outside.length > 0 && t('calibration.outside'),
    verdict?.poorRepeatability && t('calibration.poorRepeatability'),
    computed.warnings.some((each) => each.length > 0) && t('calibration.hasImplausible'),
  ];
  return (
    <RecordRow
      testID="calibration-item"
      title={calibrationTitle(i18n, header)}
      detail={details.filter(Boolean).join(' · ')}
      figure={verdict?.passed === undefined ? undefined : verdictText(i18n, verdict.passed)}
      figureDetail={
        summary && `${t('calibration.short.averageError')} ${percentText(i18n, summary.errorPct)}`
      }
      warning={warnings.filter(Boolean).join(' · ')}
      onPress={() => navigation.navigate('calibration', { id })}
    />
  );
}

function textOf({ header }: Calibration): string {
  return textsIn(HEADER_FIELDS, header).join(' ');
}

export function CalibrationList(): ReactNode {
  const { t } = useI18n();
  return (
    <DraftListScreen
      editor="calibration"
      list={calibrations}
      title={t('calibration.title')}
      newLabel={t('calibration.new')}
      textOf={textOf}
      empty={
        <EmptyState icon="gauge" title={t('calibration.empty')}>
          {t('home.calibrationHint')}
        </EmptyState>
      }
      row={(record) => <CalibrationRow record={record} />}
    />
  );
}
