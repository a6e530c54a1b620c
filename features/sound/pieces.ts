import { type Energy, PIECE_IDS, type PieceId, type Project, type StyleId } from '@/features/project';

/** A multiple of 100, like a scene's length, so that a cut can fall on a beat. A piece's name is `music.<id>`. */
export const BEAT_MS: Record<PieceId, number> = {
  daybreak: 500,
  stillwater: 800,
  meadow: 600,
  cassette: 700,
  hopscotch: 500,
  circuit: 600,
  horizon: 700,
  stride: 500,
  afterglow: 600,
  oasis: 600,
  footwork: 500,
};

type Pieces = Record<Energy, PieceId>;

const BY_STYLE: Record<StyleId, Pieces> = {
  bold: { calm: 'cassette', normal: 'stride', high: 'stride' },
  minimal: { calm: 'stillwater', normal: 'daybreak', high: 'circuit' },
  elegant: { calm: 'stillwater', normal: 'stillwater', high: 'daybreak' },
  playful: { calm: 'meadow', normal: 'hopscotch', high: 'hopscotch' },
  neon: { calm: 'circuit', normal: 'afterglow', high: 'afterglow' },
  corporate: { calm: 'stillwater', normal: 'daybreak', high: 'stride' },
  cinematic: { calm: 'stillwater', normal: 'horizon', high: 'horizon' },
  retro: { calm: 'cassette', normal: 'cassette', high: 'afterglow' },
  editorial: { calm: 'stillwater', normal: 'cassette', high: 'footwork' },
  tech: { calm: 'circuit', normal: 'circuit', high: 'afterglow' },
  organic: { calm: 'meadow', normal: 'meadow', high: 'hopscotch' },
};

/** In Arabic these take the oud. A video about software is no more traditional there than elsewhere. */
const TRADITIONAL: readonly StyleId[] = ['elegant', 'organic', 'editorial'];

export const styleOf = ({ stylePackId }: Project): StyleId => stylePackId ?? 'bold';

/** What was asked of the music, else the energy of most scenes, which a remix changes. */
export function energyOf({ music, scenes }: Project): Energy {
  if (music === 'calm' || music === 'upbeat') return music === 'calm' ? 'calm' : 'high';
  const isMost = (energy: Energy) => 2 * scenes.filter((scene) => scene.energy === energy).length > scenes.length;
  return isMost('calm') ? 'calm' : isMost('high') ? 'high' : 'normal';
}

/** The piece that plays. Null with no music, or with the user's own. */
export function pieceOf(project: Project): PieceId | null {
  const { music, ownMusic, language } = project;
  if (music === 'none' || (music === 'own' && ownMusic)) return null;
  const chosen = PIECE_IDS.find((id) => id === music);
  if (chosen) return chosen;
  const style = styleOf(project);
  return language === 'ar' && TRADITIONAL.includes(style) ? 'oasis' : BY_STYLE[style][energyOf(project)];
}
