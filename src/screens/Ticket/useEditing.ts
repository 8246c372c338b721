// Which part of a draft is on screen. None of this is stored.
import { useState } from 'react';
import type { Row } from '../../api/ticket/rows';
import type { Place } from '../../api/ticket/tanks';
import type { ShownTicket, Stage } from '../../api/ticket/ticket';

export interface OpenGauging extends Place {
  /** It is not on the ticket until something is typed. */
  isNewTank?: boolean;
  /** Its problems show at once. */
  showsProblems?: boolean;
}

/** Until a gauging has been opened it is fixed: its row would appear above the field that is being typed in. */
type HeaderState = 'fixed' | 'open' | 'folded';

export interface Editing {
  stage: Stage;
  header: HeaderState;
  open?: OpenGauging;
  /** The one that was open last. */
  lastTank?: number;
  setStage: (stage: Stage) => void;
  setHeader: (header: HeaderState) => void;
  /** Or closes it, given none. */
  openGauging: (open?: OpenGauging) => void;
  openRow: (row: Row, showsProblems?: boolean) => void;
}

/** `unfinished` gives the gauging at which work broke off, if it did. */
export function useEditing(ticket: ShownTicket, unfinished: () => Place | undefined): Editing {
  const [open, setOpen] = useState<OpenGauging | undefined>(unfinished);
  // An opening that came from the last ticket is done: today's dip must not be typed over it.
  const isOpened = ticket.closings.length > 0 || (!!ticket.previous && ticket.tanks.length > 0);
  const [stage, setStage] = useState<Stage>(open?.stage ?? (isOpened ? 'closing' : 'opening'));
  const [header, setHeader] = useState<HeaderState>(ticket.id ? 'folded' : 'fixed');
  const [lastTank, setLastTank] = useState<number>();
  if (header !== 'fixed' && !open && ticket.kind === 'tanks' && ticket.tanks.length === 0) setHeader('fixed');
  const openGauging = (gauging?: OpenGauging): void => {
    setOpen(gauging);
    if (!gauging) return;
    setStage(gauging.stage);
    setLastTank(gauging.id);
    setHeader('folded');
  };
  const openRow = (row: Row, showsProblems?: boolean): void =>
    openGauging({ stage: row.stage, id: row.tank.id, showsProblems });
  return { stage, header, open, lastTank, setStage, setHeader, openGauging, openRow };
}
