// A ticket as labelled facts and phrases, the same in its list, its editor and its report.
import { glassFact } from '../calculator/facts';
import { fieldFact, textFact, type NumberField } from '../form/fields';
import { asTyped, type Fact } from '../language/facts';
import { baseName, tableName, perUnit, vcfName, type I18n } from '../language/labels';
import { QUANTITY_DECIMALS } from '../measure/units';
import { densityFields, PARTICULAR_FIELDS, theirFields, type Basis, type TheirName } from './fields';
import type { Fault } from './oil';
import type { PlacedFault } from './reckon';
import { storedDigits } from './storedText';
import type {
  Gauging,
  GaugingFigures,
  Meter,
  Oil,
  ShownTicket,
  Stage,
  Tank,
  TicketFigures,
  Totals,
} from './ticket';

export function ticketTitle({ t }: I18n, { ticketName }: Pick<ShownTicket, 'ticketName'>): string {
  return ticketName.trim() || t('ticket.untitled');
}

export function tankTitle({ t }: I18n, { id, tankName }: Pick<Tank, 'id' | 'tankName'>): string {
  return tankName.trim() || t('ticket.tank', { number: id });
}

export function rowTitle(
  i18n: I18n,
  { tank, stage }: { tank: Pick<Tank, 'id' | 'tankName'>; stage: Stage },
): string {
  return `${tankTitle(i18n, tank)} · ${i18n.t(`ticket.${stage}`)}`;
}

export function faultText(i18n: I18n, { kind, label }: Fault): string {
  const { t } = i18n;
  if (kind === 'locked') return t('lock.title');
  return t(kind === 'missing' ? 'calculator.enter' : 'calculator.check', { field: label(i18n) });
}

/** Why a ticket has no totals. It names the tank. */
export function noTotalsText(i18n: I18n, fault: PlacedFault | undefined): string {
  if (!fault) return i18n.t('ticket.noTanks');
  return [fault.row && rowTitle(i18n, fault.row), faultText(i18n, fault)].filter(Boolean).join(' – ');
}

export function searchText({ ticketName, place, product, party, remarks, tanks }: ShownTicket): string {
  return [ticketName, place, product, party, remarks, ...tanks.map((tank) => tank.tankName)].join(' ');
}

export function headerFacts(i18n: I18n, { table }: Basis, ticket: ShownTicket): Fact[] {
  const { t } = i18n;
  const { createdAt, updatedAt, status } = ticket;
  const moment = (name: string, label: string, instant?: string): Fact[] =>
    instant ? [{ name, label, value: { instant } }] : [];
  return [
    { name: 'table', label: t('quantity.table'), value: tableName(i18n, table) },
    { name: 'base', label: t('quantity.baseTemperature'), value: baseName(i18n, table.base) },
    ...moment('createdAt', t('report.created'), createdAt),
    ...moment('updatedAt', t(status === 'finished' ? 'records.finished' : 'report.updated'), updatedAt),
    ...PARTICULAR_FIELDS.filter(({ name }) => ticket[name].trim()).map((field) =>
      textFact(i18n, field, ticket[field.name].trim()),
    ),
  ];
}

/** None for a field that holds no number. */
export function readingFact(i18n: I18n, field: NumberField | undefined, text: string): Fact[] {
  const digits = field && storedDigits(field, text);
  return digits ? [fieldFact(i18n, field, digits)] : [];
}

export function quantityLabel({ t }: I18n, { units }: Basis, name: keyof Totals): string {
  if (name === 'weight') return t(`quantity.weight.${units.weighing}`);
  if (name === 'netVolume') return t('ticket.netVolume');
  return t(name === 'observedVolume' ? 'quantity.grossVolume' : 'quantity.standardVolume');
}

/** Those of `names` that there are. */
export function quantityFacts(
  i18n: I18n,
  basis: Basis,
  figures: Partial<Totals>,
  ...names: (keyof Totals)[]
): Fact[] {
  return names.flatMap((name) => {
    const amount = figures[name];
    const unit = name === 'weight' ? basis.units.weight : basis.units.volume;
    const label = quantityLabel(i18n, basis, name);
    return amount ? { name, label, value: { amount, decimals: QUANTITY_DECIMALS, unit } } : [];
  });
}

function factorFact({ table }: Basis, name: string, label: string, amount: number | null): Fact[] {
  return amount === null ? [] : [{ name, label, value: { amount, decimals: table.method.vcfDecimals } }];
}

function atBaseFact(i18n: I18n, { fields }: Basis, { atBase }: GaugingFigures): Fact[] {
  return atBase === null ? [] : [{ ...fieldFact(i18n, fields.value, atBase), name: 'atBase' }];
}

