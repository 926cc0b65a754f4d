import { NavigationContext } from '@react-navigation/native';
import { use, useEffect, useRef, type RefObject } from 'react';
import type { ViewInstance } from 'react-native';
import type { Band } from './toastPlaces.ts';

type ViewRef = RefObject<ViewInstance | null>;

/** Each view, and whether its screen is the one in front. */
const views = new Map<ViewRef, () => boolean>();

/** A ref for a view that no toast may cover. */
export function useKeepClear(): ViewRef {
  const navigation = use(NavigationContext);
  const ref = useRef<ViewInstance>(null);
  useEffect(() => {
    views.set(ref, () => navigation?.isFocused() ?? true);
    return () => void views.delete(ref);
  }, [navigation]);
  return ref;
}

function measure(view: ViewInstance): Promise<{ lowerEdge: number; height: number }> {
  return new Promise((resolve) =>
    view.measureInWindow((_x, y, _width, height) => resolve({ lowerEdge: y + height, height })),
  );
}

/** Where those views are now, up from the lower edge of `frame`. */
export async function bandsToKeepClear(frame: ViewInstance): Promise<Band[]> {
  const shown = [...views].flatMap(([{ current }, inFront]) => (current && inFront() ? [measure(current)] : []));
  const [outer, boxes] = await Promise.all([measure(frame), Promise.all(shown)]);
  return boxes.map(({ lowerEdge, height }) => ({ bottom: outer.lowerEdge - lowerEdge, height }));
}
