// A ticket's fields, and the basis on which its numbers are read.
import { calculatorFields } from '../calculator/fields';
import { quantityField, type NumberField, type ReadContext, type TextField } from '../form/fields';
import { tableField } from '../form/tableField';
import type { I18n } from '../language/labels';
import { QUANTITY_DECIMALS, type Unit } from '../measure/units';
import type { WeightUnits } from '../measure/weight';
import {
  isByDensity,
  partnerOf,
  TABLE_BY_ID,
  type CorrectionTable,
  type PressureUnit,
  type VcfTable,
} from '../petroleum';
import { choicesOf, type Choices, type Oil } from './ticket';

export type HeaderName = 'ticketName' | 'place' | 'product' | 'party' | 'remarks';
export type OilName = 'temperature' | 'value' | 'sampleTemperature' | 'sedimentPct';
export type GaugingName = 'volume' | 'freeWater' | OilName;
export type MeterName = 'meterStart' | 'meterEnd' | 'meterFactor' | 'pressure' | 'density' | OilName;
export type TheirName = 'theirVolume' | 'theirWeight';

type OwnName = Exclude<
  HeaderName | 'tankName' | GaugingName | MeterName | 'theirVolume',
  'temperature' | 'value' | 'pressure' | 'density'
>;

function labelled<Name extends OwnName>(name: Name, optional?: boolean): Omit<TextField<Name>, 'maxLength'> {
  return { name, label: ({ t }: I18n) => t(`ticket.field.${name as OwnName}`), optional };
}

export const NAME_FIELD: TextField<'ticketName'> = { ...labelled('ticketName'), maxLength: 80 };
export const TANK_NAME_FIELD: TextField<'tankName'> = { ...labelled('tankName', true), maxLength: 24 };
export const REMARKS_FIELD: TextField<HeaderName> = { ...labelled('remarks', true), maxLength: 400 };
export const PARTICULAR_FIELDS = (['place', 'product', 'party'] as const).map(
  (name): TextField<HeaderName> => ({ ...labelled(name, true), maxLength: 80 }),
);
export const OPTIONAL_HEADER_FIELDS = [...PARTICULAR_FIELDS, REMARKS_FIELD];

const SEDIMENT_FIELD: NumberField<'sedimentPct'> = {
  ...labelled('sedimentPct', true),
  unit: 'pct',
  range: { min: 0, max: 100 },
  decimals: 2,
};

/** Far wider than any meter in service, yet it stops a K-factor or a slipped decimal mark. */
const METER_FACTOR_FIELD: NumberField<'meterFactor'> = {
  ...labelled('meterFactor', true),
  range: { min: 0.5, max: 1.5 },
  decimals: 4,
};

/** Every field that a ticket can have. */
export type TicketFields = {
  [Name in Exclude<GaugingName | MeterName, 'density'> | 'theirVolume']: NumberField<Name>;
} & {
  meterTemperature: NumberField<'temperature'>;
  /** In place of `value`. C tables have none. */
  observed?: NumberField<'value'>;
  density?: NumberField<'density'>;
  theirWeight?: NumberField<'theirWeight'>;
};

/** The table, units and access on which every number of a ticket depends. */
export interface Basis extends ReadContext {
  table: VcfTable;
  /** The one that brings an observed density to base. */
  correctionTable?: CorrectionTable;
  units: WeightUnits;
  pressureUnit: PressureUnit;
  fields: TicketFields;
}

function quantity<Name extends string>(
  label: Omit<TextField<Name>, 'maxLength'>,
  unit: Unit,
): NumberField<Name> {
  return { ...quantityField(label, unit), decimals: QUANTITY_DECIMALS };
}

function makeBasis(choices: Choices, context: ReadContext): Basis {
  const { volumeUnit, weightUnit, weighing, pressureUnit } = choices;
  const table = TABLE_BY_ID[choices.table] as VcfTable;
  const correctionTable = partnerOf(table);
  const { pressure, density } = calculatorFields(table, { pressure: pressureUnit });
  const temperature = tableField(table, 'temperature');
  const theirWeight = quantity(
    { name: 'theirWeight', label: ({ t }) => t(`ticket.field.theirWeight.${weighing}`), optional: true },
    weightUnit,
  );
  const fields: TicketFields = {
    volume: quantity(labelled('volume'), volumeUnit),
    freeWater: quantity(labelled('freeWater', true), volumeUnit),
    temperature: { ...temperature, label: ({ t }) => t('ticket.field.tankTemperature') },
    meterTemperature: { ...temperature, label: ({ t }) => t('calibration.meterTemp') },
    value: tableField(table, 'value'),
    observed: correctionTable && tableField(correctionTable, 'value'),
    sampleTemperature: { ...temperature, ...labelled('sampleTemperature') },
    sedimentPct: SEDIMENT_FIELD,
    meterStart: quantity(labelled('meterStart'), volumeUnit),
    meterEnd: quantity(labelled('meterEnd'), volumeUnit),
    meterFactor: METER_FACTOR_FIELD,
    pressure: { ...pressure, name: 'pressure' },
    density: density && { ...density, name: 'density' },
    theirVolume: quantity(labelled('theirVolume', true), volumeUnit),
    theirWeight: isByDensity(table) ? theirWeight : undefined,
  };
  const units = { volume: volumeUnit, weight: weightUnit, weighing };
  return { ...context, table, correctionTable, units, pressureUnit, fields };
}

const basisByChoices: Record<string, Basis> = {};

/** The same object for the same choices, so that a key renders and reckons only what it has changed. */
export function basisOf(choices: Choices, { mark, fullAccess }: ReadContext): Basis {
  const key = [...Object.values(choicesOf(choices)), mark, fullAccess].join(' ');
  return (basisByChoices[key] ??= makeBasis(choices, { mark, fullAccess }));
}

/** The density, with the sample's temperature if it was observed. */
export function densityFields(
  { fields }: Basis,
  { isObserved }: Pick<Oil, 'isObserved'>,
): NumberField<OilName>[] {
  return isObserved && fields.observed ? [fields.observed, fields.sampleTemperature] : [fields.value];
}

/** In the order in which they are asked for. */
export function gaugingFields(basis: Basis, oil: Pick<Oil, 'isObserved'>): NumberField<GaugingName>[] {
  const { volume, temperature, freeWater, sedimentPct } = basis.fields;
  return [volume, temperature, ...densityFields(basis, oil), freeWater, sedimentPct];
}

export function meterFields(basis: Basis, oil: Pick<Oil, 'isObserved'>): NumberField<MeterName>[] {
  const { meterStart, meterEnd, meterFactor, meterTemperature, pressure, density, sedimentPct } =
    basis.fields;
  const densities = [...(density ? [density] : []), ...densityFields(basis, oil)];
  return [meterStart, meterEnd, meterFactor, meterTemperature, pressure, ...densities, sedimentPct];
}

export function theirFields({ fields: { theirVolume, theirWeight } }: Basis): NumberField<TheirName>[] {
  return theirWeight ? [theirWeight, theirVolume] : [theirVolume];
}
