/** Takes a translated webhook into the workspaces whose numbers it names. */
import { sql } from 'kysely';
import { defineLookup } from '../db/lookup.ts';
import type { Core } from '../events/core.ts';
import type { TranslatedWebhook } from '../whatsapp/types.ts';
import type { Inbox } from './inbox.ts';
import { submitAmendment } from './stray-amendments.ts';

type Owners = Map<string | null, string>;

const OWNERS = defineLookup((queries, { numbers }: { numbers: string[] }, { isAnyOf }) =>
  queries
    .selectFrom('workspaces')
    .select(['id', 'phoneNumberId'])
    .where(isAnyOf(sql.ref('phoneNumberId'), numbers)),
);

/** WhatsApp batches no more updates than this. More are kept as one row, so that they cost no more than their bytes. */
const MOST_ODD_ROWS = 1000;
export const ODD_ENTRIES_KEPT_MS = 28 * 24 * 60 * 60_000;

export async function clearOldOddEntries({ db, clock }: Core): Promise<void> {
  const before = clock.now() - ODD_ENTRIES_KEPT_MS;
  await db.write(({ tx }) => tx.deleteFrom('oddWebhookEntries').where('receivedAt', '<', before).execute());
}

/** Resolves once everything in the webhook is stored. */
export function createWebhookIntake(core: Core, inbox: Inbox): (webhook: TranslatedWebhook) => Promise<void> {
  let gathering: { numbers: Set<string>; owners: Promise<Owners> } | null = null;

  /** Webhooks that arrive together share one look-up. It begins after they have all arrived, so it is never stale. */
  function findOwners(phoneNumberIds: string[]): Promise<Owners> {
    if (!gathering) {
      const numbers = new Set<string>();
      const owners = new Promise((resolve) => setImmediate(resolve)).then(async () => {
        gathering = null;
        const rows = await core.db.look(OWNERS, { numbers: [...numbers] });
        return new Map(rows.map(({ id, phoneNumberId }) => [phoneNumberId, id]));
      });
      gathering = { numbers, owners };
    }
    for (const id of phoneNumberIds) gathering.numbers.add(id);
    return gathering.owners;
  }

  return async ({ updates, oddEntries }) => {
    const owners = await findOwners(updates.map(({ phoneNumberId }) => phoneNumberId));
    const odd = [...oddEntries];
    const stored: Array<Promise<unknown>> = [];
    for (const { phoneNumberId, update } of updates) {
      const workspaceId = owners.get(phoneNumberId);
      if (workspaceId && update.kind === 'amendment')
        stored.push(submitAmendment(core, inbox, workspaceId, update));
      else if (workspaceId) stored.push(inbox.submit(workspaceId, update));
      else if (update.kind !== 'status') odd.push(JSON.stringify({ phoneNumberId, ...update }));
    }
    if (odd.length > 0) {
      core.log.warn(
        { count: odd.length },
        'webhook entries fit no conversation: see "staff-console odd-entries"',
      );
      const entries = odd.length > MOST_ODD_ROWS ? [`[${odd.join()}]`] : odd;
      const rows = entries.map((entry) => ({ id: core.newId(), entry, receivedAt: core.clock.now() }));
      stored.push(core.db.write((write) => write.putRows('oddWebhookEntries', rows)));
    }
    // An error waits for the rest, or the repeat that it brings could overtake them.
    await Promise.allSettled(stored);
    await Promise.all(stored);
    for (const { update } of updates)
      if (update.kind === 'message') core.commits.emit('arrival', update.sentAt);
  };
}
