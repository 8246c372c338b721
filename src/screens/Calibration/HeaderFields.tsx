import { useState, type ReactNode } from 'react';
import { DENSITY_KINDS, MATERIALS, type Entry, type Header } from '../../api/calibration/calibration';
import { withChoice } from '../../api/calibration/choices';
import {
  COMMON_TOLERANCES_PCT,
  TEXT_FIELDS,
  type HeaderNumber,
  type HeaderText,
} from '../../api/calibration/fields';
import { changeBase, typeInHeader, unitsOf, type ReadHeader } from '../../api/calibration/header';
import { COEFFICIENT_UNITS, TEMPERATURE_UNITS } from '../../api/calibration/measures';
import { checkText } from '../../api/form/fields';
import { commodityName, unitSymbol } from '../../api/language/labels';
import { formatNumber } from '../../api/language/numberFormat';
import { DENSITY_GROUPS } from '../../api/measure/density';
import { TRADE_VOLUME_UNITS, type Unit } from '../../api/measure/units';
import { BaseChoice } from '../shared/controls/BaseChoice';
import { Choice, Picker } from '../shared/controls/choices';
import { Disclosure } from '../shared/controls/Disclosure';
import { RegisterChoice } from '../shared/controls/RegisterChoice';
import { UnitPicker } from '../shared/controls/UnitPicker';
import { FreeTextInput } from '../shared/form/FreeTextInput';
import { useReadContext, useI18n } from '../shared/hooks/context';
import { MeasureInput } from './MeasureInput';
import type { Change } from './useCalibration';

const MORE_NUMBERS = ['repeatabilityLimit', 'multiplier', 'kFactor'] as const;
const MORE_TEXTS = ['serialNumber', 'sealNumbers', 'place', 'inspector'] as const;

/** The testIDs of the fields, as they stand. */
export const HEADER_ORDER = [
  'meterTag',
  'register',
  'product',
  'densityValue',
  'proverNominalL',
  'certifiedTemp',
  'proverCubicalCoefPerC',
  'tolerance',
  ...MORE_NUMBERS,
  ...MORE_TEXTS,
];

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

interface Props {
  header: Header;
  numbers: ReadHeader['numbers'];
  change: Change;
}

/** The meter, the liquid and the prover. A choice stands above the numbers whose meaning it sets. */
export function HeaderFields({ header, numbers, change }: Props): ReactNode {
  const i18n = useI18n();
  const { t, mark } = i18n;
  const context = useReadContext();
  const [more, setMore] = useState(() => [...MORE_NUMBERS, ...MORE_TEXTS].some((name) => header[name]));
  const { densityKind, volumeUnit, temperatureUnit, coefficientUnit } = unitsOf(header);
  const hidesProblem =
    MORE_NUMBERS.some((name) => numbers[name].problem) ||
    MORE_TEXTS.some((name) => checkText(TEXT_FIELDS[name], header[name] ?? ''));
  if (hidesProblem && !more) setMore(true);

  const choose = (choice: Partial<Header>): void => void change((old) => withChoice(old, choice, context));
  const type = (name: HeaderNumber, entry: Entry): void =>
    void change((old) => ({ ...old, header: typeInHeader(old.header, name, entry, context) }));
  const write = (name: HeaderText, text: string): void =>
    void change((old) => ({ ...old, header: { ...old.header, [name]: text || undefined } }));
  const tolerance = numbers.tolerance.measure && formatNumber(numbers.tolerance.measure[0], '.');

  return (
    <>
      <FreeTextInput field={TEXT_FIELDS.meterTag} value={header.meterTag ?? ''} onChange={write} />
      <RegisterChoice value={header.register} onChange={(register) => choose({ register })} />
      <BaseChoice
        testID="baseTemp"
        label={t('quantity.baseTemperature')}
        value={header.baseTemp}
        onChange={(base) => change((old) => withChoice(old, changeBase(old, base), context))}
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
      <FreeTextInput field={TEXT_FIELDS.product} value={header.product ?? ''} onChange={write} />
      <Choice
        testID="tableGroup"
        label={t('calibration.tableGroup')}
        options={DENSITY_GROUPS.map((value) => ({ value, label: commodityName(i18n, value) }))}
        value={header.tableGroup}
        onChange={(tableGroup) => choose({ tableGroup })}
      />
      <UnitChoice
        testID="densityKind"
        label={t('calibration.densityKind')}
        units={DENSITY_KINDS}
        value={densityKind}
        onChange={(kind) => choose({ densityKind: kind })}
      />
      <MeasureInput name="density" read={numbers.density} group={header.tableGroup} onType={type} />
      <MeasureInput name="nominalVolume" read={numbers.nominalVolume} onType={type} />
      <MeasureInput
        name="certifiedTemp"
        read={numbers.certifiedTemp}
        hint={t('calibration.certifiedHint')}
        onType={type}
      />
      <Picker
        testID="proverMaterial"
        label={t('calibration.proverMaterial')}
        options={MATERIALS.map((value) => ({ value, label: t(`calibration.material.${value}`) }))}
        value={header.proverMaterial}
        onChange={(proverMaterial) => choose({ proverMaterial })}
      />
      {header.proverMaterial === 'custom' && (
        <>
          <UnitChoice
            testID="coefficientUnit"
            label={t('calibration.coefficientUnit')}
            units={COEFFICIENT_UNITS}
            value={coefficientUnit}
            onChange={(unit) => choose({ coefficientUnit: unit })}
          />
          <MeasureInput
            name="coefficient"
            read={numbers.coefficient}
            hint={t('calibration.coefficientHint', {
              example: formatNumber(coefficientUnit === 'perF' ? 2.65e-5 : 4.77e-5, mark),
            })}
            onType={type}
          />
        </>
      )}
      <MeasureInput name="tolerance" read={numbers.tolerance} onType={type} />
      <Choice
        testID="tolerance"
        hint={t('calibration.toleranceHint')}
        options={COMMON_TOLERANCES_PCT.map((pct) => ({ value: String(pct), label: formatNumber(pct, mark) }))}
        value={tolerance}
        onChange={(pct) => type('tolerance', { text: formatNumber(pct, mark), unit: 'pct', mark })}
      />
      <Disclosure testID="more" label={t('calibration.more')} open={more} onChange={setMore} />
      {more &&
        MORE_NUMBERS.map((name) => (
          <MeasureInput key={name} name={name} read={numbers[name]} onType={type} />
        ))}
      {more &&
        MORE_TEXTS.map((name) => (
          <FreeTextInput key={name} field={TEXT_FIELDS[name]} value={header[name] ?? ''} onChange={write} />
        ))}
    </>
  );
}
