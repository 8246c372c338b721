import { tickets } from '../../src/state/tickets';
import { MIXED_BUNKERING } from '../reference/tickets';
import { PREMIUM, storedToday } from '../support/stored';
import { ticketOf, ticketRecord } from '../support/tickets';
import { expect, test } from './app';

/** As on a phone's pad: each entry, then Next. */
async function key({ page }, ...entries) {
  for (const entry of entries) {
    await page.keyboard.type(entry);
    await page.keyboard.press('Enter');
  }
}

const storedText = async (app) => Object.values(await app.stored()).join();

test('a bunkering, from the gauge to its CSV, across a restart', async ({ app, page }) => {
  await app.open(PREMIUM);
  await app.tap('open-ticket', 'new-ticket');
  await app.fill({ ticketName: 'MV Northern Star' });
  await app.pick('table', '54B-1980');
  await expect(app.at('volume-unit')).toContainText('m³');
  await app.tap('add-tank');
  await expect(app.at('tankName')).toBeFocused();
  await key(app, '1P', '42.30', '38', '991.0');
  await expect(app.at('total-weight')).toHaveText('41.215 t');
  await app.tap('next-tank');
  await key(app, '1S', '0');
  await app.tap('save-tank', 'stage-closing');
  await app.at('tank-item').first().click();
  await key(app, '310.75', '44.5', '988.4');
  await expect(app.at('own-weight')).toHaveText('300.575 t');
  await expect(app.at('total-volume')).toBeHidden();
  await app.tap('next-tank');
  await key(app, '295.10');
  await expect.poll(() => storedText(app)).toContain('295.10');

  await page.reload();
  await app.tap('open-ticket', 'ticket-item');
  await expect(app.at('volume')).toHaveValue('295.10');
  await app.fill({ temperature: 45, value: 987.9 });
  await app.tap('save-tank');
  await app.fill({ theirWeight: '546.000' });
  await expect(app.at('totals-label')).toContainText('Received');
  await expect(app.at('total-volume')).toHaveText('551.827 m³');
  await expect(app.at('total-weight')).toHaveText('544.566 t');
  await expect(app.at('gap-weight')).toHaveText('-1.434 t · -0.263 %');

  await app.tap('finish');
  const { name, content } = await app.download();
  expect(name).toMatch(/^ticket_1_MV-Northern-Star_\d{4}-\d\d-\d\d\.csv$/);
  expect(content.split('\r\n')).toEqual(
    expect.arrayContaining([
      'Received',
      'Weight in air (t),544.566',
      'Difference in weight (%),-0.263',
      '1S,295.100,295.100,45.0,987.9,0.9794,289.021,289.021,0.9868,285.206,285.206',
      'Total,605.850,605.850,,,,593.463,593.463,,585.781,',
    ]),
  );
});

test('a bunkering onto old fuel, with no number typed twice, above the keyboard', async ({ app, page }) => {
  await page.setViewportSize({ width: 390, height: 480 });
  const { tanks, table } = MIXED_BUNKERING;
  await app.open({ ...PREMIUM, ...storedToday(tickets, [ticketOf({ table, tanks: tanks.slice(0, 1) })]) });
  await app.tap('open-ticket', 'ticket-item', 'add-tank');
  await key(app, '2P', '112.60', '41');
  for (const testID of ['volume', 'temperature', 'value', 'same-density'])
    await expect(app.at(testID)).toBeInViewport({ ratio: 1 });
  await key(app, '');
  await page.goBack();
  await app.tap('stage-closing');
  await app.at('tank-item').first().click();
  await key(app, '265.40', '44', '');
  await expect(app.at('parcel')).toBeFocused();
  await key(app, '985.3');
  await app.tap('next-tank');
  await key(app, '330.80', '44', '');
  await app.tap('save-tank');
  await app.fill({ theirWeight: '428.000' });
  await app.tap('movements', 'add-burned');
  await key(app, '1.200');
  await expect(app.at('total-weight')).toHaveText('426.407 t');
  await expect(app.at('gap-weight')).toHaveText('-1.593 t · -0.372 %');
});

test('six tanks and the totals fit on one screen', async ({ app }) => {
  await app.open(storedToday(tickets, [ticketRecord(0, 6, 'draft')]));
  await app.tap('open-ticket', 'ticket-item');
  await expect(app.at('tank-item')).toHaveCount(6);
  const parts = ['ticket-header', 'total-volume', 'total-weight', 'gap-weight', 'finish'].map(app.at);
  for (const part of [...parts, ...(await app.at('tank-item').all())])
    await expect(part).toBeInViewport({ ratio: 1 });
});

test('in a long ticket, a gauging opens at its top and closes onto its own row', async ({ app }) => {
  await app.open(storedToday(tickets, [ticketRecord(0, 60, 'draft')]));
  await app.tap('open-ticket', 'ticket-item');
  await app.at('tank-item').nth(50).click();
  await expect(app.at('gauging-title')).toBeInViewport();
  await app.tap('save-tank');
  await expect(app.at('tank-item').nth(50)).toBeInViewport();
});
