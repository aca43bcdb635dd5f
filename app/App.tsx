import {
  type BottomTabNavigationOptions,
  createBottomTabNavigator,
} from '@react-navigation/bottom-tabs';
import {
  DarkTheme,
  DefaultTheme,
  NavigationContainer,
} from '@react-navigation/native';
import { StatusBar } from 'expo-status-bar';
import { setBackgroundColorAsync } from 'expo-system-ui';
import { type ReactNode, useEffect } from 'react';
import { KeyboardAvoidingView, useColorScheme } from 'react-native';
import { SafeAreaProvider, SafeAreaView } from 'react-native-safe-area-context';
import { NewVersionBanner } from './components/Banners';
import Overlays from './components/Overlays';
import ProxySignInBanner from './components/ProxySignInBanner';
import TabButton from './components/TabButton';
import TabIcon, { type TabIconName } from './components/TabIcon';
import { useTabBarSize } from './hooks/useTabBarSize';
import CrashBoundary from './screens/startup/CrashBoundary';
import StartupGate from './screens/startup/StartupGate';
import { linking } from './screens/addresses';
import Chores from './screens/chores/Chores';
import Home from './screens/home/Home';
import HomeTabButton from './screens/home/HomeTabButton';
import HouseholdStack from './screens/HouseholdStack';
import Lists from './screens/lists/Lists';
import More from './screens/more/More';
import type { TabRoutes } from './screens/routes';
import Stuff from './screens/stuff/Stuff';
import { layout } from './styles/shared';
import { ThemeContext, themes, themedStyles, useTheme } from './styles/theme';

const useStyles = themedStyles(({ surface }) => ({
  app: { flex: 1, backgroundColor: surface.page },
  label: { fontFamily: 'System' },
}));

const Tab = createBottomTabNavigator<TabRoutes>();

const tabs = [
  ['Home', Home, 'house'],
  ['Stuff', Stuff, 'toolbox'],
  ['Chores', Chores, 'broom'],
  ['Lists', Lists, 'list-check'],
  ['More', More, 'ellipsis'],
] as const;

function optionsOf(
  name: string,
  icon: TabIconName,
): BottomTabNavigationOptions {
  const Button = name === 'Home' ? HomeTabButton : TabButton;
  return {
    tabBarButton: props => <Button {...props} />,
    tabBarAccessibilityLabel: name,
    tabBarIcon: ({ color }) => (
      <TabIcon aria-hidden name={icon} color={color} size={20} />
    ),
  };
}

function Tabs(): ReactNode {
  const { ink, tones } = useTheme();
  const styles = useStyles();
  const tabBar: BottomTabNavigationOptions = {
    ...useTabBarSize(),
    headerShown: false,
    tabBarHideOnKeyboard: true,
    tabBarActiveTintColor: tones.blue.ink,
    tabBarInactiveTintColor: ink.muted,
    tabBarLabelPosition: 'below-icon',
    tabBarLabelStyle: styles.label,
  };

  return (
    <Tab.Navigator screenOptions={tabBar}>
      {tabs.map(([name, screen, icon]) => (
        <Tab.Screen
          key={name}
          name={name}
          component={screen}
          options={optionsOf(name, icon)}
        />
      ))}
    </Tab.Navigator>
  );
}

function Shell(): ReactNode {
  const { scheme, surface } = useTheme();
  const styles = useStyles();
  const isDark = scheme === 'dark';
  const base = isDark ? DarkTheme : DefaultTheme;
  const colors = {
    ...base.colors,
    background: surface.page,
    card: surface.card,
    border: surface.line,
  };
  useEffect(() => {
    // The window's own background shows while the phone rotates or the keyboard moves.
    setBackgroundColorAsync(surface.page).catch(() => undefined);
  }, [surface]);
  return (
    <SafeAreaProvider>
      <StatusBar style={isDark ? 'light' : 'dark'} />
      <KeyboardAvoidingView behavior="padding" style={layout.fill}>
        <SafeAreaView edges={['top', 'left', 'right']} style={styles.app}>
          <NewVersionBanner />
          <ProxySignInBanner />
          <CrashBoundary>
            <StartupGate>
              <NavigationContainer
                linking={linking}
                theme={{ ...base, colors }}
                documentTitle={{ enabled: false }}
              >
                <HouseholdStack tabs={Tabs} />
              </NavigationContainer>
            </StartupGate>
          </CrashBoundary>
        </SafeAreaView>
      </KeyboardAvoidingView>
      <Overlays />
    </SafeAreaProvider>
  );
}

export default function App(): ReactNode {
  const theme = useColorScheme() === 'dark' ? themes.dark : themes.light;
  return (
    <ThemeContext value={theme}>
      <Shell />
    </ThemeContext>
  );
}
