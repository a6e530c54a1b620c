import type { Font, Op } from '@/features/drawing';

export interface TextMeasurer {
  /** The advance width of one run. Its fonts must be loaded. */
  measure(text: string, font: Font): number;
}

export type ChannelOrder = 'rgba' | 'bgra';

export interface PaintSurface {
  /** Replaces the picture. `scale` is pixels for each drawing unit. */
  draw(ops: readonly Op[], scale: number): void;
  /** Rows without padding, valid until the next call or `draw`. RGBA by default, and the only order in a browser. */
  pixels(order?: ChannelOrder): Uint8Array;
  encode(format: 'png' | 'jpeg'): Promise<Uint8Array>;
  dispose(): void;
}

export interface Painter extends TextMeasurer {
  /** Makes bundled fonts and stored images ready, so that measuring and drawing are synchronous. A missing image is left out. */
  load(needs: { fonts: readonly string[]; images: readonly string[] }): Promise<void>;
  surface(width: number, height: number): PaintSurface;
  dispose(): void;
}
