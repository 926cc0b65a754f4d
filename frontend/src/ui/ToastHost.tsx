import { useEffect, useLayoutEffect, useRef, useState, type ReactElement } from 'react';
import { Platform, StyleSheet, View, type ViewInstance } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { FullWindowOverlay } from 'react-native-screens';
import { makeStyles, size, space } from './theme/index.ts';
import { bandsToKeepClear } from './keepClear.ts';
import { Text } from './Text.tsx';
import { dismissToast, shownToasts, TOAST_MS, type Toast } from './toast.ts';
import { placeToasts } from './toastPlaces.ts';
import { Touchable } from './Touchable';
import { afterPaint } from './useAfterPaint.ts';

/** A sheet slides and a page scrolls under the toasts, and neither tells them. */
const LOOK_AGAIN_MS = 150;

interface LineProps {
  toast: Toast;
  /** Unknown until its place is found. */
  bottom: number | undefined;
  onHeight: (height: number) => void;
}

function Line({ toast: { id, message, action }, bottom, onHeight }: LineProps): ReactElement {
  const styles = useStyles();
  useEffect(() => {
    const timer = setTimeout(() => dismissToast(id), TOAST_MS);
    return () => clearTimeout(timer);
  }, [id]);

  function act(): void {
    // It is drawn for a frame after it has gone.
    if (!shownToasts.get().some((shown) => shown.id === id)) return;
    dismissToast(id);
    action?.onPress();
  }

  return (
    <View
      onLayout={({ nativeEvent }) => onHeight(nativeEvent.layout.height)}
      style={[styles.anchor, bottom === undefined ? styles.unplaced : { bottom }]}
    >
      <View testID="toast" role="status" style={[styles.toast, !action && styles.passive]}>
        <View style={styles.message}>
          <Text variant="chip" color="onToast">
            {message}
          </Text>
        </View>
        {action && (
          <Touchable
            testID="toast-action"
            aria-label={`${action.label}: ${message}`}
            style={styles.action}
            onPress={act}
          >
            <Text variant="cardTitle" color="toastAction">
              {action.label}
            </Text>
          </Touchable>
        )}
      </View>
    </View>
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
      const clear = await bandsToKeepClear(frame.current!);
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
        <Line
          key={toast.id}
          toast={toast}
          bottom={bottoms[toast.id]}
          onHeight={(height) => setHeights((before) => ({ ...before, [toast.id]: height }))}
        />
      ))}
    </View>
  );
}

/** A toast is drawn a frame after the change that it confirms. */
export function ToastHost(): ReactElement | null {
  const [toasts, setToasts] = useState(shownToasts.get);
  useEffect(() => shownToasts.subscribe(() => afterPaint(() => setToasts(shownToasts.get()))), []);
  if (toasts.length === 0) return null;
  const stack = <Stack toasts={toasts} />;
  // On iOS a modal screen lies above the app's root view.
  return Platform.OS === 'ios' ? (
    <FullWindowOverlay unstable_accessibilityContainerViewIsModal={false}>{stack}</FullWindowOverlay>
  ) : (
    stack
  );
}

const useStyles = makeStyles(({ colors, radius, shadows }) => ({
  frame: { overflow: 'hidden', pointerEvents: 'box-none' },
  anchor: { position: 'absolute', left: space.lg, right: space.lg, alignItems: 'center', pointerEvents: 'box-none' },
  unplaced: { top: '100%' },
  toast: {
    ...shadows.button,
    width: '100%',
    maxWidth: size.content,
    minHeight: size.row,
    flexDirection: 'row',
    borderRadius: radius.input,
    backgroundColor: colors.toast,
  },
  passive: { pointerEvents: 'none' },
  message: { flex: 1, justifyContent: 'center', paddingHorizontal: space.lg, paddingVertical: space.gap },
  action: { justifyContent: 'center', paddingHorizontal: space.xl },
}));
