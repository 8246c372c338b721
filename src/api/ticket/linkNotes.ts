// The numbers of a report that nobody read where they stand, and where each is from.
import groupBy from 'lodash/groupBy';
import { readForm, type ReadField } from '../form/readForm';
import type { Value } from '../language/facts';
import { phraseText, type I18n } from '../language/labels';
import { readAs } from './facts';
import { METER_FIELDS } from './fields';
import type { TicketFigures } from './figures';
import { tankTitle } from './names';
import { rowsOf } from './rows';
import { ticketSetup } from './setup';
import { linkText } from './sources';
import type { Place } from './tanks';
import { STAGES, type ShownTicket } from './ticket';

type Linked = { where: string; tank: string; what: string; from: string };

function linksIn(
  i18n: I18n,
  ticket: ShownTicket,
  fields: ReadField[],
  place?: Place,
): Pick<Linked, 'what' | 'from'>[] {
  const linked = fields.flatMap((read) =>
    read.kind === 'number' && read.source && read.typed.digits ? read : [],
  );
  return Object.entries(groupBy(linked, ({ source }) => linkText(i18n, ticket, source!.id, place))).map(
    ([from, reads]) => ({
      from,
      what: reads.map(({ field }) => phraseText(i18n, field.label)).join(', '),
    }),
  );
}

/** Tanks that took the same fields from the same source share a line. */
export function linkNotes(i18n: I18n, ticket: ShownTicket, figures: TicketFigures): Value[] {
  const context = readAs(i18n);
  if (figures.meter) {
    const { fields } = readForm(METER_FIELDS, ticket.meter!, ticketSetup(ticket), context);
    return linksIn(i18n, ticket, fields).map(({ what, from }) => ({ typed: `${what}: ${from}` }));
  }
  const all = STAGES.filter((stage) => figures[stage])
    .flatMap((stage) => rowsOf(ticket, stage, context))
    .filter(({ unchanged }) => !unchanged)
    .flatMap(({ stage, tank, fields }): Linked[] =>
      linksIn(i18n, ticket, fields, { stage, id: tank.id }).map((link) => ({
        ...link,
        where: i18n.t(`ticket.${stage}`),
        tank: tankTitle(i18n, tank),
      })),
    );
  return Object.values(groupBy(all, ({ where, what, from }) => [where, what, from].join('\n'))).map(
    (same) => {
      const [{ where, what, from }] = same;
      return { typed: `${where} · ${same.map(({ tank }) => tank).join(', ')} – ${what}: ${from}` };
    },
  );
}
