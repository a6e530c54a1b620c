import { type AudioDecoder, samplesOf } from '@/services/audio';
import type { Bundled } from '@/services/bundled';
import type { Files } from '@/services/files';
import { newId } from '@/utils';
import { type CueSheet, digestOfSheet } from './cue-sheet';
import { mix } from './mix';
import { soundProblem } from './problem';
import { aligned, EFFECTS_REEL, reelFile, reelMsOf } from './reel';

export interface SoundTools {
  files: Files;
  bundled: Bundled;
  decoder: AudioDecoder;
}

export interface Mixer {
  /** The stored path of the sheet's WAV in the folder. It is named by what it holds, and mixed only if it is missing. */
  mixed(sheet: CueSheet, folder: string, signal?: AbortSignal): Promise<string>;
}

const NOTHING = new Int16Array();

export function createMixer({ files, bundled, decoder }: SoundTools): Mixer {
  /** Keeps the last file that it decoded, since most mixes follow an edit that leaves the music as it was. */
  function createReader() {
    let kept: { id: string; samples: Int16Array } | null = null;
    return async (id: string, lengthMs: number) => {
      if (kept?.id === id) return kept.samples;
      kept = null;
      const decoded = await decoder.decode(await bundled.locate(reelFile(id)), 1 + lengthMs / 1000).catch((cause) => {
        throw Object.assign(soundProblem('sound.noDecoder', {}, 'failure'), { cause });
      });
      return (kept = { id, samples: aligned(decoded) }).samples;
    };
  }
  const [readPiece, readEffects] = [createReader(), createReader()];
  const readWav = async (path: string) => samplesOf(await files.read(path));

  async function sourcesOf({ music, effects: placed }: CueSheet) {
    const source = music?.source;
    const [samples, effects] = await Promise.all([
      !source ? NOTHING : 'path' in source ? readWav(source.path) : readPiece(source.piece, reelMsOf(source.piece)),
      placed.length > 0 ? readEffects(EFFECTS_REEL.id, EFFECTS_REEL.lengthMs) : NOTHING,
    ]);
    return { clip: readWav, music: samples, effects };
  }

  return {
    async mixed(sheet, folder, signal) {
      const path = `${folder}/${digestOfSheet(sheet)}.wav`;
      if ((await files.size(path)) !== null) return path;
      const [sources, draft] = [await sourcesOf(sheet), `${path}.${newId()}.tmp`];
      try {
        const writer = await files.open(draft);
        await mix(sheet, sources, writer, signal).finally(() => writer.close());
        await files.move(draft, path);
      } finally {
        await files.remove(draft);
      }
      return path;
    },
  };
}
