// The formulas that a ticket has used, in the words of its own labels.
import { atBaseName, vcfName, weighingFormula, withUnit, type I18n } from '../language/labels';
import { DENSITY_SCALES, isByDensity } from '../petroleum';
import { meterFacts, quantityLabel } from './facts';
import type { Basis } from './fields';
import type { ShownTicket, TicketFigures } from './ticket';

export function formulas(i18n: I18n, basis: Basis, ticket: ShownTicket, figures: TicketFigures): string[] {
  const { t } = i18n;
  const { table, correctionTable, fields, units } = basis;
  const [observed, standard, net, weight] = (
    ['observedVolume', 'standardVolume', 'netVolume', 'weight'] as const
  ).map((name) => quantityLabel(i18n, basis, name));
  const [volume, freeWater, sediment, start, end, meterFactor] = (
    ['volume', 'freeWater', 'sedimentPct', 'meterStart', 'meterEnd', 'meterFactor'] as const
  ).map((name) => fields[name].label(i18n));
  const [indicated, opening, closing] = [
    t('ticket.indicatedVolume'),
    t('ticket.opening'),
    t('ticket.closing'),
  ];
  const { kind } = figures.result;
  const result = t(`ticket.result.${kind}`);
  const oils = figures.meter ? [ticket.meter!] : [...ticket.tanks, ...ticket.closings];
  const factor =
    figures.meter &&
    meterFacts(i18n, basis, ticket.meter!, figures.meter).find(({ name }) => name === 'vcf')!.label;
  const { section, formula } = weighingFormula(i18n, table.base, units.weighing);
  const density = withUnit(i18n, atBaseName(i18n, 'density', table.base), 'density');
  const waterKgM3 = DENSITY_SCALES.rd.toKgM3(1);
  const scales: Record<string, string | undefined> = {
    api: `ρ = 141.5 / (131.5 + API) × ${waterKgM3}`,
    rd: `ρ = ${fields.value.label(i18n)} × ${waterKgM3}`,
  };
  const lines = [
    correctionTable &&
      oils.some(({ isObserved }) => isObserved) &&
      t('ticket.note.observed', {
        table: correctionTable.id,
        standard: correctionTable.method.standard,
      }),
    ...(factor
      ? [`${indicated} = ${end} − ${start}`, `${standard} = ${indicated} × ${meterFactor} × ${factor}`]
      : [
          `${observed} = ${volume} − ${freeWater}`,
          `${standard} = ${observed} × ${vcfName(i18n, table.base)}`,
        ]),
    `${net} = ${standard} × (1 − ${sediment} / 100)`,
    isByDensity(table) && `${weight} = ${net} × (${formula})${section ? ` [${section}]` : ''}; ρ: ${density}`,
    scales[table.input],
    figures.closing &&
      `${result} = ${kind === 'delivered' ? `${opening} − ${closing}` : `${closing} − ${opening}`}`,
    Object.keys(figures.gaps).length > 0 && t('ticket.note.gap'),
    t('ticket.note.rounding'),
    !figures.meter && t('ticket.note.tankTables'),
  ];
  return lines.filter((line) => typeof line === 'string');
}
