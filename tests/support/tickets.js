// Tickets as docs/stored-data.md gives their stored fields.
import { finishingTicket } from '../../src/api/ticket/compute';
import { GAUGING_FIELDS, METER_FIELDS, PARCEL_FIELDS } from '../../src/api/ticket/fields';
import { withSourcesFollowed } from '../../src/api/ticket/links';
import { MOVEMENT_FIELDS, THEIR_FIELDS } from '../../src/api/ticket/paper';
import { ticketSetup } from '../../src/api/ticket/setup';
import { FULL_ACCESS, typedIn } from './forms';

const DATE = '2027-01-05T09:30:00.000Z';

/** Makes typed numbers, in the ticket's own units, of any that are given as bare text. */
export function typedTicket(ticket) {
  const setup = ticketSetup(ticket);
  const numbered = (specs, list) => list.map((form, i) => ({ id: i + 1, ...typedIn(specs, form, setup) }));
  const product = (given) => typedIn({ ...PARCEL_FIELDS, ...THEIR_FIELDS }, given, setup);
  return {
    ...product(ticket),
    ...(ticket.products && { products: ticket.products.map(product) }),
    ...(ticket.movements && { movements: numbered(MOVEMENT_FIELDS, ticket.movements) }),
    tanks: numbered(GAUGING_FIELDS, ticket.tanks),
    closings: numbered(GAUGING_FIELDS, ticket.closings),
    ...(ticket.meter && { meter: typedIn(METER_FIELDS, ticket.meter, setup) }),
  };
}

/** A draft with only what is given typed. Tanks and closings are numbered from 1 unless they have an id. */
export function ticketOf(given, n = 0) {
  return typedTicket({
    id: `22222222-0000-4000-8000-${String(n).padStart(12, '0')}`,
    createdAt: DATE,
    updatedAt: DATE,
    status: 'draft',
    ticketName: `Ticket ${n}`,
    table: '54B',
    volumeUnit: 'm3',
    weightUnit: 't',
    weighing: 'air',
    pressureUnit: 'kPa',
    kind: given.meter ? 'meter' : 'tanks',
    tanks: [],
    closings: [],
    ...given,
  });
}

/** Taken from a source, whose number it gets from `followed`. */
export const link = (id) => ({ text: '', link: id });

/** As the store leaves it after a change. */
export const followed = (ticket) => withSourcesFollowed(typedTicket(ticket));

export const finished = (ticket) => ({
  ...ticket,
  status: 'finished',
  figures: finishingTicket(ticket, FULL_ACCESS).figures,
});

/** The nth stored ticket: so many tanks of gas oil, gauged before and after, all within the free range. */
export function ticketRecord(n, tankCount, status = 'finished') {
  const some = (make) => Array.from({ length: tankCount }, (_, i) => make(i));
  const gauging = (i, volume, shift = 0) => ({
    volume: volume.toFixed(2),
    freeWater: (i - shift) % 3 === 0 ? '0.15' : '',
    temperature: (28 + (i % 9) / 2).toFixed(1),
    value: (845 + (i % 7) * 0.3).toFixed(1),
    sedimentPct: '0.05',
  });
  const draft = ticketOf(
    {
      ticketName: `Star, voyage ${n}`,
      place: 'Rotterdam',
      product: 'Marine gas oil',
      party: 'Barge Maas 7',
      theirWeight: String(tankCount * 225),
      tanks: some((i) => ({ tankName: `${(i >> 1) + 1}${i % 2 ? 'S' : 'P'}`, ...gauging(i, 42.3 + i) })),
      closings: some((i) => gauging(i + 1, 310.75 + i, 1)),
    },
    n,
  );
  return status === 'finished' ? finished(draft) : draft;
}
