import { SECOND } from '@baby-log/domain/time';
import { AccessibilityInfo } from 'react-native';
import { errorMessage } from '../api/errors.ts';
import { createSignal } from '../lib/signal.ts';

export const TOAST_MS = 5 * SECOND;

export interface Toast {
  id: number;
  message: string;
  /** It takes the place of an earlier toast on the same topic. */
  topic?: string;
  action?: { label: string; onPress: () => void };
}

/** Oldest first. */
export const shownToasts = createSignal<Toast[]>([]);
let lastId = 0;

export function dismissToast(id: number): void {
  shownToasts.set(shownToasts.get().filter((shown) => shown.id !== id));
}

/**
 * Shows a line above everything else for five seconds. Earlier toasts with an action stay for
 * the rest of their own five; those without make way.
 */
export function toast(message: string, { action, topic }: Pick<Toast, 'action' | 'topic'> = {}): void {
  const staying = shownToasts.get().filter((shown) => shown.action && (topic === undefined || shown.topic !== topic));
  shownToasts.set([...staying, { id: ++lastId, message, action, topic }]);
  AccessibilityInfo.announceForAccessibility(message);
}

/** For an action without a form of its own to show a failure in. */
export function toastError(error: unknown): void {
  toast(errorMessage(error));
}
