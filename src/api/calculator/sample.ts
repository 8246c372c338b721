// A density as it is read from a sample, in the VCF calculator and on a ticket alike.
import type { FormView, NumberSpec, SwitchSpec } from '../form/fields';
import { looksLikeLpg, ruleProblem, type FieldProblem } from '../form/problems';
import { GLASS, tableInput, type TableSetup } from '../form/quantities';
import type { ReadForm } from '../form/readForm';
import type { Reading } from '../form/typedNumber';
import { baseName, rangeText, type I18n } from '../language/labels';
import { calculate, limitOf, partnerOf, type CorrectionTable, type Table } from '../petroleum';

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
  const limit = limitOf(table, 'value');
  if (answer.ok && limit.accepts(answer.base!)) return { atBase: answer.base };
  // The 1980 table's range is narrower than that of the table which corrects its sample.
  const reason = (i18n: I18n): string =>
    answer.ok
      ? i18n.t('problem.noSolutionReason', {
          base: baseName(i18n, table.base),
          range: rangeText(i18n, limit.range, limit.unit),
        })
      : noSolutionReason(i18n, correctionTable!, value);
  return {
    problem: ruleProblem('noSolution', (i18n) => `${i18n.t('problem.noSolution')}. ${reason(i18n)}`),
  };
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

/** Of a sound form: as typed, or else its sample's. */
export function valueAtBase(
  setup: SampleSetup,
  glass: boolean | undefined,
  { value, observedValue, sampleTemperature }: ReadForm['numbers'],
): number {
  return value?.value ?? sampleAtBase(setup, observedValue!, sampleTemperature!, !!glass).atBase!;
}

/** Why an observed value has no solution. */
export function noSolutionReason(i18n: I18n, table: CorrectionTable, value: number): string {
  const range = rangeText(i18n, limitOf(partnerOf(table), 'value').range, table.input);
  const reason = i18n.t('problem.noSolutionReason', { base: baseName(i18n, table.base), range });
  return looksLikeLpg(table.input, value) ? `${reason} ${i18n.t('problem.lpg')}` : reason;
}
