import type { EntryType } from '@baby-log/domain/entries';

/** One caregiver's choice. Breastfeed stands for its two tiles. */
export interface TileChoice {
  order: string[];
  hidden: string[];
}

/** The places in the grid. Further tiles go on the shelf under it. */
const GRID_PLACES = 6;

/** All of `types` in the chosen order. Those that the choice does not name keep their own order, at the end. */
export function inChosenOrder(types: readonly EntryType[], { order }: TileChoice): EntryType[] {
  const place = (type: EntryType): number => (order.includes(type) ? order.indexOf(type) : order.length);
  return [...types].sort((a, b) => place(a) - place(b));
}

/** The rows of the grid, and the shelf. Breastfeed has a row to itself, so that L is on the left and R on the right. */
export function layOutTiles(shown: readonly EntryType[]): { rows: EntryType[][]; shelf: EntryType[] } {
  const feedAt = shown.indexOf('breastfeed');
  const feedInGrid = feedAt >= 0 && feedAt < GRID_PLACES - 1;
  const singles = shown.filter((type) => type !== 'breastfeed').slice(0, GRID_PLACES - (feedInGrid ? 2 : 0));
  const rows: EntryType[][] = [];
  for (let index = 0; index < singles.length; index += 2) rows.push(singles.slice(index, index + 2));
  if (feedInGrid) rows.splice(Math.floor(feedAt / 2), 0, ['breastfeed']);
  return { rows, shelf: shown.filter((type) => !rows.flat().includes(type)) };
}
