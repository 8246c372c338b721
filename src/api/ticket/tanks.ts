// Changes to a ticket's tanks. Each leaves the other gaugings the same objects.
import pick from 'lodash/pick';
import pickBy from 'lodash/pickBy';
import { typedNumbers } from '../form/changeSetup';
import { typedAs } from '../form/typedNumber';
import { GAUGING_FIELDS, TANK_FIELDS } from './fields';
import { TAPE } from './levelFields';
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

/** It is of the last tank's product. One that is first met at closing was empty at opening. */
function newTank({ tanks, volumeUnit }: TicketContent, { stage, id }: Place): Tank {
  const last: Tank | undefined = tanks[tanks.length - 1];
  return {
    id,
    productId: last?.productId,
    ...(stage === 'opening' && last?.by === 'paper' && pick(last, TAPE)),
    ...(stage === 'closing' && { volume: typedAs(0, volumeUnit) }),
  };
}

/** What is the tank's at either stage. */
export const OF_TANK = [...Object.keys(TANK_FIELDS), 'productId', 'siteTankId'];

export function withGauging<Ticket extends TicketContent>(
  ticket: Ticket,
  place: Place,
  change: GaugingChange = {},
): Ticket {
  const amend = <Item>(item: Item, amendment: object): Item =>
    Object.keys(amendment).length > 0 ? { ...item, ...amendment } : item;
  const ofTank = place.stage === 'opening' ? change : pick(change, OF_TANK);
  const tank = amend(byId(ticket.tanks, place.id) ?? newTank(ticket, place), ofTank);
  const tanks = put(ticket.tanks, tank);
  if (place.stage === 'opening') return { ...ticket, tanks };
  const closing = amend(
    byId(ticket.closings, place.id) ?? { id: place.id, ...pick(tank, TAPE) },
    pickBy(change, (_, name) => !OF_TANK.includes(name)),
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
  return withoutUntouched(marked, { stage: 'closing', id });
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

export function withoutClosing(ticket: TicketContent, id: number): TicketContent {
  return { ...ticket, closings: ticket.closings.filter((closing) => closing.id !== id) };
}

/** Without the gauging at `place`, if nothing is typed in it. A new tank goes with it. */
export function withoutUntouched(ticket: TicketContent, place: Place, isNewTank?: boolean): TicketContent {
  const { tank, gauging, unchanged } = gaugingAt(ticket, place);
  if (unchanged || typedNumbers(GAUGING_FIELDS, gauging).length > 0) return ticket;
  if (isNewTank) return tank.tankName?.trim() ? ticket : withoutTank(ticket, place.id);
  return place.stage === 'closing' ? withoutClosing(ticket, place.id) : ticket;
}
