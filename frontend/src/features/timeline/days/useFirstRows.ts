import { useNavigation } from '@react-navigation/native';
import { useCallback, useEffect, useMemo, useState } from 'react';
import { useWindowDimensions } from 'react-native';
import { useLog } from '../../../log/index.ts';
import { size } from '../../../ui/theme/index.ts';
import { whenIdle } from '../ahead/whenIdle.ts';
import type { ListItem } from './window.ts';

/** The height of a row with no note or mark. */
export const ROW_HEIGHT = 78;
/** About what the title and the tab bar take from the screen. */
const BARS_HEIGHT = 2 * size.tabBar;
/** The list mounts up to this many rows beyond the screen, and from then on reuses them. */
const SPARE_ROWS = 14;

export interface FirstRows {
  rows: ListItem[];
  /** Ends the wait, for a reader who scrolls. */
  showAll: () => void;
}

/**
 * The start of `items`, a row longer in each idle moment, since mounting a row costs far more than reusing one.
 * Behind another tab it grows to a screenful, and in front it is at least that. Unless `gradual`, it is all at once.
 */
export function useFirstRows(items: ListItem[], gradual: boolean): FirstRows {
  const { store } = useLog();
  const navigation = useNavigation();
  const screenful = Math.ceil((useWindowDimensions().height - BARS_HEIGHT) / ROW_HEIGHT);
  const [count, setCount] = useState(() => (!gradual ? Infinity : navigation.isFocused() ? screenful : 1));
  const held = count < items.length && count < screenful + SPARE_ROWS;

  useEffect(() => {
    const addRow = (): (() => void) => whenIdle(store, () => setCount((now) => now + 1));
    let cancel = held && (count < screenful || navigation.isFocused()) ? addRow() : undefined;
    const stopListening = navigation.addListener('focus', () => {
      if (count < screenful) setCount(screenful);
      else if (held) cancel ??= addRow();
    });
    return () => {
      cancel?.();
      stopListening();
    };
  }, [store, navigation, held, count, screenful]);

  return {
    rows: useMemo(() => (held ? items.slice(0, count) : items), [items, held, count]),
    showAll: useCallback(() => setCount(Infinity), []),
  };
}
