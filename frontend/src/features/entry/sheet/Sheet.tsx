import BottomSheet, {
  BottomSheetFooter,
  BottomSheetScrollView,
  type BottomSheetBackgroundProps,
  type BottomSheetFooterProps,
} from '@gorhom/bottom-sheet';
import { useNavigation } from '@react-navigation/native';
import { createContext, use, useState, type ReactElement, type ReactNode } from 'react';
import { Platform, Pressable, StyleSheet, useWindowDimensions, View, type ViewStyle } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { makeStyles, size, space } from '../../../ui/theme/index.ts';
import { useOpening } from './useOpening.ts';

const SLIDE = { duration: 220 };
/**
 * A browser scrolls even a box with hidden overflow to show a focused control, which would shift the sheet
 * for good. So there the library's boxes are left open (`detached`), and the screen clips instead.
 */
const IN_BROWSER = Platform.OS === 'web';
const CLIP = IN_BROWSER && ({ overflow: 'clip' } as unknown as ViewStyle);

export interface SheetProps {
  /** What a screen reader calls the sheet. */
  label: string;
  header: ReactNode;
  /** Stays in view, above the keyboard. */
  footer: ReactNode;
  /** False while dragging the sheet away would lose something. */
  draggable: boolean;
  children: ReactNode;
}

/** The library takes header and footer as component types, and would remount them if those changed. */
const Slots = createContext<Pick<SheetProps, 'header' | 'footer'>>({ header: null, footer: null });

function Background({ style }: BottomSheetBackgroundProps): ReactElement {
  return <View style={[style, useStyles().background]} />;
}

function Handle(): ReactElement {
  const styles = useStyles();
  return (
    <View style={styles.handle}>
      <View style={styles.grip} />
      {use(Slots).header}
    </View>
  );
}

function Footer(props: BottomSheetFooterProps): ReactElement {
  return <BottomSheetFooter {...props}>{use(Slots).footer}</BottomSheetFooter>;
}

/** A bottom sheet over the whole screen, as tall as its content, which scrolls once it no longer fits. */
export function Sheet({ label, header, footer, draggable, children }: SheetProps): ReactElement {
  const styles = useStyles();
  const { top, bottom } = useSafeAreaInsets();
  const { width } = useWindowDimensions();
  const { goBack } = useNavigation();
  const opening = useOpening(top + space.md, goBack);
  // The footer lies over the content, which keeps as much room free at its end.
  const [footerHeight, setFooterHeight] = useState(space.md + size.button + space.lg + bottom);
  const footerBox = (
    <View
      onLayout={({ nativeEvent }) => setFooterHeight(nativeEvent.layout.height)}
      style={[styles.footer, { paddingBottom: bottom + space.lg }]}
    >
      {footer}
    </View>
  );
  return (
    <GestureHandlerRootView
      testID="entry-sheet"
      role="dialog"
      aria-modal
      aria-label={label}
      style={[styles.scrim, CLIP]}
    >
      <Pressable aria-hidden tabIndex={-1} onPress={goBack} style={StyleSheet.absoluteFill} />
      <Slots value={{ header, footer: footerBox }}>
        <BottomSheet
          {...opening}
          detached={IN_BROWSER}
          accessible={false}
          accessibilityRole={null}
          accessibilityLabel={null}
          animationConfigs={SLIDE}
          style={{ marginHorizontal: Math.max(0, (width - size.content) / 2) }}
          enableContentPanningGesture={false}
          enableOverDrag={false}
          enablePanDownToClose={draggable}
          keyboardBlurBehavior="restore"
          backgroundComponent={Background}
          handleComponent={Handle}
          footerComponent={Footer}
        >
          <BottomSheetScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.content}>
            {children}
            <View style={{ height: footerHeight }} />
          </BottomSheetScrollView>
        </BottomSheet>
      </Slots>
    </GestureHandlerRootView>
  );
}

const useStyles = makeStyles(({ colors, radius }) => ({
  scrim: { flex: 1, backgroundColor: colors.scrim },
  background: {
    borderTopLeftRadius: 24,
    borderTopRightRadius: 24,
    borderTopWidth: 1,
    borderColor: colors.outline,
    backgroundColor: colors.page,
  },
  handle: { gap: space.sm, paddingVertical: space.sm, paddingStart: space.gutter, paddingEnd: space.md },
  grip: { alignSelf: 'center', width: 40, height: 4, borderRadius: radius.pill, backgroundColor: colors.outline },
  content: { gap: space.lg, paddingHorizontal: space.gutter, paddingTop: space.sm },
  footer: { gap: space.sm, paddingHorizontal: space.gutter, paddingTop: space.md, backgroundColor: colors.page },
}));
