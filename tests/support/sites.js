// Ships and sites, as they are stored.
import { SITE_TANK_FIELDS } from '../../src/api/tank/fields';
import { blankSiteTank, tableRefOf } from '../../src/api/tank/site';
import { typedIn } from './forms';
import { held, range } from './tankFiles';

const DATE = '2027-01-05T09:30:00.000Z';

/** Text that is given for a number is typed in the tank's units. */
export function siteTank(id, values = {}, base = '15C') {
  const tank = { ...blankSiteTank(id, id, base), ...values };
  return typedIn(SITE_TANK_FIELDS, tank, tank);
}

export const siteRecord = (id, tanks) => ({
  id,
  createdAt: DATE,
  updatedAt: DATE,
  status: 'draft',
  siteName: id,
  tanks,
});

/** Dips in cm and `held` m³, at trims in m from 1 by the head. */
export function heldTables(rows = 101, trims = 3) {
  const [levels, columns] = [range(rows, (row) => 2 * row), range(trims, (at) => at - 1)];
  const cells = columns.map((trim) => levels.map((level) => held(level, trim)));
  return {
    volumes: { levelKind: 'dip', levelUnit: 'cm', unit: 'm3', trimUnit: 'm', levels, columns, cells },
  };
}

export const tableTank = (id, tables, values) =>
  siteTank(id, { table: tableRefOf(`of-${id}`, tables), ...values });

/** 1.67 bbl an inch. */
export const LEASE_TANK = siteTank('Lease', { source: 'perLevel', volumePerLevel: '1.67' }, '60F');

/** 300 bbl an inch, made for 60 °F, with its roof deducted at 35 °API. */
export const SHORE_TANK = siteTank(
  'Shore',
  {
    source: 'perLevel',
    levelUnit: 'in',
    volumePerLevel: '300',
    hasShell: true,
    tableTemperature: '60',
    hasRoof: true,
    roofKind: 'api',
    roofApi: '35',
    roofPerApi: '24.59',
    zoneKind: 'dip',
    zoneFrom: '48',
    zoneTo: '54',
  },
  '60F',
);
