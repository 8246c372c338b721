// One cell of a table: its row says what the inputs mean, and its method does the rest.
import { isUnderPressure } from './conditions';
import { printedFactors, type Evaluation, type TableOptions } from './method';
import { checkField, checkPressure, fail, type Outcome } from './problems';
import { BASES, DECIMALS } from './quantities';
import { limitOf, tableNamed, type Table, type TableId } from './tables';

export type TableEvaluation = Evaluation & { table: Table };

/** Every figure of one cell, unrounded. Inputs are in the table's own units. */
export function evaluateTable(
  id: TableId,
  value: number,
  temperature: number,
  options?: TableOptions,
): Outcome<TableEvaluation> {
  const table = tableNamed(id);
  if (!table) return fail({ kind: 'unknownTable' });
  const { pressure, pressureUnit } = options ?? {};
  const conditions = { temperature, temperatureUnit: BASES[table.base].unit, pressure, pressureUnit };
  if (isUnderPressure(conditions) && !table.method.hasPressure)
    return fail({ kind: 'pressureNotCovered', field: 'pressure' });
  const evaluation =
    checkField('value', limitOf(table, 'value'), value) ??
    checkField('temperature', limitOf(table, 'temperature'), temperature) ??
    checkPressure(conditions) ??
    table.method.evaluate(table, value, conditions, options ?? {});
  return evaluation.ok ? { ...evaluation, table } : evaluation;
}

export interface Answer {
  /** Under pressure, CTPL. */
  vcf: number;
  /** Correction tables only: the value at base, in the table's unit. */
  base?: number;
}

/** 11.1.5.4 */
export function printedAnswer(evaluation: TableEvaluation): Answer {
  const { table, valueAtBase } = evaluation;
  const vcf = printedFactors(evaluation, table.method).ctpl;
  if (valueAtBase === undefined) return { vcf };
  return { vcf, base: table.method.round(valueAtBase, 10 ** DECIMALS[table.input]) };
}

/** `evaluateTable`, rounded as printed. */
export function calculate(
  id: TableId,
  value: number,
  temperature: number,
  options?: TableOptions,
): Outcome<Answer> {
  const evaluation = evaluateTable(id, value, temperature, options);
  return evaluation.ok ? { ok: true, ...printedAnswer(evaluation) } : evaluation;
}
