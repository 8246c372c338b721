// A ticket's table and units, and the setup that they make. Start-up reads them from a setting, without the rest of a ticket.
import memoize from 'lodash/memoize';
import * as z from 'zod/mini';
import { METRIC_DENSITY_UNITS, QUANTITY_DECIMALS, TRADE_VOLUME_UNITS, WEIGHT_UNITS } from '../measure/units';
import { WEIGHINGS } from '../measure/weight';
import {
  isByDensity,
  partnerOf,
  PRESSURE_UNITS,
  TABLE_BY_ID,
  TABLES,
  type TableId,
  type VcfTable,
} from '../petroleum';
import type { TicketSetup } from './fields';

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

const CHOICE_NAMES = Object.keys(choicesSchema.shape) as (keyof Choices)[];

export function choicesOf(ticket: Choices): Choices {
  const made = CHOICE_NAMES.filter((name) => ticket[name] !== undefined);
  return Object.fromEntries(made.map((name) => [name, ticket[name]])) as Choices;
}

/** The same choices give the same object, by which all that rests on them can tell that they have not changed. */
const sharedSetup = memoize(
  (id: TableId, choices: Choices, isFormat2: true | undefined): TicketSetup => {
    const { volumeUnit, weightUnit, weighing, pressureUnit, densityUnit, noWeight } = choices;
    const table = TABLE_BY_ID[id] as VcfTable;
    return {
      table,
      correctionTable: partnerOf(table),
      volumeUnit,
      weightUnit,
      weighing,
      pressureUnit,
      densityUnit,
      hasWeight: isByDensity(table) && !noWeight,
      fixedDecimals: isFormat2 && QUANTITY_DECIMALS,
    };
  },
  (id, choices, isFormat2) => [id, isFormat2, ...CHOICE_NAMES.map((name) => choices[name])].join(),
);

/** Under the table of one of its products: the first, unless given. */
export function ticketSetup(
  ticket: Choices & { figures?: { isFormat2?: true } },
  id = ticket.table,
): TicketSetup {
  return sharedSetup(id, ticket, ticket.figures?.isFormat2);
}
