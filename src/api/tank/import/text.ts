// A text file or pasted cells as a sheet.
import maxBy from 'lodash/maxBy';
import minBy from 'lodash/minBy';
import sumBy from 'lodash/sumBy';
import Papa from 'papaparse';
import { isNumber, readCell, sampleOf } from './cells';
import type { Sheet } from './found';
import { NAME_LABEL } from './headings';
import { isHeadingWord, lengthUnitIn, namesLevel, namesVolume, plain, volumeUnitIn, WORDS } from './words';

const SAMPLE_LENGTH = 4000;
/** None of these is ever part of a number. */
const SEPARATORS = ['\t', ';', '|', ':', '~', '^', '#', '!'];
const HEADING_LINES = 10;
const WIDEST_PRINTED_LINE = 1000;

/** A tank's name before each aligned row. */
const LEADING_NAME = /^ *[a-z]\S{0,30}( \S{1,30}){0,5}(?= {2,}-?\d)/i;

const isFigure = (text: string): boolean => isNumber(readCell(text));
/** "1 of 2" would pass for a row of three columns. */
const isPageOf = (line: string): boolean => line.includes(' of ') && WORDS.page.test(line);
const isUnit = (word: string): boolean =>
  !/\d/.test(word.replace(/m3/i, '')) && !!(lengthUnitIn(word) ?? volumeUnitIn(word));
const wordsOf = (line: string): string[] => line.trim().split(/[ \t]+/);

/** Not "cm Volume" or "Dip Volume", which a comma before a unit cuts out of headings that spaces part. */
function headsOneColumn(cell: string): boolean {
  const [first, ...others] = wordsOf(cell);
  const headsTwo = (namesLevel(cell) && namesVolume(cell)) || (isUnit(first) && others.length > 0);
  return isFigure(cell) || NAME_LABEL.test(cell) || (isHeadingWord(cell) && !headsTwo);
}

/** "10,1 200" may be 10 and 1,200, or 10.1 and 200. "Dip,Volume" above it says which. */
function groupsWithSpaces(text: string, lines: string[]): boolean {
  if (lines.some((line) => !isPageOf(line) && /\d\s+(?!\d{3}\b)-?\d/.test(line))) return false;
  const top = text
    .slice(0, SAMPLE_LENGTH)
    .split('\n', HEADING_LINES)
    .map((line) => line.trim().split(','));
  return top.some(
    (cells, at) =>
      cells.length > 1 &&
      cells.length === top[at + 1]?.length &&
      top[at + 1].filter(isFigure).length > 1 &&
      !isFigure(cells[0]) &&
      cells.map(plain).every(headsOneColumn),
  );
}

/** A comma and a space are also parts of numbers, so each is judged by the rows of numbers that it gives. */
function separatorOf(text: string): string {
  const parts =
    text.length > 3 * SAMPLE_LENGTH
      ? [0, 0.05, 0.5].flatMap((share) =>
          text
            .substr(text.length * share, SAMPLE_LENGTH)
            .split('\n')
            .slice(1, -1),
        )
      : text.split('\n');
  const lines = sampleOf(
    sampleOf(parts.length > 0 ? parts : text.split('\n', 10), 30)
      .map((line) => line.slice(0, 200))
      .filter((line) => /\d\D+\d/.test(line)),
    5,
  );
  const sure = maxBy(SEPARATORS, (each) => lines.filter((line) => line.includes(each)).length)!;
  const score = (split: (line: string) => string[]): number =>
    sumBy(lines, (line) => {
      const cells = split(line).filter((cell) => /\d/.test(cell));
      const figures = cells.slice(0, 6).filter(isFigure).length;
      return figures < 2 ? 0 : figures / Math.min(6, cells.length);
    });
  const splitBy = (delimiter: string) => (line: string) =>
    line.includes('"') ? (Papa.parse<string[]>(line, { delimiter }).data[0] ?? []) : line.split(delimiter);
  const having = lines.filter((line) => line.includes(sure)).length;
  if (having > 0 && having === lines.length && SEPARATORS.indexOf(sure) < 3) return sure;

  if (lines.some((line) => /^"[^"]*" "/.test(line))) return ' ';
  if (having === 0 && !lines.some((line) => /\d\s+\S/.test(line))) return ',';
  if (having === 0 && groupsWithSpaces(text, lines)) return ',';

  const scores = [
    { separator: sure, score: having ? score(splitBy(sure)) : -1 },
    { separator: ',', score: score(splitBy(',')) },
    { separator: ' ', score: score(wordsOf) },
  ];
  // "100 112,5" is two numbers either way, and a space inside a cell is the less likely.
  if (lines.every((line) => /\d +\d/.test(line) && !line.includes('"'))) scores.push(...scores.splice(1, 1));
  return maxBy(scores, 'score')!.separator;
}

/** The stretches of a printed page in which its rows of figures have any ink. */
function printedColumns(lines: string[]): [number, number][] {
  const inked: boolean[] = [];
  for (const line of lines) for (let at = 0; at < line.length; at++) if (line[at] !== ' ') inked[at] = true;
  const page = Array.from(inked, (isInked) => (isInked ? 'x' : ' ')).join('');
  return [...page.matchAll(/x+/g)].map(({ index, 0: ink }) => [index, index + ink.length]);
}

