import { reportCsv } from '../../src/api/reports/csv';
import { reportText } from '../../src/api/reports/text';
import {
  numbersIn,
  withChoices,
  withProductTable,
  withTankAsNewProduct,
  withVolumesMeant,
} from '../../src/api/ticket/choices';
import { computeTicket } from '../../src/api/ticket/compute';
import { computeGauging, computeMeter } from '../../src/api/ticket/gauging';
import { ticketListReport } from '../../src/api/ticket/listReport';
import { hasChangedSince, nextTicket, numberAfter, withNewOpening } from '../../src/api/ticket/next';
import { newProductId, withNewMovement, withNewProduct, withoutProduct } from '../../src/api/ticket/products';
import { protestReport } from '../../src/api/ticket/protest';
import { ticketReport } from '../../src/api/ticket/report';
import { ticketSetup } from '../../src/api/ticket/setup';
import { meterSources, sourcesAt } from '../../src/api/ticket/sources';
import { parseTime, timeText, withStageTimes } from '../../src/api/ticket/stages';
import { gaugingAt, withGauging, withoutTank } from '../../src/api/ticket/tanks';
import { ticketSchema } from '../../src/api/ticket/ticket';
import { warningsOf, withAccepted } from '../../src/api/ticket/warnings';
import { BUNKERING, DEPOT, METER_TICKET, MIXED_BUNKERING, RUN_TICKET } from '../reference/tickets';
import { fieldsOf, FREE, FULL_ACCESS, problemsOf } from '../support/forms';
import { i18nIn } from '../support/sampleReports';
import { finished, followed, link, ticketOf } from '../support/tickets';

const english = i18nIn('en');
/** At base temperature, so that its weight is 0.8339 t/m³. */
const DIESEL = { volume: '1000', value: '835', temperature: '15' };
const opening = (id) => ({ stage: 'opening', id });
const closing = (id) => ({ stage: 'closing', id });

const draft = (given) => followed(ticketOf(given));
const typing = (ticket, place, change) => followed(withGauging(ticket, place, change));
const computed = (ticket, context = FULL_ACCESS) => computeTicket(followed(ticket), context);
const productOf = (ticket, index = 0) => computed(ticket).figures.products[index];
const missing = (ticket) => computed(ticket).problems.map(({ field }) => field.name);
const read = (ticket, place) =>
  computeGauging(
    ticketSetup(ticket),
    gaugingAt(ticket, place).gauging,
    FULL_ACCESS,
    sourcesAt(english, ticket, place),
  );
const offersIn = (form, name) =>
  fieldsOf(form)[name].offers?.map(
    ({ label, text, takesTap }) => `${label}: ${text}${takesTap ? ' (tap)' : ''}`,
  );
const taking = (ticket, place, name) =>
  typing(ticket, place, { [name]: fieldsOf(read(ticket, place))[name].offers[0].typed });
const csvLines = (report) => reportCsv(english, report).content.replace('\ufeff', '').split('\r\n');
const csvOf = (ticket) => csvLines(ticketReport(english, followed(ticket), FULL_ACCESS));
const holding = (...lines) => expect.arrayContaining(lines);

