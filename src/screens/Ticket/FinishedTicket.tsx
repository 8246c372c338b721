import { useState, type ReactNode } from 'react';
import { applicable } from '../../api/language/facts';
import type { Row } from '../../api/ticket/compute';
import {
  gapFacts,
  gaugingFacts,
  meterFacts,
  netFacts,
  rowTitle,
  ticketHeaderFacts,
  ticketTitle,
} from '../../api/ticket/facts';
import type { Stage, TicketFigures } from '../../api/ticket/ticket';
import { useI18n } from '../shared/hooks/context';
import { Facts, Section } from '../shared/layout/Section';
import { Sheet } from '../shared/layout/Sheet';
import { useShownTicket } from './shownTicket';
import { StageChoice, TankList } from './TankList';

function Tanks({ figures }: { figures: TicketFigures }): ReactNode {
  const i18n = useI18n();
  const { ticket, setup, context } = useShownTicket();
  const [stage, setStage] = useState<Stage>(figures.closing ? 'closing' : 'opening');
  const [row, setRow] = useState<Row>();
  return (
    <>
      {figures.closing && <StageChoice value={stage} onChange={setStage} />}
      <TankList
        setup={setup}
        context={context}
        tanks={ticket.tanks}
        closings={ticket.closings}
        figures={figures}
        stage={stage}
        onOpen={setRow}
      />
      {figures.closing && (
        <Facts testID="stage" strong facts={netFacts(i18n, setup, figures[stage]!.totals)} />
      )}
      {row && (
        <Sheet testID="gauging" title={rowTitle(i18n, row)} onClose={() => setRow(undefined)}>
          <Facts testID="tank" facts={applicable(gaugingFacts(i18n, setup, row))} />
        </Sheet>
      )}
    </>
  );
}

/** Read-only, with the figures that it was finished with. */
export function FinishedTicket(): ReactNode {
  const { ticket, setup } = useShownTicket();
  const figures = ticket.figures!;
  const i18n = useI18n();
  const theirs = gapFacts(i18n, setup, ticket, figures).map((gap) => gap.theirs);
  return (
    <>
      {figures.meter ? (
        <Section title={i18n.t('ticket.kind.meter')}>
          <Facts testID="meter" facts={meterFacts(i18n, setup, ticket.meter!, figures.meter)} />
        </Section>
      ) : (
        <Tanks figures={figures} />
      )}
      <Section testID="ticket-header" title={ticketTitle(i18n, ticket)}>
        <Facts facts={[...ticketHeaderFacts(i18n, setup, ticket), ...theirs]} />
      </Section>
    </>
  );
}
