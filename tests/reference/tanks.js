// Levels and volumes. "Computed" values come from an independent implementation; only the rows around each are here.
import { formatLevel, parseLevel } from '../../src/api/form/levelText';
import { formatNumber } from '../../src/api/language/numberFormat';
import { calculate } from '../../src/api/petroleum';
import {
  grossObservedVolume,
  MILD_STEEL_ALPHA,
  roofAdjustment,
  shellCorrection,
  volumeAt,
  volumeFromPaper,
} from '../../src/api/tank';

const shown = (value, decimals = 3) => formatNumber(value, '.', decimals);
const check = (name, actual, expected) => ({ name, actual, expected });
const dip = (value, unit) => ({ value, unit, kind: 'dip' });
const stern = (value) => ({ value, unit: 'm', by: 'stern' });
const grid = (levelKind, levelUnit, levels, columns, cells) => ({
  levelKind,
  levelUnit,
  levels,
  columns,
  cells,
});

const yard = (volumes, perDegree) => {
  const tables = {
    volumes: { ...grid('dip', 'cm', [50, 52], [0.3, 0.6], volumes), unit: 'm3', trimUnit: 'm' },
    heel: { ...grid('dip', 'cm', [50, 52], [-1], [[perDegree, perDegree]]), unit: 'm3', perDegree: true },
  };
  const attitude = { trim: stern('0.4'), list: { degrees: '0.7', to: 'port' } };
  const { lookups, volume } = volumeAt({ tables }, dip('51', 'cm'), attitude);
  return [shown(lookups[0].value), shown(volume)];
};

const corrected = (tables, level, attitude) => {
  const { correctedLevel, volume } = volumeAt({ tables }, level, attitude);
  return [correctedLevel.value, shown(volume)];
};

const paper = (rows, trims) =>
  volumeFromPaper(
    { rows: rows.map(([level, ...volumes]) => ({ level, volumes })), unit: 'm3', trims },
    dip('3.27', 'm'),
  ).volume;

const lying = (diameter, length, endDepth, level) =>
  volumeAt(
    { shape: { kind: 'lying', lengthUnit: 'in', unit: 'gal', diameter, length, endDepth } },
    dip(level, 'in'),
  ).volume;

const ctsh = (liquid, air, tableTemperature, unit) => {
  const shell = {
    temperatureUnit: unit,
    tableTemperature,
    alpha: MILD_STEEL_ALPHA[unit],
    insulated: air === undefined,
  };
  return shellCorrection(shell, { liquid, air, unit }).ctsh;
};

const roof = (kind, api) =>
  roofAdjustment(kind, { value: api, unit: 'api', base: '60F' }, calculate('6A', api, 84).vcf, 'bbl');
const DEDUCTED = {
  kind: 'deducted',
  scale: 'api',
  reference: '35.0',
  volumePerUnit: '24.59',
  volumeUnit: 'bbl',
};

const lease = (text, temperatureF) => {
  const shape = { kind: 'perLevel', lengthUnit: 'in', unit: 'bbl', volumePerLevel: '1.67' };
  const { volume } = volumeAt({ shape }, dip(parseLevel(text, '.', 'ftIn').digits, 'ftIn'));
  const net = grossObservedVolume(volume, 0)
    .times(calculate('6A', 41, temperatureF).vcf)
    .times(0.997);
  return [shown(volume, 2), shown(net, 2)];
};

