import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { unitName, unitSymbol } from '../../../api/language/labels';
import type { NamedUnit } from '../../../api/measure/units';
import { FieldFrame } from '../form/FieldFrame';
import { useI18n } from '../hooks/context';
import { Dropdown, OptionButton, OptionButtons } from './choices';

interface Props<Unit extends NamedUnit> {
  /** The button's. An option's is `unit-` and the unit. */
  testID: string;
  label: string;
  units: readonly Unit[];
  value: Unit | undefined;
  onChange: (unit: Unit) => void;
  /** Offers "No unit" too. */
  onClear?: () => void;
  /** In place of those words. */
  noneLabel?: string;
  /** A small button to stand beside a field, instead of a field of its own. */
  beside?: boolean;
  /** In the dialog, above the units. */
  children?: (close: () => void) => ReactNode;
}

export function UnitPicker<Unit extends NamedUnit>(props: Props<Unit>): ReactNode {
  const { testID, label, units, value, onChange, onClear, noneLabel, beside, children } = props;
  const i18n = useI18n();
  const { t } = i18n;
  const dropdown = (
    <Dropdown
      testID={testID}
      sheetID={`${testID}-options`}
      label={label}
      chosen={value ? unitSymbol(i18n, value) : (noneLabel ?? t('common.unit'))}
      style={beside && styles.beside}
    >
      {(close) => (
        <>
          {children?.(close)}
          <View role="radiogroup" aria-label={label}>
            <OptionButtons
              testID="unit"
              options={units.map((unit) => ({ value: unit, label: unitName(i18n, unit) }))}
              value={value}
              onChange={(unit) => {
                close();
                onChange(unit);
              }}
            />
            {onClear && (
              <OptionButton
                testID="unit-none"
                label={noneLabel ?? t('common.noUnit')}
                checked={!value}
                onPress={() => {
                  close();
                  onClear();
                }}
              />
            )}
          </View>
        </>
      )}
    </Dropdown>
  );
  return beside ? (
    dropdown
  ) : (
    <FieldFrame testID={testID} label={label}>
      {dropdown}
    </FieldFrame>
  );
}

const styles = StyleSheet.create({ beside: { minWidth: 80, maxWidth: '45%' } });
