import memoize from 'lodash/memoize';
import sortBy from 'lodash/sortBy';
import sum from 'lodash/sum';

/** Without case, accents or full-width forms. */
function plain(text: string): string {
  return text
    .normalize('NFKD')
    .replace(/[\u0300-\u036f]/g, '')
    .toLowerCase();
}

/** A record's table: its id, and its product in the user's language. */
export interface SearchedTable {
  id: string;
  product: string;
}

const SCORES = { wholeWord: 4, startOfWord: 3, table: 2, insideWord: 1, none: 0 };

/** "T3" is two words, and so is "2S". */
const SAME_WORD = /^(\d\d|[a-z\u00df-\u052f]{2})$/;

/** One or two letters or digits are found inside too many words. Scripts beyond Cyrillic may not part theirs. */
const TOO_SHORT = /^[\u0000-\u052f]{1,2}$/;

function scoreInText(word: string, text: string): number {
  const isEdge = (at: number): boolean => at === 0 || !SAME_WORD.test(text.slice(at - 1, at + 1));
  let best = SCORES.none;
  for (let at = text.indexOf(word); at >= 0; at = text.indexOf(word, at + 1)) {
    if (isEdge(at)) best = Math.max(best, isEdge(at + word.length) ? SCORES.wholeWord : SCORES.startOfWord);
    else if (!TOO_SHORT.test(word)) best = Math.max(best, SCORES.insideWord);
  }
  return best;
}

function namesTable(word: string, isAlone: boolean, { id, product }: SearchedTable): boolean {
  // The 5 of "Tank 5" is not the start of 53B, nor the C of "Tank C" that of Crude oil.
  if (word.length === 1 && !isAlone) return false;
  return plain(id).startsWith(word) || scoreInText(word, plain(product)) > SCORES.none;
}

/** The records that have every word of the query, in any order. The best match comes first, and equals keep their order. */
export function search<Item>(
  records: Item[],
  query: string,
  textOf: (record: Item) => string,
  tableOf?: (record: Item) => SearchedTable,
): Item[] {
  const words = plain(query).split(/\s+/).filter(Boolean);
  if (words.length === 0) return records;
  const tableScores = memoize(
    (table: SearchedTable) =>
      words.map((word) => (namesTable(word, words.length === 1, table) ? SCORES.table : SCORES.none)),
    ({ id }) => id,
  );
  const found = records.flatMap((record) => {
    const text = plain(textOf(record));
    const byTable = tableOf && tableScores(tableOf(record));
    const scores = words.map((word, i) => Math.max(scoreInText(word, text), byTable?.[i] ?? SCORES.none));
    return scores.includes(SCORES.none) ? [] : { record, score: sum(scores) };
  });
  return sortBy(found, ({ score }) => -score).map(({ record }) => record);
}
