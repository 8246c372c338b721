// What is stored of a tank's calibration. Trims are positive by the stern, and heels to starboard.
import * as z from 'zod/mini';
import { LENGTH_UNITS, LEVEL_KINDS } from '../measure/levels';
import { TRADE_VOLUME_UNITS } from '../measure/units';
import { TABLE_LIMITS } from './problems';

/** A cell that a lookup steps over. One that is null stops the lookup. */
export const LEFT_OUT = 'left out';

const lengthUnit = z.enum(LENGTH_UNITS);
const volumeUnit = z.enum(TRADE_VOLUME_UNITS);
const levelKind = z.enum(LEVEL_KINDS);
const decimal = z.string().check(z.regex(/^-?\d+(\.\d+)?$/));
const size = decimal.check(z.refine((text) => Number(text) > 0));

export type GridCell = number | null | typeof LEFT_OUT;

/** Levels and columns ascend, and `cells[column][row]` is the figure. */
export interface Grid {
  levels: number[];
  columns: number[];
  cells: GridCell[][];
}

// These check a whole list at once: a schema for each of 600,000 cells would take seconds on a phone.
const ascending = (min: number, max: number): z.ZodMiniCustom<number[]> =>
  z.custom<number[]>(
    (list) =>
      Array.isArray(list) &&
      list.length >= min &&
      list.length <= max &&
      list.every((each, at) => Number.isFinite(each) && (at === 0 || each > list[at - 1])),
  );
const cellList = z.custom<GridCell[]>(
  (list) =>
    Array.isArray(list) && list.every((cell) => Number.isFinite(cell) || cell === null || cell === LEFT_OUT),
);

const table = {
  levelKind,
  levelUnit: lengthUnit,
  levels: ascending(2, TABLE_LIMITS.rows),
  columns: ascending(1, TABLE_LIMITS.columns),
  cells: z.array(cellList),
};
const isWhole = z.refine<Grid>(
  ({ levels, columns, cells }) =>
    cells.length === columns.length && cells.every((column) => column.length === levels.length),
);

/** A correction in a length corrects the level, and one in a volume the volume. */
const correctionUnit = z.enum([...LENGTH_UNITS, ...TRADE_VOLUME_UNITS]);

export const tankTablesSchema = z.object({
  /** With no `trimUnit` it has one column, which holds at any trim. */
  volumes: z.object({ ...table, unit: volumeUnit, trimUnit: z.optional(lengthUnit) }).check(isWhole),
  trim: z.optional(z.object({ ...table, unit: correctionUnit, trimUnit: lengthUnit }).check(isWhole)),
  /** Per degree, its columns are −1 for port and 1 for starboard. */
  heel: z.optional(z.object({ ...table, unit: correctionUnit, perDegree: z.boolean() }).check(isWhole)),
});
export type TankTables = z.infer<typeof tankTablesSchema>;
export type StoredTable = NonNullable<TankTables[keyof TankTables]>;
export type CorrectionUnit = z.infer<typeof correctionUnit>;

const shapeUnits = { lengthUnit, unit: volumeUnit };

/** Inner dimensions, all in `lengthUnit`. */
export const shapeSchema = z.discriminatedUnion('kind', [
  z.object({ kind: z.literal('perLevel'), ...shapeUnits, volumePerLevel: size, height: z.optional(size) }),
  z.object({ kind: z.literal('box'), ...shapeUnits, length: size, width: size, height: size }),
  z.object({ kind: z.literal('upright'), ...shapeUnits, diameter: size, height: size }),
  z.object({
    kind: z.literal('lying'),
    ...shapeUnits,
    diameter: size,
    length: size,
    endDepth: z.optional(size),
  }),
]);
export type Shape = z.infer<typeof shapeSchema>;

const lengthSchema = z.object({ value: decimal, unit: lengthUnit });
export type Length = z.infer<typeof lengthSchema>;

const levelSchema = z.extend(lengthSchema, { kind: levelKind });
export type Level = z.infer<typeof levelSchema>;

export const shellSchema = z.object({
  temperatureUnit: z.enum(['C', 'F']),
  /** The shell temperature that the table was made for. */
  tableTemperature: decimal,
  /** Linear, per degree of `temperatureUnit`. */
  alpha: size,
  insulated: z.boolean(),
});
export type Shell = z.infer<typeof shellSchema>;

const criticalZone = z.object({ kind: levelKind, unit: lengthUnit, from: decimal, to: decimal });

export const roofSchema = z.discriminatedUnion('kind', [
  z.object({ kind: z.literal('ignored'), criticalZone, weight: size, weightUnit: z.enum(['kg', 't', 'lb']) }),
  z.object({
    kind: z.literal('deducted'),
    criticalZone,
    scale: z.enum(['api', 'density']),
    reference: decimal,
    /** Per °API or per kg/m³. */
    volumePerUnit: size,
    volumeUnit,
  }),
]);
export type Roof = z.infer<typeof roofSchema>;

/** All that turns a level into a volume. */
export type TankGeometry = ({ tables: TankTables } | { shape: Shape }) & {
  referenceHeight?: Length;
  datumOffset?: Length;
};

const usedCell = z.object({ level: z.number(), column: z.number(), value: z.number() });
export type UsedCell = z.infer<typeof usedCell>;

/** One look into one table, whole, so that it can be printed when the table is gone. */
const lookupSchema = z.object({
  table: z.enum(['volumes', 'trim', 'heel']),
  level: levelSchema,
  /** The trim in `trimUnit`, or the heel in degrees. */
  column: decimal,
  trimUnit: z.optional(lengthUnit),
  perDegree: z.optional(z.boolean()),
  cells: z.array(usedCell),
  value: decimal,
  unit: correctionUnit,
});
export type Lookup = z.infer<typeof lookupSchema>;

/** A level's volume and how it was found. Nothing in it is rounded. */
export const levelVolumeSchema = z.object({
  source: z.enum(['table', 'shape', 'paper']),
  /** As the table counts it, after the datum offset and the corrections to the level. */
  correctedLevel: levelSchema,
  /** In the order in which they were made. */
  lookups: z.array(lookupSchema),
  correctedForTrim: z.boolean(),
  correctedForList: z.boolean(),
  volume: decimal,
  unit: volumeUnit,
});
export type LevelVolume = z.infer<typeof levelVolumeSchema>;
