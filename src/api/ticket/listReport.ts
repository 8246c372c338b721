// Tickets as a spreadsheet: a row for each ticket and product, oldest first.
import sortBy from 'lodash/sortBy';
import type { ReadContext } from '../form/readField';
import { isFigure, shownFigure, type Fact } from '../language/facts';
import type { I18n } from '../language/labels';
import { Exact } from '../measure/units';
import type { Report } from '../reports/report';
import { tableOf } from '../reports/table';
import { computeTicket } from './compute';
import { particularFacts, revisionFact, stageTimeFacts } from './facts';
import { QUANTITIES, unitOf } from './fields';
import { productTitle, ticketProblemText } from './names';
import { hasChangedSince } from './next';
import { resultsOf, type ProductResult } from './results';
import type { Product, Ticket } from './ticket';

function productCells(i18n: I18n, result: ProductResult): Fact[] {
  const { t } = i18n;
  const { setup, figures, amounts, share, differences, kindName } = result;
  const { paper } = setup;
  const inPaper = (name: 'opening' | 'receipts' | 'issues' | 'closing', amount?: string | null): Fact => ({
    name,
    label: t(`ticket.${name}`),
    value: amount ? shownFigure(amount, unitOf(paper, setup)) : '',
  });
  // Signed as the stock moved, so that a column of them can be summed.
  const { kind } = figures.balance ?? figures.result;
  const signed = ({ value, ...fact }: Fact): Fact => ({
    ...fact,
    value:
      isFigure(value) && ['delivered', 'loss'].includes(kind)
        ? { ...value, amount: Exact(value.amount).neg() }
        : value,
  });
  const named = (name: string, fact?: Fact): Fact => ({ label: '', value: '', ...fact, name });
  return [
    { name: 'table', label: t('quantity.table'), value: setup.table.id },
    { name: 'paper', label: t('ticket.paper'), value: amounts[0].label },
    inPaper('opening', figures.opening?.[paper]),
    inPaper('receipts', figures.balance?.receipts),
    inPaper('issues', figures.balance?.issues),
    inPaper('closing', figures.closing?.[paper]),
    { name: 'result', label: t('ticket.resultColumn'), value: kindName },
    ...QUANTITIES.map((name) =>
      signed(
        named(
          name,
          amounts.find((fact) => fact.name === name),
        ),
      ),
    ),
    signed(named('share', share)),
    ...QUANTITIES.flatMap((quantity) => {
      const difference = differences.find((each) => each.quantity === quantity);
      return (['theirs', 'amount', 'pct'] as const).map((part) => named(quantity + part, difference?.[part]));
    }),
  ];
}

/** A draft with no figures has one row, which says why. */
export function ticketListReport(i18n: I18n, tickets: Ticket[], context: ReadContext): Report {
  const { t } = i18n;
  const byId = new Map(tickets.map((ticket) => [ticket.id, ticket]));
  // Where a closing was corrected and the next opening was not, a column's sum is out by the correction.
  const noteOf = (ticket: Ticket): Fact => {
    const previous = ticket.previous && byId.get(ticket.previous.id);
    const value = previous && hasChangedSince(ticket, previous) ? t('ticket.previous.changed') : '';
    return { name: 'note', label: t('calculator.note'), value };
  };
  const rows = sortBy(tickets, ({ stages, createdAt }) => stages?.closing?.at ?? createdAt).flatMap(
    (ticket) => {
      const { setup, figures, problems } = computeTicket(ticket, context);
      const head = (product?: Product): Fact[] => [
        { name: 'createdAt', label: t('report.created'), value: { instant: ticket.createdAt } },
        ...stageTimeFacts(i18n, ticket),
        { name: 'status', label: t('report.status'), value: t(`records.${ticket.status}`) },
        revisionFact(i18n, ticket),
        ...particularFacts(i18n, setup, {
          ...ticket,
          product: figures?.products[1] ? productTitle(i18n, product!) : ticket.product,
        }),
      ];
      const note = noteOf(ticket);
      if (figures)
        return resultsOf(i18n, ticket, figures).map((result) => [
          ...head(result.product),
          ...productCells(i18n, result),
          note,
        ]);
      return [
        [
          ...head(),
          {
            name: 'problem',
            label: t('ticket.problemColumn'),
            value: { typed: ticketProblemText(i18n, problems[0]) },
          },
        ],
      ];
    },
  );
  return { title: t('ticket.list'), fileName: ['tickets'], blocks: [tableOf(rows)] };
}
