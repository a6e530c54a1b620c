// Draws one frame in each style, and one more, as the app would. The products and their figures are made up.
// Run: npx tsx scripts/draw-gallery.ts [FILE.jpg]
import { writeFile } from 'node:fs/promises';
import { group, type Op, rect, shape, translate } from '@/features/drawing';
import type { Language } from '@/features/language';
import { FRAMES, openFilm, sampleProject } from '@/features/motion';
import type { StyleId } from '@/features/project';
import { nodeBundled } from '@/services/bundled/bundled.node';
import { createNodeFiles } from '@/services/files/files.node';
import { createNodePainter } from '@/services/painter/painter.node';

/** Style, language, layout, background and seed; then the headline, its stressed word and the voice line. */
const CELLS = `
bold en anchor stripes 0 | Pizza night starts here | Pizza | Straight from the oven
elegant ar icon arches 0 | عطر يروي حكايتك | حكايتك | يبقى معك طوال اليوم
playful en tiles confetti 0 | Dogs, cats and rabbits | rabbits | At our clinic, all are welcome
corporate fr split dots 0 | Vos ventes décollent | décollent | Suivez-les en un coup d’œil
neon en poster horizon 0 | Turn the music up | music | Doors open this Friday
organic fr badge blobs 0 | Le croissant à 1,20 € | 1,20 € | Tout chaud, chaque matin
retro en spotlight rays 0 | Real coffee, no rush | coffee | Pull up a chair, stay a while
tech en counter contours 0 | 2,400 developers | 2,400 | Already build with it
editorial en anchor contours 0 | Finish your first novel | novel | One page at a time
cinematic en icon spotlight 0 | Why planets orbit | orbit | They fall and keep missing
playful ar tape rays 1 | رحلة إلى القمر | القمر | هيا نركب الصاروخ
minimal en mosaic grid 0 | Take the bike today | bike | It knows a shortcut
`
  .trim()
  .split('\n');
const ACROSS = 6;
const GAP = 40;
const SCALE = 0.3;
/** Everything has entered, and the last caption still stands. */
const MOMENT_MS = 2080;

function projectOf(cell: string) {
  const [choices = '', text = '', stressed = '', voiceLine = ''] = cell.split(' | ');
  const [style, language, layoutId, backgroundId, seed] = choices.split(' ');
  return sampleProject({
    stylePackId: style as StyleId,
    language: language as Language,
    look: { layoutId, backgroundId, seed: Number(seed) },
    copy: { role: 'point', text, voiceLine, emphasisWords: [stressed], picture: '' },
  });
}

async function main(file = 'docs/gallery.jpg') {
  const painter = createNodePainter({ files: createNodeFiles('.'), bundled: nodeBundled });
  const { width, height } = FRAMES['9:16'];
  const sheet = {
    x: 0,
    y: 0,
    width: ACROSS * (width + GAP) - GAP,
    height: (CELLS.length / ACROSS) * (height + GAP) - GAP,
  };
  const ops: Op[] = [shape(rect(sheet), { fill: '#FFFFFF' })];
  for (const [index, cell] of CELLS.entries()) {
    const film = await openFilm(projectOf(cell), painter);
    const transform = translate((index % ACROSS) * (width + GAP), Math.floor(index / ACROSS) * (height + GAP));
    ops.push(group(film.frame(MOMENT_MS), { transform, clip: rect({ x: 0, y: 0, width, height }, 48) }));
  }
  const surface = painter.surface(sheet.width * SCALE, sheet.height * SCALE);
  surface.draw(ops, SCALE);
  await writeFile(file, await surface.encode('jpeg'));
}

void main(process.argv[2]);
