// Changes to a ticket's tanks. Each leaves the other gaugings the same objects.
import findLast from 'lodash/findLast';
import omit from 'lodash/omit';
import pick from 'lodash/pick';
import pickBy from 'lodash/pickBy';
import { typedNumbers } from '../form/changeSetup';
import { typedAs } from '../form/typedNumber';
import { BASES, TABLE_BY_ID } from '../petroleum';
import { GAUGING_FIELDS, TANK_FIELDS } from './fields';
import { PAPER_COLUMNS, TAPE } from './levelFields';
import { MAX_TANKS, type Closing, type Gauging, type Stage, type Tank, type TicketContent } from './ticket';

/** A gauging, which need not exist yet: the first change makes it. */
export interface Place {
  stage: Stage;
  id: number;
}

export type GaugingChange = Partial<Omit<Tank & Closing, 'id'>>;

const byId = <Item extends Gauging>(items: Item[], id: number): Item | undefined =>
  items.find((item) => item.id === id);

function put<Item extends Gauging>(items: Item[], item: Item, changes: [string, unknown][]): Item[] {
  const changed = changes.length > 0 ? { ...item, ...Object.fromEntries(changes) } : item;
  if (!items.includes(item)) return [...items, changed];
  return changed === item ? items : items.map((each) => (each === item ? changed : each));
}

/** What a gauging from a paper table starts with. Columns come from its own stage only, and not from an earlier ticket. */
function paperAsLast({ tanks, closings }: TicketContent, stage: Stage): Partial<Gauging> {
  const isOnPaper = ({ by }: Gauging): boolean => by === 'paper';
  const ofStage = findLast<Closing>(
    stage === 'opening' ? tanks : closings,
    (each) => isOnPaper(each) && !each.unchanged && !each.trim1?.link,
  );
  return {
    ...pick(ofStage ?? findLast(tanks, isOnPaper), TAPE, 'twoTrims'),
    ...pick(ofStage, PAPER_COLUMNS),
  };
}

/** It is of the last tank's product. One that is first met at closing was empty at opening. */
function newTank(ticket: TicketContent, { stage, id }: Place): Tank {
  const { tanks, volumeUnit } = ticket;
  const last: Tank | undefined = tanks[tanks.length - 1];
  return {
    id,
    productId: last?.productId,
    ...(stage === 'opening' && last?.by === 'paper' && paperAsLast(ticket, stage)),
    ...(stage === 'closing' && { volume: typedAs(0, volumeUnit) }),
  };
}

function newClosing(ticket: TicketContent, tank: Tank): Closing {
  return { id: tank.id, ...(tank.by === 'paper' && paperAsLast(ticket, 'closing')), ...pick(tank, TAPE) };
}

/** Each way keeps what was typed for it. */
export function withGaugedBy(ticket: TicketContent, place: Place, by: Gauging['by']): TicketContent {
  const { gauging } = gaugingAt(ticket, place);
  const usual = BASES[TABLE_BY_ID[ticket.table].base].unit === 'F' ? 'ftIn' : 'm';
  const start = by === 'paper' && !gauging.rowLevel1 ? paperAsLast(ticket, place.stage) : {};
  const { levelUnit = usual, ...others } = { ...start, ...pickBy(pick(gauging, TAPE, PAPER_COLUMNS)) };
  return withGauging(ticket, place, { ...others, by, levelUnit });
}

/** What is the tank's at either stage. */
export const OF_TANK = [...Object.keys(TANK_FIELDS), 'productId', 'siteTankId'];

/** The tank and what is typed at that place, or would be there before its first change. */
export function gaugingAt(
  ticket: TicketContent,
  place: Place,
): { tank: Tank; gauging: Gauging; unchanged: boolean } {
  const { stage, id } = place;
  const tank = byId(ticket.tanks, id) ?? newTank(ticket, place);
  if (stage === 'opening') return { tank, gauging: tank, unchanged: false };
  const closing: Closing = byId(ticket.closings, id) ?? newClosing(ticket, tank);
  return { tank, gauging: closing, unchanged: !!closing.unchanged };
}

export function withGauging<Ticket extends TicketContent>(
  ticket: Ticket,
  place: Place,
  change: GaugingChange = {},
): Ticket {
  const { tank, gauging } = gaugingAt(ticket, place);
  const changes = Object.entries(change);
  if (place.stage === 'opening') return { ...ticket, tanks: put(ticket.tanks, tank, changes) };
  const ofTank = changes.filter(([name]) => OF_TANK.includes(name));
  const ofClosing = changes.filter((each) => !ofTank.includes(each));
  return {
    ...ticket,
    tanks: put(ticket.tanks, tank, ofTank),
    closings: put(ticket.closings, gauging, ofClosing),
  };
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
  if (unchanged || typedNumbers(GAUGING_FIELDS, omit(gauging, PAPER_COLUMNS)).length > 0) return ticket;
  if (isNewTank) return tank.tankName?.trim() ? ticket : withoutTank(ticket, place.id);
  return place.stage === 'closing' ? withoutClosing(ticket, place.id) : ticket;
}
