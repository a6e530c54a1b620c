/** Lets the screen draw and take touches. Long loops await it at least every 50 ms. */
export const breathe = (): Promise<void> => new Promise((resolve) => setTimeout(resolve, 0));

const SLICE_MS = 25;

/** For a loop of short steps: awaited before each, it breathes only when the thread has been held for a while. */
export function createPacer(): () => Promise<void> {
  let restedAt = Date.now();
  return async () => {
    if (Date.now() - restedAt < SLICE_MS) return;
    await breathe();
    restedAt = Date.now();
  };
}
