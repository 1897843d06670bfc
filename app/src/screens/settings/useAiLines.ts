/** The workspace's hand-over and follow-up lines. A failed fetch is tried again when the connection returns. */
import type { AiLines } from '@staff-console/protocol';
import { useCallback, useEffect, useState } from 'react';
import { fetchAiLines, putAiLines } from '@/api/aiLines';
import { errorWords } from '@/api/errors';
import { useApi, useConnection } from '@/hooks/useWorkspace';

interface AiLinesState {
  lines: AiLines | null;
  error: string | null;
  reload: () => void;
  save: (lines: AiLines) => Promise<void>;
}

export function useAiLines(): AiLinesState {
  const api = useApi();
  const { isOffline } = useConnection();
  const [lines, setLines] = useState<AiLines | null>(null);
  const [error, setError] = useState<string | null>(null);

  const reload = useCallback(() => {
    fetchAiLines(api).then(setLines, (failure: unknown) => setError(errorWords(failure)));
  }, [api]);
  useEffect(reload, [reload, isOffline]);

  return { lines, error, reload, save: (changed) => putAiLines(api, changed).then(setLines) };
}
