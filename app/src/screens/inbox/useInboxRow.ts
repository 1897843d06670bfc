/** One row of the inbox. It renders again only when something of its own changes. */
import type { Conversation } from '@staff-console/protocol';
import { useStore } from 'zustand';
import { useAccount, useConversation } from '@/hooks/useWorkspace';

export interface InboxRowState {
  conversation: Conversation | undefined;
  hasDraft: boolean;
  hasFailedSend: boolean;
  hasPendingSend: boolean;
}

export function useInboxRow(id: string): InboxRowState {
  const { outbox, drafts } = useAccount();
  const conversation = useConversation(id);
  const failedHere = useStore(outbox.store, ({ items }) =>
    items.some((item) => item.conversationId === id && item.failure),
  );
  return {
    conversation,
    hasDraft: useStore(drafts.store, (all) => Boolean(all[id]?.text.trim())),
    hasFailedSend: failedHere || Boolean(conversation?.hasFailedSend),
    hasPendingSend: useStore(outbox.store, () => outbox.pendingIn(id).length > 0),
  };
}
