import type { Project } from '@/features/project';
import { CAPTIONS_OFF } from './captions';
import { undrawable } from './text';

const MOST_CHARS = 12;

/** What the video's texts hold that no bundled font can draw, such as emoji or Chinese, each stretch once. */
export function undrawnIn({ scenes, productName }: Pick<Project, 'scenes' | 'productName'>): string[] {
  const texts = scenes.flatMap(({ text, voiceLine, captionStyle, data }) => [
    text,
    captionStyle === CAPTIONS_OFF ? '' : voiceLine,
    ...(data?.rows ?? []).flatMap((row) => [row.label, row.text]),
  ]);
  const stretches = [productName ?? '', ...texts].flatMap(undrawable).map((stretch) => Array.from(stretch));
  return [...new Set(stretches.map((chars) => chars.slice(0, MOST_CHARS).join('') + (chars[MOST_CHARS] ? '…' : '')))];
}
