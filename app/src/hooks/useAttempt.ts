/** Runs one request at a time for a button, and keeps its failure in words. */
import { useRef, useState } from 'react';
import { errorWords } from '@/api/errors';

interface Attempt {
  busy: boolean;
  error: string | null;
  setError: (error: string | null) => void;
  run: (work: () => Promise<unknown>) => Promise<void>;
}

export function useAttempt(): Attempt {
  const [busy, setBusy] = useState(false);
  const [error, setError] = useState<string | null>(null);
  // A second tap can come before the render that shows the first.
  const running = useRef(false);

  async function run(work: () => Promise<unknown>): Promise<void> {
    if (running.current) return;
    running.current = true;
    setBusy(true);
    setError(null);
    await work().catch((failure: unknown) => setError(errorWords(failure)));
    running.current = false;
    setBusy(false);
  }

  return { busy, error, setError, run };
}
