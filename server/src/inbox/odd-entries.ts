/** What a webhook held that fits no conversation. It is kept for the operator to look at. */
import type { Core } from '../events/core.ts';

/** WhatsApp batches no more updates than this. More are kept as one row, so that they cost no more than their bytes. */
const MOST_ODD_ROWS = 1000;
export const ODD_ENTRIES_KEPT_MS = 28 * 24 * 60 * 60_000;

export async function clearOldOddEntries({ db, clock }: Core): Promise<void> {
  const before = clock.now() - ODD_ENTRIES_KEPT_MS;
  await db.write(({ tx }) => tx.deleteFrom('oddWebhookEntries').where('receivedAt', '<', before).execute());
}

export async function keepOddEntries(core: Core, odd: string[]): Promise<void> {
  if (odd.length === 0) return;
  core.log.warn(
    { count: odd.length },
    'webhook entries fit no conversation: see "staff-console odd-entries"',
  );
  const entries = odd.length > MOST_ODD_ROWS ? [`[${odd.join()}]`] : odd;
  const rows = entries.map((entry) => ({ id: core.newId(), entry, receivedAt: core.clock.now() }));
  await core.db.write((write) => write.putRows('oddWebhookEntries', rows));
}
