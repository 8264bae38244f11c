import { useEffect, useState } from 'react';

/** Turns true for good, once a frame has been drawn with `isReady` true. */
export function useHasPainted(isReady: boolean): boolean {
  const [hasPainted, setHasPainted] = useState(false);
  useEffect(() => {
    if (!isReady) return;
    // A frame's callback runs before it is drawn, so this waits for the one after.
    let frame = requestAnimationFrame(() => {
      frame = requestAnimationFrame(() => setHasPainted(true));
    });
    return () => cancelAnimationFrame(frame);
  }, [isReady]);
  return hasPainted;
}