export const TANK_CHECKS = [
  check(
    'trim, then heel per degree (computed)',
    () =>
      yard(
        [
          [33.29, 34.55],
          [33.06, 34.33],
        ],
        -2.3,
      ),
    ['33.845', '32.235'],
  ),
  check(
    "trim, then heel per degree (Meyer Werft's sounding book)",
    () =>
      yard(
        [
          [36.72, 36.72],
          [36.23, 36.23],
        ],
        -4.9,
      ).map((each) => shown(each, 2)),
    ['36.56', '33.13'],
  ),
  check(
    "a trim that corrects the ullage (a ship's ullage report)",
    () =>
      corrected(
        {
          volumes: { ...grid('ullage', 'mm', [1040, 1050], [0], [[779.159, 778.414]]), unit: 'm3' },
          trim: {
            ...grid(
              'ullage',
              'mm',
              [1000, 1100],
              [0.25, 0.5],
              [
                [3, 3],
                [6, 6],
              ],
            ),
            unit: 'mm',
            trimUnit: 'm',
          },
        },
        { value: '1040', unit: 'mm', kind: 'ullage' },
        { trim: stern('0.25') },
      ),
    ['1043', '778.936'],
  ),
  check(
    'a heel that corrects the dip (computed)',
    () =>
      corrected(
        {
          volumes: {
            ...grid(
              'dip',
              'm',
              [1, 1.02],
              [1, 2],
              [
                [28.9, 29.9],
                [25.7, 26.7],
              ],
            ),
            unit: 'm3',
            trimUnit: 'm',
          },
          heel: {
            ...grid(
              'dip',
              'm',
              [1, 1.1],
              [1, 1.5],
              [
                [1.5, 1.6],
                [2.2, 2.5],
              ],
            ),
            unit: 'cm',
            perDegree: false,
          },
        },
        dip('1.00', 'm'),
        { trim: stern('1.5'), list: { degrees: '1.2', to: 'starboard' } },
      ),
    ['1.0178', '28.190'],
  ),
  check(
    'a paper table (sevensurveyor.com)',
    () =>
      paper([
        ['3.20', '157.20'],
        ['3.30', '163.60'],
      ]),
    '161.68',
  ),
  check(
    'a paper table with two trims (computed)',
    () =>
      paper(
        [
          ['3.30', '163.60', '161.20'],
          ['3.20', '157.20', '154.90'],
        ],
        { columns: [stern('1'), stern('2')], actual: stern('1.5') },
      ),
    '160.495',
  ),
  check(
    'a lying tank with ellipsoidal ends (D. Jones)',
    () => shown(lying('108', '156', '42', '36')),
    '2380.957',
  ),
  check('that tank with flat ends (computed)', () => shown(lying('108', '156', undefined, '36')), '1805.188'),
  check('a lying tank (ustcontractors.com)', () => shown(lying('96', '319', undefined, '24'), 1), '1954.2'),
  check('CTSh (OGC)', () => ctsh(135, 88, '60', 'F'), '1.00086'),
  check(
    'CTSh (computed)',
    () => [ctsh(155, 70, '185', 'F'), ctsh(38.5, 12, '15', 'C'), ctsh(60, undefined, '15', 'C')],
    ['0.99949', '1.00045', '1.00101'],
  ),
  check(
    'a roof that the table ignores (computed)',
    () => shown(roof({ kind: 'ignored', weight: '1215000', weightUnit: 'lb' }, 40).adjustment),
    '-4262.503',
  ),
  check(
    'a roof that the table deducts (the gravity is published, the volume computed)',
    () => Object.values(roof(DEDUCTED, 40.3)).map(String),
    ['-181.966', '42.4'],
  ),
  check(
    'a shore tank with water, shell and roof (computed)',
    () => {
      const [shell, { vcf }] = [ctsh(84, 70, '60', 'F'), calculate('6A', 40.3, 84)];
      const gross = grossObservedVolume('150240.60', '310.25', shell, roof(DEDUCTED, 40.3).adjustment);
      return [shell, shown(gross, 2), vcf, shown(gross.times(vcf).times(0.9985), 2)];
    },
    ['1.00027', '149788.87', 0.98786, '147748.47'],
  ),
  check('a lease tank (computed)', () => [lease('14′ 6¼″', 84), lease('5′ 2½″', 82)], [
    ['291.00', '286.57'],
    ['104.38', '102.90'],
  ]),
  ...[
    `14' 6 1/4"`,
    '14-6-1/4',
    '14′6¼″',
    '174.25',
    '14 ft 6.25 in',
    '14’ 6 1/4”',
    `14'-6 2/8''`,
    '14 6 1/4',
    '174 1/4',
    '174¼"',
    '14-6,25',
  ].map((text) => check(`the level ${text}`, () => parseLevel(text, '.', 'ftIn').value, 174.25)),
  ...[`14' 12"`, `14' 6 5/4"`, `14' 6 1/0"`, '14-6-1', "1'234", '14 6', '14-', '61/4', '2020-03-16'].map(
    (text) => check(`${text} is no level`, () => parseLevel(text, '.', 'ftIn').ok, false),
  ),
  check(
    'feet and inches as text',
    () => [174.25, 0.5, 24, 30.3, 35.999].map((each) => formatLevel(each, ',', 'ftIn', 2)),
    [`14' 6 1/4"`, `0' 0 1/2"`, `2' 0"`, `2' 6,3"`, `3' 0"`],
  ),
];
