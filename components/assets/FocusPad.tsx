import { Image } from 'expo-image';
import { useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import { Direction, Text } from '@/components/ui';
import { covering, FRAMES } from '@/features/motion';
import type { AspectRatio, Asset } from '@/features/project';
import { tick, useLocale, useStoredUri, useTheme } from '@/hooks';
import { clamp } from '@/utils';

type Focus = NonNullable<Asset['focus']>;

const RING = 44;
/** Of the window's height. */
const TALLEST = 0.38;
const STEP = 0.1;
const WAYS = { left: [-1, 0], right: [1, 0], up: [0, -1], down: [0, 1] } as const;
type Way = keyof typeof WAYS;
const KEYS: Record<string, Way> = { ArrowLeft: 'left', ArrowRight: 'right', ArrowUp: 'up', ArrowDown: 'down' };

const within = (x: number, y: number): Focus => ({ x: clamp(x, 0, 1), y: clamp(y, 0, 1) });

/** The whole photo with a ring on its focus. What a full frame of the video would crop off is dimmed. */
export function FocusPad({
  photo,
  aspect,
  onChange,
}: {
  photo: Asset;
  aspect: AspectRatio;
  onChange(focus: Focus): void;
}) {
  const theme = useTheme();
  const { t } = useLocale();
  const uri = useStoredUri(photo.localUri);
  const tallest = TALLEST * useWindowDimensions().height;
  const [room, setRoom] = useState(0);
  // It shows until the saved focus changes.
  const [held, setHeld] = useState<{ focus: Focus; from: Asset['focus'] } | null>(null);
  const focus = (held?.from === photo.focus ? held.focus : photo.focus) ?? { x: 0.5, y: 0.5 };
  const scale = Math.min(room / photo.width, tallest / photo.height);
  const [width, height] = [scale * photo.width, scale * photo.height];

  const hold = ({ x, y }: Focus) => setHeld({ focus: within(x / width, y / height), from: photo.focus });
  const pan = Gesture.Pan()
    .runOnJS(true)
    .minDistance(0)
    .onBegin(hold)
    .onUpdate(hold)
    .onFinalize(({ x, y }) => (tick(), onChange(within(x / width, y / height))));
  const step = (way?: Way) => way && onChange(within(focus.x + STEP * WAYS[way][0], focus.y + STEP * WAYS[way][1]));

  const frame = { x: 0, y: 0, ...FRAMES[aspect] };
  const view = covering({ ...photo, focus }, frame, { x: frame.width / 2, y: frame.height / 2 });
  const shrink = width / view.width;
  const [left, top] = [-view.x * shrink, -view.y * shrink];
  const cropped = {
    borderLeftWidth: left,
    borderTopWidth: top,
    borderRightWidth: Math.max(0, width - left - frame.width * shrink),
    borderBottomWidth: Math.max(0, height - top - frame.height * shrink),
  };
  const place = t('assets.focusAt', { x: Math.round(100 * focus.x), y: Math.round(100 * focus.y) });

  return (
    <View className="items-center gap-2" onLayout={({ nativeEvent }) => setRoom(nativeEvent.layout.width)}>
      <Direction rtl={false} style={{ height: room > 0 ? height : tallest }}>
        <GestureDetector gesture={pan}>
          <View
            accessible
            focusable
            role="img"
            aria-label={`${t('assets.focus')}, ${place}`}
            accessibilityActions={(Object.keys(WAYS) as Way[]).map((name) => ({
              name,
              label: t(`assets.focus.${name}`),
            }))}
            onAccessibilityAction={({ nativeEvent }) => step(nativeEvent.actionName as Way)}
            {...{ onKeyDown: ({ key }: { key: string }) => step(KEYS[key]) }}
            className="overflow-hidden rounded-2xl"
            style={{ width, height }}
          >
            <View style={[StyleSheet.absoluteFill, { pointerEvents: 'none' }]}>
              <Image source={uri} cachePolicy="none" style={StyleSheet.absoluteFill} />
              <View style={[StyleSheet.absoluteFill, cropped, { borderColor: theme.scrim }]} />
              <View
                className="absolute rounded-full"
                style={{
                  left: focus.x * width - RING / 2,
                  top: focus.y * height - RING / 2,
                  width: RING,
                  height: RING,
                  borderWidth: 3,
                  borderColor: theme.onFill,
                  boxShadow: `0 0 0 2px ${theme.veil}`,
                }}
              />
            </View>
          </View>
        </GestureDetector>
      </Direction>
      <Text variant="hint" ink="muted" center>
        {t('assets.focusHint')}
      </Text>
    </View>
  );
}
