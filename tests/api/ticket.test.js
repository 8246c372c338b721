import * as fc from 'fast-check';
import { readNumber } from '../../src/api/form/readField';
import { TABLES } from '../../src/api/petroleum';
import { convertedVolumeCount, numbersIn, withChoices, withVolumesMeant } from '../../src/api/ticket/choices';
import { computeTicket, finishingTicket } from '../../src/api/ticket/compute';
import { computeGauging, computeMeter } from '../../src/api/ticket/gauging';
import { nextTicket } from '../../src/api/ticket/next';
import { ticketSetup } from '../../src/api/ticket/setup';
import { newTankId, placeAfter, withGauging, withUnchanged } from '../../src/api/ticket/tanks';
import { ticketSchema } from '../../src/api/ticket/ticket';
import { entryText } from '../../src/state/persistence/entry';
import { BUNKERING, METER_TICKET, RUN_TICKET } from '../reference/tickets';
import { fieldsOf, FREE, FULL_ACCESS, problemsOf, typed } from '../support/forms';
import { finished, ticketOf, ticketRecord, typedTicket } from '../support/tickets';

/** Its VCF is 0.98716. */
const DIESEL = { volume: '1000', value: '835', temperature: '30' };
const SEED = { seed: 12, numRuns: 60 };

/** With those of its only product. */
function figuresOf(ticket, context = FULL_ACCESS) {
  const { figures } = computeTicket(typedTicket(ticket), context);
  return figures && { ...figures.products[0], ...figures };
}
const withMeter = (meter, header) =>
  typedTicket({ ...METER_TICKET, ...header, meter: { ...METER_TICKET.meter, ...meter } });
/** What is typed in each field, and '' for one that is empty. */
const textsIn = (form, names) =>
  Object.fromEntries(Object.keys(names).map((name) => [name, form[name]?.text ?? form[name] ?? '']));
const expectTexts = (form, texts) => expect(textsIn(form, texts)).toEqual(texts);

