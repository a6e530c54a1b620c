import { EVERYDAY } from './everyday';
import { AMBER, BLUE, box, disc, GOLD, GREEN, INK, type Layer, MIST, PAPER, RED, SKY, STEEL } from './paints';

/** Common subjects that Lucide has no icon for, drawn on its grid. */
export const DRAWN: Record<string, string> = {
  bread:
    'M2 15.5C2 10 6.5 6 12 6s10 4 10 9.5a2.5 2.5 0 0 1-2.5 2.5h-15A2.5 2.5 0 0 1 2 15.5zM6.6 7.6Q8.3 9.2 8.5 12M11 6.1Q12.7 8.2 12.8 11.5M15.5 6.7Q17 8.8 17 12',
  jar: 'M7.5 2h9a1 1 0 0 1 1 1v2a1 1 0 0 1-1 1h-9a1 1 0 0 1-1-1V3a1 1 0 0 1 1-1zM8 6c-2 1-3.5 2.6-3.5 5v8a3 3 0 0 0 3 3h9a3 3 0 0 0 3-3v-8c0-2.4-1.5-4-3.5-5M12 10.5c1.3 1.7 2.5 3.1 2.5 4.7a2.5 2.5 0 0 1-5 0c0-1.6 1.2-3 2.5-4.7z',
  teapot:
    'M9 8h6c2 1.5 3.5 4 3.5 7 0 2-1 4-2.5 5H8c-1.5-1-2.5-3-2.5-5 0-3 1.5-5.5 3.5-7zM9.5 8a2.5 2.5 0 0 1 5 0M12 5.5V4M17.2 10.5h1.8a3 3 0 0 1 0 6h-.7M5.7 16.5C3 15.5 3.8 12 2 9.5h2l2.2 2.3',
  bee: 'M12 8c2.4 0 4 2.8 4 6s-1.8 5.5-4 7c-2.2-1.5-4-3.8-4-7s1.6-6 4-6zM8.2 12.5h7.6M8.5 16.5h7M10.3 8.5a2.5 2.5 0 1 1 3.4 0M10.8 4.3Q10.2 2.4 8.5 2M13.2 4.3q.6-1.9 2.3-2.3M9.3 9.5C6 7.5 2 8 2 11.5c0 3 3.8 3.3 6.2 1M14.7 9.5C18 7.5 22 8 22 11.5c0 3-3.8 3.3-6.2 1',
  tooth:
    'M12 4.5C10.5 3.5 9.3 3 8 3 5.5 3 4 5 4 7.5c0 3 1.5 4.5 2 8 .4 3 1 5.5 2.5 5.5 2 0 1.2-6 3.5-6s1.5 6 3.5 6c1.5 0 2.1-2.5 2.5-5.5.5-3.5 2-5 2-8C20 5 18.5 3 16 3c-1.3 0-2.5.5-4 1.5zM12 4.5q1.2 1 2.8 1.2',
};

const WINDOW = box(1.5, 4.5, 29, 23, 2.5);
const TITLE_BAR = 'M1.5 9.5V7A2.5 2.5 0 0 1 4 4.5h24A2.5 2.5 0 0 1 30.5 7v2.5z';
const CONTROLS = disc(4.6, 7.1, 0.8) + disc(7.2, 7.1, 0.8) + disc(9.8, 7.1, 0.8);
const SIGNAL: Layer[] = [
  ['#AEDDFF', 'M1.5 11.5a20.5 20.5 0 0 1 29 0l-3.2 3.2a16 16 0 0 0-22.6 0z'],
  [SKY, 'M6.8 16.8a13 13 0 0 1 18.4 0L22 20a8.5 8.5 0 0 0-12 0z'],
  [GOLD, disc(16, 24.5, 3.6)],
];
function shell(degrees: number): string {
  const oval = (long: number, short: number, sweep: number) => {
    const [x, y] = [Math.cos, Math.sin].map((part) => Math.round(100 * long * part((degrees * Math.PI) / 180)) / 100);
    const half = (way: number) => `a${long} ${short} ${degrees} 0 ${sweep} ${2 * way * x!} ${2 * way * y!}`;
    return `M16 16m${x} ${y}${half(-1)}${half(1)}z`;
  };
  return oval(14.5, 6, 1) + oval(13, 4.6, 0);
}
const person = (x: number, y: number, size: number) =>
  `${disc(x, y, size)}M${x - 1.7 * size} ${y + 3.3 * size}v${-0.4 * size}a${1.7 * size} ${1.65 * size} 0 0 1 ${3.4 * size} 0v${0.4 * size}z`;

