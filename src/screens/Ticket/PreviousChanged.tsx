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

/** Tells that the ticket which this draft was opened from now closes on other figures, and offers them. */
export function PreviousChanged({ change }: { change: Change<Ticket> }): ReactNode {
  const { t } = useI18n();
  const { previous: taken } = useShownTicket().ticket;
  const previous = useAppSelector((state) => taken && tickets.selectOne(state, taken.id));
  if (!previous || !hasChangedSince({ previous: taken }, previous)) return null;
  const take = (): void =>
    void change((current) => withNewOpening(current, previous), t('ticket.previous.taken'));
  return (
    <>
      <Warning testID="previous-changed" text={t('ticket.previous.changed')} />
      <Button testID="take-new-figures" onPress={take}>
        {t('ticket.previous.take')}
      </Button>
    </>
  );
}
