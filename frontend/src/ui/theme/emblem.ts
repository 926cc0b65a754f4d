import { lightColors, lightTones } from './palette.ts';

/** The app's mark on a 100 by 100 grid: a cradle on its rocker, with a heart above it. */
export const EMBLEM = [
  { d: 'M23 51H77A27 21 0 0 1 23 51Z', fill: lightColors.page, stroke: lightColors.page },
  { d: 'M23 44A25 25 0 0 1 45 21V44Z', fill: lightColors.toastAction, stroke: lightColors.toastAction },
  { d: 'M29 75Q50 87 71 75', fill: 'none', stroke: lightColors.toastAction },
  {
    d: 'M64 42C58 38 55 34.5 55 31A4.7 4.7 0 0 1 64 29.5A4.7 4.7 0 0 1 73 31C73 34.5 70 38 64 42Z',
    fill: lightTones.pending.bg,
    stroke: lightTones.pending.bg,
  },
];

export const EMBLEM_STROKE = 4;
