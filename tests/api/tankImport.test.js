import * as fc from 'fast-check';
import { strToU8, zipSync } from 'fflate';
import {
  correctCell,
  findTables,
  leaveOut,
  lookUp,
  questionsLeft,
  reassignColumn,
  stepsOf,
  tablesIn,
  tablesInText,
  tankTablesCsv,
  tankTablesSchema,
  toTankTables,
  volumeAt,
} from '../../src/api/tank';
import { reread } from '../../src/api/tank/import/ambiguous';
import { readRows } from '../../src/api/tank/import/rows';
import { fileOf, held, printedPages, range, sheetXml, textOf, workbookOf } from '../support/tankFiles';

const LEVELS = range(20, (at) => at * 10);
const TRIMS = [-1, 0, 0.5, 2];
const plainRows = (levels = LEVELS) => levels.map((level) => [level, held(level)]);
const trimRows = (trims = TRIMS, levels = LEVELS) =>
  levels.map((level) => [level, ...trims.map((trim) => held(level, trim))]);
const pageOf = (from) => range(10, (at) => from + at * 10);
const sideBySide = (...blocks) =>
  blocks[0].map((_, row) => blocks.flatMap((block) => block[row] ?? block[0].map(() => '')));

const tablesOf = (rows, separator) =>
  tablesInText(typeof rows === 'string' ? rows : textOf(rows, separator)).tables;
function tableOf(rows, separator) {
  const tables = tablesOf(rows, separator);
  expect(tables).toHaveLength(1);
  return tables[0];
}
const valueOf = (...args) => lookUp(...args).value ?? lookUp(...args).problem;
const rolesOf = ({ columns }) => columns.map(({ role }) => role);
const suspectLevels = ({ suspects, levels }) => suspects.map(({ row }) => levels[row]);

describe('one tank at even keel', () => {
  const wobble = (level) => (Math.sin(level) + 2).toFixed(2);
  test.each([
    ['no headings', plainRows()],
    [
      'titles and two heading rows',
      [['Depot 7'], ['Certificate', 1234], [], ['Dip', 'Volume'], ['cm', 'm³'], ...plainRows()],
    ],
    ['a corner and a trim of 0', [['Trim', 0], ...plainRows()]],
    ['headings in no known language', [['????', '?????'], ...plainRows()]],
    [
      'page numbers between',
      [
        ['Dip', 'Volume'],
        ...plainRows(pageOf(0)),
        [2],
        ['Page', 2],
        ['Dip', 'Volume'],
        ...plainRows(pageOf(100)),
        [3],
      ],
    ],
    ['bare page numbers', [['Dip', 'Volume'], ...plainRows(pageOf(0)), [7, ''], ...plainRows(pageOf(100))]],
    [
      'footers of a page’s number and the count',
      [0, 100].flatMap((from, at) => [['Dip', 'Volume'], ...plainRows(pageOf(from)), [at + 11, 18]]),
    ],
    [
      'footers of a hull’s number and a year',
      [0, 100].flatMap((from) => [['Dip', 'Volume'], ...plainRows(pageOf(from)), [2041, 2019]]),
    ],
    ['one footer below a blank line', [...plainRows(), [], [11, 18]]],
    ['a blank line after each row', plainRows().flatMap((row) => [row, []])],
    ['descending rows', plainRows().reverse()],
    ["a folded page's reading order", range(10).flatMap((at) => plainRows([at * 10, 100 + at * 10]))],
    ['ends off the grid', plainRows([3, ...LEVELS.slice(1), 194])],
    [
      'folded columns',
      [['Dip', 'Volume', 'Dip', 'Volume'], ...sideBySide(plainRows(pageOf(0)), plainRows(pageOf(100)))],
    ],
    [
      'folded columns with no headings and a short last one',
      sideBySide(plainRows(LEVELS.slice(0, 9)), plainRows(LEVELS.slice(9, 18)), plainRows([180, 190])),
    ],
    [
      'folded columns with numbered headings',
      [
        ['Level 1', 'Volume 1', 'Level 2', 'Volume 2'],
        ...sideBySide(plainRows(pageOf(0)), plainRows(pageOf(100))),
      ],
    ],
    [
      'folded columns headed once',
      [['cm', 'm3', '', ''], ...sideBySide(plainRows(pageOf(0)), plainRows(pageOf(100)))],
    ],
    [
      'folded columns on two pages',
      [0, 100].flatMap((from) => [
        ['cm', 'L', '', 'cm', 'L'],
        ...range(5, (at) => [...plainRows([from + at * 10])[0], '', ...plainRows([from + 50 + at * 10])[0]]),
      ]),
    ],
    [
      'folded pages under a title of two cells',
      [0, 100].flatMap((from) => [
        ['North Star', '', 'Hull 2041', ''],
        [],
        ['cm', 'L', 'cm', 'L'],
        ...range(5, (at) => plainRows([from + at * 10, from + 50 + at * 10]).flat()),
      ]),
    ],
    ['folded columns read across', range(10, (at) => plainRows([at * 20, at * 20 + 10]).flat())],
    ['the volume first', [['Litres', 'mm'], ...plainRows().map((row) => row.reverse())]],
    [
      'columns to leave out',
      [
        ['No.', 'Tank', 'Sounding', 'Ullage', 'Volume', '% full', 'LCG (m)', 'L/mm', 'Weight t', ''],
        ...LEVELS.map((level, at) => [
          at + 1,
          'FO 1',
          level,
          500 - level,
          held(level),
          level / 2,
          wobble(level),
          0.5,
          level * 0.4,
          '*',
        ]),
      ],
    ],
    [
      'an ullage and a percentage with no headings',
      LEVELS.map((level) => [level, 500 - level, held(level), (held(level) / 1.05).toFixed(1)]),
    ],
    [
      'litres per mm under garbled headings',
      [['Óðîâåíü', 'Îáúåì ì3', 'Êîýô ì3/ìì'], ...plainRows().map((row) => [...row, 0.5 + row[0] / 1e4])],
    ],
    ['empty rows below', [...plainRows(), ...range(9000, () => ['', ''])]],
    [
      'the same volumes in a second unit',
      [['cm', 'Litres', 'Gallons'], ...plainRows().map((row) => [...row, row[1] / 4])],
    ],
    ['FULL above the last volume', [...plainRows(), ...range(300, (at) => [200 + at * 10, 'FULL'])]],
    [
      'FULL on a folded page',
      range(15, (at) => [at, at + 15].flatMap((row) => plainRows()[row] ?? [row * 10, 'FULL'])),
    ],
    ['a total below', [['Dip', 'Volume'], ...plainRows(), ['Total', 1150]]],
    ['units in the cells', plainRows().map(([level, volume]) => [`${level} cm`, `${volume} L`])],
    [
      'the last digit across',
      [['cm', ...range(10)], ...LEVELS.map((level) => [level, ...range(10, (digit) => held(level + digit))])],
    ],
    [
      'the last digit across, on pages',
      [0, 100].flatMap((from) => [
        ['', ...range(10)],
        ...pageOf(from).map((level) => [level, ...range(10, (digit) => held(level + digit))]),
      ]),
    ],
    [
      'feet and inches in a cell',
      plainRows().map(([level, volume]) => [`${Math.floor(level / 12)}' ${level % 12}"`, volume]),
    ],
    [
      'feet only where they change',
      [
        ['Feet', 'Inches', 'Barrels'],
        ...range(190, (level) => [level % 12 ? '' : level / 12, level % 12, held(level)]),
      ],
    ],
    [
      'feet down and inches across',
      [
        ['ft', ...range(12)],
        ...range(16, (feet) => [feet, ...range(12, (inches) => held(feet * 12 + inches))]),
      ],
    ],
  ])('%s', (_, rows) => {
    for (const separator of [',', ';', '\t', '|']) {
      const table = tableOf(rows, separator);
      expect([15, 95, 185].map((level) => valueOf(table, level))).toEqual([17.5, 57.5, 102.5]);
      expect(valueOf(table, 205)).toMatchObject({ kind: 'levelOutside' });
      expect(table.suspects).toEqual([]);
    }
  });
});

