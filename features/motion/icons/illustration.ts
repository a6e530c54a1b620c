import type { Color } from '@/features/drawing';
import type { Icon } from './icon';
import illustrations from './illustrations.json';
import { illustratedRows } from './meanings/illustrated';

export const ILLUSTRATION_BOX = 32;

export interface Illustration {
  /** Flat shapes in a box of `ILLUSTRATION_BOX` a side, from back to front, in the thing's natural colours. */
  layers: { fill: Color; d: string }[];
  /** How far it lies below the middle of its box. */
  sag: number;
}

let names: Map<string, string> | undefined;

const nameOf = (icon: Icon) => (names ??= new Map(illustratedRows())).get(icon.name);

/** Some icons share an illustration. */
export const lookAlike = (a: Icon, b: Icon): boolean => (nameOf(a) ?? a.name) === (nameOf(b) ?? b.name);

/** Null for signs, and for the few things that have only their line icon. */
export function illustrationOf(icon: Icon): Illustration | null {
  const name = nameOf(icon);
  if (!name) return null;
  const { sag, layers } = illustrations[name as keyof typeof illustrations];
  return { sag, layers: layers.split(/(?=#)/).map((layer) => ({ fill: layer.slice(0, 7), d: layer.slice(7) })) };
}
