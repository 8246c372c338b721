import Papa from 'papaparse';
import { generateTable } from '../../src/api/petroleum';
import { PREMIUM } from '../support/stored';
import { sample } from '../support/sample';
import { expect, test } from './app';

const FULL_SIZE = { rowFrom: -50, rowTo: 149.9, rowStep: 0.1, colFrom: 600, colTo: 1170, colStep: 30 };

test.describe('a full-size table', () => {
  test.beforeEach(async ({ app }) => {
    await app.open(PREMIUM);
    await app.tap('open-generator');
    await app.pick('table', '53B');
    await app.fill(FULL_SIZE);
    await app.tap('generate');
  });

  const phones = [
    [390, 844],
    [844, 390],
  ];
  for (const [width, height] of sample([[1024, 1366]], phones)) {
    test(`the headings stay in place at the far corner, on ${width} × ${height}`, async ({ app, page }) => {
      await page.setViewportSize({ width, height });
      const box = (testID) => app.at(testID).boundingBox();
      for (const row of [500, 1000, 1500, 1999]) {
        await app.at('grid').evaluate((grid, top) => grid.scroll(1e6, top), row * 48);
        await expect(app.at(`cell-${row}-19`)).toBeInViewport();
        expect(await app.at('grid-row').count()).toBeLessThanOrEqual(150);
      }
      const [grid, cell, across, down, corner] = await Promise.all(
        ['grid', 'cell-1999-19', 'col-heading-19', 'row-heading-1999', 'grid-corner'].map(box),
      );
      expect([across.x, across.y, down.x, down.y]).toEqual([cell.x, grid.y, grid.x, cell.y]);
      expect([corner.x, corner.y]).toEqual([grid.x, grid.y]);
      await expect(app.at('row-heading-1999')).toHaveText('149.9');
      await expect(app.at('col-heading-19')).toHaveText('1170.0');
      await expect(app.at('cell-1999-19')).toHaveText('—');
    });
  }

  test('the downloaded file holds every cell', async ({ app }) => {
    const { content } = await app.download();
    expect(content[0]).toBe('\ufeff');
    const rows = Papa.parse(content, { dynamicTyping: true, skipEmptyLines: true }).data.slice(-2000);
    expect(rows.map(([, ...cells]) => cells)).toEqual(generateTable({ table: '53B', ...FULL_SIZE }).cells);
    expect(rows[900].slice(0, 2)).toEqual([40, 625.1]);
  });

  test('a double tap downloads once', async ({ app, page }) => {
    const downloads = [];
    page.on('download', (file) => downloads.push(file));
    await app.at('export-csv').dblclick();
    await page.waitForTimeout(1500);
    expect(downloads).toHaveLength(1);
  });

  test('a jump finds its row, at either end too', async ({ app }) => {
    await app.tap('find-row');
    for (const [value, row] of [
      [149.9, 1999],
      ['40,04', 900],
      [-50, 0],
    ]) {
      await app.fill({ 'go-to-row': value });
      await expect(app.at(`row-heading-${row}`)).toBeInViewport({ ratio: 0.9 });
    }
    await app.fill({ 'go-to-row': 151 });
    await expect(app.at('go-to-row-error')).toContainText('-50 to 149.9');
  });

  test('a tapped cell stays in view beside its details', async ({ app, page }) => {
    await app.tap('cell-9-2');
    await expect(app.at('cell-details')).toBeVisible();
    await expect(app.at('cell-9-2')).toBeInViewport({ ratio: 0.95 });
    await app.tap('close-cell');
    await page.setViewportSize({ width: 844, height: 390 });
    await app.tap('cell-3-7');
    await expect(app.at('cell-details')).toBeVisible();
    await expect(app.at('cell-3-7')).toBeInViewport({ ratio: 0.95 });
  });
});

test('a refused Generate brings the field at fault into view', async ({ app, page }) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await app.open();
  await app.tap('open-generator');
  await app.fill({ colStep: 0, rowFrom: 5 });
  await expect(app.at('colStep')).not.toBeInViewport();
  await app.tap('generate');
  await expect(app.at('colStep')).toBeInViewport({ ratio: 1 });
  await expect(app.at('colStep-error')).toBeInViewport({ ratio: 1 });
});

