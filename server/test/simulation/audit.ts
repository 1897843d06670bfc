/** What must hold after every step, and at the end of a history. */
import assert from 'node:assert/strict';
import { readInboxPage } from '../../src/inbox/reading/list.ts';
import { readThreadPage } from '../../src/inbox/reading/thread.ts';
import { fromConversationRow, selectConversations } from '../../src/inbox/rows.ts';
import { readStanding, toUsage, toWorkspace } from '../../src/workspaces/standing.ts';

/** The old snapshot plus the events since, through the app's reducer, equals a fresh snapshot. */
async function auditDevice({ core, workspaceId, witness: { replica }, stage }) {
  const page = await readInboxPage(core.db, workspaceId, '', {});
  const known = [...replica.conversations.values()].sort(
    (left, right) => right.lastPosition - left.lastPosition,
  );
  assert.deepEqual(
    [replica.seq, replica.counts, known],
    [page.seq, page.counts, page.items],
    'a device’s inbox differs',
  );
  for (const status of ['open', 'waiting_human', 'resolved']) {
    assert.equal(
      page.counts[status],
      known.filter((conversation) => conversation.status === status).length,
      'a count is off',
    );
  }
  for (const { id } of known) {
    const pages = [await readThreadPage(core, workspaceId, id, undefined)];
    while (pages[0].nextCursor)
      pages.unshift(await readThreadPage(core, workspaceId, id, pages[0].nextCursor));
    const { messages, activity } = replica.threads.get(id);
    assert.deepEqual(
      [messages, activity],
      [pages.flatMap(({ items }) => items), pages.flatMap((each) => each.activity)],
      'a device’s thread differs',
    );
  }
  const standing = await readStanding(core.db, workspaceId, stage.now);
  assert.deepEqual(
    [replica.usage, replica.workspace],
    [toUsage(standing, core.settings), toWorkspace(standing)],
    'a device’s usage or banners differ',
  );
}

function auditStored({ customers, witness, acknowledged }) {
  const conversations = [...witness.replica.conversations.values()];
  for (const { phone } of customers)
    assert.ok(
      conversations.filter(({ contact }) => contact.phone === `+${phone}`).length <= 1,
      'a customer has two conversations',
    );
  const texts = conversations.flatMap(({ id }) => witness.messagesOf(id)).map(({ text }) => text);
  for (const text of acknowledged)
    assert.equal(texts.filter((stored) => stored === text).length, 1, `"${text}" is not stored exactly once`);
}

function auditCharges({ witness: { replica }, creditsAdded }) {
  const sent = [...replica.threads.values()]
    .flatMap(({ messages }) => messages)
    .filter(({ sender, errorCode }) => sender === 'ai' && errorCode !== 'withdrawn');
  const { aiMessagesUsed, creditBalance, plan } = replica.usage;
  assert.equal(aiMessagesUsed, sent.length, 'the charges differ from the AI’s messages');
  assert.ok(creditBalance >= 0, 'the balance is below 0');
  assert.ok(
    creditsAdded - creditBalance <= Math.max(0, aiMessagesUsed - plan.aiMessageLimit),
    'a credit was spent within the limit',
  );
}

/** Read from the thread alone, as a person would: is the customer's last message still without an answer? */
function isOwedAnswer({ witness, model, followUpLine }, conversationId) {
  const messages = witness.messagesOf(conversationId);
  const last = messages.findLast(({ sender }) => sender === 'customer');
  if (!last || witness.replica.conversations.get(conversationId).status === 'resolved') return false;
  const answers = (reply) =>
    reply.position > last.position &&
    reply.state !== 'failed' &&
    reply.text !== followUpLine &&
    (model.callBehind(reply)?.seq ?? Infinity) >= last.position;
  return !messages.some(answers);
}

async function auditNobodyForgotten(world) {
  const { core, witness } = world;
  const notices = await core.db.read
    .selectFrom('notices')
    .select('conversationId')
    .where('kind', '=', 'waiting')
    .execute();
  for (const row of await selectConversations(core.db.read).execute()) {
    const isWaiting = row.status === 'waiting_human';
    const told = notices.filter(({ conversationId }) => conversationId === row.id).length;
    assert.equal(told, isWaiting ? world.members.length : 0, 'the waiting notices do not match the status');
    if (row.mode === 'human')
      assert.notEqual(row.timerDueAt, null, 'a conversation is held with no hand-back clock');
    const hasPending = witness.messagesOf(row.id).some(({ state }) => state === 'pending');
    if (hasPending) assert.notEqual(row.sendDueAt, null, 'a pending message is not owed');
    const owesTurn = row.turnDueAt !== null || (hasPending && fromConversationRow(row).turn !== null);
    if (isOwedAnswer(world, row.id))
      assert.ok(isWaiting || row.mode === 'human' || owesTurn, 'a customer is forgotten');
  }
}

export async function auditStep(world) {
  if (world.witness.faults.length > 0) throw world.witness.faults[0];
  await auditDevice(world);
  auditStored(world);
  auditCharges(world);
  await auditNobodyForgotten(world);
}

/** After the faults have stopped and all owed work is done. */
export function auditEnd(world) {
  for (const { id, status, mode } of world.witness.replica.conversations.values()) {
    assert.equal(mode, 'ai', 'a takeover never ended');
    assert.ok(status === 'waiting_human' || !isOwedAnswer(world, id), 'a customer was left unanswered');
    for (const message of world.witness.messagesOf(id)) {
      if (message.sender === 'customer' || (message.sender === 'staff' && !message.staffUserId)) continue;
      const arrived = world.whatsapp.attempts.some(
        ({ messageId, arrives }) => messageId === message.id && arrives,
      );
      assert.equal(
        message.state,
        arrived ? 'delivered' : 'failed',
        'a message’s state is not what happened to it',
      );
    }
  }
}
