import type { ReactElement } from 'react';
import { View } from 'react-native';
import { makeStyles } from './theme/index.ts';

/** Drawn, because the browser's switch would be a second control inside the row's. */
export function Toggle({ on }: { on: boolean }): ReactElement {
  const styles = useStyles();
  return (
    <View style={[styles.track, on && styles.on]}>
      <View style={[styles.thumb, on && styles.thumbOn]} />
    </View>
  );
}

const useStyles = makeStyles(({ colors, radius }) => ({
  track: {
    width: 50,
    height: 30,
    justifyContent: 'center',
    paddingHorizontal: 2,
    borderRadius: radius.pill,
    borderWidth: 2,
    borderColor: colors.quiet,
  },
  on: { alignItems: 'flex-end', borderColor: colors.brand, backgroundColor: colors.brand },
  thumb: { width: 16, height: 16, margin: 3, borderRadius: radius.pill, backgroundColor: colors.quiet },
  thumbOn: { width: 22, height: 22, margin: 0, backgroundColor: colors.onBrand },
}));
