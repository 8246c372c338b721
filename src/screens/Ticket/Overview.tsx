import type { ReactNode, Ref } from 'react';
import {
  OPTIONAL_HEADER_FIELDS,
  meterFields,
  theirFields,
  type Basis,
  type TheirName,
} from '../../api/ticket/fields';
import { withUnchanged } from '../../api/ticket/tanks';
import { Button } from '../shared/controls/buttons';
import { Form, type FormHandle } from '../shared/form/Form';
import { useI18n } from '../shared/hooks/context';
import { Hint } from '../shared/layout/messages';
import { useToast } from '../shared/layout/Toast';
import { HeaderFields, HeaderRow } from './Header';
import { MeterForm } from './MeterForm';
import { useReckoned } from './reckoned';
import { StoredNumber } from './StoredNumber';
import { StageChoice, TankList } from './TankList';
import type { Editing } from './useEditing';
import type { ChangeTicket } from './useTicket';

function RemoveClosing({ change }: { change: ChangeTicket }): ReactNode {
  const { t } = useI18n();
  const toast = useToast();
  const remove = (): void => {
    const before = change((ticket) => ({ ...ticket, closings: [] }));
    if (before) toast(t('records.deleted', { name: t('ticket.closing') }), () => change(() => before));
  };
  return (
    <Button testID="remove-closing" mode="text" onPress={remove}>
      {t('ticket.removeClosing')}
    </Button>
  );
}

function orderOf(basis: Basis, isObserved: boolean): string[] {
  const names = (fields: { name: string }[]): string[] => fields.map(({ name }) => name);
  return [
    'ticketName',
    ...names(OPTIONAL_HEADER_FIELDS),
    'register',
    ...names(meterFields(basis, { isObserved })),
    ...names(theirFields(basis)),
  ];
}

interface Props {
  editing: Editing;
  change: ChangeTicket;
  ref: Ref<FormHandle>;
}

/** A draft with no gauging open: its header, its tanks or its meter, and the other party's figures. */
export function Overview({ editing, change, ref }: Props): ReactNode {
  const { ticket, reckoning } = useReckoned();
  const { basis, figures, problems } = reckoning;
  const { t } = useI18n();
  const { kind, tanks, closings, meter } = ticket;
  const { stage, header, lastTank, setStage, setHeader, openRow } = editing;
  const listsTanks = kind === 'tanks' && tanks.length > 0;
  const folds = header !== 'fixed' && (listsTanks || kind === 'meter');
  const listsClosing = listsTanks && stage === 'closing';
  const mark = (id: number, unchanged: boolean): void =>
    void change((current) => withUnchanged(current, id, unchanged));
  const type = (name: TheirName, text: string): void =>
    void change((current) => ({ ...current, [name]: text }));
  const typed = { texts: ticket, problems, onType: type };
  const toggleHeader = (isOpen: boolean): void => setHeader(isOpen ? 'open' : 'folded');
  return (
    <Form ref={ref} order={orderOf(basis, !!meter?.isObserved)}>
      {folds && (
        <HeaderRow
          basis={basis}
          ticketName={ticket.ticketName}
          isOpen={header === 'open'}
          onToggle={toggleHeader}
        />
      )}
      {(!folds || header === 'open') && <HeaderFields basis={basis} ticket={ticket} change={change} />}
      {kind === 'meter' && <MeterForm basis={basis} meter={meter} change={change} />}
      {listsTanks && <StageChoice basis={basis} figures={figures} value={stage} onChange={setStage} />}
      {listsTanks && (
        <TankList
          basis={basis}
          tanks={tanks}
          closings={closings}
          stage={stage}
          inView={lastTank}
          onOpen={openRow}
          onMark={mark}
        />
      )}
      {listsClosing && closings.length < tanks.length && <Hint>{t('ticket.closingHint')}</Hint>}
      {(kind === 'meter' || listsClosing) &&
        theirFields(basis).map((field) => <StoredNumber key={field.name} field={field} of={typed} />)}
      {listsClosing && closings.length > 0 && <RemoveClosing change={change} />}
    </Form>
  );
}
