// What a slice of the state tells the storage about itself.
import { createAction, type Reducer } from '@reduxjs/toolkit';

/** `failed`: the read was rejected. `missing`: it should be there, and is not. */
export type ReadProblem = 'damaged' | 'failed' | 'missing' | 'newer';

/** With both, the value is the sound part of a damaged entry. */
export interface ReadValue<Value> {
  value?: Value;
  problem?: ReadProblem;
  /** Stored by an earlier release. */
  outdated?: boolean;
}

/** By id. An entry without a value is removed. */
export type Changes<Value> = Map<string, Value | undefined>;

/** Version 1 kept a slice under one key. A piece of it is a record, or a field. */
export interface Version1Format {
  /** None if the data as a whole has the wrong shape. */
  split(data: unknown): unknown[] | undefined;
  join(pieces: unknown[]): unknown;
  /** The intact pieces of damaged text, and what is left of it. */
  salvage(text: string): { pieces: unknown[]; rest: string };
  /** The piece in version 2, and any part of it that was left behind. Throws if it is not sound. */
  upgrade(piece: unknown): { id: string; data: unknown; dropped?: unknown };
}

/**
 * Takes an entry's data from one version to the next. It is pure, works on plain data, and imports nothing
 * that may change. The id of a setting is its name. If it throws, the entry counts as damaged.
 */
export type Migration = (data: never, id: string) => unknown;

/** For a version that only adds optional fields. */
export const unchanged: Migration = (data) => data;

export interface Format<Value = unknown> {
  /** In order, from version 2. The version is 2 plus their number. */
  migrations: readonly Migration[];
  read(data: unknown, id: string): ReadValue<Value>;
}

/** A slice that is stored as entries, each under a key of its own. */
export interface StoredSlice<State = unknown, Value = unknown> extends Format<Value> {
  name: string;
  initial: State;
  reducer?(state: State, action: Parameters<Reducer>[1]): State;
  entriesOf(state: State): Map<string, Value>;
  withEntries(state: State, changes: Changes<Value>): State;
  /** What can be trusted of a damaged entry. */
  salvage?(text: string): Value | undefined;
  /** Which copy to keep of an entry that version 1 left twice. Otherwise the one that is there stays. */
  outranks?(one: Value, other: Value): boolean;
  /** When two tabs changed an entry at once, the change that came too late lives on as this copy. */
  copyOf?(value: Value): Value & { id: string };
  /** Nothing is written while any of it is out of reach, since the new would hide the old. */
  indivisible?: boolean;
  version1?: Version1Format;
}

export const entriesChanged = createAction(
  'storage/entriesChanged',
  (name: string, changes: Changes<unknown>) => ({ payload: { name, changes } }),
);

/** An object as objects of one field each. */
export function splitFields(data: unknown): object[] | undefined {
  if (typeof data !== 'object' || data === null || Array.isArray(data)) return undefined;
  return Object.entries(data).map(([name, value]) => ({ [name]: value }));
}
