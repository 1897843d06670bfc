/** A message that fails out of sight, perhaps in another workspace, is announced with the way to it. */
import { toast } from '@/components/dialogs';
import { openConversation, shownConversationId } from '@/navigation/actions';
import type { Outbox } from '@/sync/outbox';
import type { Cancel } from '@/sync/ports';

export function announceFailedSends(outbox: Outbox): Cancel {
  return outbox.store.subscribe(({ items }, before) => {
    const failed = items.find(
      ({ id, failure, conversationId }) =>
        failure &&
        conversationId !== shownConversationId() &&
        before.items.some((was) => was.id === id && !was.failure),
    );
    if (!failed) return;
    const onPress = (): void => openConversation(failed.workspaceId, failed.conversationId);
    toast('A message was not sent.', { mood: 'error', overTitle: true, action: { label: 'Open', onPress } });
  });
}
