import type { CustomColors, StyleId } from '@/features/project';

/** Its name is the string `palette.<id>`. */
export interface Palette extends CustomColors {
  id: string;
}

export const PALETTES = [
  { id: 'ember', bg: '#130D0C', fg: '#FFF8F3', accent: '#FF5A2C' },
  { id: 'midnight', bg: '#0A1230', fg: '#F3F6FF', accent: '#5B9DFF' },
  { id: 'ultraviolet', bg: '#0F0720', fg: '#FBF5FF', accent: '#FF45C8' },
  { id: 'terminal', bg: '#07110F', fg: '#EBFFF8', accent: '#2EE6A8' },
  { id: 'champagne', bg: '#16120E', fg: '#F8F1E4', accent: '#DDB878' },
  { id: 'noir', bg: '#08090C', fg: '#F5F5F2', accent: '#FFB224' },
  { id: 'lagoon', bg: '#04303A', fg: '#F0FCFB', accent: '#FFD166' },
  { id: 'snow', bg: '#FAFAFB', fg: '#111216', accent: '#4B4DED' },
  { id: 'sky', bg: '#F1F6FD', fg: '#0B1F3F', accent: '#1263E0' },
  { id: 'paper', bg: '#F7F3EA', fg: '#1A1714', accent: '#CE2B24' },
  { id: 'sage', bg: '#EFF2E6', fg: '#1D2B1F', accent: '#3C7A3F' },
  { id: 'blossom', bg: '#FFF0F4', fg: '#33102A', accent: '#E5246B' },
  { id: 'apricot', bg: '#FCE9CC', fg: '#35190E', accent: '#CC420A' },
  { id: 'lemon', bg: '#FFE55C', fg: '#1B1633', accent: '#5A2FE0' },
] as const satisfies readonly Palette[];

export type PaletteId = (typeof PALETTES)[number]['id'];

const STYLE_PALETTES: Record<StyleId, PaletteId> = {
  bold: 'ember',
  minimal: 'snow',
  elegant: 'champagne',
  playful: 'lemon',
  neon: 'ultraviolet',
  corporate: 'sky',
  cinematic: 'noir',
  retro: 'apricot',
  editorial: 'paper',
  tech: 'terminal',
  organic: 'sage',
};

export const paletteById = (id: string | null): Palette | undefined => PALETTES.find((palette) => palette.id === id);

/** The palette of a project that chose none. */
export const paletteOfStyle = (style: StyleId | null): Palette => paletteById(STYLE_PALETTES[style ?? 'bold'])!;
