// How a gauging's level became its volume, for its screen and its report.
import compact from 'lodash/compact';
import groupBy from 'lodash/groupBy';
import isEqual from 'lodash/isEqual';
import keyBy from 'lodash/keyBy';
import sortBy from 'lodash/sortBy';
import uniq from 'lodash/uniq';
import uniqWith from 'lodash/uniqWith';
import { fieldFacts, type FieldFact } from '../form/facts';
import type { ReadNumber } from '../form/readField';
import { readForm } from '../form/readForm';
import { isZero } from '../form/typedNumber';
import { applicable, asTyped, isFigure, valueText, type Fact, type Value } from '../language/facts';
import { vcfName, type I18n } from '../language/labels';
import { convertLength, isLengthUnit } from '../measure/levels';
import { convertExactly, Exact, type LengthUnit, type Unit } from '../measure/units';
import { DECIMALS, isByDensity, TABLE_BY_ID } from '../petroleum';
import type { Block } from '../reports/report';
import { columnsOf, tableOf, type Cell } from '../reports/table';
import { AS_TYPED } from '../tank/calibrated';
import { exactValue, listText, lookupColumnText, trimText, workedValue } from '../tank/facts';
import type { LevelVolume, Lookup } from '../tank/model';
import { CTSH_DECIMALS, roofAdjustment } from '../tank/shore';
import { decimalsIn, figureText, type TicketSetup } from './fields';
import { ROOF_FIELDS, SOUNDING_INPUT_FIELDS, STAGE_FIELDS, type StageValues } from './levelFields';
import type { Row } from './rows';
import { isRoofFloating, type ShoreFigures } from './shore';
import type { Sounded } from './sounded';
import { isCarried } from './soundings';
import { hasMovement, type Gauging, type ShownTicket, type Tank } from './ticket';

function volumeFact(i18n: I18n, setup: TicketSetup, name: 'volume' | 'freeWater', found: LevelVolume): Fact {
  const amount = figureText(setup, name, convertExactly(found.volume, found.unit, setup.volumeUnit));
  const decimals = decimalsIn(setup.volumeUnit, setup);
  return { name, label: i18n.t(`ticket.field.${name}`), value: { amount, decimals, unit: setup.volumeUnit } };
}

/** A gauging's readings, with the volumes that its levels gave in their place, and then its shell and roof. */
export function soundedReadings(
  i18n: I18n,
  setup: TicketSetup,
  readings: FieldFact[],
  sounded: Sounded | undefined,
  { ctsh, roofAdjustment: adjustment }: ShoreFigures,
): FieldFact[] {
  if (!sounded) return readings;
  const { oil, water } = sounded;
  const { volumeUnit: unit } = setup;
  return compact<FieldFact>([
    oil && volumeFact(i18n, setup, 'volume', oil),
    ...readings.filter(({ name }) => !(name in SOUNDING_INPUT_FIELDS) && !(name in ROOF_FIELDS)),
    water && volumeFact(i18n, setup, 'freeWater', water),
    { name: 'ctsh', label: 'CTSh', value: ctsh ? { amount: ctsh, decimals: CTSH_DECIMALS } : '' },
    {
      name: 'roofAdjustment',
      label: i18n.t('tank.roofAdjustment'),
      value: adjustment ? { amount: adjustment, decimals: decimalsIn(unit, setup), unit, signed: true } : '',
    },
  ]);
}

/** "3.2 m: 157.2 / 154.9; 3.3 m: 163.6 / 161.2 m³ (1 m by the stern / 2 m by the stern)". */
function usedRowsText(i18n: I18n, lookup: Lookup): string {
  const { level, cells, unit } = lookup;
  const rows = Object.values(groupBy(sortBy(cells, 'level'), (cell) => `at ${cell.level}`)).map((row) => {
    const figures = row.map(({ value }) => valueText(i18n, exactValue(i18n, value, unit))).join(' / ');
    return `${valueText(i18n, workedValue(i18n, row[0].level, level.unit))}: ${figures}`;
  });
  const columns = compact(uniq(cells.map(({ column }) => lookupColumnText(i18n, lookup, column)))).join(
    ' / ',
  );
  return rows.join('; ') + (columns && ` (${columns})`);
}