test('on 390 × 844 the exports are in view, and five columns do not seem to end early', async ({ app }) => {
  await app.open();
  await app.tap('open-generator');
  await app.fill({ colTo: 50, colStep: 5 });
  await app.tap('generate');
  for (const testID of ['share-text', 'export-csv', 'export-pdf']) {
    await expect(app.at(testID)).toBeInViewport({ ratio: 1 });
  }
  await expect(app.at('cell-0-3')).toBeInViewport({ ratio: 0.4 });
  await expect(app.at('cell-0-3')).not.toBeInViewport({ ratio: 0.6 });
});

test('no figure wraps in a font that is wider than expected', async ({ app, page }) => {
  await app.open();
  await page.addStyleTag({ content: '* { letter-spacing: 0.35em !important }' });
  await app.tap('open-generator');
  await app.fill({ colTo: 50, colStep: 5 });
  await app.tap('generate');
  const overflows = (cell) => cell.scrollHeight > cell.clientHeight || cell.scrollWidth > cell.clientWidth;
  await expect.poll(() => app.at('cell-0-0').evaluate(overflows)).toBe(false);
});

test('in landscape with a keyboard, each field and Go to row are whole', async ({ app, page }) => {
  const expectUsable = async (testID) => {
    await expect(app.at(testID)).toBeFocused();
    await expect(app.at(testID)).toBeInViewport({ ratio: 1 });
    expect((await app.at(testID).boundingBox()).height).toBeGreaterThanOrEqual(48);
  };
  await page.setViewportSize({ width: 800, height: 360 });
  await app.open();
  await app.tap('open-generator', 'rowFrom');
  await page.setViewportSize({ width: 800, height: 150 });
  for (const testID of ['rowFrom', 'rowTo', 'rowStep', 'colFrom', 'colTo', 'colStep']) {
    await expectUsable(testID);
    await page.keyboard.press('Enter');
  }
  await page.setViewportSize({ width: 800, height: 360 });
  await app.tap('generate', 'find-row');
  await page.setViewportSize({ width: 800, height: 150 });
  await expectUsable('go-to-row');
  await app.fill({ 'go-to-row': 100 });
  await expect(app.at('row-heading-14')).toBeInViewport({ ratio: 1 });
});

test.describe('in Russian on 320 × 568', () => {
  test.use({ locale: 'ru-RU', viewport: { width: 320, height: 568 } });

  test('seven rows fit, and three beside a cell’s details', async ({ app }) => {
    await app.open();
    await app.tap('open-generator', 'generate');
    await expect(app.at('cell-6-0')).toBeInViewport({ ratio: 1 });
    await app.tap('cell-0-0');
    await expect(app.at('shown-vcf')).toBeInViewport({ ratio: 1 });
    await expect(app.at('cell-2-0')).toBeInViewport({ ratio: 1 });
  });
});

test('the frozen column never rests on part of a figure', async ({ app, page }) => {
  await page.setViewportSize({ width: 390, height: 844 });
  await app.open(PREMIUM);
  await app.tap('open-generator');
  await app.fill({ rowFrom: 0, rowTo: 90, rowStep: 1, colFrom: 30, colTo: 39, colStep: 1 });
  await app.tap('generate');
  const cutHeadings = () =>
    page.evaluate(() => {
      const edge = document.querySelector('[data-testid=grid-corner]').getBoundingClientRect().right;
      return [...document.querySelectorAll('[data-testid^=col-heading]')].filter((heading) => {
        const { left, right } = heading.getBoundingClientRect();
        return left < edge - 1 && right > edge + 1;
      }).length;
    });
  for (const left of [30, 130, 1e6]) {
    await app.at('grid').evaluate((grid, x) => grid.scroll(x, 700), left);
    await expect.poll(cutHeadings).toBe(0);
  }
  await expect(app.at('col-heading-9')).toBeInViewport({ ratio: 1 });
  await app.tap('cell-18-9');
  await page.setViewportSize({ width: 844, height: 390 });
  await expect(app.at('cell-18-9')).toBeInViewport({ ratio: 1 });
  await expect.poll(cutHeadings).toBe(0);
});
