import { useIsFocused } from '@react-navigation/native';
import { useQueryClient } from '@tanstack/react-query';
import { useEffect, useEffectEvent, useSyncExternalStore } from 'react';
import { AppState } from 'react-native';
import { useStudio } from '@/context';
import { newProject, type Project, type ProjectChoices } from '@/features/project';
import type { GenerationProgress } from '@/features/studio';
import { celebrate, toastNotice } from './feedback';
import { runJob, useJob } from './useJob';
import { refreshProject } from './useProjects';

type Progress = Partial<GenerationProgress> & { spoken?: Project };

export const useGeneration = (id: string) => useJob<Progress>(`generate ${id}`);

/** Runs a project's remaining steps, so it is also Retry. */
export function useStartGeneration(): (id: string) => void {
  const studio = useStudio();
  const client = useQueryClient();
  return (id) =>
    void runJob<Progress>(client, `generate ${id}`, async (signal, report) => {
      let last: Progress = {};
      const onProgress = (progress: GenerationProgress) => {
        if (progress.step !== last.step) void refreshProject(client, id);
        report((last = { ...last, ...progress }));
      };
      const onSpoken = (spoken: Project) => report((last = { ...last, spoken }));
      await studio
        .generate(id, { signal, onProgress, onSpoken, onNotice: toastNotice })
        .finally(() => refreshProject(client, id));
      celebrate();
    });
}

/** An idea that has not changed for this long is taken to be written. */
const SETTLED_MS = 1500;

function watchAppState(onChange: () => void) {
  const subscription = AppState.addEventListener('change', onChange);
  return () => subscription.remove();
}

/** Has the models ready for Generate while the screen is in sight, since a system ends large apps in the background first. */
export function useWarmUp(choices: Partial<ProjectChoices>): void {
  const { warmUp } = useStudio();
  const isAway = useSyncExternalStore(watchAppState, () => AppState.currentState === 'background');
  const isSeen = useIsFocused() && !isAway;
  useEffect(() => (isSeen ? warmUp.hold() : undefined), [warmUp, isSeen]);
  const prepare = useEffectEvent(() => warmUp.prepare(newProject(choices)));
  const { language } = choices;
  const text = choices.ownScript ?? choices.prompt;
  useEffect(() => {
    if (!isSeen || !text) return;
    const timer = setTimeout(() => prepare(), SETTLED_MS);
    return () => clearTimeout(timer);
  }, [isSeen, text, language]);
}
