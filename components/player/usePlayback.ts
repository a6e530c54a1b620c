import { useIsFocused } from '@react-navigation/native';
import { useAudioPlayer } from 'expo-audio';
import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { useSharedValue } from 'react-native-reanimated';
import type { Film } from '@/features/drawing';
import { posterTime } from '@/features/motion';
import { toastError } from '@/hooks';
import type { FilmHandle } from './FilmView';
import { createTransport, type Transport } from './transport';

/** Ties a film to its sound. Give `view` to the FilmView that shows it. With no soundtrack it only scrubs. */
export function usePlayback(film: Film, soundtrack: string | null, onEnd?: () => void) {
  const sound = useAudioPlayer(soundtrack);
  const focused = useIsFocused();
  const playhead = useSharedValue(0);
  const [playing, setPlaying] = useState(false);
  const view = useRef<FilmHandle>(null);
  const transport = useRef<Transport>(null);
  const shownMs = useRef(0);

  // At rest at the start a poster shows, since the first frame is nearly empty.
  const redraw = (timeMs = Math.min(shownMs.current, film.durationMs - 1)) =>
    view.current?.show(timeMs === 0 && !playing ? posterTime(film, 0) : timeMs);
  const show = useEffectEvent((timeMs: number) => {
    shownMs.current = timeMs;
    playhead.set(timeMs);
    redraw(timeMs);
  });

  const ended = useEffectEvent(() => onEnd?.());
  const awaitsSound = useRef(false);

  const { durationMs } = film;
  useEffect(() => {
    const own = createTransport({
      sound,
      durationMs,
      fromMs: shownMs.current,
      show: (timeMs) => show(timeMs),
      onPlaying: setPlaying,
    });
    transport.current = own;
    const subscription = sound.addListener('playbackStatusUpdate', (status) => {
      if (status.didJustFinish || (!status.playing && !status.isBuffering)) own.soundStopped();
      if (status.didJustFinish) ended();
      if (status.isLoaded && awaitsSound.current) {
        awaitsSound.current = false;
        own.play().catch(toastError);
      }
    });
    return () => {
      awaitsSound.current = false;
      subscription.remove();
      own.release();
      setPlaying(false);
    };
  }, [sound, durationMs]);
  useEffect(() => {
    if (focused) return;
    awaitsSound.current = false;
    transport.current?.pause();
  }, [focused]);

  return {
    view,
    playhead,
    playing,
    redraw: () => redraw(),
    toggle: () => void (playing ? transport.current?.pause() : transport.current?.play().catch(toastError)),
    playWhenLoaded() {
      if (sound.isLoaded) transport.current?.play().catch(toastError);
      else awaitsSound.current = true;
    },
    scrub: (timeMs: number) => transport.current?.scrub(timeMs),
    seek: (timeMs: number) => void transport.current?.seek(timeMs).catch(toastError),
  };
}

export type Playback = ReturnType<typeof usePlayback>;
