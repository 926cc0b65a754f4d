import { useEffect, useState } from 'react';
import type { ViewProps } from 'react-native';
import { DOUBLE_TAP_MS } from './doubleTap.ts';

interface ReadingTime {
  /** Whether a tap can by now be an answer to what is shown. */
  read: boolean;
  /** For a view that covers it until then. */
  cover: Pick<ViewProps, 'onTouchStart' | 'onTouchEnd' | 'onTouchCancel'>;
}

/** A browser makes its click just after the finger lifts, on whatever is there by then. */
const AFTER_LIFT_MS = 100;

/** Waits for the length of a double tap, and for a finger that came down meanwhile to lift. */
export function useReadingTime(): ReadingTime {
  const [waited, setWaited] = useState(false);
  const [finger, setFinger] = useState<'down' | 'lifting' | 'away'>('away');
  useEffect(() => {
    const timer = setTimeout(() => setWaited(true), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, []);
  useEffect(() => {
    if (finger !== 'lifting') return;
    const timer = setTimeout(() => setFinger('away'), AFTER_LIFT_MS);
    return () => clearTimeout(timer);
  }, [finger]);
  const lift = (): void => setFinger('lifting');
  return {
    read: waited && finger === 'away',
    cover: { onTouchStart: () => setFinger('down'), onTouchEnd: lift, onTouchCancel: lift },
  };
}
