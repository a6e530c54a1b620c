import { encode } from 'uqr';
import { webAddressOf } from '@/features/brief';
import { group, type Op, pose, rect, type Rect, shape } from '@/features/drawing';
import { filled } from '../../kit';

/** The quiet zone that the standard asks for, in modules. */
const QUIET = 4;
/** Beyond this the modules are too small for a camera, in a video that an app has compressed again. */
const MOST_CHARS = 120;

/** Dark on white in every style, as scanners expect. Null for what is no web address, or too long a one. */
export function qrCodeOf(link: string): ((box: Rect, radius: number) => Op) | null {
  const address = webAddressOf(link);
  if (!address || address.length > MOST_CHARS) return null;
  const { data, size } = encode(address, { ecc: 'M', border: QUIET });
  const runs = data.flatMap((row, y) =>
    [...row.map(Number).join('').matchAll(/1+/g)].map(
      ({ 0: run, index }) => `M${index} ${y}h${run.length}v1H${index}Z`,
    ),
  );
  const modules = [filled(runs.join(''), '#111111')];
  return (box, radius) =>
    group([
      shape(rect(box, Math.min(radius, 0.07 * box.width)), { fill: '#FFFFFF' }),
      group(modules, { transform: pose({ x: box.x, y: box.y, scale: box.width / size }) }),
    ]);
}
