import type BottomSheet from '@gorhom/bottom-sheet';
import type { BottomSheetProps } from '@gorhom/bottom-sheet';
import { useEffect, useRef, useState, type Ref } from 'react';
import { useWindowDimensions } from 'react-native';
import { useSharedValue } from 'react-native-reanimated';

const ASK_EVERY_MS = 100;

type Opening = Pick<BottomSheetProps, 'topInset' | 'containerLayoutState' | 'onAnimate'> & { ref: Ref<BottomSheet> };

/**
 * The props that bring a sheet on screen. The library learns its room and starts to slide in animated reactions,
 * which Reanimated 4 can miss when the JavaScript thread is busy (react-native-bottom-sheet's reports 2690 and
 * 2721). So it is told its room from the start, and asked to open, which it ignores until it is laid out.
 */
export function useOpening(topInset: number): Opening {
  const ref = useRef<BottomSheet>(null);
  const containerLayoutState = useSharedValue({
    height: useWindowDimensions().height - topInset,
    offset: { top: topInset, right: 0, bottom: 0, left: 0 },
  });
  const [moved, setMoved] = useState(false);
  useEffect(() => {
    if (moved) return;
    const asking = setInterval(() => ref.current?.snapToIndex(0), ASK_EVERY_MS);
    return () => clearInterval(asking);
  }, [moved]);
  return { ref, topInset, containerLayoutState, onAnimate: () => setMoved(true) };
}
