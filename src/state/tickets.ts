import isEqual from 'react-fast-compare';
import * as z from 'zod/mini';
import type { DeviceLocale } from '../api/language/i18n';
import { firstChoices, isUntouched } from '../api/ticket/choices';
import { withSourcesFollowed } from '../api/ticket/links';
import { numberAfter } from '../api/ticket/next';
import { choicesOf, type Choices } from '../api/ticket/setup';
import { asItStands, withSoundings, type FindTank } from '../api/ticket/soundings';
import { withStageTimes } from '../api/ticket/stages';
import { blankTicket, ticketSchema, type ShownTicket, type TicketContent } from '../api/ticket/ticket';
import { selectCalculatorForm } from './calculators';
import { draftList } from './draftList';
import { ticketToVersion3 } from './migrations/tickets';
import { settingsChanged } from './settings';
import { selectTankSource, tankFinder } from './sites';
import type { AppThunk, RootState } from './store';

const list = draftList({
  name: 'tickets',
  schema: z.lazy(() => ticketSchema),
  limit: 300,
  titleOf: ({ ticketName }) => ticketName,
  migrations: [ticketToVersion3],
  reopened: ({ revision = 0 }) => ({ revision: revision + 1 }),
});

type Unloaded = Parameters<typeof tankFinder>[1];

function finderOf(
  state: RootState,
  { siteId }: TicketContent,
  unloaded: Unloaded = 'tableLoading',
): FindTank {
  return tankFinder(siteId ? selectTankSource(state, siteId) : undefined, unloaded);
}

/** Under its tanks as they are now. It loads no table. */
export function standing<Shown extends ShownTicket>(
  state: RootState,
  ticket: Shown,
  unloaded?: Unloaded,
): Shown {
  return asItStands(ticket, finderOf(state, ticket, unloaded));
}

/** A change also renews the links and the levels' volumes, times a stage that it begins, and leaves the table and units for the next ticket. */
export const tickets: typeof list = {
  ...list,
  change:
    (id, update, blank) =>
    (dispatch, getState, { nowMs }) => {
      const settled = (before: TicketContent): TicketContent => {
        const updated = update(before);
        const sounded = withSoundings(updated, finderOf(getState(), updated));
        const followed = withSourcesFollowed(sounded);
        // A level may be a link.
        const after = followed === sounded ? followed : standing(getState(), followed);
        return withStageTimes(before, after, new Date(nowMs()).toISOString());
      };
      const problem = dispatch(list.change(id, settled, blank));
      const changed = list.selectOne(getState(), id);
      const ticket = changed && choicesOf(changed);
      if (ticket && !isEqual(ticket, getState().settings.ticket)) dispatch(settingsChanged({ ticket }));
      return problem;
    },
  // A tank may have changed since the draft last did.
  finish: (id, figuresOf) => (dispatch) =>
    dispatch(tickets.change(id, (same) => same)) ?? dispatch(list.finish(id, figuresOf)),
};

/** The table and units of the ticket that was last worked on, or else of the VCF calculator. */
function selectLastChoices(state: RootState, locale: DeviceLocale): Choices {
  return state.settings.ticket ?? firstChoices(selectCalculatorForm(state, 'vcf', locale));
}

/** Newest first. */
export function selectTicketNumbers(state: RootState): string[] {
  return tickets.selectAll(state).flatMap(({ ticketNumber }) => ticketNumber ?? []);
}

/** What a new ticket starts from: the last choices, and the number after the newest ticket's. */
export function selectBlankTicket(state: RootState, locale: DeviceLocale): TicketContent {
  const numbers = selectTicketNumbers(state);
  return { ...blankTicket(selectLastChoices(state, locale)), ticketNumber: numberAfter(numbers[0], numbers) };
}

/** For an editor that is left. */
export function dropIfUntouched(id: string): AppThunk<void> {
  return (dispatch, getState) => {
    const ticket = tickets.selectOne(getState(), id);
    if (ticket && isUntouched(ticket)) dispatch(tickets.remove(id));
  };
}

export function selectIsNumberTaken(state: RootState, id: string | undefined, number = ''): boolean {
  return tickets
    .selectAll(state)
    .some((other) => other.id !== id && other.ticketNumber?.trim() === number.trim());
}

/** Stores what a draft's levels give now, if a tank has changed since. */
export function renewLevels(id: string): AppThunk<void> {
  return (dispatch, getState) => {
    const ticket = tickets.selectOne(getState(), id);
    if (ticket && standing(getState(), ticket) !== ticket) dispatch(tickets.change(id, (same) => same));
  };
}
