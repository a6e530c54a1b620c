import { type Resource, resourcePath, SERVED_CATALOG } from '@/config/resource';
import { RESOURCES } from '@/config/resources';
import type { Files } from '@/services/files';

/** The downloads that the server of `npm start` offers. Under any other server they come from their own hosts. */
export async function servedCatalog(files: Files, origin: string): Promise<readonly Resource[]> {
  const offered: readonly Resource[] = await fetch(origin + SERVED_CATALOG)
    .then((response) => response.json())
    .catch(() => RESOURCES);
  const models = offered.filter(({ kind }) => kind === 'model');
  // A model that this browser holds stays, whichever the server would choose today.
  const sizes = await Promise.all(models.map((model) => files.size(resourcePath(model.files[0]!))));
  return [models.find((_, i) => sizes[i] !== null) ?? models[0]!, ...offered.filter(({ kind }) => kind !== 'model')];
}
