// A ticket, as it is typed and stored. docs/tickets.md describes each field.
import pick from 'lodash/pick';
import * as z from 'zod/mini';
import { formShape } from '../form/fields';
import { METRIC_DENSITY_UNITS, TRADE_VOLUME_UNITS, WEIGHT_UNITS } from '../measure/units';
import { WEIGHINGS } from '../measure/weight';
import { partnerOf, PRESSURE_UNITS, TABLE_BY_ID, TABLES, type VcfTable } from '../petroleum';
import { draftStamps, type Content } from '../records/draft';
import { decimalText } from '../records/record';
import {
  GAUGING_FIELDS,
  METER_FIELDS,
  TANK_FIELDS,
  THEIR_FIELDS,
  TICKET_HEADER_FIELDS,
  type TicketSetup,
} from './fields';

export const MAX_TANKS = 60;
export const TICKET_KINDS = ['tanks', 'meter'] as const;
export const STAGES = ['opening', 'closing'] as const;
export type Stage = (typeof STAGES)[number];

const gauging = { id: z.int(), ...formShape(GAUGING_FIELDS) };
/** With its opening gauging. Flat, like the rest, so that lists of them are stored as columns. */
const tankSchema = z.strictObject({ ...gauging, ...formShape(TANK_FIELDS) });
/** It has its tank's id. */
const closingSchema = z.strictObject({ ...gauging, unchanged: z.optional(z.literal(true)) });
const meterSchema = z.strictObject(formShape(METER_FIELDS));

/** C tables have no weight. */
const net = { netVolume: decimalText, weight: z.nullable(decimalText) };
const totals = { observedVolume: decimalText, standardVolume: decimalText, ...net };
/** An empty tank has none. The weight factor, per unit of volume, is only for showing. */
const factor = z.nullable(z.number());
const factors = { atBase: factor, vcf: factor, weightFactor: factor };
const gaugingFiguresSchema = z.strictObject({ ...factors, ...totals });
/** A row for each tank, in their order. */
const stageFiguresSchema = z.strictObject({
  rows: z.array(gaugingFiguresSchema),
  totals: z.strictObject(totals),
});
const gapSchema = z.strictObject({ amount: decimalText, pct: decimalText });

const figuresSchema = z.strictObject({
  opening: z.optional(stageFiguresSchema),
  closing: z.optional(stageFiguresSchema),
  /** `observedVolume` is what the register indicated, and `vcf` its factor to base. */
  meter: z.optional(z.strictObject({ ...factors, ctl: z.number(), cpl: z.number(), ...totals })),
  /** A delivery's figures are positive too. */
  result: z.strictObject({ kind: z.enum(['stock', 'received', 'delivered', 'unmoved', 'metered']), ...net }),
  gaps: z.strictObject({ theirVolume: z.optional(gapSchema), theirWeight: z.optional(gapSchema) }),
});

/** Every keystroke has the whole ticket checked, but gaugings are never altered in place, so each needs it once. */
function checkedOnce<Item extends object>(schema: z.ZodMiniType<Item>): z.ZodMiniType<Item> {
  const sound = new WeakSet<object>();
  return z.custom<Item>((item) => {
    if (!sound.has(item as Item) && schema.safeParse(item).success) sound.add(item as Item);
    return sound.has(item as Item);
  });
}

export const choicesSchema = z.strictObject({
  table: z.enum(TABLES.filter(({ kind }) => kind === 'vcf').map(({ id }) => id)),
  volumeUnit: z.enum(TRADE_VOLUME_UNITS),
  weightUnit: z.enum(WEIGHT_UNITS),
  weighing: z.enum(WEIGHINGS),
  pressureUnit: z.enum(PRESSURE_UNITS),
  densityUnit: z.optional(z.enum(METRIC_DENSITY_UNITS)),
});

const fieldsSchema = z.strictObject({
  ...draftStamps,
  ...formShape(TICKET_HEADER_FIELDS),
  ...choicesSchema.shape,
  /** What was typed for the other kind is kept, and does not count. */
  kind: z.enum(TICKET_KINDS),
  tanks: z.array(checkedOnce(tankSchema)).check(z.maxLength(MAX_TANKS)),
  /** Those that have been begun. With none, the ticket is a stock-take. */
  closings: z.array(checkedOnce(closingSchema)),
  meter: z.optional(meterSchema),
  ...formShape(THEIR_FIELDS),
  figures: z.optional(figuresSchema),
});

export type Ticket = z.infer<typeof fieldsSchema>;
export type Tank = z.infer<typeof tankSchema>;
export type Closing = z.infer<typeof closingSchema>;
export type Gauging = Omit<Tank, 'tankName'>;
export type Meter = z.infer<typeof meterSchema>;
export type TicketFigures = z.infer<typeof figuresSchema>;
export type GaugingFigures = z.infer<typeof gaugingFiguresSchema>;
export type Totals = z.infer<typeof stageFiguresSchema>['totals'];
export type TicketContent = Content<Ticket>;
/** A stored ticket, or one that is not stored yet. */
export type ShownTicket = TicketContent & Partial<Ticket>;
export type Choices = z.infer<typeof choicesSchema>;

function idsAgree({ tanks, closings }: Ticket): boolean {
  const unclosed = new Set(tanks.map(({ id }) => id));
  return unclosed.size === tanks.length && closings.every(({ id }) => unclosed.delete(id));
}

/** Each figure has the readings that it is shown with. */
function figuresAgree({ figures, meter, tanks, closings }: Ticket): boolean {
  if (!figures) return true;
  if (figures.meter) return meter?.register !== undefined;
  const counts = [
    figures.opening?.rows.length,
    ...(figures.closing ? [figures.closing.rows.length, closings.length] : []),
  ];
  return counts.every((count) => count === tanks.length);
}

export const ticketSchema = fieldsSchema.check(z.refine(idsAgree), z.refine(figuresAgree));

export function choicesOf(ticket: Choices): Choices {
  return pick(ticket, Object.keys(choicesSchema.shape)) as Choices;
}

export function ticketSetup({
  table: id,
  volumeUnit,
  weightUnit,
  weighing,
  pressureUnit,
  densityUnit,
}: Choices): TicketSetup {
  const table = TABLE_BY_ID[id] as VcfTable;
  return {
    table,
    correctionTable: partnerOf(table),
    volumeUnit,
    weightUnit,
    weighing,
    pressureUnit,
    densityUnit,
  };
}

export function blankTicket(choices: Choices): TicketContent {
  return { ...choicesOf(choices), kind: 'tanks', tanks: [], closings: [] };
}

export function hasMovement({ kind, closings }: Pick<Ticket, 'kind' | 'closings'>): boolean {
  return kind === 'meter' || closings.length > 0;
}
