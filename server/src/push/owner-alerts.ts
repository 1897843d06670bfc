/** Mails a workspace's new problem to its owners. Each has a job of their own, so a bad address repeats no other's mail. */
import type { Problem } from '@staff-console/protocol';
import type { Core } from '../events/core.ts';
import { replaceJob, startJobs, type JobKind } from '../events/jobs.ts';
import type { Mailer } from '../mail/mailer.ts';
import type { Worker } from '../runtime/worker.ts';
import { OWNER_ALERT } from '../workspaces/change-standing.ts';
import { MAIL_JOBS } from './mail-jobs.ts';
import { alertWords } from './mail-words.ts';

const ALERT_MAIL: JobKind<{ workspaceId: string; problem: Problem; userId: string }> = { name: 'alert_mail' };

interface Owner {
  userId: string;
  email: string;
  workspaceName: string;
}

function ownersOf({ db }: Core, workspaceId: string): Promise<Owner[]> {
  return db.read
    .selectFrom('memberships')
    .innerJoin('users', 'users.id', 'memberships.userId')
    .innerJoin('workspaces', 'workspaces.id', 'memberships.workspaceId')
    .select(['userId', 'email', 'workspaces.name as workspaceName'])
    .where('workspaceId', '=', workspaceId)
    .where('role', '=', 'owner')
    .execute();
}

export function startOwnerAlerts(core: Core, mailer: Mailer): Worker[] {
  return [
    startJobs(core, OWNER_ALERT, {
      ...MAIL_JOBS,
      async handle(job) {
        const owners = await ownersOf(core, job.payload.workspaceId);
        const mails = owners.map(({ userId }) => ({ ...job.payload, userId }));
        await replaceJob(core, job, ALERT_MAIL, mails);
      },
    }),
    startJobs(core, ALERT_MAIL, {
      ...MAIL_JOBS,
      async handle({ payload: { workspaceId, problem, userId } }) {
        const owner = (await ownersOf(core, workspaceId)).find((each) => each.userId === userId);
        if (owner)
          await mailer.send({ to: owner.email, ...alertWords(core.settings, owner.workspaceName, problem) });
      },
    }),
  ];
}
