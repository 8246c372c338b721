// A letter of protest: the two figures, their difference, and a sentence that reserves the sender's rights.
import uniq from 'lodash/uniq';
import { fieldFacts } from '../form/facts';
import type { FieldSpecs, FormValues } from '../form/fields';
import { formProblemText, readForm } from '../form/readForm';
import type { Fact, Figure } from '../language/facts';
import type { I18n } from '../language/labels';
import type { Block, Report, TableBlock } from '../reports/report';
import { tableOf } from '../reports/table';
import { readAs, ticketHeaderFacts } from './facts';
import { productTitle, ticketTitle } from './names';
import { resultsOf, type ProductResult } from './results';
import { ticketSetup } from './setup';
import type { Ticket } from './ticket';

export const PROTEST_FIELDS = {
  sender: { kind: 'text', label: 'ticket.protest.sender', maxLength: 80 },
  recipient: { kind: 'text', label: 'ticket.protest.recipient', maxLength: 80 },
  reservation: { kind: 'text', label: 'ticket.protest.reservation', maxLength: 400 },
} satisfies FieldSpecs<unknown>;

export type Protest = FormValues<typeof PROTEST_FIELDS>;

/** Each product whose figure is not the other party's, with only those differences. */
export function disputed(results: ProductResult[]): ProductResult[] {
  return results.flatMap((result) => {
    const differences = result.differences.filter(
      ({ amount }) => Number((amount.value as Figure).amount) !== 0,
    );
    return differences.length > 0 ? { ...result, differences } : [];
  });
}

export function disputeFacts({ t }: I18n, { differences }: ProductResult): Fact[] {
  return differences.flatMap(({ ours, theirs, amount, pct }) => [
    { ...ours, label: t('ticket.protest.ours', { quantity: ours.label }) },
    { ...theirs, label: t('ticket.protest.theirs', { quantity: ours.label }) },
    amount,
    pct,
  ]);
}

export function disputeTitle(i18n: I18n, { product, kindName, title }: ProductResult): string {
  return product.product?.trim() ? `${productTitle(i18n, product)} · ${kindName}` : title;
}

const PARTICULARS = [
  'ticketNumber',
  'revision',
  'theirNumber',
  'place',
  'base',
  'createdAt',
  'openingAt',
  'closingAt',
];

/** Of a finished ticket. A message has no signatures, so there the line for "received only" is written out. */
export function protestReport(
  i18n: I18n,
  ticket: Ticket,
  letter: Protest,
  isMessage = false,
): Report | { problem: string } {
  const { t } = i18n;
  const { fields, problem } = readForm(PROTEST_FIELDS, letter, {}, readAs(i18n));
  if (problem) return { problem: formProblemText(i18n, problem) };
  const [sender, recipient, reservation] = fieldFacts(i18n, fields);
  const name = ticketTitle(i18n, ticket);
  const header = ticketHeaderFacts(i18n, ticketSetup(ticket), ticket).filter((fact) =>
    PARTICULARS.includes(fact.name),
  );
  const results = disputed(resultsOf(i18n, ticket, ticket.figures!));
  const figures: Block =
    results.length === 1
      ? {
          kind: 'facts',
          title: disputeTitle(i18n, results[0]),
          facts: disputeFacts(i18n, results[0]),
          prominent: true,
        }
      : disputeTable(i18n, results);
  return {
    title: t('ticket.protest.title'),
    subject: { typed: name },
    standard: uniq(results.map(({ setup }) => setup.table.method.standard)).join('; '),
    fileName: ['protest', ticket.ticketNumber ?? '', name, { instant: ticket.createdAt }],
    blocks: [
      { kind: 'facts', facts: [sender, recipient, ...header] },
      figures,
      {
        kind: 'notes',
        lines: [reservation.value, ...(isMessage ? [`${t('ticket.protest.receivedOnly')}: ________`] : [])],
      },
      {
        kind: 'signatures',
        signers: [
          { role: sender.label, name: letter.sender!.trim() },
          { role: t('ticket.protest.receivedOnly'), name: letter.recipient!.trim() },
        ],
      },
    ],
  };
}

/** A row for each difference, so that eight products keep to one page. */
function disputeTable(i18n: I18n, results: ProductResult[]): TableBlock {
  const { t } = i18n;
  const rows = results.flatMap((result) =>
    result.differences.map(({ ours, theirs, amount, pct }) => [
      {
        name: 'product',
        label: t('ticket.field.product'),
        value: { typed: `${disputeTitle(i18n, result)} · ${ours.label}` },
      },
      { ...ours, name: 'ours', label: t('ticket.protest.oursColumn') },
      { ...theirs, name: 'theirs', label: t('ticket.protest.theirsColumn') },
      { ...amount, name: 'amount', label: t('ticket.protest.differenceColumn') },
      { ...pct, name: 'pct', label: t('ticket.protest.differenceColumn') },
    ]),
  );
  return tableOf(rows);
}
