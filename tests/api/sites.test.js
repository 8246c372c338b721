// A tank as it is typed, its levels as fields, and what an import does to a ship.
import { joinLevel, splitLevel } from '../../src/api/form/levelText';
import { problemText } from '../../src/api/form/problems';
import { readForm } from '../../src/api/form/readForm';
import { createI18next } from '../../src/api/language/i18n';
import { tablesInText, volumeAt } from '../../src/api/tank';
import { ATTITUDE_FIELDS, attitudeOf } from '../../src/api/tank/attitude';
import { calibrated } from '../../src/api/tank/calibrated';
import { levelProblemText } from '../../src/api/tank/facts';
import { planImport, propose, sharedQuestions } from '../../src/api/tank/import/proposal';
import { withTankMovedUp, withTwin } from '../../src/api/tank/site';
import { sound, SOUNDING_FIELDS } from '../../src/api/tank/sounding';
import { fieldsOf, FREE, typed, typedIn } from '../support/forms';
import { heldTables, LEASE_TANK, SHORE_TANK, siteTank, tableTank } from '../support/sites';
import { range } from '../support/tankFiles';

const i18n = { t: createI18next('en').t, mark: '.', languageTag: 'en-GB' };

describe('a level in a field', () => {
  const read = (level, levelUnit) =>
    fieldsOf(readForm(SOUNDING_FIELDS, { level }, { given: 'level', levelKind: 'dip', levelUnit }, FREE))
      .level;

  test('is read in feet and inches, and shown converted without being changed', () => {
    const level = typed(`14' 6 1/4"`, 'ftIn');
    expect(read(level, 'mm')).toMatchObject({ text: '4425.95', number: { digits: '174.25', unit: 'ftIn' } });
    expect(read(typed('4425.95', 'mm'), 'ftIn').text).toBe(`14' 6 1/4"`);
    expect(read(typed(`14' 6"`, 'cm'), 'cm').problem.kind).toBe('otherUnit');
    expect(read(typed(`-1/2"`, 'ftIn'), 'ftIn').problem).toMatchObject({ kind: 'outOfRange', value: -0.5 });
  });

  test.each([
    [['14', '6', '2'], 174.25],
    [['14', '', ''], 168],
    [['', '6', ''], 6],
    [['14', '', '1'], 168.125],
    [['14', '6.3', ''], 174.3],
    [['14', '12', ''], undefined],
    [['14', '6', '8'], undefined],
  ])('typed apart as %j is %s inches', ([feet, inches, eighths], value) => {
    expect(read(typed(joinLevel({ feet, inches, eighths }), 'ftIn'), 'ftIn').number?.value).toBe(value);
  });

  test('that cannot be read shows how feet and inches are written', () => {
    const { problem, field } = read(typed('13 7', 'ftIn'), 'ftIn');
    expect(problemText(i18n, problem, field)).toBe(`Write feet and inches as 14' 6 1/4" or 14-6-1/4.`);
  });

  test('is taken apart again', () => {
    expect(splitLevel('174.25', '.')).toEqual({ feet: '14', inches: '6', eighths: '2' });
    expect(splitLevel(`5' 2 1/16"`, ',')).toEqual({ feet: '5', inches: '2,0625', eighths: '' });
  });
});

test('a trim or list counts only with its way, unless it is 0, and drafts give the way', () => {
  const lie = (given) => {
    const setup = { needsTrim: true, needsList: true, trimUnit: 'm' };
    const values = typedIn(ATTITUDE_FIELDS, given, setup);
    return attitudeOf(values, readForm(ATTITUDE_FIELDS, values, setup, FREE).numbers);
  };
  expect(lie({ trim: '0.4', list: '0.7°' })).toEqual({});
  expect(lie({ trim: '0', list: '0' })).toMatchObject({ trim: { value: '0' }, list: { degrees: '0' } });
  expect(
    lie({ trim: '9', trimBy: 'stern', byDrafts: true, draftForward: '6.5', draftAft: typed(610, 'cm') }).trim,
  ).toEqual({
    value: '0.4',
    unit: 'm',
    by: 'head',
  });
});

