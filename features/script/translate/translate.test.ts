import { describe, expect, it } from 'vitest';
import { draftOf } from '@/features/brief';
import type { Language } from '@/features/language';
import { newScene, type SceneCopy } from '@/features/project';
import type { AiEngine } from '@/services/ai';
import { createFakeEngine } from '@/services/ai/ai.fake';
import { checkDraft, leftOutOf, writeIdea } from '..';
import { doubtedIn, translateScenes } from '.';

/** Answers each source line as `answers` says, and any other with nothing. */
function engineWith(answers: Record<string, string>) {
  const asked: string[] = [];
  const generate = async ({ written }: { written: string }) => {
    asked.push(/: (.*)\n$/.exec(written)![1]!);
    return { values: { line: answers[asked.at(-1)!] ?? '' }, tokens: { prompt: 1, generated: 1 } };
  };
  return { ...createFakeEngine(), generate: generate as AiEngine['generate'], asked };
}

async function translated(
  copy: Partial<SceneCopy>,
  to: Language,
  answers: Record<string, string>,
  language: Language = 'en',
) {
  const engine = engineWith(answers);
  const scene = newScene({ role: 'point', text: '', voiceLine: '', emphasisWords: [], picture: '', ...copy });
  const { scenes } = await translateScenes([scene], { language, region: 'US', productName: 'Blue Door' }, to, engine);
  return { ...scenes[0]!, asked: engine.asked };
}

describe('a translated line', () => {
  it.each<[string, Language, string, string, string]>([
    [
      'Pizza at Blue Door for $19.50, normally $27.',
      'fr',
      'Pizza at {name} for {price}, normally {price2}.',
      'Une pizza chez {name} pour {price}, au lieu de {price2}',
      'Une pizza chez Blue Door pour 19,50\u00a0$, au lieu de 27\u00a0$.',
    ],
    [
      'Open Mon-Fri 9am-5pm!',
      'fr',
      'Open {date} {time}!',
      'Ouvert le {date} à {time}.',
      'Ouvert du lundi au vendredi de 9h à 17h\u00a0!',
    ],
    [
      'Call (973) 555-0142, or DM @blue_door?',
      'ar',
      'Call {phone}, or DM {account}?',
      'اتصل على {phone}, أو راسل {account}',
      'اتصل على (973) 555-0142، أو راسل @blue_door؟',
    ],
    [
      'With the Nomad Quartet and 1,200 guests.',
      'fr',
      'With the {name} and 1\u00a0200 guests.',
      'Avec le {name} et 1\u00a0200 invités.',
      'Avec le Nomad Quartet et 1\u00a0200 invités.',
    ],
  ])('carries the details and names of “%s”', async (voiceLine, to, source, answer, expected) => {
    expect(await translated({ voiceLine }, to, { [source]: answer, [answer]: source })).toMatchObject({
      voiceLine: expected,
      doubted: [],
    });
  });

  it('costs nothing where it is a detail, a stock phrase or a sentence that was translated already', async () => {
    const rows = [
      { kind: 'date' as const, text: 'Sat 16 Jan', label: '' },
      { kind: 'place' as const, text: 'The Old Mill', label: '' },
    ];
    const copy = {
      text: 'Warm bread',
      voiceLine: 'Blue Door. Warm bread. Book now.',
      data: { kind: 'event' as const, rows },
    };
    const scene = await translated(copy, 'fr', { 'Warm bread.': 'Du pain chaud.', 'Du pain chaud.': 'Warm bread.' });
    expect(scene).toMatchObject({ asked: ['Warm bread.', 'Du pain chaud.'], text: 'Du pain chaud', doubted: [] });
    expect(scene.data!.rows.map(({ text }) => text)).toEqual(['Samedi 16 janvier', 'The Old Mill']);
  });

  it.each([
    ['No booking needed.', 'Réservation nécessaire.'],
    ['Delivery in town.', 'Livraison gratuite en ville.'],
    ['Free delivery in town.', 'Livraison dans la ville.'],
    ['Warm bread from our wood oven, baked before dawn by hand.', 'Du pain.'],
  ])('is marked when “%s” becomes “%s”', async (source, text) => {
    const scene = await translated({ voiceLine: source }, 'fr', { [source]: text, [text]: source });
    expect(doubtedIn(scene)).toEqual([{ source, text }]);
    expect(doubtedIn({ ...scene, voiceLine: 'Autre chose.' })).toEqual([]);
  });

  it.each([
    'Maintenant {price2}, avant {price}.',
    'Maintenant {price}.',
    'Maintenant {price}, avant {price2}, pour 2.',
  ])('keeps its prices in place, and is marked, when the model answers “%s”', async (answer) => {
    const answers = { 'Now {price}, was {price2}.': answer, Now: 'Maintenant', was: 'avant' };
    const { voiceLine, doubted } = await translated({ voiceLine: 'Now $5, was $9.' }, 'fr', answers);
    expect([voiceLine, doubted.length]).toEqual(['Maintenant 5\u00a0$, avant 9\u00a0$.', 1]);
  });

  it('writes an Arabic discount as English does', async () => {
    expect(await translated({ text: 'خصم ٣٠٪' }, 'en', {}, 'ar')).toMatchObject({ text: '30% off', asked: [] });
  });

  it('is marked when it means something else on the way back', async () => {
    const answers = { 'كل العبايات': 'All sports equipment', 'All sports equipment': 'كل المعدات الرياضية' };
    const { doubted } = await translated({ text: 'كل العبايات' }, 'en', answers, 'ar');
    expect(doubted).toEqual([{ source: 'كل العبايات', text: 'All sports equipment' }]);
  });

  it('is marked and never spoken when it comes back in the old language', async () => {
    const line = 'We bake with love';
    const scene = await translated({ text: line, voiceLine: `${line}.` }, 'fr', { [`${line}.`]: `${line}.` });
    expect([scene.text, scene.voiceLine, doubtedIn(scene).length]).toEqual([line, '', 2]);
  });
});

describe('words in another language than the video’s', () => {
  it('are written in their own and translated, with no detail lost', async () => {
    const prompt = 'Promo for Oakside, make it in French. Our dough rests overnight. Any loaf $4.50. Open 6-10:30pm.';
    const draft = draftOf({ prompt }, 'en');
    const { scenes } = await writeIdea(draft, createFakeEngine());
    const words = JSON.stringify(scenes.map(({ text, voiceLine, data }) => [text, voiceLine, data?.rows]));
    expect(words).not.toMatch(/dough|loaf|Open/);
    for (const detail of ['Oakside', '4,50\u00a0$', '18h-22h30']) expect(words).toContain(detail);
    expect(leftOutOf({ ...draft, scenes: scenes.map((scene) => newScene(scene)) }).texts).toEqual([]);
  });

  it('need no translation when the idea gives only a name', async () => {
    const { scenes } = await writeIdea(draftOf({ prompt: 'A promo for Oakside in French' }, 'en'), createFakeEngine());
    expect(scenes.filter(({ original }) => original)).toEqual([]);
  });

  it('are refused as a script, unless part of it is in the video’s language', () => {
    const check = (ownScript: string) => () => checkDraft(draftOf({ ownScript, language: 'fr' }, 'en'));
    expect(check('Warm bread every morning.\nCome and taste it.')).toThrow(/not in the chosen language/);
    expect(check('Made with love, for all of you.\nVenez le goûter.')).not.toThrow();
  });
});
