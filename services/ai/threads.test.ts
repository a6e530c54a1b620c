import { expect, test } from 'vitest';
import { watchFreeCores } from './threads.node';

test('threads follow the cores that other programs leave free', () => {
  const clocks = { cores: 4, nowMs: 0, othersMs: 0 };
  const threads = watchFreeCores(() => ({ ...clocks }), 4);
  function after(ms: number, coresTaken: number) {
    clocks.nowMs += ms;
    clocks.othersMs += ms * coresTaken;
    return threads();
  }
  expect([after(20, 0), after(500, 0.1), after(500, 0.8), after(500, 4), after(500, 0)]).toEqual([2, 4, 3, 1, 4]);
});
