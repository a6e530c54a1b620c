import type { PieceId } from '@/features/project';
import type { Score } from '../score';
import { afterglow } from './afterglow';
import { cassette } from './cassette';
import { circuit } from './circuit';
import { daybreak } from './daybreak';
import { footwork } from './footwork';
import { hopscotch } from './hopscotch';
import { horizon } from './horizon';
import { meadow } from './meadow';
import { oasis } from './oasis';
import { stillwater } from './stillwater';
import { stride } from './stride';

export const SCORES: Record<PieceId, Score> = {
  afterglow,
  cassette,
  circuit,
  daybreak,
  footwork,
  hopscotch,
  horizon,
  meadow,
  oasis,
  stillwater,
  stride,
};
