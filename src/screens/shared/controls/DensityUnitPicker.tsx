import { use, type ReactNode } from 'react';
import { METRIC_DENSITY_UNITS, type MetricDensityUnit } from '../../../api/measure/units';
import type { Table } from '../../../api/petroleum';
import { DensityUnitContext } from '../form/NumberInput';
import { useI18n } from '../hooks/context';
import { UnitPicker } from './UnitPicker';

/** kg/m³ or kg/L, for the tool that it stands in. Nothing, under a table of another scale. */
export function DensityUnitPicker({
  table,
  unit = 'density',
  beside,
}: {
  table: Table;
  unit?: MetricDensityUnit;
  beside?: boolean;
}): ReactNode {
  const { t } = useI18n();
  const choose = use(DensityUnitContext);
  if (table.input !== 'density') return null;
  return (
    <UnitPicker
      beside={beside}
      testID="density-unit"
      label={t('calibration.densityKind')}
      units={METRIC_DENSITY_UNITS}
      value={unit}
      onChange={choose}
    />
  );
}
