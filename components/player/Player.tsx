import { useKeepAwake } from 'expo-keep-awake';
import { useEffect, useEffectEvent, useState } from 'react';
import { Pressable, View } from 'react-native';
import { Direction, fitShape, IconButton } from '@/components/ui';
import type { Film } from '@/features/drawing';
import type { AspectRatio } from '@/features/project';
import { useLocale, useTheme } from '@/hooks';
import { FilmView } from './FilmView';
import { Scrubber } from './Scrubber';
import type { Playback } from './usePlayback';

interface Props {
  film: Film;
  shape: AspectRatio;
  playback: Playback;
  sound: 'ready' | 'preparing' | 'missing';
}

/** A video can outlast the time after which a phone turns its screen off. */
function StayAwake() {
  useKeepAwake(undefined, { suppressDeactivateWarnings: true });
  return null;
}

/** The video, as large as its parent's free height allows, over its controls. */
export function Player({ film, shape, playback, sound }: Props) {
  const { t } = useLocale();
  const theme = useTheme();
  const { view, playing, playhead, toggle, scrub, seek } = playback;
  const [room, setRoom] = useState({ width: 0, height: 0 });
  const size = fitShape(shape, room.width, room.height);
  const redraw = useEffectEvent(playback.redraw);
  useEffect(() => redraw(), [film, size.width]);

  return (
    <Direction rtl={false} className="grow gap-2">
      {playing && <StayAwake />}
      <View
        className="min-h-52 grow items-center justify-center"
        onLayout={({ nativeEvent }) => setRoom(nativeEvent.layout)}
      >
        {size.width > 0 && (
          <Pressable
            aria-hidden
            tabIndex={-1}
            testID="picture"
            disabled={sound !== 'ready'}
            onPress={toggle}
            className="absolute overflow-hidden rounded-2xl"
            style={[size, { backgroundColor: theme.tint, boxShadow: `0 0 0 1px ${theme.tintBorder}` }]}
          >
            <FilmView ref={view} film={film} width={size.width} />
          </Pressable>
        )}
      </View>
      <View className="flex-row items-center gap-2">
        <IconButton
          kind="soft"
          icon={playing ? 'pause' : 'play'}
          label={t(sound === 'preparing' ? 'player.preparing' : playing ? 'common.pause' : 'player.play')}
          busy={sound === 'preparing'}
          disabled={sound === 'missing'}
          onPress={toggle}
        />
        <Scrubber film={film} playhead={playhead} scrub={scrub} seek={seek} />
      </View>
    </Direction>
  );
}
