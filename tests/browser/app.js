// The `app` fixture: the exported web build, driven as a user would. It fails a test on any page error,
// on any warning or error in the console, and on any request that would leave localhost.
import { test as base, expect } from '@playwright/test';
import { readFileSync } from 'node:fs';
import { supplyFonts } from './fonts';

export { expect };

// Paper's Snackbar always asks for the native driver, which a browser lacks.
const EXPECTED_WARNING = /^Animated: `useNativeDriver` is not supported/;

export function driver(page) {
  // Screens lower in the stack stay mounted, but hidden.
  const at = (testID) => page.getByTestId(testID).filter({ visible: true });
  const app = {
    page,
    at,
    text: (text) => page.getByText(text).filter({ visible: true }),
    async tap(...testIDs) {
      for (const testID of testIDs) await at(testID).click();
    },
    async fill(fields) {
      for (const [testID, text] of Object.entries(fields)) await at(testID).fill(String(text));
    },
    pick: (name, value) => app.tap(`${name}-picker`, `${name}-${value}`),
    /** Opens Home. `stored` maps storage keys to the text that they hold before the first start. */
    async open(stored) {
      if (stored) {
        await page.goto('/metadata.json');
        await page.evaluate((entries) => {
          localStorage.clear();
          for (const [key, text] of Object.entries(entries)) localStorage.setItem(key, text);
        }, stored);
      }
      await page.goto('/');
      await expect(at('open-vcf')).toBeVisible();
    },
    stored: () => page.evaluate(() => ({ ...localStorage })),
    async download() {
      if ((await at('export-csv').or(at('export')).first().getAttribute('data-testid')) === 'export')
        await app.tap('export');
      const [file] = await Promise.all([page.waitForEvent('download'), app.tap('export-csv')]);
      return { name: file.suggestedFilename(), content: readFileSync(await file.path(), 'utf8') };
    },
    async addRun(run) {
      await app.tap('add-run');
      await app.fill(run);
      await app.tap('save-run');
      await expect(at('run-editor')).toBeHidden();
    },
  };
  return app;
}

export const test = base.extend({
  app: async ({ page, context }, provide) => {
    const problems = [];
    context.on('weberror', (event) => problems.push(`Page error: ${event.error().message}`));
    context.on('console', (message) => {
      if (['warning', 'error'].includes(message.type()) && !EXPECTED_WARNING.test(message.text()))
        problems.push(`Console ${message.type()}: ${message.text()} (${message.location().url})`);
    });
    await context.route(
      ({ hostname }) => hostname !== 'localhost',
      (route) => {
        problems.push(`Request to ${route.request().url()}`);
        return route.abort();
      },
    );
    await supplyFonts(context);
    await provide(driver(page));
    expect(problems).toEqual([]);
  },
});
