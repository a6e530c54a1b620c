import { type Resource, resourcePath } from '@/config/resource';
import type { Files } from '@/services/files';
import { inspectGguf } from './gguf';
import { installedSize, partialPath, placeVerified, problem } from './install';

/** A GGUF that the user picked in place of the release model. */
export const OWN_MODEL = 'resources/own-model.gguf';
const PICKED = 'resources/picked.tmp';

/** Installs a picked file as the resource's file of the same checksum or, for the model, as the user's own. */
export async function installPicked(resource: Resource, uri: string, files: Files): Promise<void> {
  try {
    await files.copyIn(uri, PICKED);
    const size = await files.size(PICKED);
    // A copy from the command's folder has its suffix already.
    const sameSize = resource.files.find((file) => file.sizeBytes === size || installedSize(file) === size);
    if (sameSize && [sameSize.sha256, sameSize.suffix?.sha256].includes(await files.sha256(PICKED))) {
      await placeVerified(sameSize, PICKED, files);
      await files.remove(partialPath(sameSize));
      if (resource.kind === 'model') await files.remove(OWN_MODEL);
      return;
    }
    const found = !sameSize && resource.kind === 'model' ? await inspectGguf(files, PICKED) : 'other';
    if (found === 'whole') return await files.move(PICKED, OWN_MODEL);
    if (found === 'cut') throw problem('download.cutOff', {}, 'input');
    const sizes = await Promise.all(resource.files.map((file) => files.size(resourcePath(file))));
    const { name, url } = sameSize ?? resource.files[Math.max(0, sizes.indexOf(null))]!;
    throw problem('download.wrongFile', { name, url }, 'input');
  } finally {
    await files.remove(PICKED);
  }
}
