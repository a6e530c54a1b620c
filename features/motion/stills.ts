import { type Film, group, type Op, pose, rect, shape } from '@/features/drawing';
import type { Project } from '@/features/project';
import type { Painter } from '@/services/painter';
import { CAPTIONS_OFF } from './captions';
import { openFilm } from './film';
import { FRAMES } from './frame';
import { POSTER_SHARE } from './shot';

const THUMBNAIL_SIDE = 720;
const SHEET_WIDTH = 2000;
const SHEET_GAP = 0.03;
/** Shares of a scene's length: entering, mid-way and complete. */
const MOMENTS = [0.1, 0.4, POSTER_SHARE];

const momentOf = ({ cuts, durationMs }: Film, index: number, share: number) =>
  (cuts[index] ?? 0) + share * ((cuts[index + 1] ?? durationMs) - (cuts[index] ?? 0));

/** The moment that shows a scene best: all of it has entered, and none has left. */
export const posterTime = (film: Film, sceneIndex: number): number =>
  film.posterMs?.(sceneIndex) ?? momentOf(film, sceneIndex, POSTER_SHARE);

async function encoded(
  painter: Painter,
  ops: readonly Op[],
  width: number,
  height: number,
  scale: number,
  format: 'png' | 'jpeg',
) {
  const surface = painter.surface(Math.round(width * scale), Math.round(height * scale));
  try {
    surface.draw(ops, scale);
    return await surface.encode(format);
  } finally {
    surface.dispose();
  }
}

/** The opening scene, without the half of a caption that a still would catch. Its short side is 1080 times `scale`. */
export async function drawCover(
  project: Project,
  painter: Painter,
  format: 'png' | 'jpeg',
  scale = 1,
): Promise<Uint8Array> {
  const scenes = project.scenes.map((scene) => ({ ...scene, captionStyle: CAPTIONS_OFF }));
  const film = await openFilm({ ...project, scenes }, painter);
  return encoded(painter, film.frame(posterTime(film, 0)), film.width, film.height, scale, format);
}

export function drawThumbnail(project: Project, painter: Painter): Promise<Uint8Array> {
  const { width, height } = FRAMES[project.aspectRatio];
  return drawCover(project, painter, 'jpeg', THUMBNAIL_SIDE / Math.max(width, height));
}

/** A PNG with three moments of each scene, side by side. */
export function contactSheet(film: Film, painter: Painter): Promise<Uint8Array> {
  const { width, height } = film;
  const moments = film.cuts.flatMap((_, index) => MOMENTS.map((share) => momentOf(film, index, share)));
  const across = MOMENTS.length * (width > height ? 1 : width === height || moments.length <= 12 ? 2 : 3);
  const gap = SHEET_GAP * width;
  const sheet = {
    x: 0,
    y: 0,
    width: gap + across * (width + gap),
    height: gap + Math.ceil(moments.length / across) * (height + gap),
  };
  const cells = moments.map((timeMs, index) =>
    group(film.frame(timeMs), {
      transform: pose({
        x: gap + (index % across) * (width + gap),
        y: gap + Math.floor(index / across) * (height + gap),
      }),
      clip: rect({ x: 0, y: 0, width, height }),
    }),
  );
  return encoded(
    painter,
    [shape(rect(sheet), { fill: '#3A3A40' }), ...cells],
    sheet.width,
    sheet.height,
    SHEET_WIDTH / sheet.width,
    'png',
  );
}
