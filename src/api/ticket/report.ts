// A ticket as a document: the result first, then every reading and factor, the signatures and the formulas.
import { checkText, type ReadContext } from '../form/fields';
import type { I18n } from '../language/labels';
import type { Block, Report } from '../reports/report';
import { gapFacts, headerFacts, meterFacts, noTotalsText, quantityFacts } from './facts';
import { NAME_FIELD, OPTIONAL_HEADER_FIELDS, theirFields } from './fields';
import { formulas } from './formulas';
import { reckon } from './reckon';
import { tankTables } from './tankTables';
import type { ShownTicket } from './ticket';

/** A ticket that has no totals is refused: its paper would look whole. */
export function ticketReport(
  i18n: I18n,
  ticket: ShownTicket,
  context: ReadContext,
): Report | { refusal: string } {
  const { t } = i18n;
  const { basis, figures, faults, problems } = reckon(ticket, context);
  if (!figures) return { refusal: noTotalsText(i18n, faults[0]) };
  const wrong =
    theirFields(basis).find(({ name }) => problems[name]) ??
    [NAME_FIELD, ...OPTIONAL_HEADER_FIELDS].find(
      (field) => checkText(field, ticket[field.name])?.kind === 'textTooLong',
    );
  if (wrong) return { refusal: t('calculator.check', { field: wrong.label(i18n) }) };

  const [name, party, remarks] = [ticket.ticketName, ticket.party, ticket.remarks].map((text) => text.trim());
  const gaps = gapFacts(i18n, basis, ticket, figures).flatMap(({ theirs, amount, pct }) => [
    theirs,
    amount,
    pct,
  ]);
  const blocks: (Block | false)[] = [
    { kind: 'facts', facts: headerFacts(i18n, basis, ticket) },
    {
      kind: 'facts',
      title: t(`ticket.result.${figures.result.kind}`),
      facts: [...quantityFacts(i18n, basis, figures.result, 'netVolume', 'weight'), ...gaps],
      prominent: true,
    },
    ...(figures.meter
      ? [
          {
            kind: 'facts' as const,
            title: t('ticket.kind.meter'),
            facts: meterFacts(i18n, basis, ticket.meter!, figures.meter),
          },
        ]
      : tankTables(i18n, basis, ticket, figures)),
    remarks !== '' && { kind: 'notes', title: t('ticket.field.remarks'), lines: [{ typed: remarks }] },
    {
      kind: 'signatures',
      signers: [{ role: t('ticket.measuredBy') }, { role: t('ticket.field.party'), name: party }],
    },
    // The small print comes last, so that it does not push the signatures onto a page without figures.
    {
      kind: 'notes',
      title: t('report.formulas'),
      lines: formulas(i18n, basis, ticket, figures),
      filesOnly: true,
    },
  ];
  return {
    title: t('ticket.title'),
    subject: name ? { typed: name } : undefined,
    standard: basis.table.method.standard,
    draft: ticket.status !== 'finished',
    fileName: ['ticket', name, ...(ticket.createdAt ? [{ instant: ticket.createdAt }] : [])],
    blocks: blocks.filter((block) => block !== false),
  };
}
