import { dragDivider, flipSideAt, placeParts, type Part } from '@baby-log/domain/breastfeeding';
import { useRef, useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { GestureDetector, useCompetingGestures, usePanGesture, useTapGesture } from 'react-native-gesture-handler';
import { makeStyles } from '../../../ui/theme/index.ts';
import { SidesBar } from './SidesBar.tsx';

const SLOP = 8;
const GRIP_WIDTH = 12;

/** The bar, where a tap changes a side and a drag moves a divider. The rows below do the same for a screen reader. */
export function EditableBar({ parts, onChange }: { parts: Part[]; onChange: (parts: Part[]) => void }): ReactElement {
  const styles = useStyles();
  const [width, setWidth] = useState(1);
  const grabbed = useRef({ parts, x: 0 });
  const dividers = placeParts(parts).slice(0, -1);
  const drag = usePanGesture({
    runOnJS: true,
    activeOffsetX: [-SLOP, SLOP],
    failOffsetY: [-2 * SLOP, 2 * SLOP],
    onBegin: ({ x }) => void (grabbed.current = { parts, x }),
    onUpdate: ({ x }) => onChange(dragDivider(grabbed.current.parts, grabbed.current.x / width, x / width)),
  });
  const tap = useTapGesture({
    runOnJS: true,
    maxDistance: SLOP,
    onActivate({ x }) {
      // A tap on a grip is a drag that did not get going.
      const onGrip = dividers.some(({ end }) => Math.abs(end * width - x) < GRIP_WIDTH);
      if (!onGrip) onChange(flipSideAt(parts, x / width));
    },
  });
  return (
    <GestureDetector gesture={useCompetingGestures(drag, tap)} touchAction="pan-y">
      <View collapsable={false} onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)} style={styles.area}>
        <SidesBar parts={parts} />
        {dividers.map(({ index, end }) => (
          <View key={index} testID={`feed-divider-${index + 1}`} style={[styles.grip, { left: `${100 * end}%` }]} />
        ))}
      </View>
    </GestureDetector>
  );
}

const useStyles = makeStyles(({ colors, radius, size }) => ({
  area: { height: size.target, justifyContent: 'center' },
  grip: {
    position: 'absolute',
    top: 4,
    bottom: 4,
    width: GRIP_WIDTH,
    marginLeft: -GRIP_WIDTH / 2,
    borderRadius: radius.pill,
    borderWidth: 2,
    borderColor: colors.brand,
    backgroundColor: colors.card,
  },
}));
