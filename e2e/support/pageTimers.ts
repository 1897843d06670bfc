/** The page's own timers, made harmless to a test on a slow machine. */
import type { Page } from 'playwright-core';

/** Runs in the page before the app. A toast stays until the next one, and each short timer is counted. */
export function watchTimers() {
  const TOAST_LIFETIMES = [3000, 7000];
  const LONGEST_SHORT = 1500;
  const { setTimeout: start, clearTimeout: stop } = window;
  const running = (window.shortTimers = new Set());
  window.setTimeout = (run, ms = 0, ...values) => {
    if (TOAST_LIFETIMES.includes(ms)) return 0;
    const timer = start(() => (running.delete(timer), run(...values)), ms);
    if (ms <= LONGEST_SHORT) running.add(timer);
    return timer;
  };
  window.clearTimeout = (timer) => (running.delete(timer), stop(timer));
}

/** A list ends a scroll, and the Inbox lets go of its order, on a timer. At rest, three frames have passed with none. */
export const untilAtRest = (page: Page) =>
  page.evaluate(async () => {
    for (let calm = 0; calm < 3; calm = window.shortTimers.size === 0 ? calm + 1 : 0)
      await new Promise(requestAnimationFrame);
  });
