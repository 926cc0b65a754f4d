export * from './calendar.ts';
export * from './gaps.ts';
export * from './picking.ts';
export * from './sleep.ts';
export * from './split.ts';
export { nameKey } from './stretches.ts';
export * from './totals.ts';
export * from './zone.ts';
