import { describe, expect, test } from 'vitest';
import { addAsset } from '@/features/brand';
import { imageServices, lockup, picked, ring, svgOf } from '@/features/brand/testing/logos';
import type { LottieOp, Op } from '@/features/drawing';
import { logoOf, newProject, newScene, type Project, VOICE_LEAD_MS } from '@/features/project';
import { nodeBundled } from '@/services/bundled/bundled.node';
import { createNodePainter } from '@/services/painter/painter.node';
import { openFilm } from '../film';

const ICON = svgOf(400, 400, ring('#E11D48'));
const WORDMARK = svgOf(1000, 400, lockup('#E11D48', '#fff'));
const OPENING_MS = 1000;
const DURATION_MS = 5000;

const leaves = (ops: readonly Op[]): Op[] => ops.flatMap((op) => (op.op === 'group' ? leaves(op.children) : [op]));

interface Ending extends Partial<Project> {
  layoutId?: string;
  logo?: Buffer;
  text?: string;
  nameAtMs?: number;
}

async function open({ layoutId = 'logo-reveal', logo, text = 'Start today', nameAtMs = 800, ...fields }: Ending) {
  const services = imageServices();
  const voiceWords = ['Meet', 'Nimbus', 'Notes.'].map((word, index) => {
    const startMs = nameAtMs - VOICE_LEAD_MS + 300 * (index - 1);
    return { text: word, startMs, endMs: startMs + 280 };
  });
  const copy = { role: 'end' as const, text, voiceLine: 'Meet Nimbus Notes.', emphasisWords: [], picture: 'leaf' };
  const look = { layoutId, animationIn: 'rise', animationOut: 'none', captionStyle: 'off' };
  const opening = newScene({ ...copy, ...look, role: 'hook', layoutId: 'headline', durationMs: OPENING_MS });
  const scenes = [opening, newScene({ ...copy, ...look, voiceWords, durationMs: DURATION_MS })];
  const plain = newProject({
    stylePackId: 'minimal',
    productName: 'Nimbus Notes',
    linkUrl: 'https://nimbus.app/',
    scenes,
    ...fields,
  });
  const project = logo ? await addAsset(plain, picked(logo), 'logo', services) : plain;
  const film = await openFilm(project, createNodePainter({ files: services.files, bundled: nodeBundled }));
  const front = (timeMs: number) => film.frame(OPENING_MS + timeMs).slice(1);
  return {
    project,
    front,
    wordsAt: (timeMs: number) =>
      leaves(front(timeMs))
        .flatMap((op) => (op.op === 'text' ? [op.text] : []))
        .join(' '),
    revealAt: (timeMs: number) => leaves(front(timeMs)).find((op): op is LottieOp => op.op === 'lottie'),
  };
}

test.each([600, 1400, 3200])('the logo lands as the voice says the name at %i ms', async (nameAtMs) => {
  const { revealAt, wordsAt } = await open({ logo: ICON, nameAtMs });
  expect(revealAt(nameAtMs - 20)!.timeMs).toBeLessThan(1000);
  expect(revealAt(nameAtMs + 100)!.timeMs).toBeGreaterThan(1000);
  expect(wordsAt(nameAtMs - 20)).toBe(nameAtMs > 2000 ? 'Start today' : '');
});

describe.each(['logo-reveal', 'end-card'])('%s', (layoutId) => {
  test.each([
    ['a logo', { logo: ICON }, 'Nimbus Notes Start today nimbus.app'],
    ['a wordmark', { logo: WORDMARK }, 'Start today Nimbus Notes nimbus.app'],
    ['a line that names the product', { logo: ICON, text: 'Try Nimbus Notes' }, 'Try Nimbus Notes nimbus.app'],
    ['no logo', {}, 'Nimbus Notes Start today nimbus.app'],
    ['no logo, and the name as the line', { text: 'Nimbus Notes' }, 'Nimbus Notes nimbus.app'],
    ['a lesson', { productName: null }, 'Start today'],
  ])('closes %s on a still hold', async (_name, ending, words) => {
    const { project, front, wordsAt } = await open({ layoutId, ...ending });
    expect(wordsAt(DURATION_MS)).toBe(words);
    expect(front(2600)).toEqual(front(DURATION_MS));
    expect(JSON.stringify(front(DURATION_MS)).includes('/assets/logo-')).toBe(logoOf(project) !== null);
  });
});
