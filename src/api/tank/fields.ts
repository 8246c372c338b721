// What is typed of a tank: its dimensions, heights, shell and roof.
import * as z from 'zod/mini';
import type { ChoiceSpec, FieldSpecs, FormView, NumberSpec } from '../form/fields';
import { ruleProblem, type FieldProblem } from '../form/problems';
import { LEVEL, LEVEL_CORRECTION, VOLUME, WEIGHT } from '../form/quantities';
import { typedAs, type Reading } from '../form/typedNumber';
import type { Phrase } from '../language/labels';
import { LENGTH_UNITS, LEVEL_KINDS } from '../measure/levels';
import { COEFFICIENT_UNITS, TEMPERATURE_UNITS, TRADE_VOLUME_UNITS } from '../measure/units';
import type { TemperatureUnit } from '../petroleum';
import { MILD_STEEL_ALPHA } from './shore';

export const TANK_SOURCES = ['table', 'perLevel', 'box', 'upright', 'lying'] as const;
export const PER_UNITS = ['mm', 'cm', 'm', 'in', 'ft'] as const;
export const ROOF_WEIGHT_UNITS = ['kg', 't', 'lb'] as const;

/** What gives its volume, how its tape is read, and the units of its fields. */
export const tankSetupShape = {
  source: z.enum(TANK_SOURCES),
  levelKind: z.enum(LEVEL_KINDS),
  levelUnit: z.enum(LENGTH_UNITS),
  volumeUnit: z.enum(TRADE_VOLUME_UNITS),
  /** The length for which a volume per level is given. */
  perUnit: z.enum(PER_UNITS),
  temperatureUnit: z.enum(TEMPERATURE_UNITS),
  weightUnit: z.enum(ROOF_WEIGHT_UNITS),
};
export type SiteTankSetup = z.infer<z.ZodMiniObject<typeof tankSetupShape>>;
type TankForm = FormView<SiteTankSetup>;

export const SITE_FIELDS = {
  siteName: { kind: 'text', label: 'tank.siteName', maxLength: 80 },
} satisfies FieldSpecs;

export const LEVEL_KIND = {
  kind: 'choice',
  label: 'tank.levelKind',
  options: { dip: 'tank.dip', ullage: 'tank.ullage' },
} satisfies ChoiceSpec;

/** Of a shell or of the air. */
export const AMBIENT = {
  kind: 'number',
  units: TEMPERATURE_UNITS,
  unit: ({ temperatureUnit }) => temperatureUnit,
  range: (unit) => (unit === 'F' ? { min: -94, max: 572 } : { min: -70, max: 300 }),
  decimals: 1,
} satisfies Omit<NumberSpec<Pick<SiteTankSetup, 'temperatureUnit'>>, 'label'>;

const IS_ZERO = ruleProblem('notAboveZero', ({ t }) => t('tank.problem.zero'));
const isNotZero = ({ value }: Reading): FieldProblem | false => value === 0 && IS_ZERO;

function dimension(label: Phrase, ...sources: SiteTankSetup['source'][]): NumberSpec<SiteTankSetup> {
  return { ...LEVEL, label, check: isNotZero, shown: ({ setup }) => sources.includes(setup.source) };
}

const OF_SHELL = { more: true, shown: (form: TankForm) => form.isOn('hasShell') } as const;
const OF_ROOF = { more: true, shown: (form: TankForm) => form.isOn('hasRoof') } as const;

function ofRoof(...kinds: string[]): typeof OF_ROOF {
  return {
    more: true,
    shown: (form) => form.isOn('hasRoof') && kinds.includes(form.values.roofKind as string),
  };
}

export const SITE_TANK_FIELDS = {
  tankName: { kind: 'text', label: 'ticket.field.tankName', maxLength: 24 },
  product: { kind: 'text', label: 'tank.product', maxLength: 40, optional: true },
  volumePerLevel: {
    ...VOLUME,
    label: 'tank.source.perLevel',
    check: isNotZero,
    shown: ({ setup }) => setup.source === 'perLevel',
  },
  diameter: dimension('tank.diameter', 'upright', 'lying'),
  length: dimension('tank.length', 'box', 'lying'),
  width: dimension('tank.width', 'box'),
  height: {
    ...dimension('tank.height', 'perLevel', 'box', 'upright'),
    optional: ({ setup }) => setup.source === 'perLevel',
  },
  endDepth: { ...dimension('tank.endDepth', 'lying'), check: undefined, optional: true },
  referenceHeight: {
    ...LEVEL,
    label: 'tank.referenceHeight',
    check: isNotZero,
    optional: true,
    more: true,
  },
  datumOffset: { ...LEVEL_CORRECTION, label: 'tank.datumOffset', optional: true, more: true },

  hasShell: { kind: 'switch', label: 'tank.shell', more: true },
  tableTemperature: { ...AMBIENT, ...OF_SHELL, label: 'tank.tableTemperature' },
  alpha: {
    kind: 'number',
    ...OF_SHELL,
    label: 'tank.alpha',
    units: COEFFICIENT_UNITS,
    unit: ({ temperatureUnit }) => `per${temperatureUnit}`,
    range: { min: 0.000001, max: 0.00003 },
    preset(form) {
      const unit = (form.number('tableTemperature')?.unit as TemperatureUnit) ?? form.setup.temperatureUnit;
      return typedAs(MILD_STEEL_ALPHA[unit], `per${unit}`);
    },
  },
  insulated: { kind: 'switch', ...OF_SHELL, label: 'tank.insulated' },

  hasRoof: { kind: 'switch', label: 'tank.roof', more: true },
  roofKind: {
    kind: 'choice',
    ...OF_ROOF,
    label: 'tank.roofKind',
    options: { ignored: 'tank.roofIgnored', api: 'tank.roofByApi', density: 'tank.roofByDensity' },
  },
  roofWeight: { ...WEIGHT, ...ofRoof('ignored'), label: 'tank.roofWeight', check: isNotZero },
  roofApi: {
    kind: 'number',
    ...ofRoof('api'),
    label: 'tank.roofReference',
    units: ['api'],
    unit: () => 'api',
    range: { min: -10, max: 100 },
  },
  roofPerApi: { ...VOLUME, ...ofRoof('api'), label: 'tank.roofPerApi', check: isNotZero },
  roofDensity: {
    kind: 'number',
    ...ofRoof('density'),
    label: 'tank.roofReference',
    units: ['density', 'kgL'],
    unit: () => 'density',
    range: { min: 600, max: 1200 },
  },
  roofPerDensity: { ...VOLUME, ...ofRoof('density'), label: 'tank.roofPerDensity', check: isNotZero },
  zoneKind: { ...LEVEL_KIND, ...OF_ROOF, label: 'tank.zone' },
  zoneFrom: { ...LEVEL, ...OF_ROOF, label: 'tank.zoneFrom' },
  zoneTo: { ...LEVEL, ...OF_ROOF, label: 'tank.zoneTo' },
} satisfies FieldSpecs<SiteTankSetup>;
