/** Waits for a condition. It uses no test runner, since Jest's tests load it too. */
import { setTimeout as pause } from 'node:timers/promises';

/** Only ends a test that hangs. */
export const PATIENCE_MS = 60_000;

/** Polls until `probe` gives something truthy, and returns that. A probe that throws is tried again. */
export async function until<Found>(probe: () => Found | Promise<Found>, what = String(probe)) {
  const deadline = Date.now() + PATIENCE_MS;
  let cause: unknown;
  do {
    try {
      const found = await probe();
      if (found) return found;
    } catch (error) {
      cause = error;
    }
    await pause(20);
  } while (Date.now() < deadline);
  throw new Error(`Gave up waiting for ${what}`, { cause });
}
