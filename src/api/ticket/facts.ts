// A ticket as labelled facts and phrases, the same in its list, its editor and its report.
import compact from 'lodash/compact';
import partition from 'lodash/partition';
import { fieldFacts, interleave, numberFact, type FieldFact } from '../form/facts';
import { numberFieldOf, textsIn, type FormValues } from '../form/fields';
import type { ReadContext } from '../form/readField';
import { formProblemText, readForm } from '../form/readForm';
import { typedAs } from '../form/typedNumber';
import { applicable, asTyped, type Fact, type Figure } from '../language/facts';
import {
  baseName,
  perUnit,
  phraseText,
  quantityName,
  tableName,
  vcfName,
  type I18n,
} from '../language/labels';
import { Exact, type Unit } from '../measure/units';
import type { TicketProblem } from './compute';
import {
  figureText,
  GAUGING_FIELDS,
  METER_FIELDS,
  PRODUCT_FIELDS,
  TANK_FIELDS,
  TICKET_HEADER_FIELDS,
  unitOf,
  type Quantity,
  type TicketSetup,
} from './fields';
import type { Computed } from './gauging';
import { soundedReadings } from './levelFacts';
import { quantityPhrase } from './paper';
import { productOf, productSetup, productsOf } from './products';
import { isBegun } from './stages';
import {
  STAGES,
  type GaugingFigures,
  type Meter,
  type Product,
  type ShownTicket,
  type Stage,
  type Tank,
  type TicketFigures,
  type Totals,
} from './ticket';

export function ticketTitle({ t }: I18n, { ticketName }: Pick<ShownTicket, 'ticketName'>): string {
  return ticketName?.trim() || t('ticket.untitled');
}

/** "No. 12 · Revision 1". */
export function identityText(
  { t }: I18n,
  { ticketNumber, revision }: Pick<ShownTicket, 'ticketNumber' | 'revision'>,
): string {
  const number = ticketNumber?.trim();
  return compact([
    number && t('ticket.numbered', { number }),
    revision && `${t('ticket.revision')} ${revision}`,
  ]).join(' · ');
}

export function tankTitle({ t }: I18n, { id, tankName }: Pick<Tank, 'id' | 'tankName'>): string {
  return tankName?.trim() || t('ticket.tank', { number: id });
}

export function productTitle(
  { t }: I18n,
  { product, productId = 1 }: Pick<Product, 'product' | 'productId'>,
): string {
  return product?.trim() || t('ticket.product', { number: productId });
}

export function rowTitle(
  i18n: I18n,
  { tank, stage }: { tank: Pick<Tank, 'id' | 'tankName'>; stage: Stage },
): string {
  return `${tankTitle(i18n, tank)} · ${i18n.t(`ticket.${stage}`)}`;
}

/** It names the tank. */
export function ticketProblemText(i18n: I18n, { kind, field, reason, row, part }: TicketProblem): string {
  if (!kind || !field) return i18n.t('ticket.noTanks');
  return [
    row && rowTitle(i18n, row),
    part === 'movements' && i18n.t('ticket.movements'),
    formProblemText(i18n, { kind, field, reason }),
  ]
    .filter(Boolean)
    .join(' – ');
}

export function searchText(ticket: ShownTicket): string {
  return [
    ...textsIn(TICKET_HEADER_FIELDS, ticket),
    ...(ticket.products ?? []).flatMap((product) => textsIn(PRODUCT_FIELDS, product)),
    ...ticket.tanks.flatMap((tank) => textsIn(TANK_FIELDS, tank)),
  ].join(' ');
}

/** For what is only shown again, which no limit holds back. */
export const readAs = ({ mark }: I18n): ReadContext => ({ mark, fullAccess: true });

