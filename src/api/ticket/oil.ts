// What a tank and a meter have in common: from a density to the factors, and from there to net volume and weight.
import type { Big } from 'big.js';
import { noSolutionReason } from '../calculator/facts';
import type { NumberField, ReadNumbers } from '../form/fields';
import { ruleProblem, type FieldProblem } from '../form/problems';
import { baseName, rangeText, type I18n } from '../language/labels';
import { Exact, quantityText } from '../measure/units';
import { weightOf } from '../measure/weight';
import { calculate, isByDensity, limitOf } from '../petroleum';
import type { Basis, OilName } from './fields';
import type { GaugingFigures, Oil } from './ticket';

/** The field that keeps a gauging or a meter from having figures. */
export interface Fault {
  kind: 'locked' | 'wrong' | 'missing';
  label: (i18n: I18n) => string;
}

/** A gauging or a meter, as read. It has figures or a fault. */
export interface ReadOil<Name extends string, Result> {
  problems: ReadNumbers<Name>['problems'];
  figures?: Result;
  fault?: Fault;
}

function faultKind({ kind }: FieldProblem): Fault['kind'] {
  return kind === 'empty' ? 'missing' : kind === 'locked' ? 'locked' : 'wrong';
}

/** A lock or a mistake comes before a field that is merely not filled in yet. */
export function faultOf<Name extends string>(
  fields: NumberField<Name>[],
  problems: ReadNumbers<Name>['problems'],
): Fault | undefined {
  const faults = fields.flatMap(({ name, label }) => {
    const problem = problems[name];
    return problem ? { kind: faultKind(problem), label } : [];
  });
  const first = (kind: Fault['kind']): Fault | undefined => faults.find((fault) => fault.kind === kind);
  return first('locked') ?? first('wrong') ?? first('missing');
}

/** An observed density is rounded as its table prints it. One that has no value at base gets a problem. */
export function readValueAtBase(
  { table, correctionTable }: Basis,
  { isObserved, glass }: Oil,
  { value, sampleTemperature }: ReadNumbers<OilName>['numbers'],
): { atBase?: number; problem?: FieldProblem } {
  if (!isObserved || !correctionTable) return { atBase: value?.value };
  if (!value || !sampleTemperature) return {};
  const answer = calculate(correctionTable.id, value.value, sampleTemperature.value, { glass });
  const limit = limitOf(table, 'value');
  if (answer.ok && limit.accepts(answer.base!)) return { atBase: answer.base };
  // The 1980 table's range is narrower than that of the table which corrects its sample.
  const reason = (i18n: I18n): string =>
    answer.ok
      ? i18n.t('problem.noSolutionReason', {
          base: baseName(i18n, table.base),
          range: rangeText(i18n, limit.range, limit.unit),
        })
      : noSolutionReason(i18n, correctionTable, value.value);
  return {
    problem: ruleProblem('noSolution', (i18n) => `${i18n.t('problem.noSolution')}. ${reason(i18n)}`),
  };
}

const WEIGHT_FACTOR_DIGITS = 7;

/** Each follows from the unrounded one before it, and is rounded only to be shown. */
export function quantitiesOf(
  { table, units }: Basis,
  observedVolume: Big,
  factor: Big,
  atBase: number,
  sedimentPct = '0',
): Omit<GaugingFigures, 'atBase' | 'vcf'> {
  const standardVolume = observedVolume.times(factor);
  const netVolume = standardVolume.times(Exact(100).minus(sedimentPct)).times('0.01');
  const density = isByDensity(table) ? { value: atBase, unit: table.input, base: table.base } : null;
  return {
    weightFactor: density && weightOf(1, density, units).prec(WEIGHT_FACTOR_DIGITS).toNumber(),
    observedVolume: quantityText(observedVolume),
    standardVolume: quantityText(standardVolume),
    netVolume: quantityText(netVolume),
    weight: density && quantityText(weightOf(netVolume, density, units)),
  };
}

export function emptyFigures({ table }: Basis): GaugingFigures {
  const zero = quantityText(Exact(0));
  const volumes = { observedVolume: zero, standardVolume: zero, netVolume: zero };
  return {
    atBase: null,
    vcf: null,
    weightFactor: null,
    ...volumes,
    weight: isByDensity(table) ? zero : null,
  };
}

/** The number typed for the other kind of density waits, so that none is read as what it is not. */
export function switchDensity({ isObserved, value, otherValue }: Oil): Partial<Oil> {
  return { isObserved: !isObserved, value: otherValue, otherValue: value };
}
