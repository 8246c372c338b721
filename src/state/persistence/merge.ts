// Adds a backup's records to a list without losing either side's work.
import groupBy from 'lodash/groupBy';
import sortBy from 'lodash/sortBy';
import uniqBy from 'lodash/uniqBy';
import isEqual from 'react-fast-compare';
import { descendsFrom, type StoredRecord } from '../../api/records/record';
import { checksumOf } from './entry';

type Listed = StoredRecord & { status?: string };

export interface Merged {
  outcome: 'added' | 'replaced' | 'keptBoth' | 'present';
  /** As the list is to hold it. */
  record: StoredRecord;
}

/** A copy's id starts with that of the record which it was copied from. */
const originOf = ({ id }: StoredRecord): string => id.split('~')[0];

const contentOf = ({ id, updatedAt, lineage, ...content }: StoredRecord): object => content;

/** The same record always gives the same copy. */
export function copyOf<Item extends StoredRecord>(record: Item): Item {
  return { ...record, id: `${originOf(record)}~${checksumOf([record.updatedAt, contentOf(record)])}` };
}

const supersedes = (one: Listed, other: Listed): boolean =>
  descendsFrom(one, other) && !(one.status === 'draft' && other.status === 'finished');

/** Whether `held` has all that `offered` would bring. */
function covers(held: StoredRecord, offered: StoredRecord): boolean {
  if (isEqual(held, offered) || (held.id === offered.id ? descendsFrom : supersedes)(held, offered))
    return true;
  return held.id === copyOf(offered).id || checksumOf(contentOf(held)) === checksumOf(contentOf(offered));
}

export function merge(held: StoredRecord[], offered: StoredRecord[]): Merged[] {
  const byOrigin = groupBy(held, originOf);
  const ids = new Set(held.map(({ id }) => id));
  const replaced = new Set<StoredRecord>();
  return uniqBy(offered, ({ id, updatedAt }) => id + updatedAt).map((record) => {
    const copies = sortBy(byOrigin[originOf(record)], ({ id }) => id !== record.id);
    const present = copies.find((each) => covers(each, record));
    if (present) return { outcome: 'present', record: present };
    const older = copies.find((each) => !replaced.has(each) && supersedes(record, each));
    if (older) {
      replaced.add(older);
      return { outcome: 'replaced', record: { ...record, id: older.id } };
    }
    const added = ids.has(record.id) ? copyOf(record) : record;
    ids.add(added.id);
    return { outcome: copies.length > 0 ? 'keptBoth' : 'added', record: added };
  });
}