describe('a gauging', () => {
  const read = (tank, header, context = FULL_ACCESS) => {
    const ticket = ticketOf({ ...header, tanks: [tank] });
    return computeGauging(ticketSetup(ticket), ticket.tanks[0], context);
  };

  test('takes off free water before the factor, and S&W after it', () => {
    // 987.5 × 0.98716 = 974.8205, a tie; × 0.995 = 969.9463975; × 0.8339 = 808.8383008…
    expect(read({ ...DIESEL, freeWater: '12.5', sedimentPct: '0.5' }).figures).toEqual({
      atBase: 835,
      vcf: 0.98716,
      weightFactor: 0.8339,
      observedVolume: '987.500',
      standardVolume: '974.820',
      netVolume: '969.946',
      weight: '808.838',
    });
  });

  test('weighs the unrounded volume', () => {
    // 1.2342 × 0.98716 × 0.8339 = 1.01598… t, or 2239.86 lb, where 1.218 m³ would give 2239.21.
    expect(read({ ...DIESEL, volume: '1.2342' }, { weightUnit: 'lb' }).figures.weight).toBe('2240');
  });

  test.each([
    ['54B', false, 845.6],
    ['54B', true, 845.4],
    ['54B-1980', false, 845.6],
  ])('in %s, with glass %s, an observed 835 at 30 °C counts as %s typed at base', (table, glass, atBase) => {
    const observed = read(
      { ...DIESEL, isObserved: true, observedValue: '835', sampleTemperature: '30', glass },
      { table },
    );
    expect(observed.figures).toEqual(read({ ...DIESEL, value: String(atBase) }, { table }).figures);
  });

  test.each([
    [{ freeWater: '1000.001' }, { freeWater: 'waterAboveVolume' }],
    [{ volume: '0', freeWater: '1' }, { freeWater: 'waterAboveVolume' }],
    [{ sedimentPct: '100.1' }, { sedimentPct: 'outOfRange' }],
    [{ sedimentPct: '-1' }, { sedimentPct: 'outOfRange' }],
    [{ volume: '-5' }, { volume: 'outOfRange' }],
    [{ volume: '12,500' }, { volume: 'ambiguous' }],
    [{ isObserved: true, observedValue: '835' }, { sampleTemperature: 'empty' }],
    [{ isObserved: true, observedValue: '1160', sampleTemperature: '140' }, { observedValue: 'noSolution' }],
  ])('%j is refused on its field', (given, problems) => {
    const reading = read({ ...DIESEL, ...given });
    expect([problemsOf(reading), reading.figures]).toEqual([problems, undefined]);
  });

  test('a sample too heavy for the 1980 table has no solution, though 53B has one', () => {
    const heavy = { ...DIESEL, isObserved: true, observedValue: '1100', sampleTemperature: '20' };
    expect(read(heavy).figures).toBeDefined();
    expect(problemsOf(read(heavy, { table: '54B-1980' }))).toEqual({ observedValue: 'noSolution' });
  });

  test.each([{ volume: '0', value: '991' }, { volume: '0.00' }, { volume: '3', freeWater: '3' }])(
    '%j holds no oil, and needs nothing more',
    (tank) => expect(read(tank, {}, FREE).figures).toMatchObject({ netVolume: '0.000', weight: '0.000' }),
  );

  test('the free range judges what was typed, and a lock comes before an empty field', () => {
    expect(read({ volume: '5', value: '991' }, {}, FREE).problem.kind).toBe('locked');
    const sample = { ...DIESEL, isObserved: true, observedValue: '903', sampleTemperature: '40' };
    expect(read(sample, {}, FREE).figures.atBase).toBeGreaterThan(904);
    expect(read({ ...sample, sampleTemperature: '61' }, {}, FREE).problem.kind).toBe('locked');
  });

  test('a C table gives no weight', () => {
    const ticket = ticketOf({ table: '54C', tanks: [{ volume: '10', value: '900', temperature: '15' }] });
    expect(figuresOf(ticket).result).toEqual({
      kind: 'stock',
      observedVolume: '10.000',
      netVolume: '10.000',
      weight: null,
    });
  });

  test('a density is never read as the other kind', () => {
    expect(problemsOf(read({ ...DIESEL, isObserved: true, sampleTemperature: '30' }))).toEqual({
      observedValue: 'empty',
    });
    expect(read({ ...DIESEL, observedValue: '800' }).figures.atBase).toBe(835);
  });
});

describe('a meter', () => {
  const problemsAt = (ticket) => problemsOf(computeMeter(ticketSetup(ticket), ticket.meter, FULL_ACCESS));

  test('a compensated register takes CPL alone', () => {
    const { vcf, cpl } = figuresOf(withMeter({ register: 'net' })).meter;
    // CTPL is 0.99283, and CTL 0.99240.
    expect(vcf).toBeCloseTo(0.99283 / 0.9924, 4);
    expect(vcf).toBe(cpl);
  });

  test('without pressure it needs no temperature, and no meter factor means 1', () => {
    const plain = withMeter({ register: 'net', pressure: '', temperature: '', meterFactor: '' });
    expect(figuresOf(plain).meter).toMatchObject({ vcf: 1, standardVolume: '5079.30' });
    expect(problemsAt(withMeter({ register: 'net', temperature: '' }))).toEqual({ temperature: 'empty' });
  });

  test('it rolls over only when the user says so', () => {
    const rolled = { meterStart: '999000', meterEnd: '4079.3' };
    expect(problemsAt(withMeter(rolled))).toEqual({ meterEnd: 'endNotAbove' });
    expect(figuresOf(withMeter({ ...rolled, rolledOver: true })).result.netVolume).toBe('5041.36');
    expect(problemsAt(withMeter({ ...rolled, rolledOver: true, rolloverAt: '999000' }))).toEqual({
      rolloverAt: 'rolloverNotAbove',
    });
  });

  test('there are no figures until the register is chosen', () => {
    expect(figuresOf(withMeter({ register: undefined }))).toBeUndefined();
  });

  test.each([
    [{ meterEnd: '148210.4' }, {}, { meterEnd: 'endNotAbove' }],
    [{ meterFactor: '1000' }, {}, { meterFactor: 'outOfRange' }],
    [{ value: '835', temperature: '30' }, { table: '54B-1980' }, { pressure: 'pressureNotCovered' }],
    [{ value: '835', temperature: '30', pressure: '0' }, { table: '54B-1980' }, {}],
    [{ value: '500' }, { table: '6C' }, { density: 'empty' }],
    [{ value: '500', pressure: '' }, { table: '6C' }, {}],
  ])('%j with %j has the problems %j', (meter, header, problems) => {
    expect(problemsAt(withMeter(meter, header))).toEqual(problems);
  });
});