describe('volumes by trim', () => {
  test.each([
    ['bare numbers', [['Sounding m', ...TRIMS], ...trimRows()]],
    ['a blank corner', [['', ...TRIMS], ...trimRows()]],
    ['any order and EVEN', [['Dip', 'EVEN', 2, -1, 0.5], ...trimRows([0, 2, -1, 0.5])]],
    ['Trim 1.0 m', [['Dip', ...TRIMS.map((trim) => `Trim ${trim.toFixed(1)} m`)], ...trimRows()]],
    [
      'tr=-1',
      [
        ['GAUGE', 'ULL', ...TRIMS.map((trim) => `tr=${trim}`), 'FILL', 'L.C.G'],
        ...trimRows().map(([level, ...rest]) => [level, 300 - level, ...rest, level / 2, 88]),
      ],
    ],
    ['U+2212', [['Dip', '−1', 0, 0.5, 2], ...trimRows()]],
    ['another language', [['Peilung', ...TRIMS.map((trim) => `Lastigkeit ${trim}`)], ...trimRows()]],
    [
      'directions in words',
      [['Dip', '1 m by head', 'Even keel', '0.5 m by stern', '2 m by stern'], ...trimRows()],
    ],
    [
      'directions that span columns',
      [['', 'Trim by head', '', 'Trim by stern', ''], ['Dip', 1, 0, 0.5, 2], ...trimRows()],
    ],
    [
      'the even keel as the volume',
      [['Dip', 'Volume', 'Trim -1', 'Trim 0.5', 'Trim 2'], ...trimRows([0, -1, 0.5, 2])],
    ],
    [
      'headings on every page',
      [0, 100].flatMap((from) => [['', ...TRIMS], ...trimRows(TRIMS, pageOf(from))]),
    ],
    [
      'folded',
      [
        ['Dip', ...TRIMS, 'Dip', ...TRIMS],
        ...sideBySide(trimRows(TRIMS, pageOf(0)), trimRows(TRIMS, pageOf(100))),
      ],
    ],
    [
      'a row for each trim',
      [
        ['dip_cm', 'trim_m', 'volume_m3'],
        ...LEVELS.flatMap((level) => TRIMS.map((trim) => [level, trim, held(level, trim)])),
      ],
    ],
  ])('%s', (_, rows) => {
    const table = tableOf(rows);
    expect([-0.5, 0, 1.25].map((trim) => valueOf(table, 95, trim))).toEqual([58, 57.5, 56.25]);
    expect(valueOf(table, 95, 2.1)).toEqual({ kind: 'columnOutside', min: -1, max: 2 });
  });

  test('the level’s heading is read in the row of one that spans the trims', () => {
    const rows = trimRows().map(([level, ...volumes]) => [300 - level, level, ...volumes]);
    const table = tableOf([['Ullage', 'Sounding', 'Trim (m)', '', '', ''], ['cm', 'cm', ...TRIMS], ...rows]);
    expect(table.questions).toEqual(['volumeUnit', 'positiveTrim']);
  });

  test('trims from 0 to 9 are not a last digit', () => {
    expect(
      valueOf(tableOf([['Dip', ...range(10, (trim) => `Trim ${trim}`)], ...trimRows(range(10))]), 95, 4),
    ).toBe(53.5);
  });

  test('columns that are aligned with spaces keep a blank in its place', () => {
    const rows = [['Dip cm', ...TRIMS], ...trimRows()];
    rows[3][1] = '';
    const table = tableOf(rows.map((row) => [row.map((cell) => String(cell).padStart(9)).join('')]));
    expect([valueOf(table, 20, 0), valueOf(table, 20, -1).kind]).toEqual([20, 'unusableCell']);
    expect(valueOf(tableOf([['Dip cm', ...TRIMS], ...trimRows()], ' '), 20, -1)).toBe(21);
  });
});

