// What the operator reads from the reports. It is apart from `stats`, so that the app's bundle does not hold it.
export * from './health.ts';
export * from './paths.ts';
export * from './rates.ts';
export * from './retention.ts';
export * from './share.ts';
export type * from './stored.ts';
export * from './summary.ts';
export * from './withholding.ts';
