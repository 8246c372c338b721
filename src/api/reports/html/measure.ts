// Sizes on paper, in points. No script runs in a phone's print engine, so text is measured here, generously.
import sum from 'lodash/sum';

export const LINE_HEIGHT = 1.2;

/** Enough for Roboto, Helvetica, Arial and Noto Sans, bold too. */
function widthEm(character: string): number {
  if (/\d/.test(character)) return 0.58;
  if (/[ .,:;'|!()/[\]ijlt\u00a0\u202f-]/.test(character)) return 0.34;
  if (/[fr]/.test(character)) return 0.44;
  if (/[cksvxyz]/.test(character)) return 0.57;
  if (/[MWmw%@—ЖМФШЩЫЮжмфшщыю]/.test(character) || character >= '\u2190') return 1;
  if (/[\u0904-\u0939]/.test(character)) return 0.8;
  if (/[\u0900-\u097f]/.test(character)) return 0.3;
  return character === character.toLowerCase() ? 0.62 : 0.76;
}

const known: Record<string, number> = {};

export function widthPt(text: string, fontPt: number): number {
  let em = 0;
  for (const character of text) em += known[character] ??= widthEm(character);
  return em * fontPt;
}

/** The parts between which a line can break: after a hyphen too, and in Japanese anywhere. */
export function wordsOf(text: string): string[] {
  return text.replace(/([a-z]-)(?=[a-z])/gi, '$1 ').match(/[\u3000-\uffff]|[^ \n\u3000-\uffff]+/g) ?? [];
}

function lineCount(paragraph: string, fontPt: number, roomPt: number): number {
  let lines = 1;
  let usedPt = 0;
  for (const word of wordsOf(paragraph)) {
    const wordPt = widthPt(word, fontPt);
    if (usedPt > 0 && usedPt + wordPt > roomPt) [lines, usedPt] = [lines + 1, 0];
    for (usedPt += wordPt; usedPt > roomPt + 0.01; usedPt -= roomPt) lines++;
    if (word < '\u3000') usedPt += widthPt(' ', fontPt);
  }
  return lines;
}

export function heightPt(text: string, fontPt: number, roomPt: number): number {
  const lines = text.split('\n').map((paragraph) => lineCount(paragraph, fontPt, roomPt));
  return sum(lines) * fontPt * LINE_HEIGHT;
}

export function pt(length: number): string {
  return `${length.toFixed(2)}pt`;
}
