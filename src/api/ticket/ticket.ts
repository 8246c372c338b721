// A ticket, as it is typed and stored. docs/stored-data.md describes each field.
import * as z from 'zod/mini';
import { formShape } from '../form/fields';
import { draftStamps, type Content } from '../records/draft';
import { instant } from '../records/record';
import {
  GAUGING_FIELDS,
  METER_FIELDS,
  PARCEL_FIELDS,
  PRODUCT_FIELDS,
  QUANTITIES,
  TANK_FIELDS,
  TICKET_HEADER_FIELDS,
} from './fields';
import { ticketFiguresSchema } from './figures';
import { SOUNDING_SHAPE, STAGE_SHAPE } from './levelFields';
import { MAX_MOVEMENTS, MOVEMENT_FIELDS, MOVEMENT_KINDS, THEIR_FIELDS } from './paper';
import { choicesOf, choicesSchema, type Choices } from './setup';

export const MAX_TANKS = 60;
export const MAX_PRODUCTS = 8;
export const TICKET_KINDS = ['tanks', 'meter'] as const;
export const STAGES = ['opening', 'closing'] as const;
export type Stage = (typeof STAGES)[number];

const gauging = { id: z.int(), ...formShape(GAUGING_FIELDS), ...SOUNDING_SHAPE };
/** Absent for the first product. */
const productId = z.optional(z.int());
/** With its opening gauging. Flat, like the rest, so that lists of them are stored as columns. */
const tankSchema = z.strictObject({
  ...gauging,
  ...formShape(TANK_FIELDS),
  productId,
  siteTankId: z.optional(z.string()),
});
/** It has its tank's id. */
const closingSchema = z.strictObject({ ...gauging, unchanged: z.optional(z.literal(true)) });
const meterSchema = z.strictObject(formShape(METER_FIELDS));

/** What is given once for a stage. */
const stageSchema = z.strictObject({ at: z.optional(instant), ...STAGE_SHAPE });
const movementSchema = z.strictObject({
  id: z.int(),
  productId,
  kind: z.enum(MOVEMENT_KINDS),
  ...formShape(MOVEMENT_FIELDS),
});
/** The ticket itself holds those of its first product. */
export const PRODUCT_SHAPE = {
  table: choicesSchema.shape.table,
  /** If it was chosen. */
  paper: z.optional(z.enum(QUANTITIES)),
  ...formShape({ ...PRODUCT_FIELDS, ...PARCEL_FIELDS, ...THEIR_FIELDS }),
};
const productSchema = z.strictObject({ productId: z.int(), ...PRODUCT_SHAPE });

/** Every keystroke has the whole ticket checked, but gaugings are never altered in place, so each needs it once. */
function listOf<Item extends object>(schema: z.ZodMiniType<Item>, max: number): z.ZodMiniType<Item[]> {
  const sound = new WeakSet<Item>();
  const isSound = (item: Item): boolean =>
    sound.has(item) || (schema.safeParse(item).success && !!sound.add(item));
  return z.custom<Item[]>((items) => Array.isArray(items) && items.length <= max && items.every(isSound));
}

const fieldsSchema = z.strictObject({
  ...draftStamps,
  ...formShape(TICKET_HEADER_FIELDS),
  ...choicesSchema.shape,
  /** What was typed for the other kind is kept, and does not count. */
  kind: z.enum(TICKET_KINDS),
  /** The ship or site whose tanks are named by `siteTankId`. */
  siteId: z.optional(z.string()),
  tanks: listOf(tankSchema, MAX_TANKS),
  /** Those that have been begun. With none, the ticket is a stock-take. */
  closings: listOf(closingSchema, MAX_TANKS),
  meter: z.optional(meterSchema),
  stages: z.optional(z.strictObject({ opening: z.optional(stageSchema), closing: z.optional(stageSchema) })),
  ...PRODUCT_SHAPE,
  /** Those after the first. */
  products: z.optional(z.array(productSchema).check(z.maxLength(MAX_PRODUCTS - 1))),
  movements: z.optional(listOf(movementSchema, MAX_MOVEMENTS)),
  /** The ticket that it was opened from, with a checksum of what it took and the meter's readings that it offers. */
  previous: z.optional(
    z.strictObject({
      id: z.string(),
      ticketNumber: z.optional(z.string()),
      checksum: z.int(),
      meter: z.optional(meterSchema),
    }),
  ),
  /** The ids of the warnings that the user has answered. */
  accepted: z.optional(z.array(z.string())),
  /** How often it has been reopened. */
  revision: z.optional(z.int()),
  figures: z.optional(ticketFiguresSchema),
});

export type Ticket = z.infer<typeof fieldsSchema>;
export type Tank = z.infer<typeof tankSchema>;
export type Closing = z.infer<typeof closingSchema>;
export type Gauging = Omit<Tank, keyof typeof TANK_FIELDS | 'productId' | 'siteTankId'>;
export type Meter = z.infer<typeof meterSchema>;
export type Movement = z.infer<typeof movementSchema>;
export type Product = Pick<Ticket, keyof typeof PRODUCT_SHAPE> & { productId?: number };
export type TicketContent = Content<Ticket>;
/** A stored ticket, or one that is not stored yet. */
export type ShownTicket = TicketContent & Partial<Ticket>;

function idsAgree({ tanks, closings, products = [], movements = [] }: Ticket): boolean {
  const productIds = new Set([undefined, ...products.map((product) => product.productId)]);
  if (productIds.size <= products.length) return false;
  if (![...tanks, ...movements].every((each) => productIds.has(each.productId))) return false;
  const unclosed = new Set(tanks.map(({ id }) => id));
  return unclosed.size === tanks.length && closings.every(({ id }) => unclosed.delete(id));
}

/** Each figure has the readings that it is shown with. */
function figuresAgree({ figures, meter, tanks, closings, products = [] }: Ticket): boolean {
  if (!figures) return true;
  if (figures.products.length !== 1 + (figures.meter ? 0 : products.length)) return false;
  if (figures.meter) return meter?.register !== undefined;
  const counts = [
    figures.opening?.rows.length,
    ...(figures.closing ? [figures.closing.rows.length, closings.length] : []),
  ];
  return counts.every((count) => count === tanks.length);
}

export const ticketSchema = fieldsSchema.check(z.refine(idsAgree), z.refine(figuresAgree));

export function blankTicket(choices: Choices): TicketContent {
  return { ...choicesOf(choices), kind: 'tanks', tanks: [], closings: [] };
}

export function hasMovement({
  kind,
  closings,
  movements = [],
}: Pick<Ticket, 'kind' | 'closings' | 'movements'>): boolean {
  return kind === 'meter' || closings.length > 0 || movements.length > 0;
}
