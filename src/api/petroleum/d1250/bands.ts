// The constants of ASTM D1250-08. Section numbers, here and in this folder, are API MPMS 11.1-2004's.
import type { Range } from '../quantities';

/** Crude oil, refined products and lubricating oils, whose density gives their expansion. */
export type DensityCommodity = 'A' | 'B' | 'D';

export type BandName = 'crude' | 'gasolines' | 'transition' | 'jet' | 'fuelOils' | 'lubricants';

/** Constants that hold from `fromKgM3`, inclusive, up to the next band. */
export interface Band {
  name: BandName;
  fromKgM3: number;
  k0: number;
  k1: number;
  k2: number;
}

export interface CurrentBand extends Band {
  toKgM3: number;
  /** 11.1.6.2: an estimate of how α varies with density, for Newton's step. */
  da: number;
}

export interface Group {
  /** Densest first. */
  bands: readonly CurrentBand[];
  /** 11.1.6.1: the densities at 60 °F that the group covers. */
  at60KgM3: Range;
  /** 11.1.6.2: the widest that an observed density can be, over all temperatures and pressures. */
  observedKgM3: Range;
}

/** 11.1.6.1: where every group ends, inclusive. */
const MAX_KG_M3 = 1163.5;

function group(observedKgM3: Range, rows: Omit<CurrentBand, 'toKgM3'>[]): Group {
  const bands = rows.map((row, i) => ({ ...row, toKgM3: rows[i - 1]?.fromKgM3 ?? MAX_KG_M3 }));
  return { bands, at60KgM3: { min: rows[rows.length - 1].fromKgM3, max: MAX_KG_M3 }, observedKgM3 };
}

/** 11.1.6.1: α per °F, by the density at 60 °F. */
export const GROUPS: Record<DensityCommodity, Group> = {
  A: group({ min: 470.5, max: 1201.8 }, [
    { name: 'crude', fromKgM3: 610.6, k0: 341.0957, k1: 0, k2: 0, da: 2.0 },
  ]),
  B: group({ min: 470.4, max: 1209.5 }, [
    { name: 'fuelOils', fromKgM3: 838.3127, k0: 103.872, k1: 0.2701, k2: 0, da: 1.3 },
    { name: 'jet', fromKgM3: 787.5195, k0: 330.301, k1: 0, k2: 0, da: 2.0 },
    { name: 'transition', fromKgM3: 770.352, k0: 1489.067, k1: 0, k2: -0.0018684, da: 8.5 },
    { name: 'gasolines', fromKgM3: 610.6, k0: 192.4571, k1: 0.2438, k2: 0, da: 1.5 },
  ]),
  D: group({ min: 714.3, max: 1208.3 }, [
    { name: 'lubricants', fromKgM3: 800.9, k0: 0, k1: 0.34878, k2: 0, da: 1.0 },
  ]),
};

/** 11.1.6.1: the band of a density that the bands, densest first, cover. */
export function bandAt<Row extends Band>(bands: readonly Row[], densityKgM3: number): Row {
  let band = bands[0];
  for (let i = 1; densityKgM3 < band.fromKgM3; i++) band = bands[i];
  return band;
}
