import { calibrations } from '../../src/state/calibrations';
import { HEADER, RESULTS, RUNS, SUMMARY } from '../reference/proving';
import { storedCalibration } from '../support/calibrations';
import { typed } from '../support/forms';
import { PREMIUM, storedToday } from '../support/stored';
import { driver, expect, test } from './app';

const holding = (...records) => storedToday(calibrations, records);
const draft = (runCount) => storedCalibration(0, runCount, { status: 'draft' });

async function newCalibration(app) {
  await app.open();
  await app.tap(
    'open-calibration',
    'new-calibration',
    'register-gross',
    'densityKind-density',
    'baseTemp-15C',
  );
  await app.pick('proverMaterial', HEADER.proverMaterial);
  await app.fill({ meterTag: HEADER.meterTag, densityValue: 835, proverNominalL: 1000, tolerance: 0.15 });
}

async function openStored(app, stored) {
  await app.open(stored);
  await app.tap('open-calibration', 'calibration-item');
}

test('check 7: a meter end below its start blocks Save', async ({ app }) => {
  await newCalibration(app);
  await app.tap('add-run');
  await app.fill({ ...RUNS[0], meterStart: 2000 });
  await app.tap('save-run');
  await expect(app.at('meterEnd-error')).toHaveText('Meter end must be above meter start.');
  await expect(app.at('meterEnd-error')).toBeInViewport();
  await expect(app.at('run-editor')).toBeVisible();
});

test('check 8: three runs, finished, reopen with the same numbers', async ({ app, page }) => {
  const expectNumbers = async () => {
    await expect(app.text('Calibration · Finished')).toBeVisible();
    await expect(app.at('verdict')).toContainText('Pass');
    await expect(app.at('summary').getByTestId(/^shown-/)).toContainText(SUMMARY);
    for (const [i, results] of RESULTS.entries()) {
      await app.tap(`run-${i + 1}`);
      await expect(app.at('run-details').getByTestId(/^shown-/)).toContainText(results);
    }
  };
  await newCalibration(app);
  for (const run of RUNS) await app.addRun(run);
  await app.tap('finish');
  await expectNumbers();
  await page.reload();
  await app.tap('open-calibration');
  await expect(app.at('calibration-item')).toContainText(/FT-101.*Finished.*-0\.085/);
  await app.tap('calibration-item');
  await expectNumbers();
});

test('check 9: Export opens Premium for a free user, and gives a premium user the file', async ({ app }) => {
  await openStored(app, holding(storedCalibration(0)));
  await app.tap('export-csv', 'subscribe', 'continue');
  const { name, content } = await app.download();
  expect(name).toBe('calibration_FT-0_2027-01-05.csv');
  for (const run of RESULTS) expect(content).toContain(`,${run.join(',')}\r\n`);
});

for (const status of ['draft', 'finished'])
  test(`five runs of a ${status} calibration fit on one screen with the verdict and the chart`, async ({
    app,
  }) => {
    await openStored(app, holding(storedCalibration(0, 5, { status })));
    for (const testID of ['verdict', 'summary', 'header', 'chart', 'run-1', 'run-5'])
      await expect(app.at(testID)).toBeInViewport({ ratio: 1 });
  });

test('Finish asks about what the header made implausible, and Correct it goes to the field', async ({
  app,
}) => {
  await openStored(app, holding(draft(1)));
  await app.tap('header');
  await app.fill({ proverNominalL: 100 });
  await app.tap('finish', 'correct-run');
  await expect(app.at('proverReading')).toBeFocused();
  await app.fill({ proverReading: 100, meterEnd: 10 });
  await app.tap('save-run', 'correct-run');
  await expect(app.at('meterEnd')).toBeFocused();
  await app.tap('discard-run', 'confirm-delete', 'finish', 'finish-anyway');
  await expect(app.at('run-1')).toContainText('Implausible');
  await expect(app.at('reopen')).toBeVisible();
});

test('at 320 × 568 a run shows under the verdict, and a new one’s readings fit', async ({ app, page }) => {
  await page.setViewportSize({ width: 320, height: 568 });
  const header = { multiplier: typed(1, 'ratio'), kFactor: typed(50, 'ratio') };
  await openStored(app, holding(storedCalibration(0, 1, { header })));
  await expect(app.at('run-1')).toBeInViewport({ ratio: 1 });
  await app.tap('reopen', 'run-1');
  await expect(app.at('delete-run')).toBeInViewport({ ratio: 1 });
  await app.tap('discard-run', 'add-run');
  for (const testID of ['meterStart', 'meterEnd', 'meterTempC', 'proverReading', 'proverLiquidTempC'])
    await expect(app.at(testID)).toBeInViewport({ ratio: 1 });
});

test('a refused Save run scrolls up to a fault in the header', async ({ app }) => {
  await app.open();
  await app.tap('open-calibration', 'new-calibration');
  await app.fill({ meterTag: 'FT-7', densityValue: 35, proverNominalL: 1000 });
  await app.tap('add-run');
  await app.fill(RUNS[0]);
  await expect(app.at('register-net')).not.toBeInViewport();
  await app.tap('save-run');
  await expect(app.at('register-error')).toBeInViewport();
});

test('a draft is stored while keys keep coming', async ({ app }) => {
  await newCalibration(app);
  const typing = app.at('product').pressSequentially('abcdefghijklmnopqrstuvwxyz', { delay: 120 });
  const storedPart = async () =>
    /"product":"([a-z]*)"/.exec(Object.values(await app.stored()).join())?.[1] ?? '';
  await expect.poll(storedPart, { intervals: [50] }).toMatch(/^abc[d-y]*$/);
  await typing;
});

test.describe('with one calibration open in two tabs', () => {
  async function openTwice(app, context, record) {
    await openStored(app, { ...PREMIUM, ...holding(record) });
    const other = driver(await context.newPage());
    await openStored(other);
    return other;
  }

  test('an export has the header that the other tab finished with', async ({ app, context }) => {
    const other = await openTwice(app, context, draft(3));
    await other.tap('header');
    await other.fill({ meterTag: 'FT-changed', densityValue: 780 });
    await other.tap('finish');
    await expect(app.text('Calibration · Finished')).toBeVisible();
    const { content } = await app.download();
    expect(content).toMatch(/FT-changed[^]*,780\.0\r\n[^]*,0\.98423,/);
  });

  test('a run that was opened is still that run after the other tab deletes an earlier one', async ({
    app,
    context,
  }) => {
    const other = await openTwice(app, context, draft(3));
    await app.tap('run-2');
    await other.tap('run-1', 'delete-run', 'confirm-delete');
    await expect(app.at('run-editor')).toContainText('Run 1');
    await app.fill({ proverReading: 1001.7 });
    await app.tap('save-run');
    await expect(other.at('run-1')).toContainText('1001.7');
    await expect(other.at('run-2')).toContainText('1000.2');
  });

  test('a run that the other tab deleted closes and replaces no other, and the record reads on', async ({
    app,
    context,
    page,
  }) => {
    const other = await openTwice(app, context, draft(3));
    await app.tap('run-3');
    await other.tap('run-3', 'delete-run', 'confirm-delete');
    await other.addRun({ ...RUNS[2], proverReading: 1000.3 });
    await expect(other.at('run-3')).toContainText('1000.3');
    await expect(app.at('run-3')).toContainText('1000.3');
    await app.addRun({ ...RUNS[2], proverReading: 1000.4 });
    await expect(other.at('run-4')).toContainText('1000.4');
    await page.reload();
    await app.tap('open-calibration', 'calibration-item');
    await expect(app.at('run-3')).toContainText('1000.3');
  });
});
