// Worked tickets as { name, actual(), expected }. Computed by a 40-digit implementation, unless said to be published.
import { computeTicket } from '../../src/api/ticket/compute';
import { FULL_ACCESS } from '../support/forms';
import { ticketOf } from '../support/tickets';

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

const oneTank = (header, volume, value, temperature) =>
  ticketOf({ ...header, tanks: [{ volume, value, temperature }] });

/** Each with what its figures hold at some paths. */
const CASES = {
  'run ticket': [
    RUN_TICKET,
    {
      'opening.rows.0': { atBase: 38.5, vcf: 0.98264, netVolume: '377.195', weight: '49.802' },
      'closing.rows.0': { atBase: 38.5, vcf: 0.98414, netVolume: '196.041', weight: '25.884' },
      result: { kind: 'delivered', netVolume: '181.154', weight: '23.918' },
    },
  ],
  bunkering: [
    BUNKERING,
    {
      'opening.rows.0': { vcf: 0.9843, netVolume: '41.636', weight: '41.215' },
      'opening.rows.1': { netVolume: '0.000', weight: '0.000' },
      'closing.rows.0': { vcf: 0.9797, netVolume: '304.442', weight: '300.575' },
      'closing.rows.1': { vcf: 0.9794, netVolume: '289.021', weight: '285.206' },
      result: { kind: 'received', netVolume: '551.827', weight: '544.566' },
      'gaps.theirWeight': { amount: '-1.434', pct: '-0.263' },
    },
  ],
  'meter under pressure': [
    METER_TICKET,
    { meter: { vcf: 0.99283, standardVolume: '5048.933' }, result: { netVolume: '5041.359' } },
  ],
  'fuel oil, published as 157.85 t': [
    oneTank({ table: '54B' }, '161.68', '990.3', '34'),
    { result: { kind: 'stock', netVolume: '159.578', weight: '157.855' } },
  ],
  'the same in vacuum': [
    oneTank({ table: '54B-1980', weighing: 'vacuum' }, '161.68', '990.3', '34'),
    { result: { netVolume: '159.578', weight: '158.030' } },
  ],
  'bunker sheet, published as 157.53 t': [
    oneTank({ table: '54B-1980' }, '161.28', '992.0', '36'),
    { 'opening.rows.0': { vcf: 0.9857, weight: '157.527' } },
  ],
  'barrels at 60 °F': [
    oneTank({ table: '6B', volumeUnit: 'bbl' }, '1000', '35.0', '60'),
    { result: { netVolume: '1000.000', weight: '134.812' } },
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
