/** How a workspace stands: its plan, credits, channel and problems, and how devices see them. */
import type { Problem, Usage, Workspace } from '@staff-console/protocol';
import { sql } from 'kysely';
import { defineLookup, type Reader } from '../db/lookup.ts';
import type { Tables } from '../db/tables.ts';
import { notFound } from '../runtime/errors.ts';
import type { Settings } from '../runtime/settings.ts';
import { creditLevel, periodEndOf, periodStartAt, type Ledger } from '../usage/ledger.ts';

export const ACCOUNT_PAGE_PATH = '/account';

export interface Standing extends Omit<Tables['workspaces'], 'creditBalance' | 'createdAt'> {
  planName: string;
  ledger: Ledger;
}

const CREDIT_WORDS = {
  fine: null,
  low: 'AI credits are running low. When they run out, customers will wait for a person. An owner can add credits.',
  out: 'The AI has stopped replying: the plan’s limit is reached and no credits are left. Customers wait for a person until an owner adds credits.',
};

const STANDINGS = defineLookup(
  (queries, { ids, periodStart }: { ids: string[]; periodStart: string }, { isAnyOf }) =>
    queries
      .selectFrom('workspaces')
      .innerJoin('plans', 'plans.id', 'workspaces.planId')
      .leftJoin('usagePeriods', (join) =>
        join.onRef('usagePeriods.workspaceId', '=', 'workspaces.id').on('periodStart', '=', periodStart),
      )
      .selectAll('workspaces')
      .select(['plans.name as planName', 'aiMessageLimit', 'aiMessagesUsed', 'creditsSpent'])
      .where(isAnyOf(sql.ref('workspaces.id'), ids)),
);

export async function readStandings(reader: Reader, ids: string[], now: number): Promise<Standing[]> {
  const periodStart = periodStartAt(now);
  const rows = await reader.look(STANDINGS, { ids, periodStart });
  return rows.map(
    ({ aiMessageLimit, aiMessagesUsed, creditsSpent, creditBalance, createdAt: _, ...rest }) => ({
      ...rest,
      ledger: {
        periodStart,
        aiMessageLimit,
        aiMessagesUsed: aiMessagesUsed ?? 0,
        creditsSpent: creditsSpent ?? 0,
        creditBalance,
      },
    }),
  );
}

export async function readStanding(reader: Reader, workspaceId: string, now: number): Promise<Standing> {
  const [standing] = await readStandings(reader, [workspaceId], now);
  if (!standing) throw notFound('workspace');
  return standing;
}

export function problemsOf(standing: Standing): Problem[] {
  const messages = [
    ['channel', standing.channelProblem],
    ['model', standing.modelProblem],
    ['credits', CREDIT_WORDS[creditLevel(standing.ledger)]],
  ] as const;
  return messages.flatMap(([kind, message]) => (message ? [{ kind, message }] : []));
}

export function toWorkspace(standing: Standing): Workspace {
  return {
    id: standing.id,
    name: standing.name,
    channelNumber: standing.channelNumber,
    problems: problemsOf(standing),
  };
}

export function toUsage({ planId, planName, ledger }: Standing, settings: Settings): Usage {
  return {
    plan: { id: planId, name: planName, aiMessageLimit: ledger.aiMessageLimit },
    periodStart: ledger.periodStart,
    periodEnd: periodEndOf(ledger.periodStart),
    aiMessagesUsed: ledger.aiMessagesUsed,
    creditBalance: ledger.creditBalance,
    aiPaused: creditLevel(ledger) === 'out',
    accountUrl: settings.ACCOUNT_URL ?? ACCOUNT_PAGE_PATH,
  };
}
