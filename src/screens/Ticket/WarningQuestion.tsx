import type { ReactNode } from 'react';
import { valueText } from '../../api/language/facts';
import type { I18n } from '../../api/language/labels';
import { withTankAsNewProduct } from '../../api/ticket/choices';
import { gaugingFacts } from '../../api/ticket/facts';
import { tankTitle } from '../../api/ticket/names';
import { newProductId } from '../../api/ticket/products';
import type { Place } from '../../api/ticket/tanks';
import type { Ticket } from '../../api/ticket/ticket';
import { withAccepted, type TicketWarning } from '../../api/ticket/warnings';
import { Button } from '../shared/controls/buttons';
import { useI18n } from '../shared/hooks/context';
import { Sheet } from '../shared/layout/Sheet';
import type { Change } from '../shared/records/useDraft';
import { useShownTicket } from './shownTicket';

export interface Asked {
  warnings: TicketWarning[];
  /** Once each has been accepted. */
  goOn: () => void;
}

interface Props {
  asked: Asked;
  change: Change<Ticket>;
  onAsk: (asked?: Asked) => void;
  onOpen: (place: Place) => void;
}

function warningText(i18n: I18n, warning: TicketWarning): string {
  const name = tankTitle(i18n, warning.tank);
  if (warning.kind === 'sameName') return i18n.t('ticket.warning.sameName', { name });
  const [density, otherDensity] = [warning.row, warning.other].map((row) =>
    valueText(i18n, gaugingFacts(i18n, row.setup, row).find((fact) => fact.name === 'atBase')!.value),
  );
  return i18n.t('ticket.warning.density', {
    name,
    density,
    other: tankTitle(i18n, warning.other.tank),
    otherDensity,
  });
}

/** Asks about the first of the warnings. */
export function WarningQuestion({ asked, change, onAsk, onOpen }: Props): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const { ticket } = useShownTicket();
  const [warning, ...others] = asked.warnings;
  const place = { stage: warning.stage, id: warning.tank.id };
  const accept = (): void => {
    change((current) => withAccepted(current, warning));
    onAsk(others.length > 0 ? { ...asked, warnings: others } : undefined);
    if (others.length === 0) asked.goOn();
  };
  const correct = (): void => {
    onAsk();
    onOpen(place);
  };
  const separate = (): void => {
    change((current) => withTankAsNewProduct(current, place));
    onAsk();
    onOpen({ ...place, stage: 'opening' });
  };
  return (
    <Sheet testID="ticket-warning" title={warningText(i18n, warning)} onClose={() => onAsk()}>
      {warning.kind === 'density' && newProductId(ticket) !== undefined && (
        <Button testID="other-product" mode="contained" onPress={separate}>
          {t('ticket.warning.otherProduct')}
        </Button>
      )}
      <Button testID="correct" onPress={correct}>
        {t('calibration.correct')}
      </Button>
      <Button testID="accept" onPress={accept}>
        {t('ticket.warning.accept')}
      </Button>
    </Sheet>
  );
}
