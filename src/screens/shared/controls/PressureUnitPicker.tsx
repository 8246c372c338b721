import type { ReactNode } from 'react';
import { PRESSURE_UNITS, type PressureUnit } from '../../../api/petroleum';
import { useI18n } from '../hooks/context';
import { UnitPicker } from './UnitPicker';

/** To stand beside a pressure. */
export function PressureUnitPicker(props: {
  value: PressureUnit;
  onChange: (unit: PressureUnit) => void;
}): ReactNode {
  const { t } = useI18n();
  return (
    <UnitPicker
      beside
      testID="pressure-unit"
      label={t('quantity.pressureUnit')}
      units={PRESSURE_UNITS}
      {...props}
    />
  );
}