test('aligned rows may start with a name of several words', () => {
  const rows = [['Tank', 'Dip', ...TRIMS], ...trimRows().map((row) => ['Tank 1 P', ...row])];
  const table = tableOf(rows.map((row) => [row.map((cell) => String(cell).padStart(11)).join('')]));
  expect([table.name, valueOf(table, 5, -0.5), valueOf(table, 185, 2)]).toEqual(['Tank 1 P', 13, 100.5]);
});

test('aligned pages may be numbered "1 of 2", and two headings may stand one space apart', () => {
  const page = (from) => [
    'Sounding (cm) Capacity (L)    Fill (%)',
    ...plainRows(pageOf(from)).map((row) =>
      [...row, row[0] / 2].map((cell) => String(cell).padStart(12)).join(''),
    ),
    `${from / 100 + 1} of 2`.padStart(24),
  ];
  const table = tableOf([0, 100].flatMap(page).join('\n'));
  expect([valueOf(table, 95), table.questions]).toEqual([57.5, []]);
});

test.each([
  ['Tank', '1P'],
  ['Tank No.', 3],
  ['Issued', 2019],
])('a title of two cells, %s and %s, is no part of the headings below it', (...title) => {
  const table = tableOf([title, ['Dip (cm)', 'even keel', '1 m by stern'], ...trimRows([0, 1])]);
  expect([table.columns.map(({ at }) => at), table.unsettled]).toEqual([[0, 0, 1], []]);
});

test('a ditto mark does not make inches of the quotes around a heading', () => {
  const rows = [['"Dip cm"', '"Trim 0 m"', '"Trim 1 m"'], ...trimRows([0, 1]), ['"']];
  expect(tableOf(rows).stated).toMatchObject({ levelUnit: 'cm', trimUnit: 'm' });
});

test('Swiss thousands are no feet and inches, also with a gap around them', () => {
  const table = tableOf([['Dip mm', 'L'], ...range(9, (at) => [`1'${at}00`, ` ${at + 1}'005 `])], ';');
  expect([table.stated.levelUnit, valueOf(table, 1200)]).toEqual(['mm', 3005]);
});

test('a last row far above the others is no footer', () =>
  expect(valueOf(tableOf([...plainRows(), [], ...plainRows([12_000])]), 5000)).toBe(2510));

test('a ship’s M/V is no unit', () =>
  expect(tableOf([['M/V North Star', 'Hull 2041'], ...plainRows()]).questions).toContain('levelUnit'));

test.each([
  [
    'one row',
    [
      ['Dip', ...LEVELS],
      ['Volume', ...LEVELS.map((level) => held(level))],
    ],
  ],
  [
    'bands',
    [0, 100].flatMap((from) => [
      ['Dip', ...pageOf(from)],
      ['L', ...pageOf(from).map((level) => held(level))],
    ]),
  ],
  [
    'a row for each trim',
    [['Trim \\ Dip', ...LEVELS], ...TRIMS.map((trim) => [trim, ...LEVELS.map((level) => held(level, trim))])],
  ],
  [
    'named trims',
    [
      ['Dip', ...LEVELS],
      ...TRIMS.map((trim) => [`Trim ${trim}`, ...LEVELS.map((level) => held(level, trim))]),
    ],
  ],
  ...['Tank', ''].map((corner) => [
    `a row for each numbered tank, under "${corner}"`,
    [
      [corner, 0, 25, 100, 200],
      ...range(6, (at) => [at + 1, ...[0, 25, 100, 200].map((level) => held(level) * (at + 1))]),
    ],
  ]),
  [
    'inches down',
    [
      ['in', ...range(8, (feet) => `${feet} ft`)],
      ...range(12, (inches) => [inches, ...range(8, (feet) => held(12 * feet + inches))]),
    ],
  ],
])('levels that run across the page are refused: %s', (_, rows) =>
  expect(tablesInText(textOf(rows)).problem).toEqual({ kind: 'noTable' }),
);

