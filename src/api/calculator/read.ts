// From a calculator's typed text to the figures that are shown and saved.
import { readNumbers, type ReadContext, type ReadNumbers } from '../form/fields';
import { NO_PRESSURE_IN_EDITION } from '../form/problems';
import { quantityText } from '../measure/units';
import { evaluateTable, isUnderPressure, printedAnswer, printedFactors, TABLE_BY_ID } from '../petroleum';
import type { CalculatorResult } from './calculation';
import { calculatorFields, NUMBER_NAMES, type NumberName } from './fields';
import { unitsOf, type CalculatorForm } from './form';
import { quantitiesOf } from './quantities';

export interface ReadCalculator {
  problems: ReadNumbers<NumberName>['problems'];
  /** There as soon as the factor has an answer, even beside a bad volume. */
  calculation?: CalculatorResult;
  /** The observed value, if no liquid in the standard's range has it. */
  unsolved?: number;
}

/** The fields without which there is no factor, in the order in which they are asked for. */
export const FACTOR_NAMES = ['value', 'temperature', 'pressure', 'density'] as const;

/** The figures of sound inputs, or none if an observed value has no solution. */
export function resultOf({
  table,
  inputs,
  units,
}: Omit<CalculatorResult, 'result'>): CalculatorResult | undefined {
  const evaluation = evaluateTable(table, inputs.value, inputs.temperature, {
    ...inputs,
    pressureUnit: units?.pressure,
  });
  if (!evaluation.ok) return undefined;
  const { ctl, cpl } = printedFactors(evaluation, evaluation.table.method);
  const result = { ...printedAnswer(evaluation), ...(inputs.pressure !== undefined && { ctl, cpl }) };
  const quantities = Object.entries(quantitiesOf({ table, inputs, units, result }));
  const shown = quantities.map(([name, exact]) => [name, quantityText(exact)]);
  return { table, inputs, units, result: { ...result, ...Object.fromEntries(shown) } };
}

export function readCalculator(form: CalculatorForm, context: ReadContext): ReadCalculator {
  const table = TABLE_BY_ID[form.table];
  const chosen = unitsOf(form);
  const fields = calculatorFields(table, chosen);
  const { numbers, problems } = readNumbers(
    NUMBER_NAMES.flatMap((name) => fields[name] ?? []),
    form,
    context,
  );
  const { value, temperature, pressure, volume, weight } = numbers;
  if (pressure && !table.method.hasPressure) problems.pressure = NO_PRESSURE_IN_EDITION;
  const needsDensity = isUnderPressure({ pressure: pressure?.value });
  if (!needsDensity) delete problems.density;
  if (!value || !temperature || FACTOR_NAMES.some((name) => problems[name])) return { problems };

  const inputs = {
    value: value.value,
    temperature: temperature.value,
    glass: (form.glass && table.kind === 'correction') || undefined,
    pressure: pressure?.value,
    density: needsDensity ? numbers.density?.value : undefined,
    volume: volume?.digits,
    weight: weight?.digits,
  };
  const weighed = (volume ?? weight) && fields.weight;
  const units = {
    pressure: pressure && chosen.pressure,
    volume: (volume ?? weight) && chosen.volume,
    weight: weighed && chosen.weight,
    weighing: weighed && chosen.weighing,
  };
  const calculation = resultOf({
    table: table.id,
    inputs,
    units: Object.values(units).some(Boolean) ? units : undefined,
  });
  return calculation ? { problems, calculation } : { problems, unsolved: value.value };
}
