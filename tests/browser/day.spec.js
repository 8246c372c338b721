// A day's work, as a new user would do it.
import { RUNS, SUMMARY } from '../reference/proving';
import { sample } from '../support/sample';
import { expect, test } from './app';

const DAY_MS = 86_400_000;

for (const [locale, mark] of sample([['de-DE', ',']], [['en-GB', '.']])) {
  const local = (value) => String(value).replace('.', mark);
  const localised = (fields) =>
    Object.fromEntries(Object.entries(fields).map(([name, value]) => [name, local(value)]));

  test.describe(() => {
    test.use({ locale, hasTouch: true, permissions: ['clipboard-read', 'clipboard-write'] });

    test(`a day’s work in ${locale}`, async ({ app, page }) => {
      await page.clock.install();
      await app.open();
      await app.tap('open-correction');
      await app.fill(localised({ value: 827.3, temperature: 36.25 }));
      await expect(app.at('result-base')).toHaveText(local(842.4));
      await app.tap('carry');
      await expect(app.at('value')).toHaveValue(local(842.4));
      await app.fill({ temperature: 15, note: 'Tank 4', volume: mark === '.' ? '12,500' : '12.500' });
      await page.getByRole('button', { name: '12500' }).tap();
      await page.setViewportSize({ width: 844, height: 390 });
      await expect(app.at('result-volume')).toHaveText(local('12 500.000'));
      await page.setViewportSize({ width: 390, height: 844 });
      await app.tap('save');
      await page.goBack();
      await expect(app.at('result-base')).toHaveText(local(842.4));
      await page.goBack();

      await app.tap('open-calibration', 'new-calibration', 'register-gross');
      await app.fill({ meterTag: '=1+1', densityValue: 835, proverNominalL: 1000 });
      await app.pick('proverMaterial', 'stainless_304');
      for (const run of [...RUNS, RUNS[0], RUNS[2]]) await app.addRun(localised(run));
      await app.tap('finish');
      await expect(app.at('shown-repeatability')).toHaveText(`${local(SUMMARY[2])} %`);
      await app.tap('export-csv', 'start-trial', 'continue');
      const { content } = await app.download();
      expect(content).toMatch(/[,;]'=1\+1\r/);
      expect(content.match(/^\d[,;]/gm)).toHaveLength(5);
      await page.goBack();
      await expect(app.at('calibration-item')).toBeVisible();
      await app.tap('back', 'open-generator');

      await app.fill({ rowFrom: 30, rowTo: 100, colFrom: 835 });
      await app.tap('generate', 'share-text');
      await expect.poll(() => page.evaluate(() => navigator.clipboard.readText())).toContain(local(0.98716));
      await page.clock.fastForward(15 * DAY_MS);
      await expect(app.at('upgrade')).toBeVisible();

      await page.reload();
      await expect(app.at('ad-slot')).toBeVisible();
      await app.tap('tab-history');
      await expect(app.at('history-item')).toContainText('Tank 4');
      await page.goBack();
      await app.tap('open-calibration', 'calibration-item');
      await expect(page.getByTestId(/^run-\d$/)).toHaveCount(5);
    });
  });
}

test.describe(() => {
  test.use({ hasTouch: true });

  test('a finger on the lock opens its notice and leaves it open; ± does not', async ({ app, page }) => {
    await app.open();
    await app.tap('open-vcf');
    await app.fill({ value: 15 });
    await app.at('value-sign').tap();
    await app.at('value-sign').tap();
    await expect(app.at('value')).toBeFocused();
    await expect(app.at('lock-notice')).toHaveCount(0);
    await app.at('lock').tap();
    await page.waitForTimeout(500);
    await expect(app.at('lock-notice')).toBeVisible();
  });
});

test('the keyboard alone is enough', async ({ app, page }) => {
  const { keyboard } = page;
  const tabTo = async (testID, key = 'Tab') => {
    await app.at(testID).waitFor();
    for (let presses = 0; presses < 40; presses++) {
      if (await app.at(testID).evaluate((element) => element === document.activeElement)) return;
      await keyboard.press(key);
    }
    throw new Error(`Tab never reaches ${testID}`);
  };
  const press = async (testID, key = 'Enter') => {
    await tabTo(testID);
    await keyboard.press(key);
  };
  const type = async (testID, text) => {
    await tabTo(testID);
    await keyboard.type(text);
  };
  await app.open();
  await press('open-correction');
  await press('table-picker');
  await press('table-5B', 'Space');
  await expect(app.at('table-options')).toHaveCount(0);
  await type('value', '15');
  await keyboard.press('Tab');
  await press('not-now', 'Escape');
  await expect(app.at('lock-notice')).toHaveCount(0);
  await app.at('value').clear();
  await type('value', '40.5');
  await type('temperature', '83');
  await press('glass', 'Space');
  await expect(app.at('result-base')).toHaveText('38.7');
  await press('save');
  await expect(app.text('Saved to History')).toBeVisible();
  await press('back');
  await press('open-generator');
  await press('generate');
  await press('find-row');
  await type('go-to-row', '60');
  await tabTo('cell-6-1', 'Shift+Tab');
  await keyboard.press('Enter');
  await press('open-in-calculator');
  await expect(app.at('result-vcf')).toHaveText('1.00000');
});
