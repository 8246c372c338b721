import isEqual from 'react-fast-compare';
import type { ReadContext } from '../api/form/fields';
import { contentOf } from '../api/records/draft';
import type { DeviceLocale } from '../api/services';
import { firstChoices } from '../api/ticket/choices';
import { finishedFigures } from '../api/ticket/reckon';
import { nextTicket } from '../api/ticket/tanks';
import { choicesOf, ticketSchema, type Choices } from '../api/ticket/ticket';
import { selectCalculatorForm } from './calculators';
import { draftList, type DraftProblem } from './draftList';
import { settingsChanged } from './settings';
import type { AppThunk, RootState } from './store';

export const tickets = draftList({
  name: 'tickets',
  schema: ticketSchema,
  limit: 300,
  titleOf: ({ ticketName }) => ticketName,
});

/** The table and units of the ticket that was last worked on, or else of the VCF calculator. */
export function selectLastChoices(state: RootState, locale: DeviceLocale): Choices {
  return state.settings.ticket ?? firstChoices(selectCalculatorForm(state, 'vcf', locale));
}

export function changeTicket(
  ...[id, ...change]: Parameters<typeof tickets.change>
): AppThunk<DraftProblem | undefined> {
  return (dispatch, getState) => {
    const refusal = dispatch(tickets.change(id, ...change));
    const changed = tickets.selectOne(getState(), id);
    const ticket = changed && choicesOf(changed);
    if (ticket && !isEqual(ticket, getState().settings.ticket)) dispatch(settingsChanged({ ticket }));
    return refusal;
  };
}

export function finishTicket(id: string, context: ReadContext): AppThunk<DraftProblem | undefined> {
  return tickets.finish(id, (ticket) => finishedFigures(ticket, context));
}

export function startNextTicket(afterId: string, id: string): AppThunk<DraftProblem | undefined> {
  return (dispatch, getState) => {
    const last = tickets.selectOne(getState(), afterId);
    return last ? dispatch(tickets.create(id, nextTicket(contentOf(last)))) : 'missing';
  };
}
