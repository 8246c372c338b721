// One ticket after another: their numbers, and the closing that becomes an opening.
import { str as crc32 } from 'crc-32';
import mapValues from 'lodash/mapValues';
import omit from 'lodash/omit';
import pick from 'lodash/pick';
import { mapNumbers, typedNumbers, withSetup } from '../form/changeSetup';
import { numberSpecs, type FieldSpecs } from '../form/fields';
import { linkTo } from '../form/offers';
import type { TypedNumber } from '../form/typedNumber';
import { Exact } from '../measure/units';
import type { TableId } from '../petroleum';
import { TRIM_WAY } from '../tank/attitude';
import { GAUGING_FIELDS, METER_FIELDS, SAMPLE_FIELDS, type TicketSetup } from './fields';
import { LINKS, numberIn } from './links';
import { productOf, setupOf } from './products';
import { ticketSetup } from './setup';
import { soundingAsLeft, withSoundingOf } from './siteTanks';
import { withStage } from './stages';
import { OF_TANK } from './tanks';
import {
  blankTicket,
  hasMovement,
  MAX_TANKS,
  type Meter,
  type Tank,
  type Ticket,
  type TicketContent,
} from './ticket';

/** "BK-009" gives "BK-010". It passes those that are taken. */
export function numberAfter(last: string | undefined, taken: (string | undefined)[]): string {
  const [, head = last?.trim() ? `${last.trim()}-` : '', digits = head ? '1' : '0', tail = ''] =
    /^(.*?)(\d+)(\D*)$/.exec(last?.trim() ?? '') ?? [];
  const next = head + Exact(digits).plus(1).toFixed().padStart(digits.length, '0') + tail;
  return taken.some((number) => number?.trim() === next) ? numberAfter(next, taken) : next;
}

/** Each tank as it was left. A sample stays on the ticket that it was taken for. */
function tanksAsLeft(ticket: TicketContent): Tank[] {
  return ticket.tanks.map((tank) => {
    const closing = ticket.closings.find(({ id }) => id === tank.id);
    const last = closing && !closing.unchanged ? closing : tank;
    const value = numberIn(setupOf(ticket, tank), last, 'value');
    const left = {
      ...omit(
        soundingAsLeft(last, ticket.stages?.[last === tank ? 'opening' : 'closing']),
        'isObserved',
        ...Object.keys(SAMPLE_FIELDS),
      ),
      ...pick(tank, OF_TANK),
      value,
    } as Tank;
    return mapNumbers(GAUGING_FIELDS, left, (typed) =>
      typed.text ? linkTo(LINKS.previous, typed) : undefined,
    );
  });
}

/** It goes on from its register, with its factor. What was read of the oil is only offered. */
function meterAsLeft({ register, meterEnd, meterFactor, isObserved, glass }: Meter): Meter {
  const carried = mapValues(
    { meterStart: meterEnd, meterFactor },
    (typed) => typed && linkTo(LINKS.previous, typed),
  );
  return { register, isObserved, glass, ...carried };
}

function asLeft(ticket: TicketContent): Pick<TicketContent, 'tanks' | 'meter'> {
  if (ticket.kind === 'tanks') return { tanks: tanksAsLeft(ticket) };
  return { tanks: [], meter: meterAsLeft(ticket.meter ?? {}) };
}

function previousOf(ticket: Ticket): Ticket['previous'] {
  const { id, ticketNumber, kind, meter = {} } = ticket;
  const left = asLeft(ticket);
  const numbers = [
    ...left.tanks.map((tank) => typedNumbers(GAUGING_FIELDS, tank)),
    typedNumbers(METER_FIELDS, left.meter ?? {}),
  ].map((form) => form.map(({ text, unit }) => [text, unit]));
  const offered = numberSpecs<TicketSetup>(METER_FIELDS).flatMap(([name, { offers }]) =>
    offers && meter[name as 'value']?.text && !(name === 'value' && meter.isObserved) ? name : [],
  );
  const checksum = crc32(
    JSON.stringify([...numbers, ...left.tanks.flatMap(({ readUnder }) => readUnder ?? [])]),
  );
  return { id, ticketNumber, checksum, meter: kind === 'meter' ? pick(meter, offered) : undefined };
}

/** It opens as this one closed. Papers, seals, movements and remarks belong to this transfer, and stay behind. */
export function nextTicket(ticket: Ticket, takenNumbers: (string | undefined)[] = []): TicketContent {
  const lastStage = ticket.stages?.[hasMovement(ticket) ? 'closing' : 'opening'];
  const next = {
    ...blankTicket(ticket),
    ...pick(ticket, 'kind', 'ticketName', 'place', 'party', 'product', 'paper', 'siteId'),
    ticketNumber: numberAfter(ticket.ticketNumber, takenNumbers),
    products: ticket.products?.map((product) => pick(product, 'productId', 'product', 'table', 'paper')),
    ...asLeft(ticket),
    previous: previousOf(ticket),
  };
  // Tanks were gauged then. A meter stood still until a time that nobody has given.
  if (ticket.kind === 'meter') return next;
  return withStage(withStage(next, 'opening', { at: lastStage?.at }), 'closing', pick(lastStage, TRIM_WAY));
}

/** Whether the ticket that a draft was opened from now closes on other figures. */
export function hasChangedSince(draft: Pick<TicketContent, 'previous'>, previous: Ticket): boolean {
  return draft.previous?.checksum !== previousOf(previous)!.checksum;
}

/** Each number that is still the previous ticket's, and each number and tank that it has gained. What was typed here stays. */
export function withNewOpening(draft: TicketContent, previous: Ticket): TicketContent {
  const left = asLeft(previous);
  const renewed = <Form extends Record<string, unknown>>(
    specs: FieldSpecs<TicketSetup>,
    own: Form,
    theirs: Form,
    tables: [from: TableId, to: TableId],
  ): Form => {
    const taken = withSetup(specs, theirs, ticketSetup(previous, tables[0]), ticketSetup(draft, tables[1]));
    const names = numberSpecs(specs)
      .map(([name]) => name)
      .filter((name) => (own[name] ? (own[name] as TypedNumber).link === LINKS.previous : taken[name]));
    return { ...own, ...Object.fromEntries(names.map((name) => [name, taken[name]])) };
  };
  const added = left.tanks.filter(
    (theirs) =>
      !draft.tanks.some(({ id }) => id === theirs.id) &&
      productOf(draft, theirs).productId === theirs.productId,
  );
  const all = [...draft.tanks, ...added.map((theirs) => pick(theirs, 'id', ...OF_TANK) as Tank)];
  const tanks = all.slice(0, MAX_TANKS).map((tank, index) => {
    const theirs = left.tanks.find(({ id }) => id === tank.id);
    const isCarried =
      index >= draft.tanks.length ||
      typedNumbers(GAUGING_FIELDS, tank).some(({ link }) => link === LINKS.previous);
    return theirs && isCarried
      ? renewed(GAUGING_FIELDS, withSoundingOf(tank, theirs), theirs, [
          productOf(previous, theirs).table,
          productOf(draft, tank).table,
        ])
      : tank;
  });
  const meter =
    draft.meter &&
    left.meter &&
    renewed(METER_FIELDS, draft.meter, left.meter, [previous.table, draft.table]);
  return { ...draft, tanks, meter: meter ?? draft.meter, previous: previousOf(previous) };
}
