import { MAYBE_NUMBER, MAYBE_TEXT, NUMBER, TEXT, refersTo, type Ddl } from './ddl.ts';

/** The busy tables have no foreign keys: one piece of code writes them, under the workspace's lock. */
export async function createInboxTables(ddl: Ddl): Promise<void> {
  await ddl.table('counters', ['workspaceId'], {
    workspaceId: refersTo('workspaces'),
    seq: NUMBER,
    open: NUMBER,
    waiting_human: NUMBER,
    resolved: NUMBER,
  });
  await ddl.table('events', ['workspaceId', 'seq'], { workspaceId: TEXT, seq: NUMBER, frame: TEXT });

  await ddl.table('contacts', ['id'], {
    id: TEXT,
    workspaceId: TEXT,
    serial: NUMBER,
    waId: MAYBE_TEXT,
    userId: MAYBE_TEXT,
    formerAddress: MAYBE_TEXT,
    name: MAYBE_TEXT,
    searchText: TEXT,
  });
  await ddl.index('contacts', ['serial', 'workspaceId'], { unique: true });
  for (const address of ['waId', 'userId', 'formerAddress'])
    await ddl.index('contacts', [address, 'workspaceId'], {
      unique: address !== 'formerAddress',
      whereSet: address,
      joined: true,
    });
  await ddl.table('searchTerms', ['workspaceId', 'term', 'contactSerial'], {
    workspaceId: TEXT,
    term: TEXT,
    contactSerial: NUMBER,
  });

  await ddl.table('conversations', ['id'], {
    id: TEXT,
    workspaceId: TEXT,
    status: TEXT,
    mode: TEXT,
    assigneeUserId: MAYBE_TEXT,
    takenOverAt: MAYBE_NUMBER,
    waitingReason: MAYBE_TEXT,
    waitingSince: MAYBE_NUMBER,
    lastMessageAt: NUMBER,
    lastMessagePreview: TEXT,
    lastPosition: NUMBER,
    channelWindowEndsAt: MAYBE_NUMBER,
    seq: NUMBER,
    turnDueAt: MAYBE_NUMBER,
    sendDueAt: MAYBE_NUMBER,
    timerDueAt: MAYBE_NUMBER,
    progress: TEXT,
  });
  await ddl.index('conversations', ['workspaceId', 'lastPosition']);
  await ddl.index('conversations', ['workspaceId', 'status', 'lastPosition']);
  await ddl.index('conversations', ['workspaceId', 'waitingSince', 'id'], { whereSet: 'waitingSince' });
  await ddl.index('conversations', ['workspaceId', 'assigneeUserId', 'lastPosition'], {
    whereSet: 'assigneeUserId',
  });
  for (const due of ['turnDueAt', 'sendDueAt', 'timerDueAt'])
    await ddl.index('conversations', [due], { whereSet: due });

  await ddl.table('messages', ['id'], {
    id: TEXT,
    workspaceId: TEXT,
    conversationId: TEXT,
    position: NUMBER,
    seq: NUMBER,
    sender: TEXT,
    staffUserId: MAYBE_TEXT,
    type: TEXT,
    text: MAYBE_TEXT,
    mediaId: MAYBE_TEXT,
    templateId: MAYBE_TEXT,
    state: TEXT,
    errorCode: MAYBE_TEXT,
    channelId: MAYBE_TEXT,
    createdAt: NUMBER,
    details: TEXT,
  });
  await ddl.index('messages', ['conversationId', 'position']);
  await ddl.index('messages', ['channelId', 'workspaceId'], { unique: true, whereSet: 'channelId' });
  await ddl.index('messages', ['mediaId'], { whereSet: 'mediaId' });
  await ddl.table('activities', ['conversationId', 'position'], {
    conversationId: TEXT,
    position: NUMBER,
    kind: TEXT,
    userName: MAYBE_TEXT,
    reason: MAYBE_TEXT,
    createdAt: NUMBER,
  });

  await ddl.table('notices', ['id'], {
    id: TEXT,
    serial: NUMBER,
    userId: TEXT,
    workspaceId: TEXT,
    conversationId: TEXT,
    kind: TEXT,
    title: TEXT,
    body: TEXT,
  });
  await ddl.index('notices', ['serial']);
  await ddl.index('notices', ['userId', 'serial']);
  await ddl.index('notices', ['conversationId']);
  await ddl.table('waitingMails', ['conversationId'], {
    conversationId: TEXT,
    workspaceId: TEXT,
    dueAt: NUMBER,
  });
  await ddl.index('waitingMails', ['dueAt']);
  await ddl.table('oddWebhookEntries', ['id'], { id: TEXT, entry: TEXT, receivedAt: NUMBER });
  await ddl.index('oddWebhookEntries', ['receivedAt']);
  await ddl.table('jobs', ['id'], {
    id: TEXT,
    kind: TEXT,
    payload: TEXT,
    dueAt: NUMBER,
    attempts: NUMBER,
    leaseToken: MAYBE_TEXT,
  });
  await ddl.index('jobs', ['kind', 'dueAt']);
}
