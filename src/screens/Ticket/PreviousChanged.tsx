import type { ReactNode } from 'react';
import { hasChangedSince, withNewOpening } from '../../api/ticket/next';
import type { Ticket } from '../../api/ticket/ticket';
import { useAppSelector } from '../../state/store';
import { tickets } from '../../state/tickets';
import { Button } from '../shared/controls/buttons';
import { useI18n } from '../shared/hooks/context';
import { Warning } from '../shared/layout/messages';
import type { Change } from '../shared/records/useDraft';
import { useShownTicket } from './shownTicket';

/** The ticket that this one was opened from, if that now closes on other figures. */
export function useChangedPrevious({ previous: taken }: Pick<Ticket, 'previous'>): Ticket | undefined {
  const previous = useAppSelector((state) => taken && tickets.selectOne(state, taken.id));
  return previous && hasChangedSince({ previous: taken }, previous) ? previous : undefined;
}

/** Tells of it. A draft, which has a `change`, is offered the new figures. */
export function PreviousChanged({ change }: { change?: Change<Ticket> }): ReactNode {
  const { t } = useI18n();
  const previous = useChangedPrevious(useShownTicket().ticket);
  if (!previous) return null;
  return (
    <>
      <Warning testID="previous-changed" text={t('ticket.previous.changed')} />
      {change && (
        <Button
          testID="take-new-figures"
          onPress={() => change((current) => withNewOpening(current, previous), t('ticket.previous.taken'))}
        >
          {t('ticket.previous.take')}
        </Button>
      )}
    </>
  );
}
