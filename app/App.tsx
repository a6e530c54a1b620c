import Ionicons from '@expo/vector-icons/Ionicons';
import { QueryClientProvider, useQuery } from '@tanstack/react-query';
import { setAudioModeAsync } from 'expo-audio';
import { loadAsync as loadFonts } from 'expo-font';
import * as SplashScreen from 'expo-splash-screen';
import { StatusBar } from 'expo-status-bar';
import { setBackgroundColorAsync } from 'expo-system-ui';
import { useEffect } from 'react';
import { Appearance, Platform } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { openStudio } from '@/app/openStudio';
import { Button, Direction, EmptyState, Loading, Toasts } from '@/components/ui';
import { deviceLanguage, i18n } from '@/config/i18n';
import { ChosenTheme, StudioContext } from '@/context';
import { allowHaptics, explain, SETTINGS_KEY, useLocale, useResourceUpdates, useSettings, useTheme } from '@/hooks';
import { Navigator } from './Navigator';
import { queryClient } from './queryClient';

void SplashScreen.preventAutoHideAsync();

async function open() {
  const [{ studio, platform }] = await Promise.all([
    openStudio(),
    loadFonts(Ionicons.font),
    setAudioModeAsync({ playsInSilentMode: true }),
  ]);

  const settings = await studio.settings();
  queryClient.setQueryData(SETTINGS_KEY, settings);
  await i18n.changeLanguage(settings.interfaceLanguage ?? deviceLanguage());
  return { studio, platform };
}

function Opened() {
  const { interfaceLanguage, theme, haptics } = useSettings();
  const language = interfaceLanguage ?? deviceLanguage();
  useResourceUpdates();
  useEffect(() => {
    void i18n.changeLanguage(language);
    if (Platform.OS === 'web') document.documentElement.lang = language;
  }, [language]);
  useEffect(() => allowHaptics(haptics), [haptics]);
  // The keyboard and the system's sheets follow this. A browser has no such call.
  useEffect(() => {
    if (Platform.OS !== 'web') Appearance.setColorScheme(theme ?? 'unspecified');
  }, [theme]);
  return <Navigator />;
}

const useOpening = () => useQuery({ queryKey: ['studio'], queryFn: open, structuralSharing: false });

function Shell() {
  const { background, dark } = useTheme();
  const { t, rtl } = useLocale();
  const { data, error, isPending, refetch } = useOpening();
  useEffect(() => void setBackgroundColorAsync(background), [background]);
  useEffect(() => {
    if (!isPending) SplashScreen.hide();
  }, [isPending]);

  return (
    <Direction rtl={rtl} className="flex-1 overflow-hidden" style={{ backgroundColor: background }}>
      <StatusBar style={dark ? 'light' : 'dark'} />
      {isPending && <Loading />}
      {error && (
        <EmptyState art="alert-circle-outline" title={t('common.cannotOpen')} message={explain(error)}>
          <Button label={t('common.retry')} onPress={() => void refetch()} />
        </EmptyState>
      )}
      {data && (
        <StudioContext value={data}>
          <Opened />
        </StudioContext>
      )}
      <Toasts />
    </Direction>
  );
}

function Themed() {
  const studio = useOpening().data?.studio;
  const settings = useQuery({ queryKey: SETTINGS_KEY, queryFn: () => studio!.settings(), enabled: !!studio }).data;
  return (
    <ChosenTheme value={settings?.theme ?? null}>
      <Shell />
    </ChosenTheme>
  );
}

export function App() {
  return (
    <GestureHandlerRootView style={{ flex: 1 }}>
      <SafeAreaProvider>
        <QueryClientProvider client={queryClient}>
          <Themed />
        </QueryClientProvider>
      </SafeAreaProvider>
    </GestureHandlerRootView>
  );
}
