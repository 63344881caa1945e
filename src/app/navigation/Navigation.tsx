import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import type { ReactElement, ReactNode } from 'react';
import { Platform } from 'react-native';
import { enableScreens } from 'react-native-screens';
import { commonWording } from '../../text/common/wording';
import { CrashBoundary } from '../data/CrashBoundary';
import { useWording } from '../hooks/useLanguage';
import { useColors } from '../theme/theme';
import { linking } from './linking';
import { navigationRef } from './navigationRef';
import { followOverlayStep } from './overlayStep';
import { PreparedTab } from './PreparedTab';
import type { RootRoutes, TabRoutes } from './routes';
import { STACK_SCREENS, TABS } from './screens';
import { TabBar } from './TabBar';
import { hideToastOnOpening } from './toastOnOpening';

// A browser otherwise leaves hidden tabs within reach of the keyboard.
if (Platform.OS === 'web') enableScreens();

const Tab = createBottomTabNavigator<TabRoutes>();
const Stack = createNativeStackNavigator<RootRoutes>();

const TAB_NAMES = Object.keys(TABS) as (keyof TabRoutes)[];
const STACK_NAMES = Object.keys(STACK_SCREENS) as (keyof typeof STACK_SCREENS)[];

const guarded = ({ children }: { children: ReactElement }): ReactElement => (
  <CrashBoundary>{children}</CrashBoundary>
);

function Tabs(): ReactNode {
  return (
    <Tab.Navigator
      tabBar={(props) => <TabBar {...props} />}
      screenOptions={{ headerShown: false, lazy: false }}
      screenLayout={(props) => (
        <PreparedTab preload={TABS[props.route.name].screen.preload}>{guarded(props)}</PreparedTab>
      )}
    >
      {TAB_NAMES.map((name) => (
        <Tab.Screen key={name} name={name} component={TABS[name].screen} />
      ))}
    </Tab.Navigator>
  );
}

/** Five tabs, and one stack of screens over them. Each screen draws its own title bar. */
export function Navigation(): ReactNode {
  const { background } = useColors();
  const { appName } = useWording(commonWording);
  return (
    <NavigationContainer
      ref={navigationRef}
      linking={linking}
      onStateChange={(state) => {
        followOverlayStep();
        hideToastOnOpening(state);
      }}
      theme={{ ...DefaultTheme, colors: { ...DefaultTheme.colors, background } }}
      documentTitle={{ formatter: () => appName }}
    >
      <Stack.Navigator screenOptions={{ headerShown: false }} screenLayout={guarded}>
        <Stack.Screen name="Tabs" component={Tabs} />
        {STACK_NAMES.map((name) => (
          <Stack.Screen key={name} name={name} component={STACK_SCREENS[name]} />
        ))}
      </Stack.Navigator>
    </NavigationContainer>
  );
}
