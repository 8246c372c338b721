// What the app needs from outside. App.tsx hands in the real ones, and tests hand in stand-ins.
import type { BillingService } from './premium/billing';
import type { Exporter } from './reports/exporter';

/** The part of AsyncStorage that the app uses. A write that rejects may have been done in part. */
export interface KeyValueStorage {
  getAllKeys(): Promise<readonly string[]>;
  multiGet(keys: string[]): Promise<readonly (readonly [string, string | null])[]>;
  multiSet(entries: [string, string][]): Promise<void>;
  multiRemove(keys: string[]): Promise<void>;
  /** Where others write too, as a browser's other tabs do. */
  watch?(onChange: (key: string) => void): void;
}

/** Files by id. Each call rejects on failure, and a write is done whole or not at all. */
export interface AttachmentStorage {
  list(): Promise<string[]>;
  /** None if there is no such file. */
  read(id: string): Promise<{ bytes: Uint8Array; writtenMs: number } | undefined>;
  write(id: string, bytes: Uint8Array): Promise<void>;
  remove(id: string): Promise<void>;
}

export interface PickedFile {
  name: string;
  sizeBytes?: number;
  text(): Promise<string>;
  bytes(): Promise<Uint8Array>;
}

export interface Services {
  appVersion: string;
  attachmentStorage: AttachmentStorage;
  billing: BillingService;
  exporter: Exporter;
  /** What was last pasted, before a field of one line flattened it. */
  pastedText: () => Promise<string>;
  /** None if the user cancels. */
  pickFile: () => Promise<PickedFile | undefined>;
  nowMs: () => number;
  newId: () => string;
}
