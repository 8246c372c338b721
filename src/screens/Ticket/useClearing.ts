import { numbersIn } from '../../api/ticket/choices';
import type { Ticket, TicketContent } from '../../api/ticket/ticket';
import { useI18n } from '../shared/hooks/context';
import { useLatest } from '../shared/hooks/useLatest';
import type { Change } from '../shared/records/useDraft';
import { useShownTicket } from './shownTicket';

type Update = (ticket: TicketContent) => TicketContent;

/** For a choice under which some numbers would mean something else. It says how many it cleared, and offers Undo. */
export function useClearing(change: Change<Ticket>): {
  clearedBy: (update: Update) => number;
  choose: (update: Update) => void;
} {
  const { t } = useI18n();
  const latest = useLatest(useShownTicket().ticket);
  const clearedBy = (update: Update): number =>
    numbersIn(latest()).length - numbersIn(update(latest())).length;
  const choose = (update: Update): void => {
    const amount = clearedBy(update);
    change(update, amount > 0 ? t('ticket.cleared', { amount }) : undefined);
  };
  return { clearedBy, choose };
}
