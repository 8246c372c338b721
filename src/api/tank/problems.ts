import type { LevelKind } from '../measure/levels';
import type { LengthUnit, TradeVolumeUnit } from '../measure/units';

export const TABLE_LIMITS = {
  fileBytes: 20 * 1024 * 1024,
  rows: 20_000,
  columns: 30,
  tanks: 60,
};

export type FileKind = 'xls' | 'ods' | 'pdf' | 'photo' | 'other';

export type ImportProblem =
  | { kind: 'unsupportedFile'; file: FileKind }
  | { kind: 'fileTooLarge' | 'tooManyRows' | 'tooManyColumns' | 'tooManyTanks'; limit: number }
  | { kind: 'workbookTooLarge' | 'damagedWorkbook' | 'noTable' | 'cancelled' };

/** In the table's own units. */
export type LookupProblem =
  | { kind: 'levelOutside' | 'columnOutside'; min: number; max: number }
  | { kind: 'unusableCell'; level: number; column: number };

export type TablePart = 'volumes' | 'trim' | 'heel';

export type GaugeProblem =
  | (LookupProblem & { table: TablePart; levelKind: LevelKind; levelUnit: LengthUnit; trimUnit?: LengthUnit })
  | { kind: 'needsReferenceHeight' | 'needsTrim' | 'needsList' }
  | { kind: 'volumeOutside'; min: number; max: number; unit: TradeVolumeUnit };

export type Outcome<Result, Problem> = ({ ok: true } & Result) | { ok: false; problem: Problem };

export function refuse<const Problem>(problem: Problem): { ok: false; problem: Problem } {
  return { ok: false, problem };
}
