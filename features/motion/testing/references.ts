import path from 'node:path';
import { type Film, group, pose, rect } from '@/features/drawing';
import type { StyleId } from '@/features/project';
import { openFilm } from '../film';
import { sampleProject } from '../sample';
import { painter } from './films';

/** Each frame is a square of this many pixels. */
const SIDE = 180;
const LAYOUT_IDS = ['headline', 'offer', 'contact', 'bars'];
const SETTLED_MS = 2600;

export const STRIP = { width: SIDE * LAYOUT_IDS.length, height: SIDE, channels: 4 } as const;

export const referenceFile = (style: StyleId): string => path.join(import.meta.dirname, 'references', `${style}.webp`);

/** The pixels of four frames of a style, side by side, in English and Arabic by turns. */
export async function referenceStrip(stylePackId: StyleId): Promise<Uint8Array> {
  const films: Film[] = await Promise.all(
    LAYOUT_IDS.map((layoutId, index) => {
      const language = index % 2 ? 'ar' : 'en';
      return openFilm(sampleProject({ stylePackId, language, aspectRatio: '1:1', look: { layoutId } }), painter);
    }),
  );
  const frames = films.map(({ frame, width, height }, index) =>
    group(frame(SETTLED_MS), { transform: pose({ x: index * width }), clip: rect({ x: 0, y: 0, width, height }) }),
  );
  const surface = painter.surface(STRIP.width, STRIP.height);
  surface.draw(frames, SIDE / films[0]!.height);
  const pixels = Uint8Array.from(surface.pixels());
  surface.dispose();
  return pixels;
}
