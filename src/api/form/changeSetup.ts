// What a change of unit or table does to the numbers that are already typed.
import { numberFieldOf, numberSpecs, type FieldSpecs, type NumberSpec } from './fields';
import { readNumber } from './readField';
import type { FieldUnit, TypedNumber } from './typedNumber';

type Values = Record<string, unknown>;

/** The same object if no number changes. */
export function mapNumbers<Setup, Form extends Values>(
  specs: FieldSpecs<Setup>,
  values: Form,
  change: (typed: TypedNumber, spec: NumberSpec<Setup>, name: string) => TypedNumber | undefined,
): Form {
  return numberSpecs(specs).reduce((changed, [name, spec]) => {
    const typed = values[name] as TypedNumber | undefined;
    const after = typed && change(typed, spec, name);
    return after === typed ? changed : { ...changed, [name]: after };
  }, values);
}

/**
 * Clears each number whose meaning changes. One that has no unit, or is impossible in its own, was typed ahead
 * of the unit that is chosen next, and takes it. Every other stays as it was typed.
 */
export function withSetup<Setup, Form extends Values>(
  specs: FieldSpecs<Setup>,
  values: Form,
  from: Setup,
  to: Setup,
): Form {
  return mapNumbers(specs, values, (typed, spec, name) => {
    if (spec.keeps?.(from, to, values) === false) return undefined;
    const [before, unit] = [spec.unit(from), spec.unit(to)];
    if (unit === before || (typed.unit && typed.unit !== before)) return typed;
    const { problem } = readNumber(numberFieldOf(name, spec, from), typed, {
      mark: typed.mark ?? '.',
      fullAccess: true,
    });
    return !typed.unit || problem?.kind === 'outOfRange' || problem?.kind === 'otherUnit'
      ? { ...typed, unit }
      : typed;
  });
}

/** "I meant…" for many numbers: each whose field is in `unit` is taken in it. */
export function meantIn<Setup, Form extends Values>(
  specs: FieldSpecs<Setup>,
  values: Form,
  setup: Setup,
  unit: FieldUnit,
): Form {
  return mapNumbers(specs, values, (typed, spec) =>
    spec.unit(setup) === unit && typed.unit !== unit ? { ...typed, unit } : typed,
  );
}

export function typedNumbers(specs: FieldSpecs, values: Values): TypedNumber[] {
  return numberSpecs(specs)
    .flatMap(([name]) => (values[name] as TypedNumber | undefined) ?? [])
    .filter(({ text }) => text !== '');
}
