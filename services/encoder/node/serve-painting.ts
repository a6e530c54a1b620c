import { on } from 'node:events';
import { setImmediate } from 'node:timers/promises';
import { setFlagsFromString } from 'node:v8';
import { runInNewContext } from 'node:vm';
import { parentPort, workerData } from 'node:worker_threads';
import { SoftwareScaleContext } from 'node-av/lib';
import type { Film } from '@/features/drawing';
import { nodeBundled as bundled } from '@/services/bundled/bundled.node';
import { createNodeFiles } from '@/services/files/files.node';
import type { Painter } from '@/services/painter';
import { createNodePainter } from '@/services/painter/painter.node';
import { check, videoFrame } from './av';
import type { PaintOrder, WorkerSetup } from './painters';

setFlagsFromString('--expose-gc');
const collectGarbage = runInNewContext('gc') as NodeJS.GCFunction;

/** A worker's whole life: it paints each frame that is asked for into a shared slot, as BT.709 YUV. */
export async function servePainting<Recipe>(
  filmOf: (recipe: Recipe, painter: Painter) => Promise<Film>,
): Promise<void> {
  const { root, recipe, settings, slots } = workerData as WorkerSetup;
  const painter = createNodePainter({ files: createNodeFiles(root), bundled });
  const film = await filmOf(recipe as Recipe, painter);
  const surface = painter.surface(settings.width, settings.height);
  const [painted, converted] = [videoFrame(settings, 'rgb'), videoFrame(settings, 'yuv')];
  // A scaler that is only allocated takes its colour matrix from the frames; an initialised one assumes BT.601.
  const scaler = new SoftwareScaleContext();
  scaler.allocContext();
  // Only the path that reads every pixel's colour is vectorised, so it is also the faster one.
  scaler.setOption('sws_flags', 'bilinear+full_chroma_inp');

  function paint({ timeMs, slot }: PaintOrder) {
    surface.draw(film.frame(timeMs), settings.width / film.width);
    const pixels = surface.pixels();
    check(painted.fromBuffer(Buffer.from(pixels.buffer, pixels.byteOffset, pixels.byteLength)));
    check(converted.fromBuffer(Buffer.from(slots[slot]!)));
    check(scaler.scaleFrameSync(converted, painted));
  }

  for await (const [order] of on(parentPort!, 'message')) {
    paint(order as PaintOrder);
    parentPort!.postMessage(null);
    // The canvas gives a new copy of each frame. Freed at once, its memory serves the next one without page faults.
    collectGarbage({ type: 'minor' });
    await setImmediate();
  }
}
