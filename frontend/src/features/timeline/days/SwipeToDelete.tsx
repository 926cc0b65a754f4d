import { useLayoutEffect, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { GestureDetector, usePanGesture } from 'react-native-gesture-handler';
import Animated, {
  useAnimatedStyle,
  useSharedValue,
  withSequence,
  withDelay,
  withTiming,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { Text } from '../../../ui/index.ts';
import { makeStyles, size } from '../../../ui/theme/index.ts';

/** How far a row has to be dragged. A shorter drag slides back. */
const DELETE_DISTANCE = 110;
const SLOP = 12;
const SLIDE = { duration: 150 };
/** A row that is still there after this long could not be deleted, and comes back. */
const RETURN_AFTER_MS = 1500;

interface Props {
  /** The list reuses a row for another entry; a new key puts it back in place. */
  itemKey: string;
  onDelete: () => void;
  /** A mouse drag ends in a click on the row, which `isDragged` tells from a tap. */
  children: (isDragged: () => boolean) => ReactNode;
}

/** One gesture and one animated value a row, a fraction of what the library's Swipeable mounts. */
export function SwipeToDelete({ itemKey, onDelete, children }: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const offset = useSharedValue(0);
  useLayoutEffect(() => {
    if (offset.get() !== 0) offset.set(0);
  }, [itemKey, offset]);
  const pan = usePanGesture({
    activeOffsetX: -SLOP,
    failOffsetY: [-SLOP, SLOP],
    onUpdate: ({ translationX }) => {
      'worklet';
      offset.set(Math.min(0, translationX));
    },
    onDeactivate: ({ translationX, canceled }) => {
      'worklet';
      if (canceled || translationX > -DELETE_DISTANCE) return offset.set(withTiming(0, SLIDE));
      offset.set(withSequence(withTiming(-size.content, SLIDE), withDelay(RETURN_AFTER_MS, withTiming(0, SLIDE))));
      scheduleOnRN(onDelete);
    },
  });
  const moved = useAnimatedStyle(() => ({ transform: [{ translateX: offset.get() }] }));

  return (
    <View style={styles.frame}>
      <View aria-hidden style={[StyleSheet.absoluteFill, styles.behind]}>
        <Text variant="cardTitle" color="onError">
          {t('delete')}
        </Text>
      </View>
      <GestureDetector gesture={pan} touchAction="pan-y">
        <Animated.View style={moved}>{children(() => offset.get() !== 0)}</Animated.View>
      </GestureDetector>
    </View>
  );
}

const useStyles = makeStyles(({ colors, radius, space }) => ({
  frame: { marginBottom: space.sm },
  // A little smaller than the card, so that no red shows around its corners.
  behind: {
    margin: 2,
    alignItems: 'flex-end',
    justifyContent: 'center',
    paddingEnd: space.xl,
    borderRadius: radius.card,
    backgroundColor: colors.error,
  },
}));
