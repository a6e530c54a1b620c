/** More than fit on any line that can be read. It keeps the work proportional to the text. */
const MOST_WORDS_ON_A_LINE = 30;

export interface Breakable {
  /** In ems, with the space after it. */
  width: number;
  /** What a line's end after it costs, in square ems. Negative at a pause, and infinite where no line may end. */
  penalty: number;
  /** A line must end after it. */
  breaks?: boolean;
}

export interface Breaking {
  /** The index after each line's last word. */
  ends: number[];
  penalty: number;
}

/** The most even way to break the words into one line, into two, and so on up to `mostLines`, or as many as they need. */
export function balancedBreakings(words: readonly Breakable[], mostLines: number): Breaking[] {
  const count = words.length;
  const found: Breaking[] = [];
  const starts: number[][] = [];
  let costs = Array.from({ length: count + 1 }, (_, index) => (index === 0 ? 0 : Infinity));
  for (let lines = 1; lines <= count && (lines <= mostLines || found.length === 0); lines++) {
    const next = costs.map(() => Infinity);
    const start = costs.map(() => 0);
    for (let end = lines; end <= count; end++) {
      const penalty = end < count ? words[end - 1]!.penalty : 0;
      let width = 0;
      for (let from = end - 1; from >= Math.max(lines - 1, end - MOST_WORDS_ON_A_LINE); from--) {
        if (from < end - 1 && words[from]!.breaks) break;
        width += words[from]!.width;
        const cost = costs[from]! + width * width + penalty;
        if (cost < next[end]!) {
          next[end] = cost;
          start[end] = from;
        }
      }
    }
    costs = next;
    starts.push(start);
    if (costs[count] === Infinity) continue;
    const ends = [count];
    for (let line = lines - 1; line > 0; line--) ends.unshift(starts[line]![ends[0]!]!);
    found.push({ ends, penalty: ends.slice(0, -1).reduce((total, end) => total + words[end - 1]!.penalty, 0) });
  }
  return found;
}