describe('several tanks', () => {
  const twice = (levels) => plainRows(levels).map(([level, volume]) => [level, volume * 2]);
  const pages = (from) => [
    ['1 P', '', '1 S', ''],
    ['Dip', 'Volume', 'Dip', 'Volume'],
    ...sideBySide(plainRows(pageOf(from)), twice(pageOf(from))),
  ];
  test.each([
    ['side by side, on two pages', [...pages(0), ...pages(100)]],
    [
      'below one another',
      [['Tank: 1 P'], ['Dip', 'Volume'], ...plainRows(), [], ['Tank: 1 S'], ['Dip', 'Volume'], ...twice()],
    ],
    [
      'with a column of names',
      [
        ['Tank', 'Dip', 'Volume'],
        ...plainRows().map((row) => ['1 P', ...row]),
        ...twice().map((row) => ['1 S', ...row]),
      ],
    ],
    ['sharing their levels', [['Dip', '1 P', '1 S'], ...plainRows().map((row) => [...row, row[1] * 2])]],
  ])('%s', (_, rows) => {
    expect(tablesOf(rows).map((table) => [table.name, valueOf(table, 95)])).toEqual([
      ['1 P', 57.5],
      ['1 S', 115],
    ]);
  });

  test('long tables whose levels alternate are two tanks if they part at the top, and else one', () => {
    const rowsOf = (extra) =>
      range(900, (at) => [2 * at, held(2 * at), 2 * at + 1, held(2 * at + 1) + extra(at)]);
    expect(tablesOf(rowsOf(() => 0))).toHaveLength(1);
    expect(tablesOf(rowsOf((at) => (at > 800 ? 2 : 0)))).toHaveLength(2);
  });

  test('ullages of unequal length, under a dummy row', () => {
    const ullages = (first, count) => [
      [0, 0],
      ...range(count, (at) => [at ? 100 + at * 10 : first, 500 - at * 10]),
    ];
    const [a, b] = [ullages(101, 20), ullages(104, 22)];
    const [head, rows] = [
      ['Ullage', 'Capacity', 'Ullage', 'Capacity'],
      b.map((row, at) => [...(a[at] ?? ['', '']), ...row]),
    ];
    const tables = tablesOf([head, ...rows]);
    expect(tablesOf([head, ...rows.slice(0, -1).reverse()])[1].levels.at(-1)).toBe(300);
    expect(tables.map(({ levels, curve, suspects }) => [levels[0], levels.at(-1), curve, suspects])).toEqual([
      [101, 290, 'ullage', []],
      [104, 310, 'ullage', []],
    ]);
  });

  test('a sheet each, with progress, and a cancel', async () => {
    const file = workbookOf([
      ['Notes', [['Read me']]],
      ['1 P & A', plainRows()],
      ['1 S', twice()],
    ]);
    const onProgress = jest.fn();
    const { tables } = await findTables(file, { onProgress });
    expect(tables.map((table) => [table.name, valueOf(table, 95)])).toEqual([
      ['1 P & A', 57.5],
      ['1 S', 115],
    ]);
    expect(onProgress.mock.calls).toEqual(range(4, (read) => [read, 3]));

    const control = new AbortController();
    const cancel = jest.fn((read) => read === 1 && control.abort());
    expect((await findTables(file, { signal: control.signal, onProgress: cancel })).problem).toEqual({
      kind: 'cancelled',
    });
    expect(cancel).toHaveBeenCalledTimes(2);
  });
});

