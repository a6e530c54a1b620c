import path from 'node:path';
import { addAsset } from '@/features/brand';
import type { Project } from '@/features/project';
import { createNodeImages } from '@/services/images/images.node';
import { TEXT, type ValuesOf } from '../arguments';
import { files } from '../home';
import { inputFile } from '../paths';

const FILES = { type: 'string', multiple: true } as const;
export const IMAGE_OPTIONS = { logo: TEXT, photo: FILES, screenshot: FILES } as const;

export async function withImages(
  draft: Project,
  { logo, photo = [], screenshot = [] }: ValuesOf<typeof IMAGE_OPTIONS>,
): Promise<Project> {
  const tools = { files, images: createNodeImages(files) };
  let project = draft;
  for (const [kind, given] of [
    ['logo', logo === undefined ? [] : [logo]],
    ['photo', photo],
    ['screenshot', screenshot],
  ] as const) {
    for (const file of given) {
      project = await addAsset(project, { uri: await inputFile(kind, file), name: path.basename(file) }, kind, tools);
    }
  }
  return project;
}
