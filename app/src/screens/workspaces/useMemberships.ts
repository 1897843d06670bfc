/** The user's workspaces with their waiting counts, kept fresh for as long as the picker is open. */
import type { Membership } from '@staff-console/protocol';
import { useCallback, useEffect, useState } from 'react';
import { errorWords } from '@/api/errors';
import { useSession } from '@/hooks/useSession';

/** The socket carries the events of one workspace only, and before the first choice there is none. */
const REFRESH_EVERY_MS = 10_000;

interface Workspaces {
  workspaces: readonly Membership[];
  activeId: string | null;
  ended: string | null;
  error: string | null;
  refresh: () => void;
  switchWorkspace: (id: string) => void;
}

export function useMemberships(): Workspaces {
  const { workspaces, workspace, ended, refreshWorkspaces, switchWorkspace } = useSession();
  const [error, setError] = useState<string | null>(null);

  const refresh = useCallback(() => {
    refreshWorkspaces().then(
      () => setError(null),
      (failure: unknown) => setError(errorWords(failure)),
    );
  }, [refreshWorkspaces]);

  useEffect(() => {
    refresh();
    const timer = setInterval(refresh, REFRESH_EVERY_MS);
    return () => clearInterval(timer);
  }, [refresh]);

  return { workspaces, activeId: workspace?.id ?? null, ended, error, refresh, switchWorkspace };
}