describe("a yard's printed pages", () => {
  const text = textOf(printedPages());
  const withCommas = textOf(
    printedPages().map((row) => row.map((cell) => String(cell).replace('.', ','))),
    ';',
  );
  const answers = { levelKind: 'dip', positiveTrim: 'stern', heelCorrectionUnit: 'm3' };

  test.each([
    ['XLSX', workbookOf([['Sheet1', printedPages()]]).bytes],
    ['CR', strToU8(text.replace(/\n/g, '\r'))],
    ['semicolons and decimal commas', strToU8(`\ufeff${withCommas.replace(/\n/g, '\r\n')}`)],
    [
      'spaces and quotes',
      strToU8(
        textOf(
          printedPages().map((row) => row.map((cell) => `"${cell}"`)),
          ' ',
        ),
      ),
    ],
    ['UTF-16', Buffer.from(`\ufeff${textOf(printedPages(), '\t')}`, 'utf16le')],
    ['UTF-16 with no mark', Buffer.from(text, 'utf16le').swap16()],
    ['a code page', Buffer.from(text.replace(/−/g, '\x96').replace('m3', 'm³'), 'latin1')],
  ])('as %s', async (_, bytes) => {
    const { tables } = await findTables({ name: 'yard', bytes });
    expect(tables).toMatchObject([{ name: 'DIESEL 4 S', questions: Object.keys(answers) }]);
    const attitude = { trim: { value: '0.4', unit: 'm', by: 'head' }, list: { degrees: '0.5', to: 'port' } };
    const gauged = volumeAt(
      toTankTables(tables[0], answers),
      { value: '0.59', unit: 'm', kind: 'dip' },
      attitude,
    );
    expect(gauged.volume).toBe('38.75');
  });

  test('a minus that became "?" is asked about', () => {
    const { tables, sheets } = tablesInText(text.replace(/−/g, '?'));
    expect(valueOf(tables[0], 59, -0.4)).toEqual({ kind: 'unanswered', question: 'lostMinus' });
    expect(toTankTables(tables[0], answers).problem.questions).toEqual(['lostMinus']);
    expect(valueOf(tablesIn(sheets, { lostMinus: true }).tables[0], 59, -0.4)).toBe(39.9);
  });

  test('which way trim runs has no default, and turns the columns', () => {
    const [table] = tablesOf(text);
    expect(toTankTables(table, { ...answers, positiveTrim: undefined }).problem.questions).toEqual([
      'positiveTrim',
    ]);
    const { volumes } = toTankTables(table, { ...answers, positiveTrim: 'head' }).tables;
    expect([volumes.columns[0], volumes.cells[0][0]]).toEqual([-0.6, 9.4]);
    expect(toTankTables(table, { ...answers, levelKind: 'ullage' }).problem.kind).toBe('againstCurve');
  });
});

describe('corrections', () => {
  const rows = LEVELS.map((level) => [level, ...[-2, -1, 1, 2].map((angle) => (angle * (level + 10)) / 100)]);

  test('have 0 at 0, and are asked what they are for', () => {
    const table = tableOf([['Sounding m', -2, -1, 1, 2], ...rows]);
    expect([0, 0.5, -1.5].map((angle) => valueOf(table, 90, angle))).toEqual([0, 0.5, -1.5]);
    expect(table.questions).toEqual(['correctionFor']);
    expect(questionsLeft(table, { correctionFor: 'heel' })).toEqual(['positiveHeel', 'heelCorrectionUnit']);
  });

  test('beside the volumes', () => {
    const headings = ['Dip', ...TRIMS.map((trim) => `Tr=${trim}`), 'H2P', 'H1P', 'H1S', 'H2S'];
    const table = tableOf([headings, ...trimRows().map((row, at) => [...row, ...rows[at].slice(1)])]);
    expect(table.columns.slice(4).map(({ role, at }) => [role, at])).toEqual([
      ['volume', 2],
      ...[-2, -1, 1, 2].map((at) => ['heelCorrection', at]),
    ]);
  });

  test('under the name 1P are not taken for a heel to port', () => {
    const [head, blank] = [['Dip', -2, -1, 1, 2], range(4, () => '')];
    const folded = [
      ['1P', ...blank, '1P', ...blank],
      [...head, ...head],
      ...sideBySide(rows.slice(0, 10), rows.slice(10)),
    ];
    expect(tableOf(folded).questions).toContain('correctionFor');
  });

  test('that only rise are not taken for volumes', () => {
    const oneSided = rows.map((row) => [row[0], 0, ...row.slice(3)]);
    expect(rolesOf(tableOf([['Ullage', 0, 1, 2], ...oneSided]))).toEqual([
      'level',
      'correction',
      'correction',
      'correction',
    ]);
  });
});

