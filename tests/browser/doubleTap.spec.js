// The second tap of a double tap must press nothing, whatever the first has put under the finger.
import { calibrations } from '../../src/state/calibrations';
import { storedCalibration } from '../support/calibrations';
import { PREMIUM, storedToday } from '../support/stored';
import { FULL_MATRIX } from '../support/sample';
import { expect, test } from './app';
import { WALKS } from './tour';

test.use({ viewport: { width: 375, height: 667 }, locale: 'en-GB', hasTouch: true });

const CONTROLS =
  'button, a, [role=button], [role=radio], [role=switch], [role=checkbox], [data-testid=show-steps]';

// A real gap would grow past the guard's 350 ms on a loaded machine, so neither of these has one.

/** The second tap waits in line, however long the page takes over the first. */
const atOnce = (page, tap) => Promise.all([tap(0), tap(3)]);

/** The second tap comes 250 ms later by the page's clock, on whatever has been drawn by then. */
async function afterAGap(page, tap) {
  await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 60_000);
  await tap(0);
  await page.clock.runFor(250);
  await tap(3);
  await page.clock.resume();
}

async function doubleTap({ page }, control, timing) {
  await page.locator('#tap-cover').last().waitFor({ state: 'detached' });
  await control.click({ trial: true });
  const { x, y, width, height } = await control.boundingBox();
  await timing(page, (offset) => page.touchscreen.tap(x + width / 2 + offset, y + height / 2 + offset));
}

/** In the page: one testID for each kind of control that can be pressed now. */
function controlsOnTop(selector) {
  const top = [...document.querySelectorAll('[aria-modal=true]')].pop() ?? document;
  const pressable = [...top.querySelectorAll(selector)].filter(
    (each) =>
      each.checkVisibility() &&
      !each.closest('[aria-hidden=true]') &&
      each.ariaDisabled !== 'true' &&
      each.dataset.testid,
  );
  // Two of a dialog's options, or of a grid's cells, stand for the rest.
  const kinds = Object.groupBy(
    new Set(pressable.map((each) => each.dataset.testid)),
    (id) => /^(table|unit|language|cell|run)-(?!picker)/.exec(id)?.[1] ?? id,
  );
  return Object.values(kinds).flatMap((ids) => [...new Set([ids[0], ids.at(-1)])]);
}

/** In the page: notes each press that reaches the app. A download's own click has no count. */
function watchPresses() {
  window.presses = [];
  const note = ({ target, detail }) =>
    detail > 0 &&
    target.id !== 'tap-cover' &&
    window.presses.push(target.closest('[data-testid]')?.dataset.testid);
  document.addEventListener('click', note, true);
}

async function expectOnePress(app, testID, turn) {
  const before = await app.page.evaluate(() => window.presses.length);
  await doubleTap(app, app.at(testID).first(), turn % 2 ? atOnce : afterAGap);
  expect((await app.page.evaluate(() => window.presses)).slice(before), testID).toHaveLength(1);
}

test.beforeEach(async ({ page }) => {
  await page.clock.install();
  await page.addInitScript(watchPresses);
});

// The controls that lead from stop to stop put something new under the finger. The sample is every third walk.
for (const [stored, stops] of WALKS.filter((_, at) => FULL_MATRIX || at % 3 === 0)) {
  test(`double taps lead the way to ${Object.keys(stops).at(-1)}`, async ({ app }) => {
    let turn = 0;
    const tap = async (...testIDs) => {
      for (const testID of testIDs) await expectOnePress(app, testID, turn++);
    };
    await app.open(stored);
    for (const step of Object.values(stops).flat()) await step({ ...app, tap });
  });
}

// Every control of every stop, each from a fresh start.
for (const [stored, stops] of FULL_MATRIX ? WALKS : []) {
  Object.keys(stops).forEach((stop, index, names) => {
    test(`no control of ${stop} is pressed by a second tap`, async ({ app, page }) => {
      test.slow();
      page.on('filechooser', () => {});
      // The way there is not what is tested, so it need not wait for each spot to be uncovered.
      const hurried = {
        ...app,
        tap: async (...testIDs) => {
          for (const testID of testIDs) await app.at(testID).dispatchEvent('click');
        },
      };
      const arrive = async () => {
        await app.open(stored);
        for (const step of names.slice(0, index + 1).flatMap((name) => stops[name])) await step(hurried);
      };
      await arrive();
      const testIDs = await page.evaluate(controlsOnTop, CONTROLS);
      expect(testIDs.length).toBeGreaterThan(0);
      for (const [n, testID] of testIDs.entries()) {
        if (n > 0) await arrive();
        await expectOnePress(app, testID, n);
      }
    });
  });
}

test('a double tap does what one tap does', async ({ app, page }) => {
  await app.open({ ...storedToday(calibrations, [storedCalibration(0, 3, { status: 'draft' })]) });
  const twice = (testID) => doubleTap(app, app.at(testID), afterAGap);
  await app.tap('open-correction');
  await app.fill({ value: 835, temperature: 30 });
  await twice('table-picker');
  await twice('table-53A');
  await twice('table-picker');
  await twice('table-53B');
  await expect(app.at('result-base')).toHaveText('845.6');
  await app.fill({ value: 950 });
  await app.at('value').blur();
  await twice('upgrade');
  await expect(app.at('access-status')).toHaveText('Free version');
  await twice('back');
  await expect(app.at('value')).toHaveValue('950');
  await page.reload();
  await app.tap('open-calibration', 'calibration-item', 'run-3');
  await twice('save-run');
  await expect(app.at('run-editor')).toBeHidden();
  await twice('finish');
  await expect(app.at('reopen')).toBeVisible();
});

test('a quick tap on the next control is not held up', async ({ app, page }) => {
  await app.open(PREMIUM);
  await app.tap('tab-settings');
  await expect(page.locator('#tap-cover')).toHaveCount(0);
  const boxes = await Promise.all(
    ['defaultBase-60F', 'defaultBase-20C'].map((testID) => app.at(testID).boundingBox()),
  );
  for (const { x, y, width, height } of boxes) await page.touchscreen.tap(x + width / 2, y + height / 2);
  await expect(app.at('defaultBase-20C')).toBeChecked();
});
