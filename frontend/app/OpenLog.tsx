import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';
import { Rescue } from '../src/features/recovery/Rescue.tsx';
import { useSignal } from '../src/lib/signal.ts';
import { LogContext } from '../src/log/context.ts';
import { openedLog } from '../src/log/files.ts';
import { logFailed, tryLog } from '../src/log/holdLog.ts';
import { Loading } from '../src/ui/index.ts';
import { Navigator, Stack } from '../src/ui/navigation/Navigator.tsx';
import { usePermissionStepDue } from '../src/features/surfaces/usePermissionStepDue';
import { EnterCodeScreen } from './auth/EnterCodeScreen.tsx';
import { NotificationPermissionScreen } from './auth/NotificationPermissionScreen.tsx';
import { AttentionScreen } from './modals/AttentionScreen.tsx';
import { ChildScreen } from './modals/ChildScreen.tsx';
import { DeleteAccountScreen } from './modals/DeleteAccountScreen.tsx';
import { EntrySheet } from './modals/EntrySheet.tsx';
import { ExportScreen } from './modals/ExportScreen.tsx';
import { GrowthScreen } from './modals/GrowthScreen.tsx';
import { HouseholdScreen } from './modals/HouseholdScreen.tsx';
import { ImportScreen } from './modals/ImportScreen.tsx';
import { NewsScreen } from './modals/NewsScreen.tsx';
import { OwnNameScreen } from './modals/OwnNameScreen.tsx';
import { PurchaseScreen } from './modals/PurchaseScreen.tsx';
import { RecentlyDeletedScreen } from './modals/RecentlyDeletedScreen.tsx';
import { TilesScreen } from './modals/TilesScreen.tsx';
import { WhatIsSharedScreen } from './modals/WhatIsSharedScreen.tsx';
import { Tabs } from './tabs/Tabs.tsx';

const SHEET = {
  presentation: 'transparentModal',
  animation: 'fade',
  contentStyle: { backgroundColor: 'transparent' },
} as const;

/** `getComponent` leaves a screen's code unloaded until it is opened. */
function LogScreens(): ReactElement | null {
  const permissionDue = usePermissionStepDue();
  if (permissionDue === undefined) return null;
  return (
    <Navigator>
      {permissionDue ? (
        <Stack.Screen name="NotificationPermission" component={NotificationPermissionScreen} />
      ) : (
        <>
          <Stack.Screen name="Tabs" component={Tabs} />
          <Stack.Screen name="EntrySheet" getComponent={() => EntrySheet} options={SHEET} />
          <Stack.Screen name="Tiles" getComponent={() => TilesScreen} />
          <Stack.Screen name="Growth" getComponent={() => GrowthScreen} />
          <Stack.Screen name="Attention" getComponent={() => AttentionScreen} />
          <Stack.Screen name="RecentlyDeleted" getComponent={() => RecentlyDeletedScreen} />
          <Stack.Screen name="News" getComponent={() => NewsScreen} />
          <Stack.Screen name="Purchase" getComponent={() => PurchaseScreen} />
          <Stack.Screen name="Import" getComponent={() => ImportScreen} />
          <Stack.Screen name="Export" getComponent={() => ExportScreen} />
          <Stack.Screen name="Household" getComponent={() => HouseholdScreen} />
          <Stack.Screen name="OwnName" getComponent={() => OwnNameScreen} />
          <Stack.Screen name="Child" getComponent={() => ChildScreen} />
          <Stack.Screen name="EnterCode" getComponent={() => EnterCodeScreen} />
          <Stack.Screen name="DeleteAccount" getComponent={() => DeleteAccountScreen} />
        </>
      )}
      <Stack.Screen name="WhatIsShared" getComponent={() => WhatIsSharedScreen} />
    </Navigator>
  );
}

/** The screens of a household, once its log is open. */
export function OpenLog({ householdId }: { householdId: string }): ReactElement {
  const { t } = useTranslation('account');
  const log = useSignal(openedLog);
  const failed = useSignal(logFailed);
  if (log?.store.owner.householdId === householdId) {
    return (
      <LogContext value={log}>
        <LogScreens />
      </LogContext>
    );
  }
  const help = t(Platform.OS === 'web' ? 'failure.logHelp' : 'failure.logHelpPhone');
  return failed ? <Rescue title={t('failure.log')} message={help} retry={tryLog} /> : <Loading />;
}
