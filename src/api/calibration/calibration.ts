// A calibration as it is stored.
import * as z from 'zod/mini';
import { DENSITY_BASIS_NAMES, DENSITY_GROUPS } from '../measure/density';
import { REGISTERS } from '../measure/meter';
import { TRADE_VOLUME_UNITS } from '../measure/units';
import { PRESSURE_UNITS, type Base } from '../petroleum';
import { draftStamps, type Content } from '../records/draft';
import { decimalText } from '../records/record';
import { baseSchema } from '../settings/settings';
import {
  COEFFICIENT_UNITS,
  FLOW_UNITS,
  NECK_UNITS,
  READING_UNITS,
  TEMPERATURE_UNITS,
  type Measure,
  type MeasureUnit,
} from './measures';

export const MAX_RUNS = 20;
export const DENSITY_KINDS = ['api', 'rd', 'density'] as const;
export const MATERIALS = ['mild_steel', 'stainless_304', 'stainless_316', 'aluminium', 'custom'] as const;

type Units = readonly MeasureUnit[];

function measure(units: Units): z.ZodMiniType<Measure> {
  return z.tuple([z.number(), z.enum(units)]);
}

/** A field's text, with the unit and decimal mark under which it was typed. Version 1 noted no mark. */
const entrySchema = z.strictObject({ text: z.string(), mark: z.optional(z.enum(['.', ','])) });

export type Entry = z.infer<typeof entrySchema> & { unit: MeasureUnit };

function entry(units: Units): z.ZodMiniOptional<z.ZodMiniType<Entry>> {
  return z.optional(z.extend(entrySchema, { unit: z.enum(units) }));
}

const name = z.optional(z.string());

const headerSchema = z.strictObject({
  tableGroup: z.enum(DENSITY_GROUPS),
  baseTemp: baseSchema,
  proverMaterial: z.enum(MATERIALS),
  register: z.optional(z.enum(REGISTERS)),

  // How numbers are shown and typed. One that was never chosen follows the base.
  densityKind: z.optional(z.enum(DENSITY_KINDS)),
  volumeUnit: z.optional(z.enum(TRADE_VOLUME_UNITS)),
  temperatureUnit: z.optional(z.enum(TEMPERATURE_UNITS)),
  pressureUnit: z.optional(z.enum(PRESSURE_UNITS)),
  coefficientUnit: z.optional(z.enum(COEFFICIENT_UNITS)),
  /** None for a prover that is read as a volume. */
  neckUnit: z.optional(z.enum(NECK_UNITS)),

  meterTag: name,
  product: name,
  serialNumber: name,
  sealNumbers: name,
  place: name,
  inspector: name,

  density: entry(DENSITY_BASIS_NAMES),
  nominalVolume: entry(TRADE_VOLUME_UNITS),
  certifiedTemp: entry(TEMPERATURE_UNITS),
  coefficient: entry(COEFFICIENT_UNITS),
  tolerance: entry(['pct']),
  repeatabilityLimit: entry(['pct']),
  multiplier: entry(['ratio']),
  kFactor: entry(['ratio']),
  /** A density beyond the free range that was entered with full access. It stays readable without. */
  unlockedDensity: z.optional(measure(DENSITY_BASIS_NAMES)),
});

/** Null, not absent: runs that have the same fields are stored as one table. */
const runSchema = z.strictObject({
  id: z.int(),
  meterStart: measure(TRADE_VOLUME_UNITS),
  meterEnd: measure(TRADE_VOLUME_UNITS),
  rolloverAt: z.nullable(measure(TRADE_VOLUME_UNITS)),
  meterTemp: z.nullable(measure(TEMPERATURE_UNITS)),
  pressure: z.nullable(measure(PRESSURE_UNITS)),
  proverReading: measure(READING_UNITS),
  liquidTemp: measure(TEMPERATURE_UNITS),
  shellTemp: measure(TEMPERATURE_UNITS),
  flowRate: z.nullable(measure(FLOW_UNITS)),
});

const runFormSchema = z.strictObject({
  /** The run that is being edited; none for a new one. */
  runId: z.optional(z.int()),
  rolledOver: z.optional(z.literal(true)),
  meterStart: entry(TRADE_VOLUME_UNITS),
  meterEnd: entry(TRADE_VOLUME_UNITS),
  rolloverAt: entry(TRADE_VOLUME_UNITS),
  meterTemp: entry(TEMPERATURE_UNITS),
  pressure: entry(PRESSURE_UNITS),
  proverReading: entry(READING_UNITS),
  liquidTemp: entry(TEMPERATURE_UNITS),
  shellTemp: entry(TEMPERATURE_UNITS),
  flowRate: entry(FLOW_UNITS),
});

/** As they are shown. The volumes are in the calibration's volume unit. */
const runFiguresSchema = z.strictObject({
  meterToBase: decimalText,
  ctlProver: decimalText,
  ctsProver: decimalText,
  meterCorrected: decimalText,
  proverCorrected: decimalText,
  meterFactor: decimalText,
  errorPct: decimalText,
});

const summarySchema = z.strictObject({
  meterFactor: decimalText,
  errorPct: decimalText,
  /** One run has none. */
  repeatabilityPct: z.optional(decimalText),
  newMultiplier: z.optional(decimalText),
  newKFactor: z.optional(decimalText),
});

export const calibrationSchema = z
  .strictObject({
    ...draftStamps,
    header: headerSchema,
    runs: z.array(runSchema).check(z.maxLength(MAX_RUNS)),
    /** Typing that is not yet a saved run. */
    runForm: z.optional(runFormSchema),
    figures: z.optional(
      z.strictObject({ runs: z.array(runFiguresSchema).check(z.minLength(1)), summary: summarySchema }),
    ),
  })
  .check(z.refine(({ runs, figures }) => !figures || figures.runs.length === runs.length));

export type Calibration = z.infer<typeof calibrationSchema>;
export type CalibrationContent = Content<Calibration>;
export type Header = Calibration['header'];
export type Run = z.infer<typeof runSchema>;
export type RunForm = z.infer<typeof runFormSchema>;
export type RunFigures = z.infer<typeof runFiguresSchema>;
export type Summary = z.infer<typeof summarySchema>;

export function blankCalibration(baseTemp: Base): CalibrationContent {
  return { header: { tableGroup: 'B', baseTemp, proverMaterial: 'mild_steel' }, runs: [] };
}
