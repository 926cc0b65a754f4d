import { z } from 'zod';
import { storedSignal } from '../../lib/storedSignal.ts';

export const looked = storedSignal('last-looked', z.object({ owner: z.string(), upTo: z.string() }));

/** The ids of the double doses that this phone has told of. */
export const toldOf = storedSignal('told-doses', z.array(z.string()));
