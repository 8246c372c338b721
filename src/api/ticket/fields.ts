// A ticket's fields.
import type { Big } from 'big.js';
import omit from 'lodash/omit';
import { noWeightInAirText, weighingUnder } from '../calculator/fields';
import {
  IS_OBSERVED,
  isObserved,
  LIQUID_TEMPERATURE,
  OBSERVED_VALUE,
  SAMPLE_GLASS,
  SAMPLE_TEMPERATURE,
  sampleAtBase,
  type SampleSetup,
} from '../calculator/sample';
import type { FieldSpecs, FormView, NumberSpec } from '../form/fields';
import { ruleProblem, type FieldProblem } from '../form/problems';
import {
  isPressurised,
  onSameBase,
  PERCENT,
  PRESSURE_FIELDS,
  RATIO,
  tableInput,
  VOLUME,
} from '../form/quantities';
import { needsTemperature, REGISTER, registerFields } from '../form/register';
import type { FieldUnit } from '../form/typedNumber';
import { quantityText, tradeDecimals, type TradeVolumeUnit, type WeightUnit } from '../measure/units';
import type { Weighing } from '../measure/weight';
import type { PressureUnit, VcfTable } from '../petroleum';
import {
  hasWaterLevel,
  OIL_LEVEL_FIELDS,
  ROOF_FIELDS,
  WATER_LEVEL_FIELDS,
  type LevelSetup,
} from './levelFields';
import { observedIn, soundedIn } from './sounded';

/** The table and units on which every number of a ticket depends. */
export interface TicketSetup extends SampleSetup, LevelSetup {
  table: VcfTable;
  volumeUnit: TradeVolumeUnit;
  weightUnit: WeightUnit;
  weighing: Weighing;
  pressureUnit: PressureUnit;
  /** Not if it is turned off, or the table has no density. */
  hasWeight: boolean;
  /** For a ticket that was finished with the same number in every unit. */
  fixedDecimals?: number;
}

export function decimalsIn(unit: FieldUnit, { fixedDecimals }: TicketSetup): number {
  return fixedDecimals ?? tradeDecimals(unit);
}

/** What a paper may be in. */
export const QUANTITIES = ['weight', 'netVolume', 'observedVolume'] as const;
export type Quantity = (typeof QUANTITIES)[number];

export function unitOf(name: string, { weightUnit, volumeUnit }: TicketSetup): WeightUnit | TradeVolumeUnit {
  return name === 'weight' ? weightUnit : volumeUnit;
}

/** A figure as it is shown, summed and stored. */
export function figureText(setup: TicketSetup, name: string, exact: Big): string {
  return quantityText(exact, decimalsIn(unitOf(name, setup), setup));
}

type Specs = FieldSpecs<TicketSetup>;
type Form = FormView<TicketSetup>;

const PARTICULAR = { kind: 'text', maxLength: 80, optional: true, more: true } as const;

export const TICKET_HEADER_FIELDS = {
  ticketName: { kind: 'text', label: 'ticket.field.ticketName', maxLength: 80 },
  place: { ...PARTICULAR, label: 'ticket.field.place' },
  product: { ...PARTICULAR, label: 'ticket.field.product' },
  party: { ...PARTICULAR, label: 'ticket.field.party' },
  ticketNumber: { ...PARTICULAR, label: 'ticket.field.ticketNumber', maxLength: 24 },
  theirNumber: { ...PARTICULAR, label: 'ticket.field.theirNumber' },
  sealsOff: { ...PARTICULAR, label: 'ticket.field.sealsOff' },
  sealsOn: { ...PARTICULAR, label: 'ticket.field.sealsOn' },
  measuredBy: { ...PARTICULAR, label: 'ticket.measuredBy' },
  remarks: { ...PARTICULAR, label: 'ticket.field.remarks', maxLength: 400 },
} satisfies Specs;

/** Of a product among several. */
export const PRODUCT_FIELDS = {
  product: { kind: 'text', label: 'ticket.field.product', maxLength: PARTICULAR.maxLength, optional: true },
} satisfies Specs;

/** Of the oil that a product's tanks have received. It is shown, and counts, where a tank takes it. */
export const PARCEL_FIELDS = {
  parcel: { ...tableInput<TicketSetup>('value'), label: ({ table }) => ['ticket.field.parcel', table.base] },
} satisfies Specs;

export const TANK_FIELDS = {
  tankName: { kind: 'text', label: 'ticket.field.tankName', maxLength: 24, optional: true },
} satisfies Specs;

const TICKET_VOLUME = { ...VOLUME, decimals: decimalsIn };
const TEMPERATURE = {
  ...LIQUID_TEMPERATURE,
  before: 'atBase',
  check: (temperature, form) => ifItHoldsOil(form, LIQUID_TEMPERATURE.check(temperature, form)),
} satisfies NumberSpec<TicketSetup>;

/** Without oil no factor is needed, so nothing is missing. A meter always has some. */
function holdsNoOil(form: Form): boolean {
  if (!('volume' in form.values) && !form.values.by) return false;
  const typed = { volume: form.number('volume'), freeWater: form.number('freeWater') };
  const held = observedIn(soundedIn(form), typed, form.setup.volumeUnit);
  return !!held && held.total.lte(held.water);
}

