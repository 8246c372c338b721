// What needs a real layout, clipboard or keyboard.
import { PREMIUM, version2Store } from '../support/stored';
import { sample } from '../support/sample';
import { expect, test } from './app';

test.use({ locale: 'en-GB' });

const whole = { ratio: 0.98 };

for (const pasted of sample(['250\r\n300\r\n'], ['250\t300', '250\n300'])) {
  test(`pasting ${JSON.stringify(pasted)} is refused`, async ({ app, page, context }) => {
    await context.grantPermissions(['clipboard-read', 'clipboard-write']);
    await app.open();
    await app.tap('open-vcf');
    await app.fill({ value: 835, temperature: 30 });
    await page.evaluate((text) => navigator.clipboard.writeText(text), pasted);
    await app.at('volume').press('ControlOrMeta+v');
    await expect(app.at('volume-error')).toContainText('more than one cell');
    await expect(app.at('result-volume')).toHaveCount(0);
    await app.fill({ volume: '250 300' });
    await expect(app.at('result-volume')).toHaveText('247 086.148');
    await app.at('volume').clear();
    await app.fill({ volume: pasted });
    await expect(app.at('volume-error')).toContainText('more than one cell');
  });
}

test('lab samples take only their numbers, notes and Save', async ({ app, page }) => {
  await app.open();
  await app.tap('open-correction', 'value');
  for (const keys of ['835\n30\nLab 1', '827.3\n36.25\nLab 2']) {
    await page.keyboard.type(keys);
    await app.tap('save');
    await expect(app.at('value')).toBeFocused();
  }
  await app.tap('temperature');
  await page.keyboard.type('1');
  await app.tap('temperature-sign');
  await page.keyboard.type('2');
  await expect(app.at('temperature')).toHaveValue('-12');
  await app.tap('back', 'tab-history');
  await expect(app.at('history-item')).toHaveText([/^Lab 2842\.4/, /^Lab 1845\.6/]);
});

test('the question about an ambiguous volume comes into view at 360 × 640', async ({ app, page }) => {
  await page.setViewportSize({ width: 360, height: 640 });
  await app.open();
  await app.tap('open-vcf');
  await app.fill({ value: 835, temperature: 30, volume: '12,500' });
  for (const testID of ['volume', 'volume-offer-0', 'volume-offer-1'])
    await expect(app.at(testID)).toBeInViewport(whole);
});

test('a toast lies in the header, and covers neither a field nor Save', async ({ app }) => {
  await app.open();
  await app.tap('open-vcf');
  await app.fill({ value: 835, temperature: 30 });
  await app.tap('save');
  const [toast, readout] = [await app.at('toast').boundingBox(), await app.at('readout').boundingBox()];
  expect(toast.y + toast.height).toBeLessThanOrEqual(readout.y + 0.5);
  await app.tap('back');
  await expect(app.at('toast')).toHaveCount(0);
});

const ABOVE_KEYBOARD = [
  [320, 290],
  [844, 170],
];
const WHOLE_SCREEN = [
  [320, 568],
  [844, 390],
];

for (const [width, height] of sample(ABOVE_KEYBOARD, WHOLE_SCREEN)) {
  test(`the result and the field being typed in are both in view at ${width} × ${height}`, async ({
    app,
    page,
  }) => {
    await page.setViewportSize({ width, height });
    await app.open(PREMIUM);
    const visit = async (results, fields) => {
      await app.fill(fields);
      for (const field of [...Object.keys(fields), 'value']) {
        await app.at(field).focus();
        for (const testID of [field, ...results]) await expect(app.at(testID)).toBeInViewport(whole);
      }
    };
    await app.tap('open-vcf', 'volume-unit', 'unit-m3', 'more');
    const common = { value: 990.3, temperature: 34, pressure: 350, note: 'Tank 7' };
    await visit(['result-vcf', 'result-volume', 'result-weight'], { ...common, volume: 98848.25 });
    await page.goBack();
    await app.tap('open-correction', 'glass', 'more');
    await visit(['result-base', 'result-vcf'], common);
  });
}

test('every table is two taps away, with no scrolling at 390 × 844', async ({ app, page }) => {
  await app.open();
  await app.tap('open-generator', 'table-picker');
  const options = page.getByRole('radio');
  await expect(options).toHaveCount(37);
  for (const option of await options.all()) await expect(option).toBeInViewport(whole);
});

test('History shows seven rows or more at 390 × 844, and finds one of 4,000', async ({ app }) => {
  await app.open(version2Store(4000));
  await app.tap('tab-history');
  await expect(app.at('history-item').nth(6)).toBeInViewport(whole);
  await app.fill({ search: 'tank 3998' });
  await expect(app.at('history-item')).toHaveText([/^Tank 3998/]);
});

test('Undo is still offered once Use in table and Open in calculator have changed the screen', async ({
  app,
}) => {
  await app.open(version2Store(1));
  await app.tap('open-vcf');
  await app.fill({ value: 846.2, temperature: 27.5 });
  await app.tap('back', 'open-correction');
  await app.fill({ value: 835, temperature: 30 });
  await app.tap('carry');
  await expect(app.at('value')).toHaveValue('845.6');
  await app.tap('undo', 'back', 'back', 'tab-history', 'history-item', 'open-in-calculator', 'undo');
  await expect(app.at('value')).toHaveValue('846.2');
});
