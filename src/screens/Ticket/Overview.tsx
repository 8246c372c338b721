import type { ReactNode, Ref } from 'react';
import { nextOrder } from '../../api/form/fields';
import { METER_FIELDS, TICKET_HEADER_FIELDS } from '../../api/ticket/fields';
import { STAGE_FIELDS } from '../../api/ticket/levelFields';
import { THEIR_FIELDS } from '../../api/ticket/paper';
import { withUnchanged } from '../../api/ticket/tanks';
import { hasMovement, STAGES, type Ticket } from '../../api/ticket/ticket';
import { Button } from '../shared/controls/buttons';
import { Form, type FormHandle } from '../shared/form/Form';
import { useI18n } from '../shared/hooks/context';
import { Hint } from '../shared/layout/messages';
import type { Change } from '../shared/records/useDraft';
import { HeaderRow, TicketHeaderFields } from './Header';
import { MeterForm } from './MeterForm';
import { Papers } from './Paper';
import { PreviousChanged } from './PreviousChanged';
import { useShownTicket } from './shownTicket';
import { SiteTanks } from './SiteTanks';
import { StageFields } from './StageFields';
import { StageTime } from './StageTime';
import { StageChoice, TankList } from './TankList';
import type { Editing } from './useEditing';

const ORDER = nextOrder(TICKET_HEADER_FIELDS, STAGE_FIELDS, METER_FIELDS, THEIR_FIELDS);

interface Props {
  editing: Editing;
  change: Change<Ticket>;
  ref: Ref<FormHandle>;
}

/** A draft with no gauging open: its header, its tanks or its meter, and the other party's figures. */
export function Overview({ editing, change, ref }: Props): ReactNode {
  const { ticket } = useShownTicket();
  const { t } = useI18n();
  const { kind, tanks, closings } = ticket;
  const { stage, header, lastTank, setStage, setHeader, openRow } = editing;
  const listsTanks = kind === 'tanks' && tanks.length > 0;
  const folds = header !== 'fixed' && (listsTanks || kind === 'meter');
  const listsClosing = listsTanks && stage === 'closing';
  const mark = (id: number, unchanged: boolean): void =>
    void change((current) => withUnchanged(current, id, unchanged));
  const removeClosing = (): void =>
    void change(
      (current) => ({ ...current, closings: [], movements: undefined }),
      t('records.deleted', { name: t('ticket.closing') }),
    );
  const toggleHeader = (isOpen: boolean): void => setHeader(isOpen ? 'open' : 'folded');
  return (
    <Form ref={ref} order={ORDER}>
      <PreviousChanged change={change} />
      {folds && <HeaderRow isOpen={header === 'open'} onToggle={toggleHeader} />}
      {(!folds || header === 'open') && <TicketHeaderFields change={change} />}
      {kind === 'meter' && <MeterForm change={change} />}
      {listsTanks && <StageChoice value={stage} onChange={setStage} />}
      {listsTanks && <StageFields stage={stage} change={change} />}
      {listsTanks && <TankList stage={stage} inView={lastTank} onOpen={openRow} onMark={mark} />}
      {listsClosing && closings.length < tanks.length && <Hint>{t('ticket.closingHint')}</Hint>}
      {kind === 'tanks' && !listsClosing && <SiteTanks change={change} onTaken={() => setHeader('folded')} />}
      {(kind === 'meter' ? STAGES : [stage]).map((each) => (
        <StageTime key={each} stage={each} change={change} />
      ))}
      {(kind === 'meter' || listsClosing || (listsTanks && !hasMovement(ticket))) && (
        <Papers change={change} takesMovements={listsClosing} />
      )}
      {listsClosing && hasMovement(ticket) && (
        <Button testID="remove-closing" mode="text" icon="delete-outline" onPress={removeClosing}>
          {t('ticket.removeClosing')}
        </Button>
      )}
    </Form>
  );
}
