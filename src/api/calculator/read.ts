// From a calculator's typed text to the figures that are shown and saved.
import type { ReadContext } from '../form/readField';
import { firstProblem, isShown, readForm, type FormProblem, type ReadForm } from '../form/readForm';
import { quantityText } from '../measure/units';
import {
  evaluateTable,
  isUnderPressure,
  printedAnswer,
  printedFactors,
  type Outcome,
  type TableEvaluation,
} from '../petroleum';
import type { Calculation, CalculatorResult } from './calculation';
import { CALCULATOR_FIELDS, weighingUnder, type CalculatorSetup } from './fields';
import { calculatorSetup, type CalculatorForm } from './form';
import { quantitiesOf } from './quantities';
import { valueAtBase } from './sample';

export interface ReadCalculator extends ReadForm<typeof CALCULATOR_FIELDS> {
  setup: CalculatorSetup;
  /** Of the fields without which there is no factor. */
  factorProblem?: FormProblem;
  /** There as soon as the factor has an answer, even beside a bad volume. */
  calculation?: CalculatorResult;
}

type Given = Omit<CalculatorResult, 'result'>;

export function evaluationOf({ table, inputs, units }: Given): Outcome<TableEvaluation> {
  return evaluateTable(table, inputs.value, inputs.temperature, { ...inputs, pressureUnit: units?.pressure });
}

/** The figures of sound inputs, or none where the table has no answer. */
export function resultOf({ table, inputs, units }: Given): CalculatorResult | undefined {
  const evaluation = evaluationOf({ table, inputs, units });
  if (!evaluation.ok) return undefined;
  const { ctl, cpl } = printedFactors(evaluation, evaluation.table.method);
  const result = { ...printedAnswer(evaluation), ...(inputs.pressure !== undefined && { ctl, cpl }) };
  const quantities = Object.entries(quantitiesOf({ table, inputs, units, result }));
  const shown = quantities.map(([name, exact]) => [name, quantityText(exact)]);
  return { table, inputs, units, result: { ...result, ...Object.fromEntries(shown) } };
}

export function readCalculator(form: CalculatorForm, context: ReadContext): ReadCalculator {
  const setup = calculatorSetup(form);
  const { table } = setup;
  const read = { ...readForm(CALCULATOR_FIELDS, form, setup, context), setup };
  const factorProblem =
    read.problem &&
    firstProblem(read.fields.filter(({ field }) => field.name !== 'volume' && field.name !== 'weight'));
  if (factorProblem) return { ...read, factorProblem };

  const { observedValue, sampleTemperature, temperature, density, volume, weight } = read.numbers;
  const pressure = table.method.hasPressure ? read.numbers.pressure : undefined;
  const glass = (form.glass && isShown(read, 'glass')) || undefined;
  const inputs = {
    value: valueAtBase(setup, glass, read.numbers),
    observedValue: observedValue?.value,
    sampleTemperature: sampleTemperature?.value,
    temperature: temperature!.value,
    glass,
    pressure: pressure?.value,
    density: isUnderPressure({ pressure: pressure?.value }) ? density?.value : undefined,
    volume: volume?.digits,
    weight: weight?.digits,
  };
  const quantity = volume ?? weight;
  const isWeighed = quantity && isShown(read, 'weight');
  const units = {
    density: setup.densityUnit === 'kgL' && (table.input === 'density' || inputs.density) ? 'kgL' : undefined,
    pressure: pressure?.unit,
    volume: quantity && setup.volumeUnit,
    weight: isWeighed ? setup.weightUnit : undefined,
    weighing: isWeighed ? weighingUnder(setup, inputs.value) : undefined,
    typed: quantity?.unit === (volume ? setup.volumeUnit : setup.weightUnit) ? undefined : quantity?.unit,
  } as Calculation['units'];
  return {
    ...read,
    calculation: resultOf({
      table: table.id,
      inputs,
      units: Object.values(units!).some(Boolean) ? units : undefined,
    }),
  };
}
