/** Stores a workspace's new standing, and tells its devices and its owners what changed. */
import { isDeepStrictEqual } from 'node:util';
import type { Problem } from '@staff-console/protocol';
import type { Core } from '../events/core.ts';
import { addJobs, type JobKind } from '../events/jobs.ts';
import { writeWorkspace, type WorkspaceWrite } from '../events/log.ts';
import { creditLevel, periodEndOf, periodStartAt } from '../usage/ledger.ts';
import { problemsOf, readStanding, toUsage, toWorkspace, type Standing } from './standing.ts';

export const OWNER_ALERT: JobKind<{ workspaceId: string; problem: Problem }> = { name: 'owner_alert' };

/** A model server that fails now and then would otherwise mail the owners at every stumble. */
const MODEL_ALERT_PAUSE_MS = 60 * 60_000;
const LEVELS = ['fine', 'low', 'out'];

function newProblems(before: Standing, after: Standing, now: number): Problem[] {
  const isNew = {
    channel: before.channelProblem === null,
    model: before.modelProblem === null && now - (before.modelAlertAt ?? -Infinity) >= MODEL_ALERT_PAUSE_MS,
    credits: LEVELS.indexOf(creditLevel(after.ledger)) > LEVELS.indexOf(creditLevel(before.ledger)),
  };
  return problemsOf(after).filter(({ kind }) => isNew[kind]);
}

export async function saveStanding(
  core: Core,
  write: WorkspaceWrite,
  before: Standing,
  after: Standing,
): Promise<void> {
  const { tx, workspaceId, now } = write;
  const { periodStart, aiMessageLimit, aiMessagesUsed, creditsSpent, creditBalance } = after.ledger;
  const isNewPeriod = before.announcedPeriod !== periodStart;
  if (before === after && !isNewPeriod) return;

  const alerts = newProblems(before, after, now);
  await addJobs(
    core,
    write,
    OWNER_ALERT,
    alerts.map((problem) => ({ workspaceId, problem })),
  );

  const columnsOf = ({ id: _id, planName: _planName, ledger, ...columns }: Standing): object => ({
    ...columns,
    creditBalance: ledger.creditBalance,
  });
  const modelAlertAt = alerts.some(({ kind }) => kind === 'model') ? now : after.modelAlertAt;
  const columns = { ...columnsOf(after), creditBalance, modelAlertAt, announcedPeriod: periodStart };
  if (!isDeepStrictEqual(columns, columnsOf(before)))
    await tx.updateTable('workspaces').set(columns).where('id', '=', workspaceId).execute();
  if (after.planName !== before.planName || aiMessageLimit !== before.ledger.aiMessageLimit) {
    await write.putRows('plans', [{ id: after.planId, name: after.planName, aiMessageLimit }], ['id']);
  }
  if (after.ledger !== before.ledger) {
    const period = {
      workspaceId,
      periodStart,
      periodEnd: periodEndOf(periodStart),
      aiMessagesUsed,
      creditsSpent,
    };
    write.putAtCommit('usagePeriods', [period], ['workspaceId', 'periodStart']);
  }

  const [usage, workspace] = [toUsage(after, core.settings), toWorkspace(after)];
  if (isNewPeriod || !isDeepStrictEqual(usage, toUsage(before, core.settings)))
    write.emit('usage.updated', { usage });
  if (isNewPeriod || !isDeepStrictEqual(workspace, toWorkspace(before)))
    write.emit('workspace.updated', { workspace });
}

export function changeStanding(
  core: Core,
  workspaceId: string,
  change: (standing: Standing) => Standing,
): Promise<Standing> {
  return writeWorkspace(core, workspaceId, async (write) => {
    const before = await readStanding(write, workspaceId, write.now);
    const after = change(before);
    await saveStanding(core, write, before, after);
    return after;
  });
}

/** A new month changes usage and may end a credits problem, with no write to announce it. */
export async function announceNewPeriod(core: Core): Promise<void> {
  const behind = await core.db.read
    .selectFrom('workspaces')
    .select('id')
    .where('announcedPeriod', '<', periodStartAt(core.clock.now()))
    .execute();
  for (const { id } of behind) await changeStanding(core, id, (standing) => standing);
}
