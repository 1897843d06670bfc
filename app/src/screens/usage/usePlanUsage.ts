/** Usage as billing gives it on opening, and from then on as the live events do. */
import type { Usage } from '@staff-console/protocol';
import { useEffect, useEffectEvent, useState } from 'react';
import { errorWords } from '@/api/errors';
import { useWorkspaceState } from '@/hooks/useWorkspace';
import type { BillingService } from '@/services/billing/BillingService';

interface PlanUsage {
  usage: Usage | null;
  error: string | null;
  reload: () => void;
}

export function usePlanUsage(billing: BillingService): PlanUsage {
  const live = useWorkspaceState(({ replica }) => replica.usage);
  const [fetched, setFetched] = useState<{ usage: Usage; liveThen: Usage | null }>();
  const [error, setError] = useState<string | null>(null);

  function reload(): void {
    billing.getPlanUsage().then(
      (usage) => setFetched({ usage, liveThen: live }),
      (failure: unknown) => setError(errorWords(failure)),
    );
  }
  const load = useEffectEvent(reload);
  useEffect(() => load(), [billing]);

  return { usage: fetched?.liveThen === live ? fetched.usage : live, error, reload };
}
