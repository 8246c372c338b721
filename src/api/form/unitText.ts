// Units as people type them after a number.
import type { Unit } from '../measure/units';

/** As `plain` leaves them. A degree sign alone is the empty spelling. */
const SPELLINGS: Record<Unit, string[]> = {
  F: ['f', 'degf', ''],
  C: ['c', 'degc', 'с', '度', ''],
  api: ['api', ''],
  rd: ['rd', 'sg'],
  density: ['kg/m3', 'kgm3', 'kg/cbm', 'кг/м3'],
  kgL: ['kg/l', 'kg/lt', 'kg/ltr', 'kg/dm3', 'g/ml', 'g/cm3', 'g/cc', 't/m3', 'кг/л', 'г/см3', 'т/м3'],
  alphaF: ['x10-6/f', '/f'],
  alphaC: ['x10-6/c', '/c'],
  perF: ['/f'],
  perC: ['/c'],
  pct: ['%'],
  deg: ['deg', ''],
  L: ['l', 'lt', 'ltr', 'litre', 'litres', 'liter', 'liters', 'л'],
  m3: ['m3', 'cbm', 'м3'],
  bbl: ['bbl', 'bbls'],
  gal: ['gal', 'gals', 'usgal', 'usg', 'gallons'],
  impGal: ['impgal', 'ukgal'],
  ft3: ['ft3', 'cuft'],
  Mbbl: ['mbbl'],
  cm3: ['cm3', 'cc', 'см3'],
  mL: ['ml', 'мл'],
  in3: ['in3', 'cuin'],
  daL: ['dal', 'дал'],
  t: ['t', 'mt', 'tonne', 'tonnes', 'т'],
  kg: ['kg', 'kgs', 'кг'],
  lb: ['lb', 'lbs'],
  longTon: ['lt', 'longton', 'longtons'],
  shortTon: ['st', 'shortton', 'shorttons'],
  mm: ['mm', 'мм'],
  cm: ['cm', 'см'],
  m: ['m', 'м'],
  in: ['in', 'inch', 'inches', '"'],
  ft: ['ft', 'feet'],
  ftIn: [],
  psi: ['psi', 'psig'],
  kPa: ['kpa', 'kpag', 'кпа'],
  'L/min': ['l/min', 'lpm', 'л/мин'],
  'm3/h': ['m3/h', 'м3/ч'],
  'bbl/h': ['bbl/h', 'bph'],
  'gal/min': ['gal/min', 'gpm'],
  'impGal/min': ['impgal/min'],
  bar: ['bar', 'barg', 'бар'],
};

/** No field takes these, but they are units, and the message says so. */
const OTHER_UNITS = ['k', 'mpa', 'psia', 'bara', 'kl'];

function plain(text: string): string {
  // NFKC makes "³" a 3, "℃" a °C and full-width letters plain, but would make "º" an o.
  // A point after a unit becomes a comma under another decimal mark.
  return text
    .replace(/[º˚]/g, '')
    .normalize('NFKC')
    .toLowerCase()
    .replace(/[°\s.,^()]/g, '')
    .replace('×', 'x')
    .replace('−', '-');
}

export function spellsUnit(text: string, unit: Unit): boolean {
  return SPELLINGS[unit].includes(plain(text)) && (plain(text) !== '' || /^[°º˚]$/.test(text));
}

export function spellsAnyUnit(text: string): boolean {
  return (
    OTHER_UNITS.includes(plain(text)) ||
    (Object.keys(SPELLINGS) as Unit[]).some((unit) => spellsUnit(text, unit))
  );
}
