import { useState, type ReactNode } from 'react';
import { nextOrder, type FieldValue } from '../../api/form/fields';
import { readForm } from '../../api/form/readForm';
import { readAs } from '../../api/ticket/facts';
import type { TicketFigures } from '../../api/ticket/figures';
import {
  disputed,
  disputeFacts,
  disputeTitle,
  PROTEST_FIELDS,
  protestReport,
  type Protest,
} from '../../api/ticket/protest';
import { resultsOf } from '../../api/ticket/results';
import type { Ticket } from '../../api/ticket/ticket';
import { settingsChanged } from '../../state/settings';
import { useAppDispatch, useAppSelector } from '../../state/store';
import { tickets } from '../../state/tickets';
import { ExportActions } from '../shared/controls/ExportActions';
import { Fields } from '../shared/form/Fields';
import { Form } from '../shared/form/Form';
import { useI18n, useSetting } from '../shared/hooks/context';
import { Body } from '../shared/layout/Body';
import { EmptyState } from '../shared/layout/messages';
import { Screen } from '../shared/layout/Screen';
import { Facts, Section } from '../shared/layout/Section';
import type { ScreenProps } from '../shared/routes';

const ORDER = nextOrder(PROTEST_FIELDS);
const EXTRAS = { reservation: { multiline: true } };

function Letter({ ticket, figures }: { ticket: Ticket; figures: TicketFigures }): ReactNode {
  const i18n = useI18n();
  const dispatch = useAppDispatch();
  const [companyName, edited] = [useSetting('companyName'), useSetting('reservation')];
  const [letter, setLetter] = useState<Protest>({
    sender: companyName || ticket.measuredBy,
    recipient: ticket.party,
    reservation: edited ?? i18n.t('ticket.protest.sentence'),
  });
  const type = (name: string, value: FieldValue): void => {
    setLetter((old) => ({ ...old, [name]: value }));
    if (name === 'reservation') dispatch(settingsChanged({ reservation: value as string | undefined }));
  };
  return (
    <Body>
      {disputed(resultsOf(i18n, ticket, figures)).map((result) => (
        <Section key={result.product.productId ?? 0} title={disputeTitle(i18n, result)}>
          <Facts testID="protest" facts={disputeFacts(i18n, result)} />
        </Section>
      ))}
      <Form order={ORDER}>
        <Fields
          fields={readForm(PROTEST_FIELDS, letter, {}, readAs(i18n)).fields}
          extras={EXTRAS}
          onChange={type}
        />
      </Form>
      <ExportActions
        formats={['text', 'pdf']}
        report={(format) => protestReport(i18n, ticket, letter, format === 'text')}
      />
    </Body>
  );
}

export function ProtestLetter({ route: { params } }: ScreenProps<'protest'>): ReactNode {
  const { t } = useI18n();
  const ticket = useAppSelector((state) => tickets.selectOne(state, params.id));
  return (
    <Screen title={t('ticket.protest.title')}>
      {ticket?.figures ? (
        <Letter ticket={ticket} figures={ticket.figures} />
      ) : (
        <EmptyState icon="file-remove-outline" title={t('records.gone')} />
      )}
    </Screen>
  );
}