/** Those of a paper table have their own block, which the PDF prints too. */
function rowsText(i18n: I18n, found: LevelVolume | undefined): string {
  return (found?.source === 'table' ? found.lookups : [])
    .filter(({ cells }) => cells.length > 0)
    .map((lookup) => `${i18n.t(`tank.part.${lookup.table}`)}: ${usedRowsText(i18n, lookup)}`)
    .join('. ');
}

/** It is rounded before a roof's adjustment is taken from it, so a reader needs it. */
function roofApi({
  gauging,
  figures,
  setup: { table, volumeUnit },
}: Pick<Row, 'gauging' | 'figures' | 'setup'>): Value {
  const roof = gauging?.sounded?.roof;
  if (
    !figures?.roofAdjustment ||
    !roof ||
    roof.kind === 'ignored' ||
    roof.scale !== 'api' ||
    !isByDensity(table)
  )
    return '';
  const density = { value: figures.atBase!, unit: table.input, base: table.base };
  return {
    amount: roofAdjustment(roof, density, figures.vcf!, volumeUnit).observed,
    decimals: DECIMALS.api,
    unit: 'api',
  };
}

/** The same facts for every gauging, empty where they do not apply. */
export function levelFacts(i18n: I18n, { gauging = { id: 0 }, fields, figures, setup }: Row): Fact[] {
  const { t } = i18n;
  const { oil, air, shell, roof } = gauging.sounded ?? {};
  const typed = keyBy(fieldFacts(i18n, fields), 'name');
  const fact = (name: string, label: string, value: Value | false | undefined): Fact => ({
    name,
    label,
    value: value || '',
  });
  const lookups = keyBy(oil?.lookups, 'table');
  const byTrim = oil?.lookups.find(({ trimUnit }) => trimUnit);
  const correction = (part: 'trim' | 'heel'): Fact => {
    const value = lookups[part] && workedValue(i18n, lookups[part].value, lookups[part].unit);
    return fact(
      `${part}Correction`,
      t(`tank.part.${part}`),
      isFigure(value) ? { ...value, signed: true } : value,
    );
  };
  const corrected = oil?.correctedLevel;
  const read = fields.find((each): each is ReadNumber => each.field.name === 'level')?.number;
  const isMoved =
    !!corrected &&
    !!read &&
    (corrected.kind !== gauging.levelKind ||
      !convertLength(corrected.value, corrected.unit, read.unit as LengthUnit)
        .round(9)
        .eq(read.digits));
  const correctsVolume =
    (lookups.heel && !isLengthUnit(lookups.heel.unit)) || (lookups.trim && !isLengthUnit(lookups.trim.unit));
  const waterKind =
    gauging.levelKind === 'ullage' && gauging.sounded?.water ? ` (${t(`tank.${gauging.waterKind!}`)})` : '';
  return [
    fact('level', t(`tank.${gauging.levelKind ?? 'level'}`), oil && typed.level.value),
    fact('trim', t('tank.trim'), byTrim && trimText(i18n, byTrim.column, byTrim.trimUnit!)),
    fact(
      'list',
      t('tank.list'),
      oil?.source === 'table' && lookups.heel && listText(i18n, lookups.heel.column),
    ),
    fact('air', t('tank.airTemperature'), air && !!figures?.ctsh && asTyped(air[0], 1, air[1])),
    fact('tableLevel', t('tank.tableLevel'), isMoved && workedValue(i18n, corrected.value, corrected.unit)),
    fact(
      'tableVolume',
      t('tank.tableVolume'),
      correctsVolume && workedValue(i18n, lookups.volumes.value, lookups.volumes.unit),
    ),
    correction('trim'),
    correction('heel'),
    oil ? { ...volumeFact(i18n, setup, 'volume', oil), name: 'levelVolume' } : fact('levelVolume', '', ''),
    fact('waterLevel', t('tank.waterLevel') + waterKind, typed.waterLevel?.value),
    fact(
      'shellTemperature',
      t('tank.shellTemperature'),
      figures?.shellTemperature !== undefined && {
        amount: figures.shellTemperature,
        unit: shell!.temperatureUnit,
      },
    ),
    fact(
      'roof',
      t('tank.roof'),
      roof && figures?.vcf !== null && t(isRoofFloating(gauging) ? 'tank.floating' : 'tank.onLegs'),
    ),
    fact('roofApi', t('steps.observed.api'), roofApi({ gauging, figures, setup })),
  ];
}

