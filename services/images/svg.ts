import { Parser } from 'htmlparser2';
import type { Rect } from '@/features/drawing';
import { scaled } from './geometry';
import { withPlainColors } from './svg-colors';
import type { Size } from './types';

/** The long side that an SVG counts as having, whatever units it was drawn in. */
const NOMINAL_SIDE = 4096;
const PIXELS_PER_UNIT: Record<string, number> = {
  '': 1,
  px: 1,
  pt: 4 / 3,
  pc: 16,
  in: 96,
  cm: 96 / 2.54,
  mm: 96 / 25.4,
};

const MEASURES = /\s(?:[cr]?[xy][12]?|r|width|height|d|points|transform)=["']([^"'%]*)["']/g;

interface Root {
  start: number;
  end: number;
  attributes: Record<string, string>;
  viewBox: number[];
}

function lengthOf(written = ''): number {
  const [, amount, unit = ''] = /^([\d.]+)([a-z]*)$/.exec(written.trim()) ?? [];
  return Number(amount) * (PIXELS_PER_UNIT[unit] ?? NaN);
}

/**
 * For a drawing that states no size: a square with ample room around the largest measure that it holds, or around its
 * longest line of text. Trimming then finds what is drawn.
 */
function roomFor(text: string): number[] {
  let reach = 0;
  for (const [, measures] of text.matchAll(MEASURES)) {
    for (const [number] of measures!.matchAll(/\d+\.?\d*|\.\d+/g)) reach = Math.max(reach, Number(number));
  }
  const fontSize = Number(/font-size\W{1,4}([\d.]+)/.exec(text)?.[1] ?? 16);
  for (const [, words] of text.matchAll(/>([^<>]+)<\/t(?:ext|span)>/g))
    reach = Math.max(reach, (fontSize * words!.length) / 3);
  return [-reach, -reach, 4 * reach, 4 * reach];
}

const isUsable = (box: number[]) => box.length === 4 && box.every(Number.isFinite) && box[2]! > 0 && box[3]! > 0;

function findRoot(text: string): Root | null {
  let root: Root | null = null;
  const parser = new Parser(
    {
      onopentag(name, attributes) {
        if (name !== 'svg') return;
        parser.pause();
        const written = attributes.viewBox
          ?.trim()
          .split(/[\s,]+/)
          .map(Number);
        const sized = [0, 0, lengthOf(attributes.width), lengthOf(attributes.height)];
        const viewBox = [written ?? [], sized].find(isUsable) ?? roomFor(text);
        if (isUsable(viewBox)) root = { start: parser.startIndex, end: parser.endIndex + 1, attributes, viewBox };
      },
    },
    { xmlMode: true, decodeEntities: false },
  );
  parser.write(text);
  return root;
}

function sizeOf({ viewBox: [, , width = 1, height = 1] }: Root): Size {
  return scaled({ width, height }, NOMINAL_SIDE / Math.max(width, height));
}

const textOf = (bytes: Uint8Array) => new TextDecoder().decode(bytes).trimStart();

export function svgSize(bytes: Uint8Array): Size | null {
  if (!textOf(bytes.subarray(0, 256)).startsWith('<')) return null;
  const root = findRoot(textOf(bytes.subarray(0, 1 << 16)));
  return root && sizeOf(root);
}

/** The same drawing as a document whose own size is that of the crop, so that any renderer draws it sharp. */
export function frameSvg(bytes: Uint8Array, crop: Rect, scale: number): { svg: string } & Size {
  const text = withPlainColors(textOf(bytes));
  const root = findRoot(text);
  if (!root) throw new Error('The SVG has no size');
  const whole = sizeOf(root);
  const part = { width: crop.width * whole.width, height: crop.height * whole.height };
  const size = scaled(part, scale);
  const view = [crop.x * whole.width, crop.y * whole.height, part.width, part.height].join(' ');
  const style = root.attributes.style?.replace(/(^|;)\s*(max-)?(width|height)\s*:[^;]*/g, '$1') ?? '';
  const inner = Object.entries({ ...root.attributes, ...whole, x: 0, y: 0, style, viewBox: root.viewBox.join(' ') })
    .map(([name, value]) => `${name}="${String(value).replace(/"/g, '&quot;')}"`)
    .join(' ');
  const outer = `xmlns="http://www.w3.org/2000/svg" xmlns:xlink="http://www.w3.org/1999/xlink" preserveAspectRatio="none"`;
  const opening = `<svg ${outer} width="${size.width}" height="${size.height}" viewBox="${view}"><svg ${inner}>`;
  return { svg: `${text.slice(0, root.start)}${opening}${text.slice(root.end)}</svg>`, ...size };
}