describe('a stored tank', () => {
  const dip = (tank, value, unit) => volumeAt(calibrated(tank).geometry, { value, unit, kind: 'dip' });

  test('keeps its volume under a change of units', () => {
    expect(dip({ ...LEASE_TANK, volumeUnit: 'm3', levelUnit: 'cm' }, '174.25', 'ftIn')).toMatchObject({
      volume: '290.9975',
      unit: 'bbl',
    });
    const sizes = {
      source: 'lying',
      levelUnit: 'in',
      volumeUnit: 'gal',
      diameter: '108',
      length: '156',
      endDepth: '42',
    };
    // D. Jones, "Calculating Tank Volume".
    expect(Number(dip({ ...siteTank('a', sizes), levelUnit: 'm' }, '36', 'in').volume)).toBeCloseTo(
      2380.957,
      3,
    );
    expect(calibrated({ ...SHORE_TANK, temperatureUnit: 'C' }).shell).toEqual({
      temperatureUnit: 'F',
      tableTemperature: '60',
      alpha: '0.0000062',
      insulated: false,
    });
  });

  test('gives no volume without all of its setup and its table', () => {
    const tank = tableTank('a', heldTables());
    const kinds = [
      calibrated({ ...SHORE_TANK, roofKind: undefined }),
      calibrated({ ...LEASE_TANK, datumOffset: typed('x', 'in') }),
      calibrated(siteTank('a')),
      calibrated(tank),
      calibrated(tank, { problem: 'missing' }),
    ].map(({ problem }) => problem.kind);
    expect(kinds).toEqual(['notSetUp', 'notSetUp', 'noTable', 'tableLoading', 'tableLost']);
  });

  test('gives no volume in its roof’s critical zone, nor a level there at which to stop', () => {
    const answer = (given, text) => {
      const setup = { ...SHORE_TANK, given };
      const { numbers } = readForm(
        SOUNDING_FIELDS,
        typedIn(SOUNDING_FIELDS, { [given]: text }, setup),
        setup,
        FREE,
      );
      const { problem, found } = sound(calibrated(SHORE_TANK), numbers, setup, {});
      return problem?.kind ?? found.volume;
    };
    expect([answer('level', '50'), answer('volume', '15000'), answer('level', '55')]).toEqual([
      'criticalZone',
      'criticalZone',
      '16500',
    ]);
  });

  test('names its range in the words that the trim is typed in', () => {
    const trim = { value: '3', unit: 'm', by: 'head' };
    const { problem } = volumeAt({ tables: heldTables() }, { value: '5', unit: 'cm', kind: 'dip' }, { trim });
    expect(levelProblemText(i18n, problem)).toMatch(/^Trim .*: 1\sm by the head to 1\sm by the stern\.$/);
  });

  test('is copied beside itself under another name, and moves up', () => {
    const site = withTwin({ tanks: [siteTank('W'.repeat(24)), siteTank('b')] }, 'W'.repeat(24), 'twin');
    expect(withTankMovedUp(site, 'b').tanks.map(({ tankName }) => tankName)).toEqual([
      'W'.repeat(24),
      'b',
      `${'W'.repeat(20)} (2)`,
    ]);
  });
});

describe('an import', () => {
  const found = (heading, name, cells = (level) => 10 + level) =>
    tablesInText(`${heading}\n${range(9, (level) => `${level},${cells(level)}`).join('\n')}`, name).tables[0];
  const volumes = (name) => found('Dip (cm),Volume (m3)', name);
  const trims = (name) =>
    found(
      'Dip (cm),Correction (mm) trim 1 m by stern,Correction (mm) trim 2 m by stern',
      name,
      () => '-1,-2',
    );
  const proposed = (tables, tanks = [], tankId) =>
    propose(tables, tanks, (number) => `Tank ${number}`, tankId);
  const targets = (...given) => proposed(...given).map(({ target }) => target);
  const problemOf = (proposals, tanks = []) => planImport(proposals, {}, tanks).problem?.kind;

  test('sends a table to a tank only by its name, or because it was started there', () => {
    const tanks = [tableTank('1P', heldTables()), siteTank('2P')];
    expect(targets([volumes('1P'), volumes('1S'), trims('1S'), trims('')], tanks)).toEqual([
      '1P',
      'new',
      1,
      undefined,
    ]);
    expect(targets([volumes('x'), trims('y')], tanks, '2P')).toEqual(['2P', 0]);
    expect(targets([volumes('x'), volumes('2P')], tanks, '2P')).toEqual(['skip', '2P']);
    expect(proposed([volumes('a'), volumes('a'), volumes('')]).map(({ tankName }) => tankName)).toEqual([
      'a',
      'a (2)',
      'Tank 3',
    ]);
  });

  test('asks once for all tables, and an answer does not overrule one that says', () => {
    const proposals = proposed([volumes('a'), found('Dip,Volume (m3)', 'b'), found('Dip,Volume (m3)', 'c')]);
    expect(sharedQuestions(proposals, { levelUnit: 'mm' })).toEqual(['levelUnit']);
    expect(problemOf(proposals)).toBe('unanswered');
    const { planned } = planImport(proposals, { levelUnit: 'mm' }, []);
    expect(planned.map(({ tables }) => tables.volumes.levelUnit)).toEqual(['cm', 'mm', 'mm']);
  });

  test('refuses what would overfill a ship, count twice or have no volumes', () => {
    const byTrim = found(
      'Dip (cm),Volume (m3) trim 0 m,Volume (m3) trim 1 m by stern',
      'a',
      (level) => `${10 + level},${9 + level}`,
    );
    const full = range(60, (at) => siteTank(`t${at}`));
    expect(problemOf(proposed([volumes('a')], full), full)).toBe('siteFull');
    expect(problemOf(proposed([volumes('t1')], full), full)).toBeUndefined();
    expect(problemOf(proposed([byTrim, trims('a')]))).toBe('trimTwice');
    expect(problemOf(proposed([volumes('a'), trims('a'), trims('a')]))).toBe('twice');
    expect(problemOf(proposed([trims('a')]))).toBe('noTarget');
    expect(problemOf(proposed([trims('a')], full, 't1'), full)).toBe('noVolumes');
  });
});
