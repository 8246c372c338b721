// What a ticket, its tanks, its products and its problems are called, wherever they are shown.
import compact from 'lodash/compact';
import { textsIn } from '../form/fields';
import { formProblemText } from '../form/readForm';
import type { I18n } from '../language/labels';
import type { TicketProblem } from './compute';
import { PRODUCT_FIELDS, TANK_FIELDS, TICKET_HEADER_FIELDS } from './fields';
import type { Product, ShownTicket, Stage, Tank } from './ticket';

export function ticketTitle({ t }: I18n, { ticketName }: Pick<ShownTicket, 'ticketName'>): string {
  return ticketName?.trim() || t('ticket.untitled');
}

/** "No. 12 · Revision 1". */
export function identityText(
  { t }: I18n,
  { ticketNumber, revision }: Pick<ShownTicket, 'ticketNumber' | 'revision'>,
): string {
  const number = ticketNumber?.trim();
  return compact([
    number && t('ticket.numbered', { number }),
    revision && `${t('ticket.revision')} ${revision}`,
  ]).join(' · ');
}

export function tankTitle({ t }: I18n, { id, tankName }: Pick<Tank, 'id' | 'tankName'>): string {
  return tankName?.trim() || t('ticket.tank', { number: id });
}

export function productTitle(
  { t }: I18n,
  { product, productId = 1 }: Pick<Product, 'product' | 'productId'>,
): string {
  return product?.trim() || t('ticket.product', { number: productId });
}

export function rowTitle(
  i18n: I18n,
  { tank, stage }: { tank: Pick<Tank, 'id' | 'tankName'>; stage: Stage },
): string {
  return `${tankTitle(i18n, tank)} · ${i18n.t(`ticket.${stage}`)}`;
}

/** It names the tank. */
export function ticketProblemText(i18n: I18n, { kind, field, reason, row, part }: TicketProblem): string {
  if (!kind || !field) return i18n.t('ticket.noTanks');
  return [
    row && rowTitle(i18n, row),
    part === 'movements' && i18n.t('ticket.movements'),
    formProblemText(i18n, { kind, field, reason }),
  ]
    .filter(Boolean)
    .join(' – ');
}

export function searchText(ticket: ShownTicket): string {
  return [
    ...textsIn(TICKET_HEADER_FIELDS, ticket),
    ...(ticket.products ?? []).flatMap((product) => textsIn(PRODUCT_FIELDS, product)),
    ...ticket.tanks.flatMap((tank) => textsIn(TANK_FIELDS, tank)),
  ].join(' ');
}
