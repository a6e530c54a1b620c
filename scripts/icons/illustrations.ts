import { readFileSync } from 'node:fs';
import { FillType, Path2D } from '@napi-rs/canvas';
import { DomUtils, parseDocument } from 'htmlparser2';
import { PAINTED } from '@/features/motion/icons/meanings/drawn';
import type { Layer } from '@/features/motion/icons/meanings/paints';
import { type Attributes, pathOf } from './outlines';

type Element = ReturnType<typeof DomUtils.findAll>[number];

const { icons } = JSON.parse(readFileSync('node_modules/@iconify-json/fluent-emoji-flat/icons.json', 'utf8')) as {
  icons: Record<string, { body: string }>;
};

const written = (outline: Path2D) =>
  outline.toSVGString().replace(/-?[\d.]+(e-\d+)?/g, (number) => String(Number(Number(number).toFixed(2))));

const inherited = (element: Element | null): Attributes =>
  element ? { ...inherited(element.parent as Element | null), ...element.attribs } : {};

/** The painters fill by winding. */
function wound(d: string): string {
  const outline = new Path2D(d);
  outline.setFillType(FillType.EvenOdd);
  return written(outline.simplify().asWinding());
}

/** Its flat shapes, less any turned or graded highlight. */
function layersOf(body: string): Layer[] {
  return DomUtils.findAll(({ name }) => name !== 'g', parseDocument(body, { xmlMode: true }).children).flatMap(
    (element): Layer[] => {
      const { fill = 'none', transform, ...given } = inherited(element);
      const d = pathOf(element.name, given);
      const hex = fill.replace(/^#(\w)(\w)(\w)$/, '#$1$1$2$2$3$3').toUpperCase();
      return !fill.startsWith('#') || transform ? [] : [[hex, given['fill-rule'] === 'evenodd' ? wound(d) : d]];
    },
  );
}

/** How far it lies below the middle of its box, and each layer's colour and path, run together. */
export function illustrationNamed(name: string): { sag: number; layers: string } {
  const layers = PAINTED[name] ?? layersOf(icons[name]!.body.replace(/<defs>.*<\/defs>/, ''));
  const [, top, , bottom] = new Path2D(layers.map(([, d]) => d).join('')).computeTightBounds();
  return { sag: Math.round((top + bottom) / 2 - 16), layers: layers.flat().join('') };
}
