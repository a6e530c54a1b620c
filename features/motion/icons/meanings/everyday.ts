import { AMBER, BLUE, box, disc, GOLD, GREEN, INK, type Layer, MIST, PAPER, RED, SKY, STEEL } from './paints';

const [PLUM, WINE, CLAY, WOOD, BARK] = ['#533566', '#CA0B4A', '#D3883E', '#A56953', '#7D4533'];
const [VIOLET, CREAM, ICE, TEAL] = ['#8D65C5', '#FFDEA7', '#AEDDFF', '#008463'];

const each = (places: number[], shapeAt: (place: number) => string) => places.map(shapeAt).join('');
const diamond = (x: number, y: number, across: number, down = across) =>
  `M${x} ${y - down}l${across} ${down}l${-across} ${down}l${-across} ${-down}z`;
/** Teeth around the middle of the box, each that `share` of its turn wide. */
function spoked(count: number, outer: number, inner: number, share: number): string {
  const at = (turn: number, radius: number) =>
    [Math.sin, Math.cos].map((part) => (16 - radius * part((2 * Math.PI * turn) / count)).toFixed(2)).join(' ');
  const teeth = Array.from({ length: count }, (_, turn) =>
    [at(turn - share / 2, outer), at(turn + share / 2, outer), at(turn + 0.5, inner)].join('L'),
  );
  return `M${teeth.join('L')}z`;
}
const ROBE = 'M14 1h4l3 1.5l4.5 11l-3.3 1.7L19.8 9l-.3 4L23 30.5q-7 1.6-14 0L12.5 13l-.3-4l-2.4 6.2l-3.3-1.7L11 2.5z';
const CUFFS = 'M6.5 13.5l.5-1.2l3.3 1.6l-.5 1.3zM25.5 13.5l-3.3 1.7l-.5-1.3l3.3-1.6z';
const date = (x: number, y: number) => `M${x} ${y}c-3-4 2.5-12 6-9.5s-2.5 13.5-6 9.5z`;

