/** What every file in releases/ holds beside the sample shop. */
import { fileURLToPath } from 'node:url';
import { fromConversationRow, fromMessageRow, selectConversations } from '../../src/inbox/rows.ts';

export const RELEASES = fileURLToPath(new URL('releases', import.meta.url));

export const FIXTURE = {
  channel: { number: '+15555550142', phoneNumberId: '100000000000142', accessToken: 'fixture-token' },
  owedTurn: { name: 'Tara Turn', phone: '15555550151' },
  owedFile: { name: 'Finn File', phone: '15555550152' },
  file: Buffer.from('Fern, 12 pounds\n'),
};

/** The owing conversations as the rules see them. Stored JSON leaves blank fields out, so this pins the blanks too. */
export async function readOwingRecords({ read }) {
  const conversations = await selectConversations(read)
    .where('waId', 'in', [FIXTURE.owedTurn.phone, FIXTURE.owedFile.phone])
    .orderBy('serial')
    .execute();
  const ids = conversations.map(({ id }) => id);
  const messages = await read
    .selectFrom('messages')
    .selectAll()
    .where('conversationId', 'in', ids)
    .orderBy('position')
    .execute();
  return { conversations: conversations.map(fromConversationRow), messages: messages.map(fromMessageRow) };
}
