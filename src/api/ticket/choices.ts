// A ticket's table and units, and what changing one does to its numbers.
import { calculatorSetup, type CalculatorForm } from '../calculator/form';
import { meantIn, typedNumbers, withSetup } from '../form/changeSetup';
import type { FieldSpecs } from '../form/fields';
import { isZero, type TypedNumber } from '../form/typedNumber';
import type { TradeVolumeUnit } from '../measure/units';
import { BASES, TABLE_BY_ID, USUAL_PRESSURE_UNIT, type TableId, type TemperatureUnit } from '../petroleum';
import { GAUGING_FIELDS, METER_FIELDS, THEIR_FIELDS, type TicketSetup } from './fields';
import { ticketSetup, type Choices, type TicketContent } from './ticket';

const USUAL_VOLUME_UNIT: Record<TemperatureUnit, TradeVolumeUnit> = { F: 'bbl', C: 'm3' };
const degreesOf = (table: TableId): TemperatureUnit => BASES[TABLE_BY_ID[table].base].unit;

/** For a first ticket: the VCF calculator's. */
export function firstChoices(form: CalculatorForm): Choices {
  const {
    volumeUnit = USUAL_VOLUME_UNIT[degreesOf(form.table)],
    weightUnit,
    weighing,
    pressureUnit,
  } = calculatorSetup(form);
  return { table: form.table, volumeUnit, weightUnit, weighing, pressureUnit, densityUnit: form.densityUnit };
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

type Values = Record<string, unknown>;

function mapForms(
  ticket: TicketContent,
  change: <Form extends Values>(specs: FieldSpecs<TicketSetup>, values: Form) => Form,
): TicketContent {
  return {
    ...change(THEIR_FIELDS, ticket),
    tanks: ticket.tanks.map((tank) => change(GAUGING_FIELDS, tank)),
    closings: ticket.closings.map((closing) => change(GAUGING_FIELDS, closing)),
    meter: ticket.meter && change(METER_FIELDS, ticket.meter),
  };
}

/** Every one, also those that wait unseen. */
export function numbersIn(ticket: TicketContent): TypedNumber[] {
  const numbers: TypedNumber[] = [];
  mapForms(ticket, (specs, values) => (numbers.push(...typedNumbers(specs, values)), values));
  return numbers;
}

export function withChoices(ticket: TicketContent, change: Partial<Choices>): TicketContent {
  const changed = { ...ticket, ...(change.table && fittingUnits(ticket, change.table)), ...change };
  const [from, to] = [ticketSetup(ticket), ticketSetup(changed)];
  return mapForms(changed, (specs, values) => withSetup(specs, values, from, to));
}

/** Takes every volume as typed in the ticket's unit. */
export function withVolumesMeant(ticket: TicketContent): TicketContent {
  const setup = ticketSetup(ticket);
  return mapForms(ticket, (specs, values) => meantIn(specs, values, setup, setup.volumeUnit));
}

/** How many that would take. */
export function convertedVolumeCount(ticket: TicketContent): number {
  const before = numbersIn(ticket);
  return numbersIn(withVolumesMeant(ticket)).filter((typed, i) => typed !== before[i] && !isZero(typed))
    .length;
}
