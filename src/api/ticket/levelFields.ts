// The fields of a gauging that starts from a level, and those that are typed once for its stage.
import * as z from 'zod/mini';
import { formShape, type FieldSpecs, type FormView, type NumberSpec } from '../form/fields';
import { ruleProblem } from '../form/problems';
import { LEVEL, LEVEL_CORRECTION, VOLUME } from '../form/quantities';
import { readForm, type ReadForm } from '../form/readForm';
import { amountIn, isZero, type FieldUnit, type TypedNumber } from '../form/typedNumber';
import { LENGTH_UNITS, type LevelKind } from '../measure/levels';
import { QUANTITY_RANGE, type LengthUnit, type TradeVolumeUnit } from '../measure/units';
import type { TemperatureUnit } from '../petroleum';
import { ATTITUDE_FIELDS, TRIM_UNITS, trimWay, usualTrimUnit, type AttitudeSetup } from '../tank/attitude';
import { AS_TYPED } from '../tank/calibrated';
import { levelProblemText, type LevelProblem } from '../tank/facts';
import { AMBIENT, LEVEL_KIND } from '../tank/fields';
import { remembered } from './remembered';
import { soundedIn, soundedSchema } from './sounded';

/** Without either, its volume is typed. */
const GAUGED_BY = ['level', 'paper'] as const;

/** Each gauging has its own kind and unit of level. */
export interface LevelSetup {
  volumeUnit: TradeVolumeUnit;
  levelKind?: LevelKind;
  levelUnit?: LengthUnit;
}

type LevelForm = FormView<LevelSetup>;

const isOnPaper = ({ values }: LevelForm): boolean => values.by === 'paper';
const hasLevel = ({ values }: LevelForm): boolean => !!values.by;
const hasTwoTrims = (form: LevelForm): boolean => form.isOn('twoTrims');

/** The fields that hold what is copied from the book for a level. Both share its columns, and what its heel corrects. */
export const COPIED = {
  level: {
    levels: ['rowLevel1', 'rowLevel2'],
    volumes: ['rowVolume1', 'rowVolume2'],
    others: ['otherVolume1', 'otherVolume2'],
    heel: { level: 'heelLevel', volume: 'heelVolume' },
  },
  waterLevel: {
    levels: ['waterRowLevel1', 'waterRowLevel2'],
    volumes: ['waterRowVolume1', 'waterRowVolume2'],
    others: ['waterOtherVolume1', 'waterOtherVolume2'],
    heel: { level: 'waterHeelLevel', volume: 'waterHeelVolume' },
  },
} as const;

/** A level that is a row's own needs no other row, unless a correction moves it. */
function liesBetweenRows(name: keyof typeof COPIED, form: LevelForm): boolean {
  const [level, row] = [form.number(name), form.number(COPIED[name].levels[0])];
  return !level || !row || correctsHeel('level')(form) || !amountIn(row, level.unit!).eq(level.digits);
}

const hasSecondRow = (form: LevelForm): boolean => isOnPaper(form) && liesBetweenRows('level', form);
const hasWaterRow = (form: LevelForm): boolean => isOnPaper(form) && !!form.number('waterLevel')?.value;
const hasSecondWaterRow = (form: LevelForm): boolean =>
  hasWaterRow(form) && liesBetweenRows('waterLevel', form);

function correctsHeel(what: 'level' | 'volume'): (form: LevelForm) => boolean {
  return (form) => form.isOn('heelCorrects') && form.values.heelCorrects === what;
}

function isFilled({ values }: Pick<LevelForm, 'values'>, name: string): boolean {
  return !!(values[name] as TypedNumber | undefined)?.text.trim();
}

/** The field at which a lookup's problem shows. The tank and the stage have places of their own. */
function fieldWith(problem: LevelProblem, isOfWater?: true): string | undefined {
  if (isTankProblem(problem) || isStageProblem(problem)) return undefined;
  if (problem.kind === 'sameTrims' || problem.kind === 'outsideTrims') return 'trim2';
  return isOfWater ? 'waterLevel' : 'level';
}

