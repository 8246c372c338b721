// The text of a backup, as docs/stored-data.md describes it.
import dayjs from 'dayjs';
import mapValues from 'lodash/mapValues';
import * as z from 'zod/mini';
import type { TextFile } from '../../api/reports/exporter';
import { parseJson, versionIn } from './entry';

const APP = 'oil-volume-calculator';
const FILE_VERSION = 3;

/** The most that a backup holds of attachments. */
export const MAX_ATTACHED_CHARACTERS = 100e6;
/** Above those together with full lists of the longest records, when an editor has indented them. */
export const MAX_BACKUP_MB = 250;

/** Stands for bytes that are not UTF-8. */
const LOST_CHARACTER = '\uFFFD';

const backupSchema = z.object({
  /** By list. Each record has a version of its own, as in the storage. */
  records: z.record(z.string(), z.array(z.unknown())),
  settings: z.record(z.string(), z.unknown()),
  /** By id, in base64. */
  attachments: z.prefault(z.record(z.string(), z.string()), {}),
  unreadable: z.array(z.unknown()),
});

export type Backup = z.infer<typeof backupSchema>;

export type FileProblem = 'notBackup' | 'damaged' | 'encoding' | 'newer';

export function backupFile(backup: Backup, nowMs: number): TextFile {
  const file = { app: APP, version: FILE_VERSION, createdAt: new Date(nowMs).toISOString(), ...backup };
  return {
    name: `oil-volume-backup-${dayjs(nowMs).format('YYYY-MM-DD-HHmm')}.json`,
    mimeType: 'application/json',
    // A user's own is escaped, so that a bare one proves that the file was spoiled.
    content: `${JSON.stringify(file).replaceAll(LOST_CHARACTER, '\\ufffd')}\n`,
  };
}

export function readBackup(text: string): Backup | FileProblem {
  // Trimming also takes a byte-order mark.
  const json = parseJson(text.trim());
  if (json === undefined) return new RegExp(`"app":\\s*"${APP}`).test(text) ? 'damaged' : 'notBackup';
  if (!z.object({ app: z.literal(APP) }).safeParse(json).success) return 'notBackup';
  const version = versionIn(json);
  if (version > FILE_VERSION) return 'newer';
  const backup = backupSchema.safeParse(json).data;
  if (!backup) return 'damaged';
  // Up to version 2, a setting had no version of its own.
  if (version < 3) backup.settings = mapValues(backup.settings, (data) => ({ version: 2, data }));
  return text.includes(LOST_CHARACTER) ? 'encoding' : backup;
}
