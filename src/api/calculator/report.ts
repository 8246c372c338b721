// One calculation as a message, and History as a list.
import keyBy from 'lodash/keyBy';
import type { Fact, Value } from '../language/facts';
import { baseName, tableName, type I18n } from '../language/labels';
import { WEIGHINGS } from '../measure/weight';
import { TABLE_BY_ID } from '../petroleum';
import type { Block, Report } from '../reports/report';
import { tableOf, type Cell } from '../reports/table';
import type { Calculation, CalculatorResult } from './calculation';
import { inputFacts, resultFacts } from './facts';
import { stepsOf } from './steps';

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
  return [
    savedAtFact(i18n, createdAt),
    plain(t('calculator.note'), note && { typed: note }),
    tableFact(i18n, record),
    plain(t('report.standard'), table.method.standard),
    plain(t('quantity.baseTemperature'), baseName(i18n, table.base)),
    figure(t('history.column.observed'), result.base === undefined ? facts.observedValue : facts.value),
    figure(t('history.column.atBase'), facts.base ?? facts.value),
    figure(t('quantity.temperature'), facts.temperature),
    figure(t('ticket.field.sampleTemperature'), facts.sampleTemperature),
    plain(t('quantity.glass'), facts.glass?.value),
    figure(t('quantity.pressure'), facts.pressure),
    figure(t('history.column.specialDensity'), facts.density),
    plain(`${t('history.vcf')} / CTPL`, facts.vcf.value),
    plain('CTL', facts.ctl?.value),
    plain('CPL', facts.cpl?.value),
    figure(t('quantity.grossVolume'), facts.volume ?? facts.observedVolume),
    figure(t('quantity.standardVolume'), facts.standardVolume),
    ...WEIGHINGS.map((weighing) =>
      figure(t(`quantity.weight.${weighing}`), units?.weighing === weighing && facts.weight),
    ),
  ];
}

/** Its columns are the same whatever the records hold, so that lists can be joined. */
export function historyReport(i18n: I18n, records: readonly Calculation[], nowMs: number): Report {
  const rows = records.map((record) => listRow(i18n, record));
  return {
    title: i18n.t('tabs.history'),
    fileName: ['history', { instant: new Date(nowMs).toISOString() }],
    blocks: [tableOf(rows, rows[0])],
  };
}
