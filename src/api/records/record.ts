// What every stored record is made of.
import findKey from 'lodash/findKey';
import sortBy from 'lodash/sortBy';
import * as z from 'zod/mini';

/** ISO 8601 in UTC. */
export const instant = z.iso.datetime();

/** A quantity in full: a double cannot hold a large cargo to its third decimal. */
export const decimalText = z.string().check(z.regex(/^-?\d+(\.\d+)?$/));

export const recordStamps = {
  id: z.string(),
  createdAt: instant,
  updatedAt: instant,
  /** The sittings that led to this copy, each with the time of its last change here, in ms. */
  lineage: z.optional(z.record(z.string(), z.number())),
};

export type StoredRecord = z.infer<z.ZodMiniObject<typeof recordStamps>>;

/** A copy that is older than all of them is no longer known as an ancestor, and is kept beside. */
const MAX_SITTINGS = 20;
/** Stands in a lineage for a copy that had none, as in format 2. */
const UNNAMED = '-';

/** A sitting is an unbroken row of changes in one run of the app. These are the lineages that may go on. */
const sittings = new WeakMap<object, string>();

const changedMs = ({ updatedAt }: StoredRecord): number => Date.parse(updatedAt);

const sittingOf = (record: StoredRecord): string | undefined =>
  findKey(record.lineage, (ms) => ms === changedMs(record));

/** The record that follows `old`. Every change passes here. It is later even if the clock was set back. */
export function revised<Fields extends object>(
  old: StoredRecord,
  fields: Fields,
  { nowMs, newId }: { nowMs: () => number; newId: () => string },
): Fields & StoredRecord {
  const ms = Math.max(nowMs(), changedMs(old) + 1);
  const sitting = sittings.get(old.lineage ?? old) ?? newId().slice(-8);
  sittings.delete(old.lineage ?? old);
  const isNamed = sittingOf(old) !== undefined || old.updatedAt === old.createdAt;
  const all = { ...old.lineage, ...(!isNamed && { [UNNAMED]: changedMs(old) }), [sitting]: ms };
  const lineage = Object.fromEntries(sortBy(Object.entries(all), 1).slice(-MAX_SITTINGS));
  sittings.set(lineage, sitting);
  return { ...fields, id: old.id, createdAt: old.createdAt, updatedAt: new Date(ms).toISOString(), lineage };
}

export function isNewer(record: StoredRecord, other: StoredRecord): boolean {
  return changedMs(record) > changedMs(other);
}

/** Whether `record` is known to have been made by changing `other`. Being newer does not show that. */
export function descendsFrom(record: StoredRecord, other: StoredRecord): boolean {
  if (!isNewer(record, other)) return false;
  if (other.updatedAt === other.createdAt) return true;
  const sitting = sittingOf(other) ?? UNNAMED;
  const sharedMs = record.lineage?.[sitting] ?? 0;
  return sitting === UNNAMED ? sharedMs === changedMs(other) : sharedMs >= changedMs(other);
}
