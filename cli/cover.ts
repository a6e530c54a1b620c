import fs from 'node:fs/promises';
import path from 'node:path';
import { drawCover } from '@/features/motion';
import type { Project } from '@/features/project';
import { nodeBundled as bundled } from '@/services/bundled/bundled.node';
import { replaceFile } from '@/services/files/files.node';
import { createNodePainter } from '@/services/painter/painter.node';
import { badInput } from './arguments';
import { files } from './home';
import { outputPath } from './paths';

const KINDS: Record<string, 'jpeg' | 'png'> = { '.jpg': 'jpeg', '.jpeg': 'jpeg', '.png': 'png' };

/** Checks where the cover picture is to go. The function that it returns puts it there. */
export async function readCover(target: string) {
  const kind = KINDS[path.extname(target).toLowerCase()];
  if (!kind) throw badInput(`--cover names a .jpg or .png file, and not “${target}”.`);
  const file = await outputPath(target, 'file');
  return async (project: Project) => {
    const painter = createNodePainter({ files, bundled });
    const picture = await drawCover(project, painter, kind).finally(() => painter.dispose());
    await replaceFile(file, (temporary) => fs.writeFile(temporary, picture));
  };
}
