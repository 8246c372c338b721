import reject from 'lodash/reject';
import { useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { Text } from 'react-native-paper';
import { applicable, valueText } from '../../api/language/facts';
import { gaugingFacts, meterFacts, netFacts, ticketHeaderFacts } from '../../api/ticket/facts';
import type { TicketFigures } from '../../api/ticket/figures';
import { levelFacts } from '../../api/ticket/levelFacts';
import { linkNotes } from '../../api/ticket/linkNotes';
import { identityText, rowTitle, ticketTitle } from '../../api/ticket/names';
import { disputed } from '../../api/ticket/protest';
import { productFacts, resultsOf } from '../../api/ticket/results';
import type { Row } from '../../api/ticket/rows';
import type { Stage } from '../../api/ticket/ticket';
import { Button } from '../shared/controls/buttons';
import { useI18n } from '../shared/hooks/context';
import { Hint } from '../shared/layout/messages';
import { Facts, Section } from '../shared/layout/Section';
import { Sheet } from '../shared/layout/Sheet';
import { useAppNavigation } from '../shared/routes';
import { RowsUsed } from './Levels';
import { PreviousChanged } from './PreviousChanged';
import { useShownTicket } from './shownTicket';
import { StageChoice, TankList } from './TankList';

function Tanks({ figures }: { figures: TicketFigures }): ReactNode {
  const i18n = useI18n();
  const { setup } = useShownTicket();
  const [stage, setStage] = useState<Stage>(figures.closing ? 'closing' : 'opening');
  const [row, setRow] = useState<Row>();
  return (
    <>
      {figures.closing && <StageChoice value={stage} onChange={setStage} />}
      <TankList stage={stage} onOpen={setRow} />
      {figures.closing && (
        <Facts testID="stage" strong facts={netFacts(i18n, setup, figures[stage]!.totals)} />
      )}
      {row && (
        <Sheet testID="gauging" title={rowTitle(i18n, row)} onClose={() => setRow(undefined)}>
          {row.sounded && (
            <Facts
              testID="level"
              facts={reject(applicable(levelFacts(i18n, row)), { name: 'levelVolume' })}
            />
          )}
          <Facts testID="tank" facts={applicable(gaugingFacts(i18n, row.setup, row))} />
          <RowsUsed sounded={row.sounded} />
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
  const navigation = useAppNavigation();
  const results = resultsOf(i18n, ticket, figures);
  const links = linkNotes(i18n, ticket, figures).map((line) => valueText(i18n, line));
  return (
    <>
      <PreviousChanged />
      {disputed(results).length > 0 && (
        <Button
          testID="protest"
          icon="file-alert-outline"
          onPress={() => navigation.navigate('protest', { id: ticket.id! })}
        >
          {i18n.t('ticket.protest.title')}
        </Button>
      )}
      {figures.meter ? (
        <Section title={i18n.t('ticket.kind.meter')}>
          <Facts testID="meter" facts={meterFacts(i18n, setup, ticket.meter!, figures.meter)} />
        </Section>
      ) : (
        <Tanks figures={figures} />
      )}
      {results.map((result) => (
        <Section key={result.product.productId ?? 0} testID="product-result" title={result.title}>
          <Facts facts={Object.values(productFacts(i18n, ticket, result)).flat()} />
        </Section>
      ))}
      {links.length > 0 && (
        <Section title={i18n.t('ticket.notRead')}>
          {links.map((line) => (
            <Hint key={line}>{line}</Hint>
          ))}
        </Section>
      )}
      <Section testID="ticket-header" title={i18n.t('ticket.title')}>
        <Facts facts={ticketHeaderFacts(i18n, setup, ticket)} />
      </Section>
    </>
  );
}

export function FinishedHeading(): ReactNode {
  const i18n = useI18n();
  const { ticket } = useShownTicket();
  const identity = identityText(i18n, ticket);
  return (
    <View testID="ticket-name">
      <Text variant="titleLarge" role="heading">
        {ticketTitle(i18n, ticket)}
      </Text>
      {!!identity && <Hint>{identity}</Hint>}
    </View>
  );
}
