/** The plan, this period's AI messages and the credits. */
import { useMemo, type ReactElement } from 'react';
import { OfflineBanner } from '@/components/OfflineBanner';
import { Screen } from '@/components/Screen';
import { useApi } from '@/hooks/useWorkspace';
import { createServerBilling } from '@/services/billing/serverBilling';
import { PlanUsage } from './PlanUsage';

export function UsageScreen(): ReactElement {
  const api = useApi();
  const billing = useMemo(() => createServerBilling(api), [api]);
  return (
    <Screen title="Usage" scroll banners={<OfflineBanner />}>
      <PlanUsage billing={billing} />
    </Screen>
  );
}
