import { SECOND } from '@baby-log/domain/time';
import { useEffect, useState, type ReactElement } from 'react';
import { Platform, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { FullWindowOverlay } from 'react-native-screens';
import { makeStyles, size, space } from '../theme/index.ts';
import { Text } from './Text.tsx';
import { shownToast } from './toast.ts';
import { Touchable } from './Touchable';
import { afterPaint } from './useAfterPaint.ts';

const SHOWN_MS = 5 * SECOND;

/** Acts on the newest toast, which may be a frame ahead of the one that is drawn. */
function act(): void {
  const action = shownToast.get()?.action;
  shownToast.set(null);
  action?.onPress();
}

/** A toast is drawn a frame after the change that it confirms. */
export function ToastHost(): ReactElement | null {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const [shown, setShown] = useState(shownToast.get);
  useEffect(() => shownToast.subscribe(() => afterPaint(() => setShown(shownToast.get()))), []);

  useEffect(() => {
    if (!shown) return;
    const timer = setTimeout(() => shownToast.get() === shown && shownToast.set(null), SHOWN_MS);
    return () => clearTimeout(timer);
  }, [shown]);

  if (!shown) return null;
  const { message, action } = shown;
  const view = (
    <View style={[styles.anchor, { bottom: insets.bottom + size.tabBar + space.gutter }]}>
      <View testID="toast" role="status" style={[styles.toast, !action && styles.passive]}>
        <View style={styles.message}>
          <Text variant="chip" color="onToast">
            {message}
          </Text>
        </View>
        {action && (
          <Touchable testID="toast-action" style={styles.action} onPress={act}>
            <Text variant="cardTitle" color="toastAction">
              {action.label}
            </Text>
          </Touchable>
        )}
      </View>
    </View>
  );
  // On iOS a modal screen lies above the app's root view.
  return Platform.OS === 'ios' ? (
    <FullWindowOverlay unstable_accessibilityContainerViewIsModal={false}>{view}</FullWindowOverlay>
  ) : (
    view
  );
}

const useStyles = makeStyles(({ colors, radius, shadows }) => ({
  anchor: { position: 'absolute', left: space.lg, right: space.lg, alignItems: 'center', pointerEvents: 'box-none' },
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
