import { createSignal } from '../lib/signal.ts';

/** A slow double tap takes half a second. */
export const DOUBLE_TAP_MS = 600;
/** How far from the first tap the second may land, to each side. Less than the distance between two controls' middles. */
export const DOUBLE_TAP_REACH = 40;

export interface Tap {
  pageX: number;
  pageY: number;
  timestamp: number;
}

/** The latest tap that acted, and that must not act again. */
export const lastTap = createSignal<Tap | null>(null);

/** Whether a touch is the second half of a double tap. */
export function repeatsLastTap({ pageX, pageY, timestamp }: Tap): boolean {
  const last = lastTap.get();
  if (!last || timestamp - last.timestamp > DOUBLE_TAP_MS) return false;
  return Math.max(Math.abs(pageX - last.pageX), Math.abs(pageY - last.pageY)) <= DOUBLE_TAP_REACH;
}

/** A control's `onPress`. It notes the tap, so that `TapShield` takes a second one away, unless the control `repeats`. */
export function oncePerTap(act: (() => void) | undefined, repeats = false): (event: { nativeEvent?: Tap }) => void {
  return ({ nativeEvent: tap }) => {
    // A press by keyboard or screen reader has no place.
    if (!repeats && tap?.pageX) lastTap.set({ pageX: tap.pageX, pageY: tap.pageY, timestamp: tap.timestamp });
    act?.();
  };
}
