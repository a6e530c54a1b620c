import { divide } from './clauses';
import type { Material } from './material';
import { ownLine } from './own-words';
import type { WrittenLine } from './scene-copy';
import { rootsOf, shareIn } from './vocabulary';

/** Where long lines left no time for every planned scene, the longest are spread over two. */
function spread(drafts: readonly WrittenLine[], count: number, material: Material): readonly WrittenLine[] {
  const [longest] = drafts
    .slice(0, -1)
    .map((draft, at) => ({
      draft,
      at,
      parts: divide(draft.voiceLine, material.language, (part) => rootsOf(part).length > 2) ?? [],
    }))
    .filter(({ parts }) => parts.length > 0)
    .sort((a, b) => b.draft.voiceLine.length - a.draft.voiceLine.length);
  if (drafts.length >= count || !longest) return drafts;
  const { draft, at, parts } = longest;
  const [head = 0, tail = 0] = parts.map((part) => shareIn(rootsOf(draft.text), rootsOf(part)));
  const halves = parts.map((part, index) => ({
    ...(index === Number(tail > head) ? draft : { text: '', picture: '' }),
    voiceLine: ownLine(part, material),
  }));
  return spread([...drafts.slice(0, at), ...halves, ...drafts.slice(at + 1)], count, material);
}

/** Where short lines took more scenes than were planned, the shortest neighbours share one. */
function gather(drafts: readonly WrittenLine[], count: number, material: Material): readonly WrittenLine[] {
  if (drafts.length <= count) return drafts;
  const lengths = drafts.map(({ voiceLine }) => material.msOf(voiceLine));
  const pairs = lengths.slice(1, -2).map((ms, index) => ms + lengths[index + 2]!);
  const at = 1 + pairs.indexOf(Math.min(...pairs));
  const [first, second] = drafts.slice(at, at + 2) as [WrittenLine, WrittenLine];
  const joined = {
    ...(lengths[at]! >= lengths[at + 1]! ? first : second),
    voiceLine: `${first.voiceLine} ${second.voiceLine}`,
  };
  return gather([...drafts.slice(0, at), joined, ...drafts.slice(at + 2)], count, material);
}

/** The same words in `count` scenes, as far as their sentences allow. The close stays as it is. */
export const recut = (drafts: readonly WrittenLine[], count: number, material: Material): readonly WrittenLine[] =>
  gather(spread(drafts, count, material), count, material);
