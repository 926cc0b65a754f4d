export type { Colors, Tone, ToneName } from './palette.ts';
export * from './scale.ts';
export * from './theme.ts';
