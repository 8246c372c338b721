// Tickets from levels. The worked ones were computed independently of the app, or are published.
import { reportCsv } from '../../src/api/reports/csv';
import { reportText } from '../../src/api/reports/text';
import { tableIdOf } from '../../src/api/tank/site';
import { computeTicket } from '../../src/api/ticket/compute';
import { GAUGING_FIELDS } from '../../src/api/ticket/fields';
import { ticketProblemText } from '../../src/api/ticket/names';
import { nextTicket } from '../../src/api/ticket/next';
import { ticketReport } from '../../src/api/ticket/report';
import { rowsOf } from '../../src/api/ticket/rows';
import { ticketSetup } from '../../src/api/ticket/setup';
import { withoutUngauged, withSite, withStageValues, withTankUnlinked } from '../../src/api/ticket/siteTanks';
import { asItStands } from '../../src/api/ticket/soundings';
import { gaugingAt, withGaugedBy, withGauging, withoutUntouched } from '../../src/api/ticket/tanks';
import { ticketSchema } from '../../src/api/ticket/ticket';
import { entryText, readEntry } from '../../src/state/persistence/entry';
import { tankFinder } from '../../src/state/sites';
import { tickets } from '../../src/state/tickets';
import { FULL_ACCESS, problemsOf, typed, typedIn } from '../support/forms';
import { i18nIn } from '../support/sampleReports';
import { heldTables, LEASE_TANK, SHORE_TANK, siteRecord, siteTank, tableTank } from '../support/sites';
import { finished, link, ticketOf } from '../support/tickets';

const en = i18nIn('en', '.');
const TABLES = heldTables();
const [PORT, STARBOARD] = ['1P', '1S'].map((name) => tableTank(name, TABLES));
const LOADED = Object.fromEntries([PORT, STARBOARD].map((tank) => [tableIdOf(tank), { value: TABLES }]));
const CRUDE = { table: '6A', volumeUnit: 'bbl' };
const OIL = { temperature: '15', value: '835' };

const under = (ticket, tanks = [], loaded = LOADED) =>
  asItStands(ticket, tankFinder({ tanks, loaded }, 'tableLoading'));
const trimmed = (metres, trimBy = 'stern') => ({ trim: typed(metres, 'm'), trimBy });

/** The site's tanks, with what is typed of each at opening and at closing. */
function gauged(given, tanks, openings, closings = []) {
  let ticket = withSite(ticketOf(given), siteRecord('Site', tanks));
  for (const [stage, all] of Object.entries({ opening: openings, closing: closings }))
    for (const [at, values] of all.entries()) {
      const setup = { ...ticketSetup(ticket), levelUnit: values.levelUnit ?? tanks[at]?.levelUnit };
      ticket = withGauging(ticket, { stage, id: at + 1 }, typedIn(GAUGING_FIELDS, values, setup));
    }
  return under(ticket, tanks);
}

const figuresOf = (ticket) => computeTicket(ticket, FULL_ACCESS).figures;
const firstOf = (ticket, stage = 'opening') => rowsOf(ticket, stage, FULL_ACCESS)[0];
const whyNot = (ticket) => ticketProblemText(en, computeTicket(ticket, FULL_ACCESS).problems[0]);
const plain = (text) => text.replace(/[\u00a0\u202f]/g, ' ');
const messageOf = (ticket) => plain(reportText(en, ticketReport(en, ticket, FULL_ACCESS)));
const csvOf = (ticket) => plain(reportCsv(en, ticketReport(en, ticket, FULL_ACCESS)).content);

