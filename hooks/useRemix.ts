import { useQueryClient } from '@tanstack/react-query';
import { useStudio } from '@/context';
import type { RemixChoices } from '@/features/editing';
import { celebrate, toastNotice } from './feedback';
import { runJob, useJob } from './useJob';
import { publishProject } from './useProjects';

export function useRemix(id: string) {
  const studio = useStudio();
  const client = useQueryClient();
  const name = `remix ${id}`;
  return {
    job: useJob(name),
    /** Resolves to whether the video was remixed. */
    start: (choices: RemixChoices) =>
      runJob(client, name, async (signal) => {
        publishProject(client, await studio.remix(id, choices, { signal, onNotice: toastNotice }));
        celebrate();
      }),
  };
}
