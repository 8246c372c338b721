// A ticket as labelled facts and phrases, the same in its list, its editor and its report.
import { fieldFacts, interleave, numberFact, type FieldFact } from '../form/facts';
import { numberFieldOf, textsIn } from '../form/fields';
import type { ReadContext } from '../form/readField';
import { formProblemText, readForm } from '../form/readForm';
import { typedAs } from '../form/typedNumber';
import { applicable, asTyped, type Fact } from '../language/facts';
import { baseName, perUnit, phraseText, tableName, vcfName, type I18n } from '../language/labels';
import { QUANTITY_DECIMALS, type Unit } from '../measure/units';
import type { TicketProblem } from './compute';
import {
  GAUGING_FIELDS,
  METER_FIELDS,
  TANK_FIELDS,
  THEIR_FIELDS,
  TICKET_HEADER_FIELDS,
  type TheirName,
  type TicketSetup,
} from './fields';
import type { Computed } from './gauging';
import type { GaugingFigures, Meter, ShownTicket, Stage, Tank, TicketFigures, Totals } from './ticket';

export function ticketTitle({ t }: I18n, { ticketName }: Pick<ShownTicket, 'ticketName'>): string {
  return ticketName?.trim() || t('ticket.untitled');
}

export function tankTitle({ t }: I18n, { id, tankName }: Pick<Tank, 'id' | 'tankName'>): string {
  return tankName?.trim() || t('ticket.tank', { number: id });
}

export function rowTitle(
  i18n: I18n,
  { tank, stage }: { tank: Pick<Tank, 'id' | 'tankName'>; stage: Stage },
): string {
  return `${tankTitle(i18n, tank)} · ${i18n.t(`ticket.${stage}`)}`;
}

/** It names the tank. */
export function ticketProblemText(i18n: I18n, { kind, field, row }: TicketProblem): string {
  if (!kind || !field) return i18n.t('ticket.noTanks');
  return [row && rowTitle(i18n, row), formProblemText(i18n, { kind, field })].filter(Boolean).join(' – ');
}

export function searchText(ticket: ShownTicket): string {
  return [
    ...textsIn(TICKET_HEADER_FIELDS, ticket),
    ...ticket.tanks.flatMap((tank) => textsIn(TANK_FIELDS, tank)),
  ].join(' ');
}

/** For what is only shown again, which no limit holds back. */
const readAs = ({ mark }: I18n): ReadContext => ({ mark, fullAccess: true });

/** The name heads them, and is not among them. */
export function ticketHeaderFacts(i18n: I18n, setup: TicketSetup, ticket: ShownTicket): Fact[] {
  const { t } = i18n;
  const { createdAt, updatedAt, status } = ticket;
  const { fields } = readForm(
    TICKET_HEADER_FIELDS,
    { ...ticket, ticketName: undefined },
    setup,
    readAs(i18n),
  );
  return applicable([
    { name: 'table', label: t('quantity.table'), value: tableName(i18n, setup.table) },
    { name: 'base', label: t('quantity.baseTemperature'), value: baseName(i18n, setup.table.base) },
    { name: 'createdAt', label: t('report.created'), value: createdAt ? { instant: createdAt } : '' },
    {
      name: 'updatedAt',
      label: t(status === 'finished' ? 'records.finished' : 'report.updated'),
      value: updatedAt ? { instant: updatedAt } : '',
    },
    ...fieldFacts(i18n, fields),
  ]);
}

export function quantityFact(
  { t }: I18n,
  setup: TicketSetup,
  figures: Partial<Totals>,
  name: keyof Totals,
): Fact {
  const labels = {
    observedVolume: 'quantity.grossVolume',
    standardVolume: 'quantity.standardVolume',
    netVolume: 'ticket.netVolume',
    weight: `quantity.weight.${setup.weighing}`,
  } as const;
  const [amount, unit] = [figures[name], name === 'weight' ? setup.weightUnit : setup.volumeUnit];
  return { name, label: t(labels[name]), value: amount ? { amount, decimals: QUANTITY_DECIMALS, unit } : '' };
}

/** The net volume and, if the table gives one, its weight. */
export function netFacts(i18n: I18n, setup: TicketSetup, figures: Partial<Totals> = {}): Fact[] {
  return applicable([
    quantityFact(i18n, setup, figures, 'netVolume'),
    quantityFact(i18n, setup, figures, 'weight'),
  ]);
}

