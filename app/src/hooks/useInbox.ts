/** An inbox list as ids, so that an event renders the list only when rows move. Each row reads its own record. */
import { useCallback, useMemo } from 'react';
import { inboxView, type InboxFilter } from '@/sync/inboxView';
import { useAccount, useWorkspaceLink, useView, useWorkspaceState } from './useWorkspace';

export interface Inbox {
  ids: readonly string[];
  /** Nothing to show yet, and the server has not said that there is nothing. */
  isLoading: boolean;
  isRefreshing: boolean;
  isLoadingMore: boolean;
  hasMore: boolean;
  /** Of the last fetch; `ids` then holds what the cache has. */
  error: string | null;
  refresh: () => Promise<void>;
  loadMore: () => Promise<void>;
}

/** Behind another screen the order waits, so that events cost the screen in front nothing. */
export function useInbox({ tab, mine, search }: InboxFilter, isCovered = false): Inbox {
  const link = useWorkspaceLink();
  const { userId } = useAccount();
  const view = useMemo(() => inboxView({ tab, mine, search }, userId), [tab, mine, search, userId]);
  const { busy, error } = useView(view);
  const ids = useWorkspaceState(isCovered && view.lastIds().length > 0 ? view.lastIds : view.ids);
  const extent = useWorkspaceState(({ extents }) => extents[view.key]);
  return {
    ids,
    isLoading: ids.length === 0 && !extent && !error,
    isRefreshing: busy === 'refreshing',
    isLoadingMore: busy === 'more',
    hasMore: Boolean(extent?.cursor),
    error,
    refresh: useCallback(() => link.refresh(view), [link, view]),
    loadMore: useCallback(() => link.views.loadMore(view), [link, view]),
  };
}
