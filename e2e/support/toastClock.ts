import type { Page } from 'playwright-core';

const TOAST_MS = 5000;

/**
 * The clock of a page's toasts. The page's whole clock cannot stand still for them, since that would
 * stop sync and every animation too.
 */
export function toastClock(page: Page) {
  return {
    /** Toasts shown from now on stay, however slow the machine. */
    stop: () =>
      page.evaluate((toastMs) => {
        const { setTimeout } = window;
        let stopped = true;
        window.setTimeout = (callback, ms, ...args) => {
          if (ms !== toastMs) return setTimeout(callback, ms, ...args);
          const timer = setInterval(() => {
            if (stopped) return;
            clearInterval(timer);
            callback(...args);
          }, ms);
          return timer;
        };
        window.resumeToasts = () => {
          stopped = false;
          window.setTimeout = setTimeout;
        };
      }, TOAST_MS),
    /** They leave within their five seconds. */
    resume: () => page.evaluate(() => window.resumeToasts()),
  };
}
