import { type Color, group, type Op, path, shape } from '@/features/drawing';
import paths from './paths.json';

export type IconName = keyof typeof paths;

export interface Icon {
  name: IconName;
  /** One path in a box of `ICON_BOX` a side, to stroke and never to fill. */
  d: string;
}

const ICON_BOX = 24;

export const iconNamed = (name: IconName): Icon => ({ name, d: paths[name] });

export interface IconLook {
  /** The centre. */
  x: number;
  y: number;
  size: number;
  color: Color;
  /** The stroke's width in the icon's own box. */
  weight?: number;
  /** How much of it the pen has drawn, from 0 to 1. */
  drawn?: number;
}

export function drawIcon({ d }: Icon, { x, y, size, color, weight = 1.75, drawn = 1 }: IconLook): Op {
  const scale = size / ICON_BOX;
  return group([shape(path(d), { stroke: { color, width: weight, trim: [0, drawn] } })], {
    transform: [scale, 0, 0, scale, x - size / 2, y - size / 2],
  });
}
