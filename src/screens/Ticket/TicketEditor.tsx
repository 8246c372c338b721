import { useDeferredValue, useEffect, useRef, type ReactNode } from 'react';
import { shallowEqual } from 'react-redux';
import { withChoices } from '../../api/ticket/choices';
import {
  computeTicket,
  finishingTicket,
  problemAt,
  unfinishedPlace,
  type TicketProblem,
} from '../../api/ticket/compute';
import { ticketProblemText, ticketTitle } from '../../api/ticket/facts';
import { ticketReport } from '../../api/ticket/report';
import { newTankId, nextTicket, placeAfter, withGauging } from '../../api/ticket/tanks';
import { blankTicket, MAX_TANKS } from '../../api/ticket/ticket';
import { useAppSelector } from '../../state/store';
import { selectLastChoices, tickets } from '../../state/tickets';
import { Button } from '../shared/controls/buttons';
import type { FormHandle } from '../shared/form/Form';
import { DensityUnitContext } from '../shared/form/NumberInput';
import { useI18n, useLocale } from '../shared/hooks/context';
import { useLatest } from '../shared/hooks/useLatest';
import { useToast } from '../shared/layout/Toast';
import { DraftScreen } from '../shared/records/DraftScreen';
import { useDraft, useRecordContext } from '../shared/records/useDraft';
import type { ScreenProps } from '../shared/routes';
import { FinishedTicket } from './FinishedTicket';
import { GaugingActions, GaugingForm } from './GaugingForm';
import { Overview } from './Overview';
import { ShownTicketContext } from './shownTicket';
import { Totals } from './Totals';
import { useEditing } from './useEditing';

function Editor({ id }: { id: string }): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const locale = useLocale();
  const toast = useToast();

  const form = useRef<FormHandle>(null);
  const choices = useAppSelector((state) => selectLastChoices(state, locale), shallowEqual);
  const [stored, change] = useDraft(tickets, id, blankTicket(choices));
  const context = useRecordContext(stored);
  const editing = useEditing(stored, () => unfinishedPlace(computeTicket(stored, context)));
  const { stage, setStage, setHeader, openGauging, openRow } = editing;
  const isFinished = !!stored.figures;
  // Another tab may finish the ticket, or make it a meter's, under an open gauging.
  const open = isFinished || stored.kind === 'meter' ? undefined : editing.open;
  // The open gauging counts from the start, though it is stored only with its first keystroke.
  const ticket = open ? withGauging(stored, open) : stored;
  const computed = computeTicket(ticket, context);
  const latest = useLatest({ ticket, computed });
  useEffect(() => {
    if (open?.showsProblems) form.current?.showProblems();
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
    const row = problemAt(now.computed, open)?.row;
    // An unchanged tank's problem is at its opening.
    if (row && !row.unchanged) return form.current?.showProblems();
    const next = goesOn ? placeAfter(now.ticket, open!) : undefined;
    openGauging(next && { ...next, isNewTank: next.id === newTankId(now.ticket) });
  };
  const showProblem = (problem: TicketProblem): void => {
    const { part, row } = problem;
    if (row) return openRow(row.unchanged ? { ...row, stage: 'opening' } : row, !!row.gauging);
    if (part === 'tanks') return toast(ticketProblemText(i18n, problem));
    if (part === 'theirs') setStage('closing');
    if (part === 'header') setHeader('open');
    form.current?.showProblems();
  };

  // It only labels Delete, for which a keystroke in the name need not wait.
  const ticketName = useDeferredValue(ticket.ticketName);
  const hasNext = !!open && !!placeAfter(ticket, open);
  const isEmpty = ticket.kind === 'tanks' && ticket.tanks.length === 0;
  const addAction = ticket.kind === 'tanks' && (
    <Button testID="add-tank" mode={isEmpty ? 'contained' : 'outlined'} icon="plus" onPress={addTank}>
      {t('ticket.addTank')}
    </Button>
  );
  return (
    <ShownTicketContext value={{ ...computed, ticket, context }}>
      <DensityUnitContext value={(densityUnit) => change((current) => withChoices(current, { densityUnit }))}>
        <DraftScreen
          list={tickets}
          id={id}
          kindName={t('ticket.title')}
          name={ticketTitle(i18n, { ticketName })}
          report={() => ticketReport(i18n, latest().ticket, context)}
          display={<Totals open={open} onProblem={showProblem} />}
          action={addAction}
          next={{
            testID: 'next-ticket',
            label: t('ticket.next'),
            told: t('ticket.nextStarted'),
            content: nextTicket,
          }}
          footer={open && <GaugingActions hasNext={hasNext} onSave={saveTank} />}
          isEmpty={isEmpty}
          latest={() => latest().ticket}
          finishing={(content) => finishingTicket(content, context)}
          onProblem={showProblem}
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
      </DensityUnitContext>
    </ShownTicketContext>
  );
}

export function TicketEditor({ route: { params } }: ScreenProps<'ticket'>): ReactNode {
  return <Editor key={params.id} id={params.id} />;
}
