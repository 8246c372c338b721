import { LANGUAGE_CODES } from '../../locales';
import { FULL_ACCESS } from '../support/forms';
import { reportCsv } from '../../src/api/reports/csv';
import { reportHtml } from '../../src/api/reports/html';
import { reportText } from '../../src/api/reports/text';
import { ticketReport } from '../../src/api/ticket/report';
import { withUnchanged } from '../../src/api/ticket/tanks';
import { BUNKERING, METER_TICKET, RUN_TICKET } from '../reference/tickets';
import { IMPRINT, i18nIn } from '../support/sampleReports';
import { finished, ticketOf, typedTicket } from '../support/tickets';

const english = i18nIn('en');
const reportOf = (ticket, i18n = english) =>
  ticketReport(i18n, typedTicket(ticket), { ...FULL_ACCESS, mark: i18n.mark });
const csvOf = (ticket, i18n = english) => reportCsv(i18n, reportOf(ticket, i18n)).content.split('\r\n');
const textOf = (ticket) => reportText(english, reportOf(ticket)).replaceAll('\u00a0', ' ');
const holding = (...lines) => expect.arrayContaining(lines);

test('a message leads with the movement and the difference, and leaves out what repeats', () => {
  const text = textOf(finished(BUNKERING));
  expect(text).toContain('Standard: ASTM D1250-80 (IP 200/80)');
  expect(text).toContain(
    '— Received —\nWeight in air: 544.566 t\nNet standard volume: 551.827 m³\nGross observed volume: 563.550 m³',
  );
  expect(text).toContain('Other party’s weight in air: 546.000 t\nDifference in weight: -1.434 t · -0.263 %');
  expect(text).not.toMatch(/Gross standard|Formulas|Draft/);
});

test('text that is too long for its field is not printed', () => {
  expect(reportOf({ ...BUNKERING, remarks: 'x'.repeat(401) })).toEqual({ problem: 'Check: Remarks' });
});

test('a draft’s is marked, and one without totals is refused by the tank’s name', () => {
  expect(textOf(BUNKERING)).toContain('Status: Draft');
  expect(reportOf({ ...BUNKERING, closings: BUNKERING.closings.slice(0, 1) })).toEqual({
    problem: '1S · Closing – Enter: Total observed volume',
  });
  expect(reportOf({ ...BUNKERING, theirWeight: 'x' })).toEqual({
    problem: 'Check: Other party’s weight in air',
  });
});

test('a run ticket has every reading, the sample’s too', () => {
  expect(csvOf(RUN_TICKET)).toEqual(
    holding(
      'Delivered',
      // 141.5 / 170 × 999.016 kg/m³ is 830.4593 in air, and a barrel 0.158987294928 m³.
      'Tank 1,385.40,385.40,95.0,38.5,0.98264,378.71,0.40,377.19,0.1320324565,49.802',
      'Tank 1 · Opening,40.5,83.0,38.5',
      'Delivered = Opening − Closing',
    ),
  );
});

test('a meter’s has its registers and the parts of its factor', () => {
  expect(csvOf(METER_TICKET)).toEqual(
    holding(
      'Register type,Gross',
      'Indicated volume (bbl),5079.30',
      'Meter factor,1.0012',
      'Gauge pressure (psi),80.0',
      'CTPL to 60 °F,0.99283',
      'Net standard volume (bbl),5041.36',
      'Gross standard volume = Indicated volume × Meter factor × CTPL to 60 °F',
    ),
  );
});

test('typed volumes keep every digit, and their totals add up', () => {
  const tank = { value: '835', temperature: '15' };
  const tanks = [
    { ...tank, volume: '1.0004', freeWater: '0.25' },
    { ...tank, volume: '2.0004' },
  ];
  expect(csvOf(ticketOf({ tanks })).find((line) => line.startsWith('Total'))).toMatch(
    /^Total,3\.0008,0\.250,2\.750,/,
  );
});

test.each(['.', ','])('a unit with a point after it is read alike on a device with "%s"', (mark) => {
  const given = (text, unit) => ({ text, unit, mark: ',' });
  const tanks = [{ ...BUNKERING.tanks[0], volume: given('42,3 cbm.', 'm3') }, BUNKERING.tanks[1]];
  const ticket = finished({ ...BUNKERING, tanks, theirWeight: given('546 MT.', 't') });
  const lines = csvOf(ticket, { ...english, mark }).map((line) =>
    mark === ',' ? line.replaceAll(',', '.').replaceAll(';', ',') : line,
  );
  expect(lines).toEqual(
    holding(
      'Other party’s weight in air (t),546.000',
      expect.stringMatching(/^1P,42\.300,/),
      expect.stringMatching(/^Total,42\.300,/),
    ),
  );
});

test('a reading stands in the unit that it was typed in, and only readings in one unit are added', () => {
  const tank = { value: '835', temperature: '15' };
  const inGallons = { ...tank, volume: { text: '20736.5', unit: 'gal', mark: '.' } };
  expect(csvOf(ticketOf({ tanks: [inGallons] }))).toEqual(
    holding(
      expect.stringMatching(/^Tank,Total observed volume \(gal\),/),
      expect.stringMatching(/^Total,20736\.50,78\.496,/),
    ),
  );
  expect(csvOf(ticketOf({ tanks: [inGallons, { ...tank, volume: '1' }] }))).toEqual(
    holding(
      expect.stringMatching(/^Tank 1,20736\.50,gal,78\.496,/),
      expect.stringMatching(/^Total,,,79\.496,/),
    ),
  );
});

test('a meter that rolled over says where, in its readings and its formula', () => {
  const meter = { ...METER_TICKET.meter, meterStart: '999000', meterEnd: '4079.3', rolledOver: true };
  expect(csvOf({ ...METER_TICKET, meter })).toEqual(
    holding(
      'Rolls over at (bbl),1000000',
      'Indicated volume (bbl),5079.30',
      'Indicated volume = Closing register + Rolls over at − Opening register',
    ),
  );
});

test('an unchanged tank is named so, with its opening’s figures', () => {
  expect(csvOf(withUnchanged(BUNKERING, 1, true))).toEqual(
    holding('1P (Unchanged),42.300,42.300,38.0,991.0,0.9843,41.636,41.636,0.9899,41.215,0.000'),
  );
});

test('a decimal comma changes no figure, and a name stays text', () => {
  const tanks = [{ ...BUNKERING.tanks[0], tankName: '=1+1' }];
  const row = csvOf({ ...BUNKERING, tanks, closings: [] }, i18nIn('de')).find((line) => line.includes('1+1'));
  expect(row).toMatch(/^"?'=1\+1"?;42,300;.*;41,215$/);
});

test.each(LANGUAGE_CODES)(
  'the page in %s has its formulas and two signatures, and no gap in its words',
  (code) => {
    const i18n = i18nIn(code);
    for (const ticket of [RUN_TICKET, BUNKERING, METER_TICKET]) {
      const { html } = reportHtml(i18n, reportOf({ ...ticket, party: 'Barge <7>' }, i18n), IMPRINT);
      expect(html.match(/class="signer"/g)).toHaveLength(2);
      expect(html).toContain('Barge &lt;7&gt;');
      expect(html).toContain('/ 100)');
      expect(html).not.toMatch(/undefined|ticket\.[a-z]+[A-Z.]|{{/);
    }
  },
);
