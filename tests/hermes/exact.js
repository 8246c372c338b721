// Runs on Hermes, whose `exp`, `toFixed` and regular expressions are not Node's.
import './phoneIntl';
import { createI18next } from '../../src/api/language/i18n';
import { search } from '../../src/api/records/search';
import { spreadsheetText } from '../../src/api/reports/spreadsheetText';
import { LISTS } from '../../src/state/lists';
import { readEntry } from '../../src/state/persistence/entry';
import STORE from '../fixtures/store-v2.json';
import { CHECKS } from '../reference/checks';

const platformChecks = [
  {
    name: 'Russian plurals without Intl.PluralRules',
    actual: () => [1, 3, 5].map((count) => createI18next('ru').t('generator.rowCount', { count })),
    expected: ['1 строка', '3 строки', '5 строк'],
  },
  {
    name: 'a search without accents',
    actual: () => search(['São João', 'Tank'], 'JOAO', String),
    expected: ['São João'],
  },
  {
    name: 'text that looks like a date',
    actual: () => ['MAR-1', 'FT-101'].map(spreadsheetText),
    expected: ["'MAR-1", 'FT-101'],
  },
  ...Object.entries(STORE)
    .map(([key, text]) => [LISTS[key.split('/')[0]], key, text])
    .filter(([list]) => list)
    .map(([list, key, text]) => ({
      name: `stored ${key} is read, and not when it is cut`,
      actual: () => [text, text.slice(0, -9)].map((each) => readEntry(list, key.split('/')[1], each).problem),
      expected: [undefined, 'damaged'],
    })),
];

const show = (value) => (Object.is(value, -0) ? '-0' : JSON.stringify(value));

const all = [...CHECKS, ...platformChecks];
const failed = all.filter(({ name, actual, expected, within }) => {
  const value = actual();
  const right = within ? Math.abs(value - expected) <= within : show(value) === show(expected);
  if (!right) print(`${name}: expected ${show(expected)}, got ${show(value)}`);
  return !right;
});
print(`Hermes: ${all.length - failed.length} passed, ${failed.length} failed`);
