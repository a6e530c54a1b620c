import { type Rect, path } from '@/features/drawing';
import { bottomOf, card, rightOf } from '../../kit';
import type { SceneContext } from '../../types';

const NOTCH = 30;

/** The style's card with a notch in each side, `down` from its top. */
export function ticket(context: SceneContext, box: Rect, down: number, fill?: string) {
  const r = Math.max(0.1, Math.min(context.style.radius, down - NOTCH, box.height - down - NOTCH));
  return card(context, box, fill, r, (one) => {
    const { x, y } = one;
    const [right, bottom] = [rightOf(one), bottomOf(one)];
    const corner = (dx: number, dy: number) => `a${r} ${r} 0 0 1 ${dx * r} ${dy * r}`;
    const notch = (way: number) => `V${y + down - way * NOTCH}a${NOTCH} ${NOTCH} 0 0 0 0 ${2 * way * NOTCH}`;
    return path(
      `M${x + r} ${y}H${right - r}${corner(1, 1)}${notch(1)}V${bottom - r}${corner(-1, 1)}` +
        `H${x + r}${corner(-1, -1)}${notch(-1)}V${y + r}${corner(1, -1)}Z`,
    );
  });
}