function factorFact({ table }: TicketSetup, name: string, label: string, amount: number | null): Fact {
  return { name, label, value: amount === null ? '' : { amount, decimals: table.method.vcfDecimals } };
}

/** Readings and figures, in the order in which they are computed. `factors` take the volume to base. */
function oilFacts(
  i18n: I18n,
  setup: TicketSetup,
  readings: FieldFact[],
  figures: GaugingFigures,
  factors: Fact[],
): Fact[] {
  const { atBase, weightFactor } = figures;
  const quantity = (name: keyof Totals): Fact => quantityFact(i18n, setup, figures, name);
  const per = perUnit(i18n, setup.weightUnit, setup.volumeUnit);
  // A density that was typed at base is given once, as the figure that counted.
  return interleave(
    readings.filter(({ name }) => name !== 'value'),
    [
      quantity('observedVolume'),
      numberFact(i18n, numberFieldOf('atBase', GAUGING_FIELDS.value, setup), atBase ?? undefined),
      ...factors,
      quantity('standardVolume'),
      quantity('netVolume'),
      {
        name: 'weightFactor',
        label: `${i18n.t('steps.weightFactor')} (${per})`,
        value: weightFactor ? asTyped(weightFactor, weightFactor < 10 ? 4 : 1) : '',
      },
      quantity('weight'),
    ],
  );
}

/** Of an empty tank, only the readings that led to its 0. */
export function gaugingFacts(
  i18n: I18n,
  setup: TicketSetup,
  { fields, figures }: Computed<GaugingFigures>,
): Fact[] {
  const readings = fieldFacts(i18n, fields).map((fact) =>
    fact.before && figures!.vcf === null ? { ...fact, value: '' } : fact,
  );
  return oilFacts(i18n, setup, readings, figures!, [
    factorFact(setup, 'vcf', vcfName(i18n, setup.table.base), figures!.vcf),
  ]);
}

export function meterFacts(
  i18n: I18n,
  setup: TicketSetup,
  meter: Meter,
  figures: NonNullable<TicketFigures['meter']>,
): Fact[] {
  const meterFactor = meter.meterFactor?.text.trim() ? meter.meterFactor : typedAs(1, 'ratio');
  const { fields, numbers } = readForm(METER_FIELDS, { ...meter, meterFactor }, setup, readAs(i18n));
  const hasParts = !!numbers.pressure && meter.register === 'gross';
  const toBase =
    meter.register === 'net'
      ? 'CPL'
      : phraseText(i18n, [`quantity.${hasParts ? 'ctpl' : 'vcf'}To`, setup.table.base]);
  const factors = [
    factorFact(setup, 'ctl', 'CTL', hasParts ? figures.ctl : null),
    factorFact(setup, 'cpl', 'CPL', hasParts ? figures.cpl : null),
    factorFact(setup, 'vcf', toBase, figures.vcf),
  ];
  return applicable(oilFacts(i18n, setup, fieldFacts(i18n, fields), figures, factors)).map((fact) =>
    fact.name === 'observedVolume' ? { ...fact, label: i18n.t('ticket.indicatedVolume') } : fact,
  );
}

export function gapFacts(
  i18n: I18n,
  setup: TicketSetup,
  ticket: Pick<ShownTicket, TheirName>,
  { gaps }: TicketFigures,
): Record<'theirs' | 'amount' | 'pct', Fact>[] {
  return fieldFacts(i18n, readForm(THEIR_FIELDS, ticket, setup, readAs(i18n)).fields).flatMap((theirs) => {
    const name = theirs.name as TheirName;
    const gap = gaps[name];
    if (!gap) return [];
    const fact = (suffix: string, amount: string, unit?: Unit): Fact => ({
      name: name + suffix,
      label: i18n.t(`ticket.gap.${name}`),
      value: { amount, decimals: QUANTITY_DECIMALS, unit, signed: true },
    });
    return {
      theirs,
      amount: fact('Gap', gap.amount, THEIR_FIELDS[name].unit(setup)),
      pct: fact('GapPct', gap.pct, 'pct'),
    };
  });
}
