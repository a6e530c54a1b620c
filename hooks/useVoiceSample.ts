import { useIsFocused } from '@react-navigation/native';
import { useMutation, useQueryClient } from '@tanstack/react-query';
import { useAudioPlayer, useAudioPlayerStatus } from 'expo-audio';
import { useEffect } from 'react';
import { usePlatform, useStudio } from '@/context';
import type { Project } from '@/features/project';
import { pieceOf } from '@/features/sound';
import type { Voice } from '@/features/voice';
import { toastNotice } from './feedback';
import { publishProject } from './useProjects';

/** Plays the clip whose stored path `record` gives. `preparing` is the input that is about to be heard. */
function useClip<Input>(record: (input: Input) => Promise<string | null | undefined>) {
  const { files } = usePlatform();
  const player = useAudioPlayer();
  const focused = useIsFocused();
  const { mutate, isPending, variables, reset } = useMutation({
    async mutationFn(input: Input) {
      const path = await record(input);
      return path && files.locate(path);
    },
  });
  useEffect(() => {
    if (focused) return;
    reset();
    player.pause();
  }, [focused, player, reset]);

  const play = (input: Input, onStart?: () => void) =>
    mutate(input, {
      // Given to `mutate`, so that it is dropped when the screen and its player are gone.
      onSuccess(uri) {
        onStart?.();
        if (!uri) return;
        player.replace({ uri });
        player.play();
      },
    });
  const stop = () => (reset(), player.pause());
  return { play, stop, player, preparing: isPending ? variables : null };
}

/** `play` takes a project, and plays a little of its music alone. */
export function useMusicSample() {
  const studio = useStudio();
  const clip = useClip(async (project: Project) => {
    const piece = pieceOf(project);
    return piece ? studio.sampleMusic(piece) : project.ownMusic?.localUri;
  });
  return { ...clip, playing: useAudioPlayerStatus(clip.player).playing };
}

/** `play` has a voice say its sample line. */
export function useVoiceSample() {
  const studio = useStudio();
  return useClip(({ sample, language, id }: Voice) => studio.sampleVoice(sample, language, id));
}

/** `play` takes a scene's id and plays its line, which is spoken again first if it was edited. */
export function useSceneVoice(projectId: string) {
  const studio = useStudio();
  const client = useQueryClient();
  return useClip(async (sceneId: string) => {
    const { project } = await studio.preview(projectId, { onNotice: toastNotice });
    publishProject(client, project);
    return project.scenes.find(({ id }) => id === sceneId)?.voiceAudioUri;
  });
}
