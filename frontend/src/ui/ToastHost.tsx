import { useLayoutEffect, useRef, useState, type ReactElement } from 'react';
import { Platform, StyleSheet, View, type ViewInstance } from 'react-native';
import { Snackbar } from 'react-native-paper';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { FullWindowOverlay } from 'react-native-screens';
import { useSignal } from '../lib/signal.ts';
import { oncePerTap } from './doubleTap.ts';
import { makeStyles, size, space, type } from './theme/index.ts';
import { bandsToKeepClear } from './keepClear.ts';
import { dismissToast, shownToasts, TOAST_MS, type Toast } from './toast.ts';
import { placeToasts } from './toastPlaces.ts';

/** A sheet slides and a page scrolls under the toasts, and neither tells them. */
const LOOK_AGAIN_MS = 150;

function Bar({ toast: { id, message, action } }: { toast: Toast }): ReactElement {
  const styles = useStyles();
  return (
    <Snackbar
      visible
      testID="toast"
      role="status"
      // `toast` has announced it already.
      accessibilityLiveRegion={undefined}
      duration={TOAST_MS}
      onDismiss={() => dismissToast(id)}
      pointerEvents={action ? 'auto' : 'none'}
      elevation={0}
      maxFontSizeMultiplier={2}
      wrapperStyle={styles.wrapper}
      style={styles.toast}
      action={
        action && {
          label: action.label,
          accessibilityLabel: `${action.label}: ${message}`,
          onPress: oncePerTap(action.onPress),
          testID: 'toast-action',
          maxFontSizeMultiplier: 2,
          contentStyle: styles.action,
          labelStyle: type.cardTitle,
        }
      }
    >
      {message}
    </Snackbar>
  );
}

function Stack({ toasts }: { toasts: Toast[] }): ReactElement {
  const styles = useStyles();
  const floor = useSafeAreaInsets().bottom + size.tabBar + space.sm;
  const frame = useRef<ViewInstance>(null);
  const [heights, setHeights] = useState<Record<number, number>>({});
  const [bottoms, setBottoms] = useState<Record<number, number>>({});

  useLayoutEffect(() => {
    let current = true;
    async function place(): Promise<void> {
      // The frame can be detached before this effect is undone.
      if (!frame.current) return;
      const clear = await bandsToKeepClear(frame.current);
      if (!current) return;
      setBottoms((before) => {
        const standing = toasts.map(({ id }) => ({ bottom: before[id], height: heights[id] ?? size.row }));
        const places = placeToasts(standing, clear, floor);
        if (standing.every(({ bottom }, index) => bottom === places[index])) return before;
        return Object.fromEntries(toasts.map(({ id }, index) => [id, places[index]!]));
      });
    }
    void place();
    const timer = setInterval(() => void place(), LOOK_AGAIN_MS);
    return () => {
      current = false;
      clearInterval(timer);
    };
  }, [toasts, heights, floor]);

  return (
    <View ref={frame} collapsable={false} style={[StyleSheet.absoluteFill, styles.frame]}>
      {toasts.map((toast) => (
        <View
          key={toast.id}
          onLayout={({ nativeEvent: { layout } }) => setHeights((before) => ({ ...before, [toast.id]: layout.height }))}
          style={[styles.anchor, { bottom: bottoms[toast.id] ?? '100%' }]}
        >
          <Bar toast={toast} />
        </View>
      ))}
    </View>
  );
}

export function ToastHost(): ReactElement | null {
  const toasts = useSignal(shownToasts);
  if (toasts.length === 0) return null;
  const stack = <Stack toasts={toasts} />;
  // On iOS a modal screen lies above the app's root view.
  return Platform.OS === 'ios' ? (
    <FullWindowOverlay unstable_accessibilityContainerViewIsModal={false}>{stack}</FullWindowOverlay>
  ) : (
    stack
  );
}

const useStyles = makeStyles(({ radius, shadows }) => ({
  frame: { overflow: 'hidden', pointerEvents: 'box-none' },
  anchor: { position: 'absolute', width: '100%', pointerEvents: 'box-none' },
  wrapper: { position: 'relative', alignItems: 'center', paddingBottom: 0, paddingHorizontal: space.lg },
  toast: {
    ...shadows.button,
    width: '100%',
    maxWidth: size.content,
    minHeight: size.row,
    alignItems: 'center',
    margin: 0,
    borderRadius: radius.input,
    // In place of Paper's entrance, during which Undo would move under the finger.
    opacity: 1,
    transform: [],
  },
  action: { minHeight: size.row },
}));
