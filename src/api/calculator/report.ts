// One calculation as a message, and History as a list.
import keyBy from 'lodash/keyBy';
import sortBy from 'lodash/sortBy';
import uniq from 'lodash/uniq';
import { valueText, type Fact, type Value } from '../language/facts';
import { atBaseName, baseName, tableName, type I18n } from '../language/labels';
import { WEIGHINGS } from '../measure/weight';
import {
  DECIMALS,
  DENSITY_SCALES,
  roundHalfEven,
  TABLE_BY_ID,
  type Base,
  type DensityUnit,
} from '../petroleum';
import type { Block, Report } from '../reports/report';
import { tableOf, type Cell } from '../reports/table';
import type { Calculation, CalculatorResult } from './calculation';
import { inputFacts, resultFacts } from './facts';
import { evaluationOf, stepsOf } from './steps';

function tableFact(i18n: I18n, { table }: Pick<Calculation, 'table'>): Fact {
  return { name: 'table', label: i18n.t('quantity.table'), value: tableName(i18n, TABLE_BY_ID[table]) };
}

function savedAtFact({ t }: I18n, createdAt: string): Fact {
  return { name: 'createdAt', label: t('history.savedAt'), value: { instant: createdAt } };
}

export function calculationReport(i18n: I18n, calculation: CalculatorResult & Partial<Calculation>): Report {
  const { note, createdAt, table } = calculation;
  const given = [
    ...(createdAt ? [savedAtFact(i18n, createdAt)] : []),
    tableFact(i18n, calculation),
    ...inputFacts(i18n, calculation),
  ];
  return {
    title: i18n.t('calculator.result'),
    subject: note ? { typed: note } : undefined,
    standard: TABLE_BY_ID[table].method.standard,
    fileName: ['calculation', table],
    blocks: [
      { kind: 'facts', facts: given },
      { kind: 'facts', facts: resultFacts(i18n, calculation), prominent: true },
    ],
  };
}

/** With its steps, for whoever doubts it. */
export function stepsReport(i18n: I18n, calculation: CalculatorResult): Report {
  const report = calculationReport(i18n, calculation);
  const steps = stepsOf(i18n, calculation).map(({ title, section, facts }): Block => ({
    kind: 'facts',
    title: section ? `${title} (${section})` : title,
    facts,
  }));
  return { ...report, blocks: [...report.blocks, ...steps] };
}

/** The liquid on every base and as API gravity, as far as its table's method knows it. */
function densityCells(i18n: I18n, record: Calculation): Cell[] {
  const evaluation = evaluationOf(record);
  const known = (evaluation.ok && evaluation.densityKgM3) || {};
  const cell = (unit: DensityUnit, base: Base): Cell => {
    const [label, densityKgM3] = [atBaseName(i18n, unit, base), known[base]];
    const decimals = DECIMALS[unit];
    const amount = densityKgM3 && roundHalfEven(DENSITY_SCALES[unit].fromKgM3(densityKgM3), 10 ** decimals);
    return { name: label, label, unit, value: amount === undefined ? '' : { amount, decimals, unit } };
  };
  return [cell('density', '15C'), cell('density', '20C'), cell('density', '60F'), cell('api', '60F')];
}

/** A typed quantity and a computed one share a column, so that it can be summed. */
function listRow(i18n: I18n, record: Calculation): Cell[] {
  const { t } = i18n;
  const { note, createdAt, units, result } = record;
  const table = TABLE_BY_ID[record.table];
  const facts = keyBy([...inputFacts(i18n, record), ...resultFacts(i18n, record)], 'name');
  const plain = (label: string, value: Value | undefined): Cell => ({
    name: label,
    label,
    value: value ?? '',
  });
  const figure = (label: string, fact: Fact | false | undefined): Cell => ({
    ...plain(label, fact ? fact.value : ''),
    unit: 'perRow',
  });
  const csvOnly = (cell: Cell): Cell => ({ ...cell, csvOnly: true });
  return [
    savedAtFact(i18n, createdAt),
    plain(t('calculator.note'), note && { typed: note }),
    tableFact(i18n, record),
    csvOnly(plain(t('report.standard'), table.method.standard)),
    csvOnly(plain(t('quantity.baseTemperature'), baseName(i18n, table.base))),
    figure(t('history.column.observed'), result.base === undefined ? facts.observedValue : facts.value),
    figure(t('history.column.atBase'), facts.base ?? facts.value),
    figure(t('quantity.temperature'), facts.temperature),
    figure(t('ticket.field.sampleTemperature'), facts.sampleTemperature),
    plain(t('quantity.glass'), facts.glass?.value),
    figure(t('quantity.pressure'), facts.pressure),
    csvOnly(figure(t('history.column.specialDensity'), facts.density)),
    plain(`${t('history.vcf')} / CTPL`, facts.vcf.value),
    csvOnly(plain('CTL', facts.ctl?.value)),
    csvOnly(plain('CPL', facts.cpl?.value)),
    figure(t('quantity.grossVolume'), facts.volume ?? facts.observedVolume),
    figure(t('quantity.standardVolume'), facts.standardVolume),
    ...WEIGHINGS.map((weighing) =>
      figure(t(`quantity.weight.${weighing}`), units?.weighing === weighing && facts.weight),
    ),
    ...densityCells(i18n, record),
  ];
}

/** Oldest first, as a lab keeps its book. The CSV's columns are always the same, so that lists can be joined. */
export function historyReport(i18n: I18n, records: readonly Calculation[], nowMs: number): Report {
  const rows = sortBy(records, ({ createdAt }) => Date.parse(createdAt)).map((record) =>
    listRow(i18n, record),
  );
  // On paper, the value at base is needed only where the densities do not give it.
  const name = i18n.t('history.column.atBase');
  const isGiven = rows.every((row) => {
    const text = valueText(i18n, row.find((cell) => cell.name === name)!.value);
    const isSame = ({ unit, value }: Cell): boolean =>
      !!unit && unit !== 'perRow' && valueText(i18n, value) === text;
    return row.some(isSame);
  });
  const columns = rows[0]?.map((column) => (column.name === name ? { ...column, csvOnly: isGiven } : column));
  return {
    title: i18n.t('tabs.history'),
    standard: uniq(records.map(({ table }) => TABLE_BY_ID[table].method.standard)).join(' · '),
    fileName: ['history', { instant: new Date(nowMs).toISOString() }],
    blocks: [tableOf(rows, columns)],
  };
}
