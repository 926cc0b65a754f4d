import { SIDES } from '@baby-log/domain/breastfeeding';
import type { EntryType, Side } from '@baby-log/domain/entries';
import { createContext, use, type ReactElement, type ReactNode } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions } from 'react-native';
import { Pair, Stack } from '../../ui/index.ts';
import { space } from '../../ui/theme/index.ts';
import type { ChildState } from './readHome.ts';
import { Tile } from './Tile.tsx';
import { layOutTiles } from './tileLayout.ts';
import { useFaces } from './useFaces.ts';
import { useTilePress } from './useTilePress.ts';

/** The screen's edge then cuts the third tile on any phone, which shows that there are more. */
const SHELF_TILE_WIDTH = 132;

/** What the tiles say and do. It reaches them past the grid and the shelf, which stay as they are when the log changes. */
const Live = createContext<({ faceOf: ReturnType<typeof useFaces> } & ReturnType<typeof useTilePress>) | null>(null);

function LiveTile({ type, side, width }: { type: EntryType; side?: Side; width?: number }): ReactElement {
  const { faceOf, press, pressSide } = use(Live)!;
  const { what, when, look } = faceOf(type, side);
  const onPress = side ? pressSide : press;
  return <Tile type={type} side={side} what={what} when={when} look={look} onPress={onPress} width={width} />;
}

function tilesOf(types: EntryType[], width?: number): ReactElement[] {
  return types.flatMap((type) =>
    (type === 'breastfeed' ? SIDES : [undefined]).map((side) => (
      <LiveTile key={type + side} type={type} side={side} width={width} />
    )),
  );
}

interface TilesProps {
  shown: EntryType[];
  /** Between the grid and the shelf. */
  children?: ReactNode;
}

function Layout({ shown, children }: TilesProps): ReactElement {
  const { fontScale } = useWindowDimensions();
  const { rows, shelf } = layOutTiles(shown);
  const grid = rows.map((row) => <Pair key={row.join()}>{tilesOf(row)}</Pair>);
  const shelved = shelf.length > 0 && (
    <ScrollView horizontal testID="shelf" style={styles.shelf} contentContainerStyle={styles.shelved}>
      {tilesOf(shelf, SHELF_TILE_WIDTH * Math.max(1, fontScale))}
    </ScrollView>
  );
  return (
    <Stack>
      {grid}
      {children}
      {shelved}
    </Stack>
  );
}

/** The ways to log for the selected child: the first six in a grid, and the rest on a shelf that slides. */
export function Tiles({ shown, state, children }: TilesProps & { state: ChildState }): ReactElement {
  const faceOf = useFaces(state);
  const presses = useTilePress(state);
  return (
    <Live value={{ faceOf, ...presses }}>
      <Layout shown={shown}>{children}</Layout>
    </Live>
  );
}

const styles = StyleSheet.create({
  shelf: { flexGrow: 0, marginHorizontal: -space.gutter, marginBottom: -space.sm },
  shelved: { gap: space.sm, paddingHorizontal: space.gutter, paddingBottom: space.sm },
});