test('a lease tank, in feet and inches', () => {
  const oil = { value: '41.0', sedimentPct: '0.3' };
  const ticket = gauged(
    CRUDE,
    [LEASE_TANK],
    [{ level: `14' 6 1/4"`, temperature: '84', ...oil }],
    [{ level: '5′ 2½″', temperature: '82', ...oil }],
  );
  expect(figuresOf(ticket)).toMatchObject({
    opening: { totals: { observedVolume: '291.00', netVolume: '286.57' } },
    closing: { totals: { observedVolume: '104.38', netVolume: '102.90' } },
    products: [{ result: { kind: 'delivered', netVolume: '183.67' } }],
  });
  expect(messageOf(ticket)).toMatch(
    /14' 6 1\/4"[^]*5' 2 1\/2"[^]*Not corrected for trim: Lease\nBy dimensions: Lease/,
  );
});

describe('a shore tank', () => {
  const oil = { temperature: '84', value: '40.3', sedimentPct: '0.15', freeWater: '310.25' };
  const inAir = { ...CRUDE, stages: { opening: { airTemperature: typed(70, 'F') } } };
  const byVolume = { by: undefined, volume: '150240.60', ...oil };

  test.each([
    ['its level', { level: '500.802', ...oil }],
    ['a typed volume', { ...byVolume, roofStands: 'floating' }],
  ])('has its shell and roof applied to %s', (_, gauging) => {
    const ticket = finished(gauged(inAir, [SHORE_TANK], [gauging]));
    expect(ticketSchema.safeParse(ticket).success).toBe(true);
    expect(ticket.figures.opening.rows[0]).toMatchObject({
      ctsh: '1.00027',
      roofAdjustment: '-181.97',
      observedVolume: '149788.87',
      vcf: 0.98786,
      netVolume: '147748.47',
    });
    expect(csvOf(ticket)).toMatch(/Air temperature 70\.0 °F[^]*0\.0000062[^]*24\.59 bbl \[Shore\]/);
    expect(csvOf(ticket)).not.toMatch(/for trim:/);
  });

  test('assumes neither the air nor that its roof floats, and refuses the critical zone', () => {
    expect(whyNot(gauged(CRUDE, [SHORE_TANK], [{ level: '500', ...oil }]))).toMatch(/Enter: Air temperature/);
    expect(problemsOf(firstOf(gauged(inAir, [SHORE_TANK], [byVolume])))).toEqual({ roofStands: 'empty' });
    expect(problemsOf(firstOf(gauged(inAir, [SHORE_TANK], [{ level: '50', ...oil }])))).toEqual({
      level: 'criticalZone',
    });
    expect(firstOf(gauged(inAir, [SHORE_TANK], [{ level: '47', ...oil }])).figures).not.toHaveProperty(
      'roofAdjustment',
    );
    expect(
      whyNot(gauged(inAir, [SHORE_TANK], [{ ...byVolume, volume: '400', roofStands: 'floating' }])),
    ).toMatch(/displaces/);
    expect(firstOf(gauged(CRUDE, [SHORE_TANK], [{ by: undefined, volume: '0' }])).figures.netVolume).toBe(
      '0.00',
    );
  });
});

