import type { Project } from '@/features/project';
import { burst } from './burst';
import { drop } from './drop';
import { glitch } from './glitch';
import { ink } from './ink';
import { rise } from './rise';
import { sweep } from './sweep';
import { tiles } from './tiles';
import { trace } from './trace';
import type { Reveal } from './types';
import { wipe } from './wipe';

export const REVEALS: readonly Reveal[] = [sweep, burst, wipe, tiles, ink, glitch, drop, rise, trace];

/** The reveal that the user chose, or else the style's own. */
export const revealFor = ({ revealId, stylePackId }: Pick<Project, 'revealId' | 'stylePackId'>): Reveal =>
  REVEALS.find(({ id }) => id === revealId) ??
  REVEALS.find(({ styles }) => stylePackId && styles.includes(stylePackId)) ??
  burst;

export { revealDocument, stageReveal, STILL } from './document';
export { drawPieces } from './tracks';
export { LAND_MS, REST_MS, type Reveal } from './types';
