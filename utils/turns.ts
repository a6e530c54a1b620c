import { stopIfCancelled, unlessCancelled } from './cancel';

/**
 * Returns a function that runs tasks of the same key one after another, whether they succeed or fail. `signal` takes a
 * task that still waits out of the line at once. One that has started is left to stop by itself.
 */
export function createTurns() {
  const last = new Map<string, Promise<unknown>>();
  return <T>(key: string, task: () => Promise<T>, signal?: AbortSignal): Promise<T> => {
    let hasStarted = false;
    const result = (last.get(key) ?? Promise.resolve()).then(() => {
      stopIfCancelled(signal);
      hasStarted = true;
      return task();
    });
    const forget = () => void (last.get(key) === settled && last.delete(key));
    const settled: Promise<unknown> = result.then(forget, forget);
    last.set(key, settled);
    if (!signal) return result;
    return unlessCancelled(result, signal).catch((error) => (hasStarted ? result : Promise.reject(error)));
  };
}
