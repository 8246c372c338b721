// Levels, trims, lookups and their problems in the user's words.
import { Big, type BigSource } from 'big.js';
import compact from 'lodash/compact';
import groupBy from 'lodash/groupBy';
import sortBy from 'lodash/sortBy';
import uniq from 'lodash/uniq';
import { formatLevel } from '../form/levelText';
import { valueText, type Fact, type Value } from '../language/facts';
import type { I18n } from '../language/labels';
import { isLengthUnit } from '../measure/levels';
import { Exact, tradeDecimals, type LengthUnit } from '../measure/units';
import { calibrated, type TankProblem } from './calibrated';
import type { CorrectionUnit, Lookup } from './model';
import type { PaperProblem } from './paper';
import type { GaugeProblem } from './problems';
import type { RoofProblem } from './shore';
import type { SiteContent, SiteTank } from './site';
import { capacityOf, termsOf } from './volume';

/** Finer than any tape. */
const LEVEL_DECIMALS: Record<LengthUnit, number> = { mm: 1, cm: 2, m: 4, in: 3, ftIn: 3, ft: 4 };

/** A length or a volume that was worked out, rounded to be shown. */
export function workedValue(i18n: I18n, amount: BigSource, unit: CorrectionUnit): Value {
  if (!isLengthUnit(unit)) return { amount, decimals: tradeDecimals(unit), unit };
  const isFraction = unit === 'ftIn' && Exact(amount).times(64).mod(1).eq(0);
  const shown = isFraction ? amount : Exact(amount).round(LEVEL_DECIMALS[unit], Big.roundHalfEven);
  return exactValue(i18n, shown, unit);
}

/** As a table or a tape has it. */
export function exactValue(i18n: I18n, amount: BigSource, unit: CorrectionUnit): Value {
  return unit === 'ftIn' ? formatLevel(amount, i18n.mark, unit) : { amount, unit };
}

export function workedText(i18n: I18n, amount: BigSource, unit: CorrectionUnit): string {
  return amount === Infinity ? '∞' : valueText(i18n, workedValue(i18n, amount, unit));
}

/** "0.4 m by the stern", from a column that is positive that way. */
export function trimText(i18n: I18n, column: BigSource, unit: LengthUnit): string {
  const size = workedText(i18n, Exact(column).abs(), unit);
  const sign = Exact(column).cmp(0);
  return sign === 0 ? i18n.t('tank.evenKeel') : `${size} ${i18n.t(sign > 0 ? 'tank.stern' : 'tank.head')}`;
}

export function listText(i18n: I18n, column: BigSource): string {
  const size = valueText(i18n, { amount: Exact(column).abs(), unit: 'deg' });
  const sign = Exact(column).cmp(0);
  return sign === 0 ? size : `${size} ${i18n.t(sign > 0 ? 'tank.starboard' : 'tank.port')}`;
}

/** Empty for a table that holds at any trim. */
function lookupColumnText(
  i18n: I18n,
  { table, trimUnit }: Pick<Lookup, 'table' | 'trimUnit'>,
  column: BigSource,
): string {
  if (table === 'heel') return listText(i18n, column);
  return trimUnit ? trimText(i18n, column, trimUnit) : '';
}

const joined = (...parts: string[]): string => parts.filter(Boolean).join(' · ');

/** Each cell that it used, and last what it gave. */
export function lookupFacts(i18n: I18n, lookup: Lookup): Fact[] {
  const { level, cells, unit } = lookup;
  const place = (at: BigSource, column: BigSource): string =>
    joined(workedText(i18n, at, level.unit), lookupColumnText(i18n, lookup, column));
  return [
    ...sortBy(cells, 'level').map((cell, at) => ({
      name: `cell${at}`,
      label: place(cell.level, cell.column),
      value: exactValue(i18n, cell.value, unit),
    })),
    { name: 'value', label: place(level.value, lookup.column), value: workedValue(i18n, lookup.value, unit) },
  ];
}

