import { useEffect, useState } from 'react';

const TYPING_PAUSE_MS = 250;

/** The value as it stood when typing last paused. */
export function useSettled(value) {
  const [settled, setSettled] = useState(value);
  useEffect(() => {
    const timer = setTimeout(setSettled, TYPING_PAUSE_MS, value);
    return () => clearTimeout(timer);
  }, [value]);
  return settled;
}
