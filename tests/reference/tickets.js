// Worked tickets as { name, actual(), expected }. Computed by a 40-digit implementation, unless said to be published.
import { computeTicket } from '../../src/api/ticket/compute';
import { FULL_ACCESS } from '../support/forms';
import { followed, link, ticketOf } from '../support/tickets';

const CRUDE = { table: '6A', volumeUnit: 'bbl', pressureUnit: 'psi' };
const SAMPLE = { isObserved: true, observedValue: '40.5', sampleTemperature: '83', sedimentPct: '0.4' };

export const RUN_TICKET = ticketOf({
  ...CRUDE,
  tanks: [{ volume: '385.40', temperature: '95', ...SAMPLE }],
  closings: [{ volume: '200.00', temperature: '92', ...SAMPLE }],
});

export const BUNKERING = ticketOf({
  table: '54B-1980',
  theirWeight: '546.000',
  tanks: [
    { tankName: '1P', volume: '42.30', value: '991.0', temperature: '38' },
    { tankName: '1S', volume: '0' },
  ],
  closings: [
    { volume: '310.75', value: '988.4', temperature: '44.5' },
    { volume: '295.10', value: '987.9', temperature: '45' },
  ],
});

export const METER_TICKET = ticketOf({
  ...CRUDE,
  meter: {
    register: 'gross',
    meterStart: '148210.4',
    meterEnd: '153289.7',
    meterFactor: '1.0012',
    temperature: '76',
    pressure: '80',
    value: '35.0',
    sedimentPct: '0.15',
  },
});

const MIXED = { temperature: '44', value: link('mix') };

export const MIXED_BUNKERING = followed(
  ticketOf({
    table: '54B-1980',
    parcel: '985.3',
    theirWeight: '428.000',
    paper: 'weight',
    movements: [{ kind: 'burned', weight: '1.200' }],
    tanks: [
      { tankName: '1P', volume: '42.30', value: '965.2', temperature: '38' },
      { tankName: '2P', volume: '112.60', value: link('opening 1'), temperature: '41' },
    ],
    closings: [
      { volume: '265.40', ...MIXED },
      { volume: '330.80', ...MIXED },
    ],
  }),
);

export const DEPOT = followed(
  ticketOf({
    table: '60B',
    volumeUnit: 'L',
    product: 'Diesel',
    paper: 'netVolume',
    products: [{ productId: 2, product: 'Petrol', table: '60B' }],
    movements: [
      { kind: 'receipt', netVolume: '30000' },
      { kind: 'sale', netVolume: '53700' },
      { productId: 2, kind: 'receipt', netVolume: '45000' },
      { productId: 2, kind: 'sale', netVolume: '23950' },
    ],
    tanks: [
      { volume: '412350', value: '831.0', temperature: '24' },
      { productId: 2, volume: '150400', value: '742.0', temperature: '23' },
    ],
    closings: [
      { volume: '389120', value: link('opening 1'), temperature: '26' },
      { volume: '171900', value: link('opening 2'), temperature: '25' },
    ],
  }),
);

const oneTank = (header, volume, value, temperature) =>
  ticketOf({ ...header, tanks: [{ volume, value, temperature }] });

