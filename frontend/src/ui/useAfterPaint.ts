import { useEffect, useState } from 'react';

/** Runs `work` once the next frame has been drawn, and returns how to cancel that. */
export function afterPaint(work: () => void): () => void {
  let timer: ReturnType<typeof setTimeout> | undefined;
  const frame = requestAnimationFrame(() => (timer = setTimeout(work)));
  return () => {
    cancelAnimationFrame(frame);
    clearTimeout(timer);
  };
}

/**
 * `value`, one drawn frame late, for what must not hold up the answer to a tap. React's `useDeferredValue`
 * would start on it before that frame.
 */
export function useAfterPaint<T>(value: T, initial = value): T {
  const [late, setLate] = useState(() => initial);
  useEffect(() => afterPaint(() => setLate(() => value)), [value]);
  return late;
}
