/** The figures of the Usage screen, from any `BillingService`. */
import { isCreditLow, repliesLeft, type Usage } from '@staff-console/protocol';
import { format } from 'date-fns/format';
import type { ReactElement } from 'react';
import { Banner } from '@/components/Banner';
import { Button } from '@/components/Button';
import { Card } from '@/components/Card';
import { ErrorState } from '@/components/EmptyState';
import { Skeleton } from '@/components/Skeleton';
import { Text } from '@/components/Text';
import { useAttempt } from '@/hooks/useAttempt';
import type { BillingService } from '@/services/billing/BillingService';
import { countOf } from '@/utils/countWords';
import { UsageBar } from './UsageBar';
import { usePlanUsage } from './usePlanUsage';

/** Read as a local day: as UTC midnight it would show a day early west of Greenwich. */
const day = (date: string): string => format(new Date(`${date}T00:00`), 'd MMM yyyy');
const figure = (count: number): string => count.toLocaleString('en');

export function PlanUsage({ billing }: { billing: BillingService }): ReactElement {
  const { usage, error, reload } = usePlanUsage(billing);
  const opening = useAttempt();
  if (!usage) return error ? <ErrorState message={error} onRetry={reload} /> : <Skeleton rows={3} />;

  const { plan, aiMessagesUsed, creditBalance } = usage;
  const allowance = { ...usage, aiMessageLimit: plan.aiMessageLimit };
  const isLow = usage.aiPaused || isCreditLow(allowance);
  return (
    <>
      {isLow && <CreditWarning aiPaused={usage.aiPaused} left={repliesLeft(allowance)} />}
      <Card>
        <Caption>Plan</Caption>
        <Text variant="title">{plan.name}</Text>
        <Text variant="small" tone="secondary">
          {day(usage.periodStart)} – {day(usage.periodEnd)}
        </Text>
      </Card>
      <Card>
        <Caption>AI messages used</Caption>
        <Text variant="display">
          {figure(aiMessagesUsed)}
          <Text tone="secondary"> of {figure(plan.aiMessageLimit)}</Text>
        </Text>
        <UsageBar used={aiMessagesUsed} limit={plan.aiMessageLimit} isLow={isLow} />
      </Card>
      <Card>
        <Caption>Credit balance</Caption>
        <Text variant="display">{figure(creditBalance)}</Text>
        <Text variant="small" tone="secondary">
          Past the plan’s limit, each AI message takes one credit.
        </Text>
      </Card>
      {opening.error ? <Banner inset mood="error" message={opening.error} /> : null}
      <Button
        kind={isLow ? 'primary' : 'secondary'}
        icon="open-outline"
        label="Open account page"
        onPress={() => opening.run(() => billing.openAccountPage())}
      />
    </>
  );
}

function Caption({ children }: { children: string }): ReactElement {
  return (
    <Text variant="label" tone="secondary">
      {children}
    </Text>
  );
}

function CreditWarning({ aiPaused, left }: Pick<Usage, 'aiPaused'> & { left: number }): ReactElement {
  const words = aiPaused
    ? {
        message: 'Out of credits',
        detail: 'The AI has stopped, and customers wait for a person. Add credits or change your plan.',
      }
    : {
        message: 'Low on credits',
        detail: `The AI can send ${countOf(left, 'more message')}. After that, customers wait for a person.`,
      };
  return <Banner inset mood={aiPaused ? 'error' : 'accent'} icon="warning-outline" {...words} />;
}