/** Those that a stage usually has one of. */
const OF_STAGE = ['trim', 'list', 'air'];

function draftFacts(i18n: I18n, given: StageValues = {}): Fact[] {
  const setup = {
    needsTrim: true,
    needsList: false,
    needsAir: false,
    trimUnit: 'm',
    temperatureUnit: 'C',
  } as const;
  const { fields } = readForm(STAGE_FIELDS, given, setup, AS_TYPED);
  return fieldFacts(i18n, fields).filter(({ name }) => name.startsWith('draft'));
}

/** The rows of a stage's table, and its title, which gives what all of its tanks share. */
function levelRows(
  i18n: I18n,
  ticket: ShownTicket,
  rows: Row[],
  nameOf: (row: Row) => string,
): { cells: Cell[][]; title: string } {
  const { t } = i18n;
  const { stage } = rows[0];
  const all = rows.map((row) => levelFacts(i18n, row));
  const shared = OF_STAGE.flatMap((name) => {
    const given = uniqWith(applicable(all.flat().filter((fact) => fact.name === name)), isEqual);
    return given.length === 1 ? given : [];
  });
  const hasOwnTrim = rows.some(
    ({ gauging }) => gauging!.sounded!.oil?.correctedForTrim && !isCarried(gauging!),
  );
  const drafts = hasOwnTrim ? applicable(draftFacts(i18n, ticket.stages?.[stage])) : [];
  const cells = rows.map((row, at): Cell[] => [
    { name: 'tank', label: t('ticket.tankColumn'), value: { typed: nameOf(row) } },
    ...all[at].filter(({ name }) => !shared.some((fact) => fact.name === name)),
    ...(['oil', 'water'] as const).map((part) => ({
      name: `${part}Rows`,
      label: part === 'oil' ? t('tank.usedRows') : `${t('tank.usedRows')} · ${t('ticket.field.freeWater')}`,
      value: rowsText(i18n, row.gauging!.sounded![part]),
      csvOnly: true,
    })),
  ]);
  const title = [
    t('tank.levels'),
    hasMovement(ticket) && t(`ticket.${stage}`),
    ...[...drafts, ...shared].map(({ label, value }) => `${label} ${valueText(i18n, value)}`),
  ];
  return { cells, title: compact(title).join(' · ') };
}

/** `rows` are those of every stage. */
export function levelBlocks(
  i18n: I18n,
  ticket: ShownTicket,
  rows: Row[],
  nameOf: (row: Row) => string,
): Block[] {
  const { t } = i18n;
  const sounded = rows.filter(
    ({ unchanged, gauging, figures }) =>
      !unchanged && gauging?.sounded && (gauging.by || figures!.vcf !== null),
  );
  const oilOf = ({ gauging }: Row): LevelVolume | undefined => gauging!.sounded!.oil;
  const staged = (row: Row): string =>
    hasMovement(ticket) ? `${nameOf(row)} · ${t(`ticket.${row.stage}`)}` : nameOf(row);
  const naming = (words: string, applies: (oil: LevelVolume, sounded: Sounded) => boolean): Value[] => {
    const named = sounded.filter((row) => oilOf(row) && applies(oilOf(row)!, row.gauging!.sounded!));
    const isAlways = ({ tank }: Row): boolean =>
      sounded.every((row) => row.tank !== tank || named.includes(row));
    const names = uniq(named.map((row) => (isAlways(row) ? nameOf(row) : staged(row))));
    return names.length > 0 ? [{ typed: `${words}: ${names.join(', ')}` }] : [];
  };
  const remarks = [
    // Only a shore tank has a shell correction or a floating roof.
    ...naming(
      t('tank.notTrimmed'),
      ({ correctedForTrim }, { shell, roof }) => !correctedForTrim && !shell && !roof,
    ),
    ...naming(t('tank.byDimensions'), ({ source }) => source === 'shape'),
  ];
  const paperRows = sounded
    .filter((row) => oilOf(row)?.source === 'paper')
    .map((row) => ({
      typed: `${staged(row)} – ${usedRowsText(i18n, keyBy(oilOf(row)!.lookups, 'table').volumes)}`,
    }));
  const stages = Object.values(groupBy(sounded, 'stage')).map((ofStage) =>
    levelRows(i18n, ticket, ofStage, nameOf),
  );
  // The same for both stages, so that their figures line up.
  const columns = columnsOf(stages.flatMap(({ cells }) => cells));
  // Of several tanks, a message gives no readings.
  const filesOnly = ticket.tanks.length > 1;
  return compact<Block>([
    ...stages.map(({ cells, title }, at) => ({
      ...tableOf(cells, columns),
      title,
      filesOnly,
      isLater: at > 0 && !filesOnly,
    })),
    remarks.length > 0 && { kind: 'notes', lines: remarks },
    paperRows.length > 0 && { kind: 'notes', title: t('tank.paper.title'), lines: paperRows, filesOnly },
  ]);
}

