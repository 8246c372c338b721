// A ticket's table and units. A setting holds them too, and start-up reads that without the rest of a ticket.
import * as z from 'zod/mini';
import { METRIC_DENSITY_UNITS, TRADE_VOLUME_UNITS, WEIGHT_UNITS } from '../measure/units';
import { WEIGHINGS } from '../measure/weight';
import { PRESSURE_UNITS, TABLES } from '../petroleum';

export const choicesSchema = z.strictObject({
  table: z.enum(TABLES.filter(({ kind }) => kind === 'vcf').map(({ id }) => id)),
  volumeUnit: z.enum(TRADE_VOLUME_UNITS),
  weightUnit: z.enum(WEIGHT_UNITS),
  weighing: z.enum(WEIGHINGS),
  noWeight: z.optional(z.literal(true)),
  pressureUnit: z.enum(PRESSURE_UNITS),
  densityUnit: z.optional(z.enum(METRIC_DENSITY_UNITS)),
});

export type Choices = z.infer<typeof choicesSchema>;

export const CHOICE_NAMES = Object.keys(choicesSchema.shape) as (keyof Choices)[];

export function choicesOf(ticket: Choices): Choices {
  const made = CHOICE_NAMES.filter((name) => ticket[name] !== undefined);
  return Object.fromEntries(made.map((name) => [name, ticket[name]])) as Choices;
}
