// A report's tables of levels, and its remarks on them.
import compact from 'lodash/compact';
import groupBy from 'lodash/groupBy';
import isEqual from 'lodash/isEqual';
import keyBy from 'lodash/keyBy';
import uniq from 'lodash/uniq';
import uniqWith from 'lodash/uniqWith';
import { fieldFacts } from '../form/facts';
import { applicable, valueText, type Value } from '../language/facts';
import type { I18n } from '../language/labels';
import type { Block } from '../reports/report';
import { columnsOf, tableOf, type Cell } from '../reports/table';
import { usedRowsText } from '../tank/facts';
import type { LevelVolume } from '../tank/model';
import { levelFacts } from './levelFacts';
import { readStage } from './levelFields';
import { tankTitle } from './names';
import type { Row } from './rows';
import type { Sounded } from './sounded';
import { isCarried } from './soundings';
import { hasMovement, type ShownTicket } from './ticket';

/** Those of a paper table have their own block, which the PDF prints too. */
function rowsText(i18n: I18n, found: LevelVolume | undefined): string {
  return (found?.source === 'table' ? found.lookups : [])
    .filter(({ cells }) => cells.length > 0)
    .map((lookup) => `${i18n.t(`tank.part.${lookup.table}`)}: ${usedRowsText(i18n, lookup)}`)
    .join('. ');
}

/** Those that a stage usually has one of. */
const OF_STAGE = ['trim', 'list', 'air'];

/** The rows of a stage's table, and its title, which gives what all of its tanks share. */
function levelRows(i18n: I18n, ticket: ShownTicket, rows: Row[]): { cells: Cell[][]; title: string } {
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
  const drafts = hasOwnTrim
    ? applicable(fieldFacts(i18n, readStage(ticket.stages?.[stage]).fields)).filter(({ name }) =>
        name.startsWith('draft'),
      )
    : [];
  const cells = rows.map((row, at): Cell[] => [
    { name: 'tank', label: t('ticket.tankColumn'), value: { typed: tankTitle(i18n, row.tank) } },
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
export function levelBlocks(i18n: I18n, ticket: ShownTicket, rows: Row[]): Block[] {
  const { t } = i18n;
  const sounded = rows.filter(
    ({ unchanged, gauging, figures }) =>
      !unchanged && gauging?.sounded && (gauging.by || figures!.vcf !== null),
  );
  const oilOf = ({ gauging }: Row): LevelVolume | undefined => gauging!.sounded!.oil;
  const nameOf = ({ tank }: Row): string => tankTitle(i18n, tank);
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
  const copied = (lead: string, found: LevelVolume | undefined): Value[] =>
    found?.source === 'paper'
      ? [{ typed: `${lead} – ${usedRowsText(i18n, keyBy(found.lookups, 'table').volumes)}` }]
      : [];
  const paperRows = sounded.flatMap((row) => [
    ...copied(staged(row), oilOf(row)),
    ...copied(`${staged(row)} · ${t('ticket.field.freeWater')}`, row.gauging!.sounded!.water),
  ]);
  const stages = Object.values(groupBy(sounded, 'stage')).map((ofStage) => levelRows(i18n, ticket, ofStage));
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
