import { useMemo } from 'react';
import { sampleProject } from '@/features/motion';
import type { ProjectChoices } from '@/features/project';
import { useFilm } from '@/hooks';
import { FilmLoop } from './FilmView';
import { SceneSketch } from './SceneSketch';

export type SampleLook = Pick<
  ProjectChoices,
  'language' | 'stylePackId' | 'aspectRatio' | 'paletteId' | 'customColors'
>;

const useSample = ({ language, stylePackId, aspectRatio, paletteId, customColors }: SampleLook) =>
  useMemo(
    () => sampleProject({ language, stylePackId, aspectRatio, paletteId, customColors }),
    [language, stylePackId, aspectRatio, paletteId, customColors],
  );

/** A short example video in that look, filling its parent. */
export function SampleLoop({ width, paused, ...look }: SampleLook & { width: number; paused?: boolean }) {
  const film = useFilm(useSample(look)).data;
  return film ? <FilmLoop film={film} width={width} paused={paused} /> : null;
}

export function SampleStill({ width, hidden, ...look }: SampleLook & { width: number; hidden?: boolean }) {
  const project = useSample(look);
  return <SceneSketch project={project} scene={project.scenes[0]!} width={width} hidden={hidden} />;
}
