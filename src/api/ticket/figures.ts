// What a ticket comes to, as a finished one stores it.
import * as z from 'zod/mini';
import { decimalText } from '../records/record';

/** There is no weight if it is turned off, or the table has no density. */
const net = { netVolume: decimalText, weight: z.nullable(decimalText) };
const totals = { observedVolume: decimalText, standardVolume: decimalText, ...net };
const totalsSchema = z.strictObject(totals);
/** An empty tank has none. The weight factor, per unit of volume, is only for showing. */
const factor = z.nullable(z.number());
const factors = { atBase: factor, vcf: factor, weightFactor: factor };
const gaugingFiguresSchema = z.strictObject({
  ...factors,
  ...totals,
  shellTemperature: z.optional(z.number()),
  ctsh: z.optional(decimalText),
  roofAdjustment: z.optional(decimalText),
});
/** A row for each tank, in their order. */
const stageFiguresSchema = z.strictObject({ rows: z.array(gaugingFiguresSchema), totals: totalsSchema });
const differenceSchema = z.optional(z.strictObject({ amount: decimalText, pct: decimalText }));

const productFiguresSchema = z.strictObject({
  opening: z.optional(totalsSchema),
  closing: z.optional(totalsSchema),
  /** What its tanks or the meter show. A delivery's figures are positive too. */
  result: z.strictObject({
    kind: z.enum(['stock', 'received', 'delivered', 'unmoved', 'metered']),
    observedVolume: z.optional(decimalText),
    ...net,
  }),
  /** With other movements: their sums, and what they leave unexplained, in the paper's quantity. */
  balance: z.optional(
    z.strictObject({
      receipts: decimalText,
      issues: decimalText,
      kind: z.enum(['received', 'delivered', 'gain', 'loss', 'balanced']),
      amount: decimalText,
      /** Of the issues. */
      pct: z.optional(decimalText),
    }),
  ),
  differences: z.strictObject({
    theirWeight: differenceSchema,
    theirVolume: differenceSchema,
    theirGross: differenceSchema,
  }),
});

export const ticketFiguresSchema = z.strictObject({
  opening: z.optional(stageFiguresSchema),
  closing: z.optional(stageFiguresSchema),
  /** `observedVolume` is what the register indicated, and `vcf` its factor to base. */
  meter: z.optional(z.strictObject({ ...factors, ctl: z.number(), cpl: z.number(), ...totals })),
  /** In their order. */
  products: z.array(productFiguresSchema),
  /** It was finished in stored format 2: with 3 decimals in every unit, and no movement for each tank. */
  isFormat2: z.optional(z.literal(true)),
});

export type ProductFigures = z.infer<typeof productFiguresSchema>;
export type TicketFigures = z.infer<typeof ticketFiguresSchema>;
export type GaugingFigures = z.infer<typeof gaugingFiguresSchema>;
export type Totals = z.infer<typeof totalsSchema>;
