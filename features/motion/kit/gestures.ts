import { ease, type Pose, progress } from '@/features/drawing';
import type { Icon, IconName } from '../icons/icon';
import { sway } from './appear';

/** How an icon 100 units wide moves once it is drawn. `zest` is 1 in the liveliest styles. */
type Gesture = (timeMs: number, zest: number) => Pose;

/** Runs from 0 to 1 in the first part of each period, and then rests. */
const now = (timeMs: number, periodMs: number, lengthMs: number) =>
  progress(((timeMs % periodMs) + periodMs) % periodMs, 0, lengthMs);
const hump = (share: number) => Math.sin(Math.PI * share);

const GESTURES: [Gesture, IconName[]][] = [
  [
    (timeMs, zest) => ({ scale: 1 + 0.13 * zest * Math.abs(Math.sin(2 * Math.PI * now(timeMs, 1300, 560))) }),
    [
      'heart',
      'heart-pulse',
      'hand-heart',
      'target',
      'lightbulb',
      'zap',
      'brain',
      'shield-check',
      'badge-check',
      'mic',
      'drum',
      'headphones',
      'wifi',
      'gem',
      'star',
      'sparkles',
    ],
  ],
  [
    (timeMs, zest) => {
      const share = now(timeMs, 1900, 800);
      return { rotate: 16 * zest * hump(share) * Math.sin(6 * Math.PI * share) };
    },
    [
      'bell-ring',
      'alarm-clock',
      'phone',
      'smartphone',
      'megaphone',
      'gift',
      'party-popper',
      'tag',
      'ticket',
      'key-round',
      'timer',
      'piggy-bank',
      'dices',
      'mail',
      'message-circle',
      'trophy',
    ],
  ],
  [
    (timeMs, zest) => ({ rotate: 0.03 * zest * timeMs }),
    [
      'sun',
      'snowflake',
      'atom',
      'refresh-cw',
      'orbit',
      'flower',
      'recycle',
      'basketball',
      'volleyball',
      'tennis-ball',
      'donut',
      'cookie',
      'compass',
    ],
  ],
  [
    (timeMs, zest) => ({
      x: 6 * zest * sway(timeMs, 2400),
      y: -1.6 * zest * Math.abs(sway(timeMs, 520)),
      rotate: -2 * zest * sway(timeMs, 2400, 0.25),
    }),
    [
      'car',
      'truck',
      'bus',
      'scooter',
      'motorbike',
      'tractor',
      'person-running',
      'person-cycling',
      'shopping-cart',
      'sport-shoe',
    ],
  ],
  [
    (timeMs, zest) => ({ x: 5 * zest * sway(timeMs, 1700), y: -5 * zest * sway(timeMs, 1700) }),
    ['rocket', 'plane', 'trending-up', 'arrow-up-right'],
  ],
  [
    (timeMs, zest) => ({ rotate: 7 * zest * sway(timeMs, 2400), originY: 42 }),
    [
      'sprout',
      'leaf',
      'wheat',
      'trees',
      'tree-palm',
      'plant-pot',
      'flame',
      'flower-2',
      'sailboat',
      'feather',
      'umbrella',
      'guitar',
    ],
  ],
  [
    (timeMs, zest) => {
      const share = now(timeMs, 1500, 800);
      const [lift, squash] = [hump(progress(share, 0, 0.65)), hump(progress(share, 0.65, 0.35))];
      return { y: -13 * zest * lift, scaleX: 1 + 0.08 * zest * squash, scaleY: 1 - 0.1 * zest * squash, originY: 42 };
    },
    [
      'map-pin',
      'download',
      'upload',
      'package',
      'shopping-bag',
      'shopping-basket',
      'rabbit',
      'dog',
      'cat',
      'bird',
      'egg',
      'dumbbell',
      'coins',
      'thumbs-up',
      'cupcake',
      'hamburger',
      'bot',
      'droplet',
    ],
  ],
  [
    (timeMs, zest) => ({ rotate: -18 * zest * hump(ease.smooth(now(timeMs, 1300, 650))), originX: -25, originY: 35 }),
    ['hammer', 'wrench', 'paint-roller', 'pencil', 'pen-tool', 'scissors', 'pointer', 'clapperboard'],
  ],
  [(timeMs, zest) => ({ x: 6 * zest * sway(timeMs, 2200), y: 6 * zest * sway(timeMs, 2200, 0.25) }), ['search']],
];

const ACT_MS = 1100;

/** Once it is drawn a bell rings, a heart beats and a plant sways, and then it stands still. */
export function gestureOf(icon: Icon | undefined): Gesture {
  const gesture = GESTURES.find(([, names]) => icon && names.includes(icon.name))?.[0];
  return (timeMs, zest) =>
    gesture && timeMs < ACT_MS ? gesture(timeMs, zest * Math.min(1, 2 * hump(timeMs / ACT_MS))) : {};
}