describe('a paper table', () => {
  const rows = {
    by: 'paper',
    levelKind: 'dip',
    levelUnit: 'm',
    level: '3.27',
    rowLevel1: '3.20',
    rowVolume1: '157.20',
    rowLevel2: '3.30',
    rowVolume2: '163.60',
    ...OIL,
  };
  const twoTrims = {
    twoTrims: true,
    trim1: '1',
    trim1By: 'stern',
    trim2: '2',
    trim2By: 'stern',
    otherVolume1: '154.90',
    otherVolume2: '161.20',
  };
  const onRow = { level: typed(320, 'cm'), rowLevel2: undefined, rowVolume2: undefined };
  const onPaper = (values, opening) => gauged({ stages: { opening } }, [], [{ ...rows, ...values }]);

  test.each([
    [{}, '161.680'],
    [{ rowLevel2: typed(330, 'cm'), rowVolume2: typed(163600, 'L') }, '161.680'],
    [twoTrims, '160.495'],
    [{ ...twoTrims, ...onRow, otherVolume2: undefined }, '156.050'],
    [{ hasHeel: true, heelCorrects: 'level', heelLevel: '-0.02', heelVolume: '9' }, '160.400'],
    [{ hasHeel: true, heelCorrects: 'volume', heelVolume: '-0.5', heelLevel: '9' }, '161.180'],
  ])('with %j gives %s m³', (values, volume) => {
    expect(figuresOf(onPaper(values, trimmed(1.5))).opening.totals.observedVolume).toBe(volume);
  });

  describe('takes the water’s level with rows of its own', () => {
    const water = {
      waterLevel: '0.14',
      waterRowLevel1: '0.10',
      waterRowVolume1: '2.00',
      waterRowLevel2: '0.20',
      waterRowVolume2: '4.50',
    };
    const heel = { hasHeel: true, heelCorrects: 'level', heelLevel: '-0.02' };

    test.each([
      // 161.68 − (2 + 0.4 × 2.5)
      [{}, '158.680'],
      [{ waterRowVolume1: typed(2000, 'L') }, '158.680'],
      [{ waterLevel: '0.10', waterRowVolume2: undefined }, '159.680'],
      [{ waterLevel: '0', waterRowVolume1: undefined }, '161.680'],
      // 160.495 − (3 + 2.4) / 2
      [{ ...twoTrims, waterOtherVolume1: '1.6', waterOtherVolume2: '3.6' }, '157.795'],
      // 160.4 − (2 + 0.5 × 2.5)
      [{ ...heel, waterHeelLevel: '0.01' }, '157.150'],
    ])('with %j, leaving %s m³', (values, volume) => {
      const { totals } = figuresOf(onPaper({ ...water, ...values }, trimmed(1.5))).opening;
      expect(totals.observedVolume).toBe(volume);
    });

    test('which it asks for, stays between and prints', () => {
      const problemsWith = (values) => problemsOf(firstOf(onPaper({ ...water, ...values })));
      expect(problemsWith({ waterRowVolume2: undefined })).toEqual({ waterRowVolume2: 'empty' });
      expect(problemsWith(heel)).toEqual({ waterHeelLevel: 'empty' });
      expect(problemsWith({ waterLevel: '0.21' })).toEqual({ waterLevel: 'outsideRows' });
      expect(messageOf(onPaper(water))).toContain('Free water – 0.1 m: 2 m³; 0.2 m: 4.5 m³');
    });
  });

  test('needs its second row again when a correction moves the level off the first', () => {
    const moved = onPaper({ ...onRow, hasHeel: true, heelCorrects: 'level', heelLevel: '0.02' });
    expect(problemsOf(firstOf(moved))).toEqual({ rowLevel2: 'empty', rowVolume2: 'empty' });
  });

  test('gives its columns to the next tank of the stage, and to a closing only that it has two', () => {
    const first = onPaper(twoTrims, trimmed(1.5));
    const [second, closing] = [
      { stage: 'opening', id: 2 },
      { stage: 'closing', id: 1 },
    ];
    const book = { by: 'paper', levelKind: 'dip', levelUnit: 'm', twoTrims: true };
    const columns = { trim1: typed(1, 'm'), trim1By: 'stern', trim2: typed(2, 'm'), trim2By: 'stern' };
    expect(gaugingAt(first, second).gauging).toEqual({ id: 2, ...book, ...columns });
    expect(gaugingAt(first, closing).gauging).toEqual({ id: 1, ...book });
    // They are no typing, which would keep a tank that was only looked at.
    expect(withoutUntouched(withGauging(first, second), second, true).tanks).toHaveLength(1);
    // It was empty at opening.
    const [late, closed] = [{ stage: 'closing', id: 2 }, withGauging(first, closing, columns)];
    expect(gaugingAt(withGaugedBy(closed, late, 'paper'), late).gauging).toEqual({
      id: 2,
      ...book,
      ...columns,
    });
    expect(gaugingAt(nextTicket(finished(first)), second).gauging).toEqual({ id: 2, ...book });
  });

  test('is never extrapolated, asks for the trim, and is printed', () => {
    expect(problemsOf(firstOf(onPaper({ level: '3.31' })))).toEqual({ level: 'outsideRows' });
    expect(problemsOf(firstOf(onPaper(twoTrims, trimmed(0.6))))).toEqual({ trim2: 'outsideTrims' });
    expect(whyNot(onPaper({ levelKind: undefined }))).toMatch(/Choose: Dip \/ Ullage$/);
    expect(csvOf(onPaper({})).match(/3\.2 m: 157\.2/g)).toHaveLength(1);
    expect(whyNot(onPaper(twoTrims))).toMatch(/Enter: Trim/);
    expect(messageOf(onPaper(twoTrims, trimmed(1.5)))).toContain(
      '3.2 m: 157.2 m³ / 154.9 m³; 3.3 m: 163.6 m³ / 161.2 m³ (1 m by the stern / 2 m by the stern)',
    );
  });
});

