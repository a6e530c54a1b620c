import { use } from 'react';
import { useColorScheme, useWindowDimensions } from 'react-native';
import { MOST_TEXT_SCALE, TALL_FROM, type Theme, THEMES, WIDE_FROM } from '@/config/theme';
import { ChosenTheme } from '@/context';
import { clamp } from '@/utils';

export function useTheme(): Theme {
  const ofDevice = useColorScheme() === 'dark' ? 'dark' : 'light';
  return THEMES[use(ChosenTheme) ?? ofDevice];
}

export function useWide(): boolean {
  const { width, height } = useWindowDimensions();
  return width >= WIDE_FROM.width && height >= WIDE_FROM.height;
}

export const useTall = (): boolean => useWindowDimensions().height >= TALL_FROM;

/** How much the system's setting enlarges the app's text. Room that is kept for words grows with it. */
export const useTextScale = (): number => clamp(useWindowDimensions().fontScale, 1, MOST_TEXT_SCALE);