describe('what would be a guess is asked', () => {
  const grouped = range(12, (at) => [at * 10, `${at + 1},250`]);

  test('a mark that could be either', () => {
    const { tables, sheets } = tablesInText(textOf(grouped, '\t'));
    expect(valueOf(tables[0], 10)).toEqual({ kind: 'unanswered', question: 'decimalMark' });
    expect([',', '.'].map((decimalMark) => valueOf(tablesIn(sheets, { decimalMark }).tables[0], 10))).toEqual(
      [2.25, 2250],
    );
  });

  test.each([
    ['its column has decimals', [[-10, '0,250'], ...grouped], 2.25],
    ['its column keeps its order only as thousands', [[-20, 100], [-10, 600], ...grouped], 2250],
    ['another column has the other mark', [['-0.5', '1,000'], ...grouped], 2250],
  ])('but not where %s', (_, rows, volume) => expect(valueOf(tableOf(rows, '\t'), 10)).toBe(volume));

  test('one number that has lost its mark does not make thousands of the others', () => {
    const rows = grouped.map(([level, volume]) => [level, level === 50 ? '6250' : volume]);
    const { tables, sheets } = tablesInText(textOf(rows, '\t'));
    expect(valueOf(tables[0], 10)).toEqual({ kind: 'unanswered', question: 'decimalMark' });
    const [table] = tablesIn(sheets, { decimalMark: ',' }).tables;
    expect([valueOf(table, 10), suspectLevels(table)]).toEqual([2.25, [50]]);
  });

  test('thousands are read on a folded page that is read across', () => {
    const misread = range(12, (at) => 12 * (at + 2)).flatMap((count) =>
      [2, 3, 4].filter((folds) => {
        const levels = range(count, (at) => (at % folds) * (count / folds) + Math.floor(at / folds));
        const rows = levels.map((level) => [level, (200 + level * 150).toLocaleString('en')]);
        return valueOf(tableOf(rows, '\t'), 20) !== 3200;
      }),
    );
    expect(misread).toEqual([]);
  });

  test.each([
    ['columns that only count', [['Dip', 1, 2, 3], ...trimRows([1, 2, 3])]],
    [
      'volumes under a title that gives their trim',
      [['Trim = 1 m'], [], ['Dip', 'Volume'], ...trimRows([1])],
    ],
    ['trims with no headings', trimRows()],
    ['two columns with one trim', [['Dip', 1, 0, 1], ...trimRows([-1, 0, 1])]],
    ['a trim with no heading between others', [['Dip', -1, '', 0.5, 2], ...trimRows()]],
    [
      'thousands that a separator has cut off',
      [['mm', 'L'], ...LEVELS.map((level) => [level, (level * 37).toLocaleString('en')])],
    ],
    ['gross and net', [['Dip', 'Gross volume', 'Net volume'], ...trimRows([0, 1])]],
    ['a second column that runs like levels', LEVELS.map((level) => [level * level + 3, level])],
  ])('%s', (_, rows) =>
    expect(valueOf(tableOf(rows), 50)).toEqual({ kind: 'unanswered', question: 'columns' }),
  );

  test('and the user can reassign or drop a column', () => {
    const table = reassignColumn(
      reassignColumn(tableOf([['Dip', 1, 0, 1, 2], ...trimRows([-1, 0, 1, 2])]), 1, 'volume', -1),
      4,
      'ignore',
    );
    expect([valueOf(table, 50, -1), valueOf(table, 50, 2).kind]).toEqual([36, 'columnOutside']);
    expect(rolesOf(reassignColumn(tableOf(plainRows()), 1, 'level'))).toEqual(['volume', 'level']);
  });

  test('gallons may be of either kind', () => {
    expect(
      ['Gallons', 'US gal'].map((unit) => tableOf([['Dip (in)', unit], ...plainRows()]).questions),
    ).toEqual([['volumeUnit'], []]);
  });
});

describe('suspect cells', () => {
  const withCells = (changes) =>
    tableOf([['Dip (cm)', 'Litres'], ...plainRows().map((row) => changes[row[0]] ?? row)]);

  test.each([
    ['too small and too large', { 50: [50, 3.5], 120: [120, 700] }, [50, 120]],
    ['only just past its neighbour', { 50: [50, 41], 120: [120, 64] }, [50, 120]],
    ['text', { 50: [50, '3S'] }, [50]],
    ['a stray per cent sign', { 50: [50, '3%5'], 120: ['1%0', 70] }, [50, 120]],
    ['a stray letter or degree', { 50: [50, '35h'], 120: ['12°', 70] }, [50, 120]],
    ['a level that is text', { 50: ['5O', 35] }, [50]],
    ['a level twice', { 50: [60, 39] }, [60, 60]],
    [
      'more zeros than volumes',
      Object.fromEntries(LEVELS.slice(6).map((level) => [level, [level, 0]])),
      LEVELS.slice(6),
    ],
  ])('%s', (_, changes, levels) => {
    const table = withCells(changes);
    expect(suspectLevels(table)).toEqual(levels);
    expect(valueOf(table, levels[0] - 1)).toEqual({ kind: 'unusableCell', level: levels[0], column: 0 });
    expect(valueOf(table, 40)).toBe(30);
  });

  test('a blank is refused too', () =>
    expect(valueOf(withCells({ 50: [50, ''] }), 55).kind).toBe('unusableCell'));

  test('can be corrected or left out, and show in the steps', () => {
    const table = withCells({ 50: [50, 3.5] });
    expect(
      stepsOf(table, 1)
        .slice(4, 7)
        .map(({ step }) => step),
    ).toEqual([0.5, -2.65, 3.65]);
    expect(toTankTables(table).tables.volumes.cells[0][5]).toBeNull();
    expect(
      [correctCell(table, 5, 1, 36), leaveOut(table, 5, 1), leaveOut(table, 5, 0)].map((each) =>
        valueOf(each, 50),
      ),
    ).toEqual([36, 35, 35]);
  });
});

