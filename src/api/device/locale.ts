import type { Locale } from 'expo-localization';
import type { DeviceLocale } from '../language/i18n';

export function deviceLocale(locales: Locale[]): DeviceLocale {
  return {
    // Android up to 14 gives Indonesian by its old code.
    languageTags: locales.map(({ languageTag }) => languageTag.replace(/^in\b/, 'id')),
    regionCode: locales[0].regionCode,
    mark: locales[0].decimalSeparator === ',' ? ',' : '.',
  };
}
