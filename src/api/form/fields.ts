// A field is declared once. Its schema, reading, input, place in the Next order, behaviour under a change of
// unit or table, report line and column derive from that. `Setup` is a form's table and units.
import type { Big } from 'big.js';
import mapValues from 'lodash/mapValues';
import * as z from 'zod/mini';
import type { Phrase } from '../language/labels';
import { QUANTITY_RANGE, type Unit } from '../measure/units';
import { DECIMALS, type Limit, type Range } from '../petroleum';
import type { FieldProblem } from './problems';
import {
  readingUnit,
  typedNumberSchema,
  type FieldUnit,
  type Measure,
  type Reading,
  type TypedNumber,
} from './typedNumber';

/** The form as a declaration sees it. A field that is not shown has nothing in it. */
export interface FormView<Setup> {
  setup: Setup;
  /** As they are stored. */
  values: Record<string, unknown>;
  number(name: string): Reading | undefined;
  isOn(name: string): boolean;
}

interface Spec<Setup> {
  /** Without the unit. */
  label: Phrase | ((setup: Setup, unit?: FieldUnit) => Phrase);
  /** Its name, unless given. */
  testID?: string;
  /** What it holds is kept, and does not count, while it is not shown. */
  shown?: (form: FormView<Setup>) => boolean;
  optional?: true | ((form: FormView<Setup>) => boolean);
  /** It waits behind More. */
  more?: true;
  /** The computed figure before which it stands in a report. Otherwise it stands first. */
  before?: string;
}

export interface NumberSpec<Setup> extends Spec<Setup> {
  kind: 'number';
  /** All that it can be typed in. */
  units: readonly FieldUnit[];
  unit: (setup: Setup) => FieldUnit | undefined;
  /** For an input of the standard, to which the free range applies too. */
  limit?: (unit: FieldUnit, setup: Setup) => Limit;
  /** For any other. That of a volume or weight, unless given. */
  range?: Range | ((unit: FieldUnit) => Range);
  /** The least that a report shows. */
  decimals?: number | ((unit: FieldUnit, setup: Setup) => number);
  /** A report's table totals its column. */
  summed?: true;
  /** Where that takes more than a factor. None if there is no way to that unit. */
  convert?: (reading: Reading, to: FieldUnit, setup: Setup) => Big | undefined;
  /** Whether a number means the same after a change. One that does not is cleared. */
  keeps?: (from: Setup, to: Setup, values: Record<string, unknown>) => boolean;
  /** Stands in the field, and counts, until it is typed in. */
  preset?: (form: FormView<Setup>) => TypedNumber | undefined;
  /** While it is empty it offers what the form's sources hold under its name, and is then not optional. */
  offers?: {
    /** Ends the testID of each offer. */
    id: string;
    unless?: (form: FormView<Setup>) => boolean;
  };
  /** A rule beyond its limit, such as "above the start". */
  check?: (reading: Reading, form: FormView<Setup>) => FieldProblem | false | undefined;
}

export interface TextSpec<Setup = unknown> extends Spec<Setup> {
  kind: 'text';
  maxLength: number;
}

export interface SwitchSpec<Setup = unknown> extends Spec<Setup> {
  kind: 'switch';
  hint?: Phrase;
  /** A report says that it is on. */
  reported?: true;
}

/** One that has no default. */
export interface ChoiceSpec<Setup = unknown> extends Spec<Setup> {
  kind: 'choice';
  hint?: Phrase;
  options: Record<string, Phrase>;
}

export type FieldSpec<Setup> = NumberSpec<Setup> | TextSpec<Setup> | SwitchSpec<Setup> | ChoiceSpec<Setup>;

/** By name, in the order in which they are asked for. */
export type FieldSpecs<Setup = never> = Record<string, FieldSpec<Setup>>;

export type FieldValue = TypedNumber | string | boolean | undefined;

type ValueOf<Field> = Field extends { kind: 'number' }
  ? TypedNumber
  : Field extends { kind: 'switch' }
    ? boolean
    : Field extends { options: infer Options }
      ? keyof Options
      : string;

/** An empty field is absent, so a blank form is `{}`. */
export type FormValues<Specs> = { [Name in keyof Specs]?: ValueOf<Specs[Name]> };

/** Whether a sound form may lack it. */
export type MayLack = { optional: unknown } | { shown: unknown };

/** The numbers of a sound form. */
export type Measures<Specs> = {
  [
    Name in keyof Specs as Specs[Name] extends { kind: 'number' }
      ? Specs[Name] extends MayLack
        ? never
        : Name
      : never
  ]: Measure;
} & { [Name in keyof Specs as Specs[Name] extends { kind: 'number' } ? Name : never]?: Measure };

