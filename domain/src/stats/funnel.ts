import type { Countable, FunnelCounter } from './vocabulary.ts';

/** What a sign-in is: a new account, an account that is signed in nowhere else, or one more phone. */
export const ARRIVALS = ['new', 'again', 'beside'] as const;
export type Arrival = (typeof ARRIVALS)[number];

/** The steps that follow a new user's sign-in, in order. Whoever comes with no invite is a founder. */
export const STEPS = {
  founders: ['setup.founder.household', 'setup.founder.child', 'setup.founder.entry'],
  invitees: ['setup.invitee.joined', 'setup.invitee.entry'],
} as const satisfies Record<string, FunnelCounter[]>;
export type Path = keyof typeof STEPS;
export type Step = (typeof STEPS)[Path][number];

function impliedBy(counter: Countable, reached: readonly FunnelCounter[]): readonly FunnelCounter[] {
  const logged = counter.startsWith('entry_logged.');
  if (!reached.includes('setup.founder.household')) {
    if (counter === 'setup.invitee.arrived') return [counter];
    if (counter === 'invite.accepted') return ['setup.invitee.arrived', 'setup.invitee.joined'];
    // An invitee who starts a household instead was lost to the one that invited them.
    if (reached.includes('setup.invitee.arrived'))
      return logged && reached.includes('setup.invitee.joined') ? ['setup.invitee.entry'] : [];
  }
  if (logged) return STEPS.founders;
  if (counter === 'setup.household_created') return STEPS.founders.slice(0, 1);
  // A founder who joins another household after all has a child to log for.
  if (counter === 'setup.child_added' || counter === 'invite.accepted') return STEPS.founders.slice(0, 2);
  return counter === 'invite.created' ? ['setup.founder.household', 'setup.founder.invited'] : [];
}

/** The steps that a new user reaches for the first time by doing this. A step brings those before it. */
export function stepsReached(counter: Countable, reached: readonly FunnelCounter[]): FunnelCounter[] {
  return impliedBy(counter, reached).filter((step) => !reached.includes(step));
}
