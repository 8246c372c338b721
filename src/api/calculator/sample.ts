// A density as it is read from a sample, in the VCF calculator and on a ticket alike.
import type { FormView, NumberSpec, SwitchSpec } from '../form/fields';
import { ruleProblem, type FieldProblem } from '../form/problems';
import { GLASS, tableInput, type TableSetup } from '../form/quantities';
import type { ReadForm } from '../form/readForm';
import type { Reading } from '../form/typedNumber';
import { calculate, limitOf, type CorrectionTable, type Problem, type Table } from '../petroleum';
import { noAnswerText } from './noAnswer';

export interface SampleSetup extends TableSetup {
  /** The one that brings an observed density to the base of a VCF table. */
  correctionTable?: CorrectionTable;
}

/** An observed density is rounded as its table prints it. One that has no value at base has a problem. */
export function sampleAtBase(
  { table, correctionTable }: SampleSetup,
  { value }: Reading,
  temperature: Reading,
  glass: boolean,
): { atBase?: number; problem?: FieldProblem } {
  const answer = calculate(correctionTable!.id, value, temperature.value, { glass });
  if (answer.ok && limitOf(table, 'value').accepts(answer.base!)) return { atBase: answer.base };
  if (!answer.ok) return { problem: noAnswerProblem(correctionTable!, answer.problem) };
  // The 1980 table's range is narrower than that of the table which corrects its sample.
  return { problem: noAnswerProblem(table, { kind: 'noSolution' }) };
}

function noAnswerProblem(table: Table, problem: Problem): FieldProblem {
  return ruleProblem(problem.kind, (i18n) => noAnswerText(i18n, table, problem));
}

const tableOf = ({ correctionTable, table }: SampleSetup): Table => correctionTable ?? table;

export const isObserved = (form: FormView<SampleSetup>): boolean => form.isOn('isObserved');

export const IS_OBSERVED = {
  kind: 'switch',
  testID: 'observed',
  label: 'ticket.observed',
  shown: ({ setup }) => !!setup.correctionTable,
} satisfies SwitchSpec<SampleSetup>;

/** It is asked for in the place of the density at base. */
export const OBSERVED_VALUE = {
  ...tableInput('value', tableOf),
  testID: 'value',
  shown: isObserved,
  check(observed, form) {
    const temperature = form.number('sampleTemperature');
    return temperature && sampleAtBase(form.setup, observed, temperature, form.isOn('glass')).problem;
  },
} satisfies NumberSpec<SampleSetup>;

export const SAMPLE_TEMPERATURE = {
  ...tableInput('temperature', tableOf),
  label: 'ticket.field.sampleTemperature',
  shown: isObserved,
} satisfies NumberSpec<SampleSetup>;

export const SAMPLE_GLASS = {
  ...GLASS,
  shown: (form) => isObserved(form) && form.setup.correctionTable!.method.hasGlass,
} satisfies SwitchSpec<SampleSetup>;

/** The table's own input, as far as the form gives it yet. */
export function valueIn(form: FormView<SampleSetup>): number | undefined {
  if (!isObserved(form)) return form.number('value')?.value;
  const [observed, temperature] = [form.number('observedValue'), form.number('sampleTemperature')];
  return (
    observed && temperature && sampleAtBase(form.setup, observed, temperature, form.isOn('glass')).atBase
  );
}

/** One within the table's limits can still be too hot for this liquid. */
export const LIQUID_TEMPERATURE = {
  ...tableInput<SampleSetup>('temperature'),
  check(temperature, form) {
    const { table } = form.setup;
    const value = table.method.hasCriticalPoint && valueIn(form);
    const answer = value === undefined ? undefined : calculate(table.id, value, temperature.value);
    return (
      answer?.ok === false &&
      answer.problem.kind === 'aboveCritical' &&
      noAnswerProblem(table, answer.problem)
    );
  },
} satisfies NumberSpec<SampleSetup>;

/** Of a sound form: as typed, or else its sample's. */
export function valueAtBase(
  setup: SampleSetup,
  glass: boolean | undefined,
  { value, observedValue, sampleTemperature }: ReadForm['numbers'],
): number {
  return value?.value ?? sampleAtBase(setup, observedValue!, sampleTemperature!, !!glass).atBase!;
}