/** The last step, from the net volume to its weight. */
function netFacts(i18n: I18n, basis: Basis, figures: GaugingFigures): Fact[] {
  const { weightFactor } = figures;
  const per = perUnit(i18n, basis.units.weight, basis.units.volume);
  const label = `${i18n.t('steps.weightFactor')} (${per})`;
  return [
    ...quantityFacts(i18n, basis, figures, 'netVolume'),
    ...(weightFactor
      ? [{ name: 'weightFactor', label, value: asTyped(weightFactor, weightFactor < 10 ? 4 : 1) }]
      : []),
    ...quantityFacts(i18n, basis, figures, 'weight'),
  ];
}

/** What was read from the sample, if the density was observed. */
function sampleFacts(i18n: I18n, basis: Basis, oil: Oil): Fact[] {
  if (!oil.isObserved) return [];
  return [
    ...densityFields(basis, oil).flatMap((field) => readingFact(i18n, field, oil[field.name])),
    ...(oil.glass ? [glassFact(i18n)] : []),
  ];
}

/** Readings and figures, in the order of the reckoning. Of an empty tank, only what counts. */
export function gaugingFacts(i18n: I18n, basis: Basis, gauging: Gauging, figures: GaugingFigures): Fact[] {
  const { fields, table } = basis;
  const ofOil = (facts: Fact[]): Fact[] => (figures.vcf === null ? [] : facts);
  return [
    ...readingFact(i18n, fields.volume, gauging.volume),
    ...readingFact(i18n, fields.freeWater, gauging.freeWater),
    ...quantityFacts(i18n, basis, figures, 'observedVolume'),
    ...ofOil(readingFact(i18n, fields.temperature, gauging.temperature)),
    ...ofOil(sampleFacts(i18n, basis, gauging)),
    ...atBaseFact(i18n, basis, figures),
    ...factorFact(basis, 'vcf', vcfName(i18n, table.base), figures.vcf),
    ...quantityFacts(i18n, basis, figures, 'standardVolume'),
    ...ofOil(readingFact(i18n, fields.sedimentPct, gauging.sedimentPct)),
    ...netFacts(i18n, basis, figures),
  ];
}

/** Readings and figures, in the order of the reckoning. */
export function meterFacts(
  i18n: I18n,
  basis: Basis,
  meter: Meter,
  figures: NonNullable<TicketFigures['meter']>,
): Fact[] {
  const { t } = i18n;
  const { fields, table } = basis;
  const [indicated] = quantityFacts(i18n, basis, figures, 'observedVolume');
  const pressure = readingFact(i18n, fields.pressure, meter.pressure);
  const hasParts = pressure.length > 0 && meter.register === 'gross';
  const base = baseName(i18n, table.base);
  const factorName =
    meter.register === 'net' ? 'CPL' : t(`quantity.${hasParts ? 'ctpl' : 'vcf'}To`, { base });
  return [
    { name: 'register', label: t('register.label'), value: t(`register.${meter.register!}`) },
    ...readingFact(i18n, fields.meterStart, meter.meterStart),
    ...readingFact(i18n, fields.meterEnd, meter.meterEnd),
    { ...indicated, label: t('ticket.indicatedVolume') },
    ...readingFact(i18n, fields.meterFactor, meter.meterFactor.trim() || '1'),
    ...readingFact(i18n, fields.meterTemperature, meter.temperature),
    ...pressure,
    ...(pressure.length > 0 ? readingFact(i18n, fields.density, meter.density) : []),
    ...sampleFacts(i18n, basis, meter),
    ...atBaseFact(i18n, basis, figures),
    ...factorFact(basis, 'ctl', 'CTL', hasParts ? figures.ctl : null),
    ...factorFact(basis, 'cpl', 'CPL', hasParts ? figures.cpl : null),
    ...factorFact(basis, 'vcf', factorName, figures.vcf),
    ...quantityFacts(i18n, basis, figures, 'standardVolume'),
    ...readingFact(i18n, fields.sedimentPct, meter.sedimentPct),
    ...netFacts(i18n, basis, figures),
  ];
}

export interface GapFacts {
  name: TheirName;
  theirs: Fact;
  amount: Fact;
  pct: Fact;
}

export function gapFacts(
  i18n: I18n,
  basis: Basis,
  ticket: Pick<ShownTicket, TheirName>,
  { gaps }: TicketFigures,
): GapFacts[] {
  return theirFields(basis).flatMap((field) => {
    const { name, unit } = field;
    const gap = gaps[name];
    if (!gap) return [];
    const label = i18n.t(`ticket.gap.${name}`);
    const decimals = QUANTITY_DECIMALS;
    return {
      name,
      theirs: readingFact(i18n, field, ticket[name])[0],
      amount: { name: `${name}Gap`, label, value: { amount: gap.amount, decimals, unit, signed: true } },
      pct: { name: `${name}GapPct`, label, value: { amount: gap.pct, decimals, unit: 'pct', signed: true } },
    };
  });
}
