import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { NavigationContainer, type LinkingOptions, type Theme } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import type { ReactNode } from 'react';
import { Platform } from 'react-native';
import { Icon } from 'react-native-paper';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { writeNow } from '../state/storageHealth';
import { useAppDispatch } from '../state/store';
import { Calculator } from './Calculator/Calculator';
import { CalibrationEditor } from './Calibration/CalibrationEditor';
import { CalibrationList } from './Calibration/CalibrationList';
import { Converter } from './Converter';
import { History } from './History/History';
import { SavedCalculation } from './History/SavedCalculation';
import { Home } from './Home';
import { Premium } from './Premium';
import { Settings } from './Settings/Settings';
import { useI18n } from './shared/hooks/context';
import { screenBoundary } from './shared/layout/ScreenBoundary';
import type { Routes } from './shared/routes';
import { useColors } from './shared/theme';
import { Steps } from './Steps';
import { GeneratorForm } from './TableGenerator/GeneratorForm';
import { TableScreen } from './TableGenerator/TableScreen';
import { TankImport } from './Tanks/Import/TankImport';
import { SiteList } from './Tanks/SiteList';
import { SiteScreen } from './Tanks/SiteScreen';
import { TankScreen } from './Tanks/TankScreen';
import { TankSetup } from './Tanks/TankSetup';
import { ProtestLetter } from './Ticket/ProtestLetter';
import { TicketEditor } from './Ticket/TicketEditor';
import { TicketList } from './Ticket/TicketList';

const Tab = createBottomTabNavigator();
const Stack = createNativeStackNavigator<Routes>();

const TAB_BAR_DP = 58;
const TABS = [
  { name: 'home', getComponent: () => Home, icon: 'home-variant' },
  { name: 'history', getComponent: () => History, icon: 'history' },
  { name: 'settings', getComponent: () => Settings, icon: 'cog' },
] as const;

/** Gives the browser's Back button the app's history at one address, which any static server can serve. */
const BROWSER_HISTORY: LinkingOptions<Routes> = {
  enabled: Platform.OS === 'web',
  prefixes: [],
  getPathFromState: () => window.location.pathname,
  getStateFromPath: () => undefined,
};

/** iOS 26 would go back at a right swipe anywhere, also one that scrolls a table or selects text. */
const STACK_OPTIONS = { headerShown: false, fullScreenGestureEnabled: false };

function Tabs(): ReactNode {
  const { t } = useI18n();
  const colors = useColors();
  const { bottom } = useSafeAreaInsets();
  return (
    <Tab.Navigator
      screenLayout={screenBoundary}
      screenOptions={{
        headerShown: false,
        tabBarInactiveTintColor: colors.onSurfaceVariant,
        tabBarAllowFontScaling: false,
        tabBarLabelStyle: { fontSize: 12, lineHeight: 18 },
        tabBarStyle: { height: TAB_BAR_DP + bottom },
      }}
    >
      {TABS.map(({ name, getComponent, icon }) => (
        <Tab.Screen
          key={name}
          name={name}
          getComponent={getComponent}
          options={{
            title: t(`tabs.${name}`),
            tabBarButtonTestID: `tab-${name}`,
            tabBarIcon: ({ color }) => <Icon source={icon} size={24} color={color} />,
          }}
        />
      ))}
    </Tab.Navigator>
  );
}

/** With `getComponent` and inline requires, a screen's code first runs when it is opened. */
export function Navigation({ theme }: { theme: Theme }): ReactNode {
  const dispatch = useAppDispatch();
  return (
    <NavigationContainer
      onStateChange={() => dispatch(writeNow())}
      theme={theme}
      linking={BROWSER_HISTORY}
      documentTitle={{ enabled: false }}
    >
      <Stack.Navigator screenLayout={screenBoundary} screenOptions={STACK_OPTIONS}>
        <Stack.Screen name="tabs" component={Tabs} />
        <Stack.Screen name="vcf" getComponent={() => Calculator} />
        <Stack.Screen name="correction" getComponent={() => Calculator} />
        <Stack.Screen name="steps" getComponent={() => Steps} />
        <Stack.Screen name="calculation" getComponent={() => SavedCalculation} />
        <Stack.Screen name="tickets" getComponent={() => TicketList} />
        <Stack.Screen name="ticket" getComponent={() => TicketEditor} />
        <Stack.Screen name="protest" getComponent={() => ProtestLetter} />
        <Stack.Screen name="generator" getComponent={() => GeneratorForm} />
        <Stack.Screen name="table" getComponent={() => TableScreen} />
        <Stack.Screen name="calibrations" getComponent={() => CalibrationList} />
        <Stack.Screen name="calibration" getComponent={() => CalibrationEditor} />
        <Stack.Screen name="sites" getComponent={() => SiteList} />
        <Stack.Screen name="site" getComponent={() => SiteScreen} />
        <Stack.Screen name="tank" getComponent={() => TankScreen} />
        <Stack.Screen name="tankSetup" getComponent={() => TankSetup} />
        <Stack.Screen name="tankImport" getComponent={() => TankImport} />
        <Stack.Screen name="converter" getComponent={() => Converter} />
        <Stack.Screen name="premium" getComponent={() => Premium} />
      </Stack.Navigator>
    </NavigationContainer>
  );
}