function lookedUp(name: string): NumberSpec<LevelSetup>['check'] {
  return (_, form) => {
    const { problem, isOfWater } = soundedIn(form) ?? {};
    if (!problem || fieldWith(problem, isOfWater) !== name) return undefined;
    return ruleProblem(problem.kind, (i18n) => levelProblemText(i18n, problem));
  };
}

export function isTankProblem({ kind }: LevelProblem): boolean {
  return ['tableLoading', 'notLookedUp', 'tableLost', 'noTable', 'notSetUp', 'tankGone'].includes(kind);
}

export function isStageProblem({ kind }: LevelProblem): boolean {
  return ['needsTrim', 'needsList', 'needsAirTemperature'].includes(kind);
}

const OWN_UNIT = { unit: ({ levelUnit }: LevelSetup): FieldUnit => levelUnit ?? 'm' };
const GAUGING_LEVEL = { ...LEVEL, ...OWN_UNIT };
const PAPER_TRIM = {
  ...LEVEL,
  unit: ({ levelUnit }: LevelSetup): FieldUnit => usualTrimUnit(levelUnit ?? 'm'),
  shown: hasTwoTrims,
};

/** Those that stand above the ship's trim, in a gauging from a paper table. */
export const LEVEL_AND_ROW_FIELDS = {
  levelKind: { ...LEVEL_KIND, shown: hasLevel },
  level: {
    ...GAUGING_LEVEL,
    label: ({ levelKind }) => `tank.${levelKind ?? 'level'}`,
    shown: hasLevel,
    check: lookedUp('level'),
  },
  rowLevel1: { ...GAUGING_LEVEL, label: 'tank.paper.level1', shown: isOnPaper },
  rowVolume1: { ...VOLUME, label: 'tank.paper.volume1', shown: isOnPaper },
  rowLevel2: { ...GAUGING_LEVEL, label: 'tank.paper.level2', shown: hasSecondRow },
  rowVolume2: { ...VOLUME, label: 'tank.paper.volume2', shown: hasSecondRow },
  twoTrims: { kind: 'switch', label: 'tank.paper.twoTrims', shown: isOnPaper },
} satisfies FieldSpecs<LevelSetup>;

export const OIL_LEVEL_FIELDS = {
  ...LEVEL_AND_ROW_FIELDS,
  trim1: { ...PAPER_TRIM, label: 'tank.paper.trim1' },
  trim1By: trimWay('trim1'),
  trim2: { ...PAPER_TRIM, label: 'tank.paper.trim2', check: lookedUp('trim2') },
  trim2By: trimWay('trim2'),
  otherVolume1: { ...VOLUME, label: 'tank.paper.other1', shown: hasTwoTrims },
  otherVolume2: {
    ...VOLUME,
    label: 'tank.paper.other2',
    shown: (form) => hasTwoTrims(form) && hasSecondRow(form),
  },
  hasHeel: { kind: 'switch', label: 'tank.part.heel', shown: isOnPaper },
  heelCorrects: {
    kind: 'choice',
    label: 'tank.import.ask.heelCorrectionUnit',
    options: { level: 'tank.level', volume: 'tank.volume' },
    shown: (form) => form.isOn('hasHeel'),
  },
  heelLevel: {
    ...LEVEL_CORRECTION,
    ...OWN_UNIT,
    label: 'tank.part.heel',
    shown: correctsHeel('level'),
  },
  heelVolume: {
    ...VOLUME,
    label: 'tank.part.heel',
    range: { min: -QUANTITY_RANGE.max, max: QUANTITY_RANGE.max },
    shown: correctsHeel('volume'),
  },
} satisfies FieldSpecs<LevelSetup>;

/** Free water is given by its level or by its volume. Each field goes while the other is filled. */
export function hasWaterLevel(form: Pick<LevelForm, 'values'>): boolean {
  return !!form.values.by && isFilled(form, 'waterLevel');
}

