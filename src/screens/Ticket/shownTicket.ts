import { createContext, use } from 'react';
import type { ReadContext } from '../../api/form/readField';
import type { ComputedTicket } from '../../api/ticket/compute';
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
