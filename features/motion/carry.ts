import { ease, group, IDENTITY, type Matrix, mix, multiply, type Op, pose } from '@/features/drawing';

/** A frame's main picture, with the transform that puts a square of side 1 where it lies. */
interface Subject {
  drawing: Op;
  place: Matrix;
  opacity: number;
}

function subjectIn(ops: readonly Op[], matrix = IDENTITY, opacity = 1): Subject | null {
  for (const op of ops) {
    if (op.op !== 'group') continue;
    const inner = multiply(matrix, op.transform ?? IDENTITY);
    const { subject: size, children } = op;
    const found = size
      ? {
          drawing: group(children, { transform: pose({ scale: 1 / size }) }),
          place: multiply(inner, pose({ scale: size })),
          opacity,
        }
      : subjectIn(children, inner, opacity * (op.opacity ?? 1));
    if (found) return found;
  }
  return null;
}

function withoutSubject(ops: readonly Op[]): readonly Op[] {
  for (const [index, op] of ops.entries()) {
    if (op.op !== 'group') continue;
    const children = op.subject ? [] : withoutSubject(op.children);
    if (children !== op.children) return ops.map((one, at) => (at === index ? { ...op, children } : one));
  }
  return ops;
}

type Change = (from: readonly Op[], to: readonly Op[], progress: number) => readonly Op[];

/**
 * Where the frames on both sides of a cut have a main picture, it stays in view and travels to its new place,
 * turning over like a coin if it becomes another. `before` and `after` are the frames at the change's two ends.
 */
export function carrying(before: readonly Op[], after: readonly Op[], change: Change, isSame = false): Change {
  const [from, to] = [subjectIn(before), subjectIn(after)];
  if (!from || !to) return change;
  return (old, next, progress) => {
    const moved = ease.smooth(progress);
    const [a, b, c, d, e, f] = from.place.map((value, index) => mix(value, to.place[index]!, moved));
    const turned = pose({ scaleX: isSame ? 1 : Math.max(0.02, Math.abs(Math.cos(Math.PI * moved))) });
    const carried = group([(moved < 0.5 ? from : to).drawing], {
      transform: multiply([a!, b!, c!, d!, e!, f!], turned),
      opacity: mix(from.opacity, to.opacity, moved),
    });
    return [...change(withoutSubject(old), withoutSubject(next), progress), carried];
  };
}
