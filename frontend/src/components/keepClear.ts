import { NavigationContext } from '@react-navigation/native';
import { use, useCallback, type RefCallback } from 'react';
import type { ViewInstance } from 'react-native';
import type { Band } from './toastPlaces.ts';

/** Each view, and whether its screen is the one in front. */
const views = new Map<ViewInstance, () => boolean>();

/** A ref for a view that no toast may cover. */
export function useKeepClear(): RefCallback<ViewInstance> {
  const navigation = use(NavigationContext);
  return useCallback(
    (view: ViewInstance) => {
      views.set(view, () => navigation?.isFocused() ?? true);
      return () => void views.delete(view);
    },
    [navigation],
  );
}

function measure(view: ViewInstance): Promise<{ lowerEdge: number; height: number }> {
  return new Promise((resolve) =>
    view.measureInWindow((_x, y, _width, height) => resolve({ lowerEdge: y + height, height })),
  );
}

/** Where those views are now, up from the lower edge of `frame`. */
export async function bandsToKeepClear(frame: ViewInstance): Promise<Band[]> {
  const shown = [...views].flatMap(([view, inFront]) => (inFront() ? [measure(view)] : []));
  const [outer, boxes] = await Promise.all([measure(frame), Promise.all(shown)]);
  return boxes.map(({ lowerEdge, height }) => ({ bottom: outer.lowerEdge - lowerEdge, height }));
}