function shoreFormulas(i18n: I18n, { shell, roof }: Sounded, vcf: string): string[] {
  const { t } = i18n;
  const number = (amount: string, unit?: Unit): string => valueText(i18n, { amount, unit });
  const [liquid, air, ofShell] = [
    t('ticket.field.tankTemperature'),
    t('tank.airTemperature'),
    t('tank.shellTemperature'),
  ];
  const adjustment = t('tank.roofAdjustment');
  const lines = shell
    ? [
        `${ofShell} = ${shell.insulated ? liquid : `(7 × ${liquid} + ${air}) / 8`}`,
        `CTSh = (1 + ${number(Exact(shell.alpha).round(12).toFixed())} × (${ofShell} − ${number(shell.tableTemperature, shell.temperatureUnit)}))²`,
      ]
    : [];
  if (roof?.kind === 'ignored')
    return [
      ...lines,
      `${adjustment} = −${number(roof.weight, roof.weightUnit)} / (ρ × ${vcf}); ρ: ${t('quantity.weight.air')} / ${t('quantity.standardVolume')}`,
    ];
  if (!roof) return lines;
  const difference =
    roof.scale === 'api'
      ? `${number(roof.reference, 'api')} − ${t('steps.observed.api')}`
      : `ρ × ${vcf} − ${number(roof.reference, 'density')}`;
  return [...lines, `${adjustment} = (${difference}) × ${number(roof.volumePerUnit, roof.volumeUnit)}`];
}

/** With each tank's own constants, and the formula of the gross observed volume where a shell or roof changes it. */
export function levelFormulas(i18n: I18n, ticket: ShownTicket, nameOf: (tank: Tank) => string): string[] {
  const { t } = i18n;
  const gaugings = [...ticket.tanks, ...ticket.closings.filter(({ unchanged }) => !unchanged)];
  const vcf = vcfName(i18n, TABLE_BY_ID[ticket.table].base);
  const ofTanks = gaugings.flatMap(({ id, sounded = {} }) =>
    shoreFormulas(i18n, sounded, vcf).map((line) => ({
      line,
      name: nameOf(ticket.tanks.find((tank) => tank.id === id)!),
    })),
  );
  return compact([
    gaugings.some(({ sounded }) => sounded?.oil?.lookups.length) && t('tank.note.lookup'),
    gaugings.some(({ by, volume }) => !by && !isZero(volume)) && t('tank.note.typed'),
    ...Object.entries(groupBy(ofTanks, 'line')).map(([line, same]) => {
      const names = uniq(same.map(({ name }) => name));
      return names.length > 1 && names.length === ticket.tanks.length
        ? line
        : `${line} [${names.join(', ')}]`;
    }),
  ]);
}

/** The right side of the formula of the gross observed volume. */
export function observedFormula({ t }: I18n, gaugings: Pick<Gauging, 'sounded'>[]): string {
  const oil = `${t('ticket.field.volume')} − ${t('ticket.field.freeWater')}`;
  const has = (part: 'shell' | 'roof'): boolean => gaugings.some(({ sounded }) => sounded?.[part]);
  return (has('shell') ? `(${oil}) × CTSh` : oil) + (has('roof') ? ` + ${t('tank.roofAdjustment')}` : '');
}
