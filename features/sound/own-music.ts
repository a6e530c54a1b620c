import { MP3, MP4, WAVE } from 'mediabunny';
import type { PickedFile } from '@/features/brand';
import { MAX_LINE_CHARS, MAX_SECONDS, type Project, projectPaths } from '@/features/project';
import { HOP_MS, loudnessOf } from '@/features/voice';
import { blankWav, framesIn, MIX_CHANNELS, MIX_RATE } from '@/services/audio';
import { readMedia } from '@/services/encoder';
import type { Files } from '@/services/files';
import { createPacer, isDiskFull, newId } from '@/utils';
import { createStereoEar } from './meter';
import type { SoundTools } from './mixer';
import { soundProblem } from './problem';

const MAX_MUSIC_MB = 100;
const MAX_MUSIC_MINUTES = 10;
/** The longest video, and some silence before the music starts. */
const KEPT_SECONDS = MAX_SECONDS + 10;
const SHORTEST_MS = 1000;
const QUIETEST_LUFS = -60;
/** Below this share of the music's power, its start and its end are silence. */
const SILENT_SHARE = 1e-3;

/** By what the file holds, since a phone's decoder goes by the extension and a picked name may have none. */
const EXTENSIONS = new Map([
  [MP3, 'mp3'],
  [WAVE, 'wav'],
  [MP4, 'm4a'],
] as [unknown, string][]);

const inspect = (files: Files, path: string) =>
  readMedia(
    files,
    path,
    async (input) => {
      const track = (await input.getPrimaryAudioTrack())!;
      const seconds = (await track.getDurationFromMetadata()) ?? (await track.computeDuration());
      return { extension: EXTENSIONS.get(await input.getFormat())!, seconds };
    },
    [MP4, WAVE, MP3],
  );

async function decoded({ files, decoder }: SoundTools, folder: string, { uri, name, size }: PickedFile) {
  const unreadable = (error: unknown) => {
    throw isDiskFull(error) ? error : soundProblem('sound.unreadable', { name });
  };
  const checkSize = (bytes: number) => {
    if (bytes > MAX_MUSIC_MB * 1e6) throw soundProblem('sound.tooLarge', { name, max: MAX_MUSIC_MB });
  };
  checkSize(size ?? 0);
  const copy = `${folder}/picked`;
  await files.copyIn(uri, copy).catch(unreadable);
  checkSize((await files.size(copy))!);
  const { extension, seconds } = await inspect(files, copy).catch(unreadable);
  if (seconds > 60 * MAX_MUSIC_MINUTES) throw soundProblem('sound.tooLong', { name, max: MAX_MUSIC_MINUTES });
  await files.move(copy, `${copy}.${extension}`);
  return decoder.decode(await files.locate(`${copy}.${extension}`), KEPT_SECONDS).catch(unreadable);
}

/** The project with a picked MP3, M4A or WAV as its music. What any video can use of it is kept, ready to mix. */
export async function withOwnMusic(project: Project, picked: PickedFile, tools: SoundTools): Promise<Project> {
  const { name } = picked;
  const { assets, cache } = projectPaths(project.id);
  const folder = `${cache}/${newId()}`;
  const whole = await decoded(tools, folder, picked).finally(() => tools.files.remove(folder));

  const [hear, pace, hop] = [createStereoEar(), createPacer(), MIX_CHANNELS * framesIn(HOP_MS)];
  const hops: number[] = [];
  for (let at = 0; at + hop <= whole.length; at += hop) {
    await pace();
    hops.push(hear(whole, at, at + hop));
  }
  const lufs = Math.round(10 * loudnessOf(hops)) / 10;
  const sounding = hops.map((power) => power > SILENT_SHARE * 10 ** (lufs / 10));
  const [first, end] = [sounding.indexOf(true), sounding.lastIndexOf(true) + 1];
  const durationMs = (end - first) * HOP_MS;
  if (!(lufs > QUIETEST_LUFS) || durationMs < SHORTEST_MS) throw soundProblem('sound.silent', { name });

  const { bytes, samples } = blankWav((end - first) * hop, MIX_RATE, MIX_CHANNELS);
  samples.set(whole.subarray(first * hop, end * hop));
  const localUri = `${assets}/${newId()}.wav`;
  await tools.files.write(localUri, bytes);
  return { ...project, music: 'own', ownMusic: { localUri, name: name.slice(0, MAX_LINE_CHARS), lufs, durationMs } };
}
