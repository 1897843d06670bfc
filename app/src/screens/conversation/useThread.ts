/** A conversation's thread, oldest first, with the user's unsent messages in it. */
import type { Message } from '@staff-console/protocol';
import { useCallback, useMemo } from 'react';
import { useStore } from 'zustand';
import { useShallow } from 'zustand/react/shallow';
import { engine } from '@/device/engine';
import { useAccount, useWorkspaceLink, useView, useWorkspaceState } from '@/hooks/useWorkspace';
import { shownThread, threadEntries, type ThreadEntry } from '@/sync/threadEntries';
import { threadView } from '@/sync/threadView';

export interface ShownThread {
  entries: readonly ThreadEntry[];
  /** Those that the server has, by position. */
  messages: readonly Message[];
  /** Fetched and following the log. Until then `entries` come from the cache, and may lack messages. */
  isCurrent: boolean;
  isLoadingOlder: boolean;
  hasOlder: boolean;
  /** Of the last fetch; `entries` then holds what the cache has. */
  error: string | null;
  loadOlder: () => Promise<void>;
  refresh: () => Promise<void>;
}

export function useThread(id: string): ShownThread {
  const link = useWorkspaceLink();
  const view = useMemo(() => threadView(id), [id]);
  const { busy, error } = useView(view);
  const user = useStore(engine.session.store, (session) => session.user);
  const live = useWorkspaceState(({ replica }) => replica.threads.get(id));
  const stale = useWorkspaceState((state) => state.stale.threads.get(id));
  const unsent = useStore(
    useAccount().outbox.store,
    useShallow(({ items }) => items.filter(({ conversationId }) => conversationId === id)),
  );
  const shown = useMemo(() => shownThread(live, stale), [live, stale]);
  const entries = useMemo(() => threadEntries(shown, unsent, user), [shown, unsent, user]);
  return {
    entries,
    messages: shown.messages,
    isCurrent: Boolean(live?.fetched),
    isLoadingOlder: busy === 'more',
    hasOlder: Boolean(live?.olderCursor),
    error,
    loadOlder: useCallback(() => link.views.loadMore(view), [link, view]),
    refresh: useCallback(() => link.refresh(view), [link, view]),
  };
}
