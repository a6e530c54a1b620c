import type { Image as Picture } from '@napi-rs/canvas';
import { Image } from './canvas';

/** 40 MB of bitmaps: two photos, or the screenshots of a scene. */
const KEPT_PIXELS = 10e6;

/** Stored pictures, decoded when they are first drawn. Each export thread has its own, so few stay decoded. */
export function createPictures() {
  const files = new Map<string, Buffer>();
  /** The one drawn longest ago comes first. */
  const decoded = new Map<string, Picture>();
  const inFrame = new Set<string>();

  return {
    files,
    get(uri: string): Picture | undefined {
      const src = files.get(uri);
      if (!src) return undefined;
      const picture = decoded.get(uri) ?? Object.assign(new Image(), { src });
      decoded.delete(uri);
      decoded.set(uri, picture);
      inFrame.add(uri);
      return picture.width > 0 ? picture : undefined;
    },
    /** Call it before each frame. What the last one drew stays, however much that is. */
    trim() {
      let pixels = 0;
      for (const [uri, { width, height }] of [...decoded].reverse()) {
        pixels += width * height;
        if (pixels > KEPT_PIXELS && !inFrame.has(uri)) decoded.delete(uri);
      }
      inFrame.clear();
    },
  };
}
