// A report is a document of facts and tables with raw values. CSV, text and HTML only render it.
import dayjs from 'dayjs';
import { isFigure, type Fact, type Figure, type Value } from '../language/facts';
import type { I18n } from '../language/labels';
import type { Unit } from '../measure/units';
import type { Axis } from '../petroleum';

export interface Report {
  /** What kind of paper this is: "Ticket". */
  title: string;
  /** Which one: its name or tag. */
  subject?: Value;
  /** A list gives those of all its rows. */
  standard?: string;
  draft?: boolean;
  /** The parts of the file's name. An instant becomes its local date. */
  fileName: (string | { instant: string })[];
  blocks: Block[];
}

interface Titled {
  title?: string;
  /** Too much for a chat message: in the CSV and the PDF only. */
  filesOnly?: boolean;
}

export interface FactsBlock extends Titled {
  kind: 'facts';
  facts: (Fact & Pick<Titled, 'filesOnly'>)[];
  /** The figures that the paper is about. With any verdict, they are its result. */
  prominent?: boolean;
}

export interface Column {
  label: string;
  /** Taken from the cells if left out. With `perRow`, or where they differ, each cell keeps its own. */
  unit?: Unit | 'perRow';
  filesOnly?: boolean;
  csvOnly?: boolean;
  /** If any are, a message gives only these of a table with several rows. */
  main?: boolean;
}

/** The first column names the row. An empty string is a cell that does not apply. */
export interface TableBlock extends Titled {
  kind: 'table';
  columns: Column[];
  rows: Value[][];
  totals?: Value[];
  /** Its rows and columns are those of the block before it, later on. A message gives the two as one. */
  isLater?: boolean;
}

/** Bare numbers, already rounded, by the ten thousand. */
export interface GridBlock extends Titled {
  kind: 'grid';
  corner: string;
  axes: Record<'row' | 'col', Axis>;
  cells: (number | null)[][];
  cellDecimals: number;
}

export interface VerdictBlock extends Titled {
  kind: 'verdict';
  label: string;
  passed: boolean;
  text: string;
  reasons: string[];
}

/** Formulas, assumptions or remarks, a paragraph each. */
export interface NotesBlock extends Titled {
  kind: 'notes';
  lines: Value[];
  /** Part of the result. */
  prominent?: boolean;
  /** Below the signatures, and not in a message. */
  smallPrint?: boolean;
}

/** In the PDF only. The band runs from minus to plus the tolerance. */
export interface ChartBlock extends Titled {
  kind: 'chart';
  xLabel: string;
  yLabel: string;
  /** With `x` they stand on a scale from zero, and otherwise evenly, over their labels. */
  points: { label: string; value: number; x?: number; outside?: boolean }[];
  tolerance?: Figure;
  /** Another tolerance, at the low end of that scale. */
  lowBand?: { upToX: number; tolerance: Figure };
}

/** In the PDF only. */
export interface SignaturesBlock extends Titled {
  kind: 'signatures';
  signers: { role: string; name?: string }[];
}

export type Block =
  FactsBlock | TableBlock | GridBlock | VerdictBlock | NotesBlock | ChartBlock | SignaturesBlock;

/** What a reader must know before any figure: the standard, and that a draft is one. */
export function leadingFacts({ t }: I18n, { standard, draft }: Report): Fact[] {
  return [
    ...(standard ? [{ name: 'standard', label: t('report.standard'), value: standard }] : []),
    ...(draft ? [{ name: 'draft', label: t('report.status'), value: t('report.draft') }] : []),
  ];
}

export function isSigned({ blocks }: Report): boolean {
  return blocks.some(({ kind }) => kind === 'signatures');
}

/** What the signatures are put under. */
export function resultOf(report: Report): Block[] {
  const isResult = (block: Block): boolean =>
    block.kind === 'verdict' || ('prominent' in block && !!block.prominent);
  return isSigned(report) ? report.blocks.filter(isResult) : [];
}

export function isSmallPrint(block: Block): boolean {
  return block.kind === 'notes' && !!block.smallPrint;
}

/** The table of a report that is nothing else. */
export function listOf({ blocks: [first, second] }: Report): TableBlock | undefined {
  return first.kind === 'table' && !second ? first : undefined;
}

export function rowsWithTotals({ rows, totals }: TableBlock): Value[][] {
  return totals ? [...rows, totals] : rows;
}

export function usesUnit({ blocks }: Report, unit: Unit): boolean {
  const isIn = (value: Value): boolean => isFigure(value) && value.unit === unit;
  return blocks.some((block) =>
    block.kind === 'facts'
      ? block.facts.some(({ value }) => isIn(value))
      : block.kind === 'table' && block.rows.some((row) => row.some(isIn)),
  );
}

/** Of 255 bytes, at up to three a character, and with room for the other parts. */
const MAX_NAME_PART = 40;

export function fileNameOf({ fileName }: Pick<Report, 'fileName'>, extension: 'csv' | 'pdf'): string {
  const parts = fileName.map((part) =>
    typeof part === 'string'
      ? // Only what every file system and file URL takes: no reserved ASCII, no half of an emoji.
        part.replace(/[^\w.\u00c0-\u1fff\u3040-\ud7a3-]+/g, '-').slice(0, MAX_NAME_PART)
      : dayjs(part.instant).format('YYYY-MM-DD'),
  );
  return `${parts.filter(Boolean).join('_')}.${extension}`;
}
