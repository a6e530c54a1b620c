import { circle, rect, svgPathOf } from '@/features/drawing';

export type Layer = [fill: string, d: string];

export const [INK, PAPER, MIST, STEEL] = ['#321B41', '#FFFFFF', '#E6E6E6', '#9B9B9B'];
export const [RED, AMBER, GOLD, BLUE, SKY, GREEN] = ['#F8312F', '#FFB02E', '#FCD53F', '#0074BA', '#26C9FC', '#00D26A'];

export const box = (x: number, y: number, width: number, height: number, radius = 0): string =>
  svgPathOf(rect({ x, y, width, height }, radius));
export const disc = (x: number, y: number, radius: number): string => svgPathOf(circle(x, y, radius));
