import type { Easing, Op, Rect, Stroke, Tone, VideoColors } from '@/features/drawing';
import type { Language } from '@/features/language';
import type { AspectRatio, Asset, DataKind, Energy, Mockup, Scene, StyleId } from '@/features/project';
import type { Random } from '@/utils';
import type { Content } from './content';
import type { Faces, SetOptions, TextBlock, Word } from './text';

/** One moving thing. Time runs from the scene's start, and lies a little outside the scene during a transition. */
export type Actor = (timeMs: number) => Op | null;

/** Everything that a layout composes with. Sizes are drawing units: the frame's short side is 1080. */
export interface SceneContext {
  width: number;
  height: number;
  aspect: AspectRatio;
  /** Where words may go: the safe area, less the captions. Pictures may go anywhere. */
  area: Rect;
  /** Where the captions go, or null when the scene has none. */
  captionBand: Rect | null;
  /** The words have left the lower part of the frame to a picture. */
  isOverPicture: boolean;
  rtl: boolean;
  colors: VideoColors;
  style: Style;
  finish: Finish;
  scene: Scene;
  project: ProjectLook;
  logo: Asset | null;
  screenshots: readonly Asset[];
  photos: readonly Asset[];
  content: Content;
  /** The headline. */
  words: readonly Word[];
  durationMs: number;
  /** It opens the video with no entrance, so its first frame shows the whole headline and its picture. */
  isCover: boolean;
  /** The style's entrance time at the scene's energy. */
  enterMs: number;
  random: Random;
  /** When things enter. `entranceAt` notes each, so that the shot can tell where it would stand still. */
  entrancesMs: number[];
  /** Words of the voice on which something new must happen. It is filled once the layout is composed: read it in actors. */
  beatsMs: number[];
  wordsOf(text: string): Word[];
  /** Fits the words into the box, as large as it and `maxSize` allow. */
  set(words: readonly Word[], box: Rect, options?: SetOptions): TextBlock;
  /** Where rows share the frame with photos, this places them, with nothing strewn around. */
  placeSheet?(sheet: (width: number) => { height: number; at(box: Rect): Actor[] }): Actor;
  /** From 0 to 1 while the scene's exit plays. */
  leaving(timeMs: number): number;
}

/** All that a scene's picture takes from its project. */
export interface ProjectLook {
  language: Language;
  region: string | null;
  productName: string | null;
  linkUrl: string | null;
  stylePackId: StyleId;
  revealId: string | null;
}

export interface Moment {
  kind: 'logo' | 'price';
  /** From the scene's start. */
  atMs: number;
}

/** Its name is the string `layout.<id>`. */
export interface Layout {
  id: string;
  /** How well it suits the words: 0 never, 1 as well as most, 5 made for them. Without it, only users choose it. */
  suits?(content: Content): number;
  /** The director avoids two of a family in a row. */
  family?: 'type' | 'picture' | 'figure' | 'list' | 'card' | 'mockup' | 'action' | 'data' | 'photo';
  /** The energy that it is best at, where it is not at home in all. */
  energy?: Exclude<Energy, 'normal'>;
  /** The shapes in which it fills its first frame, which feeds show as the cover. */
  covers?: readonly AspectRatio[];
  mockup?: Mockup;
  /** How many of the scene's photos it shows at once. It takes any rows but a contact's. */
  photos?: number;
  /** It hides the background, and the words stand on it in these colours. */
  ground?(own: VideoColors): VideoColors;
  /** How its captions stand when the scene has rows. */
  overRows?: Pick<Layout, 'underCaptions' | 'flush'>;
  /** The kinds of `scene.data` whose rows it shows. Unless it closes a video, it is only for scenes that have rows. */
  data?: readonly DataKind[];
  /** The shapes in which it draws behind the captions, so that they need a plate. */
  underCaptions?: readonly AspectRatio[];
  /** The share of the width that the captions keep to, on the side where reading starts. */
  captionsShare?: Partial<Record<AspectRatio, number>>;
  /** The share of the safe area that the words and their captions keep to: its top, or in 16:9 its starting side. */
  wordsShare?(content: Content): Partial<Record<AspectRatio, number>>;
  /** The shapes in which its captions line up with the edge where reading starts, as its words do. */
  flush?: readonly AspectRatio[];
  /** It fills the frame, so the style's decoration stays away. */
  fullBleed?: boolean;
  /** It signs the video off: it gets the logo and the video's own colours, and ends on a still hold. */
  closing?: boolean;
  /** When its logo lands or its price is seen, for the sound to meet. It sets no text. */
  moment?(context: SceneContext): Moment | null;
  /** From back to front. It copes with any words, and with none. */
  compose(context: SceneContext): Actor[];
}

/** The shape that holds a picture, around (0, 0) with a radius of 100. */
export interface Emblem {
  /** Time runs from its entrance. */
  behind(timeMs: number): Op[];
  /** For a picture that is only a line icon. */
  iconColor: string;
  pictureSize: number;
}

/** How illustrations are printed. They must show on any ground. Lengths are on their grid of 32. */
export interface Finish {
  ink(natural: Tone): string;
  /** Around each part. */
  line?: Stroke;
  /** Around the whole, the widest first. */
  rims?: readonly Stroke[];
  shadow?: { color: string; offset: number };
}

/** Path data around (0, 0) with a radius of 100. */
export interface Motif {
  d: string;
  /** Drawn as a line of this width, in place of a fill. */
  line?: number;
}

export type MarkId = 'color' | 'block' | 'underline' | 'scribble' | 'loop' | 'select';

/** Its name is the string `style.<id>`. In each list of ids the first is the style's signature. */
export interface Style {
  id: StyleId;
  faces: Faces;
  /** How stressed words are singled out, and what headlines are made of. */
  mark: MarkId;
  ink: 'flat' | 'glow' | 'extruded';
  /** The colours of the scenes that break the rhythm: the accent as the ground, the negative, or no change. */
  relief: 'accent' | 'negative' | null;

  enterMs: number;
  /** For shapes. Words move by the scene's animation. */
  ease: Easing;
  /** How far things lean, in degrees. */
  tilt: number;

  radius: number;
  card: 'flat' | 'soft' | 'line' | 'sticker';
  /** Of icons, on their 24-unit grid. */
  iconWeight: number;
  /** Path data like a motif's, for bullets and badges. */
  plate: string;
  motifs: readonly Motif[];
  /** How freely the motifs are strewn around the words, from 0 to 1. */
  strewing: number;
  emblem(colors: VideoColors): Emblem;
  finish(colors: VideoColors): Finish;
  /** Along the frame's edges, clear of the safe area. */
  decorate(context: SceneContext): Actor[];

  captionStyle: string;
  layouts: readonly string[];
  /** Layouts that the director never gives it. */
  avoids?: readonly string[];
  entrances: readonly string[];
  exits: readonly string[];
  transitions: readonly string[];
  backgrounds: readonly string[];
}
