import { buildSync } from 'esbuild';
import { readFileSync } from 'node:fs';
import { calculationRow, listOf } from '../support/stored';
import { expect, test } from './app';

const VERSION_1 = JSON.parse(readFileSync('tests/fixtures/store-v1.json', 'utf8'));

async function save(page, temperature) {
  const at = (testID) => page.getByTestId(testID).filter({ visible: true });
  await at('open-vcf').click();
  await at('value').fill('50');
  await at('temperature').fill(String(temperature));
  await at('save').click();
  await expect(at('toast')).toBeVisible();
}

/** In the page. */
function fillStorage() {
  for (let n = 0, length = 2 ** 22; length >= 1; n++)
    try {
      localStorage.setItem(`filler${n}`, 'x'.repeat(length));
    } catch {
      length /= 2;
    }
}

/** In the page. Leaving it at once gives no timer the chance to retry. */
function freeStorageAndLeave() {
  for (const key of Object.keys(localStorage)) if (key.startsWith('filler')) localStorage.removeItem(key);
  window.location.reload();
}

test('damaged storage gives up its whole rows and is kept, and saving goes on', async ({ app, page }) => {
  await app.open({ history: `${listOf(2, calculationRow).split('],"unreadable"')[0]},["cut` });
  await expect(app.at('storage-notice')).toContainText('History: some stored data is damaged');
  await save(page, 80);
  await page.reload();
  await app.tap('tab-history');
  await expect(app.at('history-item')).toContainText(['0.98823', 'Tank 0', 'Sample 1']);
  expect(Object.values(await app.stored())).toContain('{"version":1,"data":[["cut');
});

test('a draft survives closing the page in the middle of typing', async ({ app, page }) => {
  await app.open();
  await app.tap('open-calibration', 'new-calibration');
  await app.fill({ meterTag: 'FT-9' });
  await page.reload();
  await app.tap('open-calibration');
  await expect(app.at('calibration-item')).toContainText('FT-9');
});

test('two tabs keep each other’s calculations', async ({ app, page, context }) => {
  const other = await context.newPage();
  await other.goto('/');
  await app.open();
  await save(page, 80);
  await save(other, 60);
  await app.tap('back', 'tab-history');
  await expect(app.at('history-item')).toContainText(['1.00000', '0.98823']);
});

test('a record that found the storage full is stored on leaving, once there is room', async ({
  app,
  page,
}) => {
  await app.open();
  await page.evaluate(fillStorage);
  await save(page, 80);
  await expect(app.at('storage-notice')).toContainText('not stored yet');
  await Promise.all([page.waitForEvent('load'), page.evaluate(freeStorageAndLeave)]);
  await app.tap('tab-history');
  await expect(app.at('history-item')).toContainText('0.98823');
});

test('a backup, renamed and saved again, restores in an empty browser', async ({ app, page }) => {
  await app.open(VERSION_1);
  await app.tap('tab-settings');
  const [download] = await Promise.all([page.waitForEvent('download'), app.tap('backup')]);
  expect(download.suggestedFilename()).toMatch(/^oil-volume-backup-\d{4}-\d\d-\d\d-\d{4}\.json$/);
  const text = readFileSync(await download.path(), 'utf8');
  const records = async () =>
    Object.entries(await app.stored())
      .filter(([key]) => /^(history|calibrations)\//.test(key))
      .sort();
  const before = await records();

  await page.evaluate(() => localStorage.clear());
  await app.open();
  await app.tap('tab-settings');
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), app.tap('restore-backup')]);
  const buffer = Buffer.from(`\uFEFF${text.replaceAll('\n', '\r\n')}`);
  await chooser.setFiles({ name: 'DOC-0001.txt', mimeType: 'text/plain', buffer });
  await expect(app.at('shown-added')).toHaveText('4');
  expect(await records()).toEqual(before);
});

test('a calibration that is open in two tabs takes the typing of both', async ({ app, page, context }) => {
  await app.open();
  await app.tap('open-calibration', 'new-calibration');
  await app.fill({ meterTag: 'FT-9' });
  const other = await context.newPage();
  await other.goto('/');
  for (const testID of ['open-calibration', 'calibration-item']) await other.getByTestId(testID).click();
  await other.getByTestId('product').fill('Diesel');
  await expect(app.at('product')).toHaveValue('Diesel');
  await app.fill({ meterTag: 'FT-10' });
  await expect(other.getByTestId('meterTag')).toHaveValue('FT-10');
  await page.reload();
  await app.tap('open-calibration', 'calibration-item');
  await expect(app.at('product')).toHaveValue('Diesel');
});

test('a browser keeps attachments in IndexedDB', async ({ page }) => {
  const entryPoints = ['src/api/device/attachments.web.ts'];
  const [{ text }] = buildSync({ entryPoints, bundle: true, write: false, globalName: 'leaf' }).outputFiles;
  await page.addInitScript(`${text}; window.files = leaf.attachmentStorage;`);
  await page.goto('/metadata.json');
  await page.evaluate(() => window.files.write('a', new Uint8Array(10e6).fill(7)));
  await page.reload();
  const found = await page.evaluate(async () => {
    const { list, read, remove } = window.files;
    const [ids, { bytes, writtenMs }] = [await list(), await read('a')];
    await remove('a');
    return [ids, bytes.length, bytes.at(-1), writtenMs <= Date.now(), await read('a')];
  });
  expect(found).toEqual([['a'], 10e6, 7, true, undefined]);
});
