import type { LottieDocument } from '../types';
import { type Contour, contourProperty } from './geometry';
import type { Item } from './shapes';
import { type Motion, transformOf } from './transform';
import { type Animated, FRAME_RATE, frameAt, percent, scalar } from './values';

export interface LayerLook extends Motion {
  /** Outside this span the layer costs nothing. */
  fromMs?: number;
  toMs?: number;
  /** The layer shows only inside this outline, which is in its own space. */
  mask?: Animated<Contour>;
  /** The layer shows only where this other one is opaque. It costs two layers of pixels: keep its span short. */
  matte?: Layer;
}

interface Picture {
  uri: string;
  width: number;
  height: number;
}

export interface Layer {
  readonly content: readonly Item[] | Picture;
  readonly look: LayerLook;
}

interface ImageAsset {
  id: string;
  p: string;
}

/** Items go from back to front. */
export const shapeLayer = (items: readonly Item[], look: LayerLook = {}): Layer => ({ content: items, look });

/** A stored image drawn at this size, which must have the image's proportions. Its anchor is its centre unless given. */
export const imageLayer = (picture: Picture, look: LayerLook = {}): Layer => ({
  content: picture,
  look: { anchor: [picture.width / 2, picture.height / 2], ...look },
});

/** A whole document. Layers go from back to front. */
export function animation(
  { width, height, durationMs }: { width: number; height: number; durationMs: number },
  layers: readonly Layer[],
): LottieDocument {
  const assets = new Map<string, ImageAsset & Record<string, unknown>>();

  function assetId({ uri, width: w, height: h }: Picture): string {
    const key = `${w} ${h} ${uri}`;
    if (!assets.has(key))
      assets.set(key, { id: `image_${assets.size}`, w: Math.round(w), h: Math.round(h), u: '', p: uri, e: 0 });
    return assets.get(key)!.id;
  }

  function written({ content, look }: Layer): object[] {
    // One frame more, since a layer is hidden at its out point and the last frame is often held.
    const { fromMs = 0, toMs = durationMs + 1000 / FRAME_RATE, mask, matte, ...motion } = look;
    const own = {
      ...('uri' in content ? { ty: 2, refId: assetId(content) } : { ty: 4, shapes: [...content].reverse() }),
      ddd: 0,
      sr: 1,
      st: 0,
      ip: frameAt(fromMs),
      op: frameAt(toMs),
      ks: transformOf(motion),
      ...(mask && {
        hasMask: true,
        masksProperties: [{ mode: 'a', inv: false, pt: contourProperty(mask), o: percent(1), x: scalar(0) }],
      }),
    };
    if (!matte) return [own];
    const [stencil] = written({ ...matte, look: { ...matte.look, matte: undefined } });
    return [
      { ...stencil, td: 1 },
      { ...own, tt: 1 },
    ];
  }

  const frontFirst = [...layers].reverse().flatMap(written);
  return {
    v: '5.7.0',
    fr: FRAME_RATE,
    ip: 0,
    op: frameAt(durationMs),
    w: Math.round(width),
    h: Math.round(height),
    assets: [...assets.values()],
    layers: frontFirst.map((layer, index) => ({ ...layer, ind: index + 1, nm: `layer ${index + 1}` })),
  };
}

const isImage = (asset: object): asset is ImageAsset => 'p' in asset && typeof asset.p === 'string';

/** The stored paths that a painter must load before it plays the document. */
export const imagesOf = ({ assets }: LottieDocument): string[] => [
  ...new Set(assets.filter(isImage).map(({ p }) => p)),
];

/** The document with each stored path replaced by what a player opens, such as a data URI. */
export const withImageSources = (document: LottieDocument, sourceOf: (uri: string) => string): LottieDocument => ({
  ...document,
  assets: document.assets.map((asset) => {
    if (!isImage(asset)) return asset;
    const source = sourceOf(asset.p);
    return { ...asset, p: source, e: source.startsWith('data:') ? 1 : 0 };
  }),
});
