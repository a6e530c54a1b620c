import { useMutation, useQuery, useQueryClient } from '@tanstack/react-query';
import { getDocumentAsync } from 'expo-document-picker';
import { useEffect } from 'react';
import { Platform } from 'react-native';
import { usePlatform, useStudio } from '@/context';
import type { Language } from '@/features/language';
import { type Voice, VOICES } from '@/features/voice';
import { forgetError, runJob, useJob } from './useJob';
import { useSettings } from './useSettings';

const KEY = ['resources'];

/** Mounted once: keeps the hooks below in step with the downloads. */
export function useResourceUpdates(): void {
  const { resources } = useStudio();
  const client = useQueryClient();
  useEffect(() => resources.subscribe(() => void client.invalidateQueries({ queryKey: KEY })), [resources, client]);
}

export function useResources() {
  const { resources } = useStudio();
  return useQuery({ queryKey: [...KEY, 'list'], queryFn: () => resources.list() });
}

export function useInstalledVoices(language: Language): Voice[] {
  const packs = useResources().data;
  const isReady = ({ packId }: Voice) => packs?.some(({ id, state }) => id === packId && state === 'ready');
  return VOICES.filter((voice) => voice.language === language && isReady(voice));
}

/** The download or import of one resource. Its progress is `importing` while a picked file is checked. */
export const useResourceJob = (id: string) => useJob<'importing'>(`resource ${id}`);

export function useResourceActions() {
  const { resources } = useStudio();
  const client = useQueryClient();
  const pick = async (id: string) => {
    // Android lends the file itself, which spares a second copy of a model. iOS lends it only during the picker.
    const uri = (await getDocumentAsync({ copyToCacheDirectory: Platform.OS === 'ios', base64: false })).assets?.[0]
      ?.uri;
    if (uri)
      await runJob(client, `resource ${id}`, (_, report) => (report('importing'), resources.importFile(id, uri)));
  };
  return {
    download: (id: string) => void runJob(client, `resource ${id}`, () => resources.download(id)),
    pause: useMutation({ mutationFn: resources.pause }).mutate,
    remove: useMutation({ mutationFn: resources.remove, onSuccess: (_, id) => forgetError(client, `resource ${id}`) })
      .mutate,
    pickFile: useMutation({ mutationFn: pick }).mutate,
  };
}

/** Null unless this device has too little memory for the downloadable model. */
export function useMemoryShortage() {
  const { catalog, memoryBytes: memory } = usePlatform();
  const needed = catalog.find(({ kind }) => kind === 'model')?.memoryBytes ?? 0;
  return memory !== null && memory < needed ? { needed, memory } : null;
}

export function useFreeBytes(): number | undefined {
  const { files } = usePlatform();
  return useQuery({ queryKey: [...KEY, 'free'], queryFn: () => files.freeBytes(), staleTime: 0 }).data;
}

/** Undefined until it is known. */
export function useReadiness(language: Language) {
  const studio = useStudio();
  const voice = useSettings().voices[language];
  return useQuery({ queryKey: [...KEY, 'readiness', language, voice], queryFn: () => studio.readiness(language) }).data;
}
