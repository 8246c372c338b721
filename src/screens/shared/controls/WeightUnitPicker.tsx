import type { ReactNode } from 'react';
import { WEIGHT_UNITS, type WeightUnit } from '../../../api/measure/units';
import { WEIGHINGS, type Weighing } from '../../../api/measure/weight';
import { useI18n } from '../hooks/context';
import { Choice } from './choices';
import { UnitPicker } from './UnitPicker';

interface Props {
  /** None while weight is turned off. */
  unit: WeightUnit | undefined;
  weighing: Weighing;
  beside?: boolean;
  onChange: (change: { weightUnit?: WeightUnit; weighing?: Weighing }) => void;
  /** Offers "No weight" too. */
  onTurnOff?: () => void;
}

/** The unit of weight, and whether it is in air or in vacuum. */
export function WeightUnitPicker({ unit, weighing, beside, onChange, onTurnOff }: Props): ReactNode {
  const { t } = useI18n();
  return (
    <UnitPicker
      testID="weight-unit"
      label={t('quantity.weightUnit')}
      units={WEIGHT_UNITS}
      value={unit}
      beside={beside}
      onClear={onTurnOff}
      noneLabel={t('ticket.noWeight')}
      onChange={(weightUnit) => onChange({ weightUnit })}
    >
      {(close) => (
        <Choice
          testID="weighing"
          hint={t('quantity.weighingHint')}
          options={WEIGHINGS.map((value) => ({ value, label: t(`quantity.weight.${value}`) }))}
          value={weighing}
          onChange={(chosen) => {
            close();
            onChange({ weighing: chosen });
          }}
        />
      )}
    </UnitPicker>
  );
}
