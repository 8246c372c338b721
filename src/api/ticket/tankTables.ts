// A report's tables of tanks: one for each stage, and one of the densities that were observed.
import { asTyped, type Fact, type Figure, type Value } from '../language/facts';
import type { I18n } from '../language/labels';
import { exactSum, QUANTITY_DECIMALS } from '../measure/units';
import { isFigure, type TableBlock } from '../reports/report';
import { gaugingFacts, quantityFacts, rowTitle, tankTitle } from './facts';
import type { Basis } from './fields';
import { rowsOf, type Row } from './reckon';
import { STAGES, type TicketFigures, type ShownTicket, type Stage, type Totals } from './ticket';

interface Line {
  row: Row;
  facts: Record<string, Fact | undefined>;
}

const STAGE_COLUMNS = [
  'volume',
  'freeWater',
  'observedVolume',
  'temperature',
  'atBase',
  'vcf',
  'standardVolume',
  'sedimentPct',
  'netVolume',
  'weightFactor',
  'weight',
];
const SAMPLE_COLUMNS = ['value', 'sampleTemperature', 'glass', 'atBase'];
/** Without the second, the first repeats its neighbour, which a chat message can do without. */
const REPEATS_UNLESS: Record<string, string | undefined> = {
  observedVolume: 'freeWater',
  standardVolume: 'sedimentPct',
};

const byName = (facts: Fact[]): Line['facts'] => Object.fromEntries(facts.map((fact) => [fact.name, fact]));

/** Those of `names` that any line has, each as one of its facts. */
function columnsOf(lines: Line[], names: string[]): Fact[] {
  return names.flatMap((name) => lines.find(({ facts }) => facts[name])?.facts[name] ?? []);
}

function tableOf({ t }: I18n, columns: Fact[], lines: Line[], titleOf: (row: Row) => string): TableBlock {
  const has = (name?: string): boolean => !name || columns.some((column) => column.name === name);
  const isLesser = (name: string): boolean => name === 'weightFactor' || !has(REPEATS_UNLESS[name]);
  return {
    kind: 'table',
    columns: [
      { label: t('ticket.tankColumn') },
      ...columns.map(({ name, label }) => ({ label, filesOnly: isLesser(name) })),
    ],
    rows: lines.map(({ row, facts }) => [
      { typed: titleOf(row) },
      ...columns.map(({ name }) => facts[name]?.value ?? ''),
    ]),
  };
}

/** Of a column of typed volumes, with every digit. */
function sumOfReadings({ units }: Basis, lines: Line[], name: string): Figure {
  const figures = lines.map(({ facts }) => facts[name]?.value).filter(isFigure);
  const sum = exactSum(figures.map(({ amount }) => amount));
  return asTyped(sum, QUANTITY_DECIMALS, units.volume);
}

export function tankTables(
  i18n: I18n,
  basis: Basis,
  ticket: ShownTicket,
  figures: TicketFigures,
): TableBlock[] {
  const { t } = i18n;
  const stages = STAGES.filter((stage) => figures[stage]);
  const lines = stages
    .flatMap((stage) => rowsOf(basis, ticket, stage))
    .map((row) => ({ row, facts: byName(gaugingFacts(i18n, basis, row.gauging!, row.figures!)) }));
  // The same for both stages, so that their figures stand under one another.
  const columns = columnsOf(lines, STAGE_COLUMNS);
  const titleOf = ({ tank, unchanged }: Row): string =>
    tankTitle(i18n, tank) + (unchanged ? ` (${t('ticket.unchanged')})` : '');

  const stageTable = (stage: Stage): TableBlock => {
    const own = lines.filter(({ row }) => row.stage === stage);
    const { totals } = figures[stage]!;
    const sums = byName(quantityFacts(i18n, basis, totals, ...(Object.keys(totals) as (keyof Totals)[])));
    const totalOf = ({ name }: Fact): Value =>
      name === 'volume' || name === 'freeWater' ? sumOfReadings(basis, own, name) : (sums[name]?.value ?? '');
    return {
      ...tableOf(i18n, columns, own, titleOf),
      title: t(figures.closing ? `ticket.${stage}` : 'ticket.kind.tanks'),
      totals: [t('ticket.total'), ...columns.map(totalOf)],
    };
  };
  const sampled = lines.filter(({ row, facts }) => facts.value && !row.unchanged);
  const samples = tableOf(i18n, columnsOf(sampled, SAMPLE_COLUMNS), sampled, (row) =>
    figures.closing ? rowTitle(i18n, row) : titleOf(row),
  );
  return [
    ...stages.map(stageTable),
    ...(sampled.length > 0 ? [{ ...samples, title: t('ticket.samples') }] : []),
  ];
}
