/** Every file of a project lies under its folder, so that deleting or copying the folder is enough. */
export function projectPaths(id: string) {
  const root = `projects/${id}`;
  return {
    root,
    assets: `${root}/assets`,
    voice: `${root}/voice`,
    /** What can be made again: the mixed soundtrack and the encoded segments. */
    cache: `${root}/cache`,
    renders: `${root}/renders`,
    thumbnail: `${root}/thumbnail.jpg`,
  };
}

/** A title as a file name that every file system takes, and that cannot leave its folder. */
export const fileNameFor = (title: string): string =>
  Array.from(title.replace(/[^\p{L}\p{M}\p{N}]+/gu, '-'))
    .slice(0, 48)
    .join('')
    .replace(/^-|-$/g, '') || 'video';
