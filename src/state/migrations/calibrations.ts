// A calibration from version 2 to 3. It is history: a finished one gets the constants, defaults and verdict
// that version 2 showed, whatever today's are.
import { Big } from 'big.js';
import pickBy from 'lodash/pickBy';
import isEqual from 'react-fast-compare';
import type { Basis } from '../../api/calibration/calibration';
import { parseNumber } from '../../api/form/numberText';
import type { Measure, TypedNumber } from '../../api/form/typedNumber';
import type { Unit } from '../../api/measure/units';
import type { Base } from '../../api/petroleum';

type Stored = Record<string, unknown>;

export interface Version2Header extends Stored {
  baseTemp: Base;
  proverMaterial: string;
  unlockedDensity?: Measure;
}

interface Version2 extends Stored {
  header: Version2Header;
  runs: Stored[];
  figures?: { runs: { errorPct: string }[]; summary: { repeatabilityPct?: string } };
}

const NUMBERS = [
  'density',
  'nominalVolume',
  'certifiedTemp',
  'coefficient',
  'tolerance',
  'repeatabilityLimit',
  'multiplier',
  'kFactor',
];
const COEFFICIENTS_PER_C: Stored = {
  mild_steel: 3.35e-5,
  stainless_304: 5.18e-5,
  stainless_316: 4.77e-5,
  aluminium: 6.9e-5,
};
const BASE_TEMPERATURES = { '60F': [60, 'F'], '15C': [15, 'C'], '20C': [20, 'C'] };

/** It was sound. So if its mark was not noted, it reads under one alone, or alike under both. */
function measureIn(header: Stored, name: string): Measure | undefined {
  const { text = '', unit, mark } = (header[name] ?? {}) as Partial<TypedNumber>;
  const shownUnit = (unit?.startsWith('kgM3') ? 'density' : unit === 'ratio' ? undefined : unit) as
    Unit | undefined;
  const parsed = (mark ? [mark] : (['.', ','] as const))
    .map((each) => parseNumber(text, each, shownUnit))
    .find(({ ok }) => ok);
  return parsed?.ok ? [parsed.value, unit!] : undefined;
}

export function basisOfVersion2(header: Version2Header): Basis {
  const {
    tableGroup,
    baseTemp,
    register,
    proverMaterial,
    volumeUnit = baseTemp === '60F' ? 'gal' : 'L',
  } = header;
  return {
    certifiedTemp: BASE_TEMPERATURES[baseTemp],
    repeatabilityLimit: [0.05, 'pct'],
    ...pickBy(Object.fromEntries(NUMBERS.map((name) => [name, measureIn(header, name)]))),
    ...(proverMaterial !== 'custom' && { coefficient: [COEFFICIENTS_PER_C[proverMaterial], 'perC'] }),
    ...{ tableGroup, baseTemp, register, volumeUnit },
    volumeDecimals: 3,
    plausible: { offNominalPct: 5, errorPct: 5, spreadF: 18 },
  } as Basis;
}

function frozen(header: Version2Header, figures: NonNullable<Version2['figures']>): Stored {
  const basis = basisOfVersion2(header);
  const exceeds = (pct?: string, limit?: Measure): boolean => !!pct && !!limit && Big(pct).abs().gt(limit[0]);
  const outside = figures.runs.flatMap(({ errorPct }, i) =>
    exceeds(errorPct, basis.tolerance) ? i + 1 : [],
  );
  const poorRepeatability = exceeds(figures.summary.repeatabilityPct, basis.repeatabilityLimit);
  const passed = basis.tolerance && { passed: outside.length === 0 && !poorRepeatability };
  return { ...figures, basis, verdict: { ...passed, outside, poorRepeatability } };
}

export function calibrationToVersion3(old: Version2): Stored {
  const { unlockedDensity, ...header } = old.header;
  return {
    ...old,
    header,
    runs: old.runs.map((run) => pickBy(run, (reading) => reading !== null)),
    ...(unlockedDensity && isEqual(unlockedDensity, measureIn(header, 'density')) && { unlocked: true }),
    ...(old.figures && { figures: frozen(header, old.figures) }),
  };
}
