import type { StoredRecord } from '../api/records/record';
import { calibrations } from './calibrations';
import { history } from './history';
import { sites } from './sites';
import type { StoredList } from './storedList';
import { tickets } from './tickets';

/** A list here, under its own name, is stored, reported on, backed up and restored. */
export const LISTS = { history, calibrations, tickets, sites };

export type ListName = keyof typeof LISTS;

export type AnyList = StoredList<StoredRecord> & { name: ListName };
