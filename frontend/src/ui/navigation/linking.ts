import type { LinkingOptions } from '@react-navigation/native';
import { getLinkingURL } from 'expo-linking';
import type { Routes } from './routes.ts';

/** Screens live under `/app/`, clear of the API's paths. On a phone: `sharedbabylog://app/timeline`. */
export const linking: LinkingOptions<Routes> = {
  prefixes: ['sharedbabylog://'],
  // React Native's own misses the link that opens an iPhone app whose JavaScript a push had started.
  getInitialURL: getLinkingURL,
  config: {
    initialRouteName: 'Tabs',
    screens: {
      Tabs: {
        screens: {
          Home: { path: '', alias: ['app/home'] },
          Timeline: 'app/timeline',
          Trends: 'app/trends',
          Settings: 'app/settings',
        },
      },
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
    },
  },
};
