// A ship or site with its tanks, as it is typed and stored. It is a draft that is never finished.
import * as z from 'zod/mini';
import { formShape } from '../form/fields';
import type { LevelKind } from '../measure/levels';
import { BASES, type Base } from '../petroleum';
import { draftStamps, type Content } from '../records/draft';
import { decimalText } from '../records/record';
import { SITE_FIELDS, SITE_TANK_FIELDS, tankSetupShape } from './fields';
import type { TankTables } from './model';
import { TABLE_LIMITS } from './problems';
import { capacityOf, termsOf } from './volume';

/** Names the attachment, with all that a list or a form must know without loading it. */
const tableRefSchema = z.strictObject({
  id: z.string(),
  levelKind: tankSetupShape.levelKind,
  rows: z.int(),
  capacity: decimalText,
  unit: tankSetupShape.volumeUnit,
  needsTrim: z.boolean(),
  needsList: z.boolean(),
});

const siteTankSchema = z.strictObject({
  id: z.string(),
  ...tankSetupShape,
  ...formShape(SITE_TANK_FIELDS),
  /** It is kept, and does not count, while the source is a shape. */
  table: z.optional(tableRefSchema),
});

export const siteSchema = z.strictObject({
  ...draftStamps,
  ...formShape(SITE_FIELDS),
  tanks: z.array(siteTankSchema).check(z.maxLength(TABLE_LIMITS.tanks)),
  figures: z.optional(z.never()),
});

export type Site = z.infer<typeof siteSchema>;
export type SiteContent = Content<Site>;
export type SiteTank = z.infer<typeof siteTankSchema>;
export type TableRef = z.infer<typeof tableRefSchema>;

export const BLANK_SITE: SiteContent = { tanks: [] };

const USUAL_UNITS = {
  C: { levelUnit: 'cm', volumeUnit: 'm3', perUnit: 'cm', temperatureUnit: 'C', weightUnit: 'kg' },
  F: { levelUnit: 'ftIn', volumeUnit: 'bbl', perUnit: 'in', temperatureUnit: 'F', weightUnit: 'lb' },
} as const;

/** In the units that go with the default base. */
export function blankSiteTank(id: string, tankName: string, base: Base): SiteTank {
  return { id, tankName, source: 'table', levelKind: 'dip', ...USUAL_UNITS[BASES[base].unit] };
}

export function tableIdOf({ source, table }: SiteTank): string | undefined {
  return source === 'table' ? table?.id : undefined;
}

/** A tank with no reference height is read one way only, and is not asked about while it is read that way. */
export function asksLevelKind(tank: SiteTank, { levelKind }: { levelKind?: LevelKind } = tank): boolean {
  return (
    !!tank.referenceHeight || levelKind !== ((tank.source === 'table' && tank.table?.levelKind) || 'dip')
  );
}

export function tableRefOf(id: string, tables: TankTables): TableRef {
  const { levelKind, unit, needsTrim, needsList } = termsOf({ tables });
  const capacity = capacityOf({ tables })!.toFixed();
  return { id, levelKind, rows: tables.volumes.levels.length, capacity, unit, needsTrim, needsList };
}

export function withSiteTank(
  site: SiteContent,
  id: string,
  update: (tank: SiteTank) => SiteTank | SiteTank[],
): SiteContent {
  return { ...site, tanks: site.tanks.flatMap((tank) => (tank.id === id ? update(tank) : tank)) };
}

export function withTankMovedUp(site: SiteContent, id: string): SiteContent {
  const tanks = [...site.tanks];
  const at = tanks.findIndex((tank) => tank.id === id);
  if (at > 0) tanks.splice(at - 1, 0, ...tanks.splice(at, 1));
  return { ...site, tanks };
}

/** "1P (2)", shortened if it must be. */
export function unusedTankName(taken: (string | undefined)[], wanted: string): string {
  for (let count = 1; ; count++) {
    const suffix = count > 1 ? ` (${count})` : '';
    const name = wanted.slice(0, SITE_TANK_FIELDS.tankName.maxLength - suffix.length).trim() + suffix;
    if (!taken.includes(name)) return name;
  }
}

/** The twin stands after it, and shares its table. */
export function withTwin(site: SiteContent, id: string, twinId: string): SiteContent {
  const names = site.tanks.map(({ tankName }) => tankName);
  return withSiteTank(site, id, (tank) => [
    tank,
    { ...tank, id: twinId, tankName: unusedTankName(names, tank.tankName ?? '') },
  ]);
}

export function siteSearchText({ siteName, tanks }: SiteContent): string {
  return [siteName, ...tanks.flatMap(({ tankName, product }) => [tankName, product])].join(' ');
}
