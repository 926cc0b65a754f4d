export * from './actions.ts';
export * from './combine.ts';
export * from './events.ts';
export * from './overlaps.ts';
export * from './running.ts';
export * from './sameness.ts';
export * from './sides.ts';