function valueSchema(spec: FieldSpec<never>): z.ZodMiniType {
  if (spec.kind === 'number') return typedNumberSchema(spec.units);
  if (spec.kind === 'choice') return z.enum(Object.keys(spec.options));
  return spec.kind === 'text' ? z.string() : z.boolean();
}

export function formShape<Specs extends FieldSpecs>(
  specs: Specs,
): { [Name in keyof Specs]: z.ZodMiniOptional<z.ZodMiniType<ValueOf<Specs[Name]>>> } {
  return mapValues(specs, (spec) => z.optional(valueSchema(spec))) as never;
}

/** A keystroke asks for those of each of a ticket's gaugings. */
const knownNumbers = new WeakMap<object, unknown>();

export function numberSpecs<Setup>(
  specs: FieldSpecs<Setup>,
): readonly [name: string, spec: NumberSpec<Setup>][] {
  if (!knownNumbers.has(specs))
    knownNumbers.set(
      specs,
      Object.entries(specs).filter(([, { kind }]) => kind === 'number'),
    );
  return knownNumbers.get(specs) as [string, NumberSpec<Setup>][];
}

/** The schema of a sound form's numbers, and of `others` beside them. */
export function measuresSchema<Specs extends FieldSpecs, Others extends Record<string, z.ZodMiniType>>(
  specs: Specs,
  others: Others,
): z.ZodMiniType<Measures<Specs> & z.infer<z.ZodMiniObject<Others>>> {
  const measures = numberSpecs(specs).map(([name, { units, optional, shown }]) => {
    const measure = z.tuple([z.number(), z.enum(units)]);
    return [name, optional || shown ? z.optional(measure) : measure];
  });
  return z.strictObject({ ...Object.fromEntries(measures), ...others }) as never;
}

/** The testIDs of the fields that the keyboard's Next stops at. */
export function nextOrder(...forms: FieldSpecs[]): string[] {
  const stops = forms.flatMap((specs) => Object.entries(specs).filter(([, { kind }]) => kind !== 'switch'));
  return [...new Set(stops.map(([name, { testID = name }]) => testID))];
}

/** A field under one setup. It is plain data, so that a screen can tell that a keystroke has not changed it. */
export interface Field {
  name: string;
  testID?: string;
  label: Phrase;
  optional?: boolean;
  more?: boolean;
  before?: string;
}

export interface NumberField extends Field {
  /** As it is shown. */
  unit?: Unit;
  /** As it is stored with what is typed. */
  typedUnit?: FieldUnit;
  range: Range;
  decimals: number;
  /** The exact limit, of which `range` is the rounded form. */
  standard?: Limit;
  /** A preset or a link may fill it while it is absent. */
  fillsItself?: boolean;
}

export interface TextField extends Field {
  maxLength: number;
}

export function fieldOf<Setup>(
  name: string,
  { label, testID, optional, more, before }: Spec<Setup>,
  setup: Setup,
  unit?: FieldUnit,
): Field {
  return {
    name,
    testID,
    label: typeof label === 'function' ? label(setup, unit) : label,
    optional: optional === true,
    more,
    before,
  };
}

export function standardField(field: Field, standard: Limit): NumberField {
  const { unit, range } = standard;
  return { ...field, unit, range, decimals: DECIMALS[unit], standard };
}

export function numberFieldOf<Setup>(
  name: string,
  spec: NumberSpec<Setup>,
  setup: Setup,
  unit = spec.unit(setup),
): NumberField {
  const { limit, range = QUANTITY_RANGE, decimals = 0 } = spec;
  const field = {
    ...fieldOf(name, spec, setup, readingUnit(unit)),
    typedUnit: unit,
    fillsItself: !!(spec.preset ?? spec.offers),
  };
  const read = readingUnit(unit)!;
  const inStandardUnit = limit
    ? standardField(field, limit(read, setup))
    : {
        ...field,
        unit: read === 'ratio' ? undefined : (read as Unit),
        range: typeof range === 'function' ? range(read) : range,
        decimals: typeof decimals === 'function' ? decimals(read, setup) : decimals,
      };
  return read === unit ? inStandardUnit : inKgL(inStandardUnit);
}

/** Its range and its readings stay in kg/m³. */
export function inKgL(field: NumberField): NumberField {
  return { ...field, unit: 'kgL', decimals: DECIMALS.kgL };
}

/** What a search looks in. */
export function textsIn(specs: FieldSpecs, values: Record<string, unknown>): unknown[] {
  return Object.keys(specs).flatMap((name) => (specs[name].kind === 'text' && values[name]) || []);
}
