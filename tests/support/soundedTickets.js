// Finished tickets from levels, with all that a surveyor would fill in.
import { tableIdOf } from '../../src/api/tank/site';
import { GAUGING_FIELDS } from '../../src/api/ticket/fields';
import { ticketSetup } from '../../src/api/ticket/setup';
import { withSite } from '../../src/api/ticket/siteTanks';
import { asItStands } from '../../src/api/ticket/soundings';
import { withGauging } from '../../src/api/ticket/tanks';
import { typed, typedIn } from './forms';
import { heldTables, SHORE_TANK, siteRecord, tableTank } from './sites';
import { finished, followed, link, ticketOf } from './tickets';

const PARTICULARS = {
  ticketName: 'Star, voyage 41',
  ticketNumber: '2027-014',
  place: 'Rotterdam',
  product: 'Marine gas oil',
  party: 'Barge Maas 7',
  theirNumber: 'BDN 55120',
  sealsOn: '10442 to 10447',
  measuredBy: 'Chief engineer',
  remarks: 'Swell of 0.5 m during the closing gauge.',
};
const TIMES = { opening: '2027-01-05T06:10:00.000Z', closing: '2027-01-05T09:20:00.000Z' };

const TABLES = {
  ...heldTables(),
  heel: {
    ...{ levelKind: 'dip', levelUnit: 'cm', unit: 'cm', perDegree: false },
    ...{
      levels: [0, 200],
      columns: [-2, 0, 2],
      cells: [
        [-3, -5],
        [0, 0],
        [3, 5],
      ],
    },
  },
};

function gauged(given, tanks, stages, gaugingOf) {
  const timed = {
    opening: { ...stages.opening, at: TIMES.opening },
    closing: { ...stages.closing, at: TIMES.closing },
  };
  let ticket = withSite(ticketOf({ ...PARTICULARS, ...given, stages: timed }), siteRecord('Star', tanks));
  for (const stage of ['opening', 'closing'])
    for (const [at, { levelUnit }] of tanks.entries()) {
      const values = typedIn(GAUGING_FIELDS, gaugingOf(stage, at), { ...ticketSetup(ticket), levelUnit });
      ticket = withGauging(ticket, { stage, id: at + 1 }, values);
    }
  const find = (id) => {
    const tank = tanks.find((each) => each.id === id);
    return { tank, loaded: tableIdOf(tank) && { value: TABLES }, unloaded: 'tableLoading' };
  };
  return finished(followed(asItStands(ticket, find)));
}

/** A ship's tanks, under trim and list, with water, and one density for all of them at opening. */
export function shipTicket(tankCount) {
  const tanks = Array.from({ length: tankCount }, (_, i) =>
    tableTank(`${(i >> 1) + 1}${'PS'[i % 2]}`, TABLES),
  );
  const lying = (trim, list) => ({
    trim: typed(trim, 'm'),
    trimBy: 'stern',
    list: typed(list, 'deg'),
    listTo: 'port',
  });
  const stages = { opening: lying(0.85, 0.5), closing: lying(0.35, 1.2) };
  return gauged({ theirWeight: String(51 * tankCount) }, tanks, stages, (stage, at) => ({
    level: String((stage === 'opening' ? 21.5 : 148) + 3 * at),
    waterLevel: at % 3 === 0 ? '2' : '0',
    temperature: String(28 + at / 2),
    value: stage === 'closing' ? String(846 + at / 2) : at > 0 ? link('opening 1') : '845.2',
    sedimentPct: '0.05',
  }));
}

/** Shore tanks of crude oil, with their shells, floating roofs and observed samples. */
export function shoreTicket(tankCount) {
  const tanks = Array.from({ length: tankCount }, (_, i) => ({
    ...SHORE_TANK,
    id: `T${i}`,
    tankName: `T-${101 + i}`,
  }));
  const stages = { opening: { airTemperature: typed(70, 'F') }, closing: { airTemperature: typed(76, 'F') } };
  const given = {
    table: '6A',
    volumeUnit: 'bbl',
    product: 'Crude oil',
    theirVolume: String(117500 * tankCount),
  };
  return gauged(given, tanks, stages, (stage, at) => ({
    level: String((stage === 'opening' ? 500.75 : 102.25) + 3 * at),
    freeWater: '310.25',
    temperature: String(84 - at / 2),
    isObserved: true,
    observedValue: (42.1 - at / 10).toFixed(1),
    sampleTemperature: '81',
    sedimentPct: '0.15',
  }));
}
