import type { Me } from '@baby-log/domain/wire';
import type { ReactElement } from 'react';
import { selectedChild } from '../src/account/children.ts';
import { useDepartureNotice } from '../src/features/household/useDepartureNotice.ts';
import { heldInvite } from '../src/account/heldInvite.ts';
import { Navigator, Stack } from '../src/ui/navigation/Navigator.tsx';
import { postponedIn, useKeptLog } from '../src/features/recovery/keptLogs.ts';
import { MeContext } from '../src/account/hooks.ts';
import { leftBehind } from '../src/features/session/leftBehind.ts';
import { useSession } from '../src/features/session/session.ts';
import { useStatsNoticeDue } from '../src/features/stats/useStats.ts';
import { useSignal } from '../src/lib/signal.ts';
import { CreateHouseholdScreen } from './auth/CreateHouseholdScreen.tsx';
import { EnterCodeScreen } from './auth/EnterCodeScreen.tsx';
import { FirstChildScreen } from './auth/FirstChildScreen.tsx';
import { HouseholdSetupScreen } from './auth/HouseholdSetupScreen.tsx';
import { JoinScreen } from './auth/JoinScreen.tsx';
import { KeptLogScreen } from './auth/KeptLogScreen.tsx';
import { LeftBehindScreen } from './auth/LeftBehindScreen.tsx';
import { SignInScreen } from './auth/SignInScreen.tsx';
import { StatsNoticeScreen } from './auth/StatsNoticeScreen.tsx';
import { DeleteAccountScreen } from './modals/DeleteAccountScreen.tsx';
import { WhatIsSharedScreen } from './modals/WhatIsSharedScreen.tsx';
import { OpenLog } from './OpenLog.tsx';

function SignedIn({ me }: { me: Me }): ReactElement | null {
  const noticeDue = useStatsNoticeDue();
  const invite = useSignal(heldInvite);
  const left = useSignal(leftBehind);
  const kept = useKeptLog(me);
  const postponed = useSignal(postponedIn) === (me.household?.id ?? '');
  const hasLeftBehind = left?.userId === me.user.id;
  useDepartureNotice(me.household?.name, Boolean(invite || kept) || hasLeftBehind);
  if (noticeDue === undefined) return null;
  if (noticeDue) {
    return (
      <Navigator key="notice">
        <Stack.Screen name="StatsNotice" component={StatsNoticeScreen} />
        <Stack.Screen name="WhatIsShared" getComponent={() => WhatIsSharedScreen} />
      </Navigator>
    );
  }
  if (hasLeftBehind) {
    return (
      <Navigator key="left">
        <Stack.Screen name="LeftBehind">{() => <LeftBehindScreen left={left} />}</Stack.Screen>
      </Navigator>
    );
  }
  if (invite) {
    return (
      <Navigator key={invite.code}>
        <Stack.Screen name="Join">{() => <JoinScreen code={invite.code} />}</Stack.Screen>
      </Navigator>
    );
  }
  if (kept && !postponed) {
    return (
      <Navigator key={kept.file}>
        <Stack.Screen name="KeptLog">{() => <KeptLogScreen kept={kept} />}</Stack.Screen>
        <Stack.Screen name="EnterCode" component={EnterCodeScreen} />
      </Navigator>
    );
  }
  if (!me.household) {
    return (
      <Navigator key="household">
        <Stack.Screen name="HouseholdSetup" component={HouseholdSetupScreen} />
        <Stack.Screen name="CreateHousehold" component={CreateHouseholdScreen} />
        <Stack.Screen name="EnterCode" component={EnterCodeScreen} />
        <Stack.Screen name="DeleteAccount" component={DeleteAccountScreen} />
      </Navigator>
    );
  }
  if (!selectedChild(me)) {
    return (
      <Navigator key="child">
        <Stack.Screen name="FirstChild" component={FirstChildScreen} />
        <Stack.Screen name="EnterCode" component={EnterCodeScreen} />
        <Stack.Screen name="DeleteAccount" component={DeleteAccountScreen} />
      </Navigator>
    );
  }
  return <OpenLog householdId={me.household.id} />;
}

/** Works out from the session which screens exist. No screen ever redirects to another stage. */
export function Stages(): ReactElement | null {
  const me = useSession();
  if (me === undefined) return null;
  return me ? (
    <MeContext value={me}>
      <SignedIn me={me} />
    </MeContext>
  ) : (
    <Navigator>
      <Stack.Screen name="SignIn" component={SignInScreen} />
    </Navigator>
  );
}
