import { useRef, useState } from 'react';

/** The second tap of a double tap comes within this time. */
const DOUBLE_TAP_MS = 450;

/** For a button after whose work another slides under the finger. While `isResting`, `run` does nothing. */
export function useOnce() {
  const [isResting, setResting] = useState(false);
  const isTaken = useRef(false);
  async function run(work: () => unknown) {
    if (isTaken.current) return;
    setResting((isTaken.current = true));
    await Promise.allSettled([work(), new Promise((resolve) => setTimeout(resolve, DOUBLE_TAP_MS))]);
    setResting((isTaken.current = false));
  }
  return { isResting, run };
}

export type Once = ReturnType<typeof useOnce>;
