import { memo } from 'react';
import { videoOf } from '@/features/editing';
import { openFilm, posterTime } from '@/features/motion';
import { type Project, type Scene, UNSPOKEN } from '@/features/project';
import { usePlatform, useStill } from '@/hooks';
import { digestOf } from '@/utils';
import { StillImage } from './FilmView';

/** What no sketch shows, so that a change in it draws none again. */
const UNSEEN = { prompt: '', ownScript: null, facts: [], linkSummary: null, step: null, voiceId: null };
const SILENT = { ...UNSPOKEN, captionStyle: 'off', durationMs: 5000 };

interface Props {
  project: Project;
  scene: Scene;
  width: number;
  /** Keeps the picture that it has, and draws no new one. */
  hidden?: boolean;
}

/** Fills its parent with a scene by itself, without the captions, of which a still would hold half a sentence. */
export const SceneSketch = memo(function SceneSketch({ project, scene, width, hidden }: Props) {
  const { painter } = usePlatform();
  const alone = { ...project, ...UNSEEN, scenes: [{ ...scene, ...SILENT }] };
  async function open() {
    const film = await openFilm(alone, painter);
    return { film, timeMs: posterTime(film, 0) };
  }
  return <StillImage uri={useStill(digestOf({ ...videoOf(alone), createdAt: '' }), width, open, !hidden)} />;
});