describe('totals', () => {
  const decimal = (min, max, decimals) =>
    fc
      .integer({ min: min * 10 ** decimals, max: max * 10 ** decimals })
      .map((n) => (n / 10 ** decimals).toFixed(decimals));
  const gauging = fc.record({
    volume: fc.oneof(decimal(1, 90_000, 4), fc.constant('0')),
    value: decimal(700, 1000, 1),
    temperature: decimal(-10, 70, 1),
    sedimentPct: decimal(0, 3, 2),
  });
  const pairs = fc.array(fc.tuple(gauging, gauging), { minLength: 1, maxLength: 12 });
  const shuffled = pairs.chain((all) =>
    fc.tuple(fc.constant(all), fc.shuffledSubarray(all, { minLength: all.length })),
  );
  const of = (all) =>
    figuresOf(ticketOf({ tanks: all.map(([one]) => one), closings: all.map(([, other]) => other) }));
  const thousandths = (text) => BigInt(text.replace('.', ''));

  test('are the sums of the rows shown, in any order of tanks', () => {
    fc.assert(
      fc.property(shuffled, ([all, reordered]) => {
        const { opening, closing, result } = of(all);
        for (const { rows, totals } of [opening, closing])
          for (const name of Object.keys(totals))
            expect(thousandths(totals[name])).toBe(
              rows.reduce((sum, row) => sum + thousandths(row[name]), 0n),
            );
        for (const name of ['netVolume', 'weight'])
          expect(thousandths(result[name]) * (result.kind === 'delivered' ? -1n : 1n)).toBe(
            thousandths(closing.totals[name]) - thousandths(opening.totals[name]),
          );
        expect(of(reordered).result).toEqual(result);
      }),
      SEED,
    );
  });

  test.each([
    ['incomplete', { closings: [BUNKERING.closings[0], { ...BUNKERING.closings[1], value: '' }] }, 'missing'],
    ['not begun', { closings: [BUNKERING.closings[0]] }, 'missing'],
    ['wrong', { closings: [BUNKERING.closings[0], { ...BUNKERING.closings[1], volume: 'x' }] }, 'wrong'],
  ])('a closing that is %s keeps them away, and is named', (_, change, kind) => {
    const { figures, problems } = computeTicket(typedTicket({ ...BUNKERING, ...change }), FULL_ACCESS);
    expect(figures).toBeUndefined();
    expect(problems).toMatchObject([{ kind, row: { stage: 'closing', tank: { tankName: '1S' } } }]);
  });

  test('a delivery’s difference is what was delivered less their figure', () => {
    expect(figuresOf({ ...RUN_TICKET, theirVolume: '180' }).differences).toEqual({
      theirVolume: { amount: '1.15', pct: '0.639' },
    });
  });

  test('a bad figure of theirs keeps away its difference and Finish, but not the totals', () => {
    const ticket = typedTicket({ ...BUNKERING, theirWeight: '0' });
    expect(figuresOf(ticket)).toMatchObject({ result: { weight: '544.566' } });
    expect(figuresOf(ticket).differences).toEqual({});
    expect(finishingTicket(ticket, FULL_ACCESS)).toMatchObject({ problem: { part: 'theirs' } });
  });

  test('a finished ticket keeps its figures, whatever they would come to now', () => {
    const ticket = { ...finished(BUNKERING), table: '54A' };
    expect(figuresOf(BUNKERING, FREE)).toBeUndefined();
    expect(figuresOf(ticket, FREE).result.weight).toBe('544.566');
  });

  test('a keystroke computes only its own tank', () => {
    const before = ticketRecord(0, 60, 'draft');
    const after = withGauging(before, { stage: 'closing', id: 7 }, { volume: typed(1, 'm3') });
    const rows = (ticket) =>
      ['opening', 'closing'].flatMap((stage) => computeTicket(ticket, FULL_ACCESS).figures[stage].rows);
    const known = new Set(rows(before));
    expect(rows(after).filter((row) => !known.has(row))).toHaveLength(1);
  });
});