describe('offers', () => {
  const second = typing(draft({ tanks: [{ ...DIESEL, tankName: '1P', value: '721.4' }] }), opening(2), {
    volume: '100',
    temperature: '15',
  });

  test('a second tank’s density is asked for, and the first’s counts once it is taken', () => {
    expect([missing(second), offersIn(read(second, opening(2)), 'value')]).toEqual([
      ['value'],
      ['Same as 1P: 721.4'],
    ]);
    expect(productOf(taking(second, opening(2), 'value')).result.weight).toBe('792.330'); // 1100 × 0.7203
  });

  test('a link follows its source, through an empty field too, and is asked for again once that is gone', () => {
    const linked = taking(second, opening(2), 'value');
    const emptied = typing(linked, opening(1), { value: '' });
    expect(missing(emptied)).toEqual(['value', 'value']);
    expect(typing(emptied, opening(1), { value: '730' }).tanks[1].value.text).toBe('730');
    expect(missing(withoutTank(linked, 1))).toEqual(['value']);
    expect(missing(withTankAsNewProduct(linked, opening(2)))).toEqual(['value']);
  });

  test('a third tank is offered the reading, not the link', () => {
    const third = typing(taking(second, opening(2), 'value'), opening(3), {});
    expect(offersIn(read(third, opening(3)), 'value')).toEqual(['Same as 1P: 721.4']);
  });

  test('a correction of the opening reaches the closing that kept its density', () => {
    const slipped = draft({
      tanks: [{ ...DIESEL, value: '853', temperature: '20' }],
      closings: [{ volume: '900', temperature: '20' }],
    });
    // 100 m³ × 0.99574 × 0.8339 is 83.0348, and the rounded rows leave 83.034 or 83.035.
    expect(productOf(typing(slipped, opening(1), { value: '835' })).result).toMatchObject({
      kind: 'delivered',
      weight: '83.034',
    });
  });

  test('water that was found at opening is asked for at closing, unless the tank is empty', () => {
    const ticket = draft({
      tanks: [{ ...DIESEL, freeWater: '6.5' }],
      closings: [{ ...DIESEL, volume: '1100' }],
    });
    expect([missing(ticket), offersIn(read(ticket, closing(1)), 'freeWater')]).toEqual([
      ['freeWater'],
      ['Same as at opening: 6.5'],
    ]);
    expect(productOf(taking(ticket, closing(1), 'freeWater')).result.netVolume).toBe('100.000');
    expect(missing(typing(ticket, closing(1), { freeWater: '0' }))).toEqual([]);
    expect(missing(typing(ticket, closing(1), { volume: '0' }))).toEqual([]);
  });

  test('only a tank that has received nothing keeps its density and S&W unasked', () => {
    const lower = draft({
      tanks: [{ ...DIESEL, sedimentPct: '1' }],
      closings: [{ volume: '900', temperature: '15' }],
    });
    const asked = (ticket) => Object.keys(problemsOf(read(followed(ticket), closing(1))));
    expect(productOf(lower).result.netVolume).toBe('99.000');
    // 1005 m³ at 30 °C is less oil, and 999 m³ at 5 °C is more.
    expect(asked(typing(lower, closing(1), { volume: '1005', temperature: '30' }))).toEqual([]);
    expect(asked(typing(lower, closing(1), { volume: '999', temperature: '5' }))).toEqual([
      'value',
      'sedimentPct',
    ]);
    expect(asked(withNewMovement(lower, {}, 'receipt'))).toEqual(['value', 'sedimentPct']);
    expect(asked(withNewMovement(lower, {}, 'sale'))).toEqual([]);
  });

  test('after a bunkering Next takes the mix, and the old density takes a tap', () => {
    const ticket = typing(MIXED_BUNKERING, closing(1), { value: '' });
    expect(offersIn(read(ticket, closing(1)), 'value')).toEqual([
      'Mix with the parcel: 982.1',
      'Same as at opening: 965.2 (tap)',
    ]);
  });

  test('a mix follows the parcel, and has no figure without a sound one', () => {
    expect(followed({ ...MIXED_BUNKERING, parcel: '965.2' }).closings[1].value.text).toBe('965.2');
    expect(missing({ ...MIXED_BUNKERING, parcel: '' })).toEqual(['parcel', 'parcel']);
    const heavy = draft({
      parcel: '910',
      tanks: [DIESEL],
      closings: [{ ...DIESEL, volume: '1100', value: link('mix') }],
    });
    expect(computed(heavy, FREE).problems).toMatchObject([{ kind: 'locked', field: { name: 'parcel' } }]);
  });

  test.each([
    ['835.0', '835.1', '835.0'],
    ['835.1', '835.2', '835.2'],
    ['820.3', '850.6', '835.4'],
    ['991.3', '845.0', '918.2'],
  ])('equal parts of %s and %s are a tie, which goes to the even %s', (value, parcel, mean) => {
    const tanks = [{ ...DIESEL, volume: '333.333', value }];
    const closings = [{ ...DIESEL, volume: '666.666', value: link('mix') }];
    expect(draft({ parcel, tanks, closings }).closings[0].value.text).toBe(mean);
  });

  test('a report says what was not read, and prints a sample once', () => {
    expect(csvOf(MIXED_BUNKERING)).toEqual(
      holding(
        'Parcel’s density at 15 °C (kg/m³),985.3',
        expect.stringMatching(/^Opening · 2P – Density at 15.°C in vacuum: Same as 1P$/),
        expect.stringMatching(/^"Closing · 1P, 2P – Density at 15.°C in vacuum: Mix with the parcel"$/),
        'Fuel burned (t),1.200',
        'Change in gross volume (m³),441.300',
        'Received = Closing − Opening − Receipts + Issues',
      ),
    );
    const run = csvOf({ ...RUN_TICKET, closings: [{ volume: '200.00', temperature: '92' }] });
    expect(run.filter((line) => line.includes('40.5'))).toEqual(['Tank 1 · Opening,40.5,83.0,38.5']);
    expect(run).toContain('Net standard volume (bbl),181.15');
  });
});

