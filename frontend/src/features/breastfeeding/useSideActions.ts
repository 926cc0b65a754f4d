import { currentSide, otherSide, type Breastfeed } from '@baby-log/domain/breastfeeding';
import type { Side } from '@baby-log/domain/entries';
import { useTranslation } from 'react-i18next';
import type { Outcome } from '../../log/commands/index.ts';
import { useChildNames } from '../../account/useChildNames.ts';
import { useLog } from '../../log/index.ts';
import { onTap } from '../outcome/onTap.ts';
import { IN_DOCK, useOutcome } from '../outcome/useOutcome.ts';

export interface SideActions {
  /** Switch, or Resume. `otherwise` runs if that changes nothing, as when the feed is over by then. */
  goOn(feed: Breastfeed, side: Side, otherwise?: () => void): void;
  pause(feed: Breastfeed): void;
  relabel(feed: Breastfeed): void;
  pickUp(feed: Breastfeed): void;
  swap(feeds: [Breastfeed, Breastfeed]): void;
}

/** What can be done to a feed, beyond what can to any timer. */
export function useSideActions(): SideActions {
  const { t } = useTranslation('breastfeeding');
  const { commands } = useLog();
  const follow = useOutcome();
  const childNames = useChildNames();

  const run = (outcome: Promise<Outcome>, message: string, otherwise?: () => void): void =>
    onTap(async () => {
      const { status } = await follow(outcome, { say: () => message, ...IN_DOCK });
      if (status === 'unchanged') otherwise?.();
    });
  const whose = ({ childId }: Breastfeed): { child: string } => ({ child: childNames(childId) });
  return {
    goOn: (feed, side, otherwise) =>
      run(
        commands.goOn(feed.id, side),
        t(side === currentSide(feed) ? 'running.resumed' : `running.switched.${side}`, whose(feed)),
        otherwise,
      ),
    pause: (feed) => run(commands.pause(feed.id), t('running.hasPaused', whose(feed))),
    relabel(feed) {
      const side = otherSide(currentSide(feed));
      run(commands.wrongSide(feed.id, side), t(`running.relabelled.${side}`, whose(feed)));
    },
    pickUp: (feed) => run(commands.continueBreastfeed(feed.id), t('running.resumed', whose(feed))),
    swap: ([a, b]) =>
      run(commands.swapSides([a.id, b.id]), t('both.swapped', { children: childNames(a.childId, b.childId) })),
  };
}
