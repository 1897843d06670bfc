/** The server's time in epoch milliseconds, since a phone's own clock may be hours off. */
import { useEffect, useState } from 'react';
import { engine } from '@/device/engine';

/** Each heartbeat corrects the offset a little; only a real correction is worth a render. */
const NOTICEABLE_MS = 1000;

export function useServerNow(everyMs: number): number {
  const [now, setNow] = useState(() => engine.serverNow());
  useEffect(() => {
    const tick = (): void => setNow(engine.serverNow());
    const timer = setInterval(tick, everyMs);
    const unsubscribe = engine.device.subscribe((state, before) => {
      if (Math.abs(state.clockOffsetMs - before.clockOffsetMs) > NOTICEABLE_MS) tick();
    });
    return () => {
      clearInterval(timer);
      unsubscribe();
    };
  }, [everyMs]);
  return now;
}
