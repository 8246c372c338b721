import { StatusBar } from 'expo-status-bar';
import { useEffect, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform, useColorScheme } from 'react-native';
import { PaperProvider } from 'react-native-paper';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { Provider } from 'react-redux';
import { createI18next, type DeviceLocale } from '../api/language/i18n';
import { remembering } from '../api/language/labels';
import type { Services } from '../api/services';
import { selectCanShowHome, useAppSelector, type AppStore } from '../state/store';
import { Navigation } from './Navigation';
import { paperIcon } from './shared/controls/paperIcon';
import { I18nContext, LocaleContext, ServicesContext, useLocale, useSetting } from './shared/hooks/context';
import { useEntitlementClock } from './shared/hooks/useEntitlementClock';
import { DoubleTapGuard } from './shared/layout/DoubleTapGuard';
import { ToastProvider } from './shared/layout/Toast';
import { THEMES } from './shared/theme';

/** A slow storage must not keep the calculators waiting. */
const LOAD_PATIENCE_MS = 1500;

const PAPER_SETTINGS = { icon: paperIcon };

/** The app's one `useTranslation`: that hook costs too much for every control to call it. */
function InLanguage({ children }: { children: ReactNode }): ReactNode {
  const { mark, regionCode } = useLocale();
  const language = useSetting('language');
  const i18next = createI18next(language);
  const { t } = useTranslation(undefined, { i18n: i18next });
  useEffect(() => {
    // Browsers choose fonts and screen-reader voices by it.
    if (Platform.OS === 'web') document.documentElement.lang = language;
  }, [language]);
  const languageTag = regionCode ? `${language}-${regionCode}` : language;
  return <I18nContext value={remembering({ t, mark, languageTag })}>{children}</I18nContext>;
}

function Themed(): ReactNode {
  const theme = THEMES[useColorScheme() === 'dark' ? 'dark' : 'light'];
  return (
    <InLanguage>
      <PaperProvider theme={theme.paper} settings={PAPER_SETTINGS}>
        <StatusBar style="light" />
        <ToastProvider>
          <DoubleTapGuard>
            <Navigation theme={theme.navigation} />
          </DoubleTapGuard>
        </ToastProvider>
      </PaperProvider>
    </InLanguage>
  );
}

function WhenLoaded(): ReactNode {
  const loaded = useAppSelector(selectCanShowHome);
  const [waited, setWaited] = useState(false);
  useEntitlementClock();
  useEffect(() => {
    if (loaded) return undefined;
    const timer = setTimeout(() => setWaited(true), LOAD_PATIENCE_MS);
    return () => clearTimeout(timer);
  }, [loaded]);
  return loaded || waited ? <Themed /> : null;
}

interface Props {
  store: AppStore;
  services: Services;
  locale: DeviceLocale;
}

export function Root({ store, services, locale }: Props): ReactNode {
  return (
    <ServicesContext value={services}>
      <LocaleContext value={locale}>
        <Provider store={store}>
          <SafeAreaProvider>
            <WhenLoaded />
          </SafeAreaProvider>
        </Provider>
      </LocaleContext>
    </ServicesContext>
  );
}
