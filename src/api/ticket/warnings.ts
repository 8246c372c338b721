// What a ticket asks about before it goes on.
import minBy from 'lodash/minBy';
import type { ReadContext } from '../form/readField';
import { Exact } from '../measure/units';
import { DENSITY_SCALES, isByDensity } from '../petroleum';
import { rowsOf, type Row } from './rows';
import { STAGES, type Stage, type Tank, type TicketContent } from './ticket';

export type TicketWarning = { id: string; tank: Tank; stage: Stage } & (
  | { kind: 'sameName' }
  /** `other` is the tank of its product that is nearest in density. */
  | { kind: 'density'; row: Row; other: Row }
);

/** Further apart than the tanks of one product are. */
const DENSITY_SPREAD_KG_M3 = 50;

function densityKgM3({ setup: { table }, figures }: Row): number | undefined {
  const atBase = figures?.atBase ?? undefined;
  return atBase === undefined || !isByDensity(table) ? undefined : DENSITY_SCALES[table.input].toKgM3(atBase);
}

function farDensities(all: Row[]): TicketWarning[] {
  const rows = all.filter((row) => densityKgM3(row) !== undefined);
  return rows.flatMap((row, index): TicketWarning[] => {
    const { tank, stage } = row;
    const apart = (other: Row): number =>
      Exact(densityKgM3(other)!).minus(densityKgM3(row)!).abs().toNumber();
    const other = minBy(
      rows.slice(0, index).filter((each) => each.tank.productId === tank.productId),
      apart,
    );
    if (!other || apart(other) <= DENSITY_SPREAD_KG_M3) return [];
    return [{ kind: 'density', id: `density ${tank.id} ${row.figures!.atBase}`, tank, stage, row, other }];
  });
}

function sameNames(tanks: Tank[]): TicketWarning[] {
  const names = tanks.map(({ tankName = '' }) => tankName.replace(/\s/g, '').toLowerCase());
  return tanks.flatMap((tank, index): TicketWarning[] =>
    names[index] && names.indexOf(names[index]) < index
      ? [{ kind: 'sameName', id: `name ${tank.id} ${names[index]}`, tank, stage: 'opening' }]
      : [],
  );
}

/** Those that have not been answered. Each is about the later of two tanks. */
export function warningsOf(ticket: TicketContent, context: ReadContext): TicketWarning[] {
  if (ticket.kind === 'meter') return [];
  const all = [
    ...sameNames(ticket.tanks),
    ...STAGES.flatMap((stage) => farDensities(rowsOf(ticket, stage, context))),
  ];
  return all.filter(({ id }) => !ticket.accepted?.includes(id));
}

export function withAccepted(ticket: TicketContent, { id }: TicketWarning): TicketContent {
  return { ...ticket, accepted: [...(ticket.accepted ?? []), id] };
}
