import { type QueryClient, useMutation, useQuery, useQueryClient } from '@tanstack/react-query';
import { usePlatform, useStudio } from '@/context';
import { type Project, projectPaths } from '@/features/project';

const LIST_KEY = ['projects'];
const keyOf = (id: string | undefined) => ['project', id];
const thumbnailKeyOf = (id: string) => [...keyOf(id), 'thumbnail'];
const stepsKeyOf = (id: string) => [...keyOf(id), 'steps'];

/** Shows a project that the studio has just saved on every screen. */
export function publishProject(client: QueryClient, project: Project): void {
  client.setQueryData(keyOf(project.id), project);
  for (const queryKey of [LIST_KEY, thumbnailKeyOf(project.id), stepsKeyOf(project.id)])
    void client.invalidateQueries({ queryKey });
}

/** Reads a project again, after work that changed it and did not hand it back. */
export async function refreshProject(client: QueryClient, id: string): Promise<void> {
  await Promise.all([keyOf(id), LIST_KEY].map((queryKey) => client.invalidateQueries({ queryKey })));
}

export const refreshList = (client: QueryClient): Promise<void> => client.invalidateQueries({ queryKey: LIST_KEY });

export function useProjects() {
  const studio = useStudio();
  return useQuery({ queryKey: LIST_KEY, queryFn: () => studio.listProjects() });
}

/** Its data is null once the project is deleted, and when there is no id. */
export function useProject(id: string | undefined) {
  const studio = useStudio();
  return useQuery({ queryKey: keyOf(id), queryFn: () => (id ? studio.getProject(id) : null) });
}

/** Any work that ends in a saved project. A failure shows as a toast. */
export function useProjectMutation<Input>(work: (input: Input) => Promise<Project>) {
  const client = useQueryClient();
  return useMutation({ mutationFn: work, onSuccess: (project) => publishProject(client, project) });
}

export function useEditProject(id: string) {
  const studio = useStudio();
  return useProjectMutation((edit: (project: Project) => Project | Promise<Project>) => studio.editProject(id, edit));
}

/** How many steps can be undone and redone, and the way to take one. */
export function useHistory(id: string) {
  const studio = useStudio();
  const steps = useQuery({ queryKey: stepsKeyOf(id), queryFn: () => studio.countSteps(id) }).data;
  return { steps, travel: useProjectMutation((way: 'undo' | 'redo') => studio[way](id)) };
}

export function useDeleteProject() {
  const studio = useStudio();
  const client = useQueryClient();
  return useMutation({
    mutationFn: (id: string) => studio.deleteProject(id),
    onSettled: (_result, _error, id) => refreshProject(client, id),
  });
}

/** A URI for a stored path, or null while there is no such file. Change `version` when the file is rewritten. */
export function useStoredUri(path: string | null, version?: string): string | null {
  const { files } = usePlatform();
  const locate = async () => (path && (await files.size(path)) !== null ? files.locate(path) : null);
  return useQuery({ queryKey: ['uri', path, version], queryFn: locate, gcTime: 0 }).data ?? null;
}

export function useStoredSize(path: string): number | null {
  const { files } = usePlatform();
  return useQuery({ queryKey: ['size', path], queryFn: () => files.size(path), gcTime: 0 }).data ?? null;
}

/** An image source for the project's thumbnail, or null while it has none. */
export function useThumbnail(id: string) {
  const { files } = usePlatform();
  const path = projectPaths(id).thumbnail;
  async function locate() {
    const size = await files.size(path);
    // On a phone the URI stays the same when the picture is drawn again.
    return size === null ? null : { uri: await files.locate(path), cacheKey: `${id} ${size}` };
  }
  return useQuery({ queryKey: thumbnailKeyOf(id), queryFn: locate }).data ?? null;
}
