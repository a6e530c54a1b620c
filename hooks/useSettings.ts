import { useMutation, useQuery, useQueryClient } from '@tanstack/react-query';
import { useStudio } from '@/context';
import { DEFAULT_SETTINGS, type Settings } from '@/features/studio';

export const SETTINGS_KEY = ['settings'];

/** They are read before the first screen shows. */
export function useSettings(): Settings {
  const studio = useStudio();
  return useQuery({ queryKey: SETTINGS_KEY, queryFn: () => studio.settings() }).data ?? DEFAULT_SETTINGS;
}

export function useChangeSettings() {
  const studio = useStudio();
  const client = useQueryClient();
  return useMutation({
    mutationFn: (change: Partial<Settings>) => studio.changeSettings(change),
    onSuccess: (settings) => client.setQueryData(SETTINGS_KEY, settings),
  });
}
