import { bandAt, type CurrentBand, type Group } from './bands';
import type { PreparedConditions } from './conditions';
import { compressibility, cplOf, pressureSlope } from './cpl';
import { ctlTo60F, expansionCoefficient, shiftDensity } from './ctl';
import type { Liquid } from './liquid';

/** 11.1.6.2 */
const CONVERGED_KG_M3 = 1e-6;
const STRICT_STEPS = 50;
/** α jumps slightly at band edges, so a density that falls in the jump bounces across it for ever. */
const BAND_EDGE_MISS_KG_M3 = 1e-4;
/** Above 275 °F one side of that bounce misses by more, so a few more steps wait for the near side. */
const MAX_STEPS = 60;

/** A density that was given, and the first guess at its liquid, which serves any conditions. */
export interface GivenDensity {
  kgM3: number;
  group: Group;
  guess60KgM3: number;
  band: CurrentBand;
  shiftedKgM3: number;
  alphaPerF: number;
}

function clamp(densityKgM3: number, { at60KgM3: { min, max } }: Group): number {
  return densityKgM3 < min ? min : densityKgM3 > max ? max : densityKgM3;
}

/** 11.1.6.2: the first guess is the given density itself, held within the group's range. */
export function prepareDensity(group: Group, kgM3: number): GivenDensity {
  const guess60KgM3 = clamp(kgM3, group);
  const band = bandAt(group.bands, guess60KgM3);
  const { k0, k1, k2 } = band;
  const shiftedKgM3 = shiftDensity(guess60KgM3, k0, k1, k2);
  const alphaPerF = expansionCoefficient(shiftedKgM3, k0, k1, k2);
  return { kgM3, group, guess60KgM3, band, shiftedKgM3, alphaPerF };
}

/** 11.1.6.2, Newton's method: the liquid with this density at these conditions, or null if there is none. */
export function solveLiquid(given: GivenDensity, at: PreparedConditions): Required<Liquid> | null {
  const { kgM3 } = given;
  const { riseF, shiftedRiseF, gaugePsi } = at;
  let { guess60KgM3: rho, band, shiftedKgM3, alphaPerF } = given;
  let { fromKgM3, toKgM3, k0, k1, k2, da } = band;
  const underPressure = gaugePsi > 0;
  for (let step = 0; step <= MAX_STEPS; step++) {
    let factor = ctlTo60F(alphaPerF, shiftedRiseF);
    let slope = 1;
    if (underPressure) {
      const fp = compressibility(shiftedKgM3, at);
      factor *= cplOf(fp, at);
      slope += pressureSlope(rho, fp, at);
    }
    const missKgM3 = kgM3 - rho * factor;
    const distanceKgM3 = missKgM3 < 0 ? -missKgM3 : missKgM3;
    if (distanceKgM3 < BAND_EDGE_MISS_KG_M3 && (distanceKgM3 < CONVERGED_KG_M3 || step >= STRICT_STEPS)) {
      return { alphaPerF, band, density60KgM3: rho, givenKgM3: kgM3, givenAt: at };
    }
    const expansion = alphaPerF * riseF;
    let next = rho + (kgM3 / factor - rho) / (slope + da * expansion * (1 + 1.6 * expansion));
    // Most steps stay in their band, and need no clamp or search.
    if (!(next >= fromKgM3 && next < toKgM3)) {
      next = clamp(next, given.group);
      // Held at a limit, where every further step would end too.
      if (next === rho) return null;
      band = bandAt(given.group.bands, next);
      ({ fromKgM3, toKgM3, k0, k1, k2, da } = band);
    }
    rho = next;
    shiftedKgM3 = shiftDensity(rho, k0, k1, k2);
    alphaPerF = expansionCoefficient(shiftedKgM3, k0, k1, k2);
  }
  return null;
}