describe('a ship’s tables, which hold 10 + dip / 2 − trim', () => {
  const stages = { opening: trimmed(0.5), closing: trimmed(0.25, 'head') };
  const draft = gauged(
    { stages },
    [PORT, STARBOARD],
    [
      { level: '51', waterLevel: '2', ...OIL },
      { level: '21', waterLevel: '0', ...OIL },
    ],
    [{ level: '151', waterLevel: '0', ...OIL }, { unchanged: true }],
  );
  const observed = (ticket, stage) =>
    figuresOf(ticket)[stage].rows.map(({ observedVolume }) => observedVolume);
  const replaced = { ...PORT, table: { ...PORT.table, id: 'new' } };

  test('take each stage’s trim, and the water’s level, of which 0 is none', () => {
    expect([observed(draft, 'opening'), observed(draft, 'closing')]).toEqual([
      ['24.500', '20.000'],
      ['85.750', '20.000'],
    ]);
    expect(csvOf(draft)).toMatch(
      /Levels · Opening · Trim 0.5 m by the stern[^]*50 cm: 35 m³ \/ 34 m³; 52 cm: 36 m³ \/ 35 m³/,
    );
    const changed = (change) =>
      under(withGauging(draft, { stage: 'closing', id: 1 }, change), [PORT, STARBOARD]);
    expect(problemsOf(firstOf(changed({ waterLevel: undefined }), 'closing'))).toEqual({
      waterLevel: 'empty',
    });
    expect(problemsOf(firstOf(changed({ waterLevel: typed(152, 'cm') }), 'closing'))).toEqual({
      waterLevel: 'waterAboveVolume',
    });
    expect(problemsOf(firstOf(changed({ by: undefined, volume: typed(9, 'm3') }), 'closing'))).toEqual({
      freeWater: 'empty',
    });
    expect(observed(changed({ waterLevel: link('opening 1') }), 'closing')[0]).toBe('74.500');
  });

  test('are not needed while nothing changes, and give no total while one that is needed is not there', () => {
    expect(under(draft, [PORT, STARBOARD], {})).toBe(draft);
    expect(
      whyNot(under({ ...draft, stages: { ...stages, opening: trimmed(0.6) } }, [PORT, STARBOARD], {})),
    ).toMatch(/Loading/);
    expect(figuresOf(under(draft, [replaced, STARBOARD]))).toBeUndefined();
    expect(whyNot(under(draft, [PORT, STARBOARD], { ...LOADED, 'of-1S': { problem: 'missing' } }))).toMatch(
      /^1S · Opening.*cannot be read/,
    );
    expect(whyNot(under(draft, [PORT, { ...STARBOARD, table: undefined }]))).toMatch(
      /^1S · Opening.*no table/,
    );
    expect(whyNot(under(draft, [PORT]))).toMatch(/^1S · Opening.*no longer/);
    expect(whyNot(under(withTankUnlinked(under(draft, [PORT]), 2), [PORT]))).toMatch(
      /^1S · Opening – Enter: Total/,
    );
  });

  test('change a draft when they are replaced, and nothing in a finished ticket', () => {
    const doubled = {
      volumes: {
        ...TABLES.volumes,
        cells: TABLES.volumes.cells.map((cells) => cells.map((cell) => 2 * cell)),
      },
    };
    const later = (ticket) => under(ticket, [replaced, STARBOARD], { ...LOADED, new: { value: doubled } });
    expect(observed(later(draft), 'opening')[0]).toBe('49.000');
    expect(csvOf(later(finished(draft)))).toBe(csvOf(finished(draft)));
    expect(csvOf(under(finished(draft)))).toBe(csvOf(finished(draft)));
  });

  test('are stored whole, also with a problem', () => {
    const outside = under(withGauging(draft, { stage: 'opening', id: 2 }, { level: typed(999, 'cm') }), [
      PORT,
      STARBOARD,
    ]);
    for (const ticket of [outside, finished(draft)]) {
      const { value, problem } = readEntry(tickets, ticket.id, entryText(tickets, ticket));
      expect([value, problem]).toEqual([ticket, undefined]);
    }
    const read = readEntry(tickets, draft.id, entryText(tickets, draft)).value;
    expect(under(read, [PORT, STARBOARD], {})).toBe(read);
  });

  test('open the next ticket as they closed, each under the trim at which it was read', () => {
    const next = under({ ...nextTicket(finished(draft)), stages: { opening: trimmed(1) } }, [
      PORT,
      STARBOARD,
    ]);
    expect(observed(next, 'opening')).toEqual(['85.750', '20.000']);
    const regauged = withGauging(next, { stage: 'opening', id: 2 }, { level: typed(21, 'cm') });
    expect(observed(under(regauged, [PORT, STARBOARD]), 'opening')).toEqual(['85.750', '19.500']);
  });
});

