// The fixtures are the storage and the backup of the third release's web build. What was typed into it is
// the worked examples of the other tests, and the expected figures are theirs.
import { calculationReport } from '../../src/api/calculator/report';
import { calibrationReport } from '../../src/api/calibration/report';
import { reportCsv } from '../../src/api/reports/csv';
import { ticketReport } from '../../src/api/ticket/report';
import { asItStands } from '../../src/api/ticket/soundings';
import { LISTS } from '../../src/state/lists';
import { selectTankSource, tankFinder, tankTables } from '../../src/state/sites';
import BACKUP_3 from '../fixtures/backup-v3.json';
import VERSION_3 from '../fixtures/store-v3.json';
import { RESULTS } from '../reference/proving';
import { FULL_ACCESS } from '../support/forms';
import { i18nIn } from '../support/sampleReports';
import { attachmentsStandIn, fakeStorage } from '../support/standIns';
import { start } from './app';

jest.useFakeTimers();

const english = i18nIn('en');
const REPORTS = { history: calculationReport, tickets: ticketReport, calibrations: calibrationReport };

async function fromStore() {
  const storage = fakeStorage(VERSION_3.entries);
  storage.attachments = attachmentsStandIn(Date.now);
  for (const [id, text] of Object.entries(VERSION_3.attachments))
    await storage.attachments.write(id, new Uint8Array(Buffer.from(text, 'base64')));
  return start(storage);
}

async function fromBackup() {
  const storage = fakeStorage();
  await (await start(storage)).restore(JSON.stringify(BACKUP_3));
  return start(storage);
}

const all = (app, list) => LISTS[list].selectAll(app.state());
const find = (app, list, name, status = 'finished') =>
  all(app, list).find(
    (each) =>
      (each.note ?? each.ticketName ?? each.header.meterTag) === name && (each.status ?? status) === status,
  );

function csvOf(list, record) {
  const report = REPORTS[list](english, record, FULL_ACCESS);
  return report.problem ?? reportCsv(english, report).content.replaceAll('\u00a0', ' ');
}

const RUN_ENDS = RESULTS.map((figures) => figures.join());

/** With the ends of some lines of each one's CSV. */
const FINISHED = [
  ['history', 'Line', ['CTPL to 15 °C,0.98744']],
  ['history', 'LPG', ['VCF to 15 °C,1.06129']],
  ['history', 'Sample', ['(kg/m³),845.6', 'VCF to 15 °C,0.98741']],
  ['history', 'Uplift', ['(kg/L),0.8017', 'VCF to 15 °C,0.98793', '(L),12329.366', 'air (kg),9870.891']],
  // 10 + 51 / 2 − 0.5, by the table, and then × 0.98716.
  ['tickets', 'Soundings', ['Gross observed volume (m³),35.000', 'Net standard volume (m³),34.551']],
  ['tickets', 'Paper', ['(m³),161.680', 'Net standard volume (m³),159.578', 'Weight in air (t),157.855']],
  ['tickets', 'Shore', ['Gross observed volume (bbl),149788.87', 'Net standard volume (bbl),147748.47']],
  ['tickets', 'Bunkers', ['Weight in air (t),426.407', 'weight (t),-1.593', 'weight (%),-0.372']],
  ['tickets', 'Depot', ['Diesel · Delivered', '(L),23824', 'Petrol · Loss', '(L),50', 'issues (%),0.209']],
  ['tickets', 'LACT 4', ['CTPL to 60 °F,0.99283', 'Net standard volume (bbl),5041.36']],
  ['calibrations', 'FT-101', [...RUN_ENDS, 'Pass,Every run is within ±0.15 %.', 'New multiplier,1.00085']],
  ['calibrations', 'FT-102', [...RUN_ENDS, 'Average meter factor,1.00086']],
];

describe.each([
  ['store', fromStore],
  ['backup', fromBackup],
])('a %s of version 3', (_, open) => {
  test('opens whole, with every finished figure and verdict', async () => {
    const app = await open();
    expect(app.notices()).toEqual({});
    expect(['history', 'calibrations', 'tickets', 'sites'].map((list) => all(app, list).length)).toEqual([
      4, 3, 8, 2,
    ]);
    expect(app.state().settings).toMatchObject({
      companyName: 'Maas Surveys',
      defaultBase: '60F',
      converter: { category: 'density' },
      generator: { temperature: { step: { text: '40' } } },
    });
    for (const [list, name, ends] of FINISHED) {
      const csv = csvOf(list, find(app, list, name));
      for (const end of ends) expect(csv).toContain(`${end}\r\n`);
    }
    expect(csvOf('calibrations', find(app, 'calibrations', 'FT-102'))).toContain(
      'Verdict,Fail,Outside the tolerance of ±0.05 %: run 3.',
    );
  });

  test('keeps what was typed in its drafts, and the table that one is gauged by', async () => {
    const app = await open();
    const [end, temperature] = [{ text: '2000.' }, { text: '-' }];
    expect(find(app, 'calibrations', 'FT-103', 'draft').runForm).toMatchObject({
      meterEnd: end,
      meterTemp: temperature,
    });
    expect(find(app, 'tickets', 'LACT 4', 'draft')).toMatchObject({
      meter: {
        meterStart: { text: '153289.7', link: 'previous' },
        meterEnd: { text: '158300.' },
        temperature,
      },
      previous: { id: find(app, 'tickets', 'LACT 4').id },
    });

    const draft = find(app, 'tickets', 'Soundings, begun', 'draft');
    const grossVolume = (ticket) => {
      const finder = tankFinder(selectTankSource(app.state(), draft.siteId), 'notLookedUp');
      return csvOf('tickets', asItStands(ticket, finder)).match(/^Gross observed volume \(m³\),(.*)/m)?.[1];
    };
    // 10 + level / 2 + 1, at 1 m by the head: first from the rows that it kept, then from the attachment.
    expect(grossVolume(draft)).toBe('66.500');
    const [tank] = draft.tanks;
    const dippedAgain = { ...draft, tanks: [{ ...tank, level: { ...tank.level, text: '171' } }] };
    expect(grossVolume(dippedAgain)).toBeUndefined();
    await app.run(tankTables.load(Object.keys(VERSION_3.attachments)));
    expect(grossVolume(dippedAgain)).toBe('96.500');
  });
});

test('a store of version 3 keeps its Premium, and holds what its backup restores', async () => {
  const app = await fromStore();
  expect(app.state().entitlement.status).toBe('premium');
  const contents = (each) => [...Object.keys(LISTS), 'settings'].map((name) => each.state()[name]);
  expect(contents(await fromBackup())).toEqual(contents(app));
});
