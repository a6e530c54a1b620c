import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { cleanText } from './clean';
import { isDictionaryWord } from './dictionary';
import { fold, stemsOf } from './fold';
import { isForeign } from './foreign';
import { detectLanguage } from './language';
import { splitSentences } from '../details/sentences';
import { splitWords, tokenize } from './tokens';
import { buildWordFilter, filterHas } from './word-filter';

const anyText = fc.string({ unit: 'binary', maxLength: 200 });

describe('cleanText', () => {
  it('makes pasted text what it looks like', () => {
    expect(cleanText('\ufeff Bonjour\u202f!\r\n\u200fﻣﺮﺣﺒﺎ\u00a0\t30\u200b s ')).toBe('Bonjour !\nمرحبا 30 s');
  });

  it('keeps an emoji that is built with joiners', () => {
    expect(cleanText('👩‍🍳')).toBe('👩‍🍳');
  });
});

describe('fold', () => {
  it.each([
    ['Élégant', 'elegant'],
    ['Cœur d’Or', "coeur d'or"],
    ['إِعْلَانٌ', 'اعلان'],
    ['ثانيـــة', 'ثانيه'],
    ['٣٠ ۴۵', '30 45'],
  ])('%s compares as %s', (text, folded) => expect(fold(text)).toBe(folded));

  it('finds an Arabic word under its prefixes', () => {
    expect(stemsOf('وبالاسلوب')).toContain('اسلوب');
    expect(stemsOf('لليوتيوب')).toContain('يوتيوب');
  });
});

describe('splitting', () => {
  it('keeps a number, an elision and a compound whole', () => {
    const words = splitWords('We baked 2,400 loaves, l’appli, note-taking.').map(({ text }) => text);
    expect(words).toEqual(['We', 'baked', '2,400', 'loaves', 'l’appli', 'note-taking']);
  });

  it('ends a sentence only where a reader would', () => {
    const text = 'Ask Dr. Lee. It is $9.99 at shop.example!\n1. Mix it\nهل أنت جاهز؟ نعم. Dites « Oui ! » Merci.';
    expect(splitSentences(text).map((sentence) => sentence.text)).toEqual([
      'Ask Dr. Lee.',
      'It is $9.99 at shop.example!',
      '1. Mix it',
      'هل أنت جاهز؟',
      'نعم.',
      'Dites « Oui ! »',
      'Merci.',
    ]);
  });

  it('gives spans that match the source, in order', () => {
    fc.assert(
      fc.property(anyText, (text) => {
        for (const spans of [tokenize(text), splitWords(text), splitSentences(text)]) {
          spans.forEach((span, index) => {
            expect(text.slice(span.start, span.end)).toBe(span.text);
            expect(span.start).toBeGreaterThanOrEqual(spans[index - 1]?.end ?? 0);
          });
        }
      }),
    );
  });

  it('loses no visible character between sentences', () => {
    const visible = (text: string) => text.replace(/\s/g, '');
    const punctuated = fc.string({ unit: fc.constantFrom(...'aB1 .!?\n»"') });
    fc.assert(
      fc.property(
        punctuated,
        (text) =>
          visible(
            splitSentences(text)
              .map((one) => one.text)
              .join(''),
          ) === visible(text),
      ),
    );
  });
});

describe('detectLanguage', () => {
  it.each([
    ['Dog grooming', 'en'],
    ['Promo for La Maison du Pain', 'en'],
    ['Depannage rapide', 'fr'],
    ['Pub pour The Little Book of Sleep', 'fr'],
    ['PUB DE 30S POUR MON GARAGE', 'fr'],
    ['دير ليا pub ديال 20 secondes على Maison Amlou', 'ar'],
    ['bghit video 3la lmahal dyali', 'ar'],
    ['Promo for «زهرة الأطلس» in Leeds', 'en'],
    ['Regarde https://example.com/how-to-make-the-best-of-it et résume', 'fr'],
    ['Zapplet', null],
    ['30 🥖', null],
    ['', null],
  ])('%s is %s', (text, language) => expect(detectLanguage(text)).toBe(language));
});

describe('the dictionary', () => {
  it('knows words in their usual forms, and no coined names', () => {
    expect(['bakeries', 'candles', 'boulangeries', 'gateaux', 'profitez'].filter(isDictionaryWord)).toHaveLength(5);
    expect(['habitwren', 'facturo', 'quillory', 'trottiloc'].filter(isDictionaryWord)).toEqual([]);
  });

  it('never misses a word that was put in', () => {
    fc.assert(
      fc.property(fc.array(anyText, { minLength: 1 }), (words) => {
        const filter = buildWordFilter(words);
        return words.every((word) => filterHas(filter, word));
      }),
    );
  });
});

it.each([
  ['Un anuncio de 30 segundos para mi panadería', true],
  ['Ein Werbevideo für meine Bäckerei, 20 Sekunden', true],
  ['Voglio un video per la mia pizzeria di Napoli che consegna a domicilio', true],
  ['Реклама пекарни на 30 секунд', true],
  ['为我的面包店做一个广告', true],
  ['یک ویدیو برای نانوایی من', true],
  ['An ad for El Pollo con Arroz, home of chili con carne and arroz con leche', false],
  ['Une pub pour la pizzeria Della Nonna, et son pesto di noci', false],
  ['A lesson on the words 寿司 and ラーメン', false],
  ['bghit video dyal 30 tanya 3la lmahal dyali', false],
  ['دير ليا pub على المخبزة ديالي', false],
  ['', false],
])('isForeign(%j) is %s', (text, expected) => expect(isForeign(text)).toBe(expected));
