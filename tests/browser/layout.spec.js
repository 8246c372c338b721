import { LANGUAGE_CODES } from '../../locales';
import { FULL_MATRIX } from '../support/sample';
import { expect, test } from './app';
import { tour } from './tour';

/** Runs in the page (a long name may scroll in its field, a number may not): text that is cut off or leaves the screen, and controls too small for a thumb. */
async function findProblems() {
  await document.fonts.ready;
  const visible = (selector) =>
    [...document.querySelectorAll(selector)].filter((each) => each.checkVisibility());
  const clipped = visible('[dir=auto]:not(input), input[inputmode=decimal]').filter((element) => {
    const { left, right } = element.getBoundingClientRect();
    const offScreen = !element.closest('[data-testid=grid]') && (left < -1 || right > innerWidth + 1);
    return offScreen || (element.clientWidth > 0 && element.scrollWidth > element.clientWidth + 1);
  });
  const small = visible('button, input, [role=radio], [role=switch], [role=tab]').filter((element) => {
    const { width, height } = element.getBoundingClientRect();
    return Math.min(width, height) < 47.5;
  });
  const nameless = visible('button, input').filter(
    (each) => !each.ariaLabel && !/\p{L}|\d/u.test(each.textContent),
  );
  return Object.entries({ clipped, small, nameless }).flatMap(([problem, elements]) =>
    elements.map((element) => `${problem}: ${element.dataset.testid ?? ''} ${element.textContent}`),
  );
}

// 246 dp is 320 dp with everything 1.3 times as large: a browser's stand-in for large text.
const LARGE_TEXT = [246, 520, 'dark'];
const SMALL_PHONE = [320, 640, 'light'];
const ON_ITS_SIDE = [640, 320, 'light'];

const EVERY_LANGUAGE = [
  ...LANGUAGE_CODES.flatMap((locale) => [
    [locale, SMALL_PHONE],
    [locale, LARGE_TEXT],
  ]),
  ['en', ON_ITS_SIDE],
  ['ja', ON_ITS_SIDE],
];

// German has the longest words, and Russian is drawn in the widest font.
const HARDEST = [
  ['de', LARGE_TEXT],
  ['ru', LARGE_TEXT],
];

for (const [locale, [width, height, colorScheme]] of FULL_MATRIX ? EVERY_LANGUAGE : HARDEST) {
  test.describe(() => {
    test.use({ locale, colorScheme, viewport: { width, height } });
    test(`nothing clips in ${locale} on ${width} × ${height}`, async ({ app, page }) => {
      test.slow();
      const problems = [];
      await tour(app, async (screen) => {
        problems.push(...(await page.evaluate(findProblems)).map((problem) => `${screen}: ${problem}`));
      });
      expect(problems).toEqual([]);
    });
  });
}
