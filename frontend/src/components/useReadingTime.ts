import { useEffect, useState } from 'react';
import type { ViewProps } from 'react-native';
import { DOUBLE_TAP_MS } from './doubleTap.ts';

interface ReadingTime {
  /** Whether a tap can by now be an answer to what is shown. */
  read: boolean;
  /** For a view that covers it until then. */
  cover: Pick<ViewProps, 'onTouchStart' | 'onTouchEnd' | 'onTouchCancel'>;
}

/** Waits until no finger has been on the screen for the length of a double tap, so that drumming answers nothing. */
export function useReadingTime(): ReadingTime {
  const [read, setRead] = useState(false);
  const [touch, setTouch] = useState({ held: false });
  useEffect(() => {
    if (touch.held) return;
    const timer = setTimeout(() => setRead(true), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, [touch]);
  const lift = (): void => setTouch({ held: false });
  return { read, cover: { onTouchStart: () => setTouch({ held: true }), onTouchEnd: lift, onTouchCancel: lift } };
}
