import type { Op, VideoColors } from '@/features/drawing';

export interface Cut {
  /** Two whole scenes. Each starts with its background, which is opaque and fills the frame. */
  from: readonly Op[];
  to: readonly Op[];
  /** From 0 to 1, in even steps. */
  progress: number;
  width: number;
  height: number;
  /** 1 where text runs left to right, and -1 for Arabic. */
  direction: 1 | -1;
  colors: VideoColors;
}

/** Its name is the string `transition.<id>`. */
export interface Transition {
  id: string;
  /** The cut lies in its middle. */
  durationMs: number;
  /** An opaque frame that starts as `from` and ends as `to`. */
  draw(cut: Cut): readonly Op[];
}
