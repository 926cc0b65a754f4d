import {
  createContext,
  memo,
  use,
  useCallback,
  useLayoutEffect,
  useRef,
  type ReactElement,
  type ReactNode,
} from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { GestureDetector, usePanGesture } from 'react-native-gesture-handler';
import Animated, {
  useAnimatedStyle,
  useSharedValue,
  withSequence,
  withDelay,
  withTiming,
  type SharedValue,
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

/** Carries the row past the gesture and the animation, which would be set up anew each time that they rendered. */
const Row = createContext<ReactNode>(null);

function RowSlot(): ReactNode {
  return use(Row);
}

const Slider = memo(function Slider({
  offset,
  onDelete,
}: {
  offset: SharedValue<number>;
  onDelete: () => void;
}): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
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
        <Animated.View style={moved}>
          <RowSlot />
        </Animated.View>
      </GestureDetector>
    </View>
  );
});

/** One gesture and one animated value a row, a fraction of what the library's Swipeable mounts. */
export function SwipeToDelete({ itemKey, onDelete, children }: Props): ReactElement {
  const offset = useSharedValue(0);
  useLayoutEffect(() => {
    if (offset.get() !== 0) offset.set(0);
  }, [itemKey, offset]);

  const latestOnDelete = useRef(onDelete);
  useLayoutEffect(() => {
    latestOnDelete.current = onDelete;
  });
  const deleteShown = useCallback(() => latestOnDelete.current(), []);

  return (
    <Row value={children(() => offset.get() !== 0)}>
      <Slider offset={offset} onDelete={deleteShown} />
    </Row>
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
