import { SIDES } from '@baby-log/domain/breastfeeding';
import type { EntryType } from '@baby-log/domain/entries';
import type { ReactElement, ReactNode } from 'react';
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

interface TilesProps {
  shown: EntryType[];
  state: ChildState;
  /** Between the grid and the shelf. */
  children?: ReactNode;
}

/** The ways to log for the selected child: the first six in a grid, and the rest on a shelf that slides. */
export function Tiles({ shown, state, children }: TilesProps): ReactElement {
  const { fontScale } = useWindowDimensions();
  const faceOf = useFaces(state);
  const press = useTilePress(state);
  const { rows, shelf } = layOutTiles(shown);
  const tiles = (types: EntryType[], width?: number): ReactElement[] =>
    types.flatMap((type) =>
      (type === 'breastfeed' ? SIDES : [undefined]).map((side) => (
        <Tile key={type + side} type={type} side={side} {...faceOf(type, side)} onPress={press} width={width} />
      )),
    );

  return (
    <Stack>
      {rows.map((row) => (
        <Pair key={row.join()}>{tiles(row)}</Pair>
      ))}
      {children}
      {shelf.length > 0 && (
        <ScrollView horizontal testID="shelf" style={styles.shelf} contentContainerStyle={styles.shelved}>
          {tiles(shelf, SHELF_TILE_WIDTH * Math.max(1, fontScale))}
        </ScrollView>
      )}
    </Stack>
  );
}

const styles = StyleSheet.create({
  shelf: { flexGrow: 0, marginHorizontal: -space.gutter, marginBottom: -space.sm },
  shelved: { gap: space.sm, paddingHorizontal: space.gutter, paddingBottom: space.sm },
});
