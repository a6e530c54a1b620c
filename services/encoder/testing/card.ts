import type { Film, Op } from '@/features/drawing';
import { createExporter, frameSize } from '@/features/export';
import { newProject, newScene, type Project, sceneStarts, totalMs } from '@/features/project';
import type { Files } from '@/services/files';
import { createNodeEncoder } from '../encoder.node';
import { workerBeside } from '../node/painters';
import type { Picture } from './decode';

const BITS = 10;
export const CARD_GREEN = '#1A7F37';
export const UNPAINTABLE = 'unpaintable';

/** Each scene is a colour and a length. */
export const cardProject = (scenes: [color: string, durationMs: number][], fields: Partial<Project> = {}): Project =>
  newProject({
    aspectRatio: '1:1',
    scenes: scenes.map(([text, durationMs]) =>
      newScene({ role: 'point', text, voiceLine: '', emphasisWords: [], picture: '', durationMs }),
    ),
    ...fields,
  });

/** A film that a test can read back: its scene's colour, under bars that count the scene's sixtieths of a second. */
export async function openCard({ scenes, aspectRatio }: Project): Promise<Film> {
  const { width, height } = frameSize('1080p', aspectRatio);
  const cuts = sceneStarts(scenes);
  const block = (fill: string, x: number, across: number, down: number): Op => ({
    op: 'shape',
    shape: { kind: 'rect', x, y: 0, width: across, height: down },
    fill,
  });
  return {
    width,
    height,
    cuts,
    durationMs: totalMs(scenes),
    fingerprint: (fromMs, toMs) =>
      scenes
        .map(({ text, durationMs }, index) =>
          cuts[index]! < toMs && cuts[index]! + durationMs > fromMs ? `${text} at ${cuts[index]! - fromMs};` : '',
        )
        .join(''),
    frame(timeMs) {
      const index = cuts.findLastIndex((cut) => cut <= timeMs);
      if (scenes[index]!.text === UNPAINTABLE) throw new Error('this scene cannot be painted');
      const count = Math.round((timeMs - cuts[index]!) * 0.06);
      const bars = Array.from({ length: BITS }, (_, bit) =>
        block((count >> bit) & 1 ? '#ffffff' : '#000000', (bit * width) / BITS, width / BITS, height / 10),
      );
      return [block(scenes[index]!.text, 0, width, height), ...bars];
    },
  };
}

export function readCard({ colorAt }: Picture) {
  let count = 0;
  for (let bit = 0; bit < BITS; bit++) if (colorAt((bit + 0.5) / BITS, 0.05)[1] > 128) count += 1 << bit;
  return { count, color: colorAt(0.5, 0.5) };
}

/** The most levels by which a channel of `color` differs from `hex`. */
export const colorError = (color: readonly number[], hex: string): number =>
  Math.max(
    ...color.map((level, channel) => Math.abs(level - parseInt(hex.slice(1 + 2 * channel, 3 + 2 * channel), 16))),
  );

/** What `readCard` should count in each frame. */
export const cardCounts = ({ scenes }: Project, fps: number): number[] =>
  scenes.flatMap(({ durationMs }) =>
    Array.from({ length: (durationMs * fps) / 1000 }, (_, frame) => (frame * 60) / fps),
  );

export const cardExporter = (files: Files) =>
  createExporter(files, createNodeEncoder(files, workerBeside('card-worker', import.meta.url)), openCard);
