/** Takes a translated webhook into the workspaces whose numbers it names. */
import { sql } from 'kysely';
import { defineLookup } from '../db/lookup.ts';
import type { Core } from '../events/core.ts';
import { allEnded } from '../runtime/all-ended.ts';
import { UserError } from '../runtime/errors.ts';
import type { TranslatedWebhook } from '../whatsapp/types.ts';
import type { Inbox } from './inbox.ts';
import { keepOddEntries } from './odd-entries.ts';
import { submitAmendment } from './stray-amendments.ts';

type Updates = TranslatedWebhook['updates'];

const OWNERS = defineLookup((queries, { numbers }: { numbers: string[] }, { isAnyOf }) =>
  queries
    .selectFrom('workspaces')
    .select(['id', 'phoneNumberId'])
    .where(isAnyOf(sql.ref('phoneNumberId'), numbers)),
);

/** Resolves once everything in the webhook is stored. */
export function createWebhookIntake(core: Core, inbox: Inbox): (webhook: TranslatedWebhook) => Promise<void> {
  /** Each number's workspace. It may be out of date, which the commit finds out under the workspace's lock. */
  const owners = new Map<string | null, string>();

  /** Answers with the updates whose number no workspace has. */
  async function submitAll(updates: Updates): Promise<Updates> {
    const numbers = updates.map(({ phoneNumberId }) => phoneNumberId).filter((id) => !owners.has(id));
    if (numbers.length > 0)
      for (const { id, phoneNumberId } of await core.db.look(OWNERS, { numbers }))
        owners.set(phoneNumberId, id);
    const unowned = updates.filter(({ phoneNumberId }) => !owners.has(phoneNumberId));
    const stored = updates.flatMap(({ phoneNumberId, update }) => {
      const workspaceId = owners.get(phoneNumberId);
      if (!workspaceId) return [];
      return update.kind === 'amendment'
        ? submitAmendment(core, inbox, workspaceId, update, phoneNumberId)
        : inbox.submit(workspaceId, update, phoneNumberId);
    });
    // An error waits for the rest, or the repeat that it brings could overtake them.
    await allEnded(stored);
    return unowned;
  }

  return async ({ updates, oddEntries }) => {
    const unowned = await submitAll(updates).catch((error: unknown) => {
      if (!(error instanceof UserError && error.code === 'not_found')) throw error;
      for (const { phoneNumberId } of updates) owners.delete(phoneNumberId);
      return submitAll(updates);
    });
    const strays = unowned.flatMap(({ phoneNumberId, update }) =>
      update.kind === 'status' ? [] : JSON.stringify({ phoneNumberId, ...update }),
    );
    await keepOddEntries(core, [...oddEntries, ...strays]);
    for (const { update } of updates)
      if (update.kind === 'message') core.commits.emit('arrival', update.sentAt);
  };
}
