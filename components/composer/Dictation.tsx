import { useEffect } from 'react';
import { View } from 'react-native';
import Animated, {
  Easing,
  type SharedValue,
  useAnimatedStyle,
  useSharedValue,
  withRepeat,
  withTiming,
} from 'react-native-reanimated';
import { Banner, Text } from '@/components/ui';
import { LANGUAGE_NAMES } from '@/config/i18n';
import type { Language } from '@/features/language';
import { type Dictation, explain, toastError, useLocale, useSettings, useTheme } from '@/hooks';
import { openSystemSettings } from '@/services/dictation';
import { Problem } from '@/utils';

const WAVE_MS = 900;
/** How far each bar is behind the wave's start, in turns. */
const LAGS = [0.1, 0.3, 0.5, 0.7, 0.9];

function Bar({ turn, lag }: { turn: SharedValue<number>; lag: number }) {
  const backgroundColor = useTheme().danger;
  const swell = useAnimatedStyle(() => ({
    transform: [{ scaleY: 0.65 - 0.35 * Math.cos(2 * Math.PI * (turn.get() - lag)) }],
  }));
  return <Animated.View style={[{ width: 4, height: 24, borderRadius: 2, backgroundColor }, swell]} />;
}

/** Five waving bars, and the language that is being listened for. */
export function Listening({ language }: { language: Language }) {
  const { t } = useLocale();
  const turn = useSharedValue(0);
  useEffect(() => turn.set(withRepeat(withTiming(1, { duration: WAVE_MS, easing: Easing.linear }), -1)), [turn]);
  return (
    <View className="flex-1 flex-row items-center gap-1 ps-3">
      {LAGS.map((lag) => (
        <Bar key={lag} turn={turn} lag={lag} />
      ))}
      <Text variant="hint" ink="muted" className="flex-1 px-2">
        {t('dictation.listening', { language: LANGUAGE_NAMES[language] })}
      </Text>
    </View>
  );
}

/** Why the mic is gone or did not work, and what to do about it. */
export function DictationNotice({ denied, error }: Pick<Dictation, 'denied' | 'error'>) {
  const { t } = useLocale();
  const { onlineDictation } = useSettings();
  if (denied) {
    const action = { label: t('dictation.openSettings'), onPress: () => void openSystemSettings?.().catch(toastError) };
    return openSystemSettings ? (
      <Banner icon="mic-off-outline" message={t('dictation.denied')} action={action} />
    ) : (
      <Banner icon="mic-off-outline" message={t('dictation.deniedInBrowser')} />
    );
  }
  if (!error) return null;
  const advice = t(onlineDictation ? 'dictation.connect' : 'dictation.allowOnline');
  const isOffline = error instanceof Problem && error.key === 'dictation.offline';
  return (
    <Banner isAlert tone="warning" icon="mic-off-outline" message={explain(error) + (isOffline ? ` ${advice}` : '')} />
  );
}
