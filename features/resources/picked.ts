import { type Resource } from '@/config/resource';
import type { Files } from '@/services/files';
import { installedSize, placeVerified, problem } from './install';

/** A GGUF that the user picked in place of the release model. */
export const OWN_MODEL = 'resources/own-model.gguf';
const PICKED = 'resources/picked.tmp';

export const isGguf = async (files: Files, path: string): Promise<boolean> =>
  String.fromCharCode(...(await files.readRange(path, 0, 4))) === 'GGUF';

/** Installs a picked file as the resource's file of the same checksum or, for the model, as the user's own. */
export async function installPicked(resource: Resource, uri: string, files: Files): Promise<void> {
  try {
    await files.copyIn(uri, PICKED);
    const size = await files.size(PICKED);
    // A copy from the command's folder has its suffix already.
    const sameSize = resource.files.find((file) => file.sizeBytes === size || installedSize(file) === size);
    if (sameSize && [sameSize.sha256, sameSize.suffix?.sha256].includes(await files.sha256(PICKED))) {
      await placeVerified(sameSize, PICKED, files);
      if (resource.kind === 'model') await files.remove(OWN_MODEL);
    } else if (!sameSize && resource.kind === 'model' && (await isGguf(files, PICKED))) {
      await files.move(PICKED, OWN_MODEL);
    } else {
      const { name, url } = sameSize ?? resource.files[0]!;
      throw problem('download.wrongFile', { name, url }, 'input');
    }
  } finally {
    await files.remove(PICKED);
  }
}
