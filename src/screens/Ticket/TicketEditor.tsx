import { usePreventRemove } from '@react-navigation/native';
import { useDeferredValue, useEffect, useRef, useState, type ReactNode } from 'react';
import { withChoices } from '../../api/ticket/choices';
import {
  computeTicket,
  finishingTicket,
  problemAt,
  unfinishedPlace,
  type TicketProblem,
} from '../../api/ticket/compute';
import { ticketProblemText, ticketTitle } from '../../api/ticket/names';
import { nextTicket } from '../../api/ticket/next';
import { ticketReport } from '../../api/ticket/report';
import { sourcesAt } from '../../api/ticket/sources';
import { newTankId, placeAfter, withGauging, withoutUntouched } from '../../api/ticket/tanks';
import { hasMovement, MAX_TANKS, type Ticket } from '../../api/ticket/ticket';
import { warningsOf } from '../../api/ticket/warnings';
import { useAppDispatch, type RootState } from '../../state/store';
import { dropIfUntouched, selectBlankTicket, selectTicketNumbers, tickets } from '../../state/tickets';
import type { FormHandle } from '../shared/form/Form';
import { DensityUnitContext } from '../shared/form/NumberInput';
import { useI18n, useLocale } from '../shared/hooks/context';
import { useLatest } from '../shared/hooks/useLatest';
import { useToast } from '../shared/layout/Toast';
import { DraftScreen } from '../shared/records/DraftScreen';
import { useDraft, useRecordContext } from '../shared/records/useDraft';
import type { ScreenProps } from '../shared/routes';
import { FinishedHeading, FinishedTicket } from './FinishedTicket';
import { GaugingActions, GaugingForm } from './GaugingForm';
import { Overview } from './Overview';
import { ShownTicketContext } from './shownTicket';
import { Totals } from './Totals';
import { useEditing } from './useEditing';
import { useSoundedTicket } from './useSounded';
import { WarningQuestion, type Asked } from './WarningQuestion';

function Editor({ id }: { id: string }): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const locale = useLocale();
  const toast = useToast();

  const form = useRef<FormHandle>(null);
  const dispatch = useAppDispatch();
  const select = <Value,>(selector: (state: RootState) => Value): Value =>
    dispatch((_, getState) => selector(getState()));
  const [blank] = useState(() => select((state) => selectBlankTicket(state, locale)));
  const [stored, change] = useDraft(tickets, id, blank);
  const [isNew] = useState(!stored.id);
  useEffect(() => (isNew ? () => dispatch(dropIfUntouched(id)) : undefined), [dispatch, id, isNew]);
  const [asked, setAsked] = useState<Asked>();
  const context = useRecordContext(stored);
  const editing = useEditing(stored, () => unfinishedPlace(computeTicket(stored, context)));
  const { stage, setStage, setHeader, openGauging, openRow } = editing;
  const isFinished = !!stored.figures;
  // Another tab may finish the ticket, or make it a meter's, under an open gauging.
  const open = isFinished || stored.kind === 'meter' ? undefined : editing.open;
  // The open gauging counts from the start, though it is stored only with its first keystroke.
  const ticket = useSoundedTicket(open ? withGauging(stored, open) : stored, open?.id);
  const computed = computeTicket(
    ticket,
    context,
    open && { ...open, sources: sourcesAt(i18n, ticket, open) },
  );
  const latest = useLatest({ ticket, computed });
  useEffect(() => {
    if (open?.showsProblems) form.current?.showProblems();
  }, [open]);

  const closeGauging = (): void => {
    openGauging();
    change((current) => withoutUntouched(current, open!, open!.isNewTank));
  };
  usePreventRemove(!!open, closeGauging);
  const ask = (goOn: () => void): void => {
    const warnings = warningsOf(latest().ticket, context);
    if (warnings.length > 0) setAsked({ warnings, goOn });
    else goOn();
  };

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
    ask(() => openGauging(next && { ...next, isNewTank: next.id === newTankId(now.ticket) }));
  };
  const showProblem = (problem: TicketProblem): void => {
    const { part, row } = problem;
    if (row) return openRow(row.unchanged ? { ...row, stage: 'opening' } : row, !!row.gauging);
    if (part === 'tanks') return toast(ticketProblemText(i18n, problem));
    if (part === 'movements' || (part === 'theirs' && hasMovement(latest().ticket))) setStage('closing');
    if (part === 'header') setHeader('open');
    form.current?.showProblems();
  };

  // It only labels Delete, for which a keystroke in the name need not wait.
  const ticketName = useDeferredValue(ticket.ticketName);
  const hasNext = !!open && !!placeAfter(ticket, open);
  const hasTanks = ticket.kind === 'tanks';
  return (
    <ShownTicketContext value={{ ...computed, ticket, context }}>
      <DensityUnitContext value={(densityUnit) => change((current) => withChoices(current, { densityUnit }))}>
        <DraftScreen
          list={tickets}
          id={id}
          kindName={t('ticket.title')}
          name={ticketTitle(i18n, { ticketName })}
          report={() => {
            const { ticket: shown } = latest();
            const previous = select((state) => shown.previous && tickets.selectOne(state, shown.previous.id));
            return ticketReport(i18n, shown, context, previous);
          }}
          display={<Totals open={open} onProblem={showProblem} />}
          add={hasTanks ? { testID: 'add-tank', label: t('ticket.addTank'), onPress: addTank } : undefined}
          next={{
            testID: 'next-ticket',
            label: t('ticket.next'),
            told: t('ticket.nextStarted'),
            content: () => nextTicket(latest().ticket as Ticket, select(selectTicketNumbers)),
          }}
          footer={open && <GaugingActions hasNext={hasNext} onSave={saveTank} />}
          isEmpty={hasTanks && ticket.tanks.length === 0}
          latest={() => latest().ticket}
          finishing={(content) => finishingTicket(content, context)}
          onProblem={showProblem}
          confirm={(_, finish) => ask(finish)}
          heading={<FinishedHeading />}
        >
          {isFinished ? (
            <FinishedTicket />
          ) : open ? (
            <GaugingForm
              key={`${open.stage} ${open.id}`}
              ref={form}
              open={open}
              change={change}
              onClose={closeGauging}
            />
          ) : (
            <Overview ref={form} editing={editing} change={change} />
          )}
        </DraftScreen>
        {asked && (
          <WarningQuestion
            asked={asked}
            change={change}
            onAsk={setAsked}
            onOpen={(place) => openGauging({ ...place, isNewTank: open?.id === place.id && open.isNewTank })}
          />
        )}
      </DensityUnitContext>
    </ShownTicketContext>
  );
}

export function TicketEditor({ route: { params } }: ScreenProps<'ticket'>): ReactNode {
  return <Editor key={params.id} id={params.id} />;
}
