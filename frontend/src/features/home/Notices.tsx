import { TRIAL_REMINDER_DAYS } from '@baby-log/domain/trial';
import type { ReactElement } from 'react';
import { useSelectedChild } from '../../account/index.ts';
import { Card } from '../../ui/index.ts';
import { space } from '../../ui/theme/index.ts';
import { TrialBanner } from '../billing/TrialBanner.tsx';
import { usePlan } from '../billing/usePlan.ts';
import { Handover } from '../handover/Handover.tsx';
import { InviteBanner } from '../household/InviteBanner.tsx';
import { JoinedBanner } from '../household/JoinedBanner.tsx';
import { PermissionBanner } from '../surfaces/PermissionBanner.tsx';
import { SyncBanner } from '../timeline/SyncBanner.tsx';
import { NeverStopped } from '../timers/NeverStopped.tsx';
import { Last24Hours } from './Last24Hours.tsx';
import { MoreButtons } from './MoreButtons.tsx';

/** What lies under the tiles, most urgent first. */
export function Notices({ withTotals }: { withTotals: boolean }): ReactElement {
  const { child } = useSelectedChild();
  const plan = usePlan();
  const trialMatters = plan.state !== 'active' || plan.daysLeft <= TRIAL_REMINDER_DAYS;
  return (
    <>
      <SyncBanner />
      <JoinedBanner />
      {trialMatters && <TrialBanner />}
      <Handover childId={child.id} />
      {withTotals && (
        <Card style={{ padding: space.sm, paddingStart: space.md, paddingEnd: space.xs }}>
          <Last24Hours />
        </Card>
      )}
      <NeverStopped />
      <MoreButtons />
      <PermissionBanner />
      <InviteBanner />
      {!trialMatters && <TrialBanner />}
    </>
  );
}
