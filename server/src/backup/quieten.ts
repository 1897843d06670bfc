/** What a backup still owed was probably done after it was made. This calls it off, before any server sees the data. */
import type { Core } from '../events/core.ts';
import { createInbox } from '../inbox/inbox.ts';
import { OWED_WORK } from '../inbox/state.ts';
import { OFFER_AMENDMENT } from '../inbox/stray-amendments.ts';
import { PUBLISH_TEXT, READ_SOURCE } from '../knowledge/items.ts';
import { CLEAR_AFTER_MS, CLEAR_FILE } from '../media/clearing.ts';
import { FETCH_FILE } from '../media/records.ts';

/** These reach nobody, and so may run again. Any other job is a mail or a push. */
const SILENT_JOBS = [FETCH_FILE, OFFER_AMENDMENT, PUBLISH_TEXT, READ_SOURCE, CLEAR_FILE].map(
  ({ name }) => name,
);
const AT_ONCE = 128;

/** Resolves with the number of conversations that now wait for a person because of it. */
export async function quieten(backup: Core): Promise<number> {
  const { db, clock } = backup;
  await db.write(async ({ tx }) => {
    await tx.deleteFrom('waitingMails').execute();
    await tx.deleteFrom('jobs').where('kind', 'not in', SILENT_JOBS).execute();
    await tx.updateTable('jobs').set({ leaseToken: null }).execute();
    // A file that was unused then may be in use in the data that is being replaced, which must stay restorable.
    await tx
      .updateTable('jobs')
      .set({ dueAt: clock.now() + CLEAR_AFTER_MS })
      .where('kind', '=', CLEAR_FILE.name)
      .execute();
  });

  const inbox = createInbox(backup);
  const unsettled = await db.read
    .selectFrom('conversations')
    .select(['id', 'workspaceId'])
    .where((row) => row.or(OWED_WORK.map((due) => row(due, 'is not', null))))
    .execute();
  let waiting = 0;
  while (unsettled.length > 0) {
    const calls = await Promise.all(
      unsettled
        .splice(0, AT_ONCE)
        .map(({ id, workspaceId }) => inbox.submit(workspaceId, { kind: 'restored', conversationId: id })),
    );
    waiting += calls.filter(Boolean).length;
  }
  return waiting;
}
