// Hermes has no Intl.PluralRules, without which i18next gives Russian English plurals.
import 'intl-pluralrules';
import { createInstance, type i18n as I18next } from 'i18next';
import { LANGUAGES, type Language } from '../../../locales';
import type { en } from '../../../locales/en';
import type { DecimalMark } from './numberFormat';

declare module 'i18next' {
  interface CustomTypeOptions {
    resources: { translation: typeof en };
  }
}

/** The first of the device's languages that the app speaks, else English. */
export function deviceLanguage(languageTags: string[]): Language {
  const codes = languageTags.map((tag) => tag.split('-')[0]);
  return codes.find((code): code is Language => code in LANGUAGES) ?? 'en';
}

export function createI18next(language: Language): I18next {
  const instance = createInstance();
  instance.init({
    lng: language,
    // No language lacks a key, so no other need be loaded.
    fallbackLng: false,
    resources: { [language]: { translation: LANGUAGES[language].strings() } },
    initAsync: false,
    // Strings go into Text and CSV, never into markup.
    interpolation: { escapeValue: false },
  });
  return instance;
}

export interface DeviceLocale {
  /** BCP 47, most preferred first. */
  languageTags: string[];
  regionCode: string | null;
  mark: DecimalMark;
}
