/** A clock that runs with real time and can also jump ahead, so that a test need not wait for a long timer. */
import { onTestFinished } from 'vitest';
import { systemClock } from '../../src/runtime/clock.ts';

export function createJumpingClock() {
  let offset = 0;
  const timers = new Set<{ at: number; run(): void; cancel(): void }>();
  let heldAt: number | null = null;
  const now = () => (heldAt ?? Date.now()) + offset;
  const arm = (timer) => {
    timer.cancel = systemClock.after(timer.at - now(), () => {
      timers.delete(timer);
      timer.run();
    });
  };
  return {
    now,
    after(ms: number, run: () => void) {
      const timer = { at: now() + ms, run, cancel() {} };
      timers.add(timer);
      arm(timer);
      return () => {
        timers.delete(timer);
        timer.cancel();
      };
    },
    /** For a test whose steps must all fall within a few seconds, however slow the machine. Timers still fire. */
    holdForThisTest() {
      heldAt = Date.now();
      onTestFinished(() => void (heldAt = null));
    },
    jump(ms: number) {
      offset += ms;
      for (const timer of timers) {
        timer.cancel();
        arm(timer);
      }
    },
  };
}
