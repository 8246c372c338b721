// What must stay in view on small phones, and under a keyboard.
import { sample } from '../support/sample';
import { expect, test } from './app';

test.use({ locale: 'en-GB' });

const whole = { ratio: 0.98 };

const TALLER = [
  [390, 844],
  [320, 568],
];

for (const [width, height] of sample([[320, 430]], TALLER)) {
  test.describe(`at ${width} × ${height}`, () => {
    test.use({ viewport: { width, height } });

    test('Save and the answers to a question stay in view', async ({ app }) => {
      await app.open();
      await app.tap('open-vcf', 'volume-unit', 'unit-m3');
      await app.fill({ value: '0.8462' });
      for (const testID of ['value', 'value-offer-0']) await expect(app.at(testID)).toBeInViewport(whole);
      await app.tap('value-offer-0');
      await app.fill({ temperature: 27.5, volume: '36,500' });
      for (const testID of ['volume', 'volume-offer-0', 'volume-offer-1'])
        await expect(app.at(testID)).toBeInViewport(whole);
      await app.tap('volume-offer-1');
      for (const testID of ['save', 'result-weight']) await expect(app.at(testID)).toBeInViewport(whole);
      const readout = await app.at('readout').boundingBox();
      expect(readout.y + readout.height).toBeLessThan(0.4 * height);
    });

    test('the converter’s density result is in view while it is typed for', async ({ app }) => {
      await app.open();
      await app.tap('open-converter', 'category-density');
      const fields = app.page.locator('input').filter({ visible: true });
      await fields.first().fill('35');
      await expect(fields.last()).not.toHaveValue('');
      for (const field of await fields.all()) await expect(field).toBeInViewport(whole);
    });
  });
}
