// A ticket as a document: the result first, then every reading and factor, the signatures and the formulas.
import findLast from 'lodash/findLast';
import uniq from 'lodash/uniq';
import type { ReadContext } from '../form/readField';
import type { I18n } from '../language/labels';
import type { Block, Report } from '../reports/report';
import { computeTicket } from './compute';
import { meterFacts, ticketHeaderFacts } from './facts';
import { formulas } from './formulas';
import { linkNotes } from './linkNotes';
import { ticketProblemText } from './names';
import { hasChangedSince } from './next';
import { productFacts, resultsOf } from './results';
import { tankTables } from './tankTables';
import type { ShownTicket, Ticket } from './ticket';

/** A message has these particulars, and the last of the times. */
const IN_MESSAGE = ['ticketNumber', 'revision', 'table', 'product', 'party'];
const MEASURED_AT = ['createdAt', 'openingAt', 'closingAt'];

/** A draft needs no name for it, but any other problem would leave a paper that looks whole. */
export function ticketReport(
  i18n: I18n,
  ticket: ShownTicket,
  context: ReadContext,
  /** The ticket that it was opened from, as that is now. */
  previous?: Ticket,
): Report | { problem: string } {
  const { t } = i18n;
  const { setup, figures, problems } = computeTicket(ticket, context);
  const problem = problems.find(({ part, kind }) => part !== 'header' || kind !== 'missing');
  if (problem || !figures) return { problem: ticketProblemText(i18n, problem!) };

  const [name, number, party, measuredBy, remarks] = (
    ['ticketName', 'ticketNumber', 'party', 'measuredBy', 'remarks'] as const
  ).map((field) => ticket[field]?.trim() ?? '');
  const results = resultsOf(i18n, ticket, figures);
  const links = linkNotes(i18n, ticket, figures);
  const header = ticketHeaderFacts(i18n, setup, { ...ticket, remarks: undefined });
  const measuredAt = findLast(header, ({ name }) => MEASURED_AT.includes(name));
  // Of several tanks, a message gives no readings.
  const isBrief = !figures.meter && ticket.tanks.length > 1;
  const blocks: (Block | false)[] = [
    {
      kind: 'facts',
      facts: header.map((fact) => ({
        ...fact,
        filesOnly: fact !== measuredAt && !IN_MESSAGE.includes(fact.name),
      })),
    },
    ...results.flatMap((result): (Block | false)[] => {
      const { main, lesser } = productFacts(i18n, ticket, result);
      return [
        { kind: 'facts', title: result.title, facts: main, prominent: true },
        lesser.length > 0 && { kind: 'facts', facts: lesser },
      ];
    }),
    !!previous &&
      hasChangedSince(ticket, previous) && { kind: 'notes', lines: [t('ticket.previous.changed')] },
    ...(figures.meter
      ? [
          {
            kind: 'facts' as const,
            title: t('ticket.kind.meter'),
            facts: meterFacts(i18n, setup, ticket.meter!, figures.meter),
          },
        ]
      : tankTables(i18n, setup, ticket, figures)),
    links.length > 0 && { kind: 'notes', title: t('ticket.notRead'), lines: links, filesOnly: isBrief },
    remarks !== '' && { kind: 'notes', title: t('ticket.field.remarks'), lines: [{ typed: remarks }] },
    {
      kind: 'signatures',
      signers: [
        { role: t('ticket.measuredBy'), name: measuredBy },
        { role: t('ticket.field.party'), name: party },
      ],
    },
    {
      kind: 'notes',
      title: t('report.formulas'),
      lines: formulas(i18n, ticket, figures),
      smallPrint: true,
    },
  ];
  return {
    title: t('ticket.title'),
    subject: name ? { typed: name } : undefined,
    standard: uniq(results.map((result) => result.setup.table.method.standard)).join('; '),
    draft: ticket.status !== 'finished',
    fileName: ['ticket', number, name, ...(ticket.createdAt ? [{ instant: ticket.createdAt }] : [])],
    blocks: blocks.filter((block) => block !== false),
  };
}
