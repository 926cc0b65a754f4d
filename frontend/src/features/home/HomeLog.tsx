import { pairOf } from '@baby-log/domain/breastfeeding';
import { TRIAL_REMINDER_DAYS } from '@baby-log/domain/trial';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { TrialBanner } from '../billing/TrialBanner.tsx';
import { usePlan } from '../billing/usePlan.ts';
import { useSideActions } from '../breastfeeding/useSideActions.ts';
import { Text } from '../../ui/index.ts';
import { InviteBanner } from '../household/InviteBanner.tsx';
import { useLogQuery } from '../../log/index.ts';
import { useSelectedChild } from '../../account/index.ts';
import { PermissionBanner } from '../surfaces/PermissionBanner.tsx';
import { EventBoundary } from '../timeline/EventBoundary.tsx';
import { SyncBanner } from '../timeline/SyncBanner.tsx';
import { NeverStopped } from '../timers/NeverStopped.tsx';
import { useTimerActions } from '../timers/useTimerActions.ts';
import { BothButtons } from './BothButtons.tsx';
import { ChildHeading } from './ChildHeading.tsx';
import { ChildSwitcher } from './ChildSwitcher.tsx';
import { GlanceCard } from './GlanceCard.tsx';
import { readHome } from './readHome.ts';
import { RunningTimers } from './RunningTimers.tsx';
import { Tiles } from './Tiles.tsx';

/** Everything on Home, most urgent first. */
export function HomeLog(): ReactElement {
  const { t } = useTranslation('home');
  const { child, children } = useSelectedChild();
  const childIds = children.map(({ id }) => id);
  const home = useLogQuery((read) => readHome(read, childIds), [childIds.join()]);
  const state = home?.children[child.id];
  const actions = useTimerActions();
  const sideActions = useSideActions();
  const plan = usePlan();
  const trialMatters = plan.state !== 'active' || plan.daysLeft <= TRIAL_REMINDER_DAYS;
  const pair = pairOf(children, child);
  return (
    <>
      {children.length > 1 ? <ChildSwitcher states={home?.children} /> : <ChildHeading child={child} />}
      {home && state && (
        <>
          <RunningTimers timers={home.timers} actions={actions} sideActions={sideActions} />
          <NeverStopped actions={actions} />
          <SyncBanner />
          {pair && <BothButtons pair={pair} states={home.children} actions={actions} />}
          {children.length > 1 && (
            <Text variant="label" role="heading" testID="logging-for">
              {t('logFor', { child: child.name })}
            </Text>
          )}
          <EventBoundary subject={state}>
            <GlanceCard glance={state.glance} sideActions={sideActions} />
          </EventBoundary>
          {trialMatters && <TrialBanner />}
          {home.empty && (
            <Text variant="chip" color="supporting" center testID="empty-prompt">
              {t('empty')}
            </Text>
          )}
          <Tiles state={state} actions={actions} sideActions={sideActions} />
          <PermissionBanner />
          <InviteBanner />
          {!trialMatters && <TrialBanner />}
        </>
      )}
    </>
  );
}
