import { useDeferredValue, useEffect, useRef, type ReactNode } from 'react';
import { noTotalsText, ticketTitle } from '../../api/ticket/facts';
import {
  faultAt,
  isHeaderSound,
  locksIfReopened,
  reckon,
  unfinishedPlace,
  type PlacedFault,
} from '../../api/ticket/reckon';
import { ticketReport } from '../../api/ticket/report';
import { newTankId, placeAfter, withGauging } from '../../api/ticket/tanks';
import { MAX_TANKS } from '../../api/ticket/ticket';
import { useAppDispatch } from '../../state/store';
import { finishTicket, tickets } from '../../state/tickets';
import { Button } from '../shared/controls/buttons';
import type { FormHandle } from '../shared/form/Form';
import { useReadContext, useI18n } from '../shared/hooks/context';
import { useLatest } from '../shared/hooks/useLatest';
import { useToast } from '../shared/layout/Toast';
import { DraftScreen } from '../shared/records/DraftScreen';
import { useTellRefusal } from '../shared/records/useRecordActions';
import type { ScreenProps } from '../shared/routes';
import { GaugingActions, LockedActions, NextTicket } from './actions';
import { FinishedTicket } from './FinishedTicket';
import { GaugingForm } from './GaugingForm';
import { Overview } from './Overview';
import { ReckonedContext } from './reckoned';
import { Totals } from './Totals';
import { useEditing } from './useEditing';
import { useTicket } from './useTicket';

function Editor({ id }: { id: string }): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const context = useReadContext();
  const dispatch = useAppDispatch();
  const toast = useToast();
  const tell = useTellRefusal(tickets);

  const form = useRef<FormHandle>(null);
  const [stored, change] = useTicket(id);
  const editing = useEditing(stored, () => unfinishedPlace(reckon(stored, context)));
  const { stage, setStage, setHeader, openGauging, openRow } = editing;
  const isFinished = !!stored.figures;
  // Another tab may finish the ticket, or make it a meter's, under an open gauging.
  const open = isFinished || stored.kind === 'meter' ? undefined : editing.open;
  // The open gauging counts from the start, though it is stored only with its first key.
  const ticket = open ? withGauging(stored, open) : stored;
  const reckoning = reckon(ticket, context);
  const latest = useLatest({ ticket, reckoning });
  useEffect(() => {
    if (open?.isRefused) form.current?.refuse();
  }, [open]);

  const addTank = (): void => {
    const tankId = newTankId(latest().ticket);
    if (tankId === undefined) toast(t('ticket.tanksFull', { max: MAX_TANKS }));
    else
      openGauging({
        stage: latest().ticket.tanks.length > 0 ? stage : 'opening',
        id: tankId,
        isNewTank: true,
      });
  };
  const saveTank = (goesOn: boolean): void => {
    const now = latest();
    const row = faultAt(now.reckoning, open)?.row;
    // An unchanged tank's fault is at its opening.
    if (row && !row.unchanged) return form.current?.refuse();
    const next = goesOn ? placeAfter(now.ticket, open!) : undefined;
    openGauging(next && { ...next, isNewTank: next.id === newTankId(now.ticket) });
  };
  const showFault = ({ row }: PlacedFault): void => {
    if (row) openRow(row.unchanged ? { ...row, stage: 'opening' } : row, !!row.gauging);
    else form.current?.refuse();
  };
  const finish = (): void => {
    const now = latest();
    const { figures, faults, problems } = now.reckoning;
    if (faults[0]) return showFault(faults[0]);
    if (!figures) return toast(noTotalsText(i18n, undefined));
    const isSound = isHeaderSound(now.ticket);
    if (isSound && Object.keys(problems).length === 0) return void tell(dispatch(finishTicket(id, context)));
    if (isSound) setStage('closing');
    else setHeader('open');
    form.current?.refuse();
  };

  // It only labels Delete, for which a key in the name need not wait.
  const ticketName = useDeferredValue(ticket.ticketName);
  const hasNext = !!open && !!placeAfter(ticket, open);
  const isLocked = locksIfReopened(ticket, context);
  const isEmpty = ticket.kind === 'tanks' && ticket.tanks.length === 0;
  const addAction = ticket.kind === 'tanks' && (
    <Button testID="add-tank" mode={isEmpty ? 'contained' : 'outlined'} icon="plus" onPress={addTank}>
      {t('ticket.addTank')}
    </Button>
  );
  return (
    <ReckonedContext value={{ ticket, reckoning }}>
      <DraftScreen
        list={tickets}
        id={id}
        kindName={t('ticket.title')}
        name={ticketTitle(i18n, { ticketName })}
        report={() => ticketReport(i18n, latest().ticket, context)}
        display={<Totals open={open} onFault={showFault} />}
        action={isFinished ? <NextTicket id={id} /> : addAction}
        footer={
          open ? (
            <GaugingActions hasNext={hasNext} onSave={saveTank} />
          ) : isLocked ? (
            <LockedActions id={id} />
          ) : undefined
        }
        isEmpty={isEmpty}
        onFinish={finish}
      >
        {isFinished ? (
          <FinishedTicket />
        ) : open ? (
          <GaugingForm
            key={`${open.stage} ${open.id}`}
            ref={form}
            open={open}
            change={change}
            onClose={() => openGauging()}
          />
        ) : (
          <Overview ref={form} editing={editing} change={change} />
        )}
      </DraftScreen>
    </ReckonedContext>
  );
}

export function TicketEditor({ route: { params } }: ScreenProps<'ticket'>): ReactNode {
  return <Editor key={params.id} id={params.id} />;
}
