import { MINUTE, SECOND } from '../time/index.ts';
import { symbols } from '../words/symbols.ts';

export function twoDigits(value: number): string {
  return value < 10 ? `0${value}` : `${value}`;
}

/** Whole minutes that have passed: "1h 20m", "3h 0m", or "45m" below an hour. Never negative. */
export function formatDuration(ms: number): string {
  const minutes = Math.max(0, Math.floor(ms / MINUTE));
  const { hour, minute } = symbols();
  return minutes < 60 ? `${minutes}${minute}` : `${Math.floor(minutes / 60)}${hour} ${minutes % 60}${minute}`;
}

/** How long something lasted: as `formatDuration`, but "3s" for less than a minute. */
export function formatLength(ms: number): string {
  return ms > 0 && ms < MINUTE ? `${Math.max(1, Math.floor(ms / SECOND))}${symbols().second}` : formatDuration(ms);
}

/** The digits of a running timer: "4:05", or "1:04:05" from an hour on. Never negative. */
export function formatStopwatch(ms: number): string {
  const seconds = Math.max(0, Math.floor(ms / SECOND));
  const minutes = Math.floor(seconds / 60);
  const head = minutes < 60 ? `${minutes}` : `${Math.floor(minutes / 60)}:${twoDigits(minutes % 60)}`;
  return `${head}:${twoDigits(seconds % 60)}`;
}
