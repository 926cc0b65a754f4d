import type { EntryType } from '@baby-log/domain/entries';
import { z } from 'zod';
import { useMe } from '../../account/index.ts';
import { count } from '../../account/usage/count.ts';
import { useSignal } from '../../lib/signal.ts';
import { storedSignal } from '../../lib/storedSignal.ts';
import { TILE_TYPES } from '../../ui/format/index.ts';
import { toastError } from '../../ui/index.ts';
import { inChosenOrder, type TileChoice } from './tileLayout.ts';

const TYPES: EntryType[] = ['breastfeed', ...TILE_TYPES, 'photo'];
const USUAL: TileChoice = { order: [], hidden: [] };

/** By user id, since two caregivers may take turns on one phone. */
const choices = storedSignal(
  'home-tiles',
  z.record(z.string(), z.object({ order: z.array(z.string()), hidden: z.array(z.string()) })),
);

export interface Arrangement {
  all: EntryType[];
  shown: EntryType[];
  show(type: EntryType, shown: boolean): void;
  move(type: EntryType, by: -1 | 1): void;
  reset(): void;
}

/** This caregiver's tiles. Undefined until their choice has been read. */
export function useTileChoice(): Arrangement | undefined {
  const userId = useMe().user.id;
  const stored = useSignal(choices);
  if (stored === undefined) return undefined;
  const choice = stored?.[userId] ?? USUAL;
  const all = inChosenOrder(TYPES, choice);
  function save(change: Partial<TileChoice>): void {
    choices.save({ ...stored, [userId]: { ...choice, ...change } }).catch(toastError);
    count('tiles_arranged');
  }
  return {
    all,
    shown: all.filter((type) => !choice.hidden.includes(type)),
    show: (type, shown) => save({ hidden: shown ? choice.hidden.filter((t) => t !== type) : [...choice.hidden, type] }),
    move(type, by) {
      const order = all.filter((other) => other !== type);
      order.splice(all.indexOf(type) + by, 0, type);
      save({ order });
    },
    reset: () => save(USUAL),
  };
}