test('in every table, whatever is typed gives figures that can be stored, or a problem', () => {
  const NUMBERS = [
    '',
    'x',
    '0',
    '-50',
    '0.85',
    '1',
    '30',
    '150',
    '500',
    '611.2',
    '835',
    '1075',
    '1163.8',
    '9e9',
  ];
  const oil = fc.record({
    value: fc.constantFrom(...NUMBERS),
    observedValue: fc.constantFrom(...NUMBERS),
    isObserved: fc.boolean(),
    temperature: fc.constantFrom('-50', '30', '150', '302'),
    sampleTemperature: fc.constantFrom('-50', '30', '150'),
  });
  const meter = fc.record({
    register: fc.constantFrom('gross', 'net'),
    pressure: fc.constantFrom('', '0', '-10', '1500'),
    density: fc.constantFrom('', '611', '835'),
  });
  const table = fc.constantFrom(...TABLES.filter(({ kind }) => kind === 'vcf').map(({ id }) => id));
  let sound = 0;
  const holds = (ticket) => {
    const { figures, problems } = computeTicket(ticket, FULL_ACCESS);
    expect(problems).toHaveLength(figures ? 0 : 1);
    if (!figures) return;
    expect(ticketSchema.safeParse(finished(ticket)).success).toBe(true);
    sound++;
  };
  fc.assert(
    fc.property(table, oil, meter, (id, given, atMeter) => {
      holds(ticketOf({ table: id, tanks: [{ volume: '10', ...given }] }));
      holds(ticketOf({ table: id, meter: { meterStart: '1', meterEnd: '2', ...given, ...atMeter } }));
    }),
    { ...SEED, numRuns: 1000 },
  );
  expect(sound).toBeGreaterThan(100);
});

describe('tanks', () => {
  const stock = { ...BUNKERING, closings: [] };

  test('one added at closing was empty at opening', () => {
    const ticket = withGauging(
      BUNKERING,
      { stage: 'closing', id: 3 },
      { ...DIESEL, volume: '10', temperature: '15' },
    );
    expect(figuresOf(ticket).result.netVolume).toBe('561.827');
  });

  test('an unchanged one follows its opening, and the mark comes off without a trace', () => {
    const marked = withUnchanged(withUnchanged(stock, 1, true), 2, true);
    const corrected = withGauging(marked, { stage: 'opening', id: 1 }, { volume: '50' });
    expect(figuresOf(corrected).result).toEqual({
      kind: 'unmoved',
      observedVolume: '0.000',
      netVolume: '0.000',
      weight: '0.000',
    });
    expect(withUnchanged(withUnchanged(stock, 1, true), 1, false)).toEqual(stock);
  });

  test('Next tank passes those that are unchanged, and makes new ones only at opening', () => {
    const three = withUnchanged(ticketOf({ tanks: [DIESEL, DIESEL, DIESEL] }), 2, true);
    expect(placeAfter(three, { stage: 'closing', id: 1 })).toEqual({ stage: 'closing', id: 3 });
    expect(placeAfter(three, { stage: 'closing', id: 3 })).toBeUndefined();
    expect(placeAfter(three, { stage: 'opening', id: 3 })).toEqual({ stage: 'opening', id: 4 });
  });

  test('there are 60 at most', () => {
    expect([59, 60].map((count) => newTankId(ticketRecord(0, count, 'draft')))).toEqual([60, undefined]);
    expect(ticketSchema.safeParse(ticketRecord(0, 61, 'draft')).success).toBe(false);
  });

  test('the next ticket opens as this one closed', () => {
    const next = nextTicket({ ...withUnchanged(BUNKERING, 1, true), party: 'Barge', remarks: 'Late' });
    expectTexts(next, { party: 'Barge', remarks: '', theirWeight: '', closings: [] });
    expect(figuresOf(next).opening.rows.map(({ weight }) => weight)).toEqual(['41.215', '285.206']);
    expect(ticketSchema.safeParse(ticketOf(next)).success).toBe(true);
    expectTexts(nextTicket(METER_TICKET).meter, {
      meterStart: '153289.7',
      meterEnd: '',
      temperature: '',
    });
  });
});

