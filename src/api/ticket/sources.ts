// What a gauging or a meter is offered, and the words for where a number is from.
import compact from 'lodash/compact';
import { typedNumbers } from '../form/changeSetup';
import type { Source } from '../form/offers';
import { isZero } from '../form/typedNumber';
import type { I18n } from '../language/labels';
import { isByDensity } from '../petroleum';
import { GAUGING_FIELDS, type TicketSetup } from './fields';
import { hasWaterLevel } from './levelFields';
import { linkOf, LINKS, numberIn, placeOf } from './links';
import { atOpening, hasRisen, mixedDensity, parcelOf } from './mix';
import { tankTitle } from './names';
import { productOf, setupOf } from './products';
import { waterVolumeOf } from './sounded';
import { gaugingAt, type Place } from './tanks';
import type { Closing, Gauging, Tank, TicketContent } from './ticket';

/** Its level, where both are read alike. */
function waterFound(opening: Gauging, closing: Gauging): Source['values'] {
  if (!hasWaterLevel({ values: opening })) return { freeWater: opening.freeWater };
  const isAlike = closing.by === 'level' && closing.levelKind === opening.levelKind;
  return isAlike
    ? { waterLevel: opening.waterLevel }
    : { freeWater: opening.sounded?.water && waterVolumeOf(opening) };
}

/** A closing must say what became of the water and S&W that its opening had. */
export function askedAfter(opening: Gauging, closing: Gauging): Source {
  const found = Object.entries({ ...waterFound(opening, closing), sedimentPct: opening.sedimentPct }).filter(
    ([, typed]) => typed?.text.trim() && !isZero(typed),
  );
  return { id: linkOf({ stage: 'opening', id: opening.id }), values: Object.fromEntries(found) };
}

/** To the gauging at `place`, or with no place to the meter. */
export function linkText(i18n: I18n, ticket: TicketContent, link: string, place?: Place): string {
  const { t } = i18n;
  const tankOf = (id?: number): Tank | undefined => ticket.tanks.find((tank) => tank.id === id);
  if (link === LINKS.mix)
    return t(isZero(tankOf(place?.id)?.volume) ? 'ticket.source.parcel' : 'ticket.source.mix');
  if (link === LINKS.previous) {
    const number = ticket.previous?.ticketNumber?.trim();
    return number ? t('ticket.source.ticket', { number }) : t('ticket.source.lastTicket');
  }
  const source = placeOf(link);
  if (!source || source.id === place?.id) return t('ticket.source.opening');
  return t('ticket.source.tank', { name: tankTitle(i18n, tankOf(source.id) ?? source) });
}

/** The nearest one of its product and stage whose density was read: above it, or else at closing below it. */
function neighbour(ticket: TicketContent, setup: TicketSetup, { stage, id }: Place): Source | undefined {
  const at = ticket.tanks.findIndex((tank) => tank.id === id);
  const others = [
    ...ticket.tanks.slice(0, at).reverse(),
    ...(stage === 'closing' ? ticket.tanks.slice(at + 1) : []),
  ];
  for (const tank of others.filter(({ productId }) => productId === ticket.tanks[at].productId)) {
    const gauging: Closing | undefined =
      stage === 'opening' ? tank : ticket.closings.find((each) => each.id === tank.id);
    const value = gauging && !gauging.unchanged && numberIn(setup, gauging, 'value');
    if (value && (!value.link || value.link === LINKS.previous))
      return { id: linkOf({ stage, id: tank.id }), values: { value } };
  }
  return undefined;
}

function offeredAtClosing(
  ticket: TicketContent,
  setup: TicketSetup,
  place: Place,
): (Source | false | undefined)[] {
  const { tank, gauging } = gaugingAt(ticket, place);
  if (gauging.value?.text.trim()) return [askedAfter(tank, gauging)];
  const product = productOf(ticket, tank);
  const [own, other] = [askedAfter(tank, gauging), neighbour(ticket, setup, place)];
  const risen = hasRisen(setup, tank, gauging);
  const mix = isByDensity(setup.table) && {
    id: LINKS.mix,
    testID: 'mix',
    values: { value: mixedDensity(setup, tank, gauging, parcelOf(setup, product)) ?? { text: '' } },
  };
  if (atOpening(setup, tank).figures?.atBase === null) return [!!product.parcel?.text && mix, other, own];
  // With new oil on top, the old density is the likeliest wrong answer.
  const old = { ...own, values: { value: numberIn(setup, tank, 'value') }, takesTap: risen !== false };
  return [risen && mix, old, risen && other && { ...other, testID: 'other', takesTap: true }, own];
}

/** For a gauging that is on the ticket, the likeliest first. They include those that it is linked to. */
export function sourcesAt(i18n: I18n, ticket: TicketContent, place: Place): Source[] {
  const { tank, gauging } = gaugingAt(ticket, place);
  const setup = setupOf(ticket, tank);
  const offered =
    place.stage === 'opening'
      ? [!gauging.value?.text.trim() && neighbour(ticket, setup, place)]
      : offeredAtClosing(ticket, setup, place);
  const linked = typedNumbers(GAUGING_FIELDS, gauging).map(({ link }) => link && { id: link, values: {} });
  return compact([...offered, ...linked]).map((source) => ({
    ...source,
    label: linkText(i18n, ticket, source.id, place),
  }));
}

export function meterSources({ previous }: Pick<TicketContent, 'previous'>, label?: string): Source[] {
  return previous?.meter ? [{ id: LINKS.previous, label, values: previous.meter as Source['values'] }] : [];
}
