import { Barlow_400Regular } from '@expo-google-fonts/barlow/400Regular';
import { Barlow_600SemiBold } from '@expo-google-fonts/barlow/600SemiBold';
import { getRandomBytes } from 'expo-crypto';
import { useFonts } from 'expo-font';
import { getLocales, useLocales } from 'expo-localization';
import { useEffect, type ReactNode } from 'react';
import { AppState } from 'react-native';
import { v4 as uuid } from 'uuid';
import config from './app.json';
import { attachmentStorage } from './src/api/device/attachments';
import { pickFile } from './src/api/device/files';
import { deviceLocale } from './src/api/device/locale';
import { isOnline } from './src/api/device/network';
import { pastedText } from './src/api/device/paste';
import { deviceExporter } from './src/api/device/share';
import { deviceStorage } from './src/api/device/storage';
import { createLocalBilling } from './src/api/premium/billing';
import type { Services } from './src/api/services';
import { Root } from './src/screens/Root';
import { Icons } from './src/screens/shared/controls/paperIcon';
import { selectEntitlement } from './src/state/entitlement';
import { writeNow } from './src/state/storageHealth';
import { createAppStore, type AppStore } from './src/state/store';

const nowMs = (): number => Date.now();

const services: Services = {
  appVersion: config.expo.version,
  attachmentStorage,
  billing: createLocalBilling({
    stored: () => selectEntitlement(store.getState()),
    nowMs,
    isOnline,
    mark: () => deviceLocale(getLocales()).mark,
  }),
  exporter: deviceExporter,
  pastedText,
  pickFile,
  // Not randomUUID, which browsers withhold from a page served over plain HTTP.
  newId: () => uuid({ random: getRandomBytes(16) }),
  nowMs,
};

/** Time for Home's first frames. */
const HOME_MS = 150;

let onHomeShown: () => void;
const store: AppStore = createAppStore(
  deviceStorage,
  services,
  new Promise((resolve) => (onHomeShown = resolve)),
);

// An app that was left may be ended without notice.
AppState.addEventListener('change', () => store.dispatch(writeNow()));

export default function App(): ReactNode {
  const [loaded, error] = useFonts({ Barlow_400Regular, Barlow_600SemiBold, ...Icons.font });
  const locale = deviceLocale(useLocales());
  // Without its fonts the app still calculates.
  const ready = loaded || !!error;
  useEffect(() => {
    if (ready) requestAnimationFrame(() => setTimeout(onHomeShown, HOME_MS));
  }, [ready]);
  return ready ? <Root store={store} services={services} locale={locale} /> : null;
}
