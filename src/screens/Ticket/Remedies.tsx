import type { ReactNode } from 'react';
import { offeredFor } from '../../api/calculator/noAnswer';
import type { ReadField } from '../../api/form/readForm';
import { withChoices, withTableAt } from '../../api/ticket/choices';
import { TOO_LIGHT_FOR_AIR, type TicketSetup } from '../../api/ticket/fields';
import type { Place } from '../../api/ticket/tanks';
import type { Ticket } from '../../api/ticket/ticket';
import { Button } from '../shared/controls/buttons';
import { OfferedTable } from '../shared/controls/OfferedTable';
import { useI18n } from '../shared/hooks/context';
import type { Change } from '../shared/records/useDraft';
import { useClearing } from './useClearing';

interface Props {
  fields: ReadField[];
  setup: TicketSetup;
  /** None for the meter. */
  place?: Place;
  change: Change<Ticket>;
}

/** What mends a density or temperature that is right, where the ticket's table or weighing is not. */
export function Remedies({ fields, setup: { table }, place, change }: Props): ReactNode {
  const { t } = useI18n();
  const { choose } = useClearing(change);
  const offer = offeredFor(table, fields);
  // A ticket has one base.
  if (offer?.table.base === table.base)
    return (
      <OfferedTable offer={offer} onChoose={(id) => choose((ticket) => withTableAt(ticket, place, id))} />
    );
  if (!fields.some(({ problem }) => problem === TOO_LIGHT_FOR_AIR)) return null;
  return (
    <Button
      testID="weigh-in-vacuum"
      onPress={() => choose((ticket) => withChoices(ticket, { weighing: 'vacuum' }))}
    >
      {t('problem.weighInVacuum')}
    </Button>
  );
}
