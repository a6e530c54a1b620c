import { ease, group, mix, pose, progress } from '@/features/drawing';
import { appear, centerOf, filled, flowOf, isWide, pin, placed, reveal, scatter, whenPinned } from '../kit';
import { phoneIn } from '../mockups';
import type { Actor, Layout } from '../types';
import { overPicture } from './parts';
import { framed, hung, overScreens, ratioOf, swiped } from './screens';

/** Screenshots take these in turn: upright, a close-up that pushes in, and leaning aside for the scene's picture. */
const POSES = [
  { lean: [-6, -1], zoom: [0.97, 1.04], aside: 0 },
  { lean: [4, 0], zoom: [1.05, 1.42], aside: 0 },
  { lean: [4, 10], zoom: [0.96, 1], aside: 0.1 },
] as const;

/** A phone rises into the frame, in front of the style's shape. */
export const phone: Layout = {
  id: 'phone',
  family: 'mockup',
  mockup: 'phone',
  wideCaptions: 0.54,
  flush: ['16:9'],
  wordsShare: overScreens,
  fullBleed: true,
  suits: ({ icons }) => (icons[0]?.name === 'smartphone' ? 3 : 0),
  compose(context) {
    const { block, picture } = overPicture(context);
    const first = context.screenshots[0];
    const onSide = first !== undefined && first.width > first.height;
    const ratio = onSide ? ratioOf(first, 1.6, 2.1, 2) : ratioOf(first, 0.47, 0.58, 0.48);
    const box = hung(
      picture,
      ratio,
      onSide ? picture.width : isWide(context) ? 500 : 620,
      onSide ? -0.1 : isWide(context) ? 0.08 : 0.26,
    );
    const center = centerOf(box);
    const device = framed(context, phoneIn, box, (screen) => swiped(context, screen), true);
    const radius = Math.min(0.56 * picture.width, 0.6 * picture.height);
    const halo = { x: center.x, y: isWide(context) ? centerOf(picture).y : picture.y + radius + 60 };
    const plate = [filled(context.style.plate, context.colors.accent)];
    const { lean, zoom, aside } = POSES[onSide ? 0 : (first?.order ?? 0) % POSES.length]!;
    const flow = flowOf(context);
    const held: Actor = (timeMs) => {
      const moved = ease.sine(progress(timeMs, 200, context.durationMs));
      const [rotate, scale] = [flow * mix(lean[0], lean[1], moved), mix(zoom[0], zoom[1], moved)];
      const y = ((scale - 1) * box.height) / 2;
      const transform = pose({
        x: flow * aside * picture.width,
        y,
        rotate,
        scale,
        originX: center.x,
        originY: center.y,
      });
      return group([device(timeMs)], { transform });
    };
    const icon = aside > 0 && context.content.icons[0];
    const beside = { x: center.x - flow * 0.36 * picture.width, y: halo.y };
    return [
      appear(context, (timeMs) => placed(plate, halo, radius, context.style.tilt * timeMs * 0.002), halo, {
        atMs: 60,
        pace: 1.8,
      }),
      ...scatter(context, [block.bounds, picture], 3),
      appear(context, held, center, {
        atMs: -200,
        from: { y: 0.7 * picture.height, rotate: -3 * lean[0] * flow },
        pace: 1.9,
        solid: true,
      }),
      ...(icon ? [pin(context, icon, beside, 0.2 * picture.width, whenPinned(context, icon, 500))] : []),
      reveal(context, block),
    ];
  },
};