/** Dress, feasts, rooms and trades, which Fluent Emoji lacks. They are drawn like `PAINTED`. */
export const EVERYDAY: Record<string, Layer[]> = {
  abaya: [
    [VIOLET, ROBE],
    [PLUM, 'M14 1h4l-1.3 5.5l1.1 24.7h-3.6l1.1-24.7z'],
    [GOLD, `M13.2 1.4L14 1l1.7 5.5l-1.1 24.7h-.9l1.1-24.7zM18 1l.8.4l-1.6 5.1l1.1 24.7h-.9L16.3 6.5z${CUFFS}`],
  ],
  dress: [
    [WINE, 'M11.5 3L7 5.5L4 15l3 1l3.5-7zM20.5 3L25 5.5L28 15l-3 1l-3.5-7z'],
    ['#FF8687', 'M11.5 3L13 2.5c1 2.5 5 2.5 6 0l1.5.5l1.5 5l-2 5l6.5 16q-10.5 3.5-21 0L12 13l-2-5z'],
    [WINE, box(11.5, 12, 9, 2, 0.6)],
    [PAPER, each([13, 19], (x) => disc(x, 20.5, 0.9)) + each([10.5, 16, 21.5], (x) => disc(x, 26, 0.9))],
  ],
  hijab: [
    [
      WINE,
      'M16 1.5c6.5 0 9.5 5 9.5 11c0 3-.8 5-.5 7c.3 2.5 4.5 4 4.5 11h-27c0-7 4.2-8.5 4.5-11c.3-2-.5-4-.5-7c0-6 3-11 9.5-11z',
    ],
    ['#FF8687', 'M25.3 14.5C24 21 19 24.5 14 24.5c-3 0-5.5-1.3-7.5-3.3C7 26 11 29 15 29c6 0 10.5-6 10.3-14.5z'],
    [PAPER, 'M10.5 11.5C10.5 7.5 13 5 16 5s5.5 2.5 5.5 6.5z'],
    ['#F3AD61', 'M10.5 11.5C12 9 14 8 16 8s4 1 5.5 3.5c0 5-2.7 8.5-5.5 8.5s-5.5-3.5-5.5-8.5z'],
    [GOLD, disc(23.2, 16.5, 1.1)],
  ],
  kaftan: [
    [TEAL, ROBE],
    [GREEN, 'M16 12l3.2 19.1q-3.2.4-6.4 0z'],
    [GOLD, `M13.2 1.4L14 1l2 2.8L18 1l.8.4L16.5 5v6h-1V5z${CUFFS}`],
    [AMBER, box(12.2, 10.5, 7.6, 2, 0.5)],
    [GOLD, diamond(16, 11.5, 1.5, 1.8) + each([20, 24, 28], (y) => diamond(16, y, 0.8, 1.1))],
  ],
  thobe: [
    [MIST, 'M12 3.5L9.8 4.7L7.5 16l2.6.6L12.5 8zM20 3.5l2.2 1.2L24.5 16l-2.6.6L19.5 8z'],
    [PAPER, 'M14 2.6h4l2.7 1.2L20 11l1.5 20.3h-11L12 11l-.7-7.2z'],
    [ICE, box(13.8, 0.8, 4.4, 2.4, 0.7) + box(15.2, 3.2, 1.6, 8, 0.5) + box(17.5, 6.3, 1.8, 2.2, 0.4)],
    [STEEL, each([4.8, 7.1, 9.4], (y) => disc(16, y, 0.4))],
  ],
  lantern: [
    [AMBER, `${disc(16, 2.5, 1.6)}M16 3.5c1 3 6.5 3.5 6.5 8h-13c0-4.5 5.5-5 6.5-8zM12 26h8l2.5 5h-13z`],
    [CLAY, 'M8 12h16l-2 13.5H10z'],
    [GOLD, 'M13.3 24v-6.5q0-2 2.7-3.8q2.7 1.8 2.7 3.8V24z'],
    [TEAL, 'M9.6 14.2h2.6V24H11zM19.8 14.2h2.6L21 24h-1.2z'],
    [PAPER, 'M16 18c2.2 2.5 1.6 4.8 0 4.8s-2.2-2.3 0-4.8z'],
    [GOLD, box(7, 10.7, 18, 2, 1) + box(8.5, 24.7, 15, 2, 1)],
  ],
  crescent: [
    [AMBER, 'M19 2.3A14 14 0 1 0 29.5 20A11.2 11.2 0 0 1 19 2.3z'],
    [GOLD, 'M19 2.3A13 13 0 1 0 29.5 20A11.2 11.2 0 0 1 19 2.3z'],
    [GOLD, 'M25 6l1.3 3.2l3.4.3l-2.6 2.2l.8 3.3L25 13.2L22.1 15l.8-3.3l-2.6-2.2l3.4-.3z'],
  ],
  dates: [
    [BARK, date(5.5, 19) + date(21, 19.5) + date(14.5, 13)],
    [WOOD, date(10.5, 19) + date(16, 20.5)],
    [CLAY, 'M12.5 13.5l1.7-2.5l.6.4l-1.7 2.5zM18 15l1.7-2.5l.6.4l-1.7 2.5zM16.5 7.5L18.2 5l.6.4l-1.7 2.5z'],
    [AMBER, `M2.5 18h27c-.5 5.5-5.5 8.5-10.5 9l2 3H11l2-3c-5-.5-10-3.5-10.5-9z`],
    [GOLD, box(1.5, 17, 29, 2.2, 1.1) + each([10, 16, 22], (x) => diamond(x, 22.5, 1.5))],
  ],
  dallah: [
    [CLAY, 'M20 10.5c5-3 9.5 0 8.5 5c-.7 3.5-3.5 6.5-5.5 9.5l-1.3-1.2c2-3 4.5-5.5 5-8.5c.6-3.5-2.7-5-6.5-3z'],
    [CLAY, 'M13 17C8 16.5 9 10.5 2 10.5c2-3.5 7-3 8.5 0l2.5.5z'],
    [AMBER, 'M11.5 10h10c-1 3-2.5 5-2 7.5c.5 3 4.5 6.5 4.5 12.5H9c0-6 4-9.5 4.5-12.5c.5-2.5-1-4.5-2-7.5z'],
    [
      GOLD,
      `M16.5 1l1 4.5c1.5.8 3.3 2 3.5 4.5h-9c.2-2.5 2-3.7 3.5-4.5z${box(13, 16, 7, 1.8, 0.9)}${box(8, 28.5, 17, 2.2, 1.1)}`,
    ],
    [BARK, diamond(16.5, 23.5, 1.8, 2.4)],
  ],
  incense: [
    [MIST, 'M15 12c-6-5 3-6 1-11c6 4-2 6.5 1.5 11z'],
    [RED, 'M11.5 15c0-4.5 9-4.5 9 0z'],
    [WOOD, 'M7 12.5l4 2h10l4-2L20 22l3 7H9l3-7z'],
    [GOLD, `${box(11, 20.8, 10, 2, 1)}${box(7.5, 28.3, 17, 2.4, 1)}${diamond(16, 17.6, 2)}${diamond(16, 25.6, 1.4)}`],
  ],
  tagine: [
    [BARK, 'M2 22h28c-.5 4-3 6.5-7 6.5H9c-4 0-6.5-2.5-7-6.5z'],
    [CLAY, 'M14 6h4c.5 7 7 11 10 16H4c3-5 9.5-9 10-16z'],
    [WOOD, box(12.5, 3.5, 7, 3, 1.5) + box(1, 21.3, 30, 2.2, 1.1)],
    [CREAM, each([11, 16, 21], (x) => diamond(x, 18, 1.7, 2)) + box(13, 12, 6, 1.2, 0.6)],
  ],
  baklava: [
    [MIST, 'M1 23.5h30c-.5 2.5-2.5 4-5.5 4h-19c-3 0-5-1.5-5.5-4z'],
    [CLAY, 'M3.5 12.5L16 17l12.5-4.5V21L16 25.5L3.5 21z'],
    [CREAM, 'M3.5 14.3L16 18.8l12.5-4.5v1L16 19.8L3.5 15.3zM3.5 19L16 23.5L28.5 19v1L16 24.5L3.5 20z'],
    [BARK, 'M3.5 16.2L16 20.7l12.5-4.5v1.9L16 22.6L3.5 18.1z'],
    [AMBER, diamond(16, 12, 13.3, 5.3)],
    [TEAL, disc(14, 11.5, 1.1) + disc(17, 10.5, 0.9) + disc(17.5, 13, 1)],
  ],
  kitchen: [
    [BLUE, box(1.5, 2.5, 14, 8.5, 1) + box(1.5, 19, 15, 11, 1)],
    [STEEL, 'M21.5 2.5h4v4l5 4.5h-14l5-4.5zM8 17.5v-3a2.3 2.3 0 0 1 4.6 0h-1.2a1.1 1.1 0 0 0-2.2 0v3z'],
    [MIST, box(16.5, 19, 14, 11, 1)],
    [INK, box(18.7, 23, 9.6, 5, 0.8) + each([20, 23.5, 27], (x) => disc(x, 21.2, 0.7))],
    [CREAM, box(0.5, 17.3, 31, 2.2, 0.8)],
    [
      ICE,
      box(8.2, 2.5, 0.6, 8.5) +
        box(8.7, 19.5, 0.6, 10.5) +
        each([6.6, 10.4], (x) => disc(x, 8.8, 0.7) + disc(x + 0.5, 22, 0.7)),
    ],
  ],
  'dining-table': [
    [BARK, 'M1 11h2v9h6v9H7.3v-7H3v7H1zM31 11v18h-2v-7h-4.3v7H23v-9h6v-9z'],
    [WOOD, box(10.3, 17, 2, 12) + box(19.7, 17, 2, 12)],
    [CLAY, box(5.5, 15, 21, 2.6, 1)],
    [INK, box(15.6, 1.5, 0.8, 4)],
    [GOLD, 'M11 9.5a5 5 0 0 1 10 0z'],
    [SKY, 'M12.5 12.5h7c0 1.5-1.2 2.5-2.5 2.5h-2c-1.3 0-2.5-1-2.5-2.5z'],
  ],
  wardrobe: [
    [BARK, box(6.5, 28, 2.5, 3) + box(23, 28, 2.5, 3) + box(4, 1.5, 24, 2.5, 1)],
    [WOOD, box(5, 4, 22, 24.5)],
    [CLAY, box(6.5, 5.5, 9, 16.5, 0.6) + box(16.5, 5.5, 9, 16.5, 0.6) + box(6.5, 23, 19, 4, 0.6)],
    [ICE, box(19.3, 7.5, 4.5, 12.5, 2.2)],
    [GOLD, disc(14.2, 14, 0.8) + disc(17.8, 14, 0.8) + disc(16, 25, 0.8)],
  ],
  rug: [
    [CREAM, each([7, 10.4, 13.8, 17.2, 20.6, 24], (x) => box(x, 1, 1, 30, 0.5))],
    [WINE, box(5.5, 3.5, 21, 25, 0.8)],
    [GOLD, box(7.5, 5.5, 17, 21)],
    [RED, box(8.5, 6.5, 15, 19)],
    [BLUE, diamond(16, 16, 6, 8.5)],
    [CREAM, diamond(16, 16, 2.7, 3.8) + each([10.7, 21.3], (x) => diamond(x, 9, 1.2) + diamond(x, 23, 1.2))],
  ],
  faucet: [
    [STEEL, `M4 11h15a8 8 0 0 1 8 8h-6a2 2 0 0 0-2-2H4z${box(12, 5, 3, 6)}`],
    [MIST, box(2, 8, 3.5, 12, 1.2) + box(9.5, 9, 8, 10, 2) + box(20, 18.5, 8, 2.5, 1)],
    [RED, box(7.5, 3, 12, 3, 1.5)],
    [SKY, 'M24 22.5c1.5 2.3 3 3.8 3 5.5a3 3 0 0 1-6 0c0-1.7 1.5-3.2 3-5.5z'],
  ],
  'air-conditioner': [
    [PAPER, box(1.5, 5, 29, 12.5, 2.8)],
    [MIST, 'M1.5 13h29v1.7a2.8 2.8 0 0 1-2.8 2.8H4.3a2.8 2.8 0 0 1-2.8-2.8z'],
    [INK, box(5, 14.3, 22, 1.5, 0.7)],
    [GREEN, box(23, 8, 4, 1.8, 0.9)],
    [
      SKY,
      `M8.5 20h2c0 3-1 5.5-3.5 7.5L5.7 26c2-1.7 2.8-3.5 2.8-6zM21.5 20h2c0 2.5.8 4.3 2.8 6L25 27.5c-2.5-2-3.5-4.5-3.5-7.5z${box(15, 20, 2, 9, 1)}`,
    ],
  ],
  'sewing-machine': [
    [STEEL, box(7, 16, 1.2, 7) + box(5.5, 22.3, 4.5, 1.2, 0.6) + box(27, 9, 3.5, 8, 1.5)],
    [RED, box(19.5, 2.8, 4, 4.5, 0.6)],
    [BLUE, 'M7 7h17a4 4 0 0 1 4 4v14h-8v-9a2.5 2.5 0 0 0-2.5-2.5H11V18H4v-8a3 3 0 0 1 3-3z'],
    [GOLD, disc(24, 12, 2) + box(22, 18, 4, 1.2, 0.6) + box(18.7, 2, 5.6, 1.2, 0.6)],
    [CLAY, box(1.5, 25, 29, 4, 1.3)],
  ],
  tyre: [
    ['#636363', spoked(16, 15.3, 13.8, 0.68)],
    [INK, disc(16, 16, 9.8)],
    [MIST, spoked(5, 8.8, 2.6, 0.3)],
    [STEEL, disc(16, 16, 1.4)],
  ],
  'lawn-mower': [
    [STEEL, 'M1.5 4H6l7.5 14l-1.7 1L4.8 6H1.5z'],
    [INK, box(16, 12.5, 8, 5, 1.5)],
    [RED, 'M10 16.5h14c4 0 6.5 3 6.5 7.5H8.5v-6z'],
    [GREEN, 'M1 30l1.5-5l1.5 3l1.5-4L7 28h23l1 2z'],
    [INK, disc(12, 24.5, 4) + disc(26, 25.2, 3.3)],
    [MIST, disc(12, 24.5, 1.6) + disc(26, 25.2, 1.3)],
  ],
  'paint-roller': [
    [STEEL, 'M24 6.5h3a2.5 2.5 0 0 1 2.5 2.5v5a2.5 2.5 0 0 1-2.5 2.5H17V21h-2v-4a2.5 2.5 0 0 1 2.5-2.5h10v-6H24z'],
    [SKY, box(3, 2.5, 22, 9.5, 2.5) + box(6, 10, 2.4, 7, 1.2)],
    [ICE, box(5.5, 4.3, 15, 1.6, 0.8)],
    [AMBER, box(13.7, 20, 4.6, 11, 1.8)],
  ],
  'washing-machine': [
    [PAPER, box(4.5, 2, 23, 28, 2.5)],
    [MIST, `${box(4.5, 8.3, 23, 0.9)}${disc(16, 19.3, 8.5)}`],
    [BLUE, disc(16, 19.3, 6.3) + box(7, 4.3, 6, 2, 0.7)],
    [SKY, 'M9.7 19.3c4-3.5 8 3.5 12.6 0a6.3 6.3 0 0 1-12.6 0z'],
    [RED, disc(23.7, 5.3, 1.3)],
  ],
  'solar-panel': [
    [GOLD, disc(24.5, 7, 5.5)],
    [STEEL, box(14.7, 24, 2.6, 5) + box(9, 28.3, 14, 2, 1)],
    [ICE, 'M6 10h20l5 15H1z'],
    [
      BLUE,
      'M7 11.2h5.3l-.7 5.5H5.2zM13.3 11.2h5.4l.7 5.5h-6.8zM19.7 11.2H25l1.8 5.5h-6.4zM4.8 17.7h6.7l-.8 6.1H2.8zM12.5 17.7h7l.8 6.1h-8.6zM20.5 17.7h6.7l2 6.1h-7.9z',
    ],
  ],
  'chef-hat': [
    [PAPER, disc(8, 13, 6) + disc(16, 9.5, 7) + disc(24, 13, 6) + box(8, 13, 16, 12)],
    [MIST, each([11.5, 15.4, 19.3], (x) => box(x, 16, 1.2, 7, 0.6)) + box(7.5, 24, 17, 5.5, 1.2)],
    [RED, box(7.5, 24, 17, 1.6)],
  ],
  'sound-wave': [
    [BLUE, box(1, 13, 2.8, 6, 1.4) + box(28.2, 13, 2.8, 6, 1.4)],
    [SKY, box(5.5, 8, 2.8, 16, 1.4) + box(23.7, 9.5, 2.8, 13, 1.4)],
    [AMBER, box(10, 11.5, 2.8, 9, 1.4) + box(19.2, 6.5, 2.8, 19, 1.4)],
    [RED, box(14.6, 2.5, 2.8, 27, 1.4)],
  ],
};
