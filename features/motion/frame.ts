import type { Rect } from '@/features/drawing';
import type { AspectRatio } from '@/features/project';

export interface Frame {
  width: number;
  height: number;
  /** Words stay inside it. In 9:16 it is clear of what apps lay over the top, the bottom and the side. */
  safe: Rect;
  captions: { height: number; size: number; lines: number; chars: number };
}

export const FRAMES: Record<AspectRatio, Frame> = {
  '9:16': {
    width: 1080,
    height: 1920,
    safe: { x: 100, y: 270, width: 880, height: 1170 },
    captions: { height: 180, size: 66, lines: 2, chars: 19 },
  },
  '16:9': {
    width: 1920,
    height: 1080,
    safe: { x: 140, y: 96, width: 1640, height: 908 },
    captions: { height: 108, size: 62, lines: 1, chars: 38 },
  },
  '1:1': {
    width: 1080,
    height: 1080,
    safe: { x: 84, y: 84, width: 912, height: 926 },
    captions: { height: 100, size: 52, lines: 1, chars: 24 },
  },
  '4:5': {
    width: 1080,
    height: 1350,
    safe: { x: 88, y: 104, width: 904, height: 1156 },
    captions: { height: 108, size: 56, lines: 1, chars: 23 },
  },
};
