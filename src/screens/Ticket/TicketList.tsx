import type { ReactNode } from 'react';
import { dateText } from '../../api/language/dates';
import { valueText } from '../../api/language/facts';
import { TABLE_BY_ID } from '../../api/petroleum';
import { computeTicket } from '../../api/ticket/compute';
import { ticketListReport } from '../../api/ticket/listReport';
import { searchText, ticketProblemText, ticketTitle } from '../../api/ticket/names';
import { resultsOf } from '../../api/ticket/results';
import type { Ticket } from '../../api/ticket/ticket';
import { useAppDispatch } from '../../state/store';
import { standing, tickets } from '../../state/tickets';
import { useI18n, useReadContext } from '../shared/hooks/context';
import { EmptyState } from '../shared/layout/messages';
import { DraftListScreen } from '../shared/records/DraftListScreen';
import { RecordRow } from '../shared/records/RecordRow';
import { useRecordContext } from '../shared/records/useDraft';
import { useUnstoredMark } from '../shared/records/useRecordActions';
import { useAppNavigation } from '../shared/routes';
import { useChangedPrevious } from './PreviousChanged';
import { useListedTicket } from './useSounded';

function TicketRow({ stored }: { stored: Ticket }): ReactNode {
  const ticket = useListedTicket(stored);
  const i18n = useI18n();
  const { t } = i18n;
  const navigation = useAppNavigation();
  const { id, status, createdAt, table, ticketNumber } = ticket;
  const { figures, problems } = computeTicket(ticket, useRecordContext(ticket));
  const results = figures ? resultsOf(i18n, ticket, figures) : [];
  const [main, lesser] = results.length === 1 ? results[0].amounts : [];
  const summary = results.map(({ title, amounts }) =>
    main ? title : `\n${title} ${valueText(i18n, amounts[0].value)}`,
  );
  const outdated = useChangedPrevious(stored) && t('ticket.previous.changed');
  const details = [
    dateText(i18n, createdAt, 'time'),
    ticketNumber && t('ticket.numbered', { number: ticketNumber }),
    status === 'draft' && t('records.draft'),
    results.length <= 1 && table,
    figures ? main && summary[0] : ticketProblemText(i18n, problems[0]),
  ];
  return (
    <RecordRow
      testID="ticket-item"
      title={ticketTitle(i18n, ticket)}
      detail={details.filter(Boolean).join(' · ') + (main ? '' : summary.join(''))}
      figure={main && valueText(i18n, main.value)}
      figureDetail={lesser && lesser.name !== 'observedVolume' ? valueText(i18n, lesser.value) : undefined}
      warning={useUnstoredMark(tickets, id) ?? outdated}
      onPress={() => navigation.navigate('ticket', { id })}
    />
  );
}

export function TicketList(): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const context = useReadContext();
  const dispatch = useAppDispatch();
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
      report={(shown) =>
        ticketListReport(
          i18n,
          dispatch((_, getState) => shown.map((ticket) => standing(getState(), ticket, 'notLookedUp'))),
          context,
        )
      }
      row={(ticket) => <TicketRow stored={ticket} />}
    />
  );
}
