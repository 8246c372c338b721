// One calculation as a message, and History as a list.
import { textFact } from '../form/fields';
import type { Fact, Value } from '../language/facts';
import { baseName, tableName, type I18n } from '../language/labels';
import { TABLE_BY_ID } from '../petroleum';
import type { Block, Column, Report } from '../reports/report';
import type { Calculation, CalculatorResult } from './calculation';
import { inputFacts, resultFacts } from './facts';
import { NOTE_FIELD } from './fields';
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
    subject: note ? textFact(i18n, NOTE_FIELD, note).value : undefined,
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

interface ListColumn extends Column {
  cell: (record: Calculation, facts: Record<string, Value | undefined>) => Value | undefined;
}

/** A typed quantity and a computed one share a column, so that it can be summed. */
function listColumns(i18n: I18n): ListColumn[] {
  const { t } = i18n;
  const figure = (label: string, ...names: string[]): ListColumn => ({
    label,
    unit: 'perRow',
    cell: (_, facts) => names.map((name) => facts[name]).find(Boolean),
  });
  const plain = (label: string, name: string): ListColumn => ({ label, cell: (_, facts) => facts[name] });
  return [
    { label: t('history.savedAt'), cell: ({ createdAt }) => ({ instant: createdAt }) },
    { label: t('calculator.note'), cell: ({ note }) => note && { typed: note } },
    { label: t('quantity.table'), cell: (record) => tableFact(i18n, record).value },
    { label: t('report.standard'), cell: ({ table }) => TABLE_BY_ID[table].method.standard },
    { label: t('quantity.baseTemperature'), cell: ({ table }) => baseName(i18n, TABLE_BY_ID[table].base) },
    {
      ...figure(t('history.column.observed')),
      cell: ({ result }, { value }) => (result.base === undefined ? '' : value),
    },
    figure(t('history.column.atBase'), 'base', 'value'),
    figure(t('quantity.temperature'), 'temperature'),
    plain(t('quantity.glass'), 'glass'),
    figure(t('quantity.pressure'), 'pressure'),
    figure(t('history.column.specialDensity'), 'density'),
    plain(`${t('history.vcf')} / CTPL`, 'vcf'),
    plain('CTL', 'ctl'),
    plain('CPL', 'cpl'),
    figure(t('quantity.grossVolume'), 'volume', 'observedVolume'),
    figure(t('quantity.standardVolume'), 'standardVolume'),
    ...(['air', 'vacuum'] as const).map((weighing): ListColumn => ({
      ...figure(t(`quantity.weight.${weighing}`)),
      cell: ({ units }, { weight }) => (units?.weighing === weighing ? weight : ''),
    })),
  ];
}

/** Its columns are the same whatever the records hold, so that lists can be joined. */
export function historyReport(i18n: I18n, records: readonly Calculation[], nowMs: number): Report {
  const columns = listColumns(i18n);
  const rows = records.map((record) => {
    const facts = [...inputFacts(i18n, record), ...resultFacts(i18n, record)];
    const values = Object.fromEntries(facts.map(({ name, value }) => [name, value]));
    return columns.map(({ cell }) => cell(record, values) ?? '');
  });
  return {
    title: i18n.t('tabs.history'),
    fileName: ['history', { instant: new Date(nowMs).toISOString() }],
    blocks: [{ kind: 'table', columns, rows }],
  };
}
