import { useQueryClient } from '@tanstack/react-query';
import { useStudio } from '@/context';
import type { GenerationProgress } from '@/features/studio';
import { celebrate, toastNotice } from './feedback';
import { runJob, useJob } from './useJob';
import { refreshProject } from './useProjects';

export const useGeneration = (id: string) => useJob<GenerationProgress>(`generate ${id}`);

/** Runs a project's remaining steps, so it is also Retry. */
export function useStartGeneration(): (id: string) => void {
  const studio = useStudio();
  const client = useQueryClient();
  return (id) =>
    void runJob<GenerationProgress>(client, `generate ${id}`, async (signal, report) => {
      let step = '';
      const onProgress = (progress: GenerationProgress) => {
        report(progress);
        if (progress.step !== step) void refreshProject(client, id);
        step = progress.step;
      };
      await studio
        .generate(id, { signal, onProgress, onNotice: toastNotice })
        .finally(() => refreshProject(client, id));
      celebrate();
    });
}
