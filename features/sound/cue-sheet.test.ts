import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { remix } from '@/features/editing';
import { momentsOf } from '@/features/motion';
import { leastMs } from '@/features/plan';
import { PIECE_IDS, type Project, sceneStarts, STYLE_IDS, totalMs, withChosen } from '@/features/project';
import { onTheBeat } from './beat';
import { cueSheetOf, soundDigest } from './cue-sheet';
import { duckingOf, GAP_DB } from './duck';
import { effectsOf } from './effects';
import { finalChordMs } from './landmarks';
import { BEAT_MS, pieceOf } from './pieces';
import { EFFECTS } from './reel';
import { videoOf } from './testing/videos';

const video = (fields?: Partial<Project>) => videoOf([2300, 3100, 2750, 3400, 1500], 17_500, fields);

describe('the piece', () => {
  it('follows the style and the language, unless one is chosen', () => {
    const pieceFor = (fields: Partial<Project>) => pieceOf({ ...video(), ...fields });
    expect(new Set(STYLE_IDS.map((stylePackId) => pieceFor({ stylePackId }))).size).toBeGreaterThanOrEqual(8);
    expect(pieceFor({ stylePackId: 'elegant', language: 'ar' })).toBe('oasis');
    expect(pieceFor({ stylePackId: 'tech', language: 'ar' })).toBe('circuit');
    expect((['calm', 'footwork', 'none'] as const).map((music) => pieceFor({ music }))).toEqual([
      'cassette',
      'footwork',
      null,
    ]);
  });

  it('moves with a remix’s energy, and a chosen piece changes only its arrangement', () => {
    const remixed = (project: Project, way: 'energy' | 'minimal') =>
      remix(
        { ...project, step: null },
        { hook: false, design: false, order: false, energy: false, minimal: false, [way]: true },
        1,
        null,
      );
    const [auto, chosen] = [video({ stylePackId: 'corporate' }), video({ music: 'oasis' })];
    expect([remixed(auto, 'minimal'), auto, remixed(auto, 'energy')].map(pieceOf)).toEqual([
      'stillwater',
      'daybreak',
      'stride',
    ]);
    const { source, placements } = cueSheetOf(remixed(chosen, 'energy')).music!;
    expect(source).toEqual({ piece: 'oasis' });
    expect(placements).not.toEqual(cueSheetOf(chosen).music!.placements);
  });
});

describe('cuts', () => {
  it.each(['stride', 'meadow'] as const)('land on the beat of %s, and its final chord on the logo', (music) => {
    const project = onTheBeat(videoOf([2300, 3100, 2750, 3400, 1500], 18_500, { music }));
    const [starts, chordMs] = [sceneStarts(project.scenes), finalChordMs(project, music)];
    expect(starts.slice(1, -1).map((ms) => (chordMs - ms) % BEAT_MS[music])).toEqual([0, 0, 0]);
    expect(Math.abs(chordMs - starts[4]! - momentsOf(project)(4)!.atMs - 20)).toBeLessThanOrEqual(50);
  });

  it('never cost speech, the asked length or a length that the user set', () => {
    const speech = fc.array(fc.integer({ min: 0, max: 6000 }), { minLength: 1, maxLength: 12 });
    fc.assert(
      fc.property(speech, fc.nat(600), fc.nat(11), fc.constantFrom(...PIECE_IDS), (lines, steps, set, music) => {
        const fitted = videoOf(lines, 100 * steps, { music });
        const scenes = fitted.scenes.map((scene, index) =>
          index === set ? withChosen(scene, { durationMs: scene.durationMs }) : scene,
        );
        const moved = onTheBeat({ ...fitted, scenes }).scenes;
        expect(totalMs(moved)).toBe(totalMs(scenes));
        expect(moved[set]?.durationMs).toBe(scenes[set]?.durationMs);
        expect(moved.filter((scene) => scene.durationMs < leastMs(scene) || scene.durationMs % 100)).toEqual([]);
      }),
      { numRuns: 25 },
    );
  });
});

describe('effects', () => {
  it('mark cuts and the logo in a loud style, only the logo in a calm one, and can be turned off', () => {
    const bold = video();
    const logoMs = sceneStarts(bold.scenes)[4]! + momentsOf(bold)(4)!.atMs;
    const [logo, ...cuts] = effectsOf(bold);
    expect(logo!.atMs + EFFECTS.impact.peakMs - logoMs).toBeCloseTo(33);
    expect(new Set(cuts.map(({ fromMs }) => fromMs)).size).toBeGreaterThanOrEqual(3);
    expect(effectsOf(video({ stylePackId: 'elegant' }))).toHaveLength(1);
    expect(effectsOf(video({ soundEffects: false }))).toEqual([]);
  });

  it('mark a price as it appears', () => {
    const plain = video();
    const data = { kind: 'offer' as const, rows: [{ kind: 'price' as const, text: '$9', label: '' }] };
    const project = {
      ...plain,
      scenes: plain.scenes.map((scene, index) => (index === 2 ? { ...scene, data } : scene)),
    };
    const priceMs = sceneStarts(project.scenes)[2]! + momentsOf(project)(2)!.atMs;
    expect(effectsOf(project)).toContainEqual(expect.objectContaining({ atMs: priceMs + 33, lengthMs: 600 }));
  });
});

it('holds the music down under every word, and lets it rise where nobody speaks', () => {
  const sheet = cueSheetOf(videoOf([2000, 0, 2000, 1000], 14_000));
  const gains = duckingOf(sheet);
  for (const [from, to] of sheet.words) expect(Math.max(...gains.subarray(from / 5, to / 5))).toBe(1);
  expect(20 * Math.log10(gains[(sheet.clips[1]!.atMs - 500) / 5]!)).toBeCloseTo(GAP_DB);
  expect([gains[0], gains.at(-1)]).toEqual([0, 0]);
});

it('has a digest that changes with all that is heard, and not with the colours', () => {
  const changes: Partial<Project>[] = [{}, { music: 'oasis' }, { musicLevel: -2 }, { soundEffects: false }];
  expect(new Set(changes.map((fields) => soundDigest({ ...video(), ...fields }))).size).toBe(changes.length);
  expect(soundDigest({ ...video(), accentOverride: '#E11D48' })).toBe(soundDigest(video()));
});