/** "3.2 m: 157.2 m³ / 154.9 m³; 3.3 m: 163.6 m³ / 161.2 m³ (1 m by the stern / 2 m by the stern)". */
export function usedRowsText(i18n: I18n, lookup: Lookup): string {
  const { level, cells, unit } = lookup;
  const rows = Object.values(groupBy(sortBy(cells, 'level'), (cell) => `at ${cell.level}`)).map((row) => {
    const figures = row.map(({ value }) => valueText(i18n, exactValue(i18n, value, unit))).join(' / ');
    return `${workedText(i18n, row[0].level, level.unit)}: ${figures}`;
  });
  const columns = compact(uniq(cells.map(({ column }) => lookupColumnText(i18n, lookup, column)))).join(
    ' / ',
  );
  return rows.join('; ') + (columns && ` (${columns})`);
}

export type LevelProblem =
  | GaugeProblem
  | PaperProblem
  | RoofProblem
  | TankProblem
  | {
      kind:
        'needsHeight' | 'needsAirTemperature' | 'roofNeedsDensity' | 'roofAboveVolume' | 'waterAboveVolume';
    };

export function levelProblemText(i18n: I18n, problem: LevelProblem): string {
  const { t } = i18n;
  const span = (ends: BigSource[], text: (end: BigSource) => string): string =>
    t('common.range', { min: text(ends[0]), max: text(ends[1]) });
  switch (problem.kind) {
    case 'levelOutside':
    case 'columnOutside':
    case 'unusableCell': {
      const table = t(`tank.part.${problem.table}`);
      const levelText = (level: BigSource): string => workedText(i18n, level, problem.levelUnit);
      const columnText = (column: BigSource): string => lookupColumnText(i18n, problem, column);
      if (problem.kind === 'unusableCell') {
        const cell = joined(levelText(problem.level), columnText(problem.column));
        return t('tank.problem.unusableCell', { table, cell });
      }
      const isLevel = problem.kind === 'levelOutside';
      const what = t(`tank.${isLevel ? problem.levelKind : problem.table === 'heel' ? 'list' : 'trim'}`);
      const range = span([problem.min, problem.max], isLevel ? levelText : columnText);
      return t('tank.problem.outside', { what, range });
    }
    case 'volumeOutside': {
      const range = span([problem.min, problem.max], (end) => workedText(i18n, end, problem.unit));
      return t('tank.problem.outside', { what: t('tank.volume'), range });
    }
    case 'criticalZone': {
      const { from, to, unit } = problem.zone;
      return t('tank.problem.criticalZone', {
        range: span([from, to], (end) => workedText(i18n, end, unit)),
      });
    }
    case 'waterAboveVolume':
      return t('ticket.waterAboveVolume');
    case 'needsTrim':
      return t('calculator.enter', { field: t('tank.trim') });
    case 'needsList':
      return t('calculator.enter', { field: t('tank.list') });
    case 'needsAirTemperature':
      return t('calculator.enter', { field: t('tank.airTemperature') });
    case 'needsHeight':
      return t('tank.problem.lacks', { field: t('tank.height') });
    case 'needsReferenceHeight':
      return t('tank.problem.lacks', { field: t('tank.referenceHeight') });
    default:
      return t(`tank.problem.${problem.kind}`);
  }
}

export function siteTitle({ t }: I18n, { siteName }: Pick<SiteContent, 'siteName'>): string {
  return siteName?.trim() || t('ticket.untitled');
}

export function siteTankTitle({ t }: I18n, { tankName }: Pick<SiteTank, 'tankName'>): string {
  return tankName?.trim() || t('ticket.untitled');
}

/** What gives its volume, and which corrections that has. */
export function sourceText(i18n: I18n, { source, table }: SiteTank): string {
  const { t } = i18n;
  if (source !== 'table' || !table) return t(`tank.source.${source}`);
  return joined(
    t(`tank.${table.levelKind}`),
    t('tank.rows', { amount: table.rows }),
    table.needsTrim ? t('tank.trim') : '',
    table.needsList ? t('tank.list') : '',
  );
}

/** Without loading its table. */
export function capacityText(i18n: I18n, tank: SiteTank): string | undefined {
  if (tank.source === 'table') return tank.table && workedText(i18n, tank.table.capacity, tank.table.unit);
  const shaped = calibrated(tank);
  const capacity = shaped.ok && capacityOf(shaped.geometry);
  return capacity ? workedText(i18n, capacity, termsOf(shaped.geometry).unit) : undefined;
}
