import { availableParallelism, cpus } from 'node:os';
import { clamp, sum } from '@/utils';

/** More add little, since each token reads the whole model from memory. */
export const MOST_THREADS = Math.min(8, availableParallelism());

/** The system counts time in hundredths of a second, so a shorter look says little. */
const LOOK_MS = 300;

/** Milliseconds so far: of the clock, and of the processor in other processes. */
function readClocks() {
  const cores = cpus();
  const { user, system } = process.cpuUsage();
  const busyMs = sum(cores.map(({ times }) => times.user + times.nice + times.sys));
  return { cores: cores.length, nowMs: performance.now(), othersMs: busyMs - (user + system) / 1000 };
}

/**
 * Returns a function that gives a thread for each core that other programs have left free of late. Threads wait for
 * each other at every layer, so one that shares its core holds all of them up.
 */
export function watchFreeCores(read = readClocks, most = MOST_THREADS): () => number {
  let last = read();
  let threads = Math.ceil(most / 2);
  return () => {
    const now = read();
    if (now.nowMs - last.nowMs < LOOK_MS) return threads;
    const taken = (now.othersMs - last.othersMs) / (now.nowMs - last.nowMs);
    last = now;
    return (threads = clamp(Math.round(now.cores - taken - 0.15), 1, most));
  };
}
