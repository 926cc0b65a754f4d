import type { EntryType } from '@baby-log/domain/entries';
import { createNavigationContainerRef, type NavigatorScreenParams } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';

/** Each screen's address. Screens live under `/app/`, clear of the API's paths. On a phone: `sharedbabylog://app/timeline`. */
export const TAB_PATHS = {
  Home: { path: '', alias: ['app/home'] },
  Timeline: 'app/timeline',
  Trends: 'app/trends',
  Settings: 'app/settings',
};

export const PATHS = {
  SignIn: 'app/sign-in',
  HouseholdSetup: 'app/setup',
  CreateHousehold: 'app/new-household',
  EnterCode: 'app/code',
  Join: 'app/join',
  KeptLog: 'app/kept-log',
  LeftBehind: 'app/unsent',
  FirstChild: 'app/first-child',
  StatsNotice: 'app/statistics-notice',
  NotificationPermission: 'app/notifications',
  EntrySheet: 'app/entry',
  Tiles: 'app/tiles',
  Growth: 'app/growth',
  Attention: 'app/attention',
  RecentlyDeleted: 'app/deleted',
  News: 'app/news',
  Purchase: 'app/purchase',
  Import: 'app/import',
  Export: 'app/export',
  WhatIsShared: 'app/what-is-shared',
  Household: 'app/household',
  OwnName: 'app/own-name',
  Child: 'app/child',
  DeleteAccount: 'app/delete-account',
};

export type TabRoutes = Record<keyof typeof TAB_PATHS, undefined>;

/** The screens that take parameters. */
type Params = {
  Tabs: NavigatorScreenParams<TabRoutes> | undefined;
  EntrySheet: { type: EntryType; childId: string } | { eventId: string };
  Child: { childId: string } | undefined;
};

export type Routes = Params & Record<Exclude<keyof typeof PATHS, keyof Params>, undefined>;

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
