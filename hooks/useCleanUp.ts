import { useIsFocused } from '@react-navigation/native';
import { useMutation, useQuery, useQueryClient } from '@tanstack/react-query';
import { useStudio } from '@/context';
import { refreshList } from './useProjects';

/** `bytes` is what cleaning up would free, counted again each time the screen comes into view. */
export function useCleanUp() {
  const studio = useStudio();
  const client = useQueryClient();
  const { data: bytes, refetch } = useQuery({
    queryKey: ['reclaimable'],
    queryFn: () => studio.reclaimableBytes(),
    enabled: useIsFocused(),
    staleTime: 0,
  });
  return {
    bytes,
    cleanUp: useMutation({
      mutationFn: () => studio.cleanUp(),
      onSettled: () => Promise.all([refetch(), refreshList(client)]),
    }),
  };
}
