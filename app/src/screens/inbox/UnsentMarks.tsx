/** What an inbox row says of replies that have not left. Typing and sending render these marks, and not their row. */
import type { ReactElement } from 'react';
import { useStore } from 'zustand';
import { useAccount } from '@/hooks/useWorkspace';
import { Mark } from './Mark';

export function UnsentMarks({ id, hasFailedSend }: { id: string; hasFailedSend: boolean }): ReactElement {
  const { outbox, drafts } = useAccount();
  const hasDraft = useStore(drafts.store, (all) => Boolean(all[id]?.text.trim()));
  const isSending = useStore(outbox.store, () => outbox.pendingIn(id).length > 0);
  const failedHere = useStore(outbox.store, ({ items }) =>
    items.some((item) => item.conversationId === id && item.failure),
  );
  const hasFailed = failedHere || hasFailedSend;
  return (
    <>
      {hasDraft && <Mark icon="create-outline" words="Draft" tone="text" />}
      {hasFailed && <Mark icon="alert-circle" words="Not sent" tone="error" />}
      {isSending && !hasFailed && <Mark icon="time-outline" words="Sending" />}
    </>
  );
}
