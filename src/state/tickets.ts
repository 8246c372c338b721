import isEqual from 'react-fast-compare';
import type { DeviceLocale } from '../api/language/i18n';
import { firstChoices } from '../api/ticket/choices';
import { choicesOf, ticketSchema, type Choices } from '../api/ticket/ticket';
import { selectCalculatorForm } from './calculators';
import { draftList } from './draftList';
import { ticketToVersion3 } from './migrations/tickets';
import { settingsChanged } from './settings';
import type { RootState } from './store';

const list = draftList({
  name: 'tickets',
  schema: ticketSchema,
  limit: 300,
  titleOf: ({ ticketName }) => ticketName,
  migrations: [ticketToVersion3],
});

/** A change also leaves the ticket's table and units for the next. */
export const tickets: typeof list = {
  ...list,
  change:
    (id, ...change) =>
    (dispatch, getState) => {
      const problem = dispatch(list.change(id, ...change));
      const changed = list.selectOne(getState(), id);
      const ticket = changed && choicesOf(changed);
      if (ticket && !isEqual(ticket, getState().settings.ticket)) dispatch(settingsChanged({ ticket }));
      return problem;
    },
};

/** The table and units of the ticket that was last worked on, or else of the VCF calculator. */
export function selectLastChoices(state: RootState, locale: DeviceLocale): Choices {
  return state.settings.ticket ?? firstChoices(selectCalculatorForm(state, 'vcf', locale));
}
