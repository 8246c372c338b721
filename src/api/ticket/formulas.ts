// The formulas that a ticket has used, in the words of its own labels.
import uniq from 'lodash/uniq';
import { atBaseName, inputName, vcfName, weighingFormula, withUnit, type I18n } from '../language/labels';
import { convertExactly } from '../measure/units';
import { DENSITY_SCALES } from '../petroleum';
import { meterFacts, quantityFact } from './facts';
import type { TicketFigures } from './figures';
import { levelFormulas, observedFormula } from './levelFormulas';
import { parcelFacts, resultsOf, type ProductResult } from './results';
import type { ShownTicket } from './ticket';

function formulasOf(
  i18n: I18n,
  ticket: ShownTicket,
  figures: TicketFigures,
  product: ProductResult,
): string[] {
  const { setup, figures: own } = product;
  const { t } = i18n;
  const { table, correctionTable } = setup;
  const [observed, standard, net, weight] = (
    ['observedVolume', 'standardVolume', 'netVolume', 'weight'] as const
  ).map((name) => quantityFact(i18n, setup, {}, name).label);
  const [sediment, start, end, meterFactor] = (
    ['sedimentPct', 'meterStart', 'meterEnd', 'meterFactor'] as const
  ).map((name) => t(`ticket.field.${name}`));
  const [indicated, opening, closing] = [
    t('ticket.indicatedVolume'),
    t('ticket.opening'),
    t('ticket.closing'),
  ];
  const { kind } = own.balance ?? own.result;
  const [receipts, issues] = [t('ticket.receipts'), t('ticket.issues')];
  const moved = ['delivered', 'loss'].includes(kind)
    ? `${opening} − ${closing}${own.balance ? ` + ${receipts} − ${issues}` : ''}`
    : `${closing} − ${opening}${own.balance ? ` − ${receipts} + ${issues}` : ''}`;
  const oils = figures.meter ? [ticket.meter!] : [...ticket.tanks, ...ticket.closings];
  const ofMeter = figures.meter ? meterFacts(i18n, setup, ticket.meter!, figures.meter) : [];
  const [factor, rollover] = ['vcf', 'rolloverAt'].map(
    (name) => ofMeter.find((fact) => fact.name === name)?.label,
  );
  const { section, formula } = weighingFormula(i18n, table.base, setup.weighing);
  const density = withUnit(i18n, atBaseName(i18n, 'density', table.base), 'density');
  const weightFactor = t('steps.weightFactor');
  const [m3, kg] = [convertExactly(1, setup.volumeUnit, 'm3'), convertExactly(1, setup.weightUnit, 'kg')];
  const toUnits = (m3.eq(1) ? '' : ` × ${m3.toFixed()}`) + (kg.eq(1) ? '' : ` / ${kg.toFixed()}`);
  const withMarks = (text?: string): string | undefined => text?.replace(/(\d)\.(\d)/g, `$1${i18n.mark}$2`);
  const waterKgM3 = DENSITY_SCALES.rd.toKgM3(1);
  const scales: Record<string, string | undefined> = {
    api: `ρ = 141.5 / (131.5 + API) × ${waterKgM3}`,
    rd: `ρ = ${inputName(i18n, table, 'value')} × ${waterKgM3}`,
  };
  const lines = [
    correctionTable &&
      oils.some(({ isObserved }) => isObserved) &&
      t('ticket.note.observed', {
        table: correctionTable.id,
        standard: correctionTable.method.standard,
      }),
    ...(factor
      ? [
          `${indicated} = ${end}${rollover ? ` + ${rollover}` : ''} − ${start}`,
          `${standard} = ${indicated} × ${meterFactor} × ${factor}`,
        ]
      : [
          `${observed} = ${observedFormula(i18n, [...ticket.tanks, ...ticket.closings])}`,
          `${standard} = ${observed} × ${vcfName(i18n, table.base)}`,
        ]),
    `${net} = ${standard} × (1 − ${sediment} / 100)`,
    setup.hasWeight && `${weight} = ${net} × ${weightFactor}`,
    setup.hasWeight &&
      `${weightFactor} = ${withMarks(`(${formula})${toUnits}`)}${section ? ` [${section}]` : ''}; ρ: ${density}`,
    setup.hasWeight && withMarks(scales[table.input]),
    table.method.liquidOnly && t('method.liquidOnly', { table: table.id }),
    parcelFacts(i18n, ticket, product).length > 0 && t('ticket.note.mix'),
    figures.closing && `${product.kindName} = ${moved}`,
    product.differences.length > 0 && t('ticket.note.difference'),
  ];
  return lines.filter((line) => typeof line === 'string');
}

export function formulas(i18n: I18n, ticket: ShownTicket, figures: TicketFigures): string[] {
  return [
    ...uniq(
      resultsOf(i18n, ticket, figures).flatMap((product) => formulasOf(i18n, ticket, figures, product)),
    ),
    i18n.t('ticket.note.rounding'),
    ...(figures.meter ? [] : levelFormulas(i18n, ticket)),
  ];
}
