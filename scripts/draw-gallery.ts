// Draws one scene of each saved project side by side, as its video shows it.
// Run: npx tsx scripts/draw-gallery.ts FOLDER:SCENE... (scenes count from 1, and the videos are 9:16)
import { mkdtemp, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { group, type Op, rect, shape, translate } from '@/features/drawing';
import { FRAMES, openFilm, posterTime } from '@/features/motion';
import { openSavedProject } from '@/features/studio';
import { nodeBundled } from '@/services/bundled/bundled.node';
import { createNodeFiles } from '@/services/files/files.node';
import { createNodeImages } from '@/services/images/images.node';
import { createNodePainter } from '@/services/painter/painter.node';

const ACROSS = 6;
const GAP = 40;
const SCALE = 0.3;

async function main(cells: string[]) {
  const folder = await mkdtemp(path.join(tmpdir(), 'gallery-'));
  const files = createNodeFiles(folder);
  const painter = createNodePainter({ files, bundled: nodeBundled });
  const { width, height } = FRAMES['9:16'];
  const rows = Math.ceil(cells.length / ACROSS);
  const sheet = { x: 0, y: 0, width: ACROSS * (width + GAP) - GAP, height: rows * (height + GAP) - GAP };
  const ops: Op[] = [shape(rect(sheet), { fill: '#FFFFFF' })];
  for (const [index, cell] of cells.entries()) {
    const [saved = '', scene = '1'] = cell.split(':');
    const film = await openFilm(
      await openSavedProject(createNodeFiles(saved), { files, images: createNodeImages(files) }, `cell${index}`),
      painter,
    );
    const transform = translate((index % ACROSS) * (width + GAP), Math.floor(index / ACROSS) * (height + GAP));
    const clip = rect({ x: 0, y: 0, width, height }, 48);
    ops.push(group(film.frame(posterTime(film, Number(scene) - 1)), { transform, clip }));
  }
  const surface = painter.surface(sheet.width * SCALE, sheet.height * SCALE);
  surface.draw(ops, SCALE);
  await writeFile('docs/gallery.jpg', await surface.encode('jpeg'));
  await rm(folder, { recursive: true });
}

void main(process.argv.slice(2));
