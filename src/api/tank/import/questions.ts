// What is still to be asked about a found table.
import uniq from 'lodash/uniq';
import { cellsOf } from './cells';
import type { Answers, Cell, FileAnswers, FoundColumn, Question, Role, Sheet, TableDraft } from './found';

export const FIGURE_ROLES = [
  'volume',
  'trimCorrection',
  'heelCorrection',
  'correction',
  'heelPerDegree',
] as const;

const SAMPLE_SIZE = 6;

export function hasVolumes({ columns }: TableDraft): boolean {
  return columns.some(({ role }) => role === 'volume');
}

/** A role's columns. Those of `correction` join the role that the answer names. */
export function columnsOf(
  { columns }: TableDraft,
  role: Role,
  { correctionFor }: Answers = {},
): FoundColumn[] {
  const answered = correctionFor ? `${correctionFor}Correction` : 'correction';
  return columns.filter((column) => (column.role === 'correction' ? answered : column.role) === role);
}

/** Whether no column has a use, two have the same, or a heel has both kinds of correction. */
export function columnsClash(table: TableDraft, answers: Answers = {}): boolean {
  const families = FIGURE_ROLES.map((role) => columnsOf(table, role, answers).map(({ at }) => at));
  const [, , byAngle, , perDegree] = families;
  return (
    families.every((family) => family.length === 0) ||
    families.some((family) => uniq(family).length < family.length) ||
    (byAngle.length > 0 && perDegree.length > 0) ||
    perDegree.some((side) => Math.abs(side) !== 1)
  );
}

/** In the order in which to ask. One answer can raise further questions. */
export function questionsLeft(table: TableDraft, given: Answers = {}): Question[] {
  const answers = { ...table.stated, ...given };
  const has = (role: Role): boolean => columnsOf(table, role, answers).length > 0;
  const hasTrims = has('trimCorrection') || columnsOf(table, 'volume').some(({ at }) => at !== 0);
  const needed: Record<Exclude<keyof Answers, 'columns'>, boolean> = {
    levelKind: true,
    levelUnit: true,
    volumeUnit: has('volume'),
    correctionFor: has('correction'),
    trimUnit: hasTrims,
    positiveTrim: hasTrims,
    trimCorrectionUnit: has('trimCorrection'),
    positiveHeel: has('heelCorrection'),
    heelCorrectionUnit: has('heelCorrection') || has('heelPerDegree'),
  };
  const isAboutColumns = (each: string): each is 'columns' | 'corrections' =>
    each === 'columns' || each === 'corrections';
  const asksColumns =
    columnsClash(table, answers) || (table.unsettled.some(isAboutColumns) && !answers.columns);
  return [
    ...table.unsettled.filter((question) => !isAboutColumns(question)),
    ...(asksColumns ? (['columns'] as const) : []),
    ...(Object.keys(needed) as (keyof typeof needed)[]).filter(
      (question) => needed[question] && !answers[question],
    ),
  ];
}

/** The first cells that a question about the whole file is about, row by row. */
export function samplesFor(question: keyof FileAnswers, sheets: Sheet[]): Cell[][] {
  const pattern = question === 'decimalMark' ? /\d[.,]\d{3}\b/ : /\?\s*\d/;
  const samples: Cell[][] = [];
  for (const sheet of sheets)
    for (const row of sheet.rows) {
      const cells = cellsOf(sheet, row).filter((cell) => typeof cell === 'string' && pattern.test(cell));
      if (cells.length > 0 && samples.push(cells.slice(0, SAMPLE_SIZE)) === SAMPLE_SIZE) return samples;
    }
  return samples;
}
