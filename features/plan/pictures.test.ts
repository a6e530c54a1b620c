import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import type { Language } from '@/features/language';
import { contentOf, illustrationOf, layoutById, picturesOf } from '@/features/motion';
import { newProject, newScene, type Project, STYLE_IDS } from '@/features/project';
import { direct } from './direct';

function videoOf(lines: string[], fields: Partial<Project> = {}): Project {
  const scenes = lines.map((text, index) =>
    newScene({ role: index ? 'point' : 'hook', text, voiceLine: text, emphasisWords: [], picture: '' }),
  );
  return direct(newProject({ prompt: lines.join('. '), seed: 1, scenes, ...fields }));
}

const picturesIn = ({ scenes, language, productName }: Project) =>
  scenes.map((scene) => picturesOf(scene, language, productName).map(({ name }) => name));

describe('pictures', () => {
  test.each<[Language, string, string[]]>([
    ['en', 'New abayas for Ramadan', ['abaya', 'lantern']],
    ['en', 'A brand new kitchen', ['kitchen']],
    ['en', 'How sound travels', ['audio-lines']],
    ['en', 'Sounds good to our team', []],
    ['en', 'Fast, and ready by Saturday morning', []],
    ['en', 'We install it at 12 Baker Street', []],
    ['en', 'Open Sat-Sun', []],
    ['en', 'Ends Sun 24 Jan', []],
    ['en', '20% off all bikes', ['person-cycling']],
    ['fr', 'Le son voyage', ['audio-lines']],
    ['fr', 'Cuisine équipée', ['kitchen']],
    ['fr', 'Un travail léger et sur mesure', []],
    ['ar', 'عبايات جديدة', ['abaya']],
    ['ar', 'صيانة المكيفات', ['air-conditioner']],
    ['ar', 'ثم يعود إلى الأرض', []],
  ])('%s: %s', (language, line, names) => {
    expect(picturesIn(videoOf([line], { language }))).toEqual([names]);
  });

  test('show no thing twice, in a list either, and give a scene with none a layout that needs none', () => {
    const lines = [
      'Water rises',
      'A glass of water',
      'Coffee, cake and tea',
      'Tea, bread and water',
      'Just cake',
      'So on',
    ];
    const scripts = fc.array(fc.constantFrom(...lines), { minLength: 2, maxLength: 8 });
    fc.assert(
      fc.property(scripts, fc.nat(), (script, seed) => {
        const video = videoOf(script, { seed });
        const shown = video.scenes.flatMap((scene) => {
          const { icons, itemIcons } = contentOf(scene, 'en');
          if (icons.length === 0) expect(['icon', 'split', 'anchor', 'orbit']).not.toContain(scene.layoutId);
          return [...new Set([...icons, ...(itemIcons ?? [])].map((icon) => JSON.stringify(illustrationOf(icon))))];
        });
        expect(new Set(shown).size).toBe(shown.length);
        expect(picturesIn(direct(video))).toEqual(picturesIn(video));
      }),
      { numRuns: 30, seed: 1 },
    );
  });

  test('leave a picture that the user picked to its scene, and show it large', () => {
    const [first, second] = videoOf(['Fresh coffee', 'Come by']).scenes;
    const scenes = [first!, { ...second!, picture: 'coffee', chosen: ['picture' as const] }];
    const video = direct(newProject({ scenes }));
    expect(picturesIn(video)).toEqual([[], ['coffee']]);
    expect(layoutById(video.scenes[1]!.layoutId).family).toBe('picture');
  });
});

describe('the automatic style', () => {
  test.each<[Language, string, string]>([
    ['en', 'Ramadan sale, 30% off everything', 'elegant'],
    ['ar', 'تخفيضات رمضان وخصم على كل شيء', 'elegant'],
    ['en', 'Flash sale, 30% off everything', 'bold'],
    ['en', 'Our pizza place, warm homey vibe', 'organic'],
    ['en', 'Warm pizza from our pizzeria', 'retro'],
    ['en', 'Our pizza place, keep it classy', 'elegant'],
    ['en', 'Sale at our bakery', 'organic'],
    ['en', 'Ramadan offers at our gym, make it loud and energetic', 'bold'],
    ['fr', 'Notre pizzeria, ambiance chaleureuse', 'organic'],
    ['ar', 'محل برجر بأجواء دافئة', 'organic'],
  ])('%s: %s', (language, prompt, style) => {
    for (const seed of [1, 2, 3]) expect(videoOf(['…'], { language, prompt, seed }).stylePackId).toBe(style);
  });

  test('is not one whose mood is refused', () => {
    expect(videoOf(['…'], { prompt: 'Sale at our gym, nothing too loud' }).stylePackId).not.toBe('bold');
  });

  test('any style leaves out the hazard tape for Ramadan, which a plain sale keeps', () => {
    const lines = ['Big sale', 'Hurry up', 'Three days only', 'Do not miss it', 'Come by'];
    const looksOf = (prompt: string) =>
      STYLE_IDS.flatMap((stylePackId, seed) => videoOf(lines, { prompt, stylePackId, seed }).scenes)
        .flatMap(({ layoutId, backgroundId }) => [layoutId, backgroundId])
        .filter((id) => ['tape', 'ribbon', 'stripes'].includes(id));
    expect(looksOf('A Ramadan sale')).toEqual([]);
    expect(looksOf('A sale')).not.toEqual([]);
  });
});
