// A density says which scale it is on, and which base it is at.
import {
  BASES,
  DENSITY_SCALES,
  evaluateTable,
  findTable,
  inScale,
  isByDensity,
  limitOf,
  printableRange,
  TABLES,
  type Base,
  type Commodity,
  type DensityUnit,
  type Limit,
  type VcfTable,
} from '../petroleum';

export const DENSITY_BASES = {
  api: { input: 'api', base: '60F' },
  rd: { input: 'rd', base: '60F' },
  kgM3At15C: { input: 'density', base: '15C' },
  kgM3At20C: { input: 'density', base: '20C' },
} as const satisfies Record<string, { input: DensityUnit; base: Base }>;

export type DensityBasis = keyof typeof DENSITY_BASES;
export const DENSITY_BASIS_NAMES = Object.keys(DENSITY_BASES) as DensityBasis[];

/** The groups of ASTM D1250 whose liquids are known by their density. */
export const DENSITY_GROUPS = ['A', 'B', 'D'] as const;

/** Every product that is known by its density. */
export const DENSITY_COMMODITIES = [...new Set(TABLES.filter(isByDensity).map(({ commodity }) => commodity))];

/** The product's table on that base, if it has one. Where none takes API gravity, that of relative density serves. */
export function tableOnBasis(
  basis: DensityBasis,
  commodity: Commodity,
): (VcfTable & { input: DensityUnit }) | undefined {
  const query = { kind: 'vcf', commodity, ...DENSITY_BASES[basis] } as const;
  const table = findTable(query) ?? findTable({ ...query, input: 'rd' });
  return table && isByDensity(table) ? table : undefined;
}

/** None on a base for which the product has no table. */
export function limitOnBasis(basis: DensityBasis, commodity: Commodity): Limit | undefined {
  const { input } = DENSITY_BASES[basis];
  const table = tableOnBasis(basis, commodity);
  if (!table) return undefined;
  const limit = limitOf(table, 'value');
  if (table.input === input) return limit;
  const ends = [limit.range.min, limit.range.max].map((end) => inScale(end, table.input, input));
  return {
    unit: input,
    range: printableRange(input, ends),
    accepts: (value) => limit.accepts(inScale(value, input, table.input)),
  };
}

/** The same liquid on another scale or base, unrounded. None outside the limits, or where no standard leads there. */
export function densityOn(
  to: DensityBasis,
  value: number,
  from: DensityBasis,
  commodity: Commodity,
): number | undefined {
  const [given, wanted] = [DENSITY_BASES[from], DENSITY_BASES[to]];
  const table = tableOnBasis(from, commodity);
  const evaluation =
    table && evaluateTable(table.id, inScale(value, given.input, table.input), BASES[given.base].degrees);
  if (!evaluation?.ok) return undefined;
  if (given.base === wanted.base) return inScale(value, given.input, wanted.input);
  const densityKgM3 = evaluation.densityKgM3?.[wanted.base];
  return densityKgM3 && DENSITY_SCALES[wanted.input].fromKgM3(densityKgM3);
}
