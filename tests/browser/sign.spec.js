import { expect, test } from './app';

test('digits that follow ± replace a selected number with a negative one', async ({ app, page }) => {
  await app.open();
  await app.tap('open-vcf');
  const field = app.at('temperature');
  for (const [old, flipped, digits, typed] of [
    ['3.78', '-3.78', '2.5', '-2.5'],
    ['-3.78', '3.78', '2', '-2'],
    ['-3', '3', '3.3', '-3.3'],
  ]) {
    await app.fill({ temperature: old });
    await app.tap('value', 'temperature', 'temperature-sign');
    await expect(field).toHaveValue(flipped);
    await page.keyboard.type(digits);
    await expect(field).toHaveValue(typed);
  }
  await app.tap('value', 'temperature');
  await page.keyboard.type('1');
  await app.tap('temperature-sign');
  await page.keyboard.type('2');
  await expect(field).toHaveValue('-12');
});
