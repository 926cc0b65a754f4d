import { z } from 'zod';

/** On a request: the mark of the roster that the phone holds. Any but the server's gets 409 `roster_differs`. */
export const ROSTER_HEADER = 'x-roster';
/** On the answer to a removal or deletion: its sealed record, for `POST /farewells`. */
export const FAREWELL_HEADER = 'x-farewell';
export const MAX_FAREWELLS = 20;

/** `POST /roster`: the household that the phone's log belongs to, and the roster that it last got for it. */
export const rosterRequestSchema = z.object({ householdId: z.guid(), roster: z.string().optional() });
export type RosterRequest = z.infer<typeof rosterRequestSchema>;

export const rosterAnswerSchema = z.discriminatedUnion('standing', [
  z.object({ standing: z.literal('member'), roster: z.string(), mark: z.string() }),
  z.object({ standing: z.enum(['removed', 'unknown']) }),
]);
export type RosterAnswer = z.infer<typeof rosterAnswerSchema>;

/** `removed` is on record: the user left or was removed. `unknown` is no reason to erase anything. */
export type Standing = RosterAnswer['standing'];

/** `POST /farewells` */
export const farewellsSchema = z.object({ farewells: z.array(z.string()).max(MAX_FAREWELLS) });
