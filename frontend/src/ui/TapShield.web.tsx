import { useEffect, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';
import { useSignal } from '../lib/signal.ts';
import { DOUBLE_TAP_MS, DOUBLE_TAP_REACH as REACH, lastTap } from './doubleTap.ts';

function Spot(): ReactElement | null {
  const tap = useSignal(lastTap);
  useEffect(() => {
    if (!tap) return;
    const timer = setTimeout(() => lastTap.set(null), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, [tap]);
  if (!tap) return null;
  const place = { left: tap.pageX - REACH, top: tap.pageY - REACH, width: 2 * REACH, height: 2 * REACH };
  return <View testID="tap-shield" style={{ position: 'absolute', ...place }} />;
}

/** A browser's click bypasses the responder system, so here the place of a tap is covered instead. */
export function TapShield({ children }: { children: ReactNode }): ReactElement {
  return (
    <View style={{ flex: 1, overflow: 'clip' as 'hidden' }}>
      {children}
      <Spot />
    </View>
  );
}
