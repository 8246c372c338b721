// A whole ticket: its rows, totals, and each product's movement. The list, the editor and the report all read this.
import compact from 'lodash/compact';
import memoize from 'lodash/memoize';
import sortBy from 'lodash/sortBy';
import type { ReadContext } from '../form/readField';
import { readForm, type FormProblem } from '../form/readForm';
import type { Finishing } from '../records/draft';
import { balanceOf, differencesOf, movementOf, totalsOf } from './balance';
import { PRODUCT_FIELDS, TANK_FIELDS, TICKET_HEADER_FIELDS, type TicketSetup } from './fields';
import type { ProductFigures, TicketFigures, Totals } from './figures';
import { computeMeter } from './gauging';
import { MOVEMENT_FIELDS, THEIR_FIELDS, THEIR_NAMES } from './paper';
import { movementsOf, productSetup, productsOf } from './products';
import { rowsOf, type OpenPlace, type Row } from './rows';
import { ticketSetup } from './setup';
import { meterSources } from './sources';
import type { Place } from './tanks';
import { hasMovement, type Product, type ShownTicket, type Stage, type TicketContent } from './ticket';

/** With the row or the product that has it. With no field, the ticket has no tank yet. */
export type TicketProblem = Partial<FormProblem> & {
  part: 'header' | 'tanks' | 'meter' | 'movements' | 'theirs';
  row?: Row;
  product?: Product;
};

type RowsAt = (stage: Stage) => Row[];

type Measured = {
  figures?: Omit<TicketFigures, 'products'> & { products: Omit<ProductFigures, 'differences'>[] };
  problems: TicketProblem[];
};

function measureTanks(ticket: ShownTicket, rowsAt: RowsAt, context: ReadContext): Measured {
  if (ticket.tanks.length === 0) return { problems: [{ part: 'tanks' }] };
  const openingRows = rowsAt('opening');
  const closingRows = hasMovement(ticket) ? rowsAt('closing') : [];
  const problems: TicketProblem[] = [];
  for (const row of [...openingRows, ...closingRows]) {
    const isNameLong =
      row.stage === 'opening' && (row.tank.tankName?.length ?? 0) > TANK_FIELDS.tankName.maxLength;
    const problem =
      (isNameLong && readForm(TANK_FIELDS, row.tank, row.setup, context).problem) || row.problem;
    if (problem) problems.push({ ...problem, part: 'tanks', row });
  }
  if (problems.length > 0) return { problems };
  const products = productsOf(ticket).map(({ productId, table }) => {
    const setup = ticketSetup(ticket, table);
    const totalled = (rows: Row[]): Totals =>
      totalsOf(
        setup,
        rows.filter(({ tank }) => tank.productId === productId).map(({ figures }) => figures!),
      );
    const opening = totalled(openingRows);
    const { standardVolume, ...held } = opening;
    if (closingRows.length === 0) return { opening, result: { kind: 'stock' as const, ...held } };
    const closing = totalled(closingRows);
    return { opening, closing, result: movementOf(setup, opening, closing) };
  });
  // Only stock is totalled across products.
  const stock = (stage: Stage, rows: Row[]): TicketFigures['opening'] => ({
    rows: rows.map((row) => row.figures!),
    totals:
      products.length === 1
        ? products[0][stage]!
        : totalsOf(
            ticketSetup(ticket),
            products.map((product) => product[stage]!),
          ),
  });
  const closing = closingRows.length > 0 ? stock('closing', closingRows) : undefined;
  return { problems, figures: { opening: stock('opening', openingRows), closing, products } };
}

function measureMeter(ticket: ShownTicket, context: ReadContext): Measured {
  const { figures: meter, problem } = computeMeter(
    ticketSetup(ticket),
    ticket.meter ?? {},
    context,
    meterSources(ticket),
  );
  if (!meter) return { problems: [{ ...problem, part: 'meter' }] };
  const result = { kind: 'metered' as const, netVolume: meter.netVolume, weight: meter.weight };
  return { problems: [], figures: { meter, products: [{ result }] } };
}

/** A product's other movements and the other party's figures, and what they make of what was measured. */
function readPaper(
  ticket: ShownTicket,
  product: Product,
  measured: Omit<ProductFigures, 'differences'> | undefined,
  context: ReadContext,
): { figures?: ProductFigures; problems: TicketProblem[] } {
  const setup = productSetup(ticket, product);
  const theirs = readForm(THEIR_FIELDS, product, setup, context);
  const lines = movementsOf(ticket, product).map((movement) => {
    const { numbers, problem } = readForm(MOVEMENT_FIELDS, movement, setup, context);
    return { kind: movement.kind, amount: numbers[setup.paper]!, problem };
  });
  const ofLine = lines.find(({ problem }) => problem)?.problem;
  const ofName = readForm(PRODUCT_FIELDS, product, setup, context).problem;
  const problems = compact<TicketProblem>([
    ofLine && { ...ofLine, part: 'movements', product },
    theirs.problem && { ...theirs.problem, part: 'theirs', product },
    ofName && { ...ofName, part: 'header' },
  ]);
  if (!measured || ofLine) return { problems };
  const hasPaper = !!product[THEIR_NAMES[setup.paper]];
  const balance = setup.hasMovements
    ? balanceOf(setup, measured as Record<Stage, Totals>, lines, hasPaper)
    : undefined;
  const differences = differencesOf(setup, { ...measured, balance }, theirs.numbers);
  return { problems, figures: { ...measured, balance, differences } };
}

export interface ComputedTicket {
  /** The first product's. */
  setup: TicketSetup;
  /** None while a tank, the meter or a movement has a problem: a sum never leaves one out. */
  figures?: TicketFigures;
  /** All that keeps it from being finished. Those of the header and the other party's figures come last. */
  problems: TicketProblem[];
  rowsAt: RowsAt;
}

export function computeTicket(ticket: ShownTicket, context: ReadContext, open?: OpenPlace): ComputedTicket {
  const setup = ticketSetup(ticket);
  const rowsAt = memoize((stage: Stage) => rowsOf(ticket, stage, context, open));
  if (ticket.figures) return { setup, figures: ticket.figures, problems: [], rowsAt };
  const { figures, problems } =
    ticket.kind === 'meter' ? measureMeter(ticket, context) : measureTanks(ticket, rowsAt, context);
  const papers = productsOf(ticket).map((product, i) =>
    readPaper(ticket, product, figures?.products[i], context),
  );
  problems.push(
    ...sortBy(
      papers.flatMap((paper) => paper.problems),
      ({ part }) => part !== 'movements',
    ),
  );
  const header = readForm(TICKET_HEADER_FIELDS, ticket, setup, context);
  if (header.problem) problems.push({ ...header.problem, part: 'header' });
  const products = papers.flatMap((paper) => paper.figures ?? []);
  return {
    setup,
    figures: products.length === papers.length ? { ...figures, products } : undefined,
    problems,
    rowsAt,
  };
}

/** A gauging whose volume is typed, and something else not yet: where the work broke off. */
export function unfinishedPlace({ problems }: ComputedTicket): Place | undefined {
  const row = problems.find(
    ({ kind, row }) => kind === 'missing' && (row?.gauging?.volume ?? row?.gauging?.level),
  )?.row;
  return row && { stage: row.stage, id: row.tank.id };
}

export function rowAt({ rowsAt }: ComputedTicket, { stage, id }: Place): Row {
  return rowsAt(stage).find(({ tank }) => tank.id === id)!;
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
