import { useState, type ReactNode } from 'react';
import { textFact } from '../../api/form/fields';
import {
  gapFacts,
  gaugingFacts,
  headerFacts,
  meterFacts,
  quantityFacts,
  rowTitle,
} from '../../api/ticket/facts';
import { REMARKS_FIELD, type Basis } from '../../api/ticket/fields';
import type { Row } from '../../api/ticket/reckon';
import type { TicketFigures, ShownTicket, Stage } from '../../api/ticket/ticket';
import { useI18n } from '../shared/hooks/context';
import { Facts, Section } from '../shared/layout/Section';
import { Sheet } from '../shared/layout/Sheet';
import { useReckoned } from './reckoned';
import { StageChoice, TankList } from './TankList';

interface Props {
  basis: Basis;
  ticket: ShownTicket;
  figures: TicketFigures;
}

function Tanks({ basis, ticket: { tanks, closings }, figures }: Props): ReactNode {
  const i18n = useI18n();
  const [stage, setStage] = useState<Stage>(figures.closing ? 'closing' : 'opening');
  const [row, setRow] = useState<Row>();
  const totals = quantityFacts(i18n, basis, figures[stage]!.totals, 'netVolume', 'weight');
  return (
    <>
      {figures.closing && <StageChoice basis={basis} figures={figures} value={stage} onChange={setStage} />}
      <TankList
        basis={basis}
        tanks={tanks}
        closings={closings}
        figures={figures}
        stage={stage}
        onOpen={setRow}
      />
      {figures.closing && <Facts testID="stage" strong facts={totals} />}
      {row && (
        <Sheet testID="gauging" title={rowTitle(i18n, row)} onClose={() => setRow(undefined)}>
          <Facts testID="tank" facts={gaugingFacts(i18n, basis, row.gauging!, row.figures!)} />
        </Sheet>
      )}
    </>
  );
}

/** Read-only, with the figures that it was finished with. */
export function FinishedTicket(): ReactNode {
  const {
    ticket,
    reckoning: { basis },
  } = useReckoned();
  const figures = ticket.figures!;
  const i18n = useI18n();
  const remarks = ticket.remarks.trim();
  const particulars = [
    ...headerFacts(i18n, basis, ticket),
    ...gapFacts(i18n, basis, ticket, figures).map(({ theirs }) => theirs),
    ...(remarks ? [textFact(i18n, REMARKS_FIELD, remarks)] : []),
  ];
  return (
    <>
      {figures.meter ? (
        <Section title={i18n.t('ticket.kind.meter')}>
          <Facts testID="meter" facts={meterFacts(i18n, basis, ticket.meter!, figures.meter)} />
        </Section>
      ) : (
        <Tanks basis={basis} ticket={ticket} figures={figures} />
      )}
      <Section testID="ticket-header" title={ticket.ticketName}>
        <Facts facts={particulars} />
      </Section>
    </>
  );
}
