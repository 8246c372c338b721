import type { ReactNode } from 'react';
import { TRADE_VOLUME_UNITS, type TradeVolumeUnit } from '../../../api/measure/units';
import { useI18n } from '../hooks/context';
import { UnitPicker } from './UnitPicker';

export function VolumeUnitPicker(props: {
  value: TradeVolumeUnit | undefined;
  beside?: boolean;
  onChange: (unit: TradeVolumeUnit) => void;
  onClear?: () => void;
}): ReactNode {
  const { t } = useI18n();
  return (
    <UnitPicker testID="volume-unit" label={t('quantity.volumeUnit')} units={TRADE_VOLUME_UNITS} {...props} />
  );
}
