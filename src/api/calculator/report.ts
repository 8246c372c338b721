// One calculation as a message, and History as a list.
import keyBy from 'lodash/keyBy';
import sortBy from 'lodash/sortBy';
import uniq from 'lodash/uniq';
import { tableFact, valueText, type Fact, type Value } from '../language/facts';
import { atBaseName, baseName, tableName, type I18n } from '../language/labels';
import { WEIGHINGS } from '../measure/weight';
import {
  DECIMALS,
  DENSITY_SCALES,
  roundHalfEven,
  TABLE_BY_ID,
  type Base,
  type DensityUnit,
  type Table,
  type TableEvaluation,
} from '../petroleum';
import type { Block, Column, Report } from '../reports/report';
import type { Calculation, CalculatorResult } from './calculation';
import { inputFacts, resultFacts } from './facts';
import { evaluationOf } from './read';
import { stepsOf } from './steps';

const tableUsed = ({ table }: CalculatorResult): Table => TABLE_BY_ID[table];

export function calculationReport(i18n: I18n, calculation: CalculatorResult & Partial<Calculation>): Report {
  const { note, createdAt, table } = calculation;
  const given = [
    ...(createdAt
      ? [{ name: 'createdAt', label: i18n.t('history.savedAt'), value: { instant: createdAt } }]
      : []),
    tableFact(i18n, tableUsed(calculation)),
    ...inputFacts(i18n, calculation),
  ];
  return {
    title: i18n.t('calculator.result'),
    subject: note ? { typed: note } : undefined,
    standard: tableUsed(calculation).method.standard,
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

/** A record, with what its row is made from. */
interface Listed {
  record: Calculation;
  facts: Partial<Record<string, Fact>>;
  densityKgM3?: TableEvaluation['densityKgM3'];
}

type ListColumn = Column & { of: (listed: Listed) => Value | false | undefined };

/** The liquid on every base and as API gravity, as far as its table's method knows it. */
function densityColumns(i18n: I18n): ListColumn[] {
  const column = (unit: DensityUnit, base: Base): ListColumn => ({
    label: atBaseName(i18n, unit, base),
    unit,
    of({ densityKgM3 }) {
      const [known, decimals] = [densityKgM3?.[base], DECIMALS[unit]];
      return (
        !!known && {
          amount: roundHalfEven(DENSITY_SCALES[unit].fromKgM3(known), 10 ** decimals),
          decimals,
          unit,
        }
      );
    },
  });
  return [column('density', '15C'), column('density', '20C'), column('density', '60F'), column('api', '60F')];
}

const atBaseOf = ({ facts }: Listed): Value => (facts.base ?? facts.value)!.value;

/** A typed quantity and a computed one share a column, so that it can be summed. */
function listColumns(i18n: I18n, list: Listed[]): ListColumn[] {
  const { t } = i18n;
  const plain = (label: string, of: ListColumn['of']): ListColumn => ({ label, of });
  const figure = (label: string, of: ListColumn['of']): ListColumn => ({ label, of, unit: 'perRow' });
  const fact =
    (name: string) =>
    ({ facts }: Listed): Value | undefined =>
      facts[name]?.value;
  const csvOnly = (column: ListColumn): ListColumn => ({ ...column, csvOnly: true });
  const densities = densityColumns(i18n);
  // On paper, the value at base is needed only where the densities do not give it.
  const isGiven = list.every((listed) => {
    const text = valueText(i18n, atBaseOf(listed));
    return densities.some(({ of }) => valueText(i18n, of(listed) || '') === text);
  });
  return [
    plain(t('history.savedAt'), ({ record }) => ({ instant: record.createdAt })),
    plain(t('calculator.note'), ({ record: { note } }) => note && { typed: note }),
    plain(t('quantity.table'), ({ record }) => tableName(i18n, tableUsed(record))),
    csvOnly(plain(t('report.standard'), ({ record }) => tableUsed(record).method.standard)),
    csvOnly(plain(t('quantity.baseTemperature'), ({ record }) => baseName(i18n, tableUsed(record).base))),
    figure(
      t('history.column.observed'),
      ({ facts }) => (facts.base ? facts.value : facts.observedValue)?.value,
    ),
    { ...figure(t('history.column.atBase'), atBaseOf), csvOnly: isGiven },
    figure(t('quantity.temperature'), fact('temperature')),
    figure(t('ticket.field.sampleTemperature'), fact('sampleTemperature')),
    plain(t('quantity.glass'), fact('glass')),
    figure(t('quantity.pressure'), fact('pressure')),
    csvOnly(figure(t('history.column.specialDensity'), fact('density'))),
    plain(`${t('history.vcf')} / CTPL`, fact('vcf')),
    csvOnly(plain('CTL', fact('ctl'))),
    csvOnly(plain('CPL', fact('cpl'))),
    figure(t('quantity.grossVolume'), ({ facts }) => (facts.volume ?? facts.observedVolume)?.value),
    figure(t('quantity.standardVolume'), fact('standardVolume')),
    ...WEIGHINGS.map((weighing) =>
      figure(
        t(`quantity.weight.${weighing}`),
        ({ record, facts }) => record.units?.weighing === weighing && facts.weight?.value,
      ),
    ),
    ...densities,
  ];
}

/** Oldest first, as a lab keeps its book. The CSV's columns are always the same, so that lists can be joined. */
export function historyReport(i18n: I18n, records: readonly Calculation[], nowMs: number): Report {
  const list = sortBy(records, ({ createdAt }) => Date.parse(createdAt)).map((record): Listed => {
    const evaluation = evaluationOf(record);
    return {
      record,
      facts: keyBy([...inputFacts(i18n, record), ...resultFacts(i18n, record)], 'name'),
      densityKgM3: evaluation.ok ? evaluation.densityKgM3 : undefined,
    };
  });
  const columns = listColumns(i18n, list);
  const rows = list.map((listed) => columns.map(({ of }) => of(listed) || ''));
  return {
    title: i18n.t('tabs.history'),
    standard: uniq(records.map((record) => tableUsed(record).method.standard)).join(' · '),
    fileName: ['history', { instant: new Date(nowMs).toISOString() }],
    blocks: [{ kind: 'table', columns: columns.map(({ of, ...column }) => column), rows }],
  };
}
