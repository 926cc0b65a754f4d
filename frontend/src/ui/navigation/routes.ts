import type { EntryType } from '@baby-log/domain/entries';
import { createNavigationContainerRef, type NavigatorScreenParams } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';

export type TabRoutes = {
  Home: undefined;
  Timeline: undefined;
  Trends: undefined;
  Settings: undefined;
};

export type Routes = {
  SignIn: undefined;
  HouseholdSetup: undefined;
  CreateHousehold: undefined;
  EnterCode: undefined;
  Join: undefined;
  KeptLog: undefined;
  LeftBehind: undefined;
  FirstChild: undefined;
  StatsNotice: undefined;
  NotificationPermission: undefined;
  Tabs: NavigatorScreenParams<TabRoutes> | undefined;
  EntrySheet: { type: EntryType; childId: string } | { eventId: string };
  Tiles: undefined;
  Growth: undefined;
  Attention: undefined;
  RecentlyDeleted: undefined;
  News: undefined;
  Purchase: undefined;
  Import: undefined;
  Export: undefined;
  WhatIsShared: undefined;
  Household: undefined;
  OwnName: undefined;
  Child: { childId: string } | undefined;
  DeleteAccount: undefined;
};

export type ScreenPropsOf<Name extends keyof Routes> = NativeStackScreenProps<Routes, Name>;

declare global {
  // eslint-disable-next-line @typescript-eslint/no-namespace -- React Navigation reads its types from here.
  namespace ReactNavigation {
    // eslint-disable-next-line @typescript-eslint/no-empty-object-type
    interface RootParamList extends Routes {}
  }
}

/** For code outside a screen. */
export const navigationRef = createNavigationContainerRef<Routes>();