function byPosition(line: string, columns: [number, number][]): string[] {
  const cells = columns.map(() => '');
  const isFigures = wordsOf(line).filter(isFigure).length > columns.length / 2;
  for (const { index, 0: text } of line.matchAll(isFigures ? /[^ \t]+/g : /[^ \t]+( [^ \t]+)*/g)) {
    const column = minBy(columns, ([from, to]) => Math.max(from - index - text.length, index - to))!;
    const at = columns.indexOf(column);
    cells[at] = `${cells[at]} ${text}`.trim();
  }
  return cells;
}

/** Headings have spaces of their own. A line that cannot be shared out among the columns stays a title. */
function byCount(line: string, count: number): string[] {
  const words = wordsOf(line);
  if (words.length === count || isFigure(words[0])) return words;
  const joined = words.reduce<string[]>((cells, word) => {
    const last = cells[cells.length - 1];
    const continues =
      last && (isUnit(plain(word)) || (cells.length > 1 && /^trim$/i.test(last) && isFigure(word)));
    return continues ? [...cells.slice(0, -1), `${last} ${word}`] : [...cells, word];
  }, []);
  const trims = words.slice(1 - count);
  const areTrims =
    count > 2 &&
    words.length > count &&
    trims.every((word) => isFigure(word) || WORDS.even.test(plain(word)));
  const ways = [
    line.trim().split(/ {2,}/),
    joined,
    areTrims ? [words.slice(0, 1 - count).join(' '), ...trims] : [],
  ];
  return ways.find((cells) => cells.length === count) ?? [line];
}

/** Where the columns are aligned, a blank cell leaves a gap, and the figures after it must not move left. */
function splitAtSpaces(text: string): string[][] {
  if (/(^|\s)"[^"\n]+"\s/.test(text.slice(0, SAMPLE_LENGTH)))
    return Papa.parse<string[]>(text, { delimiter: ' ', newline: '\n' }).data;
  const printed = text.split('\n').map((line) => line.slice(0, WIDEST_PRINTED_LINE * 10).trimEnd());
  const sample = sampleOf(printed, 40);
  const isNamed = sample.filter((line) => LEADING_NAME.test(line)).length > sample.length / 2;
  // A name becomes one word, and its line keeps its length.
  const lines = isNamed
    ? printed.map((line) => line.replace(LEADING_NAME, (name) => name.replace(/(\S) /g, '$1\u00a0')))
    : printed;
  const levelAt = isNamed ? 1 : 0;
  const figures = sampleOf(lines, 40).filter((line) => {
    if (isPageOf(line)) return false;
    const words = wordsOf(line).slice(levelAt);
    return words.length > 1 && isFigure(words[0]) && words.filter(isFigure).length > words.length / 2;
  });
  const count = Math.max(2, ...figures.map((line) => wordsOf(line).length));
  const full = figures.filter((line) => wordsOf(line).length === count && line.length < WIDEST_PRINTED_LINE);
  const columns = printedColumns(full);
  const isAligned = columns.length === count && full.some((line) => / {2}/.test(line));
  return lines.map((line) => {
    if (isPageOf(line)) return [line];
    const words = wordsOf(line);
    if (words.length === count && isFigure(words[levelAt])) return words;
    if (isAligned) return byPosition(line, columns);
    const cells = line.split(' ');
    return cells.length <= count && words.every(isFigure) && line.includes('  ')
      ? cells
      : byCount(line, count);
  });
}

function quotedRows(text: string, delimiter: string): string[][] {
  // Papaparse takes a CR after a closing quote only before a line break.
  const parsed = Papa.parse<string[]>(`${text}\n`, { delimiter, newline: '\n' });
  // A quote that is never closed, such as a ditto mark, would swallow the rows after it.
  if (!parsed.errors.some(({ code }) => code === 'MissingQuotes')) return parsed.data.slice(0, -1);
  // Left around a heading, quotes would say inches.
  const transform = (cell: string): string => cell.replace(/^"(.*)"\r?$/, '$1');
  return Papa.parse<string[]>(text, { delimiter, newline: '\n', fastMode: true, transform }).data;
}

export function sheetOfText(name: string, raw: string): Sheet {
  // After the line breaks are one kind, a CR is left at the end of a cell at most, where it is a gap.
  const text = /\r(?!\n)/.test(raw.slice(0, SAMPLE_LENGTH) + '\n' + raw.slice(-SAMPLE_LENGTH))
    ? raw.replace(/\r\n?/g, '\n')
    : raw;
  const delimiter = separatorOf(text);
  if (delimiter === ' ') return { name, rows: splitAtSpaces(text) };
  const quotesEnd = text.includes('"') ? `${text}\n`.indexOf('\n', text.lastIndexOf('"')) : -1;
  const quoted: Sheet['rows'] = quotesEnd < 0 ? [] : quotedRows(text.slice(0, quotesEnd), delimiter);
  const rows = quoted.concat(text.slice(quotesEnd + 1).split('\n'));
  return { name, rows, delimiter };
}
