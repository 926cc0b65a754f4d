import { STEPS, type Path, type Step } from '../stats/funnel.ts';
import { shareOf, type Share } from './share.ts';
import type { Counts } from '../stats/vocabulary.ts';

export interface PathFigures {
  started: number;
  steps: { step: Step; ofStarted: Share; /** Null if nobody got to the step before. */ ofPrevious: Share | null }[];
}

/** A path is null if too few took it. */
export interface Paths extends Record<Path, PathFigures | null> {
  /** Sign-ins of people who had an account. They are in neither path. */
  returning: number;
  /** The founders with a household who made an invite. It is no step, since a household of one is fine. */
  foundersInviting: Share | null;
}

export interface WorstStep {
  path: Path;
  step: Step;
  /** Of those who got to the step before. */
  lost: Share;
}

export function pathsOf(counts: Counts, minPhones: number): Paths {
  function figuresOf(path: Path, started: number): PathFigures | null {
    if (started < minPhones) return null;
    const reached = [started, ...STEPS[path].map((step) => counts[step] ?? 0)];
    const steps = STEPS[path].map((step, index) => ({
      step,
      ofStarted: shareOf(reached[index + 1]!, started)!,
      ofPrevious: shareOf(reached[index + 1]!, reached[index]!),
    }));
    return { started, steps };
  }
  const invited = counts['setup.invitee.arrived'] ?? 0;
  const founders = figuresOf('founders', (counts['setup.new_user'] ?? 0) - invited);
  return {
    founders,
    invitees: figuresOf('invitees', invited),
    returning: counts['setup.returning'] ?? 0,
    foundersInviting: founders && shareOf(counts['setup.founder.invited'] ?? 0, counts['setup.founder.household'] ?? 0),
  };
}

/** The step that most surely loses the largest share: by the low end of its interval, so that a handful cannot win. */
export function worstStepOf(paths: Paths): WorstStep | null {
  const losses = (Object.keys(STEPS) as Path[]).flatMap((path) =>
    (paths[path]?.steps ?? []).flatMap(({ step, ofPrevious: kept }) =>
      kept && kept.count < kept.base ? [{ path, step, lost: shareOf(kept.base - kept.count, kept.base)! }] : [],
    ),
  );
  return losses.sort((a, b) => b.lost.low - a.lost.low)[0] ?? null;
}
