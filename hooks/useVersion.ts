import { useQueryClient } from '@tanstack/react-query';
import { useStudio } from '@/context';
import type { GenerationProgress, Version } from '@/features/studio';
import { celebrate, toastNotice } from './feedback';
import { runJob, useJob } from './useJob';
import { publishProject } from './useProjects';

export function useVersion(id: string) {
  const studio = useStudio();
  const client = useQueryClient();
  const name = `version ${id}`;
  return {
    job: useJob<GenerationProgress>(name),
    start: (version: Version, title: string, onMade: (id: string) => void) =>
      void runJob<GenerationProgress>(client, name, async (signal, onProgress) => {
        const made = await studio.makeVersion(id, version, title, { signal, onProgress, onNotice: toastNotice });
        publishProject(client, made);
        celebrate();
        onMade(made.id);
      }),
  };
}
