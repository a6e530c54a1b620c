import fc from 'fast-check';
import { expect, test } from 'vitest';
import type { Language } from '@/features/language';
import { nodeBundled } from '@/services/bundled/bundled.node';
import { spokenForm } from '../spoken/spoken-form';
import { anyLine } from '../testing/lines';
import { VOICES } from '../voices';
import { pronounceArabic } from './arabic';
import { openLexicon } from './lexicon';
import { createPronouncer } from './pronouncer';
import { idsOf } from './symbols';

const pronouncer = createPronouncer(nodeBundled);
const phonemesOf = async (text: string, language: Language) =>
  (
    await pronouncer.pronounce(
      spokenForm(text, language),
      VOICES.find((voice) => voice.language === language)!,
    )
  ).join(' ');

test.each([
  ['the apple, the pear', 'ði ˈæpᵊl ðə pˈɛɹ'],
  ['Record a record', 'ɹəkˈɔɹd ɐ ɹˈɛkəɹd'],
  ['Live music. Live your life', 'lˈIv mjˈuzɪk lˈɪv jʊɹ lˈIf'],
  ['Sooo good, LED', 'sˌO ɡˈʊd ˌɛlˌidˈi'],
  ['We read it last week. We read it', 'wi ɹˈɛd ɪt lˈæst wˈik wi ɹˈid ɪt'],
  ['lead pencils, lead us', 'lˈɛd pˈɛnsᵊlz lˈid ˌʌs'],
  ['IT support', 'ˌItˈi səpˈɔɹt'],
  ['TRY IT NOW', 'tɹˈI ɪt nˈW'],
  ['PDFs, NASA, iOS', 'pˌidˌiˈɛfs nˈæsə ˌIˌOˈɛs'],
  ['Fitbuddy, Brewly, Kavora, Zellija', 'fˈɪtbˌʌdi bɹˈuli kəvˈOɹə zˌɛlˈiʤə'],
])('English: %s', async (text, phonemes) => expect(await phonemesOf(text, 'en')).toBe(phonemes));

test.each([
  ['les amis, les héros', 'lez amˈi le eʁˈo'],
  ['un grand hôtel', 'œ̃ ɡʁˈɑ̃t otˈɛl'],
  ['et un, vous et eux', 'e ˈœ̃ vu e ˈø'],
  ["qu'un seul l'aime", 'kœ̃ sˈœl lˈɛm'],
  ['6 euros, 6 jours, 6', 'sˈiz øʁˈo sˈi ʒˈuʁ sˈis'],
  ['Ne cherchez plus, gagnez plus', 'nə ʃɛʁʃˈe plˈy ɡaɲˈe plˈys'],
  ['Edition e-commerce, boostez vos smoothies', 'edisjˈɔ̃ ikɔmˈɛʁs bustˈe vo smuzˈi'],
  ['allez-y, a-t-il', 'alezˈi atˈil'],
  ['les poules couvent, le couvent', 'le pˈul kˈuv lə kuvˈɑ̃'],
  ['le président, ils président', 'lə pʁezidˈɑ̃ il pʁezˈid'],
  ['Téléchargez Sunny Coffee', 'teleʃaʁʒˈe sœnˈi kɔfˈi'],
])('French: %s', async (text, phonemes) => expect(await phonemesOf(text, 'fr')).toBe(phonemes));

test.each([
  ['الشَّمْسُ وَالْقَمَرُ', 'ʔaʃʃamsu walqamar'],
  ['فِي الْبَيْتِ، مِنْ الدَّارِ', 'fi lbajt mina ddaːr'],
  ['حَمِّلْ التَّطْبِيقَ وَابْدَأْ', 'ħammili ttatˤbiːqa wabdaʔ'],
  ['اِكْتَشِفْ ثُمَّ اِحْجِزْ', 'ʔiktaʃif θumma ħʤiz'],
  ['قَهْوَةٌ عَرَبِيَّةٌ', 'qahwatun ʕarabijja'],
  ['هَذَا لِلَّهِ', 'haːðaː lillaːh'],
  ['كَتَبُوا عَلَى مِائَةٍ', 'katabuː ʕalaː miʔa'],
  ['لِلطَّلَبِ بِالِانْتِظَارِ', 'littˤalabi bilintiðˤaːr'],
  ['وَالِدِي يَوْمِيًّا', 'waːlidiː jawmijjan'],
])('Arabic: %s', (text, phonemes) => {
  expect(pronounceArabic(spokenForm(text, 'ar')).join(' ').replace(/ˈ/g, '')).toBe(phonemes);
});

test('a shadda sounds the same before or after its vowel', () => {
  const [typed, normalised] = ['مُعَل\u0651\u0650مٌ', 'مُعَل\u0650\u0651مٌ'].map((word) =>
    pronounceArabic(spokenForm(word, 'ar')),
  );
  expect([typed, normalised]).toEqual([['muʕˈallim'], ['muʕˈallim']]);
});

test('Nabra gets a Latin name in the sounds of Arabic', async () => {
  expect(await phonemesOf('مَعَ Viper', 'ar')).toBe('mˈaʕa fˈaːjbar');
});

test('Kokoro says Arabic with no case endings', async () => {
  const words = spokenForm('قَهْوَةٌ أَصِيلَةٌ تُنْعِشُ يَوْمَكَ قَبْلَ الرِّحْلَةِ الْأُولَى', 'ar');
  expect(pronounceArabic(words, true).join(' ').replace(/ˈ/g, '')).toBe(
    'qahwa ʔasˤiːla tunʕiʃ jawmak qabl ʔarriħla ʔalʔuːlaː',
  );
  expect(await phonemesOf('قَهْوَةٌ opens', 'en')).toMatch(/^kˈʌhwa ˈOp/);
});

test('every voice gets only symbols that its model has', async () => {
  await fc.assert(
    fc.asyncProperty(anyLine, fc.constantFrom(...VOICES), async (text, voice) => {
      for (const phonemes of await pronouncer.pronounce(spokenForm(text, voice.language), voice)) {
        expect(phonemes).not.toContain('undefined');
        expect(idsOf(phonemes), phonemes).toHaveLength(phonemes.length);
        if (voice.model === 'kokoro') expect(phonemes).not.toMatch(/[ʕħʔ]/);
      }
    }),
    { numRuns: 600 },
  );
});

test.each(['en-words', 'en-names', 'en-rules', 'fr-words', 'fr-rules', 'ar-words'])(
  '%s finds its entries',
  async (name) => {
    const bytes = await nodeBundled.read(`lexicons/${name}.txt`);
    const find = openLexicon(bytes);
    const entries = new TextDecoder()
      .decode(bytes)
      .split('\n')
      .slice(0, -1)
      .map((line) => line.split('\t'));
    const sample = entries.filter((_, at) => at % 37 === 0 || at === entries.length - 1);
    expect(sample.map(([key]) => [key, find(key!)])).toEqual(sample);
    expect(['', '\0', 'zzzzq', '\uffff'].map(find)).toEqual([undefined, undefined, undefined, undefined]);
  },
);
