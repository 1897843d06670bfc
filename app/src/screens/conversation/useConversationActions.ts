/** What staff can do to one conversation. Each promise rejects with an `ApiError`, whose message is fit to show. */
import { useMemo } from 'react';
import { useWorkspaceLink } from '@/hooks/useWorkspace';
import type { Outgoing } from '@/sync/conversationActions';

export interface Actions {
  takeOver: () => Promise<void>;
  handBack: () => Promise<void>;
  passToTeam: (note?: string) => Promise<void>;
  resolve: () => Promise<void>;
  resolveAndHandBack: () => Promise<void>;
  reopen: () => Promise<void>;
  /** With the last position on screen. Sending and resolving tell the server the same position. */
  markRead: (position: number) => void;
  send: (outgoing: Outgoing) => Promise<void>;
  retry: (messageId: string) => Promise<void>;
  takeOverAndSend: (messageId: string) => Promise<void>;
  discard: (messageId: string) => Promise<void>;
}

export function useConversationActions(id: string): Actions {
  const { actions, reading } = useWorkspaceLink();
  return useMemo(
    () => ({
      takeOver: () => actions.takeOver(id),
      handBack: () => actions.handBack(id),
      passToTeam: (note) => actions.handBack(id, { toTeam: true, note: note?.trim() || null }),
      resolve: () => actions.setStatus(id, 'resolved'),
      // In this order, so that the AI does not answer a conversation which is about to be resolved.
      resolveAndHandBack: () => actions.setStatus(id, 'resolved').then(() => actions.handBack(id)),
      reopen: () => actions.setStatus(id, 'open'),
      markRead: (position) => reading.mark(id, position),
      send: (outgoing) => actions.send(id, outgoing),
      retry: (messageId) => actions.retry(id, messageId),
      takeOverAndSend: (messageId) => actions.takeOver(id).then(() => actions.retry(id, messageId)),
      discard: (messageId) => actions.discard(id, messageId),
    }),
    [actions, reading, id],
  );
}
