// The formulas that a ticket has used, in the words of its own labels.
import { atBaseName, inputName, vcfName, weighingFormula, withUnit, type I18n } from '../language/labels';
import { DENSITY_SCALES, isByDensity } from '../petroleum';
import { meterFacts, quantityFact } from './facts';
import type { TicketSetup } from './fields';
import type { ShownTicket, TicketFigures } from './ticket';

export function formulas(
  i18n: I18n,
  setup: TicketSetup,
  ticket: ShownTicket,
  figures: TicketFigures,
): string[] {
  const { t } = i18n;
  const { table, correctionTable } = setup;
  const [observed, standard, net, weight] = (
    ['observedVolume', 'standardVolume', 'netVolume', 'weight'] as const
  ).map((name) => quantityFact(i18n, setup, {}, name).label);
  const [volume, freeWater, sediment, start, end, meterFactor] = (
    ['volume', 'freeWater', 'sedimentPct', 'meterStart', 'meterEnd', 'meterFactor'] as const
  ).map((name) => t(`ticket.field.${name}`));
  const [indicated, opening, closing] = [
    t('ticket.indicatedVolume'),
    t('ticket.opening'),
    t('ticket.closing'),
  ];
  const { kind } = figures.result;
  const result = t(`ticket.result.${kind}`);
  const oils = figures.meter ? [ticket.meter!] : [...ticket.tanks, ...ticket.closings];
  const ofMeter = figures.meter ? meterFacts(i18n, setup, ticket.meter!, figures.meter) : [];
  const [factor, rollover] = ['vcf', 'rolloverAt'].map(
    (name) => ofMeter.find((fact) => fact.name === name)?.label,
  );
  const { section, formula } = weighingFormula(i18n, table.base, setup.weighing);
  const density = withUnit(i18n, atBaseName(i18n, 'density', table.base), 'density');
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
