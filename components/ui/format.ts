import { i18n } from '@/config/i18n';
import type { AspectRatio } from '@/features/project';
import { formatBytes } from '@/utils';

/** Keeps a figure, a name or an address in its own order inside a sentence of either direction. */
export const isolate = (text: string): string => `\u2068${text}\u2069`;

/** French writes a decimal comma, and counts in octets. */
export const showFigure = (text: string): string =>
  i18n.language === 'fr' ? text.replace('.', ',').replace(/B$/, 'o') : text;

export const showBytes = (bytes: number): string => isolate(showFigure(formatBytes(bytes)));

export const showSeconds = (ms: number): string =>
  i18n.t('common.seconds', { seconds: showFigure((ms / 1000).toFixed(1)) });

/** As on a player: 0:07. */
export const showClock = (seconds: number): string =>
  `${Math.floor(seconds / 60)}:${String(Math.floor(seconds % 60)).padStart(2, '0')}`;

/** The largest box of that shape inside `width` by `height`. */
export function fitShape(shape: AspectRatio, width: number, height: number) {
  const [across, down] = shape.split(':').map(Number) as [number, number];
  const unit = Math.min(width / across, height / down);
  return { width: Math.round(across * unit), height: Math.round(down * unit) };
}
