import type { ReactNode } from 'react';
import {
  DENSITY_KINDS,
  MATERIALS,
  type Basis,
  type Calibration,
  type Header,
} from '../../api/calibration/calibration';
import { percentText } from '../../api/calibration/facts';
import { COMMON_TOLERANCES_PCT } from '../../api/calibration/fields';
import { GROUP_SHARE } from '../../api/calibration/groups';
import { PLAUSIBLE, withBase, withChoice, type ReadHeader } from '../../api/calibration/header';
import { coefficientWarning } from '../../api/calibration/warnings';
import type { FieldValue } from '../../api/form/fields';
import { amountIn, measureOf, typedAs, type Measure } from '../../api/form/typedNumber';
import { commodityName, unitSymbol } from '../../api/language/labels';
import { formatNumber } from '../../api/language/numberFormat';
import { DENSITY_GROUPS } from '../../api/measure/density';
import { COEFFICIENT_UNITS, TEMPERATURE_UNITS, TRADE_VOLUME_UNITS, type Unit } from '../../api/measure/units';
import { BaseChoice } from '../shared/controls/BaseChoice';
import { Choice, Picker } from '../shared/controls/choices';
import { UnitPicker } from '../shared/controls/UnitPicker';
import { Fields, type Extras } from '../shared/form/Fields';
import { DensityUnitContext } from '../shared/form/NumberInput';
import { useI18n } from '../shared/hooks/context';
import { usePause } from '../shared/hooks/usePause';
import { InViewAtFirst } from '../shared/layout/InViewAtFirst';
import { Warning } from '../shared/layout/messages';
import type { Change } from '../shared/records/useDraft';

const EXAMPLE_COEFFICIENT: Measure = [4.77e-5, 'perC'];

interface UnitChoiceProps<Value> {
  testID: string;
  label: string;
  units: readonly Value[];
  value: Value;
  onChange: (unit: Value) => void;
}

function UnitChoice<Value extends Unit>({ units, ...choice }: UnitChoiceProps<Value>): ReactNode {
  const i18n = useI18n();
  return <Choice {...choice} options={units.map((value) => ({ value, label: unitSymbol(i18n, value) }))} />;
}

/** Every coefficient is too small until its last digits are typed, so this waits for a pause. */
function CoefficientWarning({ coefficient }: { coefficient: Measure }): ReactNode {
  const texts = coefficientWarning(useI18n(), {
    coefficient: coefficient as Basis['coefficient'],
    plausible: PLAUSIBLE,
  });
  const hasPaused = usePause(coefficient.join());
  return (
    texts &&
    hasPaused && (
      <InViewAtFirst>
        <Warning testID="coefficient-warning" text={texts.join(' ')} />
      </InViewAtFirst>
    )
  );
}

/** The meter, the liquid and the prover. A choice stands above the numbers whose meaning it sets. */
export function HeaderFields({ read, change }: { read: ReadHeader; change: Change<Calibration> }): ReactNode {
  const i18n = useI18n();
  const { t, mark } = i18n;
  const { baseTemp, tableGroup, proverMaterial, densityKind, volumeUnit, temperatureUnit, coefficientUnit } =
    read.setup;
  const choose = (choice: Partial<Header>): void => void change((old) => withChoice(old, choice));
  const type = (name: string, value: FieldValue): void =>
    void change((old) => ({ ...old, header: { ...old.header, [name]: value } }));
  const tolerance = read.numbers.tolerance?.value.toString();
  const extras: Record<string, Extras> = {
    register: {
      below: (
        <>
          <BaseChoice
            testID="baseTemp"
            label={t('quantity.baseTemperature')}
            value={baseTemp}
            onChange={(base) => change((old) => withBase(old, base))}
          />
          <UnitPicker
            testID="volume-unit"
            label={t('quantity.volumeUnit')}
            units={TRADE_VOLUME_UNITS}
            value={volumeUnit}
            onChange={(unit) => choose({ volumeUnit: unit })}
          />
          <UnitChoice
            testID="temperatureUnit"
            label={t('calibration.temperatureUnit')}
            units={TEMPERATURE_UNITS}
            value={temperatureUnit}
            onChange={(unit) => choose({ temperatureUnit: unit })}
          />
        </>
      ),
    },
    density: {
      above: (
        <>
          <Choice
            testID="tableGroup"
            label={t('calibration.tableGroup')}
            options={DENSITY_GROUPS.map((value) => ({ value, label: commodityName(i18n, value) }))}
            value={tableGroup}
            onChange={(group) => choose({ tableGroup: group })}
          />
          <UnitChoice
            testID="densityKind"
            label={t('calibration.densityKind')}
            units={DENSITY_KINDS}
            value={densityKind}
            onChange={(kind) => choose({ densityKind: kind })}
          />
        </>
      ),
    },
    certifiedTemp: {
      hint: t('calibration.certifiedHint'),
      below: (
        <Picker
          testID="proverMaterial"
          label={t('calibration.proverMaterial')}
          options={MATERIALS.map((value) => ({ value, label: t(`calibration.material.${value}`) }))}
          value={proverMaterial}
          onChange={(material) => choose({ proverMaterial: material as Header['proverMaterial'] })}
        />
      ),
    },
    coefficient: {
      below: read.numbers.coefficient && (
        <CoefficientWarning coefficient={measureOf(read.numbers.coefficient)} />
      ),
      hint: t('calibration.coefficientHint', {
        example: formatNumber(amountIn(EXAMPLE_COEFFICIENT, coefficientUnit), mark),
      }),
      above: (
        <UnitChoice
          testID="coefficientUnit"
          label={t('calibration.coefficientUnit')}
          units={COEFFICIENT_UNITS}
          value={coefficientUnit}
          onChange={(unit) => choose({ coefficientUnit: unit })}
        />
      ),
    },
    slowTolerance: { hint: t('calibration.slowHint', { share: percentText(i18n, GROUP_SHARE * 100) }) },
    repeatabilityLimit: {
      hint: t('calibration.limitHint', { limit: percentText(i18n, PLAUSIBLE.repeatabilityPct) }),
    },
    tolerance: {
      below: (
        <Choice
          testID="tolerance"
          hint={t('calibration.toleranceHint')}
          options={COMMON_TOLERANCES_PCT.map((pct) => ({
            value: String(pct),
            label: formatNumber(pct, mark),
          }))}
          value={tolerance}
          onChange={(pct) => type('tolerance', typedAs(pct, 'pct'))}
        />
      ),
    },
  };
  return (
    <DensityUnitContext value={(kind) => choose({ densityKind: kind })}>
      <Fields fields={read.fields} extras={extras} moreLabel={t('calibration.more')} onChange={type} />
    </DensityUnitContext>
  );
}
