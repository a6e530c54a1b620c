import { useMutation, useQuery, useQueryClient } from '@tanstack/react-query';
import { useStudio } from '@/context';
import type { Brand } from '@/features/studio';

const KEY = ['brands'];

/** Undefined until they are read. */
export function useBrands(): Brand[] | undefined {
  const studio = useStudio();
  return useQuery({ queryKey: KEY, queryFn: () => studio.listBrands() }).data;
}

/** Any work that changes a brand. A failure shows as a toast. */
export function useBrandMutation<Result, Input = void>(work: (input: Input) => Promise<Result>) {
  const client = useQueryClient();
  return useMutation({ mutationFn: work, onSuccess: () => client.invalidateQueries({ queryKey: KEY }) });
}
