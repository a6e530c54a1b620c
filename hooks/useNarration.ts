import { useQueryClient } from '@tanstack/react-query';
import { useStudio } from '@/context';
import type { Narration } from '@/features/studio';
import { toastNotice } from './feedback';
import { runJob, useJob } from './useJob';
import { publishProject } from './useProjects';

/** A change of narrator or pace. While it runs, the job's progress is the change. */
export function useNarration(id: string) {
  const studio = useStudio();
  const client = useQueryClient();
  const name = `narration ${id}`;
  return {
    job: useJob<Narration>(name),
    change: (narration: Narration) =>
      void runJob<Narration>(client, name, async (signal, report) => {
        report(narration);
        publishProject(client, await studio.changeNarration(id, narration, { signal, onNotice: toastNotice }));
      }),
  };
}