test('a closing gives its trim in the way of the opening, and so does the next ticket’s, until it has its own', () => {
  const way = { byDrafts: true, trimUnit: 'ft' };
  const ticket = withStageValues(ticketOf({ tanks: [{ volume: '0' }] }), 'opening', {
    ...way,
    draftAft: typed(20, 'ft'),
  });
  expect([ticket.stages.closing, nextTicket(ticket).stages.closing]).toEqual([way, way]);
  const closed = withStageValues(ticket, 'closing', { byDrafts: undefined, ...trimmed(1) });
  expect(withStageValues(closed, 'opening', way).stages.closing).toEqual({ trimUnit: 'ft', ...trimmed(1) });
});

test('a site brings its tanks with their products, and those that are not gauged can be left out', () => {
  const tanks = [
    ['a', 'Diesel'],
    ['b', 'Petrol'],
    ['c', 'diesel'],
    ['d', 'Jet'],
  ].map(([id, product]) => siteTank(id, { product }));
  const ticket = gauged({ ticketName: undefined }, tanks, [{}, { volume: '5', ...OIL }]);
  expect(ticket).toMatchObject({
    ticketName: 'Site',
    product: 'Diesel',
    products: [{ product: 'Petrol' }, { product: 'Jet' }],
  });
  expect(ticket.tanks.map(({ productId }) => productId)).toEqual([undefined, 2, undefined, 3]);
  const left = withoutUngauged(ticket);
  expect(left).toMatchObject({
    product: 'Petrol',
    products: undefined,
    tanks: [{ tankName: 'b', productId: undefined }],
  });
  expect(ticketSchema.safeParse(left).success).toBe(true);
  expect(withSite(left, siteRecord('Site', tanks)).tanks.map(({ tankName }) => tankName)).toEqual([
    'b',
    'a',
    'c',
    'd',
  ]);
});
