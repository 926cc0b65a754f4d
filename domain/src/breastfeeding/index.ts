export * from './actions.ts';
export * from './bar.ts';
export * from './nextSide.ts';
export * from './parts.ts';
export * from './twins.ts';
