// The numbers that a gauging takes from elsewhere. A link holds its source's number, and is renewed at each change.
import keyBy from 'lodash/keyBy';
import once from 'lodash/once';
import { sampleAtBase } from '../calculator/sample';
import { hasLinks, linkTo, withLinksFollowed } from '../form/offers';
import { readForm } from '../form/readForm';
import type { TypedNumber } from '../form/typedNumber';
import { AS_TYPED } from '../tank/calibrated';
import { GAUGING_FIELDS, type TicketSetup } from './fields';
import { densityTyped, hasRisen, mixedDensity, parcelOf, type Parcel } from './mix';
import { remembered } from './remembered';
import { ticketSetup } from './setup';
import { waterVolumeOf } from './sounded';
import type { Place } from './tanks';
import {
  MAX_TANKS,
  type Closing,
  type Gauging,
  type Product,
  type Stage,
  type Tank,
  type TicketContent,
} from './ticket';

/** The links that are not to another gauging. `kept` is made unasked, from the tank's own opening. */
export const LINKS = { mix: 'mix', kept: 'kept', previous: 'previous' } as const;

export const linkOf = ({ stage, id }: Place): string => `${stage} ${id}`;

export function placeOf(link: string): Place | undefined {
  const [stage, id] = link.split(' ');
  return id ? { stage: stage as Stage, id: Number(id) } : undefined;
}

const densityAtBase = remembered<TypedNumber | undefined>();

/** What it has for another gauging to take. A sample is taken as its density at base, and so prints once. */
export function numberIn(setup: TicketSetup, gauging: Gauging, name: string): TypedNumber | undefined {
  if (name === 'freeWater' && gauging.sounded?.water) return waterVolumeOf(gauging);
  if (name !== 'value' || !gauging.isObserved || !setup.correctionTable)
    return gauging[name as 'value']?.text.trim() ? gauging[name as 'value'] : undefined;
  return densityAtBase(gauging, [setup.table], () => {
    const { observedValue, sampleTemperature } = readForm(GAUGING_FIELDS, gauging, setup, AS_TYPED).numbers;
    const sample =
      observedValue &&
      sampleTemperature &&
      sampleAtBase(setup, observedValue, sampleTemperature, !!gauging.glass);
    return sample?.atBase === undefined ? undefined : densityTyped(setup, sample.atBase);
  });
}

/** With a receipt among its product's movements, a tank may have had oil though it holds less. */
function hasReceipts({ movements }: TicketContent, { productId }: Tank): boolean {
  return !!movements?.some((each) => each.kind === 'receipt' && each.productId === productId);
}

const KEPT = ['value', 'sedimentPct'] as const;
const asFilled = remembered<Closing>();

/** With its mix, and with the density and S&W that it keeps unasked if it has received nothing. */
function filled(
  setup: TicketSetup,
  tank: Tank,
  closing: Closing,
  parcel: Parcel | undefined,
  receives: boolean,
): Closing {
  const keeps = once(() => !receives && hasRisen(setup, tank, closing) === false);
  const follow = (linked: TypedNumber, name: string): TypedNumber | undefined => {
    if (linked.link === LINKS.mix) return linkTo(LINKS.mix, mixedDensity(setup, tank, closing, parcel));
    if (linked.link !== LINKS.kept) return linked;
    const own = keeps() && numberIn(setup, tank, name);
    return own ? linkTo(LINKS.kept, own) : undefined;
  };
  return KEPT.reduce(
    (gauging, name) => {
      const own = !gauging[name] && numberIn(setup, tank, name);
      return own && keeps() ? { ...gauging, [name]: linkTo(LINKS.kept, own) } : gauging;
    },
    withLinksFollowed(GAUGING_FIELDS, closing, follow),
  );
}

function followedOnce(ticket: TicketContent): TicketContent {
  if (ticket.closings.length === 0 && !ticket.tanks.some(hasLinks)) return ticket;
  const byId = { opening: keyBy(ticket.tanks, 'id'), closing: keyBy(ticket.closings, 'id') };
  const products = new Map(
    [ticket as Product, ...(ticket.products ?? [])].map((product) => {
      const setup = ticketSetup(ticket, product.table);
      return [product.productId, { setup, parcel: product.parcel && parcelOf(setup, product) }];
    }),
  );
  const followed = <Item extends Gauging>(gauging: Item): Item =>
    withLinksFollowed(GAUGING_FIELDS, gauging, (linked, name) => {
      const place = placeOf(linked.link!);
      if (!place) return linked;
      const { productId } = byId.opening[gauging.id];
      const source: Closing | undefined = byId[place.stage]?.[place.id];
      if (!source || source.unchanged || byId.opening[place.id].productId !== productId) return undefined;
      return linkTo(linked.link!, numberIn(products.get(productId)!.setup, source, name));
    });
  const tanks = ticket.tanks.map(followed);
  const closings = ticket.closings.map((given) => {
    const [tank, closing] = [byId.opening[given.id], followed(given)];
    const { setup, parcel } = products.get(tank.productId)!;
    const receives = hasReceipts(ticket, tank);
    const under = [tank, parcel?.typed, receives, setup];
    const done = asFilled(closing, under, () => filled(setup, tank, closing, parcel, receives));
    // The next pass would fill it the same.
    return done === closing ? done : asFilled(done, under, () => done);
  });
  const isSame =
    tanks.every((each, i) => each === ticket.tanks[i]) &&
    closings.every((each, i) => each === ticket.closings[i]);
  return isSame ? ticket : { ...ticket, tanks, closings };
}

/** Every change of a draft passes here. A link may lead to a link, so it takes passes, but never more than there are gaugings. */
export function withSourcesFollowed(ticket: TicketContent, passes = 2 * MAX_TANKS): TicketContent {
  const followed = followedOnce(ticket);
  return followed === ticket || passes === 0 ? followed : withSourcesFollowed(followed, passes - 1);
}