describe('a change of table or unit', () => {
  const shown = (ticket, name) =>
    fieldsOf(computeGauging(ticketSetup(ticket), ticket.tanks[0], FULL_ACCESS))[name];

  test('shows a reading converted, and its old unit brings back the text and the total', () => {
    const inGallons = ticketOf({ volumeUnit: 'gal', tanks: [{ ...DIESEL, volume: '20736.5' }] });
    const inM3 = withChoices(inGallons, { volumeUnit: 'm3' });
    expect(shown(inM3, 'volume').text).toBe('78.496'); // 20736.5 × 3.785411784
    expect(figuresOf(inM3).result.weight).toBe(figuresOf(inGallons).result.weight);
    expect(withChoices(inM3, { volumeUnit: 'gal' })).toEqual(inGallons);
  });

  test('changes no weight, factor or percentage', () => {
    const { result, differences } = figuresOf(
      withChoices(BUNKERING, { volumeUnit: 'bbl', weightUnit: 'kg' }),
    );
    expect([Math.round(result.weight), differences.theirWeight.pct]).toEqual([544566, '-0.263']);
    expect(figuresOf(withChoices(METER_TICKET, { pressureUnit: 'bar' })).meter.vcf).toBe(0.99283);
  });

  test('leaves an open question open', () => {
    const changed = withChoices(ticketOf({ tanks: [{ ...DIESEL, volume: '12,500' }] }), { volumeUnit: 'L' });
    expect(shown(changed, 'volume')).toMatchObject({ text: '12,500', problem: { kind: 'ambiguous' } });
  });

  test('takes a number that names the new unit in it', () => {
    const changed = withChoices(ticketOf({ tanks: [{ ...DIESEL, volume: '1000 L' }] }), { volumeUnit: 'L' });
    expect(figuresOf(changed).result.netVolume).toBe('987');
  });

  test('one "I meant…" takes every volume in the new unit, and nothing else', () => {
    const changed = withChoices(BUNKERING, { volumeUnit: 'L', weightUnit: 'kg' });
    expect(convertedVolumeCount(changed)).toBe(3);
    const meant = withVolumesMeant(changed);
    expect([figuresOf(meant).result.netVolume, meant.theirWeight.unit, convertedVolumeCount(meant)]).toEqual([
      '551',
      't',
      0,
    ]);
  });

  test.each([
    [BUNKERING, { table: '54A' }, { value: '991.0', temperature: '38' }, 0],
    [BUNKERING, { table: '60B' }, { value: '', temperature: '38' }, 3],
    [BUNKERING, { table: '6B' }, { volume: '42.30', value: '', temperature: '' }, 6],
    [BUNKERING, { weighing: 'vacuum' }, { value: '991.0' }, 1],
    [RUN_TICKET, { table: '6B' }, { observedValue: '40.5', sampleTemperature: '83' }, 0],
    [RUN_TICKET, { table: '24A' }, { observedValue: '', sampleTemperature: '83' }, 2],
    [RUN_TICKET, { table: '6C' }, { value: '', observedValue: '' }, 2],
  ])('clears what would mean something else: %#', (before, change, tank, count) => {
    const ticket = withChoices(before, change);
    expectTexts(ticket.tanks[0], tank);
    expect([numbersIn(before).length - numbersIn(ticket).length, ticket.volumeUnit]).toEqual([
      count,
      before.volumeUnit,
    ]);
  });

  test.each([
    ['net', '60B', '', ''],
    ['net', '54A', '990', '1000'],
    ['gross', '60B', '', '1000'],
  ])(
    'with a %s register, %s keeps only the volumes that are not at the old base',
    (register, table, theirVolume, meterEnd) => {
      const ticket = withChoices(ticketOf({ theirVolume: '990', meter: { register, meterEnd: '1000' } }), {
        table,
      });
      expectTexts({ ...ticket, ...ticket.meter }, { theirVolume, meterEnd });
    },
  );

  test('reaches what waits unseen: the other kind of ticket, and the other kind of density', () => {
    const hidden = ticketOf({ tanks: [{ ...DIESEL, isObserved: true, observedValue: '845' }], meter: {} });
    expectTexts(withChoices(hidden, { table: '60B' }).tanks[0], { value: '', observedValue: '845' });
  });

  test('while nothing is typed, the usual units follow the table', () => {
    expect(withChoices(ticketOf({}), { table: '6A' })).toMatchObject({
      volumeUnit: 'bbl',
      pressureUnit: 'psi',
    });
    expect(withChoices(ticketOf({ volumeUnit: 'L' }), { table: '6A' }).volumeUnit).toBe('L');
  });
});

