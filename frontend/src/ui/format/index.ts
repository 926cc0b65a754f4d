export * from './dates.ts';
export * from './describe.ts';
export * from './time.ts';
export { TILE_TYPES } from './typeViews.ts';
