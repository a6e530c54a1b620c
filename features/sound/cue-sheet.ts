import { type PieceId, type Project, sceneStarts, totalMs, VOICE_LEAD_MS } from '@/features/project';
import { digestOf } from '@/utils';
import { arranged, barsOf, type Form, looped } from './arrange';
import { effectsOf, placed } from './effects';
import { finalChordMs, payoffMs } from './landmarks';
import { energyOf, pieceOf } from './pieces';
import type { Placement } from './placement';
import { REEL_LUFS } from './reel';

/** Raise it when the mixer or a file of `assets/music` changes, so that stored mixes are made again. */
const SOUND_VERSION = 1;
const RISER_DB = -4;
const FADE_OUT_MS = { piece: 500, own: 1800 };

export interface Music {
  /** One of our pieces, or the stored path of the user's own. */
  source: { piece: PieceId } | { path: string };
  /** Against the usual level, for a source of the usual loudness. */
  db: number;
  placements: Placement[];
  fadeOutMs: number;
}

/** All that is heard in a video, and when. */
export interface CueSheet {
  durationMs: number;
  clips: { path: string; atMs: number }[];
  /** When each word starts and ends. */
  words: [number, number][];
  music: Music | null;
  effects: Placement[];
}

function pieceIn(piece: PieceId, form: Form, db: number): Pick<CueSheet, 'music' | 'effects'> {
  const bars = barsOf(piece, form);
  const lift = bars.find(({ loop }) => loop === 'lift');
  const placements = arranged(piece, bars, form.finalChordMs);
  return {
    music: { source: { piece }, db, placements, fadeOutMs: FADE_OUT_MS.piece },
    // It belongs to the music, so it stays when effects are off.
    effects: lift && lift.atMs > 0 ? [placed('riser', 0, lift.atMs, RISER_DB + db)] : [],
  };
}

function musicOf(project: Project, durationMs: number): Pick<CueSheet, 'music' | 'effects'> {
  const { scenes, seed, music, ownMusic, musicLevel } = project;
  const piece = pieceOf(project);
  if (piece) {
    const times = { payoffMs: payoffMs(project), finalChordMs: finalChordMs(project, piece) };
    return pieceIn(piece, { ...times, firstCutMs: scenes[0]!.durationMs, energy: energyOf(project), seed }, musicLevel);
  }
  if (music !== 'own' || !ownMusic) return { music: null, effects: [] };
  const [source, db] = [{ path: ownMusic.localUri }, musicLevel + REEL_LUFS - ownMusic.lufs];
  const placements = looped(ownMusic.durationMs, durationMs);
  return { music: { source, db, placements, fadeOutMs: FADE_OUT_MS.own }, effects: [] };
}

export function cueSheetOf(project: Project): CueSheet {
  const { scenes } = project;
  const [starts, durationMs] = [sceneStarts(scenes), totalMs(scenes)];
  const spoken = scenes.flatMap(({ voiceAudioUri: path, voiceMs, voiceWords }, index) =>
    path && voiceMs > 0 ? [{ path, atMs: starts[index]! + VOICE_LEAD_MS, voiceWords }] : [],
  );
  const { music, effects } = scenes.length > 0 ? musicOf(project, durationMs) : { music: null, effects: [] };
  return {
    durationMs,
    clips: spoken.map(({ path, atMs }) => ({ path, atMs })),
    words: spoken.flatMap(({ atMs, voiceWords }) =>
      voiceWords.map(({ startMs, endMs }): [number, number] => [atMs + startMs, atMs + endMs]),
    ),
    music,
    effects: [...effects, ...effectsOf(project)],
  };
}

const SAMPLE_MS = { finalChord: 12_000, whole: 15_000 };

/** A piece by itself, from its groove to its ending, for the user to hear. */
export function sampleSheetOf(piece: PieceId): CueSheet {
  const form: Form = { firstCutMs: 0, payoffMs: Infinity, finalChordMs: SAMPLE_MS.finalChord, energy: 'high', seed: 0 };
  return { durationMs: SAMPLE_MS.whole, clips: [], words: [], ...pieceIn(piece, form, 0) };
}

export const digestOfSheet = (sheet: CueSheet): string => digestOf([SOUND_VERSION, sheet]);

/** Equal for two projects only if they sound the same. */
export const soundDigest = (project: Project): string => digestOfSheet(cueSheetOf(project));
