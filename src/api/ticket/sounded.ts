// What a gauging has taken from its tank and its stage. It is stored with the gauging, so that no figure needs a table.
import type { Big } from 'big.js';
import * as z from 'zod/mini';
import type { FormView } from '../form/fields';
import { amountIn, typedAs, type Reading, type TypedNumber } from '../form/typedNumber';
import {
  convertExactly,
  Exact,
  QUANTITY_DECIMALS,
  TEMPERATURE_UNITS,
  type TradeVolumeUnit,
} from '../measure/units';
import type { LevelProblem } from '../tank/facts';
import { levelVolumeSchema, roofSchema, shellSchema, type LevelVolume } from '../tank/model';

export const soundedSchema = z.strictObject({
  /** A checksum of all that it was found from. With a problem there is none, and it is looked up again. */
  basis: z.optional(z.int()),
  oil: z.optional(levelVolumeSchema),
  water: z.optional(levelVolumeSchema),
  shell: z.optional(shellSchema),
  air: z.optional(z.tuple([z.number(), z.enum(TEMPERATURE_UNITS)])),
  roof: z.optional(roofSchema),
  /** Where a level tells. */
  floats: z.optional(z.boolean()),
  problem: z.optional(
    z.custom<LevelProblem>((problem) => typeof (problem as LevelProblem)?.kind === 'string'),
  ),
  /** The problem is with the water's level. */
  isOfWater: z.optional(z.literal(true)),
});
export type Sounded = z.infer<typeof soundedSchema>;

export function soundedIn({ values }: Pick<FormView<unknown>, 'values'>): Sounded | undefined {
  return values.sounded as Sounded | undefined;
}

/** The total observed volume and the free water, each from its level or as typed. None while there is no total. */
export function observedIn(
  sounded: Sounded | undefined,
  typed: { volume?: Reading; freeWater?: Reading },
  unit: TradeVolumeUnit,
): { total: Big; water: Big } | undefined {
  const either = (found: LevelVolume | undefined, reading: Reading | undefined): Big | undefined =>
    found ? convertExactly(found.volume, found.unit, unit) : reading && Exact(amountIn(reading, unit));
  const total = either(sounded?.oil, typed.volume);
  return total && { total, water: either(sounded?.water, typed.freeWater) ?? Exact(0) };
}

/** Its free water as a volume, however it was found. */
export function waterVolumeOf({
  sounded,
  freeWater,
}: {
  sounded?: Sounded;
  freeWater?: TypedNumber;
}): TypedNumber | undefined {
  const water = sounded?.water;
  return water ? typedAs(Exact(water.volume).round(QUANTITY_DECIMALS), water.unit) : freeWater;
}
