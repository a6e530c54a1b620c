import path from 'node:path';
import { addAsset } from '@/features/brand';
import type { Project } from '@/features/project';
import { createNodeImages } from '@/services/images/images.node';
import { TEXT, type ValuesOf } from '../arguments';
import { files } from '../home';
import { inputFile } from '../paths';

export const IMAGE_OPTIONS = { logo: TEXT, screenshot: { type: 'string', multiple: true } } as const;

export async function withImages(
  draft: Project,
  { logo, screenshot = [] }: ValuesOf<typeof IMAGE_OPTIONS>,
): Promise<Project> {
  const tools = { files, images: createNodeImages(files) };
  let project = draft;
  for (const [kind, given] of [
    ['logo', logo === undefined ? [] : [logo]],
    ['screenshot', screenshot],
  ] as const) {
    for (const file of given) {
      project = await addAsset(project, { uri: await inputFile(kind, file), name: path.basename(file) }, kind, tools);
    }
  }
  return project;
}
