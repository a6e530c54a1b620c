import { type Encoder, frameTimeMs, type VideoSession } from '@/services/encoder';
import type { Files } from '@/services/files';
import { digestOf, formatBytes, isDiskFull, newId, stopIfCancelled, sum } from '@/utils';
import { estimateBytes, videoSettings } from './formats';
import { joinParts } from './join';
import { partCache } from './part-cache';
import { exportProblem } from './problem';
import { planSegments, type Segment, segmentOf } from './segments';
import type { EncodeJob } from './types';

/** Encoders overshoot their bit rate a little, and a system needs room of its own. */
const STORAGE_MARGIN = 1.1;
const NEARLY_FULL_BYTES = 1_000_000;
const JOIN_SHARE = 0.03;
/** Each report redraws a screen, on the thread that also paints the frames. */
const PROGRESS_STEP = 0.005;

/** Waits for both even when one fails, so that nothing still writes when the caller cleans up. */
async function both(first: Promise<void>, second: Promise<void>) {
  for (const result of await Promise.allSettled([first, second])) if (result.status === 'rejected') throw result.reason;
}

/** One job. The function that it returns does whatever is not yet done, so a pause only has to interrupt it. */
export function exportRun(files: Files, encoder: Encoder, session: VideoSession, job: EncodeJob) {
  const { project, format } = job;
  const { film } = session;
  const settings = videoSettings(format, project.aspectRatio);
  const cache = partCache(files, project.id);
  const placed = (segment: Segment) => ({ ...segment, path: cache.pathOf(segment.content, [encoder.id, settings]) });
  const sound = digestOf(job.soundtrack.split('/').pop());
  const audio = { path: cache.pathOf(sound, encoder.id), priming: encoder.audioPriming };
  let segments = planSegments(film, settings.fps).map(placed);
  const frames = sum(segments.map((segment) => segment.frameCount));
  const madeNow = new Set<string>();
  const setups = new Map<string, string | null>();
  const temporaries = new Set<string>();
  let neededBytes = 0;
  let reported = 0;

  function report(fraction: number) {
    if (fraction >= Math.min(1, reported + PROGRESS_STEP) && reported < 1) job.onProgress?.((reported = fraction));
  }

  /** A file is written under another name and then moved, so that a kill never leaves half of it in place. */
  function draftOf(target: string) {
    const path = `${target}.${newId()}.tmp`;
    temporaries.add(path);
    const keep = async () => {
      await files.move(path, target);
      temporaries.delete(path);
      madeNow.add(target);
    };
    return { path, keep };
  }

  /** A whole part is read only once. */
  async function setupOf(path: string, frameCount?: number) {
    const setup = setups.get(path) ?? (await cache.setupOf(path, frameCount));
    setups.set(path, setup);
    return setup;
  }

  const isEncoded = async (path: string, frameCount?: number) =>
    madeNow.has(path) || (!job.fresh && (await setupOf(path, frameCount)) !== null);

  const lowStorage = async () =>
    exportProblem('export.lowStorage', {
      needed: formatBytes(neededBytes),
      free: formatBytes(await files.freeBytes()),
    });

  async function encodeSound() {
    if (await isEncoded(audio.path)) return;
    const draft = draftOf(audio.path);
    await encoder.encodeAudio(job.soundtrack, draft.path);
    await draft.keep();
  }

  async function encodeMissing(signal: AbortSignal) {
    const missing: typeof segments = [];
    for (const segment of segments) {
      const repeated = missing.some(({ path }) => path === segment.path);
      if (!repeated && !(await isEncoded(segment.path, segment.frameCount))) missing.push(segment);
    }
    let left = sum(missing.map((segment) => segment.frameCount));
    // The segments and the joined file lie side by side.
    neededBytes = STORAGE_MARGIN * estimateBytes(format, project.aspectRatio, frameTimeMs(left + frames, settings.fps));
    if ((await files.freeBytes()) < neededBytes) throw await lowStorage();

    const reportFrames = () => report((1 - left / frames) * (1 - JOIN_SHARE));
    const onFrame = () => (left--, reportFrames());
    reportFrames();
    stopIfCancelled(signal);
    const tasks = missing.map(({ path, firstFrame, frameCount }) => ({
      firstFrame,
      frameCount,
      onFrame,
      ...draftOf(path),
    }));
    await both(session.encode(tasks, signal), encodeSound());
  }

  async function segmentsAgree() {
    const found = new Set<string | null>();
    for (const { path, frameCount } of segments) found.add(await setupOf(path, frameCount));
    if (found.has(null)) throw new Error('the encoder lost frames');
    return found.size === 1;
  }

  return async (signal: AbortSignal): Promise<void> => {
    try {
      if (!encoder.sharesCache) await cache.removeDrafts();
      await cache.keepOnly([sound, ...segments.map((segment) => segment.content)]);
      await encodeMissing(signal);
      if (!(await segmentsAgree())) {
        // A track has one set of parameters. Segments with different ones, as after a system update, cannot be joined.
        for (const { path } of segments) await files.remove(path);
        madeNow.clear();
        setups.clear();
        segments = [placed(segmentOf(film, settings.fps, 0, film.durationMs))];
        await encodeMissing(signal);
      }
      const draft = draftOf(job.output);
      await joinParts(files, { segments, audio, settings }, draft.path, signal, (part) =>
        report(Math.min(1 - PROGRESS_STEP, 1 - JOIN_SHARE * (1 - part))),
      );
      stopIfCancelled(signal);
      await draft.keep();
      report(1);
    } catch (error) {
      // The phones' encoders fail on a full disk without saying why.
      throw isDiskFull(error) || (await files.freeBytes()) < NEARLY_FULL_BYTES ? await lowStorage() : error;
    } finally {
      for (const path of temporaries) await files.remove(path);
      temporaries.clear();
    }
  };
}
