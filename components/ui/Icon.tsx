import Ionicons from '@expo/vector-icons/Ionicons';
import { View } from 'react-native';
import { useLocale, useTheme } from '@/hooks';
import type { Ink } from './Text';

export type IconName = keyof typeof Ionicons.glyphMap;

const POINTS_ALONG_THE_TEXT = /^(chevron|arrow)-(back|forward|undo|redo)/;

export function Icon({ name, size = 20, ink = 'accent' }: { name: IconName; size?: number; ink?: Ink }) {
  const theme = useTheme();
  const mirrored = useLocale().rtl && POINTS_ALONG_THE_TEXT.test(name);
  return (
    <View aria-hidden style={mirrored && { transform: [{ scaleX: -1 }] }}>
      <Ionicons name={name} size={size} color={theme[ink]} />
    </View>
  );
}

export type Tone = 'accent' | 'danger' | 'warning' | 'success';

/** The faint ground that goes with a tone's ink. */
export function useToneTint(tone: Tone): string {
  return useTheme()[tone === 'accent' ? 'tintStrong' : (`${tone}Tint` as const)];
}

export function IconDisc({ name, tone = 'accent', size = 40 }: { name: IconName; tone?: Tone; size?: number }) {
  return (
    <View
      className="items-center justify-center rounded-full"
      style={{ width: size, height: size, backgroundColor: useToneTint(tone) }}
    >
      <Icon name={name} size={size / 2} ink={tone} />
    </View>
  );
}
