// A whole ticket: its rows, totals, movement and gaps. The list, the editor and the report all read this.
import { checkText, type ReadContext, type ReadNumbers } from '../form/fields';
import { ruleProblem } from '../form/problems';
import { Exact, exactSum, quantityText } from '../measure/units';
import {
  basisOf,
  NAME_FIELD,
  OPTIONAL_HEADER_FIELDS,
  TANK_NAME_FIELD,
  theirFields,
  type Basis,
  type TheirName,
} from './fields';
import { readGauging } from './gauging';
import { readMeter } from './meter';
import type { Fault } from './oil';
import { readStored } from './storedText';
import type { Place } from './tanks';
import {
  BLANK_METER,
  hasMovement,
  type TicketFigures,
  type Gauging,
  type GaugingFigures,
  type ShownTicket,
  type Stage,
  type Tank,
  type Totals,
} from './ticket';

/** One tank at one stage. It has figures or a fault. */
export interface Row {
  stage: Stage;
  tank: Tank;
  /** The one that counts: the opening, if the tank is unchanged. None until its closing is begun. */
  gauging?: Gauging;
  unchanged: boolean;
  figures?: GaugingFigures;
  fault?: Fault;
}

type Lists = Pick<ShownTicket, 'tanks' | 'closings' | 'figures'>;

/** A finished ticket's rows have the figures that it was finished with. */
export function rowsOf(basis: Basis, { tanks, closings, figures }: Lists, stage: Stage): Row[] {
  const closingOf = new Map(stage === 'closing' ? closings.map((closing) => [closing.id, closing]) : []);
  return tanks.map((tank, index): Row => {
    const closing = closingOf.get(tank.id);
    const unchanged = !!closing?.unchanged;
    const gauging = stage === 'opening' || unchanged ? tank : closing;
    const row = { stage, tank, gauging, unchanged };
    if (figures) return { ...row, figures: figures[stage]?.rows[index] };
    if (!gauging) return { ...row, fault: { kind: 'missing', label: basis.fields.volume.label } };
    if (stage === 'opening' && checkText(TANK_NAME_FIELD, tank.tankName))
      return { ...row, fault: { kind: 'wrong', label: TANK_NAME_FIELD.label } };
    const read = readGauging(basis, gauging);
    return { ...row, figures: read.figures, fault: read.fault };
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

/** A tank's has its row. */
export type PlacedFault = Fault & { row?: Row };

interface Measured {
  figures?: Omit<TicketFigures, 'gaps'>;
  faults: PlacedFault[];
}

function measureTanks(basis: Basis, ticket: ShownTicket): Measured {
  const openingRows = rowsOf(basis, ticket, 'opening');
  const closingRows = hasMovement(ticket) ? rowsOf(basis, ticket, 'closing') : [];
  const faults = [...openingRows, ...closingRows].flatMap((row) => (row.fault ? { ...row.fault, row } : []));
  if (faults.length > 0 || openingRows.length === 0) return { faults };
  const opening = stageFigures(openingRows);
  const { netVolume, weight } = opening.totals;
  if (closingRows.length === 0)
    return { faults, figures: { opening, result: { kind: 'stock', netVolume, weight } } };
  const closing = stageFigures(closingRows);
  return { faults, figures: { opening, closing, result: movementOf(opening.totals, closing.totals) } };
}

function measureMeter(basis: Basis, ticket: ShownTicket): Measured {
  const { figures: meter, fault } = readMeter(basis, ticket.meter ?? BLANK_METER);
  if (!meter) return { faults: [fault!] };
  const { netVolume, weight } = meter;
  return { faults: [], figures: { meter, result: { kind: 'metered', netVolume, weight } } };
}

const NOT_ABOVE_ZERO = ruleProblem('notAboveZero', ({ t }) => t('ticket.notAboveZero'));
const OURS = { theirVolume: 'netVolume', theirWeight: 'weight' } as const;

export interface Reckoning {
  basis: Basis;
  /** None while there is any fault, or no tank: a sum never leaves one out. */
  figures?: TicketFigures;
  faults: PlacedFault[];
  /** Of the other party's figures. These keep away only their own gap. */
  problems: ReadNumbers<TheirName>['problems'];
}

export function reckon(ticket: ShownTicket, context: ReadContext): Reckoning {
  const basis = basisOf(ticket, context);
  if (ticket.figures) return { basis, figures: ticket.figures, faults: [], problems: {} };
  const { figures, faults } = (ticket.kind === 'meter' ? measureMeter : measureTanks)(basis, ticket);
  const fields = hasMovement(ticket) ? theirFields(basis) : [];
  const { numbers, problems } = readStored(fields, ticket, basis);
  const gaps: TicketFigures['gaps'] = {};
  for (const { name } of fields) {
    const theirs = numbers[name];
    if (theirs?.value === 0) problems[name] = NOT_ABOVE_ZERO;
    if (!theirs?.value || !figures) continue;
    const gap = Exact(figures.result[OURS[name]]!).minus(theirs.digits);
    gaps[name] = { amount: quantityText(gap), pct: quantityText(gap.times(100).div(theirs.digits)) };
  }
  return { basis, figures: figures && { ...figures, gaps }, faults, problems };
}

export function isHeaderSound(ticket: ShownTicket): boolean {
  return [NAME_FIELD, ...OPTIONAL_HEADER_FIELDS].every((field) => !checkText(field, ticket[field.name]));
}

/** None unless the ticket can be finished. */
export function finishedFigures(ticket: ShownTicket, context: ReadContext): TicketFigures | undefined {
  const { figures, problems } = reckon(ticket, context);
  return isHeaderSound(ticket) && Object.keys(problems).length === 0 ? figures : undefined;
}

/** Whether it is finished with figures that the free range would withhold from it as a draft. */
export function locksIfReopened(ticket: ShownTicket, context: ReadContext): boolean {
  if (!ticket.figures || context.fullAccess) return false;
  return reckon({ ...ticket, figures: undefined }, context).faults.some(({ kind }) => kind === 'locked');
}

/** A gauging whose volume is typed, and something else not yet: where the work broke off. */
export function unfinishedPlace({ faults }: Reckoning): Place | undefined {
  const row = faults.find(({ kind, row }) => kind === 'missing' && row?.gauging?.volume)?.row;
  return row && { stage: row.stage, id: row.tank.id };
}

/** The fault of the gauging at `place`, or a meter's, which has none. */
export function faultAt({ faults }: Reckoning, place: Place | undefined): PlacedFault | undefined {
  return faults.find(({ row }) => row?.stage === place?.stage && row?.tank.id === place?.id);
}
