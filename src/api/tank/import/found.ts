// What an import holds between the file and the stored table.
import type { DecimalMark } from '../../language/numberFormat';
import type { LevelKind } from '../../measure/levels';
import type { LengthUnit, TradeVolumeUnit } from '../../measure/units';
import type { CorrectionUnit } from '../model';

/** Text is what could not be read as a number, and null is a blank or a word for one, such as FULL. */
export type Cell = number | string | null;

/** A worksheet, a text file, pasted cells or typed rows, as they came. */
export interface Sheet {
  name: string;
  /** The last rows may be lines with no quote, since most need never be split. See `cellsOf`. */
  rows: (Cell[] | string)[];
  delimiter?: string;
}

/** Answers that decide how a whole file is read. */
export interface FileAnswers {
  decimalMark?: DecimalMark;
  /** Whether a "?" before a number was a minus sign. */
  lostMinus?: boolean;
}

export interface Answers {
  /** That the columns have the right roles, where the headings did not tell. */
  columns?: true;
  levelKind?: LevelKind;
  levelUnit?: LengthUnit;
  volumeUnit?: TradeVolumeUnit;
  /** For columns whose role is `correction`. */
  correctionFor?: 'trim' | 'heel';
  trimUnit?: LengthUnit;
  positiveTrim?: 'stern' | 'head';
  positiveHeel?: 'port' | 'starboard';
  /** A length corrects the level, and a volume the volume. */
  trimCorrectionUnit?: CorrectionUnit;
  heelCorrectionUnit?: CorrectionUnit;
}

export type Question = keyof FileAnswers | keyof Answers;

export type Role =
  | 'level'
  | 'volume'
  | 'trimCorrection'
  | 'heelCorrection'
  | 'heelPerDegree'
  /** For trim or for heel: the file does not say. */
  | 'correction'
  | 'ignore';

export interface FoundColumn {
  heading: string;
  role: Role;
  /** Its trim or heel, with the file's own sign. Per degree, −1 is port and 1 starboard. */
  at: number;
  cells: Cell[];
}

export interface Suspect {
  row: number;
  column: number;
  reason: 'outOfOrder' | 'unreadable' | 'repeatedLevel';
}

/** What was read, and from which the rest of a found table derives. */
export interface TableDraft {
  name: string;
  columns: FoundColumn[];
  /** Each row's place in its sheet, from 0. */
  lines: number[];
  /** What the file says itself. */
  stated: Answers;
  /** What must be answered before its figures can be trusted. `corrections` is `columns`, where the volumes are clear. */
  unsettled: (keyof FileAnswers | 'columns' | 'corrections')[];
}

/** Its rows ascend by level. */
export interface FoundTable extends TableDraft {
  /** Each row's level. One that cannot be read is halfway between its neighbours in the file. */
  levels: number[];
  /** What the volumes look like: a dip's rise with the level, and an ullage's fall. */
  curve?: LevelKind;
  suspects: Suspect[];
  questions: Question[];
}
