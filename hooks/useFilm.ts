import { useIsFocused } from '@react-navigation/native';
import { keepPreviousData, useQuery, useQueryClient } from '@tanstack/react-query';
import { fromByteArray } from 'base64-js';
import { useMemo } from 'react';
import { PixelRatio } from 'react-native';
import { usePlatform, useStudio } from '@/context';
import type { Film } from '@/features/drawing';
import { videoOf } from '@/features/editing';
import { openFilm } from '@/features/motion';
import type { Project } from '@/features/project';
import { breathe, createTurns, digestOf } from '@/utils';
import { toastNotice } from './feedback';
import { publishProject } from './useProjects';
import { useReadiness } from './useResources';

const inTurn = createTurns();

/** Runs drawing jobs one at a time, and lets the screen take touches between them. */
const gently = <T>(work: () => Promise<T>) => inTurn('drawing', () => breathe().then(work));

const useVideoDigest = (project: Project) => useMemo(() => digestOf(videoOf(project)), [project]);

/** The project's picture. The last one stays until the next is ready, and a hidden screen opens none. */
export function useFilm(project: Project) {
  const { painter } = usePlatform();
  return useQuery({
    queryKey: ['film', useVideoDigest(project)],
    queryFn: () => gently(() => openFilm(project, painter)),
    enabled: useIsFocused(),
    placeholderData: keepPreviousData,
    structuralSharing: false,
    gcTime: 0,
  });
}

/** A URI for the project's mixed sound. Lines that were edited are spoken again first. */
export function useSoundtrack(project: Project) {
  const studio = useStudio();
  const { files } = usePlatform();
  const client = useQueryClient();
  const voiceId = useReadiness(project.language)?.voiceId;
  return useQuery({
    queryKey: ['soundtrack', useVideoDigest(project), voiceId],
    async queryFn({ signal }) {
      const fresh = await studio.preview(project.id, { signal, onNotice: toastNotice });
      publishProject(client, fresh.project);
      return files.locate(fresh.soundtrack);
    },
    enabled: useIsFocused() && voiceId !== undefined,
    gcTime: 0,
  });
}

export interface OpeningCut {
  project: Project;
  film: Film;
  soundtrack: string;
  /** The index of the first scene that the cut before it lacked. */
  firstNew: number;
}

/** The first scenes of a video that is still being made. The last cut stays until the next is ready. */
export function useOpening(spoken: Project, firstNew: number): OpeningCut | undefined {
  const studio = useStudio();
  const { files, painter } = usePlatform();
  return useQuery({
    queryKey: ['opening', useVideoDigest(spoken)],
    async queryFn({ signal }) {
      const { project, soundtrack } = await studio.previewOpening(spoken, signal);
      const film = await gently(() => openFilm(project, painter));
      return { project, film, soundtrack: await files.locate(soundtrack), firstNew };
    },
    placeholderData: keepPreviousData,
    structuralSharing: false,
    gcTime: 0,
  }).data;
}

/** One frame as a data URI, `width` points wide. `name` stands for what it shows, so equal names are drawn once. */
export function useStill(
  name: string,
  width: number,
  open: () => Promise<{ film: Pick<Film, 'width' | 'height' | 'frame'>; timeMs: number }>,
  enabled = true,
) {
  const { painter } = usePlatform();
  const pixels = Math.round(width * Math.min(2, PixelRatio.get()));
  async function draw() {
    const { film, timeMs } = await open();
    const scale = pixels / film.width;
    const surface = painter.surface(pixels, Math.floor(film.height * scale));
    try {
      surface.draw(film.frame(timeMs), scale);
      return `data:image/jpeg;base64,${fromByteArray(await surface.encode('jpeg'))}`;
    } finally {
      surface.dispose();
    }
  }
  return useQuery({
    queryKey: ['still', name, pixels],
    queryFn: ({ signal }) => gently(async () => (signal.aborted ? '' : draw())),
    enabled,
    placeholderData: keepPreviousData,
  }).data;
}