/** Common subjects that Fluent Emoji has no good picture of, as layers on its grid of 32, from back to front. */
export const PAINTED: Record<string, Layer[]> = {
  ...EVERYDAY,
  'coffee-cup': [
    [MIST, 'M2.5 26h25c-.5 2-2 3-4.5 3H7c-2.5 0-4-1-4.5-3z'],
    [MIST, 'M23 14.5h2.5a4.5 4.5 0 0 1 0 9H21V21h4.5a2 2 0 0 0 0-4H23z'],
    [PAPER, 'M5 13c0-3.3 20-3.3 20 0v3.5c0 5.5-4 9.5-7.5 9.5h-5C9 26 5 22 5 16.5z'],
    ['#7D4533', 'M6.8 13.2c0-2 16.4-2 16.4 0s-16.4 2-16.4 0z'],
    [AMBER, 'M15 23c-5-3-2.2-6.4 0-4.3c2.2-2.1 5 1.3 0 4.3z'],
    [MIST, 'M11.6 9c-3.4-3 1.2-4 .4-7c3.4 3-.6 4-.4 7zM17.6 9c-3.4-3 1.2-4 .4-7c3.4 3-.6 4-.4 7z'],
  ],
  dumbbell: [
    [MIST, box(0.5, 14.5, 31, 3, 1.2)],
    [STEEL, box(12, 14, 8, 4, 1)],
    ['#CA0B4A', box(2.5, 10, 4.5, 12, 1.5) + box(25, 10, 4.5, 12, 1.5)],
    [RED, box(6, 6.5, 5, 19, 1.8) + box(21, 6.5, 5, 19, 1.8)],
    ['#FF8687', box(7.3, 8.5, 1.2, 7, 0.6) + box(22.3, 8.5, 1.2, 7, 0.6)],
  ],
  perfume: [
    [AMBER, box(13.5, 7, 5, 5)],
    [GOLD, 'M12.5 1.5h7l2 3l-2 3.5h-7l-2-3.5z'],
    ['#F3EEF8', 'M9 11h14l4 4v11.5l-4 4H9l-4-4V15z'],
    ['#FF8687', 'M7.2 17.5c6-2 11 2 17.6-.5v8.6l-2.7 2.7H9.9l-2.7-2.7z'],
    [PAPER, box(11.5, 19.5, 9, 6, 0.6)],
    [AMBER, 'M16 20.6l1.6 1.9l-1.6 1.9l-1.6-1.9z'],
  ],
  storefront: [
    ['#FFDEA7', box(4, 10, 24, 19)],
    [SKY, box(6.5, 17, 10.5, 7.5, 0.8)],
    ['#A56953', box(19.5, 17, 6, 12, 0.8)],
    [
      PAPER,
      'M5 4h22l3 7.5a2.8 2.8 0 0 1-5.6 0a2.8 2.8 0 0 1-5.6 0a2.8 2.8 0 0 1-5.6 0a2.8 2.8 0 0 1-5.6 0a2.8 2.8 0 0 1-5.6 0z',
    ],
    [
      RED,
      'M5 4h4.4l-1.8 7.5a2.8 2.8 0 0 1-5.6 0zM13.8 4h4.4l.6 7.5a2.8 2.8 0 0 1-5.6 0zM22.6 4H27l3 7.5a2.8 2.8 0 0 1-5.6 0z',
    ],
    [STEEL, box(2, 28, 28, 2, 1)],
  ],
  'map-marker': [
    ['#86D72F', 'M5 26.5c0-5 22-5 22 0s-22 5-22 0z'],
    [RED, 'M16 27C11 21 6.5 16.5 6.5 11a9.5 9.5 0 0 1 19 0c0 5.5-4.5 10-9.5 16z'],
    [PAPER, disc(16, 11, 4)],
  ],
  dashboard: [
    [PAPER, WINDOW],
    [BLUE, TITLE_BAR],
    [PAPER, CONTROLS],
    [SKY, disc(9.5, 18.5, 5) + box(17.5, 19, 2.6, 5, 0.6) + box(21.3, 16, 2.6, 8, 0.6)],
    [AMBER, `M9.5 18.5v-5a5 5 0 0 1 5 5z${box(25.1, 13, 2.6, 11, 0.6)}`],
  ],
  'code-window': [
    [INK, WINDOW],
    [MIST, TITLE_BAR],
    [RED, CONTROLS],
    [SKY, 'M10.5 13.5l1.4 1.5l-3.5 3.5l3.5 3.5l-1.4 1.5l-5-5zM21.5 13.5l5 5l-5 5l-1.4-1.5l3.5-3.5l-3.5-3.5z'],
    [GOLD, 'M16.5 12.5h2l-3 12h-2z'],
  ],
  'rising-bars': [
    ['#AEDDFF', box(3, 22.5, 7, 7.5, 1)],
    [SKY, box(12.5, 18.5, 7, 11.5, 1)],
    [BLUE, box(22, 13, 7, 17, 1)],
    [AMBER, 'M2.5 16.5C10 15.5 17 11 21.5 5.5L19 3.5L28 1.5l-.8 9l-2.6-2.3C19 14.5 11 18 3 19z'],
  ],
  'sale-tag': [
    [RED, 'M17.5 2H27a3 3 0 0 1 3 3v9.5L15.5 29a3 3 0 0 1-4.2 0L3 20.7a3 3 0 0 1 0-4.2z'],
    [GOLD, disc(24.8, 7.2, 2)],
    [PAPER, `${disc(11.6, 14, 2.1)}${disc(18, 20, 2.1)}M18.6 11.6l1.5 1.2L11 22.4l-1.5-1.2z`],
  ],
  wallet: [
    [GREEN, 'M5 11L21.5 2.5L26 11z'],
    ['#86D72F', 'M10 11l15-5.5l2 5.5z'],
    ['#A56953', box(2, 9.5, 27, 19.5, 3)],
    ['#7D4533', 'M23 15.5h6.5a1 1 0 0 1 1 1V22a1 1 0 0 1-1 1H23a3.75 3.75 0 0 1 0-7.5z'],
    [GOLD, disc(23.3, 19.25, 1.5)],
  ],
  people: [
    [SKY, person(7, 10, 3.7)],
    [RED, person(25, 10, 3.7)],
    [GOLD, person(16, 11.5, 5)],
  ],
  cycle: [
    [SKY, 'M3 14.5A13 13 0 0 1 24.5 6.2L27.5 3.2L29 14L18.2 12.5l3-3A8.3 8.3 0 0 0 7.8 14.5z'],
    [AMBER, 'M29 17.5A13 13 0 0 1 7.5 25.8L4.5 28.8L3 18l10.8 1.5l-3 3a8.3 8.3 0 0 0 13.4-5z'],
  ],
  'paper-plane': [
    [BLUE, 'M10.5 18.5L30 3L17 23l-5 5.5z'],
    ['#AEDDFF', 'M30 3L9 18l3 10.5L13.5 20z'],
    [PAPER, 'M30 3L9 18l-7.5-4zM30 3l-6 23.5L13.5 20z'],
  ],
  signal: SIGNAL,
  'no-signal': [...SIGNAL, [RED, 'M4.5 5.5a2 2 0 0 1 2.8-2.8L28 26a2 2 0 0 1-2.8 2.8z']],
  sun: [
    [
      AMBER,
      'M16 .5l2 5h-4zM16 31.5l-2-5h4zM.5 16l5-2v4zM31.5 16l-5 2v-4zM5 5l5 2.2L7.2 10zM27 5l-2.2 5L22 7.2zM27 27l-5-2.2l2.8-2.8zM5 27l2.2-5l2.8 2.8z',
    ],
    [AMBER, disc(16, 16, 8.8)],
    [GOLD, disc(15.2, 15.2, 6.6)],
  ],
  calculator: [
    [BLUE, box(5, 1.5, 22, 29, 3)],
    ['#AEDDFF', box(8, 4.5, 16, 6.5, 1.2)],
    [PAPER, [13.5, 18.7, 23.9].map((y) => box(8, y, 4.4, 4, 1) + box(13.8, y, 4.4, 4, 1)).join('')],
    [AMBER, box(19.6, 13.5, 4.4, 4, 1) + box(19.6, 18.7, 4.4, 9.2, 1)],
  ],
  songbird: [
    [AMBER, `M27 8.5l4.5 2l-4.5 2z${box(14, 23, 1.3, 7, 0.6)}${box(18.5, 23, 1.3, 7, 0.6)}`],
    [SKY, 'M1.5 9L9 14c3 1 5 0 5.5-4.5a6.6 6.6 0 0 1 13.1 1.2c0 3 .9 15-11.1 15C8 25.7 4 18 1.5 9z'],
    [PAPER, 'M27.5 14c-.3 5-2.5 11.7-11 11.7c4-3 3-11 11-11.7z'],
    [BLUE, 'M6.5 16.5c4 0 7-3 10.5-2c4 1.5 2 7-3 7c-3.5 0-6-2-7.5-5z'],
    [INK, disc(23.5, 9.3, 1.1)],
  ],
  beanie: [
    [GOLD, disc(16, 5.5, 4)],
    [RED, 'M5 23C5 13 9.5 8 16 8s11 5 11 15z'],
    [PAPER, 'M6.1 16h19.8l.7 3H5.4z'],
    ['#CA0B4A', box(3, 22, 26, 8, 2.5)],
    [RED, [6.5, 11, 15.3, 19.7, 24].map((x) => box(x, 24, 1.4, 4, 0.7)).join('')],
  ],
  't-shirt': [
    [SKY, 'M11 4h10l5 2l5 7.5l-4.5 3l-2.5-3V29H8V13.5l-2.5 3L1 13.5L6 6z'],
    [BLUE, 'M11 4h10c-.5 5.5-9.5 5.5-10 0z'],
    [PAPER, box(8, 16, 16, 2.2) + box(8, 20.5, 16, 2.2)],
  ],
  mosque: [
    [GOLD, 'M8 18c-2.5-7 5.5-8.5 8-13c2.5 4.5 10.5 6 8 13zM1.5 9l2-6l2 6zM26.5 9l2-6l2 6z'],
    [MIST, box(2, 9, 3, 21) + box(27, 9, 3, 21)],
    [PAPER, box(5, 18, 22, 12)],
    [AMBER, box(1, 13, 5, 1.5) + box(26, 13, 5, 1.5)],
    [BLUE, 'M13 30v-5q0-2.5 3-4.5q3 2 3 4.5v5zM7.5 27v-3l1.5-2l1.5 2v3zM21.5 27v-3l1.5-2l1.5 2v3z'],
  ],
  'speech-balloon': [
    [AMBER, 'M15 12h12a4 4 0 0 1 4 4v6a4 4 0 0 1-3 4v4l-5-4h-8a4 4 0 0 1-4-4v-6a4 4 0 0 1 4-4z'],
    [SKY, 'M6 2h14a5 5 0 0 1 5 5v7a5 5 0 0 1-5 5h-9l-6 5v-5a5 5 0 0 1-4-5V7a5 5 0 0 1 5-5z'],
    [PAPER, disc(7.5, 10.5, 1.8) + disc(13, 10.5, 1.8) + disc(18.5, 10.5, 1.8)],
  ],
  atom: [
    [BLUE, shell(30)],
    [SKY, shell(90)],
    ['#AEDDFF', shell(150)],
    [RED, disc(16, 16, 3)],
    [GOLD, disc(16, 2.2, 1.8) + disc(28, 22.9, 1.8) + disc(4, 22.9, 1.8)],
  ],
  pyramid: [
    [RED, disc(25, 8, 4.5)],
    ['#D3883E', 'M15 6l16 19l-10 3z'],
    ['#FFDEA7', 'M15 6l6 22L1 25z'],
    [GOLD, 'M15 6l1.6 6l-5.4-.8z'],
  ],
  rosette: [
    [RED, 'M10 18l6 3l-4.5 9.5l-2.2-3.2l-4 .3zM22 18l4.7 9.6l-4-.3l-2.2 3.2L16 21z'],
    [AMBER, disc(16, 12.5, 11)],
    [GOLD, disc(16, 12.5, 8.3)],
    [INK, 'M10.8 12.8l1.7-1.7l2.3 2.3l4.7-4.7l1.7 1.7l-6.4 6.4z'],
  ],
};
