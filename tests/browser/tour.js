// Every screen in its main states, for the checks that must hold on all of them.
import { storedCalibration } from '../support/calibrations';
import { tickets } from '../../src/state/tickets';
import { calibrations } from '../../src/state/calibrations';
import { sites } from '../../src/state/sites';
import { SHORE_TANK, siteRecord } from '../support/sites';
import { calculationRecord, entriesOf, recordEntries, storedToday } from '../support/stored';
import { ticketRecord } from '../support/tickets';

const LONG_WORD = 'W'.repeat(40);

const FREE = {
  ...entriesOf('settings', [['defaultBase', '15C']]),
  ...recordEntries('history', [calculationRecord(0), { ...calculationRecord(1), note: LONG_WORD.repeat(2) }]),
  ...storedToday(calibrations, [storedCalibration(0, 5, { header: { meterTag: LONG_WORD } })]),
  ...storedToday(tickets, [{ ...ticketRecord(0, 3), ticketName: LONG_WORD }]),
  ...storedToday(sites, [{ ...siteRecord('a', [SHORE_TANK]), siteName: LONG_WORD }]),
};
const PREMIUM = { ...FREE, ...entriesOf('entitlement', [['current', { status: 'premium' }]]) };
const DAMAGED = { ...FREE, 'history/cut': '{"version":2,"da' };

const tap =
  (...testIDs) =>
  (app) =>
    app.tap(...testIDs);
const fill = (fields) => (app) => app.fill(fields);
const see = (testID) => (app) => app.at(testID).first().scrollIntoViewIfNeeded();
const leave = (testID) => (app) => app.at(testID).blur();

const PASTED_TABLE = 'Level\tVolume\n0\t0\n1\t20\n2\t4\n3\t60\n4\t80';
const RUN = { meterStart: 0, meterEnd: 1000, meterTempC: 30, proverReading: 10005, proverLiquidTempC: 30.5 };

/** Each walk starts on Home, with its store. Each of its stops has a name, and the steps from the last stop. */
export const WALKS = [
  [
    FREE,
    {
      home: [],
      'vcf-empty': [tap('open-vcf')],
      'vcf-result': [fill({ value: 835, temperature: 30, volume: 12500 })],
      'table-picker': [tap('table-picker')],
      'volume-unit': [tap('close-dialog', 'volume-unit')],
      'weight-unit': [tap('unit-impGal', 'weight-unit')],
      'vcf-full': [tap('unit-shortTon', 'more'), fill({ pressure: 350, volume: '99999999.999' })],
      steps: [tap('show-steps')],
      'vcf-saved': [tap('back', 'save'), see('toast')],
    },
  ],
  [
    FREE,
    {
      'vcf-error': [tap('open-vcf'), fill({ value: '0.835' }), leave('value')],
      'lock-notice': [fill({ value: 950 }), leave('value')],
      'vcf-locked': [tap('not-now'), see('lock')],
      premium: [tap('lock', 'upgrade')],
      'premium-trial': [tap('start-trial'), see('continue')],
    },
  ],
  [
    PREMIUM,
    {
      'correction-result': [tap('open-correction'), fill({ value: 835, temperature: 30 }), tap('glass')],
      'correction-unsolved': [fill({ value: 600, temperature: 15 }), see('no-solution')],
    },
  ],
  [
    PREMIUM,
    {
      generator: [tap('open-generator')],
      'all-tables': [tap('table-picker')],
      'table-small': [tap('close-dialog', 'generate')],
      'generator-error': [
        tap('back'),
        fill({ rowFrom: -50, rowTo: 150, rowStep: 0.1, colFrom: 700, colTo: 890 }),
        tap('generate'),
      ],
      'table-full': [fill({ rowTo: 149.9 }), tap('generate')],
      'table-cell': [tap('cell-1-0')],
      'table-jump': [tap('close-cell', 'find-row'), fill({ 'go-to-row': 30 }), see('row-heading-800')],
    },
  ],
  [
    PREMIUM,
    {
      tickets: [tap('open-ticket'), see('ticket-item')],
      'ticket-finished': [tap('ticket-item')],
      protest: [tap('protest'), see('reservation')],
      'ticket-draft': [tap('back', 'reopen')],
      'ticket-movements': [tap('movements', 'add-burned')],
      'ticket-export': [tap('export')],
      'ticket-deleted': [tap('close-dialog', 'delete-record'), see('undo')],
    },
  ],
  [
    PREMIUM,
    {
      'ticket-new': [tap('open-ticket', 'new-ticket', 'more')],
      gauging: [
        fill({ ticketName: 'Aurora' }),
        tap('add-tank', 'observed'),
        fill({ volume: 42.3, temperature: 38, value: 975, sampleTemperature: 35 }),
      ],
      'ticket-meter': [tap('save-tank', 'back', 'new-ticket', 'kind-meter'), see('register-gross')],
    },
  ],
  [
    PREMIUM,
    {
      calibrations: [tap('open-calibration'), see('calibration-item')],
      'calibration-finished': [tap('calibration-item')],
      'calibration-draft': [tap('reopen')],
      'calibration-run': [tap('run-2')],
    },
  ],
  [
    PREMIUM,
    {
      'calibration-new': [tap('open-calibration', 'new-calibration', 'more')],
      'run-new': [
        fill({ meterTag: 'FT-102', densityValue: 835, proverNominalL: 1000 }),
        tap('register-gross', 'add-run'),
        fill(RUN),
      ],
      'run-doubted': [tap('save-run'), see('implausible')],
    },
  ],
  [
    FREE,
    {
      sites: [tap('open-tanks'), see('site-item')],
      site: [tap('site-item')],
      tank: [tap('site-tank'), fill({ level: 174.25 })],
      'tank-setup': [tap('edit-tank')],
      'tank-import': [tap('back', 'back', 'import-tables', 'paste-cells'), fill({ pasted: PASTED_TABLE })],
      'tank-review': [tap('read-table', 'suspect')],
      'gauging-level': [
        tap('back', 'back', 'back', 'open-ticket', 'new-ticket', 'site-picker', 'site-option', 'tank-item'),
        fill({ airTemperature: 20, level: 500, temperature: 30, value: 835 }),
      ],
      'gauging-paper': [tap('by-paper', 'twoTrims', 'hasHeel')],
    },
  ],
  [
    FREE,
    {
      converter: [tap('open-converter'), fill({ 'convert-from': 1 })],
      'converter-density': [tap('category-density'), fill({ 'convert-from': 35 })],
      history: [tap('back', 'tab-history'), see('history-item')],
      'history-record': [(app) => app.at('history-item').last().click()],
      confirm: [tap('back', 'delete-all')],
    },
  ],
  [
    DAMAGED,
    {
      settings: [tap('tab-settings'), see('erase-unreadable')],
      languages: [tap('language-picker')],
    },
  ],
];

/** Goes to each stop in turn, and calls `look` with its name. */
export async function tour(app, look) {
  for (const [stored, stops] of WALKS) {
    await app.open(stored);
    for (const [name, steps] of Object.entries(stops)) {
      for (const step of steps) await step(app);
      await look(name);
    }
  }
}