describe('a file that is refused', () => {
  const latin = (text) => Buffer.from(text, 'latin1');
  const far = '<row r="1"><c r="A1"><v>1</v></c></row><row r="900000"><c r="XFD900000"><v>1</v></c></row>';
  function claimingSize(size) {
    const bytes = Buffer.from(workbookOf([['1', plainRows(range(9000))]]).bytes);
    bytes.writeUInt32LE(size, bytes.lastIndexOf('PK\x01\x02') + 24);
    return bytes;
  }
  test.each([
    [() => latin('\xd0\xcf\x11\xe0\xa1\xb1'), { file: 'xls' }],
    [() => zipSync({ 'content.xml': strToU8('<x/>') }), { file: 'ods' }],
    [() => latin('%PDF-1.7\n1 2\n3 4'), { file: 'pdf' }],
    [() => latin('\xff\xd8\xff\xe0'), { file: 'photo' }],
    [() => latin('\0\0\0\x18ftypheic'), { file: 'photo' }],
    [() => new Uint8Array(), { kind: 'noTable' }],
    [() => new Uint8Array(20 * 1024 * 1024 + 1), { kind: 'fileTooLarge' }],
    [() => strToU8(textOf(plainRows(range(20_001)))), { kind: 'tooManyRows', limit: 20_000 }],
    [
      () => strToU8(textOf([['Dip', ...range(31, (at) => at / 10 - 1)], ...trimRows(range(31))])),
      { kind: 'tooManyColumns', limit: 30 },
    ],
    [
      () => strToU8(textOf(range(61).flatMap((at) => [[`Tank ${at}`], ...plainRows()]))),
      { kind: 'tooManyTanks', limit: 60 },
    ],
    [() => claimingSize(6e7), { kind: 'workbookTooLarge' }],
    [() => workbookOf([['1', sheetXml(far)]]).bytes, { kind: 'workbookTooLarge' }],
    [() => workbookOf([['1', plainRows()]]).bytes.slice(0, -40), { kind: 'damagedWorkbook' }],
  ])('%#: %p is %j', async (bytes, problem) => {
    expect((await findTables({ name: 'table.csv', bytes: bytes() })).problem).toMatchObject(problem);
  });
});

