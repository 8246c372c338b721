// A report's tables of tanks: one for each stage, and one of the densities that were observed.
import { numberSpecs } from '../form/fields';
import { asTyped, isFigure, type Fact, type Value } from '../language/facts';
import type { I18n } from '../language/labels';
import { exactSum } from '../measure/units';
import type { Block, TableBlock } from '../reports/report';
import { columnsOf, tableOf } from '../reports/table';
import { gaugingFacts, quantityFact, readAs, tankMovementFact } from './facts';
import { decimalsIn, GAUGING_FIELDS, SAMPLE_FIELDS, type TicketSetup } from './fields';
import type { TicketFigures, Totals } from './figures';
import { levelBlocks } from './levelBlocks';
import { productTitle, rowTitle, tankTitle } from './names';
import { productOf, productSetup, productsOf } from './products';
import { rowsOf, type Row } from './rows';
import { STAGES, type ShownTicket, type Stage } from './ticket';

const SUMMED = new Set(
  numberSpecs<TicketSetup>(GAUGING_FIELDS).flatMap(([name, { summed }]) => (summed ? name : [])),
);

/** Of a column of readings, with every digit. Readings in several units have none. */
function sumOfReadings(setup: TicketSetup, readings: Value[]): Value {
  const figures = readings.filter(isFigure);
  const [unit, another] = new Set(figures.map((figure) => figure.unit));
  return another
    ? ''
    : asTyped(
        exactSum(figures.map(({ amount }) => amount)),
        decimalsIn(unit ?? setup.volumeUnit, setup),
        unit,
      );
}

export function tankTables(
  i18n: I18n,
  setup: TicketSetup,
  ticket: ShownTicket,
  figures: TicketFigures,
): Block[] {
  const { t } = i18n;
  const stages = STAGES.filter((stage) => figures[stage]);
  const lines = stages
    .flatMap((stage) => rowsOf(ticket, stage, readAs(i18n)))
    .map((row) => ({ row, facts: gaugingFacts(i18n, row.setup, row) }));
  const named = (title: string, facts: Fact[]): Fact[] => [
    { name: 'tank', label: t('ticket.tankColumn'), value: { typed: title } },
    ...facts,
  ];
  const titleOf = ({ tank, unchanged }: Row): string =>
    tankTitle(i18n, tank) + (unchanged ? ` (${t('ticket.unchanged')})` : '');

  const hasProducts = figures.products.length > 1;
  const productFact = ({ tank }: Row): Fact => ({
    name: 'product',
    label: t('ticket.field.product'),
    value: hasProducts ? { typed: productTitle(i18n, productOf(ticket, tank)) } : '',
  });
  // That of an only tank is the ticket's.
  const hasMovements = !!figures.closing && ticket.tanks.length > 1 && !figures.isFormat2;
  const movement = ({ stage, tank, figures: closing }: Row): Fact[] =>
    hasMovements && stage === 'closing'
      ? [tankMovementFact(i18n, ticket, tank, [figures.opening!.rows[ticket.tanks.indexOf(tank)], closing!])]
      : [];

  const rows = lines.map(({ row, facts }) =>
    named(titleOf(row), [
      productFact(row),
      ...facts.filter(({ name }) => !(name in SAMPLE_FIELDS)),
      ...movement(row),
    ]),
  );
  // The same for both stages, so that their figures stand under one another.
  const papers = productsOf(ticket).map((product) => productSetup(ticket, product).paper);
  const columns = columnsOf(rows).map((column) => ({
    ...column,
    unit: isFigure(column.value) ? column.value.unit : undefined,
    filesOnly: column.name === 'weightFactor',
    main: ['product', 'netVolume', 'weight', ...papers].includes(column.name),
  }));
  const stageTable = (stage: Stage): TableBlock => {
    const table = tableOf(
      rows.filter((_, i) => lines[i].row.stage === stage),
      columns,
    );
    const { totals } = figures[stage]!;
    const totalOf = ({ name }: Fact, col: number): Value => {
      if (col === 0) return t('ticket.total');
      if (name in totals) return quantityFact(i18n, setup, totals, name as keyof Totals).value;
      return SUMMED.has(name)
        ? sumOfReadings(
            setup,
            table.rows.map((row) => row[col]),
          )
        : '';
    };
    return {
      ...table,
      title: t(figures.closing ? `ticket.${stage}` : 'ticket.kind.tanks'),
      totals: columns.map(totalOf),
      isLater: stage === 'closing',
    };
  };

  const samples = lines
    .filter(({ row }) => row.numbers.observedValue && row.figures!.vcf !== null && !row.unchanged)
    .map(({ row, facts }) =>
      named(
        figures.closing ? rowTitle(i18n, row) : titleOf(row),
        facts.filter(({ name }) => name in SAMPLE_FIELDS || name === 'atBase'),
      ),
    );
  return [
    ...stages.map(stageTable),
    ...levelBlocks(
      i18n,
      ticket,
      lines.map(({ row }) => row),
    ),
    ...(samples.length > 0
      ? [{ ...tableOf(samples), title: t('ticket.samples'), filesOnly: ticket.tanks.length > 1 }]
      : []),
  ];
}
