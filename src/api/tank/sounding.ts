// A tank's own screen: from a level to its volume, or back.
import type { FieldSpecs } from '../form/fields';
import { LEVEL, PERCENT, VOLUME } from '../form/quantities';
import type { ReadForm } from '../form/readForm';
import type { TradeVolumeUnit } from '../measure/units';
import { lengthOfReading, type CalibratedTank } from './calibrated';
import type { SiteTankSetup } from './fields';
import { levelFor } from './levelFor';
import type { Level, LevelVolume } from './model';
import type { GaugeProblem, Outcome } from './problems';
import { roofFloats, type RoofProblem } from './shore';
import { percentFull, volumeAt, type Attitude } from './volume';

export const SOUNDING_INPUTS = ['level', 'volume', 'percent'] as const;

export interface SoundingSetup extends Pick<SiteTankSetup, 'levelKind' | 'levelUnit' | 'volumeUnit'> {
  given: (typeof SOUNDING_INPUTS)[number];
}

export const SOUNDING_FIELDS = {
  level: {
    ...LEVEL,
    label: ({ levelKind }) => `tank.${levelKind}`,
    shown: ({ setup }) => setup.given === 'level',
  },
  volume: { ...VOLUME, label: 'tank.volume', shown: ({ setup }) => setup.given === 'volume' },
  percent: {
    ...PERCENT,
    label: 'tank.percent',
    range: { min: 0, max: 100 },
    shown: ({ setup }) => setup.given === 'percent',
  },
} satisfies FieldSpecs<SoundingSetup>;

export type Sounding = Outcome<
  { level: Level; found: LevelVolume; percent?: string },
  GaugeProblem | RoofProblem | { kind: 'needsHeight' }
>;

/** None while the number is missing. The way back is looked up again, for the rows that it lies between. */
export function sound(
  { geometry, roof }: CalibratedTank,
  { level, volume, percent }: ReadForm<typeof SOUNDING_FIELDS>['numbers'],
  { levelKind: kind, levelUnit }: SoundingSetup,
  attitude: Attitude,
): Sounding | undefined {
  const wanted = volume
    ? { volume: volume.digits, unit: volume.unit as TradeVolumeUnit }
    : percent && { percent: percent.digits };
  const read = level
    ? ({ ok: true, level: { ...lengthOfReading(level), kind } } as const)
    : wanted && levelFor(geometry, wanted, { kind, unit: levelUnit }, attitude);
  if (!read?.ok) return read;
  const ofRoof = roof && roofFloats(geometry, roof, read.level);
  if (ofRoof?.ok === false) return ofRoof;
  const found = volumeAt(geometry, read.level, attitude);
  return found.ok
    ? { ok: true, level: read.level, found, percent: percentFull(geometry, found.volume) }
    : found;
}
