import type BottomSheet from '@gorhom/bottom-sheet';
import type { BottomSheetProps } from '@gorhom/bottom-sheet';
import { useEffect, useRef, useState, type Ref } from 'react';
import { useWindowDimensions } from 'react-native';
import { useSharedValue } from 'react-native-reanimated';

const ASK_EVERY_MS = 100;

type Opening = Pick<BottomSheetProps, 'topInset' | 'containerLayoutState' | 'onChange'> & { ref: Ref<BottomSheet> };

/**
 * The props that bring a sheet on screen. The library learns its room and starts to slide in animated reactions,
 * which Reanimated 4 can miss when the JavaScript thread is busy (react-native-bottom-sheet's reports 2690 and
 * 2721). So it is told its room from the start, and asked to open, which it ignores until it is laid out.
 *
 * It works out where to slide a frame before it starts. If the content's height changes in between, it takes that
 * place for "closed" and calls its `onClose`. So the sheet counts as closed only once it has left the screen.
 */
export function useOpening(topInset: number, onClose: () => void): Opening {
  const ref = useRef<BottomSheet>(null);
  const containerLayoutState = useSharedValue({
    height: useWindowDimensions().height - topInset,
    offset: { top: topInset, right: 0, bottom: 0, left: 0 },
  });
  const [open, setOpen] = useState(false);
  useEffect(() => {
    if (open) return;
    const asking = setInterval(() => ref.current?.snapToIndex(0), ASK_EVERY_MS);
    return () => clearInterval(asking);
  }, [open]);

  function onChange(index: number, position: number): void {
    if (index < 0 && position >= containerLayoutState.get().height) onClose();
    else setOpen(index >= 0);
  }

  return { ref, topInset, containerLayoutState, onChange };
}
