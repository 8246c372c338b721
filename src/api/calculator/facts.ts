// A calculation as labelled facts, the same in the calculators, History, a table's cell and a message.
import { measureFacts } from '../form/facts';
import { chosenUnit, GLASS } from '../form/quantities';
import { applicable, type Fact } from '../language/facts';
import { atBaseName, baseName, quantityName, type I18n } from '../language/labels';
import { QUANTITY_DECIMALS, shownAmount, type Unit } from '../measure/units';
import { DECIMALS, TABLE_BY_ID } from '../petroleum';
import type { CalculatorResult } from './calculation';
import { CALCULATOR_FIELDS, givenIn, type CalculatorInputs } from './fields';

export function inputFacts(i18n: I18n, calculation: CalculatorInputs): Fact[] {
  const glass = {
    name: 'glass',
    label: i18n.t(GLASS.label),
    value: calculation.inputs.glass ? i18n.t('common.yes') : '',
  };
  return applicable([...measureFacts(i18n, CALCULATOR_FIELDS, ...givenIn(calculation)), glass]);
}

export type ResultName = keyof CalculatorResult['result'];

/** What labels a result, whether or not it has figures yet. */
export type ResultOutline = Pick<CalculatorResult, 'table' | 'units'> & {
  result?: CalculatorResult['result'];
};

export function resultFact(
  i18n: I18n,
  { table: id, units = {}, result }: ResultOutline,
  name: ResultName,
): Fact {
  const { t } = i18n;
  const table = TABLE_BY_ID[id];
  const amount = result?.[name];
  const fact = (label: string, decimals: number, unit?: Unit): Fact => ({
    name,
    label,
    value: amount === undefined ? null : { amount, decimals, unit },
  });
  const quantity = (label: string, unit?: Unit): Fact =>
    fact(quantityName(i18n, table, label), QUANTITY_DECIMALS, unit);
  switch (name) {
    case 'vcf': {
      // A correction table's factor is the sample's, and must not be taken for the tank's.
      const key = `${units.pressure ? 'ctpl' : 'vcf'}${table.kind === 'vcf' ? 'To' : 'OfSample'}` as const;
      return fact(t(`quantity.${key}`, { base: baseName(i18n, table.base) }), table.method.vcfDecimals);
    }
    case 'ctl':
    case 'cpl':
      return fact(name.toUpperCase(), table.method.vcfDecimals);
    case 'base': {
      const unit = chosenUnit(table.input, { densityUnit: units.density });
      const value =
        amount === undefined ? null : { amount: shownAmount(amount, unit), decimals: DECIMALS[unit], unit };
      return { name, label: atBaseName(i18n, table.input, table.base), value };
    }
    case 'standardVolume':
      return quantity(t('quantity.standardVolume'), units.volume);
    case 'observedVolume':
      return quantity(t('quantity.grossVolume'), units.volume);
    case 'weight':
      return quantity(t(`quantity.weight.${units.weighing ?? 'air'}`), units.weight);
  }
}

const RESULT_ORDER = ['base', 'vcf', 'ctl', 'cpl', 'observedVolume', 'standardVolume', 'weight'] as const;

/** The table's own result first. */
export function resultFacts(i18n: I18n, calculation: CalculatorResult): Fact[] {
  const present = RESULT_ORDER.filter((name) => calculation.result[name] !== undefined);
  return present.map((name) => resultFact(i18n, calculation, name));
}
