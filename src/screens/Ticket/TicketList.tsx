import type { ReactNode } from 'react';
import { dateText } from '../../api/language/dates';
import { valueText } from '../../api/language/facts';
import { TABLE_BY_ID } from '../../api/petroleum';
import { computeTicket } from '../../api/ticket/compute';
import { netFacts, searchText, ticketProblemText, ticketTitle } from '../../api/ticket/facts';
import type { Ticket } from '../../api/ticket/ticket';
import { tickets } from '../../state/tickets';
import { useI18n } from '../shared/hooks/context';
import { EmptyState } from '../shared/layout/messages';
import { DraftListScreen } from '../shared/records/DraftListScreen';
import { RecordRow } from '../shared/records/RecordRow';
import { useRecordContext } from '../shared/records/useDraft';
import { useUnstoredMark } from '../shared/records/useRecordActions';
import { useAppNavigation } from '../shared/routes';

function TicketRow({ ticket }: { ticket: Ticket }): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const navigation = useAppNavigation();
  const { id, status, createdAt, table } = ticket;
  const { setup, figures, problems } = computeTicket(ticket, useRecordContext(ticket));
  const [volume, weight] = netFacts(i18n, setup, figures?.result);
  const details = [
    dateText(i18n, createdAt, 'time'),
    status === 'draft' && t('records.draft'),
    table,
    figures ? t(`ticket.result.${figures.result.kind}`) : ticketProblemText(i18n, problems[0]),
  ];
  return (
    <RecordRow
      testID="ticket-item"
      title={ticketTitle(i18n, ticket)}
      detail={details.filter(Boolean).join(' · ')}
      figure={volume && valueText(i18n, volume.value)}
      figureDetail={weight && valueText(i18n, weight.value)}
      warning={useUnstoredMark(tickets, id)}
      onPress={() => navigation.navigate('ticket', { id })}
    />
  );
}

export function TicketList(): ReactNode {
  const { t } = useI18n();
  return (
    <DraftListScreen
      editor="ticket"
      list={tickets}
      title={t('ticket.list')}
      newLabel={t('ticket.new')}
      textOf={searchText}
      tableOf={({ table }) => ({ id: table, product: t(`commodity.${TABLE_BY_ID[table].commodity}`) })}
      empty={
        <EmptyState icon="clipboard-text-outline" title={t('ticket.none')}>
          {t('ticket.noneHint')}
        </EmptyState>
      }
      row={(ticket) => <TicketRow ticket={ticket} />}
    />
  );
}