describe('seeded properties', () => {
  const SEEDED = { seed: 20, numRuns: 150 };
  const ascending = (minLength, maxLength, min, max, scale) =>
    fc
      .uniqueArray(fc.integer({ min, max }), { minLength, maxLength })
      .map((list) => list.sort((a, b) => a - b).map((each) => each / scale + 0));
  const part = (columnsOf, isVolumes) =>
    fc
      .record({
        levelKind: fc.constantFrom('dip', 'ullage'),
        levelUnit: fc.constantFrom('mm', 'cm', 'm', 'in', 'ft', 'ftIn'),
        levels: ascending(2, 9, 0, 4000, 8),
        columns: columnsOf,
        figures: fc.array(fc.integer({ min: isVolumes ? 1 : -3000, max: 3000 }), {
          minLength: 45,
          maxLength: 45,
        }),
        gap: fc.constantFrom(undefined, null, 'left out'),
      })
      .map(({ figures, gap, ...table }) => {
        const cells = table.columns.map((_, at) => {
          const own = figures.slice(at * 9, at * 9 + table.levels.length).map((each) => each / 1000);
          if (isVolumes) own.sort((a, b) => (table.levelKind === 'dip' ? a - b : b - a));
          if (gap !== undefined && at === 0 && own.length > 2 && (gap === null || table.columns.length > 1))
            own[1] = gap;
          return own;
        });
        return { ...table, cells };
      });
  const angles = ascending(1, 5, -8, 8, 4).filter((list) => list.some(Boolean));
  const withUnits = (table, units) => fc.tuple(table, fc.record(units)).map(([a, b]) => ({ ...a, ...b }));
  const [trimUnit, unit] = [
    fc.constantFrom('m', 'ft', 'cm', 'in'),
    fc.constantFrom('m3', 'L', 'bbl', 'gal', 'impGal'),
  ];
  const correctionUnit = fc.oneof(unit, trimUnit);
  const tanks = fc.record(
    {
      volumes: fc.oneof(
        withUnits(part(fc.constant([0]), true), { unit }),
        withUnits(part(angles, true), { unit, trimUnit }),
      ),
      trim: withUnits(part(angles), { unit: correctionUnit, trimUnit }),
      heel: fc.oneof(
        withUnits(part(angles), { unit: correctionUnit, perDegree: fc.constant(false) }),
        withUnits(part(fc.constant([-1, 1])), { unit: correctionUnit, perDegree: fc.constant(true) }),
      ),
    },
    { requiredKeys: ['volumes'] },
  );

  test('thousands are read as each country groups them', () => {
    const locales = fc.constantFrom('en-US', 'de-DE', 'fr-FR', 'de-CH', 'ru-RU', 'en-IN');
    const property = fc.property(locales, fc.integer({ min: 1, max: 2e9 }), (locale, most) => {
      const volumes = [0.25, 999.5, 1005.25, 1006 + most / 100].map((each) => Number(each.toFixed(2)));
      const rows = volumes.map((each, at) => [at, each.toLocaleString(locale, { minimumFractionDigits: 2 })]);
      expect(tableOf([['Dip', 'Volume'], ...rows], ';').columns[1].cells).toEqual(volumes);
    });
    fc.assert(property, { ...SEEDED, numRuns: 60 });
  });

  test('whole lines are read as their cells are, one by one', () => {
    const odd = fc.constantFrom(
      '',
      ' ',
      '*',
      'FULL',
      '1 P',
      'null',
      'true',
      '[1]',
      '1e999',
      '9'.repeat(400),
      '$&',
    );
    const noise = fc.string({ unit: fc.constantFrom(..."0123.,-−% '\u00a0", '000', '456'), maxLength: 5 });
    const slips = fc.array(fc.tuple(fc.nat(11), fc.nat(3), fc.oneof(odd, noise, noise)), { maxLength: 4 });
    const locales = fc.constantFrom('en-US', 'de-DE', 'fr-FR', 'de-CH');
    const delimiters = fc.constantFrom(',', ';', '\t', '|', '^');
    const property = fc.property(locales, delimiters, odd, slips, (locale, delimiter, filler, changes) => {
      const figures = range(12, (at) => [
        at,
        ((-4) ** at + (at % 4 ? 0 : 0.5)).toLocaleString(locale),
        filler,
        at % 3,
      ]);
      for (const [row, column, text] of changes) figures[row][column] = text;
      const lines = figures.map((row) => row.join(delimiter));
      const read = (rows) => readRows({ name: '', rows, delimiter }, {});
      const { cells, thousandsMark } = read(lines);
      const split = lines.map((line) => line.split(delimiter));
      const oneByOne = read(split).cells;
      oneByOne.forEach((row, at) => reread(row, split[at], range(row.length), thousandsMark));
      // JSON writes −0 as 0, and so does the app.
      expect(JSON.stringify(cells)).toBe(JSON.stringify(oneByOne));
    });
    fc.assert(property, { ...SEEDED, numRuns: Number(process.env.FUZZ_RUNS ?? 400) });
  });

  test('an export imports back the same, with no question', async () => {
    const names = fc.constantFrom('1 P', '=A1', '007', 'Fuel; "aft", №2', 'Dip tank');
    const property = fc.asyncProperty(
      tanks,
      fc.boolean(),
      names,
      fc.constantFrom('.', ','),
      async (drawn, isBeside, name, mark) => {
        const { levels, levelKind, levelUnit } = drawn.volumes;
        const fits = isBeside && drawn.heel?.levels.length === levels.length;
        const tables = fits ? { ...drawn, heel: { ...drawn.heel, levels, levelKind, levelUnit } } : drawn;
        const found = await findTables(fileOf(tankTablesCsv(name, tables, mark).content));
        expect(found.tables.map((table) => [table.name, table.questions])).toEqual(
          found.tables.map(() => [name, []]),
        );
        const back = Object.assign({}, ...found.tables.map((table) => toTankTables(table).tables));
        expect(tankTablesSchema.parse(JSON.parse(JSON.stringify(back)))).toEqual(tables);
      },
    );
    await fc.assert(property, SEEDED);
  });

  test('no file makes the importer throw, or gives a table that could not be stored', async () => {
    const words = [
      '',
      '',
      'Dip',
      'Ullage',
      'Trim',
      'heel 1 deg port stbd for',
      'EVEN',
      'FULL',
      'ft',
      'in',
      'Tank',
      'Volume',
      '?1',
      '1,234',
      '"',
      '1e999',
      `1' 2"`,
      'left out',
      '\n',
      '0',
    ];
    const cell = fc.oneof(
      fc.constantFrom(...words),
      fc.integer({ min: -3, max: 30 }),
      fc.string({ maxLength: 3 }),
    );
    const changes = fc.array(fc.tuple(fc.nat(70), fc.nat(8), cell), { maxLength: 25 });
    const changed = changes.map((each) =>
      each.reduce(
        (rows, [row, column, text]) => ((rows[row % rows.length][column] = text), rows),
        printedPages(),
      ),
    );
    const rows = fc.oneof(changed, fc.array(fc.array(cell, { maxLength: 6 }), { maxLength: 12 }));
    const { bytes: workbook } = workbookOf([['1', plainRows()]]);
    const files = fc.oneof(
      {
        weight: 8,
        arbitrary: fc
          .tuple(rows, fc.constantFrom(',', ';', ' ', '   '))
          .map((each) => strToU8(textOf(...each))),
      },
      fc.uint8Array({ maxLength: 200 }),
      fc
        .tuple(fc.nat(workbook.length - 1), fc.nat(255))
        .map(([at, byte]) => workbook.map((old, place) => (place === at ? byte : old))),
    );
    const answers = {
      columns: true,
      levelUnit: 'cm',
      volumeUnit: 'L',
      correctionFor: 'heel',
      trimUnit: 'm',
      positiveTrim: 'head',
      positiveHeel: 'port',
      trimCorrectionUnit: 'mm',
      heelCorrectionUnit: 'L',
    };
    const property = fc.asyncProperty(files, async (bytes) => {
      const found = await findTables({ name: 'any', bytes });
      expect(found.ok ? found.tables.length : found.problem.kind).toBeTruthy();
      for (const table of found.tables ?? []) {
        expect(valueOf(table, table.levels[1])).not.toBeNaN();
        const { tables } = toTankTables(table, { ...answers, levelKind: table.curve ?? 'dip' });
        if (tables?.volumes) tankTablesSchema.parse(tables);
      }
    });
    await fc.assert(property, { ...SEEDED, numRuns: Number(process.env.FUZZ_RUNS ?? 400) });
  });
});
