import { type Ref, useEffect, useEffectEvent, useImperativeHandle, useState } from 'react';
import { useWindowDimensions, View } from 'react-native';
import Animated, { FadeInDown, useReducedMotion } from 'react-native-reanimated';
import { FilmView, type Place, placeIn, usePlayback } from '@/components/player';
import { fitShape, IconButton, Text } from '@/components/ui';
import { DURATION } from '@/config/theme';
import type { Project } from '@/features/project';
import { type OpeningCut, useLocale, useOpening, useTheme } from '@/hooks';

/** Each scene ends in more silence than this, and the change to the next begins in it. */
const RUN_UP_MS = 300;

export interface OpeningHandle {
  /** Where the finished video should play on from. */
  place(): Place | undefined;
}

interface Props {
  /** The scenes that have their voice so far. */
  spoken: Project;
  ref: Ref<OpeningHandle>;
}

function Stage({ cut, isOver, onEnd, ref }: Pick<Props, 'ref'> & { cut: OpeningCut; isOver: boolean; onEnd(): void }) {
  const { t } = useLocale();
  const theme = useTheme();
  const screen = useWindowDimensions();
  const { film, project, soundtrack, firstNew } = cut;
  const playback = usePlayback(film, soundtrack, onEnd);
  const { view, playing, playhead, toggle } = playback;
  const [isWanted, setWanted] = useState(!useReducedMotion());
  const isOn = playing || (isOver && isWanted);
  const size = fitShape(project.aspectRatio, Math.min(screen.width - 32, 560), 0.38 * screen.height);

  const begin = useEffectEvent(() => {
    const fromMs = Math.max(0, film.cuts[firstNew]! - RUN_UP_MS);
    playback.scrub(fromMs);
    if (isWanted) playback.playWhenLoaded();
  });
  useEffect(() => begin(), [cut]);
  const redraw = useEffectEvent(playback.redraw);
  useEffect(() => redraw(), [film, size.width]);
  useImperativeHandle(ref, () => ({
    place: () =>
      isOver && isWanted ? { scene: film.cuts.length, ms: 0 } : playing ? placeIn(film, playhead.get()) : undefined,
  }));

  return (
    <Animated.View entering={FadeInDown.duration(DURATION.slow)}>
      <View className="items-center gap-2">
        <View
          aria-hidden
          testID="opening"
          className="overflow-hidden rounded-2xl"
          style={[size, { backgroundColor: theme.tint, boxShadow: `0 0 0 1px ${theme.tintBorder}` }]}
        >
          <FilmView ref={view} film={film} width={size.width} />
        </View>
        <View className="flex-row items-center gap-3 self-stretch">
          <IconButton
            kind="soft"
            icon={isOn ? 'pause' : 'play'}
            label={t(isOn ? 'common.pause' : 'generating.play')}
            onPress={() => (setWanted(!isOn), isOver || toggle())}
          />
          <Text variant="hint" ink="muted" className="flex-1">
            {t(isOver ? 'generating.nextScene' : 'generating.firstLook')}
          </Text>
        </View>
      </View>
    </Animated.View>
  );
}

/** Plays the scenes that are ready. At their end it goes on with those that have come since, or waits for one. */
export function Opening({ spoken, ref }: Props) {
  const [asked, setAsked] = useState({ spoken, firstNew: 0 });
  const [ended, setEnded] = useState<OpeningCut>();
  const cut = useOpening(asked.spoken, asked.firstNew);
  const isOver = cut !== undefined && cut === ended;
  const count = asked.spoken.scenes.length;
  if (isOver && cut.firstNew === asked.firstNew && spoken.scenes.length > count) setAsked({ spoken, firstNew: count });
  return cut ? <Stage ref={ref} cut={cut} isOver={isOver} onEnd={() => setEnded(cut)} /> : null;
}
