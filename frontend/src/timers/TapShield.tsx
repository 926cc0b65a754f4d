import { useEffect, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { createSignal, useSignal } from '../signal.ts';

const DOUBLE_TAP_MS = 350;
const raised = createSignal(false);

/** Call as a tap moves or relabels the controls, so that the second half of a double tap lands on nothing. */
export function raiseShield(): void {
  raised.set(true);
}

/** Covers its parent for the length of a double tap. */
export function TapShield(): ReactElement | null {
  const up = useSignal(raised);
  useEffect(() => {
    if (!up) return;
    const timer = setTimeout(() => raised.set(false), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, [up]);
  return up ? <View testID="tap-shield" collapsable={false} style={StyleSheet.absoluteFill} /> : null;
}