/** A plain ticket number goes into a spreadsheet as one, where other typed digits are kept as text. */
export function particularFacts(
  i18n: I18n,
  setup: TicketSetup,
  values: FormValues<typeof TICKET_HEADER_FIELDS>,
): Fact[] {
  const number = values.ticketNumber?.trim() ?? '';
  return fieldFacts(i18n, readForm(TICKET_HEADER_FIELDS, values, setup, readAs(i18n)).fields).map((fact) =>
    fact.name === 'ticketNumber' && /^[1-9]\d{0,8}$/.test(number) ? { ...fact, value: number } : fact,
  );
}

export function stageTimeFacts({ t }: I18n, ticket: ShownTicket): Fact[] {
  return STAGES.map((stage) => {
    const at = isBegun(ticket, stage) && ticket.stages?.[stage]?.at;
    return { name: `${stage}At`, label: t(`ticket.time.${stage}`), value: at ? { instant: at } : '' };
  });
}

/** The name heads them, and is not among them. Several products each name their own table. */
export function ticketHeaderFacts(i18n: I18n, setup: TicketSetup, ticket: ShownTicket): Fact[] {
  const { t } = i18n;
  const { createdAt, updatedAt, status, revision } = ticket;
  const hasOne = productsOf(ticket).length === 1;
  const particulars = { ...ticket, ticketName: undefined, product: hasOne ? ticket.product : undefined };
  const [numbers, others] = partition(particularFacts(i18n, setup, particulars), { name: 'ticketNumber' });
  const times = applicable(stageTimeFacts(i18n, ticket));
  return applicable([
    ...numbers,
    { name: 'revision', label: t('ticket.revision'), value: revision ? { amount: revision } : '' },
    { name: 'table', label: t('quantity.table'), value: hasOne ? tableName(i18n, setup.table) : '' },
    { name: 'base', label: t('quantity.baseTemperature'), value: baseName(i18n, setup.table.base) },
    {
      name: 'createdAt',
      label: t('report.created'),
      value: createdAt && times.length === 0 ? { instant: createdAt } : '',
    },
    ...times,
    {
      name: 'updatedAt',
      label: t(status === 'finished' ? 'records.finished' : 'report.updated'),
      value: updatedAt ? { instant: updatedAt } : '',
    },
    ...others,
  ]);
}

/** A figure has the decimals that it was worked out with. */
export function figureOf(amount: string, unit: Unit): Figure {
  return { amount, decimals: amount.split('.')[1]?.length ?? 0, unit };
}

export function quantityFact(
  i18n: I18n,
  setup: TicketSetup,
  figures: Partial<Totals>,
  name: keyof Totals,
): Fact {
  const label = phraseText(
    i18n,
    name === 'standardVolume' ? 'quantity.standardVolume' : quantityPhrase(name, setup),
  );
  const amount = figures[name];
  return {
    name,
    label: quantityName(i18n, setup.table, label),
    value: amount ? figureOf(amount, unitOf(name, setup)) : '',
  };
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
  { fields, figures, sounded }: Computed<GaugingFigures>,
): Fact[] {
  const readings = fieldFacts(i18n, fields).map((fact) =>
    fact.before && figures!.vcf === null ? { ...fact, value: '' } : fact,
  );
  return oilFacts(i18n, setup, soundedReadings(i18n, setup, readings, sounded, figures!), figures!, [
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

/** Closing less opening. */
export function changeFact(
  i18n: I18n,
  setup: TicketSetup,
  name: Quantity,
  [opening, closing]: Totals[],
): Fact {
  const amount = figureText(setup, name, Exact(closing[name]!).minus(opening[name]!));
  return {
    name: 'movement',
    label: i18n.t(`ticket.tankMovement.${name}`),
    value: { ...figureOf(amount, unitOf(name, setup)), signed: true },
  };
}

/** In the quantity of its product's paper. */
export function tankMovementFact(i18n: I18n, ticket: ShownTicket, tank: Tank, stages: Totals[]): Fact {
  const setup = productSetup(ticket, productOf(ticket, tank));
  return changeFact(i18n, setup, setup.paper, stages);
}
