// A calculation, as it is shown and as History keeps it.
import * as z from 'zod/mini';
import { TRADE_VOLUME_UNITS, WEIGHT_UNITS } from '../measure/units';
import { WEIGHINGS } from '../measure/weight';
import { PRESSURE_UNITS, TABLES } from '../petroleum';
import { decimalText, recordStamps } from '../records/record';

export const MAX_NOTE_LENGTH = 80;

export const tableId = z.enum(TABLES.map(({ id }) => id));

export const calculationSchema = z.strictObject({
  ...recordStamps,
  table: tableId,
  inputs: z.strictObject({
    value: z.number(),
    temperature: z.number(),
    /** VCF tables: the sample from which `value` follows, if it was observed. */
    observedValue: z.optional(z.number()),
    sampleTemperature: z.optional(z.number()),
    glass: z.optional(z.boolean()),
    pressure: z.optional(z.number()),
    /** C tables under pressure: kg/m³ at base. */
    density: z.optional(z.number()),
    /** The gross observed volume, or else a weight from which it follows. */
    volume: z.optional(decimalText),
    weight: z.optional(decimalText),
  }),
  /** Of whichever figures there are. A volume may have none. */
  units: z.optional(
    z.strictObject({
      /** How densities are shown. They are kept in kg/m³. */
      density: z.optional(z.literal('kgL')),
      pressure: z.optional(z.enum(PRESSURE_UNITS)),
      volume: z.optional(z.enum(TRADE_VOLUME_UNITS)),
      weight: z.optional(z.enum(WEIGHT_UNITS)),
      weighing: z.optional(z.enum(WEIGHINGS)),
      /** That of the volume or weight that was typed, if the results are in another. */
      typed: z.optional(z.enum([...TRADE_VOLUME_UNITS, ...WEIGHT_UNITS])),
    }),
  ),
  result: z.strictObject({
    /** CTPL under pressure, and then `ctl` and `cpl` are its parts. */
    vcf: z.number(),
    ctl: z.optional(z.number()),
    cpl: z.optional(z.number()),
    /** Correction tables: the value at base. */
    base: z.optional(z.number()),
    standardVolume: z.optional(decimalText),
    observedVolume: z.optional(decimalText),
    weight: z.optional(decimalText),
  }),
  note: z.optional(z.string()),
});

export type Calculation = z.infer<typeof calculationSchema>;

/** A calculation that need not have been saved. */
export type CalculatorResult = Omit<Calculation, keyof typeof recordStamps | 'note'>;
