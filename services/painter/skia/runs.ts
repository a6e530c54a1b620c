import type { SkData, SkParagraph } from '@shopify/react-native-skia';
import type { Color, Font } from '@/features/drawing';
import { keeping } from '@/utils';
import { familyOf, runsRightToLeft } from '../rules';
import type { Brushes, SkiaApi } from './brushes';
import { ALIGN_LEFT, LEFT_TO_RIGHT, RIGHT_TO_LEFT } from './enums';

export interface Run {
  paragraph: SkParagraph;
  /** From the paragraph's corner to the start of the run's baseline. */
  left: number;
  baseline: number;
  width: number;
}

/** No run wraps in it, and positions in it stay exact in single precision. */
const LINE_WIDTH = 65_536;

/** A ligature cannot be spaced. Skia drops them only for wider spacing, and a canvas for tighter as well. */
const NO_LIGATURES = ['liga', 'clig', 'calt'].map((name) => ({ name, value: 0 }));

/** Only a paragraph shapes Arabic and falls back from font to font. Its paint is fixed, so each colour has its own. */
export function createRuns(skia: SkiaApi, brushes: Brushes) {
  const fonts = skia.TypefaceFontProvider.Make();
  // A builder holds a font collection that cannot be disposed of, so there are only ever these two.
  const [leftToRight, rightToLeft] = [LEFT_TO_RIGHT, RIGHT_TO_LEFT].map((textDirection) =>
    skia.ParagraphBuilder.Make({ textDirection, textAlign: ALIGN_LEFT, disableHinting: true }, fonts),
  );
  const unseen = skia.Paint();
  unseen.setAlphaf(0);

  function shaped(text: string, font: Font, color: Color, outline: number): Run {
    const builder = runsRightToLeft(text) ? rightToLeft! : leftToRight!;
    const style = {
      fontFamilies: font.files.map(familyOf),
      fontSize: font.size,
      letterSpacing: font.letterSpacing ?? 0,
      fontFeatures: font.letterSpacing ? NO_LIGATURES : [],
    };
    builder.pushStyle(
      style,
      outline > 0 ? brushes.stroke({ color, width: outline }, 1, 0) : brushes.fill(color, 1, 0),
      unseen,
    );
    builder.addText(text);
    const paragraph = builder.build();
    builder.reset();
    paragraph.layout(LINE_WIDTH);
    const [line] = paragraph.getLineMetrics();
    // A paragraph paints its baseline at its rounded ascent, which can be a unit off the baseline that it reports.
    return {
      paragraph,
      left: line?.left ?? 0,
      baseline: Math.round(line?.ascent ?? 0),
      width: paragraph.getMaxIntrinsicWidth(),
    };
  }

  const fontKeys = new WeakMap<Font, string>();
  function keyOf(font: Font): string {
    if (!fontKeys.has(font)) fontKeys.set(font, `${font.files.join()} ${font.size} ${font.letterSpacing ?? 0}`);
    return fontKeys.get(font)!;
  }

  const runs = keeping<Run>(120, ({ paragraph }) => paragraph.dispose());
  const widths = keeping<number>(1000);

  return {
    addFont(file: string, data: SkData) {
      const typeface = skia.Typeface.MakeFreeTypeFaceFromData(data);
      data.dispose();
      if (!typeface) throw new Error(`${file} is not a font`);
      fonts.registerFont(typeface, familyOf(file));
      typeface.dispose();
    },
    /** An `outline` of 0 gives the filled letters. */
    get: (text: string, font: Font, color: Color, outline: number): Run =>
      runs.get(`${keyOf(font)} ${color} ${outline} ${text}`, () => shaped(text, font, color, outline)),
    measure: (text: string, font: Font): number =>
      widths.get(`${keyOf(font)} ${text}`, () => {
        const { paragraph, width } = shaped(text, font, '#000000', 0);
        paragraph.dispose();
        return width;
      }),
    dispose() {
      runs.clear();
      unseen.dispose();
      fonts.dispose();
    },
  };
}
