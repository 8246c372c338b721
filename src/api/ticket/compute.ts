// A whole ticket: its rows, totals, movement and gaps. The list, the editor and the report all read this.
import mapValues from 'lodash/mapValues';
import type { ReadContext } from '../form/readField';
import { readForm, type FormProblem, type ReadForm } from '../form/readForm';
import { amountIn } from '../form/typedNumber';
import { Exact, exactSum, quantityText } from '../measure/units';
import type { Finishing } from '../records/draft';
import {
  GAUGING_FIELDS,
  TANK_FIELDS,
  THEIR_FIELDS,
  TICKET_HEADER_FIELDS,
  type TheirName,
  type TicketSetup,
} from './fields';
import { computeGauging, computeMeter, type Computed } from './gauging';
import type { Place } from './tanks';
import {
  hasMovement,
  ticketSetup,
  type Gauging,
  type GaugingFigures,
  type ShownTicket,
  type Stage,
  type Tank,
  type TicketContent,
  type TicketFigures,
  type Totals,
} from './ticket';

/** One tank at one stage. It has figures or a problem. */
export interface Row extends Computed<GaugingFigures> {
  stage: Stage;
  tank: Tank;
  /** The one that counts: the opening, if the tank is unchanged. None until its closing is begun. */
  gauging?: Gauging;
  unchanged: boolean;
}

const NOT_BEGUN: Gauging = { id: 0 };

/** A finished ticket's rows have the figures that it was finished with. */
export function rowsOf(
  setup: TicketSetup,
  { tanks, closings, figures }: Pick<ShownTicket, 'tanks' | 'closings' | 'figures'>,
  stage: Stage,
  context: ReadContext,
): Row[] {
  const closingOf = new Map(stage === 'closing' ? closings.map((closing) => [closing.id, closing]) : []);
  return tanks.map((tank, index): Row => {
    const closing = closingOf.get(tank.id);
    const unchanged = !!closing?.unchanged;
    const gauging = stage === 'opening' || unchanged ? tank : closing;
    const place = { stage, tank, gauging, unchanged };
    if (figures)
      return {
        ...place,
        ...readForm(GAUGING_FIELDS, gauging!, setup, context),
        problem: undefined,
        figures: figures[stage]!.rows[index],
      };
    return { ...place, ...computeGauging(setup, gauging ?? NOT_BEGUN, context) };
  });
}

/** The sums of the figures as they are shown. */
function stageFigures(rows: Row[]): NonNullable<TicketFigures['opening']> {
  const all = rows.map((row) => row.figures!);
  const sum = (name: keyof Totals): string => quantityText(exactSum(all.map((figures) => figures[name]!)));
  const totals = {
    observedVolume: sum('observedVolume'),
    standardVolume: sum('standardVolume'),
    netVolume: sum('netVolume'),
    weight: all[0].weight && sum('weight'),
  };
  return { rows: all, totals };
}

/** The volume names it, so a weight that went the other way is negative. */
function movementOf(opening: Totals, closing: Totals): TicketFigures['result'] {
  const sign = Exact(closing.netVolume).cmp(opening.netVolume);
  const [from, to] = sign < 0 ? [closing, opening] : [opening, closing];
  return {
    kind: sign === 0 ? 'unmoved' : sign > 0 ? 'received' : 'delivered',
    netVolume: quantityText(Exact(to.netVolume).minus(from.netVolume)),
    weight: to.weight && quantityText(Exact(to.weight).minus(from.weight!)),
  };
}

/** With the row that has it, if it is a tank's. With no field, the ticket has no tank yet. */
export type TicketProblem = Partial<FormProblem> & {
  part: 'header' | 'tanks' | 'meter' | 'theirs';
  row?: Row;
};

type Measured = { figures?: Omit<TicketFigures, 'gaps'>; problems: TicketProblem[] };

