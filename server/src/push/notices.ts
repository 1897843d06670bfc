/** Notices are rows, so that a device which was away still finds them. The inbox raises and clears them. */
import type { Notice } from '@staff-console/protocol';
import type { Database } from '../db/database.ts';

const NOTICE_FIELDS = ['id', 'kind', 'workspaceId', 'conversationId', 'title', 'body'] as const;
const MOST_LISTED = 200;

/** Newest first. */
export function listNotices(db: Database, userId: string): Promise<Notice[]> {
  return db.read
    .selectFrom('notices')
    .select(NOTICE_FIELDS)
    .where('userId', '=', userId)
    .orderBy('serial', 'desc')
    .limit(MOST_LISTED)
    .execute();
}

export async function dismissNotice(db: Database, userId: string, id: string): Promise<void> {
  await db.write(({ tx }) =>
    tx.deleteFrom('notices').where('id', '=', id).where('userId', '=', userId).execute(),
  );
}

interface AddressedNotice {
  userId: string;
  notice: Notice;
}

function addressed({ userId, ...notice }: Notice & { userId: string }): AddressedNotice {
  return { userId, notice };
}

/** Undefined once it no longer applies, or was dismissed. */
export async function readNotice(db: Database, id: string): Promise<AddressedNotice | undefined> {
  const row = await db.read
    .selectFrom('notices')
    .select([...NOTICE_FIELDS, 'userId'])
    .where('id', '=', id)
    .executeTakeFirst();
  return row && addressed(row);
}

export async function readNoticesBetween(
  db: Database,
  afterSerial: number,
  lastSerial: number,
): Promise<AddressedNotice[]> {
  const rows = await db.read
    .selectFrom('notices')
    .select([...NOTICE_FIELDS, 'userId'])
    .where('serial', '>', afterSerial)
    .where('serial', '<=', lastSerial)
    .orderBy('serial')
    .execute();
  return rows.map(addressed);
}
