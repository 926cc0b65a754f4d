export * from './actions.ts';
export * from './cards.ts';
export * from './device.ts';
export * from './newest.ts';
export * from './signIn.ts';
export * from './snapshot.ts';
export * from './testTimer.ts';
export * from './view.ts';
