import { useMemo } from 'react';
import { View } from 'react-native';
import { FilmLoop } from '@/components/player';
import type { Film } from '@/features/drawing';
import type { Project, Scene } from '@/features/project';
import { useFilm, useTheme } from '@/hooks';

const AROUND_A_CUT_MS = 1200;

function excerptOf(film: Film, index: number, ending: boolean): Film {
  const endMs = film.cuts[index + 1] ?? film.durationMs;
  const fromMs = Math.max(film.cuts[index] ?? 0, ending ? endMs - AROUND_A_CUT_MS : 0);
  const toMs = Math.min(film.durationMs, ending ? endMs + AROUND_A_CUT_MS : endMs);
  return {
    ...film,
    durationMs: toMs - fromMs,
    cuts: [0],
    frame: (timeMs) => film.frame(fromMs + timeMs),
    fingerprint: (startMs, stopMs) => film.fingerprint(fromMs + startMs, fromMs + stopMs),
  };
}

interface Props {
  project: Project;
  scene: Scene;
  size: { width: number; height: number };
  /** Plays the cut to the next scene, in place of the scene itself. */
  ending?: boolean;
  paused?: boolean;
}

/** One scene as it plays in the video, over and over and without sound. */
export function ScenePreview({ project, scene, size, ending = false, paused }: Props) {
  const theme = useTheme();
  const film = useFilm(project).data;
  const index = project.scenes.indexOf(scene);
  const excerpt = useMemo(() => film && excerptOf(film, index, ending), [film, index, ending]);
  return (
    <View
      className="self-center overflow-hidden rounded-2xl"
      style={[size, { backgroundColor: theme.tint, boxShadow: `0 0 0 1px ${theme.tintBorder}` }]}
    >
      {excerpt && <FilmLoop film={excerpt} width={size.width} paused={paused} />}
    </View>
  );
}
