// A ticket as labelled facts, the same in its list, its editor and its report.
import partition from 'lodash/partition';
import { fieldFacts, interleave, numberFact, type FieldFact } from '../form/facts';
import { numberFieldOf, type FormValues } from '../form/fields';
import type { ReadContext } from '../form/readField';
import { readForm } from '../form/readForm';
import { typedAs } from '../form/typedNumber';
import { applicable, asTyped, shownFigure, tableFact, type Fact } from '../language/facts';
import { baseName, perUnit, phraseText, quantityName, vcfName, type I18n } from '../language/labels';
import { Exact } from '../measure/units';
import {
  figureText,
  GAUGING_FIELDS,
  METER_FIELDS,
  TICKET_HEADER_FIELDS,
  unitOf,
  type Quantity,
  type TicketSetup,
} from './fields';
import type { GaugingFigures, TicketFigures, Totals } from './figures';
import type { Computed } from './gauging';
import { soundedReadings } from './levelFacts';
import { quantityPhrase } from './paper';
import { productOf, productSetup, productsOf } from './products';
import { isBegun } from './stages';
import { STAGES, type Meter, type ShownTicket, type Tank } from './ticket';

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

export function revisionFact({ t }: I18n, { revision }: ShownTicket): Fact {
  return { name: 'revision', label: t('ticket.revision'), value: revision ? { amount: revision } : '' };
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
  const { createdAt, updatedAt, status } = ticket;
  const hasOne = productsOf(ticket).length === 1;
  const particulars = { ...ticket, ticketName: undefined, product: hasOne ? ticket.product : undefined };
  const [numbers, others] = partition(particularFacts(i18n, setup, particulars), { name: 'ticketNumber' });
  const times = applicable(stageTimeFacts(i18n, ticket));
  return applicable([
    ...numbers,
    revisionFact(i18n, ticket),
    ...(hasOne ? [tableFact(i18n, setup.table)] : []),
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
    value: amount ? shownFigure(amount, unitOf(name, setup)) : '',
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
    value: { ...shownFigure(amount, unitOf(name, setup)), signed: true },
  };
}

/** In the quantity of its product's paper. */
export function tankMovementFact(i18n: I18n, ticket: ShownTicket, tank: Tank, stages: Totals[]): Fact {
  const setup = productSetup(ticket, productOf(ticket, tank));
  return changeFact(i18n, setup, setup.paper, stages);
}
