// A ticket as a document: the result first, then every reading and factor, the signatures and the formulas.
import type { ReadContext } from '../form/readField';
import type { I18n } from '../language/labels';
import type { Block, Report } from '../reports/report';
import { computeTicket } from './compute';
import { gapFacts, meterFacts, netFacts, ticketHeaderFacts, ticketProblemText } from './facts';
import { formulas } from './formulas';
import { tankTables } from './tankTables';
import type { ShownTicket } from './ticket';

/** A draft needs no name for it, but any other problem would leave a paper that looks whole. */
export function ticketReport(
  i18n: I18n,
  ticket: ShownTicket,
  context: ReadContext,
): Report | { problem: string } {
  const { t } = i18n;
  const { setup, figures, problems } = computeTicket(ticket, context);
  const problem = problems.find(({ part, kind }) => part !== 'header' || kind !== 'missing');
  if (problem || !figures) return { problem: ticketProblemText(i18n, problem!) };

  const [name, party, remarks] = [ticket.ticketName, ticket.party, ticket.remarks].map((text = '') =>
    text.trim(),
  );
  const gaps = gapFacts(i18n, setup, ticket, figures).flatMap(({ theirs, amount, pct }) => [
    theirs,
    amount,
    pct,
  ]);
  const blocks: (Block | false)[] = [
    { kind: 'facts', facts: ticketHeaderFacts(i18n, setup, { ...ticket, remarks: undefined }) },
    {
      kind: 'facts',
      title: t(`ticket.result.${figures.result.kind}`),
      facts: [...netFacts(i18n, setup, figures.result), ...gaps],
      prominent: true,
    },
    ...(figures.meter
      ? [
          {
            kind: 'facts' as const,
            title: t('ticket.kind.meter'),
            facts: meterFacts(i18n, setup, ticket.meter!, figures.meter),
          },
        ]
      : tankTables(i18n, setup, ticket, figures)),
    remarks !== '' && { kind: 'notes', title: t('ticket.field.remarks'), lines: [{ typed: remarks }] },
    {
      kind: 'signatures',
      signers: [{ role: t('ticket.measuredBy') }, { role: t('ticket.field.party'), name: party }],
    },
    // The small print comes last, so that it does not push the signatures onto a page without figures.
    {
      kind: 'notes',
      title: t('report.formulas'),
      lines: formulas(i18n, setup, ticket, figures),
      filesOnly: true,
    },
  ];
  return {
    title: t('ticket.title'),
    subject: name ? { typed: name } : undefined,
    standard: setup.table.method.standard,
    draft: ticket.status !== 'finished',
    fileName: ['ticket', name, ...(ticket.createdAt ? [{ instant: ticket.createdAt }] : [])],
    blocks: blocks.filter((block) => block !== false),
  };
}