export const WATER_LEVEL_FIELDS = {
  waterLevel: {
    ...GAUGING_LEVEL,
    label: 'tank.waterLevel',
    shown: (form) => hasWaterLevel(form) || (hasLevel(form) && !isFilled(form, 'freeWater')),
    // Not `true`, which would set it among the narrow fields: feet and inches need the whole width.
    optional: () => true,
    offers: { id: 'water-level' },
    check: lookedUp('waterLevel'),
  },
  // Under an ullage, water is found by paste on the bob as often as by a probe from the top.
  waterKind: {
    ...LEVEL_KIND,
    label: 'tank.waterKind',
    shown: (form) =>
      form.values.levelKind === 'ullage' &&
      hasWaterLevel(form) &&
      !isZero(form.values.waterLevel as TypedNumber),
  },
  waterRowLevel1: { ...GAUGING_LEVEL, label: 'tank.paper.water.level1', shown: hasWaterRow },
  waterRowVolume1: { ...VOLUME, label: 'tank.paper.water.volume1', shown: hasWaterRow },
  waterRowLevel2: { ...GAUGING_LEVEL, label: 'tank.paper.water.level2', shown: hasSecondWaterRow },
  waterRowVolume2: { ...VOLUME, label: 'tank.paper.water.volume2', shown: hasSecondWaterRow },
  waterOtherVolume1: {
    ...VOLUME,
    label: 'tank.paper.water.other1',
    shown: (form) => hasTwoTrims(form) && hasWaterRow(form),
  },
  waterOtherVolume2: {
    ...VOLUME,
    label: 'tank.paper.water.other2',
    shown: (form) => hasTwoTrims(form) && hasSecondWaterRow(form),
  },
  waterHeelLevel: {
    ...OIL_LEVEL_FIELDS.heelLevel,
    label: 'tank.paper.water.heel',
    shown: (form) => correctsHeel('level')(form) && hasWaterRow(form),
  },
  waterHeelVolume: {
    ...OIL_LEVEL_FIELDS.heelVolume,
    label: 'tank.paper.water.heel',
    shown: (form) => correctsHeel('volume')(form) && hasWaterRow(form),
  },
} satisfies FieldSpecs<LevelSetup>;

export const ROOF_FIELDS = {
  roofStands: {
    kind: 'choice',
    label: 'tank.roof',
    options: { floating: 'tank.floating', onLegs: 'tank.onLegs' },
    shown: (form) => !hasLevel(form) && !!soundedIn(form)?.roof && !isZero(form.values.volume as TypedNumber),
  },
} satisfies FieldSpecs<LevelSetup>;

export const SOUNDING_INPUT_FIELDS = { ...OIL_LEVEL_FIELDS, ...WATER_LEVEL_FIELDS };

export interface StageSetup extends AttitudeSetup {
  needsAir: boolean;
  temperatureUnit: TemperatureUnit;
}

export const STAGE_FIELDS = {
  ...ATTITUDE_FIELDS,
  airTemperature: { ...AMBIENT, label: 'tank.airTemperature', shown: ({ setup }) => setup.needsAir },
} satisfies FieldSpecs<StageSetup>;

export const STAGE_SHAPE = { ...formShape(STAGE_FIELDS), trimUnit: z.optional(z.enum(TRIM_UNITS)) };
export type StageValues = z.infer<z.ZodMiniObject<typeof STAGE_SHAPE>>;

const EVERY_NEED: StageSetup = {
  needsTrim: true,
  needsList: true,
  needsAir: true,
  trimUnit: 'm',
  temperatureUnit: 'C',
};

const asRead = remembered<ReadForm<typeof STAGE_FIELDS>>();

/** All that is typed of it, whether or not a tank needs it. */
export function readStage(values: StageValues = {}): ReadForm<typeof STAGE_FIELDS> {
  return asRead(values, [], () => readForm(STAGE_FIELDS, values, EVERY_NEED, AS_TYPED));
}

/** What a gauging holds beside its fields. */
export const SOUNDING_SHAPE = {
  by: z.optional(z.enum(GAUGED_BY)),
  levelUnit: z.optional(z.enum(LENGTH_UNITS)),
  /** The trim, list and air of the earlier ticket from which it was taken. */
  readUnder: z.optional(z.strictObject(STAGE_SHAPE)),
  sounded: z.optional(z.lazy(() => soundedSchema)),
};

/** What the next gauging of a tank starts with. */
export const TAPE = ['by', 'levelKind', 'levelUnit'] as const;

/** A book has the same columns for all of its tanks, and a stage has one trim. */
export const PAPER_COLUMNS = ['trim1', 'trim1By', 'trim2', 'trim2By'] as const;
