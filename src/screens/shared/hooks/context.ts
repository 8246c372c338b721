// What screens know of their surroundings: services, settings, language and access.
import { createContext, use } from 'react';
import type { ReadContext } from '../../../api/form/readField';
import type { DeviceLocale } from '../../../api/language/i18n';
import type { I18n } from '../../../api/language/labels';
import type { Services } from '../../../api/services';
import { defaultSettings, type Settings } from '../../../api/settings/settings';
import { selectFullAccess } from '../../../state/entitlement';
import { useAppSelector } from '../../../state/store';

export const ServicesContext = createContext<Services | null>(null);
export const LocaleContext = createContext<DeviceLocale | null>(null);
export const I18nContext = createContext<I18n | null>(null);

export function useServices(): Services {
  return use(ServicesContext)!;
}

export function useLocale(): DeviceLocale {
  return use(LocaleContext)!;
}

export function useSetting<Name extends keyof Settings>(name: Name): Settings[Name] {
  const fallback = defaultSettings(useLocale())[name];
  return useAppSelector((state) => state.settings[name] as Settings[Name]) ?? fallback;
}

export function useI18n(): I18n {
  return use(I18nContext)!;
}

export function useReadContext(): ReadContext {
  return { mark: useLocale().mark, fullAccess: useAppSelector(selectFullAccess) };
}
