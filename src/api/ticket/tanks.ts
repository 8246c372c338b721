// Changes to a ticket's tanks. Each leaves the other gaugings the same objects.
import mapValues from 'lodash/mapValues';
import pick from 'lodash/pick';
import pickBy from 'lodash/pickBy';
import { isZero, typedAs } from '../form/typedNumber';
import { SAMPLE_FIELDS, TANK_FIELDS, THEIR_FIELDS } from './fields';
import { MAX_TANKS, type Closing, type Gauging, type Stage, type Tank, type TicketContent } from './ticket';

/** A gauging, which need not exist yet: the first change makes it. */
export interface Place {
  stage: Stage;
  id: number;
}

export type GaugingChange = Partial<Omit<Tank & Closing, 'id'>>;

const byId = <Item extends Gauging>(items: Item[], id: number): Item | undefined =>
  items.find((item) => item.id === id);

function put<Item extends Gauging>(items: Item[], item: Item): Item[] {
  return byId(items, item.id) ? items.map((each) => (each.id === item.id ? item : each)) : [...items, item];
}

function blankGauging(id: number, densityFrom?: Gauging): Gauging {
  return {
    id,
    ...pick(densityFrom, 'isObserved', ...(densityFrom?.isObserved ? Object.keys(SAMPLE_FIELDS) : ['value'])),
  };
}

const lastWithDensity = (gaugings: Gauging[]): Gauging | undefined =>
  gaugings.filter((each) => (each.isObserved ? each.observedValue : each.value)).pop();

/** It starts from the previous tank's density. One that is first met at closing was empty at opening. */
function newTank({ tanks, volumeUnit }: TicketContent, { stage, id }: Place): Tank {
  return {
    ...blankGauging(id, lastWithDensity(tanks)),
    ...(stage === 'closing' && { volume: typedAs(0, volumeUnit) }),
  };
}

/** It starts from the oil that the tank held, or else from the density last gauged. */
function newClosing({ closings }: TicketContent, tank: Tank): Closing {
  return isZero(tank.volume)
    ? blankGauging(tank.id, lastWithDensity([tank, ...closings.filter(({ unchanged }) => !unchanged)]))
    : { ...blankGauging(tank.id, tank), sedimentPct: tank.sedimentPct };
}

export function withGauging<Ticket extends TicketContent>(
  ticket: Ticket,
  place: Place,
  change: GaugingChange = {},
): Ticket {
  const amend = <Item>(item: Item, amendment: object): Item =>
    Object.keys(amendment).length > 0 ? { ...item, ...amendment } : item;
  const ofTank = place.stage === 'opening' ? change : pick(change, Object.keys(TANK_FIELDS));
  const tank = amend(byId(ticket.tanks, place.id) ?? newTank(ticket, place), ofTank);
  const tanks = put(ticket.tanks, tank);
  if (place.stage === 'opening') return { ...ticket, tanks };
  const closing = amend(
    byId(ticket.closings, place.id) ?? newClosing(ticket, tank),
    pickBy(change, (_, name) => !(name in TANK_FIELDS)),
  );
  return { ...ticket, tanks, closings: put(ticket.closings, closing) };
}

/** The tank and what is typed at that place. */
export function gaugingAt(
  ticket: TicketContent,
  place: Place,
): { tank: Tank; gauging: Gauging; unchanged: boolean } {
  const { tanks, closings } = withGauging(ticket, place);
  const tank = byId(tanks, place.id)!;
  const closing = place.stage === 'closing' ? byId(closings, place.id) : undefined;
  return { tank, gauging: closing ?? tank, unchanged: !!closing?.unchanged };
}

/** Taking the mark off a closing that has no readings leaves it not begun. */
export function withUnchanged(ticket: TicketContent, id: number, unchanged: boolean): TicketContent {
  const marked = withGauging(ticket, { stage: 'closing', id }, { unchanged: unchanged || undefined });
  const { volume, temperature } = byId(marked.closings, id)!;
  return unchanged || volume || temperature
    ? marked
    : { ...marked, closings: marked.closings.filter((closing) => closing.id !== id) };
}

/** None if the ticket is full. */
export function newTankId({ tanks }: Pick<TicketContent, 'tanks'>): number | undefined {
  return tanks.length < MAX_TANKS ? Math.max(0, ...tanks.map(({ id }) => id)) + 1 : undefined;
}

/** Where "Next tank" leads: down the list, and at opening on to a new tank. */
export function placeAfter(ticket: TicketContent, { stage, id }: Place): Place | undefined {
  const later = ticket.tanks.slice(ticket.tanks.findIndex((tank) => tank.id === id) + 1);
  const next =
    stage === 'opening'
      ? (later[0]?.id ?? newTankId(ticket))
      : later.find((tank) => !byId(ticket.closings, tank.id)?.unchanged)?.id;
  return next === undefined ? undefined : { stage, id: next };
}

export function withoutTank(ticket: TicketContent, id: number): TicketContent {
  const others = <Item extends Gauging>(items: Item[]): Item[] => items.filter((item) => item.id !== id);
  return { ...ticket, tanks: others(ticket.tanks), closings: others(ticket.closings) };
}

/** It opens as this one closed. Remarks and the other party's figures belong to this transfer, and stay behind. */
export function nextTicket(ticket: TicketContent): TicketContent {
  const tanks = ticket.tanks.map((tank) => {
    const { unchanged, ...closing } = byId(ticket.closings, tank.id) ?? { unchanged: true };
    return unchanged ? tank : { ...pick(tank, Object.keys(TANK_FIELDS)), ...(closing as Gauging) };
  });
  const { meter, kind } = ticket;
  return {
    ...ticket,
    remarks: undefined,
    tanks: kind === 'tanks' ? tanks : [],
    closings: [],
    meter:
      kind === 'meter' && meter
        ? {
            ...meter,
            meterStart: meter.meterEnd,
            meterEnd: undefined,
            rolledOver: undefined,
            temperature: undefined,
          }
        : undefined,
    ...mapValues(THEIR_FIELDS, () => undefined),
  };
}
