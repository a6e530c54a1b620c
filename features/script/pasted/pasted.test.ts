import fc from 'fast-check';
import Papa from 'papaparse';
import { expect, test } from 'vitest';
import { rowsOf } from './index';

const read = (script: string) => rowsOf(script).map(({ text, voiceLine }) => [text, voiceLine]);
const [WARM, BAKED, COME, FIND] = ['Warm bread', 'We bake rye, and 2,400 buns.', 'Come by', 'Find us by the harbour.'];

test.each([
  `Voice: ${BAKED}\nOn screen: ${WARM}\nVoice: ${FIND}\nOn screen: ${COME}`,
  `On screen: ${WARM}\n\nVoice: ${BAKED}\n\nOn screen: ${COME}\n\nVoice: ${FIND}`,
  `On screen:\n${WARM}\nVoice-over:\n${BAKED}\n\nOn screen:\n${COME}\nVoice-over:\n${FIND}`,
  `Voice: ${BAKED} | On screen: ${WARM}\nText: ${COME} | Visual: a map | VO: ${FIND}`,
  `Plan 1\nVisuel : un four\nVoix off : ${BAKED}\nÀ l’écran : ${WARM}\nPlan 2\nMusique : douce\nTitre : ${COME}\nVoix : ${FIND}`,
  `Harbour Bakery\nScene 1\nOn screen: ${WARM}\nVO: ${BAKED}\nScene 2\nOn screen: ${COME}\nVO: ${FIND}`,
  `Bakery video script\n\n${WARM} | ${BAKED}\n${COME} | ${FIND}`,
  `•\t${WARM} | ${BAKED}\n\uf0b7\t${COME} | ${FIND}`,
  `1.\t${WARM}\t${BAKED}\no\t${COME}\t${FIND}`,
  `Caption | Script\n${WARM} | ${BAKED}\n${COME} | ${FIND}`,
  `Headline | Text\n${WARM} | ${BAKED}\n${COME} | ${FIND}`,
  `Spring promo,,\n,,\nOn screen,Voice,Notes\n${WARM},"${BAKED}",very\tslow\n,,\n${COME},${FIND},`,
  `sep=;\nTitre;Voix off\r\n${WARM};${BAKED}\r\n${COME};${FIND}\r\n`,
  `${WARM};${BAKED}\n${COME};${FIND}`,
  `${WARM},"${BAKED}"\n${COME},${FIND}`,
  `#\tScreen\tVoice\n\t${WARM}\t"We bake rye,\nand 2,400 buns."\n2\t${COME}\t${FIND}`,
  `${WARM} | We bake rye, (pause) and 2,400 buns.\nVisual: the ovens\n(long pause)\n${COME} | [Soft music] ${FIND}`,
])('only the layout is left out of %j', (script) => {
  expect(read(script)).toEqual([
    [WARM, BAKED],
    [COME, FIND],
  ]);
});

test.each([
  `Screen\tVoice\tNotes\n\t${BAKED}\tslowly\n${COME}\t\tno voice`,
  `| Screen | Voice | Notes |\n|-|-|-|\n| | ${BAKED} | slowly |\n| ${COME} | | no voice |`,
  `Screen | Voice | Notes\n | ${BAKED} |\n${COME} | | no voice`,
  `Voice: ${BAKED}\nVisual: ovens\n\nScene 2\nOn screen: ${COME}`,
])('an empty cell keeps its column in %j', (script) =>
  expect(read(script)).toEqual([
    ['', BAKED],
    [COME, ''],
  ]),
);

test.each([
  `1\n00:00:00,000 --> 00:00:02,000\n<i>We bake rye,</i>\n\n2\n00:00:02,000 --> 00:00:04,000\nand 2,400\nbuns.\n\n3\n00:00:04,000 --> 00:00:06,000\n[Music]\n${FIND}\n`,
  `WEBVTT\n\nNOTE a draft\n\nopening\n00:00.000 --> 00:04.000 line:90%\n<v Baker>${BAKED}\n\n00:04.000 --> 00:06.000\n${FIND}`,
  `${BAKED}\n${FIND}`,
])('the sentences are the scenes of %j', (script) =>
  expect(read(script)).toEqual([
    ['', BAKED],
    ['', FIND],
  ]),
);

test.each(['9-5', 'Plan 1', '- 50 %', '9:00-17:00', 'Music: live jazz', 'Friday (live music)', 'Pizza (2 for 1)'])(
  '%s is a headline',
  (text) =>
    expect(read(`${text} | ${BAKED}\n${COME} | ${FIND}`)).toEqual([
      [text, BAKED],
      [COME, FIND],
    ]),
);

test.each(['Note: we close on Mondays.', 'Warm bread, cold milk', 'We write your video script.'])(
  '%s is said',
  (line) => {
    expect(read(`${line}\nCome by, and say hello`)).toEqual([
      ['', line],
      ['', 'Come by, and say hello'],
    ]);
  },
);

test.each([
  [`${WARM}\t${BAKED}\tslowly`, 'script.bars', 1],
  [`Screen,Voice\n${COME},${FIND}\n${WARM},${BAKED}`, 'script.extraCells', 3],
  [`Headline | Blurb | Notes\n${WARM} | ${BAKED} | slowly`, 'script.voiceColumn', 1],
])('%j is refused with its cause', (script, key, line) => {
  expect(() => rowsOf(script)).toThrow(expect.objectContaining({ key, values: expect.objectContaining({ line }) }));
});

test('any table that a spreadsheet saves gives its own cells', () => {
  const cell = fc
    .array(fc.constantFrom('rye', 'خبز', '3,50 €', 'oats;', '"fresh"', "l'eau,"), { minLength: 1, maxLength: 4 })
    .map((words) => words.join(' '));
  const rows = fc.array(fc.tuple(fc.oneof(cell, fc.constant('')), cell, cell), { minLength: 1, maxLength: 6 });
  fc.assert(
    fc.property(rows, fc.constantFrom(',', ';', '\t'), (data, delimiter) => {
      const saved = Papa.unparse({ fields: ['Caption', 'Script', 'Notes'], data }, { delimiter });
      expect(read(saved)).toEqual(data.map(([text, voiceLine]) => [text, voiceLine]));
    }),
  );
});
