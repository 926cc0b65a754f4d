// The words that both the app and the server's commands show, as i18next namespaces.
export * from './counters.ts';
export * from './english.ts';
export * from './importFailures.ts';
export * from './symbols.ts';
export * from './trialReminder.ts';
export * from './units.ts';