/** A problem is rare, so the volumes are compared only if there is one. */
function ifItHoldsOil(
  form: Form,
  problem: FieldProblem | false | undefined,
): FieldProblem | false | undefined {
  return problem && !holdsNoOil(form) && problem;
}

/** A total is all in air or all in vacuum, so one such liquid takes the whole ticket to vacuum. */
export const TOO_LIGHT_FOR_AIR = ruleProblem('noWeightInAir', noWeightInAirText);

function checkWeighing(setup: TicketSetup, atBase: number | undefined): FieldProblem | false {
  return setup.hasWeight && weighingUnder(setup, atBase) !== setup.weighing && TOO_LIGHT_FOR_AIR;
}

/** What is read from a sample. A report gives it a table of its own. */
export const SAMPLE_FIELDS = {
  observedValue: {
    ...OBSERVED_VALUE,
    before: 'atBase',
    optional: holdsNoOil,
    check(observed, form) {
      const temperature = form.number('sampleTemperature');
      if (!temperature || holdsNoOil(form)) return undefined;
      const { atBase, problem } = sampleAtBase(form.setup, observed, temperature, form.isOn('glass'));
      return problem ?? checkWeighing(form.setup, atBase);
    },
  },
  sampleTemperature: { ...SAMPLE_TEMPERATURE, before: 'atBase', optional: holdsNoOil },
  glass: { ...SAMPLE_GLASS, before: 'atBase' },
} satisfies Specs;

/** At base, or as observed. Each keeps its own number, so that none is read as what it is not. */
const DENSITY_FIELDS = {
  isObserved: IS_OBSERVED,
  value: {
    ...tableInput<TicketSetup>('value'),
    shown: (form) => !isObserved(form),
    optional: holdsNoOil,
    offers: { id: 'density', unless: holdsNoOil },
    check: ({ value }, form) => ifItHoldsOil(form, checkWeighing(form.setup, value)),
  },
  ...SAMPLE_FIELDS,
} satisfies Specs;

const SEDIMENT = {
  ...PERCENT,
  label: 'ticket.field.sedimentPct',
  range: { min: 0, max: 100 },
  decimals: 2,
  optional: true,
  before: 'netVolume',
  offers: { id: 'sediment', unless: holdsNoOil },
} satisfies NumberSpec<TicketSetup>;

const WATER_ABOVE_VOLUME = ruleProblem('waterAboveVolume', ({ t }) => t('ticket.waterAboveVolume'));

export const GAUGING_FIELDS = {
  ...OIL_LEVEL_FIELDS,
  volume: { ...TICKET_VOLUME, label: 'ticket.field.volume', summed: true, shown: ({ values }) => !values.by },
  ...ROOF_FIELDS,
  temperature: { ...TEMPERATURE, label: 'ticket.field.tankTemperature', optional: holdsNoOil },
  ...DENSITY_FIELDS,
  ...WATER_LEVEL_FIELDS,
  freeWater: {
    ...TICKET_VOLUME,
    label: 'ticket.field.freeWater',
    optional: true,
    summed: true,
    shown: (form) => !hasWaterLevel(form),
    offers: { id: 'water', unless: (form) => form.number('volume')?.value === 0 },
    check(freeWater, form) {
      const held = observedIn(
        soundedIn(form),
        { volume: form.number('volume'), freeWater },
        form.setup.volumeUnit,
      );
      return held?.total.lt(held.water) && WATER_ABOVE_VOLUME;
    },
  },
  sedimentPct: SEDIMENT,
} satisfies Specs;

export const METER_FIELDS = {
  register: REGISTER,
  ...registerFields<TicketSetup>(
    // A compensated register shows the volume at one base.
    { ...TICKET_VOLUME, keeps: (from, to, { register }) => register !== 'net' || onSameBase(from, to) },
    {
      start: 'ticket.field.meterStart',
      end: 'ticket.field.meterEnd',
      endNotAbove: 'ticket.endNotAbove',
      rolloverNotAbove: 'ticket.endNotAbove',
    },
  ),
  meterFactor: {
    ...RATIO,
    label: 'ticket.field.meterFactor',
    // Far wider than any meter in service, yet it stops a K-factor or a slipped decimal mark.
    range: { min: 0.5, max: 1.5 },
    decimals: 4,
    optional: true,
    before: 'atBase',
  },
  temperature: {
    ...TEMPERATURE,
    label: 'calibration.meterTemp',
    optional: (form) => !needsTemperature(form.values.register, isPressurised(form)),
  },
  pressure: { ...PRESSURE_FIELDS.pressure, before: 'atBase', offers: { id: 'pressure' } },
  density: { ...PRESSURE_FIELDS.density, before: 'atBase', offers: { id: 'liquid' } },
  ...DENSITY_FIELDS,
  sedimentPct: SEDIMENT,
} satisfies Specs;

/** Those that say how much a tank holds, whatever its density. */
export const AMOUNT_FIELDS = {
  ...omit(GAUGING_FIELDS, 'sedimentPct', ...(Object.keys(DENSITY_FIELDS) as (keyof typeof DENSITY_FIELDS)[])),
  temperature: { ...GAUGING_FIELDS.temperature, check: undefined },
};
