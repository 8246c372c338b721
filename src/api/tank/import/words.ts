// The words of headings. A table is found by its structure; words only name what was found.
import { toAscii } from '../../form/characters';
import type { LengthUnit, TradeVolumeUnit } from '../../measure/units';

const LETTER = 'a-zа-яёß-ÿ';
const MAX_HEADING_LENGTH = 200;
/** Most headings are a trim's number or blank, and need not be searched for words. */
export const WORDLESS = /^[-\d.,]{0,20}$/;

/** Lower case, with one space for each gap. A ship's M/V or M/T loses its stroke, or it would say metres. */
export function plain(text: string): string {
  if (WORDLESS.test(text)) return text;
  return toAscii(text.slice(0, MAX_HEADING_LENGTH), '.')
    .replace(/[º˚]/g, '°')
    .normalize('NFKC')
    .toLowerCase()
    .replace(/([a-z])\.(?=[a-z](\.|$))/g, '$1')
    .replace(/\bm\/([vts])\b/, 'm$1')
    .replace(/[_\s]+/g, ' ');
}

/** Whole words. A star stands for any ending. */
function words(list: string, others?: string): RegExp {
  const each = list.replace(/\*/g, `[${LETTER}]*`).replace(/ +/g, '|');
  return new RegExp(`(?:^|[^${LETTER}])(?:${each})(?![${LETTER}])${others ? `|${others}` : ''}`);
}

export const WORDS = {
  dip: words('dip dips sound* snd* innage* peil* sond* взлив* наполнени*', '測深'),
  ullage: words('ull ullage* outage* ulage creux vazio пустот*', 'アレージ'),
  level: words(
    'level* gaug* gage height depth reading stick h höhe füllhöhe füllstand hoogte hauteur niveau nível nivel altura altezza livello tinggi уров* высот*',
    '液位|液面',
  ),
  volume: words(
    'vol volum* vnet capac* content* inhalt inhoud quantity qty isi объ[её]м* вместимост*',
    '容量|容積',
  ),
  correction: words(
    'corr corrn correction* correctie* corre[çcz][ãci]* vcorr* korr korrektur* поправк*',
    '修正',
  ),
  trim: words('trim* tr assiette assetto дифферент*', 'トリム'),
  even: words('even evenkeel ek'),
  heel: words('heel* list deg degree* krängung gîte крен*', '°(?! ?[cf])|^h ?\\d+ ?[ps]$'),
  stern: words('stern aft astern корм*', '\\d ?m? ?a$'),
  head: words('head bow fwd fore forward нос*', '\\d ?m? ?f$'),
  port: words('port ps bb', '[\\d°] ?\\(?p\\)?$'),
  starboard: words('starboard stbd stb sb', '[\\d°] ?\\(?s\\)?$'),
  perDegree: words('per for', '/ ?(deg|°)'),
  tank: words('tank* tk compartment* name tanque cuve резервуар* танк*'),
  /** Columns to leave out, whatever else their headings say. */
  other: words(
    'percent* pct [ltv]cg cg[xyz] kg fsm imom mom moment* inertia weight mass tonnes tons diff* incr* delta area remark* коэф*',
    '%|(/|per ) ?(mm|cm|m|in|inch|ft|мм|см)(?![a-z])|m\\^?4|^(no\\.?|nr\\.?|#|id|index|row|fill|s/n)$',
  ),
  page: words('page seite pagina página стр', '^\\W*\\d+\\s+of\\s+\\d+\\W*$'),
};

const LENGTHS: [LengthUnit, RegExp][] = [
  ['ftIn', words('(ft|feet)[^a-z]{0,3}(and.)?(in|inch*)')],
  ['mm', words('mm millimet* мм')],
  ['cm', words('cm cms centimet* см')],
  ['ft', words('ft(?!.?3) feet foot')],
  ['in', words('inch* ins', '(^|[^a-z])in\\.?($|[)\\]]| trim| heel| by)|"')],
  ['m', words('[mм](?!\\^?[234?\ufffd]) met(er|re)s? mtrs?')],
];

/** A bare "gallons" is a volume, in a unit that must be asked. */
const VOLUMES: [TradeVolumeUnit | 'gallons', RegExp][] = [
  ['m3', words('[mм]\\^?3 cbm cub?\\.?.?m cubic.met*')],
  ['L', words('l lt lts ltrs? lit(er|re|ro)s? litri л литр*')],
  ['bbl', words('bbls? barrels?')],
  ['impGal', words('(imp|imperial|uk)\\.?.?gal*')],
  ['gal', words('us\\.?.?gal* usg')],
  ['gallons', words('gal gals gallons?')],
];

/** "1000 L" or "x10 mm" is not that unit. */
const SCALED = /(^|[^\d.,])10+ ?(l|gal|bbl|mm)|x ?10|thousand/;

export function lengthUnitIn(text: string): LengthUnit | undefined {
  return WORDLESS.test(text) ? undefined : LENGTHS.find(([, pattern]) => pattern.test(text))?.[0];
}

export function namesVolume(text: string): boolean {
  if (WORDLESS.test(text)) return false;
  return WORDS.volume.test(text) || VOLUMES.some(([, pattern]) => pattern.test(text));
}

/** None if the text has several, or leaves any doubt. */
export function volumeUnitIn(text: string): TradeVolumeUnit | undefined {
  if (WORDLESS.test(text)) return undefined;
  const all = VOLUMES.filter(([, pattern]) => pattern.test(text)).map(([unit]) => unit);
  const units =
    all.includes('gal') || all.includes('impGal') ? all.filter((unit) => unit !== 'gallons') : all;
  return units.length === 1 && units[0] !== 'gallons' && !SCALED.test(text) ? units[0] : undefined;
}

export function namesLevel(text: string): boolean {
  if (WORDLESS.test(text)) return false;
  return WORDS.dip.test(text) || WORDS.ullage.test(text) || WORDS.level.test(text);
}

/** Whether it heads a column, and so is neither a figure nor a tank's name. */
export function isHeadingWord(text: string): boolean {
  if (WORDLESS.test(text)) return false;
  const { trim, even, heel, correction, other } = WORDS;
  const isKnown = [trim, even, heel, correction, other].some((pattern) => pattern.test(text));
  return isKnown || namesLevel(text) || namesVolume(text) || !!lengthUnitIn(text);
}
