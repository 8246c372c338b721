// How a ship lies, as people give it: a trim or two drafts, and a list. Never a signed number.
import type { ChoiceSpec, FieldSpecs, FormValues, FormView } from '../form/fields';
import { LEVEL } from '../form/quantities';
import type { ReadForm } from '../form/readForm';
import { amountIn, type FieldUnit, type Reading } from '../form/typedNumber';
import type { Phrase } from '../language/labels';
import type { LengthUnit } from '../measure/units';
import { lengthOfReading } from './calibrated';
import type { SiteTank } from './site';
import { trimOfDrafts, type Attitude, type Trim } from './volume';

export const TRIM_UNITS = ['m', 'cm', 'ft', 'ftIn'] as const;

export interface AttitudeSetup {
  needsTrim: boolean;
  needsList: boolean;
  trimUnit: (typeof TRIM_UNITS)[number];
}

type AttitudeForm = FormView<AttitudeSetup>;

const TRIM = {
  ...LEVEL,
  unit: ({ trimUnit }: Pick<AttitudeSetup, 'trimUnit'>): FieldUnit => trimUnit,
};

/** Asked only of a trim that is not 0. */
export function trimWay(trim: string): Omit<ChoiceSpec, 'options'> & { options: Record<Trim['by'], Phrase> } {
  return {
    kind: 'choice',
    label: 'tank.trimBy',
    options: { stern: 'tank.stern', head: 'tank.head' },
    shown: (form) => !!form.number(trim)?.value,
  };
}

const isByDrafts = (form: AttitudeForm): boolean => form.isOn('byDrafts');

export const ATTITUDE_FIELDS = {
  trim: { ...TRIM, label: 'tank.trim', shown: (form) => form.setup.needsTrim && !isByDrafts(form) },
  trimBy: trimWay('trim'),
  draftForward: { ...TRIM, label: 'tank.draftForward', shown: isByDrafts },
  draftAft: { ...TRIM, label: 'tank.draftAft', shown: isByDrafts },
  byDrafts: { kind: 'switch', label: 'tank.byDrafts', shown: ({ setup }) => setup.needsTrim },
  list: {
    kind: 'number',
    label: 'tank.list',
    units: ['deg'],
    unit: () => 'deg',
    range: { min: 0, max: 45 },
    shown: ({ setup }) => setup.needsList,
  },
  listTo: {
    kind: 'choice',
    label: 'tank.listTo',
    options: { port: 'tank.port', starboard: 'tank.starboard' },
    shown: (form) => !!form.number('list')?.value,
  },
} satisfies FieldSpecs<AttitudeSetup>;

export type AttitudeValues = FormValues<typeof ATTITUDE_FIELDS> & Partial<Pick<AttitudeSetup, 'trimUnit'>>;

/** How a trim is given, which stays when the ship's own changes. */
export const TRIM_WAY = ['byDrafts', 'trimUnit'] as const;

/** None until its way is chosen too. */
function trimOfReading(trim: Reading | undefined, way: Trim['by'] | undefined): Trim | undefined {
  const by = trim?.value === 0 ? 'stern' : way;
  return trim && by && { ...lengthOfReading(trim), by };
}

/** A part that is not whole yet is absent. */
export function attitudeOf(
  { trimBy, listTo }: AttitudeValues,
  { trim, draftForward, draftAft, list }: ReadForm<typeof ATTITUDE_FIELDS>['numbers'],
): Attitude {
  const unit = draftForward?.unit as LengthUnit;
  const to = list?.value === 0 ? 'port' : listTo;
  return {
    trim:
      draftForward && draftAft
        ? trimOfDrafts(draftForward.digits, amountIn(draftAft, unit).toFixed(), unit)
        : trimOfReading(trim, trimBy),
    list: list && to && { degrees: list.digits, to },
  };
}

/** Known without loading its table. */
export function attitudeNeeds({ source, table }: SiteTank): Pick<AttitudeSetup, 'needsTrim' | 'needsList'> {
  const counted = source === 'table' ? table : undefined;
  return { needsTrim: !!counted?.needsTrim, needsList: !!counted?.needsList };
}

export function usualTrimUnit(levelUnit: LengthUnit): AttitudeSetup['trimUnit'] {
  return ['mm', 'cm', 'm'].includes(levelUnit) ? 'm' : 'ft';
}

/** Until one is chosen, that of what is typed already, and before that the one that goes with the level's. */
export function trimUnitOf(
  { trimUnit, trim, draftForward }: AttitudeValues,
  levelUnit: LengthUnit,
): AttitudeSetup['trimUnit'] {
  const typedIn = (trim ?? draftForward)?.unit;
  return trimUnit ?? TRIM_UNITS.find((unit) => unit === typedIn) ?? usualTrimUnit(levelUnit);
}