describe('storage', () => {
  test('text means the same under either decimal mark, whichever it was typed under', () => {
    const digits = fc.string({ unit: fc.constantFrom(...'0012500.,.,，。٫ '), maxLength: 9 });
    const [units, marks] = [fc.constantFrom('', 't', ' t.', ' MT.', ' t,', ' т.'), fc.constantFrom('.', ',')];
    const field = { name: 'weight', unit: 't', range: { min: 0, max: 1e12 } };
    const meaning = (given, mark) => {
      const { number, problem } = readNumber(field, given, { mark });
      return number?.digits ?? problem.kind;
    };
    fc.assert(
      fc.property(digits, units, marks, marks, (number, unit, then, now) => {
        const given = { text: number + unit, mark: then };
        expect(meaning(given, now)).toBe(meaning(given, then));
      }),
      { ...SEED, numRuns: 2000 },
    );
  });

  test('300 finished tickets of 12 tanks take under 1.5 MB', () => {
    expect(300 * entryText({ migrations: [] }, ticketRecord(0, 12)).length).toBeLessThan(1.5e6);
  });

  test.each([
    ['a closing without its tank', { ...BUNKERING, tanks: BUNKERING.tanks.slice(1) }],
    ['two tanks of one id', { ...BUNKERING, tanks: [...BUNKERING.tanks, BUNKERING.tanks[0]] }],
    ['figures for other tanks', { ...finished(BUNKERING), tanks: [], closings: [] }],
    ['a meter’s figures without the meter', { ...finished(METER_TICKET), meter: undefined }],
    ['a tank with a field of the wrong type', ticketOf({ tanks: [{ volume: 5 }] })],
    ['a correction table', { ...BUNKERING, table: '53B' }],
  ])('refuses %s', (_, ticket) => expect(ticketSchema.safeParse(ticket).success).toBe(false));
});

test.each([
  ['0.001', '0.060'],
  ['1.005', '60.300'],
  ['16666666666.666', '999999999999.960'],
  ['999999999999.999', '59999999999999.940'],
])('60 tanks of %s m³ total %s, to the last digit', (volume, total) => {
  const tanks = Array(60).fill({ ...DIESEL, volume, temperature: '15' });
  expect(figuresOf(ticketOf({ tanks })).opening.totals).toMatchObject({
    observedVolume: total,
    netVolume: total,
  });
});
