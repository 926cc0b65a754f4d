export * from './funnel.ts';
export * from './periods.ts';
export * from './report.ts';
export * from './tally.ts';
export * from './topics.ts';
export * from './vocabulary.ts';
