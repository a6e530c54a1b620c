import { describe, expect, test } from 'vitest';
import { applyMatrix, IDENTITY, type Matrix, multiply, type Op, type Rect } from '@/features/drawing';
import type { Language } from '@/features/language';
import { ASPECT_RATIOS, MOCKUPS, type Project, type Scene, STYLE_IDS } from '@/features/project';
import { cuesOf } from './captions/cues';
import { contentOf, textOf } from './content';
import { bottomOf, rightOf, unionOf } from './kit';
import { LAYOUTS, layoutsFor } from './layouts';
import { onScreenOf } from './on-screen';
import { takingDownMs } from './reading';
import { filmOf, painter, projectOf, sceneOf, screenshotOf, voiced } from './testing/films';
import { textsIn, wordsAt } from './testing/inspect';
import { undrawnIn } from './undrawn';

/** Each line of the settled frame, from left to right. */
async function linesOf(scene: Partial<Scene>, fields: Partial<Project> = {}): Promise<string[]> {
  const texts = textsIn((await filmOf([{ ...scene, durationMs: 3000 }], fields)).frame(2900));
  const lines: (typeof texts)[] = [];
  for (const one of [...texts].sort((a, b) => a.box.y + a.box.height / 2 - b.box.y - b.box.height / 2)) {
    const line = lines[lines.length - 1];
    if (line && one.box.y + one.box.height / 2 < bottomOf(unionOf(line.map(({ box }) => box)))) line.push(one);
    else lines.push([one]);
  }
  return lines.map((line) =>
    line
      .sort((a, b) => a.box.x - b.box.x)
      .map(({ text }) => text)
      .join(' '),
  );
}

test.each<[string, Language]>([
  ['48 St. John St, Apt 3B', 'en'],
  ['Open house Sun 1/24', 'en'],
  ['Gratuit -12 ans', 'fr'],
  ['M. Dupont vous reçoit', 'fr'],
  ['Free. Pro $2.99', 'en'],
  ['Call (207) 555-0188', 'en'],
  ['Year 8 science', 'en'],
])('"%s" suits no dial, count, list or arrow', (text, language) => {
  const content = contentOf(sceneOf({ text }), language);
  const suited = LAYOUTS.filter((layout) => layout.suits?.(content)).map(({ id }) => id);
  expect(suited.filter((id) => /gauge|counter|badge|checklist|tiles|steps|before-after/.test(id))).toEqual([]);
});

describe('a detail', () => {
  test.each(STYLE_IDS)('stays on one line and keeps its case in %s', async (stylePackId) => {
    expect(await linesOf({ text: 'Get it at go.example/3xKq9Zt' }, { stylePackId })).toContainEqual(
      expect.stringContaining('go.example/3xKq9Zt'),
    );
    expect(await linesOf({ text: 'Call (973) 555-0142 now', layoutId: 'poster' }, { stylePackId })).toContainEqual(
      expect.stringContaining('(973) 555-0142'),
    );
  });

  test('stands in one block in every layout', async () => {
    for (const { id: layoutId } of layoutsFor({ data: null })) {
      const [blocks] = await onScreenOf(
        projectOf([{ text: 'Join us Sat 16 Jan', layoutId, durationMs: 3000 }]),
        painter,
      );
      expect(
        blocks!.some(({ text, ms }) => text.includes('Sat 16 Jan') && ms >= 900),
        layoutId,
      ).toBe(true);
    }
  });

  test.each(['0500 000 234', '+966 50 000 0234', '(973) 555-0142', '@dar.alyasmin'])(
    '%s runs left to right in Arabic',
    async (detail) => {
      expect(await linesOf({ text: `للطلب واتساب ${detail}` }, { language: 'ar' })).toContainEqual(
        expect.stringContaining(detail),
      );
    },
  );

  test('is never parted by captions', () => {
    const { spoken } = contentOf(
      sceneOf(voiced('Venez au 1 place du Marché ou appelez le 02 61 91 01 47 ce soir')),
      'fr',
    );
    const cues = cuesOf(spoken, 16).map(textOf);
    for (const detail of ['1 place du Marché', '02 61 91 01 47'])
      expect(cues).toContainEqual(expect.stringContaining(detail));
  });
});

