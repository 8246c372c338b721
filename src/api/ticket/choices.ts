// A ticket's table and units. Changing one converts or clears each number whose meaning would change.
import { Big } from 'big.js';
import { keepsValue, unitsOf, type CalculatorForm } from '../calculator/form';
import type { NumberField } from '../form/fields';
import { convertExactly, type TradeVolumeUnit } from '../measure/units';
import { BASES, TABLE_BY_ID, USUAL_PRESSURE_UNIT, type TableId, type TemperatureUnit } from '../petroleum';
import { basisOf, type Basis, type TicketFields } from './fields';
import { storedDigits } from './storedText';
import { choicesOf, type Choices, type Gauging, type Meter, type Oil, type TicketContent } from './ticket';

const USUAL_VOLUME_UNIT: Record<TemperatureUnit, TradeVolumeUnit> = { F: 'bbl', C: 'm3' };
/** Three more than a figure shows: a millilitre in m³, and still a reading that a person can take in. */
const CONVERTED_DECIMALS = 6;

const degreesOf = (table: TableId): TemperatureUnit => BASES[TABLE_BY_ID[table].base].unit;

/** For a first ticket: the VCF calculator's. */
export function firstChoices(form: CalculatorForm): Choices {
  const { volume, weight, weighing, pressure } = unitsOf(form);
  const volumeUnit = volume ?? USUAL_VOLUME_UNIT[degreesOf(form.table)];
  return { table: form.table, volumeUnit, weightUnit: weight, weighing, pressureUnit: pressure };
}

/** A usual unit in which nothing is typed yet follows the table. */
function fittingUnits(ticket: TicketContent, table: TableId): Partial<Choices> {
  const [from, to] = [degreesOf(ticket.table), degreesOf(table)];
  const { tanks, meter, theirVolume, volumeUnit, pressureUnit } = ticket;
  const hasVolumes = tanks.length > 0 || !!(meter?.meterStart || meter?.meterEnd || theirVolume);
  return {
    ...(!hasVolumes && volumeUnit === USUAL_VOLUME_UNIT[from] && { volumeUnit: USUAL_VOLUME_UNIT[to] }),
    ...(!meter?.pressure &&
      pressureUnit === USUAL_PRESSURE_UNIT[from] && { pressureUnit: USUAL_PRESSURE_UNIT[to] }),
  };
}

export interface Changed {
  ticket: TicketContent;
  /** How many typed numbers. */
  converted: number;
  cleared: number;
}

type ConvertibleName = Exclude<keyof TicketFields, keyof Oil | 'observed' | 'density' | 'meterTemperature'>;
type ConvertibleUnit = Parameters<typeof convertExactly>[1];

/** Carries typed numbers from one basis to another, and counts those that did not stay as they were. */
class Carrier {
  converted = 0;
  cleared = 0;

  constructor(
    private readonly from: Basis,
    private readonly to: Basis,
  ) {}

  keptIf(meansTheSame: boolean, text: string): string {
    if (meansTheSame || text === '') return text;
    this.cleared++;
    return '';
  }

  inNewUnit(name: ConvertibleName, text: string): string {
    const [from, to]: (NumberField | undefined)[] = [this.from.fields[name], this.to.fields[name]];
    if (from?.unit === to?.unit) return text;
    const digits = from && storedDigits(from, text);
    if (!digits || !to) return this.keptIf(false, text);
    if (!Big(digits).eq(0)) this.converted++;
    const exact = convertExactly(digits, from.unit as ConvertibleUnit, to.unit as ConvertibleUnit);
    return exact.round(CONVERTED_DECIMALS, Big.roundHalfEven).toFixed();
  }

  oil(oil: Oil): Oil {
    const { from, to } = this;
    const sameDegrees = from.fields.temperature.unit === to.fields.temperature.unit;
    const sameScale = !!to.correctionTable && from.table.input === to.table.input;
    const [typedAtBase, typedObserved] = oil.isObserved
      ? [oil.otherValue, oil.value]
      : [oil.value, oil.otherValue];
    const atBase = this.keptIf(keepsValue(from.table, to.table), typedAtBase);
    const observed = this.keptIf(sameScale, typedObserved);
    const isObserved = oil.isObserved && !!to.correctionTable;
    return {
      temperature: this.keptIf(sameDegrees, oil.temperature),
      value: isObserved ? observed : atBase,
      isObserved,
      otherValue: isObserved ? atBase : observed,
      sampleTemperature: this.keptIf(sameDegrees, oil.sampleTemperature),
      glass: oil.glass,
      sedimentPct: oil.sedimentPct,
    };
  }

  gauging<Item extends Gauging>(gauging: Item): Item {
    const volume = this.inNewUnit('volume', gauging.volume);
    return {
      ...gauging,
      volume,
      freeWater: this.inNewUnit('freeWater', gauging.freeWater),
      ...this.oil(gauging),
    };
  }

  meter(meter: Meter): Meter {
    return {
      ...meter,
      meterStart: this.inNewUnit('meterStart', meter.meterStart),
      meterEnd: this.inNewUnit('meterEnd', meter.meterEnd),
      ...this.oil(meter),
      pressure: this.inNewUnit('pressure', meter.pressure),
      density: this.keptIf(this.from.table.base === this.to.table.base, meter.density),
    };
  }
}

export function withChoices(ticket: TicketContent, change: Partial<Choices>): Changed {
  const choices = {
    ...choicesOf(ticket),
    ...(change.table && fittingUnits(ticket, change.table)),
    ...change,
  };
  const context = { mark: '.', fullAccess: true } as const;
  const carrier = new Carrier(basisOf(ticket, context), basisOf(choices, context));
  // From air to vacuum takes their density, which their paper has and this ticket does not.
  const theirWeight = carrier.keptIf(choices.weighing === ticket.weighing, ticket.theirWeight);
  const changed = {
    ...ticket,
    ...choices,
    tanks: ticket.tanks.map((tank) => carrier.gauging(tank)),
    closings: ticket.closings.map((closing) => carrier.gauging(closing)),
    meter: ticket.meter && carrier.meter(ticket.meter),
    theirVolume: carrier.inNewUnit('theirVolume', ticket.theirVolume),
    theirWeight: carrier.inNewUnit('theirWeight', theirWeight),
  };
  return { ticket: changed, converted: carrier.converted, cleared: carrier.cleared };
}