describe('products and papers', () => {
  const petrol = { ...DIESEL, value: '742' };
  const both = draft({
    tanks: [DIESEL, petrol],
    closings: [
      { volume: '900', temperature: '15' },
      { ...petrol, volume: '1300' },
    ],
  });
  const kinds = (ticket) => warningsOf(ticket, FULL_ACCESS).map(({ kind }) => kind);

  test('diesel and petrol are asked about, and as two products have a movement each', () => {
    expect(kinds(both)).toContain('density');
    expect(kinds(withAccepted(both, warningsOf(both, FULL_ACCESS)[0]))).toEqual([]);
    const parted = withTankAsNewProduct(both, opening(2));
    expect(kinds(parted)).toEqual([]);
    expect(computed(parted).figures.products.map(({ result }) => result)).toMatchObject([
      { kind: 'delivered', observedVolume: '100.000', weight: '83.390' },
      { kind: 'received', observedVolume: '300.000', weight: '222.270' },
    ]);
    expect(ticketSchema.safeParse(finished(parted)).success).toBe(true);
  });

  test.each([
    [{ value: '785' }, []],
    [{ value: '784.9' }, ['density']],
    [{ tankName: '1 p' }, ['sameName']],
  ])('beside 1P of 835, a tank with %j is asked about for %j', (tank, expected) => {
    expect(
      kinds(
        draft({
          tanks: [
            { ...DIESEL, tankName: '1P' },
            { ...DIESEL, ...tank },
          ],
        }),
      ),
    ).toEqual(expected);
  });

  test('there are 8 at most, and one is deleted with all that is its own', () => {
    const many = (count) => Array.from({ length: count - 1 }).reduce(withNewProduct, both);
    expect([7, 8].map((count) => newProductId(many(count)))).toEqual([8, undefined]);
    const { tanks, closings, movements } = withoutProduct(DEPOT, 2);
    expect([tanks, closings, movements].map(({ length }) => length)).toEqual([1, 1, 2]);
    expect(ticketSchema.safeParse({ ...DEPOT, products: undefined }).success).toBe(false);
  });

  test('each has its own table, on the ticket’s base', () => {
    const crude = withProductTable(DEPOT, { productId: 2 }, '60A');
    expect(productOf(crude, 0).opening.netVolume).toBe('410932');
    expect(productOf(crude, 1).opening.netVolume).not.toBe('149848');
    expect(withChoices(crude, { table: '54B' }).products[0].table).toBe('54A');
  });

  test('a change of base or unit reaches the parcel, the movements and every product’s paper', () => {
    const texts = (ticket) => numbersIn(ticket).map(({ text }) => text);
    const depot = followed({
      ...DEPOT,
      products: [{ ...DEPOT.products[0], parcel: '745', theirVolume: '7' }],
    });
    expect(texts(withChoices(depot, { table: '54B' })).sort()).toEqual([
      '150400',
      '171900',
      '23',
      '24',
      '25',
      '26',
      '389120',
      '412350',
    ]);
    const meant = withVolumesMeant(withChoices(depot, { volumeUnit: 'gal' }));
    expect(numbersIn(meant).filter(({ unit }) => unit === 'L')).toEqual([]);
    expect(texts(withChoices(MIXED_BUNKERING, { weighing: 'vacuum' }))).not.toContain('1.200');
  });

  test('with openings only, their figure is compared with the stock', () => {
    expect(csvOf(finished(draft({ tanks: [DIESEL], theirWeight: '840' })))).toEqual(
      holding('In stock', 'Difference in weight (t),-6.100', 'Difference in weight (%),-0.726'),
    );
  });

  test('a movement is never read in another quantity, nor compared with one', () => {
    expect(computed({ ...DEPOT, paper: 'weight' }).figures).toBeUndefined();
    expect(computed({ ...DEPOT, theirWeight: '20' }).problems).toMatchObject([
      { part: 'theirs', kind: 'wrong' },
    ]);
  });

  test('a paper may be in gross volume', () => {
    expect(productOf({ ...BUNKERING, theirGross: '560' }).differences.theirGross).toEqual({
      amount: '3.550',
      pct: '0.634',
    });
  });

  test('with weight turned off a report has none', () => {
    expect(csvOf({ ...BUNKERING, noWeight: true }).join()).not.toMatch(/weight/i);
  });

  test('the list has a row for each ticket and product, signed as the stock moved', () => {
    const [head, ...rows] = csvLines(
      ticketListReport(english, [finished({ ...DEPOT, ticketNumber: '12' }), draft({})], FULL_ACCESS),
    );
    expect(head).toContain(
      'Opening (L),Receipts (L),Issues (L),Closing (L),Result,Net standard volume (L),Of the issues (%)',
    );
    expect(rows).toEqual([
      expect.stringMatching(/Diesel,12,60B,Net standard volume,410932,30000,53700,387108,Loss,-124,-0.231,$/),
      expect.stringMatching(/Petrol,12,60B,Net standard volume,149848,45000,23950,170848,Loss,-50,-0.209,$/),
      expect.stringMatching(/Add a tank/),
      '',
    ]);
  });

  test('the list and its own report mark a ticket whose opening is no longer the last one’s closing', () => {
    const first = { ...BUNKERING, id: 'first' };
    const second = finished({ ...first, ...nextTicket(first), id: 'second' });
    const marks = (last) =>
      csvLines(ticketListReport(english, [finished(last), second], FULL_ACCESS))
        .slice(1, -1)
        .map((row) => row.endsWith('now closes on other figures.'));
    expect(marks(first)).toEqual([false, false]);
    const revised = typing(first, closing(1), { volume: '301.75' });
    expect(marks(revised)).toEqual([false, true]);
    const reports = [first, revised].map((last) =>
      reportText(english, ticketReport(english, second, FULL_ACCESS, last)),
    );
    expect(reports.map((text) => text.includes('now closes on other figures.'))).toEqual([false, true]);
  });

  test('a letter of protest has the parties, both figures and the sentence, or says what it lacks', () => {
    const ticket = finished({ ...MIXED_BUNKERING, product: 'VLSFO' });
    const letter = { sender: 'MV Star', recipient: 'Barge 7', reservation: 'All rights reserved.' };
    const text = reportText(english, protestReport(english, ticket, letter, true)).replaceAll('\u00a0', ' ');
    for (const part of [
      'From: MV Star',
      'To: Barge 7',
      'VLSFO · Received',
      'as we measured: 426.407 t',
      'on your paper: 428.000 t',
      '-1.593 t',
      '-0.372 %',
      'All rights reserved.',
      'Received only',
    ])
      expect(text).toContain(part);
    expect(protestReport(english, ticket, { ...letter, recipient: undefined })).toEqual({
      problem: 'Enter: To',
    });
  });
});