test('a price keeps to its own sentence, and a line break is obeyed', async () => {
  expect(await linesOf({ text: 'Free. Pro $2.99' }, { aspectRatio: '16:9' })).toEqual(['Free.', 'Pro $2.99']);
  expect(await linesOf({ text: 'Fresh\nevery single day' })).toEqual(['Fresh', 'every single day']);
});

test('a number in the closing line stands for 3 s in the time that it asks for, and does not wait for the logo', async () => {
  const text = 'Call (973) 555-0142';
  const closing = { text, layoutId: 'logo-reveal', durationMs: takingDownMs({ text }) };
  const [, blocks] = await onScreenOf(projectOf([{}, closing], { productName: 'Nimbus' }), painter);
  expect(blocks!.find((block) => block.text === text)!.ms).toBeGreaterThanOrEqual(3000);
});

test('a short closing line is shown as it is said', async () => {
  const closing = { text: 'Nimbus', layoutId: 'end-card', ...voiced('Order today') };
  expect(wordsAt(await filmOf([closing], { productName: 'Nimbus' }), 900)).toEqual(['Nimbus', 'Order', 'today']);
});

test('no word is stressed unless it was chosen, and a chosen one shows in every layout', async () => {
  for (const { id: layoutId } of layoutsFor({ data: null })) {
    const frameWith = async (emphasisWords: string[]) =>
      (
        await filmOf([
          { text: 'Rye, buns, cake', layoutId, durationMs: 3000, emphasisWords, chosen: ['emphasisWords'] },
        ])
      )
        .frame(2900)
        .slice(1);
    const plain = JSON.stringify(await frameWith([]));
    expect(JSON.stringify(await frameWith(['elsewhere'])) === plain, layoutId).toBe(true);
    expect(JSON.stringify(await frameWith(['buns'])) === plain, layoutId).toBe(false);
  }
});

test('characters that no font has are named', () => {
  const project = projectOf([{ text: 'Café 🥖 «خبز» 面包', voiceLine: 'नमस्ते 👩‍🍳 𝐧𝐨𝐰 🥖' }]);
  expect(undrawnIn(project)).toEqual(['🥖', '面包', 'नमस्ते', '👩‍🍳']);
  expect(undrawnIn(projectOf([{}]))).toEqual([]);
});

describe.each(MOCKUPS)('the %s mockup', (layoutId) => {
  const imagesIn = (ops: readonly Op[], matrix: Matrix = IDENTITY): Rect[] =>
    ops.flatMap((op) => {
      if (op.op === 'group') return imagesIn(op.children, multiply(matrix, op.transform ?? IDENTITY));
      if (op.op !== 'image') return [];
      const corners = [
        applyMatrix(matrix, op.rect.x, op.rect.y),
        applyMatrix(matrix, rightOf(op.rect), bottomOf(op.rect)),
      ];
      return [unionOf(corners.map((corner) => ({ ...corner, width: 0, height: 0 })))];
    });

  test.each(ASPECT_RATIOS)('holds its screenshot whole in %s, with no word over it', async (aspectRatio) => {
    const assets = [screenshotOf(0, layoutId === 'browser' ? { width: 1440, height: 900 } : {})];
    const film = await filmOf([{ layoutId, assetIds: ['shot-0'], ...voiced('It sorts all of your bills for you') }], {
      aspectRatio,
      assets,
    });
    const images = imagesIn(film.frame(1400));
    const front = images.reduce((largest, one) => (one.height > largest.height ? one : largest));
    expect(front.y >= 0 && bottomOf(front) <= film.height && front.x >= 0 && rightOf(front) <= film.width).toBe(true);
    const isOver = (box: Rect) =>
      images.some(
        (one) => box.x < rightOf(one) && rightOf(box) > one.x && box.y < bottomOf(one) && bottomOf(box) > one.y,
      );
    expect(textsIn(film.frame(1400)).filter(({ box }) => isOver(box))).toEqual([]);
  });

  test('invents no screen when it has no screenshot', async () => {
    const [bare, plain] = [await filmOf([{ layoutId }]), await filmOf([{ layoutId: 'headline' }])];
    expect(bare.frame(2000).slice(1)).toEqual(plain.frame(2000).slice(1));
  });
});
