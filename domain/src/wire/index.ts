export * from './account.ts';
export * from './briefResults.ts';
export * from './inputs.ts';
export * from './inviteCode.ts';
export * from './roster.ts';
export * from './sync.ts';
