import { LANGUAGE_CODES, LANGUAGES } from '../../locales';
import { createI18next, deviceLanguage } from '../../src/api/language/i18n';

function flatten(strings, prefix = '') {
  return Object.entries(strings).flatMap(([key, value]) =>
    typeof value === 'string' ? [[prefix + key, value]] : flatten(value, `${prefix}${key}.`),
  );
}

const placeholders = (text) => (text.match(/{{.*?}}/g) ?? []).sort();
const english = flatten(LANGUAGES.en.strings());

describe.each(LANGUAGE_CODES)('%s', (code) => {
  const strings = Object.fromEntries(flatten(LANGUAGES[code].strings()));

  test('has every key, plural form and placeholder, and no other', () => {
    const forms = new Intl.PluralRules(code).resolvedOptions().pluralCategories;
    const expected = english.flatMap(([key, text]) => {
      if (key.endsWith('_one')) return [];
      const keys = key.endsWith('_other') ? forms.map((form) => key.replace(/other$/, form)) : [key];
      return keys.map((each) => [each, placeholders(text)]);
    });
    const actual = Object.entries(strings).map(([key, text]) => [key, text.trim() && placeholders(text)]);
    expect(Object.fromEntries(actual)).toEqual(Object.fromEntries(expected));
  });

  test('lets no line break part a number from its unit, or a unit from itself', () => {
    const parted = /[\d}] (°|%|kg|kPa|bbl|psi|кг|кПа|[MМ][BoБ](?![a-z]))/;
    expect(Object.entries(strings).filter(([, text]) => parted.test(text))).toEqual([]);
    // Browsers keep a slash between Latin letters whole.
    const breakable = / |\/[^a-z\u2060]/i;
    const symbols = Object.entries(strings).filter(([key]) => key.startsWith('unit.'));
    expect(symbols.filter(([, text]) => breakable.test(text))).toEqual([]);
  });

  if (['hi', 'ja', 'ru'].includes(code))
    test('leaves no word in English', () => {
      const inEnglish = english.filter(
        ([key, text]) => strings[key] === text && !/^(unit\.|appName)/.test(key),
      );
      const words = inEnglish.flatMap(
        ([, text]) => text.replace(/{{.*?}}/g, '').match(/\b[A-Z]?[a-z]{3,}/g) ?? [],
      );
      expect(words.filter((word) => !['Premium', 'bbl', 'min'].includes(word))).toEqual([]);
    });

  test('keeps the trade’s abbreviations', () => {
    expect(strings['quantity.vcfTo']).toContain({ pt: 'FCV', ja: '容量換算係数' }[code] ?? 'VCF');
    expect(strings['quantity.atBase.api']).toContain('API');
    expect(strings['unitName.Mbbl']).toMatch(/^1,?000\sbbl/);
  });
});

test('density is the trade’s own term in French and Portuguese', () => {
  expect(createI18next('fr').t('quantity.atBase.density')).toMatch(/masse volumique/i);
  expect(createI18next('pt').t('quantity.atBase.density')).toMatch(/massa específica/i);
});

test.each([
  ['pt', /VCF/],
  ['ja', /VCF/],
  ['de', /Raffinerieprodukt/],
  ['fr', /degré API|densité relative/i],
  ['id', /gravitas API|suhu (dasar|standar)/i],
  ['ru', /базов\S+ температур|особые жидкости|счётчик[^.]*брутто/i],
])('%s has none of the terms that its trade does not use: %s', (code, terms) => {
  expect(flatten(LANGUAGES[code].strings()).filter(([, text]) => terms.test(text))).toEqual([]);
});

test.each([
  ['en', 'Volume correction factor'],
  ['pt', 'Fator de correção de volume'],
  ['de', 'Volumenkorrekturfaktor'],
  ['it', 'Fattore di correzione del volume'],
  ['fr', 'Facteur de correction de volume'],
  ['nl', 'Volumecorrectiefactor'],
  ['id', 'Faktor koreksi volume'],
  ['hi', 'आयतन संशोधन गुणक'],
  ['ru', 'Коэффициент коррекции объёма'],
  ['ja', '容量換算係数'],
])('Home spells out VCF in %s', (code, words) => {
  expect(createI18next(code).t('home.vcfHint')).toContain(words);
});

test('the app starts in the first of the device’s languages that it speaks, else English', () => {
  expect([['pt-BR'], ['sv-SE', 'de-AT'], ['sv-SE'], []].map(deviceLanguage)).toEqual([
    'pt',
    'de',
    'en',
    'en',
  ]);
});
