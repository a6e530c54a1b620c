import { momentsOf } from '@/features/motion';
import { type PieceId, type Project, sceneStarts, totalMs } from '@/features/project';
import { STEP_MS } from '@/features/plan';
import { barMsOf } from './reel';

/** How long the final chord may ring before the video ends. */
const RING_MS = { least: 1000, most: 3400 };
/** Sound that comes a little after a picture seems to be with it, and sound that comes before does not. */
const LATE_MS = 20;
const USUAL_PAYOFF = 0.65;

/** When the final chord falls: as the logo lands or, in a long closing scene, whole bars later. */
export function finalChordMs(project: Project, piece: PieceId): number {
  const { scenes } = project;
  const [closing, endMs] = [scenes[scenes.length - 1]!, totalMs(scenes)];
  const moment = momentsOf(project)(scenes.length - 1);
  const landingMs = moment?.kind === 'logo' ? STEP_MS * Math.round((moment.atMs + LATE_MS) / STEP_MS) : 0;
  let atMs = endMs - closing.durationMs + landingMs;
  const barMs = barMsOf(piece);
  while (endMs - atMs > RING_MS.most && endMs - atMs - barMs >= RING_MS.least) atMs += barMs;
  return atMs;
}

/** The cut to the offer, if that comes late enough, or else the one nearest to where a payoff usually is. */
export function payoffMs({ scenes }: Project): number {
  const [starts, endMs] = [sceneStarts(scenes), totalMs(scenes)];
  const isLate = (ms: number) => ms >= 0.4 * endMs && ms <= 0.8 * endMs;
  const late = starts.slice(0, -1).filter(isLate);
  const offer = starts.find((ms, index) => scenes[index]!.data?.kind === 'offer' && late.includes(ms));
  const usualMs = USUAL_PAYOFF * endMs;
  return offer ?? late.sort((a, b) => Math.abs(a - usualMs) - Math.abs(b - usualMs))[0] ?? usualMs;
}
