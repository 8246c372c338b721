// A calibration as it is stored.
import pick from 'lodash/pick';
import * as z from 'zod/mini';
import { formShape, measuresSchema } from '../form/fields';
import { DENSITY_GROUPS } from '../measure/density';
import { COEFFICIENT_UNITS, TEMPERATURE_UNITS, TRADE_VOLUME_UNITS } from '../measure/units';
import { BASE_NAMES, PRESSURE_UNITS, type Base } from '../petroleum';
import { draftStamps, type Content } from '../records/draft';
import { decimalText } from '../records/record';
import { HEADER_FIELDS, RUN_FIELDS } from './fields';
import { NECK_UNITS } from './measures';

export const MAX_RUNS = 20;
export const DENSITY_KINDS = ['api', 'rd', 'density', 'kgL'] as const;
export const MATERIALS = ['mild_steel', 'stainless_304', 'stainless_316', 'aluminium', 'custom'] as const;

const headerSchema = z.strictObject({
  tableGroup: z.enum(DENSITY_GROUPS),
  baseTemp: z.enum(BASE_NAMES),
  proverMaterial: z.enum(MATERIALS),

  // How numbers are shown and typed. One that was never chosen follows the base.
  densityKind: z.optional(z.enum(DENSITY_KINDS)),
  volumeUnit: z.optional(z.enum(TRADE_VOLUME_UNITS)),
  temperatureUnit: z.optional(z.enum(TEMPERATURE_UNITS)),
  pressureUnit: z.optional(z.enum(PRESSURE_UNITS)),
  coefficientUnit: z.optional(z.enum(COEFFICIENT_UNITS)),
  /** None for a prover that is read as a volume. */
  neckUnit: z.optional(z.enum(NECK_UNITS)),

  ...formShape(HEADER_FIELDS),
});

const runWarningSchema = z.enum(['reading', 'error', 'temperatures']);

const runSchema = measuresSchema(RUN_FIELDS, {
  id: z.int(),
  /** No shell temperature was typed, so it follows a correction of the liquid's. */
  shellFollows: z.optional(z.literal(true)),
  /** What it was saved in spite of. */
  confirmed: z.optional(z.array(runWarningSchema)),
});

const runFormSchema = z.strictObject({
  /** That of the run that is being edited. A new one has none. */
  runId: z.optional(z.int()),
  /** Chosen in this run. They become the header's once it is saved. */
  units: z.optional(z.pick(headerSchema, { neckUnit: true, pressureUnit: true })),
  ...formShape(RUN_FIELDS),
});

/** All that the figures depend on, with every default and constant that was used. */
const basisSchema = measuresSchema(HEADER_FIELDS, {
  ...pick(headerSchema.shape, 'tableGroup', 'baseTemp'),
  register: headerSchema.shape.register.def.innerType,
  volumeUnit: z.enum(TRADE_VOLUME_UNITS),
  coefficient: z.tuple([z.number(), z.enum(COEFFICIENT_UNITS)]),
  volumeDecimals: z.int(),
  /** Beyond these there is a warning. The first two releases had only the first three. */
  plausible: z.strictObject({
    offNominalPct: z.number(),
    errorPct: z.number(),
    spreadF: z.number(),
    repeatabilityPct: z.optional(z.number()),
    coefficientPerC: z.optional(z.strictObject({ min: z.number(), max: z.number() })),
  }),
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
  /** In the unit of the run's neck reading, if that is a volume. */
  neckError: z.optional(decimalText),
});

const averagesShape = {
  meterFactor: decimalText,
  errorPct: decimalText,
  /** One run has none. */
  repeatabilityPct: z.optional(decimalText),
};

/** Runs at about one flow rate. */
const groupSchema = z.strictObject({
  /** Counted from 1. */
  runs: z.array(z.int()),
  /** The average, in the unit that goes with the volume unit. */
  flowRate: decimalText,
  ...averagesShape,
});

/** Of the fastest group. */
const summarySchema = z.strictObject({
  ...averagesShape,
  newMultiplier: z.optional(decimalText),
  newKFactor: z.optional(decimalText),
});

const verdictSchema = z.strictObject({
  /** None without a tolerance. */
  passed: z.optional(z.boolean()),
  /** The runs beyond the tolerance, counted from 1. */
  outside: z.array(z.int()),
  /** In any group. It fails the meter only where the basis has a limit. */
  poorRepeatability: z.boolean(),
});

const figuresSchema = z.strictObject({
  basis: basisSchema,
  runs: z.array(runFiguresSchema).check(z.minLength(1)),
  summary: summarySchema,
  /** Fastest first. None unless there are several. */
  groups: z.optional(z.array(groupSchema).check(z.minLength(2))),
  verdict: verdictSchema,
});

export const calibrationSchema = z
  .strictObject({
    ...draftStamps,
    header: headerSchema,
    runs: z.array(runSchema).check(z.maxLength(MAX_RUNS)),
    /** Typing that is not yet a saved run. */
    runForm: z.optional(runFormSchema),
    figures: z.optional(figuresSchema),
  })
  .check(z.refine(({ runs, figures }) => !figures || figures.runs.length === runs.length));

export type Calibration = z.infer<typeof calibrationSchema>;
export type CalibrationContent = Content<Calibration>;
export type Header = Calibration['header'];
export type Run = z.infer<typeof runSchema>;
export type RunForm = z.infer<typeof runFormSchema>;
export type RunFigures = z.infer<typeof runFiguresSchema>;
export type RunWarning = z.infer<typeof runWarningSchema>;
export type Group = z.infer<typeof groupSchema>;
export type Summary = z.infer<typeof summarySchema>;

export type Basis = z.infer<typeof basisSchema>;
export type Verdict = z.infer<typeof verdictSchema>;
export type CalibrationFigures = z.infer<typeof figuresSchema>;

export function blankCalibration(baseTemp: Base): CalibrationContent {
  return { header: { tableGroup: 'B', baseTemp, proverMaterial: 'mild_steel' }, runs: [] };
}

export type RunReadings = Omit<Run, 'id'>;
