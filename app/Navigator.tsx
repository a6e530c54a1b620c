import { BottomSheetModalProvider } from '@gorhom/bottom-sheet';
import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { DarkTheme, DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Icon, type IconName } from '@/components/ui';
import { typeOf } from '@/config/theme';
import { useLocale, useSettings, useTextScale, useTheme } from '@/hooks';
import { Recovery } from './Recovery';
import type { Routes, TabRoutes } from './routes';
import { AssetsScreen } from './screens/AssetsScreen';
import { BrandScreen } from './screens/BrandScreen';
import { ClaimReviewScreen } from './screens/ClaimReviewScreen';
import { ExportScreen } from './screens/ExportScreen';
import { GeneratingScreen } from './screens/GeneratingScreen';
import { LicencesScreen } from './screens/LicencesScreen';
import { LicenceTextScreen } from './screens/LicenceTextScreen';
import { NewVideoScreen } from './screens/NewVideoScreen';
import { ProjectsScreen } from './screens/ProjectsScreen';
import { RemixScreen } from './screens/RemixScreen';
import { ResourcesScreen } from './screens/ResourcesScreen';
import { SceneEditorScreen } from './screens/SceneEditorScreen';
import { SettingsScreen } from './screens/SettingsScreen';
import { ShapeAndColorsScreen } from './screens/ShapeAndColorsScreen';
import { StoryboardScreen } from './screens/StoryboardScreen';
import { VersionScreen } from './screens/VersionScreen';
import { WelcomeScreen } from './screens/WelcomeScreen';

// Metro drops this require from release bundles, and with it the contract suites.
// eslint-disable-next-line @typescript-eslint/no-require-imports
const DeviceCheck = __DEV__ ? require('./screens/DeviceCheckScreen').DeviceCheckScreen : null;

const Stack = createNativeStackNavigator<Routes>();
const Tab = createBottomTabNavigator<TabRoutes>();

function Tabs() {
  const theme = useTheme();
  const { t, rtl } = useLocale();
  const tab = (title: string, icon: Extract<IconName, 'film' | 'cloud-download' | 'settings'>) => ({
    title,
    tabBarAccessibilityLabel: title,
    tabBarIcon: ({ focused }: { focused: boolean }) => (
      <Icon name={focused ? icon : `${icon}-outline`} size={24} ink={focused ? 'accent' : 'muted'} />
    ),
  });
  return (
    <Tab.Navigator
      screenOptions={{
        headerShown: false,
        tabBarActiveTintColor: theme.accent,
        tabBarInactiveTintColor: theme.muted,
        tabBarLabelStyle: typeOf('tag', rtl),
        tabBarStyle: { height: 42 + 18 * useTextScale() + useSafeAreaInsets().bottom, paddingTop: 2 },
      }}
    >
      <Tab.Screen name="Projects" component={ProjectsScreen} options={tab(t('screen.projects'), 'film')} />
      <Tab.Screen
        name="ResourcesTab"
        component={ResourcesScreen}
        options={tab(t('screen.resources'), 'cloud-download')}
      />
      <Tab.Screen name="Settings" component={SettingsScreen} options={tab(t('screen.settings'), 'settings')} />
    </Tab.Navigator>
  );
}

export function Navigator() {
  const { dark, background, accent, text, tintStrong } = useTheme();
  const { t, rtl } = useLocale();
  const { welcomed } = useSettings();
  const base = dark ? DarkTheme : DefaultTheme;
  const colors = { ...base.colors, background, card: background, primary: accent, text, border: tintStrong };
  return (
    <NavigationContainer
      theme={{ ...base, colors }}
      direction={rtl ? 'rtl' : 'ltr'}
      documentTitle={{ formatter: () => t('common.appName') }}
    >
      <BottomSheetModalProvider>
        <Stack.Navigator
          initialRouteName={welcomed ? 'Tabs' : 'Welcome'}
          // From iOS 26 on, a swipe anywhere goes back unless this is off, and sliders and the timeline need those swipes.
          screenOptions={{ headerShown: false, fullScreenGestureEnabled: false }}
          screenLayout={({ children }) => <Recovery>{children}</Recovery>}
        >
          <Stack.Screen name="Welcome" component={WelcomeScreen} />
          <Stack.Screen name="Tabs" component={Tabs} />
          <Stack.Screen name="Resources" component={ResourcesScreen} />
          <Stack.Screen name="NewVideo" component={NewVideoScreen} />
          <Stack.Screen name="Assets" component={AssetsScreen} />
          <Stack.Screen name="Generating" component={GeneratingScreen} />
          <Stack.Screen name="Storyboard" component={StoryboardScreen} />
          <Stack.Screen name="SceneEditor" component={SceneEditorScreen} />
          <Stack.Screen name="ShapeAndColors" component={ShapeAndColorsScreen} />
          <Stack.Screen name="Remix" component={RemixScreen} />
          <Stack.Screen name="Version" component={VersionScreen} />
          <Stack.Screen name="Brand" component={BrandScreen} />
          <Stack.Screen name="ClaimReview" component={ClaimReviewScreen} />
          <Stack.Screen name="Export" component={ExportScreen} />
          <Stack.Screen name="Licences" component={LicencesScreen} />
          <Stack.Screen name="LicenceText" component={LicenceTextScreen} />
          {DeviceCheck && <Stack.Screen name="DeviceCheck" component={DeviceCheck} />}
        </Stack.Navigator>
      </BottomSheetModalProvider>
    </NavigationContainer>
  );
}
