// A ticket's table and units, and what changing one does to its numbers.
import keyBy from 'lodash/keyBy';
import { calculatorSetup, type CalculatorForm } from '../calculator/form';
import { meantIn, typedNumbers, withSetup } from '../form/changeSetup';
import { textsIn, type FieldSpecs } from '../form/fields';
import { isZero, type TypedNumber } from '../form/typedNumber';
import type { TradeVolumeUnit } from '../measure/units';
import {
  BASES,
  TABLE_BY_ID,
  TABLES,
  USUAL_PRESSURE_UNIT,
  type TableId,
  type TemperatureUnit,
} from '../petroleum';
import {
  GAUGING_FIELDS,
  METER_FIELDS,
  PARCEL_FIELDS,
  TICKET_HEADER_FIELDS,
  type TicketSetup,
} from './fields';
import { MOVEMENT_FIELDS, THEIR_FIELDS } from './paper';
import { newProductId, productOf, setupOf, withNewProduct, withProduct } from './products';
import { ticketSetup, type Choices } from './setup';
import { gaugingAt, withGauging, type Place } from './tanks';
import type { Gauging, Tank, TicketContent } from './ticket';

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

type ChangeForm = <Form extends Values>(
  specs: FieldSpecs<TicketSetup>,
  values: Form,
  of: { productId?: number },
) => Form;

const PRODUCT_NUMBERS = { ...PARCEL_FIELDS, ...THEIR_FIELDS };

/** Every form that holds numbers, with what tells its product. */
function mapForms(ticket: TicketContent, change: ChangeForm): TicketContent {
  const { tanks, closings, meter, products, movements, previous } = ticket;
  const tankOf = keyBy(tanks, 'id');
  return {
    ...change(PRODUCT_NUMBERS, ticket, {}),
    products: products?.map((product) => change(PRODUCT_NUMBERS, product, product)),
    movements: movements?.map((movement) => change(MOVEMENT_FIELDS, movement, movement)),
    tanks: tanks.map((tank) => change(GAUGING_FIELDS, tank, tank)),
    closings: closings.map((closing) => change(GAUGING_FIELDS, closing, tankOf[closing.id])),
    meter: meter && change(METER_FIELDS, meter, {}),
    previous: previous && { ...previous, meter: previous.meter && change(METER_FIELDS, previous.meter, {}) },
  };
}

/** Every one, also those that wait unseen. */
export function numbersIn(ticket: TicketContent): TypedNumber[] {
  const numbers: TypedNumber[] = [];
  mapForms(ticket, (specs, values) => (numbers.push(...typedNumbers(specs, values)), values));
  return numbers;
}

function withNumbersKept(before: TicketContent, after: TicketContent): TicketContent {
  return mapForms(after, (specs, values, of) =>
    withSetup(specs, values, setupOf(before, of), setupOf(after, of)),
  );
}

/** A product's table on the base of the ticket's. */
function onBaseOf(ticketTable: TableId, own: TableId): TableId {
  const [{ base, input }, { commodity, base: ownBase }] = [TABLE_BY_ID[ticketTable], TABLE_BY_ID[own]];
  if (base === ownBase) return own;
  const alike = TABLES.filter(
    (each) => each.kind === 'vcf' && each.base === base && each.commodity === commodity,
  );
  return (alike.find((each) => each.input === input) ?? alike[0])?.id ?? ticketTable;
}

export function withChoices(ticket: TicketContent, change: Partial<Choices>): TicketContent {
  const changed = { ...ticket, ...(change.table && fittingUnits(ticket, change.table)), ...change };
  const products = changed.products?.map((each) => ({ ...each, table: onBaseOf(changed.table, each.table) }));
  return withNumbersKept(ticket, { ...changed, products });
}

export function withProductTable(
  ticket: TicketContent,
  { productId }: { productId?: number },
  table: TableId,
): TicketContent {
  if (productId === undefined) return withChoices(ticket, { table });
  return withNumbersKept(ticket, withProduct(ticket, { productId }, { table }));
}

/** The tank at `place` as one of another product, whose table may read its densities differently. */
export function withTankProduct(
  ticket: TicketContent,
  place: Place,
  productId: number | undefined,
): TicketContent {
  const moved = withGauging(ticket, place, { productId });
  const [from, to] = [setupOf(ticket, gaugingAt(ticket, place).tank), setupOf(ticket, { productId })];
  const kept = <Item extends Gauging>(gauging: Item): Item =>
    gauging.id === place.id ? withSetup(GAUGING_FIELDS, gauging, from, to) : gauging;
  return { ...moved, tanks: moved.tanks.map(kept), closings: moved.closings.map(kept) };
}

/** It holds a table, units and a number at most, which are nothing to keep. */
export function isUntouched(ticket: TicketContent): boolean {
  const texts = textsIn(TICKET_HEADER_FIELDS, { ...ticket, ticketNumber: undefined });
  return texts.length + ticket.tanks.length + (ticket.products?.length ?? 0) + numbersIn(ticket).length === 0;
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

/** The tank at `place` as the first of a new product, on the table that it was under. */
export function withTankAsNewProduct(ticket: TicketContent, place: Place): TicketContent {
  const productId = newProductId(ticket);
  const { table } = productOf(ticket, gaugingAt(ticket, place).tank);
  return productId
    ? withTankProduct(withProduct(withNewProduct(ticket), { productId }, { table }), place, productId)
    : ticket;
}

/** The meter, or the tank at `place`, under another table. Other tanks keep theirs, so it may become a new product. */
export function withTableAt(ticket: TicketContent, place: Place | undefined, table: TableId): TicketContent {
  if (!place) return withChoices(ticket, { table });
  const tankIn = (current: TicketContent): Tank => gaugingAt(current, place).tank;
  const isAlone = (current: TicketContent): boolean =>
    current.tanks.every(({ id, productId }) => id === place.id || productId !== tankIn(current).productId);
  const apart = isAlone(ticket) ? ticket : withTankAsNewProduct(ticket, place);
  return isAlone(apart) ? withProductTable(apart, tankIn(apart), table) : ticket;
}
