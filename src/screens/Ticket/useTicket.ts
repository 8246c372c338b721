import { useState } from 'react';
import { shallowEqual } from 'react-redux';
import { withChoices } from '../../api/ticket/choices';
import { blankTicket, type Choices, type ShownTicket, type TicketContent } from '../../api/ticket/ticket';
import { useAppDispatch, useAppSelector } from '../../state/store';
import { changeTicket, selectLastChoices, tickets } from '../../state/tickets';
import { useLocale, useI18n } from '../shared/hooks/context';
import { useDismissToast, useToast } from '../shared/layout/Toast';
import { useTellRefusal } from '../shared/records/useRecordActions';

/** Gives the ticket as it was before, or none if the change was refused. */
export type ChangeTicket = (update: (ticket: TicketContent) => TicketContent) => TicketContent | undefined;

/** The stored ticket, or a blank one until something is typed. Every key goes straight to the store. */
export function useTicket(id: string): [ShownTicket, ChangeTicket] {
  const dispatch = useAppDispatch();
  const locale = useLocale();
  const tell = useTellRefusal(tickets);
  const dismissToast = useDismissToast();
  const choices = useAppSelector((state) => selectLastChoices(state, locale), shallowEqual);
  const [blank] = useState(() => blankTicket(choices));
  const stored = useAppSelector((state) => tickets.selectOne(state, id));
  const change: ChangeTicket = (update) => {
    // An Undo brings back the whole ticket, and would take this change back too.
    dismissToast();
    let before: TicketContent | undefined;
    const noting = (current: TicketContent): TicketContent => {
      before = current;
      return update(current);
    };
    return tell(dispatch(changeTicket(id, noting, blank))) ? before : undefined;
  };
  return [stored ?? blank, change];
}

/** Changes the table or a unit. If that touches a typed number, it says so and offers Undo. */
export function useChoose(change: ChangeTicket): (choices: Partial<Choices>) => void {
  const { t } = useI18n();
  const toast = useToast();
  return (choices) => {
    const before = change((ticket) => withChoices(ticket, choices).ticket);
    if (!before) return;
    const { cleared, converted } = withChoices(before, choices);
    const told = [
      cleared > 0 && t('ticket.cleared', { amount: cleared }),
      converted > 0 && t('ticket.converted', { amount: converted }),
    ].filter(Boolean);
    if (told.length > 0) toast(told.join('. '), () => change(() => before));
  };
}
