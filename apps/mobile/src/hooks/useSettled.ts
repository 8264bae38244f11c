import debounce from 'lodash.debounce';
import { useEffect, useState } from 'react';

const TYPING_PAUSE_MS = 150;

/** The value once it has stood unchanged for a moment, and null until then. */
export function useSettled<T>(value: T, pauseMs = TYPING_PAUSE_MS): T | null {
  const [settled, setSettled] = useState(value);
  const [settle] = useState(() => debounce(setSettled, pauseMs));

  useEffect(() => {
    settle(value);
    return () => settle.cancel();
  }, [settle, value]);

  return settled === value ? value : null;
}