function measureTanks(setup: TicketSetup, ticket: ShownTicket, context: ReadContext): Measured {
  if (ticket.tanks.length === 0) return { problems: [{ part: 'tanks' }] };
  const openingRows = rowsOf(setup, ticket, 'opening', context);
  const closingRows = hasMovement(ticket) ? rowsOf(setup, ticket, 'closing', context) : [];
  const problems = [...openingRows, ...closingRows].flatMap((row): TicketProblem[] => {
    const isNameLong =
      row.stage === 'opening' && (row.tank.tankName?.length ?? 0) > TANK_FIELDS.tankName.maxLength;
    const problem = (isNameLong && readForm(TANK_FIELDS, row.tank, setup, context).problem) || row.problem;
    return problem ? [{ ...problem, part: 'tanks', row }] : [];
  });
  if (problems.length > 0) return { problems };
  const opening = stageFigures(openingRows);
  const { netVolume, weight } = opening.totals;
  if (closingRows.length === 0)
    return { problems, figures: { opening, result: { kind: 'stock', netVolume, weight } } };
  const closing = stageFigures(closingRows);
  return { problems, figures: { opening, closing, result: movementOf(opening.totals, closing.totals) } };
}

function measureMeter(setup: TicketSetup, ticket: ShownTicket, context: ReadContext): Measured {
  const { figures: meter, problem } = computeMeter(setup, ticket.meter ?? {}, context);
  if (!meter) return { problems: [{ ...problem, part: 'meter' }] };
  return {
    problems: [],
    figures: { meter, result: { kind: 'metered', netVolume: meter.netVolume, weight: meter.weight } },
  };
}

function gapsOf(
  setup: TicketSetup,
  { result }: Pick<TicketFigures, 'result'>,
  theirs: ReadForm<typeof THEIR_FIELDS>['numbers'],
): TicketFigures['gaps'] {
  const ours = { theirVolume: result.netVolume, theirWeight: result.weight };
  return mapValues(theirs, (reading, name: TheirName) => {
    const amount = amountIn(reading!, THEIR_FIELDS[name].unit(setup)!);
    const gap = Exact(ours[name]!).minus(amount);
    return { amount: quantityText(gap), pct: quantityText(gap.times(100).div(amount)) };
  });
}

export interface ComputedTicket {
  setup: TicketSetup;
  /** None while a tank or the meter has a problem: a sum never leaves one out. */
  figures?: TicketFigures;
  /** All that keeps it from being finished. Those of the header and the other party's figures come last. */
  problems: TicketProblem[];
}

export function computeTicket(ticket: ShownTicket, context: ReadContext): ComputedTicket {
  const setup = ticketSetup(ticket);
  if (ticket.figures) return { setup, figures: ticket.figures, problems: [] };
  const { figures, problems } = (ticket.kind === 'meter' ? measureMeter : measureTanks)(
    setup,
    ticket,
    context,
  );
  const theirs = readForm(THEIR_FIELDS, hasMovement(ticket) ? ticket : {}, setup, context);
  const header = readForm(TICKET_HEADER_FIELDS, ticket, setup, context);
  if (theirs.problem) problems.push({ ...theirs.problem, part: 'theirs' });
  if (header.problem) problems.push({ ...header.problem, part: 'header' });
  return {
    setup,
    figures: figures && { ...figures, gaps: gapsOf(setup, figures, theirs.numbers) },
    problems,
  };
}

/** A gauging whose volume is typed, and something else not yet: where the work broke off. */
export function unfinishedPlace({ problems }: ComputedTicket): Place | undefined {
  const row = problems.find(({ kind, row }) => kind === 'missing' && row?.gauging?.volume)?.row;
  return row && { stage: row.stage, id: row.tank.id };
}

/** That of the gauging at `place`, or with no place the meter's. */
export function problemAt({ problems }: ComputedTicket, place: Place | undefined): TicketProblem | undefined {
  return problems.find(({ part, row }) =>
    place ? row?.stage === place.stage && row.tank.id === place.id : part === 'meter',
  );
}

export function finishingTicket(
  ticket: TicketContent,
  context: ReadContext,
): Finishing<TicketFigures, TicketProblem> {
  const { figures, problems } = computeTicket(ticket, context);
  return problems.length > 0 ? { problem: problems[0] } : { figures: figures! };
}
