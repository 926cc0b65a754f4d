export * from './averages.ts';
export * from './axes.ts';
export * from './growth.ts';
export * from './weeks.ts';
