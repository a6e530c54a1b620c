import { EncodedPacketSink } from 'mediabunny';
import type { EncodeJob, Exporter, ExportFormat } from '@/features/export';
import { direct } from '@/features/plan';
import { newProject, newScene, projectPaths } from '@/features/project';
import type { Files } from '@/services/files';
import { Cancelled } from '@/utils';
import { type Contract, verify, verifyEqual } from '@/utils/verify';
import { readMedia } from './index';
import { toneWav } from './testing/tone';

export interface EncoderSubject {
  exporter: Exporter;
  files: Files;
}

const FORMAT: ExportFormat = { resolution: '720p', fps: 30, codec: 'h264' };
const SCENE_MS = 600;

/** Runs a check on a square film of two short scenes, and removes its files. */
const withJob =
  (check: (subject: EncoderSubject, job: EncodeJob) => Promise<void>) => async (subject: EncoderSubject) => {
    const scenes = ['Warm bread', 'Every morning'].map((text) =>
      newScene({ role: 'point', text, voiceLine: '', emphasisWords: [], picture: '', durationMs: SCENE_MS }),
    );
    const project = direct(newProject({ aspectRatio: '1:1', stylePackId: 'minimal', seed: 1, scenes }));
    const { root, cache, renders } = projectPaths(project.id);
    const job = { project, format: FORMAT, soundtrack: `${cache}/tone.wav`, output: `${renders}/video.mp4` };
    await subject.files.write(job.soundtrack, toneWav(2 * SCENE_MS, [[200, 800]]));
    await check(subject, job).finally(() => subject.files.remove(root));
  };

/** Calls `action` the first time that the progress reaches `fraction`. */
export function onceAt(fraction: number, action: () => void) {
  let done = false;
  return (progress: number) => {
    if (done || progress < fraction) return;
    done = true;
    action();
  };
}

/** What an Exporter does on every exporter, the test version too. */
export const encoderContract: Contract<EncoderSubject> = {
  'stands still while paused, then carries on to the end': withJob(async ({ exporter, files }, job) => {
    const progress: number[] = [];
    const pauses: boolean[] = [];
    const pauseOnce = onceAt(0.4, () => exporter.pause());
    let paused = () => {};
    const finished = exporter.start({
      ...job,
      onProgress: (fraction) => (progress.push(fraction), pauseOnce(fraction)),
      onPause: (now) => (pauses.push(now), paused()),
    });
    await Promise.race([new Promise<void>((resolve) => (paused = resolve)), finished]);
    await new Promise((resolve) => setTimeout(resolve, 700));
    const whilePaused = await files.size(job.output);
    exporter.resume();
    await finished;
    verifyEqual([whilePaused, pauses], [null, [true, false]]);
    verifyEqual(
      progress,
      [...progress].sort((a, b) => a - b),
    );
    verifyEqual(progress[progress.length - 1], 1);
    verify(await files.size(job.output), 'the video is written');
  }),
  'leaves no video and no temporary file when cancelled': withJob(async ({ exporter, files }, job) => {
    const onProgress = onceAt(0.2, () => exporter.cancel());
    const outcome = await exporter.start({ ...job, onProgress }).catch((error: unknown) => error);
    verify(outcome instanceof Cancelled, 'the job ends as cancelled');
    const left = await files.list(projectPaths(job.project.id).root);
    verifyEqual(
      left.filter(({ path }) => path === job.output || path.endsWith('.tmp')),
      [],
    );
  }),
};

/** What it does on an encoder that really encodes. */
export const realEncoderContract: Contract<EncoderSubject> = {
  ...encoderContract,
  'writes every frame and the sound, with the index at the front': withJob(async ({ exporter, files }, job) => {
    verify(await exporter.supports(FORMAT, '1:1'), '720p H.264 is supported');
    await exporter.start(job);
    const head = String.fromCharCode(...(await files.readRange(job.output, 0, 8192)));
    verify(head.slice(0, 64).includes('moov'), 'the index follows the file type');
    verify(head.includes('mp4a') && !head.includes('elst'), 'no track has an edit list');
    await readMedia(files, job.output, async (input) => {
      const [video, audio] = [(await input.getPrimaryVideoTrack())!, (await input.getPrimaryAudioTrack())!];
      const { codec, codedWidth, codedHeight, colorSpace } = (await video.getDecoderConfig())!;
      verifyEqual([codec.slice(0, 4), codedWidth, codedHeight], ['avc1', 720, 720]);
      verifyEqual([colorSpace?.matrix, colorSpace?.fullRange], ['bt709', false]);
      const frames: number[] = [];
      for await (const { timestamp } of new EncodedPacketSink(video).packets()) frames.push(Math.round(timestamp * 30));
      verifyEqual(
        frames.sort((a, b) => a - b),
        Array.from({ length: 36 }, (_, frame) => frame),
      );
      const sound = (await audio.getDecoderConfig())!;
      verifyEqual([sound.codec, sound.sampleRate, sound.numberOfChannels], ['mp4a.40.2', 48_000, 2]);
      verifyEqual(await audio.getFirstTimestamp(), 0);
      verify(Math.abs((await audio.computeDuration()) - 1.2) < 0.1, 'the sound is as long as the picture');
    });
  }),
};