/** Each with what its figures hold at some paths. */
const CASES = {
  'run ticket': [
    RUN_TICKET,
    {
      'opening.rows.0': { atBase: 38.5, vcf: 0.98264, netVolume: '377.19', weight: '49.802' },
      'closing.rows.0': { atBase: 38.5, vcf: 0.98414, netVolume: '196.04', weight: '25.884' },
      'products.0.result': { kind: 'delivered', netVolume: '181.15', weight: '23.918' },
    },
  ],
  bunkering: [
    BUNKERING,
    {
      'opening.rows.0': { vcf: 0.9843, netVolume: '41.636', weight: '41.215' },
      'opening.rows.1': { netVolume: '0.000', weight: '0.000' },
      'closing.rows.0': { vcf: 0.9797, netVolume: '304.442', weight: '300.575' },
      'closing.rows.1': { vcf: 0.9794, netVolume: '289.021', weight: '285.206' },
      'products.0.result': { kind: 'received', netVolume: '551.827', weight: '544.566' },
      'products.0.differences.theirWeight': { amount: '-1.434', pct: '-0.263' },
    },
  ],
  'bunkering onto old fuel': [
    MIXED_BUNKERING,
    {
      'opening.rows.0': { weight: '40.117' },
      'opening.rows.1': { weight: '106.560' },
      'closing.rows.0': { atBase: 982.1, weight: '255.124' },
      'closing.rows.1': { atBase: 978.4, weight: '316.760' },
      'opening.totals': { weight: '146.677' },
      'closing.totals': { weight: '571.884' },
      'products.0.balance': { kind: 'received', amount: '426.407' },
      'products.0.differences.theirWeight': { amount: '-1.593', pct: '-0.372' },
    },
  ],
  'a mix, published as 676.2': [
    followed(
      ticketOf({
        parcel: '722.0',
        tanks: [{ volume: '600', value: '661.0', temperature: '15' }],
        closings: [{ volume: '800', value: link('mix'), temperature: '15' }],
      }),
    ),
    { 'closing.rows.0': { atBase: 676.2 } },
  ],
  depot: [
    DEPOT,
    {
      'products.0.opening': { netVolume: '410932' },
      'products.0.closing': { netVolume: '387108' },
      'products.0.balance': { kind: 'loss', amount: '124', pct: '0.231' },
      'products.1.opening': { netVolume: '149848' },
      'products.1.closing': { netVolume: '170848' },
      'products.1.balance': { kind: 'loss', amount: '50', pct: '0.209' },
    },
  ],
  'lease tank, at 1.67 bbl an inch': [
    followed(
      ticketOf({
        ...CRUDE,
        tanks: [{ volume: '290.9975', value: '41.0', temperature: '84', sedimentPct: '0.3' }],
        closings: [{ volume: '104.375', temperature: '82' }],
      }),
    ),
    {
      'opening.rows.0': { observedVolume: '291.00', netVolume: '286.57' },
      'closing.rows.0': { observedVolume: '104.38', netVolume: '102.90' },
      'products.0.result': { kind: 'delivered', netVolume: '183.67' },
    },
  ],
  'meter under pressure': [
    METER_TICKET,
    { meter: { vcf: 0.99283, standardVolume: '5048.93' }, 'products.0.result': { netVolume: '5041.36' } },
  ],
  'fuel oil, published as 157.85 t': [
    oneTank({ table: '54B' }, '161.68', '990.3', '34'),
    { 'products.0.result': { kind: 'stock', netVolume: '159.578', weight: '157.855' } },
  ],
  'the same in vacuum': [
    oneTank({ table: '54B-1980', weighing: 'vacuum' }, '161.68', '990.3', '34'),
    { 'products.0.result': { netVolume: '159.578', weight: '158.030' } },
  ],
  'bunker sheet, published as 157.53 t': [
    oneTank({ table: '54B-1980' }, '161.28', '992.0', '36'),
    { 'opening.rows.0': { vcf: 0.9857, weight: '157.527' } },
  ],
  'barrels at 60 °F': [
    oneTank({ table: '6B', volumeUnit: 'bbl' }, '1000', '35.0', '60'),
    { 'products.0.result': { netVolume: '1000.00', weight: '134.812' } },
  ],
};

export const TICKET_CHECKS = Object.entries(CASES).flatMap(([name, [ticket, expectations]]) =>
  Object.entries(expectations).flatMap(([path, figures]) =>
    Object.entries(figures).map(([figure, expected]) => ({
      name: `${name}: ${path}.${figure}`,
      actual: () =>
        path.split('.').reduce((part, key) => part[key], computeTicket(ticket, FULL_ACCESS).figures)[figure],
      expected,
    })),
  ),
);