describe('one ticket after another', () => {
  test.each([
    [undefined, [], '1'],
    ['BK-009', [], 'BK-010'],
    ['2027/99a', [], '2027/100a'],
    ['Star', [], 'Star-2'],
    ['7', ['8', '9'], '10'],
  ])('after %s, with %j taken, comes %s', (last, taken, next) => expect(numberAfter(last, taken)).toBe(next));

  test('a meter’s pressure, sample and S&W are asked for, with the last ones on offer', () => {
    const next = nextTicket({ ...METER_TICKET, ticketNumber: '41' });
    const form = computeMeter(ticketSetup(next), next.meter, FULL_ACCESS, meterSources(next, 'Last'));
    expect(Object.keys(problemsOf(form))).toEqual([
      'meterEnd',
      'temperature',
      'pressure',
      'value',
      'sedimentPct',
    ]);
    expect([next.ticketNumber, offersIn(form, 'pressure')]).toEqual(['42', ['Last: 80']]);
    const typed = { ...next, meter: { ...next.meter, meterEnd: '160000', temperature: '70', value: '35' } };
    expect(missing(typed)).toEqual(['pressure']);
  });

  test('tanks open at the time of their last gauging, and a meter at no time until one is given', () => {
    const stages = { closing: { at: '2027-01-05T09:20:00.000Z' } };
    expect(nextTicket({ ...BUNKERING, stages }).stages).toEqual({ opening: stages.closing });
    expect(nextTicket({ ...METER_TICKET, stages }).stages).toBeUndefined();
  });

  test('what belongs to one transfer stays behind, and the opening is not passed off as read', () => {
    const last = { ...MIXED_BUNKERING, ticketNumber: '7', sealsOn: 'A1', theirNumber: 'BDN 5', revision: 1 };
    const next = nextTicket(last);
    for (const name of ['sealsOn', 'theirNumber', 'revision', 'parcel', 'movements'])
      expect(next[name]).toBeUndefined();
    expect(csvOf(next)).toEqual(
      holding('Weight in air (t),571.884', expect.stringMatching(/1P, 2P – Total.*From ticket 7/)),
    );
  });

  test('a draft knows that the closing it took has changed, and takes the new one where nothing was typed', () => {
    const next = typing(nextTicket(BUNKERING), opening(2), { volume: '290' });
    const revised = typing(typing(BUNKERING, closing(1), { volume: '300' }), closing(2), { volume: '280' });
    expect([{ ...BUNKERING, remarks: 'Late' }, revised].map((last) => hasChangedSince(next, last))).toEqual([
      false,
      true,
    ]);
    const renewed = withNewOpening(next, revised);
    expect([...renewed.tanks.map(({ volume }) => volume.text), hasChangedSince(renewed, revised)]).toEqual([
      '300',
      '290',
      false,
    ]);
  });

  test('a tank that the revision added is offered too', () => {
    const revised = typing(BUNKERING, closing(3), DIESEL);
    expect(productOf(withNewOpening(nextTicket(BUNKERING), revised)).result.weight).toBe('1419.681'); // 585.781 + 833.900
  });

  test('a stage is timed by its first reading, and by no later one', () => {
    const [stock, now] = [{ ...BUNKERING, closings: [] }, '2027-01-06T10:00:00.000Z'];
    const timed = withStageTimes(stock, BUNKERING, now);
    expect(timed.stages).toEqual({ closing: { at: now } });
    expect(withStageTimes(timed, timed, '2028-01-01T00:00:00.000Z')).toBe(timed);
    expect(withStageTimes(timed, { ...timed, closings: [] }, now).stages).toBeUndefined();
  });

  test.each([
    ['2027-01-06 09:05', '2027-01-06 09:05'],
    ['2027/1/6 905', '2027-01-06 09:05'],
    ['2027-02-30 09:05', undefined],
    ['2027-01-06 24:05', undefined],
    ['06.01.2027 09:05', undefined],
  ])('the time %s reads as %s', (text, time) =>
    expect(parseTime(text) && timeText(parseTime(text))).toBe(time),
  );
});
