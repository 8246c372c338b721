import { createContext, use } from 'react';
import type { ReadContext } from '../../api/form/readField';
import { rowAt, type ComputedTicket } from '../../api/ticket/compute';
import type { Row } from '../../api/ticket/rows';
import type { Place } from '../../api/ticket/tanks';
import type { ShownTicket } from '../../api/ticket/ticket';

interface Shown extends ComputedTicket {
  ticket: ShownTicket;
  context: ReadContext;
}

/** It changes at every keystroke, and so goes past the screen's frame, to the parts that show it. */
export const ShownTicketContext = createContext<Shown | null>(null);

export function useShownTicket(): Shown {
  return use(ShownTicketContext)!;
}

/** The row of the gauging that is open. */
export function useOpenRow(open: Place): Row {
  return rowAt(useShownTicket(), open);
}
