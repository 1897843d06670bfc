/** `workspace add`, `workspace list`, `plan set` and `credits add`. */
import { addWorkspace } from '../accounts/members.ts';
import { addCredits, setPlan } from '../workspaces/billing.ts';
import { readStanding } from '../workspaces/standing.ts';
import { administer, administerWorkspace } from './installation.ts';
import { printRows } from './terminal.ts';

export function add(options: {
  name: string;
  owner: string;
  ownerName?: string;
  limit: number;
  json?: boolean;
}): Promise<void> {
  return administer(async (core) => {
    const added = await addWorkspace(core, {
      name: options.name,
      owner: { email: options.owner, name: options.ownerName },
      aiMessageLimit: options.limit,
    });
    console.log(
      options.json
        ? JSON.stringify(added)
        : `Added ${added.name}, owned by ${added.owner.email}. Its id is ${added.id}`,
    );
  });
}

export function list({ json }: { json?: boolean }): Promise<void> {
  return administer(async ({ db, clock }) => {
    const rows = [];
    for (const { id } of await db.read.selectFrom('workspaces').select('id').orderBy('id').execute()) {
      const { name, channelNumber, planName, ledger } = await readStanding(db, id, clock.now());
      const { aiMessageLimit, aiMessagesUsed, creditBalance } = ledger;
      rows.push({ id, name, channelNumber, plan: planName, aiMessageLimit, aiMessagesUsed, creditBalance });
    }
    printRows(rows, { json, whenEmpty: 'There are no workspaces. Add one with "workspace add".' });
  });
}

export function plan({
  workspace,
  name,
  limit,
}: {
  workspace: string;
  name: string;
  limit: number;
}): Promise<void> {
  return administerWorkspace(workspace, async (core) => {
    await setPlan(core, workspace, name, limit);
    console.log(`The plan is now ${name}, with a monthly limit of ${limit}.`);
  });
}

export function credits({ workspace, amount }: { workspace: string; amount: number }): Promise<void> {
  return administerWorkspace(workspace, async (core) => {
    console.log(`The credit balance is now ${await addCredits(core, workspace, amount)}.`);
  });
}
