/** #RRGGBB or #RRGGBBAA. */
export type Color = string;

export interface Rect {
  x: number;
  y: number;
  width: number;
  height: number;
}

/** An affine transform in the canvas order: x' = a·x + c·y + e, y' = b·x + d·y + f. */
export type Matrix = readonly [a: number, b: number, c: number, d: number, e: number, f: number];

export type Stops = readonly (readonly [offset: number, color: Color])[];
export type Gradient =
  | { kind: 'linear'; x1: number; y1: number; x2: number; y2: number; stops: Stops }
  | { kind: 'radial'; x: number; y: number; radius: number; stops: Stops };

/** Painters keep a parsed path by its `d`: move a path with a transform, and do not rebuild it for each frame. */
export type Shape =
  ({ kind: 'rect'; radius?: number } & Rect) | ({ kind: 'ellipse' } & Rect) | { kind: 'path'; d: string };

export interface Stroke {
  color: Color;
  width: number;
  /** Ends and corners are round unless this is set. */
  sharp?: boolean;
  /** The part of the outline's length to draw, from 0 to 1. An ellipse starts at its top and runs clockwise. */
  trim?: readonly [from: number, to: number];
}

export interface Font {
  /** Bundled font files, such as `fonts/Inter-800.ttf`. A character takes the first that has it. */
  files: readonly string[];
  size: number;
  /** In drawing units. Never for Arabic. */
  letterSpacing?: number;
}

export interface GroupOp {
  op: 'group';
  children: readonly Op[];
  transform?: Matrix;
  /** Multiplied into each child, with no layer: overlapping children show through each other. */
  opacity?: number;
  /** In the group's own space, after its transform. */
  clip?: Shape;
  /** It is the scene's main picture, this wide around its origin, which a cut may carry across. Painters ignore it. */
  subject?: number;
  /** Gaussian sigma. It needs a layer, which is slow: keep it brief. */
  blur?: number;
}

export interface ShapeOp {
  op: 'shape';
  shape: Shape;
  fill?: Color | Gradient;
  stroke?: Stroke;
  opacity?: number;
  /** Gaussian sigma, for shadows and glows. */
  blur?: number;
}

/** Which block of text a run belongs to. Painters ignore it. */
export interface TextSource {
  /** One object for all of its runs. */
  block: { text: string; runs: number };
  run: number;
  /** The run's ink, from its left edge and its baseline. */
  ink: Rect;
}

/** One run in one direction. `x` is its left edge and `y` its baseline. */
export interface TextOp {
  op: 'text';
  text: string;
  font: Font;
  x: number;
  y: number;
  fill?: Color;
  /** Drawn under the fill. */
  outline?: { color: Color; width: number };
  source?: TextSource;
  opacity?: number;
  blur?: number;
}

export interface ImageOp {
  op: 'image';
  /** A stored path. */
  uri: string;
  rect: Rect;
  opacity?: number;
}

/** A Lottie document. An image asset's `p` is a stored path, which whoever plays it resolves. */
export interface LottieDocument {
  v: string;
  fr: number;
  ip: number;
  op: number;
  w: number;
  h: number;
  assets: readonly object[];
  layers: readonly object[];
}

/** Painters keep a parsed animation by the identity of its document. */
export interface LottieOp {
  op: 'lottie';
  document: LottieDocument;
  timeMs: number;
  rect: Rect;
  opacity?: number;
}

export type Op = GroupOp | ShapeOp | TextOp | ImageOp | LottieOp;

/** A whole video as a function of time, in drawing units: the short side is 1080. */
export interface Film {
  width: number;
  height: number;
  durationMs: number;
  /** When each scene starts. */
  cuts: readonly number[];
  frame(timeMs: number): readonly Op[];
  /** The moment that shows a scene best, where the film knows it. */
  posterMs?(sceneIndex: number): number;
  /** Equal for two spans only if they show the same frames, wherever in the video they lie. */
  fingerprint(fromMs: number, toMs: number): string;
}
